import { wishOf } from '../knowledge/index.ts';
import { lazy } from '../text/index.ts';
import { clearanceOn, commits, isCertain, targetsOf } from './commit.ts';
import { type Evidence, evidenceOn } from './evidence.ts';
import { goBack, type Move } from './flows/moves.ts';
import { hangUp } from './flows/obstacles.ts';
import { isPersonalPage } from './flows/reach.ts';
import { afterPayment } from './flows/receipt.ts';
import { destinationOf, fromLauncher, isOnTheWay, isStrayApp, notOnThisPhone, sureAppOf } from './journey.ts';
import { isLauncher } from './launcher/index.ts';
import { firstQuestion, whichWasMeant } from './questions.ts';
import { type RankedStep, rank, type Weights } from './ranker/index.ts';
import { GOOD_FIT, isPressable, Scene } from './reading/scene.ts';
import { replay, taskKey } from './routes.ts';
import type { Plan, PlanInput, Step } from './types.ts';

/** From this fitted chance up, the phone acts alone. docs/planner.md has what it measures at. */
const SURE_PROBABILITY = 0.89;
/** A control that is this likely to be the right one keeps the learner in an app that the goal's wish does not list. */
const STAYING_PROBABILITY = 0.5;
const STAYING_FOR_A_MENU_PROBABILITY = 0.75;
const MIN_GUESS_PROBABILITY = 0.08;
const MIN_CHANCE_HERE = 0.15;
const MAX_CANDIDATES = 3;
const MAX_HOMES_IN_A_ROW = 4;

const certain = (step: Step): Plan => ({ step, sure: true, candidates: targetsOf(step) });

const candidatesOf = (ids: string[]): string[] => [...new Set(ids)].slice(0, MAX_CANDIDATES);

const targetsAmong = (ranked: RankedStep[]): string[] =>
  candidatesOf(ranked.flatMap(({ step, control }) => (step.kind === 'tap' ? step.targetId : (control?.id ?? []))));

const idsOf = ({ step, controls }: Move): string[] =>
  targetsOf(step).length > 0 ? targetsOf(step) : controls.map(({ id }) => id);

/** A step of the goal's own recipe. */
function following(scene: Scene, move: Move, sure: boolean, others: string[] = []): Plan {
  const { step, remark } = move;
  const isCommit = move.isCommit || clearanceOn(scene, step, [move]) === 'checked';
  return {
    step,
    sure: sure && (step.kind !== 'done' || move.fit >= GOOD_FIT),
    candidates: candidatesOf([...idsOf(move), ...others]),
    ...(remark && { remark }),
    ...(isCommit && { isCommit }),
    findings: { ...scene.findings, isOnTrack: true },
  };
}

function fromRoute(scene: Scene, { own }: Evidence): Plan | undefined {
  const { routes = [], goal } = scene.input;
  const route = routes.find(({ key }) => key === taskKey(goal));
  const move = route && replay(scene, route);
  const clearance = move && clearanceOn(scene, move.step, own);
  if (!move || (clearance !== 'free' && clearance !== 'checked')) return undefined;
  return {
    ...certain(move.step),
    sure: move.step.kind !== 'done',
    routeKey: route.key,
    isCommit: clearance === 'checked',
  };
}

/** What to show when the phone is not sure and no model can be asked: a question, two or three rings, or nothing. */
function guessOf(scene: Scene, ranked: RankedStep[], { backing }: Evidence): Step {
  const [best] = ranked;
  if (!best) return { kind: 'stuck' };
  const wishId = best.control && backing.get(best.control)?.wishId;
  const isRisky = (option: RankedStep): boolean => Boolean(option.control && commits(scene, option.control));
  const hasRecipe = wishOf(wishId ?? scene.goal.intent).flow !== undefined || isRisky(best);
  if (!isCertain(scene) && hasRecipe) {
    const { goal } = scene;
    return whichWasMeant(
      goal,
      wishId ? { ...goal.chances, [wishId]: Math.max(...Object.values(goal.chances)) * 1.01 } : goal.chances,
    );
  }
  const likely = ranked.filter(
    (option) =>
      option.probability >= MIN_GUESS_PROBABILITY &&
      !isRisky(option) &&
      (!option.control || isPressable(option.control)),
  );
  const [first] = likely;
  if (first?.step.kind !== 'tap') return first && first.step.kind !== 'ask' ? first.step : { kind: 'stuck' };
  const targetIds = candidatesOf(likely.flatMap(({ step }) => (step.kind === 'tap' ? step.targetId : [])));
  return targetIds.length > 1 ? { kind: 'choose', targetIds } : first.step;
}

