import { centreOf } from '@phone-guide/guide';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { handset, handsetWhere } from '../../testing/handset.ts';
import { dialTimeOf, storedTimeOf, twoDigits } from './time.ts';

function openDial(options = {}) {
  const set = handset(options);
  set.phone.launch('clock');
  set.tap('fab');
  return set;
}

describe('the dial', () => {
  it.each([
    ['6', '45', 'AM', 'alarm 06:45', '6:45 AM'],
    ['12', '45', 'AM', 'alarm 00:45', '12:45 AM'],
    ['12', '05', 'PM', 'alarm 12:05', '12:05 PM'],
    ['10', '55', 'PM', 'alarm 22:55', '10:55 PM'],
    ['5', '30', 'AM', 'alarm 05:30', '5:30 AM'],
  ])('takes %s, then %s, then %s, and shows the alarm once on a small phone', (hour, minute, half, effect, shown) => {
    const { tap, effects, texts } = openDial({ size: { w: 320, h: 520 } });
    tap(hour, minute, half, 'OK');
    expect(effects()).toEqual([effect]);
    expect(texts().filter((text) => text === shown)).toHaveLength(1);
  });

  it('goes back to the hours, and sets nothing on Cancel', () => {
    const { tap, texts, effects } = openDial();
    tap('7');
    expect(texts()).toContain('55');
    tap('material_hour_tv');
    expect(texts()).not.toContain('55');
    tap('Cancel');
    expect(effects()).toEqual([]);
  });

  it('takes any minute by typing, above the keyboard, and refuses a time that does not exist', () => {
    const { phone, tap, fill, texts, at, effects } = openDial({ size: { w: 320, h: 520 } });
    tap('material_timepicker_mode_button');
    fill('material_hour_text_input', '13');
    fill('material_minute_text_input', '7');
    tap('PM', 'OK');
    expect(texts()).toContain('Enter a valid time');
    expect(effects()).toEqual([]);
    fill('material_hour_text_input', '4');
    expect(centreOf(at('OK')).y).toBeLessThan(phone.screen.keyboard?.y ?? 0);
    tap('OK');
    expect(effects()).toEqual(['alarm 16:07']);
  });
});

it('turns wheels by swipes and by taps on some phones, round the hour and not past pm', () => {
  const { finger, at, tap, effects } = handsetWhere(({ phone, tap }) => {
    phone.launch('clock');
    tap('fab');
    return phone.find('timepicker_hour') !== undefined;
  });
  const swipe = (id: string, rows: number) => {
    const { x, y } = centreOf(at(id));
    finger.drag({ x, y: y + 30 * rows }, { x, y: y - 30 * rows });
  };
  swipe('timepicker_hour', -2);
  tap('7');
  swipe('timepicker_minute', -2);
  swipe('timepicker_ampm', 2);
  tap('menu_done');
  expect(effects()).toEqual(['alarm 19:58']);
});

it('shows every time of day in a way that reads back the same', () => {
  const times = fc.tuple(fc.nat(23), fc.nat(59)).map((parts) => parts.map(twoDigits).join(':'));
  fc.assert(
    fc.property(times, (time) => storedTimeOf(dialTimeOf(time)) === time),
    { seed: 1 },
  );
});
