import { afterAll, beforeAll, describe, expect, it } from 'vitest';
import { bytesIn } from '../../storage/testing/index.ts';
import { bill } from '../../storage/testing/samples.ts';
import { atEveryStep, type Fault, type Handset, LINK_FAULTS, World } from './testing/world.ts';

const FAULTS: Fault[] = [...LINK_FAULTS, 'phoneDies'];
const LABEL = 'Marigold gas bill';
const world = new World();
beforeAll(() => world.start());
afterAll(() => world.close());

async function learnerWithData(phone = world.newPhone()): Promise<Handset> {
  const handset = await world.handset();
  await handset.signIn(phone);
  await handset.profile.memory.saveReminder(bill({ label: LABEL }));
  return handset;
}

const labelsOn = ({ profile }: Handset): string[] => profile.reminders.all.map(({ label }) => label);

describe('signing in', () => {
  it('lasts across a restart, with the token outside the databases', async () => {
    const handset = await learnerWithData();
    await handset.restart();
    expect(await handset.relay.sentSetups()).toEqual([]);
    const token = handset.secrets.get(`token.${handset.profile.id}`) ?? '';
    expect(token).not.toBe('');
    expect(bytesIn(handset.folder).includes(token)).toBe(false);
  });

  it('says how many tries a wrong code leaves', async () => {
    const [handset, phone] = [await world.handset(), world.newPhone()];
    await handset.account.sendCode(phone, 'hi');
    const wrong = world.codesFor(phone)[0] === '000000' ? '111111' : '000000';
    await expect(handset.account.verifyCode(phone, wrong)).rejects.toMatchObject({
      problem: 'wrong_code',
      details: { triesLeft: 4 },
    });
    expect(handset.storage.profile).toBeNull();
  });

  it.each(FAULTS)('is whole or can be done again after %s at any step', async (fault) => {
    const steps = await atEveryStep(async (after) => {
      const [handset, phone] = [await world.handset(), world.newPhone()];
      handset.failAfter(after, fault);
      const failed = await handset.signIn(phone).then(
        () => false,
        () => true,
      );
      const { wasCut } = handset;
      expect(failed).toBe(wasCut);
      await handset.restart();
      if (!handset.storage.profile) await handset.signIn(phone);
      expect(handset.account.phone).toBe(phone);
      expect(await handset.relay.sentSetups()).toEqual([]);
      return wasCut;
    });
    expect(steps).toBeGreaterThanOrEqual(2);
  });
});

describe('signing out', () => {
  it('revokes the token, and hides the data from the next number without destroying it', async () => {
    const phone = world.newPhone();
    const handset = await learnerWithData(phone);
    const { relay } = handset;
    await handset.account.signOut();
    await expect.poll(() => relay.sentSetups().catch(({ problem }) => problem)).toBe('unauthorized');

    await handset.signIn(world.newPhone());
    expect(labelsOn(handset)).toEqual([]);
    await handset.account.deleteData();
    await handset.signIn(phone);
    expect(labelsOn(handset)).toEqual([LABEL]);
  });

  it('takes the consent with it', async () => {
    const handset = await learnerWithData();
    await handset.storage.device.update({ setupDone: ['disclosure', 'consent', 'firstTask'] });
    await handset.signIn(world.newPhone());
    expect(handset.account.hasConsented).toBe(false);
  });
});

it('keeps the data when the relay rejects the token, also if the account was deleted elsewhere', async () => {
  const phone = world.newPhone();
  const handset = await learnerWithData(phone);
  await (await world.helper(phone)).deleteAccount();
  await expect(handset.relay.inbox()).rejects.toMatchObject({ problem: 'unauthorized' });
  await handset.restart();
  expect(handset.account.isExpired).toBe(true);
  expect(labelsOn(handset)).toEqual([LABEL]);

  await handset.signIn(phone);
  expect(handset.account.isExpired).toBe(false);
  expect(labelsOn(handset)).toEqual([LABEL]);
});

