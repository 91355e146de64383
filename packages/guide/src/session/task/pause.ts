import { slotsOf } from '../../language/index.ts';
import type { Classification } from '../../privacy/index.ts';
import type { Phrase } from '../../text/index.ts';
import type { Context } from '../context.ts';
import type { Cue } from '../cue.ts';
import { SAY } from '../phrases.ts';
import { sentenceFor } from './coach.ts';
import type { Journal } from './journal.ts';
import type { Look } from './lookout.ts';

const DIRECTIONS: Record<NonNullable<Classification['reason']>, Phrase> = {
  secret: SAY.pausedSecret,
  paymentChoice: SAY.pausedPaymentChoice,
  paymentApp: SAY.pausedPaymentApp,
};

const checkAmount = (rupees: number): Phrase => ({
  hi: `रकम ₹${rupees} होनी चाहिए, नहीं तो पीछे जाइए। पैसे देने का तरीका खुद चुनिए। यह स्क्रीन कहीं नहीं भेजी जाती।`,
  en: `The amount should be ₹${rupees}. If it is not, go back. Choose how to pay yourself. This screen is not sent anywhere.`,
});

/** The guide cannot see what is about to be paid, so it says what the learner should see. */
function beforePaying({ brief, history }: Journal): Phrase | undefined {
  const { amount } = slotsOf(brief.goal);
  if (amount !== null) return checkAmount(amount);
  return history.at(-1)?.wrong ? SAY.pausedAfterSlip : undefined;
}

/** What is shown from a protected screen on. Continue comes only once the learner has left it. */
export function pauseBanner(context: Context, journal: Journal, { sight, protection }: Look, resume: () => void): Cue {
  const banner = { tone: 'paused', title: SAY.pausedTitle } as const;
  if (!protection) return { ...banner, say: [SAY.readyToContinue], choices: { continue: resume } };
  // Someone who asks here for another app only wants to leave, and the way home needs nothing from the screen.
  if (journal.brief.destination && journal.progress.stepIndex === 0)
    return { ...banner, say: [sentenceFor(context, { kind: 'home' }, sight)], pointer: { kind: 'home' } };
  const particular = protection === 'paymentChoice' ? beforePaying(journal) : undefined;
  return { ...banner, say: [particular ?? DIRECTIONS[protection]], choices: { hide: context.stage.hide } };
}
