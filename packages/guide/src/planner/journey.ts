import { appNamedIn, understand } from '../language/index.ts';
import type { InstalledApp } from '../screen/types.ts';
import { type Phrase, wordsOf } from '../text/index.ts';
import { APP_FAMILIES, BORROWED_KINDS, HELPER_PACKAGES, NEEDED_APPS } from '../knowledge/apps.ts';
import { listOf } from '../knowledge/index.ts';
import type { AppKind } from '../knowledge/types.ts';
import { isLauncher, planLaunch } from './launcher/index.ts';
import { appFor, kindsOf } from './reading/app-kinds.ts';
import { type Goal, readGoal, says } from './reading/goal.ts';
import { mentionOf, nameOf } from './reading/names.ts';
import type { Scene } from './reading/scene.ts';
import type { Plan, PlanInput, Step } from './types.ts';

/** Where a goal is to be done. */
interface Destination {
  app?: InstalledApp | undefined;
  missing?: Phrase | undefined;
  /** Other kinds of app that would do as well, if the learner is already in one. */
  kinds: string[];
  /** The goal asks for nothing more than opening it. */
  isWholeGoal: boolean;
}

/** A wish that names its kind of app counts if it is at least this share of the strongest wish. */
const MIN_PLACED_SHARE = 0.7;
const MIN_WISH_SCORE = 0.9;
/** Wishes that a launcher's own controls may grant. */
const ON_THE_LAUNCHER = ['voiceSearch', 'wallpaper', 'widgets'];
const MAX_HOMES_IN_A_ROW = 4;

const certain = (step: Step): Plan => ({ step, sure: true, candidates: [] });

function destinationOf(goal: Goal, apps: InstalledApp[]): Destination {
  const floor = Math.max(MIN_WISH_SCORE, MIN_PLACED_SHARE * (goal.asked[0]?.score ?? 0));
  const likely = goal.asked.filter(({ wish, score }) => wish.in && score >= floor);
  // Of wishes that fit equally well, one whose app is installed comes first.
  const placed =
    likely.find(({ wish, score }) => score === likely[0]?.score && appFor(listOf(wish.in), apps)) ?? likely[0];
  const isSaid = (kind: string): boolean => ['chat', 'sms'].includes(kind) && says(goal, kind);
  const kinds = listOf(placed?.wish.in).sort((a, b) => Number(isSaid(b)) - Number(isSaid(a)));
  const named = appNamedIn(goal.text, apps);
  if (named && !(kinds[0] === 'store' && placed?.id !== 'openApp')) {
    const isWholeGoal = understand(goal.text, apps).intent === 'open';
    if ('app' in named) return { app: named.app, kinds: [], isWholeGoal };
    // "Open the cart" asks for a part of an app, not for a missing one.
    if (goal.words.some(({ concepts, meanings }) => concepts.length === 0 || meanings.has('appname')) || !placed) {
      return { missing: { en: named.missing, hi: named.missing }, kinds: [], isWholeGoal };
    }
  }
  const app = appFor(kinds, apps);
  return { app, kinds, missing: app ? undefined : NEEDED_APPS[kinds[0] as AppKind], isWholeGoal: false };
}

const destinations = new WeakMap<InstalledApp[], { goal: Goal; destination: Destination }>();

function destinationFor(goal: Goal, apps: InstalledApp[]): Destination {
  let known = destinations.get(apps);
  if (known?.goal !== goal) {
    known = { goal, destination: destinationOf(goal, apps) };
    destinations.set(apps, known);
  }
  return known.destination;
}

