import { distance } from 'fastest-levenshtein';
import {
  causatives,
  consonantsOf,
  englishSounds,
  englishStems,
  hasDevanagari,
  hindiSounds,
  lazy,
  masculines,
  memoised,
  normalise,
  nounStems,
  respellings,
  singular,
  soundKey,
  soundsLike,
  verbStems,
  wordsOf,
} from '../text/index.ts';
import { listOf, WISHES, WORD_TABLES } from './index.ts';
import { GROCERY_CONCEPTS, LIFE_WORDS, PROPER_NAMES } from './words/life.ts';
import { PHONE_WORDS } from './words/phone.ts';
import { FILLER_WORDS } from './words/qualities.ts';

/** A word as the guide understands it. */
export interface KnownWord {
  text: string;
  /** Its singular, which is how patterns and labels name it. */
  base: string;
  /** The concepts that it stands for. */
  concepts: string[];
  /** Everything that it answers to: its base, its dictionary forms and its concepts. */
  meanings: Set<string>;
  filler: boolean;
}

interface Lexicon {
  /** Concepts by entry. A verb's entry ends in a dash, and a word that is only part of a phrase has none. */
  entries: Map<string, string[]>;
  fillers: Set<string>;
  /** By their first word, longest first. */
  phrases: Map<string, { parts: string[]; concept: string }[]>;
}

const MIN_LOANWORD_LETTERS = 4;
const MIN_INFLECTED_LETTERS = 3;
const MIN_MISSPELT_LETTERS = 6;
const MIN_LOANWORD_LIKENESS = 0.85;
const MIN_KIN_LIKENESS = 0.7;
const LATIN_WORDS = /[a-z]{4,}/g;
const BREATHS: [string, RegExp][] = [
  ['dh', /[धढ]/],
  ['th', /[थठ]/],
  ['sh', /[शष]/],
];
const DIGITS = /^\d+$/;

/** The form in which the knowledge files name a word or a concept. */
export const termOf = (word: string): string => singular(word.toLowerCase());

function append<T>(map: Map<string, T[]>, key: string, value: T): void {
  const values = map.get(key);
  if (!values) map.set(key, [value]);
  else if (!values.includes(value)) values.push(value);
}

const lexicon = lazy((): Lexicon => {
  const fillers = new Set(normalise(FILLER_WORDS).split(' '));
  const { entries, phrases }: Omit<Lexicon, 'fillers'> = { entries: new Map(), phrases: new Map() };
  for (const table of WORD_TABLES) {
    for (const [name, list] of Object.entries(table)) {
      const concept = termOf(name);
      append(entries, concept, concept);
      for (const entry of normalise(list).split(', ')) {
        if (!entry.includes(' ')) {
          append(entries, singular(entry), concept);
          continue;
        }
        const parts = entry.split(' ').map(singular);
        append(phrases, parts[0] as string, { parts, concept });
        for (const part of parts) if (hasDevanagari(part) && !entries.has(part)) entries.set(part, []);
      }
    }
  }
  for (const word of [...fillers, ...listOf(normalise(PROPER_NAMES))]) if (!entries.has(word)) entries.set(word, []);
  return { entries, fillers, phrases };
});

/** Finds words by a key that is costly to make, so each is keyed only once a word with its first sound is sought. */
function keyedIndex(words: () => Iterable<string>, keyOf: (word: string) => string): (key: string) => string[] {
  const firstSoundOf = memoised((start) => keyOf(start).charAt(0));
  const groups = lazy(() => {
    const bySound = new Map<string, string[]>();
    for (const word of words()) append(bySound, firstSoundOf(word.slice(0, hasDevanagari(word) ? 1 : 2)), word);
    return bySound;
  });
  const groupOf = memoised((sound) => {
    const byKey = new Map<string, string[]>();
    for (const word of groups().get(sound) ?? []) append(byKey, keyOf(word), word);
    return byKey;
  });
  return (key) => groupOf(key.charAt(0)).get(key) ?? [];
}

