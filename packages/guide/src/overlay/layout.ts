import type { Direction } from '@phone-guide/protocol';
import { centreOf } from '../screen/geometry.ts';
import type { Rect } from '../screen/types.ts';
import type { Bubble, Display, OverlayModel } from './types.ts';

/** What to show on the screen itself. */
export type Pointer =
  | { kind: 'rings'; rects: Rect[] }
  /** Draws nothing, and only keeps the bubble off a control that the guide asks about. */
  | { kind: 'uncovered'; rect: Rect }
  | { kind: 'longPress'; rect: Rect }
  /** `direction` is the finger's. */
  | { kind: 'swipe'; direction: Direction; within?: Rect }
  /** A short drag inside one control. */
  | { kind: 'slide'; direction: Direction; rect: Rect }
  /** From the top edge, which opens the quick settings. */
  | { kind: 'pullDown' }
  | { kind: 'back' | 'home' };

/** Where the keyboard is, if it is up. It is `unknown` while no screen is being watched. */
export type Keyboard = Rect | undefined | 'unknown';

type Marks = Pick<OverlayModel, 'rings' | 'gesture'>;

const MARGIN_DP = 8;
const RING_CLEARANCE_DP = 14;
const MAX_BUBBLE_WIDTH_DP = 480;
const SWIPE_LENGTH_DP = 170;
/** A taller target, such as a whole photo, is ringed at its middle, which leaves room for the bubble. */
const MAX_RING_HEIGHT_DP = 160;
const SLIDE_SHARE = { upright: 1 / 3, across: 0.4 };
const NAVIGATION_BUTTON_DP = 56;

const FINGER: Record<Direction, { x: number; y: number }> = {
  up: { x: 0, y: -1 },
  down: { x: 0, y: 1 },
  left: { x: -1, y: 0 },
  right: { x: 1, y: 0 },
};

function ringAround(rect: Rect): Rect {
  const h = Math.min(rect.h, MAX_RING_HEIGHT_DP);
  return { ...rect, y: rect.y + (rect.h - h) / 2, h };
}

function swipeIn(area: Rect, direction: Direction): Marks {
  const finger = FINGER[direction];
  const reach = Math.min(SWIPE_LENGTH_DP, 0.6 * (finger.x ? area.w : area.h)) / 2;
  // Low in the area, under the thumb, so that the bubble fits above.
  const centre = { x: centreOf(area).x, y: area.y + area.h * 0.66 };
  const at = (sign: number) => ({ x: centre.x + sign * finger.x * reach, y: centre.y + sign * finger.y * reach });
  return { rings: [], gesture: { kind: 'swipe', from: at(-1), to: at(1) } };
}

/** From the middle of the control. A wheel shows three values, so a third of it is one notch. */
function slideIn(rect: Rect, direction: Direction): Marks {
  const finger = FINGER[direction];
  const from = centreOf(rect);
  const to = {
    x: from.x + finger.x * rect.w * SLIDE_SHARE.across,
    y: from.y + finger.y * rect.h * SLIDE_SHARE.upright,
  };
  return { rings: [{ rect: ringAround(rect) }], gesture: { kind: 'swipe', from, to } };
}

function navigationMarks(kind: 'back' | 'home', { size, insets, navigation, backOnRight }: Display): Marks {
  if (navigation === 'gestures') {
    const from = kind === 'home' ? { x: size.w / 2, y: size.h - 4 } : { x: 2, y: size.h * 0.7 };
    const to = kind === 'home' ? { ...from, y: from.y - SWIPE_LENGTH_DP } : { ...from, x: size.w * 0.45 };
    return { rings: [], gesture: { kind: 'swipe', from, to } };
  }
  // On a phone held sideways the buttons leave the bottom edge, so only the words can help.
  if (insets.bottom === 0) return { rings: [], gesture: null };
  const share = kind === 'home' ? 0.5 : backOnRight ? 0.77 : 0.23;
  const x = size.w * share - NAVIGATION_BUTTON_DP / 2;
  return {
    rings: [{ rect: { x, y: size.h - insets.bottom, w: NAVIGATION_BUTTON_DP, h: insets.bottom } }],
    gesture: null,
  };
}

