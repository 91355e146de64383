import { type InboxReply, PATHS, type SentSetup } from '@phone-guide/protocol';
import { expect, test } from 'vitest';
import { sweep } from '../database/sweep.ts';
import type { RelayClient, Reply } from '../testing/client.ts';
import { travel, useHarness } from '../testing/harness.ts';
import { atOnce, HELPER, LEARNER, numbered, REMINDER, STRANGER, setupFor, tally } from '../testing/samples.ts';
import { DAY_MS } from '../time.ts';

const { start, dump, database } = useHarness();

interface Person {
  profileId: string;
  token: string;
  post(path: string, body: unknown): Promise<Reply>;
  inbox(): Promise<InboxReply>;
  statuses(): Promise<string[]>;
}

async function person(relay: RelayClient, phone: string): Promise<Person> {
  const { token, profileId } = await relay.signIn(phone);
  return {
    token,
    profileId,
    post: (path, body) => relay.post(path, body, token),
    inbox: async () => (await relay.get(PATHS.inbox, token)).body as InboxReply,
    statuses: async () =>
      ((await relay.get(PATHS.setups, token)).body.setups as SentSetup[]).map(({ status }) => status),
  };
}

async function family(): Promise<{ relay: RelayClient; helper: Person; learner: Person; id: string }> {
  const relay = await start();
  const [helper, learner] = [await person(relay, HELPER), await person(relay, LEARNER)];
  const { body } = await helper.post(PATHS.setups, setupFor(LEARNER));
  return { relay, helper, learner, id: body.id as string };
}

test('a setup waits for a new number, survives a phone that dies, and is applied once confirmed', async () => {
  const relay = await start();
  const helper = await person(relay, HELPER);
  const { learnerPhone, ...sent } = setupFor('090000 00001', {
    notes: [{ title: "'; --", body: 'a\u0000b\n\ud83d', keywords: [] }],
  });
  const { body } = await helper.post(PATHS.setups, { ...sent, learnerPhone });
  expect(body).toMatchObject({
    learnerPhone: LEARNER,
    status: 'pending',
    counts: { reminders: 1, notes: 1, tasks: 1 },
  });

  const learner = await person(relay, LEARNER);
  const waiting = { setups: [{ ...sent, helperPhone: HELPER, createdAt: body.createdAt }], blocked: [] };
  expect([await learner.inbox(), await learner.inbox()]).toEqual([waiting, waiting]);
  expect(await helper.statuses()).toEqual(['pending']);

  expect(tally(await atOnce(2, () => learner.post(PATHS.confirmSetup, { id: sent.id })))).toEqual({ ok: 2 });
  expect((await learner.inbox()).setups).toEqual([]);
  expect(await helper.statuses()).toEqual(['applied']);
  expect(await dump()).not.toContain(REMINDER.label);
});

test('retries double nothing, even in parallel on two relays or after it is applied', async () => {
  const [first, second] = [await start(), await start()];
  const [helper, learner] = [await person(first, HELPER), await person(second, LEARNER)];
  const setup = setupFor(LEARNER);
  const replies = await atOnce(10, (index) => (index % 2 ? first : second).post(PATHS.setups, setup, helper.token));
  expect(new Set(replies.map(({ text }) => text)).size).toBe(1);
  expect((await learner.inbox()).setups).toHaveLength(1);
  await learner.post(PATHS.confirmSetup, { id: setup.id });
  expect((await helper.post(PATHS.setups, setup)).body.status).toBe('applied');
  expect((await helper.post(PATHS.setups, { ...setup, language: 'en' })).body.code).toBe('conflict');
  expect((await learner.inbox()).setups).toEqual([]);
});

test('an undo stands against a late confirmation', async () => {
  const { helper, learner, id } = await family();
  for (const path of [PATHS.confirmSetup, PATHS.declineSetup, PATHS.confirmSetup]) await learner.post(path, { id });
  expect(await helper.statuses()).toEqual(['declined']);
});

