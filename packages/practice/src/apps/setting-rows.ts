import { BLUE, column, HAIRLINE, iconButton, listRow, ROUND, radio, row, text, toggle } from '../kit/parts.ts';
import type { Widget } from '../kit/widget.ts';
import type { Ui } from '../phone/ui.ts';
import { type Level, type PhoneSettings, type Switch, TOP_LEVEL } from '../phone/world.ts';

const SWITCH_NAMES: Record<Switch, [string, string]> = {
  wifi: ['Wi-Fi||Wireless LAN', 'वाई-फ़ाई'],
  data: ['Mobile data||Data connection', 'मोबाइल डेटा||डेटा कनेक्शन'],
  bluetooth: ['Bluetooth', 'ब्लूटूथ'],
  aeroplane: ['Aeroplane mode|Flight mode', 'हवाई जहाज़ मोड|फ़्लाइट मोड'],
  torch: ['Torch|Flashlight', 'टॉर्च|फ़्लैशलाइट'],
  silent: ['Do Not Disturb|Silent mode', 'परेशान न करें|साइलेंट मोड'],
  saver: ['Battery Saver||Low power mode', 'बैटरी सेवर||पावर बचत मोड'],
  location: ['Use location', 'जगह की जानकारी इस्तेमाल करें'],
};

export const switchName = (ui: Ui, name: Switch): string => ui.t(...SWITCH_NAMES[name]);

export function switchRow(ui: Ui, name: Switch): Widget {
  const { switches } = ui.world.settings;
  const onTap = (): void => {
    switches[name] = !switches[name];
  };
  return listRow({ name: switchName(ui, name), end: toggle(switches[name]) }, { onTap, minH: 64 });
}

export function seekBar(ui: Ui, name: Level, label: string): Widget {
  const { levels } = ui.world.settings;
  const level = levels[name];
  const onSlide = (share: number): void => {
    levels[name] = Math.round(share * TOP_LEVEL);
  };
  return row(
    {
      onSlide,
      minH: 44,
      id: 'seekbar',
      className: 'android.widget.SeekBar',
      desc: `${label}, ${(100 * level) / TOP_LEVEL}%`,
    },
    level > 0 && { flex: level, h: 4, fill: BLUE },
    { w: 20, h: 20, radius: ROUND, fill: BLUE },
    level < TOP_LEVEL && { flex: TOP_LEVEL - level, h: 4, fill: HAIRLINE },
  );
}

export function slider(ui: Ui, name: Level, label: string, less: string, more: string): Widget {
  const { levels } = ui.world.settings;
  const move = (by: number) => (): void => {
    levels[name] = Math.max(0, Math.min(TOP_LEVEL, levels[name] + by));
  };
  const hasButtons = !(ui.isUnfamiliar && ui.varies('bare sliders'));
  return column(
    { pad: [10, 16] },
    text(label, { size: 17, id: 'title' }),
    row(
      { pad: [0, hasButtons ? 0 : 20] },
      hasButtons && iconButton('minus', less, move(-1), { id: 'icon_start_frame' }),
      { ...seekBar(ui, name, label), flex: 1 },
      hasButtons && iconButton('plus', more, move(1), { id: 'icon_end_frame' }),
    ),
  );
}

export const levelRow = (ui: Ui, name: Level, label: string): Widget =>
  slider(ui, name, label, ui.t('Decrease', 'घटाएं'), ui.t('Increase', 'बढ़ाएं'));

export function choiceRow<Key extends 'language' | 'navigation'>(
  ui: Ui,
  key: Key,
  value: PhoneSettings[Key],
  name: string,
): Widget {
  const onTap = (): void => {
    ui.world.settings[key] = value;
  };
  return listRow({ lead: radio(ui.world.settings[key] === value), name }, { onTap });
}
