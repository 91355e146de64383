import type { Environment } from '../settings.ts';
import { temporaryFolder } from './cleanup.ts';
import { createDatabase } from './postgres.ts';
import { TEST_SECRET } from './samples.ts';

/** The settings for an empty data folder, or for an empty database under `npm run test:postgres`. */
export async function freshStorage(): Promise<Environment> {
  const server = process.env.TEST_POSTGRES_URL;
  return server
    ? { DATABASE_URL: await createDatabase(server), RELAY_SECRET: TEST_SECRET }
    : { DATA_DIR: temporaryFolder() };
}
