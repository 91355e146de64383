import { contains, type Point, type Rect, type ScreenNode } from '@phone-guide/guide';
import { shiftOf } from './layout.ts';
import type { Box, Field, Widget } from './widget.ts';

/** A box where it is now: scrolled, and cut to what its ancestors show of it. */
export interface Placed {
  box: Box;
  rect: Rect;
  parent: Placed | null;
}

function cut(rect: Rect, to: Rect): Rect {
  const x = Math.max(rect.x, to.x);
  const y = Math.max(rect.y, to.y);
  return {
    x: Math.round(x),
    y: Math.round(y),
    w: Math.round(Math.min(rect.x + rect.w, to.x + to.w) - x),
    h: Math.round(Math.min(rect.y + rect.h, to.y + to.h) - y),
  };
}

/** Every box that is in sight, in the order of painting. */
export function placeAll(root: Box): Placed[] {
  const all: Placed[] = [];
  const visit = (box: Box, origin: Point, parent: Placed | null): void => {
    const whole = { x: origin.x + box.x, y: origin.y + box.y, w: box.w, h: box.h };
    const rect = cut(whole, parent?.rect ?? whole);
    if (rect.w <= 0 || rect.h <= 0) return;
    const placed = { box, rect, parent };
    all.push(placed);
    for (const child of box.children) visit(child, { x: whole.x, y: whole.y - shiftOf(box) }, placed);
  };
  visit(root, { x: 0, y: 0 }, null);
  return all;
}

const stopsTouch = (widget: Widget): boolean =>
  Boolean(
    widget.fill ??
      widget.onTap ??
      widget.onLongPress ??
      widget.onSwipe ??
      widget.scroll ??
      widget.onSlide ??
      widget.wheel,
  );

export function closest(start: Placed | null | undefined, test: (widget: Widget) => unknown): Placed | undefined {
  for (let placed = start; placed; placed = placed.parent) if (test(placed.box.widget)) return placed;
  return undefined;
}

/** The topmost box under a finger, or its nearest ancestor, that passes the test. */
export function hit(all: Placed[], point: Point, test: (widget: Widget) => unknown): Placed | undefined {
  return closest(all.filter(({ box, rect }) => stopsTouch(box.widget) && contains(rect, point)).at(-1), test);
}

/** Puts a slider's thumb under the finger. False if the view is no slider. */
export function slideTo(placed: Placed | undefined, { x }: Point): boolean {
  const onSlide = placed?.box.widget.onSlide;
  if (!placed || !onSlide) return false;
  onSlide(Math.max(0, Math.min(1, (x - placed.rect.x) / placed.rect.w)));
  return true;
}

function classOf(widget: Widget): string {
  if (widget.className) return widget.className;
  if (widget.field) return 'android.widget.EditText';
  if (widget.toggle) return widget.toggle === 'switch' ? 'android.widget.Switch' : 'android.widget.RadioButton';
  if (widget.scroll) return 'androidx.recyclerview.widget.RecyclerView';
  if (widget.text !== undefined) return widget.onTap ? 'android.widget.Button' : 'android.widget.TextView';
  if (widget.icon ?? widget.picture) return widget.onTap ? 'android.widget.ImageButton' : 'android.widget.ImageView';
  return 'android.widget.LinearLayout';
}

function nodeOf({ box, rect }: Placed, id: string, parentId: string | null, packageName: string): ScreenNode {
  const { widget } = box;
  const text = widget.field ? widget.field.value : widget.text;
  return {
    id,
    parentId,
    className: classOf(widget),
    bounds: rect,
    ...(text && { text }),
    ...(widget.desc && { contentDesc: widget.desc }),
    ...(widget.id && { viewId: `${packageName}:id/${widget.id}` }),
    ...(widget.field && { hint: widget.field.hint, editable: true }),
    ...(widget.field?.focused && { focused: true }),
    ...(widget.onTap && { clickable: true }),
    ...(widget.onLongPress && { longClickable: true }),
    ...((box.overflow > 0 || widget.onSwipe || widget.wheel) && { scrollable: true }),
    ...(widget.checked && { checked: true }),
    ...(widget.selected && { selected: true }),
    ...(widget.password && { password: true }),
  };
}

/** The accessibility tree of the topmost window. Like Android's, it leaves out views that only arrange or decorate. */
export function nodesOf(all: Placed[], packageName: string): ScreenNode[] {
  const window = all.filter(({ box }) => box.widget.window).at(-1);
  const nearestNode = new Map<Placed | null, string>();
  const nodes: ScreenNode[] = [];
  for (const placed of all) {
    const parentId = nearestNode.get(placed.parent) ?? null;
    if (parentId === null && placed !== window) continue;
    const { id, desc, text, toggle, scroll, onTap, onLongPress, onSwipe } = placed.box.widget;
    if (parentId === null || id || desc || text || toggle || scroll || onTap || onLongPress || onSwipe) {
      nearestNode.set(placed, `n${nodes.length}`);
      nodes.push(nodeOf(placed, `n${nodes.length}`, parentId, packageName));
    } else {
      nearestNode.set(placed, parentId);
    }
  }
  return nodes;
}

export function focusedIn(widget: Widget): Field | undefined {
  if (widget.field?.focused) return widget.field;
  return widget.children?.flatMap((child) => (child && focusedIn(child)) || [])[0];
}
