import { type PlanReply, promptOf } from '@phone-guide/protocol';
import type { Consultation, Job } from '../machine/events.ts';
import type { CloudResult } from '../ports.ts';
import type { Errand } from './errand.ts';

const SLOW_REPLY_MS = 8000;
const STEP_DEADLINE_MS = 20_000;
const BUSY_RETRY_MS = 2000;

/** Asks the model, with one retry and one deadline for both tries. */
export async function consult(errand: Errand, job: Extract<Job, { kind: 'advise' | 'explain' }>): Promise<void> {
  const { ports, signal } = errand;
  const isStep = job.kind === 'advise';
  const replies: PlanReply[] = [];
  let retryMs = BUSY_RETRY_MS;
  const finish = (outcome: Consultation['outcome']): void =>
    errand.finish({ type: isStep ? 'advised' : 'explained', consultation: { outcome, replies } });

  async function ask(): Promise<CloudResult> {
    try {
      errand.send({ type: 'sent', text: promptOf(job.request) });
      return await ports.cloud.plan(job.request, signal);
    } catch {
      return { kind: 'failed' };
    }
  }

  /** A screen that has changed cancels the errand, so nothing is sent or believed while one is being read. */
  async function attempt(): Promise<Consultation['outcome']> {
    await errand.screenSettled();
    if (signal.aborted) return 'failed';
    const answer = await ask();
    await errand.screenSettled();
    if (answer.kind === 'busy') retryMs = answer.retryAfterMs ?? BUSY_RETRY_MS;
    if (answer.kind !== 'reply') return answer.kind;
    replies.push(answer.reply);
    return job.accepts(answer.reply) ? 'reply' : 'rejected';
  }

  errand.after(SLOW_REPLY_MS, () => errand.send({ type: isStep ? 'modelSlow' : 'repeat' }));
  errand.after(STEP_DEADLINE_MS, () => finish('timedOut'));
  const first = await attempt();
  if (retryMs >= STEP_DEADLINE_MS) return finish(first);
  if (first === 'busy') await new Promise<void>((resolve) => errand.after(retryMs, resolve));
  finish(first === 'busy' || first === 'malformed' || first === 'rejected' ? await attempt() : first);
}
