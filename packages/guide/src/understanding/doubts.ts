import type { SlotTag } from '@phone-guide/protocol';
import { wishOf } from '../knowledge/index.ts';
import type { InstalledApp } from '../screen/types.ts';
import { appCalled } from './opening.ts';
import type { NamedApp, Tagging } from './request.ts';
import type { Sentence } from './slots.ts';
import { lastValue, type SlotSpan, tagged } from './spans.ts';

/** For each kind of task, the slots of which it needs one. */
const NEEDED: Record<string, SlotTag[][]> = {
  shop: [['item'], ['count']],
  alarm: [['time'], ['part']],
  recharge: [['amount', 'days', 'cheap', 'long'], ['data'], ['number', 'person']],
  contact: [['person'], ['number']],
  search: [['query']],
};
const SOMEBODY: SlotTag[] = ['person', 'number'];
const ANY_CHANGE: SlotTag[] = [
  'person',
  'number',
  'amount',
  'days',
  'cheap',
  'long',
  'item',
  'drop',
  'count',
  'time',
  'part',
];

/** In log odds. Of people who are tagged about as surely, the later one is the correction. */
const MAX_MARGIN_BEHIND = 2;

function neededFor(intent: string): SlotTag[][] {
  const { flow = '', needsPerson } = wishOf(intent);
  return intent === 'change' ? [ANY_CHANGE] : needsPerson ? [SOMEBODY] : (NEEDED[flow] ?? []);
}

/** The sentence with a doubtful span for each slot that the intent needs and lacks. Null if there is none to add. */
export function withDoubtful(sentence: Sentence, intent: string): Sentence | null {
  const { spans, doubtful = [] } = sentence;
  const isFree = ({ first, last }: SlotSpan): boolean => spans.every((span) => span.last < first || span.first > last);
  const added = neededFor(intent)
    .filter((tags) => !spans.some(({ tag }) => tags.includes(tag)))
    .flatMap((tags) => tags.flatMap((tag) => tagged(doubtful, tag).filter(isFree)));
  return added.length > 0 ? { ...sentence, spans: [...spans, ...added].sort((a, b) => a.first - b.first) } : null;
}

/** The tags, with the parts of a value that the model only half saw: a surname, or the "half past" of a time. */
export function withWholeValues({ tags, doubtfulTags = [] }: Tagging): string[] {
  const whole = [...tags];
  for (let at = whole.length - 1; at >= 0; at--) {
    const doubtful = doubtfulTags[at] ?? 'O';
    const isSurname = doubtful === 'I-person' && tags[at - 1] === 'B-person';
    const isBeginning = whole[at + 1] === `I-${doubtful.slice(2)}`;
    if (whole[at] === 'O' && (isSurname || isBeginning)) whole[at] = doubtful;
  }
  return whole;
}

/** Only the person who counts is tagged in training, so of several the model's surest is meant. */
export function withoutWeakPeople(spans: SlotSpan[], margins: number[] = []): SlotSpan[] {
  const marginOf = ({ first }: SlotSpan): number => margins[first] ?? 0;
  const most = Math.max(...tagged(spans, 'person').map(marginOf));
  return spans.filter((span) => span.tag !== 'person' || marginOf(span) >= most - MAX_MARGIN_BEHIND);
}

/** A word that may be an app's name is one, if an app of that name is installed. */
export const doubtfulAppIn = ({ doubtful = [] }: Sentence, apps: InstalledApp[]): NamedApp | null =>
  lastValue(doubtful, 'app', (name) => {
    const named = appCalled(name, apps);
    return named && 'app' in named ? named : null;
  });
