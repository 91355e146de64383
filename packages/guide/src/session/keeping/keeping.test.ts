import { describe, expect, test } from 'vitest';
import { goalFor } from '../../understanding/index.ts';
import type { Recollection } from '../ports.ts';
import { scriptedInterpreter } from '../testing/interpreter.ts';
import { Rig } from '../testing/rig.ts';
import { LAUNCHER, PAYMENT_APP } from '../testing/screens.ts';

const bill = (id: string, label: string, dueDate: string) =>
  ({ id, kind: 'other', label, amount: null, dueDate, leadDays: 5 }) as const;

/** Each line is said, with its tags. One with no colon is a button. */
async function after(lines: string[], known: Partial<Recollection> = {}, rig = new Rig(LAUNCHER, known)) {
  rig.interpreter = scriptedInterpreter(lines.filter((line) => line.includes(':')));
  for (const line of lines) {
    if (line.includes(':')) await rig.say(line.replace(/^\w+: |\{\w+ |\}/g, ''));
    else await rig.press(line);
  }
  return { rig, ...rig.memory.known, said: rig.lastSpoken };
}

describe('reminders', () => {
  const rent = (date: string) => `remind: remind me to pay {about rent} {amount 5000} on {date ${date}}`;

  test('two with one name are both kept, a repeat is not, and all is read back', async () => {
    const { reminders, said } = await after([rent('10 January'), rent('10 February'), rent('10 February')]);
    expect(reminders.map(({ dueDate }) => dueDate)).toEqual(['2027-01-10', '2027-02-10']);
    expect(said).toContain(
      'Rent is due on Wednesday, 10 February 2027. The amount is ₹5000. I will remind you on Monday, 8 February 2027 at 10:00 AM.',
    );
  });

  test('an errand rings at its hour, once the half of the day is known', async () => {
    const line = 'remind: remind me {date tomorrow} at {time 5} to {about call the doctor}';
    expect((await after([line])).reminders).toEqual([]);
    expect((await after([line, 'answer1'])).reminders).toMatchObject([
      { kind: 'errand', dueDate: '2027-01-07', time: '17:00', leadDays: 0 },
    ]);
  });

  test('the notice can be set, and a missing date opens the form', async () => {
    const { reminders, rig } = await after([
      'remind: {about water bill} on {date 25 January} {lead 5 days before}',
      'remind: remind me about the {about gas bill}',
    ]);
    expect(reminders).toMatchObject([{ kind: 'other', leadDays: 5 }]);
    expect(rig.exits).toMatchObject([{ kind: 'newReminder', draft: { label: 'Gas bill' } }]);
  });

  test('the first one asks whether it may ring', async () => {
    const rig = new Rig(LAUNCHER);
    rig.settings.notifyReminders = false;
    expect((await after([rent('10 January')], {}, rig)).said).toMatch(/Shall I ring to remind you\?$/);
    await rig.press('yes');
    expect(rig.exits).toEqual([{ kind: 'ring' }]);
  });

  test('one is moved, renamed and deleted by its name in either script, and no other is', async () => {
    const reminders = [bill('1', 'Electricity bill', '2027-01-15'), bill('2', 'Gas bill', '2027-01-16')];
    const moved = await after(
      [
        'moveReminder: move the {about electricity bill} reminder to {date 20 January}',
        'renameReminder: call the {about gas} reminder {text cylinder}',
        'moveReminder: move the {about water bill} to {date 9 January}',
      ],
      { reminders },
    );
    expect(moved.reminders).toEqual([bill('1', 'Electricity bill', '2027-01-20'), bill('2', 'Cylinder', '2027-01-16')]);
    const remove = 'deleteReminder: {about बिजली} का रिमाइंडर हटा दो';
    expect((await after([remove, 'no'], { reminders })).reminders).toEqual(reminders);
    expect((await after([remove, 'yes'], { reminders })).reminders).toEqual([reminders[1]]);
  });

  test('of two with one name, the learner picks', async () => {
    const reminders = [bill('1', 'Rent', '2027-01-10'), bill('2', 'Rent', '2027-02-10')];
    const done = await after(['deleteReminder: delete the {about rent} reminder', 'answer2'], { reminders });
    expect(done.reminders).toEqual([reminders[0]]);
  });
});

