import type { ReminderKind } from '@phone-guide/protocol';
import { addDays } from 'date-fns/addDays';
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { lightFormat } from 'date-fns/lightFormat';
import { parseISO } from 'date-fns/parseISO';
import { datesIn, isEitherWay, MONTHS, normalise, numeralOf, PERIODS, readAmount, type Span } from '../text/index.ts';
import * as cues from './cues.ts';

/** Each is null where the text does not say. */
export interface Bill {
  kind: ReminderKind | null;
  amount: number | null;
  validityDays: number | null;
  /** YYYY-MM-DD. */
  dueDate: string | null;
}

/** More than a screen can hold. The rest of a longer text is not read. */
const MAX_BILL_CHARACTERS = 20_000;
/** How far from a figure the words that explain it may stand. */
const CONTEXT_CHARACTERS = 70;
/** A due date with no year may be this long overdue. */
const MAX_OVERDUE_DAYS = 90;
/** With no cue at all, a day this near in a bill is still taken as its due date. */
const MAX_UNCUED_DAYS_AHEAD = 45;
const MAX_VALIDITY_DAYS = 1100;
const DAYS_IN = { days: 1, weeks: 7, months: 30, years: 365 };

const LINK = /(?:https?:\/\/|www\.)\S+|(?<![\w.-])[\w.-]{1,40}\.(?:com|in|ly|org|me)\/\S*/g;
/** The dots of "Rs.", "no." and "520.81" end nothing. */
const SENTENCE_END = /(?<!\b(?:rs|no|amt|min|dt|inr)|रु|रू)\.(?!\d)|[!?।|]/g;
const MONEY =
  /(₹|(?<![a-z])(?:rs|inr)|rupees|रुप[येए]{1,2}|रु|रू)?[ .:]{0,3}(?<![\d,]|\d\.)(\d{1,3}(?:,\d{2,3}){1,3}|\d{1,7})(\.\d{1,2})?(?![\d:]|,\d)( ?(?:(?:rs|inr)\b(?![ .]{0,2}\d)|rupees?|rupa?y[ae]|रुप[येएा]+|रु|रू|\/-))?/g;
const PERIOD = new RegExp(
  `(?<![\\d.])(\\d{1,4}(?:\\+\\d{1,3}){0,5})[ -]?(?:${Object.values(PERIODS)
    .map((names) => `(${names})`)
    .join('|')}|d)(?![a-z\\u0900-\\u0963])`,
  'g',
);

const SCALED = /(?<![\d,.])(\d{1,4}(?:\.\d{1,3})?) ?([a-z]{3,8}|[\u0900-\u0963]{3,6})(?![a-z\u0900-\u0963])/g;
const SHORT_MONTH = new RegExp(`(?<=\\d[ -]?)(${MONTHS.join('|')})\\.(?= ?20\\d\\d)`, 'g');

const SENTENCE = '\u0001';

const isOwnOrEnding = (text: string): boolean =>
  [cues.OWN_ACCOUNT, cues.YOURS, cues.OWED_OR_ENDING].some((cue) => cue.test(text));

/** Without a chat's bold marks or the dot of "Jan. 2027", and with "1.25 lakh" as a figure. */
const plainOf = (text: string): string =>
  normalise(text)
    .replaceAll('*', '')
    .replace(/[^\S\n]+/g, ' ')
    .replace(SHORT_MONTH, '$1')
    .replace(SCALED, (said, _, word: string) =>
      numeralOf(word)?.kind === 'multiplier' ? String(readAmount(said) ?? said) : said,
    );

/** The text without links and adverts, and with a mark at the end of each sentence. */
function factsOf(text: string): string {
  const heading = text.search(cues.SALES_HEADING);
  const own = (heading > 0 ? text.slice(0, heading) : text).replace(LINK, ' ').replace(SENTENCE_END, SENTENCE);
  const isRecharged = cues.RECHARGED.test(own);
  const isAdvert = (part: string): boolean =>
    cues.SALES_SENTENCE.test(part) ||
    (!isRecharged && cues.PRICE.test(part) && cues.BENEFIT.test(part) && !isOwnOrEnding(part));
  return own
    .replace(cues.AFTER_DEADLINE, `$1${SENTENCE}`)
    .split(new RegExp(`([${SENTENCE}\\n])`))
    .map((part) => {
      const selling = isAdvert(part) ? 0 : part.search(cues.SALES_TALK);
      return selling < 0 || cues.CONFIRMATION.test(part.slice(selling)) ? part : part.slice(0, selling) + SENTENCE;
    })
    .join('');
}

interface BillContext {
  before: string;
  after: string;
}

/** The words around a figure, within its sentence and after `floor`. */
function contextOf(text: string, { start, end }: Span, floor = 0): BillContext {
  const before = text.slice(Math.max(floor, start - CONTEXT_CHARACTERS), start);
  const after = text.slice(end, end + CONTEXT_CHARACTERS);
  return { before: before.slice(before.lastIndexOf(SENTENCE) + 1), after: after.split(SENTENCE)[0] as string };
}

const spanOf = (match: RegExpExecArray): Span => ({ start: match.index, end: match.index + match[0].length });

/** The first value with the lowest rank. A null rank rules a value out. */
function best<Value>(options: { value: Value; rank: number | null }[]): Value | null {
  const ranked = options.flatMap(({ value, rank }) => (rank === null ? [] : { value, rank }));
  return ranked.sort((a, b) => a.rank - b.rank)[0]?.value ?? null;
}

