import { MAX_GOAL_CHARACTERS, type UnderstandRequest } from '@phone-guide/protocol';
import { legible, numeralOf, type Span, split, vocabulary, type Word } from '../text/index.ts';
import { redact } from './redact.ts';

declare const redacted: unique symbol;

/** The only words that the relay client sends to be understood, and only `buildUtterance` makes one. */
export type SafeUtterance = UnderstandRequest & { readonly [redacted]: true };

/** Words that the interpreter took for a phone number, or for a message or note, counted as `split` counts them. */
export type PrivateWords = Span & { kind: 'number' | 'text' };

export interface BuiltUtterance {
  utterance: SafeUtterance;
  /** Puts the learner's own words back in place of the placeholders. */
  fill(text: string): string;
}

/** Characters to hide, from `from` up to, but without, `to`. */
interface Hidden {
  kind: string;
  from: number;
  to: number;
}

/** What `redact` leaves in place of a value or of a link's path. */
const MASK = /(\[[a-z]+\]|…)/;
const PLACEHOLDER = /\[[a-z]+\d+\]/g;
/** "कर दो, दो किलो" stays, and so does "sixty". */
const MIN_SPOKEN_DIGITS = 3;

const pauses = vocabulary('and, then, dash, oh, और, फिर');

/** Where `redact` masked something. Whatever stays in sight is what it left, so a wrong boundary shows nothing more. */
function redactedParts(text: string): Hidden[] {
  const parts = redact(text).split(MASK);
  const hidden: Hidden[] = [];
  let from = parts[0]?.length ?? 0;
  for (let at = 1; at < parts.length; at += 2) {
    const after = parts[at + 1] ?? '';
    const found = at + 2 === parts.length ? text.length - after.length : text.indexOf(after, from + 1);
    const to = found < from ? text.length : found;
    hidden.push({ kind: /[a-z]+/.exec(parts[at] ?? '')?.[0] ?? 'id', from, to });
    from = to + after.length;
  }
  return hidden;
}

/** Runs of number words, such as a PIN said in pairs. Figures alone are left to `redact`, which spares prices and dates. */
function spokenNumbers(words: Word[]): PrivateWords[] {
  const runs: (PrivateWords & { digits: number; isSpoken: boolean })[] = [];
  words.forEach(({ text }, at) => {
    const numeral = numeralOf(text);
    const isFigure = /^\d+$/.test(text);
    if (!numeral && !isFigure) return;
    const open = runs.at(-1);
    const goesOn = open && (open.end === at || (open.end === at - 1 && pauses.has(words[at - 1])));
    const run = goesOn ? open : { kind: 'number' as const, start: at, end: at, digits: 0, isSpoken: false };
    if (!goesOn) runs.push(run);
    run.end = at + 1;
    run.digits += isFigure ? text.length : String(Math.trunc(numeral?.value ?? 0)).length;
    run.isSpoken ||= !isFigure;
  });
  return runs.filter(({ start, end, digits, isSpoken }) => isSpoken && end - start > 1 && digits >= MIN_SPOKEN_DIGITS);
}

function merged(parts: Hidden[], text: string): Hidden[] {
  const all: Hidden[] = [];
  for (const part of parts.sort((a, b) => a.from - b.from || b.to - a.to)) {
    const last = all.at(-1);
    if (last && text.slice(last.to, part.from).trim() === '') last.to = Math.max(last.to, part.to);
    else all.push({ ...part });
  }
  return all;
}

/** All that may leave the phone of one request. Null if nothing is left to understand, or it is too long to go whole. */
export function buildUtterance(request: UnderstandRequest, privateWords: PrivateWords[]): BuiltUtterance | null {
  // Brackets are kept for placeholders.
  const text = legible(request.text).replaceAll('[', '(').replaceAll(']', ')');
  const words = split(text);
  // Unusual characters can shift the words, and then the wrong ones would be hidden.
  if (words.length !== split(request.text).length) return null;
  const tagged = [...privateWords, ...spokenNumbers(words)].flatMap(({ kind, start, end }): Hidden[] => {
    const [first, last] = [words[start], words[end - 1]];
    return first && last ? [{ kind, from: first.at, to: last.at + last.said.length }] : [];
  });

  const values = new Map<string, string>();
  let shown = '';
  let at = 0;
  for (const { kind, from, to } of merged([...tagged, ...redactedParts(text)], text)) {
    const placeholder = `[${kind}${values.size + 1}]`;
    values.set(placeholder, text.slice(from, to));
    shown += text.slice(at, from) + placeholder;
    at = to;
  }
  shown += text.slice(at);
  if (shown.replace(PLACEHOLDER, '').trim() === '' || shown.length > MAX_GOAL_CHARACTERS) return null;
  return {
    utterance: { ...request, text: shown } as SafeUtterance,
    fill: (said) => said.replace(PLACEHOLDER, (placeholder) => values.get(placeholder) ?? placeholder),
  };
}
