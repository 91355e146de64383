import { centreOf, contains, intersection } from './geometry.ts';
import { type Branch, isList, takesTouch } from './tree.ts';
import type { Rect, Size } from './types.ts';

/** Part of the app's own window that is drawn over the branches from `first` to `before - 1`. */
export interface Cover {
  area: Rect;
  first: number;
  before: number;
  /** Before this branch it hides only what scrolls beneath it, since a bar may be see-through or on a lower page. */
  solidFrom: number;
}

/** Only the topmost covers of each sort count, which keeps the check linear. */
const MAX_COVERS = 8;
const MAX_COMPARED_TEXTS = 24;
const MIN_COLLISIONS = 2;
const WIDE_SHARE = 0.9;
const BAR_MAX_HEIGHT_SHARE = 0.16;
const PAGE_MIN_HEIGHT_SHARE = 0.7;
const SCRIM_ID = /(touch_outside|scrim|dim_?(view|layer|background)|backdrop)$/i;

type Placed = Branch & { node: { bounds: Rect } };

const isPlaced = (branch: Branch): branch is Placed => (branch.node.bounds?.h ?? 0) > 0;
const isWide = ({ node }: Placed, size: Size): boolean => node.bounds.w >= size.w * WIDE_SHARE;
const fillsScreen = (branch: Placed, size: Size): boolean =>
  isWide(branch, size) && branch.node.bounds.h >= size.h * PAGE_MIN_HEIGHT_SHARE;
const over = (area: Rect, first: number, before: number): Cover => ({ area, first, before, solidFrom: first });

/** Where the first lines of writing stand among some branches. */
function writingIn(tree: Branch[], first: number, before: number, within: Rect): Rect[] {
  const found: Rect[] = [];
  for (let i = first; i < before && found.length < MAX_COMPARED_TEXTS; i++) {
    const { node, children } = tree[i] as Branch;
    const isWriting = node.text || (node.contentDesc && children.length === 0);
    const part = isWriting && node.bounds && intersection(node.bounds, within);
    if (part && part.h < within.h / 2) found.push(part);
  }
  return found;
}

/** No app prints words over words, so where two branches do, only one of them can be seen. */
function collides(tree: Branch[], upper: Placed, first: number, before: number): boolean {
  const area = upper.node.bounds;
  const above = writingIn(tree, upper.index, upper.end, area);
  const isOverprinted = (line: Rect): boolean =>
    above.some((other) => {
      const shared = intersection(line, other);
      return shared !== null && shared.h > Math.min(line.h, other.h) / 3 && shared.w > Math.min(line.w, other.w) / 3;
    });
  return writingIn(tree, first, before, area).filter(isOverprinted).length >= MIN_COLLISIONS;
}

function isOpenDrawer(branch: Placed, size: Size): boolean {
  const { parent, node, textCount } = branch;
  if (parent?.widget !== 'drawer' || parent.children[0] === branch || textCount === 0) return false;
  return (
    node.bounds.w < size.w && node.bounds.h > size.h / 2 && contains({ x: 0, y: 0, ...size }, centreOf(node.bounds))
  );
}

const blocksTouches = (branch: Branch, size: Size): boolean =>
  Boolean(branch.node.clickable) &&
  !branch.node.editable &&
  !isList(branch) &&
  isPlaced(branch) &&
  fillsScreen(branch, size);

/** A scrim is an empty pane that takes every touch, and its panel comes next. Maps lay empty panes with no panel. */
function coversOfScrim(tree: Branch[], scrim: Placed, size: Size): Cover[] {
  const area = scrim.node.bounds;
  const end = scrim.parent?.end ?? tree.length;
  const panel = scrim.end < end ? tree[scrim.end] : undefined;
  if (!panel && !SCRIM_ID.test(scrim.node.viewId ?? '')) return [];
  const covers = [over(area, 0, scrim.index)];
  // Parts of the page beneath may be listed after a panel that fills the screen.
  if (panel && isPlaced(panel) && fillsScreen(panel, size) && collides(tree, panel, panel.end, end))
    covers.push(over(area, panel.end, end));
  return covers;
}

