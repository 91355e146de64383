import { distance } from 'fastest-levenshtein';
import { wordsOf } from '../../text/index.ts';
import type { PastStep } from '../types.ts';
import { ACTIONS, entryOf, type StemEntry, stemOf, WISH } from './lexicon.ts';
import { type Value, valuesOf } from './values.ts';

/** A set of the goal's terms, one bit for each, in the goal's order. */
export type Terms = number;

/** What some words of the screen mean for this task. */
export interface Sense {
  /** The terms that they are, that they are a synonym of, and that they are the usual page for. */
  same: Terms;
  similar: Terms;
  leadsTo: Terms;
  kinds: number;
  /** The weight of all the words, and of those that the goal has. */
  weight: number;
  sharedWeight: number;
}

interface Past {
  action: string;
  words: string[];
  sense: Sense;
}

/** The goal and what has been done towards it. */
export interface Task {
  /** The goal's stems with spaces around each, for finding phrases. */
  phrase: string;
  all: Terms;
  /** The terms that no earlier step has matched, and those of them that no synonym has either. */
  open: Terms;
  untouched: Terms;
  /** The terms of each clause. */
  clauses: Terms[];
  /** The terms that are part of something to type, and those that were typed. */
  valueTerms: Terms;
  typedTerms: Terms;
  /** The terms that name a change, such as add or delete. */
  actionTerms: Terms;
  wishes: number;
  openWishes: number;
  ordinal: number;
  values: Value[];
  untyped: Value[];
  past: Past[];
  pastKinds: number;
  /** The words that were typed last. */
  typed: string[];
  /** What the goal's first word asks for. */
  verbWishes: number;
  weightOf(terms: Terms): number;
  senseOf(words: string[]): Sense;
}

const MAX_TERMS = 30;
const MAX_WORDS_READ = 40;
const MAX_PAST_STEPS = 30;
const MIN_PART_LETTERS = 4;
const MIN_SLIP_LETTERS = 6;
const CLAUSE_BREAK = /[,;:] |\. |\b(?:and|then)\b/i;
const SESSION_WORDS = new Map([
  ['in', 'login'],
  ['out', 'logout'],
]);
/** Pairs that apps write as one word or as two. */
const JOINED = new Map([
  ['sign', SESSION_WORDS],
  ['log', SESSION_WORDS],
]);
const CAMEL_HUMP = /([a-z])([A-Z])/g;

interface GoalTerm {
  stem: string;
  entry: StemEntry;
}

/** "notif" is part of "notification", and "search" of "searchbox". */
const isPart = (part: string, whole: string): boolean =>
  part.length >= MIN_PART_LETTERS && part.length < whole.length && (whole.startsWith(part) || whole.endsWith(part));

const isSlip = (a: string, b: string): boolean =>
  a.length >= MIN_SLIP_LETTERS && a[0] === b[0] && Math.abs(a.length - b.length) <= 1 && distance(a, b) === 1;

function senseReader(terms: GoalTerm[]): (words: string[]) => Sense {
  const known = new Map<string, Sense>();
  const read = (word: string): Sense => {
    const stem = stemOf(word);
    const { kinds, weight } = entryOf(stem);
    const sense = { same: 0, similar: 0, leadsTo: 0, kinds, weight, sharedWeight: 0 };
    for (let i = 0; i < terms.length && weight > 0; i++) {
      const term = terms[i] as GoalTerm;
      if (term.stem === stem || isSlip(term.stem, stem)) sense.same |= 1 << i;
      else if (term.entry.synonyms.includes(stem) || isPart(term.stem, stem) || isPart(stem, term.stem))
        sense.similar |= 1 << i;
      else if (term.entry.places.includes(stem)) sense.leadsTo |= 1 << i;
    }
    sense.sharedWeight = sense.same ? weight : sense.similar ? weight / 2 : 0;
    known.set(word, sense);
    return sense;
  };
  return (words) => {
    const sum = { same: 0, similar: 0, leadsTo: 0, kinds: 0, weight: 0, sharedWeight: 0 };
    for (let i = 0; i < words.length && i < MAX_WORDS_READ; i++) {
      const joined = JOINED.get(words[i] as string)?.get(words[i + 1] as string);
      const word = joined ?? (words[i] as string);
      if (joined) i++;
      const sense = known.get(word) ?? read(word);
      sum.same |= sense.same;
      sum.similar |= sense.similar;
      sum.leadsTo |= sense.leadsTo;
      sum.kinds |= sense.kinds;
      sum.weight += sense.weight;
      sum.sharedWeight += sense.sharedWeight;
    }
    return sum;
  };
}

