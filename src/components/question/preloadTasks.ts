import BottomSheet from '@gorhom/bottom-sheet';
import { randomUUID } from 'expo-crypto';
import { selectionAsync } from 'expo-haptics';
import { Gesture, GestureDetector, GestureHandlerRootView } from 'react-native-gesture-handler';
import Animated, { css, useAnimatedStyle, withTiming } from 'react-native-reanimated';
import { questionLoaders } from '../../generated/questionLoaders';
import { catalog } from '../../services/catalog';

export type PreloadTask = () => unknown;

/** With inline requires, each task evaluates the modules of the imports that it reads. */
export function listPreloadTasks(): PreloadTask[] {
  const screenModules = require.context(
    '../..',
    true,
    /^\.\/(components|hooks|domain|locales)\/(answer|checker|choose|diagram|place|question|reasons|result|spot)\/\w+\.tsx?$/,
  );
  return [
    () => catalog,
    () => questionLoaders,
    () => Animated.View,
    () => [css, useAnimatedStyle, withTiming],
    () => [Gesture, GestureDetector, GestureHandlerRootView],
    () => BottomSheet,
    () => [randomUUID, selectionAsync],
    ...screenModules.keys().map((key) => () => screenModules<unknown>(key)),
  ];
}
