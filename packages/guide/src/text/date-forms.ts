import type { Day } from 'date-fns';
import { add } from 'date-fns/add';
import { addDays } from 'date-fns/addDays';
import { addMonths } from 'date-fns/addMonths';
import { getDaysInMonth } from 'date-fns/getDaysInMonth';
import { isExists } from 'date-fns/isExists';
import { lightFormat } from 'date-fns/lightFormat';
import { nextDay } from 'date-fns/nextDay';
import { parseISO } from 'date-fns/parseISO';
import { startOfWeek } from 'date-fns/startOfWeek';
import {
  AFTER,
  DAY_OF_MONTH,
  EITHER_WAY,
  FIRST,
  LAST,
  MONTHS,
  NEAR_DAYS,
  NEXT,
  NO_YEAR,
  OF,
  PERIODS,
  THIS,
  WEEKDAYS,
} from './data/dates.ts';
import { lazy } from './memo.ts';
import type { Span } from './words.ts';

/** A date, with the characters of the text that gave it. */
export interface FoundDate extends Span {
  /** YYYY-MM-DD, or null for a day that does not exist, such as 31/2. */
  date: string | null;
  /** `written` names a month, and `relative` counts from today. */
  form: 'written' | 'relative';
}

interface DateReading {
  today: string;
  /** A date with no year may lie this many days back before it is taken to be next year's. */
  pastDays: number;
  /** Whether 7/19/2023, which cannot be day first, is read month first. */
  monthFirstIfForced: boolean;
}

type Parts = (string | undefined)[];
type Reader = (parts: Parts, today: Date, reading: DateReading) => Date | null;

/** A number that is further from this year, after a month and a space, is no year. */
const MAX_YEARS_AWAY = 12;
const LAST_DAY = 31;
const LETTER = 'a-z\\u0900-\\u0963';

export const whole = (pattern: string): string => `(?<![${LETTER}])(?:${pattern})(?![${LETTER}])`;
const positionIn = (list: string[], word = ''): number =>
  list.findIndex((names) => new RegExp(`^(?:${names})$`).test(word));
const dayOf = (year: number, month: number, day: number): Date | null =>
  isExists(year, month, day) ? new Date(year, month, day) : null;

function calendarDay(
  day: Parts[0],
  month: number,
  year: Parts[0],
  today: Date,
  { pastDays }: DateReading,
): Date | null {
  if (year) return dayOf(Number(year.length === 2 ? `20${year}` : year), month, Number(day));
  const earliest = addDays(today, -pastDays);
  // Up to four years on, for 29 February.
  const years = [0, 1, 2, 3, 4].map((later) => dayOf(earliest.getFullYear() + later, month, Number(day)));
  return years.find((date) => date && date >= earliest) ?? null;
}

const readFigures: Reader = ([first, second, year], today, reading) =>
  calendarDay(first, Number(second) - 1, year, today, reading) ??
  (reading.monthFirstIfForced && Number(second) > 12
    ? calendarDay(second, Number(first) - 1, year, today, reading)
    : null);

/** That day of the month, or its last day if it is shorter. */
const dayIn = (month: Date, day: number): Date | null =>
  day < 1 || day > LAST_DAY ? null : dayOf(month.getFullYear(), month.getMonth(), Math.min(day, getDaysInMonth(month)));

/** The month that words such as "अगले महीने" or "March" name, or else the next in which that day comes. */
function monthFor(words: Parts[0], day: number, today: Date): Date {
  const named = MONTHS.findIndex((names) => new RegExp(whole(names)).test(words ?? ''));
  const hasPassed = day < today.getDate();
  if (named >= 0) return addMonths(today, (named - today.getMonth() + 12) % 12 || (hasPassed ? 12 : 0));
  if (new RegExp(whole(THIS)).test(words ?? '')) return today;
  return addMonths(today, hasPassed || new RegExp(whole(NEXT)).test(words ?? '') ? 1 : 0);
}

const dayOfMonth = (day: number, month: Parts[0], today: Date): Date | null => dayIn(monthFor(month, day, today), day);

