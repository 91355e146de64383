import type { ReminderKind } from '@phone-guide/protocol';
import { kindIn } from '../bills/read.ts';
import type { ReminderDraft } from '../session/ports.ts';
import {
  covered,
  findDate,
  normalise,
  type Span,
  split,
  textOf,
  vocabulary,
  type Word,
  without,
} from '../text/index.ts';
import { findApp } from './apps.ts';
import * as lists from './data/commands.ts';
import { FILLERS, GRAMMAR } from './data/common.ts';
import { exceptItems, splitItems } from './items.ts';
import { runsOf } from './people.ts';
import { matcherOf } from './rules.ts';
import { findAmount, NO_APPS } from './slots.ts';

/** A request for one of the guide's own tools. */
export type Command =
  | { kind: 'addToList'; items: string[] }
  | { kind: 'remind'; draft: Partial<ReminderDraft> }
  /** `about` is what was asked after, such as "gas bill", or '' for everything. */
  | { kind: 'whenDue'; reminderKind: ReminderKind | null; about: string }
  | { kind: 'showPassword' }
  | { kind: 'readAloud' }
  | { kind: 'askFamily' }
  | { kind: 'scammed' };

const kindOf = matcherOf(lists.COMMAND_RULES);
const smallWords = vocabulary(FILLERS, GRAMMAR);
const listWords = vocabulary(lists.LIST, lists.ADD);
const remindWords = vocabulary(lists.REMIND, lists.REMIND_VERBS, 'due, every month, हर महीने, भरना, भरने, भरनी');
const dueWords = vocabulary(
  lists.WHEN,
  lists.DUE,
  'reminder, reminders, bills, show, tell, pending, रिमाइंडर, दिखा*, बता*, बकाया',
);
const counts = vocabulary('one, एक, दो');

/** What is left between the `taken` words, without small words at either end. */
function remainder(words: Word[], taken: Span[]): Span[] {
  const isSmall = covered(words, exceptItems(words, smallWords.find(words)));
  return runsOf(covered(words, taken)).flatMap(({ start, end }) => {
    const first = isSmall.indexOf(false, start);
    if (first < 0 || first >= end) return [];
    // "दो किलो चावल" keeps its count, which "लिख दो चावल" does not have.
    const hasCount = first > start && counts.has(words[first - 1]) && (first - 1 > start || start === 0);
    return { start: hasCount ? first - 1 : first, end: isSmall.lastIndexOf(false, end - 1) + 1 };
  });
}

const phraseOf = (text: string, words: Word[], taken: Span[]): string =>
  remainder(words, taken)
    .map((span) => textOf(text, words, span))
    .join(' ');

function draftOf(text: string, words: Word[], today: string): Partial<ReminderDraft> {
  const due = findDate(text, words, today);
  const amount = findAmount(words, due);
  const label = phraseOf(text, words, [...remindWords.find(words), ...(due ? [due] : []), ...(amount ? [amount] : [])]);
  return {
    ...(label && { label: label.charAt(0).toUpperCase() + label.slice(1), kind: kindIn(normalise(label)) ?? 'other' }),
    ...(amount && { amount: amount.value }),
    ...(due?.date && { dueDate: due.date }),
  };
}

/** The guide's own tool that a request asks for. Null for a task in another app. `today` is YYYY-MM-DD. */
export function commandOf(text: string, today: string): Command | null {
  const words = split(text);
  const kind = kindOf(words);
  if (kind === null) return null;
  if (kind !== 'addToList' && kind !== 'remind' && kind !== 'whenDue') return { kind };
  if (findApp(words, NO_APPS)?.isPlace) return null;
  if (kind === 'remind') return { kind, draft: draftOf(text, words, today) };
  if (kind === 'whenDue') {
    const about = phraseOf(text, words, dueWords.find(words));
    return { kind, reminderKind: kindIn(normalise(about)), about };
  }
  const items = remainder(words, exceptItems(words, listWords.find(words))).flatMap((span) =>
    splitItems(textOf(text, words, span)),
  );
  return items.length > 0 ? { kind, items } : null;
}

const yes = vocabulary(lists.YES);
const no = vocabulary(lists.NO);
const unsure = vocabulary(lists.UNSURE);
const plainYes = vocabulary(lists.PLAIN_YES);
const answerWords = vocabulary(FILLERS, GRAMMAR, lists.YES, lists.NO, lists.ANSWER_PADDING);

/** Null for "I don't know", and for a new request. */
export function answerOf(text: string): 'yes' | 'no' | null {
  const words = split(text);
  if (unsure.isIn(words) || without(words, answerWords.find(words)).length > 0) return null;
  // "Why not" and "हाँ ना" are a yes as a whole.
  const rest = without(
    words,
    yes.find(words).filter(({ start, end }) => end - start > 1),
  );
  if (no.isIn(rest)) return plainYes.isIn(words) ? null : 'no';
  return yes.isIn(words) ? 'yes' : null;
}
