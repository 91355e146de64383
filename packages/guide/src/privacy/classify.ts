import type { Control, View } from '../screen/view.ts';
import { latinDigits } from '../text/index.ts';
import { hasDigitCells } from './keypad.ts';
import { itemsOf, type Label, type ScreenItem } from './labels.ts';
import { messagesOf } from './messages.ts';
import { PAYMENT_PACKAGES, PRIVATE_PACKAGE } from './packages.ts';
import { isPaymentChoice } from './payment-choice.ts';
import { showsRecord } from './records.ts';
import { isRunningText } from './running-text.ts';
import { isSecretEntry } from './secret-entry.ts';
import { type Context, isSecretPin, mayBePostal, namesCode } from './secret-labels.ts';
import type { ScreenCue } from './words.ts';

export type ScreenClass = 'protected' | 'private' | 'open';

export interface Classification {
  class: ScreenClass;
  /** Why guidance pauses. Null unless the class is `protected`. */
  reason: 'paymentApp' | 'paymentChoice' | 'secret' | null;
}

const paymentPackages = new Set(PAYMENT_PACKAGES);
const SHORT_NUMBER = /(?:^|[^0-9०-९])[0-9०-९](?:[ -]?[0-9०-९]){3,7}(?![0-9०-९])/;
const LETTERED_CODE = /\b(?=[A-Z-]{0,9}\d)[A-Z\d]{3,5}-?[A-Z\d]{2,5}\b/;
/** Digits that are no amount, year, date, time, or part of a longer number. */
const LONE_NUMBER = /(?<!(?:rs|inr|रु)\.? ?|₹ ?|\d |[^\s:(])(?!(?:19|20)\d\d(?!\d))\d{3,8}(?! ?\d|[^\s.,)।]|[.,]\d)/i;
const STATED_PASS = /\bpass[ :=-]{1,3}(?=\S{0,30}[a-z])(?=\S{0,30}\d)\S{5}/i;
/** A note such as "ATM 4471". */
const MAX_JOTTING_WORDS = 4;
const WRITTEN_AS_SECRET = /PIN|पिन/;
const BARE_CODE = /^(?:[0-9०-९][ -]?){4,8}$|^[A-Z0-9]{4}[ -]?[A-Z0-9]{4}$/;

const KEY_CAPTION = /^(?:\w+ )?(?:key|token|कुंजी)(?:$|[:,\n])/i;
/** Letters and digits run together. */
const KEY_SHAPE = /(?:^|\s)(?=\S{0,40}[a-z])(?=\S{0,40}\d)\S{8,40}$/i;

/** How an authenticator shows its codes. */
const TOKEN_CODE = /^\d{3} \d{3}$/;

function mentionsSecret(label: Label, isMessage: boolean, context: Context): boolean {
  const { cues, text } = label;
  if (cues.size === 0) return false;
  if (cues.has('mayBeSecret') && STATED_PASS.test(text)) return true;
  if (
    cues.has('opensSomething') &&
    (isMessage || label.wordCount <= MAX_JOTTING_WORDS) &&
    LONE_NUMBER.test(latinDigits(text))
  )
    return true;
  if (cues.has('secret')) return !mayBePostal(label, context) || isSecretPin(label, context);
  if (cues.has('holdsSecrets') || (cues.has('card') && !cues.has('plainCode'))) return true;
  if (isSecretPin(label, isMessage ? new Set() : context)) {
    return isMessage || WRITTEN_AS_SECRET.test(text) || cues.has('lock') || SHORT_NUMBER.test(text);
  }
  if (isMessage && cues.has('signsIn') && LETTERED_CODE.test(text)) return true;
  return (namesCode(label) || (isMessage && cues.has('usesCode'))) && SHORT_NUMBER.test(text);
}

function showsSecret(items: ScreenItem[], context: Context): boolean {
  const isShown = ({ labels, typed, isMessage }: ScreenItem): boolean =>
    labels.some((label) => mentionsSecret(label, isMessage, context)) ||
    (typed !== undefined && mentionsSecret(typed, true, context));
  const has = (test: (label: Label) => boolean): boolean => items.some(({ labels }) => labels.some(test));
  const tokenCodes = items.filter(({ node }) => TOKEN_CODE.test(node.text ?? ''));
  // The word and the digits are often in different nodes.
  return (
    items.some(isShown) ||
    tokenCodes.length > 1 ||
    (context.has('bearerCode') && has(({ text }) => LETTERED_CODE.test(text) || SHORT_NUMBER.test(text))) ||
    (has(({ text }) => KEY_CAPTION.test(text)) && has(({ text }) => KEY_SHAPE.test(text))) ||
    (has(namesCode) && has(({ text }) => BARE_CODE.test(text) && /[0-9०-९]/.test(text)))
  );
}

function decide(view: View): Classification {
  const { screen } = view;
  if (paymentPackages.has(screen.packageName)) return { class: 'protected', reason: 'paymentApp' };
  if (screen.nodes.some((node) => node.password)) return { class: 'protected', reason: 'secret' };

  const items = itemsOf(screen.nodes, messagesOf(view).nodeIds);
  const context = new Set<ScreenCue>();
  for (const { labels, isMessage } of items) {
    if (!isMessage) for (const { cues } of labels) for (const cue of cues) context.add(cue);
  }
  if (isSecretEntry(view, items, context)) return { class: 'protected', reason: 'secret' };
  if (isPaymentChoice(items, context)) return { class: 'protected', reason: 'paymentChoice' };

  const isPrivate =
    screen.truncated ||
    PRIVATE_PACKAGE.test(screen.packageName) ||
    showsSecret(items, context) ||
    hasDigitCells(view) ||
    showsRecord(items, view);
  return { class: isPrivate ? 'private' : 'open', reason: null };
}

const decided = new WeakMap<View, Classification>();

/** The class of a screen, from every node of its tree, hidden ones too. A tree that was cut short is never open. */
export function classify(view: View): Classification {
  const classification = decided.get(view) ?? decide(view);
  decided.set(view, classification);
  return classification;
}

/** Whether a control's label must stay on the phone even as a past step: a person wrote it, or its screen is not open. */
export const isConfidential = (control: Control, view: View): boolean =>
  classify(view).class !== 'open' || isRunningText(control, view);
