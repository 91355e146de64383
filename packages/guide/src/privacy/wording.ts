import { memoised, wordsOf } from '../text/index.ts';
import { grammarWords, interfaceWords, markWords, measureWords } from './interface-words.ts';

/** What the shape of a redacted line says about it, wherever it stands. */
export interface Wording {
  wordCount: number;
  /** How many of its words apps do not use of themselves. */
  strangeCount: number;
  /** A price, a measure, a time or a mask, and nothing else. */
  isValue: boolean;
  /** It has four or five digits that may be a code, or part of a number plate. */
  mayHoldCode: boolean;
  /** It only marks a row, as "Unread" does. */
  isMark: boolean;
  /** It is made of the words that apps use of themselves. */
  isInterface: boolean;
  /** It would be, but for one word. */
  isNearlyInterface: boolean;
  isSentence: boolean;
  /** It is short enough for a name, or written as a title. */
  isName: boolean;
  isPersonName: boolean;
  isTitleCase: boolean;
}

const MAX_NAME_WORDS = 3;
const MAX_HINDI_NAME_WORDS = 4;
const MAX_FAMILIAR_NAME_WORDS = 6;
const MAX_TITLE_WORDS = 8;
const MAX_INTERFACE_WORDS = 14;
const MASK = /\[(?:number|id|secret|date|address)\]/g;
const FIGURES = /\d+/g;
/** Four or five digits that are no year, amount or measure may be a code. */
const BARE_DIGITS =
  /(?<![\d,.:₹$]|₹ |rs\.? ?)(?!(?:19|20)\d\d(?!\d))\d{4,5}(?![\d,]|\.\d| ?(?:%|sms|[kmg]b|ml|km|g|रु))/i;
const SENTENCE_END = /[.?!।](?:\s+\S|$)/;
const SHORT_FORM = /\b(?:dr|mr|mrs|ms|smt|st|no|[a-z])\.|डॉ\.|\.{3}/gi;
const LOWER_CASE_WORD = /(?:^|\s)(?!(?:of|and|the|to|in|for|with|at|on|a|by|ji|ki|ka|ke|wala|wale)\b)[a-z]/;
const CAPITAL = /[A-Z]/;
const CASELESS = /[\u0600-\u0dff]/;

/** Whether apps use a normalised word of themselves. */
export const isInterfaceWord = (word: string): boolean =>
  interfaceWords().has(word) || interfaceWords().has(word.replace(/s$/, ''));

function read(text: string): Wording {
  const words = wordsOf(text.replace(MASK, ' ').replace(FIGURES, ' '));
  const strange = words.filter((word) => !isInterfaceWord(word)).length;
  const wordCount = words.length;
  const mayHoldCode = BARE_DIGITS.test(text);
  const isValue = !mayHoldCode && words.every((word) => measureWords().has(word));
  const isShort = wordCount <= MAX_INTERFACE_WORDS && !mayHoldCode;
  const isSentence =
    wordCount > 1 &&
    (words.some((word) => grammarWords().has(word)) ||
      (wordCount > 2 && (/^[a-z]+ /.test(text) || SENTENCE_END.test(text.replace(SHORT_FORM, '')))));
  const isCaseless = CASELESS.test(text);
  const isTitleCase = !isCaseless && CAPITAL.test(text) && !LOWER_CASE_WORD.test(text);
  const fitsName =
    wordCount <= (isTitleCase ? MAX_TITLE_WORDS : isCaseless ? MAX_HINDI_NAME_WORDS : MAX_NAME_WORDS) ||
    (wordCount <= MAX_FAMILIAR_NAME_WORDS && strange <= wordCount / 2);
  return {
    wordCount,
    strangeCount: strange,
    isValue,
    mayHoldCode,
    isMark: !mayHoldCode && words.every((word) => markWords().has(word)),
    isInterface: isShort && strange === 0,
    isNearlyInterface: isShort && strange <= 1,
    isSentence,
    isTitleCase,
    isName: fitsName && !isSentence && (wordCount > 0 || isValue),
    isPersonName: !isSentence && wordCount <= (isTitleCase ? MAX_HINDI_NAME_WORDS : isCaseless ? MAX_NAME_WORDS : 0),
  };
}

/** Digits must be Latin, as they are after `redact`. */
export const wordingOf = memoised(read);

const CLOCK = /(?<![\d:])[0-2]?\d[:.][0-5]\d(?: ?[ap]m\b|(?<=:\d\d)(?![\d:]))/i;
const DAY =
  /\b(?:ago|now|today|yesterday|(?:mon|tue|wed|thu|fri|sat|sun)(?:[a-z]{0,3}day)?)\b|^\d\d? ?(?:[mhdw]|hr)$|\d[/.]\d\d?[/.]\d|^\d\d?\/\d\d?$|\b(?:jan|feb|mar|apr|may|jun|jul|aug|sep|oct|nov|dec)|पहले|अभी|आज|कल|वार|वरी|मार्च|अप्रैल|मई|जून|जुलाई|अगस्त|बर/i;

/** When a message came or an event is due. */
export const isStamp = (text: string): boolean => (CLOCK.test(text) || DAY.test(text)) && wordingOf(text).isMark;

/** A price or a rating, which goods on show have. */
export const isTag = (text: string): boolean =>
  /(?:[₹$£€]|\brs\.? ?|रु\.? ?) ?\d|^[1-5]\.\d\b|\d.? (?:views|ratings|reviews|stars)/i.test(text) &&
  wordingOf(text).isInterface;
