import type { Cancel } from '../device.ts';

/** Long enough for any chain of promises in the engine to run out. */
const FLUSH_TURNS = 60;

/** Time that moves only when a test moves it. */
export class ManualClock {
  private time: number;
  private readonly timers = new Set<{ at: number; callback: () => void }>();

  constructor(start: Date = new Date(2027, 0, 6, 9)) {
    this.time = start.getTime();
  }

  readonly now = (): Date => new Date(this.time);

  readonly after = (milliseconds: number, callback: () => void): Cancel => {
    const timer = { at: this.time + milliseconds, callback };
    this.timers.add(timer);
    return () => void this.timers.delete(timer);
  };

  get pendingTimers(): number {
    return this.timers.size;
  }

  /** Runs every timer that falls due, in order, and lets promises settle around each. */
  async advance(milliseconds = 0): Promise<void> {
    const end = this.time + milliseconds;
    for (;;) {
      for (let turn = 0; turn < FLUSH_TURNS; turn++) await undefined;
      const [next] = [...this.timers].sort((a, b) => a.at - b.at);
      if (!next || next.at > end) break;
      this.timers.delete(next);
      this.time = next.at;
      next.callback();
    }
    this.time = end;
  }
}
