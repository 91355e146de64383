import { BLUE, column, MIST, note, row, text, toggle } from '../kit/parts.ts';
import { list, moreButton, tabs, topBar } from '../phone/controls.ts';
import type { App, Page } from '../phone/ui.ts';

function timeText(time: string): string {
  const hour = Number(time.slice(0, 2));
  return `${hour % 12 || 12}${time.slice(2)} ${hour < 12 ? 'AM' : 'PM'}`;
}

const alarms: Page = (ui) => {
  const { world } = ui;
  const cards = world.alarms.map((alarm) => {
    const { isOn } = alarm;
    const time = timeText(alarm.time);
    const onTap = (): void => {
      alarm.isOn = !isOn;
    };
    return row(
      { fill: MIST, radius: 22, pad: [12, 18] },
      column({ flex: 1 }, text(time, { size: 30, bold: isOn, id: 'digital_clock' }), note(ui.t('Every day', 'हर दिन'))),
      { ...toggle(isOn), onTap, id: 'onoff', desc: ui.t(`${time} alarm`, `${time} का अलार्म`) },
    );
  });
  return column(
    {},
    topBar({}, text(ui.t('Alarm', 'अलार्म'), { size: 24, flex: 1, pad: [0, 10] }), moreButton(ui)),
    list(ui, { pad: 12, gap: 10 }, ...cards),
    tabs(
      ui,
      BLUE,
      ['alarm', ui.t('Alarm', 'अलार्म')],
      ['clock', ui.t('Clock', 'घड़ी')],
      ['bell', ui.t('Timer', 'टाइमर')],
    ),
  );
};

export const clock: App = {
  packageName: 'com.android.deskclock',
  label: { en: 'Clock', hi: 'घड़ी' },
  icon: 'clock',
  colour: '#4B45C6',
  start: alarms,
};
