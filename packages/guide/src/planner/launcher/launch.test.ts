import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { type ScreenNode, screenKey, type View, viewOf } from '../../screen/index.ts';
import { goalFor } from '../../understanding/index.ts';
import type { PastStep, Step } from '../types.ts';
import { isLauncher, planLaunch } from './index.ts';

const PACKAGE = 'org.example.shell';
const APP = { packageName: 'org.example.mandi', label: 'Mandi' };
const DRAWER_ROWS = 4;

type Part = Omit<ScreenNode, 'id' | 'parentId' | 'bounds'>;
const icon = (text: string): Part => ({ text, clickable: true });

function viewWith(parts: Part[], packageName = PACKAGE): View {
  const nodes = parts.map((part, index) => ({ ...part, id: `n${index}`, parentId: 'root', bounds: null }));
  const root = { id: 'root', parentId: null, bounds: null, scrollable: true };
  return viewOf({ packageName, size: null, nodes: [root, ...nodes] });
}

const stepOn = (parts: Part[], app = APP, history: PastStep[] = []): Step =>
  planLaunch(app, { goal: goalFor('launch', '', 'en'), apps: [], history, view: viewWith(parts) }).step;

interface Layout {
  pages: number;
  start: number;
  /** Which page holds the app, loose or in that page's folder. */
  page: number;
  place: 'page' | 'folder' | 'nowhere';
  drawer: 'none' | 'swipe' | 'button';
  /** How many apps come before and after it in the drawer. */
  before: number;
  after: number;
  hasIds: boolean;
  hasPageNumbers: boolean;
  wraps: boolean;
}

/** Follows the planner on a made-up launcher until it taps the app or gives up. */
function follow(layout: Layout): { found: boolean; steps: number } {
  const names = (letter: string, count: number): string[] =>
    Array.from({ length: count }, (_, index) => `${letter}${String.fromCharCode(97 + index)}pp`);
  const all = [
    ...names('B', layout.before),
    ...(layout.place === 'nowhere' ? [] : [APP.label]),
    ...names('T', layout.after),
  ];
  let [page, top, surface] = [layout.start % layout.pages, 0, 'home'];
  const holds = (place: Layout['place']): Part[] =>
    layout.place === place && page === layout.page % layout.pages ? [icon(APP.label)] : [];
  const id = (viewId: string): Part[] => (layout.hasIds ? [{ viewId }] : []);
  const letter = (): string => 'ABCD'.charAt(page);
  const parts = (): Part[] => {
    if (surface === 'drawer') return [...id('apps_view'), ...all.slice(top, top + DRAWER_ROWS).map(icon)];
    if (surface === 'folder') return [...id('folder_content'), icon(`Inner ${letter()}`), ...holds('folder')];
    return [
      ...id('hotseat'),
      icon(`Icon ${letter()}`),
      { contentDesc: `Folder: Group ${letter()}`, clickable: true },
      ...holds('page'),
      ...(layout.hasPageNumbers ? [{ contentDesc: `Home screen ${page + 1} of ${layout.pages}` }] : []),
      ...(layout.drawer === 'button' ? [icon('Apps')] : []),
    ];
  };
  const history: PastStep[] = [];
  for (;;) {
    const view = viewWith(parts());
    const { step } = planLaunch(APP, { goal: goalFor('launch', '', 'en'), apps: [], history, view });
    const label = step.kind === 'tap' ? (view.controlOf.get(step.targetId)?.label ?? '') : '';
    if (label === APP.label || step.kind === 'stuck') return { found: label === APP.label, steps: history.length };
    const direction = 'direction' in step ? step.direction : undefined;
    history.push({
      action: step.kind,
      label,
      packageName: PACKAGE,
      screenKey: screenKey(view),
      ...(direction && { direction }),
    });
    if (step.kind === 'back') surface = 'home';
    else if (label.startsWith('Folder')) surface = 'folder';
    else if (step.kind === 'scroll')
      top = Math.max(0, Math.min(all.length - DRAWER_ROWS, top + (direction === 'down' ? 3 : -3)));
    else if (label === 'Apps' || (direction === 'up' && layout.drawer === 'swipe')) surface = 'drawer';
    else if (surface === 'home' && direction !== 'up') {
      const next = page + (direction === 'left' ? 1 : -1);
      page = layout.wraps ? (next + layout.pages) % layout.pages : Math.max(0, Math.min(layout.pages - 1, next));
    }
  }
}

