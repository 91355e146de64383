import { PATHS, promptOf } from '@phone-guide/protocol';
import { describe, expect, test, vi } from 'vitest';
import type { Environment } from '../settings.ts';
import { forTest } from '../testing/cleanup.ts';
import type { Reply } from '../testing/client.ts';
import { type TestRelay, travel, useHarness } from '../testing/harness.ts';
import { type MockModel, type ModelAnswer, type ModelApi, modelBody, startMockModel } from '../testing/mock-model.ts';
import { atOnce, HELPER, LEARNER, stepRequest, tally } from '../testing/samples.ts';
import { DAY_MS } from '../time.ts';

const { start } = useHarness();

interface Rig {
  model: MockModel;
  relay: TestRelay;
  token: string;
  plan(body?: unknown): Promise<Reply>;
}

async function rig(api: ModelApi = 'openai', env: Environment = {}): Promise<Rig> {
  const model = await forTest(startMockModel(undefined, api));
  const relay = await start({ ...model.env, ...env });
  const { token } = await relay.signIn(LEARNER);
  return { model, relay, token, plan: (body = stepRequest()) => relay.post(PATHS.plan, body, token) };
}

const anthropicError = (status: number, type: string, details?: object): ModelAnswer => ({
  status,
  body: { type: 'error', error: { type, message: 'As documented.', details }, request_id: 'req_1' },
});
const stopped = (stop_reason: string, reply: ModelAnswer['reply'] = {}): ModelAnswer => ({
  body: { ...modelBody('anthropic', reply), stop_reason },
});
const chosen = (choice?: object): ModelAnswer => ({ body: { choices: choice ? [choice] : [] } });

const FAILURES: Record<ModelApi, [ModelAnswer, string][]> = {
  anthropic: [
    [anthropicError(429, 'rate_limit_error'), 'model_busy'],
    [anthropicError(529, 'overloaded_error'), 'model_busy'],
    [anthropicError(429, 'rate_limit_error', { error_code: 'enforced_spend_limit_reached' }), 'model_unavailable'],
    [anthropicError(400, 'invalid_request_error'), 'model_unavailable'],
    [anthropicError(401, 'authentication_error'), 'model_unavailable'],
    [anthropicError(402, 'billing_error'), 'model_unavailable'],
    [anthropicError(404, 'not_found_error'), 'model_unavailable'],
    [anthropicError(500, 'api_error'), 'model_failed'],
    [stopped('refusal'), 'model_failed'],
    [stopped('max_tokens'), 'model_failed'],
    [stopped('schema_enforcement_failed', '{'), 'model_malformed'],
  ],
  openai: [
    [{ status: 429, body: { error: { code: 'rate_limit_exceeded' } } }, 'model_busy'],
    [{ status: 503, body: { error: { code: 503, message: 'Loading model' } } }, 'model_busy'],
    [{ status: 429, body: { error: { code: 'insufficient_quota' } } }, 'model_unavailable'],
    [chosen(), 'model_malformed'],
    [chosen({ finish_reason: 'stop', message: { content: null, refusal: 'No.' } }), 'model_failed'],
    [chosen({ finish_reason: 'length', message: { content: '{"action":' } }), 'model_failed'],
  ],
};

const COMMON_FAILURES: [ModelAnswer, string][] = [
  [{ drop: true }, 'model_failed'],
  [{ status: 502, body: '<html>' }, 'model_failed'],
  [{ body: '' }, 'model_malformed'],
  [{ reply: 'Tap Send.' }, 'model_malformed'],
  [{ reply: { riskScore: 7 } }, 'model_malformed'],
  [{ reply: { action: 'tap', targetNodeId: 'n99' } }, 'model_malformed'],
  [{ reply: { action: 'tap', targetNodeId: null } }, 'model_malformed'],
];

