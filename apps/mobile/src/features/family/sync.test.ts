import { afterAll, beforeAll, describe, expect, it } from 'vitest';
import { bill } from '../../storage/testing/samples.ts';
import { atEveryStep, type Fault, type Handset, type Helper, LINK_FAULTS, World } from '../account/testing/world.ts';
import { sendersOf } from './senders.ts';
import { syncFamily } from './sync.ts';

const world = new World();
beforeAll(() => world.start());
afterAll(() => world.close());

const CONTENT = {
  voiceRate: 0.85,
  reminders: [bill({ label: 'Gas' })],
  notes: [{ title: 'Doctor', body: 'Tuesdays at five', keywords: ['clinic'] }],
  tasks: ['Video call Rohit'],
};
const SCAM = 'You won a lottery of 25 lakh. Pay the processing fee today to claim your prize';

const sync = (handset: Handset): Promise<void> => syncFamily(handset.profile, handset.relay);
const statusesOf = async (helper: Helper): Promise<string[]> => (await helper.sentSetups()).map(({ status }) => status);

async function signedIn(phone: string): Promise<Handset> {
  const handset = await world.handset();
  await handset.storage.device.update({ language: 'en' });
  await handset.signIn(phone);
  return handset;
}

/** A learner who has just signed in, with one helper's setup waiting on the relay. */
async function scene(content: object = CONTENT): Promise<{ handset: Handset; helper: Helper; phone: string }> {
  const [helper, phone] = [await world.helper(), world.newPhone()];
  await helper.send(phone, content);
  return { handset: await signedIn(phone), helper, phone };
}

function holdings({ profile }: Handset): object {
  return {
    language: profile.settings.values.language,
    reminders: profile.reminders.all.map(({ label, silent }) => (silent ? `${label} (silent)` : label)),
    notes: profile.notes.all.map(({ title }) => title),
    tasks: profile.family.tasks.map(({ goal }) => goal),
  };
}
const NOTHING = { language: 'en', reminders: [], notes: [], tasks: [] };
const FROM_STRANGER = { ...NOTHING, language: 'hi', reminders: ['Gas (silent)'] };
const FROM_HELPER = { language: 'hi', reminders: ['Gas'], notes: ['Doctor'], tasks: ['Video call Rohit'] };

describe('at the first sign-in', () => {
  it("applies one sender's language, speed and reminders, and gives them no voice", async () => {
    const { handset, helper } = await scene();
    await sync(handset);
    expect(holdings(handset)).toEqual(FROM_STRANGER);
    expect(handset.profile.settings.values.voiceRate).toBe(0.85);
    expect(await handset.profile.memory.recall()).toMatchObject({ reminders: [], notes: [] });
    expect(handset.profile.family.familyPhone).toBeNull();
    expect(await statusesOf(helper)).toEqual(['applied']);
  });

  it('applies nothing from several senders until the learner picks', async () => {
    const { handset, helper, phone } = await scene();
    const other = await world.helper();
    await other.send(phone, { reminders: [bill({ label: 'Loan' })] });
    await sync(handset);
    expect(holdings(handset)).toEqual(NOTHING);

    await handset.profile.family.trust(helper.phone);
    await sync(handset);
    expect(holdings(handset)).toEqual(FROM_HELPER);
    expect([await statusesOf(helper), await statusesOf(other)]).toEqual([['applied'], ['pending']]);
  });

  it('holds back a setup with a scam in it, and leaves the scam out even after trust', async () => {
    const notes = [...CONTENT.notes, { title: 'Good news', body: SCAM }];
    const { handset, helper } = await scene({
      ...CONTENT,
      notes,
      tasks: [...CONTENT.tasks, SCAM],
      reminders: [...CONTENT.reminders, bill({ label: SCAM })],
    });
    await sync(handset);
    expect(holdings(handset)).toEqual(NOTHING);
    expect(sendersOf(handset.profile)).toMatchObject([{ isSuspect: true }]);
    await handset.profile.family.trust(helper.phone);
    expect(holdings(handset)).toEqual(FROM_HELPER);
  });

  it.each<Fault>([...LINK_FAULTS, 'phoneDies'])('loses and doubles nothing after %s at any step', async (fault) => {
    const steps = await atEveryStep(async (after) => {
      const { handset, helper } = await scene();
      handset.failAfter(after, fault);
      await sync(handset).catch(() => undefined);
      const { wasCut } = handset;
      await handset.restart();
      // The helper must never read Applied about something that the phone does not have.
      if ((await statusesOf(helper))[0] === 'applied') expect(holdings(handset)).toEqual(FROM_STRANGER);
      await sync(handset);
      expect(holdings(handset)).toEqual(FROM_STRANGER);
      expect(await statusesOf(helper)).toEqual(['applied']);
      return wasCut;
    });
    expect(steps).toBeGreaterThanOrEqual(2);
  });
});

