import { wishOf } from '../../knowledge/index.ts';
import { type KnownWord, readLine, readWord, termOf } from '../../knowledge/lexicon.ts';
import { hasDevanagari, memoised, wordsOf } from '../../text/index.ts';

/** One of the things that a wish's control may read. */
export interface WishLabel {
  terms: string[];
  kind: 'whole' | 'part' | 'id';
  /** Earlier labels count for a little more. */
  weight: number;
  /** It is one word, written in the singular. */
  isSingular: boolean;
}

const RANK_STEP = 0.015;
const PLURAL_FIT = 0.85;
const SYNONYM_FIT = 0.82;
const TRANSLATION_FIT = 0.94;
const WHOLE_COVERAGE = 0.8;
/** The fit of a label that is only a small part of a long text. */
const LEAST_FIT = { atStart: 0.65, inside: 0.48 };

/** Labels start with these without meaning anything else: "Change wallpaper", "Use Bluetooth". */
const LIGHT_WORDS = new Set(['change', 'use', 'manage', 'view', 'show', 'toggle', 'enable', 'set', 'select', 'choose']);

const parsed = new Map<string, WishLabel[]>();

export function labelsOf(wishId: string): WishLabel[] {
  let labels = parsed.get(wishId);
  if (!labels) {
    labels = (wishOf(wishId).labels?.split(', ') ?? []).map((source, rank) => ({
      terms: wordsOf(source).map(termOf),
      kind: source[0] === '=' ? 'whole' : source[0] === '#' ? 'id' : 'part',
      isSingular: wordsOf(source).length === 1 && !source.endsWith('s'),
      weight: 1 - RANK_STEP * Math.min(rank, 8),
    }));
    parsed.set(wishId, labels);
  }
  return labels;
}

/** What apps add to a label for a screen reader: "Cart 1 item Tab 3 of 4", "Search, button". */
const REMARKS = /,? (\d+ items?,? )?tab,? \d+ of \d+.*|, (not )?(button|selected|double.tap).*|(?<=[a-z])button$/is;

export const withoutRemarks = (text: string): string => text.replace(REMARKS, '');

/** How much a word of a label matters. Hindi labels are padded with करें and का, and counts and states come and go. */
export function bulkOf({ filler, text, meanings }: KnownWord): number {
  if (filler) return hasDevanagari(text) ? 0 : 0.4;
  if (LIGHT_WORDS.has(text)) return 0.3;
  return meanings.has('numeral') || text === 'on' || text === 'off' ? 0.2 : 1;
}

/** A Hindi word also answers to the synonyms of its concept: देखें is "view" as well as "see". */
const means = (word: KnownWord, term: string): boolean =>
  word.meanings.has(term) ||
  (hasDevanagari(word.text) &&
    !hasDevanagari(term) &&
    readWord(term).concepts.some((concept) => word.concepts.includes(concept)));

/** How well a line of text reads as a label, from 0 to 1. */
export function fitOf({ terms, kind, weight, isSingular }: WishLabel, line: KnownWord[]): number {
  let fit = weight;
  const used: KnownWord[] = [];
  for (const term of terms) {
    const word =
      line.find((each) => each.base === term) ??
      line.find((each) => (terms.length > 1 ? means(each, term) : each.meanings.has(term)) && !used.includes(each));
    // "Go to cart" has no "to" in Hindi.
    if (
      !word &&
      used.length > 0 &&
      hasDevanagari((used[0] as KnownWord).text) &&
      !hasDevanagari(term) &&
      readWord(term).filler
    )
      continue;
    if (!word) return 0;
    if (word.base !== term && term !== 'numeral') {
      fit = Math.min(fit, weight * (hasDevanagari(word.text) ? TRANSLATION_FIT : SYNONYM_FIT));
    }
    // A tab called 'Calls' is not the button 'Call'.
    if (isSingular && word.base === term && word.text !== term) fit *= PLURAL_FIT;
    used.push(word);
  }
  const rest = line.reduce((sum, word) => (used.some(({ text }) => text === word.text) ? sum : sum + bulkOf(word)), 0);
  const coverage = used.length / (used.length + rest);
  if (kind === 'whole') return coverage >= WHOLE_COVERAGE ? fit : 0;
  const least = used.includes(line[0] as KnownWord) ? LEAST_FIT.atStart : LEAST_FIT.inside;
  return fit * (least + (1 - least) * coverage);
}

/** How well a text, such as the label of an earlier step, reads as a wish's control. */
export const textFit = (wishId: string, text: string): number => fitsOfText(text)(wishId);

const fitsOfText = memoised((text) => {
  const line = readLine(wordsOf(withoutRemarks(text).replaceAll('_', ' ')));
  return memoised((wishId) =>
    Math.max(0, ...labelsOf(wishId).map((label) => (label.kind === 'id' ? 0 : fitOf(label, line)))),
  );
});
