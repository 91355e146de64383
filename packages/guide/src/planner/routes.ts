import { mentionOf, nameOf } from '../knowledge/things.ts';
import { redact } from '../privacy/index.ts';
import type { Control } from '../screen/view.ts';
import { wordsOf } from '../text/index.ts';
import { type Goal, SURE_CHANCE } from '../understanding/index.ts';
import { type Move, offer, PERHAPS_DONE, press, scroll, typeInto } from './flows/moves.ts';
import { priceOf } from './reading/prices.ts';
import { isPressable, type Scene, typedIn } from './reading/scene.ts';
import { wordingOf } from './reading/wording.ts';
import type { PastStep, PlanInput, Route } from './types.ts';

/** The goal's own values by the mark that stands for each in a route, such as `{person}`. */
type Values = Map<string, string>;

const MAX_ROUTE_STEPS = 30;
/** A longer label is the learner's content, such as a message, and is not kept. */
const MAX_LABEL_WORDS = 6;
/** A route that ends in `pay` is never done by its taps alone. */
const KEPT_ACTIONS = ['tap', 'longPress', 'type', 'scroll', 'pay'];
const PERSON_MARK = '{person}';
const AMOUNT_MARK = '{amount}';

function valuesOf({ slots }: Goal, people: PlanInput['people']): Values {
  const { person, items = [], query, amount, number, message } = slots;
  const things = [...items.map(({ name }) => name), query];
  const values: [string, string | null | undefined][] = [
    [PERSON_MARK, people?.[person?.relation ?? ''] ?? person?.said],
    ['{number}', number],
    [AMOUNT_MARK, amount?.toString()],
    ['{message}', message],
    ...things.map((thing, index): [string, string | undefined] => [`{thing${index + 1}}`, thing]),
  ];
  return new Map(values.flatMap(([mark, value]) => (value ? [[mark, value] as const] : [])));
}

const names = (value: string, words: string[], { language }: Goal): boolean =>
  mentionOf(nameOf(value, language === 'hi'), words).found === 1;

/** Equal for goals that differ only in their values. A goal that no intent covers goes by its own words. */
export function taskKey(goal: Goal): string {
  const { intent, app, slots, text, chances } = goal;
  const values = valuesOf(goal, undefined);
  const slotWords = new Set([...values.values()].flatMap(wordsOf));
  const safeWords = new Set(wordsOf(redact(text)));
  const words = wordingOf(goal)
    .words.filter((word) => safeWords.has(word.text) && !slotWords.has(word.text) && !word.meanings.has('numeral'))
    .map((word) => word.concepts[0] ?? word.base);
  const isNamed = intent !== 'otherTask' && (chances[intent] ?? 0) >= SURE_CHANCE;
  const where = app && 'app' in app ? app.app.packageName : [];
  return [isNamed ? intent : [...new Set(words)].sort(), slots.way ?? [], where, [...values.keys()]].flat().join(' ');
}

/** The steps without slips, and without any stretch that came back to the screen that it left. */
function straightened(history: PastStep[]): PastStep[] {
  const steps: PastStep[] = [];
  for (const step of history) {
    const isRepeat = (earlier: PastStep, index: number): boolean =>
      earlier.screenKey !== undefined &&
      earlier.screenKey === step.screenKey &&
      (earlier.label === step.label || steps.slice(index).some(({ action, wrong }) => action === 'back' || wrong));
    const again = steps.findIndex(isRepeat);
    if (again >= 0) steps.length = again;
    steps.push(step);
  }
  return steps.filter(({ action, wrong }) => !wrong && KEPT_ACTIONS.includes(action));
}

/** What is remembered of a finished task: labels only, redacted, with the goal's own values taken out. */
export function routeOf(goal: Goal, history: PastStep[], people?: PlanInput['people']): Route | null {
  const { text } = goal;
  const values = valuesOf(goal, people);
  const abstract = (label: string): string => {
    const words = wordsOf(label);
    const mark = [...values].find(([, value]) => names(value, words, goal))?.[0];
    return mark ?? (words.length > MAX_LABEL_WORDS ? '' : redact(label));
  };
  const steps = straightened(history).map((step): PastStep => {
    const { action, label, text: typed, packageName, direction, confidential } = step;
    const kept = abstract(label);
    const mark = typed && abstract(typed);
    return {
      action,
      label: confidential && !values.has(kept) ? '' : kept,
      ...(mark && values.has(mark) && { text: mark }),
      ...(packageName && { packageName }),
      ...(direction && { direction }),
    };
  });
  if (steps.length > MAX_ROUTE_STEPS || !steps.some(({ label }) => label)) return null;
  const message = values.get('{message}');
  return { key: taskKey(goal), goal: redact(message ? text.replace(message, '…') : text), steps };
}

function isLabelled(step: PastStep, label: string, values: Values, goal: Goal): boolean {
  const value = values.get(step.label);
  return value ? names(value, wordsOf(label), goal) : step.label !== '' && step.label === redact(label);
}

function replayStep(scene: Scene, step: PastStep, values: Values): Move | undefined {
  if (
    step.action === 'scroll' ||
    step.action === 'pay' ||
    (step.packageName && step.packageName !== scene.view.screen.packageName)
  )
    return undefined;
  const isField = (control: Control): boolean => control.role === 'field';
  const isTarget = (control: Control): boolean => {
    if (step.label === AMOUNT_MARK) return priceOf(control) === scene.goal.slots.amount;
    return values.has(step.label)
      ? !isField(control) && isLabelled(step, control.label, values, scene.goal)
      : control.label === step.label;
  };
  const targets = scene.controls.filter(
    (control) =>
      isPressable(control) && (step.label || isField(control)) && isTarget(control) && !scene.isSpent(control),
  );
  const [target] = targets;
  if (!target) return undefined;
  if (step.action === 'type')
    return isField(target) && !typedIn(target) ? typeInto(target, values.get(step.text ?? '') ?? null) : undefined;
  if (step.action === 'longPress') return press(target, 1, 'longPress');
  const isAmbiguous = step.label === PERSON_MARK && targets.some(({ label }) => label !== target.label);
  return isAmbiguous ? offer(targets) : press(target);
}

/** The next step of a remembered route. It passes over steps that are not needed this time, such as a pop-up's. */
export function replay(scene: Scene, route: Route): Move | undefined {
  const { goal, input, trail } = scene;
  const values = valuesOf(goal, input.people);
  const steps = route.steps.filter(({ packageName }) => !packageName || packageName !== input.launcherPackage);
  let reached = 0;
  let lastMatch: PastStep | undefined;
  for (const taken of trail) {
    const matches = (step: PastStep): boolean =>
      step.action === taken.action && (step.action === 'type' || isLabelled(step, taken.label, values, goal));
    const ahead = steps.findIndex((step, index) => index >= reached && matches(step));
    const at = ahead >= 0 ? ahead : steps.findIndex(matches);
    if (at >= 0) [reached, lastMatch] = [at + 1, taken];
  }
  if (reached === steps.length) return lastMatch && lastMatch === input.history.at(-1) ? PERHAPS_DONE : undefined;
  const next = steps.findIndex((step, index) => index >= reached && step.action !== 'scroll');
  const order = [...steps.slice(reached), ...steps.slice(0, reached).reverse()];
  const own = steps[next] && replayStep(scene, steps[next], values);
  const before = steps[next - 1];
  const further =
    before?.action === 'scroll' && !scene.takenHere().some(({ action }) => action !== 'scroll')
      ? scroll(scene, before.direction)
      : undefined;
  return own ?? further ?? order.flatMap((step) => replayStep(scene, step, values) ?? [])[0];
}
