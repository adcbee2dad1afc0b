import { PROTOCOL_VERSION } from '@tallybook/core';
import { seededIds } from '@tallybook/core/testing';

import type { Platform, SecretStorage } from '../ports';
import { COMPACT_AFTER_MS } from '../replica';
import { memorySecrets, MemoryStorage } from './memory-storage';

let phonesMade = 0;

/** A phone in memory. Its timers fire only when `elapse` is called. */
export class TestPlatform implements Platform {
  storage: MemoryStorage = new MemoryStorage();
  readonly secrets: SecretStorage = memorySecrets();
  readonly newId: () => string = seededIds(1_000_000 + phonesMade++);
  /** Added to the time, for a clock that is wrong. */
  skew = 0;
  /** Lower it to play an older release, and raise it before a restart to update that. */
  protocolVersion: number = PROTOCOL_VERSION;
  private elapsed = 0;
  private readonly timers = new Set<{ at: number; ms: number; callback: () => void }>();

  constructor(
    readonly connect: Platform['connect'],
    private readonly trueTime: () => number = Date.now,
  ) {}

  now(): number {
    return this.trueTime() + this.skew;
  }

  setTimer(callback: () => void, ms: number): () => void {
    const timer = { at: this.elapsed + ms, ms, callback };
    this.timers.add(timer);
    return () => void this.timers.delete(timer);
  }

  /** The time until each of sync's timers fires. */
  get waits(): number[] {
    return [...this.timers]
      .filter(({ ms }) => ms !== COMPACT_AFTER_MS)
      .map(({ at }) => at - this.elapsed);
  }

  /** Fires the timers that fall due, without moving the clock. */
  elapse(ms: number): void {
    this.elapsed += ms;
    for (const timer of [...this.timers]) {
      if (timer.at <= this.elapsed && this.timers.delete(timer)) timer.callback();
    }
  }
}
