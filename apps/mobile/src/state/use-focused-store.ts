import { useNavigation } from '@react-navigation/native';
import { useSyncExternalStore } from 'react';
import type { StoreApi } from 'zustand';

/**
 * Reads a store, but follows it only while the screen is in focus and catches up when focus
 * returns, so that a save at the chute doesn't redraw the herd list and the reports behind it.
 */
export function useFocusedStore<State, Slice>(
  store: Pick<StoreApi<State>, 'getState' | 'subscribe'>,
  select: (state: State) => Slice,
): Slice {
  const navigation = useNavigation();
  const subscribe = (onChange: () => void) => {
    const stops = [
      store.subscribe(() => navigation.isFocused() && onChange()),
      navigation.addListener('focus', onChange),
    ];
    return () => stops.forEach((stop) => stop());
  };
  return useSyncExternalStore(subscribe, () => select(store.getState()));
}
