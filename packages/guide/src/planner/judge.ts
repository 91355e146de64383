import { explainedBy, MIN_EXPLAINED_SHARE, type Option, oddsOf, SURE_LOG_ODDS } from './certainty.ts';
import { pursue } from './flows/index.ts';
import { isAtHome, isElsewhere, plainMove } from './flows/menus.ts';
import { GUESS_FIT, goBack, type Move } from './flows/moves.ts';
import { namedMoves } from './flows/named.ts';
import { answerDialog, clearObstacle } from './flows/obstacles.ts';
import { wishOf } from '../knowledge/index.ts';
import { type Asked, weightOf } from './reading/goal.ts';
import { readWord, type Word } from '../knowledge/lexicon.ts';
import { isSynonym } from './reading/names.ts';
import { GOOD_FIT, type Scene } from './reading/scene.ts';

export interface Verdict {
  /** Best first. */
  moves: Move[];
  sure: boolean;
  /** The log-odds that the best move is right, where it was weighed against others. */
  odds?: number;
  /** The best move comes from a task's own flow, which knows more than a remembered route. */
  isFlow: boolean;
  /** The share of the goal that the best move accounts for. */
  explained: number;
  /** The wish behind the best move. */
  wishId?: string | undefined;
}

const MAX_WISHES_TRIED = 8;
const APP_WEIGHT = { own: 1.15, any: 1, unknown: 0.9, other: 0.65 };
/** What a second reason adds to a move. */
const AGREEMENT_SHARE = 0.3;
const OUTDONE_SHARE = 0.7;
const HINT_SHARE = 0.6;
const RIVAL_TASK_SHARE = 0.7;
const IDLE_SHARE = 0.5;
const CLEAR_FIT = 0.8;
const MIN_LEADING_SCORE = 1;

function weighed(scene: Scene, asked: Asked): Asked {
  const { id, wish, score } = asked;
  const place = !wish.in ? 'any' : isAtHome(scene, id) ? 'own' : isElsewhere(scene, id) ? 'other' : 'unknown';
  return { ...asked, score: score * APP_WEIGHT[place] };
}

const isLive = (scene: Scene, { controls }: Move): boolean => !controls.some((control) => scene.isSpent(control));

/** It rests on the भेजो of "मत भेजो", and ignores the मत. */
const isRefused = ({ goal }: Scene, words: Set<Word>): boolean =>
  goal.refusals.some(({ word, not }) => words.has(word) && !words.has(not));

const doesWhatIsRefused = ({ goal }: Scene, { controls: [control] }: Move): boolean =>
  goal.refusals.some(({ word }) => isSynonym(word, readWord(control?.labelWords[0] ?? '')));

/** Any other reading comes before pressing the open tab, or one that has only "news" to go on in a news app. */
function discounted(scene: Scene, option: Option): Option {
  const isTelling = (word: Word): boolean => weightOf(word) === 1 && !scene.isStockWord(word);
  const words = [...option.words];
  const isGeneric =
    words.some((word) => scene.isStockWord(word)) && !words.some(isTelling) && scene.goal.words.some(isTelling);
  return isGeneric || option.move.controls[0]?.selected ? { ...option, score: option.score * IDLE_SHARE } : option;
}

/** One tap, such as on History, does not finish a goal that also asks for a whole task in words of its own. */
const leavesATask = (scene: Scene, { wish, score, words }: Asked): boolean =>
  !wish.flow &&
  scene.goal.asked.some(
    (other) =>
      other.wish.flow &&
      isAtHome(scene, other.id) &&
      other.score >= score * RIVAL_TASK_SHARE &&
      [...other.words].some((word) => !words.has(word)),
  );

function optionsOf(scene: Scene, asked: Asked, isLead: boolean): Option[] {
  const { id, wish, score } = asked;
  // The words that nobody knows are what a search or a purchase is for.
  const isSeeking = (wish.flow === 'search' || wish.flow === 'shop') && isAtHome(scene, id);
  const words = new Set([
    ...asked.words,
    ...scene.goal.words.filter(({ concepts }) => isSeeking && concepts.length === 0),
  ]);
  // Only the likeliest wish may end the task or lead away from the screen, and only its own app has menus for it.
  const isAllowed = (move: Move): boolean =>
    (isLead || move.controls.length > 0 || wish.how !== undefined) && !(move.isBlind && isElsewhere(scene, id));
  return pursue(scene, asked)
    .filter((move) => isLive(scene, move) && isAllowed(move))
    .sort((a, b) => b.fit - a.fit)
    .map((move) => (move.step.kind === 'done' && leavesATask(scene, asked) ? { ...move, fit: GUESS_FIT } : move))
    .map((move) => ({ move, score: score * move.fit, words, claim: score, wishId: id }));
}

