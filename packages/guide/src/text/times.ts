import { addMinutes } from 'date-fns/addMinutes';
import { AFTER_HOUR, PARTS_OF_DAY, PAST, SHORT_OF, TO } from './data/times.ts';
import { MINUTES } from './data/units.ts';
import { counted, measuresOf, totalOf } from './measures.ts';
import { normalise } from './normalise.ts';
import { isFigure, numbersIn, type SpokenNumber } from './numbers.ts';
import { spanWords, withoutArticle } from './span.ts';
import { split, vocabulary, type Word, without } from './words.ts';

export interface ClockTime {
  /** From 0 to 23. Where the half of the day is not known, from 1 to 12 as said. */
  hour: number;
  minute: number;
  isHalfKnown: boolean;
}

type PartOfDay = keyof typeof PARTS_OF_DAY;

const HALF_DAY_MINUTES = 720;
const DAY_MINUTES = 1440;
const MAX_LABEL_CHARACTERS = 300;
/** "6:30", "6.30", "630". */
const WHOLE_TIME = /^(\d{1,2})[:.]?([0-5]\d)(?::[0-5]\d)?$/;

const parts = (Object.keys(PARTS_OF_DAY) as PartOfDay[]).map((part) => ({
  part,
  names: vocabulary(PARTS_OF_DAY[part].names),
}));
const past = vocabulary(PAST);
const to = vocabulary(TO);
const shortOf = vocabulary(SHORT_OF);
const afterNumber = vocabulary(AFTER_HOUR, PAST, TO, SHORT_OF, ...Object.keys(MINUTES));
const durationsIn = measuresOf({ minutes: MINUTES });

const partIn = (words: Word[]): PartOfDay | undefined => parts.find(({ names }) => names.isIn(words))?.part;

/** A time on the dial or the 24-hour clock, in minutes, placed in its part of the day. */
function clockTime(minutes: number, part: PartOfDay | undefined, is24Hour = false): ClockTime {
  const [hour, minute] = [Math.floor(minutes / 60), minutes % 60];
  if (hour > 12 || hour === 0) return { hour: hour % 24, minute, isHalfKnown: true };
  // Twelve in the morning is noon to some, and midnight to others.
  if (!part || (part === 'morning' && hour === 12)) return { hour, minute, isHalfKnown: is24Hour };
  const { from } = PARTS_OF_DAY[part];
  return { hour: (from + ((hour - from + 24) % 12)) % 24, minute, isHalfKnown: true };
}

function minutesOf(hour: number, offset: number): number | null {
  const minutes = hour * 60 + offset;
  if (hour > 24 || Math.abs(offset) >= 60 || minutes % 1 !== 0 || minutes < 0 || minutes > DAY_MINUTES) return null;
  // पौने एक and "ten to one" are on the dial's twelve.
  return hour > 0 && minutes < 60 ? minutes + HALF_DAY_MINUTES : minutes;
}

function writtenMinutes(word: Word | undefined): number | null {
  const [, hour, minute] = WHOLE_TIME.exec(word?.text ?? '') ?? [];
  return hour ? minutesOf(Number(hour), Number(minute)) : null;
}

function pairMinutes(words: Word[], first: SpokenNumber, second: SpokenNumber): number | null {
  const between = words.slice(first.end, second.start);
  const isFirstInMinutes = durationsIn(words).measures[0]?.start === first.start;
  const isSwapped = past.isIn(between) || to.isIn(between) || shortOf.has(between[0]) || isFirstInMinutes;
  const isShort = to.isIn(between) || shortOf.isIn(words);
  // "सात बजने में दस" keeps the hour first.
  const [hour, minutes] = isSwapped && !between[0]?.key.startsWith('bj') ? [second, first] : [first, second];
  const offset = minutes.value < 1 ? minutes.value * 60 : minutes.value;
  // "Six to seven" is a stretch of time.
  if (!Number.isInteger(hour.value) || (to.isIn(between) && !isFirstInMinutes && offset % 5 !== 0)) return null;
  // So are "छह सात बजे" and "छह या सात", unless the second is said to be minutes.
  const isBare = !isSwapped && !isShort && !durationsIn(words).measures.length && words[second.start]?.text[0] !== '0';
  if (isBare && offset === hour.value + 1 && offset < 13 && offset !== 10) return null;
  return minutesOf(hour.value, isShort ? -offset : offset);
}

function spokenMinutes(words: Word[]): number | null {
  const [first, second, third, fourth] = numbersIn(words);
  if (!first || fourth) return null;
  if (third) return second?.value === 0 && third.value < 10 ? minutesOf(first.value, third.value) : null;
  if (second) return pairMinutes(words, first, second);
  const isWhole = isFigure(words[first.start]) ? Number.isInteger(first.value) : first.value >= 0.75;
  return isWhole ? minutesOf(first.value, 0) : null;
}

/**
 * The time that a span says, by the clock or as a delay from `now`: "पौने सात", "half past six", "630", "बीस मिनट बाद".
 * The part of the day may be in either text.
 */
export function readTime(text: string, partOfDay: string | null, now: Date): ClockTime | null {
  const plain = normalise(text)
    .replace(/ oh? (?!clock)/g, ' zero ')
    .replace(/\bi am\b/g, '');
  const said = spanWords(plain);
  const part = partIn([...said, ...split(partOfDay ?? '')]);
  // The आधी of आधी रात is no number.
  const partWords = parts.flatMap(({ names }) => names.find(said));
  const words = withoutArticle(without(said, partWords), afterNumber.has);
  const { measures, others } = durationsIn(words);
  const written = words.map(writtenMinutes).find((minutes) => minutes !== null);
  const namesTwelve = part === 'noon' || part === 'midnight';
  const isDelay = measures.length > 0 && others.length === 0 && !namesTwelve;
  if (isDelay && (written === undefined || measures[0]?.size === 1)) {
    const delay = shortOf.isIn(words) ? null : totalOf(counted(measures));
    if (delay === null || delay >= DAY_MINUTES) return null;
    const then = addMinutes(now, delay);
    return { hour: then.getHours(), minute: then.getMinutes(), isHalfKnown: true };
  }
  const needsTwelve = namesTwelve && (numbersIn(words).length === 0 || past.has(words.at(-1)) || to.has(words.at(-1)));
  const isAlone = words.filter(isFigure).length === 1 && measures.every(({ size }) => size > 1);
  const minutes = written ?? spokenMinutes(needsTwelve ? [...words, ...split('12')] : words);
  return minutes === null || (written !== undefined && !isAlone) ? null : clockTime(minutes, part);
}

/** The first time that is written in a label: "6:30 PM", "18:30", "शाम 6:30". "06:30" alone is on a 24-hour clock. */
export function clockTimeIn(label: string): ClockTime | null {
  const words = split(normalise(label.slice(0, MAX_LABEL_CHARACTERS)).replace(/(?<=\d) ?[:∶] ?(?=\d\d)/g, ':'));
  for (const [at, word] of words.entries()) {
    if (!isFigure(word)) continue;
    const marker = partIn(words.slice(at + 1, at + 3));
    const isMarked = marker === 'am' || marker === 'pm' || words[at + 1]?.text === 'बजे';
    if (!isMarked && !word.text.includes(':')) continue;
    const minutes = writtenMinutes(word) ?? (/^\d\d?$/.test(word.text) ? minutesOf(Number(word.text), 0) : null);
    const part = isMarked && marker ? marker : (partIn(words.slice(Math.max(0, at - 2), at)) ?? marker);
    if (minutes !== null) return clockTime(minutes, part, word.text.startsWith('0'));
  }
  return null;
}
