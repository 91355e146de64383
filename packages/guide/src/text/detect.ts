import type { Language } from '@phone-guide/protocol';
import * as lists from './data/languages.ts';
import { lazy } from './memo.ts';
import { hasDevanagari } from './romanise.ts';
import { split } from './words.ts';

/** One Hindi word makes a request Hindi, unless more than this much English grammar stands around it. */
const ENGLISH_GRAMMAR_PER_HINDI_WORD = 2;

const listed = (words: string): string[] => words.trim().split(/\s+/);

const sets = lazy(() => {
  const endings = ['', ...listed(lists.HINDI_VERB_ENDINGS)];
  const verbs = listed(lists.HINDI_VERB_STEMS).flatMap((stem) => endings.map((ending) => stem + ending));
  const hindi = new Set([...listed(lists.HINDI_WORDS), ...verbs]);
  for (const word of listed(lists.NOT_HINDI)) hindi.delete(word);
  return {
    hindi,
    doubtful: new Set(listed(lists.DOUBTFUL_HINDI_WORDS)),
    beforeMe: new Set(listed(`${lists.ENGLISH_WORDS} ${lists.ENGLISH_GRAMMAR} ${lists.VERBS_BEFORE_ME}`)),
    grammar: new Set(listed(lists.ENGLISH_GRAMMAR)),
    english: new Set(listed(lists.ENGLISH_WORDS)),
  };
});

/** Names that are written as two words, one of which looks like Hindi. */
const NAMES_WITH_HINDI = /\b(?:(?:ph|f)one? pe|aa?j tak)\b/gi;

/** The language to answer in. Romanised Hindi is Hindi, and a bare name keeps the `fallback`. */
export function detectLanguage(text: string, fallback: Language = 'en'): Language {
  const words = split(text.replace(NAMES_WITH_HINDI, '')).map((word) => word.text);
  const count = (set: Set<string>): number => words.filter((word) => set.has(word)).length;
  const grammar = count(sets().grammar);
  // "Me" is English after a verb or a preposition ("wake me"), and में after a noun ("Delhi me").
  const postpositions = words.filter(
    (word, at) => word === 'me' && at > 0 && !sets().beforeMe.has(words[at - 1] ?? ''),
  );
  const doubtful = count(sets().doubtful) + postpositions.length;
  const hindi = count(sets().hindi) + words.filter(hasDevanagari).length;
  if (hindi > 1 || (hindi === 1 && grammar <= ENGLISH_GRAMMAR_PER_HINDI_WORD)) return 'hi';
  if (grammar > 0) return 'en';
  if (doubtful > 0 && count(sets().english) - postpositions.length <= doubtful) return 'hi';
  return count(sets().english) > 0 ? 'en' : fallback;
}
