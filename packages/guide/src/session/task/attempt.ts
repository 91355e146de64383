import type { PastStep, Step } from '../../planner/index.ts';
import { isConfidential } from '../../privacy/index.ts';
import { type Control, centreOf, contains, findAgain, type Rect, type View } from '../../screen/index.ts';
import { normalise, SAME_NAME, soundsLike } from '../../text/index.ts';
import { isFlicker, isSamePage, type Snapshot, textOn } from './snapshot.ts';

/** The phone is `sure`, or follows a `recipe` although it is not, or admits to a `guess`. */
export type StepSource = 'sure' | 'recipe' | 'model' | 'guess';

/** A step that the learner has been shown and has not taken yet. */
export interface Attempt {
  step: Step;
  source: StepSource;
  /** It cannot be undone: the screen was `checked` against the goal, or the learner `agreed` to it. */
  commit?: 'checked' | 'agreed' | undefined;
  /** Its targets on the latest screen. */
  targets: Control[];
  snapshot: Snapshot;
  shownAt: number;
  /** What the field of a typing step held when it was shown. */
  heldAtFirst?: string | undefined;
  /** Where they tapped, while the screen has yet to answer it. */
  tap?: Rect | undefined;
}

export interface Observation {
  snapshot: Snapshot;
  now: number;
  /** This app has reported a tap before, so a change without one was not a tap. */
  reportsTaps: boolean;
  /** The screen is the launcher, the notification shade or one seen earlier in the task. */
  isRetreat: boolean;
}

/** Either the step still stands, at its targets' new places, or it is over and these things were done. */
export type Judgement = { stands: Control[] } | { did: PastStep[] };

/** Nobody reads a step and acts on it faster, so an earlier change is the app's own, such as a pop-up. */
const FASTEST_REACTION_MS = 700;

export function pastStep({ step, snapshot, commit }: Attempt, target: Control | undefined): PastStep {
  return {
    action: step.kind === 'choose' ? 'tap' : step.kind,
    label: target?.label ?? '',
    packageName: snapshot.view.screen.packageName,
    screenKey: snapshot.key,
    ...(target && isConfidential(target, snapshot.view) && { confidential: true }),
    ...(step.kind === 'type' && step.text !== undefined && { text: step.text }),
    ...(commit === 'checked' && { commit: true }),
    ...('direction' in step && { direction: step.direction }),
  };
}

function controlAt(view: View, tap: Rect): Control | undefined {
  const area = ({ bounds }: Control): number => (bounds ? bounds.w * bounds.h : 0);
  const under = view.controls.filter(
    ({ bounds, role, hidden }) => !hidden && role !== 'list' && bounds && contains(bounds, centreOf(tap)),
  );
  return under.sort((a, b) => Math.abs(area(a) - tap.w * tap.h) - Math.abs(area(b) - tap.w * tap.h))[0];
}

const typedIn = (field: Control | undefined): string => normalise(field?.node.text ?? '').trim();

const hasTyping = (field: Control | undefined): boolean =>
  typedIn(field) !== '' && typedIn(field) !== normalise(field?.node.hint ?? '').trim();

/** Words that are left in the field from an earlier search are not the learner's typing. */
export function hasTyped({ step, targets: [field], heldAtFirst }: Attempt): boolean {
  const wanted = step.kind === 'type' && step.text ? normalise(step.text) : null;
  const isLeftOver = wanted !== null && field?.node.text === heldAtFirst && !wanted.startsWith(typedIn(field));
  return hasTyping(field) && !isLeftOver;
}

function holdsWords(field: Control, words: string | undefined): boolean {
  if (!words || !hasTyping(field)) return false;
  const [typed, wanted] = [typedIn(field).replaceAll(' ', ''), normalise(words).replaceAll(' ', '')];
  if (typed.includes(wanted)) return true;
  return !/\d/.test(wanted) && typed.length >= wanted.length && soundsLike(typedIn(field), words) >= SAME_NAME;
}

const isAlike = (a: Control, b: Control): boolean =>
  a.role === b.role &&
  a.node.viewId === b.node.viewId &&
  a.node.className === b.node.className &&
  a.inList === b.inList;

export function judgeTap(attempt: Attempt, tap: Rect): PastStep[] {
  const { step, targets, snapshot } = attempt;
  const tapped = controlAt(snapshot.view, tap);
  const isPointing = step.kind !== 'scroll' && step.kind !== 'swipe';
  const isWithin = ({ bounds }: Control): boolean => Boolean(bounds && contains(bounds, centreOf(tap)));
  const hit = isPointing ? (targets.find((target) => target === tapped) ?? targets.find(isWithin)) : undefined;
  if (hit && step.kind !== 'type') return [pastStep(attempt, hit)];
  if (step.kind === 'choose' && step.orAlike && tapped && targets.some((target) => isAlike(target, tapped)))
    return [pastStep(attempt, tapped)];
  const other = { ...pastStep({ ...attempt, step: { kind: 'stuck' }, commit: undefined }, tapped), action: 'tap' };
  // A search box often opens a page of its own before it takes any typing.
  if (hit) return [other];
  // They typed a little and picked a suggestion.
  if (step.kind === 'type' && hasTyped(attempt)) return [pastStep(attempt, targets[0]), other];
  return [{ ...other, wrong: step.kind !== 'stuck' }];
}

