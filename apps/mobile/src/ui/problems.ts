import { zodResolver } from '@hookform/resolvers/zod';
import type { MessageDescriptor } from '@lingui/core';
import { i18n } from '@lingui/core';
import { msg } from '@lingui/core/macro';
import type { FieldProblem } from '@phone-guide/protocol';
import type { FieldError, FieldValues, Resolver } from 'react-hook-form';
import type { z } from 'zod';

const SENTENCES: Record<FieldProblem, MessageDescriptor> = {
  required: msg`Please fill this in.`,
  too_long: msg`This is too long. Please make it shorter.`,
  too_many: msg`These are too many. Please remove a few.`,
  bad_amount: msg`Write the amount in rupees, like 299, or leave it empty.`,
  bad_date: msg`Write the day, the month and the year, like 15/1/27.`,
  bad_time: msg`Write each time with its part of the day, like 8 am, 9:30 pm.`,
  out_of_range: msg`Please pick one of these.`,
  has_link: msg`Please remove the link. For safety, links cannot be sent here.`,
  has_phone: msg`Please remove the phone number. For safety, numbers cannot be sent here.`,
  has_upi: msg`Please remove the UPI id. For safety, it cannot be sent here.`,
};

/**
 * Checks a flat form against the protocol's rules, and turns each `FieldProblem` into a sentence.
 * `required` has the sentence for each empty field, which names it, because the error is also spoken.
 */
export function resolverOf<Values extends FieldValues, Parsed>(
  schema: z.ZodType<Parsed, Values>,
  required: Partial<Record<keyof Values, string>> = {},
): Resolver<Values, unknown, Parsed> {
  const resolve = zodResolver(schema);
  return async (...input) => {
    const result = await resolve(...input);
    const found = result.errors as Record<string, FieldError | undefined>;
    const errors: Record<string, FieldError> = {};
    // In the order of the form's values, so that the error spoken is that of the field that gets the focus.
    for (const name of Object.keys({ ...input[0], ...found })) {
      const error = found[name];
      if (!error) continue;
      const sentence = SENTENCES[error.message as FieldProblem];
      const named = error.message === 'required' && required[name];
      errors[name] = sentence ? { ...error, message: named || i18n._(sentence) } : error;
    }
    return { ...result, errors } as typeof result;
  };
}
