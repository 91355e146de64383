import type { InstalledApp } from '../screen/types.ts';
import {
  amountsIn,
  covered,
  endsBefore,
  RUPEES,
  type Span,
  type SpokenNumber,
  split,
  textOf,
  vocabulary,
  type Word,
  without,
} from '../text/index.ts';
import { findApp } from './apps.ts';
import { FILLERS, GRAMMAR, PHONE_THINGS } from './data/common.ts';
import { BEFORE_MESSAGE, CONTACT_WORDS, GREETINGS, WRITE_VERBS } from './data/people.ts';
import { GET_VERBS, JOINERS, LIST_SEPARATORS, MONEY_CONTEXT, OTHER_VERBS } from './data/things.ts';
import { exceptItems, splitItems } from './items.ts';
import { contactWords, findPerson, findRelation, findVocative, runsOf } from './people.ts';

export interface Slots {
  /** A name, as it was said. */
  person: string | null;
  /** `id` is the same for बेटी, beti and daughter. */
  relation: { id: string; spokenAs: string } | null;
  /** Search words or items, as they were said. */
  things: string[];
  /** In rupees. */
  amount: number | null;
  /** A phone number's digits, without +91 or 0. */
  number: string | null;
  /** Words to send. */
  message: string | null;
  /** The normalised words that are left without these and without fillers. */
  rest: string[];
}

