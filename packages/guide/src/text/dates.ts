import { parseISO } from 'date-fns/parseISO';
import { MONTHS, NEAR_DAYS, ORDINALS, WEEKDAYS } from './data/dates.ts';
import { DURATION, datesIn, type FoundDate, isoOf, later, whole } from './date-forms.ts';
import { lazy } from './memo.ts';
import { normalise } from './normalise.ts';
import { isFigure, numberAt } from './numbers.ts';
import { numeralOf, numerals } from './numerals.ts';
import { respelt } from './span.ts';
import { spellingTable } from './spellings.ts';
import { type Span, split, type Word } from './words.ts';

const MAX_TYPED_CHARACTERS = 100;
const HINDI_ORDINAL = /(?:वीं?|वें|वां|vi|vin|veen)$/;
const TAKEN_BACK_AFTER = /^(?: को| ko)?[ ,.]{1,3}(?:नहीं|नही|nahin?|nhi|no|sorry|सॉरी|मतलब|i mean)(?![a-z])/;
const TAKEN_BACK_BEFORE = /\b(?:not|instead of) (?:on |the ){0,2}$/;
const BARE_DAY = /^(?:on )?(?:the )?(\d{1,2})(?: (?:को|ko|तक|tak))?$/;
const SPACED_OR_PACKED = /^(\d{1,2}) (\d{1,2}) (\d{4}|\d\d)$|^(\d\d)(\d\d)(20\d\d)$/;
const DOTTED_DAY = /^(\d{1,2})[. ](\d{1,2})$/;

const ordinals = lazy(() =>
  spellingTable([
    ...ORDINALS.trim()
      .split(/\s+/)
      .map((spellings, index): [string, number] => [spellings, index + 1]),
    ['thirtieth', 30],
  ]),
);
const dayNames = lazy(() =>
  spellingTable(
    [...MONTHS, ...WEEKDAYS, ...Object.keys(NEAR_DAYS)].map((names) => [names.replaceAll('|', '/'), names]),
  ),
);
const shifts = lazy(() => ({
  before: new RegExp(`${DURATION} (from|after|before) (?:the )?$`),
  after: new RegExp(`^ (?:से|se|के|ke) (?=\\d|\\S+ (?:भर|bhar))${DURATION}(?: (${whole('बाद|baad|पहले|pehle|pahle')}))?`),
  alone: new RegExp(`^${DURATION}$`),
}));

/** A number that is said as words, in figures: "पंद्रह" gives 15, and "twenty first" 21th. */
function figureAt(words: Word[], index: number): { text: string; end: number } | null {
  const { text } = words[index] as Word;
  const number = numberAt(words, index);
  const tens = numeralOf(text)?.kind === 'tens' && number?.end === index + 1 ? number : { value: 0, end: index };
  const ordinal = ordinals().listed(words[tens.end]?.text ?? '');
  if (ordinal) return { text: `${tens.value + ordinal}th`, end: tens.end + 1 };
  if (number)
    return isFigure(words[index]) && number.end === index + 1 ? null : { text: String(number.value), end: number.end };
  const stem = numeralOf(text.replace(HINDI_ORDINAL, ''));
  return stem?.kind === 'count' ? { text: `${stem.value}th`, end: index + 1 } : null;
}

/** The request with its numbers in figures, and where each word starts in that text. */
function inFigures(request: string, words: Word[]): { text: string; offsets: number[] } {
  let text = '';
  const offsets: number[] = [];
  for (let index = 0; index < words.length; ) {
    const figure = figureAt(words, index);
    const end = figure?.end ?? index + 1;
    const last = words[end - 1] as Word;
    while (offsets.length < end) offsets.push(text.length);
    const gap = normalise(request.slice(last.at + last.said.length, words[end]?.at ?? 0));
    text += (figure?.text ?? last.text) + gap.replace(/\s+/g, ' ');
    index = end;
  }
  return { text, offsets };
}

/** A date that is counted from this one: "two weeks from today", "15 तारीख से दो दिन पहले". */
function shifted(text: string, anchor: FoundDate): FoundDate | null {
  const before = shifts().before.exec(text.slice(0, anchor.start));
  const [said, count = '1', period, way = ''] = before ?? shifts().after.exec(text.slice(anchor.end)) ?? [];
  if (!said || !anchor.date) return null;
  const sign = /^(?:before|प|p)/.test(way) ? -1 : 1;
  const span = before ? { start: before.index } : { end: anchor.end + said.length };
  return { ...anchor, ...span, date: isoOf(later(parseISO(anchor.date), sign * Number(count), period)) };
}

function meantDate(text: string, today: string): FoundDate | undefined {
  const all = datesIn(text, { today, pastDays: 0, monthFirstIfForced: false });
  const dates = all.filter(
    ({ start, end }) => !TAKEN_BACK_AFTER.test(text.slice(end)) && !TAKEN_BACK_BEFORE.test(text.slice(0, start)),
  );
  return (
    dates.map((date) => shifted(text, date)).find(Boolean) ??
    // "Monday, 15 January" is the 15th.
    dates.find(({ form }) => form === 'written') ??
    dates.find(({ start, end }) => /\d/.test(text.slice(start, end))) ??
    // Beside another day, today only sets the scene: "आज भरा है, सोमवार को याद दिलाना".
    dates.find(({ date }) => date !== today) ??
    dates[0]
  );
}

/** The date that a request means, and the words that say it. A day that does not exist gives a null `date`. */
export function findDate(request: string, words: Word[], today: string): (Span & { date: string | null }) | null {
  const { text, offsets } = inFigures(request, words);
  const found = meantDate(text, today);
  const wordsBefore = (offset: number): number => offsets.filter((at) => at < offset).length;
  return found ? { date: found.date, start: wordsBefore(found.start), end: wordsBefore(found.end) } : null;
}

/** A text that is known to be a date, with loose spellings put right and its bare figures as a day. */
function dateText(text: string): string {
  const words = split(text).map((word) =>
    isFigure(word) || ordinals().listed(word.text)
      ? word
      : respelt(word, numerals().respell(dayNames().respell(word.text))),
  );
  return inFigures(text, words)
    .text.replace(/^(\d+(?:th)? )(\D+ )20 ([2-4]\d)$/, (_, day, month, year) => `${day}${month}20${year}`)
    .replace(BARE_DAY, '$1th')
    .replace(DOTTED_DAY, '$1/$2')
    .replace(SPACED_OR_PACKED, '$1$4/$2$5/$3$6')
    .replace(shifts().alone, '$& later');
}

/**
 * The day that a span says, as YYYY-MM-DD. The day comes before the month, a date with no year is the next such day,
 * and कल is tomorrow. Null when the span holds no date, or one that does not exist.
 */
export const readDate = (text: string, today: string): string | null => meantDate(dateText(text), today)?.date ?? null;

/** The same for a date that is typed into a field, where a figure that is left over means a slip, as in "15 jan 202". */
export function parseDate(text: string, today: string): string | null {
  if (text.length > MAX_TYPED_CHARACTERS) return null;
  const typed = dateText(text);
  const found = meantDate(typed, today);
  return found && !/\d/.test(typed.slice(0, found.start) + typed.slice(found.end)) ? found.date : null;
}