describe.each(['anthropic', 'openai'] as const)('with %s', (api) => {
  test('a step comes back, and the model learns nothing of who asked', async () => {
    const { model, relay, token, plan } = await rig(api);
    expect((await relay.get(PATHS.status)).body.model).toBe(true);
    expect(await plan()).toMatchObject({ status: 200, body: { action: 'tap', targetNodeId: 'n1' } });
    expect(model.prompts).toEqual([promptOf(stepRequest())]);
    const sent = JSON.stringify(model.calls);
    expect(sent).toContain('json_schema');
    expect(sent).not.toMatch(new RegExp(`${LEARNER.slice(3)}|${token}`));
  });

  test('each failure has its code, is not retried, and passes by itself', async () => {
    const { model, plan } = await rig(api);
    const failures = [...FAILURES[api], ...COMMON_FAILURES];
    for (const [answer, code] of failures) {
      model.answer = () => answer;
      expect((await plan()).body.code, JSON.stringify(answer)).toBe(code);
    }
    expect(model.calls).toHaveLength(failures.length);
    model.answer = () => ({ reply: { action: 'back', targetNodeId: 'n99' } });
    expect((await plan()).body).toMatchObject({ action: 'back', targetNodeId: null });
  });
});

test('an action or a direction in other capitals is understood', async () => {
  const { model, plan } = await rig('anthropic');
  const answerWith = (action: string, direction: string | null): Promise<Reply> => {
    model.answer = () => ({ reply: { action, direction, targetNodeId: 'n1' } as object });
    return plan();
  };
  expect((await answerWith('Scroll', 'DOWN')).body).toMatchObject({ action: 'scroll', direction: 'down' });
  expect((await answerWith('longpress', null)).body).toMatchObject({ action: 'longPress', direction: null });
  expect((await answerWith('Down', null)).body.code).toBe('model_malformed');
});

test('a crowd of refused calls is given back in full, and the metrics name the budget that ran out', async () => {
  const { model, relay, plan } = await rig('openai', { STEPS_PER_DAY: '20', METRICS_TOKEN: 'scraper' });
  await plan();
  model.answer = () => ({ status: 529 });
  expect(tally(await atOnce(19, () => plan()))).toEqual({ model_busy: 19 });
  model.answer = () => ({});
  expect(tally(await atOnce(22, () => plan()))).toEqual({ ok: 19, model_unavailable: 3 });
  expect((await relay.get('/metrics', 'scraper')).text).toContain(
    'relay_errors_total{code="model_unavailable",reason="steps-day"} 3',
  );
});

test.each([
  [
    { action: 'tap', targetNodeId: 'n99' },
    { action: 'none', targetNodeId: null },
  ],
  [
    { action: 'shout', done: 'no' },
    { action: 'none', done: false },
  ],
  [{ riskReason: `It asks for a fee. ${'x'.repeat(382)}` }, { action: 'tap', riskReason: 'It asks for a fee.' }],
  [
    { action: 'type', text: 'x'.repeat(201) },
    { action: 'type', text: null },
  ],
  [
    { reminder: { validityDays: 0 }, direction: 'sideways' },
    { action: 'tap', reminder: null, direction: null },
  ],
])('a scam warning survives another field that is wrong (%#)', async (fields, mended) => {
  const { model, plan } = await rig();
  model.answer = () => ({ reply: JSON.stringify({ action: 'tap', targetNodeId: 'n1', riskScore: 0.97, ...fields }) });
  expect(await plan()).toMatchObject({ status: 200, body: { ...mended, riskScore: 0.97 } });
});

test('the model is asked only for what the phone reads, and the reply keeps every field', async () => {
  const { model, plan } = await rig();
  const asked = () => JSON.parse(model.calls.at(-1)?.body ?? '');
  const rest = { targetNodeId: null, text: null, direction: null, riskScore: 0 };

  model.answer = () => ({
    reply: JSON.stringify({ ...rest, action: 'none', done: true, reminder: { validityDays: 28 } }),
  });
  const reminder = { planName: '', validityDays: 28 };
  expect((await plan()).body).toEqual({ ...rest, action: 'none', done: true, say: '', riskReason: '', reminder });
  expect(JSON.stringify(asked())).not.toMatch(/\bsay\b|riskReason|planName/);
  // llama.cpp shows the model the instructions, and not the schema.
  const { required, properties } = asked().response_format.json_schema.schema;
  for (const word of [...required, ...properties.action.enum]) expect(asked().messages[0].content).toContain(word);

  const explain = () => plan({ ...stepRequest(), purpose: 'explain' });
  model.answer = () => ({ reply: '{"say":"This is a chat.","riskScore":0}' });
  expect((await explain()).body).toEqual({
    ...rest,
    action: 'none',
    done: false,
    say: 'This is a chat.',
    riskReason: '',
    reminder: null,
  });
  expect(asked().response_format.json_schema.schema.required).toEqual(['say', 'riskScore']);
  model.answer = () => ({ reply: '{"riskScore":0}' });
  expect((await explain()).body.code).toBe('model_malformed');
});

