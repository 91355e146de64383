import { PATHS } from '@phone-guide/protocol';
import { describe, expect, test } from 'vitest';
import { forTest } from '../testing/cleanup.ts';
import type { RelayClient, Reply } from '../testing/client.ts';
import { travel, useHarness } from '../testing/harness.ts';
import { type MockAnswer, type MockCall, startMockServer } from '../testing/mock-server.ts';
import { atOnce, HELPER, kannelAt, LEARNER, msg91At, numbered, tally } from '../testing/samples.ts';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '../time.ts';

const { start, dump } = useHarness();

const send = (relay: RelayClient, phone = LEARNER): Promise<Reply> => relay.post(PATHS.sendCode, { phone });
const verify = (relay: RelayClient, code: unknown, phone = LEARNER): Promise<Reply> =>
  relay.post(PATHS.verifyCode, { phone, code });
const otherThan = (code: string): string => `${(Number(code[0]) + 1) % 10}${code.slice(1)}`;

describe('a code', () => {
  test('signs in one profile, however the number is typed', async () => {
    const relay = await start();
    const profiles = new Set();
    for (const typed of ['98765 43210', '+91-98765-43210', '09876543210', '९८७६५४३२१०']) {
      expect((await send(relay, typed)).body).toEqual({ delivery: 'terminal', expiresInSeconds: 300 });
      const line = relay.printed.at(-1) as string;
      expect(line).toMatch(/^Sign-in code for \+919876543210: \d{6}$/);
      const { body } = await verify(relay, line.slice(-6), typed);
      expect((await relay.get(PATHS.inbox, body.token as string)).status).toBe(200);
      profiles.add(body.profileId);
    }
    expect(profiles.size).toBe(1);
  });

  test('is not sent to anything but an Indian mobile', async () => {
    const relay = await start();
    const bad = ['987654321', '+14155550100', '01123456789', '', null, ['9876543210']];
    const replies = await Promise.all(bad.map((phone) => relay.post(PATHS.sendCode, { phone })));
    expect(tally(replies)).toEqual({ invalid_phone: bad.length });
    expect(replies[0]).toMatchObject({ status: 400, body: { fields: [{ path: 'phone', problem: 'too_short' }] } });
    expect(relay.printed).toEqual([]);
  });

  test('works once, for its own number, for five minutes', async () => {
    const relay = await start();
    const code = await relay.sendCode(LEARNER);
    expect((await verify(relay, code, HELPER)).body.code).toBe('code_expired');
    travel(5 * MINUTE_MS - 20_000);
    expect((await verify(relay, code)).status).toBe(200);
    expect((await verify(relay, code)).body.code).toBe('code_expired');
    const late = await relay.sendCode(LEARNER);
    travel(5 * MINUTE_MS);
    expect((await verify(relay, late)).body.code).toBe('code_expired');
  });

  test('allows five tries, and a half-typed code is not one', async () => {
    const relay = await start();
    for (const [misses, outcome] of [
      [4, undefined],
      [5, 'code_expired'],
    ] as const) {
      const code = await relay.sendCode(LEARNER);
      expect((await verify(relay, '123')).body.code).toBe('bad_request');
      for (let miss = 1; miss <= misses; miss++) {
        expect((await verify(relay, otherThan(code))).body).toMatchObject({ code: 'wrong_code', triesLeft: 5 - miss });
      }
      expect((await verify(relay, code)).body.code).toBe(outcome);
    }
  });

  test.each([0, 1])('after a double tap, SMS %i works and ends the other', async (which) => {
    const relay = await start();
    await atOnce(2, () => send(relay));
    const codes = relay.codesFor(LEARNER);
    expect((await verify(relay, codes[which])).status).toBe(200);
    expect((await verify(relay, codes[1 - which])).body.code).toBe('code_expired');
  });

  test('and a token are stored only as hashes', async () => {
    const relay = await start();
    const { token } = await relay.signIn(LEARNER);
    const code = await relay.sendCode(LEARNER);
    expect(await dump()).not.toMatch(new RegExp(`\\b${code}\\b|${token}`));
  });
});

