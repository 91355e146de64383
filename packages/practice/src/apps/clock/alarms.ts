import { BLUE, column, disc, MIST, note, row, text, toggle } from '../../kit/parts.ts';
import type { Widget } from '../../kit/widget.ts';
import { list, moreButton, tabs, topBar } from '../../phone/controls.ts';
import type { App, Page, Ui } from '../../phone/ui.ts';
import type { Alarm } from '../../phone/world.ts';
import { dialPicker } from './dial.ts';
import { type DialTime, dialTimeOf, storedTimeOf, timeText } from './time.ts';
import { wheelPicker } from './wheels.ts';

const CARD_DP = 96;
const GAP_DP = 10;

function card(ui: Ui, alarm: Alarm): Widget {
  const { isOn } = alarm;
  const time = timeText(dialTimeOf(alarm.time));
  const onTap = (): void => {
    alarm.isOn = !isOn;
  };
  return row(
    { fill: MIST, radius: 22, h: CARD_DP, pad: [0, 18] },
    column(
      { flex: 1 },
      text(time, { size: 30, bold: isOn, id: 'digital_clock' }),
      note(ui.t('Every day', 'हर दिन'), { id: 'days_of_week' }),
    ),
    { ...toggle(isOn), onTap, id: 'onoff', desc: ui.t(`${time} alarm`, `${time} का अलार्म`) },
  );
}

function addAlarm(ui: Ui): void {
  const onSet = (picked: DialTime): void => {
    const time = storedTimeOf(picked);
    const others = ui.world.alarms.filter((alarm) => alarm.time !== time);
    const earlier = others.filter((alarm) => alarm.time < time);
    ui.world.alarms = [...earlier, { time, isOn: true }, ...others.slice(earlier.length)];
    ui.scroll.offset = Math.max(0, earlier.length - 1) * (CARD_DP + GAP_DP);
    ui.toast(ui.t(`Alarm set for ${timeText(picked)}`, `${timeText(picked)} का अलार्म लग गया`));
  };
  const nextHour = dialTimeOf(`${(ui.time().getHours() + 1) % 24}:00`);
  if (ui.varies('alarm wheels')) ui.open(wheelPicker(nextHour, onSet));
  else ui.dialog(dialPicker(nextHour, onSet));
}

const alarms: Page = (ui) =>
  column(
    {},
    topBar({}, text(ui.t('Alarm', 'अलार्म'), { size: 24, flex: 1, pad: [0, 10] }), moreButton(ui)),
    list(ui, { pad: 12, gap: GAP_DP }, ...ui.world.alarms.map((alarm) => card(ui, alarm)), { h: 76 }),
    tabs(
      ui,
      BLUE,
      ['alarm', ui.t('Alarm', 'अलार्म')],
      ['clock', ui.t('Clock', 'घड़ी')],
      ['bell', ui.t('Timer', 'टाइमर')],
    ),
    disc('plus', BLUE, 68, {
      pin: { bottom: 70 },
      raised: true,
      id: 'fab',
      desc: ui.t('Add alarm||Schedule one', 'अलार्म जोड़ें||नया बनाएं'),
      onTap: () => addAlarm(ui),
    }),
  );

export const clock: App = {
  packageName: 'com.android.deskclock',
  label: { en: 'Clock', hi: 'घड़ी' },
  icon: 'clock',
  colour: '#4B45C6',
  start: alarms,
};
