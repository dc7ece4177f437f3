import { useSyncExternalStore } from 'react';
import { reducedMotion } from '../../services/reducedMotion';

/** Unlike Reanimated's hook, this follows changes of the setting and keeps that library out of start-up. */
export function useIsMotionReduced(): boolean {
  return useSyncExternalStore(reducedMotion.subscribe, reducedMotion.getState);
}