function judgeTyping(attempt: Attempt, { snapshot }: Observation, words: string | undefined): Judgement | null {
  const {
    tap,
    targets: [before],
  } = attempt;
  const field = before && findAgain(before, snapshot.view);
  const tappedElsewhere = tap && before?.bounds && !contains(before.bounds, centreOf(tap));
  if (!field || field.hidden)
    return hasTyped(attempt) && !tappedElsewhere ? { did: [pastStep(attempt, before)] } : null;
  if (holdsWords(field, words)) return { did: [pastStep(attempt, before)] };
  return tappedElsewhere || field.role !== 'field' ? null : { stands: [field] };
}

function judgeUnreported(attempt: Attempt, seen: Observation, again: (Control | null)[]): Judgement {
  const { step, targets, snapshot } = attempt;
  const [target] = targets;
  const [found] = again;
  if (found && target && found.bounds?.y !== target.bounds?.y && again.every((control) => control && !control.hidden)) {
    if (!seen.isRetreat) return { stands: again.filter((control) => control !== null) };
  }
  const couldBeTheirs = seen.now - attempt.shownAt >= FASTEST_REACTION_MS;
  if (step.kind === 'longPress' && couldBeTheirs && !seen.isRetreat) return { did: [pastStep(attempt, target)] };
  if (!couldBeTheirs || seen.reportsTaps || seen.isRetreat || found?.hidden) return { did: [] };
  // One of several guesses may itself be a banner that turns.
  if (step.kind === 'choose' && isFlicker(snapshot.view, seen.snapshot.view)) return { did: [] };
  const isSwitched = found && (found.checked !== target?.checked || found.node.selected !== target?.node.selected);
  const wasTaken = isSwitched || !isSamePage(snapshot.view, seen.snapshot.view) || !found;
  return { did: wasTaken ? [pastStep(attempt, targets.length === 1 ? target : undefined)] : [] };
}

const looksOf = (control: Control | null | undefined): string => JSON.stringify(control?.nodes);

/** A slider's place and a wheel's figures are no part of a screen's key. */
function judgeSlide(attempt: Attempt, seen: Observation, found: Control | null | undefined): Judgement | null {
  const [before, after] = [attempt.snapshot.view, seen.snapshot.view];
  const [target] = attempt.targets;
  if (before.screen.packageName !== after.screen.packageName || !isSamePage(before, after)) return null;
  if (attempt.tap && judgeTap(attempt, attempt.tap)[0]?.wrong) return null;
  const hasScrolled = found && found.node.bounds?.y !== target?.node.bounds?.y;
  const hasMoved = !hasScrolled && (looksOf(found) !== looksOf(target) || textOn(before) !== textOn(after));
  return hasMoved ? { did: [pastStep(attempt, target)] } : null;
}

/** Works out what the learner did with a step, from the next screen and their tap. */
export function judge(attempt: Attempt, seen: Observation): Judgement {
  const { step, targets } = attempt;
  const typing = step.kind === 'type' ? judgeTyping(attempt, seen, step.text) : null;
  if (typing) return typing;
  const again = targets.map((target) => findAgain(target, seen.snapshot.view));
  const slide = step.kind === 'slide' ? judgeSlide(attempt, seen, again[0]) : null;
  if (slide) return slide;
  if (seen.snapshot.key === attempt.snapshot.key) {
    const visible = again.flatMap((control) => (control && !control.hidden ? [control] : []));
    return visible.length === targets.length ? { stands: visible } : { did: [] };
  }
  if (attempt.tap) return { did: judgeTap(attempt, attempt.tap) };
  if (step.kind === 'tap' || step.kind === 'longPress' || step.kind === 'choose')
    return judgeUnreported(attempt, seen, again);
  const [before, after] = [attempt.snapshot.view, seen.snapshot.view];
  if (step.kind === 'type' || step.kind === 'slide' || isFlicker(before, after)) return { did: [] };
  const taken = pastStep(attempt, undefined);
  if (step.kind === 'scroll' || step.kind === 'swipe')
    return { did: before.screen.packageName === after.screen.packageName ? [taken] : [] };
  return { did: [{ ...taken, action: step.kind === 'home' ? 'home' : 'back' }] };
}
