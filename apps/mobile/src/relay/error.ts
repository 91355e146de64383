import { type ErrorCode, type ErrorReply, errorReplySchema } from '@phone-guide/protocol';
import { isAxiosError } from 'axios';

/**
 * `unreachable` is no answer at all. `relay_down` is a proxy's word that the relay behind it did not answer.
 * `bad_reply` is any other answer that is not the relay's, such as a Wi-Fi login page.
 */
export type RelayProblem = ErrorCode | 'unreachable' | 'relay_down' | 'bad_reply';

type Details = Pick<ErrorReply, 'retryAfterSeconds' | 'triesLeft' | 'expiresInSeconds'>;

/** Holds no token and no request body, unlike axios's own errors. */
export class RelayError extends Error {
  readonly problem: RelayProblem;
  readonly details: Details;

  constructor(problem: RelayProblem, details: Details = {}) {
    super(`The relay call failed: ${problem}`);
    this.name = 'RelayError';
    this.problem = problem;
    this.details = details;
  }
}

export const isRelayProblem = (error: unknown, problem: RelayProblem): boolean =>
  error instanceof RelayError && error.problem === problem;

export function relayErrorOf(error: unknown): RelayError {
  if (!isAxiosError(error)) return new RelayError('bad_reply');
  if (!error.response) return new RelayError('unreachable');
  const { data } = errorReplySchema.safeParse(error.response.data);
  if (data) return new RelayError(data.code, data);
  const { status } = error.response;
  if (status === 429) return new RelayError('too_many_requests');
  // 511 is a Wi-Fi login page.
  return new RelayError(status >= 500 && status !== 511 ? 'relay_down' : 'bad_reply');
}
