import { z } from 'zod';
import type { ModelSettings } from '../settings.ts';
import { MAX_OUTPUT_TOKENS, type Provider } from './provider.ts';

const completionSchema = z.object({
  choices: z.array(
    z.object({ finish_reason: z.string().nullish(), message: z.object({ content: z.string().nullish() }) }),
  ),
  usage: z.object({ prompt_tokens: z.int().min(0), completion_tokens: z.int().min(0) }).nullish(),
});

const noQuotaSchema = z.object({ error: z.object({ code: z.literal('insufficient_quota') }) });

/** Chat completions, as llama.cpp, vLLM and many hosts serve them. */
export function openAiCompatible({ MODEL_URL, MODEL_KEY, MODEL_NAME }: ModelSettings): Provider {
  // OpenAI's own newer models refuse the name that every other server knows.
  const tokenLimit = new URL(MODEL_URL).hostname === 'api.openai.com' ? 'max_completion_tokens' : 'max_tokens';
  return {
    callsFor({ name, instructions, reply }) {
      const schema = z.toJSONSchema(reply, { target: 'draft-7' });
      return (prompt) => ({
        url: `${MODEL_URL}/chat/completions`,
        headers: { authorization: MODEL_KEY && `Bearer ${MODEL_KEY}` },
        body: {
          model: MODEL_NAME,
          [tokenLimit]: MAX_OUTPUT_TOKENS,
          response_format: { type: 'json_schema', json_schema: { name, strict: true, schema } },
          messages: [
            { role: 'system', content: instructions },
            { role: 'user', content: prompt },
          ],
        },
      });
    },
    completionOf(body) {
      const { data } = completionSchema.safeParse(body);
      if (!data) return null;
      const [choice] = data.choices;
      const isCutOff = choice?.finish_reason === 'length' || choice?.finish_reason === 'content_filter';
      return {
        text: isCutOff ? null : (choice?.message.content ?? null),
        inputTokens: data.usage?.prompt_tokens ?? 0,
        outputTokens: data.usage?.completion_tokens ?? 0,
      };
    },
    isOutOfCredit: (body) => noQuotaSchema.safeParse(body).success,
  };
}
