const NOT_ASCII = /[^ -~]/;
const UNSEEN = /[\u00ad\u200b-\u200f\u202a-\u202e\u2060-\u2069\ufeff]/g;
const DEVANAGARI_DIGIT = /[०-९]/g;
// Plain ranges, because Hermes is slow at Unicode property classes.
const WORD = /(?:[a-z0-9à-öø-ÿ]|[\u0900-\u0963])+/g;

export const latinDigits = (text: string): string =>
  text.replace(DEVANAGARI_DIGIT, (digit) => String(digit.charCodeAt(0) - 0x966));

/** Lower case with Latin digits, without invisible marks or the nukta, and with ँ written as ं. */
export function normalise(text: string): string {
  if (!NOT_ASCII.test(text)) return text.toLowerCase();
  return latinDigits(text.normalize('NFKC').replace(UNSEEN, ''))
    .replaceAll('\u093c', '')
    .replaceAll('\u0901', '\u0902')
    .toLowerCase();
}

/** The normalised words of a text. */
export const wordsOf = (text: string): string[] => normalise(text).match(WORD) ?? [];
