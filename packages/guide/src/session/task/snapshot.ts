import type { Classification } from '../../privacy/index.ts';
import { type Control, type Screen, screenKey, type View, viewOf } from '../../screen/index.ts';

/** One read of the screen. Equal keys mean the same screen. */
export interface Snapshot {
  view: View;
  key: string;
}

/** Why a screen is protected. */
export type Protection = NonNullable<Classification['reason']>;

/** A screen, and how it stands to the one before. */
export interface Arrival {
  snapshot: Snapshot;
  /** Null at the first screen, and after a protected one. */
  previous: Snapshot | null;
  isNew: boolean;
  isHome: boolean;
  protection: Protection | null;
  wasTapped: boolean;
}

const SAME_PAGE_SHARE = 0.5;
const MAX_FLICKER_SHARE = 0.25;
const MAX_LOADING_TEXTS = 3;
const SPINNER_CLASS = /Progress(?:Bar|Indicator)$/;
const LOADING = /^(?:loading|please wait|processing|connecting|लोड हो रहा|कृपया (?:प्रतीक्षा|इंतज़?ार))/i;
const RINGING = /^(?:incoming (?:\w+ )?call|swipe up to answer|इनकमिंग (?:\S+ )?कॉल)/i;
const ANSWER = /^(?:answer|accept call|जवाब दें|कॉल उठाएं)/i;
const DECLINE = /^(?:decline|reject|अस्वीकार)/i;
const END_CALL = /^(?:end call|hang up|leave call|कॉल (?:ख़?त्म|समाप्त|काटें))/i;

export function snapshotOf(screen: Screen): Snapshot {
  const view = viewOf(screen);
  return { view, key: screenKey(view) };
}

export const textOn = ({ controls }: View): string => controls.flatMap(({ texts }) => texts).join('\n');

const shows = ({ controls }: View, words: RegExp): boolean => controls.some(({ label }) => words.test(label));

export function isSamePage(before: View, after: View): boolean {
  if (before.screen.packageName !== after.screen.packageName) return false;
  const labels = new Set(after.controls.map(({ label }) => label));
  return before.controls.filter(({ label }) => labels.has(label)).length > SAME_PAGE_SHARE * before.controls.length;
}

const shapeOf = ({ role, bounds, checked, selected, hidden }: Control): string =>
  [role, bounds?.x, bounds?.y, checked, selected, hidden].join();

/** Only a few words have changed and nothing has moved, as when a banner turns. */
export function isFlicker({ controls: before }: View, { controls: after }: View): boolean {
  if (before.length === 0 || before.length !== after.length) return false;
  const changed = before.filter(({ label }, index) => label !== after[index]?.label);
  return (
    changed.length <= MAX_FLICKER_SHARE * before.length &&
    before.every((control, index) => shapeOf(control) === shapeOf(after[index] as Control))
  );
}

/** A spinner or "Please wait", with next to nothing beside it. */
export function isLoading(view: View): boolean {
  if (view.controls.filter(({ label, hidden }) => label && !hidden).length > MAX_LOADING_TEXTS) return false;
  return shows(view, LOADING) || view.screen.nodes.some(({ className = '' }) => SPINNER_CLASS.test(className));
}

export function callOn(view: View): 'ringing' | 'talking' | null {
  if (shows(view, RINGING) || (shows(view, ANSWER) && shows(view, DECLINE))) return 'ringing';
  return shows(view, END_CALL) ? 'talking' : null;
}