const hindiBySpelling = keyedIndex(() => [...lexicon().entries.keys()].filter(hasDevanagari), soundKey);

const englishBySound = keyedIndex(
  () =>
    new Set(`${[...lexicon().entries.keys()]} ${Object.values(WISHES).map((wish) => wish.labels)}`.match(LATIN_WORDS)),
  (word) => consonantsOf(englishSounds(word)),
);

const groceries = lazy(() => new Set(listOf(GROCERY_CONCEPTS)));

function englishEntries(word: string): string[] {
  const { entries } = lexicon();
  const base = singular(word);
  return entries.has(base) ? [base] : englishStems(base).filter((stem) => entries.has(stem));
}

/** The sound key drops the h of dh, th and sh, since writers often do. One that is written still tells शादी from साड़ी. */
function byBreaths(spelling: string, entries: string[]): string[] {
  const possible = entries.filter((entry) =>
    BREATHS.every(([latin, letters]) => !spelling.includes(latin) || letters.test(entry)),
  );
  const exact = possible.filter((entry) =>
    BREATHS.every(([latin, letters]) => spelling.includes(latin) || !letters.test(entry)),
  );
  return exact.length > 0 ? exact : possible;
}

function hindiEntries(word: string, isEnglishToo: boolean): string[] {
  const { entries } = lexicon();
  const spelt = (stem: string, mark = ''): string[] =>
    byBreaths(
      stem,
      hindiBySpelling(soundKey(stem)).filter((entry) => entry.endsWith('-') === (mark === '-')),
    );
  const lookUp = (stem: string, mark = ''): string[] => {
    if (!hasDevanagari(word)) return spelt(stem, mark);
    return entries.has(stem + mark) ? [stem + mark] : [];
  };
  const formsOf = (spelling: string): string[] => {
    const forms = [...lookUp(spelling), ...verbStems(spelling).flatMap((stem) => lookUp(stem, '-'))];
    // "bada" is बड़ा before it is a loosely spelt बढ़ा.
    return hasDevanagari(word) ? forms : byBreaths(spelling, forms);
  };
  const found = formsOf(word);
  if (found.length > 0 || isEnglishToo) return found;
  const nouns = nounStems(word).flatMap((stem) => lookUp(stem));
  if (nouns.length > 0) return nouns;
  const respelt = hasDevanagari(word)
    ? word.length > MIN_LOANWORD_LETTERS
      ? spelt(word)
      : []
    : respellings(word).flatMap(formsOf);
  if (respelt.length > 0 || word.length < (hasDevanagari(word) ? MIN_INFLECTED_LETTERS : MIN_LOANWORD_LETTERS))
    return respelt;
  return [
    ...masculines(word).flatMap((form) => lookUp(form)),
    ...causatives(word).flatMap((stem) => lookUp(stem, '-')),
  ];
}

/** The English word behind डाउनलोड or "blutooth". */
function soundAlikeEntries(word: string): string[] {
  if (word.length < (hasDevanagari(word) ? MIN_LOANWORD_LETTERS : MIN_MISSPELT_LETTERS)) return [];
  const alike = englishBySound(consonantsOf(hindiSounds(word)));
  return alike
    .filter((english) => soundsLike(word, english) >= MIN_LOANWORD_LIKENESS || distance(word, english) === 1)
    .map(singular);
}

