import type {
  Cancel,
  ControlEvent,
  Device,
  DeviceStatus,
  InstalledApp,
  Listening,
  OverlayModel,
  Screen,
  ScreenEvent,
} from '@phone-guide/guide';
import type { Language } from '@phone-guide/protocol';
import { action, makeObservable, observableRef, reaction } from 'mobx';
import { practiceApps } from '../apps/index.ts';
import { launcher } from '../apps/launcher.ts';
import type { PracticePhone } from './phone.ts';

/** A screen counts as settled after this long without a change. */
export const SETTLE_MS = 40;

/** What the pretend phone borrows from the real one. */
export interface Surroundings extends Pick<Device, 'speak' | 'hush' | 'listen'> {
  isOnline(): boolean;
}

/** The practice phone as the engine sees it. */
export class PracticeDevice implements Device {
  overlay: OverlayModel = { rings: [], gesture: null, bubble: null, chip: null };
  private readonly phone: PracticePhone;
  private readonly surroundings: Surroundings;
  private readonly controlListeners = new Set<(event: ControlEvent) => void>();

  constructor(phone: PracticePhone, surroundings: Surroundings) {
    this.phone = phone;
    this.surroundings = surroundings;
    makeObservable(this, { overlay: observableRef, show: action });
  }

  status(): DeviceStatus {
    return {
      canRead: true,
      online: this.surroundings.isOnline(),
      ownAppInFront: false,
      launcherPackage: launcher.packageName,
      display: this.phone.display,
    };
  }

  async installedApps(): Promise<InstalledApp[]> {
    return practiceApps(this.phone.world.settings.language);
  }

  watch(listener: (event: ScreenEvent) => void): Cancel {
    let cancelSettling: Cancel | undefined;
    const stopTaps = reaction(
      () => this.phone.lastTap,
      (tap) => tap && listener({ type: 'tapped', bounds: tap.bounds }),
    );
    const stopChanges = reaction(
      () => JSON.stringify(this.phone.screen),
      () => {
        cancelSettling?.();
        cancelSettling = this.after(SETTLE_MS, () => listener({ type: 'changed' }));
      },
    );
    return () => {
      stopTaps();
      stopChanges();
      cancelSettling?.();
    };
  }

  async read(): Promise<Screen> {
    return this.phone.screen;
  }

  show(overlay: OverlayModel): void {
    this.overlay = overlay;
    this.phone.suggest(overlay.bubble?.words);
  }

  onControl(listener: (event: ControlEvent) => void): Cancel {
    this.controlListeners.add(listener);
    return () => this.controlListeners.delete(listener);
  }

  /** The learner has touched the overlay. */
  control(event: ControlEvent): void {
    for (const listener of [...this.controlListeners]) listener(event);
  }

  speak(text: string, language: Language): void {
    this.surroundings.speak(text, language);
  }

  hush(): void {
    this.surroundings.hush();
  }

  listen(language: Language, hints: string[]): Listening {
    return this.surroundings.listen(language, hints);
  }

  after(milliseconds: number, callback: () => void): Cancel {
    return this.phone.clock.after(milliseconds, callback);
  }

  now(): Date {
    return this.phone.clock.now();
  }
}
