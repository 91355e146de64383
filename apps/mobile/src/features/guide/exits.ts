import { t } from '@lingui/core/macro';
import type { Exit } from '@phone-guide/guide';
import { type Href, router } from 'expo-router';
import { action, observable } from 'mobx';
import { outside } from '@/platform/outside';
import { notify, notifyError } from '@/ui';
import { askToNotify } from './ringing';

const SCREENS = {
  type: '/type',
  speech: '/setup/speech',
  voice: '/settings/voice',
  fix: '/fix',
  vault: '/vault',
  reminders: '/reminders',
  diary: '/diary',
} as const;

/** A screen that was asked for, perhaps while no activity existed. The root layout opens it. */
export const wantedScreen = observable.box<Href | null>(null, { deep: false });

export const openWantedScreen = action((): void => {
  const href = wantedScreen.get();
  wantedScreen.set(null);
  if (href) router.navigate(href);
});

async function open(href: Href): Promise<void> {
  await outside.comeForward();
  action(() => wantedScreen.set(href))();
}

async function leave(exit: Exit): Promise<void> {
  if (exit.kind === 'dial') return outside.dial(exit.number);
  if (exit.kind === 'open') return open(SCREENS[exit.screen]);
  if (exit.kind === 'newReminder')
    return open({ pathname: '/reminders/new', params: { draft: JSON.stringify(exit.draft) } });
  if (exit.kind === 'newMedicine') return open({ pathname: '/medicines/new', params: { name: exit.name } });
  if (exit.kind === 'ring') {
    await outside.comeForward();
    // The reminders say how to undo a refusal.
    return (await askToNotify()) ? undefined : open(SCREENS.reminders);
  }
  if ((await outside.share(exit.text)) === 'copied') notify(t`Copied. Paste it into a message to your family.`);
}

const reportFailure = (): void => void notifyError(t`That could not be opened. Please try again.`);

export function takeExit(exit: Exit): void {
  leave(exit).catch(reportFailure);
}

export function openScreen(href: Href): void {
  open(href).catch(reportFailure);
}