describe('medicines', () => {
  const medicines = [{ id: '1', name: 'BP tablet', times: ['08:00', '21:00'], taken: {} }];

  test('several hours are kept, and moving one leaves the other', async () => {
    const done = await after([
      'remindDaily: {about BP tablet} every day at {time 8 am} and {time 9 pm}',
      'moveReminder: move my {about BP tablet} to {time 10 pm}',
    ]);
    expect(done.medicines).toMatchObject([{ name: 'BP tablet', times: ['08:00', '22:00'] }]);
    expect(done.said).toContain('BP tablet, every day at 8:00 AM and 10:00 PM.');
  });

  test('a new time for a known one is asked about, and another medicine is its own', async () => {
    const line = 'remindDaily: {about BP tablet} every day at {time 2 pm}';
    expect((await after([line], { medicines })).medicines).toEqual(medicines);
    expect((await after([line, 'answer2'], { medicines })).medicines[0].times).toEqual(['08:00', '14:00', '21:00']);
    expect((await after([line.replace('BP', 'sugar')], { medicines })).medicines).toHaveLength(2);
  });

  test('"did I take it?" is answered from the marks alone', async () => {
    const line = 'tookMedicine: did I take my medicine';
    expect((await after([line], { medicines })).said).toMatch(
      /8:00 AM: not marked as taken\. .*9:00 PM: it is not time yet/,
    );
    const taken = { '2027-01-06 08:00': new Date(2027, 0, 6, 8, 5).getTime() };
    expect((await after([line], { medicines: [{ ...medicines[0], taken }] })).said).toContain(
      'marked as taken at 8:05 AM',
    );
  });
});

describe('the diary', () => {
  const lists = [
    { id: '1', title: 'Chemist', items: ['balm'] },
    { id: '2', title: 'Ration', items: ['चीनी', 'hair oil', 'mustard oil'] },
  ];

  test('items go to the list that was named, whole, and never one that was refused', async () => {
    const done = await after(
      [
        'addToList: add {item rice} {item नारियल तेल} to the {list राशन} list',
        'addToList: do not add {drop salt}',
        'removeFromList: take {drop sugar} off the list',
        'removeFromList: take {drop oil} off the list',
      ],
      { lists },
    );
    expect(done.lists).toEqual([{ ...lists[1], items: ['hair oil', 'mustard oil', 'rice', 'नारियल तेल'] }, lists[0]]);
    expect((await after(['showList: read the {list chemist} list'], { lists })).said).toBe('Chemist: balm.');
  });

  test('a note is read back, found by its words, and deleted after a yes', async () => {
    const note = 'addNote: डायरी में लिखो कि {text अलमारी की चाबी नीले डिब्बे में है}';
    expect((await after([note])).said).toBe('नोट में लिख लिया: अलमारी की चाबी नीले डिब्बे में है');
    expect((await after([note, 'showNote: {about चाबी} वाला नोट पढ़ो'])).said).toContain('नीले डिब्बे');
    expect((await after([note, 'deleteNote: {about चाबी} वाला नोट मिटा दो', 'yes'])).notes).toEqual([]);
  });
});

describe('a payment', () => {
  const recharge = {
    ...bill('1', 'Jio', '2027-01-08'),
    kind: 'mobile_recharge',
    number: '9000000001',
    everyDays: 84,
  } as const;

  async function paid(goal: object, isPractice = false) {
    const relatives = [{ relation: 'younger son', name: 'Rohit Verma', number: '9000000002' }];
    const rig = new Rig(PAYMENT_APP, { reminders: [recharge], relatives });
    rig.settings.isPractice = isPractice;
    rig.session.start(goalFor('recharge', 'recharge', 'en', goal));
    await rig.wait();
    await rig.change(LAUNCHER);
    for (const id of ['continue', 'yes', 'yes']) await rig.press(id);
    return rig;
  }

  test.each([{ reminderId: '1' }, { slots: { number: recharge.number } }])(
    'renews its own reminder, with its plan and notice',
    async (goal) => {
      expect((await paid(goal)).memory.known.reminders).toEqual([{ ...recharge, amount: null, dueDate: '2027-04-02' }]);
    },
  );

  test("leaves it alone in practice, and for a relative's number", async () => {
    expect((await paid({ slots: { number: recharge.number } }, true)).memory.known.reminders).toEqual([recharge]);
    const rig = await paid({ slots: { person: { said: 'younger son', relation: 'younger son' } } });
    expect(rig.memory.known.reminders).toEqual([recharge]);
    expect(rig.exits).toMatchObject([{ draft: { number: '9000000002' } }]);
  });
});
