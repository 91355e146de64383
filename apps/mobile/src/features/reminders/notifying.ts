import { i18n } from '@lingui/core';
import { AppState } from 'react-native';
import { openScreen, startGoal } from '@/features/guide';
import { notifications } from '@/platform/notifications';
import { storage } from '@/storage';
import { ReminderScheduler } from './scheduler.ts';
import { goalOf, isBill, noticeWords } from './words';

let scheduler: ReminderScheduler | undefined;

/** From now on notifications follow the signed-in profile, so a sign-out or a deletion cancels them too. */
export function startReminders(): void {
  if (scheduler) return;
  scheduler = new ReminderScheduler({
    storage,
    notifications,
    words: noticeWords,
    open: (reminder) => (reminder && isBill(reminder) ? startGoal(goalOf(reminder)) : openScreen('/reminders')),
    openMedicine: ({ id }) => openScreen(`/medicines/${id}`),
  });
  i18n.on('change', () => scheduler?.rebuild());
  // The time zone or the permission may have changed while the app was away.
  AppState.addEventListener('change', (state) => state === 'active' && scheduler?.rebuild());
}
