import type { SlotTag } from '@phone-guide/protocol';
import { numberAt, textOf, type Word } from '../text/index.ts';

/** A stretch of the learner's words that holds a value. */
export interface SlotSpan {
  tag: SlotTag;
  text: string;
  /** Its first and last word, which tell what it stands beside. */
  first: number;
  last: number;
}

const NUMERIC = /^.-(?:number|amount|days|count|time)$/;
/** Nobody pays a crore by phone, so this many figures are a number of some kind. */
const LONG_FIGURES = /^\d{8,}$/;
const FIGURES = /^\d+$/;

/** Numbers have a grammar, so one is never cut in two: "eighty four days" is not four days. */
function withWholeNumbers(words: Word[], tags: string[]): string[] {
  const whole = tags.map((tag, at) =>
    tag === 'B-amount' && LONG_FIGURES.test(words[at]?.text ?? '') ? 'B-number' : tag,
  );
  const join = (start: number, end: number): void => {
    const marks = whole.slice(start, end);
    const tag = marks.find((mark) => NUMERIC.test(mark))?.slice(2);
    if (!tag || marks.some((mark) => mark !== 'O' && mark.slice(2) !== tag)) return;
    whole.fill(`I-${tag}`, start + 1, end);
    if (whole[start] === 'O') whole[start] = `B-${tag}`;
  };
  words.forEach((word, at) => {
    // The दो of "कर दो" would make two hundred of a hundred, so a lone small word joins nothing that it was not tagged with.
    if (word.text.length > 2 || FIGURES.test(word.text) || whole[at] !== 'O') join(at, numberAt(words, at)?.end ?? at);
    const areFigures = FIGURES.test(word.text) && FIGURES.test(words[at + 1]?.text ?? '');
    const isPart = (mark = ''): boolean => mark === 'O' || mark === 'I-number';
    // "6 बजकर 10 मिनट" is one time, and its end alone would be a delay.
    if (whole[at] === 'B-time' && whole[at - 1]?.endsWith('-time')) whole[at] = 'I-time';
    if (areFigures && whole[at]?.endsWith('number') && isPart(whole[at + 1])) whole[at + 1] = 'I-number';
  });
  return whole;
}

export function spansOf(text: string, words: Word[], tags: string[]): SlotSpan[] {
  const spans: SlotSpan[] = [];
  withWholeNumbers(words, tags).forEach((mark, at) => {
    if (mark === 'O') return;
    const tag = mark.slice(2) as SlotTag;
    const open = spans.at(-1);
    // A word of emphasis may stand between a count and its unit.
    const span =
      mark.startsWith('I') && open?.tag === tag && at - open.last <= (tag === 'count' ? 2 : 1)
        ? open
        : { tag, text, first: at, last: at };
    if (span !== open) spans.push(span);
    span.last = at;
    span.text = textOf(text, words, { start: span.first, end: at + 1 });
  });
  return spans;
}

export const tagged = (spans: SlotSpan[], tag: SlotTag): SlotSpan[] => spans.filter((span) => span.tag === tag);

/** People correct themselves forwards, so of two readable values the later one counts. */
export const lastValue = <T>(spans: SlotSpan[], tag: SlotTag, read: (text: string) => T | null): T | null =>
  tagged(spans, tag).reduce<T | null>((value, span) => read(span.text) ?? value, null);

/** The whole stretch from the first word with a tag to the last. A long value is sometimes tagged with a gap in it. */
export function stretchOf(text: string, words: Word[], spans: SlotSpan[], tag: SlotTag): string | null {
  const parts = tagged(spans, tag);
  const [first, last] = [parts[0], parts.at(-1)];
  return first && last ? textOf(text, words, { start: first.first, end: last.last + 1 }) : null;
}

const gapBetween = (a: SlotSpan, b: SlotSpan): number => Math.max(a.first - b.last, b.first - a.last);

/** Gives each owner the detail that stands beside it: an item its count, or an hour its part of the day. */
export function paired(owners: SlotSpan[], details: SlotSpan[]): (SlotSpan | undefined)[] {
  if (owners.length === details.length) return details;
  if (owners.length === 1) return [details.at(-1)];
  // "चीनी दो किलो दूध" and "दो किलो चीनी दूध" are told apart by which of the two the speaker ends or begins with.
  const comesAfter = (details.at(-1)?.first ?? 0) > (owners.at(-1)?.first ?? 0);
  const found: (SlotSpan | undefined)[] = owners.map(() => undefined);
  for (const detail of details) {
    const costs = owners.map(
      (owner) => gapBetween(owner, detail) + (detail.first > owner.first === comesAfter ? 0 : 0.5),
    );
    found[costs.indexOf(Math.min(...costs))] = detail;
  }
  return found;
}
