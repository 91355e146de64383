import type { ControlEvent, Device, OverlayModel } from '@phone-guide/guide';
import { practiceApps } from '@phone-guide/practice';
import { action, observable } from 'mobx';
import { currentLanguage } from '@/i18n';
import { isOnline } from '@/platform/network';
import { speech } from '@/platform/speech';

const SIZE = { w: 360, h: 640 };

const overlay = observable.box<OverlayModel | null>(null, { deep: false });
const listeners = new Set<(event: ControlEvent) => void>();

/** Observable. What the guide answered on Home. */
export const pageBubble = (): OverlayModel['bubble'] => overlay.get()?.bubble ?? null;

export function pressOnPage(buttonId: string): void {
  for (const listener of listeners) listener({ type: 'press', buttonId });
}

/** A browser's Home: no other app is in sight, but the guide can speak and use the learner's own lists and reminders. */
export const pageDevice: Device = {
  status: () => ({
    canRead: true,
    online: isOnline(),
    ownAppInFront: true,
    launcherPackage: '',
    display: { size: SIZE, insets: { top: 0, bottom: 0 }, navigation: 'buttons' },
  }),
  // A task that is asked for here is done on the practice phone.
  installedApps: async () => practiceApps(currentLanguage()),
  watch: () => () => undefined,
  read: async () => ({ packageName: '', size: SIZE, nodes: [] }),
  show: action((model: OverlayModel) => overlay.set(model)),
  onControl(listener) {
    listeners.add(listener);
    return () => listeners.delete(listener);
  },
  speak: speech.speak,
  hush: speech.hush,
  listen: speech.listen,
  after(milliseconds, callback) {
    const timer = setTimeout(callback, milliseconds);
    return () => clearTimeout(timer);
  },
  now: () => new Date(),
};
