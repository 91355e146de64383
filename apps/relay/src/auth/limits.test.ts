import { PATHS } from '@phone-guide/protocol';
import { expect, test } from 'vitest';
import type { Reply } from '../testing/client.ts';
import { travel, useHarness } from '../testing/harness.ts';
import { atOnce, HELPER, LEARNER, numbered, tally } from '../testing/samples.ts';
import { HOUR_MS } from '../time.ts';

const { start } = useHarness();

async function rig(env: Record<string, string>) {
  const relay = await start({ TRUSTED_PROXIES: 'loopback', ...env });
  await relay.signIn(LEARNER);
  const post = (path: string, body: object, address: string): Promise<Reply> =>
    relay.call('POST', path, { body, headers: { 'x-forwarded-for': address } });
  const send = (phone: string, address: string): Promise<Reply> => post(PATHS.sendCode, { phone }, address);
  let numbers = 0;
  /** How many codes go to new numbers before the first refusal. */
  const flood = async (addressOf: (index: number) => string): Promise<number> => {
    let sent = 0;
    while ((await send(numbered(numbers), addressOf(numbers++))).status === 200) sent++;
    return sent;
  };
  return { relay, post, send, flood };
}

test.each([
  ['one IPv6 /56', (index: number) => `2001:db8:0:${index.toString(16)}::1`, 4],
  ['one IPv6 /32', (index: number) => `2001:db8:${index.toString(16)}::1`, 6],
  ['one IPv4 /24', (index: number) => `192.0.2.${index}`, 4],
  ['one IPv4 /16', (index: number) => `198.18.${index}.1`, 6],
])('%s gets a few addresses of codes an hour, and three such hours a day', async (_, addressOf, perHour) => {
  const { send, flood } = await rig({ CODES_PER_ADDRESS_HOUR: '2' });
  const hours: number[] = [];
  for (let hour = 0; hour < 4; hour++) {
    hours.push(await flood(addressOf));
    travel(HOUR_MS);
  }
  expect(hours).toEqual([perHour, perHour, perHour, 0]);
  expect(tally([await send(LEARNER, '203.0.113.1'), await send(HELPER, '203.0.113.1')])).toEqual({ ok: 2 });
});

test("a flood from a learner's own carrier does not stop a number that has an account", async () => {
  const { send, flood } = await rig({ CODES_PER_ADDRESS_HOUR: '2' });
  await flood((index) => `198.18.${index}.1`);
  expect([(await send(HELPER, '198.18.200.1')).status, (await send(LEARNER, '198.18.200.1')).status]).toEqual([
    429, 200,
  ]);
});

test("many networks get the day's cap an hour at a time, and leave a reserve for accounts", async () => {
  const { send, flood } = await rig({ SMS_PER_DAY: '160' });
  const hours: number[] = [];
  for (let hour = 0; hour < 7; hour++) {
    hours.push(await flood((index) => `10.${index}.0.1`));
    expect((await send(LEARNER, '203.0.113.1')).status).toBe(200);
    travel(HOUR_MS);
  }
  // The learner's own first code was a new number's.
  expect(hours).toEqual([19, 20, 20, 20, 20, 20, 0]);
});

test('while new numbers are refused, asking which have an account is still limited', async () => {
  const { send, flood } = await rig({ SMS_PER_DAY: '160', CODES_PER_ADDRESS_HOUR: '2' });
  await flood((index) => `10.${index}.0.1`);
  const codes = [];
  for (const phone of [HELPER, HELPER, LEARNER]) codes.push((await send(phone, '203.0.113.1')).body.code);
  expect(codes).toEqual(['sms_unavailable', 'sms_unavailable', 'too_many_requests']);
});

test('one address cannot guess at the codes of many numbers', async () => {
  const { relay, post, send } = await rig({ CODES_PER_ADDRESS_HOUR: '5' });
  await atOnce(40, (index) => send(numbered(index), `10.${index}.0.1`));
  const codeOf = (index: number): string => relay.codesFor(numbered(index))[0] as string;
  const guess = (index: number, code: string, address: string): Promise<Reply> =>
    post(PATHS.verifyCode, { phone: numbered(index), code }, address);
  const guesses = await atOnce(40, (index) =>
    guess(index, codeOf(index) === '000000' ? '000001' : '000000', '192.0.2.1'),
  );
  expect(tally(guesses)).toEqual({ wrong_code: 30, too_many_requests: 10 });
  expect([(await guess(0, codeOf(0), '192.0.2.1')).status, (await guess(0, codeOf(0), '10.0.0.1')).status]).toEqual([
    429, 200,
  ]);
});
