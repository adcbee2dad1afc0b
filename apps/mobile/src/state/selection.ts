import { useEffect } from 'react';
import { BackHandler, Platform } from 'react-native';
import { useFocusEffect } from '@react-navigation/native';
import { create } from 'zustand';

interface Selection {
  /** Null unless the user is selecting. It outlasts a search, so that tags can be ticked one by one. */
  readonly ids: ReadonlySet<string> | null;
  readonly start: () => void;
  readonly stop: () => void;
  /** Ticks them all, or unticks them if all are ticked. */
  readonly toggle: (some: readonly string[]) => void;
}

/** A store, so that a tick redraws one row, and a bulk form can end the selection once it saves. */
export const useSelectionStore = create<Selection>((set) => ({
  ids: null,
  start: () => set({ ids: new Set() }),
  stop: () => set((state) => (state.ids ? { ids: null } : state)),
  toggle: (some) =>
    set(({ ids }) => {
      const next = new Set(ids);
      const allTicked = some.every((id) => next.has(id));
      for (const id of some) next[allTicked ? 'delete' : 'add'](id);
      return { ids: next };
    }),
}));

export function endSelection(): void {
  useSelectionStore.getState().stop();
}

/** The herd list's selection, which ends with Android's back button and on sign-out. */
export function useSelection(): Selection {
  const selection = useSelectionStore();
  const { stop } = selection;
  const catchesBack = selection.ids !== null && Platform.OS === 'android';
  useEffect(() => stop, [stop]);
  // Not `useIsFocused`, which would redraw the whole list on every change of tab.
  useFocusEffect(() => {
    if (!catchesBack) return undefined;
    const listener = BackHandler.addEventListener('hardwareBackPress', () => {
      stop();
      return true;
    });
    return () => listener.remove();
  });
  return selection;
}
