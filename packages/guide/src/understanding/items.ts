import { GROCERIES, GROCERY_ENDINGS, PART_QUANTITIES, UNITS } from '../knowledge/groceries.ts';
import { numberAt, split, vocabulary, type Word } from '../text/index.ts';

const SEPARATOR = /[;\n।&+]|,(?!\d)|(?<!\d),|(?<!\S)(?:and|aur|और|तथा|एवं)(?!\S)/i;

const groceries = vocabulary(GROCERIES);
const endings = vocabulary(GROCERY_ENDINGS);
const units = vocabulary(UNITS);
const parts = vocabulary(PART_QUANTITIES);

const quantityEnd = (words: Word[], index: number): number => {
  const end = parts.has(words[index]) ? index + 1 : (numberAt(words, index)?.end ?? index);
  return end > index && units.has(words[end]) ? end + 1 : end;
};

/** Where a new item starts in words with no comma: after a known item, at the next one or at its quantity. */
function itemStarts(words: Word[]): number[] {
  if (words.length === 0) return [0];
  // "आटा दो किलो चीनी एक किलो" puts each quantity last.
  const quantityLast =
    quantityEnd(words, 0) === 0 && (units.has(words[words.length - 1]) || numberAt(words, words.length - 1) !== null);
  const starts = [0];
  let isComplete = false;
  for (let index = 0; index < words.length; ) {
    const length = groceries.lengthAt(words, index);
    const quantity = length > 0 ? 0 : quantityEnd(words, index) - index;
    const opens = length > 0 ? !endings.has(words[index]) : quantity > 0 && !quantityLast;
    if (isComplete && opens) starts.push(index);
    isComplete = length > 0 || (isComplete && (endings.has(words[index]) || (quantity > 0 && quantityLast)));
    index += Math.max(length, quantity, 1);
  }
  return starts;
}

export const namesGroceries = (text: string): boolean => groceries.find(split(text)).length > 0;

/** The items of a list, as they were said: "आलू प्याज़ और दो किलो चावल" gives three. */
export function splitItems(text: string): string[] {
  return text.split(SEPARATOR).flatMap((chunk) => {
    const words = split(chunk);
    const offsets = itemStarts(words).map((index) => (index === 0 ? 0 : words[index]?.at));
    return offsets.flatMap((offset, index) => chunk.slice(offset, offsets[index + 1]).trim() || []);
  });
}
