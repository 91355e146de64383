import { z } from 'zod';
import type { ModelSettings } from '../settings.ts';
import type { Completion, Provider } from './provider.ts';

const completionSchema = z.object({
  choices: z.array(
    z.object({
      finish_reason: z.string().nullish(),
      message: z.object({ content: z.string().nullish(), refusal: z.string().nullish() }),
    }),
  ),
  usage: z.object({ prompt_tokens: z.int().min(0), completion_tokens: z.int().min(0) }).nullish(),
});

const noQuotaSchema = z.object({ error: z.object({ code: z.literal('insufficient_quota') }) });

/** With its regions, such as in.api.openai.com, and Azure's copy. */
const OPENAI_HOST = /(?:^|\.)(?:api\.openai\.com|openai\.azure\.com)$/;
const STOPS = new Map<string | null | undefined, Completion['stop']>([
  ['content_filter', 'refused'],
  ['length', 'cut off'],
]);

/** Chat completions, as llama.cpp, vLLM and many hosts serve them. */
export function openAiCompatible(settings: ModelSettings<'openai'>): Provider {
  const { MODEL_URL, MODEL_KEY, MODEL_NAME, MODEL_EFFORT, MODEL_MAX_TOKENS } = settings;
  // OpenAI's own newer models refuse the name that every other server knows.
  const tokenLimit = OPENAI_HOST.test(new URL(MODEL_URL).hostname) ? 'max_completion_tokens' : 'max_tokens';
  return {
    callsFor({ name, instructions, reply }) {
      const schema = z.toJSONSchema(reply, { target: 'draft-7' });
      return (prompt) => ({
        url: `${MODEL_URL}/chat/completions`,
        headers: { authorization: MODEL_KEY && `Bearer ${MODEL_KEY}` },
        body: {
          model: MODEL_NAME,
          [tokenLimit]: MODEL_MAX_TOKENS,
          reasoning_effort: MODEL_EFFORT,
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
      return {
        text: choice?.message.content ?? '',
        stop: choice?.message.refusal ? 'refused' : STOPS.get(choice?.finish_reason),
        inputTokens: data.usage?.prompt_tokens ?? 0,
        outputTokens: data.usage?.completion_tokens ?? 0,
      };
    },
    isOutOfCredit: (body) => noQuotaSchema.safeParse(body).success,
  };
}
