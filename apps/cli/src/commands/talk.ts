import { Conversation } from '@phone-guide/practice/simulation';
import { z } from 'zod';
import { textSchema } from '../inputs.ts';

const MAX_UTTERANCES = 20;

const rowSchema = z.object({
  speaks: z.enum(['hi', 'en']),
  says: z
    .array(z.object({ text: textSchema, seeing: textSchema.optional(), stop: z.boolean().optional() }))
    .min(1)
    .max(MAX_UTTERANCES),
  knows: z.array(textSchema).default([]),
});

export function answer(row: unknown): Promise<object> {
  return new Conversation(rowSchema.parse(row)).run();
}