function hintedOptions(scene: Scene): Option[] {
  return scene.goal.hinted.flatMap((hinted) => {
    const { id, score, words } = weighed(scene, hinted);
    const move = isElsewhere(scene, id) ? undefined : plainMove(scene, id);
    if (!move || !isLive(scene, move) || scene.pressed(id) >= 0) return [];
    const claim = HINT_SHARE * score;
    return { move, score: claim * move.fit, words, claim, wishId: id, isHint: true };
  });
}

const namedOptions = (scene: Scene): Option[] =>
  namedMoves(scene)
    .filter((move) => isLive(scene, move))
    .map(({ score, words, ...move }) => ({ move, score: score * move.fit, words: new Set(words), claim: score }));

/** Whether a good move explains every word that another does, and more. */
const outdoes = (a: Option, b: Option): boolean =>
  a.claim > b.claim && a.words.size > b.words.size && [...b.words].every((word) => a.words.has(word));

const keyOf = ({ step, controls }: Move): string => controls.map(({ id }) => id).join() || step.kind;

/** One option for each move, best first. Reasons that agree add up. */
function merge(options: Option[]): Option[] {
  const strong = options.filter(({ move, isHint, wishId }) => move.fit >= GOOD_FIT && wishId && !isHint);
  for (const option of options) if (strong.some((other) => outdoes(other, option))) option.score *= OUTDONE_SHARE;
  const merged = new Map<string, Option>();
  for (const option of options.sort((a, b) => b.score - a.score)) {
    const first = merged.get(keyOf(option.move));
    if (!first) {
      merged.set(keyOf(option.move), option);
      continue;
    }
    const isNew = [...option.words].some((word) => !first.words.has(word));
    first.score += option.score * AGREEMENT_SHARE * (isNew ? 1 : AGREEMENT_SHARE);
    if (!option.isHint || first.isHint || first.claim < 1) first.words = new Set([...first.words, ...option.words]);
  }
  return [...merged.values()].sort((a, b) => b.score - a.score);
}

/** Once a whole task is under way, its own next step is not outvoted by the stray words of the goal. */
function underWay(scene: Scene, best: Option | undefined): Verdict | undefined {
  const { phone, history } = scene.input;
  if (!phone || !best?.wishId || best.move.fit < CLEAR_FIT || best.claim < MIN_LEADING_SCORE) return undefined;
  const { move, wishId, words } = best;
  const isExplained = explainedBy(scene, words) >= MIN_EXPLAINED_SHARE;
  const isFlow = wishOf(wishId).flow !== undefined || (move.step.kind === 'done' && isExplained);
  const isInItsApp = history.length > 0 && isAtHome(scene, wishId) && isExplained;
  return isFlow || isInItsApp ? { moves: [move], sure: true, isFlow, explained: 1, wishId } : undefined;
}

/** What the guide's knowledge of wishes and words makes of a screen. */
export function judge(scene: Scene): Verdict {
  const answer = answerDialog(scene);
  const obstacle = answer ?? clearObstacle(scene);
  if (obstacle && isLive(scene, obstacle))
    return { moves: [obstacle], sure: true, isFlow: true, explained: answer ? 1 : 0 };
  const wishes = scene.goal.asked
    .filter(({ words }) => !isRefused(scene, words))
    .map((asked) => weighed(scene, asked))
    .sort((a, b) => b.score - a.score);
  const [lead, ...rest] = wishes.slice(0, MAX_WISHES_TRIED);
  const leading = lead ? optionsOf(scene, lead, true) : [];
  const settled = underWay(scene, leading[0]);
  if (settled) return settled;
  const options = [
    ...leading,
    ...rest.flatMap((asked) => optionsOf(scene, asked, false)),
    ...hintedOptions(scene),
    ...namedOptions(scene),
  ];
  const ranked = merge(
    options
      .filter(({ words, move }) => !isRefused(scene, words) && !doesWhatIsRefused(scene, move))
      .map((option) => discounted(scene, option)),
  );
  const odds = oddsOf(scene, ranked, wishes.find(({ id, wish }) => !wish.in || isAtHome(scene, id))?.score ?? 0);
  const sure = odds >= SURE_LOG_ODDS;
  const moves = ranked.map(({ move }) => move);
  const last = scene.input.history.at(-1);
  const undo = !sure && last?.wrong && last.screenKey !== scene.key ? goBack(scene) : undefined;
  if (undo) return { moves: [undo, ...moves], sure: true, isFlow: false, explained: 1 };
  const [best] = ranked;
  return {
    moves,
    sure,
    odds,
    isFlow: false,
    explained: best ? explainedBy(scene, best.words) : 0,
    wishId: best?.wishId,
  };
}
