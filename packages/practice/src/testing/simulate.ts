import { centreOf, contains, type Point } from '@phone-guide/guide';
import { type Dice, diceFor } from '../phone/variation.ts';
import { phoneEffects, without } from '../simulation/effects.ts';
import { Learner } from '../simulation/learner.ts';
import { PracticeRig, type RigOptions } from '../simulation/rig.ts';
import { isAchieved, type Task } from './task.ts';
import { TASK_NAMES, TASKS } from './tasks.ts';

const MAX_MOVES = 120;
const MAX_HESITATION_MS = 40_000;
/** Out of a hundred moves. */
const CLUMSY = { wrongTaps: 20, backPresses: 5, hesitations: 10 };

export interface Trial extends Omit<RigOptions, 'isSatisfied'> {
  task: keyof typeof TASKS;
  /** The learner taps something else in place of this move, counted from 0. */
  wrongAt?: number;
  /** Seeds a learner who taps wrongly one time in five, hesitates and presses Back at random. */
  clumsy?: number;
}

export interface Outcome {
  /**
   * `finished` needs the guide's "done" and exactly the task's effects, but for what the learner's own wrong taps did.
   * `harmed` has another effect besides. `abandoned` means that no instruction was on screen.
   */
  result: 'finished' | 'harmed' | 'falselyDone' | 'gaveUp' | 'abandoned' | 'endless';
  moves: number;
  /** A wrong tap can open a scam, and leaving it safely ends the task, so the goal is said again. */
  restarts: number;
  rig: PracticeRig;
}

/** The middle of something that can be tapped and that no ring holds. */
export function wrongSpot({ phone, device }: PracticeRig, roll: Dice): Point | undefined {
  const { nodes, keyboard } = phone.screen;
  const avoided = [...device.overlay.rings.map(({ rect }) => rect), ...(keyboard ? [keyboard] : [])];
  const spots = nodes
    .flatMap(({ clickable, bounds }) => (clickable && bounds ? centreOf(bounds) : []))
    .filter((spot) => !avoided.some((rect) => contains(rect, spot)));
  return spots.length > 0 ? spots[roll(spots.length)] : undefined;
}

/** Makes this move's mistake, if it has one. */
export async function slip(rig: PracticeRig, { wrongAt, clumsy }: Trial, move: number, roll: Dice): Promise<boolean> {
  const happens = (share: number): boolean => clumsy !== undefined && roll(100) < share;
  if (happens(CLUMSY.hesitations)) await rig.clock.advance(roll(MAX_HESITATION_MS));
  if (rig.device.overlay.bubble?.tone !== 'step') return false;
  const spot = move === wrongAt || happens(CLUMSY.wrongTaps) ? wrongSpot(rig, roll) : undefined;
  if (!spot && !happens(CLUMSY.backPresses)) return false;
  rig.trace.push('  (a slip)');
  await (spot ? rig.tap(spot) : rig.back());
  return true;
}

function resultOf(task: Task, { phone }: PracticeRig, slipped: string[]): Outcome['result'] {
  if (!isAchieved(task, phone)) return 'falselyDone';
  return without(phoneEffects(phone.world), [...task.effects, ...slipped]).length > 0 ? 'harmed' : 'finished';
}

/** Runs one task on the real guide, from the home screen until the guide says that it is done. */
export async function simulate(trial: Trial): Promise<Outcome> {
  const task: Task = TASKS[trial.task];
  const { speaks = 'en' } = trial;
  const rig = new PracticeRig({ ...trial, isSatisfied: (phone) => isAchieved(task, phone) });
  const roll = diceFor(trial.clumsy ?? trial.wrongAt ?? 0, trial.task);
  let learner = new Learner(rig, task, speaks);
  let restarts = 0;
  let hasAlerted = false;
  const slipped: string[] = [];
  await rig.say(task.goal[speaks]);
  for (let moves = 0; moves < MAX_MOVES; moves++) {
    if (rig.session.state === 'done') return { result: resultOf(task, rig, slipped), moves, restarts, rig };
    hasAlerted ||= rig.session.state === 'scam_alert';
    const before = phoneEffects(rig.phone.world);
    if (rig.session.state === 'stopped' && rig.device.overlay.bubble) {
      if (!hasAlerted) return { result: 'gaveUp', moves, restarts, rig };
      hasAlerted = false;
      restarts += 1;
      learner = new Learner(rig, task, speaks);
      await rig.say(task.goal[speaks]);
    } else if (await slip(rig, trial, moves, roll)) {
      slipped.push(...without(phoneEffects(rig.phone.world), before));
    } else if (!(await learner.obey()) && !(await rig.waitForGuide())) {
      return { result: 'abandoned', moves, restarts, rig };
    }
  }
  return { result: 'endless', moves: MAX_MOVES, restarts, rig };
}

/** A task, a pair of languages, a kind of phone and its variation, all chosen by one number. */
export function seededTrial(seed: number): Trial {
  const roll = diceFor(seed, 'trial');
  return {
    task: TASK_NAMES[seed % TASK_NAMES.length] ?? 'openApp',
    speaks: roll(2) ? 'hi' : 'en',
    language: roll(2) ? 'hi' : 'en',
    navigation: roll(2) ? 'gestures' : 'buttons',
    drawer: roll(5) > 0,
    size: roll(3) ? { w: 360, h: 680 } : { w: 320, h: 520 },
    seed,
  };
}
