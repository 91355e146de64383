import { listOf } from '../../knowledge/index.ts';
import { type KnownWord, readSentence, termOf } from '../../knowledge/lexicon.ts';
import { WEAK_CONCEPTS } from '../../knowledge/words/qualities.ts';
import { lazy, numberAt, split, wordsOf } from '../../text/index.ts';
import type { Goal } from '../../understanding/index.ts';

/** The goal's own words, for finding a label that the learner has named. They decide nothing about what is wanted. */
export interface GoalWords {
  /** Without fillers, and without the words of a message. */
  words: KnownWord[];
  /** In figures or in words. */
  numbers: number[];
}

const MAX_GOAL_WORDS = 60;
const WEAK_WEIGHT = 0.5;

const weakConcepts = lazy(() => new Set(listOf(WEAK_CONCEPTS).map(termOf)));

export const weightOf = ({ concepts }: KnownWord): number =>
  concepts.length > 0 && concepts.every((concept) => weakConcepts().has(concept)) ? WEAK_WEIGHT : 1;

function read({ text, slots, language }: Goal): GoalWords {
  const own = slots.message ? text.replace(slots.message, '') : text;
  const words = readSentence(wordsOf(own).slice(0, MAX_GOAL_WORDS), language === 'hi').filter(({ filler }) => !filler);
  const spoken = split(own);
  const numbers: number[] = [];
  for (let at = 0; at < spoken.length; at++) {
    const number = numberAt(spoken, at);
    if (!number) continue;
    // The दो of "कर दो" and the "one" of "this one" end their clause and count nothing.
    const word = words.find((each) => each.text === spoken[at]?.text);
    if (word || number.end < spoken.length) numbers.push(number.value);
    if (word?.concepts.length === 0) word.meanings = new Set(['numeral']);
    at = number.end - 1;
  }
  return { words, numbers };
}

const wordings = new WeakMap<Goal, GoalWords>();

export function wordingOf(goal: Goal): GoalWords {
  const wording = wordings.get(goal) ?? read(goal);
  wordings.set(goal, wording);
  return wording;
}
