import fc from 'fast-check';
import { expect, test } from 'vitest';
import { overlaps } from '../screen/index.ts';
import { layOut } from './layout.ts';

const CONTENT = { tone: 'step', text: 'Tap it.', buttons: [], controls: [] };
const DISPLAY = { size: { w: 360, h: 720 }, insets: { top: 24, bottom: 48 }, navigation: 'buttons' };
const KEYBOARD = { x: 0, y: 440, w: 360, h: 232 };

test('the bubble has room, and covers neither a ring nor the keyboard', () => {
  const rect = fc.record({
    x: fc.nat(300),
    y: fc.nat(400),
    w: fc.integer({ min: 20, max: 360 }),
    h: fc.integer({ min: 20, max: 300 }),
  });
  const property = fc.property(rect, fc.boolean(), (target, hasKeyboard) => {
    const { rings, bubble } = layOut(
      CONTENT,
      { kind: 'rings', rects: [target] },
      DISPLAY,
      hasKeyboard ? KEYBOARD : undefined,
    );
    expect(overlaps(bubble.area, rings[0].rect)).toBe(false);
    expect(hasKeyboard && overlaps(bubble.area, KEYBOARD)).toBe(false);
    expect(bubble.area.h).toBeGreaterThan(hasKeyboard ? 100 : 200);
  });
  fc.assert(property, { seed: 1 });
});

test('Back is the button or the gesture that this phone uses', () => {
  const back = (display) => layOut(CONTENT, { kind: 'back' }, { ...DISPLAY, ...display }, undefined);
  expect(back({}).rings[0].rect.x).toBeLessThan(120);
  expect(back({ backOnRight: true }).rings[0].rect.x).toBeGreaterThan(240);
  expect(back({ navigation: 'gestures' })).toMatchObject({ rings: [], gesture: { from: { x: 2 } } });
});

test('the quick settings are pulled from the top edge', () => {
  const { gesture, bubble } = layOut(CONTENT, { kind: 'pullDown' }, DISPLAY, undefined);
  expect(gesture.from.y).toBeLessThan(DISPLAY.insets.top);
  expect(bubble.area.y).toBeGreaterThan(gesture.to.y);
});

test('a control that is asked about stays in view, with no ring', () => {
  const pay = { x: 16, y: 600, w: 328, h: 56 };
  const { rings, bubble } = layOut(CONTENT, { kind: 'uncovered', rect: pay }, DISPLAY, undefined);
  expect([rings, overlaps(bubble.area, pay)]).toEqual([[], false]);
});
