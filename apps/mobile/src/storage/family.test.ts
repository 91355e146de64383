import { describe, expect, it } from 'vitest';
import type { Profile } from './profile.ts';
import { testFolder, testProfile } from './testing/index.ts';
import { bill, HELPER_PHONE, setup } from './testing/samples.ts';

async function deliver(profile: Profile, changes: Parameters<typeof setup>[0] = {}): Promise<void> {
  const received = setup(changes);
  await profile.family.receive([received]);
  await profile.family.apply(received.id);
}

const contentOf = (profile: Profile): object => ({
  settings: profile.settings.values,
  reminders: profile.reminders.all,
  notes: profile.notes.all,
  tasks: profile.family.tasks,
});

describe("a stranger's package", () => {
  it('sets the language and lists silent reminders, and none of it reaches the guide', async () => {
    const profile = await testProfile();
    await deliver(profile);
    expect(profile.settings.values).toMatchObject({ language: 'en', voiceRate: 0.8 });
    expect(profile.reminders.all).toMatchObject([{ label: 'Gas', silent: true, senderPhone: HELPER_PHONE }]);
    expect(await profile.memory.recall()).toMatchObject({ reminders: [], notes: [] });
    expect(profile.family).toMatchObject({ tasks: [], familyPhone: null, packages: [{ status: 'partial' }] });
  });

  it("cannot move or silence the learner's own reminder", async () => {
    const profile = await testProfile();
    await profile.reminders.save(bill({ label: ' GAS' }));
    const own = profile.reminders.all;
    await deliver(profile, { reminders: [bill({ label: 'gas', dueDate: '2040-01-01' })] });
    expect(profile.reminders.audible).toEqual(own);
  });

  it('stays silent when the learner edits it, or the guide saves one of the same name', async () => {
    const profile = await testProfile();
    await deliver(profile, { reminders: [bill()] });
    await profile.reminders.save(bill({ amount: 5 }), profile.reminders.all[0]?.id);
    await profile.memory.saveReminder(bill({ amount: 7 }));
    expect((await profile.memory.recall()).reminders).toMatchObject([bill({ amount: 7 })]);
  });

  it('is completed by trust, without bringing back what the learner changed or deleted', async () => {
    const profile = await testProfile();
    await deliver(profile, { reminders: [bill({ label: 'Gas' }), bill({ label: 'Water' })] });
    await profile.settings.update({ language: 'hi' });
    await profile.reminders.save(bill({ label: 'Gas', amount: 1 }), profile.reminders.all[0]?.id);
    await profile.reminders.remove(profile.reminders.all[1]?.id ?? '');
    await profile.family.trust(HELPER_PHONE);
    expect(profile.settings.values.language).toBe('hi');
    expect(await profile.memory.recall()).toMatchObject({
      reminders: [{ label: 'Gas', amount: 1 }],
      notes: [{ title: 'Doctor' }],
    });
    expect(profile.family).toMatchObject({ tasks: [{ goal: 'Call the clinic' }], familyPhone: HELPER_PHONE });
  });
});

