import type { Rect } from '../screen/types.ts';
import type { Control, View } from '../screen/view.ts';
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

const MIN_PAD_KEYS = 9;
const MAX_PAD_KEYS = 12;
const PAD_COLUMNS = 3;
const MIN_CELLS = 4;
const MAX_CELLS = 8;
const MAX_PAD_PAGE_CONTROLS = 40;
const SAME_SIDE_SHARE = 0.1;
const BLANK_KEY = /^(?:|[•●*?·]|(?:unlabell?ed |keypad |secure )?(?:key|button|digit|number)|unlabell?ed|बटन|कुंजी|अंक)$/i;
const PICTURES = /photo|thumb|picture|colou?r|emoji|sticker|avatar/;
const DRAWN_PAD = /key_?(?:pad|board)|num(?:ber)?_?pad/i;

const isAlike = (a: Rect, b: Rect): boolean =>
  Math.abs(a.w - b.w) <= a.w * SAME_SIDE_SHARE && Math.abs(a.h - b.h) <= a.h * SAME_SIDE_SHARE;

/** Banks hide the digits of their keys from screen readers. What is left is a grid of alike keys, three across. */
export function hasBlankPad(view: View, context: Context): boolean {
  const { controls, screen } = view;
  if (controls.length > MAX_PAD_PAGE_CONTROLS || PLAIN_PACKAGE.test(screen.packageName)) return false;
  const showsEntry = hasDigitCells(view) || controls.some(({ label }) => isMask(label) || DOT.test(label));
  if (showsEntry && screen.nodes.some(({ viewId, className }) => DRAWN_PAD.test(`${viewId} ${className}`))) return true;
  const isAsked = showsEntry || context.has('pin') || context.has('secret');
  if (context.has('plainKeypad') && !isAsked) return false;
  const buttons = controls.filter(
    ({ role, label, idWords }) => role === 'button' && BLANK_KEY.test(label) && !PICTURES.test(idWords.join(' ')),
  );
  return buttons.some((first) => {
    const keys = buttons.filter(({ bounds, node }) =>
      bounds && first.bounds ? isAlike(first.bounds, bounds) : node.className === first.node.className,
    );
    if (keys.length < MIN_PAD_KEYS || keys.length > MAX_PAD_KEYS) return false;
    const { bounds } = first;
    if (!bounds || !screen.size) return isAsked;
    const columns = new Set(keys.map((key) => Math.round(((key.bounds?.x ?? 0) - bounds.x) / bounds.w)));
    const top = Math.min(...keys.map((key) => key.bounds?.y ?? 0));
    // A gallery is such a grid too, but it scrolls, and starts at the top.
    return columns.size === PAD_COLUMNS && (isAsked || (!first.inList && top > screen.size.h / 4));
  });
}

/** A code drawn as a row of cells, one digit in each. */
export function hasDigitCells({ controls }: View): boolean {
  let run: Control[] = [];
  const isCode = (): boolean =>
    run.length >= MIN_CELLS &&
    run.length <= MAX_CELLS &&
    // Steps, stars and a calendar's week count upwards.
    !'0123456789'.includes(latinDigits(run.map(({ label }) => label).join('')));
  for (const control of controls) {
    const isCell = control.role === 'text' && /^[0-9०-९]$/.test(control.label);
    const last = run.at(-1)?.bounds;
    const isBeside = !last || !control.bounds || Math.abs(last.y - control.bounds.y) <= last.h / 2;
    if (!isCell || !isBeside) {
      if (isCode()) return true;
      run = [];
    }
    if (isCell) run.push(control);
  }
  return isCode();
}
