import { z } from 'zod';
import { MAX_GOAL_CHARACTERS } from './plan.ts';

export const MAX_HEARD_REQUESTS = 3;
export const MAX_OFFERED_INTENTS = 12;
const MAX_HEARD_SLOTS = 40;

export const waySchema = z.enum(['on', 'off', 'up', 'down']);
export type Way = z.infer<typeof waySchema>;

/** What a stretch of a sentence can stand for. training/README.md describes each. */
export const SLOT_TAGS = [
  'person',
  'number',
  'amount',
  'days',
  'data',
  'cheap',
  'long',
  'item',
  'count',
  'drop',
  'time',
  'part',
  'date',
  'lead',
  'about',
  'text',
  'query',
  'app',
  'list',
] as const;
export type SlotTag = (typeof SLOT_TAGS)[number];

const intentSchema = z.string().regex(/^[a-zA-Z]{1,40}$/);

export const understandRequestSchema = z.object({
  /** Redacted. A masked value stands as a numbered placeholder, such as `[number1]`. */
  text: z.string().min(1).max(MAX_GOAL_CHARACTERS),
  /** The intent of the task that is under way. */
  running: intentSchema.nullable(),
  /** The phone's own guesses, beside the everyday intents that the instructions always list. */
  offered: z.array(z.object({ intent: intentSchema, does: z.string().max(80) })).max(MAX_OFFERED_INTENTS),
});
export type UnderstandRequest = z.infer<typeof understandRequestSchema>;

/** It holds no words to speak: an intent is an id, and a slot counts only if its words are the learner's own. */
export const understandReplySchema = z.object({
  requests: z
    .array(
      z.object({
        intent: z.string().max(40),
        way: waySchema.nullable(),
        slots: z
          .array(z.object({ tag: z.enum(SLOT_TAGS), words: z.string().max(MAX_GOAL_CHARACTERS) }))
          .max(MAX_HEARD_SLOTS),
      }),
    )
    .max(MAX_HEARD_REQUESTS),
});
export type UnderstandReply = z.infer<typeof understandReplySchema>;
