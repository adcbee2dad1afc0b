import { useIsFocused } from '@react-navigation/native';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { useEffect, useSyncExternalStore } from 'react';
import { AppState } from 'react-native';

let holds = 0;

/** Returns the function that lets the display sleep again. */
function keepDisplayOn(): () => void {
  const tag = `hold-${++holds}`;
  // A browser may refuse, over plain HTTP or to save its battery. Recording goes on regardless.
  const held = activateKeepAwakeAsync(tag);
  held.catch(() => undefined);
  return () => void held.then(() => deactivateKeepAwake(tag)).catch(() => undefined);
}

function onAppStateChange(listener: () => void): () => void {
  const subscription = AppState.addEventListener('change', listener);
  return () => subscription.remove();
}

/** Keeps the display on while this screen is in view, so that scans don't go to the lock screen. */
export function useStayAwake(): void {
  const isFocused = useIsFocused();
  // A browser drops the hold whenever the page is hidden, so each return takes a new one.
  const isHidden = useSyncExternalStore(
    onAppStateChange,
    () => AppState.currentState === 'background',
  );
  useEffect(() => (isFocused && !isHidden ? keepDisplayOn() : undefined), [isFocused, isHidden]);
}
