import type { ReactNode } from 'react';
import { useIsPastFirstRender } from '../../hooks/ui/useIsPastFirstRender';

type DeferredContentProps = { children: ReactNode };

/** Mounts `children` in an interruptible render after the first one. For off-screen or minor content. */
export function DeferredContent({ children }: DeferredContentProps): ReactNode {
  return useIsPastFirstRender() && children;
}
