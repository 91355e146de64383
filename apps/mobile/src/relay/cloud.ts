import type { Cloud, CloudResult } from '@phone-guide/guide';
import type { SignedInRelay } from './client.ts';
import type { RelayError, RelayProblem } from './error.ts';

const RESULTS: Partial<Record<RelayProblem, Exclude<CloudResult['kind'], 'reply'>>> = {
  model_busy: 'busy',
  too_many_requests: 'busy',
  model_malformed: 'malformed',
  model_unavailable: 'unavailable',
  unauthorized: 'unavailable',
  unreachable: 'offline',
};

/** The engine's port to the model. `current` gives null without a sign-in, or when the relay has no model. */
export const cloudOf = (current: () => SignedInRelay | null): Cloud => ({
  isAvailable: () => current() !== null,
  plan: async (request, signal) =>
    (await current()
      ?.plan(request, signal)
      .then(
        (reply): CloudResult => ({ kind: 'reply', reply }),
        ({ problem }: RelayError): CloudResult => ({ kind: RESULTS[problem] ?? 'failed' }),
      )) ?? { kind: 'unavailable' },
  understand: async (utterance, signal) =>
    current()
      ?.understand(utterance, signal)
      .catch(() => null) ?? null,
});
