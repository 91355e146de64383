import { format } from 'date-fns/format';
import { hi } from 'date-fns/locale/hi';
import type { Phrase } from '../text/index.ts';
import { timePhrase } from '../understanding/index.ts';

export const ABILITIES: Phrase = {
  hi: 'फ़ोन लगाना, फोटो या मैसेज भेजना, रिचार्ज, सामान मँगाना, अलार्म और रिमाइंडर: जो करना हो, बटन दबाकर कहिए।',
  en: 'I can show you how to call, send a photo or a message, recharge, order things and set alarms, and I keep reminders. Hold the button and say what you need.',
};
const WELCOME: Phrase = { hi: 'आपका स्वागत है।', en: 'You are welcome.' };

/** The answer to a question that needs no screen. */
export function smallAnswer(question: 'tellTime' | 'tellDate' | 'abilities' | 'thanks', now: Date): Phrase {
  if (question === 'abilities') return ABILITIES;
  if (question === 'thanks') return WELCOME;
  if (question === 'tellDate') {
    return {
      hi: `आज ${format(now, 'EEEE, d MMMM yyyy', { locale: hi })} है।`,
      en: `Today is ${format(now, 'EEEE, d MMMM yyyy')}.`,
    };
  }
  const time = timePhrase({ hour: now.getHours(), minute: now.getMinutes(), isHalfKnown: true });
  return { hi: `अभी ${time.hi} बजे हैं।`, en: `It is ${time.en}.` };
}
