import { tmpdir } from 'node:os';
import { PGlite } from '@electric-sql/pglite';
import { afterAll, afterEach, beforeAll, onTestFinished, vi } from 'vitest';
import { embeddedDatabase } from '../database/embedded.ts';
import { MIGRATIONS, openDatabase } from '../database/open.ts';
import * as schema from '../database/schema.ts';
import type { Database } from '../database/types.ts';
import type { RelayOptions } from '../relay.ts';
import { type Environment, readSettings } from '../settings.ts';
import { startRelay } from '../start.ts';
import { RelayClient } from './client.ts';
import { createDatabase } from './postgres.ts';
import { TEST_SECRET } from './samples.ts';

export type TestRelay = RelayClient & { logs: string[]; close(): Promise<void> };

export interface Harness {
  /** Each call starts one more relay on the same database, which is emptied after every test. */
  start(env?: Environment, options?: RelayOptions): Promise<TestRelay>;
  database(): Database;
  /** Everything that is stored, as text. */
  dump(): Promise<string>;
}

/** The same tests run on PGlite, or on the PostgreSQL server that `npm run test:postgres` names. */
export function useHarness(): Harness {
  const tables = Object.values(schema);
  const base: Environment = { PORT: '0', RELAY_SECRET: TEST_SECRET, LOG_LEVEL: 'debug' };
  let database: Database;

  beforeAll(async () => {
    const server = process.env.TEST_POSTGRES_URL;
    if (server) base.DATABASE_URL = await createDatabase(server);
    database = await (server ? openDatabase(readSettings(base)) : embeddedDatabase(new PGlite(), tmpdir(), MIGRATIONS));
  });
  afterEach(async () => {
    vi.useRealTimers();
    for (const table of tables) await database.db.delete(table);
  });
  afterAll(() => database.close());

  return {
    database: () => database,
    dump: async () => JSON.stringify(await Promise.all(tables.map((table) => database.db.select().from(table)))),
    async start(env, options) {
      const printed: string[] = [];
      const logs: string[] = [];
      const { url, close } = await startRelay(
        { ...base, ...env },
        {
          print: (line) => printed.push(line),
          log: (line) => logs.push(line),
          database: base.DATABASE_URL ? undefined : { ...database, close: async () => {} },
          ...options,
        },
      );
      onTestFinished(close);
      return Object.assign(new RelayClient(url, printed), { logs, close });
    },
  };
}

/** Moves the clock on, and leaves timers real. */
export function travel(milliseconds: number): void {
  vi.setSystemTime(Date.now() + milliseconds);
}
