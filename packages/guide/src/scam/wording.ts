import { CLAUSE_END, consonantsOf, hindiSounds, memoised, SENTENCE_END } from '../text/index.ts';
import type { Reading } from './cues.ts';
import { DEMANDS } from './knowledge/demands.ts';
import { LURES } from './knowledge/lures.ts';
import { ASKS_SOMETHING, NEVER_BY_WORDING } from './knowledge/patterns.ts';
import { THREATS } from './knowledge/threats.ts';

// Two logistic regressions catch scams that no pattern describes. The first reads words, and so is fitted only on
// text whose licence allows it. The second weighs the first's score against the cues. scripts/train-scam fits both.

export type Features = ReadonlyMap<string, number>;

export interface Regression {
  bias: number;
  weights: Record<string, number>;
}

export interface WordingModel {
  words: Regression;
  cues: Regression;
}

/** In log-odds. Chosen out of fold, to keep false alarms on honest Indian SMS under 0.2%. */
const ALERT_SCORE = 0.7;
const STEM_LETTERS = 4;
/** A scam shows itself early, and a long honest text must not add up to one. */
const MAX_TOKENS = 120;
/** Keeps a two-word text from being judged on one word. */
const LENGTH_PADDING = 20;
const CUE_VALUE = 2;
const LAST_VOWEL = /.([aeiou])$/;

/** A word's consonants and its last vowel, which both scripts share: भेजिए and bhejiye, बैंक and bank. */
const skeletonOf = memoised((token) => {
  const sounds = hindiSounds(token);
  return consonantsOf(sounds) + (LAST_VOWEL.exec(sounds)?.[1] ?? '');
});

function cueNamesOf({ cues }: Reading): string[] {
  const names = [...cues];
  const hasStory = names.some((cue) => cue in LURES || cue in THREATS);
  return names.flatMap((cue) => (hasStory && cue in DEMANDS ? [`#${cue}`, `#story+${cue}`] : `#${cue}`));
}

/** Words, stems, pairs of words and cues, scaled so that the length of a message does not count. */
export function wordFeaturesOf(reading: Reading): Features {
  const features = new Map<string, number>();
  let previous = '';
  for (const token of reading.tokens.slice(0, MAX_TOKENS)) {
    if (token === SENTENCE_END || token === CLAUSE_END) continue;
    const isMark = token.startsWith('<');
    const word = isMark ? token : skeletonOf(token);
    features.set(`=${word}`, 1).set(`${previous} ${word}`, 1);
    if (!isMark) features.set(`${word.replace(/(?!^)[aeiouy]$/, '').slice(0, STEM_LETTERS)}*`, 1);
    previous = word;
  }
  for (const name of cueNamesOf(reading)) features.set(name, CUE_VALUE);
  const scale = 1 / Math.sqrt(features.size + LENGTH_PADDING);
  for (const [name, value] of features) features.set(name, value * scale);
  return features;
}

export const cueFeaturesOf = (reading: Reading, wordScore: number): Features =>
  new Map([['=words', wordScore], ...cueNamesOf(reading).map((name) => [name, 1] as const)]);

export function scoreOf(features: Features, { bias, weights }: Regression): number {
  let score = bias;
  for (const [name, value] of features) score += (weights[name] ?? 0) * value;
  return score;
}

/** Only a message that asks for something, and bears no mark of an honest one, is judged by its wording. */
export function isWordedLikeScam(reading: Reading, model: WordingModel): boolean {
  const cues = [...reading.cues];
  if (!cues.some((cue) => cue in DEMANDS || ASKS_SOMETHING.includes(cue))) return false;
  if (!reading.cues.has('strangeLink') && cues.some((cue) => NEVER_BY_WORDING.includes(cue))) return false;
  return scoreOf(cueFeaturesOf(reading, scoreOf(wordFeaturesOf(reading), model.words)), model.cues) > ALERT_SCORE;
}
