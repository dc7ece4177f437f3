import { useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import { getCurrentStreakDays } from '../../domain/progress/streak';
import { useProgress } from './useProgress';

const CLOCK_POLL_INTERVAL_MS = 60_000;

function subscribeToClock(listener: () => void): () => void {
  const timer = setInterval(listener, CLOCK_POLL_INTERVAL_MS);
  const subscription = AppState.addEventListener('change', listener);
  return () => {
    clearInterval(timer);
    subscription.remove();
  };
}

/** Stays current while the app is open past midnight, and after it resumes. */
export function useStreakDays(): number {
  const streakDays = useProgress(({ settings }) => settings.streakDays);
  const lastActiveDate = useProgress(({ settings }) => settings.lastActiveDate);
  return useSyncExternalStore(subscribeToClock, () =>
    getCurrentStreakDays({ streakDays, lastActiveDate }, new Date()),
  );
}
