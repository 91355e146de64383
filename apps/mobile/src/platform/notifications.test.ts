import { expect, it, vi } from 'vitest';
import { notifications } from './notifications.ts';

const native = vi.hoisted(() => ({ scheduled: new Map<string, { content: object; trigger: object }>() }));

// The library's own checks and conversions run. Only what it hands to Android is caught.
vi.mock('expo-notifications/build/NotificationScheduler', () => ({
  default: {
    scheduleNotificationAsync: async (id, content, trigger) => native.scheduled.set(id, { content, trigger }),
  },
}));
vi.mock('expo-notifications', async () => ({
  ...(await import('expo-notifications/build/Notifications.types')),
  ...(await import('expo-notifications/build/scheduleNotificationAsync')),
  AndroidImportance: {},
  setNotificationChannelAsync: async () => null,
  getAllScheduledNotificationsAsync: async () => [...native.scheduled.keys()].map((identifier) => ({ identifier })),
  cancelScheduledNotificationAsync: async (id) => native.scheduled.delete(id),
}));
vi.mock('expo', () => ({ Platform: { select: ({ android }) => android }, PermissionStatus: {} }));
vi.mock('react-native', () => ({ Linking: {} }));
vi.mock('@lingui/core/macro', () => ({ t: String.raw }));

it('gives Android a valid trigger for each kind of notice, and cancels what is no longer wanted', async () => {
  const at = new Date(2031, 2, 1, 21, 5);
  const notice = { title: 'Title', body: 'Body', at };
  await notifications.schedule([{ ...notice, id: 'old' }]);
  await notifications.schedule([
    { ...notice, id: 'bill' },
    { ...notice, id: 'dose', isDaily: true },
  ]);
  await notifications.showNow({ ...notice, id: 'missed' });
  const [content, channelId] = [{ title: 'Title', body: 'Body' }, 'reminders'];
  expect(Object.fromEntries(native.scheduled)).toEqual({
    'reminder:bill': { content, trigger: { type: 'date', timestamp: at.getTime(), channelId } },
    'reminder:dose': { content, trigger: { type: 'daily', hour: 21, minute: 5, channelId } },
    'reminder:missed': { content, trigger: { type: 'channel', channelId } },
  });
});
