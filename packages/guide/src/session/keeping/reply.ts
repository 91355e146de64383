import type { Language } from '@phone-guide/protocol';
import type { Phrase } from '../../text/index.ts';
import type { Keeping } from '../../understanding/index.ts';
import type { Command, KeepCommand, Kept } from '../machine/events.ts';
import type { Ports, Recollection } from '../ports.ts';
import { type Choice, choice } from '../stage/card.ts';

/** More buttons than this are easier to tell apart on the app's own screen. */
const MAX_OPTIONS = 3;

/** One request for what the learner keeps, and all that is needed to do it. */
export interface Chore {
  keeping: Keeping;
  /** The learner's answer to "which one?" or "shall I?". */
  picked: string | undefined;
  known: Recollection;
  ports: Ports;
  language: Language;
}

export type Reply = Kept | Promise<Kept>;

export const SHALL_I_RING: Phrase = {
  hi: 'क्या याद दिलाने के लिए फ़ोन की घंटी बजाएँ?',
  en: 'Shall I ring to remind you?',
};

const OPENED = {
  vault: {
    hi: 'पासवर्ड बोलकर नहीं बताए जाते। तिजोरी खोलकर देख लीजिए।',
    en: 'I never say a password aloud. Unlock the vault to see it.',
  },
  reminders: {
    hi: 'यह बोलकर नहीं हो पाया। आपके रिमाइंडर खोल दिए हैं, वहाँ कर लीजिए।',
    en: 'I could not do that by voice. I have opened your reminders, so please do it there.',
  },
  diary: {
    hi: 'यह बोलकर नहीं हो पाया। आपकी डायरी खोल दी है, वहाँ कर लीजिए।',
    en: 'I could not do that by voice. I have opened your diary, so please do it there.',
  },
} satisfies Record<string, Phrase>;

const WHICH: Phrase = { hi: 'इनमें से कौन सा?', en: 'Which of these?' };
const SHALL_I_DELETE: Phrase = { hi: 'क्या इसे हटा दें?', en: 'Shall I delete it?' };
const WILL_NOT_RING: Phrase = {
  hi: 'ठीक है, घंटी नहीं बजेगी। यह सिर्फ़ रिमाइंडर में लिखा रहेगा।',
  en: 'All right, it will not ring. It only stays in your reminders.',
};

const refusal = (answer: Phrase): Choice => choice('no', { type: 'kept', kept: { say: [answer] } });
const NO = refusal({ hi: 'ठीक है, कुछ नहीं बदला।', en: 'All right, nothing has changed.' });

export const asIs = (text: string): Phrase => ({ hi: text, en: text });

export function open({ ports }: Chore, screen: keyof typeof OPENED): Kept {
  ports.exit({ kind: 'open', screen });
  return { say: [OPENED[screen]] };
}

/** The same request again, with the learner's answer in it. */
export const again = ({ keeping, picked }: Chore, changes: Partial<Keeping>, answer = picked): KeepCommand => ({
  type: 'keep',
  keeping: { ...keeping, ...changes },
  picked: answer,
});

export const ask = (question: Phrase[], options: { label: Phrase; command: Command }[]): Kept => ({
  say: question,
  choices: [...options.map((option, at) => ({ ...option, id: `answer${at + 1}` })), NO],
});

export function askWhich(chore: Chore, options: { id: string; label: Phrase }[], screen: keyof typeof OPENED): Kept {
  if (options.length > MAX_OPTIONS) return open(chore, screen);
  return ask(
    [WHICH],
    options.map(({ id, label }) => ({ label, command: again(chore, {}, id) })),
  );
}

/** A name may be misheard, so nothing is deleted before the learner has heard what it is. */
export const askToDelete = (chore: Chore, id: string, description: Phrase[]): Kept => ({
  say: [...description, SHALL_I_DELETE],
  choices: [choice('yes', again(chore, {}, id)), NO],
});

/** Reads back something that should ring, and asks for that if the learner has yet to agree. */
export function saved({ ports }: Chore, say: Phrase[]): Kept {
  if (ports.settings().notifyReminders !== false) return { say };
  return {
    say: [...say, SHALL_I_RING],
    choices: [choice('yes', { type: 'ring' }), refusal(WILL_NOT_RING)],
  };
}
