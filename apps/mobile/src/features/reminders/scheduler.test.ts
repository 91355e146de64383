import { daysAfter } from '@phone-guide/guide';
import { afterEach, beforeEach, expect, it, onTestFinished, vi } from 'vitest';
import type { Notifications, ReminderNotice } from '../../platform/notifications.types.ts';
import type { Storage } from '../../storage/storage.ts';
import { LEARNER, testFolder, testStorage } from '../../storage/testing/index.ts';
import { bill, HELPER_PHONE, setup } from '../../storage/testing/samples.ts';
import { MAX_SCHEDULED, ReminderScheduler } from './scheduler.ts';

/** The system's side: it outlives the app. */
class System implements Notifications {
  allowed = true;
  alarms: readonly ReminderNotice[] = [];
  tray: ReminderNotice[] = [];
  rung: string[] = [];
  listeners?: Parameters<Notifications['listen']>[0];
  openSettings = null;
  isAllowed = async (): Promise<boolean> => this.allowed;
  ask = this.isAllowed;
  showing = async (): Promise<string[]> => this.tray.map(({ id }) => id);
  async schedule(notices: readonly ReminderNotice[]): Promise<void> {
    this.alarms = notices;
  }
  async showNow(notice: ReminderNotice): Promise<void> {
    this.tray.push(notice);
    this.rung.push(notice.title);
  }
  async dismiss(id: string): Promise<void> {
    this.tray = this.tray.filter((notice) => notice.id !== id);
  }
  listen(listeners: Parameters<Notifications['listen']>[0]): void {
    this.listeners = listeners;
  }
}

let system: System;
let opened: unknown[];

function launch(storage: Storage): ReminderScheduler {
  return new ReminderScheduler({
    storage,
    notifications: system,
    words: {
      of: ({ label }) => ({ title: label, body: '' }),
      dose: ({ name }, _time, isAgain) => ({ title: name, body: isAgain ? 'again' : '' }),
      missed: (count) => ({ title: `${count} due`, body: '' }),
    },
    open: (reminder) => opened.push(reminder),
    openMedicine: (medicine) => opened.push(medicine),
  });
}

async function optedIn(folder?: string) {
  const storage = await testStorage(folder);
  const profile = await storage.signIn(LEARNER);
  await profile.settings.update({ notifyReminders: true });
  return { storage, profile };
}

const alarmTimes = (): Promise<Date[]> =>
  new Promise((resolve) => setImmediate(() => resolve(system.alarms.map(({ at }) => at))));

beforeEach(() => {
  vi.useFakeTimers({ now: new Date(2031, 2, 1, 12), toFake: ['Date'] });
  system = new System();
  opened = [];
});
afterEach(() => vi.useRealTimers());

it('schedules only after both the opt-in and the permission', async () => {
  const storage = await testStorage();
  const scheduler = launch(storage);
  const profile = await storage.signIn(LEARNER);
  await profile.reminders.save(bill());
  await profile.reminders.save(bill({ dueDate: '2031-03-01' }));
  expect(await alarmTimes()).toEqual([]);
  system.allowed = false;
  await profile.settings.update({ notifyReminders: true });
  expect([await alarmTimes(), system.rung]).toEqual([[], []]);
  system.allowed = true;
  await scheduler.rebuild();
  expect([await alarmTimes(), system.rung]).toEqual([[new Date(2031, 2, 13, 10)], [bill().label]]);
});

it('follows the guide, an edit and a deletion', async () => {
  const { storage, profile } = await optedIn();
  launch(storage);
  await profile.memory.saveReminder(bill());
  expect(await alarmTimes()).toEqual([new Date(2031, 2, 13, 10)]);
  const id = profile.reminders.all[0]?.id ?? '';
  await profile.reminders.save(bill({ dueDate: '2031-04-03', leadDays: 7 }), id);
  expect(await alarmTimes()).toEqual([new Date(2031, 2, 27, 10)]);
  await profile.reminders.remove(id);
  expect(await alarmTimes()).toEqual([]);
});

it("keeps a stranger's reminders silent until they are trusted", async () => {
  const { storage, profile } = await optedIn();
  launch(storage);
  await profile.family.receive([setup({ reminders: [bill(), bill({ label: 'Late', dueDate: '2031-02-01' })] })]);
  await profile.family.apply('first');
  expect([await alarmTimes(), system.rung]).toEqual([[], []]);
  await profile.family.trust(HELPER_PHONE);
  expect([await alarmTimes(), system.rung]).toEqual([[new Date(2031, 2, 13, 10)], ['Late']]);
});

it('reminds once of a time that passed while the phone was off', async () => {
  const folder = testFolder();
  await (await optedIn(folder)).profile.reminders.save(bill());
  vi.setSystemTime(new Date(2031, 2, 14));
  for (let launches = 0; launches < 2; launches += 1) {
    await launch(await testStorage(folder)).rebuild();
    system.tray = [];
  }
  expect(system.rung).toEqual([bill().label]);
});

it('does not repeat one that rang while the app was closed', async () => {
  const folder = testFolder();
  const { storage, profile } = await optedIn(folder);
  await profile.reminders.save(bill());
  await launch(storage).rebuild();
  vi.setSystemTime(new Date(2031, 2, 14));
  system.tray = [...system.alarms];
  const next = await testStorage(folder);
  await launch(next).rebuild();
  expect([system.rung, next.profile?.reminders.all[0]?.notified]).toEqual([[], true]);
});

