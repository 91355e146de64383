import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { chmodSync, writeFileSync } from 'node:fs';
import { delimiter, join } from 'node:path';
import { PATHS } from '@phone-guide/protocol';
import pg from 'pg';
import { expect, onTestFinished, test, vi } from 'vitest';
import { openDatabase } from '../src/database/open.ts';
import { readSettings } from '../src/settings.ts';
import { spawnRelay } from '../src/testing/child.ts';
import { forTest, temporaryFolder } from '../src/testing/cleanup.ts';
import type { RelayClient } from '../src/testing/client.ts';
import { startMockModel } from '../src/testing/mock-model.ts';
import { freePort } from '../src/testing/ports.ts';
import { createDatabase, SERVER_USER } from '../src/testing/postgres.ts';
import { atOnce, numbered, setupFor, stepRequest, TEST_SECRET, tally } from '../src/testing/samples.ts';

/** Transaction pooling, with fewer server connections than the relays open, used in turn. Gives its address. */
async function startPgBouncer(databaseUrl: string): Promise<string> {
  const url = new URL(databaseUrl);
  const port = await freePort();
  const folder = temporaryFolder();
  chmodSync(folder, 0o755);
  const settings = `[databases]
* = host=127.0.0.1 port=${url.port} user=postgres
[pgbouncer]
listen_addr = 127.0.0.1
listen_port = ${port}
unix_socket_dir =
auth_type = any
pool_mode = transaction
default_pool_size = 3
server_round_robin = 1
`;
  writeFileSync(join(folder, 'pgbouncer.ini'), settings);
  // Debian keeps it off an ordinary user's PATH.
  const env = { PATH: `${process.env.PATH}${delimiter}/usr/sbin` };
  const child = spawn('pgbouncer', ['pgbouncer.ini'], { ...SERVER_USER, cwd: folder, env });
  await once(child, 'spawn');
  onTestFinished(() => void child.kill());
  let log = '';
  child.stderr.on('data', (chunk) => {
    log += chunk;
  });
  await vi.waitFor(() => expect(log).toContain('process up'), 30_000);
  url.port = String(port);
  return url.href;
}

test('two relays migrate, sign in, plan, carry setups, delete and tidy through PgBouncer', async () => {
  const direct = await createDatabase(process.env.TEST_POSTGRES_URL as string);
  const model = await forTest(startMockModel());
  const env = { DATABASE_URL: await startPgBouncer(direct), RELAY_SECRET: TEST_SECRET, ...model.env };
  const relays = await atOnce(2, async () => (await forTest(spawnRelay(env))).client);

  const visits = await atOnce(20, async (index) => {
    const relay = relays[index % 2] as RelayClient;
    const [helper, { token }] = [await relay.signIn(numbered(index)), await relay.signIn(numbered(100 + index))];
    const setup = setupFor(numbered(100 + index));
    const sent = await relay.post(PATHS.setups, setup, helper.token);
    expect((await relay.get(PATHS.inbox, token)).body.setups).toMatchObject([{ id: setup.id }]);
    return [
      sent,
      await relay.post(PATHS.confirmSetup, { id: setup.id }, token),
      await relay.post(PATHS.plan, stepRequest(), token),
      await relay.call('DELETE', PATHS.account, { token }),
      await relay.get('/ready'),
    ];
  });
  expect(tally(visits.flat())).toEqual({ ok: 100 });
  await (await forTest(openDatabase(readSettings(env)))).tidy();

  const admin = new pg.Client(direct);
  await admin.connect();
  onTestFinished(() => admin.end());
  const locks = await admin.query(
    `select from pg_locks join pg_database on database = oid where locktype = 'advisory' and datname = current_database()`,
  );
  expect(locks.rowCount).toBe(0);
});
