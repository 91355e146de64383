import { z } from 'zod';
import { plainText } from './digits.ts';

export type ContactProblem = 'has_link' | 'has_phone' | 'has_upi';

/** The message of every issue that the reminder, note and setup rules raise. The app turns it into a sentence. */
export type FieldProblem =
  'required' | 'too_long' | 'too_many' | 'bad_amount' | 'bad_date' | 'bad_time' | 'out_of_range' | ContactProblem;

const ENDINGS =
  'com|in|net|org|co|io|me|ly|gl|gy|gd|cc|to|us|uk|ru|cn|tk|ml|app|apk|biz|xyz|top|vip|icu|info|link|live|site|shop|club|online|store|click|page|dev';
const LINK = new RegExp(
  `://|www\\.|[a-z\\d]\\.(?:(?:${ENDINGS})(?![a-z])|[a-z]{2,20}/[a-z\\d])|\\d(?:\\.\\d{1,3}){3}`,
  'i',
);
const UPI_ID = /[a-z\d]\s?@[a-z]{2}|[a-z\d]\s?@\s(?:ok[a-z]|ybl|ibl|axl|upi|paytm)/i;
const DATE = /\b(?:(?:[0-2]?\d|3[01])[-./](?:0?\d|1[0-2])[-./]20\d\d|20\d\d-[01]\d-[0-3]\d)\b/g;
/** Ten digits however they are spaced, or a toll-free number, which can be shorter. */
const PHONE = /\d(?:[\s().,_*/\-\u2010-\u2015]{0,3}\d){9}|\b18[06]0(?:[\s-]?\d){4}/;

/** Finds a way to reach or pay a stranger, which text from another person must not carry. */
export function contactProblemOf(text: string): ContactProblem | null {
  const plain = plainText(text);
  if (LINK.test(plain)) return 'has_link';
  if (UPI_ID.test(plain)) return 'has_upi';
  return PHONE.test(plain.replace(DATE, 'date')) ? 'has_phone' : null;
}

export function optionalText(maxCharacters: number): z.ZodString {
  return z.string('required').trim().max(maxCharacters, { error: 'too_long', abort: true });
}

export function requiredText(maxCharacters: number): z.ZodString {
  return optionalText(maxCharacters).min(1, 'required');
}

export function withoutContact(text: z.ZodString): z.ZodString {
  return text.superRefine((value, context) => {
    const problem = contactProblemOf(value);
    if (problem) context.addIssue({ code: 'custom', message: problem });
  });
}
