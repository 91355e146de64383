import type { Control } from '../../screen/view.ts';
import type { PastStep, Step } from '../types.ts';
import { type Forest, scoreOf, sigmoid } from './forest.ts';
import { orderedStep, scrollOn, stepOn } from './moves.ts';
import type { Pointing, StepReading } from './pointer.ts';
import { mayBeDone, type Outcome, verdictFeaturesOf } from './verdict.ts';

export interface RankedStep {
  step: Step;
  control?: Control;
  /** The chance that it is the step that a person who knows the app would take. */
  probability: number;
}

const ORDERED_PROBABILITY = 0.95;

/** What to do with a target. A wish that asks for it knows best, such as what to type. */
export const stepFor = ({ candidate }: Pointing, { evidence, task }: StepReading, spent: PastStep[]): Step | null =>
  evidence.backing.get(candidate.control)?.move?.step ?? stepOn(candidate, task, spent);

/** Every step worth offering, best first. */
export function decide(
  verdicts: Record<Outcome, Forest>,
  reading: StepReading,
  pointings: Pointing[],
  spent: PastStep[],
): RankedStep[] {
  const { task, scene, evidence } = reading;
  const live = pointings.flatMap((pointing) => {
    const step = stepFor(pointing, reading, spent);
    return step ? [{ ...pointing, step }] : [];
  });
  const row = Object.values(verdictFeaturesOf(reading, live));
  const chanceOf = (verdict: Outcome): number => sigmoid(scoreOf(verdicts[verdict], row));
  const moves: RankedStep[] = [];
  const scroll = evidence.untargeted.scroll.move?.step ?? scrollOn(scene, task, spent);
  if (scroll) moves.push({ step: scroll, probability: chanceOf('scroll') });
  if (mayBeDone(reading)) moves.push({ step: { kind: 'done' }, probability: chanceOf('done') });
  if (!spent.some(({ action }) => action === 'back'))
    moves.push({ step: { kind: 'back' }, probability: chanceOf('back') });

  const moving = moves.reduce((sum, { probability }) => sum + probability, 0);
  const best = Math.min(chanceOf('point'), Math.max(1 - moving, 0.01));
  const bestShare = live[0]?.share ?? 1;
  // The other targets split what is left, and none may overtake the best.
  const scale = Math.min(Math.max(1 - moving - best, 0) / (1 - bestShare || 1), best / bestShare);
  const targets = live.map(({ step, share, candidate }, place) => ({
    step,
    control: candidate.control,
    probability: place === 0 ? best : share * scale,
  }));
  const options = [...targets, ...moves].sort((a, b) => b.probability - a.probability);
  const ordered = orderedStep(task, scene);
  if (!ordered) return options;
  const rest = options.filter(({ step }) => step.kind !== ordered.kind);
  return [
    { step: ordered, probability: ORDERED_PROBABILITY },
    ...rest.map((option) => ({ ...option, probability: option.probability * (1 - ORDERED_PROBABILITY) })),
  ];
}