/** The way out of an app in which the goal cannot be done. */
function leaving(scene: Scene, { chanceHere, backing }: Evidence, ranked: () => RankedStep[]): Plan | undefined {
  const { goal, input, view, findings } = scene;
  const { apps, missing, isNamed } = destinationOf(goal, input.apps);
  const isHere = isNamed ? apps[0]?.app.packageName === view.screen.packageName : chanceHere >= MIN_CHANCE_HERE;
  const isEmpty = scene.controls.length === 0 && input.history.length === 0;
  const isLaunch = goal.intent === 'launch' && isNamed;
  if (isLaunch && isHere) return certain({ kind: 'done' });
  // Our own app shows the guide nothing, so a task that is asked for there starts from the home screen.
  if (isEmpty && !(isNamed && isHere) && !missing) return certain({ kind: 'home' });
  const { in: kinds, flow } = wishOf(goal.intent);
  // Any app that can call will do, but another app's messages or lists are not the ones that were meant.
  const hasStrayed = kinds ? flow !== 'call' && isStrayApp(scene) : input.history.at(-1)?.wrong;
  if ((isHere && !hasStrayed) || (!isLaunch && isOnTheWay(scene))) return undefined;
  const app = sureAppOf(scene);
  if (app ? app.packageName === view.screen.packageName : !missing || !(isNamed || isCertain(scene))) return undefined;

  // The app that the learner chose to ask in may have a way that the wishes do not list, and "open Priya" may mean a chat.
  // In a store, an app's name may be what to look for.
  const isPlainLaunch = isLaunch && app && isCertain(scene) && !scene.kinds.includes('store');
  const mayStay = !isEmpty && !findings.isOnTrack && !isPlainLaunch;
  const [best] = mayStay ? ranked() : [];
  const { ownMass = 0, named = 0 } = (best?.control && backing.get(best.control)) ?? {};
  // A menu that merely may hold it is no reason to pass over the app that surely does.
  const enough = ownMass > 0 || named > 0 || !app ? STAYING_PROBABILITY : STAYING_FOR_A_MENU_PROBABILITY;
  if (best?.control && best.probability >= enough) return undefined;
  const candidates = mayStay ? targetsAmong(ranked()) : [];
  const recent = input.history.slice(-MAX_HOMES_IN_A_ROW);
  const isStuck = recent.length === MAX_HOMES_IN_A_ROW && recent.every(({ action }) => action === 'home');
  if (isStuck) return { step: { kind: 'stuck' }, sure: false, candidates };
  if (app) return { step: { kind: 'home' }, sure: !mayStay, candidates };
  const isLost = isEmpty || findings.isOnTrack || (isNamed && input.history.length === 0);
  return missing && isLost ? { step: notOnThisPhone(missing), sure: !mayStay, candidates } : undefined;
}

/** A recipe's step that needs no second opinion: the guide has led here itself, or the screen shows the goal's own value. */
function settled(scene: Scene, lead: Move, { own }: Evidence): Plan | undefined {
  const { flow, lies } = wishOf(scene.goal.intent);
  const { isOnTrack = false } = scene.findings;
  const isGesture =
    lead.controls.length === 0 && (lies === 'shade' || (!lead.isBlind && scene.input.history.length === 0));
  if (!lead.isExact && !isOnTrack && !isGesture) return undefined;
  // A scroll or a vague menu is a search, and only Settings and the recipes are known well enough to search alone.
  const isKnown = !lead.isBlind || flow !== undefined || lies === 'shade' || scene.kinds.includes('settings');
  return following(scene, lead, isKnown && (lead.isExact === true || isOnTrack), own.flatMap(idsOf));
}

/** A slip has led to a page on which the goal's way does not go on. */
function undoing(scene: Scene): Plan | undefined {
  const last = scene.input.history.at(-1);
  const back = last?.wrong && last.screenKey !== scene.key ? goBack(scene) : undefined;
  return back && certain(back.step);
}