describe('across two relays', () => {
  const startPair = async (env = {}): Promise<(index: number) => RelayClient> => {
    const pair = [await start(env), await start(env)];
    return (index) => pair[index % 2] as RelayClient;
  };

  test('ten parallel verifies give one token', async () => {
    const relay = await startPair();
    for (let round = 0; round < 5; round++) {
      await relay(0).sendCode(numbered(round));
      const code = await relay(1).sendCode(numbered(round));
      const replies = await atOnce(10, (index) => verify(relay(index), code, numbered(round)));
      expect(tally(replies)).toEqual({ ok: 1, code_expired: 9 });
    }
  });

  test('parallel guesses get five tries a code, 15 an hour and 25 a day', async () => {
    const relay = await startPair();
    const guessAtNewCode = async (): Promise<Record<string, number>> => {
      const wrong = otherThan(await relay(0).sendCode(LEARNER));
      return tally(await atOnce(8, (index) => verify(relay(index), wrong)));
    };
    for (const codesAllowed of [3, 2]) {
      for (let code = 0; code < codesAllowed; code++)
        expect(await guessAtNewCode()).toEqual({ wrong_code: 5, code_expired: 3 });
      const right = await relay(0).sendCode(LEARNER);
      expect(await verify(relay(1), right)).toMatchObject({ status: 429, body: { code: 'too_many_guesses' } });
      travel(HOUR_MS);
    }
  });

  test('a number gets five codes an hour and ten a day', async () => {
    const relay = await startPair();
    for (let hour = 0; hour < 2; hour++) {
      expect(tally(await atOnce(8, (index) => send(relay(index))))).toEqual({ ok: 5, too_many_codes: 3 });
      travel(HOUR_MS);
    }
    const refused = await send(relay(0));
    expect(Number(refused.headers.get('retry-after')) / 3600).toBeCloseTo(22, 1);
    expect((await send(relay(0), HELPER)).status).toBe(200);
    travel(DAY_MS);
    expect((await send(relay(1))).status).toBe(200);
  });

  test.each([
    [{ SMS_PER_DAY: '7' }, 'sms_unavailable'],
    [{ CODES_PER_ADDRESS_HOUR: '7' }, 'too_many_requests'],
  ])('%o holds', async (env, refusal) => {
    const relay = await startPair(env);
    expect(tally(await atOnce(12, (index) => send(relay(index), numbered(index))))).toEqual({ ok: 7, [refusal]: 5 });
  });
});

describe('the limit per address', () => {
  const statusesFrom = async (relay: RelayClient, addresses: string[]): Promise<number[]> => {
    const statuses = [];
    for (const [index, address] of addresses.entries()) {
      const sending = { body: { phone: numbered(index) }, headers: { 'x-forwarded-for': address } };
      statuses.push((await relay.call('POST', PATHS.sendCode, sending)).status);
    }
    return statuses;
  };

  test('ignores a forwarded address by default', async () => {
    const relay = await start({ CODES_PER_ADDRESS_HOUR: '1' });
    expect(await statusesFrom(relay, ['192.0.2.1', '192.0.2.2'])).toEqual([200, 429]);
  });

  test.each([
    [undefined, 1],
    ['198.51.100.1', 1],
    ['loopback', 0],
  ])('with TRUSTED_PROXIES=%s, a proxy is warned of %i times', async (TRUSTED_PROXIES, times) => {
    const relay = await start({ TRUSTED_PROXIES, LOG_LEVEL: 'warn' });
    await send(relay);
    expect(relay.logs).toEqual([]);
    await statusesFrom(relay, ['192.0.2.1', '192.0.2.2']);
    expect(relay.logs).toEqual(Array(times).fill(expect.stringContaining('not in TRUSTED_PROXIES')));
  });

  test('takes only the hop that a trusted proxy saw, and an IPv6 /64 as one', async () => {
    const relay = await start({ CODES_PER_ADDRESS_HOUR: '1', TRUSTED_PROXIES: 'loopback' });
    const addresses = [
      '192.0.2.1',
      '192.0.2.2',
      '192.0.2.9, 192.0.2.1',
      '::ffff:192.0.2.2',
      '2001:db8::1',
      '2001:db8::2',
    ];
    expect(await statusesFrom(relay, addresses)).toEqual([200, 200, 429, 429, 200, 429]);
  });
});

describe('a token', () => {
  test('is revoked alone, or with all the others of its number', async () => {
    const relay = await start();
    const tokens: string[] = [];
    for (const phone of [LEARNER, LEARNER, LEARNER, HELPER]) tokens.push((await relay.signIn(phone)).token);
    const statuses = (): Promise<number[]> =>
      Promise.all(tokens.map(async (token) => (await relay.get(PATHS.inbox, token)).status));
    expect((await relay.post(PATHS.signOut, undefined, tokens[0])).status).toBe(204);
    expect(await statuses()).toEqual([401, 200, 200, 200]);
    await relay.post(PATHS.signOut, { everywhere: true }, tokens[1]);
    expect(await statuses()).toEqual([401, 401, 401, 200]);
  });

  test('lasts while it is used, and ends after an idle year', async () => {
    const relay = await start();
    const { token } = await relay.signIn(LEARNER);
    for (const [idleDays, status] of [
      [300, 200],
      [300, 200],
      [366, 401],
    ] as const) {
      travel(idleDays * DAY_MS);
      expect((await relay.get(PATHS.inbox, token)).status).toBe(status);
    }
  });
});

