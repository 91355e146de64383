import { wishOf } from '../../../knowledge/index.ts';
import { readLine } from '../../../knowledge/lexicon.ts';
import type { Goal } from '../../../understanding/index.ts';
import type { Evidence } from '../../evidence.ts';
import type { RankedScreen } from '../scene.ts';
import type { Features } from './types.ts';

const SMALL_PRINT_SHARE = 0.5;

/** How much of what the interpreter expects a control to read is in some words. */
function expectedIn({ expects }: Goal, words: string[]): number {
  const bases = new Set(
    readLine(words).flatMap(({ base, concepts }) => (base in expects ? base : concepts.slice(0, 1))),
  );
  return [...bases].reduce((sum, base) => sum + (Object.hasOwn(expects, base) ? (expects[base] ?? 0) : 0), 0);
}

const shareOf = (value: number, values: number[]): number => value / (Math.max(...values) || 1);

/** What the interpreter and the wishes say of each candidate. */
export function meaningFeaturesOf(goal: Goal, { backing }: Evidence, { candidates }: RankedScreen): Features[] {
  const backings = candidates.map(({ control }) => backing.get(control));
  const masses = backings.map((each) => each?.mass ?? 0);
  const names = backings.map((each) => each?.named ?? 0);
  const expected = candidates.map(({ control: { label, labelWords, words, idWords } }) =>
    Math.max(expectedIn(goal, label ? labelWords : idWords), SMALL_PRINT_SHARE * expectedIn(goal, words)),
  );
  const [most = 0, second = 0] = [...masses].sort((a, b) => b - a);
  return backings.map((each, at) => {
    const mass = each?.mass ?? 0;
    return {
      mass,
      massShare: mass / (most || 1),
      massLead: mass - (mass === most ? second : most),
      leadFit: each?.leadFit ?? 0,
      ownMass: each?.ownMass ?? 0,
      moveFit: each?.move?.fit ?? 0,
      isBlind: Number(each?.move?.isBlind === true),
      isExact: Number(each?.move?.isExact === true),
      named: each?.named ?? 0,
      namedShare: shareOf(each?.named ?? 0, names),
      expected: expected[at] ?? 0,
      expectedShare: shareOf(expected[at] ?? 0, expected),
    };
  });
}

/** The same for the step as a whole. */
export function overallMeaningOf(
  { intent, chances, language }: Goal,
  { backing, untargeted, chanceHere }: Evidence,
): Features {
  const backings = [...backing.values()];
  return {
    chance: chances[intent] ?? 0,
    chanceHere,
    isHindi: Number(language === 'hi'),
    isRecipe: Number(wishOf(intent).flow !== undefined),
    mostMass: Math.max(0, ...backings.map(({ mass }) => mass)),
    mostNamed: Math.max(0, ...backings.map(({ named }) => named)),
    scrollMass: untargeted.scroll.mass,
    backMass: untargeted.back.mass,
    doneMass: untargeted.done.mass,
  };
}
