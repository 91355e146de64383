import type { Direction } from '@phone-guide/protocol';
import type { PastStep, Step } from '../types.ts';
import { namesField, takesNumber } from './features/progress.ts';
import { KIND, WISH } from './lexicon.ts';
import type { Candidate, RankedScreen } from './scene.ts';
import { phraseOf, type Task } from './task.ts';
import type { Value } from './values.ts';

/**
 * The steps that were already taken on this very screen, and so did nothing or led back here. A wrong tap wipes the
 * slate, since the way back from it passes through screens whose steps were right.
 */
export function spentSteps(history: PastStep[], key: () => string): PastStep[] {
  const spent: PastStep[] = [];
  for (const step of history) {
    if (step.wrong) spent.length = 0;
    else if (step.screenKey && step.screenKey === key()) spent.push(step);
  }
  return spent;
}

function valueFor(field: Candidate, { untyped }: Task): Value | undefined {
  const wantsNumber = takesNumber(field);
  const fitOf = (value: Value): number =>
    2 * +namesField(value, field) + 3 * +(value.isNumber === wantsNumber) + +value.isExact;
  return untyped.reduce<Value | undefined>(
    (best, value) => (best && fitOf(best) >= fitOf(value) ? best : value),
    undefined,
  );
}

/** What to do with a target, or null when everything that it offers was tried here. */
export function stepOn(candidate: Candidate, task: Task, spent: PastStep[]): Step | null {
  const { id: targetId, role, node, label, inList } = candidate.control;
  const tried = (action: string): boolean => spent.some((step) => step.action === action && step.label === label);
  if (role === 'field') {
    const text = valueFor(candidate, task)?.text;
    if (tried('type')) return null;
    return text === undefined ? { kind: 'type', targetId } : { kind: 'type', targetId, text };
  }
  const isItem = inList && !(candidate.kinds & KIND.remove) && Boolean(candidate.label.same & task.valueTerms);
  const holds = task.wishes & WISH.hold && !candidate.control.words.some((word) => word === 'long' || word === 'hold');
  if (node.longClickable && (holds || (isItem && task.openWishes & WISH.remove))) {
    if (!tried('longPress')) return { kind: 'longPress', targetId };
  }
  return tried('tap') ? null : { kind: 'tap', targetId };
}

/** The way to scroll: as the goal says, or down, and up once down has run out. */
export function scrollOn({ list }: RankedScreen, { phrase }: Task, spent: PastStep[]): Step | null {
  if (!list) return null;
  const isStrip = list.bounds !== null && list.bounds.w > 4 * list.bounds.h;
  const usual: Direction[] = isStrip || phrase.includes(' horizontal') ? ['right', 'left'] : ['down', 'up'];
  const asked = (['up', 'down', 'left', 'right'] as const).filter((way) => phrase.includes(phraseOf(['scroll', way])));
  const direction = [...asked, ...usual].find(
    (way) => !spent.some((step) => step.action === 'scroll' && (step.direction ?? 'down') === way),
  );
  return direction ? { kind: 'scroll', direction, targetId: list.id } : null;
}

const ORDERS_BACK = /^ (please )?((go|navigat|mov|com) back( to)?|return to)( the)?( previous \w+)? $/i;

/** A goal that is only "scroll down" or "go back" is its own step, and is done once that is taken. */
export function orderedStep(task: Task, scene: RankedScreen): Step | null {
  const ordersScroll = task.verbWishes & WISH.scroll && task.clauses.length === 1 && task.values.length === 0;
  const step = ORDERS_BACK.test(task.phrase)
    ? ({ kind: 'back' } as const)
    : ordersScroll
      ? scrollOn(scene, task, [])
      : null;
  return step && task.past.some(({ action }) => action === step.kind) ? { kind: 'done' } : step;
}
