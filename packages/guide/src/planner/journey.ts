import { appFor, kindsOf } from '../knowledge/app-kinds.ts';
import { BORROWED_KINDS, HELPER_PACKAGES, NEEDED_APPS } from '../knowledge/apps.ts';
import { listOf, wishOf } from '../knowledge/index.ts';
import type { AppKind } from '../knowledge/types.ts';
import type { InstalledApp } from '../screen/types.ts';
import type { Phrase } from '../text/index.ts';
import { appCalled, type Goal } from '../understanding/index.ts';
import { iconOf, planLaunch } from './launcher/index.ts';
import { whichWasMeant } from './questions.ts';
import type { Scene } from './reading/scene.ts';
import type { Plan, Step } from './types.ts';

/** Where a goal is to be done. */
export interface Destination {
  /** The installed apps in which it may start, best first, each with the chance that it is a right one. */
  apps: { app: InstalledApp; chance: number }[];
  /** The app that it needs and the phone lacks. */
  missing?: Phrase | undefined;
  /** The learner named the app. */
  isNamed: boolean;
}

/** From this chance up, the guide leads to an app without a question. */
const SURE_APP_CHANCE = 0.85;
/** An app that is a wish's second choice is right less surely than its first. */
const LATER_KIND_SHARE = 0.8;
const MAX_CANDIDATES = 3;
/** With these, the app that is named is what the task is about. */
const ABOUT_AN_APP = ['store', 'settings'];

function find(goal: Goal, installed: InstalledApp[]): Destination {
  const kinds = listOf(wishOf(goal.intent).in);
  const named =
    goal.app ?? (goal.intent === 'launch' && goal.slots.query ? appCalled(goal.slots.query, installed) : null);
  if (named && !(ABOUT_AN_APP.includes(kinds[0] ?? '') && kinds.every((kind) => ABOUT_AN_APP.includes(kind)))) {
    if ('app' in named) return { apps: [{ app: named.app, chance: 1 }], isNamed: true };
    return { apps: [], missing: { hi: named.missing, en: named.missing }, isNamed: true };
  }
  const chances = new Map<InstalledApp, number>();
  for (const [id, chance] of Object.entries(goal.chances)) {
    const first = (goal.slots.person && wishOf(id).withPersonIn) || [];
    const apps = new Set([first, listOf(wishOf(id).in)].flat().flatMap((kind) => appFor([kind], installed) ?? []));
    for (const [place, app] of [...apps].entries()) {
      chances.set(app, (chances.get(app) ?? 0) + chance * (place === 0 ? 1 : LATER_KIND_SHARE));
    }
  }
  const apps = [...chances].map(([app, chance]) => ({ app, chance })).sort((a, b) => b.chance - a.chance);
  return { apps, missing: appFor(kinds, installed) ? undefined : NEEDED_APPS[kinds[0] as AppKind], isNamed: false };
}

const destinations = new WeakMap<Goal, { apps: InstalledApp[]; destination: Destination }>();

export function destinationOf(goal: Goal, apps: InstalledApp[]): Destination {
  let known = destinations.get(goal);
  if (known?.apps !== apps) {
    known = { apps, destination: find(goal, apps) };
    destinations.set(goal, known);
  }
  return known.destination;
}

export const notOnThisPhone = ({ hi, en }: Phrase): Step => ({
  kind: 'cannot',
  reason: { hi: `इस फ़ोन में ${hi} नहीं है।`, en: `${en} is not on this phone.` },
});

/** The app to lead to without a question. A task that began in an app and names no other goes back to that one. */
export function sureAppOf({ goal, input: { apps, history, launcherPackage } }: Scene): InstalledApp | undefined {
  const [best] = destinationOf(goal, apps).apps;
  if (best && best.chance >= SURE_APP_CHANCE) return best.app;
  const first = history[0]?.action === 'home' ? undefined : history[0]?.packageName;
  return apps.find(({ packageName }) => packageName === first && packageName !== launcherPackage);
}

/** A slip opened this app in place of the goal's own. Whoever opens it again after being led out has chosen it. */
export function isStrayApp(scene: Scene): boolean {
  const { history, launcherPackage } = scene.input;
  const here = scene.view.screen.packageName;
  const opener = history.filter(({ packageName }) => packageName === launcherPackage).at(-1);
  const wasLedOut = history.some(({ action, packageName }) => action === 'home' && packageName === here);
  return opener?.wrong === true && !wasLedOut && (sureAppOf(scene)?.packageName ?? here) !== here;
}

/** Whether the window in front was opened by a step that the guide pointed at, as a picker or a camera is. */
export function isOnTheWay({ input: { view, history, apps, launcherPackage } }: Scene): boolean {
  const { packageName } = view.screen;
  const since = history.map((step) => step.packageName ?? null).lastIndexOf(launcherPackage ?? '') + 1;
  const opener = history
    .slice(since)
    .filter((step) => step.packageName && step.packageName !== packageName)
    .at(-1);
  const kinds = kindsOf(apps.find((app) => app.packageName === packageName) ?? { packageName, label: '' });
  if (HELPER_PACKAGES.test(packageName)) return history.length > since || !packageName.endsWith('.systemui');
  if (!opener || opener.action === 'home') return false;
  return kinds.some((kind) => BORROWED_KINDS.includes(kind)) || (!opener.wrong && opener.action !== 'back');
}

/** An app of the same kind whose icon is in sight saves a search of the drawer, unless the app's own is there too. */
function kinInSight({ goal, input: { apps, view } }: Scene, app: InstalledApp): InstalledApp | undefined {
  const kind = listOf(wishOf(goal.intent).in).find((each) => kindsOf(app).includes(each as AppKind));
  const kin = apps.filter((other) => kindsOf(other)[0] === kind);
  return [app, ...kin].find((each) => iconOf(each, view, apps));
}

/** Icons in sight whose names say that they may serve the goal too, such as a second choice of app or a website's. */
function otherWaysIn({ goal, view }: Scene): string[] {
  const kinds = listOf(wishOf(goal.intent).in);
  const serves = (label: string): boolean => kindsOf({ packageName: '', label }).some((kind) => kinds.includes(kind));
  return view.controls.filter(({ role, label }) => role === 'button' && serves(label)).map(({ id }) => id);
}

/** The way from any part of the launcher to the goal's app, or the question that must come first. */
export function fromLauncher(scene: Scene, isCertain: boolean): Plan {
  const { goal, input, view } = scene;
  const { apps, missing, isNamed } = destinationOf(goal, input.apps);
  const icons = apps.slice(0, MAX_CANDIDATES).flatMap(({ app }) => iconOf(app, view, input.apps)?.id ?? []);
  if (missing && (isNamed || isCertain)) return { step: notOnThisPhone(missing), sure: true, candidates: [] };
  const app = sureAppOf(scene);
  if (!app) {
    // A wish that any app may have gives no place to start from.
    const chances = Object.entries(goal.chances).filter(
      ([id]) => wishOf(id).in || wishOf(id).lies || id === 'otherTask',
    );
    return { step: whichWasMeant(goal, Object.fromEntries(chances)), sure: false, candidates: icons };
  }
  const launch = planLaunch(isNamed ? app : (kinInSight(scene, app) ?? app), input);
  const isSettingOut = !isNamed && input.history.length === 0 && launch.step.kind !== 'tap';
  const others = isSettingOut ? otherWaysIn(scene) : [];
  const candidates = [...new Set([...others, ...launch.candidates, ...icons])].slice(0, MAX_CANDIDATES);
  return { ...launch, sure: launch.sure && others.length === 0, candidates };
}
