import type { z } from 'zod';
import type { Call } from '../upstream.ts';

/** What stays the same in every call of one kind. */
export interface Job {
  name: string;
  instructions: string;
  reply: z.ZodType;
}

export interface Completion {
  text: string;
  /** Why the text is not the model's whole answer. */
  stop?: 'refused' | 'cut off';
  inputTokens: number;
  outputTokens: number;
}

/** One model API's wire format. With 1,000 calls in flight, the providers' own SDKs hold 70 MB more. */
export interface Provider {
  callsFor(job: Job): (prompt: string) => Call;
  /** Null when the body is not this API's reply. */
  completionOf(body: unknown): Completion | null;
  /** Whether a 429 means that the money has run out, which no retry mends. */
  isOutOfCredit(body: unknown): boolean;
}
