import type { Phrase } from '@phone-guide/guide';
import { BLUE, chip, column, GREY, INK, icon, note, RED, row, text } from '../../kit/parts.ts';
import type { Widget } from '../../kit/widget.ts';
import { list } from '../../phone/controls.ts';
import type { Ui } from '../../phone/ui.ts';
import { contactsOn, faceOf, personOf, say } from '../people.ts';
import { callButton, contactPage } from './contacts.ts';

const FILTER = 'filter';
const WAYS = {
  missed: { en: 'Missed call', hi: 'मिस्ड कॉल' },
  incoming: { en: 'Incoming call', hi: 'आने वाली कॉल' },
  outgoing: { en: 'Outgoing call', hi: 'की गई कॉल' },
};
const WAY_OF = { voice: 'outgoing', video: 'outgoing', answered: 'incoming', declined: 'missed' } as const;
const JUST_NOW = { en: 'Just now', hi: 'अभी' };
const YESTERDAY = { en: 'Yesterday', hi: 'कल' };

interface LoggedCall {
  /** A contact's id or a number. */
  who: string;
  way: keyof typeof WAYS;
  when: Phrase;
}

const EARLIER: LoggedCall[] = [
  { who: 'kamla', way: 'missed', when: { en: '40 min ago', hi: '40 मिनट पहले' } },
  { who: 'daughter', way: 'incoming', when: { en: '2 hr ago', hi: '2 घंटे पहले' } },
  { who: 'sunita', way: 'outgoing', when: YESTERDAY },
  { who: 'rohitSharma', way: 'outgoing', when: YESTERDAY },
  { who: '5550004321', way: 'missed', when: YESTERDAY },
  { who: 'rohitVerma', way: 'incoming', when: YESTERDAY },
  { who: 'doctor', way: 'outgoing', when: YESTERDAY },
];

function logRow(ui: Ui, { who, way, when }: LoggedCall): Widget {
  const person = contactsOn(ui).find(({ id }) => id === who) ?? personOf({ name: '', number: who });
  const isMissed = way === 'missed';
  const colour = isMissed ? RED : GREY;
  return row(
    { pad: [9, 16], gap: 14, id: 'primary_action_view', onTap: () => ui.open(contactPage(person)) },
    faceOf(person, 42),
    column(
      { flex: 1 },
      text(say(ui, person.name), { size: 17, maxLines: 1, colour: isMissed ? RED : INK, id: 'name' }),
      row(
        { gap: 6 },
        icon(way, { size: 15, colour, id: 'call_type_icons', desc: say(ui, WAYS[way]) }),
        note(`${ui.t('Mobile', 'मोबाइल')} · ${say(ui, when)}`, {
          flex: 1,
          size: 14,
          maxLines: 1,
          colour,
          id: 'call_location_and_date',
        }),
      ),
    ),
    callButton(ui, person),
  );
}

/** The latest call comes first. */
export function callLog(ui: Ui): Widget {
  const made = ui.world.calls.map(({ to, kind }): LoggedCall => ({ who: to, way: WAY_OF[kind], when: JUST_NOW }));
  const shown = [...made.reverse(), ...EARLIER].filter(({ way }) => !ui.value(FILTER) || way === ui.value(FILTER));
  const filter = (label: string, value: string): Widget => {
    const selected = ui.value(FILTER) === value;
    return chip(label, () => ui.set(FILTER, value), { selected, ...(selected && { fill: '#D3E3FD', colour: BLUE }) });
  };
  return list(
    ui,
    {},
    row(
      { pad: [4, 14], gap: 8 },
      filter(ui.t('All', 'सभी'), ''),
      filter(ui.t('Missed||Unanswered', 'मिस्ड||छूटी हुई'), 'missed'),
    ),
    ...shown.map((entry) => logRow(ui, entry)),
    { h: 76 },
  );
}
