import { createStore, type StoreApi } from 'zustand/vanilla';

import { ApiError } from '../errors';
import { noticesFor } from '../outbox/listed-change';
import type { Platform } from '../ports';
import type { Replica } from '../replica';
import { Exchange } from './exchange';
import type { Link } from './link';
import { Puller } from './pull';
import { Pusher } from './push';
import { statusOf, type SyncOutcome, type SyncStatus } from './status';

const SECOND = 1000;
const POLL_MS = 15 * SECOND;
/** Once the farm is quiet. One phone's record still shows on another within 30 seconds. */
const QUIET_POLL_MS = 25 * SECOND;
const POLLS_UNTIL_QUIET = 8;
const IDLE_POLL_MS = 120 * SECOND;
const BACK_OFF_MS = [5 * SECOND, 30 * SECOND, 120 * SECOND];
const LAST_BACK_OFF_MS = 600 * SECOND;
/** A sync that was cut after making headway goes on before the signal is gone again. */
const RESUME_MS = SECOND;
/** Long enough for a slow phone to draw "Saved" before any work for the network begins. */
const AFTER_SAVE_MS = 100;

/** Decides when to sync, runs one sync at a time, and reports how things stand. */
export class SyncEngine {
  readonly status: StoreApi<SyncStatus>;
  private readonly pusher: Pusher;
  private readonly puller: Puller;
  private readonly exchange: Exchange;
  private active = false;
  private foreground = true;
  private online = true;
  private running?: Promise<void>;
  private runAgain = false;
  private mustPull = false;
  private retryWasTapped = false;
  private hasGained = false;
  private quietPolls = 0;
  private cancelTimer?: () => void;
  private failures = 0;
  private outcome: SyncOutcome = null;
  private removed = false;
  private lastError: string | null = null;
  private busy = false;
  private progress: number | null = null;

  constructor(
    private readonly replica: Replica,
    private readonly link: Link,
    private readonly platform: Platform,
  ) {
    this.pusher = new Pusher(replica, link, () => platform.newId());
    this.puller = new Puller(replica, link, this.pusher, platform);
    this.exchange = new Exchange(this.pusher, this.puller, {
      isActive: () => this.active,
      onProgress: (fraction) => this.showProgress(fraction),
      onGain: () => this.noteGain(),
    });
    this.status = createStore(() => this.currentStatus());
  }

  /** `wasRemoved` stands until the server says otherwise. */
  start(wasRemoved: boolean = false): void {
    this.removed = wasRemoved;
    this.publish();
    this.active = true;
    void this.syncNow();
  }

  stop(): void {
    this.active = false;
    this.cancelTimer?.();
  }

  /** Syncs without waiting out a back-off. Never rejects: `status` tells how it went. */
  syncNow(): Promise<void> {
    this.mustPull = true;
    return this.request();
  }

  /** The user's retry, which also tries held changes and shows that it is trying. It costs no attempt. */
  retry(): Promise<void> {
    this.pusher.heldAt.clear();
    this.online = this.busy = this.retryWasTapped = true;
    this.publish();
    return this.syncNow();
  }

  /** What the phone says of its network. It is only a hint: an answer from the server overrules it. */
  setOnline(online: boolean): void {
    const cameBack = online && (!this.online || this.failures > 0);
    this.online = online;
    if (cameBack) this.busy = true;
    this.publish();
    if (cameBack) void this.syncNow();
  }

  setForeground(foreground: boolean): void {
    this.foreground = foreground;
    if (foreground) void this.syncNow();
  }

  afterSave(): void {
    if (!this.online || (this.outcome !== 'done' && this.outcome !== null)) return;
    this.runAgain = true;
    if (!this.running) this.schedule(AFTER_SAVE_MS);
  }

  publish(): void {
    const before = this.status.getState();
    const status = this.currentStatus();
    const fields = Object.keys(status) as (keyof SyncStatus)[];
    if (fields.some((field) => status[field] !== before[field])) this.status.setState(status);
  }

