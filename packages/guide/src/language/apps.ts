import type { InstalledApp } from '../screen/types.ts';
import { covered, endsBefore, type Span, saidIn, split, vocabulary, type Word, without } from '../text/index.ts';
import { type AppMatch, matchApp, type NamedApp } from './app-names.ts';
import { NAME_PADDING } from './data/apps.ts';
import { APP_WORDS, FILLERS, GRAMMAR, PHONE_THINGS, WORDS_THAT_NAME_APPS } from './data/common.ts';
import {
  AFTER_APP,
  BEFORE_APP,
  NOT_PLACES,
  OPEN_VERBS,
  OPENING_FRAME,
  POINTERS,
  START_VERBS,
  STORE_VERBS,
  USE_VERBS,
} from './data/opening.ts';
import { AFTER_PERSON, RELATIONS } from './data/people.ts';

const MAX_OPENING_WORDS = 20;
const MAX_NAME_WORDS = 5;
const MAX_NAME_WORDS_IN_A_TASK = 3;
const MAX_UNKNOWN_NAME_WORDS = 2;
/** How alike a name must sound when it is plainly an app's name, when it may be one, and when nothing marks it. */
const LIKENESS = { loose: 0.76, close: 0.86, exact: 0.94 };
/** Names with fewer consonants match by chance, so they must sound closer. */
const LONG_NAME_CONSONANTS = 3;
const LONG_NAME_SOUNDS = 5;
/** Of two matches that sound as good, the one that explains more words wins: "Google Pay" over "Google". */
const BONUS_PER_WORD = 0.05;
const BONUS_FOR_MARK = 0.03;
const BONUS_FOR_BRAND = 0.5;

export const openVerbs = vocabulary(OPEN_VERBS);
const startVerbs = vocabulary(START_VERBS);
const fillers = vocabulary(FILLERS);
const appWords = vocabulary(APP_WORDS);
const frame = vocabulary(FILLERS, OPENING_FRAME, OPEN_VERBS, START_VERBS, USE_VERBS, APP_WORDS);
const padding = vocabulary(NAME_PADDING);
const grammar = vocabulary(GRAMMAR, FILLERS);
const ordinary = vocabulary(PHONE_THINGS, WORDS_THAT_NAME_APPS, ...Object.values(RELATIONS));
const pointers = vocabulary(POINTERS);
const beforeApp = vocabulary(BEFORE_APP);
const afterPerson = vocabulary(AFTER_PERSON);
const afterApp = vocabulary(AFTER_APP);
const notPlaces = vocabulary(NOT_PLACES);
const storeVerbs = vocabulary(STORE_VERBS);

type Found = AppMatch & Span & { isPlace?: boolean };

const isEveryday = (name: Word[]): boolean =>
  without(name, [...ordinary.find(name), ...grammar.find(name)]).length === 0;

const rankOf = (found: Found): number => found.score + BONUS_PER_WORD * (found.end - found.start);
const better = (a: Found | null, b: Found | null): Found | null => (a && (!b || rankOf(a) >= rankOf(b)) ? a : b);

/** The match for `span` as the name in a request that does nothing but open it. */
function openedBy(words: Word[], span: Span, apps: InstalledApp[]): Found | null {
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
  let best: Found | null = null;
  for (let start = Math.max(0, last + 1 - MAX_NAME_WORDS); start <= first; start++) {
    const limit = Math.min(words.length, start + MAX_NAME_WORDS);
    for (let end = Math.max(start, last) + 1; end <= limit; end++) {
      best = better(best, openedBy(words, { start, end }, apps));
    }
  }
  return best?.target ?? unknownApp(words, { start: framed.indexOf(false), end: framed.lastIndexOf(false) + 1 });
}

/** The match for `span` as the app that a task is to be done in. */
function mentionedBy(words: Word[], span: Span, apps: InstalledApp[], isForStore: boolean): Found | null {
  const name = words.slice(span.start, span.end);
  const next = words.slice(span.end, span.end + MAX_NAME_WORDS_IN_A_TASK);
  const isCalledApp = appWords.has(next[0]) || openVerbs.has(next[0]) || openVerbs.has(words[span.start - 1]);
  const isMarked = isCalledApp || afterApp.lengthAt(next, 0) > 0 || endsBefore(beforeApp, words, span.start);
  const everyday = isEveryday(name);
  if (!isMarked && (everyday || isForStore)) return null;
  // "फ़ोन पर बात" and "in the message" speak of the thing, but "फ़ोन पे से" of the app.
  if (everyday && !isCalledApp && name.length === 1 && notPlaces.has(name[0])) return null;
  const match = matchApp(saidIn(words, span), apps, appWords.has(next[0]), isMarked && !everyday);
  if (!match || (everyday && 'missing' in match.target && !appWords.has(next[0]))) return null;
  // A short name is too easily somebody's own ("Bob") to count unless it is the label of an installed app.
  const isShort = name.reduce((sum, word) => sum + word.key.length, 0) < LONG_NAME_SOUNDS && match.kind !== 'label';
  const mayBePerson = !isMarked || afterPerson.lengthAt(next, 0) > 0;
  if (mayBePerson && (isShort || match.kind === 'part')) return null;
  const isLoose = isMarked && !everyday && !grammar.isIn(name) && match.consonants >= LONG_NAME_CONSONANTS;
  if (match.likeness < (isLoose ? LIKENESS.close : LIKENESS.exact)) return null;
  // "Send it from the gallery on WhatsApp" starts in WhatsApp.
  return {
    ...match,
    ...span,
    isPlace: isMarked,
    score: match.score + (everyday ? 0 : BONUS_FOR_BRAND) + (isMarked ? BONUS_FOR_MARK : 0),
  };
}

/** Where a request names an app. `isPlace` tells "on Netflix" from "my Netflix plan". */
export function findApp(words: Word[], apps: InstalledApp[]): Found | null {
  const isForStore = storeVerbs.isIn(words);
  let best: Found | null = null;
  for (let start = 0; start < words.length; start++) {
    // Only "my" begins a name, as in MyJio.
    if (grammar.has(words[start]) && words[start]?.text !== 'my') continue;
    const limit = Math.min(words.length, start + MAX_NAME_WORDS_IN_A_TASK);
    for (let end = start + 1; end <= limit; end++)
      best = better(best, mentionedBy(words, { start, end }, apps, isForStore));
  }
  return best;
}

const lastAnswers = new WeakMap<InstalledApp[], { text: string; named: NamedApp | null }>();

/**
 * The app that a request names, as in "यूट्यूब पर भजन लगाओ". An app that is only to be installed, updated or removed
 * does not count.
 */
export function appNamedIn(text: string, apps: InstalledApp[]): NamedApp | null {
  // The planner asks again at every step of a task.
  const last = lastAnswers.get(apps);
  if (last?.text === text) return last.named;
  const words = split(text);
  const named = appToOpen(words, apps) ?? findApp(words, apps)?.target ?? null;
  lastAnswers.set(apps, { text, named });
  return named;
}
