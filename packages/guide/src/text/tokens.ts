import { normalise } from './normalise.ts';

// Plain ranges, because Hermes is slow at Unicode property classes.
const LATIN = 'a-zà-öø-ÿ';
const DEVANAGARI = '\\u0900-\\u0963';
const DIGIT = '[\\d०-९]';
const JOINER = '\\u00ad\\u200b-\\u200d\\u2060\\ufe0f';

/** A word ends where the script changes. */
const PLAIN_WORD = `[${LATIN}\\d]+|[${DEVANAGARI}]+`;
const WORD = new RegExp(PLAIN_WORD, 'g');
const WORD_OR_MARK = new RegExp(`${PLAIN_WORD}|[.!?।\\n,;:₹$£€%]`, 'g');

/** In text that is not normalised yet. A figure stands apart from its unit, and keeps its commas, point or colon. */
export const WRITTEN_WORD = new RegExp(
  [
    `${DIGIT}+(?:[,.:]${DIGIT}+)*|₹`,
    `[${LATIN}](?:[${LATIN}${JOINER}]|['’](?=[a-z]))*`,
    `[${DEVANAGARI}][${DEVANAGARI}${JOINER}]*`,
  ].join('|'),
  'gi',
);

/** The normalised words of a text. */
export const wordsOf = (text: string): string[] => normalise(text).match(WORD) ?? [];

/** The same, with its punctuation and currency signs. */
export const wordsAndMarksOf = (text: string): string[] => normalise(text).match(WORD_OR_MARK) ?? [];
