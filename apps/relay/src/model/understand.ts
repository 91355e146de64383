import {
  MAX_HEARD_REQUESTS,
  SLOT_TAGS,
  UNDERSTAND_INSTRUCTIONS,
  type UnderstandReply,
  understandReplySchema,
  waySchema,
} from '@phone-guide/protocol';
import { z } from 'zod';
import { RelayError } from '../errors.ts';
import { fittingItems, inAnyCase } from './mend.ts';
import type { Job } from './provider.ts';

export const UNDERSTAND: Job = {
  name: 'requests',
  instructions: UNDERSTAND_INSTRUCTIONS,
  reply: understandReplySchema,
};

const request = understandReplySchema.shape.requests.element;
const { slots } = request.shape;
const slot = slots.element.extend({ tag: inAnyCase(SLOT_TAGS) });

/** A wrong slot must not cost the request, which may be a danger. The phone asks for a value that is missing. */
const mendedSchema = z.object({
  requests: fittingItems(
    request.extend({
      way: inAnyCase(waySchema.options).nullable().catch(null),
      slots: fittingItems(slot)
        .refine((kept) => slots.safeParse(kept).success)
        .catch([]),
    }),
  ).transform((requests) => requests.slice(0, MAX_HEARD_REQUESTS)),
});

export function requestsOf(answer: unknown): UnderstandReply {
  const { data } = mendedSchema.safeParse(answer);
  if (!data) throw new RelayError('model_malformed', { reason: 'schema' });
  return data;
}
