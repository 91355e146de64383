import { wordsOf } from '../../text/index.ts';

/** Something in the goal that may have to be typed. */
export interface Value {
  text: string;
  words: string[];
  /** The two words before it and the one after, which may name its field. */
  context: string[];
  isNumber: boolean;
  /** It was quoted or is an address, so it is surely meant letter for letter. */
  isExact: boolean;
}

const PHRASE_END = String.raw`(?=\s+(?:and|then|in|into|on|to|from|with|for|at|as|that|near|under)\b|\s*[,;]|\.?\s*$)`;
/** In order of trust. A later pattern cannot take text that an earlier one took. */
const PATTERNS = [
  /(?:^|[\s:(=])["'“‘]([^"“”]{1,200}?)["'”’](?![a-z])/gi,
  /(?:^|\s)((?:https?:\/\/|www\.)\S*[\w/]|[\w.+-]{1,64}@[\w.-]*\w)/gi,
  new RegExp(
    String.raw`\b(?:named|titled|called|saying|search(?: for)?|look up|type|input)\s+(?!(?:the|in|into|for|bar|box|field)\b)(\S.{0,60}?)${PHRASE_END}`,
    'gi',
  ),
  /(?:^|[\s$₹])(\d[\d.,:/]*\d|\d)(?!\d|st|nd|rd|th)/g,
  /[a-z,:] ([A-Z][\w'’-]+(?: (?:of )?[A-Z][\w'’-]+)*)/g,
  new RegExp(String.raw`\b(?:find|buy|order|play)\s+(?:(?:a|an|the|some|nearest)\s+)*(\S.{0,60}?)${PHRASE_END}`, 'gi'),
];
const EXACT_PATTERNS = 2;
const MAX_VALUES = 12;
const NUMBER = /^[\d.,:/%$₹ ]+$/;

/** The texts to type that an English goal names, in its order. */
export function valuesOf(goal: string): Value[] {
  const found: { start: number; end: number; value: Value }[] = [];
  PATTERNS.forEach((pattern, trust) => {
    for (const match of goal.matchAll(pattern)) {
      const text = match[1] as string;
      const start = match.index + match[0].lastIndexOf(text);
      const end = start + text.length;
      if (found.length >= MAX_VALUES) return;
      if (found.some((other) => start < other.end && other.start < end)) continue;
      const context = [...wordsOf(goal.slice(0, start)).slice(-2), ...wordsOf(goal.slice(end)).slice(0, 1)];
      const value = {
        text,
        words: wordsOf(text),
        context,
        isNumber: NUMBER.test(text),
        isExact: trust < EXACT_PATTERNS,
      };
      if (value.words.length > 0) found.push({ start, end, value });
    }
  });
  return found.sort((a, b) => a.start - b.start).map(({ value }) => value);
}
