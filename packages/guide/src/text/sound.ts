import { memoised } from './memo.ts';
import { romanise } from './romanise.ts';
import { wordsOf } from './tokens.ts';

type Rules = readonly (readonly [RegExp, string])[];

// Indexed, since an interpreter spends longer on taking a pair apart than on the replacement.
const rewrite = (word: string, rules: Rules): string =>
  rules.reduce((text, rule) => text.replace(rule[0], rule[1]), word);

/** Spellings of one sound, replaced in one pass. Capitals are the breathy ख, घ and भ, and C is च. */
const SPELLING = /all$|t?c?chh?|[kgbpstdjzw]h|[cqxwz]|ee|oo/g;
const SOUND_OF: Record<string, string> = Object.fromEntries(
  'all:ol kh:K gh:G bh:B ph:f sh:s th:t dh:d jh:j zh:j wh:v c:k q:k x:ks w:v z:j ee:i oo:u'
    .split(' ')
    .map((pair) => pair.split(':')),
);
const soundOf = (spelling: string): string => SOUND_OF[spelling] ?? 'C';

/** Sounds that depend on their neighbours. */
const SAME_SOUNDS: Rules = [
  [/m(?=[pbBf])/g, 'n'],
  [/([aeiou])y(?=[ei])/g, '$1'],
  [/(.)y(?![aeiou])/g, '$1i'],
  [/iy/g, 'i'],
  [/([a-zA-Z])\1+/g, '$1'],
  [/a[ie]|ei/g, 'e'],
  [/[ao]u/g, 'o'],
];

/** English spelling, rewritten as a Hindi speaker says it. */
const ENGLISH_SPELLING: Rules = [
  [/^kn/, 'n'],
  [/^wr/, 'r'],
  [/ch(?=r)/g, 'k'],
  [/[ts]ion|cian/g, 'shan'],
  [/[ct]ious/g, 'shas'],
  [/ture/g, 'char'],
  [/igh/g, 'aai'],
  [/qu/g, 'kw'],
  [/c(?=[eiy])/g, 's'],
  [/d?g(?=e)/g, 'j'],
  [/^one$/, 'van'],
  [/ew|eu/g, 'yu'],
  [/ea/g, 'i'],
  [/oa|ow(?![aeiou])w?/g, 'o'],
  [/^u(?=[^aeiou][aeiou])/, 'yu'],
  [/u(?=[^aeiou]{2}|[^aeiou]$)/g, 'a'],
  [/a([^aeiou])e(s?)$/, 'e$1$2'],
  [/[iy]([^aeiou])e(s?)$/, 'aai$1$2'],
  [/([^aeiou])le$/, '$1al'],
  [/([aeiou][^aeiou]{1,2})e$/, '$1'],
  [/(^[^aeiou]{1,2}|f)y$/, '$1aai'],
  [/er(?![aeiou])/g, 'ar'],
];

/** A normalised word as one letter for each sound, reading Latin letters as romanised Hindi. */
export const hindiSounds = (word: string): string => rewrite(romanise(word).replace(SPELLING, soundOf), SAME_SOUNDS);

/** The same, reading Latin letters as English. */
export const englishSounds = (word: string): string => hindiSounds(rewrite(word, ENGLISH_SPELLING));

// Writers agree least on the "a" inside a word: कमला is kamla, kamala or kamlaa.
const INNER_A = /(.)a(?=[^aeiou])/g;

/**
 * One key for the usual spellings of a word in either script: आवाज़, awaz and aawaaj share one.
 * English words keep their own spelling, so use `soundsLike` to compare कैमरा with Camera.
 */
export const soundKey: (word: string) => string = memoised((word) =>
  wordsOf(word)
    .map((part) => hindiSounds(part).replace(INNER_A, '$1'))
    .join(''),
);

/** The consonants of `hindiSounds` or `englishSounds`, which even बैंक and bank share. Any first vowel is kept as "a". */
export const consonantsOf = (sounds: string): string =>
  sounds.toLowerCase().replace(/[aeiouy]/g, (vowel, at) => (at === 0 && vowel !== 'y' ? 'a' : ''));
