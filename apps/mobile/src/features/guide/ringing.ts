import { notifications } from '@/platform/notifications';
import { storage } from '@/storage';

/** Records the learner's opt-in to reminders that ring, and asks the system. Gives whether it agreed. */
export async function askToNotify(): Promise<boolean> {
  const allowed = await notifications.ask();
  await storage.profile?.settings.update({ notifyReminders: true });
  return allowed;
}
