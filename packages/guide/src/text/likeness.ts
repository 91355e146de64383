import { lazy, memoised } from './memo.ts';
import { hasDevanagari } from './romanise.ts';
import { englishSounds, hindiSounds } from './sound.ts';
import { wordsOf } from './tokens.ts';

/** From this `soundsLike` score up, two names are taken to be one. */
export const SAME_NAME = 0.86;

const MAX_NAME_CHARACTERS = 80;
const MAX_SPELT_LETTERS = 5;

const LETTER_NAMES = 'e bi si di i ef ji ech aai je ke el em en o pi kyu ar es ti yu vi dablyu eks vaai jed'.split(' ');
const DIGIT_NAMES = 'jiro van tu tri for faaiv siks sevan et naain'.split(' ');
const VOWELS = 'aeiou';

/** What it costs to hear one sound for another, where that is less than a whole sound. */
const NEAR_SOUNDS: Record<string, number> = {
  'ae ao ei ou kK gG bB iy': 0.2,
  'au uv ov': 0.3,
  'sj pf bv Bv': 0.4,
  'ai eo eu io iu ey kg pb td dr mn sC jg kC': 0.6,
};
/** What it costs to add or drop a sound, where that is less than a whole sound. */
const FAINT_SOUNDS: Record<string, number> = {
  a: 0.15,
  e: 0.35,
  i: 0.4,
  o: 0.45,
  u: 0.4,
  y: 0.3,
  h: 0.45,
  v: 0.7,
  n: 0.8,
};

const swapCosts = lazy(() => {
  const costs = new Map<number, number>();
  for (const [pairs, cost] of Object.entries(NEAR_SOUNDS)) {
    for (const pair of pairs.split(' ')) {
      costs.set((pair.charCodeAt(0) << 16) | pair.charCodeAt(1), cost);
      costs.set((pair.charCodeAt(1) << 16) | pair.charCodeAt(0), cost);
    }
  }
  return costs;
});

const spell = (part: string): string =>
  [...part].map((letter) => DIGIT_NAMES[Number(letter)] ?? LETTER_NAMES[parseInt(letter, 36) - 10] ?? '').join('');

/** "ChatGPT" gives Chat and GPT, "mAadhaar" m and Aadhaar, "ZEE5" ZEE and 5. */
const LATIN_PART = /[A-Z]{2,}(?![a-z])|[A-Z]?[a-z]+|[A-Z]|\d+/g;
const UNSAYABLE = /^(?:[^aeiou]{1,5}|[aeiou])$/i;
const CAPITALS = /^[A-Z]+$/;

function partsOf(text: string): string[] {
  if (!hasDevanagari(text)) return text.replaceAll("'", '').match(LATIN_PART) ?? [];
  return wordsOf(text);
}

/** The ways that a name may be said: as romanised Hindi, as English, and with its capitals spelt out. */
export const readingsOf: (text: string) => string[] = memoised((text) => {
  const readings = ['', '', ''];
  for (const part of partsOf(text.slice(0, MAX_NAME_CHARACTERS))) {
    const word = part.toLowerCase();
    const isLatin = !hasDevanagari(word);
    const english = isLatin ? englishSounds(word) : hindiSounds(word);
    const mustSpell = isLatin && UNSAYABLE.test(word) && (word.length < 3 || !word.endsWith('y')) && word !== 'my';
    const maySpell = CAPITALS.test(part) && part.length <= MAX_SPELT_LETTERS;
    const spelt = mustSpell || maySpell ? hindiSounds(spell(word)) : english;
    readings[0] += hindiSounds(word);
    readings[1] += mustSpell ? spelt : english;
    readings[2] += spelt;
  }
  return [...new Set(readings.map((reading) => reading.replace(/([a-zA-Z])\1+/g, '$1')))].filter(Boolean);
});

const weightOf = (sounds: string): number =>
  [...sounds].reduce((sum, sound) => sum + (VOWELS.includes(sound) ? 0.5 : 1), 0);

/** A plural's "s" is as good as unheard, but a vowel at either end makes Amita or Meet of Amit. */
const EDGE_SOUNDS: Record<string, number> = { s: 0.4, a: 0.55, e: 0.55, i: 0.55, o: 0.55, u: 0.55 };

const dropCosts = (sounds: string): number[] =>
  [...sounds].map(
    (sound, index) =>
      (index === sounds.length - 1 || (index === 0 && sound !== 's') ? EDGE_SOUNDS[sound] : undefined) ??
      FAINT_SOUNDS[sound] ??
      1,
  );

/** Edit distance with a cost for each kind of mishearing, as a score from 0 to 1. */
export function readingLikeness(a: string, b: string): number {
  if (a === b) return 1;
  const swaps = swapCosts();
  const dropsOfB = dropCosts(b);
  const row = [0];
  for (const cost of dropsOfB) row.push((row[row.length - 1] as number) + cost);
  dropCosts(a).forEach((dropOfA, i) => {
    const sound = a.charCodeAt(i);
    let diagonal = row[0] as number;
    row[0] = diagonal + dropOfA;
    for (let j = 0; j < b.length; j++) {
      const other = b.charCodeAt(j);
      const above = row[j + 1] as number;
      const swap = sound === other ? 0 : (swaps.get((sound << 16) | other) ?? 1);
      row[j + 1] = Math.min(diagonal + swap, above + dropOfA, (row[j] as number) + (dropsOfB[j] as number));
      diagonal = above;
    }
  });
  return Math.max(0, 1 - (row[b.length] as number) / Math.max(weightOf(a), weightOf(b)));
}

/** How alike two names or short phrases sound, in either script, from 0 to 1. See `SAME_NAME`. */
export function soundsLike(a: string, b: string): number {
  let best = 0;
  for (const one of readingsOf(a))
    for (const other of readingsOf(b)) best = Math.max(best, readingLikeness(one, other));
  return best;
}
