import { randomUUID } from 'node:crypto';
import { startMockServer } from '@phone-guide/relay/testing';
import { expect, it, onTestFinished } from 'vitest';
import { RelayClient } from './index.ts';

const STATUS = { model: false, delivery: 'sms' };
const PHONE = { phone: '+919000000001' };

/** Gives the answers in turn, and then the last one again. */
async function relayThatAnswers(...answers: object[]) {
  const server = await startMockServer(() => (answers.length > 1 ? answers.shift() : answers[0]) ?? {});
  onTestFinished(server.close);
  return { client: new RelayClient(server.url, 0), calls: server.calls };
}

it.each([502, 503, 504])("retries a proxy's bare %i, and does not blame the internet for it", async (status) => {
  const passing = await relayThatAnswers({ status, body: '<html>' }, { body: STATUS });
  expect(await passing.client.status()).toEqual(STATUS);
  const lasting = await relayThatAnswers({ status });
  await expect(lasting.client.status()).rejects.toMatchObject({ problem: 'relay_down' });
  expect(lasting.calls).toHaveLength(3);
});

it('takes an SMS that is only slow as sent, and any other failure as one', async () => {
  const failure = { code: 'sms_failed', message: '' };
  const { client, calls } = await relayThatAnswers(
    { status: 502, body: { ...failure, expiresInSeconds: 300 } },
    { status: 502, body: failure },
  );
  expect(await client.sendCode(PHONE)).toEqual({ delivery: 'sms', expiresInSeconds: 300 });
  await expect(client.sendCode(PHONE)).rejects.toMatchObject({ problem: 'sms_failed' });
  expect(calls).toHaveLength(2);
});

it("joins the inbox's pages, oldest first, and stops on an endless one", async () => {
  const [first, second, third] = [1, 2, 3].map((day) => ({
    id: randomUUID(),
    helperPhone: PHONE.phone,
    language: 'hi',
    createdAt: `2030-01-0${day}T00:00:00.000Z`,
  }));
  const paged = await relayThatAnswers(
    { body: { setups: [second, third], blocked: [], next: 2 } },
    { body: { setups: [first, third], blocked: [] } },
  );
  expect((await paged.client.withToken('token').inbox()).setups).toMatchObject([first, second, third]);
  expect(paged.calls.map(({ url }) => url)).toEqual(['/family/inbox', '/family/inbox?from=2']);

  const endless = await relayThatAnswers({ body: { setups: [first], blocked: [], next: 1 } });
  await endless.client.withToken('token').inbox();
  expect(endless.calls).toHaveLength(6);
});
