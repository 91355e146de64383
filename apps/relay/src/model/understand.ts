import { UNDERSTAND_INSTRUCTIONS, type UnderstandReply, understandReplySchema } from '@phone-guide/protocol';
import { RelayError } from '../errors.ts';
import { jsonOf } from '../upstream.ts';
import type { Job } from './provider.ts';

export const UNDERSTAND: Job = {
  name: 'requests',
  instructions: UNDERSTAND_INSTRUCTIONS,
  reply: understandReplySchema,
};

export function requestsOf(text: string | null): UnderstandReply {
  const { data } = understandReplySchema.safeParse(jsonOf(text ?? ''));
  if (!data) throw new RelayError('model_malformed', { reason: text === null ? 'no text' : 'schema' });
  return data;
}
