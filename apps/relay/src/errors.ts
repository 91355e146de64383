import type { ErrorCode, ErrorReply } from '@phone-guide/protocol';

const MESSAGES: Record<ErrorCode, string> = {
  bad_request: 'The request is not valid JSON of the documented shape.',
  invalid_phone: 'The number is not a 10-digit Indian mobile number.',
  wrong_code: 'The code is wrong.',
  code_expired: 'The code is too old, used or out of tries. Ask for a new one.',
  own_number: 'A setup goes to another number than your own.',
  unauthorized: 'Sign in, and send the token as "Authorization: Bearer <token>".',
  not_found: 'There is no such thing.',
  conflict: 'This id belongs to a different setup. Make a new id.',
  too_large: 'The request is too large.',
  too_many_codes: 'Too many codes were sent to this number. Try again later.',
  too_many_guesses: 'Too many codes were tried for this number. Try again later.',
  too_many_setups: 'You sent too many setups, or too many of yours are waiting.',
  too_many_requests: 'Too many requests. Try again later.',
  model_busy: 'The model is busy. Try once more.',
  internal: 'The relay failed. Try again.',
  sms_failed: 'The SMS could not be sent. Try again.',
  model_malformed: 'The model gave an answer that cannot be used.',
  model_failed: 'The model did not answer.',
  model_unavailable: 'No model is set, or its budget is used up.',
  sms_unavailable: 'No more codes can be sent for now.',
  database_unavailable: 'The database is not answering. Try again shortly.',
};

interface Details extends Omit<ErrorReply, 'code' | 'message'> {
  /** For the operator's log. Fixed words, statuses and error codes only: never anything from a body. */
  reason?: string;
}

/** A refusal that the client is told about. */
export class RelayError extends Error {
  readonly reply: ErrorReply;
  readonly reason: string | undefined;

  constructor(code: ErrorCode, { reason, ...details }: Details = {}) {
    super(MESSAGES[code]);
    this.reply = { code, message: MESSAGES[code], ...details };
    this.reason = reason;
  }
}

/** A reason not to start, written for the person at the terminal. */
export class StartError extends Error {}

/** Drizzle wraps the driver's error, and that one has the code. */
export function rootCause(error: unknown): Error & { code?: unknown } {
  if (!(error instanceof Error)) return new Error();
  return error.cause instanceof Error ? rootCause(error.cause) : error;
}

/** All that is safe to log about an error: its message may quote a query's values or a prompt. */
export function kindOf(error: unknown): string {
  const cause = rootCause(error);
  return typeof cause.code === 'string' ? cause.code : cause.name;
}
