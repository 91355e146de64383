import type { Icon } from '../kit/art.ts';
import { column, grid, INK, icon, iconButton, row, spring, text, WHITE } from '../kit/parts.ts';
import type { App, Page } from '../phone/ui.ts';
import type { Switch } from '../phone/world.ts';
import { seekBar, switchName } from './setting-rows.ts';
import { settings } from './settings.ts';

const TILES: [Switch, Icon][] = [
  ['wifi', 'wifi'],
  ['data', 'data'],
  ['bluetooth', 'bluetooth'],
  ['torch', 'torch'],
  ['silent', 'bell'],
  ['aeroplane', 'plane'],
  ['saver', 'battery'],
  ['location', 'pin'],
];

const tiles: Page = (ui) => {
  const { switches } = ui.world.settings;
  const cells = TILES.map(([name, glyph]) => {
    const colour = switches[name] ? INK : WHITE;
    const onTap = (): void => {
      switches[name] = !switches[name];
    };
    return row(
      {
        onTap,
        className: 'android.widget.Switch',
        desc: switchName(ui, name),
        checked: switches[name],
        fill: switches[name] ? '#BFD4FF' : '#33363D',
        radius: 24,
        minH: 64,
        pad: [4, 12],
        gap: 8,
      },
      icon(glyph, { colour, size: 22 }),
      text(switchName(ui, name), { colour, size: 14, flex: 1, maxLines: 2, id: 'tile_label' }),
    );
  });
  return column(
    {
      fill: '#15171B',
      pad: 14,
      gap: 10,
      id: 'quick_settings_panel',
      onSwipe: (direction) => direction === 'up' && ui.close(),
    },
    row({ gap: 12, pad: [0, 12] }, icon('sun', { colour: WHITE }), {
      ...seekBar(ui, 'brightness', ui.t('Display brightness', 'स्क्रीन की चमक')),
      flex: 1,
      id: 'slider',
    }),
    ...grid(2, cells, 10),
    row(
      {},
      spring,
      iconButton('settings', ui.t('Open settings', 'सेटिंग खोलें'), () => ui.launch(settings), { colour: WHITE }),
    ),
  );
};

/** The quick settings, pulled down from the status bar. */
export const shade: App = {
  packageName: 'com.android.systemui',
  label: { en: 'Quick settings', hi: 'फटाफट सेटिंग' },
  icon: 'settings',
  colour: INK,
  start: tiles,
};
