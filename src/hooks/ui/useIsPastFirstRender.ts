import { useDeferredValue } from 'react';

/** Returns `false` on mount, and then `true` in an interruptible render. */
export function useIsPastFirstRender(): boolean {
  return useDeferredValue(true, false);
}
