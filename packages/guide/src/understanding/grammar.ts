import { vocabulary, type Word } from '../text/index.ts';
import { type SlotSpan, tagged } from './spans.ts';

// The small closed classes of words that decide what a tagged value does. The model tags the value alone.

const englishNot = vocabulary('=not');
const englishDoNot = vocabulary('=dont');
const hindiNot = vocabulary('नहीं, =मत, =mat, =nahi, =nahin');
const firstPerson = vocabulary('=my, =own, =mine, मेरा, मेरे, अपना, अपने, हमारा, हमारे');
const conjunction = vocabulary('=and, =और, =aur');
const postposition = vocabulary('=को, =ko, =का, =ka, =for, =to');
/** A case marker or a वाला may stand between a value and its नहीं. */
const NEGATION_REACH = 2;

/** "not Anil", "don't call Anil", "अनिल को नहीं". English denies what follows, and Hindi what has gone before. */
export function isDenied({ first, last }: SlotSpan, words: Word[]): boolean {
  const after = words.slice(last + 1, last + 1 + NEGATION_REACH);
  return englishNot.has(words[first - 1]) || englishDoNot.has(words[first - 2]) || after.some(hindiNot.has);
}

export const speaksOfOwn = (words: Word[]): boolean => words.some(firstPerson.has);

/** The last two values with a tag, if only an "and" parts them: both are wanted, and neither corrects the other. */
export function pairOf(spans: SlotSpan[], tag: SlotSpan['tag'], words: Word[]): [SlotSpan, SlotSpan] | null {
  const [one, other] = tagged(spans, tag).slice(-2);
  if (!one || !other) return null;
  const isDetail = (at: number): boolean =>
    spans.some(({ tag: each, first, last }) => each === 'part' && first <= at && at <= last);
  const between = words.filter(
    (word, at) => at > one.last && at < other.first && !postposition.has(word) && !isDetail(at),
  );
  return between.length === 1 && conjunction.has(between[0]) ? [one, other] : null;
}