describe('later', () => {
  it("keeps a stranger's setup waiting, and merges a trusted helper's by label", async () => {
    const { handset, helper, phone } = await scene();
    await sync(handset);
    await helper.send(phone, { reminders: [bill({ label: 'gas', amount: 1100 }), bill({ label: 'Water' })] });
    await sync(handset);
    expect(holdings(handset)).toEqual(FROM_STRANGER);

    await handset.profile.family.trust(helper.phone);
    await helper.send(phone, { reminders: [bill({ label: 'Water', amount: 90 })] });
    await sync(handset);
    expect(handset.profile.reminders.all.map(({ amount }) => amount).sort()).toEqual([1100, 90]);
    expect(await statusesOf(helper)).toEqual(['applied', 'applied', 'applied']);
  });

  it('tells the helper how much of a setup is in use', async () => {
    const { handset, helper, phone } = await scene();
    const outcomes = async () => (await sync(handset).then(helper.sentSetups)).map(({ outcome }) => outcome);
    expect(await outcomes()).toEqual(['needsTrust']);
    await handset.profile.family.trust(helper.phone);
    await handset.profile.reminders.save(bill({ label: 'Water' }));
    await helper.send(phone, { reminders: [bill({ label: 'Water', amount: 1 })] });
    await helper.send(phone, { tasks: [SCAM] });
    expect(await outcomes()).toEqual(['leftOut', 'ownKept', 'whole']);
    expect(handset.profile.settings.values.voiceRate).toBe(0.85);
  });

  it('tells the helper when an older app has left the medicines out', async () => {
    const { handset, helper } = await scene({ medicines: [{ name: 'Insulin', times: ['07:00'] }] });
    const [{ id }] = (await handset.relay.inbox()).setups;
    await handset.relay.answerSetup(id, 'confirmSetup');
    expect(await helper.sentSetups()).toMatchObject([
      { status: 'applied', outcome: 'olderApp', counts: { medicines: 1 } },
    ]);
  });

  it("lets through a note that gives the helper's own number", async () => {
    const { handset, helper, phone } = await scene({});
    const body = `Submit the life certificate in November or the pension will stop. Call ${helper.phone.slice(3)}`;
    await helper.send(phone, { notes: [{ title: 'Pension', body }] });
    await handset.profile.family.trust(helper.phone);
    await sync(handset);
    expect(handset.profile.notes.all).toMatchObject([{ body }]);
  });

  it('tells the helper of an undo that was made offline', async () => {
    const { handset, helper } = await scene();
    await sync(handset);
    for (const { id } of handset.profile.family.packages) await handset.profile.family.undo(id);
    await handset.restart();
    await sync(handset);
    expect(holdings(handset)).toEqual(NOTHING);
    expect(await statusesOf(helper)).toEqual(['declined']);
  });

  it('keeps a block on a new phone, tells the sender nothing, and can lift it', async () => {
    const { handset, helper, phone } = await scene();
    await sync(handset);
    await handset.profile.family.block(helper.phone);
    await sync(handset);
    await helper.send(phone, CONTENT);

    const newHandset = await signedIn(phone);
    await sync(newHandset);
    expect([holdings(handset), holdings(newHandset)]).toEqual([NOTHING, NOTHING]);
    expect(sendersOf(newHandset.profile)).toMatchObject([{ phone: helper.phone, standing: 'blocked' }]);
    expect(await statusesOf(helper)).toEqual(['pending', 'applied']);

    await newHandset.profile.family.forget(helper.phone);
    await sync(newHandset);
    expect((await newHandset.relay.inbox()).blocked).toEqual([]);
  });

  it('is not held up by a setup whose sender has deleted their account', async () => {
    const { handset, helper } = await scene();
    handset.failAfter(1, 'requestLost');
    await expect(sync(handset)).rejects.toMatchObject({ problem: 'unreachable' });
    await helper.deleteAccount();
    await handset.restart();
    await sync(handset);
    expect(holdings(handset)).toEqual(FROM_STRANGER);
  });
});
