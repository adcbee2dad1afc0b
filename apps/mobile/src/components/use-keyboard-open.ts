import { useSyncExternalStore } from 'react';
import { Keyboard, useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

function subscribe(onChange: () => void): () => void {
  const events = ['keyboardDidShow', 'keyboardDidHide'] as const;
  const listeners = events.map((event) => Keyboard.addListener(event, onChange));
  return () => listeners.forEach((listener) => listener.remove());
}

/** iOS reports a keyboard for a field that shows none too, no taller than its shortcut bar. */
const LEAST_KEYBOARD = 120;

function useKeyboardOpen(): boolean {
  return useSyncExternalStore(
    subscribe,
    () => Keyboard.isVisible() && (Keyboard.metrics()?.height ?? 0) > LEAST_KEYBOARD,
  );
}

/** A browser has no keyboard event, so a short window is taken to mean an open keyboard. */
const SHORT_WINDOW = 420;

export function useCrampedByKeyboard(): boolean {
  const { width, height } = useWindowDimensions();
  return useKeyboardOpen() || (height < SHORT_WINDOW && width < SHORT_WINDOW * 1.2);
}

/** The room to leave for the home bar, which an open keyboard covers. */
export function useBottomInset(): number {
  const { bottom } = useSafeAreaInsets();
  return useKeyboardOpen() ? 0 : bottom;
}
