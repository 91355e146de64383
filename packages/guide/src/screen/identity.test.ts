import { describe, expect, it } from 'vitest';
import { findAgain, screenKey } from './identity.ts';
import { type Sketch, sketch } from './testing.ts';
import { type Control, type View, viewOf } from './view.ts';

const view = (...nodes: Sketch[]): View => viewOf(sketch(...nodes));
const keyOf = (node: Sketch): string => screenKey(view({ text: 'Player' }, node));

const slider = (contentDesc: string): Sketch => ({ className: 'android.widget.SeekBar', contentDesc });
const minutes = (contentDesc: string): Sketch => ({ viewId: 'android:id/minutes', contentDesc, clickable: true });
const alarms = (...times: string[]): Sketch => ({
  scrollable: true,
  children: times.flatMap((text) => [{ text }, { text: 'Every day' }, { className: 'Switch', clickable: true }]),
});
const cart = (...counts: string[]): Sketch => ({
  children: counts.map((text) => ({ clickable: true, children: [{ text: 'Dal' }, { text }, { text: '10 mins' }] })),
});

describe('screenKey', () => {
  it("ignores a player's slider", () => {
    expect(keyOf(slider('0 minutes 5 seconds of 3 minutes'))).toBe(keyOf(slider('1 minute 6 seconds of 3 minutes')));
    const playing = (value: string): Sketch => ({
      children: [{ contentDesc: 'Pause', clickable: true }, slider(value)],
    });
    expect(keyOf(playing('12%'))).toBe(keyOf(playing('13%')));
  });

  it.each([
    ['0:41 / 3:10', '0:42 / 3:10'],
    ['11:59 AM', '12:00 PM'],
    ['Downloading 9%', 'Downloading 45%'],
    ['Resend in 29 seconds', 'Resend in 1 second'],
    ['५ मिनट पहले', '६ मिनट पहले'],
  ])('takes "%s" and "%s" as one screen', (a, b) => {
    expect(keyOf({ text: a })).toBe(keyOf({ text: b }));
  });

  it('ignores places and ids', () => {
    expect(keyOf({ id: 'a', text: 'Next', at: [0, 0, 90, 90] })).toBe(
      keyOf({ id: 'b', text: 'Next', at: [0, 500, 90, 90] }),
    );
  });

  it.each<[string, Sketch, Sketch]>([
    ['a count', { text: '1 item' }, { text: '2 items' }],
    ['a switch', { className: 'Switch' }, { className: 'Switch', checked: true }],
    ['a tab', { text: 'Calls' }, { text: 'Calls', selected: true }],
    ['typing', { editable: true }, { editable: true, text: 'dal' }],
    ['a typed time', { editable: true, text: '6:30' }, { editable: true, text: '7:30' }],
    ['a slider', slider('Ring volume, 60%'), slider('Ring volume, 80%')],
    ['a time picker', minutes('30 minutes'), minutes('45 minutes')],
    ['the times of alarms', alarms('6:30 AM', '8:00 PM'), alarms('6:30 AM', '9:00 PM')],
    ["a cart's counts", cart('1', '2'), cart('2', '1')],
  ])('changes with %s', (_, a, b) => {
    expect(keyOf(a)).not.toBe(keyOf(b));
  });
});

describe('findAgain', () => {
  const product = (name: string, y: number): Sketch => ({
    clickable: true,
    at: [0, y, 1000, 200],
    children: [{ text: name }, { id: `add ${name}`, text: 'Add', clickable: true, at: [800, y, 200, 200] }],
  });
  const addRice = view(product('Dal', 0), product('Rice', 200)).controlOf.get('add Rice') as Control;

  it("follows a row's button through a scroll, although another now has its place", () => {
    expect(findAgain(addRice, view(product('Rice', 0), product('Tea', 200)))?.id).toBe('add Rice');
  });

  it('finds nothing once its row has gone', () => {
    expect(findAgain(addRice, view(product('Tea', 0), product('Salt', 200)))).toBeNull();
  });

  it('does not take one alarm for another', () => {
    const alarm = (text: string): Sketch => ({ text, clickable: true });
    expect(findAgain(view(alarm('6:30')).controls[0] as Control, view(alarm('7:00'), alarm('8:15')))).toBeNull();
  });

  it('finds a button whose timer has moved on', () => {
    const skip = view({ text: 'Skip in 5 s', clickable: true }).controls[0] as Control;
    expect(findAgain(skip, view({ text: 'Skip in 4 s', clickable: true }))?.label).toBe('Skip in 4 s');
  });
});
