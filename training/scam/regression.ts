import type { Regression } from '../../packages/guide/src/scam/wording.ts';

/** Features by number, which is many times quicker to fit than by name. */
export interface Vector {
  columns: Int32Array;
  values: Float32Array;
}

export interface Sample {
  vector: Vector;
  isPositive: boolean;
  weight: number;
}

export interface Fitting {
  penalty: number;
  /** Smaller weights are dropped, to keep the shipped file small. */
  minWeight: number;
}

const ROUNDS = 80;
const RATE = 0.3;
const MOMENTUM = 0.8;
/** A feature of so few messages would only memorise them. */
const MIN_SAMPLES_PER_FEATURE = 3;
const BIAS = 0;

const columnOf = new Map<string, number>([['', BIAS]]);

export function vectorOf(features: ReadonlyMap<string, number>): Vector {
  for (const name of features.keys()) if (!columnOf.has(name)) columnOf.set(name, columnOf.size);
  return {
    columns: Int32Array.from(['', ...features.keys()], (name) => columnOf.get(name) as number),
    values: Float32Array.from([1, ...features.values()]),
  };
}

export function dot({ columns, values }: Vector, weights: Float64Array): number {
  let sum = 0;
  for (let at = 0; at < columns.length; at++) sum += (weights[columns[at] as number] ?? 0) * (values[at] as number);
  return sum;
}

/** Fits an L2-regularised logistic regression by full-batch AdaGrad, so the result is the same on every run. */
export function fit(samples: Sample[], { penalty, minWeight }: Fitting): Float64Array {
  const counts = new Int32Array(columnOf.size);
  for (const { vector } of samples)
    for (const column of vector.columns) counts[column] = (counts[column] as number) + 1;
  const used = [...counts.keys()].filter((column) => (counts[column] as number) >= MIN_SAMPLES_PER_FEATURE);
  const zeros = (): Float64Array => new Float64Array(columnOf.size);
  const [weights, slopes, speeds, squares] = [zeros(), zeros(), zeros(), zeros()];

  for (let round = 0; round < ROUNDS; round++) {
    slopes.fill(0);
    for (const { vector, isPositive, weight } of samples) {
      const error = (1 / (1 + Math.exp(-dot(vector, weights))) - Number(isPositive)) * weight;
      const { columns, values } = vector;
      for (let at = 0; at < columns.length; at++) {
        const column = columns[at] as number;
        slopes[column] = (slopes[column] as number) + error * (values[at] as number);
      }
    }
    for (const column of used) {
      const weight = weights[column] as number;
      const slope = (slopes[column] as number) + (column === BIAS ? 0 : penalty * weight);
      const square = (squares[column] as number) + slope ** 2;
      const speed = MOMENTUM * (speeds[column] as number) + slope;
      squares[column] = square;
      speeds[column] = speed;
      weights[column] = weight - (RATE * speed) / Math.sqrt(square + 1e-6);
    }
  }
  return weights.map((weight, column) =>
    column === BIAS || Math.abs(weight) >= minWeight ? Number(weight.toFixed(2)) : 0,
  );
}

export function named(weights: Float64Array): Regression {
  const kept = [...columnOf].filter(([, column]) => column !== BIAS && weights[column]);
  return {
    bias: weights[BIAS] as number,
    weights: Object.fromEntries(kept.map(([name, column]) => [name, weights[column] as number])),
  };
}
