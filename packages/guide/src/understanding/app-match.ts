import { distance } from 'fastest-levenshtein';
import { APP_ALIASES, type AppAlias, EDITION_WORDS, NAME_PADDING, OTHER_KNOWN_APPS } from '../knowledge/app-names.ts';
import { GRAMMAR, PHONE_THINGS } from '../knowledge/small-words.ts';
import type { InstalledApp } from '../screen/types.ts';
import {
  lazy,
  memoised,
  readingLikeness,
  readingsOf,
  saidIn,
  split,
  vocabulary,
  without,
  wordsOf,
} from '../text/index.ts';

import type { NamedApp } from './request.ts';

/** How a name belongs to its app. On equal sound, the one with the smaller handicap wins. */
const HANDICAP = { label: 0, alias: 0.01, short: 0.02, topic: 0.03, absent: 0.04, part: 0.07 };
type NameKind = keyof typeof HANDICAP;

interface AppName {
  text: string;
  kind: NameKind;
  target: NamedApp;
}

interface AppReading extends AppName {
  reading: string;
  skeleton: string;
}

export interface AppMatch {
  target: NamedApp;
  kind: NameKind;
  /** How alike the words and the name sound. */
  likeness: number;
  /** `likeness` less the name's handicap, for choosing between matches. */
  score: number;
  /** How many consonants the name has. Short names match by chance. */
  consonants: number;
}

/** A longer name may have two consonants misheard, a shorter one only one. */
const MAX_SHORT_SKELETON = 4;
const MAX_LENGTH_GAP = 4;
const MIN_PART_LETTERS = 4;
const MAX_PART_WORDS = 2;

const padding = vocabulary(NAME_PADDING);
const editions = vocabulary(EDITION_WORDS);
const plainWords = vocabulary(NAME_PADDING, GRAMMAR, PHONE_THINGS);

const listed = (list = ''): string[] => list.split(',').flatMap((name) => name.trim() || []);
const compact = memoised((name) => wordsOf(name).join(''));

/** Consonants alone, with those that are often misheard for each other made one. */
const skeletonOf = memoised((reading) =>
  reading
    .replace(/[aeiouyh]/g, '')
    .replace(/[kKgG]/g, 'k')
    .replace(/[pfbBv]/g, 'p')
    .replace(/[sjC]/g, 's')
    .replaceAll('d', 't'),
);

const catalogue = lazy(() => {
  const aliases: AppAlias[] = [...APP_ALIASES, ...listed(OTHER_KNOWN_APPS).map((names) => ({ names }))];
  const byLabelOrPackage = new Map<string, AppAlias>();
  for (const alias of aliases) {
    for (const key of [...listed(alias.names).map(compact), ...(alias.packages?.split(' ') ?? [])]) {
      byLabelOrPackage.set(key, alias);
    }
  }
  return { aliases, byLabelOrPackage };
});

