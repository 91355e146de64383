import type { DEMANDS } from './demands.ts';
import type { LURES } from './lures.ts';
import type { ScamKind } from './reasons.ts';
import type { HEARSAY, SIGNS } from './signs.ts';
import type { THREATS } from './threats.ts';
import type { TOPICS } from './topics.ts';

export type WrittenCue = keyof (typeof DEMANDS &
  typeof LURES &
  typeof THREATS &
  typeof SIGNS &
  typeof HEARSAY &
  typeof TOPICS);

/** `familiar` is not read from a text. It marks the learner's own, a contact's or an app's, where a loose likeness does not count. */
export type Cue = WrittenCue | 'familiar';

/** One way of playing a trick. */
export interface Pattern {
  /** Every entry must be present. A list stands for any one of its cues. */
  needs: (Cue | Cue[])[];
  unless?: Cue[];
}

/** The first trick that fits names the alert, so narrow ones come first. */
export type Tricks = [ScamKind, Pattern[]][];

export const PAY: Cue[] = ['sendMoney', 'payHere', 'giftCards', 'payFee', 'payToGet', 'upiId'];
export const FEE: Cue[] = ['payFee', 'payToGet'];
export const REVEAL: Cue[] = ['tellCode', 'tellDetails', 'tellCard'];
/** Ways to reach a person and not an office. */
export const PRIVATE_LINE: Cue[] = ['callNumber', 'chatLink', 'badLink'];
export const ANY_LINE: Cue[] = ['callNumber', 'link', 'openLink'];

/** Marks of an honest sender, which excuse a story that is only a little like a trick. */
export const HONEST: Cue[] = [
  'officialLink',
  'ownLink',
  'advert',
  'receipt',
  'inPerson',
  'givesCode',
  'noFee',
  'dues',
  'familiar',
];

export const when = (...needs: Pattern['needs']): Pattern => ({ needs });
export const unless = (pattern: Pattern, ...cues: Cue[]): Pattern => ({ ...pattern, unless: cues });

/** A warning or a news story tells of a trick without playing it, unless it also gives a way to be cheated. */
export const TELLS_OF_A_TRICK: Cue[] = ['warning', 'news'];
export const WAYS_TO_BE_CHEATED: Cue[] = [
  'badLink',
  'chatLink',
  'upiId',
  'callNumber',
  'forwardCalls',
  'pressKey',
  'steering',
  'recovery',
];

/** Ways in which a message can be answered. */
export const CHANNELS: Cue[] = ['oddLink', 'strangeLink', 'shortLink', 'chatLink', 'phone', 'upiId'];

/** What banks and offices send all day. Unless its link is strange, such a message needs a higher score to alert. */
export const ROUTINE: Cue[] = ['receipt', 'givesCode', 'officialLink'];
