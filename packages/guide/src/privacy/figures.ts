import { isTag, wordingOf } from './wording.ts';

// A figure is someone's own unless the page shows it to be a price or the size of goods. Digits must be Latin.

const LONE_DIGITS = /^\d(?:[ ,-]{0,2}\d){2,4}$|^\d(?: \d){5}$/;
const PLAIN_NUMBER = /^(?:19|20)\d\d$|^\d{1,2},\d{3}$|^\d\d? ?- ?\d\d$/;
/** A button may be called 112 or 299. */
const MAX_SHORT_CODE_DIGITS = 3;
const HOLDINGS =
  /balance|outstanding|income|salary|pension|savings|net worth|\bearn|\bowe|\bspent|बैलेंस|शेष|वेतन|पेंशन|बकाया|उधार|कमाई/i;
const MONEY =
  /(?:[₹$£€]|\b(?:rs|inr)\.?|रु\.?) ?\d|\d ?(?:\/-|rs\b|rupees|lakh|crore|cr\b|रुप|लाख|करोड़|हज़?ार)|\d,\d\d,\d{3}|\d,\d{3}\.\d\d|^[+−–-] ?\d{1,3},\d{3}/i;
/** What a button asks for is a price on any page. */
const ASKS_PAYMENT = /^pay\b|भुगतान करें$/i;
/** A pressure, a weight, a fever or a share, as a meter or a laboratory gives them. */
const READING =
  /(?<![\d/])\d{3} ?\/ ?\d{1,3}(?![\d/])|(?<![\d/])[4-9]\d ?\/ ?\d\d(?![\d/])|\d\d(?:\.\d)? ?(?:kg|किलो)|^\d{1,3}\.\d{1,2} ?(?:%|°? ?[FC])?$/i;
/** A whole date this long ago is a birthday or a wedding day. */
const OLD_DATE = /\d{1,2}(?:[./-]\d{1,2}[./-]|(?:st|nd|rd|th)?[ -][^\s\d]{2,10}[ -]|, )(?:19\d\d|200\d)(?!\d)/;

export interface FigureSetting {
  /** The line before it. */
  previous: string;
  /** It is no part of a control. */
  isLoose: boolean;
  /** The page sells, or shows only public text. */
  showsPrices: boolean;
}

/** Digits on their own, what someone owns, earns or owes, a reading of their body, and their birthday. */
export function isPrivateFigure(text: string, { previous, isLoose, showsPrices }: FigureSetting): boolean {
  if (LONE_DIGITS.test(text) && !PLAIN_NUMBER.test(text)) return isLoose || text.length > MAX_SHORT_CODE_DIGITS;
  if (OLD_DATE.test(text) && wordingOf(text).isNearlyInterface) return true;
  if (!showsPrices && !ASKS_PAYMENT.test(text))
    return wordingOf(text).isNearlyInterface && (MONEY.test(text) || READING.test(text));
  return (
    (isTag(text) || MONEY.test(text)) && (HOLDINGS.test(text) || (!/\d/.test(previous) && HOLDINGS.test(previous)))
  );
}
