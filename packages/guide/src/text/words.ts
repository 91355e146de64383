import { lazy } from './memo.ts';
import { normalise } from './normalise.ts';
import { hasDevanagari } from './romanise.ts';
import { soundKey } from './sound.ts';
import { WRITTEN_WORD } from './tokens.ts';

/** Nobody says more in one breath. The rest of a longer request is not read. */
const MAX_REQUEST_CHARACTERS = 1000;

export interface Word {
  /** As it was written. */
  said: string;
  /** Normalised, without apostrophes. */
  text: string;
  key: string;
  /** Where it starts in the request. */
  at: number;
}

/** The words from `start` up to, but without, `end`. */
export interface Span {
  start: number;
  end: number;
}

const APOSTROPHE = /['’]/g;

/** The words of a request, with their places. A decimal, a grouped figure and a clock time are one word each. */
export function split(request: string): Word[] {
  return [...request.slice(0, MAX_REQUEST_CHARACTERS).matchAll(WRITTEN_WORD)].map(({ 0: said, index }) => {
    const text = normalise(said).replace(APOSTROPHE, '');
    return { said, text, key: soundKey(text) || text, at: index };
  });
}

export const saidIn = (words: Word[], { start, end }: Span): string =>
  words
    .slice(start, end)
    .map((word) => word.said)
    .join(' ');

/** The words with their punctuation. */
export function textOf(request: string, words: Word[], { start, end }: Span): string {
  const last = words[end - 1];
  return request.slice(words[start]?.at, last && last.at + last.said.length);
}

/** A list of words and phrases that is matched by sound, so one spelling stands for the others. */
export interface Vocabulary {
  /** How many words the longest entry that starts at `index` has, or 0. */
  lengthAt(words: Word[], index: number): number;
  /** Every entry that was said, from left to right. */
  find(words: Word[]): Span[];
  isIn(words: Word[]): boolean;
  has(word: Word | undefined): boolean;
}

type Term = (word: Word) => boolean;

/** What may follow a verb's stem in a sound key. A stem in "a" (बता) has lost that letter to some of them. */
const ENDING = /^(?:[aeiou]|i?en?|un|[nt][aie]|k[er]|[eou]n?g[aei]|iega|d[oe]|ed|ing|e?s)?$/;
const ENDING_AFTER_A = /^(?:a|ao|aoge|e?en|ee?|e?en?g[aei]|on?g[aei]|on|[nt][aie]|ya|k[er]|d[oe])$/;
/** A shorter English word sounds like others by chance ("tell" and तेल, "off" and "of"), so it is matched as spelt. */
const MIN_BORROWED_SOUNDS = 4;

const isConsonant = (letter: string): boolean => letter >= 'क' && letter <= 'ह';

function termOf(written: string): Term {
  const text = normalise(written).replace(/[=*'’]/g, '');
  const key = soundKey(text);
  const isLatin = !hasDevanagari(text);
  const isStem = written.endsWith('*');
  if (written.startsWith('=') || (isLatin && !isStem && key.length < MIN_BORROWED_SOUNDS))
    return (word) => word.text === text;
  // Devanagari is spelt by sound already, so its first consonant is to be trusted: दाल is not डाल.
  const initial = isConsonant(text.charAt(0)) ? text.charAt(0) : '';
  const isSpeltAlike = (word: Word): boolean => word.text < '\u0900' || word.text.startsWith(initial);
  if (!isStem) return (word) => word.key === key && isSpeltAlike(word);
  const [stem, ending] = key.endsWith('a') ? [key.slice(0, -1), ENDING_AFTER_A] : [key, ENDING];
  return (word) => word.key.startsWith(stem) && ending.test(word.key.slice(stem.length)) && isSpeltAlike(word);
}

const fits = (term: Term, word: Word | undefined): boolean => word !== undefined && term(word);

function indexOf(entries: string): Map<string, Term[][]> {
  const byInitial = new Map<string, Term[][]>();
  for (const entry of entries.split(',')) {
    const written = entry.trim().split(/\s+/);
    const terms = written.map(termOf);
    const initial = (soundKey(written[0] ?? '') || entry.trim()).slice(0, 2);
    const bucket = byInitial.get(initial);
    if (bucket) bucket.push(terms);
    else byInitial.set(initial, [terms]);
  }
  return byInitial;
}

/**
 * Entries are parted by commas. `खोल*` is that verb with any ending, and `=app` is that spelling
 * alone, for a word that sounds like another (आप).
 */
export function vocabulary(...lists: string[]): Vocabulary {
  const index = lazy(() => indexOf(lists.join(',')));
  function lengthAt(words: Word[], at: number): number {
    let longest = 0;
    for (const terms of index().get(words[at]?.key.slice(0, 2) ?? ' ') ?? []) {
      if (terms.length > longest && terms.every((term, offset) => fits(term, words[at + offset])))
        longest = terms.length;
    }
    return longest;
  }
  function find(words: Word[]): Span[] {
    const spans: Span[] = [];
    for (let start = 0; start < words.length; ) {
      const length = lengthAt(words, start);
      if (length > 0) spans.push({ start, end: start + length });
      start += Math.max(length, 1);
    }
    return spans;
  }
  return {
    lengthAt,
    find,
    isIn: (words) => words.some((_, at) => lengthAt(words, at) > 0),
    has: (word) => word !== undefined && lengthAt([word], 0) > 0,
  };
}

/** For each word, whether one of the spans holds it. */
export function covered(words: Word[], spans: Span[]): boolean[] {
  const marks = words.map(() => false);
  for (const { start, end } of spans) marks.fill(true, start, end);
  return marks;
}

export function without(words: Word[], spans: Span[]): Word[] {
  const marks = covered(words, spans);
  return words.filter((_, index) => !marks[index]);
}

/** Whether an entry of the vocabulary ends just before `index`. */
export const endsBefore = (list: Vocabulary, words: Word[], index: number): boolean =>
  [1, 2, 3].some((length) => index >= length && list.lengthAt(words.slice(index - length, index), 0) === length);
