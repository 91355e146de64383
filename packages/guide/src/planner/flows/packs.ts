import { readLine } from '../../knowledge/lexicon.ts';
import { nameOf } from '../../knowledge/things.ts';
import { type Phrase, wordsOf } from '../../text/index.ts';
import { type Item, quantityPhrase } from '../../understanding/index.ts';
import type { Product } from './products.ts';

/** A weight that is this near to a whole number of packs is that number: half a kilo is a pack of 450 g. */
const PACK_SLACK = 0.12;
/** A bare count that is higher than this is not taken for packs without a question. */
const MAX_BARE_PACKS = 5;
/** "Two milk" and "two momos" are packs and plates, whatever each holds. */
const COUNTED_BY_PACK = 'dish milk bread biscuit';
/** People count these one by one, and shops weigh them. */
const PRODUCE = `
  fruit vegetable banana apple mango orange lemon lime guava papaya pear pomegranate pineapple melon watermelon coconut
  kiwi chikoo mosambi potato onion tomato garlic ginger carrot radish beetroot cucumber brinjal capsicum chilli chillies
  cabbage cauliflower gourd pumpkin corn संतरा संतरे नींबू अमरूद पपीता पपीते नाशपाती अनार अनानास तरबूज़ खरबूजा नारियल चीकू मौसमी
  गाजर मूली चुकंदर खीरा खीरे ककड़ी बैंगन मिर्च मिर्ची गोभी लौकी करेला करेले कद्दू भुट्टा भुट्टे santra santre nimbu amrud anar gajar
  mooli kheera baingan gobhi lauki`;

/** Goes by the last word, since banana chips are no fruit. It is read both ways: in Hindi, "banana" is a verb. */
function isAmong(kinds: string, { name }: Item): boolean {
  const heads = [readLine(wordsOf(name)).at(-1), nameOf(name, true).words.at(-1)];
  return wordsOf(kinds).some((kind) => heads.some((head) => head?.text === kind || head?.meanings.has(kind)));
}

/** The packs for a bare count of single things, which the shop weighs or packs several together. */
function packsForSingles(item: Item, { size }: Product): number | undefined {
  if (item.quantity?.unit !== 'piece' || !size || isAmong(COUNTED_BY_PACK, item)) return undefined;
  if (size.unit === 'piece') return Math.ceil(item.quantity.amount / size.amount);
  return size.unit === 'g' && isAmong(PRODUCE, item) ? 1 : undefined;
}

/** How many packs make the item's quantity. A fraction means that no number of them does. */
export function packsFor(item: Item, product: Product): number {
  const [{ quantity }, { size }] = [item, product];
  if (!quantity || quantity.unit === 'pack') return quantity?.amount ?? 1;
  const forSingles = packsForSingles(item, product);
  if (forSingles !== undefined) return forSingles;
  const { amount, unit } = quantity;
  const isCounted = unit === 'piece';
  if (isCounted && size?.unit === 'piece') return amount < size.amount ? amount : amount / size.amount;
  if (isCounted) return size && amount > MAX_BARE_PACKS ? 0.5 : amount;
  if (!size || size.unit === 'piece' || size.unit === 'pack') return 0.5;
  const packs = amount / size.amount;
  return Math.abs(packs - Math.round(packs)) <= PACK_SLACK * packs ? Math.round(packs) : packs;
}

/** Names the pack's size, where the packs will not hold just the count that was said. */
export function packRemark(item: Item, product: Product): Phrase | undefined {
  const { name, size } = product;
  const packs = packsForSingles(item, product);
  if (!size || !packs || (size.unit === 'piece' && packs * size.amount === item.quantity?.amount)) return undefined;
  const each = quantityPhrase(size);
  return {
    hi: `${name} ${each.hi} के पैकेट में आता है, इसलिए ${packs} पैकेट लेते हैं।`,
    en: `The shop sells ${name} in packs of ${each.en}, so we will take ${packs === 1 ? '1 pack' : `${packs} packs`}.`,
  };
}
