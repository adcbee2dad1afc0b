export const HOUR = 3_600_000;
const MONTH = 30 * 24 * HOUR;

/** The two clocks, read together when the server last answered. */
export interface ClockReading {
  readonly serverTime: number;
  readonly phoneTime: number;
}

/**
 * The instants that put records in order: the phone's clock corrected by the server's, which all
 * phones share. It never stalls or runs backwards. Dates come from the `Calendar`.
 */
export class Clock {
  onReading?: (reading: ClockReading) => void;

  constructor(
    readonly phoneTime: () => number,
    public reading: ClockReading | null,
    /** The latest instant given out. */
    private last: number,
  ) {}

  now(): number {
    return (this.last = Math.max(this.last + 1, this.estimate(this.phoneTime())));
  }

  observe(serverTime: number): void {
    this.reading = { serverTime, phoneTime: this.phoneTime() };
    // Instants given out by a clock that ran ahead must not hold every later one up there.
    if (this.last > serverTime + HOUR) this.last = serverTime;
    this.onReading?.(this.reading);
  }

  private estimate(phoneTime: number): number {
    if (!this.reading) return Math.floor(phoneTime);
    const { serverTime } = this.reading;
    const lag = serverTime - this.reading.phoneTime;
    const wasResetAndIsNowSet = lag > MONTH && phoneTime >= serverTime;
    return Math.floor(wasResetAndIsNowSet ? phoneTime : Math.max(phoneTime + lag, serverTime));
  }
}
