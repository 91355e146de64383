import { cpSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { PATHS } from '@phone-guide/protocol';
import { sql } from 'drizzle-orm';
import { expect, onTestFinished, test, vi } from 'vitest';
import { readSettings, startRelay } from '../index.ts';
import { forTest, temporaryFolder } from '../testing/cleanup.ts';
import { RelayClient } from '../testing/client.ts';
import { HELPER, LEARNER, REMINDER, STRANGER } from '../testing/samples.ts';
import { freshStorage } from '../testing/storage.ts';
import { openEmbedded } from './embedded.ts';
import { MIGRATIONS, openDatabase } from './open.ts';
import { openPostgres } from './postgres.ts';

const HELPER_TOKEN = 'AEGiR9sdrvEDWnJbkE47SM-hs_TgnhWZ6ccjq9LpB64';
const LEARNER_TOKEN = 'HDmxmkD2pme-6S6ZsyuDgRdFcTOUy1dWwz6hvWWgNdY';
const PROFILE_ID = 'be22ebb1-4283-4285-b7cc-342c0550f865';
const SETUP_ID = 'e1703cc2-0b8a-4fa0-9e8a-144beb104f8b';
const WRITTEN_AT = '2027-01-06T11:07:57.903Z';
const CONTENT = {
  language: 'hi',
  voiceRate: 0.8,
  reminders: [REMINDER],
  notes: [{ title: 'दवा', body: 'खाने के बाद', keywords: ['दवा'] }],
  tasks: ['बेटी को फोटो भेजो'],
};

/** Rows that version 0.1.0 wrote. */
const ROWS = [
  `insert into accounts values ('${HELPER}', '9cc7005f-9de9-4278-ad47-14c3250348b1', '${WRITTEN_AT}'), ('${LEARNER}', '${PROFILE_ID}', '${WRITTEN_AT}')`,
  `insert into tokens values ('IxKvrKRywD2nlEBgBPe5-tMiIBZVum3AOkVHMakZzAk', '${HELPER}', '2028-01-06'), ('jBJymkgPHpv0pBDe9I_QYLp3XY36jLow70D2gVcEcLk', '${LEARNER}', '2028-01-06')`,
  `insert into setups values ('${SETUP_ID}', '${HELPER}', '${LEARNER}', '${JSON.stringify(CONTENT)}', 'bqeOBxeKm8xCRrFaQDZKKpfuXhKZZeohJW2cCwhgrYc', '{"notes":1,"tasks":1,"reminders":1}', 'pending', '${WRITTEN_AT}', '2027-02-05')`,
  `insert into blocks values ('${LEARNER}', '${STRANGER}')`,
];

function firstMigrationOnly(): string {
  const folder = temporaryFolder();
  cpSync(MIGRATIONS, folder, { recursive: true });
  const file = join(folder, 'meta', '_journal.json');
  const journal = JSON.parse(readFileSync(file, 'utf8'));
  writeFileSync(file, JSON.stringify({ ...journal, entries: journal.entries.slice(0, 1) }));
  return folder;
}

test('what version 0.1.0 stored opens whole, without the samples that it kept', { timeout: 180_000 }, async () => {
  const env = { ...(await freshStorage()), PORT: '0' };
  const settings = readSettings(env);
  const released = await (settings.DATABASE_URL
    ? openPostgres(settings.DATABASE_URL, 1, firstMigrationOnly())
    : openEmbedded(settings.DATA_DIR, firstMigrationOnly()));
  for (const statement of [...ROWS, 'analyze']) await released.db.execute(statement);
  const samples = sql`pg_stats where schemaname = 'public' and (attname like '%phone' or attname = 'content')`;
  expect(await released.db.$count(samples)).toBeGreaterThan(0);
  await released.close();

  vi.setSystemTime('2027-01-20');
  onTestFinished(() => void vi.useRealTimers());
  const database = await openDatabase(settings);
  const printed: string[] = [];
  const { url } = await forTest(startRelay(env, { database, print: (line) => printed.push(line) }));
  const relay = new RelayClient(url, printed);
  expect((await relay.get(PATHS.inbox, LEARNER_TOKEN)).body).toEqual({
    setups: [{ ...CONTENT, id: SETUP_ID, helperPhone: HELPER, createdAt: WRITTEN_AT }],
    blocked: [STRANGER],
  });
  await relay.post(PATHS.confirmSetup, { id: SETUP_ID }, LEARNER_TOKEN);
  expect((await relay.get(PATHS.setups, HELPER_TOKEN)).body.setups).toMatchObject([{ status: 'applied' }]);
  expect((await relay.signIn(LEARNER)).profileId).toBe(PROFILE_ID);
  expect(await database.db.$count(samples)).toBe(0);
});
