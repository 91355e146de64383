import type { Direction } from '@phone-guide/protocol';
import { centreOf } from '../../screen/geometry.ts';
import type { Control } from '../../screen/view.ts';
import type { Phrase } from '../../text/index.ts';
import type { AskedSlot, Goal } from '../../understanding/index.ts';
import { isPressable, type Scene } from '../reading/scene.ts';
import type { PastStep, Step } from '../types.ts';

/** A step that a wish suggests. */
export interface Move {
  step: Step;
  /** How clearly the screen bears it out, from 0 to 1. */
  fit: number;
  /** What it points at. */
  controls: Control[];
  /** Nothing on the screen names the wish: this is a scroll, a step back or a menu that could hold anything. */
  isBlind?: boolean;
  /** It opens a menu that is known to hold the wish. Another such menu would do as well. */
  isMenu?: boolean;
  /** The screen shows one of the goal's own values, such as its next digit or its price, so nothing else can be meant. */
  isExact?: boolean;
  /** It cannot be undone, though its label does not say so. */
  isCommit?: boolean;
  /** Said before it. */
  remark?: Phrase;
}

/** The fit of a move that is worth offering but not worth trusting. */
export const GUESS_FIT = 0.45;
const MAX_CHOICES = 3;
const MAX_SCROLLS_EACH_WAY = 12;
const MAX_BACKS_IN_A_ROW = 5;

export const move = (step: Step, fit = 1): Move => ({ step, fit, controls: [] });
export const exactly = (found: Move): Move => ({ ...found, isExact: true });
export const listed = (found: Move | undefined): Move[] => (found ? [found] : []);
export const remarked = (found: Move | undefined, remark: Phrase): Move | undefined => found && { ...found, remark };

/** The screen shows that the goal is met. */
export const DONE: Move = move({ kind: 'done' });
/** The way has ended, and only the learner can tell whether it led to what they wanted. */
export const PERHAPS_DONE: Move = move({ kind: 'done' }, GUESS_FIT);

export const cannot = (reason: Phrase): Move => exactly(move({ kind: 'cannot', reason }));

export const askFor = (slot: AskedSlot, question: Phrase): Move =>
  exactly(move({ kind: 'ask', question, answers: [], slot }));

/** A question whose every answer sets some of the goal's slots. */
export function askWhich(goal: Goal, question: Phrase, choices: [Phrase, Goal['slots']][]): Move {
  const answers = choices.map(([label, slots]) => ({ label, goal: { ...goal, slots: { ...goal.slots, ...slots } } }));
  return exactly(move({ kind: 'ask', question, answers }));
}

export function press(control: Control, fit = 1, kind: 'tap' | 'longPress' = 'tap'): Move {
  return { step: { kind, targetId: control.id }, fit, controls: [control] };
}

export function typeInto(control: Control, text: string | null, fit = 1): Move {
  return { step: { kind: 'type', targetId: control.id, ...(text && { text }) }, fit, controls: [control] };
}

/** Taps the only one, or lets the learner pick among the first few. */
export function offer(controls: Control[], fit = 1): Move | undefined {
  const few = controls.slice(0, MAX_CHOICES);
  if (few.length < 2) return few[0] && press(few[0], fit);
  return { step: { kind: 'choose', targetIds: few.map(({ id }) => id) }, fit, controls: few };
}

/** Rings the first few of many, of which any will do. */
export function offerAny(controls: Control[], fit = 1): Move | undefined {
  const few = offer(controls, fit);
  return few?.step.kind === 'choose' ? { ...few, step: { ...few.step, orAlike: true } } : few;
}

/** Presses a wish's control, if it is on the screen. */
export function pressWish(scene: Scene, wishId: string): Move | undefined {
  const control = scene.find(wishId);
  return control && press(control);
}

export function goBack(scene: Scene, fit = 1): Move | undefined {
  const recent = scene.input.history.slice(-MAX_BACKS_IN_A_ROW);
  const isStuck = recent.length === MAX_BACKS_IN_A_ROW && recent.every(({ action }) => action === 'back');
  return isStuck || scene.isBackSpent() ? undefined : move({ kind: 'back' }, fit);
}

const areaOf = ({ bounds }: Control): number => (bounds ? bounds.w * bounds.h : 0);

/** The scrolls that were made since anything else was done. */
function scrollRun({ input: { history } }: Scene): PastStep[] {
  let start = history.length;
  while (history[start - 1]?.action === 'scroll') start--;
  return history.slice(start);
}

/** Scrolls the main list one way to its end, and then the other way. */
export function scroll(scene: Scene, first: Direction = 'down', fit = 1): Move | undefined {
  const lists = scene.view.controls.filter(({ role, hidden }) => role === 'list' && !hidden);
  const list = lists.reduce<Control | undefined>((a, b) => (a && areaOf(a) >= areaOf(b) ? a : b), undefined);
  if (!list) return undefined;
  const run = scrollRun(scene);
  const isExhausted = (direction: Direction): boolean =>
    run.filter((step) => (step.direction ?? 'down') === direction).length >= MAX_SCROLLS_EACH_WAY ||
    run.some(
      (step, index) =>
        step.direction === direction && step.screenKey === (run[index + 1] ? run[index + 1]?.screenKey : scene.key),
    );
  const began = run[0]?.direction ?? first;
  const direction = [began, began === 'up' ? ('down' as const) : ('up' as const)].find((way) => !isExhausted(way));
  return direction && move({ kind: 'scroll', direction, targetId: list.id }, fit);
}

/** Of some buttons, the one that belongs to a row: inside it, or else level with it or next after it. */
export function buttonOf(scene: Scene, row: Control, buttons: Control[]): Control | undefined {
  const inside = buttons.find(
    (button) => button === row || button.row === row || button.row?.row === row || (row.row && button.row === row.row),
  );
  if (inside || buttons.some((button) => button.row && isPressable(row))) return inside;
  const { controls } = scene;
  const start = controls.indexOf(row);
  const next = controls.slice(start + 1, start + 1 + MAX_PARTS_OF_A_ROW).find((control) => buttons.includes(control));
  if (!next?.bounds || !row.bounds) return next;
  const reach = Math.max(row.bounds.h, next.bounds.h) * ROW_REACH;
  return Math.abs(centreOf(next.bounds).y - centreOf(row.bounds).y) <= reach ? next : undefined;
}

const MAX_PARTS_OF_A_ROW = 6;
/** How far from a row's name its button may lie, in heights of the taller one. */
const ROW_REACH = 2.5;

/** Presses a row's own Add button, or else the row. */
export function take(scene: Scene, row: Control): Move {
  const adds = scene.findAll('addItem').map(({ control }) => control);
  return press(
    buttonOf(
      scene,
      row,
      adds.filter((control) => control.label),
    ) ?? row,
  );
}
