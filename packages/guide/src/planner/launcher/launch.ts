import { screenKey } from '../../screen/index.ts';
import type { InstalledApp } from '../../screen/types.ts';
import type { Control, View } from '../../screen/view.ts';
import type { Plan, PlanInput, Step } from '../types.ts';
import {
  drawerButtonOf,
  foldersOf,
  iconOf,
  isDrawerLabel,
  pageOf,
  type Surface,
  searchOf,
  sortsEarlier,
  surfaceOf,
  tellsOf,
} from './surface.ts';
import { type LauncherMove, trailOf } from './trail.ts';

/** However the launcher behaves, the search ends after this many steps. */
const MAX_STEPS = 60;
/** The learner may close the drawer by mistake a few times. */
const MAX_DRAWER_OPENINGS = 8;
/** One swipe that shows nothing may be a weak swipe, or a drawer closed by a stray Back. */
const FAILURES_BEFORE_PAGING = 2;
/** A move that changed the screen may be made again from there, in case a slip led back. More would be a circle. */
const MAX_SAME_MOVES = 3;
/** Typing is hard for a beginner, so search comes only after this many scrolls. */
const SCROLLS_BEFORE_SEARCH = 4;

type Gesture = Extract<Step, { kind: 'scroll' | 'swipe' }>;

interface Search {
  app: InstalledApp;
  view: View;
  key: string;
  trail: LauncherMove[];
}

const STUCK: Step = { kind: 'stuck' };
const NEXT_PAGE: Gesture = { kind: 'swipe', direction: 'left' };
const PREVIOUS_PAGE: Gesture = { kind: 'swipe', direction: 'right' };
const OPEN_DRAWER: Gesture = { kind: 'swipe', direction: 'up' };

const tap = (control: Control): Step => ({ kind: 'tap', targetId: control.id });
const is = (move: LauncherMove, { kind, direction }: Gesture): boolean =>
  move.action === kind && move.direction === direction;
const opensDrawer = (move: LauncherMove): boolean =>
  is(move, OPEN_DRAWER) || (move.action === 'tap' && isDrawerLabel(move.label));

/** Where the screen does not say what it is, the way here does. */
function whereNow({ view, trail }: Search): Surface {
  const told = surfaceOf(view);
  if (told) return told;
  const stack: Surface[] = [];
  for (const move of trail.filter(({ changed }) => changed)) {
    if (move.action === 'home' || move.wrong) stack.length = 0;
    else if (move.action === 'back') stack.pop();
    else if (opensDrawer(move)) stack.push('drawer');
    else if (move.action === 'tap' && !searchOf(view)) stack.push('folder');
  }
  return stack.pop() ?? 'home';
}

/** Whether the gesture may still show something new from this screen. */
function leadsOn({ view, key, trail }: Search, gesture: Gesture): boolean {
  const place = gesture.kind === 'swipe' ? pageOf(view) : null;
  if (place && place.page === (gesture === NEXT_PAGE ? place.pages : 1)) return false;
  const tries = trail.filter((move) => move.screenKey === key && is(move, gesture) && !move.wrong);
  // A page number proves that there is more, whatever became of an earlier swipe.
  return tries.length < MAX_SAME_MOVES && (place !== null || tries.every((move) => move.changed));
}

function unopenedFolder({ view, trail }: Search, wanted: (folder: Control) => boolean = () => true): Step | null {
  const isOpened = ({ label }: Control): boolean => {
    const taps = trail.filter((move) => move.action === 'tap' && move.label === label && !move.wrong);
    return taps.length >= MAX_SAME_MOVES || taps.some((move) => move.changed);
  };
  const folder = foldersOf(view).find((control) => !isOpened(control) && wanted(control));
  return folder ? tap(folder) : null;
}

