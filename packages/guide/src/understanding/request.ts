import type { Language, Way } from '@phone-guide/protocol';
import type { InstalledApp } from '../screen/types.ts';
import type { ClockTime, Quantity } from '../text/index.ts';

export interface Person {
  /** A name or a relation, as it was said. */
  said: string;
  /** The same for बेटी, beti and daughter. Null for a name. */
  relation: string | null;
}

export interface Item {
  name: string;
  quantity: Quantity | null;
}

/** The values of a goal. One that was not said, or could not be read, is absent. */
export interface Slots {
  person?: Person;
  /** A phone or consumer number's digits. */
  number?: string;
  /** In rupees. */
  amount?: number;
  /** "Three months" is rough: a plan of 84 days will do. */
  validity?: { days: number; isRough: boolean };
  gigabytes?: number;
  pick?: 'cheapest' | 'longest';
  items?: Item[];
  time?: ClockTime;
  message?: string;
  query?: string;
  /** The wanted state of a switch, or direction of a level. */
  way?: Way;
}

export type AskedSlot = 'person' | 'number' | 'items' | 'time' | 'query';

export type NamedApp = { app: InstalledApp } | { missing: string };

/** Something to be done on the phone. */
export interface Goal {
  /** A wish's id, `launch` to open `app`, `goHome`, or `otherTask` for a goal that only its words describe. */
  intent: string;
  /** The chance of `intent` and of its nearest rivals, best first. The screen may settle between them. */
  chances: Record<string, number>;
  /** English words that the wanted control is likely to bear, each with its chance. */
  expects: Record<string, number>;
  /** The app that the learner named. */
  app: NamedApp | null;
  slots: Slots;
  /** The way to offer first, when it has to be asked. */
  leaning?: Way | undefined;
  /** As it was said. It is shown, sent to the model, and matched with labels; it is never read for meaning again. */
  text: string;
  language: Language;
  /** The reminder whose "Help me pay" started it. */
  reminderId?: string;
}

/** A change to the running goal, or the value that the guide asked for. */
export interface Amendment {
  /** What becomes of the goal's items: `slots.items` join them, replace their namesakes, or replace them all. */
  mode: 'add' | 'change' | 'only';
  slots: Slots;
  /** Items to take out. */
  dropped: string[];
  /** A quantity that was said without its item. */
  quantity: Quantity | null;
  /** "In the evening", said without an hour. */
  half: 'am' | 'pm' | null;
  /** The learner speaks of their own phone, and names no other. */
  isOwn?: boolean;
  /** It only asks for the task again, so if it changes nothing it is no objection. */
  isRestated?: boolean;
  text: string;
}

export const DANGERS = ['emergency', 'scamCall', 'scamMessage', 'moneyLost'] as const;
export type Danger = (typeof DANGERS)[number];

export const KEEPING_ACTIONS = [
  'remind',
  'remindDaily',
  'moveReminder',
  'renameReminder',
  'deleteReminder',
  'showReminders',
  'tookMedicine',
  'addToList',
  'removeFromList',
  'showList',
  'addNote',
  'showNote',
  'deleteNote',
  'showPassword',
] as const;

/** Something for the guide's own reminders, lists, notes or vault. */
export interface Keeping {
  action: (typeof KEEPING_ACTIONS)[number];
  /** The name of the reminder, medicine or note. */
  about: string | null;
  /** YYYY-MM-DD. For a move, the new date. */
  date: string | null;
  times: ClockTime[];
  amount: number | null;
  leadDays: number | null;
  /** For a list, each with its quantity as it was said. */
  items: string[];
  /** Items that are not wanted. */
  dropped: string[];
  list: string | null;
  /** A note's words, or a reminder's new name. */
  text: string | null;
}

export const QUESTIONS = [
  'repeat',
  'explain',
  'readScreen',
  'safe',
  'check',
  'lost',
  'askFamily',
  'tellTime',
  'tellDate',
  'abilities',
  'speakSlower',
  'speakFaster',
  'thanks',
] as const;
export type Question = (typeof QUESTIONS)[number];

export const ANSWERS = ['yes', 'no', 'dontKnow', 'stop'] as const;
export type Answer = (typeof ANSWERS)[number];

export type Meaning =
  | { kind: 'danger'; danger: Danger }
  | { kind: 'goal'; goal: Goal }
  | { kind: 'amendment'; amendment: Amendment }
  | { kind: 'keeping'; keeping: Keeping }
  | { kind: 'question'; question: Question }
  | { kind: 'answer'; answer: Answer }
  /** `chat` asks for nothing. `deaf` means that the interpreter could not be loaded, so only apps can be opened. */
  | { kind: 'unknown'; cause: 'chat' | 'unclear' | 'deaf' };

/** What the learner's words come to. Nothing behind this reads them again. */
export type Request = Meaning & {
  text: string;
  language: Language;
  /** The calibrated chance that this is what was meant. */
  confidence: number;
  /** False when a cloud model, if there is one, should be asked. */
  isSure: boolean;
  /** What was asked for next, in the same breath. */
  next?: Request;
};

/** What the interpreter makes of some words, before any value is read. */
export interface Tagging {
  /** The likeliest intents with their calibrated chances, best first. */
  intents: Record<string, number>;
  way: Way | null;
  /** A way that is likely, though too doubtful to act on. */
  leaning?: Way | undefined;
  /** For each word, `B-person` where a slot begins, `I-person` inside it, or `O`. */
  tags: string[];
  /** The same, with the likeliest slot wherever one has a fair chance. It fills a slot that the goal cannot do without. */
  doubtfulTags?: string[];
  /** For each word, how far its tag's score leads the next one's. */
  margins?: number[];
  /** The word at which a second request most likely begins. */
  second: number;
  expects: Record<string, number>;
}

/** The learned model, given normalised words. It rejects if the model cannot be loaded. */
export type Interpreter = (words: string[]) => Promise<Tagging>;

export interface Circumstances {
  apps: InstalledApp[];
  /** For words that give no language away, such as a bare name. */
  language: Language;
  now: Date;
  /** The goal that is under way. Another request of its kind amends it. */
  running?: Goal | undefined;
  /** The value that the guide has just asked for. */
  asked?: AskedSlot | undefined;
}
