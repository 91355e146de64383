import type { Day } from 'date-fns';
import { add } from 'date-fns/add';
import { addDays } from 'date-fns/addDays';
import { addMonths } from 'date-fns/addMonths';
import { getDaysInMonth } from 'date-fns/getDaysInMonth';
import { isExists } from 'date-fns/isExists';
import { lightFormat } from 'date-fns/lightFormat';
import { nextDay } from 'date-fns/nextDay';
import { parseISO } from 'date-fns/parseISO';
import { DAY_OF_MONTH, MONTHS, NEAR_DAYS, NEXT, ORDINALS, PERIODS, WEEKDAYS } from './data/dates.ts';
import { lazy } from './memo.ts';
import { normalise } from './normalise.ts';
import { numberAt } from './numbers.ts';
import { type Span, split, type Word } from './words.ts';

/** A date, with the characters of the text that gave it. */
export interface FoundDate extends Span {
  /** YYYY-MM-DD, or null for a day that does not exist, such as 31/2. */
  date: string | null;
  /** `written` names a month, and `relative` counts from today. */
  form: 'written' | 'relative';
}

export interface DateReading {
  today: string;
  /** A date with no year may lie this many days back before it is taken to be next year's. */
  pastDays: number;
  /** Whether 7/19/2023, which cannot be day first, is read month first. */
  monthFirstIfForced: boolean;
}

type Parts = (string | undefined)[];
type Reader = (parts: Parts, today: Date, reading: DateReading) => Date | null;

const MAX_DATE_CHARACTERS = 100;
const LETTER = 'a-z\\u0900-\\u0963';

const whole = (pattern: string): string => `(?<![${LETTER}])(?:${pattern})(?![${LETTER}])`;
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

/** The next such day of a month, or that month's last day if it is shorter. */
function dayOfMonth(day: number, today: Date, isNextMonth: boolean): Date | null {
  if (day < 1 || day > 31) return null;
  const month = addMonths(today, isNextMonth || day < today.getDate() ? 1 : 0);
  return dayOf(month.getFullYear(), month.getMonth(), Math.min(day, getDaysInMonth(month)));
}

const later = (today: Date, count: number, period: Parts[0]): Date =>
  add(today, { [Object.keys(PERIODS)[positionIn(Object.values(PERIODS), period)] as string]: count });

const forms = lazy((): { form: FoundDate['form']; pattern: RegExp; read: Reader }[] => {
  const month = `(${whole(MONTHS.join('|'))})`;
  const day = '(?<![\\d:])(\\d{1,2})(?:st|nd|rd|th)?';
  // Two digits are no year when they begin a time or an amount.
  const year = `(?:[ ,./'’-]{0,3}(20\\d\\d)(?!\\d)|[ ./'’-]{0,2}(\\d\\d)(?![\\d:]|[.,]\\d| ?(?:am|pm|rs|days?|gb|बजे|दिन|रु)))?`;
  const period = `(${whole(Object.values(PERIODS).join('|'))})`;
  const nextMonth = `(?:${NEXT}) (?:${PERIODS.months})`;
  const written = (source: string, read: Reader) => ({
    form: 'written' as const,
    pattern: new RegExp(source, 'g'),
    read,
  });
  const relative = (source: string, read: Reader) => ({ ...written(source, read), form: 'relative' as const });
  return [
    written('(?<!\\d)(20\\d\\d)[-/.](\\d{1,2})[-/.](\\d{1,2})(?!\\d)', ([y, m, d]) =>
      dayOf(Number(y), Number(m) - 1, Number(d)),
    ),
    written('(?<![\\d/-])(\\d{1,2}) ?[-/.] ?(\\d{1,2}) ?[-/.] ?(\\d{4}|\\d\\d)(?!\\d)', readFigures),
    written(`${day}(?: of | (?:${DAY_OF_MONTH}) |[ ,./-]{0,3})${month}${year}`, ([d, m, long, short], today, reading) =>
      calendarDay(d, positionIn(MONTHS, m), long ?? short, today, reading),
    ),
    written(
      `${month}(?: (?:the|की|ki) |[ .-]{0,2})${day}(?![\\d:])(?: (?:${DAY_OF_MONTH}))?(?:[ ,-]{1,2}(20\\d\\d))?`,
      ([m, d, y], today, reading) => calendarDay(d, positionIn(MONTHS, m), y, today, reading),
    ),
    written(`(?<![\\d/.-])(\\d{1,2})[/-](\\d{1,2})(?![\\d/-]|\\.\\d|[${LETTER}])`, readFigures),
    relative(
      `(${nextMonth} (?:की |ki |on )?(?:the )?)?(?<!\\d)(\\d{1,2})(?:(?:st|nd|rd|th)? ?(?:${DAY_OF_MONTH})|(?:st|nd|rd|th)(?![a-z]))( (?:of )?${nextMonth})?`,
      ([before, d, after], today) => dayOfMonth(Number(d), today, Boolean(before ?? after)),
    ),
    relative(`${whole('in|after|within')} (?:next )?(\\d{1,3}|a(?= )) ?${period}`, ([count, unit], today) =>
      later(today, count === 'a' ? 1 : Number(count), unit),
    ),
    relative(
      `(?<!\\d)(\\d{1,3}) ?${period} (?:के |ke )?${whole('later|left|baad|bad|mein|me|बाद|में|बचे|बाकी|शेष')}`,
      ([count, unit], today) => later(today, Number(count), unit),
    ),
    relative(`(?:(?:${NEXT}) )?(${whole(WEEKDAYS.join('|'))})`, ([name], today) =>
      nextDay(today, positionIn(WEEKDAYS, name) as Day),
    ),
    relative(`${whole(NEXT)} ${period}`, ([unit], today) => later(today, 1, unit)),
    ...Object.entries(NEAR_DAYS).map(([names, days]) => relative(whole(names), (_, today) => addDays(today, days))),
  ];
});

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
      const day = read(match.slice(1), today, reading);
      found.push({
        start,
        end,
        form,
        date: day && !Number.isNaN(day.getTime()) ? lightFormat(day, 'yyyy-MM-dd') : null,
      });
    }
  }
  return found.sort((a, b) => a.start - b.start);
}

