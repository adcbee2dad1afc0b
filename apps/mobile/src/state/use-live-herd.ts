import type { Day, Herd } from '@tallybook/core';
import { useSyncExternalStore } from 'react';
import { AppState } from 'react-native';

import { useDevice } from './session-context';
import { useFocusedStore } from './use-focused-store';

const MINUTE_MS = 60_000;

/** The current herd. It is a new object after every change. */
export function useLiveHerd(): Herd {
  return useFocusedStore(useDevice().state, (state) => state.herd);
}

function subscribeToClock(onChange: () => void): () => void {
  const timer = setInterval(onChange, MINUTE_MS);
  const waking = AppState.addEventListener('change', onChange);
  return () => {
    clearInterval(timer);
    waking.remove();
  };
}

/** Today at the farm. It turns over at midnight, also when the phone slept through it. */
export function useToday(): Day {
  const device = useDevice();
  return useSyncExternalStore(subscribeToClock, () => device.context().today);
}

/** The date on the phone's clock if it can't be right; otherwise null. */
export function useWrongClockDay(): Day | null {
  const device = useDevice();
  return useSyncExternalStore(subscribeToClock, () => device.context().wrongClockDay);
}
