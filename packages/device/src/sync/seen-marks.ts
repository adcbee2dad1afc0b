import { LIMITS } from '@tallybook/core';

/**
 * The furthest that this phone has seen the farm's history reach, in each epoch. Every request
 * hands these back, so that a server which has gone back in time finds out before it answers.
 */
export class SeenMarks {
  private readonly byEpoch = new Map<string | null, string>();

  note({ epoch, mark }: { epoch: string | null; mark?: string | undefined }): void {
    if (mark !== undefined) this.byEpoch.set(epoch, mark);
  }

  /** The `seen` of a push or pull. */
  get text(): string {
    return [...this.byEpoch.values()].slice(-LIMITS.seenMarks).join();
  }
}
