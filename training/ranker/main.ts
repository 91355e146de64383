import { writeFileSync } from 'node:fs';
import { parseArgs } from 'node:util';
import { plan } from '../../packages/guide/src/planner/plan.ts';
import { stepFor } from '../../packages/guide/src/planner/ranker/decide.ts';
import type { Forest } from '../../packages/guide/src/planner/ranker/forest.ts';
import { featuresAt, type Pointing, point, rowsOf } from '../../packages/guide/src/planner/ranker/pointer.ts';
import { OUTCOMES, type Outcome, verdictFeaturesOf } from '../../packages/guide/src/planner/ranker/verdict.ts';
import type { Plan } from '../../packages/guide/src/planner/types.ts';
import { boost, type Settings } from './boost.ts';
import { type Example, foldsByApp, isPointing, isRight, readExamples } from './examples.ts';

const WEIGHTS_FILE = new URL('../../packages/guide/src/planner/ranker/ranker.weights.json', import.meta.url);
const FOLDS = 5;
const SAMPLING = { choiceShare: 0.7, seed: 1 };
const POINTER: Settings = {
  ...SAMPLING,
  trees: 300,
  depth: 5,
  rate: 0.08,
  penalty: 10,
  featureShare: 0.15,
  thresholdTries: 4,
};
/** Deep, nearly random trees order the surest answers best. */
const CONFIDENCE: Settings = {
  ...SAMPLING,
  trees: 200,
  depth: 6,
  rate: 0.05,
  penalty: 5,
  featureShare: 0.05,
  thresholdTries: 1,
};
const MOVE: Settings = {
  ...SAMPLING,
  trees: 150,
  depth: 4,
  rate: 0.08,
  penalty: 5,
  featureShare: 0.15,
  thresholdTries: 2,
};

/** An example with the targets that a forest that never saw its app finds. */
type Pointed = Example & { pointings: Pointing[] };
type Planned = Example & { plan: Plan };

function trainPointer(examples: Example[]): Forest {
  const choices = examples
    .filter(isPointing)
    .map(({ reading, fairIds }) => ({
      names: Object.keys(featuresAt(reading, 0)),
      rows: rowsOf(reading),
      right: reading.scene.candidates.map(({ control }) => fairIds.includes(control.id)),
    }))
    .filter(({ right }) => right.includes(true) && right.includes(false));
  return boost(choices[0]?.names ?? [], choices, POINTER);
}

function holds(verdict: Outcome, example: Pointed): boolean {
  if (verdict !== 'point') return example.action === verdict;
  const [best] = example.pointings;
  const step = best && stepFor(best, example.reading, []);
  return Boolean(step && isRight(example.action, example.fairIds, step));
}

function trainVerdicts(examples: Pointed[]): Record<Outcome, Forest> {
  const features = examples.map(({ reading, pointings }) => verdictFeaturesOf(reading, pointings));
  const forestOf = (verdict: Outcome): Forest =>
    boost(
      Object.keys(features[0] ?? {}),
      examples.map((example, i) => ({ rows: [Object.values(features[i] ?? {})], right: [holds(verdict, example)] })),
      verdict === 'point' ? CONFIDENCE : MOVE,
    );
  return Object.fromEntries(OUTCOMES.map((verdict) => [verdict, forestOf(verdict)])) as Record<Outcome, Forest>;
}

const others = <T>(folds: T[][], fold: T[]): T[] => folds.filter((other) => other !== fold).flat();
const shareOf = <T>(items: T[], test: (item: T) => boolean): number => items.filter(test).length / items.length;
const isPlanRight = ({ action, targetIds, plan }: Planned): boolean => isRight(action, targetIds, plan.step);

function figuresOf(examples: Planned[]): Record<string, number> {
  const sure = examples.filter(({ plan }) => plan.sure);
  const top = (count: number): number =>
    shareOf(examples.filter(isPointing), ({ plan, targetIds }) =>
      plan.candidates.slice(0, count).some((id) => targetIds.includes(id)),
    );
  const figures = {
    rows: examples.length,
    top1: top(1),
    top3: top(3),
    coverage: sure.length / examples.length,
    precision: shareOf(sure, isPlanRight),
  };
  return Object.fromEntries(Object.entries(figures).map(([name, value]) => [name, Number(value.toFixed(3))]));
}

function table(title: string, rows: Planned[], keyOf: (example: Planned) => string): void {
  const groups = [...Map.groupBy(rows, keyOf)].sort(([a], [b]) => a.localeCompare(b));
  console.log(title);
  console.table(Object.fromEntries(groups.map(([key, group]) => [key, figuresOf(group)])));
}

const {
  positionals: [folder],
} = parseArgs({ allowPositionals: true });
if (!folder) throw new Error('Name the folder of recorded screens. training/README.md says what it holds.');
const folds = foldsByApp(await readExamples(folder), FOLDS);
const pointers = folds.map((fold) => trainPointer(others(folds, fold)));
const pointedFolds = folds.map((fold, at) =>
  fold.map((example) => ({ ...example, pointings: point(pointers[at] as Forest, example.reading) })),
);
const planned = pointedFolds.flatMap((fold, at) => {
  const weights = { pointer: pointers[at] as Forest, verdicts: trainVerdicts(others(pointedFolds, fold)) };
  return fold.map((example) => ({ ...example, plan: plan(example.input, weights) }));
});
table(`The whole planner on unseen apps (${FOLDS} folds split by app):`, planned, ({ set }) => set);
table(
  'By the kind of step given:',
  planned,
  ({ set, plan }) => `${set === 'steps' ? set : 'everyday'} ${plan.step.kind}`,
);

// The verdicts learn from targets found out of fold, so that their chances hold for a new app.
const weights = { pointer: trainPointer(folds.flat()), verdicts: trainVerdicts(pointedFolds.flat()) };
writeFileSync(WEIGHTS_FILE, `${JSON.stringify(weights)}\n`);
