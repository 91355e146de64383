import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { anyScreen, type Sketch, sketch } from './testing.ts';
import type { Screen } from './types.ts';
import { viewOf } from './view.ts';

const summary = (screen: Screen): string[] =>
  viewOf(screen).controls.map(({ role, texts }) => `${role}: ${texts.join('|')}`);
const hiddenIn = (screen: Screen): string[] =>
  viewOf(screen).controls.flatMap(({ hidden, label }) => (hidden ? [label] : []));
const row = (text: string, y: number): Sketch => ({ text, clickable: true, at: [0, y, 1000, 200] });

describe('merging', () => {
  it('makes one toggle of a row, its texts and its switch', () => {
    const toggle = { className: 'android.widget.Switch', text: 'ON', checked: true };
    const screen = sketch({
      id: 'row',
      clickable: true,
      children: [{ children: [{ text: 'Wi-Fi' }, { text: 'Home' }] }, toggle],
    });
    expect(viewOf(screen).controls).toMatchObject([
      { id: 'row', role: 'toggle', texts: ['Wi-Fi', 'Home'], checked: true },
    ]);
  });

  it("keeps a row's own buttons apart, and names a bare tick box after the row", () => {
    const children: Sketch[] = [
      { className: 'android.widget.CheckBox', clickable: true, at: [0, 0, 100, 200] },
      { text: 'Milk', at: [100, 0, 700, 200] },
      { contentDesc: 'Delete', clickable: true, at: [900, 0, 100, 200] },
    ];
    const screen = sketch({ clickable: true, at: [0, 0, 1000, 200], children });
    expect(summary(screen)).toEqual(['button: Milk', 'toggle: Milk', 'button: Delete']);
    expect(viewOf(screen).controls[2]?.row?.label).toBe('Milk');
  });

  it("names a row by its written line, not by its picture or its avatar's letter", () => {
    const screen = sketch({ clickable: true, children: [{ contentDesc: 'Picture' }, { text: 'R' }, { text: 'Ravi' }] });
    expect(viewOf(screen).controls[0]?.label).toBe('Ravi');
  });

  it('merges children that a recording without geometry marks clickable', () => {
    const children = ['Battery', 'Nearly full'].map((text) => ({
      text,
      clickable: true,
      className: 'android.widget.Button',
    }));
    expect(summary(sketch({ clickable: true, children }))).toEqual(['button: Battery|Nearly full']);
  });

  it('merges a wrapper with its only control', () => {
    const field: Sketch = { id: 'field', editable: true, hint: 'Name', at: [10, 10, 500, 80] };
    const { controls, controlOf } = viewOf(
      sketch({ id: 'box', clickable: true, at: [0, 0, 600, 100], children: [field] }),
    );
    expect(controls).toMatchObject([{ id: 'field', role: 'field', label: 'Name' }]);
    expect(controlOf.get('box')).toBe(controls[0]);
  });

  it('does not let a clickable page swallow its texts', () => {
    const texts = Array.from({ length: 8 }, (_, i): Sketch => ({ text: `Line ${i}`, at: [0, i * 100, 1000, 100] }));
    expect(summary(sketch({ clickable: true, at: [0, 0, 1000, 2000], children: texts }))).toEqual(
      texts.map(({ text }) => `text: ${text}`),
    );
  });

  it("takes a ListView's plain rows as buttons", () => {
    const screen = sketch({ className: 'android.widget.ListView', children: [{ children: [{ text: 'Rename' }] }] });
    expect(summary(screen)).toEqual(['button: Rename']);
  });

  it('never reads what was typed', () => {
    const field = { editable: true, hint: 'Message', text: 'my secret', children: [{ text: 'my secret' }] };
    expect(summary(sketch(field, { password: true, text: '4821' })).join()).not.toMatch(/secret|4821/);
  });
});

describe('what is hidden', () => {
  const list: Sketch = {
    scrollable: true,
    at: [0, 0, 1000, 2000],
    children: [row('Seen', 1400), row('Half', 1650), row('Under', 1800)],
  };

  it('hides a row under a sticky bar, and cuts one that is half under it', () => {
    const screen = sketch({
      at: [0, 0, 1000, 2000],
      children: [list, { text: 'View cart', clickable: true, at: [0, 1750, 1000, 250] }],
    });
    expect(hiddenIn(screen)).toEqual(['Under']);
    expect(viewOf(screen).controls[2]?.bounds).toEqual({ x: 0, y: 1650, w: 1000, h: 100 });
  });

  it('does not hide a row for a floating button on it', () => {
    expect(hiddenIn(sketch({ children: [list, { text: 'New', clickable: true, at: [800, 1800, 150, 150] }] }))).toEqual(
      [],
    );
  });

  it('hides what the keyboard or another window covers, and what is off the screen', () => {
    expect(hiddenIn({ ...sketch(list), keyboard: { x: 0, y: 1600, w: 1000, h: 400 } })).toEqual(['Half', 'Under']);
    expect(hiddenIn({ ...sketch(list), covered: [{ x: 100, y: 1300, w: 800, h: 320 }] })).toEqual(['Seen']);
    expect(hiddenIn(sketch(row('Above', -300), row('Here', 0)))).toEqual(['Above']);
  });

  it('hides the page behind an open drawer or a dimmed sheet', () => {
    const page = { children: [row('Page', 100)] };
    const drawer = (x: number): Sketch => ({
      at: [x, 0, 700, 2000],
      children: [{ text: 'Help', clickable: true, at: [x, 0, 700, 100] }],
    });
    expect(hiddenIn(sketch({ className: 'x.DrawerLayout', children: [page, drawer(0)] }))).toEqual(['Page']);
    expect(hiddenIn(sketch({ className: 'x.DrawerLayout', children: [page, drawer(-700)] }))).toEqual(['Help']);
    const scrim: Sketch = { viewId: 'a:id/touch_outside', clickable: true, at: [0, 0, 1000, 2000] };
    expect(hiddenIn(sketch({ children: [page, scrim, row('Share', 1700)] }))).toEqual(['Page']);
  });
});

