import type { Cancel } from '@phone-guide/guide';

/** Time that moves only when it is told to, and stands still while the guide works in real time. */
export class SimulatedClock {
  private time: number;
  private timers: { at: number; callback: () => void }[] = [];
  private readonly settle: () => Promise<void>;

  /** `settle` is awaited before each timer, and after the last. */
  constructor(start: Date, settle: () => Promise<void>) {
    this.time = start.getTime();
    this.settle = settle;
  }

  readonly now = (): Date => new Date(this.time);

  readonly after = (milliseconds: number, callback: () => void): Cancel => {
    const timer = { at: this.time + milliseconds, callback };
    this.timers = [...this.timers, timer].sort((a, b) => a.at - b.at);
    return () => {
      this.timers = this.timers.filter((other) => other !== timer);
    };
  };

  async advance(milliseconds: number): Promise<void> {
    const end = this.time + milliseconds;
    await this.settle();
    for (let next = this.timers[0]; next && next.at <= end; next = this.timers[0]) {
      this.timers.shift();
      this.time = next.at;
      next.callback();
      await this.settle();
    }
    this.time = end;
  }
}
