import type { Point, Rect, Size } from '../screen/types.ts';

export interface Display {
  /** In dp, as are all bounds that a Device reports or draws. */
  size: Size;
  /** The status bar or cut-out, and the navigation bar. */
  insets: { top: number; bottom: number };
  navigation: 'buttons' | 'gestures';
  /** Samsung and some others put the Back button to the right of Home. */
  backOnRight?: boolean;
}

export interface OverlayButton {
  /** Comes back in a `press` event. */
  id: string;
  label: string;
  primary?: boolean;
}

export interface Bubble {
  /** `paused` is the banner and `danger` the red scam alert. */
  tone: 'step' | 'info' | 'paused' | 'danger' | 'done';
  title?: string;
  text: string;
  /** Words to type, shown large. */
  words?: string;
  /** Answers to the text, such as Continue. */
  buttons: OverlayButton[];
  /** The last row, beside the talk chip: Repeat, Help, Stop. */
  controls: OverlayButton[];
  /** The bubble is this wide and stays inside; its text scrolls if it is taller. It never holds the target. */
  area: Rect;
  /** The edge of `area` that it sits against. */
  anchor: 'top' | 'bottom';
}

/** Everything that is drawn over the phone, in the units of the screen's bounds. */
export interface OverlayModel {
  /** One pulsing ring for a target, or numbered rings for a choice. */
  rings: { rect: Rect; number?: number }[];
  /** An animated hand. A long-press has `from` equal to `to`. */
  gesture: { kind: 'swipe' | 'longPress'; from: Point; to: Point } | null;
  bubble: Bubble | null;
  /** Sits in the bubble's last row, or floats alone between tasks. */
  chip: { label: string; listening: boolean } | null;
}