describe('layers that no view id gives away', () => {
  const whole: Sketch['at'] = [0, 0, 1000, 2000];
  const page: Sketch = { at: whole, children: [row('Profile', 200), row('Orders', 1400), row('Help', 1600)] };
  const scrim: Sketch = { clickable: true, at: whole };
  const sheet: Sketch = { at: [0, 1300, 1000, 700], children: [row('Home', 1400), row('Office', 1600)] };
  const side: Sketch = { at: [0, 0, 700, 2000], children: [{ text: 'Offers', clickable: true, at: [0, 0, 700, 200] }] };
  const next: Sketch = { at: whole, children: [row('Invite', 200), row('Share', 1400)] };
  const all = ['Profile', 'Orders', 'Help'];

  it.each<[string, Sketch[], string[]]>([
    ['a sheet on a scrim', [page, { ...scrim, contentDesc: 'Close sheet' }, sheet], all],
    ['a sheet with no scrim', [page, sheet], ['Orders', 'Help']],
    ['a drawer', [page, scrim, side], all],
    ['a stacked page', [page, { ...next, clickable: true }], all],
    ['a page listed after the panel that hides it', [scrim, next, page], all],
    ['a bar over a fixed button', [page, { text: 'Cart', clickable: true, at: [0, 1550, 1000, 300] }], ['Help']],
    ["a map's empty pane", [page, scrim], []],
    ['two pages of which either may be on top', [page, next], []],
  ])('%s', (_, children, hidden) => {
    expect(hiddenIn(sketch({ at: whole, children }))).toEqual(hidden);
  });

  it.each<[string, Sketch['at']]>([
    ['a negative height', [0, 900, 1000, -160]],
    ['the next page of a pager', [1000, 900, 1000, 170]],
    ['a sliver at the side', [997, 900, 1000, 170]],
    ['a sliver at the foot', [0, 1996, 1000, 170]],
    ['a sliver that Android has cut', [994, 900, 6, 170]],
  ])('hides %s', (_, at) => {
    expect(hiddenIn(sketch({ text: 'Font', clickable: true, at }))).toEqual(['Font']);
  });

  it('hides a row that has scrolled out of its list', () => {
    const children = [row('In', 400), row('Out', 1200)];
    expect(hiddenIn(sketch({ scrollable: true, at: [0, 300, 1000, 800], children }))).toEqual(['Out']);
  });
});

describe('labels', () => {
  it.each([
    [['K\nProfile'], 'Profile'],
    [['2\nCart\nTab 3 of 4'], 'Cart'],
    [['ऑर्डर\n4 का टैब 3'], 'ऑर्डर'],
    [['Calls, Tab 2 of 4'], 'Calls'],
    [['RK', 'Ravi Kumar'], 'Ravi Kumar'],
    [['सु', 'सुनीता'], 'सुनीता'],
    [['3 new messages', 'Chats'], 'Chats'],
    [['OK'], 'OK'],
    [['7'], '7'],
  ])('names %j "%s"', (texts, label) => {
    const children = texts.map((contentDesc) => ({ contentDesc }));
    expect(viewOf(sketch({ clickable: true, children })).controls[0]?.label).toBe(label);
  });
});

describe('odd trees', () => {
  it('reads children that come before their parent', () => {
    const screen = sketch({ clickable: true, children: [{ text: 'Open' }] });
    expect(summary({ ...screen, nodes: screen.nodes.reverse() })).toEqual(['button: Open']);
  });

  it('reads a tree 50,000 nodes deep', () => {
    const nodes = Array.from({ length: 50_000 }, (_, i) => ({ id: `${i}`, parentId: `${i - 1}`, bounds: null }));
    const leaf = { id: 'leaf', parentId: '49999', text: 'Deep', bounds: null };
    expect(summary({ ...sketch(), nodes: [...nodes, leaf] })).toEqual(['text: Deep']);
  });

  it('puts every field and every written text of any tree in exactly one control', () => {
    const property = fc.property(anyScreen, (screen) => {
      const { controls, controlOf } = viewOf(screen);
      const ids = controls.flatMap(({ nodes }) => nodes.map(({ id }) => id));
      expect(new Set(ids).size).toBe(ids.length);
      for (const { id, text, editable } of screen.nodes) if (editable || text?.trim()) expect(ids).toContain(id);
      for (const control of controls) expect(controlOf.get(control.id)).toBe(control);
    });
    fc.assert(property, { seed: 1, numRuns: 300 });
  });
});
