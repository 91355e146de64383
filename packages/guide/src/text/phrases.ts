import { lazy } from './memo.ts';

/**
 * Finds listed phrases among words. Phrases are separated by commas, and written like this:
 *
 *     pay/send      either word                 {money}   any phrase of that term
 *     expir*        any word that starts so     ..  ...   up to 3 or 8 other words of the same sentence
 *
 * Gaps are bounded and phrases are looked up by their first word, so time is linear in the text.
 */
type Phrases<Name extends string> = Record<Name, readonly string[]>;

export interface Found<Name extends string> {
  name: Name;
  start: number;
  /** One past its last word. */
  end: number;
}

export const SENTENCE_END = '.';
export const CLAUSE_END = ',';

const GAP_WORDS: Record<string, number> = { '..': 3, '...': 8 };
const STEM_KEY_LETTERS = 2;

interface Slot {
  options: Set<string>;
  gapBefore: number;
}
type PhraseIndex<Name extends string> = Map<string, { name: Name; slots: Slot[] }[]>;
/** What can be read from one place on: a listed word, a stem or a term. */
type Readings = Found<string>[] | undefined;

interface Source<Cue extends string> {
  cues: Phrases<Cue>;
  /** Short phrases that cues refer to as `{name}`. */
  terms?: Phrases<string>;
  /** Writes a listed word as the words of a text are written. */
  spell: (word: string) => string;
}

function append<Value>(map: Map<string, Value[]>, key: string, value: Value): void {
  const values = map.get(key);
  if (values) values.push(value);
  else map.set(key, [value]);
}

function endOfMatch(slots: Slot[], next: number, from: number, words: string[], readings: Readings[]): number {
  const slot = slots[next];
  if (!slot) return from;
  let skippable = slot.gapBefore + (words[from] === CLAUSE_END ? 1 : 0);
  for (let at = from; skippable >= 0 && at < words.length && words[at] !== SENTENCE_END; at++, skippable--) {
    const here = readings[at];
    if (!here) continue;
    for (const reading of here) {
      const end = slot.options.has(reading.name) ? endOfMatch(slots, next + 1, reading.end, words, readings) : 0;
      if (end > 0) return end;
    }
  }
  return 0;
}

function findAll<Name extends string>(index: PhraseIndex<Name>, words: string[], readings: Readings[]): Found<Name>[] {
  const found: Found<Name>[] = [];
  readings.forEach((here, start) => {
    for (const reading of here ?? []) {
      for (const { name, slots } of index.get(reading.name) ?? []) {
        const end = endOfMatch(slots, 1, reading.end, words, readings);
        if (end > 0) found.push({ name, start, end });
      }
    }
  });
  return found;
}

function compile<Cue extends string>({ cues, terms = {}, spell }: Source<Cue>): (words: string[]) => Found<Cue>[] {
  const listedWords = new Set<string>();
  const stems = new Map<string, string[]>();
  const options = new Map<string, string>();

  function optionOf(written: string): string {
    if (written.startsWith('{')) {
      if (!(written.slice(1, -1) in terms)) throw new Error(`No term is named ${written}`);
      return written;
    }
    if (!written.endsWith('*')) {
      const word = spell(written);
      listedWords.add(word);
      return word;
    }
    const stem = spell(written.slice(0, -1));
    const key = stem.slice(0, STEM_KEY_LETTERS);
    if (!stems.get(key)?.includes(stem)) append(stems, key, stem);
    return `${stem}*`;
  }

  function slotsOf(phrase: string): Slot[] {
    const slots: Slot[] = [];
    let gapBefore = 0;
    for (const part of phrase.trim().split(/ +/)) {
      if (part.startsWith('..')) {
        gapBefore = GAP_WORDS[part] ?? 0;
        continue;
      }
      const slot: Slot = { options: new Set(), gapBefore };
      for (const written of part.split('/')) {
        const option = options.get(written) ?? optionOf(written);
        options.set(written, option);
        slot.options.add(option);
      }
      slots.push(slot);
      gapBefore = 0;
    }
    return slots;
  }

  function indexOf<Name extends string>(phrases: Phrases<Name>): PhraseIndex<Name> {
    const index: PhraseIndex<Name> = new Map();
    for (const name of Object.keys(phrases) as Name[]) {
      for (const slots of phrases[name].flatMap((line) => line.split(',')).map(slotsOf)) {
        for (const first of slots[0]?.options ?? []) append(index, first, { name, slots });
      }
    }
    return index;
  }

  const termIndex = indexOf(terms);
  const cueIndex = indexOf(cues);

  return (words) => {
    const readings: Readings[] = [];
    const add = (name: string, start: number, end: number): void => {
      const here = readings[start] ?? [];
      if (!here.some((reading) => reading.name === name && reading.end === end)) here.push({ name, start, end });
      readings[start] = here;
    };
    for (let at = 0; at < words.length; at++) {
      const word = words[at] as string;
      if (listedWords.has(word)) add(word, at, at + 1);
      const near = stems.get(word.slice(0, STEM_KEY_LETTERS));
      if (near) for (const stem of near) if (word.startsWith(stem)) add(`${stem}*`, at, at + 1);
    }
    if (readings.length === 0) return [];
    for (const { name, start, end } of findAll(termIndex, words, readings)) add(`{${name}}`, start, end);
    return findAll(cueIndex, words, readings);
  };
}

/** The tables are built at the first search, not at start-up. */
export function lexiconOf<Cue extends string>(source: Source<Cue>): (words: string[]) => Found<Cue>[] {
  const find = lazy(() => compile(source));
  return (words) => find()(words);
}

export const namesOf = <Name extends string>(found: Found<Name>[]): Set<Name> => new Set(found.map(({ name }) => name));