/** A page that swallows stray touches was made to lie over another. Of two such pages, either may be on top. */
function coversOfPage(tree: Branch[], page: Placed, size: Size): Cover[] {
  let root: Branch = page;
  while (root.parent) root = root.parent;
  const first = page.parent ? root.index : 0;
  for (let i = first; i < page.index; i++) {
    const other = tree[i] as Branch;
    if (other.end <= page.index && other.textCount > 0 && blocksTouches(other, size)) return [];
  }
  return [over(page.node.bounds, first, page.index)];
}

function coversOfLayer(tree: Branch[], branch: Placed, size: Size): Cover[] {
  const { node, parent, index, textCount, touchCount } = branch;
  if (parent && isOpenDrawer(branch, size)) return [over({ x: 0, y: 0, ...size }, parent.index, index)];
  const isBlocking = blocksTouches(branch, size);
  const isEmpty = branch.children.length === 0 && !node.text;
  if (node.clickable && (SCRIM_ID.test(node.viewId ?? '') || (isEmpty && isBlocking)))
    return coversOfScrim(tree, branch, size);
  if (branch.list || textCount === 0 || touchCount === 0) return [];
  if (isBlocking) return coversOfPage(tree, branch, size);
  if (!parent || fillsScreen(branch, size) || isList(branch)) return [];
  return collides(tree, branch, parent.index + 1, index) ? [over(node.bounds, parent.index + 1, index)] : [];
}

/** A sheet, a dialog, a drawer or a page is large, and is not a row of a list. */
function mayBeLayer(branch: Branch, size: Size): branch is Placed {
  const followsSibling = branch.index > (branch.parent?.index ?? -1) + 1;
  if (!isPlaced(branch) || !(followsSibling || branch.node.clickable)) return false;
  const { w, h } = branch.node.bounds;
  return w > size.w / 2 && h > size.h * BAR_MAX_HEIGHT_SHARE && (!branch.list || h >= size.h * PAGE_MIN_HEIGHT_SHARE);
}

function barsOf(tree: Branch[], size: Size, layers: Cover[]): Cover[] {
  const bars: Cover[] = [];
  for (let i = 0; i < tree.length; i++) {
    const branch = tree[i] as Branch;
    if (branch.list || branch.touchCount === 0 || branch.textCount === 0 || !isPlaced(branch)) continue;
    const area = branch.node.bounds;
    if (!isWide(branch, size) || area.h > size.h * BAR_MAX_HEIGHT_SHARE) continue;
    const isBuried = layers.some(
      (layer) => i >= layer.first && i < layer.before && contains(layer.area, centreOf(area)),
    );
    // Of two bars in one place, either may be on top.
    const previous = bars.at(-1)?.area;
    const hasTwin = previous !== undefined && (intersection(previous, area)?.h ?? 0) > area.h * WIDE_SHARE;
    const solidFrom = hasTwin || !takesTouch(branch.node) ? i : (branch.parent?.index ?? 0);
    if (!isBuried) bars.push({ area, first: 0, before: i, solidFrom });
    i = branch.end - 1;
  }
  return bars.slice(-MAX_COVERS);
}

/**
 * What an app draws over its own page: scrims, sheets, dialogs, drawers, stacked pages and sticky bars. Android lists
 * children by place, not as they are drawn, so coming later is never enough: a cover takes touches or overprints.
 */
export function coversOf(tree: Branch[], size: Size): Cover[] {
  const layers = tree
    .filter((branch) => mayBeLayer(branch, size))
    .slice(-2 * MAX_COVERS)
    .flatMap((branch) => coversOfLayer(tree, branch, size));
  return [...layers, ...barsOf(tree, size, layers)];
}
