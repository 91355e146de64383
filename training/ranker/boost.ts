import { type Forest, sigmoid, softmax } from '../../packages/guide/src/planner/ranker/forest.ts';

/** One choice: a row of features for each option, and which options are right. A lone row is a yes or a no. */
export interface Choice {
  rows: number[][];
  right: boolean[];
}

export interface Settings {
  trees: number;
  depth: number;
  rate: number;
  /** The shares of the features that a split may use, and of the choices that a tree sees. */
  featureShare: number;
  choiceShare: number;
  /** L2 penalty on a leaf's score. */
  penalty: number;
  /** A split picks among this many random thresholds of a feature, which smooths the forest. */
  thresholdTries: number;
  seed: number;
}

const MAX_BINS = 32;
const MIN_LEAF_HESSIAN = 1;
const NO_SPLIT = 999;

/** Park and Miller's generator, so that the same data gives the same weights. */
function randomOf(seed: number): () => number {
  let state = seed * 7919 + 1;
  return () => {
    state = (state * 48271) % 2147483647;
    return state / 2147483647;
  };
}

/** Short thresholds between the quantiles of a feature's distinct values and of all its values. */
function thresholdsOf(values: number[]): number[] {
  const sorted = Float64Array.from(values).sort();
  const distinct = [...new Set(sorted)];
  const picks = new Set<number>();
  for (let i = 0; i < MAX_BINS / 2; i++) {
    picks.add(Math.floor((2 * i * distinct.length) / MAX_BINS));
    picks.add(distinct.indexOf(sorted[Math.floor((2 * i * sorted.length) / MAX_BINS)] as number));
  }
  const cuts = [...picks].flatMap((at) => {
    const [low, high] = distinct.slice(at, at + 2);
    return low === undefined || high === undefined ? [] : [Number(((low + high) / 2).toFixed(3))];
  });
  return [...new Set(cuts)].sort((a, b) => a - b).slice(0, MAX_BINS - 1);
}

interface Column {
  thresholds: number[];
  bins: Uint8Array;
}

function columnOf(values: number[]): Column {
  const thresholds = thresholdsOf(values);
  const binOf = (value: number): number => thresholds.findLastIndex((threshold) => value > threshold) + 1;
  return { thresholds, bins: Uint8Array.from(values, binOf) };
}

/** Gradient-boosted trees that raise the softmax probability of picking any right option. */
export function boost(features: string[], choices: Choice[], settings: Settings): Forest {
  const { depth, rate, penalty } = settings;
  const random = randomOf(settings.seed);
  const rows = choices.flatMap((choice) => choice.rows);
  const columns = features.map((_, feature) => columnOf(rows.map((row) => row[feature] as number)));
  const scores = new Float64Array(rows.length);
  const gradients = new Float64Array(rows.length);
  const hessians = new Float64Array(rows.length);
  const gradientBins = new Float64Array(MAX_BINS);
  const hessianBins = new Float64Array(MAX_BINS);
  const forest: Forest = { features, depth, splitFeatures: [], thresholds: [], leaves: [] };
  const sum = (of: Float64Array, members: number[]): number =>
    members.reduce((total, i) => total + (of[i] as number), 0);

  function sampleGradients(): number[] {
    const sample: number[] = [];
    let start = 0;
    for (const { right } of choices) {
      if (random() < settings.choiceShare) {
        const own = Array.from(scores.subarray(start, start + right.length));
        const shares = own.length === 1 ? own.map(sigmoid) : softmax(own);
        const rightShare = shares.reduce((total, share, i) => (right[i] ? total + share : total), 0);
        shares.forEach((share, i) => {
          gradients[start + i] = (right[i] ? share / rightShare : 0) - share;
          hessians[start + i] = share * (1 - share);
          sample.push(start + i);
        });
      }
      start += right.length;
    }
    return sample;
  }

  function bestSplit(members: number[]): { feature: number; bin: number } {
    const gradient = sum(gradients, members);
    const hessian = sum(hessians, members);
    const best = { feature: 0, bin: MAX_BINS, gain: gradient ** 2 / (hessian + penalty) };
    columns.forEach(({ bins, thresholds }, feature) => {
      if (random() > settings.featureShare) return;
      gradientBins.fill(0);
      hessianBins.fill(0);
      for (const i of members) {
        const bin = bins[i] as number;
        gradientBins[bin] = (gradientBins[bin] as number) + (gradients[i] as number);
        hessianBins[bin] = (hessianBins[bin] as number) + (hessians[i] as number);
      }
      let lowGradient = 0;
      let lowHessian = 0;
      for (let bin = 0; bin < thresholds.length; bin++) {
        lowGradient += gradientBins[bin] as number;
        lowHessian += hessianBins[bin] as number;
        if (random() * thresholds.length > settings.thresholdTries) continue;
        if (Math.min(lowHessian, hessian - lowHessian) < MIN_LEAF_HESSIAN) continue;
        const gain =
          lowGradient ** 2 / (lowHessian + penalty) + (gradient - lowGradient) ** 2 / (hessian - lowHessian + penalty);
        if (gain > best.gain) Object.assign(best, { feature, bin, gain });
      }
    });
    return best;
  }

  const everyRow = rows.map((_, i) => i);
  for (let tree = 0; tree < settings.trees; tree++) {
    let level = [{ sample: sampleGradients(), all: everyRow }];
    for (let row = 0; row < depth; row++) {
      level = level.flatMap(({ sample, all }) => {
        const { feature, bin } = bestSplit(sample);
        const { bins, thresholds } = columns[feature] as Column;
        forest.splitFeatures.push(feature);
        forest.thresholds.push(thresholds[bin] ?? NO_SPLIT);
        const low = { sample: [] as number[], all: [] as number[] };
        const high = { sample: [] as number[], all: [] as number[] };
        for (const i of sample) ((bins[i] as number) <= bin ? low : high).sample.push(i);
        for (const i of all) ((bins[i] as number) <= bin ? low : high).all.push(i);
        return [low, high];
      });
    }
    for (const { sample, all } of level) {
      const leaf = Number(((rate * sum(gradients, sample)) / (sum(hessians, sample) + penalty)).toFixed(3));
      forest.leaves.push(leaf);
      for (const i of all) scores[i] = (scores[i] as number) + leaf;
    }
  }
  return forest;
}