test('the answer is the same for no account, an account and a learner who blocked you', async () => {
  const relay = await start();
  const helper = await person(relay, HELPER);
  await person(relay, STRANGER);
  await (await person(relay, LEARNER)).post(PATHS.block, { phone: HELPER });
  const answers = new Set();
  for (const phone of [numbered(0), STRANGER, LEARNER]) {
    const { status, text } = await helper.post(PATHS.setups, setupFor(phone));
    answers.add(`${status} ${text.replace(/"(id|learnerPhone|\w+At)":"[^"]+"/g, '')}`);
  }
  expect([...answers]).toEqual([expect.stringMatching(/^200 .*"pending"/)]);
});

test('a block hides a sender, outlives their account, and can be lifted', async () => {
  const { relay, helper, learner } = await family();
  await atOnce(2, () => learner.post(PATHS.block, { phone: '90000 00002' }));
  expect(await learner.inbox()).toEqual({ setups: [], blocked: [HELPER] });
  await relay.call('DELETE', PATHS.account, { token: helper.token });
  await (await person(relay, HELPER)).post(PATHS.setups, setupFor(LEARNER));
  expect((await learner.inbox()).setups).toEqual([]);
  await learner.post(PATHS.unblock, { phone: HELPER });
  expect((await learner.inbox()).setups).toHaveLength(1);
});

test('a setup expires after 30 days, and the sweep erases it and then its status', async () => {
  const { relay, helper, learner } = await family();
  await relay.sendCode(STRANGER);
  travel(29 * DAY_MS);
  await sweep(database().db);
  expect((await learner.inbox()).setups).toHaveLength(1);
  travel(DAY_MS + 1000);
  expect((await learner.inbox()).setups).toEqual([]);
  expect(await helper.statuses()).toEqual(['expired']);
  await sweep(database().db);
  expect(await dump()).not.toMatch(/बिजली|9000000003|codes-day/);
  travel(61 * DAY_MS);
  await sweep(database().db);
  expect(await helper.statuses()).toEqual([]);
});

test.each([
  [{ reminders: [{ ...REMINDER, label: 'pay at bill.example.com' }] }, 'reminders.0.label', 'has_link'],
  [{ reminders: [{ ...REMINDER, label: 'call ९०००० ००००३' }] }, 'reminders.0.label', 'has_phone'],
  [{ tasks: ['send 500 to someone@upi'] }, 'tasks.0', 'has_upi'],
  [{ voiceRate: 2 }, 'voiceRate', 'out_of_range'],
  [{ reminders: Array(51).fill(REMINDER) }, 'reminders', 'too_many'],
])('a bad setup is refused with its field (%#)', async (changes, path, problem) => {
  const helper = await person(await start(), HELPER);
  const reply = await helper.post(PATHS.setups, setupFor(LEARNER, changes));
  expect(reply).toMatchObject({ status: 400, body: { code: 'bad_request', fields: [{ path, problem }] } });
  expect(await helper.statuses()).toEqual([]);
});

test('limits per pair and per sender hold across two relays', async () => {
  const [first, second] = [await start(), await start()];
  const flood = async (count: number, send: (index: number) => [Person, string]): Promise<Record<string, number>> => {
    const replies = await atOnce(count, (index) => {
      const [sender, to] = send(index);
      return (index % 2 ? first : second).post(PATHS.setups, setupFor(to), sender.token);
    });
    return tally(replies);
  };
  const helper = await person(first, HELPER);
  expect(await flood(1, () => [helper, HELPER])).toEqual({ own_number: 1 });
  expect(await flood(8, () => [helper, LEARNER])).toEqual({ ok: 5, too_many_setups: 3 });
  expect(await flood(18, (index) => [helper, numbered(index)])).toEqual({ ok: 15, too_many_setups: 3 });
});

test('forty retries at once are one setup, and count as one', async () => {
  const [first, second] = [await start(), await start()];
  const helper = await person(first, HELPER);
  const setup = setupFor(LEARNER);
  const replies = await atOnce(40, (index) => (index % 2 ? first : second).post(PATHS.setups, setup, helper.token));
  expect(tally(replies)).toEqual({ ok: 40 });
  const others = await atOnce(20, (index) => helper.post(PATHS.setups, setupFor(numbered(index))));
  expect(tally(others)).toEqual({ ok: 19, too_many_setups: 1 });
});

