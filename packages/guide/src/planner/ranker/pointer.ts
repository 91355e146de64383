import type { Evidence } from '../evidence.ts';
import type { PlanInput } from '../types.ts';
import { meaningFeaturesOf, overallMeaningOf } from './features/meaning.ts';
import { namesField, progressFeaturesOf } from './features/progress.ts';
import { shapeFeaturesOf } from './features/shape.ts';
import { situationOf } from './features/situation.ts';
import type { Features } from './features/types.ts';
import { wordFeaturesOf } from './features/words.ts';
import { type Forest, scoreOf, softmax, treeCountOf } from './forest.ts';
import { KIND, WISH } from './lexicon.ts';
import { type Candidate, type RankedScreen, sceneOf } from './scene.ts';
import { type Task, taskOf } from './task.ts';

/** One step's goal, history and screen as numbers. Each list has one entry for each candidate of the scene. */
export interface StepReading {
  task: Task;
  scene: RankedScreen;
  evidence: Evidence;
  situation: Features;
  meanings: Features[];
  words: Features[];
  shapes: Features[];
  progress: Features[];
}

export interface Pointing {
  candidate: Candidate;
  /** Its place in the reading's lists. */
  index: number;
  score: number;
  /** Its chance of being the target, if the next step has one. */
  share: number;
}

/** Every candidate meets the first trees, and only the best go on to the next. */
const ROUNDS = [
  { trees: 20, survivors: 16 },
  { trees: 60, survivors: 8 },
  { trees: 120, survivors: 5 },
  { trees: Infinity, survivors: 5 },
];

export function readStep({ goal, history, view }: PlanInput, evidence: Evidence): StepReading {
  const task = taskOf(evidence.english, history);
  const scene = sceneOf(view, task, (control) => (evidence.backing.get(control)?.mass ?? 0) > 0);
  const shapes = shapeFeaturesOf(scene, view.screen.size);
  return {
    task,
    scene,
    evidence,
    situation: { ...situationOf(task, scene), ...overallMeaningOf(goal, evidence) },
    meanings: meaningFeaturesOf(goal, evidence, scene),
    words: wordFeaturesOf(task, scene),
    shapes,
    progress: progressFeaturesOf(task, scene, shapes),
  };
}

/** A candidate's features by name, in the order of its row. */
export const featuresAt = ({ words, meanings, shapes, progress, situation }: StepReading, index: number): Features => ({
  ...words[index],
  ...meanings[index],
  ...shapes[index],
  ...progress[index],
  ...situation,
});

export function rowsOf({ words, meanings, shapes, progress, situation }: StepReading): number[][] {
  const shared = Object.values(situation);
  return words.map((own, i) =>
    Object.values(own).concat(
      Object.values(meanings[i] as Features),
      Object.values(shapes[i] as Features),
      Object.values(progress[i] as Features),
      shared,
    ),
  );
}

/** The kinds of control whose wrong use costs far more than a usual miss. */
function barredKindsOf({ task, scene }: StepReading): number {
  // "Delete account" shares a word with "see my account".
  const removing = task.wishes & WISH.remove ? 0 : KIND.remove;
  const isUnfinished = scene.candidates.some(
    (field) =>
      field.control.role === 'field' &&
      field.content.length === 0 &&
      task.untyped.some((value) => value.isExact && namesField(value, field)),
  );
  return removing | (isUnfinished ? KIND.confirm : 0);
}

/** The likeliest targets, best first. */
export function point(forest: Forest, reading: StepReading): Pointing[] {
  const barred = barredKindsOf(reading);
  const isAllowed = ({ kinds, control }: Candidate): boolean =>
    control.role === 'field' || !(kinds & barred) || reading.evidence.backing.get(control)?.move !== undefined;
  let finalists = rowsOf(reading)
    .map((row, index) => ({ row, index, score: 0 }))
    .filter(({ index }) => isAllowed(reading.scene.candidates[index] as Candidate));
  let from = 0;
  for (const { trees, survivors } of ROUNDS) {
    const to = Math.min(trees, treeCountOf(forest));
    for (const finalist of finalists) finalist.score += scoreOf(forest, finalist.row, from, to);
    finalists = finalists.sort((a, b) => b.score - a.score).slice(0, survivors);
    from = to;
  }
  const shares = softmax(finalists.map(({ score }) => score));
  return finalists.map(({ index, score }, place) => ({
    candidate: reading.scene.candidates[index] as Candidate,
    index,
    score,
    share: shares[place] as number,
  }));
}
