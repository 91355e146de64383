import { cpSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { DatabaseSync } from 'node:sqlite';
import { autorun } from 'mobx';
import { describe, expect, it } from 'vitest';
import { StorageError } from './errors.ts';
import type { StorageHost } from './host.ts';
import { Storage } from './storage.ts';
import { bytesIn, LEARNER, testFolder, testProfile, testStorage } from './testing/index.ts';
import { nodeHost } from './testing/node-host.ts';
import { bill, fill, HELPER_PHONE, setup } from './testing/samples.ts';

const PROFILE_FILE = 'profile-learner.1.db';

/** Real SQLite, with a step before each statement. */
function watchedHost(folder: string, before: (sql: string) => void): StorageHost {
  const host = nodeHost(folder);
  return {
    ...host,
    async open(fileName) {
      const connection = await host.open(fileName);
      // So small that SQLite writes to the file in the middle of a transaction. It fails on a damaged file.
      await connection.query('PRAGMA cache_size = 1').catch(() => undefined);
      return {
        ...connection,
        async query(sql, params) {
          before(sql);
          return connection.query(sql, params);
        },
      };
    },
  };
}

async function opened(host: StorageHost): Promise<Storage> {
  const storage = new Storage(host);
  await storage.open();
  return storage;
}

describe('profiles', () => {
  it('open again at launch, starting in the language chosen on Welcome', async () => {
    const folder = testFolder();
    const first = await testStorage(folder);
    await first.device.update({ language: 'en' });
    await (await first.signIn(LEARNER)).reminders.save(bill());
    await first.device.update({ language: 'hi' });
    const { profile } = await testStorage(folder);
    expect(profile?.reminders.all).toMatchObject([bill()]);
    expect(profile?.settings.values).toMatchObject({ language: 'en', scamWarnings: true, notifyReminders: false });
  });

  it("neither see nor destroy each other's data", async () => {
    const storage = await testStorage(testFolder());
    await (await storage.signIn(LEARNER)).reminders.save(bill());
    const other = await storage.signIn({ id: '../other', phone: HELPER_PHONE });
    expect(other.reminders.all).toEqual([]);
    await storage.wipeProfile();
    expect((await storage.signIn(LEARNER)).reminders.all).toMatchObject([bill()]);
  });

  it('leave nothing readable once wiped, and take no late write', async () => {
    const folder = testFolder();
    const storage = await testStorage(folder);
    const profile = await storage.signIn(LEARNER);
    await fill(profile);
    const words = [bill().label, 'Tuesdays', 'lentils', 'Priya', 'torch', HELPER_PHONE, LEARNER.phone];
    expect(words.filter((word) => bytesIn(folder).includes(word))).toEqual(words);

    await storage.wipeProfile();
    await expect(profile.memory.addToList(['lentils'], { title: 'Ration' })).rejects.toThrow(StorageError);
    expect(words.filter((word) => bytesIn(folder).includes(word))).toEqual([]);
    expect(storage.profile).toBeNull();
    expect(await profile.memory.recall()).toEqual(await (await testProfile()).memory.recall());
  });

  it('overwrite a deleted note in the file', async () => {
    const folder = testFolder();
    const { notes } = await testProfile(folder);
    await notes.save({ title: 'Locker', body: 'behind the almirah '.repeat(500), keywords: [] });
    await notes.remove(notes.all[0]?.id ?? '');
    expect(bytesIn(folder).includes('almirah')).toBe(false);
  });
});

describe('writes', () => {
  it('take turns, and each shows once it is saved', async () => {
    const { lists } = await testProfile();
    const counts: number[] = [];
    const stop = autorun(() => counts.push(lists.all[0]?.items.length ?? 0));
    await Promise.all(
      ['tea', 'salt', 'Tea', 'oil'].map((item) => lists.addTo({ id: 'one', title: 'Shopping' }, [item])),
    );
    stop();
    expect(counts).toEqual([0, 1, 2, 2, 3]);
  });

  it('keep text as text', async () => {
    const folder = testFolder();
    const note = { title: "'); DROP TABLE notes;--", body: '?1 "x" \\ 🙏🏽 क़\u200d\n%', keywords: ['null', '"]'] };
    await (await testProfile(folder)).notes.save(note);
    expect((await testProfile(folder)).notes.all).toMatchObject([note]);
  });

  it('are whole or absent, wherever the power is cut', async () => {
    const folder = testFolder();
    const cuts: string[] = [];
    let cutting = false;
    const storage = await opened(
      watchedHost(folder, () => {
        if (!cutting) return;
        cuts.push(testFolder());
        cpSync(folder, cuts.at(-1) ?? '', { recursive: true });
      }),
    );
    const profile = await storage.signIn(LEARNER);
    await profile.reminders.save(bill());
    await profile.family.trust(HELPER_PHONE);
    const notes = Array.from({ length: 30 }, (_, n) => ({ title: `${n}`, body: 'x'.repeat(9000), keywords: [] }));
    await profile.family.receive([setup({ notes })]);
    const untouched = readFileSync(join(folder, PROFILE_FILE));
    cutting = true;
    await profile.family.apply('first');

    expect(cuts.some((cut) => !readFileSync(join(cut, PROFILE_FILE)).equals(untouched))).toBe(true);
    for (const cut of cuts) {
      const survivor = await testProfile(cut);
      expect([survivor.reminders.all.length, survivor.notes.all.length]).toEqual([1, 0]);
      await survivor.family.applyTrusted();
      expect([survivor.reminders.all.length, survivor.notes.all.length]).toEqual([2, 30]);
    }
  });

  it('change nothing when they fail, say nothing of their values, and do not block the next one', async () => {
    let failing: RegExp | null = null;
    const storage = await opened(
      watchedHost(testFolder(), (sql) => {
        if (failing?.test(sql)) throw new Error('database or disk is full');
      }),
    );
    const { reminders } = await storage.signIn(LEARNER);
    await reminders.save(bill());
    for (failing of [/^begin/, /^delete/, /^insert/, /^commit/]) {
      const error = await reminders.save(bill({ label: 'Private' }), reminders.all[0]?.id).catch((thrown) => thrown);
      expect(error).toEqual(new StorageError('unavailable'));
      expect(error.cause).toBeUndefined();
      expect(reminders.all).toMatchObject([bill()]);
    }
    failing = null;
    await reminders.save(bill({ label: 'Water' }));
    await storage.signOut();
    expect((await storage.signIn(LEARNER)).reminders.all).toMatchObject([{ label: 'Water' }, bill()]);
  });
});

describe('a file that cannot be opened', () => {
  const DAMAGE: Record<string, (bytes: Buffer) => Buffer> = {
    'a ruined header': (bytes) => bytes.fill(0x41, 0, 200),
    'a ruined page': (bytes) => bytes.fill(0xff, 4096 * 3, 4096 * 4),
    'a lost end': (bytes) => bytes.subarray(0, bytes.length / 2 + 7),
    'a ruined value': (bytes) => bytes.fill('{', bytes.indexOf('["clinic"]'), bytes.indexOf('["clinic"]') + 1),
  };

  async function damaged(damage: (bytes: Buffer) => Buffer, fileName = PROFILE_FILE): Promise<[string, Buffer]> {
    const folder = testFolder();
    const profile = await testProfile(folder);
    await profile.notes.save({ title: 'Doctor', body: '', keywords: ['clinic'] });
    await profile.close();
    const bytes = damage(readFileSync(join(folder, fileName)));
    writeFileSync(join(folder, fileName), bytes);
    return [folder, bytes];
  }

  it.each(Object.entries(DAMAGE))('with %s is reported each time, and kept as it is', async (_, damage) => {
    const [folder, bytes] = await damaged(damage);
    const storage = await testStorage(folder);
    await storage.open();
    expect([storage.status, (await testStorage(folder)).status]).toEqual(['damaged', 'damaged']);

    await storage.startAfresh();
    await storage.profile?.reminders.save(bill());
    expect((await testStorage(folder)).profile?.reminders.all).toMatchObject([bill()]);
    expect(readFileSync(join(folder, PROFILE_FILE)).equals(bytes)).toBe(true);
  });

  it('goes with "Delete my data"', async () => {
    const [folder] = await damaged((bytes) => bytes.fill(0x41, 0, 200));
    const storage = await testStorage(folder);
    await storage.startAfresh();
    await storage.wipeProfile();
    expect(bytesIn(folder).includes('Doctor')).toBe(false);
  });

  it("costs only a new sign-in when it is the device's own", async () => {
    const [folder] = await damaged((bytes) => bytes.fill(0x41, 0, 200), 'device.1.db');
    const storage = await testStorage(folder);
    expect(storage.status).toBe('damaged');
    await storage.startAfresh();
    expect((await storage.signIn(LEARNER)).notes.all).toMatchObject([{ title: 'Doctor' }]);
  });

  it('is left alone when a newer app wrote it', async () => {
    const folder = testFolder();
    await testProfile(folder);
    new DatabaseSync(join(folder, PROFILE_FILE)).exec('PRAGMA user_version = 99');
    const before = bytesIn(folder);
    const storage = await testStorage(folder);
    await storage.startAfresh();
    expect(storage.status).toBe('newer');
    expect(bytesIn(folder).equals(before)).toBe(true);
  });

  it('is not touched while another tab holds it, and opens once that has closed', async () => {
    const folder = testFolder();
    let free = false;
    const storage = await opened({ ...nodeHost(folder), claim: async () => free });
    expect([storage.status, readdirSync(folder)]).toEqual(['otherTab', []]);
    free = true;
    await storage.open();
    expect(storage.status).toBe('ready');
  });
});
