import type { Way } from '@phone-guide/protocol';
import { formatISO } from 'date-fns';
import { isSameThing } from '../knowledge/things.ts';
import {
  type ClockTime,
  digitsSaid,
  readAmount,
  readDate,
  readDays,
  readGigabytes,
  readPhoneNumber,
  readQuantity,
  readTime,
  type Word,
} from '../text/index.ts';
import { isDenied, speaksOfOwn } from './grammar.ts';
import { personOf } from './person.ts';
import type { Amendment, Item, Keeping, Slots } from './request.ts';
import { lastValue, paired, type SlotSpan, stretchOf, tagged } from './spans.ts';

/** One request's words with their tags. */
export interface Sentence {
  text: string;
  words: Word[];
  spans: SlotSpan[];
  /** Spans that the model gave only a fair chance. */
  doubtful?: SlotSpan[];
  way: Way | null;
  now: Date;
}

/** An item that is not wanted has a tag of its own. */
const DENIABLE = ['person', 'number', 'amount', 'days', 'time'];

const asSaid = (text: string): string => text;
const textsOf = (spans: SlotSpan[]): string[] => spans.map(({ text }) => text);

function countedItems({ spans }: Sentence): { name: string; count: string | undefined }[] {
  const items = tagged(spans, 'item');
  const counts = paired(items, tagged(spans, 'count'));
  return items.map(({ text }, at) => ({ name: text, count: counts[at]?.text }));
}

function itemsOf(sentence: Sentence): Item[] {
  const items = countedItems(sentence).map(({ name, count }) => ({
    name,
    quantity: count ? readQuantity(count) : null,
  }));
  // An item that is named twice is wanted once, in the quantity that came last.
  return items.flatMap((item) => {
    const namesakes = items.filter(
      ({ name }) => name === item.name || (isSameThing(name, item.name) && isSameThing(item.name, name)),
    );
    const quantity = namesakes.reduce<Item['quantity']>((last, each) => each.quantity ?? last, null);
    return namesakes[0] === item ? { ...item, quantity } : [];
  });
}

function timesOf({ spans, now }: Sentence): ClockTime[] {
  const times = tagged(spans, 'time');
  const parts = paired(times, tagged(spans, 'part'));
  return times.flatMap(({ text }, at) => readTime(text, parts[at]?.text ?? null, now) ?? []);
}

/** The words between two parts of a number belong to it, unless each part is a whole number: then it was corrected. */
function numberOf({ text, words, spans }: Sentence): string | null {
  const last = lastValue(spans, 'number', readPhoneNumber);
  const isWhole = tagged(spans, 'number').length < 2 || (last?.length ?? 0) >= 10;
  const said = stretchOf(text, words, spans, 'number') ?? '';
  // A misheard number is kept, to be asked for again. Without it a recharge would go to the learner's own phone.
  return (isWhole ? last : readPhoneNumber(said)) ?? (digitsSaid(said) || null);
}

export function slotsOf(sentence: Sentence): Slots {
  const { text, words, spans, way } = sentence;
  const items = itemsOf(sentence);
  const values: { [Name in keyof Slots]-?: Slots[Name] | null } = {
    person: lastValue(spans, 'person', personOf),
    number: numberOf(sentence),
    amount: lastValue(spans, 'amount', readAmount),
    validity: lastValue(spans, 'days', readDays),
    gigabytes: lastValue(spans, 'data', readGigabytes),
    pick: lastValue(spans, 'cheap', () => 'cheapest' as const) ?? lastValue(spans, 'long', () => 'longest' as const),
    items: items.length > 0 ? items : null,
    time: timesOf(sentence).at(-1) ?? null,
    message: stretchOf(text, words, spans, 'text'),
    query: textsOf(tagged(spans, 'query')).join(' ') || null,
    way,
  };
  return Object.fromEntries(Object.entries(values).filter(([, value]) => value !== null));
}

export function amendmentOf(sentence: Sentence, mode: Amendment['mode']): Amendment {
  const { now, text, words } = sentence;
  const spans = sentence.spans.filter((span) => !(DENIABLE.includes(span.tag) && isDenied(span, words)));
  const slots = slotsOf({ ...sentence, spans });
  // Any hour will do to find out which half of the day some words mean.
  const hour = slots.time ? null : lastValue(spans, 'part', (part) => readTime('7', part, now))?.hour;
  return {
    mode,
    slots,
    dropped: textsOf(tagged(spans, 'drop')),
    quantity: slots.items ? null : lastValue(spans, 'count', readQuantity),
    half: typeof hour === 'number' ? (hour < 12 ? 'am' : 'pm') : null,
    isOwn: speaksOfOwn(words) && !slots.person && !slots.number,
    text,
  };
}

export function keepingOf(sentence: Sentence, action: Keeping['action']): Keeping {
  const { text, words, spans, now } = sentence;
  const today = formatISO(now, { representation: 'date' });
  return {
    action,
    about: textsOf(tagged(spans, 'about')).join(' ') || null,
    date: lastValue(spans, 'date', (date) => readDate(date, today)),
    times: timesOf(sentence),
    amount: lastValue(spans, 'amount', readAmount),
    leadDays: lastValue(spans, 'lead', readDays)?.days ?? null,
    items: countedItems(sentence).map(({ name, count }) => (count ? `${count} ${name}` : name)),
    dropped: textsOf(tagged(spans, 'drop')),
    list: lastValue(spans, 'list', asSaid),
    text: stretchOf(text, words, spans, 'text'),
  };
}
