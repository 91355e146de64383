import { t } from '@lingui/core/macro';
import * as Native from 'expo-notifications';
import { Linking } from 'react-native';
import type { Notifications, ReminderNotice } from './notifications.types';

const CHANNEL_ID = 'reminders';
/** Tells ours from the guide's own foreground notice, which Android lists with them. */
const PREFIX = 'reminder:';

const ownIdOf = ({ identifier }: Native.NotificationRequest): string[] =>
  identifier.startsWith(PREFIX) ? [identifier.slice(PREFIX.length)] : [];

/** Android 13 shows its permission prompt only once a channel exists. */
async function openChannel(): Promise<void> {
  await Native.setNotificationChannelAsync(CHANNEL_ID, {
    name: t`Reminders`,
    importance: Native.AndroidImportance.HIGH,
  });
}

async function send({ id, title, body }: ReminderNotice, trigger: Native.NotificationTriggerInput): Promise<void> {
  await Native.scheduleNotificationAsync({ identifier: PREFIX + id, content: { title, body }, trigger });
}

function triggerOf({ at, isDaily }: ReminderNotice): Native.NotificationTriggerInput {
  const { DAILY, DATE } = Native.SchedulableTriggerInputTypes;
  return isDaily
    ? { type: DAILY, hour: at.getHours(), minute: at.getMinutes(), channelId: CHANNEL_ID }
    : { type: DATE, date: at, channelId: CHANNEL_ID };
}

export const notifications: Notifications = {
  isAllowed: async () => (await Native.getPermissionsAsync()).granted,

  async ask() {
    await openChannel();
    return (await Native.requestPermissionsAsync()).granted;
  },

  openSettings: () => Linking.openSettings(),

  exactTimes: {
    isAllowed: async () => (await Native.getExactAlarmPermissionsAsync()).granted,
    ask: async () => (await Native.requestExactAlarmPermissionsAsync()).granted,
  },

  async schedule(notices) {
    const wanted = new Set(notices.map(({ id }) => id));
    for (const id of (await Native.getAllScheduledNotificationsAsync()).flatMap(ownIdOf)) {
      if (!wanted.has(id)) await Native.cancelScheduledNotificationAsync(PREFIX + id);
    }
    if (notices.length > 0) await openChannel();
    // The same id replaces its alarm, so the app being killed midway leaves the rest in place.
    for (const notice of notices) {
      await send(notice, triggerOf(notice));
    }
  },

  async showNow(notice) {
    await openChannel();
    await send(notice, { channelId: CHANNEL_ID });
  },

  showing: async () => (await Native.getPresentedNotificationsAsync()).flatMap(({ request }) => ownIdOf(request)),

  dismiss: (id) => Native.dismissNotificationAsync(PREFIX + id),

  listen({ shown, opened }) {
    function respond(response: Native.NotificationResponse | null): void {
      if (!response) return;
      Native.clearLastNotificationResponse();
      for (const id of ownIdOf(response.notification.request)) opened(id);
    }
    Native.addNotificationReceivedListener(({ request }) => {
      for (const id of ownIdOf(request)) shown(id);
    });
    Native.addNotificationResponseReceivedListener(respond);
    respond(Native.getLastNotificationResponse());
  },
};
