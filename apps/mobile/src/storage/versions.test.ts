import { cpSync, readdirSync } from 'node:fs';
import { join } from 'node:path';
import { DatabaseSync } from 'node:sqlite';
import { generateSQLiteDrizzleJson, generateSQLiteMigration } from 'drizzle-kit/api';
import { expect, it } from 'vitest';
import * as device from './schema/device.ts';
import * as profile from './schema/profile.ts';
import { LEARNER, savedVersions, testFolder, testStorage } from './testing/index.ts';
import { nodeHost } from './testing/node-host.ts';
import { bill, HELPER_PHONE, setup } from './testing/samples.ts';

it.each(savedVersions())('opens the files saved by version $version', async ({ folder, version }) => {
  const copy = testFolder();
  cpSync(folder, copy, { recursive: true });
  const storage = await testStorage(copy);
  expect(storage.device.values.profile).toEqual(LEARNER);
  expect(storage.profile?.settings.values).toMatchObject({ language: 'en', voiceRate: 0.8, notifyReminders: true });
  expect(await storage.profile?.memory.recall()).toMatchObject({
    routes: [{ key: 'torch', goal: 'torch on', steps: [{ action: 'tap', label: 'Torch' }] }],
    people: { daughter: 'Priya' },
    skills: [{ key: 'torch', successes: 2, help: 'light' }],
    lists: [{ title: expect.any(String), items: ['lentils', 'चीनी'] }],
    medicines: version === '1' ? [] : [{ name: 'बीपी की गोली', times: ['08:00', '20:00'] }],
    relatives: version === '1' ? [] : [{ relation: 'younger son', name: 'Rohit Verma' }],
    notes: [{ title: 'Doctor', body: 'Tuesdays at five', keywords: ['clinic'] }],
    reminders: [{ label: 'Gas' }, bill()],
  });
  expect(storage.profile?.history.summaries).toMatchObject([{ endedAt: new Date('2031-03-01T09:01:00Z') }]);
  expect(storage.profile?.family).toMatchObject({ familyPhone: HELPER_PHONE, tasks: [{ goal: 'Call the clinic' }] });
  // What the helper sent then is still known to be theirs.
  await storage.profile?.family.receive([setup({ id: 'second', reminders: [bill({ label: 'Gas', amount: 1 })] })]);
  await storage.profile?.family.applyTrusted();
  expect(storage.profile?.reminders.all).toMatchObject([{ label: 'Gas', amount: 1 }, bill()]);
  await storage.profile?.family.undo('first');
  await storage.profile?.family.undo('second');
  expect(storage.profile?.notes.all).toEqual([]);
  expect(storage.profile?.reminders.all).toMatchObject([bill()]);
});

it.each(Object.entries({ device, profile }))('has a saved %s file of every version', (name) => {
  const saved = savedVersions().flatMap(({ folder }) =>
    readdirSync(folder)
      .filter((file) => file.startsWith(name))
      .map((file) => new DatabaseSync(join(folder, file), { readOnly: true }).prepare('PRAGMA user_version').get()),
  );
  const migrations = nodeHost().migrations[name as 'device' | 'profile'];
  expect(new Set(saved.map((row) => row?.user_version))).toEqual(new Set(migrations.map((_, index) => index + 1)));
});

it.each(Object.entries({ device, profile }))('has a migration for the whole %s schema', async (name, schema) => {
  const meta = join(import.meta.dirname, 'migrations', name, 'meta');
  const latest = readdirSync(meta).findLast((file) => file.endsWith('_snapshot.json')) ?? '';
  const snapshot = (await import(join(meta, latest))).default;
  expect(await generateSQLiteMigration(snapshot, await generateSQLiteDrizzleJson(schema))).toEqual([]);
});
