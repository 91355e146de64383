import { RUPEES } from '../language/data/things.ts';
import { normalise, numberAt, split, vocabulary, without } from '../text/index.ts';

const MAX_AMOUNT_CHARACTERS = 100;
const MAX_RUPEES = 1_000_000_000;

const currency = vocabulary(RUPEES, 'only, मात्र');
/** Anything but these, such as a minus sign or a slash, makes it something other than an amount. */
const AMOUNT_CHARACTERS = /^(?:[a-z\d ,.₹=]|[\u0900-\u0963]|(?<=[a-z])-(?=[a-z]))+$/;
const BARE_DECIMALS = /(?<![a-z\d\u0900-\u0963])\.\d/;

/** Rupees as people type or say them: "₹1,299", "२९९", "Rs. 299/-", "ढाई सौ रुपये". Null for anything else. */
export function parseAmount(text: string): number | null {
  if (text.length > MAX_AMOUNT_CHARACTERS) return null;
  const typed = normalise(text)
    .replace(/\s+/g, ' ')
    .replace(/\/ ?-/, '')
    .replace(/(\d),? (?=\d{3}(?!\d))/g, '$1,');
  if (!AMOUNT_CHARACTERS.test(typed) || BARE_DECIMALS.test(typed)) return null;
  const all = split(typed);
  const words = without(all, currency.find(all));
  const number = numberAt(words, 0);
  return number?.end === words.length && number.value <= MAX_RUPEES ? number.value : null;
}
