import {
  ADJUSTERS,
  ENGLISH_NUMBERS,
  ENGLISH_TENS,
  FRACTIONS,
  HINDI_NUMBERS,
  MULTIPLIERS,
  REPEATS,
} from './data/numbers.ts';
import { lazy } from './memo.ts';
import { spellingTable } from './spellings.ts';

/** What one word adds to a number. English `tens` take a digit after them. */
export interface Numeral {
  kind: 'count' | 'tens' | 'fraction' | 'adjuster' | 'multiplier' | 'repeat';
  value: number;
}

type Entry = [string, Numeral];

const counted = (list: string, kind: Numeral['kind'], first: number, step: number): Entry[] =>
  list
    .trim()
    .split(/\s+/)
    .map((spellings, index) => [spellings, { kind, value: first + step * index }]);

const valued = (table: Record<string, number>, kind: Numeral['kind']): Entry[] =>
  Object.entries(table).map(([spellings, value]) => [spellings, { kind, value }]);

export const numerals = lazy(() =>
  spellingTable([
    ...counted(HINDI_NUMBERS, 'count', 0, 1),
    ...counted(ENGLISH_NUMBERS, 'count', 0, 1),
    ...counted(ENGLISH_TENS, 'tens', 20, 10),
    ...valued(FRACTIONS, 'fraction'),
    ...valued(ADJUSTERS, 'adjuster'),
    ...valued(MULTIPLIERS, 'multiplier'),
    ...valued(REPEATS, 'repeat'),
  ]),
);

/** The numeral that a normalised word is, in a listed spelling. */
export const numeralOf = (word: string): Numeral | undefined => numerals().listed(word);
