import { CLAUSE_END, type Found, lexiconOf, normalise, SENTENCE_END } from '../text/index.ts';
import { DEMAND_TERMS, DEMANDS } from './knowledge/demands.ts';
import { LURES } from './knowledge/lures.ts';
import type { Cue, WrittenCue } from './knowledge/patterns.ts';
import { HEARSAY, SIGNS } from './knowledge/signs.ts';
import { TERMS } from './knowledge/terms.ts';
import { THREATS } from './knowledge/threats.ts';
import { TOPICS } from './knowledge/topics.ts';
import { spell, tokensOf } from './tokens.ts';

const spelled = (word: string): string => spell(normalise(word));
const setOf = (words: string): Set<string> => new Set(words.split(' ').map(spelled));

const find = lexiconOf<WrittenCue>({
  cues: { ...DEMANDS, ...LURES, ...THREATS, ...SIGNS, ...HEARSAY, ...TOPICS },
  terms: { ...TERMS, ...DEMAND_TERMS },
  spell: spelled,
});

const FORBIDS_WHAT_FOLLOWS = setOf('not never dont donot doesnt nobody avoid');
const CONDITIONS = setOf('if unless');
const HINDI_NOT = setOf('mat मत nahi nahin nhi नहीं न na ना');
/** "Bata do na" pleads, and "nahi to" threatens. Neither forbids. */
const PLEAS = setOf('na ना न');
const OR_ELSE = setOf('to toh तो');
const HINDI_ACTS = /^(?:kar|kij|de|di|bat|bhej|dal|कर|कि|दे|दि|बता|भेज|डाल)/;
/** "Bhej diya" and "jama kar raha" report what is done, and ask for nothing. */
const REPORTS = setOf(
  'diya diye dia di liya li gaya gaye gayi raha rahi rahe tha thi dunga dungi denge deta deti chuka दिया दिए दी लिया ली गया गए गई रहा रही रहे था थी थे दूंगा दूंगी देंगे देता देती चुका',
);
/** These mean "send!" alone, but "sent" before "hain". */
const ORDER_OR_PAST = setOf('bheje dale bhare भेजे डाले भरे');
const IS = setOf('hai hain है');
const WORDS_BEFORE = 4;

function isReport({ end }: Found<Cue>, tokens: string[]): boolean {
  const next = tokens[end] ?? '';
  return REPORTS.has(next) || (IS.has(next) && ORDER_OR_PAST.has(tokens[end - 1] ?? ''));
}

function isForbidden({ start, end }: Found<Cue>, tokens: string[]): boolean {
  for (let at = start - 1; at >= Math.max(0, start - WORDS_BEFORE); at--) {
    const token = tokens[at] as string;
    if (token === CLAUSE_END || token === SENTENCE_END) break;
    if (FORBIDS_WHAT_FOLLOWS.has(token))
      return !tokens.slice(Math.max(0, at - 3), at).some((word) => CONDITIONS.has(word));
  }
  for (let at = start; at <= end; at++) {
    const token = tokens[at] ?? '';
    const next = tokens[at + 1] ?? '';
    if (at < end && FORBIDS_WHAT_FOLLOWS.has(token) && at >= end - 3) return true;
    if (!HINDI_NOT.has(token) || OR_ELSE.has(next) || at < end - 3) continue;
    if (!PLEAS.has(token) || HINDI_ACTS.test(next)) return true;
  }
  return false;
}

export interface Reading {
  tokens: string[];
  /** Its lures, threats, demands and signs. */
  cues: Set<Cue>;
}

export function read(text: string): Reading {
  const tokens = tokensOf(text);
  const cues = new Set<Cue>();
  for (const found of find(tokens)) {
    if (!cues.has(found.name) && !(found.name in DEMANDS && (isForbidden(found, tokens) || isReport(found, tokens))))
      cues.add(found.name);
  }
  return { tokens, cues };
}

export const cuesIn = (text: string): Set<Cue> => read(text).cues;
