import { type PastStep, type Plan, plan } from '../../planner/index.ts';
import { consequenceOf } from '../../scam/index.ts';
import { CONSEQUENCES } from '../../scam/knowledge/consequences.ts';
import type { View } from '../../screen/index.ts';
import type { Phrase } from '../../text/index.ts';
import type { PaymentState, TaskState } from '../machine/state.ts';
import type { Turn } from '../machine/turn.ts';
import { choice } from '../stage/card.ts';
import { billFor, withPlan, withReceipt } from './bill-facts.ts';
import { ask, giveUp, replan } from './lifecycle.ts';
import { addSteps, isJourney, planInputOf } from './record.ts';
import { isFlicker, type Protection, type Snapshot, textOn } from './snapshot.ts';
import { succeed } from './wrap-up.ts';

const PAID: PastStep = { action: 'pay', label: '' };
const UNPAID: PaymentState = { stage: 'none', isCleared: false, tappedOn: null };
const SPENDING: (Phrase | null)[] = [CONSEQUENCES.pay.says, CONSEQUENCES.order.says];

/** A payment whose end nobody saw may be pending for this long. */
const UNSETTLED_MS = 60 * 60_000;

const PAYS = /upi ?(?:pin|पिन)|यूपीआई पिन|\bcvv\b|card number|कार्ड नंबर|\bpaying\b|\bmerchant\b/i;
const SIGNS_IN = /\b(?:log|sign) ?(?:in|up)\b|verify (?:your )?(?:mobile|phone|number)|लॉग ?इन|साइन ?इन|unlock|अनलॉक/i;
const MONEY = /(?:₹|\brs\.?|\binr|रु\.?) ?[\d०-९]|payment|transaction|भुगतान|पेमेंट/i;
const PENDING =
  /(?:payment|transaction|recharge|भुगतान|पेमेंट|रिचार्ज)[^\n]{0,20}(?:pending|processing|in progress|लंबित|हो रहा)|processing (?:your )?(?:payment|transaction|recharge)/i;

const WORDS = {
  didItWork: { hi: 'क्या भुगतान हो गया?', en: 'Did it work?' },
  mayHavePaid: {
    hi: 'हो सकता है थोड़ी देर पहले इसके पैसे कट चुके हों। पहले बैंक का SMS देख लीजिए। फिर भी आगे बढ़ें?',
    en: "You may have paid for this a little while ago. Check your bank's SMS first. Shall we still go on?",
  },
  doNotPayAgain: {
    hi: 'अभी दोबारा पैसे मत दीजिए, भुगतान अटका हो सकता है। थोड़ी देर में बैंक का SMS देखिए, या परिवार से पूछिए।',
    en: "Do not pay again yet: the payment may be pending. Check your bank's SMS in a while, or ask your family.",
  },
} satisfies Record<string, Phrase>;

/** Equal for two tasks that pay for the same thing. */
const purposeOf = ({ bill, skill }: TaskState): string => (bill && bill.kind !== 'other' ? bill.kind : skill.key);

export function markUnsettled({ state, task, time }: Turn): void {
  state.unsettled = { ...state.unsettled, [purposeOf(task)]: time };
}

function settle({ state, task }: Turn): void {
  const { [purposeOf(task)]: _, ...others } = state.unsettled;
  state.unsettled = others;
  task.payment = UNPAID;
}

/** `snapshot` is the screen on which the step was taken. `commits` says that it was the checked or agreed one. */
export function notePaymentStep({ task, world }: Turn, step: PastStep, snapshot: Snapshot, commits: boolean): void {
  const named = snapshot.view.controls.filter(({ label }) => step.action === 'tap' && label === step.label);
  const spends = !step.wrong && named.some((control) => SPENDING.includes(consequenceOf(control, '')));
  const goesOn = !step.wrong && step.action !== 'back' && step.action !== 'home';
  const isCleared = goesOn && (commits || task.payment.isCleared);
  task.payment = { ...task.payment, isCleared, tappedOn: spends ? snapshot : null };
  if (task.bill && named.length === 1 && !step.confidential) task.bill = withPlan(task.bill, named, world.now);
}

/** Whether a protected screen that can be read is for paying, and not for something else such as signing in. */
export function isForPaying({ task }: Turn, view: View, protection: Protection): boolean {
  if (protection !== 'secret') return protection === 'paymentChoice';
  const text = textOn(view);
  return PAYS.test(text) || (!SIGNS_IN.test(text) && (MONEY.test(text) || task.payment.tappedOn !== null));
}

/** Not so a payment app that a slip opened, or that the learner was leaving as the task began. */
function isPartOfTask({ task: { goal, bill, history }, world }: Turn): boolean {
  const last = history.at(-1);
  if (isJourney(goal)) return false;
  if (bill || goal.slots.amount) return true;
  return last !== undefined && !(last.wrong && last.packageName === world.status.launcherPackage);
}

