import { useDeferredValue } from 'react';

/**
 * Returns `false` on mount, and then `true` in an interruptible render. A component that mounts in
 * such a render gets `true` at once.
 */
export function useIsPastFirstRender(): boolean {
  return useDeferredValue(true, false);
}
