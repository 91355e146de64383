import { reaction, when } from 'mobx';
import { AppState } from 'react-native';
import { account, followPreferences } from '@/features/account';
import { inbox } from '@/features/family';
import { followLearner } from '@/features/guide';
import { recheckAbilities } from '@/features/onboarding';
import { startReminders } from '@/features/reminders';
import { interpreter } from '@/platform/interpreter';
import { isOnline } from '@/platform/network';
import { storage } from '@/storage';

function catchUp(): void {
  if (!isOnline()) return;
  void inbox.sync();
  void account.catchUp();
}

/** Welcome has the line and the processor to itself first. After a failure, a request tries again and tells the learner. */
function loadInterpreter(): void {
  interpreter([]).catch(() => undefined);
}

/** Starts all that must run without a screen, since Android may start the app for its service alone. */
export async function launch(): Promise<void> {
  void storage.open();
  await when(() => storage.status === 'ready');
  followPreferences();
  // If the token cannot be read, the learner's data still opens and Home asks for a new sign-in.
  await account.restore().catch(() => undefined);
  followLearner();
  startReminders();
  when(() => storage.device.values.language !== null, loadInterpreter);
  reaction(() => storage.device.values.language, recheckAbilities, { fireImmediately: true });
  reaction(() => [isOnline(), account.relay, storage.profile], catchUp, { fireImmediately: true });
  AppState.addEventListener('change', (state) => {
    if (state !== 'active') return;
    void recheckAbilities();
    catchUp();
  });
}
