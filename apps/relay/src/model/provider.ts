import type { z } from 'zod';
import type { Call } from '../upstream.ts';

/** Room for the longest reply that the schema allows, in Hindi. */
export const MAX_OUTPUT_TOKENS = 1024;

/** What stays the same in every call of one kind. */
export interface Job {
  name: string;
  instructions: string;
  reply: z.ZodType;
}

interface Completion {
  /** Null when the model refused or was cut off. */
  text: string | null;
  inputTokens: number;
  outputTokens: number;
}

/** One model API's wire format. They are spoken directly: the AI SDK held over 300 MB at 1,000 calls in flight. */
export interface Provider {
  callsFor(job: Job): (prompt: string) => Call;
  /** Null when the body is not this API's reply. */
  completionOf(body: unknown): Completion | null;
  /** Whether a 429 means that the money has run out, which no retry mends. */
  isOutOfCredit(body: unknown): boolean;
}
