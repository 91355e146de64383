import type { Control, View } from '../screen/view.ts';
import { lexiconOf, namesOf, normalise, type Phrase, soundKey, wordsOf } from '../text/index.ts';
import { cuesIn } from './cues.ts';
import { LURES } from './knowledge/lures.ts';
import { type Cue, PAY } from './knowledge/patterns.ts';
import { INBOX_GOALS, NAMES_NO_ROW } from './knowledge/places.ts';
import { THREATS } from './knowledge/threats.ts';

/** What the interpreter knows of a goal. */
export interface GoalFacts {
  /** The goal is about a person or a relative. */
  namesSomeone: boolean;
}

const MIN_NAME_LETTERS = 3;
/** The guide speaks a sender's name, which the sender chose, so it must have no room for a number, a link or an order. */
const SPEAKABLE_NAME = /^[\p{L}\p{M}-]{1,16}(?: [\p{L}\p{M}-]{1,16})?$/u;
const LAST_DIGITS = /^\+?[\d -]{1,13}(\d{4})$/;

const find = lexiconOf({ cues: INBOX_GOALS, spell: normalise });
const cuesOfRow = ({ texts }: Control): Set<Cue> => cuesIn(texts.join('. '));
const isStory = (cue: Cue): boolean => cue !== 'kin' && (cue in LURES || cue in THREATS);

/**
 * The suspect rows of an inbox that a goal is about. A goal that only opens the inbox, or that fits an honest row as
 * well, is about none. With no goal it is all of them.
 */
export function rowsConcerned(goal: string, facts: GoalFacts, view: View, suspects: ReadonlySet<Control>): Control[] {
  const words = wordsOf(goal);
  const asked = namesOf(find(words));
  if (words.length === 0 || asked.has('doubts')) return [...suspects];

  const names = new Set(
    words.filter((word) => word.length >= MIN_NAME_LETTERS && !NAMES_NO_ROW.has(word)).map(soundKey),
  );
  const isNamed = (rowWords: readonly string[]): boolean => rowWords.some((word) => names.has(soundKey(word)));
  const rows = view.controls.filter((control) => suspects.has(control) || control.texts.length > 1);
  const honestNamed = rows.filter((row) => !suspects.has(row) && isNamed(row.words));
  const honestCues = new Set(honestNamed.flatMap((row) => [...cuesOfRow(row)]));
  const goalCues = cuesIn(goal);
  const stories = [...goalCues].filter((cue) => isStory(cue) && !honestCues.has(cue));
  const isAboutAnother = facts.namesSomeone || honestNamed.length > 0;

  return [...suspects].filter((row) => {
    const cues = cuesOfRow(row);
    const obeys = goalCues.has('paying') && PAY.some((cue) => cues.has(cue));
    if (obeys || isNamed(row.labelWords) || stories.some((cue) => cues.has(cue))) return true;
    return !isAboutAnother && (isNamed(row.words) || asked.has('pointing') || (asked.has('newest') && row === rows[0]));
  });
}

/** Says which row of a list an alert is about. */
export function whichRow({ texts }: Control): Phrase {
  // A row may begin with the letter that stands in for a photograph.
  const sender = texts.find((text) => text.length > 1) ?? '';
  const digits = LAST_DIGITS.exec(sender)?.[1]?.split('').join(' ');
  if (digits) {
    return {
      en: `Be careful of the message from the number that ends in ${digits}.`,
      hi: `जिस नंबर के आख़िर में ${digits} है, उसके मैसेज से सावधान रहिए।`,
    };
  }
  return SPEAKABLE_NAME.test(sender)
    ? { en: `Be careful of the message from “${sender}”.`, hi: `“${sender}” के मैसेज से सावधान रहिए।` }
    : { en: 'Be careful of one message in this list.', hi: 'इस सूची के एक मैसेज से सावधान रहिए।' };
}
