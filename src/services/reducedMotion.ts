import { AccessibilityInfo } from 'react-native';
import { createObservable, type Observable } from './observable';

const { getState, setState, subscribe } = createObservable(false);

void AccessibilityInfo.isReduceMotionEnabled().then(setState);
AccessibilityInfo.addEventListener('reduceMotionChanged', setState);

/** Whether the system asks for reduced motion. */
export const reducedMotion: Observable<boolean> = { getState, subscribe };
