import { plan, type Step, targetsOf } from '../../planner/index.ts';
import { isLauncher } from '../../planner/launcher/index.ts';
import { alert, suspicionOfModel } from '../conversation/danger.ts';
import type { Turn } from '../machine/turn.ts';
import { ASK_FAMILY, type Card, choice, HIDE, type Saying, TYPE } from '../stage/card.ts';
import { SAY } from '../stage/phrases.ts';
import { isShowing, offer } from '../stage/stage.ts';
import { type Advice, advise } from './advice.ts';
import { afterProgress, spend } from './budget.ts';
import { consentTo, LEAVE_IT } from './consent.ts';
import { listOffer } from './diary-offers.ts';
import { ask, endLost, giveUp, RETRY } from './lifecycle.ts';
import { isUnansweredOn, settlesPayment, takeReceipt } from './payment.ts';
import { dropRoute, planInputOf } from './record.ts';
import { isLoading, type Snapshot, textOn } from './snapshot.ts';
import { attemptAt, cardFor } from './step-card.ts';
import { point } from './step-tracker.ts';
import { succeed } from './wrap-up.ts';

/** A spinner, or an app that has not answered a tap, is given this long before the guide draws any conclusion. */
const SLOW_APP_MS = 10_000;
const MAX_ANSWERS = 3;
/** These lead to a screen that has been seen without anyone being lost. */
const BROWSING = ['scroll', 'swipe', 'type'];

function waitForApp(turn: Turn): void {
  ask(turn, 'waitingForApp', { say: [SAY.loading] });
  turn.after('phase', SLOW_APP_MS, { type: 'appSlow' });
}

export function stopWaiting(turn: Turn): void {
  const { latest } = turn.task.screens;
  if (!latest) return;
  turn.settle(`waitedOn:${latest.key}`);
  nextStep(turn, latest);
}

export function askForPatience(turn: Turn): void {
  offer(turn, { say: [SAY.justAMoment] });
}

function offerOffline(turn: Turn, { view }: Snapshot): void {
  const { sure, step } = plan(planInputOf(turn, view));
  if (!sure || step.kind === 'cannot') return ask(turn, 'failed', { say: [SAY.offline], choices: [RETRY] });
  const choices = [choice('yes', { type: 'goOnOffline' }), choice('no', { type: 'stop' })];
  ask(turn, 'holding', { say: [SAY.offline, SAY.goOnOffline], choices });
}

/** Turns a usable screen into a step, or into a question that must come first. */
export function nextStep(turn: Turn, snapshot: Snapshot): void {
  const { task, world } = turn;
  const { view, key } = snapshot;
  const isBusy = isLoading(view) || isUnansweredOn(turn, snapshot);
  if (isBusy && !task.settled.has(`waitedOn:${key}`)) return waitForApp(turn);
  if (settlesPayment(turn, snapshot)) return;
  if (!world.status.online && !task.settled.has('offline')) return offerOffline(turn, snapshot);
  if (view.screen.nodes.length === 0 && !world.status.ownAppInFront && task.goal.intent !== 'goHome')
    return ask(turn, 'asking', { say: [SAY.cannotRead], choices: [ASK_FAMILY, HIDE] });
  const list = listOffer(turn, view);
  if (list) return ask(turn, 'holding', list);
  const advice = advise(turn, snapshot);
  if (advice) follow(turn, advice);
}

/** The right tap has changed nothing yet, and all that the guide could say is "go back". */
function isTooSoon({ task: { history, settled } }: Turn, { step, snapshot: { key } }: Advice): boolean {
  const last = history.at(-1);
  const isUnanswered = last?.action === 'tap' && !last.wrong && last.screenKey === key;
  return (step.kind === 'stuck' || step.kind === 'back') && isUnanswered && !settled.has(`waitedOn:${key}`);
}

function keepFindings({ task }: Turn, { plan: { findings }, replies = [] }: Advice): void {
  if (findings && JSON.stringify(findings) !== JSON.stringify(task.findings)) task.budget = afterProgress(task.budget);
  task.findings = findings ?? task.findings;
  // The model's reading counts only where the phone found none.
  const validityDays = task.bill?.validityDays ?? replies.at(-1)?.reminder?.validityDays;
  task.bill &&= { ...task.bill, validityDays };
}

/** Carries out a step, whoever chose it. */
export function follow(turn: Turn, advice: Advice): void {
  const { step, source, snapshot, trouble, replies = [], plan: own } = advice;
  const suspicion = suspicionOfModel(turn, Math.max(0, ...replies.map(({ riskScore }) => riskScore)), snapshot.view);
  if (suspicion) return alert(turn, suspicion);
  if (trouble === 'failed')
    return ask(turn, 'failed', { say: [SAY.noAnswer], choices: [RETRY, choice('guess', { type: 'guess' })] });
  if (isTooSoon(turn, advice)) return waitForApp(turn);
  keepFindings(turn, advice);
  if (source === 'guess') dropRoute(turn);
  else turn.task.routeKey = source === 'model' ? undefined : own.routeKey;
  if (step.kind === 'cannot') giveUp(turn, [own.remark, step.reason]);
  else if (step.kind === 'done') finish(turn, advice);
  else if (step.kind === 'ask') askForValue(turn, advice, step);
  else if (step.kind === 'wait') standBy(turn, advice, step.until);
  else lead(turn, advice);
}

