import { RUPEES } from './data/numbers.ts';
import { QUANTITY_UNITS } from './data/units.ts';
import { counted, loneNumber, measuresOf, measureWords, totalOf } from './measures.ts';
import { normalise } from './normalise.ts';
import { isFigure, tidy } from './numbers.ts';
import { vocabulary } from './words.ts';

export interface Quantity {
  amount: number;
  /** A `pack` is whatever the shop sells as one: a packet, a bottle, a plate. */
  unit: 'g' | 'ml' | 'piece' | 'pack';
}

const MAX_LABEL_CHARACTERS = 300;
/** A price, and a rate such as "₹12/100 g" or "per 100 g". */
const PRICE = /(?:₹|\brs\.?) ?\d[\d,.]*|(?:(?<!\b1)\/|\bper |प्रति ) ?[\d.]+/g;
const EMPHASIS = /(?<=^| )(?:ही|hi|बस|bas|only|just)(?= |$)/gi;
const MULTIPACK =
  /(?<![\d.])(\d+) ?[x×*] ?(?=\d)|(?<![a-z]{3})[x×*] ?(\d+)(?![\d.]| ?[a-z])|(?:pack|set|box|tray) of (\d+)|(?<!\d)(\d+) क[ाे] पैक/;

const rupees = vocabulary(RUPEES);
const quantitiesIn = measuresOf(QUANTITY_UNITS);

/** How much of a thing a span asks for. A bare count is of pieces, and "two 500 ml packets" is 1000 ml. */
export function readQuantity(text: string): Quantity | null {
  const words = measureWords(text.replace(EMPHASIS, ' '));
  if (words.some(rupees.has)) return null;
  const { measures, others } = quantitiesIn(words);
  if (measures.length === 0) {
    const count = words.length === 1 && /^an?$/.test(words[0]?.text ?? '') ? 1 : loneNumber(others);
    return count !== null && Number.isInteger(count) ? { amount: count, unit: 'piece' } : null;
  }
  const pack = measures.find(({ unit }) => unit === 'pack');
  const contents = counted(measures.filter(({ unit }) => unit !== 'pack'));
  const [first] = contents;
  if (!first) {
    const amount = others.length > 0 ? null : totalOf(counted(measures));
    return amount === null ? null : { amount, unit: 'pack' };
  }
  const each = contents.every(({ unit }) => unit === first.unit) ? totalOf(contents) : null;
  const packs = others.length === 0 ? (pack?.amount ?? 1) : pack && !pack.hasNumber ? loneNumber(others) : null;
  return each === null || packs === null ? null : { amount: tidy(each * packs), unit: first.unit };
}

/** How much one of a product holds, by its label: "Toned Milk 500 ml", "Eggs 6 pcs", "2 x 200 g" (400 g). */
export function packSizeIn(label: string): Quantity | null {
  const text = normalise(label.slice(0, MAX_LABEL_CHARACTERS).replace(/(\d?) ?½/g, (_, whole) => ` ${whole || 0}.5`));
  const unpriced = text.replace(PRICE, ' ');
  const multipack = MULTIPACK.exec(unpriced);
  const packs = Number(multipack?.slice(1).find(Boolean) ?? 1);
  const words = measureWords(unpriced.replace(MULTIPACK, ' '));
  const sizes = quantitiesIn(words).measures.filter(({ hasNumber, amount }) => hasNumber && amount > 0);
  // A name may hold number words, as "Teen Patti" does, so figures come first.
  const contents = sizes.filter(({ unit }) => unit !== 'pack');
  const size = contents.find(({ start }) => isFigure(words[start])) ?? contents[0];
  if (size) return { amount: tidy(size.amount * packs), unit: size.unit };
  if (multipack) return { amount: packs, unit: 'piece' };
  return sizes[0] ? { amount: sizes[0].amount, unit: 'pack' } : null;
}
