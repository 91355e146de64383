import { type Reading, read } from '../../packages/guide/src/scam/cues.ts';
import type { ScamKind } from '../../packages/guide/src/scam/knowledge/reasons.ts';
import { wordFeaturesOf } from '../../packages/guide/src/scam/wording.ts';
import { type Fitting, fit, type Vector, vectorOf } from './regression.ts';
import type { Row } from './rows.ts';

export interface Example extends Row {
  reading: Reading;
  words: Vector;
  weight: number;
}

const WORDS: Fitting = { penalty: 0.06, minWeight: 0.35 };
const TRICKS: Fitting = { penalty: 0.02, minWeight: 1.5 };
const VARIANT_WEIGHT = 0.5;

/** How much a row counts. Foreign adverts are too like foreign scams to teach anything. */
const WEIGHTS: Record<Row['origin'], Record<Row['label'], number>> = {
  india: { scam: 3, promo: 2, legit: 3 },
  abroad: { scam: 0.8, promo: 0, legit: 0.4 },
  written: { scam: 2, promo: 2, legit: 3 },
  ours: { scam: 2, promo: 2, legit: 3 },
};

export function examplesOf(rows: Row[]): Example[] {
  const templates = Map.groupBy(rows, ({ group }) => group);
  return rows.map((row) => {
    const reading = read(row.text);
    // An inbox repeats one template many times, which should not count as many messages.
    const repeats = row.origin === 'ours' ? 1 : (templates.get(row.group)?.length ?? 1);
    const weight = (WEIGHTS[row.origin][row.label] * (row.isVariant ? VARIANT_WEIGHT : 1)) / Math.sqrt(repeats);
    return { ...row, reading, words: vectorOf(wordFeaturesOf(reading)), weight };
  });
}

export const fitModel = (examples: Example[]): Float64Array =>
  fit(
    examples
      .filter(({ mayTrain, weight }) => mayTrain && weight > 0)
      .map(({ words, label, weight }) => ({ vector: words, isPositive: label === 'scam', weight })),
    WORDS,
  );

/** One regression for each trick, against the other scams. */
export function fitTricks(examples: Example[]): [ScamKind, Float64Array][] {
  const scams = examples.filter(({ label, mayTrain, trick }) => label === 'scam' && mayTrain && trick);
  // Whole words and single cues are enough to tell tricks apart, and keep the file small.
  const vectors = scams.map(({ reading }) =>
    vectorOf(new Map([...wordFeaturesOf(reading)].filter(([name]) => /^[=#][^&+]+$/.test(name)))),
  );
  return [...new Set(scams.flatMap(({ trick }) => trick ?? []))].map((kind) => [
    kind,
    fit(
      scams.map(({ trick, weight }, at) => ({ vector: vectors[at] as Vector, isPositive: trick === kind, weight })),
      TRICKS,
    ),
  ]);
}
