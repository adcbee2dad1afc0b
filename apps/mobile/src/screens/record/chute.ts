import { advance, endsScan } from '@tallybook/core';
import type { ChuteEvent, ChuteState, PassSetup, Transition } from '@tallybook/core';
import type { Device } from '@tallybook/device';
import { Vibration } from 'react-native';
import { createStore, type StoreApi } from 'zustand';

import { buzz } from '@/platform/haptics';
import { playSound } from '@/platform/sound';

import { keepChute } from './chute-storage';

/** Three long pulses, where a save is one short tick. */
const STOP_PULSES_MS = [0, 250, 100, 250, 100, 250];

/** Runs core's chute on this phone: it stores what that saves, and makes its signals heard. */
export class Chute {
  readonly store: StoreApi<ChuteState>;
  /** Events that came while a save was being stored. None is lost, and they keep their order. */
  private readonly waiting: ChuteEvent[] = [];

  constructor(
    readonly device: Device,
    state: ChuteState,
  ) {
    this.store = createStore(() => state);
    keepChute(device, this.store);
  }

  send(event: ChuteEvent): void {
    this.device.noteKey();
    if (this.store.getState().storing) this.waiting.push(event);
    else this.apply(event);
  }

  setUp(changes: Partial<PassSetup>): void {
    this.send({ type: 'setUp', changes });
  }

  readonly tapKey = (key: string): void => this.send({ type: 'key', key, from: 'keypad' });

  readonly hearKey = (key: string): void => this.send({ type: 'key', key, from: 'wire' });

  /** Keys that are waiting may hold a scan too. */
  readonly takesTab = (): boolean => this.waiting.length > 0 || endsScan(this.store.getState());

  private apply(event: ChuteEvent): void {
    const next = advance(this.store.getState(), event, this.device.context());
    this.store.setState(next.state, true);
    if (next.signal) announce(next.signal);
    if (next.save) void this.storeThenGoOn(next);
  }

  private async storeThenGoOn({ save, withdraw }: Transition): Promise<void> {
    let outcome: ChuteEvent = { type: 'notStored' };
    try {
      const withdrawn = withdraw && (await this.device.withdraw(withdraw));
      if (save && !withdrawn) await this.device.save(save);
      outcome = { type: 'stored', online: this.device.sync.status.getState().online, withdrawn };
    } catch (error) {
      console.error(error);
    }
    this.apply(outcome);
    for (const event of this.waiting.splice(0)) this.send(event);
  }
}

function announce(signal: NonNullable<Transition['signal']>): void {
  if (signal !== 'undone') playSound(signal);
  if (signal === 'stopped') Vibration.vibrate(STOP_PULSES_MS);
  else buzz(signal === 'saved' ? 'success' : 'warning');
}
