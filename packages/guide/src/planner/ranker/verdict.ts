import { type Features, has } from './features/types.ts';
import { KIND, WISH } from './lexicon.ts';
import { featuresAt, type Pointing, type StepReading } from './pointer.ts';

/** What the next step may be: the best target as it stands, or a move with no target. */
export const OUTCOMES = ['point', 'done', 'scroll', 'back'] as const;
export type Outcome = (typeof OUTCOMES)[number];

/** Marks of a wish told in one's own words, which seldom names its button. Fillers' stems are in capitals. */
const SPOKEN = / (?:I|MY|ME|THIS|THOSE|THAT|HERE|IT|WHAT|WHO|WHICH|WHERE|HOW|WANT|NEED|NOT|IS|why|cannot)(?= )/g;

const OF_THE_BEST = [
  'fit',
  'fitLead',
  'labelOpenMatch',
  'labelPrecision',
  'goalCovered',
  'openCovered',
  'uniqueMatch',
  'usedMatch',
  'phraseWords',
  'openBefore',
  'typedMatch',
  'wasUsed',
  'isField',
  'isText',
  'isBare',
  'isLeave',
  'isConfirm',
  'isSelected',
  'stateWrong',
  'fieldAwaited',
  'settingsAwaited',
  'menuAwaited',
  'confirmAwaited',
  'labelExtra',
  'nameMatch',
  'valueMatch',
  'verbMatch',
  'lastWordMatch',
  'isToggle',
  'isTypedExactly',
  'fieldAsked',
  'formOpen',
  'inList',
  'sameLabels',
  'synonymMatch',
  'idMatch',
  'isOverflow',
  'isSettings',
  'mass',
  'massShare',
  'massLead',
  'leadFit',
  'ownMass',
  'moveFit',
  'isBlind',
  'isExact',
  'named',
  'namedShare',
  'expected',
  'expectedShare',
];

/** The features of the whole step, given the likeliest targets. */
export function verdictFeaturesOf(reading: StepReading, [best, second]: Pointing[]): Features {
  const { task, scene, situation, words, progress } = reading;
  const { weightOf, all, open, untouched, past, wishes } = task;
  const last = past.at(-1);
  const total = weightOf(all) || 1;
  const lastTerm = (all + 1) >> 1;
  const verdict: Features = {
    ...situation,
    share: best?.share ?? 0,
    score: best?.score ?? -9,
    lead: best ? best.score - (second?.score ?? -9) : 0,
    runnerUpFit: words[second?.index ?? -1]?.fit ?? 0,
    rivals: words.filter(({ fitShare = 0 }) => fitShare > 0.5).length,
    spokenWords: task.phrase.match(SPOKEN)?.length ?? 0,
    goalWords: task.phrase.split(' ').length,
    missedWeight: weightOf(
      open & ~(best ? best.candidate.text.same | best.candidate.text.similar | best.candidate.id.same : 0),
    ),
    openShare: weightOf(open) / total,
    titledShare: weightOf(scene.titled) / total,
    seenShare: weightOf(scene.written | scene.offered) / total,
    unseenShare: weightOf(untouched & ~scene.written & ~scene.offered) / total,
    lastClauseOpen: weightOf((task.clauses.at(-1) ?? 0) & untouched),
    lastTermUsed: has(last?.sense.same ?? 0, lastTerm),
    lastTitled: has(last?.sense.same ?? 0, scene.titled),
    lastStillHere: +progress.some(({ used }) => used === 1),
    lastFinished: has(last?.sense.kinds ?? 0, KIND.confirm | KIND.remove | KIND.keep),
    lastEchoes: has(last?.sense.same ?? 0, past.at(-2)?.sense.same ?? 0),
    everConfirmed: has(task.pastKinds, KIND.confirm),
    stepsPerClause: past.length / (task.clauses.length || 1),
    typedShown: weightOf(task.typedTerms & (scene.written | scene.offered)),
    fields: scene.fields,
    texts: scene.texts,
    canScroll: +(scene.list !== null),
    wantsToLearn: has(wishes, WISH.learn),
    wantsScroll: has(wishes, WISH.scroll),
    wantsBack: has(wishes, WISH.back),
  };
  const ofTheBest = featuresAt(reading, best?.index ?? -1);
  for (const name of OF_THE_BEST) verdict[name] = ofTheBest[name] ?? 0;
  return verdict;
}

/** "Done" needs evidence: something was done, and most of the goal was either used on the way or is on the screen. */
export function mayBeDone({ task, scene }: StepReading): boolean {
  const unseen = task.untouched & ~scene.written & ~scene.offered;
  const acted = task.past.some(({ action }) => action !== 'scroll' && action !== 'home' && action !== 'swipe');
  return (
    acted &&
    task.weightOf(unseen) * 2 <= task.weightOf(task.all) &&
    !task.untyped.some(({ isExact, words }) => isExact && task.senseOf(words).same & unseen)
  );
}