/** A tab of an app's first page is never on one person's page, where "Call" reads like "Calls" and rings them. */
const isLookAlike = (scene: Scene, { controls }: Move): boolean =>
  wishOf(scene.goal.intent).lies === 'firstPage' &&
  controls.some((control) => commits(scene, control)) &&
  isPersonalPage(scene);

function inApp(scene: Scene, weights: Weights | undefined): Plan {
  const evidence = evidenceOn(scene);
  const ranked = lazy(() =>
    rank(scene.input, evidence, weights).filter(({ control }) => !control || scene.controls.includes(control)),
  );
  const [first] = isCertain(scene) ? evidence.own.filter((move) => !isLookAlike(scene, move)) : [];
  const lead = first && (first.fit >= GOOD_FIT || first.step.kind === 'done') ? first : undefined;
  const hasRecipe = wishOf(scene.goal.intent).flow !== undefined;
  const known =
    ((hasRecipe && isCertain(scene)) || lead?.isExact ? undefined : fromRoute(scene, evidence)) ??
    leaving(scene, evidence, ranked) ??
    (lead ? settled(scene, lead, evidence) : undoing(scene));
  if (known) return known;

  const [best = { step: { kind: 'stuck' }, probability: 0 } as RankedStep] = ranked();
  const candidates = targetsAmong(ranked());
  const isLikely = best.probability >= SURE_PROBABILITY;
  const agrees = lead && (best.control ? lead.controls.includes(best.control) : best.step.kind === lead.step.kind);
  if (agrees) return { ...following(scene, lead, isLikely), candidates };
  const isFree = clearanceOn(scene, best.step, []) === 'free' && !['ask', 'cannot', 'done'].includes(best.step.kind);
  // The scorer's typing measures far below its taps.
  if (isLikely && isFree && best.step.kind !== 'type') return { step: best.step, sure: true, candidates };
  // With no model at hand, a recipe that is sure of its goal is followed rather than a guess.
  if (lead && hasRecipe && best.probability < STAYING_PROBABILITY) return following(scene, lead, false, candidates);
  const app = isCertain(scene) ? sureAppOf(scene) : undefined;
  const hasBetterApp = app && app.packageName !== scene.view.screen.packageName && !isOnTheWay(scene);
  const isLongShot = best.probability < STAYING_PROBABILITY || scene.input.history.length > 0;
  const guess: Step = hasBetterApp && isLongShot ? { kind: 'home' } : guessOf(scene, ranked(), evidence);
  return { step: best.step, sure: false, candidates, guess };
}

/** Wishes that are granted on the home screen itself, or in the quick settings that come down over it. */
function staysOnLauncher(scene: Scene): boolean {
  const { intent, app } = scene.goal;
  const { in: kinds, lies } = wishOf(intent);
  if (lies === 'shade') return isCertain(scene);
  return (
    !app && (intent === 'wallpaper' || !kinds) && (scene.find(intent) !== undefined || scene.input.apps.length <= 1)
  );
}

/** The learner's next step. It keeps no state: all follows from the goal, the screen, the steps and the findings so far. */
export function plan(input: PlanInput, weights?: Weights): Plan {
  const scene = new Scene(input);
  const { goal, view, history, launcherPackage } = input;
  // What a payment did is for the screen or the learner to say. No step may lead towards a second one.
  if (history.some(({ action }) => action === 'pay')) return following(scene, afterPayment(scene), true);
  const first = hangUp(scene) ?? (isCertain(scene) ? firstQuestion(goal) : undefined);
  if (first) return certain(first.step);
  const isHome = isLauncher(view, launcherPackage);
  if (goal.intent === 'goHome') return certain({ kind: isHome ? 'done' : 'home' });
  const next = isHome && !staysOnLauncher(scene) ? fromLauncher(scene, isCertain(scene)) : inApp(scene, weights);
  const isUnderWay = isCertain(scene) && (next.sure || isHome) && next.step.kind !== 'ask';
  return isUnderWay ? { ...next, findings: { ...input.findings, ...next.findings, isOnTrack: true } } : next;
}
