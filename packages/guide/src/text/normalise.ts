const NOT_ASCII = /[^ -~\n]/;
// Hermes is slow at Unicode property classes, so most Hindi and English never reach them.
const UNUSUAL = /[^ -~\n\u0900-\u093b\u093d-\u0950\u0958-\u097f₹]/;
/** With the frame that turns a digit into a keycap. */
const UNSEEN = /\p{Default_Ignorable_Code_Point}|\u20e3/gu;
/** Unicode normalisation sorts a run of marks in quadratic time. No real letter carries this many. */
const PILED_MARKS = /((?:\p{M}|[\uff9e\uff9f]){8})(?:\p{M}|[\uff9e\uff9f])+/gu;
// Arabic, Urdu, and each Indian script from Devanagari to Malayalam.
const OTHER_DIGIT = /[٠-٩۰-۹०-९০-৯੦-੯૦-૯୦-୯௦-௯౦-౯೦-೯൦-൯]/g;

/** Each looks like its one sign, and some keyboards type it so. */
const JOINED: Record<string, string> = {
  '\u093e\u0947': 'ो',
  '\u0947\u093e': 'ो',
  '\u093e\u0948': 'ौ',
  '\u0948\u093e': 'ौ',
  '\u093e\u0945': 'ॉ',
  '\u0905\u093e': 'आ',
  '\u0905\u094b': 'ओ',
  '\u0905\u094c': 'औ',
  '\u0905\u0949': 'ऑ',
  '\u0906\u0947': 'ओ',
  '\u0906\u0948': 'औ',
  '\u0906\u0945': 'ऑ',
  '\u090f\u0947': 'ऐ',
};
const SPLIT_VOWEL = new RegExp(Object.keys(JOINED).join('|'), 'g');
/** The nukta and ँ are written or left out at will. */
const PLAINER: Record<string, string> = {
  '\u093c': '',
  '\u0901': '\u0902',
  '\u0929': 'न',
  '\u0931': 'र',
  '\u0934': 'ळ',
};
const OPTIONAL_MARK = new RegExp(Object.keys(PLAINER).join('|'), 'g');

export const latinDigits = (text: string): string =>
  text.replace(OTHER_DIGIT, (digit) => {
    const code = digit.charCodeAt(0);
    return String(code < 0x900 ? code & 0xf : (code & 0xf) - 6);
  });

/** The text as a reader sees it: without styled letters or invisible characters, and with Latin digits. */
export function legible(text: string): string {
  if (!NOT_ASCII.test(text)) return text;
  const seen = UNUSUAL.test(text) ? text.replace(UNSEEN, '').replace(PILED_MARKS, '$1') : text;
  return latinDigits(seen.normalize('NFKC'));
}

const joinVowels = (text: string): string => text.replace(SPLIT_VOWEL, (signs) => JOINED[signs] ?? signs);

/** The one form in which texts are compared: legible, in lower case, without the nukta, and with ँ written as ं. */
export function normalise(text: string): string {
  if (!NOT_ASCII.test(text)) return text.toLowerCase();
  const plain = legible(text).replace(OPTIONAL_MARK, (mark) => PLAINER[mark] ?? mark);
  // Twice, for ओ typed as three signs.
  return joinVowels(joinVowels(plain)).toLowerCase();
}
