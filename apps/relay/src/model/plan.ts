import {
  EXPLAIN_INSTRUCTIONS,
  MAX_SAY_CHARACTERS,
  modelStepSchema,
  PLAN_INSTRUCTIONS,
  type PlanReply,
  type PlanRequest,
  planReplySchema,
} from '@phone-guide/protocol';
import { z } from 'zod';
import { RelayError } from '../errors.ts';
import { inAnyCase } from './mend.ts';
import type { Job } from './provider.ts';

/** Below the phone's own level of doubt. From here a warning matters more than a second try at the step. */
const WARNING_RISK = 0.3;
const TARGETED_ACTIONS = ['tap', 'type', 'longPress'];

export const STEP: Job = { name: 'step', instructions: PLAN_INSTRUCTIONS, reply: modelStepSchema };
export const EXPLAIN: Job = {
  name: 'explanation',
  instructions: EXPLAIN_INSTRUCTIONS,
  reply: planReplySchema.pick({ say: true, riskScore: true }),
};

const { action, targetNodeId, text, direction, done, riskScore, reminder } = planReplySchema.shape;
const { planName, validityDays } = reminder.unwrap().shape;

/** A sentence cut in the middle could say the opposite, so it ends at the last whole one. */
function shortened(words: string): string {
  if (words.length <= MAX_SAY_CHARACTERS) return words;
  return /^.*[.!?।](?=\s)/s.exec(words.slice(0, MAX_SAY_CHARACTERS))?.[0] ?? '';
}

const sentences = z.string().transform(shortened).catch('');

/** A server may ignore the schema, and Anthropic's ignores its bounds. Only the risk has to be right. */
const mendedSchema = z.object({
  riskScore,
  action: inAnyCase(action.options).nullable().catch(null),
  targetNodeId: targetNodeId.catch(null),
  text: text.catch(null),
  direction: inAnyCase(direction.unwrap().options).nullable().catch(null),
  done: done.catch(false),
  say: sentences,
  riskReason: sentences,
  reminder: z
    .object({ planName: planName.catch(''), validityDays })
    .nullable()
    .catch(null),
});

/** The reply for the phone. A step that cannot be followed is refused, unless that would lose a scam warning. */
export function stepOf(answer: unknown, { screen, purpose }: PlanRequest): PlanReply {
  const { data } = mendedSchema.safeParse(answer);
  if (!data) throw new RelayError('model_malformed', { reason: 'schema' });
  const targetNodeId = screen.nodes.some(({ id }) => id === data.targetNodeId) ? data.targetNodeId : null;
  const action = targetNodeId === null && TARGETED_ACTIONS.includes(data.action ?? '') ? null : data.action;
  const isUsable = purpose === 'explain' ? data.say !== '' : action !== null || data.done;
  if (!isUsable && data.riskScore < WARNING_RISK)
    throw new RelayError('model_malformed', { reason: purpose === 'step' && data.action ? 'target' : 'schema' });
  return { ...data, action: action ?? 'none', targetNodeId };
}