export const phraseOf = (words: string[]): string => ` ${words.map(stemOf).join(' ')} `;

export function taskOf(goal: string, history: PastStep[]): Task {
  const goalWords = wordsOf(goal);
  const everyTerm = [
    ...new Set(goalWords.map((word, i) => stemOf(JOINED.get(word)?.get(goalWords[i + 1] as string) ?? word))),
  ].map((stem) => ({ stem, entry: entryOf(stem) }));
  const terms = everyTerm.filter(({ entry }) => entry.weight > 0).slice(0, MAX_TERMS);
  const senseOf = senseReader(terms);
  const weightOf = (set: Terms): number => {
    let weight = 0;
    for (let i = 0; set >> i > 0; i++) if ((set >> i) & 1) weight += (terms[i] as GoalTerm).entry.weight;
    return weight;
  };
  const wishesOf = (set: Terms): number =>
    terms.reduce((bits, { entry }, i) => ((set >> i) & 1 ? bits | entry.wishes : bits), 0);

  const steps = history.filter((step) => !step.wrong).slice(-MAX_PAST_STEPS);
  const past = steps.map(({ action, label }) => {
    const words = wordsOf(label.replace(CAMEL_HUMP, '$1 $2'));
    return { action, words, sense: senseOf(words) };
  });
  const typings = steps.flatMap(({ text }) => (text ? [wordsOf(text)] : []));
  const typedTerms = typings.reduce((set, words) => set | senseOf(words).same, 0);
  const all = 2 ** terms.length - 1;
  const open = past.reduce((set, { sense }) => set & ~sense.same, all & ~typedTerms);
  const untouched = past.reduce((set, { sense }) => set & ~sense.similar, open);
  const values = valuesOf(goal);
  const phrase = phraseOf(goalWords);
  const turnsOn = / (turn|switch) ON /.test(phrase) ? WISH.on : 0;
  return {
    phrase,
    all,
    open,
    untouched,
    clauses: goal.split(CLAUSE_BREAK).flatMap((clause) => senseOf(wordsOf(clause)).same || []),
    valueTerms: values.reduce((set, { words }) => set | senseOf(words).same, 0),
    typedTerms,
    actionTerms: terms.reduce((set, { entry }, i) => (entry.kinds & ACTIONS ? set | (1 << i) : set), 0),
    wishes: wishesOf(all) | turnsOn,
    openWishes: wishesOf(untouched),
    ordinal: terms.find(({ entry }) => entry.ordinal)?.entry.ordinal ?? 0,
    values,
    untyped: values.filter(
      ({ words }) => !typings.some((typed) => wasTyped(words, typed)) && !past.some((step) => wasPicked(words, step)),
    ),
    past,
    pastKinds: past.reduce((bits, { sense }) => bits | sense.kinds, 0),
    typed: typings.at(-1) ?? [],
    verbWishes: wishesOf(1),
    weightOf,
    senseOf,
  };
}

/** People type a little less than they say: "gas" for "gas station". */
const wasTyped = (value: string[], typed: string[]): boolean =>
  typed.length > 0 && typed.every((word) => value.includes(word)) && typed.length * 2 >= value.length;

/** A name that was found in a list needs no typing. */
const wasPicked = (value: string[], { action, words }: Past): boolean =>
  action !== 'type' && value.every((word, at) => words[at] === word);
