import { PATHS, UNDERSTAND_INSTRUCTIONS } from '@phone-guide/protocol';
import { expect, test } from 'vitest';
import { forTest } from '../testing/cleanup.ts';
import { useHarness } from '../testing/harness.ts';
import { type ModelApi, startMockModel } from '../testing/mock-model.ts';
import { LEARNER, stepRequest } from '../testing/samples.ts';

const { start } = useHarness();

const REQUEST = {
  text: 'मोहन को नहीं "शोभा" को\nफ़ोन लगाओ',
  running: 'recharge',
  offered: [{ intent: 'speaker', does: 'loudspeaker' }],
};
const CALL = { intent: 'call', way: null, slots: [{ tag: 'person', words: 'शोभा' }] };

async function rig(api: ModelApi, env = {}) {
  const model = await forTest(startMockModel(() => ({ reply: JSON.stringify({ requests: [CALL] }) }), api));
  const relay = await start({ ...model.env, ...env });
  const { token } = await relay.signIn(LEARNER);
  return { model, relay, token, understand: () => relay.post(PATHS.understand, REQUEST, token) };
}

test.each(['anthropic', 'openai'] as const)(
  'with %s, a sentence goes as quoted data and requests come back',
  async (api) => {
    const { model, relay, understand } = await rig(api);
    expect((await understand()).body).toEqual({ requests: [CALL] });
    expect(model.prompts).toEqual([
      `Running: recharge\nOffered: speaker "loudspeaker"\nText: "मोहन को नहीं 'शोभा' को फ़ोन लगाओ"`,
    ]);
    expect(model.calls[0]?.body).toContain(JSON.stringify(UNDERSTAND_INSTRUCTIONS));
    expect((await relay.post(PATHS.understand, REQUEST)).status).toBe(401);
    model.answer = () => ({ reply: 'They want to call.' });
    expect((await understand()).body.code).toBe('model_malformed');
  },
);

test('a danger survives a wrong slot or way', async () => {
  const { model, understand } = await rig('anthropic');
  const slots = [
    { tag: 'Amount', words: '5000' },
    { tag: 'bank', words: 'SBI' },
  ];
  model.answer = () => ({
    reply: JSON.stringify({ requests: [{ intent: 'moneyLost', way: 'gone', slots }, {}, CALL, CALL, CALL] }),
  });
  expect((await understand()).body.requests).toEqual([
    { intent: 'moneyLost', way: null, slots: [{ tag: 'amount', words: '5000' }] },
    CALL,
    CALL,
  ]);
});

test('sentences and steps share one budget', async () => {
  const { relay, token, understand } = await rig('openai', { STEPS_PER_LEARNER_DAY: '1' });
  expect((await understand()).status).toBe(200);
  expect((await relay.post(PATHS.plan, stepRequest(), token)).body.code).toBe('model_unavailable');
});

test('the goal as the phone understood it reaches the model', async () => {
  const { model, relay, token } = await rig('openai');
  await relay.post(PATHS.plan, { ...stepRequest(), understood: 'send a photo to "Asha"' }, token);
  expect(model.prompts[0]).toContain(`\nUnderstood as: "send a photo to 'Asha'"\n`);
});
