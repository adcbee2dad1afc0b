import type { Day, Herd } from '@tallybook/core';
import type { DateStatus } from '@tallybook/device';
import { useStore } from 'zustand';

import { useDevice } from './session-context';
import { useFocusedStore } from './use-focused-store';

/** The current herd. It is a new object after every change. */
export function useLiveHerd(): Herd {
  return useFocusedStore(useDevice().state, (state) => state.herd);
}

/** Today at the farm. It turns over at midnight, also when the phone slept through it. */
export function useToday(): Day {
  return useStore(useDevice().state, (state) => state.date.today);
}

export function useDateStatus(): DateStatus {
  return useStore(useDevice().state, (state) => state.date);
}