/** A number that is said as words, in figures: "पंद्रह" gives 15, and "twenty first" 21th. */
function figureAt(words: Word[], index: number): { text: string; end: number } | null {
  const number = /^\d/.test(words[index]?.text ?? '') ? null : numberAt(words, index);
  const tens = number && number.value % 10 === 0 ? number : { value: 0, end: index };
  const ordinal = ORDINALS.get(words[tens.end]?.text ?? '');
  if (ordinal) return { text: `${tens.value + ordinal}th`, end: tens.end + 1 };
  return number && { text: String(number.value), end: number.end };
}

/** The first date in a request, and the words that say it. A day that does not exist gives a null `date`. */
export function findDate(request: string, words: Word[], today: string): (Span & { date: string | null }) | null {
  let text = '';
  const offsets: number[] = [];
  for (let index = 0; index < words.length; ) {
    const figure = figureAt(words, index);
    const end = figure?.end ?? index + 1;
    const last = words[end - 1] as Word;
    while (offsets.length < end) offsets.push(text.length);
    text +=
      (figure?.text ?? last.text) +
      normalise(request.slice(last.at + last.said.length, words[end]?.at ?? 0)).replace(/\s+/g, ' ');
    index = end;
  }
  const dates = datesIn(text, { today, pastDays: 0, monthFirstIfForced: false });
  // "Monday, 15 January" is the 15th.
  const found = dates.find(({ form }) => form === 'written') ?? dates[0];
  if (!found) return null;
  const wordsBefore = (offset: number): number => offsets.filter((at) => at < offset).length;
  return { date: found.date, start: wordsBefore(found.start), end: wordsBefore(found.end) };
}

const BARE_DAY = /^(?:on )?(?:the )?(\d{1,2})(?: (?:को|ko))?$/;
const SPACED_OR_PACKED = /^(\d{1,2}) (\d{1,2}) (\d{4}|\d\d)$|^(\d\d)(\d\d)(20\d\d)$/;
const DOTTED_DAY = /^(\d{1,2})[. ](\d{1,2})$/;

/**
 * A date as people type or say it ("15/1/27", "१५ जनवरी", "कल", "on the 15th"), as YYYY-MM-DD. The day comes first, and a
 * date with no year is the next such day. Null when the text holds no date, or one that does not exist.
 */
export function parseDate(text: string, today: string): string | null {
  if (text.length > MAX_DATE_CHARACTERS) return null;
  const typed = normalise(text)
    .trim()
    .replace(/\s+/g, ' ')
    .replace(BARE_DAY, '$1th')
    .replace(DOTTED_DAY, '$1/$2')
    .replace(SPACED_OR_PACKED, '$1$4/$2$5/$3$6');
  const words = split(typed);
  const found = findDate(typed, words, today);
  // A figure that is left over means that the date was misread, as in "15 jan 202".
  const hasStrayFigure = words.some(
    (word, index) => /\d/.test(word.text) && found && (index < found.start || index >= found.end),
  );
  return found && !hasStrayFigure ? found.date : null;
}
