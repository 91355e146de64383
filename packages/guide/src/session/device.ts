import type { Language } from '@phone-guide/protocol';
import type { Display, OverlayModel } from '../overlay/index.ts';
import type { InstalledApp, Rect, Screen } from '../screen/types.ts';

export type Cancel = () => void;

export interface DeviceStatus {
  /** The accessibility service is running. */
  canRead: boolean;
  online: boolean;
  ownAppInFront: boolean;
  launcherPackage: string;
  display: Display;
}

export type ScreenEvent =
  /** The screen has settled after a change. The Device merges bursts. */
  | { type: 'changed' }
  /** Comes before the `changed` that it causes. Not every app reports taps. */
  | { type: 'tapped'; bounds: Rect }
  /** The permission was taken away, or the service died. */
  | { type: 'lost' };

/** What the learner does on the overlay. */
export type ControlEvent =
  { type: 'press'; buttonId: string } | { type: 'chipHeld' } | { type: 'chipReleased' } | { type: 'chipTapped' };

export type Heard =
  { kind: 'words'; text: string } | { kind: 'nothing' | 'noMicrophone' | 'languageMissing' | 'noRecogniser' };

export interface Listening {
  /** Closes the microphone and gives everything said since it opened. Never rejects. */
  finish(): Promise<Heard>;
  cancel(): void;
}

/** The engine's only door to the phone. It has no way to tap, type or launch. */
export interface Device {
  status(): DeviceStatus;
  installedApps(): Promise<InstalledApp[]>;
  /** Screen events flow, and `read` is called, only between this call and its cancel. */
  watch(listener: (event: ScreenEvent) => void): Cancel;
  /** The app in front. A listed payment app has no nodes. Rejects when the service is gone. */
  read(): Promise<Screen>;
  show(overlay: OverlayModel): void;
  onControl(listener: (event: ControlEvent) => void): Cancel;
  /** Cuts off earlier speech. */
  speak(text: string, language: Language): void;
  hush(): void;
  listen(language: Language, hints: string[]): Listening;
  /** A timer that also runs behind other apps. */
  after(milliseconds: number, callback: () => void): Cancel;
  now(): Date;
}