/** Notes how far a payment may have got. Nothing else is kept of a protected screen. */
export function notePaymentScreen(turn: Turn, view: View, protection: Protection): void {
  const { task, state } = turn;
  const { stage, isCleared } = task.payment;
  const isPastThePin = state.phase.name === 'paused' && state.phase.on === 'secret' && protection !== 'secret';
  const isUnseen = (protection === 'paymentApp' && isPartOfTask(turn)) || (stage === 'paying' && isPastThePin);
  const begins = stage === 'none' && isForPaying(turn, view, protection);
  // An unchecked payment never begins: the learner is led out of it.
  if (begins && !isCleared) return;
  task.payment = { stage: isUnseen ? 'unknown' : begins ? 'paying' : stage, isCleared, tappedOn: null };
  if (task.payment.stage !== 'none') markUnsettled(turn);
}

export function leavePaymentScreen({ task }: Turn): void {
  if (task.payment.stage === 'paying') task.payment = { ...task.payment, stage: 'unknown' };
}

/** Once money may have left, the goal must stay the one that it was for. In a payment app the learner is on their own. */
export function mayChangeGoal({ task: { payment }, state: { phase } }: Turn): boolean {
  const isInPaymentApp = phase.name === 'paused' && phase.on === 'paymentApp';
  return isInPaymentApp || (payment.stage !== 'unknown' && !payment.tappedOn);
}

const uncommitted = (history: PastStep[]): PastStep[] => history.map(({ commit: _, ...step }) => step);

/** The goal has changed, so what was checked for the old one no longer leads to paying. */
export function withdrawPayment(turn: Turn): void {
  const { task } = turn;
  if (task.payment.stage === 'paying') settle(turn);
  task.payment = { ...task.payment, isCleared: false };
  task.history = uncommitted(task.history);
  if (billFor(task.goal)?.kind !== task.bill?.kind) task.bill = billFor(task.goal);
}

/** A Pay button was tapped on this very screen, and nothing has come of it yet. */
export function isUnansweredOn({ task: { payment } }: Turn, { key, view }: Snapshot): boolean {
  return payment.tappedOn !== null && (payment.tappedOn.key === key || isFlicker(payment.tappedOn.view, view));
}

/** What the screen says of a payment. Last month's "Recharge successful" in the inbox proves nothing. */
function receiptOn(turn: Turn, view: View): Plan | null {
  const { history } = turn.task;
  const shop = history.filter(({ packageName }) => packageName !== turn.world.status.launcherPackage).at(-1);
  if (shop?.packageName !== view.screen.packageName) return null;
  return plan({ ...planInputOf(turn, view), history: [...history, PAID] });
}

/** Reads the screen if it says that the payment went through, and tells whether it does. */
export function takeReceipt(turn: Turn, view: View, receipt = receiptOn(turn, view)): boolean {
  const { task, world } = turn;
  const isPaid = receipt?.sure === true && receipt.step.kind === 'done' && !PENDING.test(textOn(view));
  if (isPaid && task.bill) task.bill = withReceipt(task.bill, view.controls, world.now);
  return isPaid;
}

export function succeedPaid(turn: Turn): void {
  settle(turn);
  addSteps(turn.task, [PAID]);
  succeed(turn);
}

/** Whatever waits is dropped, so that nothing talks over the warning. */
export function endUnpaid(turn: Turn, reason: Phrase = WORDS.doNotPayAgain): void {
  markUnsettled(turn);
  turn.state.waiting = [];
  giveUp(turn, [reason]);
}

export function goOnUnpaid(turn: Turn): void {
  settle(turn);
  turn.task.history = uncommitted(turn.task.history);
  replan(turn);
}

function asksAboutEarlierTask(turn: Turn): boolean {
  const at = turn.state.unsettled[purposeOf(turn.task)];
  if (at === undefined || turn.time - at > UNSETTLED_MS) return false;
  const choices = [choice('no', { type: 'stop' }), choice('yes', { type: 'notPaid' })];
  ask(turn, 'holding', { say: [WORDS.mayHavePaid], choices });
  return true;
}

/** Settles whether money has left before any further step, and says whether that took the turn. */
export function settlesPayment(turn: Turn, snapshot: Snapshot): boolean {
  const { task } = turn;
  const { view } = snapshot;
  const isPending = PENDING.test(textOn(view));
  if (!isPending && !isUnansweredOn(turn, snapshot)) task.payment = { ...task.payment, tappedOn: null };
  const wasOnItsPage = task.payment.stage !== 'none';
  if (!wasOnItsPage && !task.payment.tappedOn) return asksAboutEarlierTask(turn);
  const receipt = receiptOn(turn, view);
  const choices = [
    choice('yes', { type: 'paid' }),
    choice('no', { type: 'paymentFailed' }),
    ...(isPending ? [] : [choice('notPaid', { type: 'notPaid' })]),
  ];
  leavePaymentScreen(turn);
  if (takeReceipt(turn, view, receipt)) succeedPaid(turn);
  else if (receipt?.step.kind === 'cannot') endUnpaid(turn, receipt.step.reason);
  // After a mere tap the app may only be slow, so the guide goes on watching.
  else ask(turn, wasOnItsPage ? 'holding' : 'asking', { say: [WORDS.didItWork], choices });
  return true;
}
