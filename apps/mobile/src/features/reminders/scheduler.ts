import { notifyAt } from '@phone-guide/guide';
import { addMinutes } from 'date-fns/addMinutes';
import { reaction } from 'mobx';
import type { Notifications, ReminderNotice } from '../../platform/notifications.types.ts';
import type { Profile } from '../../storage/profile.ts';
import type { Storage } from '../../storage/storage.ts';
import type { Medicine, Reminder } from '../../storage/tables.ts';
import { dosesOf, isDoseDue } from './doses.ts';

/** Android allows an app 500 alarms. Later reminders get theirs as the earlier ones pass. */
export const MAX_SCHEDULED = 100;
/** More missed reminders than this come as one notification. */
const MAX_MISSED_NOTICES = 3;
const SUMMARY_ID = 'missed';
const ASK_AGAIN_MINUTES = 30;
/** The second asking is set this far ahead, and further each time that the app runs. The first needs no app. */
const ASK_AGAIN_DAYS = 7;

type Words = Pick<ReminderNotice, 'title' | 'body'>;

export interface SchedulerPorts {
  storage: Storage;
  notifications: Notifications;
  words: {
    of(reminder: Reminder): Words;
    missed(count: number): Words;
    dose(medicine: Medicine, time: string, isAgain: boolean): Words;
  };
  /** A tap on a notification. With no reminder, it was for several, or for one that has changed since. */
  open(reminder: Reminder | undefined): void;
  openMedicine(medicine: Medicine): void;
}

/** A reminder whose time moves is a new notification. */
const noticeIdOf = ({ id, dueDate, leadDays, time }: Reminder): string =>
  [id, dueDate, leadDays, ...(time ? [time] : [])].join('/');

const isAbout = (noticeId: string, { id }: Medicine): boolean => noticeId.startsWith(`${id}/`);

const soonest = (notices: ReminderNotice[]): ReminderNotice[] =>
  notices.sort((a, b) => a.at.getTime() - b.at.getTime()).slice(0, MAX_SCHEDULED);

/** A daily ring for each time, and a second one for each dose that is not marked as taken. */
function doseNotices(medicine: Medicine, now: Date, words: SchedulerPorts['words']): ReminderNotice[] {
  const doses = dosesOf(medicine, now, ASK_AGAIN_DAYS);
  const daily = medicine.times.flatMap((time) => {
    const next = doses.find((dose) => dose.time === time && dose.at > now);
    return next
      ? { id: `${medicine.id}/${time}`, at: next.at, isDaily: true, ...words.dose(medicine, time, false) }
      : [];
  });
  const again = doses
    .filter(({ takenAt }) => takenAt === undefined)
    .map(({ key, time, at }) => ({
      id: `${medicine.id}/${key}`,
      at: addMinutes(at, ASK_AGAIN_MINUTES),
      ...words.dose(medicine, time, true),
    }));
  return [...daily, ...again.filter(({ at }) => at > now)];
}

/** Keeps the system's notifications equal to the signed-in profile's reminders, whoever changes them. */
export class ReminderScheduler {
  private readonly ports: SchedulerPorts;
  /** Shown or tapped while the app has been running. */
  private readonly seen = new Set<string>();
  private tapped: string | null = null;
  private queue: Promise<void> = Promise.resolve();
  private waiting = false;

  constructor(ports: SchedulerPorts) {
    this.ports = ports;
    const { storage, notifications } = ports;
    notifications.listen({
      shown: (id) => this.see(id),
      opened: (id) => {
        this.tapped = id;
        this.see(id);
      },
    });
    reaction(
      () => [
        storage.status,
        storage.profile?.reminders.all,
        storage.profile?.medicines.audible,
        storage.profile?.settings.values,
      ],
      () => this.rebuild(),
      { fireImmediately: true },
    );
  }

  /** Never rejects: what failed is still unmarked, so the next rebuild tries it again. */
  rebuild(): Promise<void> {
    if (this.waiting) return this.queue;
    this.waiting = true;
    this.queue = this.queue
      .then(() => {
        this.waiting = false;
        return this.synchronise();
      })
      .catch(() => undefined);
    return this.queue;
  }

  private see(id: string): void {
    this.seen.add(id);
    this.rebuild();
  }

  private async synchronise(): Promise<void> {
    const { storage, notifications, words } = this.ports;
    // Until the reminders can be read, the alarms already set are the best that there is.
    if (storage.status !== 'ready') return;
    const { profile } = storage;
    this.answerTap(profile);
    const optedIn = profile?.settings.values.notifyReminders && (await notifications.isAllowed());
    const reminders = optedIn ? profile.reminders.audible : [];
    const medicines = optedIn ? profile.medicines.audible : [];
    const now = new Date();
    const pending = reminders
      .filter(({ notified }) => !notified)
      .map((reminder) => ({ reminder, id: noticeIdOf(reminder), at: notifyAt(reminder) }))
      .sort((a, b) => a.at.getTime() - b.at.getTime());
    const noticeOf = ({ reminder, id, at }: (typeof pending)[number]): ReminderNotice => ({
      id,
      at,
      ...words.of(reminder),
    });

    const doses = medicines.flatMap((medicine) => doseNotices(medicine, now, words));
    await notifications.schedule([
      ...pending
        .filter(({ at }) => at > now)
        .slice(0, MAX_SCHEDULED)
        .map(noticeOf),
      ...soonest(doses.filter(({ isDaily }) => isDaily)),
      ...soonest(doses.filter(({ isDaily }) => !isDaily)),
    ]);

    const showing = await notifications.showing();
    const current = new Set([...reminders.map(noticeIdOf), ...(reminders.length > 0 ? [SUMMARY_ID] : [])]);
    const waiting = medicines.filter((medicine) => isDoseDue(medicine, now));
    for (const id of showing) {
      if (!current.has(id) && !waiting.some((medicine) => isAbout(id, medicine))) await notifications.dismiss(id);
    }

    // Android drops an alarm whose time passed while the phone was off.
    const past = pending.filter(({ at }) => at <= now);
    const missed = past.filter(({ id }) => !this.seen.has(id) && !showing.includes(id));
    const notices =
      missed.length > MAX_MISSED_NOTICES
        ? [{ id: SUMMARY_ID, at: now, ...words.missed(missed.length) }]
        : missed.map(noticeOf);
    for (const notice of notices) await notifications.showNow(notice);
    for (const { id } of missed) this.seen.add(id);
    if (past.length > 0) await profile?.reminders.markNotified(past.map(({ reminder }) => reminder));
  }

  private answerTap(profile: Profile | null): void {
    const { tapped } = this;
    this.tapped = null;
    if (tapped === null || !profile) return;
    const medicine = profile.medicines.audible.find((one) => isAbout(tapped, one));
    if (medicine) this.ports.openMedicine(medicine);
    else this.ports.open(profile.reminders.audible.find((one) => noticeIdOf(one) === tapped));
  }
}
