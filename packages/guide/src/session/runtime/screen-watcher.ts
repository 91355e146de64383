import { PAYMENT_PACKAGES } from '../../privacy/index.ts';
import type { Screen } from '../../screen/index.ts';
import type { Cancel, Device } from '../device.ts';
import type { MachineEvent } from '../machine/events.ts';

const EMPTY_READ_RETRIES = 3;
const EMPTY_READ_WAIT_MS = 400;
/** A screen that changes faster than it can be read is taken as it was after this long. */
const OVERDUE_MS = 3000;

/** Reads the screen at once and after each change, until `close`. A read that a newer one overtakes is dropped. */
export class ScreenWatcher {
  private readonly device: Device;
  private readonly send: (event: MachineEvent) => void;
  private readonly unwatch: Cancel;
  private started = 0;
  private delivered = 0;
  private waitingSince: number | undefined;
  private reading: Promise<void> | null = null;
  private emptyReads = 0;
  private hasSeenAnApp = false;
  private cancelRetry: Cancel | undefined;
  private isOpen = true;

  constructor(device: Device, send: (event: MachineEvent) => void) {
    this.device = device;
    this.send = send;
    this.unwatch = device.watch((event) => {
      if (!this.isOpen) return;
      if (event.type === 'changed') this.refresh();
      else send(event.type === 'lost' ? { type: 'accessLost' } : event);
    });
    this.refresh();
  }

  get isReading(): boolean {
    return this.reading !== null && this.isOpen;
  }

  /** Reads again although nothing has changed. */
  look(): void {
    this.emptyReads = 0;
    this.refresh();
  }

  /** Resolves once no change is waiting to be read. */
  async settled(): Promise<void> {
    while (this.isReading) await this.reading;
  }

  close(): void {
    this.isOpen = false;
    this.cancelRetry?.();
    this.unwatch();
  }

  private refresh(): void {
    this.cancelRetry?.();
    this.waitingSince ??= this.device.now().getTime();
    this.reading = this.read(++this.started);
  }

  private async read(generation: number): Promise<void> {
    const screen = await this.tryToRead();
    const isNewest = generation === this.started;
    const waited = this.device.now().getTime() - (this.waitingSince ?? Number.POSITIVE_INFINITY);
    if (!this.isOpen || !(isNewest || (generation > this.delivered && waited >= OVERDUE_MS))) return;
    this.delivered = generation;
    this.waitingSince = undefined;
    if (isNewest) this.reading = null;
    if (screen) this.deliver(screen);
    else this.send({ type: this.device.status().canRead ? 'fault' : 'accessLost' });
  }

  private async tryToRead(): Promise<Screen | null> {
    try {
      return await this.device.read();
    } catch {
      return null;
    }
  }

  private deliver(screen: Screen): void {
    if (screen.nodes.length > 0) {
      this.emptyReads = 0;
      this.hasSeenAnApp = true;
    } else if (this.mayFill(screen) && this.emptyReads++ < EMPTY_READ_RETRIES) {
      this.cancelRetry?.();
      this.cancelRetry = this.device.after(EMPTY_READ_WAIT_MS, () => this.refresh());
      return this.send({ type: 'blank' });
    }
    this.send({ type: 'screen', screen });
  }

  /** Web views fill late, and our own app takes a moment to step aside after typed input. */
  private mayFill({ packageName }: Screen): boolean {
    if (PAYMENT_PACKAGES.includes(packageName)) return false;
    return this.hasSeenAnApp || !this.device.status().ownAppInFront;
  }
}