/** "All done" needs the phone's own evidence, which for a bill is a receipt. Otherwise only the learner knows. */
function finish(turn: Turn, { source, snapshot: { view, key }, plan: { remark } }: Advice): void {
  const { bill, settled } = turn.task;
  if (bill ? takeReceipt(turn, view) : source === 'sure') return succeed(turn, remark);
  if (settled.has(`notDoneOn:${key}`)) return endLost(turn);
  const choices = [choice('yes', { type: 'confirmDone' }), choice('no', { type: 'notDone', screenKey: key })];
  ask(turn, 'asking', { say: [remark, SAY.isItDone], choices });
}

/** What counts as being here again. A recipe may rightly take several different steps on one screen. */
function placeOf({ task, world }: Turn, { step, source, snapshot: { view, key } }: Advice): string | null {
  const { history, findings, stepIndex, budget } = task;
  const last = history.at(-1);
  const isBrowsing = last && BROWSING.includes(last.action) && last.screenKey !== key;
  // The search for an icon passes the same pages on purpose, and has its own end.
  const isLaunching = source === 'sure' && isLauncher(view, world.status.launcherPackage);
  if (step.kind !== 'ask' && (isBrowsing || isLaunching || stepIndex === budget.countedAt)) return null;
  const labels = targetsOf(step).map((id) => view.controlOf.get(id)?.label);
  const isByRecipe = source === 'sure' || source === 'recipe';
  return JSON.stringify([step.kind === 'slide' ? textOn(view) : key, findings, isByRecipe && [step.kind, labels]]);
}

/** Pays for a card out of the budget for being lost, and ends the task if that has run out. */
function affords(turn: Turn, advice: Advice, card: Card): boolean {
  const { task } = turn;
  if (task.stepIndex === task.budget.countedAt && isShowing(turn, card)) return true;
  const budget = spend(
    task.budget,
    advice.step,
    advice.source === 'guess' && advice.step.kind !== 'ask',
    placeOf(turn, advice),
  );
  if (budget) task.budget = { ...budget, countedAt: task.stepIndex };
  else endLost(turn);
  return budget !== null;
}

function askForValue(turn: Turn, advice: Advice, { question, answers, slot }: Extract<Step, { kind: 'ask' }>): void {
  const ready = answers.slice(0, MAX_ANSWERS).map(({ label, goal }, at) => ({
    id: `answer${at + 1}`,
    label,
    command: { type: 'answer', goal, isAName: slot === 'person' } as const,
  }));
  const choices = [
    ...ready,
    ...(ready.length > 0 ? [choice('none', { type: 'noneOfThese' })] : []),
    ...(slot ? [TYPE] : []),
  ];
  const card = { say: [advice.plan.remark, question], choices, awaits: slot };
  if (affords(turn, advice, card)) ask(turn, 'asking', card);
}

function standBy(turn: Turn, advice: Advice, until: Saying): void {
  const card = { say: [advice.plan.remark, until] };
  if (affords(turn, advice, card)) ask(turn, 'asking', card);
}

function lead(turn: Turn, wanted: Advice): void {
  const { task, world } = turn;
  const consent = consentTo(turn, wanted);
  if (typeof consent === 'object') return ask(turn, 'asking', consent);
  const advice: Advice = consent === 'refused' ? { ...wanted, step: { kind: 'back' }, clearance: undefined } : wanted;
  const { step, source, snapshot, trouble } = advice;
  // There is nowhere to go back to from the home screen.
  if (step.kind === 'stuck' && isLauncher(snapshot.view, world.status.launcherPackage)) return endLost(turn);
  const before: Saying[] = [
    consent === 'refused' ? LEAVE_IT : advice.plan.remark,
    trouble === 'offline' && !task.settled.has('offline') ? SAY.offline : undefined,
    trouble === 'budget' ? SAY.allowanceSpent : undefined,
    source === 'guess' && step.kind !== 'stuck' ? SAY.notSure : undefined,
  ];
  if (trouble === 'offline') turn.settle('offline');
  if (trouble === 'budget') turn.settle('withoutModel');
  const commit = advice.clearance === 'checked' ? 'checked' : consent === 'given' ? 'agreed' : undefined;
  const attempt = { ...attemptAt(turn, step, snapshot), source, commit } as const;
  const card = cardFor(turn, attempt, snapshot.view, before);
  if (affords(turn, advice, card)) point(turn, attempt, card);
}
