import { z } from 'zod';
import type { ModelSettings } from '../settings.ts';
import type { Completion, Provider } from './provider.ts';

const API_VERSION = '2023-06-01';
/** The API answers 400 to these keywords, so the model is told them in words, and the relay checks them. */
const BOUNDS = ['minimum', 'maximum', 'minLength', 'maxLength', 'maxItems'] as const;

const schemaOf = (reply: z.ZodType): object =>
  z.toJSONSchema(reply, {
    target: 'draft-7',
    override({ jsonSchema }) {
      const bounds = BOUNDS.filter((bound) => bound in jsonSchema);
      if (bounds.length > 0) jsonSchema.description = bounds.map((bound) => `${bound} ${jsonSchema[bound]}`).join(', ');
      for (const bound of bounds) delete jsonSchema[bound];
    },
  });

const messageSchema = z.object({
  content: z.array(z.object({ type: z.string(), text: z.string().optional() })),
  stop_reason: z.string().nullable(),
  usage: z.object({ input_tokens: z.int().min(0), output_tokens: z.int().min(0) }),
});

const spendLimitSchema = z.object({
  error: z.object({ details: z.object({ error_code: z.literal('enforced_spend_limit_reached') }) }),
});

const STOPS = new Map<string | null, Completion['stop']>([
  ['refusal', 'refused'],
  ['max_tokens', 'cut off'],
  ['model_context_window_exceeded', 'cut off'],
]);

export function anthropic(settings: ModelSettings<'anthropic'>): Provider {
  const { MODEL_URL, MODEL_KEY, MODEL_NAME, MODEL_MAX_TOKENS } = settings;
  // Thinking would keep the learner waiting. Larger models refuse to switch it off, and older ones know no effort.
  const effort = settings.MODEL_EFFORT ?? (MODEL_NAME.includes('haiku') ? 'none' : undefined);
  return {
    callsFor({ instructions, reply }) {
      const schema = schemaOf(reply);
      return (prompt) => ({
        url: `${MODEL_URL}/messages`,
        headers: { 'x-api-key': MODEL_KEY, 'anthropic-version': API_VERSION },
        body: {
          model: MODEL_NAME,
          max_tokens: MODEL_MAX_TOKENS,
          thinking: effort === 'none' ? { type: 'disabled' } : undefined,
          output_config: { effort: effort === 'none' ? undefined : effort, format: { type: 'json_schema', schema } },
          system: [{ type: 'text', text: instructions }],
          messages: [{ role: 'user', content: [{ type: 'text', text: prompt }] }],
        },
      });
    },
    completionOf(body) {
      const { data } = messageSchema.safeParse(body);
      if (!data) return null;
      return {
        text: data.content.find(({ type }) => type === 'text')?.text ?? '',
        stop: STOPS.get(data.stop_reason),
        inputTokens: data.usage.input_tokens,
        outputTokens: data.usage.output_tokens,
      };
    },
    isOutOfCredit: (body) => spendLimitSchema.safeParse(body).success,
  };
}
