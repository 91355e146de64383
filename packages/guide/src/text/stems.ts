import { hasDevanagari } from './romanise.ts';

const NOT_A_PLURAL = /(ss|us|is)$/;
/** No plurals, or words that mean something else without their s: "times", "keeps ringing". */
const KEEPS_ITS_S = new Set([
  'times',
  'keeps',
  'lasts',
  'eats',
  'uses',
  'others',
  'shorts',
  'lens',
  'gas',
  'yes',
  'was',
  'has',
  'does',
  'its',
  'always',
  'goods',
  'news',
  'sms',
  'gps',
  'sos',
]);

export function singular(word: string): string {
  if (word.length < 3 || !word.endsWith('s') || KEEPS_ITS_S.has(word)) return word;
  if (NOT_A_PLURAL.test(word)) return word;
  if (word.endsWith('ies') && word !== 'movies' && word !== 'selfies') return `${word.slice(0, -3)}y`;
  return word.slice(0, /(ss|x|ch|sh|to)es$/.test(word) ? -2 : -1);
}

/** What an English word may be without its ending: "stopped" gives stopp, stoppe and stop. */
export function englishStems(word: string): string[] {
  const ending = word.endsWith('ing') ? 3 : word.endsWith('ed') ? 2 : 0;
  const stem = word.slice(0, word.length - ending);
  if (ending === 0 || stem.length < 2) return [];
  if (stem.length === 2) return word.length > 3 && /^[aeiou]/.test(stem) ? [`${stem}e`] : [];
  return stem.at(-1) === stem.at(-2) ? [stem, stem.slice(0, -1)] : [stem, `${stem}e`];
}

/** One stem for all forms of an English word: "saving", "saved" and "saves" give that of "save". */
export function englishStem(word: string): string {
  const base = singular(word);
  const stem = englishStems(base)[0] ?? base;
  return stem.length < 4 ? stem : stem.replace(/([bdgmnprt])\1$|e$/, '$1').replace(/y$/, 'i');
}

const withoutEndings = (word: string, endings: readonly string[]): string[] =>
  endings.flatMap((end) => (word.length - end.length >= 2 && word.endsWith(end) ? word.slice(0, -end.length) : []));

const VERB_ENDINGS = (
  'ना नी ने ो ें े ा ी ीं कर के िए िये िएगा ता ती ते ूं ूंगा ूंगी ेगा ेगी ेंगे वाना वानी वाने वा वाओ वाएं ' +
  'ओ एं ए ये यें या ई यी इए इये ऊं ऊंगा ऊंगी एगा एगी दो दें देना लो'
).split(' ');
const ROMAN_VERB_ENDINGS = (
  'na naa ni nee ne o en ein e a i kar ke iye ie iyega ta ti te u un oon unga ungi oonga ega egi enge ' +
  'wana vana wani vani wa wao ye yen ya yi yega yegi do de dena lo lena'
).split(' ');

/** What a Hindi verb may be without its ending, in the word's own script. */
export const verbStems = (word: string): string[] => [
  word,
  ...withoutEndings(word, hasDevanagari(word) ? VERB_ENDINGS : ROMAN_VERB_ENDINGS),
];

/** Other spellings of a romanised word, as it is often said: rehne for rahne, parhna for padhna, bejo for bhejo. */
export const respellings = (word: string): string[] =>
  [word.replace('eh', 'ah'), word.replace('rh', 'dh'), word.replace(/([bk])(?!h)/, '$1h')].filter(
    (other) => other !== word,
  );

/** The form in ā of an adjective or noun that agrees with its sentence: लंबे and lambi for लंबा. */
export const masculines = (word: string): string[] =>
  hasDevanagari(word)
    ? withoutEndings(word, ['े', 'ी']).map((stem) => `${stem}ा`)
    : withoutEndings(word, ['e', 'i']).map((stem) => `${stem}a`);

/** The verbs that make this one happen, which stand in for it: बुझा for बुझ, bajaa for baj. */
export const causatives = (word: string): string[] =>
  verbStems(word).map((stem) => stem + (hasDevanagari(word) ? 'ा' : 'a'));

/** What a Hindi noun may be in the singular, in the word's own script. */
export function nounStems(word: string): string[] {
  if (!hasDevanagari(word)) return withoutEndings(word, ['n', 'on', 'en', 'ein', 'yan', 'yon', 's', 'karo', 'kardo']);
  const stems = withoutEndings(word, ['ों', 'ें', 'ओं', 'एं', 'ं', '्स', 'ज', 'करो']);
  const feminine = withoutEndings(word, ['ियां', 'ियों']).map((stem) => `${stem}ी`);
  const afterVowel = withoutEndings(word, ['इयां', 'इयों']).map((stem) => `${stem}ई`);
  return [...stems, ...feminine, ...afterVowel, ...withoutEndings(word, ['ों']).map((stem) => `${stem}ा`)];
}
