import type { Cloud, CloudResult } from '@phone-guide/guide';
import type { SignedInRelay } from './client.ts';
import type { RelayError, RelayProblem } from './error.ts';

type Failure = Exclude<CloudResult, { kind: 'reply' }>;

const RESULTS: Partial<Record<RelayProblem, Failure['kind']>> = {
  model_busy: 'busy',
  too_many_requests: 'busy',
  relay_down: 'busy',
  model_malformed: 'malformed',
  model_unavailable: 'unavailable',
  unauthorized: 'unavailable',
  unreachable: 'offline',
};

function failureOf({ problem, details: { retryAfterSeconds } }: RelayError): Failure {
  const kind = RESULTS[problem] ?? 'failed';
  if (retryAfterSeconds === undefined) return { kind };
  // Only a budget comes back by itself.
  return { kind: kind === 'unavailable' ? 'budget' : 'busy', retryAfterMs: retryAfterSeconds * 1000 };
}

/** The engine's port to the model. `current` gives null without a sign-in, or when the relay has no model. */
export const cloudOf = (current: () => SignedInRelay | null): Cloud => ({
  isAvailable: () => current() !== null,
  plan: async (request, signal) =>
    (await current()
      ?.plan(request, signal)
      .then((reply): CloudResult => ({ kind: 'reply', reply }), failureOf)) ?? { kind: 'unavailable' },
  understand: async (utterance, signal) =>
    current()
      ?.understand(utterance, signal)
      .catch(() => null) ?? null,
});