it('opens the bill whose notification started the app, without ringing again', async () => {
  const folder = testFolder();
  const { storage, profile } = await optedIn(folder);
  await profile.reminders.save(bill());
  await launch(storage).rebuild();
  const [{ id }] = system.alarms as [ReminderNotice];
  vi.setSystemTime(new Date(2031, 2, 14));
  system.listen = (listeners) => listeners.opened(id);
  await launch(await testStorage(folder)).rebuild();
  expect([opened, system.rung]).toMatchObject([[bill()], []]);
});

it('takes the notification away once the bill is paid, and rings again for the next date', async () => {
  const { storage, profile } = await optedIn();
  await profile.reminders.save(bill({ dueDate: '2031-03-02' }));
  await launch(storage).rebuild();
  const [{ id }] = system.tray as [ReminderNotice];
  await profile.reminders.save(bill({ dueDate: '2031-04-02' }), profile.reminders.all[0]?.id);
  system.listeners?.opened(id);
  expect([await alarmTimes(), system.tray, opened]).toEqual([[new Date(2031, 2, 31, 10)], [], [undefined]]);
});

it('joins many missed reminders into one, and sets only the soonest alarms', async () => {
  const { storage, profile } = await optedIn();
  for (let day = MAX_SCHEDULED + 20; day > 0; day -= 1) {
    await profile.reminders.save(bill({ dueDate: daysAfter('2031-02-25', day) }));
  }
  await launch(storage).rebuild();
  const times = await alarmTimes();
  expect([system.rung, times.length, times[0]]).toEqual([['6 due'], MAX_SCHEDULED, new Date(2031, 2, 2, 10)]);
});

it('tries again after the system has failed', async () => {
  const { storage, profile } = await optedIn();
  await profile.reminders.save(bill({ dueDate: '2031-03-01' }));
  vi.spyOn(system, 'showNow').mockRejectedValueOnce(new Error('no service'));
  const scheduler = launch(storage);
  await scheduler.rebuild();
  expect(system.rung).toEqual([]);
  await scheduler.rebuild();
  expect(system.rung).toEqual([bill().label]);
});

it.each(['signOut', 'wipeProfile'] as const)('leaves no alarm and no notification after %s', async (leave) => {
  const { storage, profile } = await optedIn();
  await profile.reminders.save(bill());
  await profile.reminders.save(bill({ dueDate: '2031-03-01' }));
  await launch(storage).rebuild();
  expect([system.alarms.length, system.tray.length]).toEqual([1, 1]);
  await storage[leave]();
  expect([await alarmTimes(), system.tray]).toEqual([[], []]);
});

it('rings an errand at its own hour', async () => {
  const { storage, profile } = await optedIn();
  await profile.reminders.save({ ...bill({ dueDate: '2031-03-02', leadDays: 0 }), kind: 'errand', time: '17:00' });
  launch(storage);
  expect([await alarmTimes(), system.rung]).toEqual([[new Date(2031, 2, 2, 17)], []]);
});

it('rings daily for a medicine, and once more unless it is marked as taken', async () => {
  const { storage, profile } = await optedIn();
  await profile.medicines.save({ name: 'BP tablet', times: ['21:00', '08:00'] });
  const scheduler = launch(storage);
  await scheduler.rebuild();
  const daily = system.alarms.filter(({ isDaily }) => isDaily);
  expect(daily.map(({ at }) => at)).toEqual([new Date(2031, 2, 1, 21), new Date(2031, 2, 2, 8)]);
  const nextAsking = () => system.alarms.find(({ body }) => body === 'again')?.at;

  vi.setSystemTime(new Date(2031, 2, 1, 21, 5));
  system.tray = daily.slice(0, 1);
  system.listeners?.opened(daily[0].id);
  await scheduler.rebuild();
  expect([opened, system.tray.length, nextAsking()]).toMatchObject([
    [{ name: 'BP tablet' }],
    1,
    new Date(2031, 2, 1, 21, 30),
  ]);

  await profile.medicines.mark(profile.medicines.all[0].id, '2031-03-01 21:00', true);
  await scheduler.rebuild();
  expect([system.tray, nextAsking()]).toEqual([[], new Date(2031, 2, 2, 8, 30)]);
});

it("keeps a medicine's hour in a new time zone", async () => {
  const { storage, profile } = await optedIn();
  await profile.medicines.save({ name: 'BP tablet', times: ['08:00'] });
  const scheduler = launch(storage);
  vi.stubEnv('TZ', 'Asia/Dubai');
  onTestFinished(() => void vi.unstubAllEnvs());
  await scheduler.rebuild();
  expect(system.alarms[0].at.toISOString().slice(11, 16)).toBe('04:00');
});

it("sets no alarm for a helper's medicine while they are not trusted", async () => {
  const { storage, profile } = await optedIn();
  launch(storage);
  await profile.family.receive([setup({ reminders: [], medicines: [{ name: 'Insulin', times: ['07:00'] }] })]);
  await profile.family.apply('first');
  expect(await alarmTimes()).toEqual([]);
  await profile.family.trust(HELPER_PHONE);
  expect((await alarmTimes())[0]).toEqual(new Date(2031, 2, 2, 7));
  await profile.family.forget(HELPER_PHONE);
  expect(await alarmTimes()).toEqual([]);
});
