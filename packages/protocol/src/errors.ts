import { z } from 'zod';

/** Every error that the relay gives, with its HTTP status. The codes are stable: the app turns them into sentences. */
export const ERROR_STATUS = {
  bad_request: 400,
  invalid_phone: 400,
  wrong_code: 400,
  /** No code is waiting: it is too old, used, or out of tries. A new one must be sent. */
  code_expired: 400,
  own_number: 400,
  unauthorized: 401,
  not_found: 404,
  conflict: 409,
  too_large: 413,
  too_many_codes: 429,
  too_many_guesses: 429,
  too_many_setups: 429,
  too_many_requests: 429,
  /** The model's provider is overloaded. One retry is worthwhile, after `retryAfterSeconds` if that is given. */
  model_busy: 429,
  internal: 500,
  sms_failed: 502,
  /** The model's reply broke the schema. One re-plan is worthwhile. */
  model_malformed: 502,
  /** The model could not be reached, took too long, refused or ran out of room. The same request will not do better. */
  model_failed: 502,
  /** No model is set or its provider refuses the account. With `retryAfterSeconds`, a budget of the relay's ran out. */
  model_unavailable: 503,
  /** The hour's or the day's spending cap on SMS is reached. */
  sms_unavailable: 503,
  database_unavailable: 503,
} as const;
export type ErrorCode = keyof typeof ERROR_STATUS;

export const errorReplySchema = z.object({
  code: z.enum(Object.keys(ERROR_STATUS) as ErrorCode[]),
  /** English, for developers. It never repeats the request. */
  message: z.string(),
  retryAfterSeconds: z.int().optional(),
  /** With `sms_failed`, when the gateway was only slow: the SMS may still arrive, and its code works for this long. */
  expiresInSeconds: z.int().optional(),
  /** With `wrong_code`. */
  triesLeft: z.int().optional(),
  /** With `bad_request` and `invalid_phone`, for example `{ path: 'reminders.0.label', problem: 'has_link' }`. */
  fields: z.array(z.object({ path: z.string(), problem: z.string() })).optional(),
});
export type ErrorReply = z.infer<typeof errorReplySchema>;
