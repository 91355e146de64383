import {
  ADJUSTERS,
  ENGLISH_NUMBERS,
  ENGLISH_TENS,
  FRACTIONS,
  HINDI_NUMBERS,
  MULTIPLIERS,
  NOT_NUMBERS,
} from './data/numbers.ts';
import { lazy } from './memo.ts';
import { normalise } from './normalise.ts';
import { soundKey } from './sound.ts';
import type { Span, Word } from './words.ts';

export type SpokenNumber = Span & { value: number };

/** Indian or Western grouping, and at most two decimals. */
const FIGURE = /^(?:\d+|\d{1,3}(?:,\d{2,3})*,\d{3})(?:\.\d{1,2})?$/;

const byKey = (values: Record<string, number>): Map<string, number> =>
  new Map(Object.entries(values).map(([word, value]) => [soundKey(word), value]));

const tables = lazy(() => {
  const units = byKey(FRACTIONS);
  const add = (list: string, valueAt: (index: number) => number): void => {
    for (const [index, spellings] of list.trim().split(/\s+/).entries()) {
      for (const word of spellings.split('/')) {
        const key = word.startsWith('=') ? normalise(word.slice(1)) : soundKey(word);
        if (!units.has(key)) units.set(key, valueAt(index));
      }
    }
  };
  add(HINDI_NUMBERS, (index) => index);
  add(ENGLISH_NUMBERS, (index) => index);
  add(ENGLISH_TENS, (index) => 20 + 10 * index);
  return { units, adjusters: byKey(ADJUSTERS), multipliers: byKey(MULTIPLIERS) };
});

function unitOf(word: Word): number | undefined {
  if (FIGURE.test(word.text)) return Number(word.text.replaceAll(',', ''));
  return NOT_NUMBERS.includes(word.text) ? undefined : (tables().units.get(word.text) ?? tables().units.get(word.key));
}

/** The number that starts at `start`, in figures or words: "1,299", "दो सौ निन्यानवे", "two ninety nine", "5 हज़ार". */
export function numberAt(words: Word[], start: number): SpokenNumber | null {
  let total = 0;
  let group: number | null = null;
  let adjuster = 0;
  /** The adjuster of the last figure: साढ़े आठ is 8.5. */
  let pending = 0;
  let end = start;
  for (let index = start; index < words.length; index++) {
    const word = words[index] as Word;
    const unit = unitOf(word);
    const multiplier = group === null && word.text === 'so' ? undefined : tables().multipliers.get(word.key);
    const isEnglish = /^[a-z]+(?:ty|teen)$/.test(word.text);
    if (multiplier !== undefined) {
      total += ((group ?? 1) + adjuster) * multiplier;
      [group, adjuster] = [null, 0];
    } else if (unit === undefined) {
      adjuster = group === null ? (tables().adjusters.get(word.key) ?? 0) : 0;
      if (adjuster !== 0 || (word.text === 'and' && total > 0 && group === null)) continue;
      break;
    } else if (group === null) group = unit;
    else if (isEnglish && group < 10) group = group * 100 + unit;
    else if (unit < 10 && words[index - 1]?.text.endsWith('ty')) group += unit;
    else break;
    end = index + 1;
    pending = adjuster;
  }
  return end > start ? { start, end, value: total + (group === null ? 0 : group + pending) } : null;
}

/** Every number in the words, from left to right. */
export function numbersIn(words: Word[]): SpokenNumber[] {
  const numbers: SpokenNumber[] = [];
  for (let index = 0; index < words.length; ) {
    const number = numberAt(words, index);
    if (number) numbers.push(number);
    index = number?.end ?? index + 1;
  }
  return numbers;
}
