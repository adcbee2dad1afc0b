import { NO_WORK, openChute, readPassSetup, readWork, storedWork } from '@tallybook/core';
import { WEIGHING_ONLY, type ChuteState } from '@tallybook/core';
import type { Device } from '@tallybook/device';
import type { StoreApi } from 'zustand';

import { storage } from '@/platform/storage';

/** A new step is written as soon as it has been drawn, and typing once it pauses. */
const STEP_DELAY_MS = 40;
const TYPING_DELAY_MS = 400;

function keysOf({ identity }: Device): [setup: string, work: string] {
  const owner = `${identity.serverId}/${identity.farm.id}/${identity.user.id}`;
  return [`pass-setup/${owner}`, `pass-work/${owner}`];
}

/** Neither the set-up nor the work in hand is a record, so what can't be read is begun again. */
async function read<Value>(key: string, parse: (text: string) => Value): Promise<Value | null> {
  try {
    const stored = (await storage.multiGet([key]))[0]?.[1];
    return stored ? parse(stored) : null;
  } catch (error) {
    console.error(error);
    return null;
  }
}

export async function loadChute(device: Device): Promise<ChuteState> {
  const [setupKey, workKey] = keysOf(device);
  const [setup, work] = await Promise.all([
    read(setupKey, readPassSetup),
    read(workKey, (text) => readWork(text, device.context().today)),
  ]);
  return openChute(setup ?? WEIGHING_ONLY, work ?? NO_WORK);
}

/** Writes each change of the set-up or the work in hand. */
export function keepChute(device: Device, store: StoreApi<ChuteState>): void {
  const [setupKey, workKey] = keysOf(device);
  const write = (key: string, text: string): void =>
    void storage.setItem(key, text).catch(console.error);
  const writeWork = (): void => write(workKey, storedWork(store.getState()));
  let typing: ReturnType<typeof setTimeout> | undefined;
  store.subscribe((state, before) => {
    if (state.setup !== before.setup) write(setupKey, JSON.stringify(state.setup));
    clearTimeout(typing);
    if (state.step !== before.step || state.stop !== before.stop)
      setTimeout(writeWork, STEP_DELAY_MS);
    else typing = setTimeout(writeWork, TYPING_DELAY_MS);
  });
}