/** Whether the app in front is one in which the task can go on. */
function suits(
  { view, history, goal }: PlanInput,
  { apps, launcherPackage }: NonNullable<PlanInput['phone']>,
  { app, kinds }: Destination,
): boolean {
  const { packageName } = view.screen;
  if (packageName === app?.packageName) return true;
  const installed = apps.find((each) => each.packageName === packageName);
  const own = kindsOf(installed ?? { packageName, label: '' });
  const since = history.map((step) => step.packageName).lastIndexOf(launcherPackage) + 1;
  const startedHere = since === 0 && (history[0]?.packageName ?? packageName) === packageName;
  if (startedHere) {
    const isAboutThis = says(readGoal(goal), 'this', 'them') && own.length > 0;
    return (
      isAboutThis ||
      own.some((kind) => kinds.includes(kind)) ||
      (HELPER_PACKAGES.test(packageName) && kinds.length > 0 && kinds[0] !== 'settings' && history.length > 0)
    );
  }
  // Another app's window is part of the task if a step that was pointed at opened it.
  const opener = history
    .slice(since)
    .filter((step) => step.packageName !== packageName)
    .at(-1);
  if (!opener || opener.action === 'home') return false;
  const isBorrowed = HELPER_PACKAGES.test(packageName) || own.some((kind) => BORROWED_KINDS.includes(kind));
  return isBorrowed || (!opener.wrong && opener.action !== 'back');
}

/** "Open Rohit" may name no app, but a chat: one that is in sight, or that has now been opened. */
function partOfApp({ controls, goal, trail }: Scene, said: string): 'inSight' | 'opened' | undefined {
  const name = nameOf(said, goal.hindi);
  const isNamed = (words: string[]): boolean => mentionOf(name, words).found === 1;
  if (!controls.some(({ labelWords }) => isNamed(labelWords))) return undefined;
  return isNamed(wordsOf(trail.at(-1)?.label ?? '')) ? 'opened' : 'inSight';
}

/** A recording of a home screen does not come with the installed apps, so its icons stand in for them. */
function onRecordedLauncher(input: PlanInput, goal: Goal): Plan | undefined {
  const icons = input.view.controls.filter(({ role, label, hidden }) => role === 'button' && label && !hidden);
  const apps = icons.map(({ label }) => ({ packageName: '', label }));
  const { app, missing, kinds } = destinationOf(goal, apps);
  // Without the app in sight, an English goal may as well be about the home screen itself.
  if (says(goal, 'widget') || (!app && !goal.hindi && (input.history.length > 0 || says(goal, 'choose'))))
    return undefined;
  const label = app?.label ?? (kinds.length > 0 ? APP_FAMILIES[kinds[0] as AppKind].named : missing?.en);
  return label ? planLaunch({ packageName: '', label }, input) : undefined;
}

/** The way to the right app: home, then the launcher. It gives nothing once the learner is there. */
export function planJourney(scene: Scene): Plan | undefined {
  const { input, goal } = scene;
  const { view, phone, history, language } = input;
  const isHome = isLauncher(view, phone?.launcherPackage);
  const lead = goal.asked[0]?.id ?? '';
  const isAboutHome = isHome && ON_THE_LAUNCHER.includes(lead) && scene.find(lead);
  if (isAboutHome) return undefined;
  if (!phone) return isHome ? onRecordedLauncher(input, goal) : undefined;
  const destination = destinationFor(goal, phone.apps);
  const { app, missing, isWholeGoal } = destination;
  if (isWholeGoal && app?.packageName === view.screen.packageName) return certain({ kind: 'done' });
  if (!isHome && !isWholeGoal && suits(input, phone, destination)) return undefined;
  const part = missing && !isHome ? partOfApp(scene, missing[language]) : undefined;
  if (part) return part === 'opened' && isWholeGoal ? certain({ kind: 'done' }) : undefined;
  if (missing) return certain({ kind: 'missingApp', name: missing[language] });
  const began = phone.apps.find(
    ({ packageName }) =>
      packageName !== phone.launcherPackage && packageName === history[0]?.packageName && history[0].action !== 'home',
  );
  const target = app ?? began;
  // Our own app shows the guide nothing, so a goal that names no app starts from the home screen.
  if (!target)
    return !isHome && view.controls.length === 0 && history.length === 0 ? certain({ kind: 'home' }) : undefined;
  if (isHome) return planLaunch(target, input);
  if (!app) return undefined;
  const recent = history.slice(-MAX_HOMES_IN_A_ROW);
  const isStuck = recent.length === MAX_HOMES_IN_A_ROW && recent.every(({ action }) => action === 'home');
  return isStuck ? { step: { kind: 'stuck' }, sure: false, candidates: [] } : certain({ kind: 'home' });
}