describe('deleting', () => {
  it('wipes the phone at once offline, and reaches the relay before that number can sign in again', async () => {
    const phone = world.newPhone();
    const handset = await learnerWithData(phone);
    const { id } = handset.profile;
    const helper = await world.helper();
    await helper.send(phone);
    handset.failAfter(0, 'requestLost');
    await handset.account.deleteData();
    await handset.account.catchUp();
    expect(bytesIn(handset.folder).includes(LABEL)).toBe(false);
    expect(handset.forgottenVaults).toEqual([id]);
    await expect(handset.account.sendCode(phone, 'en')).rejects.toMatchObject({ problem: 'unreachable' });
    expect(await helper.sentSetups()).toHaveLength(1);

    await handset.restart();
    await handset.signIn(phone);
    expect(handset.profile.id).not.toBe(id);
    expect((await handset.relay.inbox()).setups).toEqual([]);
    await handset.account.catchUp();
    expect(await handset.relay.sentSetups()).toEqual([]);
  });

  it.each(['before', 'after'])('is finished by the next code if the token is rejected %s it', async (when) => {
    const phone = world.newPhone();
    const handset = await learnerWithData(phone);
    const { id } = handset.profile;
    const helper = await world.helper();
    await helper.send(phone);
    await handset.relay.signOut();
    if (when === 'before') await handset.relay.inbox().catch(() => undefined);
    await handset.account.deleteData();
    await handset.account.catchUp();
    await handset.restart();
    expect(await helper.sentSetups()).toHaveLength(1);

    await handset.signIn(phone);
    expect(await helper.sentSetups()).toEqual([]);
    expect(handset.profile.id).not.toBe(id);
    expect((await handset.relay.inbox()).setups).toEqual([]);
    expect(handset.storage.device.values.pendingDeletions).toEqual([]);
  });

  it.each(['launch', 'signIn'])(
    'spares an account that another phone has signed in to since, at the next %s',
    async (at) => {
      const phone = world.newPhone();
      const handset = await learnerWithData(phone);
      if (at === 'signIn') await handset.relay.signOut();
      handset.failAfter(0, 'relayDatabaseDown');
      await handset.account.deleteData();
      await handset.account.catchUp();
      expect(handset.account.deletion).toBe('waiting');
      // The relay counts from when the request reaches it, so the sign-in must be clearly later.
      const [gone] = handset.storage.device.values.pendingDeletions;
      await handset.storage.device.update({ pendingDeletions: [{ ...gone, askedAt: (gone.askedAt ?? 0) - 60_000 }] });

      const later = await world.helper(phone);
      await later.send(world.newPhone());
      await handset.restart();
      await handset.account.catchUp();
      expect(handset.account.deletion).toBe(at === 'launch' ? 'kept' : 'waiting');
      await handset.signIn(phone);
      expect(await later.sentSetups()).toHaveLength(1);
      expect([handset.account.deletion, labelsOn(handset)]).toEqual([null, []]);
    },
  );

  it.each(FAULTS)('is finished at the next launch after %s at any step', async (fault) => {
    const steps = await atEveryStep(async (after) => {
      const phone = world.newPhone();
      const handset = await learnerWithData(phone);
      const { id } = handset.profile;
      await handset.storage.device.update({ language: 'en', setupDone: ['disclosure', 'consent', 'firstTask'] });
      handset.failAfter(after, fault);
      await handset.account.deleteData().catch(() => undefined);
      await handset.account.catchUp();
      const { wasCut } = handset;
      await handset.restart();
      if (fault === 'phoneDies' && after === 0) {
        expect(labelsOn(handset)).toEqual([LABEL]);
        return wasCut;
      }
      await handset.account.catchUp();
      expect(handset.storage.device.values).toMatchObject({ profile: null, language: null, setupDone: [] });
      expect([...handset.secrets.keys()].filter((key) => key !== `account.${id}`)).toEqual([]);
      expect(handset.forgottenVaults).toContain(id);
      expect(bytesIn(handset.folder).includes(LABEL)).toBe(false);
      expect((await world.helper(phone)).profileId).not.toBe(id);

      await (await world.helper()).send(phone);
      await handset.signIn(phone);
      expect((await handset.relay.inbox()).setups, 'a setup sent after the deletion').toHaveLength(1);
      expect(handset.storage.device.values.pendingDeletions).toEqual([]);
      expect(handset.secrets.has(`account.${id}`)).toBe(false);
      return wasCut;
    });
    expect(steps).toBeGreaterThanOrEqual(2);
  });
});
