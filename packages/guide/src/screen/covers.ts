import { centreOf, intersection, overlaps } from './geometry.ts';
import { coversOf } from './layers.ts';
import type { Branch } from './tree.ts';
import type { Rect, Screen, Size } from './types.ts';

/** What is cut down to less than half, and to less than this share of the screen's height, is no place for a thumb. */
const MIN_CUT_SIDE_SHARE = 0.03;
/** Android cuts bounds at the edge of a list, so a sliver may also arrive as a whole node. */
const MIN_SIDE_SHARE = 0.006;

/** What is left of a rectangle beside a cover: the part above or below it, or nothing. */
function uncovered(rect: Rect, cover: Rect): Rect | null {
  if (!overlaps(rect, cover)) return rect;
  const { x } = centreOf(rect);
  if (x < cover.x || x >= cover.x + cover.w) return rect;
  const above = cover.y - rect.y;
  const below = rect.y + rect.h - (cover.y + cover.h);
  if (above <= 0 && below <= 0) return null;
  return above >= below ? { ...rect, h: above } : { ...rect, y: cover.y + cover.h, h: below };
}

function isSliver(seen: Rect, whole: Rect, { w, h }: Size): boolean {
  const length = Math.max(w, h);
  const isThin = (side: number, wholeSide: number): boolean =>
    side < length * MIN_SIDE_SHARE || side < Math.min(wholeSide / 2, length * MIN_CUT_SIDE_SHARE);
  return isThin(seen.h, whole.h) || isThin(seen.w, whole.w);
}

/**
 * Makes the function that gives the seen part of a branch, or null when it is off the screen, scrolled out of its
 * list, a sliver, or under a layer, a bar or the keyboard.
 */
export function seenPartFinder(screen: Screen, tree: Branch[]): (branch: Branch, bounds: Rect) => Rect | null {
  const { size, covered = [], keyboard } = screen;
  if (!size) return (_, bounds) => (bounds.w > 0 && bounds.h > 0 ? bounds : null);
  const display = { x: 0, y: 0, ...size };
  const windows = keyboard ? [...covered, keyboard] : covered;
  const covers = coversOf(tree, size);
  return ({ index, end, list }, bounds) => {
    let seen = intersection(bounds, display);
    const viewport = list?.node.bounds;
    if (viewport && viewport.h > 0 && viewport.w > 0) seen &&= intersection(seen, viewport);
    for (const area of windows) seen &&= uncovered(seen, area);
    for (const { area, first, before, solidFrom } of covers) {
      const isUnder = index >= first && end <= before && (index >= solidFrom || (viewport?.h ?? 0) > 2 * area.h);
      if (seen && isUnder) seen = uncovered(seen, area);
    }
    return seen && !isSliver(seen, bounds, size) ? seen : null;
  };
}