describe('planLaunch', () => {
  it('reaches the app wherever it is, and otherwise gives up in good time', () => {
    const layouts = fc.record<Layout>({
      pages: fc.integer({ min: 1, max: 4 }),
      start: fc.nat(3),
      page: fc.nat(3),
      place: fc.constantFrom('page', 'folder', 'nowhere'),
      drawer: fc.constantFrom('none', 'swipe', 'button'),
      before: fc.integer({ min: 1, max: 15 }),
      after: fc.nat(15),
      hasIds: fc.boolean(),
      hasPageNumbers: fc.boolean(),
      wraps: fc.boolean(),
    });
    fc.assert(
      fc.property(layouts, (layout) => {
        const { found, steps } = follow(layout);
        expect(found).toBe(layout.place !== 'nowhere');
        expect(steps).toBeLessThan(40);
      }),
      { seed: 8, numRuns: 500 },
    );
  });

  it.each([
    ['in the other script', icon('मंडी')],
    ['with a badge', { contentDesc: 'Mandi has 3 notifications', clickable: true }],
    ['in a folder that lists it', { contentDesc: 'Folder: Shops, Mandi, Bazaar', clickable: true }],
  ])('taps an icon %s', (_, part) => {
    expect(stepOn([icon('Mandi Business'), part])).toEqual({ kind: 'tap', targetId: 'n1' });
  });

  it('takes neither a similar app nor a folder of the same name for the app', () => {
    const folder = { text: 'Mandi', contentDesc: 'Folder: Mandi', clickable: true };
    const lookedInside = [
      { action: 'tap', label: 'Mandi', screenKey: 'home' },
      { action: 'back', label: '', screenKey: 'folder' },
    ];
    expect(stepOn([icon('Mandi Business'), folder], APP, lookedInside)).toEqual({ kind: 'swipe', direction: 'up' });
  });

  it('tries the drawer again after one swipe that showed nothing, and pages after two', () => {
    const home = [{ viewId: 'hotseat' }, icon('Clock')];
    const swipe: PastStep = { action: 'swipe', label: '', direction: 'up', screenKey: screenKey(viewWith(home)) };
    expect(stepOn(home, APP, [swipe])).toEqual({ kind: 'swipe', direction: 'up' });
    expect(stepOn(home, APP, [swipe, swipe])).toEqual({ kind: 'swipe', direction: 'left' });
  });

  it('scrolls towards the name in a sorted drawer', () => {
    const drawer = [{ viewId: 'apps_view' }, ...['Radio', 'Settings', 'Torch', 'Weather'].map(icon)];
    expect(stepOn(drawer)).toMatchObject({ kind: 'scroll', direction: 'up' });
  });

  it('turns to the search box after long scrolling', () => {
    const drawer = [{ hint: 'Search apps', editable: true }, icon('Clock'), icon('Files')];
    const history = [...'abcd'].map(
      (key): PastStep => ({ action: 'scroll', label: '', direction: 'down', screenKey: key }),
    );
    expect(stepOn(drawer, APP, history)).toEqual({ kind: 'type', targetId: 'n0', text: 'Mandi' });
  });
});

describe('isLauncher', () => {
  it("trusts the phone's word over the package's name", () => {
    expect(isLauncher(viewWith([], 'com.miui.home'))).toBe(true);
    expect(isLauncher(viewWith([], 'org.example.rocketlauncher'), PACKAGE)).toBe(false);
    expect(isLauncher(viewWith([]), PACKAGE)).toBe(true);
    expect(isLauncher(viewWith([]))).toBe(false);
  });
});
