import type { Icon } from '../../kit/art.ts';
import { column, disc, GREEN, note, picture, RED, row, spring, text, tile, WHITE } from '../../kit/parts.ts';
import type { Widget } from '../../kit/widget.ts';
import type { Page, Ui } from '../../phone/ui.ts';
import { DAUGHTER, faceOf, type Person, say } from '../people.ts';

const NIGHT = '#111B21';

const caller = (name: string, status: string): Widget =>
  column(
    { pad: [24, 12] },
    text(name, { size: 26, colour: WHITE, centred: true, id: 'name' }),
    note(status, { size: 15, colour: '#C9D2D6', centred: true, id: 'call_status' }),
  );

function callSwitch(ui: Ui, name: Icon, id: string, desc: string): Widget {
  const selected = ui.value(id) !== '';
  const onTap = (): void => ui.set(id, selected ? '' : 'on');
  return disc(name, selected ? WHITE : '#2A3942', 56, { id, desc, selected, onTap, colour: selected ? NIGHT : WHITE });
}

/** A call under way, in the dialler or the chat app. Nothing is really dialled, and the page says so. */
const inCall =
  (name: string, art: Widget): Page =>
  (ui) =>
    column(
      { fill: NIGHT, pad: [8, 16], gap: 12 },
      caller(name, ui.t('Calling… (practice only)', 'कॉल हो रही है… (सिर्फ़ अभ्यास)')),
      art.flex ? art : column({ flex: 1, align: 'centre', justify: 'centre' }, art),
      row(
        { justify: 'centre', gap: 24, pad: [12, 0] },
        callSwitch(ui, 'sound', 'speaker_button', ui.t('Speaker', 'स्पीकर')),
        callSwitch(ui, 'mic', 'mute_button', ui.t('Mute', 'म्यूट करें')),
        disc('hangUp', RED, 56, { id: 'end_call_button', desc: ui.t('End call', 'कॉल खत्म करें'), onTap: ui.close }),
      ),
    );

const videoOf = (person: Person): Widget => picture(person.portrait ?? 'man', { flex: 1, radius: 20 });

export function call(ui: Ui, person: Person, kind: 'voice' | 'video'): void {
  ui.world.calls.push({ to: person.id, kind });
  ui.open(inCall(say(ui, person.name), kind === 'video' ? videoOf(person) : faceOf(person, 140)));
}

export const incomingCall: Page = (ui) => {
  const name = say(ui, DAUGHTER.name);
  const reply = (kind: 'answered' | 'declined') => (): void => {
    ui.world.calls.push({ to: DAUGHTER.id, kind });
    ui.close();
    if (kind === 'answered') ui.open(inCall(name, videoOf(DAUGHTER)));
  };
  return column(
    { fill: NIGHT, pad: [16, 16] },
    caller(name, ui.t('Incoming video call', 'वीडियो कॉल आ रही है')),
    column({ align: 'centre' }, faceOf(DAUGHTER, 150)),
    spring,
    row(
      { pad: [16, 0] },
      tile(disc('hangUp', RED, 68), ui.t('Decline', 'अस्वीकार करें'), reply('declined'), {
        flex: 1,
        colour: WHITE,
        id: 'decline_incoming_call',
      }),
      tile(disc('video', GREEN, 68), ui.t('Answer', 'जवाब दें'), reply('answered'), {
        flex: 1,
        colour: WHITE,
        id: 'accept_incoming_call',
      }),
    ),
  );
};
