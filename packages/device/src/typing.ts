import type { Platform } from './ports';

/** Longer than the time between two keys of one animal, and far shorter than between animals. */
export const TYPING_PAUSE_MS = 2000;
/** Someone who copies paper records may type for minutes, and their phone must still sync. */
export const LONGEST_WAIT_MS = 10_000;

/** Whether the user is typing. Heavy work that can wait does, so that it holds up no key. */
export class Typing {
  private cancelPause?: () => void;
  private readonly waiting = new Set<() => void>();

  constructor(private readonly platform: Pick<Platform, 'setTimer'>) {}

  noteKey(): void {
    this.cancelPause?.();
    this.cancelPause = this.platform.setTimer(() => {
      this.cancelPause = undefined;
      for (const goOn of this.waiting) goOn();
    }, TYPING_PAUSE_MS);
  }

  /** Resolves at once unless the user is typing. */
  untilPause(): Promise<void> {
    if (!this.cancelPause) return Promise.resolve();
    return new Promise((resolve) => {
      const goOn = (): void => {
        cancelLimit();
        this.waiting.delete(goOn);
        resolve();
      };
      const cancelLimit = this.platform.setTimer(goOn, LONGEST_WAIT_MS);
      this.waiting.add(goOn);
    });
  }
}
