import { englishStem, lazy, wordsOf } from '../../text/index.ts';
import {
  FILLERS,
  KINDS,
  type Kind,
  NUMBER_FIELDS,
  ORDINALS,
  PLACES,
  SPELLINGS,
  SYNONYMS,
  type Urge,
  WEAK_WORDS,
  WISHES,
} from './vocabulary.ts';

/** What the vocabulary knows of one stem. `kinds` and `wishes` are sets of `KIND` and `WISH` bits. */
export interface StemEntry {
  /** How much the word tells of the target, from 0 to 1. */
  weight: number;
  synonyms: string[];
  places: string[];
  kinds: number;
  wishes: number;
  /** 1 for "first", and 0 for a word that is no ordinal. */
  ordinal: number;
  namesNumber: boolean;
}

const WEAK_WEIGHT = 0.25;
const FILLER_WORDS = new Set(FILLERS.split(/\s+/));
const SPELLED = new Map(Object.entries(SPELLINGS));

/** The stem under which the vocabulary knows a word. */
export function stemOf(word: string): string {
  // Capitals keep a filler apart from the word with its stem: "not" from "note", and "called" from "call".
  if (FILLER_WORDS.has(word)) return word.toUpperCase();
  const spelled = SPELLED.get(word);
  if (spelled === word || word.length < 4) return spelled ?? word;
  return spelled ? stemOf(spelled) : englishStem(word);
}

const bitsOf = <Name extends string>(table: Record<Name, string>): Record<Name, number> =>
  Object.fromEntries(Object.keys(table).map((name, index) => [name, 1 << index])) as Record<Name, number>;

export const KIND = bitsOf(KINDS);
export const WISH = bitsOf(WISHES);
/** The kinds that change something. */
export const ACTIONS = KIND.add | KIND.remove | KIND.edit | KIND.keep;
/** The kinds that open a page of further choices. */
export const LEADS_AWAY = KIND.overflow | KIND.drawer | KIND.settings | KIND.account;

const plainEntry = (): StemEntry => ({
  weight: 1,
  synonyms: [],
  places: [],
  kinds: 0,
  wishes: 0,
  ordinal: 0,
  namesNumber: false,
});
const PLAIN = plainEntry();

function build(): Map<string, StemEntry> {
  const entries = new Map<string, StemEntry>();
  const stemsOf = (words: string): string[] => wordsOf(words).map(stemOf);
  const entriesOf = (words: string): StemEntry[] =>
    stemsOf(words).map((stem) => {
      const entry = entries.get(stem) ?? plainEntry();
      entries.set(stem, entry);
      return entry;
    });
  for (const entry of entriesOf(WEAK_WORDS)) entry.weight = WEAK_WEIGHT;
  for (const entry of entriesOf(FILLERS)) entry.weight = 0;
  for (const entry of entriesOf(NUMBER_FIELDS)) entry.namesNumber = true;
  for (const words of SYNONYMS) {
    const stems = stemsOf(words);
    for (const entry of entriesOf(words)) entry.synonyms.push(...stems);
  }
  for (const [about, place] of PLACES) for (const entry of entriesOf(about)) entry.places.push(...stemsOf(place));
  for (const [kind, words] of Object.entries(KINDS))
    for (const entry of entriesOf(words)) entry.kinds |= KIND[kind as Kind];
  for (const [wish, words] of Object.entries(WISHES))
    for (const entry of entriesOf(words)) entry.wishes |= WISH[wish as Urge];
  ORDINALS.forEach((words, index) => {
    for (const entry of entriesOf(words)) entry.ordinal = index + 1;
  });
  return entries;
}

const lexicon = lazy(build);

export function entryOf(stem: string): StemEntry {
  return lexicon().get(stem) ?? PLAIN;
}
