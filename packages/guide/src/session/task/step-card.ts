import type { Direction } from '@phone-guide/protocol';
import type { Pointer } from '../../overlay/index.ts';
import { describeStep, type Step } from '../../planner/index.ts';
import { findAgain, type View } from '../../screen/index.ts';
import type { Phrase } from '../../text/index.ts';
import { sayBack } from '../../understanding/index.ts';
import type { Turn } from '../machine/turn.ts';
import type { ButtonId } from '../stage/buttons.ts';
import { ASK_FAMILY, type Card, choice, type Saying } from '../stage/card.ts';
import { SAY } from '../stage/phrases.ts';
import type { Attempt } from './attempt.ts';
import { noteOffer } from './diary-offers.ts';
import type { Snapshot } from './snapshot.ts';

const OPPOSITE: Record<Direction, Direction> = { up: 'down', down: 'up', left: 'right', right: 'left' };
/** The guide cannot always see that these are over, so the learner can say so. */
const OWN_WORD: Partial<Record<Step['kind'], ButtonId[]>> = {
  type: ['typed'],
  scroll: ['noMove'],
  swipe: ['noMove'],
  slide: ['moved', 'noMove'],
};

/** A reply that took a while may meet a later read of the same screen, with its target moved. */
export function attemptAt({ task, time }: Turn, step: Step, planned: Snapshot): Omit<Attempt, 'source'> {
  const snapshot = task.screens.latest ?? planned;
  const ids = step.kind === 'choose' ? step.targetIds : 'targetId' in step && step.targetId ? [step.targetId] : [];
  const targets = ids
    .flatMap((id) => planned.view.controlOf.get(id) ?? [])
    .map((target) => (snapshot === planned ? target : (findAgain(target, snapshot.view) ?? target)));
  return { step, snapshot, targets, shownAt: time, heldAtFirst: targets[0]?.node.text };
}

export function pointerFor({ step, targets }: Attempt): Pointer | undefined {
  const rects = targets.flatMap(({ bounds }) => bounds ?? []);
  const [rect] = rects;
  switch (step.kind) {
    case 'scroll':
    case 'swipe': {
      if (step.kind === 'swipe' && step.direction === 'down' && !rect) return { kind: 'pullDown' };
      const direction = step.kind === 'scroll' ? OPPOSITE[step.direction] : step.direction;
      return { kind: 'swipe', direction, ...(rect && { within: rect }) };
    }
    case 'slide':
      return rect && { kind: 'slide', direction: step.direction, rect };
    case 'longPress':
      return rect && { kind: 'longPress', rect };
    case 'back':
    case 'stuck':
      return { kind: 'back' };
    case 'home':
      return { kind: 'home' };
    default:
      return rect && { kind: 'rings', rects };
  }
}

/** A step's sentence, in the words for this phone's way of going back and home. */
export const sentenceFor = ({ state, world }: Turn, step: Step, view: View): Saying =>
  step.kind === 'stuck'
    ? SAY.cannotFind
    : describeStep(step, view, state.stage.language, world.status.display.navigation);

/** The goal in the guide's own words, if it has not been said since it last changed. */
export function takeSayBack({ task }: Turn): Phrase | undefined {
  const isOwed = task.owesSayBack;
  task.owesSayBack = false;
  return (isOwed && sayBack(task.goal)) || undefined;
}

/** `view` is the one that the step was chosen on. */
export function cardFor(turn: Turn, attempt: Attempt, view: View, before: Saying[]): Card {
  const { step } = attempt;
  const note = noteOffer(turn, view);
  return {
    tone: 'step',
    say: [...before, sentenceFor(turn, step, view), note?.say],
    words: step.kind === 'type' ? step.text : undefined,
    pointer: pointerFor(attempt),
    choices: [
      ...(OWN_WORD[step.kind] ?? []).map((id) => choice(id, { type: 'stepTaken' })),
      ...(step.kind === 'stuck' ? [ASK_FAMILY] : []),
      ...(note ? [note.choice] : []),
    ],
  };
}
