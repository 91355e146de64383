import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { PATHS } from '@phone-guide/protocol';
import { expect, test } from 'vitest';
import { readSettings, startRelay } from '../index.ts';
import { forTest, temporaryFolder } from '../testing/cleanup.ts';
import { RelayClient } from '../testing/client.ts';
import { startPostgres } from '../testing/postgres.ts';
import { HELPER, LEARNER, STRANGER, setupFor, TEST_SECRET } from '../testing/samples.ts';
import { openDatabase } from './open.ts';

/** Those of the words that some file holds. */
function foundIn(folder: string, words: string[]): string[] {
  const files = readdirSync(folder, { recursive: true, withFileTypes: true }).filter((entry) => entry.isFile());
  const found = new Set<string>();
  for (const { parentPath, name } of files) {
    const bytes = readFileSync(join(parentPath, name));
    for (const word of words) if (bytes.includes(word)) found.add(word);
  }
  return words.filter((word) => found.has(word));
}

test("a confirmed setup's text and a deleted account's number are in no file", { timeout: 180_000 }, async () => {
  // A server of its own, because other tests use the same numbers.
  const server = process.env.TEST_POSTGRES_URL ? await forTest(startPostgres()) : undefined;
  const folder = server?.folder ?? temporaryFolder();
  const env = { PORT: '0', DATA_DIR: folder, DATABASE_URL: server?.url, RELAY_SECRET: TEST_SECRET };
  const database = await openDatabase(readSettings(env));
  const printed: string[] = [];
  const { url } = await forTest(startRelay(env, { database, print: (line) => printed.push(line) }));
  const relay = new RelayClient(url, printed);
  const [helper, learner] = [await relay.signIn(HELPER), await relay.signIn(LEARNER)];
  const setup = setupFor(LEARNER, { tasks: ['zqconfirmedqz'] });
  await relay.post(PATHS.setups, setup, helper.token);
  await relay.post(PATHS.setups, setupFor(STRANGER, { tasks: ['zqwaitingqz'] }), helper.token);
  await relay.post(PATHS.block, { phone: STRANGER }, learner.token);
  await database.db.execute('analyze');
  const words = ['zqconfirmedqz', LEARNER, 'zqwaitingqz', HELPER];
  expect(foundIn(folder, words)).toEqual(words);

  // The embedded database erases before it answers, and a server at its next upkeep.
  await relay.post(PATHS.confirmSetup, { id: setup.id }, learner.token);
  if (server) await database.tidy();
  expect(foundIn(folder, words)).toEqual(words.slice(1));
  await relay.call('DELETE', PATHS.account, { token: learner.token });
  if (server) await database.tidy();
  expect(foundIn(folder, words)).toEqual(words.slice(2));
});
