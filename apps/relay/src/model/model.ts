import { kindOf, RelayError } from '../errors.ts';
import type { Services } from '../services.ts';
import { type Answer, GATEWAY_TIMEOUT, jsonOf, neverArrived } from '../upstream.ts';
import { anthropic } from './anthropic.ts';
import { type Asker, budgetsOf } from './budget.ts';
import { openAiCompatible } from './openai.ts';
import type { Job, Provider } from './provider.ts';

/** Above what a phone sends from the fullest screen. It bounds the cost of one call. */
const MAX_PROMPT_CHARACTERS = 24_000;
const BUSY_STATUSES = [429, 503, 529];
const PASSING_STATUSES = [408, 409, 413];
const MAX_WAIT_SECONDS = 3600;

/** Gives the model's JSON, unchecked. Aborting `call` ends its work, as the relay does at its own deadline. */
export type Ask = (asker: Asker, prompt: string, call: AbortController) => Promise<unknown>;

/** Providers give the wait in milliseconds, in seconds or as a date. */
function waitOf(headers: Answer['headers']): number | undefined {
  const after = String(headers['retry-after']);
  const seconds = Number(headers['retry-after-ms']) / 1000 || Number(after) || (Date.parse(after) - Date.now()) / 1000;
  return seconds > 0 ? Math.min(Math.ceil(seconds), MAX_WAIT_SECONDS) : undefined;
}

function refusalOf({ status, headers, text }: Answer, provider: Provider): RelayError {
  const reason = `HTTP ${status}`;
  if (BUSY_STATUSES.includes(status) && !provider.isOutOfCredit(jsonOf(text)))
    return new RelayError('model_busy', { reason, retryAfterSeconds: waitOf(headers) });
  // A wrong key or model name, or a spend limit, which Anthropic reports as a 400, a 402 or a 429.
  const isLasting = status < 500 && !PASSING_STATUSES.includes(status);
  return new RelayError(isLasting ? 'model_unavailable' : 'model_failed', { reason });
}

export function createAsk({ settings, spend, upstream, metrics }: Services, job: Job): Ask {
  if (!settings.MODEL_PROVIDER) return () => Promise.reject(new RelayError('model_unavailable'));
  const provider = settings.MODEL_PROVIDER === 'anthropic' ? anthropic(settings) : openAiCompatible(settings);
  const callFor = provider.callsFor(job);

  async function send(prompt: string, call: AbortController): Promise<Answer> {
    const deadline = setTimeout(() => call.abort('timeout'), settings.MODEL_TIMEOUT_MS);
    const endTimer = metrics.modelSeconds.startTimer();
    metrics.modelCalls.inc();
    try {
      return await upstream.call(callFor(prompt), call.signal);
    } finally {
      clearTimeout(deadline);
      endTimer();
      metrics.modelCalls.dec();
    }
  }

  return async (asker, prompt, call) => {
    if (prompt.length > MAX_PROMPT_CHARACTERS) throw new RelayError('too_large');
    const refund = await spend(budgetsOf(asker, settings));
    // Only a call that surely was not billed is given back.
    const answer = await send(prompt, call).catch(async (error: unknown) => {
      if (neverArrived(error)) await refund();
      throw new RelayError('model_failed', { reason: call.signal.aborted ? call.signal.reason : kindOf(error) });
    });
    if (answer.status !== 200) {
      if (answer.status !== GATEWAY_TIMEOUT) await refund();
      throw refusalOf(answer, provider);
    }
    const completion = provider.completionOf(jsonOf(answer.text));
    if (!completion) throw new RelayError('model_malformed', { reason: 'not this API' });
    metrics.modelTokens.inc({ kind: 'input' }, completion.inputTokens);
    metrics.modelTokens.inc({ kind: 'output' }, completion.outputTokens);
    // Not `model_malformed`, which the phone sends again: the same request would end the same way.
    if (completion.stop) throw new RelayError('model_failed', { reason: completion.stop });
    return jsonOf(completion.text);
  };
}
