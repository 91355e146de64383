import type { Cancel } from '../device.ts';
import type { MachineEvent } from '../machine/events.ts';
import type { Ports } from '../ports.ts';

export interface ErrandHost {
  ports: Ports;
  dispatch(event: MachineEvent): void;
  /** Makes `idle` wait for this. */
  track<T>(work: Promise<T>): Promise<T>;
  /** Resolves once no change of the screen is waiting to be read. */
  screenSettled(): Promise<void>;
}

/** One job while it runs. Once it is cancelled, its timers are gone and nothing that it sends arrives. */
export class Errand {
  readonly ports: Ports;
  readonly track: ErrandHost['track'];
  readonly screenSettled: ErrandHost['screenSettled'];
  private readonly dispatch: ErrandHost['dispatch'];
  private readonly abort = new AbortController();
  private readonly timers: Cancel[] = [];

  constructor({ ports, dispatch, track, screenSettled }: ErrandHost) {
    this.ports = ports;
    this.dispatch = dispatch;
    this.track = track;
    this.screenSettled = screenSettled;
  }

  get signal(): AbortSignal {
    return this.abort.signal;
  }

  after(milliseconds: number, then: () => void): void {
    if (!this.signal.aborted) this.timers.push(this.ports.device.after(milliseconds, then));
  }

  send(event: MachineEvent): void {
    if (!this.signal.aborted) this.dispatch(event);
  }

  /** Sends the job's last event. */
  finish(event: MachineEvent): void {
    if (this.signal.aborted) return;
    this.cancel();
    this.dispatch(event);
  }

  cancel(): void {
    this.abort.abort();
    for (const cancelTimer of this.timers.splice(0)) cancelTimer();
  }
}