function amountIn(text: string): number | null {
  const isOwn = cues.OWN_ACCOUNT.test(text);
  return best(
    [...text.matchAll(MONEY)].map((match) => {
      const [, sign, figure = '', paise = '', unit] = match;
      const value = Number(figure.replaceAll(',', '') + paise);
      const { before, after } = contextOf(text, spanOf(match));
      const isMoney = sign ?? unit ?? (cues.BARE_AMOUNT_BEFORE.test(before) && !/^[/-]\d|^[a-z]/.test(after));
      if (
        !isMoney ||
        (value === 0 && !cues.RECHARGED.test(before)) ||
        cues.NOT_AMOUNT_BEFORE.test(before) ||
        cues.NOT_AMOUNT_AFTER.test(after)
      ) {
        return { value, rank: null };
      }
      const isNamedAfter =
        cues.AMOUNT_AFTER.test(after) || (cues.OWN_PLAN.before.test(before) && cues.OWN_PLAN.after.test(after));
      const rank = [...cues.AMOUNT_BEFORE.map((cue) => cue.test(before)), isNamedAfter, isOwn].indexOf(true);
      // A cue after the figure is as good as a plain one before it.
      return { value, rank: rank < 0 ? null : rank === 2 ? 1 : rank };
    }),
  );
}

function validityIn(text: string): number | null {
  const isRecharged = cues.RECHARGED.test(text);
  return best(
    [...text.matchAll(PERIOD)].map((match) => {
      const unit = Object.values(DAYS_IN)[match.slice(2).findIndex(Boolean)] ?? 1;
      // "28+28+28 days"
      const value = (match[1] ?? '').split('+').reduce((sum, days) => sum + Number(days), 0) * unit;
      const { before, after } = contextOf(text, spanOf(match));
      const isRuledOut =
        cues.NOT_VALIDITY_BEFORE.test(before) || cues.NOT_VALIDITY_AFTER.test(after) || cues.NOT_YET.test(before);
      if (isRuledOut || value === 0 || value > MAX_VALIDITY_DAYS) return { value, rank: null };
      if (cues.VALIDITY_BEFORE.test(before) || cues.VALIDITY_AFTER.test(after)) return { value, rank: 0 };
      return { value, rank: isRecharged && unit === 1 ? 1 : null };
    }),
  );
}

const daysFrom = (today: string, days: number): string => lightFormat(addDays(parseISO(today), days), 'yyyy-MM-dd');

/** The day on which "3 days left on your pack" runs out. */
function countdownIn(text: string, today: string): string | null {
  const countdown = [...text.matchAll(PERIOD)].find((match) => {
    const { before, after } = contextOf(text, spanOf(match));
    return match[2] && cues.LEFT.test(after) && cues.PAID_FOR.test(before + after);
  });
  return countdown ? daysFrom(today, Number.parseInt(countdown[0], 10)) : null;
}

function dueDateIn(text: string, today: string): string | null {
  const dates = datesIn(text, { today, pastDays: MAX_OVERDUE_DAYS, monthFirstIfForced: true });
  const isBill = cues.PAID_FOR.test(text) && (cues.OWN_ACCOUNT.test(text) || cues.YOURS.test(text));
  const horizon = daysFrom(today, MAX_UNCUED_DAYS_AHEAD);
  return best(
    dates.map((found, index) => {
      const { before, after } = contextOf(text, found, dates[index - 1]?.end);
      const value = found.date;
      const isOfGift = cues.GIFT.test(before) && !cues.PAID_FOR.test(before + after);
      if (value === null || isOfGift) return { value, rank: null };
      if (found.form === 'relative') {
        const isPast = isEitherWay(text.slice(found.start, found.end)) && cues.ALREADY_ENDED.test(after);
        const isDue =
          cues.RELATIVE_DUE_BEFORE.test(before) ||
          (cues.ENDS_LATER.test(after) && cues.PAID_FOR.test(before + after)) ||
          (cues.DUE_AFTER.test(after) && !cues.NEWS_CHANNEL.test(text.slice(found.start, found.end + 4)));
        return {
          value: isPast ? daysFrom(today, differenceInCalendarDays(parseISO(today), parseISO(value))) : value,
          rank: isDue ? 1 : null,
        };
      }
      if (cues.DUE_AFTER.test(after)) return { value, rank: 0 };
      if (cues.VALID_UNTIL.test(contextOf(text, found).before)) return { value, rank: 1 };
      if (cues.NOT_DUE_BEFORE.test(before)) return { value, rank: null };
      const isComing = isBill && value > today && value <= horizon && !cues.RECEIPT.test(before + after);
      const rank = [...cues.DUE_BEFORE.map((cue) => cue.test(before)), isComing].indexOf(true);
      return { value, rank: rank < 0 ? null : rank };
    }),
  );
}

/** What a normalised text is a bill for. */
const kindIn = (text: string): ReminderKind | null => cues.KINDS.find(([, cue]) => cue.test(text))?.[0] ?? null;

/**
 * Reads a recharge or bill from an SMS, or from a screen's texts joined by line breaks. The figures of an advertised
 * plan are left out. `today` is YYYY-MM-DD.
 */
export function readBill(text: string, today: string): Bill {
  const whole = plainOf(text.slice(0, MAX_BILL_CHARACTERS));
  const facts = factsOf(whole);
  const isPriceList = !cues.OWN_ACCOUNT.test(facts) && !cues.YOURS.test(facts);
  return {
    kind: kindIn(facts) ?? kindIn(whole),
    amount: amountIn(facts),
    validityDays: isPriceList ? null : validityIn(facts),
    dueDate: dueDateIn(facts, today) ?? countdownIn(facts, today),
  };
}