test("strangers can neither fill a learner's inbox nor bury the family's setup in it", async () => {
  const { relay, helper, learner, id } = await family();
  await learner.post(PATHS.confirmSetup, { id });
  const flood = async (phone: string, count: number): Promise<void> => {
    const stranger = await person(relay, phone);
    await atOnce(count, () => stranger.post(PATHS.setups, setupFor(LEARNER, { notes: [] })));
  };
  const senders = async (): Promise<string[]> => (await learner.inbox()).setups.map(({ helperPhone }) => helperPhone);

  await atOnce(4, (index) => flood(numbered(index), 5));
  expect((await (await person(relay, STRANGER)).post(PATHS.setups, setupFor(LEARNER))).status).toBe(200);
  expect(await senders()).toContain(STRANGER);

  await atOnce(20, (index) => flood(numbered(10 + index), 1));
  expect((await helper.post(PATHS.setups, setupFor(LEARNER))).status).toBe(200);
  expect(await senders()).toHaveLength(20);
  expect(await senders()).toContain(HELPER);
});

test('fifty full Hindi notes arrive, a page at a time, and one sender cannot fill the disk with them', async () => {
  const relay = await start();
  const [helper, learner] = [await person(relay, HELPER), await person(relay, LEARNER)];
  const notes = Array(50).fill({
    title: 'द'.repeat(100),
    body: 'द'.repeat(10_000),
    keywords: Array(20).fill('द'.repeat(50)),
  });
  const send = (to: string): Promise<Reply> => helper.post(PATHS.setups, setupFor(to, { notes }));
  const escaped = JSON.stringify(setupFor(LEARNER, { notes })).replaceAll('द', '\\u0926');
  expect(tally([await send(LEARNER), await helper.post(PATHS.setups, escaped)])).toEqual({ ok: 2 });
  expect(await learner.inbox()).toMatchObject({ setups: [{ notes }], next: 1 });
  const last = (await relay.get(`${PATHS.inbox}?from=1`, learner.token)).body;
  expect(last).toEqual({ setups: [expect.objectContaining({ notes })], blocked: [] });

  const more: Reply[] = [];
  for (let count = 0; count < 9; count++) more.push(await send(numbered(count)));
  expect(tally(more)).toEqual({ ok: 8, too_many_setups: 1 });
});

test("nobody can read, confirm, decline, replace, block or delete another's setup", async () => {
  const { relay, helper, learner, id } = await family();
  const stranger = await person(relay, STRANGER);
  expect([await stranger.inbox(), await stranger.statuses()]).toEqual([{ setups: [], blocked: [] }, []]);
  for (const path of [PATHS.confirmSetup, PATHS.declineSetup]) {
    expect(tally([await stranger.post(path, { id }), await helper.post(path, { id })])).toEqual({ not_found: 2 });
  }
  expect((await stranger.post(PATHS.setups, setupFor(LEARNER, { id }))).body.code).toBe('conflict');
  await stranger.post(PATHS.block, { phone: HELPER, learnerPhone: LEARNER });
  await relay.call('DELETE', PATHS.account, { token: stranger.token, body: { phone: LEARNER } });
  expect((await learner.inbox()).setups).toMatchObject([{ id, helperPhone: HELPER }]);
});

test('deletion leaves no trace of the number, and nothing of anyone else goes', async () => {
  const { relay, helper, learner } = await family();
  const otherPhone = await person(relay, LEARNER);
  await learner.post(PATHS.setups, setupFor(HELPER));
  await learner.post(PATHS.block, { phone: STRANGER });
  await helper.post(PATHS.setups, setupFor(STRANGER));
  await relay.sendCode(LEARNER);

  expect((await relay.call('DELETE', PATHS.account, { token: learner.token })).status).toBe(204);
  expect(await dump()).not.toMatch(new RegExp(`${LEARNER.slice(3)}|${learner.profileId}`));
  expect((await relay.get(PATHS.inbox, otherPhone.token)).status).toBe(401);
  expect([(await helper.inbox()).setups, await helper.statuses()]).toEqual([[], ['pending']]);
  expect((await person(relay, LEARNER)).profileId).not.toBe(learner.profileId);
});