const GATEWAYS = [
  {
    name: 'MSG91',
    envAt: msg91At,
    success: { body: { type: 'success', message: '376941717932393732393030' } },
    failures: [
      { status: 200, body: { type: 'error', message: 'Template ID missing or invalid' } },
      { status: 401, body: { type: 'error', message: 'Authentication failure' } },
    ],
    codeIn: (call: MockCall): string => JSON.parse(call.body).recipients[0].code,
  },
  {
    name: 'Kannel',
    envAt: kannelAt,
    success: { status: 202, body: '0: Accepted for delivery' },
    failures: [
      { status: 403, body: 'Authorization failed for sendsms' },
      { status: 503, body: 'Temporal failure, try again later.' },
    ],
    codeIn: (call: MockCall): string => /text=(\d{6})/.exec(call.url)?.[1] ?? '',
  },
];

test.each(GATEWAYS)('a failure at $name is reported, and costs no try and no earlier code', async (kind) => {
  let answer: MockAnswer = kind.success;
  const gateway = await forTest(startMockServer(() => answer));
  const relay = await start({ ...kind.envAt(gateway.url), SMS_TIMEOUT_MS: '1000' });
  const codeOf = (call: number): string => kind.codeIn(gateway.calls.at(call) as MockCall);
  expect((await send(relay)).body.delivery).toBe('sms');

  const broken = [{ status: 502, body: '<html>' }, { status: 500 }, { status: 503 }];
  for (answer of [...kind.failures, ...broken]) {
    expect(await send(relay)).toMatchObject({ status: 502, body: { code: 'sms_failed' } });
  }
  expect((await verify(relay, codeOf(-1))).body.code).toBe('wrong_code');
  expect((await verify(relay, codeOf(0))).status).toBe(200);

  answer = kind.success;
  expect(tally(await atOnce(5, () => send(relay)))).toEqual({ ok: 4, too_many_codes: 1 });
  expect(relay.printed).toEqual([]);
});

test('Kannel has taken a message that it queues, or that it answers for at once', async () => {
  const answers = ['3: Queued for later delivery', 'Sent.'];
  const gateway = await forTest(startMockServer(() => ({ status: 202, body: answers.pop() })));
  const relay = await start(kannelAt(gateway.url));
  expect(tally(await atOnce(2, () => send(relay)))).toEqual({ ok: 2 });
});

test.each([
  [{ delayMs: 60_000 }, 300],
  [{ status: 504 }, 300],
  [{ drop: true }, undefined],
  [{ status: 202, cut: true }, undefined],
  [{ body: '' }, undefined],
])('an SMS that may have gone out (%o) keeps its code, and counts', async (answer, expiresInSeconds) => {
  const gateway = await forTest(startMockServer(() => answer));
  const relay = await start({ ...kannelAt(gateway.url), SMS_TIMEOUT_MS: '1500' });
  const replies = await atOnce(5, () => send(relay));
  expect(replies.map(({ body }) => [body.code, body.expiresInSeconds])).toEqual(
    Array(5).fill(['sms_failed', expiresInSeconds]),
  );
  expect((await send(relay)).body.code).toBe('too_many_codes');
  expect((await verify(relay, /text=(\d{6})/.exec(gateway.calls[0]?.url ?? '')?.[1])).status).toBe(200);
});

test('a gateway that is not running costs the learner nothing', async () => {
  const gateway = await startMockServer(() => ({}));
  await gateway.close();
  const relay = await start(kannelAt(gateway.url));
  for (let count = 0; count < 6; count++) expect((await send(relay)).body.code).toBe('sms_failed');
});

test("MSG91's refusal of this server's address is named in the log", async () => {
  const gateway = await forTest(startMockServer(() => ({ body: { type: 'error', code: '418', message: 'No.' } })));
  const relay = await start(msg91At(gateway.url));
  await send(relay);
  expect(relay.logs.join('')).toContain("418: list this server's address");
});

test("MSG91 gets its key, the number and the template of the learner's language", async () => {
  const gateway = await forTest(startMockServer(() => ({ body: { type: 'success' } })));
  const relay = await start(msg91At(gateway.url));
  await relay.post(PATHS.sendCode, { phone: LEARNER, language: 'hi' });
  expect(gateway.calls).toMatchObject([{ url: '/api/v5/flow/', headers: { authkey: 'msg91-key' } }]);
  expect(JSON.parse(gateway.calls[0]?.body ?? '')).toMatchObject({
    template_id: 'template-hi',
    realTimeResponse: '1',
    recipients: [{ mobiles: '919000000001', code: expect.stringMatching(/^\d{6}$/) }],
  });
});
