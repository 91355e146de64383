import type { Label } from './labels.ts';
import type { ScreenCue } from './words.ts';

/** The cues anywhere on the screen, outside messages. */
export type Context = ReadonlySet<ScreenCue>;

const MAX_PROMPT_WORDS = 30;

const SIGNS_OF_SECRET: readonly ScreenCue[] = [
  'lock',
  'forgotPin',
  'codeSent',
  'resend',
  'provesWho',
  'paying',
  'byUpi',
];

/** "PIN code" may be either. So may "6-digit PIN", on a page that has spoken of a PIN code and of a place. */
export const mayBePostal = ({ cues }: Label, context: Context): boolean =>
  cues.has('postalPin') ||
  (cues.has('sixDigitPin') &&
    context.has('postalPin') &&
    context.has('address') &&
    !SIGNS_OF_SECRET.some((cue) => context.has(cue)));

/** Whether a "PIN" is the secret one, and neither the postal code nor a pin on a map or a chat. */
export function isSecretPin(label: Label, context: Context): boolean {
  const { cues } = label;
  if (!cues.has('pin') || cues.has('pinning')) return false;
  if (mayBePostal(label, context)) return context.has('lock') && !context.has('address');
  return cues.has('lock') || context.has('forgotPin') || !context.has('address');
}

export function namesSecret(label: Label, context: Context): boolean {
  const { cues } = label;
  if (cues.has('codeToCome') && cues.has('plainField')) return false;
  if (mayBePostal(label, context)) return isSecretPin(label, context);
  return cues.has('secret') || (cues.has('card') && !cues.has('plainCode')) || isSecretPin(label, context);
}

/** "Enter your UPI PIN", but not "Enter your number to get an OTP". */
export function asksForSecret(label: Label, context: Context): boolean {
  const { cues, wordCount } = label;
  if (wordCount > MAX_PROMPT_WORDS || (cues.has('plainCode') && !cues.has('secret'))) return false;
  if (cues.has('codeToCome') && cues.has('plainField') && !cues.has('codeSent')) return false;
  if (mayBePostal(label, context)) return cues.has('asksPin') && isSecretPin(label, context);
  return cues.has('asksSecret') || (cues.has('asksPin') && isSecretPin(label, context));
}

/** "Code sent to…", "Resend code" and "Didn't get the code?", but not "A code will be sent". */
export const saysCodeWasSent = ({ cues }: Label): boolean =>
  (cues.has('codeSent') || cues.has('resend')) && !cues.has('plainCode') && !cues.has('future');

/** A "code" that is not said to be a coupon's or a post office's. */
export const namesCode = ({ cues }: Label): boolean =>
  cues.has('code') && !cues.has('plainCode') && !cues.has('postalPin');

/** Dots or stars that stand for typed characters. */
export const isMask = (text: string): boolean => /^(?:[•●○◯◦⬤⚫⚪∙*＊_–—-] {0,3}){3,20}$/.test(text);
