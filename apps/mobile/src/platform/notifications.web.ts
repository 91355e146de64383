import { NOTIFICATION_WORKER_PATH } from '@phone-guide/protocol';
import type { Notifications, ReminderNotice } from './notifications.types';

/** Timers stand still while a computer sleeps, so the clock is read again this often. */
const LONGEST_WAIT_MS = 60_000;

const showing = new Map<string, Notification>();
let listeners: Parameters<Notifications['listen']>[0] | undefined;
let timer: ReturnType<typeof setTimeout> | undefined;
let worker: Promise<ServiceWorkerRegistration | null> | undefined;

/**
 * On Android `new Notification` throws, and cannot be tried without showing one elsewhere. Its "desktop site" mode
 * calls itself Linux, so a touch screen counts too.
 */
const needsWorker = (): boolean => /Android/.test(navigator.userAgent) || navigator.maxTouchPoints > 1;

async function startWorker(): Promise<ServiceWorkerRegistration> {
  await navigator.serviceWorker.register(NOTIFICATION_WORKER_PATH);
  navigator.serviceWorker.onmessage = ({ data }) => listeners?.opened(data.opened);
  return navigator.serviceWorker.ready;
}

/** Null where the page is served without the worker's script. */
function theWorker(): Promise<ServiceWorkerRegistration | null> {
  worker ??= startWorker().catch(() => null);
  return worker;
}

const canShow = async (): Promise<boolean> => !needsWorker() || (await theWorker()) !== null;

async function shownNow(): Promise<Notification[]> {
  if (!needsWorker()) return [...showing.values()];
  return (await (await theWorker())?.getNotifications()) ?? [];
}

async function show({ id, title, body }: ReminderNotice): Promise<void> {
  const options = { body, tag: id, requireInteraction: true };
  if (needsWorker()) return (await theWorker())?.showNotification(title, options);
  const notification = new Notification(title, options);
  notification.onclick = () => {
    window.focus();
    notification.close();
    listeners?.opened(id);
  };
  notification.onclose = () => showing.delete(id);
  showing.set(id, notification);
}

function wait(notices: readonly ReminderNotice[]): void {
  clearTimeout(timer);
  const now = Date.now();
  const later = notices.filter(({ at }) => at.getTime() > now);
  if (later.length > 0) {
    timer = setTimeout(() => wait(later), Math.min(LONGEST_WAIT_MS, ...later.map(({ at }) => at.getTime() - now)));
  }
  for (const notice of notices.filter(({ at }) => at.getTime() <= now)) {
    void show(notice).then(() => listeners?.shown(notice.id));
  }
}

/** A browser notifies only while the page is open. What was missed comes at the next visit. */
export const notifications: Notifications = {
  isAllowed: async () => 'Notification' in window && Notification.permission === 'granted' && (await canShow()),
  ask: async () =>
    'Notification' in window && (await Notification.requestPermission()) === 'granted' && (await canShow()),
  openSettings: null,
  schedule: async (notices) => wait(notices),
  showNow: show,
  showing: async () => (await shownNow()).map(({ tag }) => tag),
  async dismiss(id) {
    (await shownNow()).find(({ tag }) => tag === id)?.close();
    showing.delete(id);
  },
  listen(given) {
    listeners = given;
  },
};
