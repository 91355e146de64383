import { type Slots, slotsOf } from '../../language/index.ts';
<<<<<<< HEAD
import { amountsIn, detectLanguage, lazy, memoised, numberAt, type Span, split, wordsOf } from '../../text/index.ts';
import { listOf, WISHES } from '../knowledge/index.ts';
import type { Wish } from '../knowledge/types.ts';
import { RELATION_WORDS } from '../knowledge/words/life.ts';
import { WEAK_CONCEPTS } from '../knowledge/words/qualities.ts';
import { readSentence, readWord, termOf, type Word } from './lexicon.ts';
=======
import { detectLanguage, lazy, memoised, numberAt, numbersIn, type Span, split, wordsOf } from '../../text/index.ts';
import { listOf, WISHES } from '../../knowledge/index.ts';
import type { Wish } from '../../knowledge/types.ts';
import { RELATION_WORDS } from '../../knowledge/words/life.ts';
import { WEAK_CONCEPTS } from '../../knowledge/words/qualities.ts';
import { readSentence, readWord, termOf, type Word } from '../../knowledge/lexicon.ts';
>>>>>>> 0991166 (Turn words into one typed request)
import { personIn } from './person.ts';
import { type Refusal, refusalsIn } from './refusal.ts';

/** A wish that the goal may mean. */
export interface Asked {
  id: string;
  wish: Wish;
  /** Roughly the number of the goal's words that speak for it. */
  score: number;
  words: Set<Word>;
}

export interface Goal {
  text: string;
  hindi: boolean;
  /** Without fillers. */
  words: Word[];
  slots: Slots;
  /** In figures or in words. */
  numbers: number[];
  refusals: Refusal[];
  /** Best first. */
  asked: Asked[];
  /** Wishes that only share words with it, best first. One counts only if its control is on the screen. */
  hinted: Asked[];
}

interface Pattern {
  /** Each term is a list of alternatives. */
  terms: string[][];
  absent: string[];
  bonus: number;
}

const MAX_GOAL_WORDS = 60;
const MAX_REMEMBERED_GOALS = 24;
const WEAK_WEIGHT = 0.5;
const CLEAR_BONUS = 0.7;
const GUESS_PENALTY = -0.3;
/** For each further word that another of the wish's patterns explains. */
const SUPPORT_SHARE = 0.35;

/** A term that this few wishes use counts in full. */
const RARE_TERM_WISHES = 8;
const MAX_HINTED_WISHES = 30;
const WANTED_TERMS = /!?[a-zA-Z0-9]+/g;

const weakConcepts = lazy(() => new Set(listOf(WEAK_CONCEPTS).map(termOf)));

export const weightOf = ({ concepts }: Word): number =>
  concepts.length > 0 && concepts.every((concept) => weakConcepts().has(concept)) ? WEAK_WEIGHT : 1;

export const says = (goal: Goal, ...terms: string[]): boolean =>
  goal.words.some(({ meanings }) => terms.some((term) => meanings.has(term)));

function patternOf(source: string): Pattern {
  const bonus = source[0] === '+' ? CLEAR_BONUS : source[0] === '~' ? GUESS_PENALTY : 0;
  const pattern: Pattern = { terms: [], absent: [], bonus };
  for (const term of (bonus === 0 ? source : source.slice(1)).split(' ')) {
    if (term[0] === '!') pattern.absent.push(termOf(term.slice(1)));
    else pattern.terms.push(term.split('|').map(termOf));
  }
  return pattern;
}

/** The wishes whose patterns use each term. */
const wishesByTerm = lazy((): Map<string, string[]> => {
  const byName = new Map<string, string[]>();
  for (const [id, { say }] of Object.entries(WISHES)) {
    for (const name of new Set(say?.match(WANTED_TERMS))) {
      if (name[0] === '!') continue;
      const ids = byName.get(name);
      if (ids) ids.push(id);
      else byName.set(name, [id]);
    }
  }
  const byTerm = new Map<string, string[]>();
  for (const [name, ids] of byName) byTerm.set(termOf(name), [...(byTerm.get(termOf(name)) ?? []), ...ids]);
  return byTerm;
});

const patternsOf = memoised((id) => ((WISHES[id] as Wish).say ?? '').split(', ').map(patternOf));

