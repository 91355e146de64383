import { MISHEARD_DIGITS } from './data/numbers.ts';
import { lazy } from './memo.ts';
import { isFigure } from './numbers.ts';
import { numeralOf, numerals } from './numerals.ts';
import { soundKey } from './sound.ts';
import { spellingTable } from './spellings.ts';
import { split, type Word } from './words.ts';

/** After these दो means "give", and साथ "with". */
const VERB_STEM = /(?:ा|a)$|^(?:कर|दे|भेज|डाल|भर|रख|kar|kr|de|bhej|daa?l|bhar|rakh)$/;
const misheard = lazy(() => spellingTable(Object.entries(MISHEARD_DIGITS)));

export const isNumeric = (word: Word | undefined): boolean =>
  isFigure(word) || numeralOf(word?.text ?? '') !== undefined;

export const respelt = (word: Word, text: string): Word =>
  text === word.text ? word : { ...word, text, key: soundKey(text) };

function onlyLooksLikeNumber({ text }: Word, before: Word | undefined, after: Word | undefined): boolean {
  if (!before || isNumeric(before)) return false;
  if (/^saa?th$/.test(text)) return before.text === 'ke';
  return (
    (text === 'दो' || text === 'do') &&
    VERB_STEM.test(before.text) &&
    (!after || /^(?:na|ना|न|ji|जी)$/.test(after.text))
  );
}

/** The words of a span that is known to hold a number, with loosely spelt number words put right. */
export function spanWords(text: string): Word[] {
  return split(text)
    .map((word) => (isFigure(word) ? word : respelt(word, numerals().respell(word.text))))
    .filter((word, at, words) => !onlyLooksLikeNumber(word, words[at - 1], words[at + 1]));
}

/** "Nine eight to for six": between digits, a word that sounds like one is one. */
export function withMisheardDigits(words: Word[]): Word[] {
  const first = words.findIndex(isNumeric);
  const last = words.map(isNumeric).lastIndexOf(true);
  return words.map((word, at) => {
    const digit = misheard().listed(word.text);
    const isInside = (at > first && at < last) || (digit === 'zero' && at === last + 1 && last >= 0);
    return digit && isInside ? respelt(word, digit) : word;
  });
}

/** Drops the एक of "एक अलार्म छह बजे", which means "an". It stays before a word that `continues` a number. */
export function withoutArticle(words: Word[], continues: (word: Word) => boolean): Word[] {
  const at = words.findIndex(isNumeric);
  const [next, ...rest] = words.slice(at + 1);
  const isArticle = /^(?:एक|ek|one)$/.test(words[at]?.text ?? '') && next && !isNumeric(next) && !continues(next);
  return isArticle && rest.some(isNumeric) ? words.filter((_, index) => index !== at) : words;
}
