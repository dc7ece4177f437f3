import { NavigationContext } from 'expo-router/react-navigation';
import { createContext, useCallback, useContext, useSyncExternalStore } from 'react';
import type { ProgressStore, StoreState } from '../../services/progressStore';
import type { Progress } from '../../types/progress';

export const ProgressStoreContext = createContext<ProgressStore | null>(null);

export function useProgressStore(): ProgressStore {
  const store = useContext(ProgressStoreContext);
  if (!store) throw new Error('useProgressStore requires a ProgressStoreContext provider');
  return store;
}

/**
 * `select` must return a primitive or an object of the state, never a new object. A covered screen
 * catches up when it regains focus, so that a check does not wait for it to render.
 */
export function useStoreState<Value>(select: (state: StoreState) => Value): Value {
  const store = useProgressStore();
  const navigation = useContext(NavigationContext);

  const subscribe = useCallback(
    (listener: () => void) => {
      const removeFocusListener = navigation?.addListener('focus', listener);
      const removeStoreListener = store.subscribe(() => {
        if (!navigation || navigation.isFocused()) listener();
      });
      return () => {
        removeFocusListener?.();
        removeStoreListener();
      };
    },
    [store, navigation],
  );

  return useSyncExternalStore(subscribe, () => select(store.getState()));
}

/** Re-renders only when the selected value changes. `select` has the contract of `useStoreState`. */
export function useProgress<Value>(select: (progress: Progress) => Value): Value {
  return useStoreState((state) => select(state.progress));
}