  private request(): Promise<void> {
    this.runAgain = true;
    return (this.running ??= this.runWhileAsked());
  }

  private async runWhileAsked(): Promise<void> {
    // Lets `running` be set before anything below can ask for another sync.
    await Promise.resolve();
    while (this.runAgain && this.active) {
      this.runAgain = false;
      this.cancelTimer?.();
      const wasTapped = this.retryWasTapped;
      this.retryWasTapped = this.hasGained = false;
      try {
        await this.syncOnce();
        this.succeed();
      } catch (error) {
        await this.fail(error, wasTapped);
      }
    }
    this.running = undefined;
    this.busy = false;
    this.progress = null;
    this.publish();
    if (this.outcome !== 'sign-in' && this.outcome !== 'removed') this.schedule(this.delay());
  }

  private async syncOnce(): Promise<void> {
    const isRoutine = !this.mustPull && this.outcome === 'done' && this.pusher.due().length === 0;
    this.mustPull = false;
    if (isRoutine && (await this.puller.isUpToDate())) {
      this.quietPolls++;
      return;
    }
    this.quietPolls = 0;
    await this.exchange.run();
    this.link.requireCurrentServer();
  }

  private noteGain(): void {
    this.online = true;
    this.hasGained = true;
  }

  private showProgress(fraction: number): void {
    this.busy = true;
    this.progress = fraction > 0 ? fraction : null;
    this.publish();
  }

  private succeed(): void {
    this.outcome = 'done';
    this.removed = false;
    this.online = true;
    this.failures = 0;
    this.lastError = null;
  }

  private async fail(error: unknown, wasTapped: boolean): Promise<void> {
    const code = error instanceof ApiError ? error.code : undefined;
    this.lastError = error instanceof Error ? error.message : String(error);
    if (this.hasGained) this.failures = 1;
    else if (!wasTapped || this.failures === 0) this.failures++;
    if (code === 'removed') this.removed = true;
    if (code === 'unauthenticated') this.outcome = 'sign-in';
    else if (code === 'removed' || code === 'outdated') this.outcome = code;
    else if (code === 'unreachable' || (code === 'timeout' && !this.online)) {
      this.online = false;
      // A session that has ended is no less ended for being out of reach.
      if (this.outcome !== 'sign-in') this.outcome = 'unreachable';
    } else this.outcome = 'failed';
    if (code === 'unavailable' || code === 'outdated') this.online = true;

    // Time spent offline uses up no attempts. A count that can't be stored loses no change.
    const counts = this.outcome === 'failed' && this.online && !wasTapped;
    await this.pusher.noteFailure(counts ? this.lastError : null).catch(() => undefined);
  }

  private delay(): number {
    if (this.failures === 0 || this.outcome === 'outdated') {
      if (!this.foreground) return IDLE_POLL_MS;
      return this.quietPolls < POLLS_UNTIL_QUIET ? POLL_MS : QUIET_POLL_MS;
    }
    if (this.hasGained) return RESUME_MS;
    return BACK_OFF_MS[this.failures - 1] ?? (this.online ? LAST_BACK_OFF_MS : IDLE_POLL_MS);
  }

  private schedule(ms: number): void {
    this.cancelTimer?.();
    if (this.active) this.cancelTimer = this.platform.setTimer(() => void this.request(), ms);
  }

  private currentStatus(): SyncStatus {
    const { outbox, store, herd, userId } = this.replica;
    const facts = {
      waiting: outbox.pendingCount,
      problems: outbox.problemCount + this.pusher.blockedCount,
      notices: noticesFor(herd, userId).length,
      online: this.online,
      removed: this.removed,
      progress: this.progress,
      lastError: this.lastError,
      lastSyncedAt: this.puller.syncedAt,
      damaged: store.damaged,
    };
    return statusOf(facts, this.outcome, this.busy);
  }
}
