import { PATHS, type SentSetup } from '@phone-guide/protocol';
import pg from 'pg';
import { expect, onTestFinished, test } from 'vitest';
import type { Environment } from '../src/settings.ts';
import { spawnRelay } from '../src/testing/child.ts';
import { forTest } from '../src/testing/cleanup.ts';
import type { RelayClient, Reply } from '../src/testing/client.ts';
import { startMockModel } from '../src/testing/mock-model.ts';
import { createDatabase, startPostgres } from '../src/testing/postgres.ts';
import {
  atOnce,
  HELPER,
  LEARNER,
  numbered,
  setupFor,
  stepRequest,
  TEST_SECRET,
  tally,
} from '../src/testing/samples.ts';

const settingsFor = (DATABASE_URL: string): Environment => ({ DATABASE_URL, RELAY_SECRET: TEST_SECRET });
const newDatabase = (): Promise<string> => createDatabase(process.env.TEST_POSTGRES_URL as string);
const run = async (env: Environment): Promise<RelayClient> => (await forTest(spawnRelay(env))).client;

test('four processes migrate an empty database together, and share codes and limits', async () => {
  const env = settingsFor(await newDatabase());
  const relays = await atOnce(4, () => run(env));
  const relay = (index: number): RelayClient => relays[index % relays.length] as RelayClient;
  for (let round = 0; round < 20; round++) {
    const phone = numbered(round);
    await relay(round).sendCode(phone);
    const code = await relay(round + 1).sendCode(phone);
    expect(tally(await atOnce(10, (index) => relay(index).post(PATHS.verifyCode, { phone, code })))).toEqual({
      ok: 1,
      code_expired: 9,
    });
  }
  const sends = await atOnce(40, (index) => relay(index).post(PATHS.sendCode, { phone: LEARNER }));
  expect(tally(sends)).toEqual({ ok: 5, too_many_codes: 35 });
});

test('a database that crashes under writes loses nothing, and the relay recovers by itself', async () => {
  const server = await forTest(startPostgres());
  const model = await forTest(startMockModel());
  const env = { ...settingsFor(server.url), ...model.env, DATABASE_CONNECTIONS: '3' };
  const relay = await run(env);
  const { token } = await relay.signIn(HELPER);
  const code = await relay.sendCode(LEARNER);
  const setups = Array.from({ length: 10 }, (_, index) => setupFor(numbered(index)));
  const sendAll = (): Promise<Reply>[] => setups.map((setup) => relay.post(PATHS.setups, setup, token));
  const keptIds = async (): Promise<string[]> =>
    ((await relay.get(PATHS.setups, token)).body.setups as SentSetup[]).map(({ id }) => id);

  const sending = sendAll();
  await Promise.race(sending);
  server.crash();
  const acknowledged = (await Promise.all(sending)).filter(({ status }) => status === 200).map(({ body }) => body.id);

  const duringOutage = await Promise.all([
    relay.get('/ready'),
    relay.post(PATHS.sendCode, { phone: LEARNER }),
    relay.post(PATHS.verifyCode, { phone: LEARNER, code }),
    relay.post(PATHS.plan, stepRequest(), token),
    relay.get(PATHS.inbox, token),
    relay.call('DELETE', PATHS.account, { token }),
    ...sendAll(),
  ]);
  expect(tally(duringOutage)).toEqual({ database_unavailable: duringOutage.length });
  expect((await relay.get('/health')).status).toBe(200);
  await expect(spawnRelay(env)).rejects.toThrow(
    'Exited with 1: Opening the database …\nThe database at DATABASE_URL cannot be used',
  );

  server.restart();
  expect((await relay.get('/ready')).status).toBe(200);
  expect(await keptIds()).toEqual(expect.arrayContaining(acknowledged));
  expect(tally(await Promise.all(sendAll()))).toEqual({ ok: setups.length });
  expect(await keptIds()).toHaveLength(setups.length);
  expect((await relay.post(PATHS.verifyCode, { phone: LEARNER, code })).status).toBe(200);
  expect((await relay.post(PATHS.plan, stepRequest(), token)).status).toBe(200);
});

test('a database that answers but cannot store anything is not ready', async () => {
  const url = await newDatabase();
  const relay = await run(settingsFor(url));
  const admin = new pg.Client(url);
  await admin.connect();
  onTestFinished(() => admin.end());
  await admin.query(`create function refuse() returns event_trigger language plpgsql as $$ begin raise disk_full; end $$;
    create event trigger no_room on ddl_command_start execute function refuse()`);
  expect((await relay.get('/ready')).body.code).toBe('database_unavailable');
  await admin.query('drop event trigger no_room');
  expect((await relay.get('/ready')).status).toBe(200);
});

test('a deletion that hangs on the database is reported, does nothing by halves, and can be repeated', async () => {
  const url = await newDatabase();
  const relay = await run({ ...settingsFor(url), DATABASE_CONNECTIONS: '1' });
  const [helper, { token }] = [await relay.signIn(HELPER), await relay.signIn(LEARNER)];
  await relay.post(PATHS.setups, setupFor(LEARNER), helper.token);
  const blocker = new pg.Client(url);
  await blocker.connect();
  onTestFinished(() => blocker.end());

  await blocker.query('begin; lock table accounts');
  expect((await relay.call('DELETE', PATHS.account, { token })).body.code).toBe('database_unavailable');
  await blocker.query('rollback');
  expect((await relay.get(PATHS.inbox, token)).body.setups).toHaveLength(1);
  expect((await relay.call('DELETE', PATHS.account, { token })).status).toBe(204);
  expect((await blocker.query('select from setups')).rowCount).toBe(0);
});
