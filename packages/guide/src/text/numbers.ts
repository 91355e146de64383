import { DECIMAL_POINT, DOUBTFUL_MULTIPLIERS } from './data/numbers.ts';
import { type Numeral, numeralOf } from './numerals.ts';
import { type Span, vocabulary, type Word } from './words.ts';

export type SpokenNumber = Span & { value: number };

/** With Indian or Western grouping. */
const FIGURE = /^(?:\d+|\d{1,3}(?:,\d{2,3})*,\d{3})(?:\.\d{1,3})?$/;
const decimalPoint = vocabulary(DECIMAL_POINT);
export const andAHalf = vocabulary('and a half, and half');

export const isFigure = (word: Word | undefined): boolean => /^\d/.test(word?.text ?? '');
export const isDigit = (value: number): boolean => Number.isInteger(value) && value < 10;
/** Without the noise of binary fractions: 1.1 lakh is 110000. */
export const tidy = (value: number): number => Math.round(value * 1000) / 1000;

function numeralAt(words: Word[], at: number): Numeral | undefined {
  const text = words[at]?.text ?? '';
  return FIGURE.test(text) ? { kind: 'count', value: Number(text.replaceAll(',', '')) } : numeralOf(text);
}

/** A figure, or a whole number below 100 in words. */
function countAt(words: Word[], start: number): SpokenNumber | null {
  const numeral = numeralAt(words, start);
  if (numeral?.kind !== 'count' && numeral?.kind !== 'tens') return null;
  const next = numeral.kind === 'tens' ? numeralOf(words[start + 1]?.text ?? '') : undefined;
  const digit = next?.kind === 'count' && isDigit(next.value) ? next.value : 0;
  return { start, end: start + (digit > 0 ? 2 : 1), value: numeral.value + digit };
}

function withDecimals(words: Word[], whole: SpokenNumber): SpokenNumber {
  let decimals = '';
  let end = whole.end + 1;
  for (let next = countAt(words, end); next; next = countAt(words, end)) {
    decimals += isFigure(words[end]) ? words[end]?.text.replace(/\D/g, '') : next.value;
    end = next.end;
  }
  return decimals ? { ...whole, end, value: whole.value + Number(`0.${decimals}`) } : whole;
}

/** What may stand before a multiplier: "साढ़े तीन", "ढाई", "one and a half", "one point two five". */
function groupAt(words: Word[], start: number): SpokenNumber | null {
  const numeral = numeralAt(words, start);
  if (numeral?.kind === 'fraction') return { start, end: start + 1, value: numeral.value };
  if (numeral?.kind === 'adjuster') {
    const count = countAt(words, start + 1);
    if (count && count.value >= 1) return { start, end: count.end, value: count.value + numeral.value };
    // साढ़े never stands alone.
    return numeral.value === 0.5 ? null : { start, end: start + 1, value: 1 + numeral.value };
  }
  const count = countAt(words, start);
  if (!count) return null;
  const half = andAHalf.lengthAt(words, count.end);
  if (half > 0) return { start, end: count.end + half, value: count.value + 0.5 };
  return decimalPoint.has(words[count.end]) ? withDecimals(words, count) : count;
}

function multiplierAt(words: Word[], at: number): number | undefined {
  const numeral = numeralAt(words, at);
  return numeral?.kind === 'multiplier' ? numeral.value : undefined;
}

/** The number that starts at `start`, in figures or words: "1,299", "दो सौ निन्यानवे", "ढाई हज़ार", "1.25 lakh". */
export function numberAt(words: Word[], start: number): SpokenNumber | null {
  const isBare = multiplierAt(words, start) && !DOUBTFUL_MULTIPLIERS.includes(words[start]?.text ?? '');
  let group = isBare ? { start, end: start, value: 1 } : groupAt(words, start);
  /** Largest first: दो लाख, पचास हज़ार, तीन सौ. */
  const parts: { value: number; scale: number }[] = [];
  let end = start;
  while (group) {
    const at: number = group.end + (group.value < 1 && words[group.end]?.text === 'a' ? 1 : 0);
    const scale = multiplierAt(words, at) ?? 1;
    let value = group.value;
    const smaller = parts.filter((part) => part.scale < scale);
    const above = parts[parts.length - smaller.length - 1];
    for (const part of smaller) value += part.value;
    if (above && (value * scale >= above.scale || value === 0)) break;
    parts.splice(parts.length - smaller.length, smaller.length, { value: value * scale, scale });
    end = scale > 1 ? at + 1 : group.end;
    if (scale === 1) break;
    const isScaledAgain: boolean = (multiplierAt(words, end) ?? 0) > scale;
    group = isScaledAgain ? { start: end, end, value: 0 } : groupAt(words, words[end]?.text === 'and' ? end + 1 : end);
  }
  return end > start ? { start, end, value: tidy(parts.reduce((sum, part) => sum + part.value, 0)) } : null;
}

/** Every number in the words, from left to right. */
export function numbersIn(words: Word[]): SpokenNumber[] {
  const numbers: SpokenNumber[] = [];
  for (let index = 0; index < words.length; ) {
    const number = numberAt(words, index);
    if (number) numbers.push(number);
    index = number?.end ?? index + 1;
  }
  return numbers;
}
