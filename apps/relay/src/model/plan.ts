import { PLAN_INSTRUCTIONS, type PlanReply, type PlanRequest, planReplySchema } from '@phone-guide/protocol';
import { z } from 'zod';
import { RelayError } from '../errors.ts';
import { jsonOf } from '../upstream.ts';
import type { Job } from './provider.ts';

export const PLAN: Job = { name: 'step', instructions: PLAN_INSTRUCTIONS, reply: planReplySchema };

const { action, direction } = planReplySchema.shape;
const CHOICES = new Map([...action.options, ...direction.unwrap().options].map((word) => [word.toLowerCase(), word]));
const choiceOf = (word: unknown): unknown => (typeof word === 'string' && CHOICES.get(word.toLowerCase())) || word;

/** Anthropic's structured outputs do not guarantee the capitals of an enum's value. */
const modelReplySchema = planReplySchema.extend({
  action: z.preprocess(choiceOf, action),
  direction: z.preprocess(choiceOf, direction),
});

/** A server may ignore the schema, and no schema says which ids are on this screen. */
export function stepOf(text: string | null, { screen, purpose }: PlanRequest): PlanReply {
  const { data: reply } = modelReplySchema.safeParse(jsonOf(text ?? ''));
  if (!reply) throw new RelayError('model_malformed', { reason: text === null ? 'no text' : 'schema' });
  if (screen.nodes.some(({ id }) => id === reply.targetNodeId)) return reply;
  const needsTarget = purpose === 'step' && !reply.done && ['tap', 'type', 'longPress'].includes(reply.action);
  if (needsTarget) throw new RelayError('model_malformed', { reason: 'target' });
  return { ...reply, targetNodeId: null };
}
