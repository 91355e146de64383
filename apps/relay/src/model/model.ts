import type { ErrorCode } from '@phone-guide/protocol';
import { kindOf, RelayError } from '../errors.ts';
import type { Services } from '../services.ts';
import { DAY_MS } from '../time.ts';
import { type Answer, jsonOf } from '../upstream.ts';
import { anthropic } from './anthropic.ts';
import { openAiCompatible } from './openai.ts';
import type { Job, Provider } from './provider.ts';

/** Above what a phone sends from the fullest screen. It bounds the cost of one call. */
const MAX_PROMPT_CHARACTERS = 24_000;
const BUSY_STATUSES = [429, 503, 529];
const PASSING_STATUSES = [408, 409, 413];

/** Aborting `call` ends the model's work. The relay also does so itself, at its deadline. */
export type Ask = (phone: string, prompt: string, call: AbortController) => Promise<string | null>;

function refusalOf({ status, text }: Answer, provider: Provider): RelayError {
  let code: ErrorCode = 'model_failed';
  if (BUSY_STATUSES.includes(status)) code = provider.isOutOfCredit(jsonOf(text)) ? 'model_unavailable' : 'model_busy';
  // A wrong key or model name, or a spend limit, which Anthropic reports as a 400 or a 402.
  else if (status < 500 && !PASSING_STATUSES.includes(status)) code = 'model_unavailable';
  return new RelayError(code, { reason: `HTTP ${status}` });
}

export function createAsk({ settings, spend, upstream, metrics }: Services, job: Job): Ask {
  if (!settings.MODEL_PROVIDER) return () => Promise.reject(new RelayError('model_unavailable'));
  const provider = settings.MODEL_PROVIDER === 'anthropic' ? anthropic(settings) : openAiCompatible(settings);
  const callFor = provider.callsFor(job);

  async function ask(prompt: string, call: AbortController): Promise<Answer | RelayError> {
    const deadline = setTimeout(() => call.abort('timeout'), settings.MODEL_TIMEOUT_MS);
    const endTimer = metrics.modelSeconds.startTimer();
    metrics.modelCalls.inc();
    try {
      const answer = await upstream.call(callFor(prompt), call.signal);
      return answer.status === 200 ? answer : refusalOf(answer, provider);
    } catch (error) {
      return new RelayError('model_failed', { reason: call.signal.aborted ? call.signal.reason : kindOf(error) });
    } finally {
      clearTimeout(deadline);
      endTimer();
      metrics.modelCalls.dec();
    }
  }

  return async (phone, prompt, call) => {
    if (prompt.length > MAX_PROMPT_CHARACTERS) throw new RelayError('too_large');
    const daily = { windowMs: DAY_MS, refusal: 'model_unavailable' } as const;
    const refund = await spend([
      { name: 'steps-learner', subject: phone, max: settings.STEPS_PER_LEARNER_DAY, ...daily },
      { name: 'steps-day', max: settings.STEPS_PER_DAY, ...daily },
    ]);
    const answer = await ask(prompt, call);
    if (answer instanceof RelayError) {
      // A call that was cut short may still be billed. One that was refused is not.
      if (!call.signal.aborted) await refund();
      throw answer;
    }
    const completion = provider.completionOf(jsonOf(answer.text));
    if (!completion) throw new RelayError('model_malformed', { reason: 'not this API' });
    metrics.modelTokens.inc({ kind: 'input' }, completion.inputTokens);
    metrics.modelTokens.inc({ kind: 'output' }, completion.outputTokens);
    return completion.text;
  };
}
