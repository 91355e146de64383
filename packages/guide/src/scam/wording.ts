import { CLAUSE_END, consonantsOf, hindiSounds, memoised, SENTENCE_END } from '../text/index.ts';
import type { Reading } from './cues.ts';
import { DEMANDS } from './knowledge/demands.ts';
import { LURES } from './knowledge/lures.ts';
import { CHANNELS, type Cue } from './knowledge/patterns.ts';
import { THREATS } from './knowledge/threats.ts';

// A logistic regression judges a message by these features. training/scam fits it.

export type Features = ReadonlyMap<string, number>;

export interface Regression {
  bias: number;
  weights: Record<string, number>;
}

const GRAM_LETTERS = 4;
const MAX_WORD_LETTERS = 20;
/** A scam shows itself early, and a long honest text must not add up to one. */
const MAX_TOKENS = 120;
/** Keeps a two-word text from being judged on one word. */
const LENGTH_PADDING = 20;
const MAX_PAIRED_CUES = 40;
const GRAM_VALUE = 0.6;
const CUE_VALUE = 1.5;
const CUE_PAIR_VALUE = 0.4;
const LAST_VOWEL = /.([aeiou])$/;

/** `skeleton` is the consonants and the last vowel, which both scripts share: भेजिए and bhejiye, बैंक and bank. */
const formsOf = memoised((token): { skeleton: string; grams: string[] } => {
  if (token.startsWith('<')) return { skeleton: token, grams: [] };
  const sounds = hindiSounds(token.slice(0, MAX_WORD_LETTERS));
  const padded = `_${sounds}_`;
  return {
    skeleton: consonantsOf(sounds) + (LAST_VOWEL.exec(sounds)?.[1] ?? ''),
    grams: Array.from(
      { length: padded.length + 1 - GRAM_LETTERS },
      (_, at) => `~${padded.slice(at, at + GRAM_LETTERS)}`,
    ),
  };
});

/** The cues, and the shape that every trick has whatever its subject: a lure or a threat, a demand, a way to answer. */
function cueNamesOf({ cues }: Reading): string[] {
  const names = [...cues];
  const demands = names.filter((cue) => cue in DEMANDS);
  const channels = CHANNELS.filter((cue) => cues.has(cue));
  const isTold = (stories: Partial<Record<Cue, unknown>>): boolean => names.some((cue) => cue in stories);
  const parts = [isTold(LURES) && 'lure', isTold(THREATS) && 'threat', demands.length > 0 && 'demand'].filter(Boolean);
  const shapes = parts.flatMap((part) => [part, ...[...demands, ...channels].map((cue) => `${part}+${cue}`)]);
  return [...names, ...shapes, ...(demands.length + channels.length === 0 ? ['asksNothing'] : [])].map(
    (name) => `#${name}`,
  );
}

/** Words, pairs of words, runs of letters, cues and pairs of cues, scaled so that the length of a message does not count. */
export function wordFeaturesOf(reading: Reading): Features {
  const features = new Map<string, number>();
  let previous = '';
  for (const token of reading.tokens.slice(0, MAX_TOKENS)) {
    if (token === SENTENCE_END || token === CLAUSE_END) continue;
    const { skeleton, grams } = formsOf(token);
    features.set(`=${skeleton}`, 1).set(`${previous} ${skeleton}`, 1);
    for (const gram of grams) features.set(gram, GRAM_VALUE);
    previous = skeleton;
  }
  for (const name of cueNamesOf(reading)) features.set(name, CUE_VALUE);
  const cues = [...reading.cues].sort().slice(0, MAX_PAIRED_CUES);
  cues.forEach((cue, at) => {
    for (const other of cues.slice(at + 1)) features.set(`#${cue}&${other}`, CUE_PAIR_VALUE);
  });
  let squares = LENGTH_PADDING;
  for (const value of features.values()) squares += value ** 2;
  const length = Math.sqrt(squares);
  for (const [name, value] of features) features.set(name, value / length);
  return features;
}

/** In log-odds. */
export function scoreOf(features: Features, { bias, weights }: Regression): number {
  let score = bias;
  for (const [name, value] of features) score += (weights[name] ?? 0) * value;
  return score;
}
