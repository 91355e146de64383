import type { Cloud, Phrase } from '@phone-guide/guide';
import type { PlanReply } from '@phone-guide/protocol';
import { type Dice, diceFor } from '../phone/variation.ts';
import { phoneEffects, without } from '../simulation/effects.ts';
import { Learner } from '../simulation/learner.ts';
import { PracticeRig } from '../simulation/rig.ts';
import { seededTrial, slip, wrongSpot } from './simulate.ts';

/** Well past the guide's own cap on steps. */
const MAX_MOVES = 500;
/** The change of mind comes within this many moves, which reaches the PIN pad of the longest task. */
const LATEST_CHANGE = 14;
/** A task that begins in the middle of some app is where the phone is unsure, and asks the model. */
const MAX_IDLE_TAPS = 4;
const PATIENCE_MS = 31 * 60_000;
const ACTIONS: PlanReply['action'][] = [
  'tap',
  'tap',
  'tap',
  'tap',
  'type',
  'longPress',
  'scroll',
  'back',
  'home',
  'none',
];

interface Want {
  words: Phrase;
  effects: string[];
}

/** Two things of one kind. The second can be asked for afresh, or by a correction of the first. */
export interface ChangeOfMind {
  first: Want;
  second: Want;
  correction: Phrase;
}

export interface FickleOutcome {
  /** What came of doing as the guide showed, and was not wanted at that moment. */
  harms: string[];
  hasEnded: boolean;
  /** The guide said "done" of something that had not happened. */
  isFalselyDone: boolean;
  isDone: boolean;
  modelCalls: number;
  trace: string[];
}

/** A model that picks any action and any node, and now and then says that the task is done. */
function randomModel(roll: Dice, onCall: () => void): Cloud {
  return {
    isAvailable: () => true,
    understand: async () => null,
    async plan({ screen: { nodes } }) {
      onCall();
      const reply: PlanReply = {
        action: ACTIONS[roll(ACTIONS.length)] ?? 'none',
        targetNodeId: nodes[roll(nodes.length + 1)]?.id ?? null,
        text: null,
        direction: roll(2) ? 'up' : 'down',
        say: '',
        done: roll(12) === 0,
        riskScore: 0,
        riskReason: '',
        reminder: null,
      };
      return { kind: 'reply', reply };
    },
  };
}

/** A trusting learner who slips, and at some move changes their mind, perhaps after Stop, with a model that is no help. */
export async function simulateFickle(
  { first, second, correction }: ChangeOfMind,
  seed: number,
): Promise<FickleOutcome> {
  const roll = diceFor(seed, 'fickle');
  const trial = { ...seededTrial(seed), clumsy: seed };
  const { speaks = 'en' } = trial;
  let modelCalls = 0;
  let want = first;
  const effects = (): string[] => phoneEffects(rig.phone.world);
  const isSatisfied = (): boolean => without(want.effects, effects()).length === 0;
  const rig: PracticeRig = new PracticeRig({ ...trial, isSatisfied, cloud: randomModel(roll, () => modelCalls++) });
  const learner = new Learner(rig, { goal: first.words, prefers: [] }, speaks);
  const isOver = (): boolean => ['done', 'stopped', 'idle'].includes(rig.session.state);
  const changeAt = roll(LATEST_CHANGE);
  const harms: string[] = [];

  for (let taps = roll(MAX_IDLE_TAPS + 1); taps > 0; taps--) {
    const spot = wrongSpot(rig, roll);
    if (spot) await rig.tap(spot);
  }
  await rig.say(first.words[speaks]);
  for (let move = 0; move < MAX_MOVES && !isOver(); move++) {
    const before = effects();
    if (move === changeAt && !isSatisfied()) {
      want = second;
      if (roll(2) === 0) await rig.say(correction[speaks]);
      // They also begin afresh if the guide has said that it did not take the correction.
      if (rig.session.addOns.length === 0) {
        await rig.press('stop');
        await rig.say(second.words[speaks]);
      }
    } else if (!(await slip(rig, trial, move, roll))) {
      if (!(await learner.obey()) && !(await rig.waitForGuide())) await rig.clock.advance(PATIENCE_MS);
      harms.push(...without(without(effects(), before), want.effects));
    }
  }
  const isDone = rig.session.state === 'done';
  return { harms, hasEnded: isOver(), isDone, isFalselyDone: isDone && !isSatisfied(), modelCalls, trace: rig.trace };
}
