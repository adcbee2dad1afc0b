/** A request that takes less than this shows that the link could bear far more. */
const QUICK_MS = 1000;
/** A weak signal seldom holds for much longer, so a request that takes this long is large enough. */
const SLOW_MS = 8000;
const FIRST_SHARE = 1 / 4;
const SMALLEST_SHARE = 1 / 64;

/**
 * How much of a full batch the link has shown it can bear. A phone can't tell why a request died
 * (Android reports even a timeout as a network error), so every death shrinks the next.
 */
export class BatchSize {
  private share = FIRST_SHARE;
  /** Below this it grows quickly, as after a spell with no signal; above it, cautiously. */
  private safeShare = 1;
  private lastDied = false;

  of(full: number): number {
    return Math.ceil(full * this.share);
  }

  /** Only a request that was as large as allowed says that a larger one might get through. */
  noteSuccess(ms: number, wasFull: boolean): void {
    this.lastDied = false;
    if (!wasFull || ms > SLOW_MS) return;
    const toSafe = Math.min(this.safeShare, this.share * (ms < QUICK_MS ? 4 : 1.5));
    this.share = Math.min(1, this.share < this.safeShare ? toSafe : this.share * 1.25);
  }

  /** `wasCut` is for a request that got no answer at all. */
  noteDeath(ms: number, wasCut: boolean): void {
    // A cut that comes early would have killed a request of any size, as it does with no signal.
    const wasTooLarge = !wasCut || ms > SLOW_MS;
    this.share = Math.max(
      SMALLEST_SHARE,
      this.share * (wasTooLarge || this.lastDied ? 1 / 4 : 3 / 4),
    );
    if (wasTooLarge || !this.lastDied) this.safeShare = this.share;
    this.lastDied = true;
  }
}