/** Goes to one end looking at icons alone, then to the other end opening each folder on the way. */
function sweep(search: Search, out: Gesture, back: Gesture): Step {
  const hasTurned = search.trail.some((move) => is(move, back) && !move.wrong);
  if (!hasTurned && leadsOn(search, out)) return out;
  return unopenedFolder(search) ?? (leadsOn(search, back) ? back : STUCK);
}

function fromHome(search: Search): Step {
  const openings = search.trail.filter(opensDrawer);
  const failures = openings.filter((move) => !move.changed && !move.wrong).length;
  const button = drawerButtonOf(search.view);
  const open = button ? tap(button) : OPEN_DRAWER;
  const mayOpen = openings.length < MAX_DRAWER_OPENINGS;
  if (mayOpen && failures < FAILURES_BEFORE_PAGING) return open;
  const paging = sweep(search, NEXT_PAGE, PREVIOUS_PAGE);
  // An installed app that is on no page must be in a drawer after all.
  return paging === STUCK && mayOpen && failures < 2 * FAILURES_BEFORE_PAGING ? open : paging;
}

function fromDrawer(whole: Search): Step {
  const search = { ...whole, trail: whole.trail.slice(whole.trail.map(opensDrawer).lastIndexOf(true) + 1) };
  const { app, view, trail } = search;
  const field = searchOf(view);
  const hasTyped = trail.some((move) => move.action === 'type');
  if (field?.role === 'field' && view.screen.keyboard) {
    return hasTyped ? { kind: 'back' } : { kind: 'type', targetId: field.id, text: app.label };
  }
  const browse = browseDrawer(search);
  const moves = trail.filter((move) => move.action === 'scroll' || move.action === 'swipe').length;
  if (!field || hasTyped || (browse !== STUCK && moves < SCROLLS_BEFORE_SEARCH)) return browse;
  if (field.role === 'field') return { kind: 'type', targetId: field.id, text: app.label };
  return trail.some((move) => move.label === field.label) ? browse : tap(field);
}

function browseDrawer(search: Search): Step {
  const { app, view, trail } = search;
  if (pageOf(view)) return sweep(search, NEXT_PAGE, PREVIOUS_PAGE);
  const targetId = view.controls.find((control) => control.role === 'list' && !control.hidden)?.id;
  const up: Gesture = { kind: 'scroll', direction: 'up', ...(targetId && { targetId }) };
  const down: Gesture = { ...up, direction: 'down' };
  const first = trail.find((move) => move.action === 'scroll');
  const isAbove = sortsEarlier(app, view);
  // The name's place in the alphabet beats the sweep, which a long flick can carry past the icon.
  if (isAbove && leadsOn(search, up) && trail.length < SCROLLS_BEFORE_SEARCH) return up;
  return first?.direction === 'up' ? sweep(search, up, down) : sweep(search, down, up);
}

function nextStep(search: Search, installed: InstalledApp[]): Step {
  const { app, view, trail } = search;
  const icon = iconOf(app, view, installed);
  if (icon) return tap(icon);
  if (trail.length >= MAX_STEPS) return STUCK;
  const surface = whereNow(search);
  if (surface === 'folder') return pageOf(view) && leadsOn(search, NEXT_PAGE) ? NEXT_PAGE : { kind: 'back' };
  const told = unopenedFolder(search, (folder) => tellsOf(folder, app));
  return told ?? (surface === 'drawer' ? fromDrawer(search) : fromHome(search));
}

/**
 * The next step towards an app's icon, from any part of the launcher. A gesture that changed nothing must be in
 * `history`, with this screen's key: that is how the last page and a launcher with no drawer are found out.
 */
export function planLaunch(app: InstalledApp, { view, history, apps }: PlanInput): Plan {
  const key = screenKey(view);
  const step = nextStep({ app, view, key, trail: trailOf(history, view.screen.packageName, key) }, apps);
  return { step, sure: step !== STUCK, candidates: 'targetId' in step && step.targetId ? [step.targetId] : [] };
}
