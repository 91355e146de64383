import { fstatSync, fsyncSync, mkdirSync, readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import { statfs } from 'node:fs/promises';
import { join } from 'node:path';
import { expect, test, vi } from 'vitest';
import { startRelay } from '../index.ts';
import { forTest, temporaryFolder } from '../testing/cleanup.ts';
import { LEARNER } from '../testing/samples.ts';
import { openEmbedded } from './embedded.ts';
import { MIGRATIONS } from './open.ts';
import { accounts } from './schema.ts';

vi.mock('node:fs', async (original) => ({ ...(await original<object>()), fsyncSync: vi.fn() }));
vi.mock('node:fs/promises', { spy: true });

test('a commit syncs the log, and tidying syncs the checkpoint', { timeout: 180_000 }, async () => {
  const folder = temporaryFolder();
  const database = await forTest(openEmbedded(folder, MIGRATIONS));
  const synced = new Set<number>();
  vi.mocked(fsyncSync).mockImplementation((file) => void synced.add(fstatSync(file).ino));
  const isSynced = (...path: string[]): boolean => synced.has(statSync(join(folder, 'postgres', ...path)).ino);

  await database.db.insert(accounts).values({ phone: LEARNER });
  expect(readdirSync(join(folder, 'postgres', 'pg_wal')).some((name) => isSynced('pg_wal', name))).toBe(true);
  expect(isSynced('global', 'pg_control')).toBe(false);
  await database.tidy();
  expect(isSynced('global', 'pg_control')).toBe(true);
});

test('a relay on a full disk is not ready, until there is room again', async () => {
  const DATA_DIR = temporaryFolder();
  const { url } = await forTest(startRelay({ DATA_DIR, PORT: '0', LOG_LEVEL: 'silent' }));
  vi.mocked(statfs).mockResolvedValueOnce({ ...(await statfs(DATA_DIR)), bavail: 0 });
  expect([(await fetch(`${url}/ready`)).status, (await fetch(`${url}/ready`)).status]).toEqual([503, 200]);
});

test('a damaged database is named, and left as it is', async () => {
  const DATA_DIR = temporaryFolder();
  const versionFile = join(DATA_DIR, 'postgres', 'PG_VERSION');
  mkdirSync(join(DATA_DIR, 'postgres'));
  writeFileSync(versionFile, 'damaged');
  await expect(startRelay({ DATA_DIR, PORT: '0' })).rejects.toThrow(/cannot be opened.*restore a backup/s);
  expect(readFileSync(versionFile, 'utf8')).toBe('damaged');
});
