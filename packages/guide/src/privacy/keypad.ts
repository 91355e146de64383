import { latinDigits } from '../text/index.ts';
import type { Label } from './labels.ts';
import { asksForSecret, type Context, isMask, namesCode, namesSecret, saysCodeWasSent } from './secret-labels.ts';

const KEY = /^(?:(?:key|digit|number|button|अंक) )?([0-9०-९])(?:[ ,\n]{0,2}(?:[A-Z+]{1,4}|key|button))?$/;
const KEY_NAMES = 'zero one two three four five six seven eight nine शून्य एक दो तीन चार पांच छह सात आठ नौ'.split(' ');
const MAX_KEY_CHARACTERS = 10;
const PAST_NINE = /^(?:1[0-2]|१[०-२])$/;
const DOT = /^[•●○◯◦⬤⚫⚪∙]$/;
/** Keys that only a dialler, a calculator or a pad for amounts has. */
const PLAIN_KEY = /^[#=+×÷%.]$/;
const PLAIN_PACKAGE = /dialer|contacts|incallui|calc|clock/;
const KEY_ORDER = /1234567890|0123456789|7894561230/;

/** The digits of the keys in reading order, or '' unless all ten are there. A calendar or a clock face goes on to 12. */
function keysOf(labels: Label[]): string {
  let keys = '';
  // A PIN pad may show one such number, as a countdown.
  let pastNine = 0;
  for (const { text } of labels) {
    if (text.length > MAX_KEY_CHARACTERS) continue;
    if (PAST_NINE.test(text) && ++pastNine > 1) return '';
    const name = text.trim().replace(/^[A-Z][a-z]/, (start) => start.toLowerCase());
    const spoken = KEY_NAMES.indexOf(name.replace('ँ', 'ं'));
    const digit = spoken >= 0 ? String(spoken % 10) : latinDigits(KEY.exec(name)?.[1] ?? '');
    if (!keys.endsWith(digit)) keys += digit;
  }
  return new Set(keys).size === 10 ? keys : '';
}

/** A keypad is taken for a PIN pad unless something shows that it dials, counts or takes an amount. */
export function hasPinPad(labels: Label[], context: Context, packageName: string): boolean {
  const keys = keysOf(labels);
  if (keys === '') return false;
  const showsSecret = (label: Label): boolean =>
    isMask(label.text) ||
    DOT.test(label.text) ||
    namesSecret(label, new Set()) ||
    namesCode(label) ||
    asksForSecret(label, context) ||
    saysCodeWasSent(label);
  if (labels.some(showsSecret)) return true;
  if (PLAIN_PACKAGE.test(packageName) || labels.some(({ text }) => PLAIN_KEY.test(text))) return false;
  // Banks shuffle their keys.
  return context.has('emergency') || !context.has('plainKeypad') || (keys.length === 10 && !KEY_ORDER.test(keys));
}