/** "Swiggy: Food Delivery" and "Amazon Shopping" without what nobody says. */
const shortNameOf = memoised((label) => {
  const words = split(label.split(/[:|(]| [-–] /)[0] ?? '');
  const kept = without(words, padding.find(words));
  return kept.length === words.length || !kept.every(plainWords.has) ? kept.map((word) => word.said).join(' ') : '';
});

/** The ends of a longer label: "Ludo" for Ludo King, "Bhaskar" for Dainik Bhaskar. */
const partsOf = memoised((label) => {
  const words = split(label);
  const spans = [];
  for (let length = 1; length < words.length && length <= MAX_PART_WORDS; length++) {
    spans.push({ start: 0, end: length }, { start: words.length - length, end: words.length });
  }
  return spans
    .filter((span) => !editions.isIn(without(words, [span])))
    .filter(({ start, end }) => !words.slice(start, end).every((word) => plainWords.has(word) || editions.has(word)))
    .map((span) => saidIn(words, span))
    .filter((part) => part.length >= MIN_PART_LETTERS);
});

function namesOf(apps: InstalledApp[]): AppName[] {
  const { aliases, byLabelOrPackage } = catalogue();
  const names: AppName[] = [];
  const add = (texts: string[], kind: NameKind, target: NamedApp): void => {
    for (const text of texts) names.push({ text, kind, target });
  };
  const present = new Set<AppAlias>();
  const partOwners = new Map<string, number>();
  for (const part of apps.flatMap((app) => partsOf(app.label))) partOwners.set(part, (partOwners.get(part) ?? 0) + 1);
  for (const app of apps) {
    const short = shortNameOf(app.label);
    const alias = [app.packageName, compact(app.label), compact(short)]
      .map((key) => byLabelOrPackage.get(key))
      .find(Boolean);
    if (alias) present.add(alias);
    add([app.label], 'label', { app });
    add(listed(alias?.names), 'alias', { app });
    add(listed(alias?.topics), 'topic', { app });
    for (const name of app.aliases ?? []) {
      const known = byLabelOrPackage.get(compact(name));
      if (known) present.add(known);
      add(known ? listed(known.names) : [name], 'alias', { app });
    }
    if (short !== app.label) add([short], 'short', { app });
    add(
      partsOf(app.label).filter((part) => partOwners.get(part) === 1),
      'part',
      { app },
    );
  }
  for (const alias of aliases.filter((known) => !present.has(known))) {
    const known = listed(alias.names);
    add(known, 'absent', { missing: known[0] ?? '' });
  }
  return names;
}

const indexes = new WeakMap<InstalledApp[], Map<string, AppReading[]>>();

/** Every name of every app, by its first consonant. */
function indexOf(apps: InstalledApp[]): Map<string, AppReading[]> {
  const known = indexes.get(apps);
  if (known) return known;
  const index = new Map<string, AppReading[]>();
  for (const name of namesOf(apps)) {
    for (const reading of readingsOf(name.text)) {
      const entry = { ...name, reading, skeleton: skeletonOf(reading) };
      const bucket = index.get(entry.skeleton.charAt(0));
      if (bucket) bucket.push(entry);
      else index.set(entry.skeleton.charAt(0), [entry]);
    }
  }
  indexes.set(apps, index);
  return index;
}

/**
 * The app, installed or only well known, whose name sounds most like the words. `topics` lets "music" name one, and
 * `mayBeMisheard` allows for wrong consonants.
 */
export function matchApp(said: string, apps: InstalledApp[], topics: boolean, mayBeMisheard = true): AppMatch | null {
  let best: AppMatch | null = null;
  for (const reading of readingsOf(said)) {
    const skeleton = skeletonOf(reading);
    const slack = !mayBeMisheard ? 0 : skeleton.length > MAX_SHORT_SKELETON ? 2 : 1;
    for (const entry of indexOf(apps).get(skeleton.charAt(0)) ?? []) {
      if (slack === 0 && entry.skeleton !== skeleton) continue;
      if (Math.abs(entry.skeleton.length - skeleton.length) > slack || (entry.kind === 'topic' && !topics)) continue;
      if (Math.abs(entry.reading.length - reading.length) > MAX_LENGTH_GAP) continue;
      if (distance(entry.skeleton, skeleton) > slack) continue;
      const likeness = readingLikeness(reading, entry.reading);
      const score = likeness - HANDICAP[entry.kind];
      if (!best || score > best.score) {
        best = { target: entry.target, kind: entry.kind, likeness, score, consonants: entry.skeleton.length };
      }
    }
  }
  return best;
}

/** The usual name of a well-known app, from its package or a part of it: com.application.zomato is Zomato. */
export function knownNameOf(packageName: string): string | undefined {
  const { byLabelOrPackage } = catalogue();
  const keys = [
    packageName,
    ...packageName
      .toLowerCase()
      .replace(/^com\.google\b/, '')
      .split('.'),
  ];
  return listed(keys.map((key) => byLabelOrPackage.get(key)).find(Boolean)?.names)[0];
}