/** So many days, weeks, months or years on. Half a month is 15 days. */
export function later(from: Date, count: number, period: Parts[0]): Date {
  const unit = Object.keys(PERIODS)[positionIn(Object.values(PERIODS), period)];
  if (unit === 'days' || unit === 'weeks') return addDays(from, Math.round(unit === 'weeks' ? count * 7 : count));
  const months = unit === 'years' ? count * 12 : count;
  return add(from, { months: Math.trunc(months), days: Math.round((months % 1) * 30) });
}

/** Weeks begin on Monday. */
const inNextWeek = (today: Date, weekday: Parts[0]): Date =>
  nextDay(addDays(startOfWeek(today, { weekStartsOn: 1 }), 6), positionIn(WEEKDAYS, weekday) as Day);

export const isoOf = (day: Date | null): string | null =>
  day && !Number.isNaN(day.getTime()) ? lightFormat(day, 'yyyy-MM-dd') : null;

/** Captures a count, which "a week" and "हफ्ते भर" leave out, and a period. */
export const DURATION = `(?:(?<![\\d.])(\\d{1,3}(?:\\.\\d{1,2})?) ?(?:an? )?|\\ban? )?(${whole(Object.values(PERIODS).join('|'))})(?: भर| bhar)?`;

interface Form {
  form: FoundDate['form'];
  pattern: RegExp;
  read: Reader;
}

const written = (source: string, read: Reader): Form => ({ form: 'written', pattern: new RegExp(source, 'g'), read });
const relative = (source: string, read: Reader): Form => ({ ...written(source, read), form: 'relative' });

const MONTH = whole(MONTHS.join('|'));
const LINKS = `(?: (?:${OF})){0,2}`;

function writtenForms(): Form[] {
  const day = '(?<![\\d:])(\\d{1,2})(?:st|nd|rd|th)?';
  const ends = `(?![\\d:]|[.,]\\d| ?(?:${NO_YEAR}))`;
  const longYear = `[ ,./'’॰-]{0,3}(20\\d\\d)(?!\\d| ?(?:${NO_YEAR}))`;
  const nextYear = `(?:${NEXT}) (?:${PERIODS.years})`;
  const before = `(${nextYear}${LINKS} )?`;
  const after = `(,?${LINKS} ${nextYear})?`;
  const yearOf = (isNext: Parts[0], today: Date): Parts[0] => isNext && String(today.getFullYear() + 1);
  return [
    written('(?<!\\d)(20\\d\\d)[-/.](\\d{1,2})[-/.](\\d{1,2})(?!\\d)', ([y, m, d]) =>
      dayOf(Number(y), Number(m) - 1, Number(d)),
    ),
    written('(?<![\\d/-])(\\d{1,2}) ?[-/.] ?(\\d{1,2}) ?[-/.] ?(\\d{4}|\\d\\d)(?!\\d)', readFigures),
    written(
      `${before}${day}(?: of | (?:${DAY_OF_MONTH}) |[ ,./-]{0,3})(${MONTH})(?:${longYear}|([ ./'’॰-]{0,2})(\\d\\d)${ends})?${after}`,
      ([nextBefore, d, m, long, gap, short, nextAfter], today, reading) => {
        const isFar = gap === ' ' && Math.abs(2000 + Number(short) - today.getFullYear()) > MAX_YEARS_AWAY;
        const year = long ?? (isFar ? undefined : short) ?? yearOf(nextBefore ?? nextAfter, today);
        return calendarDay(d, positionIn(MONTHS, m), year, today, reading);
      },
    ),
    written(
      `${before}(${MONTH})(?:(?: (?:${PERIODS.months}))?${LINKS} |[ .॰-]{0,2})${day}${ends}(?: (?:${DAY_OF_MONTH}))?(?:${longYear})?${after}`,
      ([nextBefore, m, d, y, nextAfter], today, reading) =>
        calendarDay(d, positionIn(MONTHS, m), y ?? yearOf(nextBefore ?? nextAfter, today), today, reading),
    ),
    written(`(?<![\\d/.-])(\\d{1,2})[/-](\\d{1,2})(?![\\d/-]|\\.\\d|[${LETTER}])`, readFigures),
  ];
}

