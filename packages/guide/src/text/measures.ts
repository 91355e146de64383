import { EXACT_DAYS, GIGABYTES, ROUGH_DAYS } from './data/units.ts';
import { andAHalf, numbersIn, type SpokenNumber, tidy } from './numbers.ts';
import { spanWords } from './span.ts';
import { type Span, vocabulary, type Word } from './words.ts';

/** A number with its unit. */
export interface Measure<Unit> extends Span {
  unit: Unit;
  amount: number;
  /** The amount of one: 1000 for a kilo. */
  size: number;
  /** False for "महीने भर" and "a dozen", which count as one. */
  hasNumber: boolean;
}

interface Measures<Unit> {
  measures: Measure<Unit>[];
  /** The numbers that have no unit. */
  others: SpokenNumber[];
}

const link = vocabulary('a, an, of');

/** The words of a span, with "½", "1/2" and "a couple" as figures. */
export const measureWords = (text: string): Word[] =>
  spanWords(
    text
      .replace(/(?:(?<!\d)(\d{1,3}) ?)?½|(?<![\d/])(?:(\d{1,3}) )?1\/2(?!\d)/g, (_, a, b) => `${a ?? b ?? 0}.5`)
      .replace(/¼|(?<![\d/])1\/4(?!\d)/g, '0.25')
      .replace(/\bcouple\b/gi, '2')
      .replace(/(?:पाव|\bpaa?[vo]) (?=किलो|लीटर|k[ig]|lit)/gi, 'quarter '),
  );

/** Makes a finder of numbers with these units. Each unit has lists of words, with the size that they stand for. */
export function measuresOf<Unit extends string>(
  units: Record<Unit, Record<string, number>>,
): (words: Word[]) => Measures<Unit> {
  const lists = (Object.keys(units) as Unit[]).flatMap((unit) =>
    Object.entries(units[unit]).map(([names, size]) => ({ unit, size, names: vocabulary(names) })),
  );
  return (words) => {
    const numbers = new Map(numbersIn(words).map((number) => [number.end, number]));
    const measures: Measure<Unit>[] = [];
    for (let at = 0; at < words.length; at++) {
      const found = lists.find(({ names }) => names.lengthAt(words, at) > 0);
      if (!found) continue;
      let before = at;
      while (link.has(words[before - 1])) before--;
      const number = numbers.get(before);
      const named = at + found.names.lengthAt(words, at);
      const end = named + andAHalf.lengthAt(words, named);
      const count = (number?.value ?? 1) + (end > named ? 0.5 : 0);
      numbers.delete(before);
      numbers.delete(end);
      const amount = tidy(count * found.size);
      measures.push({
        start: number?.start ?? at,
        end,
        unit: found.unit,
        size: found.size,
        amount,
        hasNumber: number !== undefined,
      });
      at = end - 1;
    }
    return { measures, others: [...numbers.values()] };
  };
}

/** A unit with no number counts only alone: the second दिन of "28 दिन, हर दिन" adds nothing. */
export function counted<Unit>(measures: Measure<Unit>[]): Measure<Unit>[] {
  const numbered = measures.filter(({ hasNumber }) => hasNumber);
  return numbered.length > 0 ? numbered : measures.slice(0, 1);
}

/** "One kilo 200 grams" adds up. Where a later unit is no smaller, the speaker was correcting themselves or unsure. */
export function totalOf(measures: Measure<string>[]): number | null {
  const isFalling = measures.every(({ amount, size }, index) => {
    const before = measures[index - 1];
    return amount > 0 && (!before || (size < before.size && amount < before.size));
  });
  return isFalling && measures.length > 0 ? tidy(measures.reduce((sum, { amount }) => sum + amount, 0)) : null;
}

/** The one number of a span that names no unit. */
export const loneNumber = ([number, other]: SpokenNumber[]): number | null =>
  number && !other && number.value > 0 ? number.value : null;

const daysIn = measuresOf({ exact: EXACT_DAYS, rough: ROUGH_DAYS });

/** How long a plan lasts. Months and years are rough: "तीन महीने" is 90, and may mean a plan of 84 days. */
export function readDays(text: string): { days: number; isRough: boolean } | null {
  const { measures, others } = daysIn(measureWords(text));
  if (others.some(({ end }) => end === measures[0]?.start)) return null;
  const parts = counted(measures);
  const days = parts.length > 0 ? totalOf(parts) : loneNumber(others);
  if (days === null) return null;
  return { days: Math.round(days), isRough: !Number.isInteger(days) || parts.some(({ unit }) => unit === 'rough') };
}

const gigabytesIn = measuresOf({ gb: GIGABYTES });

/** The data of a plan: "डेढ़ जीबी", "1.5GB/day", "500 MB". */
export function readGigabytes(text: string): number | null {
  const { measures, others } = gigabytesIn(measureWords(text));
  return measures.length > 0 ? totalOf(measures.filter(({ hasNumber }) => hasNumber)) : loneNumber(others);
}
