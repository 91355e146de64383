import type { OverlayModel } from '../../overlay/index.ts';
import type { Effect, Job, JobOwner, MachineEvent, Surroundings } from '../machine/events.ts';
import { reduce } from '../machine/machine.ts';
import { INITIAL_STATE, isWatching, type MachineState } from '../machine/state.ts';
import type { Ports } from '../ports.ts';
import { NOTHING_DRAWN, overlayOf } from '../stage/drawing.ts';
import { Errand, type ErrandHost } from './errand.ts';
import { run, store } from './jobs.ts';
import { ScreenWatcher } from './screen-watcher.ts';

/** Holds the machine's state, feeds it one event at a time, and carries out its effects on the ports. */
export class Runner implements ErrandHost {
  readonly ports: Ports;
  state: MachineState = INITIAL_STATE;
  private readonly onChange: (state: MachineState, overlay: OverlayModel) => void;
  private readonly queue: MachineEvent[] = [];
  private readonly errands = new Map<JobOwner, Errand>();
  private readonly inFlight = new Set<Promise<unknown>>();
  private overlay = NOTHING_DRAWN;
  private watcher: ScreenWatcher | null = null;

  constructor(ports: Ports, onChange: (state: MachineState, overlay: OverlayModel) => void) {
    this.ports = ports;
    this.onChange = onChange;
  }

  /** An event that an effect causes waits until the present one is through. */
  readonly dispatch = (event: MachineEvent): void => {
    if (this.queue.push(event) > 1) return;
    for (let next: MachineEvent | undefined = event; next; next = this.queue[0]) {
      try {
        this.take(next);
      } catch {
        // No exception may leave the learner waiting.
        if (next.type !== 'fault') this.queue.push({ type: 'fault' });
      }
      this.queue.shift();
    }
  };

  readonly track = <T>(work: Promise<T>): Promise<T> => {
    const over: Promise<unknown> = Promise.allSettled([work]).then(() => this.inFlight.delete(over));
    this.inFlight.add(over);
    return work;
  };

  readonly screenSettled = async (): Promise<void> => this.watcher?.settled();

  async idle(): Promise<void> {
    while (this.inFlight.size > 0 || this.watcher?.isReading)
      await Promise.all([...this.inFlight, this.screenSettled()]);
  }

  private surroundings(): Surroundings {
    const { device, cloud, settings } = this.ports;
    const status = device.status();
    return { now: device.now(), status, settings: settings(), hasModel: status.online && cloud.isAvailable() };
  }

  private take(event: MachineEvent): void {
    const world = this.surroundings();
    const { state, effects } = reduce(this.state, event, world);
    const overlay = overlayOf(state, world.status.display);
    // Clocks and progress bars report changes all the time, and must not redraw the overlay.
    const isRedrawn = JSON.stringify(overlay) !== JSON.stringify(this.overlay);
    this.state = state;
    if (isRedrawn) this.overlay = overlay;
    this.onChange(state, this.overlay);
    if (isRedrawn) this.ports.device.show(overlay);
    for (const effect of effects) this.perform(effect);
    this.watch(isWatching(state));
  }

  private watch(isWanted: boolean): void {
    if (isWanted) this.watcher ??= new ScreenWatcher(this.ports.device, this.dispatch);
    else {
      this.watcher?.close();
      this.watcher = null;
    }
  }

  private start(owner: JobOwner, job: Job): void {
    const errand = new Errand(this);
    this.errands.get(owner)?.cancel();
    this.errands.set(owner, errand);
    run(errand, job).catch(() => errand.finish({ type: 'fault' }));
  }

  private perform(effect: Effect): void {
    const { device } = this.ports;
    switch (effect.kind) {
      case 'start':
        return this.start(effect.owner, effect.job);
      case 'cancel':
        return this.errands.get(effect.owner)?.cancel();
      case 'look':
        return this.watcher?.look();
      case 'speak':
        return device.speak(effect.text, effect.language);
      case 'hush':
        return device.hush();
      case 'exit':
        return this.ports.exit(effect.exit);
      case 'remember':
        // The learner did not ask for these writes, so a full disk must not interrupt their task.
        return void this.track(store(this.ports.memory, effect.write));
    }
  }
}
