import { column, INK, listRow, MIST, row, spring, text, textButton, WHITE } from '../../kit/parts.ts';
import type { Widget } from '../../kit/widget.ts';
import { scenery } from '../../phone/controls.ts';
import type { Page, Ui } from '../../phone/ui.ts';
import { type DialTime, twoDigits } from './time.ts';

const ROW_DP = 60;
const FADED = '#70757D';
const HOURS = Array.from({ length: 12 }, (_, index) => String(index + 1));
const MINUTES = Array.from({ length: 60 }, (_, index) => twoDigits(index));
const HALVES = ['am', 'pm'];

interface Wheel {
  id: string;
  labels: string[];
  start: number;
}

const placeOf = (ui: Ui, { id, start }: Wheel): number => Number(ui.value(id) || start);

/** Like Android's NumberPicker, it shows its value between the two neighbours, and goes round unless it is short. */
function wheelView(ui: Ui, wheel: Wheel, desc: string): Widget {
  const { id, labels } = wheel;
  const count = labels.length;
  const goesRound = labels !== HALVES;
  const placeAfter = (rows: number): number => {
    const place = placeOf(ui, wheel) + rows;
    return goesRound ? ((place % count) + count) % count : place;
  };
  const turn = (rows: number): void => ui.set(id, String(Math.max(0, Math.min(count - 1, placeAfter(rows)))));
  const cell: Widget = { h: ROW_DP, size: goesRound ? 38 : 24, centred: true, unscaled: true };
  const neighbour = (rows: number): Widget => {
    const label = labels[placeAfter(rows)];
    return label ? text(label, { ...cell, colour: FADED, onTap: () => turn(rows) }) : cell;
  };
  return column(
    { flex: 1, id, desc, className: 'android.widget.NumberPicker', wheel: { rowHeight: ROW_DP, turn } },
    neighbour(-1),
    text(labels[placeAfter(0)] ?? '', { ...cell, bold: true, id: 'numberpicker_input' }),
    neighbour(1),
  );
}

/** A page of wheels, as on Samsung's phones. */
export const wheelPicker =
  (start: DialTime, onSet: (time: DialTime) => void): Page =>
  (ui) => {
    const hours = { id: 'timepicker_hour', labels: HOURS, start: start.hour - 1 };
    const minutes = { id: 'timepicker_minute', labels: MINUTES, start: start.minute };
    const halves = { id: 'timepicker_ampm', labels: HALVES, start: Number(start.isPm) };
    const save = (): void => {
      ui.close();
      onSet({ hour: placeOf(ui, hours) + 1, minute: placeOf(ui, minutes), isPm: placeOf(ui, halves) === 1 });
    };
    const option = (name: string, detail: string): Widget => listRow({ name, detail }, { onTap: scenery(ui) });
    const action = { flex: 1, size: 18, colour: INK };
    return column(
      { fill: MIST },
      row(
        { pad: [20, 28], id: 'alarm_timepicker' },
        wheelView(ui, hours, ui.t('Hour', 'घंटा')),
        text(':', { size: 34, bold: true, unscaled: true }),
        wheelView(ui, minutes, ui.t('Minute', 'मिनट')),
        wheelView(ui, halves, ''),
      ),
      column(
        { fill: WHITE, radius: 24, pad: 4 },
        option(ui.t('Alarm sound', 'अलार्म की आवाज़'), ui.t('Morning bells', 'सुबह की घंटियाँ')),
        option(ui.t('Snooze', 'स्नूज़'), ui.t('5 minutes, 3 times', '5 मिनट, 3 बार')),
      ),
      spring,
      row(
        { pad: 4 },
        textButton(ui.t('Cancel', 'रद्द करें'), ui.close, { ...action, id: 'menu_cancel' }),
        textButton(ui.t('Save', 'सेव करें||सहेजें'), save, { ...action, id: 'menu_done' }),
      ),
    );
  };
