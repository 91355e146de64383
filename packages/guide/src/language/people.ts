import { covered, endsBefore, RUPEES, type Span, saidIn, vocabulary, type Word } from '../text/index.ts';
import { FILLERS, GRAMMAR, PHONE_THINGS } from './data/common.ts';
import {
  AFTER_PERSON,
  BEFORE_PERSON,
  CONTACT_WORDS,
  ELDER,
  GREETINGS,
  HONORIFICS,
  RELATIONS,
  WORD_LIKE_NAMES,
  YOUNGER,
} from './data/people.ts';
import { GET_VERBS, OTHER_VERBS } from './data/things.ts';

const MAX_NAME_WORDS = 3;

const relations = Object.entries(RELATIONS).map(([id, list]) => ({ id, list: vocabulary(list) }));
const honorifics = vocabulary(HONORIFICS);
const elder = vocabulary(ELDER);
const younger = vocabulary(YOUNGER);
const beforePerson = vocabulary(BEFORE_PERSON);
const afterPerson = vocabulary(AFTER_PERSON);
const caseMarks = vocabulary('को, से, का, की, के, ने');
const vocatives = vocabulary('बेटा, बेटी, बेटे, भैया, भाई');
const notNames = vocabulary(FILLERS, GRAMMAR, PHONE_THINGS, CONTACT_WORDS, GET_VERBS, OTHER_VERBS, RUPEES, GREETINGS);
const wordLikeNames = vocabulary(WORD_LIKE_NAMES);
const POSSESSIVE = /['’]s$/i;

export const contactWords = vocabulary(CONTACT_WORDS);

export interface FoundRelation extends Span {
  id: string;
  spokenAs: string;
}

/** "बेटा, यूट्यूब खोलो" speaks to the guide, not of a son. */
export function findVocative(words: Word[]): Span | null {
  const isVocative = words.length > 2 && vocatives.has(words[0]) && !words.slice(1, 3).some(caseMarks.has);
  return isVocative ? { start: 0, end: 1 } : null;
}

export function findRelation(words: Word[]): FoundRelation | null {
  for (let index = findVocative(words)?.end ?? 0; index < words.length; index++) {
    const lengths = relations.map(({ list }) => list.lengthAt(words, index));
    const longest = Math.max(...lengths);
    const relation = relations[lengths.indexOf(longest)];
    if (longest === 0 || !relation) continue;
    const age = elder.has(words[index - 1]) ? 'elder ' : younger.has(words[index - 1]) ? 'younger ' : '';
    const end = index + longest;
    const span = { start: age ? index - 1 : index, end: honorifics.has(words[end]) ? end + 1 : end };

    return { ...span, id: age + relation.id, spokenAs: saidIn(words, span).replace(POSSESSIVE, '') };
  }
  return null;
}

/** The stretches of words that are not marked. */
export function runsOf(marks: boolean[]): Span[] {
  const runs: Span[] = [];
  marks.forEach((marked, index) => {
    const last = runs[runs.length - 1];
    if (marked) return;
    if (last?.end === index) last.end++;
    else runs.push({ start: index, end: index + 1 });
  });
  return runs;
}

/** The name of somebody to reach. `taken` holds the other slots. */
export function findPerson(words: Word[], taken: Span[], relation: Span | null): (Span & { name: string }) | null {
  if (!contactWords.isIn(words)) return null;
  const isName = ({ start, end }: Span): boolean =>
    wordLikeNames.has(words[start]) && (afterPerson.lengthAt(words, end) > 0 || endsBefore(beforePerson, words, start));
  const marks = covered(words, [...taken, ...notNames.find(words).filter((span) => !isName(span))]).map(
    (marked, index) => marked || /^\d/.test(words[index]?.text ?? ''),
  );
  const runs = runsOf(marks).filter(({ start, end }) => end - start <= MAX_NAME_WORDS);
  const after = ({ end }: Span): number => (honorifics.has(words[end]) ? end + 1 : end);
  const run =
    runs.find((span) => afterPerson.lengthAt(words, after(span)) > 0) ??
    runs.find(({ end }) => POSSESSIVE.test(words[end - 1]?.said ?? '')) ??
    runs.find(({ start, end }) => start === relation?.end || (end === relation?.start && start === 0)) ??
    (relation ? undefined : runs.find(({ start }) => endsBefore(beforePerson, words, start)));
  return run ? { start: run.start, end: after(run), name: saidIn(words, run).replace(POSSESSIVE, '') } : null;
}
