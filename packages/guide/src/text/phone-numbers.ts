import { isFigure, numberAt } from './numbers.ts';
import { numeralOf } from './numerals.ts';
import { isNumeric, spanWords, withMisheardDigits, withoutArticle } from './span.ts';
import { vocabulary, type Word } from './words.ts';

const MOBILE = /^(?:(?:00)?91|0)?([6-9]\d{9})$/;
/** A helpline, a landline with or without its area code, or a toll-free number. Nine digits are a mobile less one. */
const OTHER_NUMBER = /^(?:\d{3,8}|0?\d{10}|18[06]0\d{4,9})$/;
const FOREIGN_NUMBER = /^(?!91)\d{8,15}$/;
const TOLL_FREE = 1800;

const plus = vocabulary('plus, प्लस');
const pause = vocabulary('and, then, dash, और, फिर');

/** The digits that start at a word, and where they end. */
function digitsAt(words: Word[], at: number): { digits: string; end: number } | null {
  const word = words[at];
  if (!word) return null;
  const numeral = numeralOf(word.text);
  if (numeral?.kind === 'repeat') {
    const next = digitsAt(words, at + 1);
    return next && { digits: next.digits.charAt(0).repeat(numeral.value - 1) + next.digits, end: next.end };
  }
  const number = numberAt(words, at);
  if (isFigure(word) && (number?.end ?? 0) <= at + 1) return { digits: word.text.replace(/\D/g, ''), end: at + 1 };
  if (!number || !Number.isInteger(number.value)) return null;
  // "अठारह सौ, ग्यारह, …" does not begin with 1811.
  if (numberAt(words.slice(at, at + 2), 0)?.value === TOLL_FREE && isNumeric(words[number.end]))
    return { digits: String(TOLL_FREE), end: at + 2 };
  return { digits: String(number.value), end: number.end };
}

const digitWordsOf = (text: string): Word[] => withoutArticle(withMisheardDigits(spanWords(text)), pause.has);

/** Every digit that was said, whether or not they make a phone number. */
export function digitsSaid(text: string): string {
  const words = digitWordsOf(text);
  let digits = '';
  for (let at = 0; at < words.length; ) {
    const next = digitsAt(words, at) ?? { digits: '', end: at + 1 };
    digits += next.digits;
    at = next.end;
  }
  return digits;
}

/**
 * The digits of a phone number, said one by one, in pairs or with "double". A mobile loses its +91 or 0. Null when a
 * word in the middle is no digit, or no number is that long.
 */
export function readPhoneNumber(text: string): string | null {
  const words = digitWordsOf(text);
  const first = words.findIndex(isNumeric);
  const last = words.map(isNumeric).lastIndexOf(true);
  let digits = '';
  for (let at = first; at <= last; ) {
    const next = pause.has(words[at]) ? { digits: '', end: at + 1 } : digitsAt(words, at);
    if (!next) return null;
    digits += next.digits;
    at = next.end;
  }
  const hasPlus = plus.has(words[first - 1]) || text.slice(0, words[first]?.at).trimEnd().endsWith('+');
  if (hasPlus && FOREIGN_NUMBER.test(digits)) return `+${digits}`;
  const national = hasPlus ? digits.replace(/^91/, '0') : digits;
  return MOBILE.exec(national)?.[1] ?? (OTHER_NUMBER.test(national) ? national : null);
}
