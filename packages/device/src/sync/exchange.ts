import { isUnreachable } from '../errors';
import type { Change } from '../outbox/change';
import type { Puller } from './pull';
import type { Pusher } from './push';

/** Neither direction waits on the other for more than this many requests. */
const REQUESTS_PER_TURN = 4;

export interface ExchangeListener {
  isActive(): boolean;
  /** From 0 to 1. */
  onProgress(fraction: number): void;
  /** A batch or a page has arrived, and will not have to travel again. */
  onGain(): void;
}

/** Pushes and pulls in turns until both are done, so that a sync that is cut short keeps its gains. */
export class Exchange {
  private pullsFirst = false;

  constructor(
    private readonly pusher: Pusher,
    private readonly puller: Puller,
    private readonly listener: ExchangeListener,
  ) {}

  async run(): Promise<void> {
    const { pusher, puller, listener } = this;
    let due: readonly Change[] = pusher.due();
    let sent = 0;
    // A short spell of signal is best spent on getting one batch up, and then having it confirmed.
    let batches = this.pullsFirst ? 0 : 1;
    this.pullsFirst = false;

    for (let isPulled = false; !isPulled || sent < due.length; batches = REQUESTS_PER_TURN) {
      for (; batches > 0 && sent < due.length && listener.isActive(); batches--) {
        listener.onProgress(sent / due.length);
        sent += await this.push(due.slice(sent));
        listener.onGain();
      }
      isPulled = false;
      const pages = puller.beginTurn(REQUESTS_PER_TURN);
      while (pages.hasMore) {
        if (!listener.isActive()) return;
        const progress = await puller.pullNext(pages);
        isPulled = progress === null;
        if (progress === null) break;
        listener.onGain();
        if (sent === due.length) listener.onProgress(progress);
      }
      if (sent < due.length) continue;
      if (isPulled) await pusher.reviewHeld();
      [due, sent] = [pusher.due(), 0];
    }
  }

  private async push(changes: readonly Change[]): Promise<number> {
    try {
      return await this.pusher.send(changes);
    } catch (error) {
      // A batch that the server keeps failing on must not keep the farm's news from this phone.
      this.pullsFirst = !isUnreachable(error);
      throw error;
    }
  }
}
