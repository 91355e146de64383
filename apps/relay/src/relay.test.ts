import { mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { ERROR_STATUS, PATHS } from '@phone-guide/protocol';
import { sql } from 'drizzle-orm';
import { expect, test } from 'vitest';
import { forTest, temporaryFolder } from './testing/cleanup.ts';
import type { Reply } from './testing/client.ts';
import { useHarness } from './testing/harness.ts';
import { type ModelAnswer, startMockModel } from './testing/mock-model.ts';
import { startMockServer } from './testing/mock-server.ts';
import {
  atOnce,
  HELPER,
  LEARNER,
  msg91At,
  REMINDER,
  STRANGER,
  setupFor,
  stepRequest,
  tally,
} from './testing/samples.ts';

const { start, database } = useHarness();

test('an outsize body gets a 413, and bad JSON a 400', async () => {
  const relay = await start();
  const outsize = await relay.post(PATHS.sendCode, { phone: LEARNER, padding: 'x'.repeat(5000) });
  expect(outsize).toMatchObject({ status: 413, body: { code: 'too_large' } });
  for (const body of ['{"phone":', '', 'null', '[]', '{"__proto__":{}}', '['.repeat(4000)]) {
    expect(await relay.post(PATHS.sendCode, body)).toMatchObject({ status: 400, body: { code: 'bad_request' } });
  }
  expect((await relay.post(PATHS.sendCode, `\ufeff{"phone":"${LEARNER}"}`)).status).toBe(200);
});

test('OpenAPI lists every route, and all but five need a token', async () => {
  const relay = await start();
  const paths = (await relay.get('/openapi.json')).body.paths as Record<string, Record<string, { security: object[] }>>;
  expect(Object.keys(paths).sort()).toEqual([...Object.values(PATHS), '/health', '/ready'].sort());
  expect(JSON.stringify(paths[PATHS.setups])).toContain('leadDays');
  const open = [];
  for (const [path, methods] of Object.entries(paths)) {
    for (const [method, { security }] of Object.entries(methods)) {
      const { status } = await relay.call(method.toUpperCase(), path);
      expect(status === 401, path).toBe(security.length > 0);
      if (status !== 401) open.push(path);
    }
  }
  expect(open.sort()).toEqual([PATHS.sendCode, PATHS.verifyCode, '/health', '/ready', PATHS.status]);
});

test('metrics count latency, tokens and SMS, for the holder of their token alone', async () => {
  expect((await (await start()).get('/metrics')).status).toBe(404);
  const model = await forTest(startMockModel());
  const gateway = await forTest(startMockServer(() => ({ body: { type: 'success' } })));
  const { token } = await (await start()).signIn(LEARNER);
  const relay = await start({ ...model.env, ...msg91At(gateway.url), METRICS_TOKEN: 'scraper' });
  await relay.post(PATHS.plan, stepRequest(), token);
  await relay.post(PATHS.sendCode, { phone: HELPER });
  expect((await relay.get('/metrics', token)).status).toBe(401);
  expect((await relay.get('/metrics', 'scraper')).text.split('\n')).toEqual(
    expect.arrayContaining([
      'relay_request_seconds_count{method="POST",route="/plan",status="200"} 1',
      'relay_model_tokens_total{kind="input"} 300',
      'relay_model_tokens_total{kind="output"} 60',
      'relay_sms_total{outcome="sent"} 1',
      'relay_model_calls 0',
    ]),
  );
});

test("an idle connection is kept for longer than Caddy's two minutes", async () => {
  expect((await (await start()).get('/health')).headers.get('keep-alive')).toBe('timeout=130');
});

test('only the listed origins may call from a browser', async () => {
  const allowed = async (CORS_ORIGINS: string): Promise<string | null> => {
    const reply = await (await start({ CORS_ORIGINS })).call('GET', PATHS.status, {
      headers: { origin: 'http://localhost:8081' },
    });
    return reply.headers.get('access-control-allow-origin');
  };
  expect([await allowed(''), await allowed('https://app.example'), await allowed('http://localhost:8081')]).toEqual([
    null,
    null,
    'http://localhost:8081',
  ]);
});

test('the web app is served compressed and cached, with its screens falling back to the page', async () => {
  const folder = temporaryFolder();
  const webRoot = join(folder, '.hidden', 'web');
  const script = `entry-${'a1'.repeat(16)}.js`;
  mkdirSync(webRoot, { recursive: true });
  writeFileSync(join(webRoot, 'index.html'), '<p>app</p>');
  writeFileSync(join(webRoot, script), '// code\n'.repeat(1000));
  writeFileSync(join(webRoot, '..', 'outside.txt'), 'outside');
  const relay = await start({}, { webRoot });

  const code = await relay.call('GET', `/${script}`, { headers: { 'accept-encoding': 'gzip, br' } });
  expect(code.text).toHaveLength(8000);
  expect(Object.fromEntries(code.headers)).toMatchObject({
    'content-encoding': 'br',
    'cache-control': 'public, max-age=31536000, immutable',
  });
  for (const path of ['/', '/family', '/reminders/12?from=a.b']) {
    const page = await relay.get(path);
    expect([page.text, page.headers.get('cache-control')]).toEqual(['<p>app</p>', 'no-cache']);
  }
  expect((await relay.get('/gone.js')).status).toBe(404);
  expect((await relay.get('/..%2foutside.txt')).status).toBe(400);
  expect((await relay.get(PATHS.inbox)).status).toBe(401);
});

test('with every error forced, a marker word reaches no log, metric or error reply', async () => {
  const MARKER = 'zqmarkerqz';
  const model = await forTest(startMockModel());
  const gateway = await forTest(startMockServer(({ body }) => ({ status: 500, body: MARKER + body })));
  const shared = { ...model.env, METRICS_TOKEN: 'scraper', MODEL_TIMEOUT_MS: '1000' };
  const relay = await start({ ...shared, CODES_PER_ADDRESS_HOUR: '1000' }, { webRoot: temporaryFolder() });
  const failingSms = await start({ ...shared, ...msg91At(gateway.url) });
  const spent = await start({ ...shared, SMS_PER_DAY: '1' });
  const crowded = await start({ ...shared, CODES_PER_ADDRESS_HOUR: '1' });
  const { token } = await relay.signIn(HELPER);
  const step = stepRequest(`goal ${MARKER}`, [`screen ${MARKER}`]);
  const setup = setupFor(LEARNER, { notes: [{ title: MARKER, body: `\n    at ${MARKER}` }] });
  const replies: Reply[] = [];
  const post = async (path: string, body: unknown, to = relay): Promise<void> => {
    replies.push(await to.post(path, body, token));
  };

  const echo = { error: { message: MARKER, code: MARKER, type: MARKER } };
  const modelFailures: ModelAnswer[] = [
    ...[200, 400, 429, 500].map((status) => ({ status, body: echo })),
    { reply: MARKER },
    { reply: { action: 'tap', targetNodeId: MARKER, say: MARKER } },
    { drop: true },
    { delayMs: 60_000 },
  ];
  for (const failure of modelFailures) {
    model.answer = () => failure;
    await post(PATHS.plan, step);
  }
  for (const body of [`{"goal":${MARKER}`, { ...step, language: MARKER, [MARKER]: 1 }, MARKER.repeat(27_000)])
    await post(PATHS.plan, body);
  for (const path of [`/${MARKER}`, `/%zz${MARKER}`, `${PATHS.inbox}?${MARKER}`]) await post(path, step);
  for (const path of [`/${MARKER}.js`, `/..%2f${MARKER}.js`, `/%00${MARKER}.js`, PATHS.inbox])
    replies.push(await relay.get(path, MARKER));
  replies.push(
    await relay.call('POST', PATHS.plan, { token, body: MARKER, headers: { 'content-type': `text/${MARKER}` } }),
  );

  await post(PATHS.sendCode, { phone: MARKER });
  for (const to of [failingSms, spent, crowded])
    await post(PATHS.sendCode, { phone: LEARNER, language: 'hi', note: MARKER }, to);
  for (let round = 0; round < 6; round++) {
    await post(PATHS.sendCode, { phone: STRANGER });
    const wrong = relay.codesFor(STRANGER).includes('000000') ? '000001' : '000000';
    await atOnce(6, () => post(PATHS.verifyCode, { phone: STRANGER, code: wrong }));
  }

  await relay.post(PATHS.setups, setup, token);
  for (const change of [
    { language: 'en' },
    { learnerPhone: HELPER },
    { reminders: [{ ...REMINDER, label: `${MARKER}.com` }] },
  ]) {
    await post(PATHS.setups, { ...setup, ...change });
  }
  // The driver's and Drizzle's errors quote the row that failed.
  const { db } = database();
  for (const errorCode of ['P0001', '57P01']) {
    await db.execute(
      sql.raw(
        `create function fail() returns trigger language plpgsql as $$ begin raise '%', new using errcode = '${errorCode}'; end $$`,
      ),
    );
    await db.execute(sql`create trigger fail before insert on setups for each row execute function fail()`);
    await post(PATHS.setups, setupFor(LEARNER, { notes: setup.notes }));
    await db.execute(sql`drop function fail cascade`);
  }
  await atOnce(5, () => post(PATHS.setups, setupFor(LEARNER, { notes: setup.notes })));

  expect(Object.keys(tally(replies)).sort()).toEqual([...Object.keys(ERROR_STATUS), 'ok'].sort());
  const outputs = replies.filter(({ status }) => status >= 400).map(({ text, headers }) => text + [...headers]);
  for (const each of [relay, failingSms, spent, crowded])
    outputs.push(...each.logs, (await each.get('/metrics', 'scraper')).text);
  expect(relay.logs.join('')).toContain('"reason":"P0001"');
  const secrets = [
    MARKER,
    token,
    'mock-key',
    'msg91-key',
    ...[LEARNER, HELPER, STRANGER].map((phone) => phone.slice(3)),
  ];
  expect(outputs.filter((output) => secrets.some((secret) => output.includes(secret)))).toEqual([]);
});