function relativeForms(): Form[] {
  const nearMonth = `${whole(`${NEXT}|${THIS}`)} (?:${PERIODS.months})`;
  const anyMonth = `(${nearMonth}|${MONTH}(?: (?:${PERIODS.months}))?|${whole(PERIODS.months)})`;
  const day = '(?<![\\d.])(\\d{1,2})(?!\\d)';
  const ordinal = '(?:st|nd|rd|th)(?![a-z])';
  const weekday = `(${whole(WEEKDAYS.join('|'))})`;
  const nth = `(?:\\b[1-5]${ordinal}|${whole('last|पहले|दूसरे|तीसरे|चौथे|आखिरी|पिछले')})`;
  const nextWeek = `${whole(NEXT)} (?:${PERIODS.weeks})`;
  const edge = (names: string, date: number): Form[] =>
    [
      `${whole(names)} of (?:the )?${anyMonth}`,
      `${anyMonth}${LINKS}[ -]${whole(names)}(?: (?:${DAY_OF_MONTH}|दिन|din))?(?! (?:${PERIODS.weeks}|तिथि))`,
    ].map((source) => relative(source, ([month], today) => dayOfMonth(date, month, today)));
  const counted: Reader = ([count, unit], today) => later(today, Number(count ?? 1), unit);
  return [
    // "The second Monday" is not the 2nd, nor the coming Monday, and "the first week" is no one day.
    relative(`(?:${nearMonth}${LINKS} )?${nth} (?:${weekday}|${PERIODS.weeks})(?:${LINKS} ${nearMonth})?`, () => null),
    ...edge(LAST, LAST_DAY),
    ...edge(FIRST, 1),
    relative(
      `(${nearMonth})${LINKS},? ${day}(?:${ordinal})?(?: ?(?:${DAY_OF_MONTH}))?(?![:.]\\d| ?(?:${NO_YEAR}))`,
      ([month, d], today) => dayOfMonth(Number(d), month, today),
    ),
    relative(
      `${day}(?:(?:${ordinal})? ?(?:${DAY_OF_MONTH})|${ordinal})(?:(?: को| ko)?${LINKS} (${nearMonth}))?`,
      ([d, month], today) => dayOfMonth(Number(d), month, today),
    ),
    relative(`${nextWeek},?${LINKS} ${weekday}|${weekday}(?: को| ko)?,?${LINKS} ${nextWeek}`, ([a, b], today) =>
      inNextWeek(today, a ?? b),
    ),
    relative(`${whole('in|after|within')} (?:next )?(?=\\d|an? )${DURATION}`, counted),
    relative(`(?:(?:${NEXT}) )?${weekday}`, ([name], today) => nextDay(today, positionIn(WEEKDAYS, name) as Day)),
    relative(`${whole(NEXT)} (?!\\d)${DURATION}`, counted),
    relative(`(?=\\d|\\ban? |\\S{1,8} (?:भर|bhar|बाद|baad))${DURATION} (?:के |ke )?${whole(AFTER)}`, counted),
    ...Object.entries(NEAR_DAYS).map(([names, days]) => relative(whole(names), (_, today) => addDays(today, days))),
  ];
}

const forms = lazy(() => [...writtenForms(), ...relativeForms()]);

/** Whether a date is कल or परसों, which may lie before today or after it. */
export const isEitherWay = (words: string): boolean => new RegExp(`^(?:${EITHER_WAY})$`).test(words);

/** Every date in a normalised text, from left to right. */
export function datesIn(text: string, reading: DateReading): FoundDate[] {
  const today = parseISO(reading.today);
  const isTaken = new Uint8Array(text.length);
  const found: FoundDate[] = [];
  for (const { form, pattern, read } of forms()) {
    for (const match of text.matchAll(pattern)) {
      const [start, end] = [match.index, match.index + match[0].length];
      if (isTaken.subarray(start, end).includes(1)) continue;
      isTaken.fill(1, start, end);
      found.push({ start, end, form, date: isoOf(read(match.slice(1), today, reading)) });
    }
  }
  return found.sort((a, b) => a.start - b.start);
}
