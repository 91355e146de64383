import { PATHS } from '@phone-guide/protocol';
import { expect, test } from 'vitest';
import { forTest } from '../testing/cleanup.ts';
import { travel, useHarness } from '../testing/harness.ts';
import { startMockModel } from '../testing/mock-model.ts';
import { atOnce, numbered, stepRequest } from '../testing/samples.ts';
import { HOUR_MS } from '../time.ts';

const { start } = useHarness();

async function rig(env: Record<string, string>) {
  const model = await forTest(startMockModel());
  const relay = await start({ ...model.env, TRUSTED_PROXIES: 'loopback', ...env });
  const tokens = await atOnce(24, async (index) => (await relay.signIn(numbered(index))).token);
  const ask = (learner: number, network = learner) =>
    relay.call('POST', PATHS.plan, {
      body: stepRequest(),
      token: tokens[learner],
      headers: { 'x-forwarded-for': `2001:db8:${network}:${learner}::1` },
    });
  /** How many steps the learner gets before the first refusal. */
  const useUp = async (learner: number, network = learner): Promise<number> => {
    let steps = 0;
    while ((await ask(learner, network)).status === 200) steps++;
    return steps;
  };
  return { model, ask, useUp };
}

// An hour's share is 30, the reserve starts at 180, and a learner's first 2 steps are light use.
const BUDGETS = { STEPS_PER_DAY: '240', STEPS_PER_LEARNER_DAY: '20' };

test("many accounts get the day's cap an hour at a time, and leave a reserve for light use", async () => {
  const { ask, useUp } = await rig(BUDGETS);
  const hours: number[] = [];
  for (let hour = 0; hour < 7; hour++) {
    hours.push((await useUp(2 * hour)) + (await useUp(2 * hour + 1)));
    if (hour === 0) expect((await ask(1)).body.retryAfterSeconds).toBeLessThanOrEqual(3600);
    travel(HOUR_MS);
  }
  expect(hours).toEqual([30, 30, 30, 30, 30, 30, 4]);
  expect(await useUp(20)).toBe(2);
  expect((await ask(20)).body).toMatchObject({ code: 'model_unavailable', retryAfterSeconds: expect.any(Number) });
});

test("one network's accounts get neither a whole hour nor more than half of the day", async () => {
  const { useUp } = await rig(BUDGETS);
  expect([await useUp(0, 99), await useUp(1, 99), await useUp(23)]).toEqual([20, 2, 8]);
  let steps = 22;
  for (let learner = 2; learner < 9; learner++) {
    travel(HOUR_MS);
    steps += await useUp(learner, 99);
  }
  expect([steps, await useUp(22)]).toEqual([120, 20]);
});

test.each([{ cut: true }, { drop: true }, { status: 504 }])('a call that may be billed (%o) counts', async (answer) => {
  const { model, ask } = await rig({ STEPS_PER_LEARNER_DAY: '1' });
  model.answer = () => answer;
  expect([(await ask(0)).body.code, (await ask(0)).body.code]).toEqual(['model_failed', 'model_unavailable']);
});

test('a call to a model that is not running does not count', async () => {
  const stopped = await startMockModel();
  await stopped.close();
  const { ask } = await rig({ ...stopped.env, STEPS_PER_LEARNER_DAY: '1' });
  expect([(await ask(0)).body.code, (await ask(0)).body.code]).toEqual(['model_failed', 'model_failed']);
});