export const NO_APPS: InstalledApp[] = [];
const MOBILE_NUMBER = /^(?:91|0)?([6-9]\d{9})$/;
/** Helplines such as 112 and 1930, and landlines. */
const DIALLED_NUMBER = /^\d{3,12}$/;
const MIN_BARE_AMOUNT_RUPEES = 10;
const MAX_BARE_AMOUNT_RUPEES = 99_999;
const QUOTED = /["“]([^"“”]+)["”]|(?:^|\s)['‘]([^'‘’]+)['’](?![a-z])/;

const fillers = vocabulary(FILLERS);
const rupees = vocabulary(RUPEES);
const moneyContext = vocabulary(MONEY_CONTEXT);
const dialling = vocabulary('call, dial, ring, phone, कॉल, डायल, फ़ोन, मिला*');
const measures = vocabulary('gb, mb, day, days, month, months, photos, दिन, महीने, जीबी, बजे, तारीख, फोटो');
const beforeMessage = vocabulary(BEFORE_MESSAGE);
const writeVerbs = vocabulary(WRITE_VERBS);
const greetings = vocabulary(GREETINGS);
const tellVerbs = vocabulary('tell, text, message, inform, reply, write, say');
const tellFirst = vocabulary('बोलो, बोल दो, बोलना है, कहो, कह दो, कहना है, बताओ, बता दो, लिखो, लिख दो, लिखना है');
const sendVerbs = vocabulary('send, wish, भेज*', WRITE_VERBS);
const getVerbs = vocabulary(GET_VERBS);
const notThings = vocabulary(FILLERS, GRAMMAR, PHONE_THINGS, GET_VERBS, OTHER_VERBS, CONTACT_WORDS);
const shoppingVerbs = vocabulary('add, buy, too, also, cart, basket, डाल*, जोड़*, खरीद*, भी, कार्ट');
const joiners = vocabulary(JOINERS);
const separators = vocabulary(LIST_SEPARATORS);
const counts = vocabulary('one, एक, दो');
const describers = vocabulary('old, new, पुराना, पुरानी, नया, नई, नए');

function findNumber(words: Word[]): (Span & { digits: string }) | null {
  for (const run of runsOf(words.map((word) => !/^\d+$/.test(word.text)))) {
    // An amount may follow the number: "recharge 98765 43210 299".
    for (let end = run.end; end > run.start; end--) {
      const digits = words.slice(run.start, end).reduce((text, word) => text + word.text, '');
      const mobile = MOBILE_NUMBER.exec(digits)?.[1];
      if (mobile) return { start: run.start, end, digits: mobile };
      if (end === run.end && DIALLED_NUMBER.test(digits) && dialling.isIn(words) && !moneyContext.isIn(words)) {
        return { ...run, digits };
      }
    }
  }
  return null;
}

/** The sum of money in a request. `other` is a phone number or a date. */
export function findAmount(words: Word[], other: Span | null): SpokenNumber | null {
  const numbers = amountsIn(words).filter(({ start }) => !other || start < other.start || start >= other.end);
  for (const number of numbers) {
    if (rupees.has(words[number.start - 1])) return { ...number, start: number.start - 1 };
    if (rupees.has(words[number.end])) return { ...number, end: number.end + 1 };
  }
  if (!moneyContext.isIn(words)) return null;
  const isMoney = ({ value, end }: SpokenNumber): boolean =>
    value >= MIN_BARE_AMOUNT_RUPEES && value <= MAX_BARE_AMOUNT_RUPEES && !measures.has(words[end]);
  return numbers.find(isMoney) ?? null;
}

/** A message that the request itself marks, with quotes or with "saying" or "कि". */
function findMarkedMessage(goal: string, words: Word[]): (Span & { marker: number }) | null {
  if (!contactWords.isIn(words)) return null;
  const quoted = findQuoted(goal, words);
  if (quoted) return { ...quoted, marker: quoted.start };
  const marker =
    beforeMessage.find(words).find(({ start }) => contactWords.isIn(words.slice(0, start + 1))) ??
    words.flatMap((word, at) =>
      word.text === 'that' && tellVerbs.isIn(words.slice(0, Math.max(0, at - 1))) ? [{ start: at, end: at + 1 }] : [],
    )[0];
  return marker && marker.end < words.length ? { start: marker.end, end: words.length, marker: marker.end - 1 } : null;
}

function findQuoted(goal: string, words: Word[]): Span | null {
  const match = QUOTED.exec(goal);
  if (!match) return null;
  return runsOf(words.map(({ at }) => at < match.index || at >= match.index + match[0].length))[0] ?? null;
}

/** "बेटे को नमस्ते भेजो", "राहुल को मैं ठीक हूँ लिखो", "tell Rohit I am late". */
function findBareMessage(words: Word[], recipient: Span | null): Span | null {
  if (!recipient) return null;
  const isHindi = words[recipient.end]?.key === 'ko';
  const verb = writeVerbs.find(words).find(({ start }) => start > recipient.end + 1);
  // "बेटी को बोलो मैं पहुँच गया" puts the verb first, and leaves out the कि.
  const opener = isHindi ? tellFirst.lengthAt(words, recipient.end + 1) : 0;
  const start = recipient.end + (isHindi ? 1 : 0) + opener;
  const span = { start, end: isHindi && !opener ? (verb?.start ?? 0) : words.length };
  const said = words.slice(span.start, span.end);
  const isTold = isHindi || (tellVerbs.has(words[0]) && !/^(?:on|in|using|from|a|an|to)$/.test(said[0]?.text ?? ''));
  if (isTold && without(said, notThings.find(said)).length > 0) return span;
  return sendVerbs.isIn(words) ? (greetings.find(words).find(({ start }) => start > 0) ?? null) : null;
}

/** The stretches of words that name items or search words, leaving out those that are `taken`. */
function findThings(words: Word[], taken: Span[]): Span[] {
  const isTaken = covered(words, taken);
  const marks = covered(words, [...taken, ...exceptItems(words, notThings.find(words))]);
  const things: Span[] = [];
  for (const run of runsOf(marks)) {
    // "दो किलो आटा" and "old songs" keep their first word.
    const before = words[run.start - 1];
    const keepsBefore = describers.has(before) || (counts.has(before) && !endsBefore(getVerbs, words, run.start - 1));
    if (keepsBefore && !isTaken[run.start - 1]) run.start--;
    const last = things[things.length - 1];
    const isJoined =
      last && words.slice(last.end, run.start).every((word, at) => joiners.has(word) && !isTaken[last.end + at]);
    if (isJoined) last.end = run.end;
    else things.push(run);
  }
  return things;
}

/** Who and what a goal is about. With `apps`, the name of any installed app is kept out of the slots. */
export function slotsOf(goal: string, apps: InstalledApp[] = NO_APPS): Slots {
  const all = split(goal);
  const marked = findMarkedMessage(goal, all);
  const words = without(all, marked ? [{ start: marked.marker, end: marked.end }] : []);
  const number = findNumber(words);
  const amount = findAmount(words, number);
  const isList = getVerbs.isIn(words) || separators.has(words[0]);
  // An app's name is costly to find, and matters only where it could pass for a person or a thing.
  const app = isList || contactWords.isIn(words) ? findApp(words, apps) : null;
  const relation = findRelation(words);
  const present = (...spans: (Span | null)[]): Span[] => spans.flatMap((span) => span ?? []);
  const person = findPerson(words, present(number, amount, app, relation, findVocative(words)), relation);
  const bare = marked ? null : findBareMessage(words, person ?? relation);
  const taken = present(number, amount, relation, person, bare, findVocative(words));
  const quoted = marked ? null : findQuoted(goal, words);
  const things = quoted ? [quoted] : isList && !bare ? findThings(words, [...taken, ...present(app)]) : [];
  const isShopping = !quoted && shoppingVerbs.isIn(words);
  return {
    person: person?.name ?? null,
    relation: relation && { id: relation.id, spokenAs: relation.spokenAs },
    things: things.flatMap((span) =>
      isShopping ? splitItems(textOf(goal, words, span)) : textOf(goal, words, span).split(/, +/),
    ),
    amount: amount?.value ?? null,
    number: number?.digits ?? null,
    message: marked ? textOf(goal, all, marked) : bare && textOf(goal, words, bare),
    rest: without(words, [...taken, ...things, ...fillers.find(words)]).map((word) => word.text),
  };
}
