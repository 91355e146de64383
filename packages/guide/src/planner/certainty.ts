import type { Control } from '../screen/view.ts';
import type { Move } from './flows/moves.ts';
import { wishOf } from '../knowledge/index.ts';
import { weigh, weightOf } from './reading/goal.ts';
import type { Word } from '../knowledge/lexicon.ts';
import type { Scene } from './reading/scene.ts';

/** A move with all that speaks for it. */
export interface Option {
  move: Move;
  score: number;
  /** The goal's words that it explains. */
  words: Set<Word>;
  /** The score of the wish or name behind it, before its fit. */
  claim: number;
  wishId?: string | undefined;
  /** The goal only shares words with that wish. */
  isHint?: boolean;
}

/**
 * What each sign adds to the log-odds that the best move is right. They were fitted on everyday goals with three in ten
 * of the patterns deleted at random, since that is how a goal that nobody foresaw looks to the planner.
 */
const LOG_ODDS = {
  fit: 2,
  logScore: 1.3,
  explainedShare: 1.05,
  /** The next best reading's score, as a share of the best. */
  rivalShare: -2.25,
  /** The same for another control that reads as the same wish. */
  twinShare: -1.1,
  /** How much stronger a wish is that found no way forward. */
  logIgnoredClaim: -0.5,
  unexplainedNot: -1.2,
  /** A scroll, a step back, or a menu that could hold anything. */
  blind: -0.95,
  /** A flow offers a search box or a contact on almost any screen, so its fit says little. */
  flow: -0.6,
};
/** From these odds up, about 24 answers in 25 were right in that trial. Freshly written goals do worse. */
export const SURE_LOG_ODDS = 1.45;
const MIN_FIT = 0.5;
export const MIN_EXPLAINED_SHARE = 0.45;

const leftOver = (scene: Scene, words: Set<Word>): Word[] =>
  scene.goal.words.filter(
    (word) =>
      !words.has(word) &&
      (weightOf(word) === 1 || word.meanings.has('not')) &&
      word.meanings.size > 0 &&
      !scene.isOwnName(word) &&
      !scene.isStockWord(word) &&
      !scene.goal.refusals.some((refusal) => refusal.word === word || refusal.not === word),
  );

/** The share of the goal that some of its words account for, unknown words included. */
export const explainedBy = (scene: Scene, words: Set<Word>): number =>
  weigh(words) / (weigh(words) + weigh(leftOver(scene, words)));

const isSameThing = (a: Control | undefined, b: Control | undefined): boolean =>
  Boolean(a && b && (a.row === b || b.row === a || (a.label !== '' && a.label === b.label)));

/** The log-odds that the best option is right. `strongestClaim` is of any wish that suits the app. */
export function oddsOf(scene: Scene, [best, ...others]: Option[], strongestClaim: number): number {
  if (!best || best.move.fit < MIN_FIT) return -Infinity;
  const { move, score, words, claim, wishId } = best;
  const apart = others.filter((other) => !isSameThing(other.move.controls[0], move.controls[0]));
  const isTwin = (other: Option): boolean => wishId !== undefined && other.wishId === wishId;
  const signs: typeof LOG_ODDS = {
    fit: move.fit,
    logScore: Math.log(score),
    explainedShare: explainedBy(scene, words),
    rivalShare: (apart.find((other) => !isTwin(other))?.score ?? 0) / score,
    twinShare: (apart.find(isTwin)?.score ?? 0) / score,
    logIgnoredClaim: Math.log(Math.max(1, strongestClaim / claim)),
    unexplainedNot: Number(leftOver(scene, words).some(({ meanings }) => meanings.has('not'))),
    blind: Number(move.isBlind === true || move.controls.length === 0),
    flow: Number(wishOf(wishId ?? '').flow !== undefined),
  };
  return (Object.keys(signs) as (keyof typeof signs)[]).reduce((sum, sign) => sum + LOG_ODDS[sign] * signs[sign], 0);
}
