import type { Exit } from '../ports.ts';
import type { Effect, Job, JobOwner, MachineEvent, SessionEvent, Surroundings } from './events.ts';
import { type MachineState, type Phase, readsScreen, runningTask, type Settled, type TaskState } from './state.ts';

/**
 * One event's work: a draft of the next state, and the effects so far. A handler may assign to the fields of `state`,
 * of its stage and of its task, and replaces anything deeper. It touches no port.
 */
export class Turn {
  readonly state: MachineState;
  readonly world: Surroundings;
  readonly effects: Effect[] = [];
  /** Handled in this same turn, after the present event. */
  readonly followUps: SessionEvent[] = [];
  /** Speech cuts off speech, so only a turn's last counts. */
  voice: Extract<Effect, { kind: 'speak' | 'hush' }> | null = null;

  constructor(before: MachineState, world: Surroundings) {
    this.state = { ...before, stage: { ...before.stage }, task: before.task && { ...before.task } };
    this.world = world;
  }

  get isRunning(): boolean {
    return runningTask(this.state) !== null;
  }

  /** For the handlers of a phase that has a task. */
  get task(): TaskState {
    if (!this.state.task) throw new Error(`The phase ${this.state.phase.name} has no task`);
    return this.state.task;
  }

  get time(): number {
    return this.world.now.getTime();
  }

  /** Ends the last phase's timer or model call. */
  enter(phase: Phase): void {
    const { task } = this.state;
    this.cancel('phase');
    this.state.phase = phase;
    if (task && !readsScreen(phase)) task.screens = { ...task.screens, latest: null };
  }

  /** Notes what happens only once in a task. */
  settle(what: Settled): void {
    this.task.settled = new Set([...this.task.settled, what]);
  }

  start(owner: JobOwner, job: Job): void {
    this.effects.push({ kind: 'start', owner, job });
  }

  after(owner: JobOwner, milliseconds: number, event: MachineEvent): void {
    this.start(owner, { kind: 'timer', milliseconds, event });
  }

  cancel(owner: JobOwner): void {
    this.effects.push({ kind: 'cancel', owner });
  }

  exit(exit: Exit): void {
    this.effects.push({ kind: 'exit', exit });
  }
}