function understandWord(text: string, maybeHindi: boolean): KnownWord {
  const { entries, fillers } = lexicon();
  const base = singular(text);
  if (DIGITS.test(text)) return { text, base, concepts: [], meanings: new Set([text, 'numeral']), filler: false };
  const english = hasDevanagari(text) ? [] : englishEntries(text);
  // A word of the phone keeps its English meaning in a Hindi sentence: "chat" is no चाट.
  const isBorrowed = text.length >= MIN_LOANWORD_LETTERS && base in PHONE_WORDS;
  const hindi = (maybeHindi && !isBorrowed) || hasDevanagari(text) ? hindiEntries(text, english.length > 0) : [];
  const isUnknown = english.length + hindi.length === 0 && (maybeHindi || hasDevanagari(text));
  // In a Hindi sentence "banana" is बनाना, but a short word such as "net" or "bad" may be either.
  const listed =
    hindi.length > 0 && text.length >= MIN_MISSPELT_LETTERS && hindi.some((form) => form.endsWith('-'))
      ? hindi
      : [...english, ...hindi];
  const forms = isUnknown ? soundAlikeEntries(text) : listed;
  // A listed filler such as "kar" must not also be कार.
  const meaningful = fillers.has(text) ? [base] : forms;
  const own = meaningful.flatMap((form) => entries.get(form) ?? []);
  // A brand in any script is also the name of an app.
  const concepts = [
    ...new Set(own.some((concept) => entries.get(concept)?.includes('appname')) ? [...own, 'appname'] : own),
  ];
  const meanings = new Set([base, ...forms, ...concepts]);
  if (concepts.some((concept) => groceries().has(concept))) meanings.add('groceryitem');
  const filler = concepts.length === 0 && (fillers.has(text) || forms.some((form) => fillers.has(form)));
  return { text, base, concepts, meanings, filler };
}

/** Reads one normalised word of a label or of an English sentence. */
export const readWord: (text: string) => KnownWord = memoised((text) => understandWord(text, false));

function phraseAt(words: KnownWord[], start: number): { length: number; concepts: string[] } {
  const found = [...(words[start] as KnownWord).meanings]
    .flatMap((meaning) => lexicon().phrases.get(meaning) ?? [])
    .filter(({ parts }) => parts.every((part, i) => words[start + i]?.meanings.has(part)));
  const length = Math.max(0, ...found.map(({ parts }) => parts.length));
  return { length, concepts: found.filter(({ parts }) => parts.length === length).map(({ concept }) => concept) };
}

/** Reads a sentence. The first word of a phrase such as "हवाई जहाज़" takes its meaning, and the rest become fillers. */
export function readSentence(texts: string[], maybeHindi: boolean): KnownWord[] {
  const words = texts.map((text) => understandWord(maybeHindi && text === 'the' ? 'थे' : text, maybeHindi));
  for (let start = 0; start < words.length; start++) {
    const { length, concepts } = phraseAt(words, start);
    for (const [offset, word] of words.slice(start, start + length).entries()) {
      word.concepts = offset === 0 ? concepts : [];
      word.meanings = new Set(word.concepts);
      word.filler = offset > 0;
    }
    start += Math.max(0, length - 1);
  }
  return words;
}

const MAX_LINE_WORDS = 14;

/** Reads the start of a line of a screen. */
export const readLine = (words: string[]): KnownWord[] => words.slice(0, MAX_LINE_WORDS).map((word) => readWord(word));

/** The English words of a label that tell what it is, as the interpreter learns to expect them. */
export const labelWordsOf = (label: string): string[] =>
  readLine(wordsOf(label)).flatMap(({ text, base, filler }) => (filler || !/^[a-z]{2,}$/.test(text) ? [] : base));

/** The English word for a thing to buy: "milk" for दूध, and "pizza" for पिज़्ज़ा. */
export function englishFor({ text, concepts }: KnownWord): string | undefined {
  const grocery = concepts.find((concept) => groceries().has(concept));
  const kin = concepts.flatMap((concept) => LIFE_WORDS[concept]?.match(LATIN_WORDS) ?? []);
  const [alike] = kin.map((word) => ({ word, score: soundsLike(text, word) })).sort((a, b) => b.score - a.score);
  return grocery ?? (alike && alike.score >= MIN_KIN_LIKENESS ? alike.word : undefined);
}
