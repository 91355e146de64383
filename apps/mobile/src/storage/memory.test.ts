import { nextDueDate } from '@phone-guide/guide';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import type { ListItem } from './tables.ts';
import { testFolder, testProfile } from './testing/index.ts';
import { bill } from './testing/samples.ts';

const SHOPPING = { id: 'shopping', title: 'Shopping' };

describe('a shopping list', () => {
  it('is recalled with only what is left, the one changed last first', async () => {
    const { lists, memory } = await testProfile();
    await memory.addToList(['दूध', 'चीनी', 'jam'], { title: 'Ration' });
    await memory.addToList(['balm'], { title: 'Chemist' });
    const ration = lists.all[1];
    await lists.tick(ration.items[0], true);
    await lists.editItem(ration.items[1], 'गुड़');
    await memory.removeFromList(['jam'], ration.id);
    expect((await memory.recall()).lists).toMatchObject([
      { title: 'Ration', items: ['गुड़'] },
      { title: 'Chemist', items: ['balm'] },
    ]);
  });

  it('unticks an item that is asked for again, and never doubles one', async () => {
    const { lists, memory } = await testProfile();
    await memory.addToList(['Milk', 'eggs'], SHOPPING);
    await lists.tick(lists.all[0]?.items[0] as ListItem, true);
    await memory.addToList([' milk ', 'jam', 'JAM', ''], SHOPPING);
    expect((await memory.recall()).lists).toEqual([{ ...SHOPPING, items: ['Milk', 'eggs', 'jam'] }]);
  });

  it('keeps the order that adding, moving, deleting and undoing give', async () => {
    const { lists } = await testProfile();
    const move = fc.tuple(fc.constantFrom('add', 'up', 'down', 'delete', 'deleteAndUndo'), fc.nat(9));
    const property = fc.asyncProperty(fc.array(move, { maxLength: 25 }), async (moves) => {
      const id = await lists.create('Test');
      const expected: string[] = [];
      for (const [step, [kind, place]] of moves.entries()) {
        const index = place % (expected.length || 1);
        const item = lists.get(id)?.items[index];
        if (kind === 'add' || !item) {
          await lists.addItems(id, [`item ${step}`]);
          expected.push(`item ${step}`);
        } else if (kind === 'up' || kind === 'down') {
          const by = kind === 'up' ? -1 : 1;
          await lists.move(item, by);
          if (expected[index + by]) expected.splice(index + by, 0, ...expected.splice(index, 1));
        } else {
          await lists.removeItems([item]);
          if (kind === 'delete') expected.splice(index, 1);
          else await lists.restoreItem(item);
        }
      }
      expect(lists.get(id)?.items.map(({ text }) => text)).toEqual(expected);
    });
    await fc.assert(property, { seed: 4, numRuns: 30 });
  });

  it('brings two deleted items back to their places', async () => {
    const { lists } = await testProfile();
    const id = await lists.create('Test');
    await lists.addItems(id, ['a', 'b', 'c', 'd', 'e']);
    const [a, , , d] = lists.get(id)?.items ?? [];
    for (const item of [d, a]) await lists.removeItems([item as ListItem]);
    for (const item of [a, d]) await lists.restoreItem(item as ListItem);
    expect(lists.get(id)?.items.map(({ text }) => text)).toEqual(['a', 'b', 'c', 'd', 'e']);
  });

  it('holds 5,000 items across a restart', async () => {
    const folder = testFolder();
    const items = Array.from({ length: 5000 }, (_, index) => `item ${index}`);
    await (await testProfile(folder)).memory.addToList(items, SHOPPING);
    expect((await (await testProfile(folder)).memory.recall()).lists[0]?.items).toEqual(items);
  });
});

describe('a reminder from the guide', () => {
  it('never replaces one of the same name, and notifies again once it is moved on', async () => {
    const { memory, reminders } = await testProfile();
    await memory.saveReminder(bill());
    await reminders.markNotified(reminders.all);
    await memory.saveReminder(bill({ dueDate: '2031-04-15' }));
    expect(reminders.all.map(({ notified }) => notified)).toEqual([true, false]);
    await memory.saveReminder(bill({ dueDate: '2031-05-15' }), reminders.all[0].id);
    expect(reminders.all).toMatchObject([{ dueDate: '2031-04-15' }, { dueDate: '2031-05-15', notified: false }]);
  });

  it.each([
    [bill({ dueDate: '2031-01-31' }), ['2031-02-28', '2031-03-31', '2031-04-30', '2031-05-31']],
    [{ ...bill({ kind: 'mobile_recharge', dueDate: '2031-01-01' }), everyDays: 84 }, ['2031-03-26', '2031-06-18']],
  ])('keeps its cycle through payments', async (first, dates) => {
    const { memory, reminders } = await testProfile();
    await memory.saveReminder(first);
    for (const date of dates) {
      const [paid] = reminders.all;
      await memory.saveReminder({ ...paid, dueDate: nextDueDate(paid, paid.dueDate) }, paid.id);
      expect(reminders.all).toMatchObject([{ dueDate: date }]);
    }
  });
});

it('replaces a route by its key, drops it, and forgets all history at once', async () => {
  const { memory, history } = await testProfile();
  await memory.saveRoute({ key: 'a', goal: 'old', steps: [] });
  await memory.saveRoute({ key: 'a', goal: 'new', steps: [] });
  await memory.saveRoute({ key: 'b', goal: 'other', steps: [] });
  await memory.dropRoute('b');
  await memory.savePerson('son', 'Amit');
  expect((await memory.recall()).routes).toEqual([{ key: 'a', goal: 'new', steps: [] }]);
  await history.clear();
  expect(await memory.recall()).toEqual(await (await testProfile()).memory.recall());
});
