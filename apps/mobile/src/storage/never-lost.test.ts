import { nextDueDate } from '@phone-guide/guide';
import { countsOf } from '@phone-guide/protocol';
import fc from 'fast-check';
import { expect, it } from 'vitest';
import { Storage } from './storage.ts';
import { LEARNER, testFolder } from './testing/index.ts';
import { nodeHost } from './testing/node-host.ts';
import { bill, setup } from './testing/samples.ts';

const HELPERS = ['+919000000002', '+919000000003'];
const NAMES = ['Gas', 'gas ', 'Rent'];
const TABLES = ['reminders', 'notes', 'medicines'] as const;
const MOVES = [
  'make',
  'edit',
  'edit',
  'pay',
  'delete',
  'send',
  'send',
  'send',
  'undo',
  'trust',
  'trust',
  'forget',
  'block',
  'restart',
] as const;

const move = fc.record({ kind: fc.constantFrom(...MOVES), a: fc.nat(5), b: fc.nat(5) });
const pick = <Item>(items: readonly Item[], at: number): Item => items[at % items.length];
const contentOf = ({ silent: _silent, ...row }: Record<string, unknown>) => row;

/** Waiting for the disk would take most of the test's time. */
async function launch(folder: string) {
  const host = nodeHost(folder);
  const storage = new Storage({
    ...host,
    async open(name) {
      const connection = await host.open(name);
      return {
        ...connection,
        query: (sql, params) => connection.query(sql.replace('synchronous = FULL', 'synchronous = OFF'), params),
      };
    },
  });
  await storage.open();
  return storage.signIn(LEARNER);
}

it('never loses what the learner made or changed, and accounts for all that was sent', async () => {
  const property = fc.asyncProperty(fc.array(move, { minLength: 10, maxLength: 30, size: 'max' }), async (moves) => {
    const folder = testFolder();
    let profile = await launch(folder);
    const own = new Map<string, object>();
    const rows = () =>
      TABLES.flatMap((table) => profile[table].all as readonly { id: string; senderPhone: string | null }[]);

    async function write(table: (typeof TABLES)[number], name: string, step: number, id?: string) {
      const before = new Set(rows());
      if (table === 'reminders') await profile.reminders.save(bill({ label: name, amount: 1000 + step }), id);
      else if (table === 'notes') await profile.notes.save({ title: name, body: `mine ${step}`, keywords: [] }, id);
      else await profile.medicines.save({ name, times: [`10:${10 + step}`] }, id);
      for (const row of rows()) if (!before.has(row)) own.set(row.id, contentOf(row));
    }

    async function send(step: number, helperPhone: string, a: number, b: number) {
      const names = [pick(NAMES, a), pick(NAMES, b)];
      const sent = setup({
        id: `setup ${step}`,
        helperPhone,
        createdAt: new Date(Date.UTC(2031, 0, 1 + step)).toISOString(),
        reminders: names.map((label, at) => bill({ label, amount: at, dueDate: `2031-0${3 + (b % 2)}-15` })),
        notes: names.map((title, at) => ({ title, body: `theirs ${at} ${b % 2}`, keywords: [] })),
        medicines: names.map((name, at) => ({ name, times: [`0${at}:0${b}`] })),
      });
      await profile.family.receive([sent]);
      await profile.family.apply(sent.id);
      const received = profile.family.packages.find(({ id }) => id === sent.id);
      if (received?.status !== 'applied') return;
      const written = [...TABLES, 'tasks' as const].flatMap((table) => received.changes?.[table] ?? []);
      const here = [...rows(), ...profile.family.tasks].filter(({ id }) =>
        written.some(({ after }) => after.id === id),
      );
      expect(here.length + (received.spared?.length ?? 0)).toBe(Object.values(countsOf(sent)).reduce((x, y) => x + y));
    }

    for (const [step, { kind, a, b }] of moves.entries()) {
      const { family, reminders } = profile;
      const [table, helper] = [pick(TABLES, a), pick(HELPERS, Number(a > 3))];
      const row = pick<{ id: string }>(profile[table].all, b);
      const paid = pick(reminders.audible, b);
      if (kind === 'make') await write(table, pick(NAMES, b), step);
      else if (kind === 'edit' && row) await write(table, pick(NAMES, a + b), step, row.id);
      else if (kind === 'delete' && row) await profile[table].remove(row.id).then(() => own.delete(row.id));
      else if (kind === 'pay' && paid) {
        await profile.memory.saveReminder({ ...paid, dueDate: nextDueDate(paid, paid.dueDate) }, paid.id);
        own.set(paid.id, contentOf(reminders.get(paid.id) ?? {}));
      } else if (kind === 'send') await send(step, helper, a, b);
      else if (kind === 'undo') await family.undo(pick(family.packages, b)?.id ?? '');
      else if (kind === 'trust' || kind === 'forget' || kind === 'block') await family[kind](helper);
      else if (kind === 'restart') profile = await profile.close().then(() => launch(folder));

      const now = new Map(rows().map((one) => [one.id, contentOf(one)]));
      for (const [id, content] of own) expect(now.get(id)).toEqual(content);
      const known = await profile.memory.recall();
      for (const { senderPhone } of TABLES.flatMap(
        (name) => known[name] as unknown as { senderPhone: string | null }[],
      )) {
        if (senderPhone) expect(profile.family.standingOf(senderPhone)).toBe('trusted');
      }
    }
    for (const helper of HELPERS) await profile.family.block(helper);
    expect(
      rows()
        .map(({ id }) => id)
        .sort(),
    ).toEqual([...own.keys()].sort());
    await profile.close();
  });
  await fc.assert(property, { seed: 15, numRuns: 40 });
});
