import { screenKey } from '../../screen/identity.ts';
import type { Evidence } from '../evidence.ts';
import type { PlanInput } from '../types.ts';
import { decide, type RankedStep } from './decide.ts';
import type { Forest } from './forest.ts';
import { spentSteps } from './moves.ts';
import { point, readStep } from './pointer.ts';
import shipped from './ranker.weights.json' with { type: 'json' };
import type { Outcome } from './verdict.ts';

export type { RankedStep };

export interface Weights {
  pointer: Forest;
  verdicts: Record<Outcome, Forest>;
}

/** Every step worth offering, best first, each with its fitted chance. Training passes weights that never saw the app. */
export function rank(input: PlanInput, evidence: Evidence, weights: Weights = shipped): RankedStep[] {
  const reading = readStep(input, evidence);
  const spent = spentSteps(input.history, () => screenKey(input.view));
  return decide(weights.verdicts, reading, point(weights.pointer, reading), spent);
}
