import { z } from 'zod';
import { plainText } from './digits.ts';
import { languageSchema } from './language.ts';
import { phoneSchema } from './phone.ts';

export const CODE_DIGITS = 6;
const MAX_TYPED_CODE_CHARACTERS = 40;

/** Takes a code as it is typed or pasted ("123 456", "१२३४५६"). Its issue's message is `bad_code`. */
export const codeSchema = z
  .string('bad_code')
  .max(MAX_TYPED_CODE_CHARACTERS, 'bad_code')
  .transform((typed) => plainText(typed).replace(/[\s-]/g, ''))
  .refine((code) => code.length === CODE_DIGITS && /^\d+$/.test(code), 'bad_code');

/** `terminal` means that the relay has no SMS gateway and prints codes where it runs. */
export const deliverySchema = z.enum(['sms', 'terminal']);
export type Delivery = z.infer<typeof deliverySchema>;

export const sendCodeRequestSchema = z.object({ phone: phoneSchema, language: languageSchema.default('en') });
export type SendCodeRequest = z.input<typeof sendCodeRequestSchema>;

export const sendCodeReplySchema = z.object({ delivery: deliverySchema, expiresInSeconds: z.int() });
export type SendCodeReply = z.infer<typeof sendCodeReplySchema>;

export const verifyCodeRequestSchema = z.object({ phone: phoneSchema, code: codeSchema });
export type VerifyCodeRequest = z.input<typeof verifyCodeRequestSchema>;

export const verifyCodeReplySchema = z.object({ token: z.string(), profileId: z.uuid() });
export type VerifyCodeReply = z.infer<typeof verifyCodeReplySchema>;

/** `everywhere` also signs out the number's other phones, such as a lost one. */
export const signOutRequestSchema = z.object({ everywhere: z.boolean().default(false) }).nullish();
export type SignOutRequest = z.input<typeof signOutRequestSchema>;

export const deleteAccountQuerySchema = z.object({
  /** How long ago the learner asked. If another phone has signed in or renewed its token since, nothing is deleted. */
  askedMsAgo: z.coerce
    .number()
    .int()
    .min(0)
    .max(100 * 365 * 24 * 60 * 60_000)
    .optional(),
});
