import { passDay, type ChuteState, type Day } from '@tallybook/core';
import type { Device } from '@tallybook/device';
import { createContext, use, useEffect, useState } from 'react';
import { useStore } from 'zustand';

import { prepareSounds } from '@/platform/sound';
import { useDevice, useToday } from '@/state';

import { Chute } from './chute';
import { loadChute } from './chute-storage';

export const ChuteContext = createContext<Chute | null>(null);

/** A chute outlives its screen, so that a save in flight is still answered. */
const chutes = new WeakMap<Device, Promise<Chute>>();

function chuteOf(device: Device): Promise<Chute> {
  const chute = chutes.get(device) ?? loadChute(device).then((state) => new Chute(device, state));
  chutes.set(device, chute);
  return chute;
}

/** Null for the moment that the stored work takes to read. */
export function useOpenChute(): Chute | null {
  const device = useDevice();
  const [chute, setChute] = useState<Chute | null>(null);
  useEffect(() => {
    prepareSounds();
    void chuteOf(device).then(setChute);
  }, [device]);
  return chute?.device === device ? chute : null;
}

export function useChute(): Chute {
  const chute = use(ChuteContext);
  if (!chute) throw new Error('useChute needs the Record screen');
  return chute;
}

/** Each part of the screen follows only its own slice, so that a key redraws little. */
export function useChuteState<Slice>(select: (state: ChuteState) => Slice): Slice {
  return useStore(useChute().store, select);
}

/** The day that is being recorded, and today. */
export function usePassDay(): { readonly day: Day; readonly today: Day } {
  // The timer notices midnight within a minute, and a key at once.
  useChuteState((state) => state.day);
  const today = useToday();
  const day = useChuteState(({ setup }) => passDay(setup, today));
  return { day, today };
}