describe("a trusted sender's packages", () => {
  it('merge by label, and apply once however often they arrive', async () => {
    const profile = await testProfile();
    await profile.family.trust(HELPER_PHONE);
    await deliver(profile);
    await deliver(profile, { id: 'second', reminders: [bill({ label: 'gas ', amount: 99 })] });
    await deliver(profile);
    expect(profile.reminders.all).toMatchObject([{ amount: 99, silent: false }]);
    expect([profile.notes.all.length, profile.family.tasks.length]).toEqual([1, 1]);
  });

  it('bring both of two things with one name, in the language of the learner', async () => {
    const profile = await testProfile();
    await profile.family.trust(HELPER_PHONE);
    const note = { title: 'Doctor', keywords: [] };
    await deliver(profile, {
      reminders: [bill(), bill({ amount: 5 })],
      notes: [
        { ...note, body: 'Eyes' },
        { ...note, body: 'Knees' },
      ],
    });
    expect(profile.reminders.all.map(({ label }) => label)).toEqual(['Electricity bill', 'Electricity bill']);
    expect(profile.notes.all).toHaveLength(2);
  });

  it('leave what the learner made, edited or paid as it is', async () => {
    const profile = await testProfile();
    await profile.family.trust(HELPER_PHONE);
    await profile.medicines.save({ name: 'Insulin', times: ['07:00'] });
    await deliver(profile);
    await profile.notes.save({ title: 'Doctor', body: 'Room 4', keywords: [] }, profile.notes.all[0].id);
    await profile.reminders.save(bill({ label: 'Gas', dueDate: '2031-04-15' }), profile.reminders.all[0].id);
    const before = contentOf(profile);
    await deliver(profile, { id: 'second', medicines: [{ name: 'insulin', times: ['09:00'] }] });
    expect(contentOf(profile)).toEqual(before);
    expect(profile.medicines.all).toMatchObject([{ times: ['07:00'] }]);
    expect(profile.family.packages.at(-1)?.spared).toEqual(['Gas', 'Doctor', 'insulin']);
  });

  it('give the guide people only while the sender is trusted, and again after a break', async () => {
    const profile = await testProfile();
    const people = [{ relation: 'छोटा बेटा', name: 'Rohit Verma', phone: '+919000000003' }];
    await deliver(profile, { people });
    for (let round = 0; round < 2; round++) {
      expect(await profile.memory.recall()).toMatchObject({ people: {}, relatives: [] });
      await profile.family.trust(HELPER_PHONE);
      expect(await profile.memory.recall()).toMatchObject({
        people: { 'younger son': 'Rohit Verma' },
        relatives: [{ number: '9000000003' }],
      });
      expect(profile.family.tasks).toHaveLength(1);
      await profile.family.forget(HELPER_PHONE);
    }
  });

  it('go silent again when the sender is forgotten, and stay so through an undo', async () => {
    const profile = await testProfile();
    await profile.family.trust(HELPER_PHONE);
    await deliver(profile);
    await deliver(profile, { id: 'second', reminders: [bill({ label: 'Gas', amount: 1 })] });
    await profile.family.forget(HELPER_PHONE);
    await profile.family.undo('second');
    expect(profile.reminders.all).toMatchObject([{ amount: 840.5, silent: true }]);
    expect(await profile.memory.recall()).toMatchObject({ reminders: [], notes: [] });
    expect(profile.family).toMatchObject({ tasks: [], familyPhone: null });
  });
});

describe('taking back', () => {
  it('restores what was there, also after a restart', async () => {
    const folder = testFolder();
    const profile = await testProfile(folder);
    await profile.reminders.save(bill({ label: 'Gas', amount: 1, dueDate: '2031-01-01' }));
    const before = contentOf(profile);
    await deliver(profile);
    await profile.family.trust(HELPER_PHONE);
    expect(profile.reminders.all).toMatchObject([{ amount: 1 }, { amount: 840.5 }]);

    const reopened = await testProfile(folder);
    await reopened.family.undo('first');
    await deliver(reopened);
    expect(contentOf(reopened)).toEqual(before);
  });

  it('leaves nothing of two overlapping setups that are undone oldest first', async () => {
    const profile = await testProfile();
    const before = contentOf(profile);
    await profile.family.trust(HELPER_PHONE);
    await deliver(profile);
    await deliver(profile, { id: 'second', notes: [{ title: 'Doctor', body: 'Fridays', keywords: [] }] });
    await profile.family.undo('first');
    expect(profile.notes.all).toMatchObject([{ body: 'Fridays' }]);
    await profile.family.undo('second');
    expect(contentOf(profile)).toEqual(before);
  });

  it('keeps what the learner has edited since', async () => {
    const profile = await testProfile();
    await profile.family.trust(HELPER_PHONE);
    await deliver(profile);
    await profile.reminders.save(bill({ label: 'Gas cylinder' }), profile.reminders.all[0]?.id);
    await profile.family.undo('first');
    expect(profile.reminders.all).toMatchObject([{ label: 'Gas cylinder' }]);
  });

  it('on a block, removes every package of the sender and drops later ones', async () => {
    const profile = await testProfile();
    const before = contentOf(profile);
    await profile.family.trust(HELPER_PHONE);
    await deliver(profile);
    await deliver(profile, {
      id: 'second',
      createdAt: '2031-03-02T08:00:00.000Z',
      reminders: [bill({ label: 'Gas' })],
    });
    await profile.family.block(HELPER_PHONE);
    await deliver(profile, { id: 'third' });
    expect(contentOf(profile)).toEqual(before);
    expect(profile.family.packages.map(({ status }) => status)).toEqual(['undone', 'undone']);
  });

  it('on a block, leaves nothing of the sender that can notify or be spoken, edited or not', async () => {
    const profile = await testProfile();
    await profile.family.trust(HELPER_PHONE);
    await deliver(profile);
    await profile.reminders.save(bill({ label: 'Gas', amount: 2 }), profile.reminders.all[0]?.id);
    await profile.family.block(HELPER_PHONE);
    expect(await profile.memory.recall()).toMatchObject({ reminders: [], notes: [] });
  });
});
