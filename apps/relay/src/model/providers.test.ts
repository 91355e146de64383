import { createAnthropic } from '@ai-sdk/anthropic';
import { expect, test } from 'vitest';
import { z } from 'zod';
import { type ModelSettings, readSettings } from '../settings.ts';
import { forTest } from '../testing/cleanup.ts';
import { startMockModel } from '../testing/mock-model.ts';
import { Upstream } from '../upstream.ts';
import { anthropic } from './anthropic.ts';
import { openAiCompatible } from './openai.ts';
import { EXPLAIN, STEP } from './plan.ts';
import { UNDERSTAND } from './understand.ts';

test.each([
  [STEP, 'claude-haiku-5-5', undefined, { reasoning: 'none' }],
  [UNDERSTAND, 'claude-haiku-5-5', undefined, { reasoning: 'none' }],
  [EXPLAIN, 'claude-sonnet-5-5', undefined, {}],
  [STEP, 'claude-haiku-5-5', 'low', { providerOptions: { anthropic: { effort: 'low' } } }],
] as const)(
  "the Anthropic request is the one that the AI SDK's provider makes (%#)",
  async (job, name, effort, options) => {
    const model = await forTest(startMockModel(undefined, 'anthropic'));
    const settings = readSettings({
      ...model.env,
      MODEL_NAME: name,
      MODEL_EFFORT: effort,
    }) as ModelSettings<'anthropic'>;
    const upstream = await forTest(Promise.resolve(new Upstream()));
    await upstream.call(anthropic(settings).callsFor(job)('a prompt'), new AbortController().signal);
    await createAnthropic({ baseURL: model.env.MODEL_URL, apiKey: model.env.MODEL_KEY })(name).doGenerate({
      ...options,
      maxOutputTokens: 4000,
      responseFormat: { type: 'json', schema: z.toJSONSchema(job.reply, { target: 'draft-7' }) as object },
      prompt: [
        { role: 'system', content: job.instructions },
        { role: 'user', content: [{ type: 'text', text: 'a prompt' }] },
      ],
    });
    const [ours, theirs] = model.calls.map(({ url, headers, body }) => ({
      url,
      headers: [headers['x-api-key'], headers['anthropic-version'], headers['content-type']],
      body: JSON.parse(body, (key, value) => (key === 'description' ? undefined : value)),
    }));
    expect(ours).toEqual(theirs);
  },
);

test.each([
  ['api.openai.com', 'max_completion_tokens'],
  ['in.api.openai.com', 'max_completion_tokens'],
  ['guide.openai.azure.com', 'max_completion_tokens'],
  ['api.openai.com.example', 'max_tokens'],
  ['localhost', 'max_tokens'],
])('a request for %s carries the effort, and its room as %s', (host, room) => {
  const settings = readSettings({
    MODEL_PROVIDER: 'openai',
    MODEL_URL: `https://${host}/v1`,
    MODEL_NAME: 'thinker',
    MODEL_EFFORT: 'low',
    MODEL_MAX_TOKENS: '9000',
  });
  expect(openAiCompatible(settings as ModelSettings<'openai'>).callsFor(STEP)('a prompt').body).toEqual({
    model: 'thinker',
    [room]: 9000,
    reasoning_effort: 'low',
    response_format: { type: 'json_schema', json_schema: { name: 'step', strict: true, schema: expect.anything() } },
    messages: [
      { role: 'system', content: STEP.instructions },
      { role: 'user', content: 'a prompt' },
    ],
  });
});
