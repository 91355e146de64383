import { hasDevanagari, memoised, readingsOf, SAME_NAME, soundsLike, wordsOf } from '../text/index.ts';
import { listOf } from './index.ts';
import { type KnownWord, readLine, readSentence, termOf } from './lexicon.ts';
import { CLASS_CONCEPTS } from './words/life.ts';

const MIN_SOUNDED_LETTERS = 3;
const MAX_SOUND_DIFFERENCE = 3;
const MAX_REMEMBERED_WORDS = 60;
const VOWELS = 'aeiou';
const CLASSES = new Set(listOf(CLASS_CONCEPTS).map(termOf));

function startsAlike(a: string, b: string): boolean {
  return readingsOf(a).some((one) =>
    readingsOf(b).some(
      (other) =>
        Math.abs(one.length - other.length) <= MAX_SOUND_DIFFERENCE &&
        (one[0]?.toLowerCase() === other[0]?.toLowerCase() ||
          (VOWELS.includes(one.charAt(0)) && VOWELS.includes(other.charAt(0)))),
    ),
  );
}

/** A goal's words meet the same labels at every step, so each pair is sounded out once. */
const soundAlikesOf = memoised(
  (said) => memoised((written) => startsAlike(said, written) && soundsLike(said, written) >= SAME_NAME),
  MAX_REMEMBERED_WORDS,
);

/** Whether a spoken word and a written one are the same word, in whichever script. */
export function isSameWord(said: KnownWord, written: KnownWord): boolean {
  if (said.base === written.base || (said.meanings.has(written.base) && !CLASSES.has(written.base))) return true;
  const isSpelt = hasDevanagari(said.text) === hasDevanagari(written.text);
  if (isSpelt && said.concepts.length > 0 && !said.concepts.some((concept) => CLASSES.has(concept))) return false;
  if (Math.min(said.text.length, written.text.length) < MIN_SOUNDED_LETTERS - (isSpelt ? 0 : 1)) return false;
  return soundAlikesOf(said.text)(written.text);
}

export const isSynonym = (said: KnownWord, written: KnownWord): boolean =>
  said.concepts.some((concept) => !CLASSES.has(concept) && written.concepts.includes(concept));

/** A name, an item or search words, as the learner said them. */
export interface Name {
  text: string;
  words: KnownWord[];
}

export function nameOf(text: string, hindi: boolean): Name {
  const said = wordsOf(text);
  const telling = (maybeHindi: boolean): KnownWord[] => readSentence(said, maybeHindi).filter((word) => !word.filler);
  const words = telling(hindi);
  // Read as Hindi, Sai is the से that says nothing.
  return { text, words: words.length > 0 ? words : telling(false) };
}

export interface Mention {
  /** The share of the name's words that the text has. */
  found: number;
  /** The share of the text's words that are the name's. */
  filled: number;
}

export function mentionOf({ words }: Name, textWords: string[]): Mention {
  const line = readLine(textWords).filter((word) => !word.filler);
  const found = words.filter((said) => line.some((written) => isSynonym(said, written) || isSameWord(said, written)));
  return { found: found.length / (words.length || 1), filled: Math.min(1, found.length / (line.length || 1)) };
}

/** Whether two names are of one thing, as "milk" and दूध are, or "eggs" and "brown eggs". */
export function isSameThing(a: string, b: string): boolean {
  const isIn = (part: string, whole: string): boolean => {
    const { words } = nameOf(whole, true);
    const [head, otherHead] = [nameOf(part, true).words.at(-1), words.at(-1)];
    const isAlike = (said: KnownWord, other: KnownWord): boolean => isSynonym(said, other) || isSameWord(said, other);
    return (
      Boolean(head && otherHead && isAlike(head, otherHead)) &&
      nameOf(part, true).words.every((said) => words.some((other) => isAlike(said, other)))
    );
  };
  return a === b || isIn(a, b) || isIn(b, a);
}