function marksFor(pointer: Pointer | undefined, display: Display, free: Rect): Marks {
  if (!pointer) return { rings: [], gesture: null };
  switch (pointer.kind) {
    case 'uncovered':
      return { rings: [{ rect: ringAround(pointer.rect) }], gesture: null };
    case 'rings': {
      const isChoice = pointer.rects.length > 1;
      const rings = pointer.rects.map((rect, index) => ({
        rect: ringAround(rect),
        ...(isChoice && { number: index + 1 }),
      }));
      return { rings, gesture: null };
    }
    case 'longPress': {
      const spot = centreOf(pointer.rect);
      return { rings: [{ rect: ringAround(pointer.rect) }], gesture: { kind: 'longPress', from: spot, to: spot } };
    }
    case 'swipe': {
      const { within = free } = pointer;
      const top = Math.max(within.y, free.y);
      const bottom = Math.min(within.y + within.h, free.y + free.h);
      return swipeIn(bottom > top ? { ...within, y: top, h: bottom - top } : free, pointer.direction);
    }
    case 'slide':
      return slideIn(pointer.rect, pointer.direction);
    case 'pullDown': {
      const from = { x: display.size.w / 2, y: 4 };
      return { rings: [], gesture: { kind: 'swipe', from, to: { ...from, y: from.y + SWIPE_LENGTH_DP } } };
    }
    default:
      return navigationMarks(pointer.kind, display);
  }
}

/** The tallest band of `free` that no mark crosses, and the edge of it that is furthest from the marks. */
function bandBetween(marks: Marks, free: Rect): { y: number; h: number; anchor: Bubble['anchor'] } {
  const spans = marks.rings.map(({ rect }) => ({ top: rect.y, bottom: rect.y + rect.h }));
  if (marks.gesture) {
    const { from, to } = marks.gesture;
    spans.push({ top: Math.min(from.y, to.y) - RING_CLEARANCE_DP, bottom: Math.max(from.y, to.y) + RING_CLEARANCE_DP });
  }
  spans.sort((a, b) => a.top - b.top);
  const end = free.y + free.h;
  let best = { y: free.y, h: 0 };
  let y = free.y;
  for (const span of [...spans, { top: Number.POSITIVE_INFINITY, bottom: end }]) {
    const h = Math.min(span.top - RING_CLEARANCE_DP, end) - y;
    if (h > best.h) best = { y, h };
    y = Math.max(y, span.bottom + RING_CLEARANCE_DP);
  }
  return { ...best, anchor: spans.length > 0 && best.y === free.y ? 'top' : 'bottom' };
}

/** Places the marks, and the bubble where it covers neither them nor the keyboard. */
export function layOut(
  content: Omit<Bubble, 'area' | 'anchor'>,
  pointer: Pointer | undefined,
  display: Display,
  keyboard: Keyboard,
): Omit<OverlayModel, 'chip'> {
  const { size, insets } = display;
  const top = insets.top + MARGIN_DP;
  const keyboardTop = typeof keyboard === 'object' ? keyboard.y : size.h;
  const bottom = Math.min(keyboardTop, size.h - insets.bottom) - MARGIN_DP;
  const free = { x: 0, y: top, w: size.w, h: Math.max(0, bottom - top) };
  const marks = marksFor(pointer, display, free);
  const { y, h, anchor } = bandBetween(marks, free);
  const w = Math.min(size.w - 2 * MARGIN_DP, MAX_BUBBLE_WIDTH_DP);
  // PIN pads and keyboards sit low, and an alert should be the first thing seen.
  const isBanner = content.tone === 'paused' || content.tone === 'danger' || keyboard === 'unknown';
  return {
    ...marks,
    ...(pointer?.kind === 'uncovered' && { rings: [] }),
    bubble: { ...content, area: { x: (size.w - w) / 2, y, w, h }, anchor: isBanner ? 'top' : anchor },
  };
}
