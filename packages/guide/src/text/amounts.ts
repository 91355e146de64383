import { DECIMAL_POINT, RUPEES } from './data/numbers.ts';
import { normalise } from './normalise.ts';
import { isDigit, isFigure, numbersIn, type SpokenNumber } from './numbers.ts';
import { spanWords, withoutArticle } from './span.ts';
import { vocabulary, type Word, without } from './words.ts';

const MAX_TYPED_CHARACTERS = 100;
const MAX_RUPEES = 1_000_000_000;

const currency = vocabulary(RUPEES, 'only, मात्र');
const continuesNumber = vocabulary(DECIMAL_POINT, 'and, or, या');
const paise = vocabulary('पैसे, पैसा');
/** Anything but these, such as a minus sign or a slash, makes it something other than an amount. */
const AMOUNT_CHARACTERS = /^(?:[a-z\d ,.₹=]|[\u0900-\u0963]|(?<=[a-z])-(?=[a-z]))+$/;
const ODD_DECIMALS = /(?<![a-z\d\u0900-\u0963])\.\d|\d\.\d{3}/;

/** Prices are said in pieces: "two ninety nine", "one nine nine". "दस बीस" is a rough count, and no price. */
function joined(run: SpokenNumber[]): number | null {
  const values = run.map(({ value }) => value);
  const [first = 0, second = 0] = values;
  const isPair = values.length === 2 && first < 100 && second >= 10 && second < 100;
  const isRange = second > first && second <= 2 * first;
  const isWhole = (isPair && !isRange) || (values.length > 2 && values.every(isDigit));
  return isWhole && values.every(Number.isInteger) ? Number(values.join('')) : null;
}

/** Every number in the words, with a price that is said in pieces as one. */
export function amountsIn(words: Word[]): SpokenNumber[] {
  const runs: SpokenNumber[][] = [];
  for (const number of numbersIn(words)) {
    const run = runs.at(-1);
    if (run?.at(-1)?.end === number.start) run.push(number);
    else runs.push([number]);
  }
  return runs.flatMap((run) => {
    const value = joined(run);
    return value === null ? run : { start: run[0]?.start ?? 0, end: run.at(-1)?.end ?? 0, value };
  });
}

const amountWords = (text: string): Word[] =>
  spanWords(
    normalise(text)
      .replace(/(?<=\d),? (?=\d{3}(?!\d))/g, ',')
      .replace(/ oh? /g, ' zero '),
  );

/** The rupees that a span says: "ढाई हज़ार", "1.25 lakh", "two ninety nine वाला". Null unless it holds one amount. */
export function readAmount(text: string): number | null {
  const words = withoutArticle(amountWords(text), (word) => currency.has(word) || continuesNumber.has(word));
  const all = amountsIn(words);
  const [first, second] = all;
  if (!first || !second) return first && first.value <= MAX_RUPEES ? first.value : null;
  const hasPaise = all.length === 2 && currency.has(words[first.end]) && paise.has(words[second.end]);
  return hasPaise && second.value < 100 ? first.value + second.value / 100 : null;
}

/** Rupees as people type them into a field: "₹1,299", "२९९", "Rs. 299/-", "ढाई सौ रुपये". Null for anything else. */
export function parseAmount(text: string): number | null {
  if (text.length > MAX_TYPED_CHARACTERS) return null;
  const typed = normalise(text).replace(/\s+/g, ' ').replace(/\/ ?-/, '');
  if (!AMOUNT_CHARACTERS.test(typed) || ODD_DECIMALS.test(typed)) return null;
  const all = amountWords(typed);
  const words = without(all, currency.find(all));
  const [amount] = amountsIn(words);
  const hasLooseFigures = words.some((word, at) => isFigure(word) && isFigure(words[at + 1]));
  const isWhole = amount?.start === 0 && amount.end === words.length && !hasLooseFigures;
  return isWhole && amount.value <= MAX_RUPEES ? amount.value : null;
}
