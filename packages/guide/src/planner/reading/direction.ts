import { wordsOf } from '../../text/index.ts';
import { listOf } from '../knowledge/index.ts';
import { LEVELS } from '../knowledge/words/qualities.ts';
import { type Goal, says } from './goal.ts';
import { readSentence, type Word } from './lexicon.ts';

const answersTo = (word: Word | undefined, terms: string): boolean =>
  listOf(terms).some((term) => word?.meanings.has(term) || word?.text === term);

/** Which way a slider should go. "आवाज़ कम करो" asks for less, but "आवाज़ कम है" and "too soft" ask for more. */
export function wantsMore(goal: Goal): boolean {
  const words = readSentence(wordsOf(goal.text), goal.hindi);
  const isLevel = (word: Word): boolean => answersTo(word, LEVELS.low) || answersTo(word, LEVELS.high);
  const at = words.map(isLevel).lastIndexOf(true);
  const level = words[at];
  if (!level)
    return (
      !says(goal, 'hurt') &&
      !words.some((word) => answersTo(word, 'bright') && words[words.indexOf(word) - 1]?.text === 'too')
    );
  const isRequest =
    answersTo(level, LEVELS.changes) ||
    words.slice(at + 1, at + 3).some((word) => answersTo(word, LEVELS.askedAfter)) ||
    (words[at - 1]?.text !== 'too' && words.slice(0, at).some((word) => answersTo(word, LEVELS.askedBefore)));
  return answersTo(level, LEVELS.low) !== isRequest;
}

/** The position that the goal asks of a switch, if it says. */
export function wantsOn(goal: Goal): boolean | undefined {
  if (says(goal, 'not')) return undefined;
  if (says(goal, 'off', 'delete')) return false;
  return says(goal, 'on', 'connect', 'put') ? true : undefined;
}
