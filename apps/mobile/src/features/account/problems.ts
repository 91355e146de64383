import { i18n, type MessageDescriptor } from '@lingui/core';
import { msg, plural, t } from '@lingui/core/macro';
import { type PhoneProblem, parsePhone } from '@phone-guide/protocol';
import { z } from 'zod';
import { isOnline } from '@/platform/network';
import { RelayError } from '@/relay';

const PHONE_PROBLEMS: Record<PhoneProblem, MessageDescriptor> = {
  required: msg`Please type the 10-digit mobile number.`,
  not_digits: msg`Please type only the digits of the number.`,
  not_indian: msg`Only Indian numbers, which start with +91, can be used.`,
  too_short: msg`This number is too short. A mobile number has 10 digits.`,
  too_long: msg`This number is too long. A mobile number has 10 digits.`,
  not_mobile: msg`A mobile number starts with 6, 7, 8 or 9. Please check it.`,
};

/** A form's rule for a typed number. It gives E.164, or a sentence that names the fault. */
export const phoneRule = z.string().transform((typed, context) => {
  const parsed = parsePhone(typed);
  if (parsed.ok) return parsed.phone;
  context.addIssue({ code: 'custom', message: i18n._(PHONE_PROBLEMS[parsed.problem]) });
  return z.NEVER;
});

function waitSentence(seconds: number): string {
  const minutes = Math.max(1, Math.ceil(seconds / 60));
  const hours = Math.ceil(minutes / 60);
  return minutes > 90
    ? t`There have been too many tries. Please try again in ${hours} hours.`
    : t`There have been too many tries. Please try again in ${plural(minutes, { one: '# minute', other: '# minutes' })}.`;
}

/** Why a call to the relay failed, and what to do next. */
export function explainFailure(error: unknown): string {
  if (!(error instanceof RelayError)) return t`This phone could not save it. Free some space, then try again.`;
  const { retryAfterSeconds = 60, triesLeft = 0 } = error.details;
  switch (error.problem) {
    case 'wrong_code':
      return triesLeft > 0
        ? t`That code is not right. Check the SMS and type it again. Tries left: ${triesLeft}`
        : t`That code is not right. Please ask for a new code.`;
    case 'code_expired':
      return t`That code no longer works. Please ask for a new code.`;
    case 'too_many_setups':
      // The day's limit comes with a wait. Without one, only the learner can make room.
      return error.details.retryAfterSeconds === undefined
        ? t`Your earlier setups are still waiting, and no more fit. Ask them to open Phone Guide and confirm your number, then send this.`
        : waitSentence(retryAfterSeconds);
    case 'too_many_codes':
    case 'too_many_guesses':
    case 'too_many_requests':
      return waitSentence(retryAfterSeconds);
    case 'own_number':
      return t`This is your own number. Type the number of the person whom you are helping.`;
    case 'too_large':
      return t`This is too much to send at once. Take out a long note and send it separately.`;
    case 'unauthorized':
      return t`Please sign in again. Everything that you saved is still here.`;
    case 'unreachable':
    case 'bad_reply':
      return isOnline()
        ? t`Our server could not be reached. Check the internet, then try again.`
        : t`There is no internet. Switch on mobile data or Wi-Fi, then try again.`;
    default:
      return t`Our server has a problem just now. Please try again in a little while.`;
  }
}
