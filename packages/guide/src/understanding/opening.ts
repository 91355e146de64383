import { NAME_PADDING } from '../knowledge/app-names.ts';
import { OPEN_VERBS, OPENING_FRAME, POINTERS, START_VERBS, USE_VERBS } from '../knowledge/opening.ts';
import { RELATIONS } from '../knowledge/people.ts';
import { APP_WORDS, FILLERS, GRAMMAR, PHONE_THINGS, WORDS_THAT_NAME_APPS } from '../knowledge/small-words.ts';
import type { InstalledApp } from '../screen/types.ts';
import { covered, type Span, saidIn, split, vocabulary, type Word, without } from '../text/index.ts';
import { type AppMatch, matchApp } from './app-match.ts';
import type { NamedApp } from './request.ts';

const MAX_OPENING_WORDS = 20;
const MAX_NAME_WORDS = 5;
const MAX_UNKNOWN_NAME_WORDS = 2;
/** How alike a name must sound when it is plainly an app's name, when it may be one, and when nothing marks it. */
const LIKENESS = { loose: 0.76, close: 0.86, exact: 0.94 };
/** Names with fewer consonants match by chance, so they must sound closer. */
const LONG_NAME_CONSONANTS = 3;
/** Of two matches that sound as good, the one that explains more words wins: "Google Pay" over "Google". */
const BONUS_PER_WORD = 0.05;

const openVerbs = vocabulary(OPEN_VERBS);
const startVerbs = vocabulary(START_VERBS);
const fillers = vocabulary(FILLERS);
const appWords = vocabulary(APP_WORDS);
const frame = vocabulary(FILLERS, OPENING_FRAME, OPEN_VERBS, START_VERBS, USE_VERBS, APP_WORDS);
const padding = vocabulary(NAME_PADDING);
const grammar = vocabulary(GRAMMAR, FILLERS);
const ordinary = vocabulary(PHONE_THINGS, WORDS_THAT_NAME_APPS, ...Object.values(RELATIONS));
const pointers = vocabulary(POINTERS);

type FoundApp = AppMatch & Span;

const isEveryday = (name: Word[]): boolean =>
  without(name, [...ordinary.find(name), ...grammar.find(name)]).length === 0;

const rankOf = (found: FoundApp): number => found.score + BONUS_PER_WORD * (found.end - found.start);
const better = (a: FoundApp | null, b: FoundApp | null): FoundApp | null =>
  a && (!b || rankOf(a) >= rankOf(b)) ? a : b;

/** The match for `span` as the name in a request that does nothing but open it. */
function openedBy(words: Word[], span: Span, apps: InstalledApp[]): FoundApp | null {
  const name = words.slice(span.start, span.end);
  const around = without(words, [span]);
  const extra = without(around, frame.find(around));
  if (!extra.every(padding.has)) return null;
  const isPlain = openVerbs.isIn(around) || appWords.isIn(around);
  const isStarted = isPlain || startVerbs.isIn(around);
  const everyday = isEveryday(name);
  // "गाना चलाओ" and "फ़ोन करना है" are tasks.
  if (everyday && !isStarted && without(around, fillers.find(around)).length > 0) return null;
  const match = matchApp(saidIn(words, span), apps, isPlain);
  if (!match) return null;
  const isSure = isStarted && extra.length === 0 && match.kind !== 'part' && match.kind !== 'topic';
  const isLoose = isSure && !everyday && !ordinary.isIn(name.slice(0, 1)) && match.consonants >= LONG_NAME_CONSONANTS;
  const needed = everyday ? LIKENESS.exact : isLoose ? LIKENESS.loose : LIKENESS.close;
  // "Where is my mobile" and "start the radio" are not about a missing app.
  if (everyday && !isPlain && 'missing' in match.target) return null;
  return match.likeness >= needed ? { ...match, ...span } : null;
}

/** "Open Foodle": a name that is on no list, where nothing suggests a part of the screen. */
function unknownApp(words: Word[], span: Span): NamedApp | null {
  const name = words.slice(span.start, span.end);
  const around = without(words, [span]);
  if (name.length === 0 || name.length > MAX_UNKNOWN_NAME_WORDS || grammar.isIn(name)) return null;
  const isCalledApp = appWords.isIn(around) && (openVerbs.isIn(around) || startVerbs.isIn(around));
  const isOpened = openVerbs.isIn(around) && !pointers.isIn(around) && !/\d/.test(saidIn(words, span));
  return (isCalledApp || isOpened) && !ordinary.isIn(name) ? { missing: saidIn(words, span) } : null;
}

/** The app of a request that asks only to open one. */
export function appToOpen(words: Word[], apps: InstalledApp[]): NamedApp | null {
  if (words.length > MAX_OPENING_WORDS) return null;
  const framed = covered(words, frame.find(words));
  const isName = words.map((word, index) => !framed[index] && !padding.has(word));
  // With no word of its own ("open Google"), the name may be any part of the request.
  const first = isName.includes(true) ? isName.indexOf(true) : words.length - 1;
  const last = isName.lastIndexOf(true);
  let best: FoundApp | null = null;
  for (let start = Math.max(0, last + 1 - MAX_NAME_WORDS); start <= first; start++) {
    const limit = Math.min(words.length, start + MAX_NAME_WORDS);
    for (let end = Math.max(start, last) + 1; end <= limit; end++) {
      best = better(best, openedBy(words, { start, end }, apps));
    }
  }
  return best?.target ?? unknownApp(words, { start: framed.indexOf(false), end: framed.lastIndexOf(false) + 1 });
}

/** The app that some words name, when it is already known that they name one. Null if none sounds like them. */
export function appCalled(said: string, apps: InstalledApp[]): NamedApp | null {
  const words = split(said);
  const match = matchApp(said, apps, true);
  if (match && match.likeness >= LIKENESS.close) return match.target;
  return appToOpen([...split('open'), ...words], apps);
}
