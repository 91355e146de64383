import { listOf, wishOf } from '../../knowledge/index.ts';
import type { Phrase } from '../../text/index.ts';
import type { PhaseOf } from '../machine/state.ts';
import type { Turn } from '../machine/turn.ts';
import { type Card, choice, HIDE } from '../stage/card.ts';
import { dropAside, isShowing, keepShowing, show } from '../stage/stage.ts';
import { spend } from './budget.ts';
import { endLost, replan } from './lifecycle.ts';
import { isForPaying, leavePaymentScreen, markUnsettled } from './payment.ts';
import { addSteps, isJourney } from './record.ts';
import type { Arrival, Protection, Snapshot } from './snapshot.ts';
import { sentenceFor, takeSayBack } from './step-card.ts';

const WORDS = {
  title: { hi: 'गाइड रुका है', en: 'Guide paused' },
  secret: {
    hi: 'यह स्क्रीन कहीं नहीं भेजी जाती। अपना PIN या OTP खुद डालिए, किसी को मत बताइए।',
    en: 'This screen is not sent anywhere. Enter your PIN or OTP yourself, and tell no one.',
  },
  paymentChoice: {
    hi: 'रकम जाँचिए, फिर पैसे देने का तरीका खुद चुनिए। यह स्क्रीन कहीं नहीं भेजी जाती।',
    en: 'Check the amount, then choose how to pay yourself. This screen is not sent anywhere.',
  },
  paymentApp: {
    hi: 'पैसों वाले ऐप में गाइड कुछ नहीं पढ़ता। अपना काम चुनिए, फिर नाम और रकम जाँचिए। PIN सिर्फ़ पैसे देने में लगता है, पाने में कभी नहीं।',
    en: 'I read nothing in payment apps. Choose what you need, then check the name and the amount. A PIN is only for paying, never for receiving.',
  },
  readyToContinue: { hi: "तैयार हों तो 'आगे बढ़ें' दबाइए।", en: "When you are ready, tap 'Continue'." },
  // The phone cannot tell whether a call that has left the screen is over.
  onACall: {
    hi: 'कोई फ़ोन पर यह करने को कह रहा हो तो फ़ोन काट दीजिए, यह ठगी है।',
    en: 'If someone on a call is telling you to do this, hang up: it is a scam.',
  },
  leftOver: {
    hi: 'यह भुगतान पहले का बचा हुआ है, यहाँ पैसे मत दीजिए।',
    en: 'This payment is left over from before, so do not pay here.',
  },
  afterSlip: {
    hi: 'दूसरा बटन दब गया था। यह भुगतान जाँचा नहीं गया है, यहाँ पैसे मत दीजिए।',
    en: 'That was another button. This payment has not been checked, so do not pay here.',
  },
} satisfies Record<string, Phrase>;

/** The guide cannot see what is about to be paid, so it says what the learner should see. */
const checkAmount = (rupees: number): Phrase => ({
  hi: `रकम ₹${rupees} होनी चाहिए, नहीं तो पीछे जाइए। पैसे देने का तरीका खुद चुनिए। यह स्क्रीन कहीं नहीं भेजी जाती।`,
  en: `The amount should be ₹${rupees}. If it is not, go back. Choose how to pay yourself. This screen is not sent anywhere.`,
});

const callWarning = ({ task }: Turn): Phrase | undefined => (task.settled.has('wasCalled') ? WORDS.onACall : undefined);

function pause(turn: Turn, on: Protection | null, content: Card): void {
  const card: Card = { tone: 'paused', title: WORDS.title, ...content };
  const sayBack = on && takeSayBack(turn);
  turn.task.lead = undefined;
  turn.enter({ name: 'paused', on });
  if (!isShowing(turn, card)) dropAside(turn);
  keepShowing(turn, sayBack ? { ...card, preface: [sayBack] } : card);
}

/** The way out needs nothing from the screen. */
function leadOut(turn: Turn, way: 'back' | 'home', { view }: Snapshot, why?: Phrase): void {
  const { task, state } = turn;
  const step = { kind: way };
  const card: Card = { tone: 'step', say: [callWarning(turn), why, sentenceFor(turn, step, view)], pointer: step };
  const budget = spend(task.budget, step, false, state.phase.name === 'leaving' ? null : 'protected');
  if (!budget) return endLost(turn);
  task.budget = budget;
  task.lead = undefined;
  turn.enter({ name: 'leaving', way });
  show(turn, { ...card, preface: [takeSayBack(turn)] });
}

/** Someone who asks here for what is done in another app only wants to leave. */
function belongsElsewhere({ task: { goal, stepIndex } }: Turn, protection: Protection): boolean {
  const kinds = listOf(wishOf(goal.intent).in);
  const needsNoBank = kinds.length > 0 && !kinds.includes('payment') && !kinds.includes('bank');
  return stepIndex === 0 && (isJourney(goal) || (protection === 'paymentApp' && needsNoBank));
}

export function meetProtected(turn: Turn, snapshot: Snapshot, protection: Protection): void {
  const { goal, payment, hasStrayed } = turn.task;
  if (belongsElsewhere(turn, protection)) return leadOut(turn, 'home', snapshot);
  if (payment.stage === 'none' && isForPaying(turn, snapshot.view, protection))
    return leadOut(turn, 'back', snapshot, hasStrayed ? WORDS.afterSlip : WORDS.leftOver);
  const { amount } = goal.slots;
  const say = protection === 'paymentChoice' && amount ? checkAmount(amount) : WORDS[protection];
  pause(turn, protection, { say: [callWarning(turn), say], choices: [HIDE] });
}

/** Continue comes only once the learner has left the protected screen. */
export function offerContinue(turn: Turn): void {
  leavePaymentScreen(turn);
  pause(turn, null, { say: [WORDS.readyToContinue], choices: [choice('continue', { type: 'continue' })] });
}

export function endPause(turn: Turn): void {
  turn.enter({ name: 'reading' });
  replan(turn);
}

/** The learner is out of a screen that was no part of the task. If they left it by a tap, they may have paid. */
export function noteLeft(turn: Turn, { way }: PhaseOf<'leaving'>, { snapshot, wasTapped }: Arrival): void {
  if (wasTapped && way === 'back') markUnsettled(turn);
  turn.task.hasStrayed = false;
  turn.task.payment = { ...turn.task.payment, tappedOn: null };
  addSteps(turn.task, [{ action: way, label: '', packageName: snapshot.view.screen.packageName }]);
}