/** The words that fill a pattern's terms, a different one for each. */
function fill([term, ...rest]: string[][], words: Word[]): Word[] | null {
  if (!term) return [];
  for (const word of words) {
    if (!term.some((option) => word.meanings.has(option))) continue;
    const others = fill(
      rest,
      words.filter((other) => other !== word),
    );
    if (others) return [word, ...others];
  }
  return null;
}

export const weigh = (words: Iterable<Word>): number => [...words].reduce((sum, word) => sum + weightOf(word), 0);

/** The wishes that share a word with the goal. A word counts for less the more wishes use it. */
function wishesTouched(words: Word[]): Asked[] {
  const touched = new Map<string, Asked>();
  for (const word of words) {
    for (const meaning of word.meanings) {
      const ids = wishesByTerm().get(meaning) ?? [];
      const rarity = weightOf(word) * Math.min(1, Math.sqrt(RARE_TERM_WISHES / ids.length));
      for (const id of ids) {
        const asked = touched.get(id) ?? { id, wish: WISHES[id] as Wish, score: 0, words: new Set<Word>() };
        touched.set(id, asked);
        if (!asked.words.has(word)) asked.score += rarity;
        asked.words.add(word);
      }
    }
  }
  return [...touched.values()].sort((a, b) => b.score - a.score);
}

/** The wish as the goal asks for it, if the goal fills one of its patterns. */
function askedFor({ id, wish }: Asked, words: Word[], meanings: Set<string>): Asked | undefined {
  const explained = new Set<Word>();
  let best = { score: 0, weight: 0 };
  for (const { terms, absent, bonus } of patternsOf(id)) {
    const isPossible = terms.every((term) => term.some((option) => meanings.has(option)));
    const used = isPossible && !absent.some((term) => meanings.has(term)) ? fill(terms, words) : null;
    if (!used) continue;
    for (const word of used) explained.add(word);
    const weight = weigh(used);
    if (weight + bonus > best.score) best = { score: weight + bonus, weight };
  }
  if (explained.size === 0) return undefined;
  return { id, wish, words: explained, score: best.score + SUPPORT_SHARE * (weigh(explained) - best.weight) };
}

function understandGoal(text: string): Goal {
  const hindi = detectLanguage(text) === 'hi';
  const sentence = readSentence(wordsOf(text).slice(0, MAX_GOAL_WORDS), hindi);
  const said = slotsOf(text);
  const slots = { ...said, person: personIn(text, sentence, said, hindi) };
  const personWords = wordsOf(slots.person ?? slots.relation?.spokenAs ?? '');
  const messageWords = new Set(wordsOf(slots.message ?? ''));
  const words = sentence.filter((word) => !word.filler || (slots.person && word.text === personWords[0]));
  const spoken = split(text);
  // The दो of "कर दो" and the "one" of "this one" end their clause and count nothing.
  const isCount = ({ start, end }: Span): boolean => end < spoken.length || !readWord(spoken[start]?.text ?? '').filler;
  const numbers = amountsIn(spoken)
    .filter((span) => isCount(span) && !personWords.includes(spoken[span.start]?.text ?? ''))
    .map(({ value }) => value);
  for (const word of words) {
    if (word.concepts.length === 0 && numbers.length > 0 && numberAt(split(word.text), 0))
      word.meanings = new Set(['numeral']);
    const isRelation = word.concepts.some((concept) => concept in RELATION_WORDS);
    // What a message says is not a request to the guide.
    if (messageWords.has(word.text) && !word.meanings.has('greeting')) word.meanings = new Set();
    else if (slots.person && !isRelation && word.text === personWords[0]) {
      // Aarti and Pooja are people here, not a song and a ceremony.
      Object.assign(word, { concepts: [], meanings: new Set([word.base, 'someone']) });
    } else if (isRelation || word.text === personWords[0]) word.meanings = new Set([...word.meanings, 'someone']);
  }
  const meanings = new Set(words.flatMap((word) => [...word.meanings]));
  const refusals = refusalsIn(sentence, hindi);
  const touched = wishesTouched(words);
  const asked = touched.flatMap((each) => askedFor(each, words, meanings) ?? []).sort((a, b) => b.score - a.score);
  return { text, hindi, words, slots, numbers, refusals, asked, hinted: touched.slice(0, MAX_HINTED_WISHES) };
}

/** Reads a goal, once for the whole task. */
export const readGoal: (text: string) => Goal = memoised(understandGoal, MAX_REMEMBERED_GOALS);
