import type { Step } from '../../planner/index.ts';

const MAX_GUESSES = 2;
const MAX_VISITS = 2;
/** Slides are left out of this count, since a wheel takes one for each notch. */
const MAX_STEPS_WITHOUT_PROGRESS = 45;
/** Nothing renews this one, so every task ends. */
const MAX_STEPS = 200;

/** How lost a task has become. */
export interface Budget {
  /** Guesses that were taken since the guide last knew its way. */
  guesses: number;
  /** How often each place has been come to. */
  visits: ReadonlyMap<string, number>;
  sinceProgress: number;
  steps: number;
  /** The step index of the last visit. A screen that changes by itself is not come to again. */
  countedAt?: number;
}

export const FULL_BUDGET: Budget = { guesses: 0, visits: new Map(), sinceProgress: 0, steps: 0 };

/** The goal has changed. */
export const afresh = ({ steps }: Budget): Budget => ({ ...FULL_BUDGET, steps });

/** A screen has shown something new, such as one more item in the cart. */
export const afterProgress = (budget: Budget): Budget => ({ ...budget, sinceProgress: 0 });

/** The way back from a slip leads through screens that have been seen, and that is not being lost. */
export const afterSlip = (budget: Budget): Budget => ({ ...budget, visits: new Map() });

export const afterGuess = (budget: Budget): Budget => ({ ...budget, guesses: budget.guesses + 1 });

/** The budget once a step or a question is shown, or null if it has run out. `place` is null where no visit counts. */
export function spend(budget: Budget, { kind }: Step, isGuess: boolean, place: string | null): Budget | null {
  const visit = place === null ? 0 : (budget.visits.get(place) ?? 0) + 1;
  const knowsTheWay = !isGuess && kind !== 'back' && kind !== 'home';
  const spent = {
    ...budget,
    guesses: knowsTheWay ? 0 : budget.guesses,
    visits: place === null ? budget.visits : new Map(budget.visits).set(place, visit),
    sinceProgress: budget.sinceProgress + (kind === 'slide' ? 0 : 1),
    steps: budget.steps + 1,
  };
  const isLost = (isGuess && budget.guesses >= MAX_GUESSES) || visit > MAX_VISITS;
  return isLost || spent.sinceProgress > MAX_STEPS_WITHOUT_PROGRESS || spent.steps > MAX_STEPS ? null : spent;
}