test.each([
  [{ 'retry-after': '7' }, 7],
  [{ 'retry-after': '2', 'retry-after-ms': '300' }, 1],
  [{ 'retry-after': 'Fri, 01 Jan 2100 00:00:00 GMT' }, 3600],
  [{ 'retry-after': 'soon' }, undefined],
])("the provider's wait reaches the phone (%o)", async (headers, seconds) => {
  const { model, plan } = await rig();
  model.answer = () => ({ status: 429, headers });
  const { body } = await plan();
  expect([body.code, body.retryAfterSeconds]).toEqual(['model_busy', seconds]);
});

test('a thinking block before the answer is passed over', async () => {
  const { model, plan } = await rig('anthropic');
  const body = modelBody('anthropic', { done: true }) as { content: object[] };
  body.content.unshift({ type: 'thinking', thinking: '', signature: 'x' });
  model.answer = () => ({ body });
  expect((await plan()).body.done).toBe(true);
});

test('with no model, the status says so and a step is unavailable', async () => {
  const relay = await start({ ANTHROPIC_API_KEY: 'left in the shell' });
  expect((await relay.get(PATHS.status)).body).toEqual({ model: false, delivery: 'terminal' });
  const { token } = await relay.signIn(LEARNER);
  expect(await relay.post(PATHS.plan, stepRequest(), token)).toMatchObject({
    status: 503,
    body: { code: 'model_unavailable' },
  });
});

test('no token, a bad request or an outsize screen never reaches the model', async () => {
  const { model, relay, plan } = await rig();
  expect((await relay.post(PATHS.plan, stepRequest(), 'made-up')).status).toBe(401);
  expect((await plan(stepRequest('goal', Array(301).fill('a')))).status).toBe(400);
  expect((await plan(stepRequest('goal', Array(300).fill('a'.repeat(200))))).status).toBe(413);
  expect(model.calls).toEqual([]);
});

test('the budgets per learner and per day hold across two relays and a new account', async () => {
  const budgets = { STEPS_PER_LEARNER_DAY: '4', STEPS_PER_DAY: '6' };
  const { model, relay, token, plan } = await rig('openai', budgets);
  const second = await start({ ...model.env, ...budgets });
  const flood = async (phone: string): Promise<Record<string, number>> => {
    const session = await relay.signIn(phone);
    return tally(
      await atOnce(8, (index) => (index % 2 ? relay : second).post(PATHS.plan, stepRequest(), session.token)),
    );
  };
  model.answer = () => ({ status: 529 });
  expect((await plan()).body.code).toBe('model_busy');
  model.answer = () => ({});
  expect(await flood(LEARNER)).toEqual({ ok: 4, model_unavailable: 4 });
  await relay.call('DELETE', PATHS.account, { token });
  expect(await flood(LEARNER)).toEqual({ model_unavailable: 8 });
  expect(await flood(HELPER)).toEqual({ ok: 2, model_unavailable: 6 });
  expect(model.calls).toHaveLength(7);
  travel(DAY_MS);
  expect(await flood(LEARNER)).toEqual({ ok: 4, model_unavailable: 4 });
});

test('the model call is aborted when the phone hangs up', async () => {
  const { model, relay, token } = await rig();
  const phone = new AbortController();
  model.answer = () => {
    phone.abort();
    return { delayMs: 60_000 };
  };
  await expect(relay.call('POST', PATHS.plan, { body: stepRequest(), token, signal: phone.signal })).rejects.toThrow();
  await vi.waitFor(() => expect(model.calls[0]?.aborted).toBe(true), 10_000);
  await vi.waitFor(() => expect(relay.logs.join('')).toContain('hung up'), 10_000);
  expect(relay.logs.join('')).not.toContain('model_failed');
});

test('a model that hangs is given up at the deadline', async () => {
  const { model, plan } = await rig('openai', { MODEL_TIMEOUT_MS: '50' });
  model.answer = () => ({ delayMs: 60_000 });
  expect((await plan()).body.code).toBe('model_failed');
});

test('shutdown waits for a step in flight', async () => {
  const { model, relay, plan } = await rig();
  const closing = Promise.withResolvers();
  model.answer = () => {
    closing.resolve(relay.close());
    return { delayMs: 200 };
  };
  expect((await plan()).status).toBe(200);
  await closing.promise;
  await expect(plan()).rejects.toThrow();
});
