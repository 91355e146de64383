import { centreOf } from '@phone-guide/guide';
import { expect, it } from 'vitest';
import { handset, handsetWhere } from '../testing/handset.ts';

it.each([
  ['font', ['Display', 'Font size'], 'Font size, 25%'],
  ['brightness', ['Display'], 'Brightness level, 75%'],
  ['media', ['Sound & vibration'], 'Media volume, 50%'],
  ['ring', ['Sound & vibration'], 'Ring volume, 50%'],
] as const)('moves the %s slider with a swipe or a tap along it', (level, path, slider) => {
  const { phone, finger, tap, at, effects } = handset();
  phone.launch('settings');
  tap(...path);
  const bar = at(slider);
  const { x, y } = centreOf(bar);
  phone.tap({ x: bar.x + 2, y });
  expect(effects()).toEqual([`level ${level} down`]);
  const now =
    phone.screen.nodes.find(({ contentDesc }) => contentDesc?.endsWith(', 0%'))?.bounds ?? expect.unreachable();
  finger.drag({ x, y: centreOf(now).y }, { x: 999, y });
  expect(phone.world.settings.levels[level]).toBe(4);
  expect(effects()).toEqual([`level ${level} up`]);
});

it('leaves a slider alone when a swipe only crosses it', () => {
  const { phone, finger, tap, at, effects } = handset();
  phone.launch('settings');
  tap('Display');
  const { x, y } = centreOf(at('seekbar'));
  finger.drag({ x, y }, { x, y: y + 120 });
  expect(effects()).toEqual([]);
});

it('has all eight switches in the quick settings of a small phone', () => {
  const { phone, tap, effects } = handset({ size: { w: 320, h: 520 } });
  phone.openShade();
  tap(
    'Wi-Fi',
    'Mobile data',
    'Bluetooth',
    'Aeroplane mode',
    'Torch',
    'Do Not Disturb',
    'Battery Saver',
    'Use location',
  );
  const states = 'wifi off,data off,bluetooth on,aeroplane on,torch on,silent on,saver on,location off';
  expect(effects()).toEqual(states.split(',').map((state) => `switch ${state}`));
});

it('finds a page of Settings by the name of a switch on it', () => {
  const { phone, tap, fill, effects } = handset();
  phone.launch('settings');
  fill('search_action_bar', 'aeroplane');
  tap('Network & internet', 'Aeroplane mode');
  expect(effects()).toEqual(['switch aeroplane on']);
});

it('uses unfamiliar wordings only when asked to', () => {
  const isUnfamiliar = ({ phone, texts }: ReturnType<typeof handset>) => {
    phone.launch('settings');
    return texts().includes('SIM & wireless');
  };
  expect(handsetWhere(isUnfamiliar, { unfamiliar: true }).texts()).not.toContain('Network & internet');
  expect(() => handsetWhere(isUnfamiliar)).toThrow('No seed');
});
