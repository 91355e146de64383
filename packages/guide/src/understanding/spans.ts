import type { SlotTag } from '@phone-guide/protocol';
import { textOf, type Word } from '../text/index.ts';

/** A stretch of the learner's words that holds a value. */
export interface SlotSpan {
  tag: SlotTag;
  text: string;
  /** Its first and last word, which tell what it stands beside. */
  first: number;
  last: number;
}

export function spansOf(text: string, words: Word[], tags: string[]): SlotSpan[] {
  const spans: SlotSpan[] = [];
  tags.forEach((mark, at) => {
    if (mark === 'O') return;
    const tag = mark.slice(2) as SlotTag;
    const open = spans.at(-1);
    const span =
      mark.startsWith('I') && open?.tag === tag && open.last === at - 1 ? open : { tag, text, first: at, last: at };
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
