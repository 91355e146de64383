import {
  BLUE,
  column,
  GREY,
  HAIRLINE,
  INK,
  iconButton,
  note,
  RED,
  ROUND,
  row,
  spring,
  text,
  textButton,
  WHITE,
} from '../../kit/parts.ts';
import type { Widget } from '../../kit/widget.ts';
import { input } from '../../phone/controls.ts';
import type { Page, Ui } from '../../phone/ui.ts';
import { type DialTime, twoDigits } from './time.ts';

const PALE = '#E7EAF1';
const CHOSEN = '#D3E3FD';
const MARK_DP = 42;
const MAX_FACE_DP = 248;
/** The dialog's other rows, and the system bars. */
const AROUND_FACE_DP = 300;
const HAND_DOTS = 36;
const MINUTES_A_MARK = 5;

type Part = 'hour' | 'minute';

/** What the fields hold is taken as it is, so it may be no time at all. */
function timeIn(ui: Ui, start: DialTime): DialTime {
  const read = (part: Part): number =>
    Number.parseInt(ui.value(part) || (ui.value('typing') ? '' : `${start[part]}`), 10);
  return {
    hour: read('hour'),
    minute: read('minute'),
    isPm: ui.value('half') ? ui.value('half') === 'PM' : start.isPm,
  };
}

const isValid = ({ hour, minute }: DialTime): boolean => hour >= 1 && hour <= 12 && minute <= 59;

function face(ui: Ui, time: DialTime, part: Part): Widget {
  const side = Math.min(MAX_FACE_DP, ui.size.h - AROUND_FACE_DP);
  const reach = (side - MARK_DP) / 2 - 3;
  const at = (turn: number, distance: number, size: number): Widget => ({
    w: size,
    h: size,
    radius: ROUND,
    pin: {
      left: (side - size) / 2 + distance * Math.sin(2 * Math.PI * turn),
      top: (side - size) / 2 - distance * Math.cos(2 * Math.PI * turn),
    },
  });
  const turn = part === 'hour' ? time.hour / 12 : time.minute / 60;
  const hand = Array.from({ length: HAND_DOTS }, (_, dot) => ({
    ...at(turn, (reach * dot) / HAND_DOTS, dot ? 3 : 8),
    fill: BLUE,
  }));
  const marks = Array.from({ length: 12 }, (_, place) => {
    const value = part === 'hour' ? place || 12 : place * MINUTES_A_MARK;
    const selected = value === time[part];
    const desc = part === 'hour' ? ui.t(`${value} o'clock`, `${value} बजे`) : ui.t(`${value} minutes`, `${value} मिनट`);
    return text(part === 'hour' ? String(value) : twoDigits(value), {
      ...at(place / 12, reach, MARK_DP),
      ...(selected && { fill: BLUE, colour: WHITE }),
      ...(ui.varies('described dial') && { desc }),
      selected,
      centred: true,
      unscaled: true,
      className: 'android.widget.TextView',
      onTap: () => {
        ui.set(part, String(value));
        ui.set('face', 'minute');
      },
    });
  });
  return column({ w: side, h: side, radius: ROUND, fill: PALE, id: 'material_clock_face' }, ...hand, ...marks);
}

function halves(ui: Ui, { isPm }: DialTime): Widget {
  const half = (name: 'AM' | 'PM'): Widget => {
    const checked = isPm === (name === 'PM');
    return text(name, {
      checked,
      h: 36,
      size: 15,
      bold: true,
      centred: true,
      unscaled: true,
      radius: 8,
      ...(checked && { fill: '#FFD8E4' }),
      id: `material_clock_period_${name.toLowerCase()}_button`,
      className: 'android.widget.CompoundButton',
      onTap: () => ui.set('half', name),
    });
  };
  const desc = ui.t('Select AM or PM', 'AM या PM चुनें');
  return column(
    { w: 50, radius: 8, border: HAIRLINE, id: 'material_clock_period_toggle', desc },
    half('AM'),
    half('PM'),
  );
}

const FIGURES: Widget = { h: 72, pad: 0, size: 40, radius: 8, centred: true, unscaled: true, colour: INK };

function shownPart(ui: Ui, time: DialTime, part: Part, checked: boolean): Widget {
  return text(twoDigits(time[part]), {
    ...FIGURES,
    checked,
    flex: 1,
    fill: checked ? CHOSEN : PALE,
    id: `material_${part}_tv`,
    className: 'android.view.View',
    onTap: () => ui.set('face', part),
  });
}

function typedPart(ui: Ui, part: Part): Widget {
  const label = part === 'hour' ? ui.t('Hour', 'घंटा') : ui.t('Minute', 'मिनट');
  // The real field selects its text on a tap, so that typing replaces it.
  const onTap = (): void => {
    ui.set(part, '');
    ui.focus(part);
  };
  const style = { ...FIGURES, onTap, text: ui.value(part), fill: ui.focused === part ? CHOSEN : PALE, id: undefined };
  return column(
    { flex: 1, gap: 2, id: `material_${part}_text_input` },
    input(ui, part, label, { keys: 'digits', maxLength: 2 }, style),
    note(label, { id: 'material_label' }),
  );
}

/** Material's time picker: a dial of hours, then one of minutes, or two fields to type in. */
export const dialPicker =
  (start: DialTime, onSet: (time: DialTime) => void): Page =>
  (ui) => {
    const isTyping = ui.value('typing') !== '';
    const time = timeIn(ui, start);
    const active = ui.value('face') === 'minute' ? 'minute' : 'hour';
    const part = (name: Part): Widget => (isTyping ? typedPart(ui, name) : shownPart(ui, time, name, name === active));
    const switchMode = (): void => {
      const kept = isValid(time) ? time : start;
      ui.set('hour', twoDigits(kept.hour));
      ui.set('minute', twoDigits(kept.minute));
      ui.set('typing', isTyping ? '' : 'yes');
      ui.focus(null);
    };
    const confirm = (): void => {
      ui.set('refused', 'yes');
      if (!isValid(time)) return;
      ui.close();
      onSet(time);
    };
    const otherMode = isTyping
      ? ui.t('Switch to clock mode for the time input.', 'समय डालने के लिए घड़ी मोड पर जाएं.')
      : ui.t('Switch to text input mode for the time input.', 'समय डालने के लिए टेक्स्ट इनपुट मोड पर जाएं.');
    return column(
      { pad: [12, 18], gap: 10, ...(isTyping && { pin: { left: 22, right: 22, top: 32 } }) },
      note(isTyping ? ui.t('Enter time', 'समय डालें') : ui.t('Select time', 'समय चुनें'), { id: 'header_title' }),
      row({ gap: 6, align: 'start' }, part('hour'), text(':', { ...FIGURES, w: 14 }), part('minute'), halves(ui, time)),
      !isTyping && column({ align: 'centre' }, face(ui, time, active)),
      !!ui.value('refused') && !isValid(time) && note(ui.t('Enter a valid time', 'सही समय डालें'), { colour: RED }),
      row(
        {},
        iconButton(isTyping ? 'clock' : 'keyboard', otherMode, switchMode, {
          colour: GREY,
          id: 'material_timepicker_mode_button',
        }),
        spring,
        textButton(ui.t('Cancel', 'रद्द करें'), ui.close, { id: 'material_timepicker_cancel_button' }),
        textButton(ui.t('OK', 'ठीक है'), confirm, { id: 'material_timepicker_ok_button' }),
      ),
    );
  };
