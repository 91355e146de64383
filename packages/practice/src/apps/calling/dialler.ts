import {
  BLUE,
  column,
  disc,
  GREEN,
  grid,
  icon,
  iconButton,
  listRow,
  MIST,
  ROUND,
  row,
  spring,
  text,
} from '../../kit/parts.ts';
import { input, tabs } from '../../phone/controls.ts';
import type { App, Page } from '../../phone/ui.ts';
import { call } from '../chat/calls.ts';
import { personOf } from '../people.ts';
import { callLog } from './call-log.ts';
import { everyone, MAX_NUMBER_DIGITS, newContactLabel, openContactForm, searchTop } from './contacts.ts';

const DIGITS = 'digits';
const KEY_IDS = 'one two three four five six seven eight nine star zero pound'.split(' ');

const keypad: Page = (ui) => {
  const number = ui.value(DIGITS);
  const keys = [...'123456789*0#'].map((key, index) =>
    text(key, {
      size: 26,
      h: 52,
      centred: true,
      unscaled: true,
      fill: MIST,
      radius: ROUND,
      id: KEY_IDS[index],
      onTap: () => ui.set(DIGITS, (number + key).slice(0, MAX_NUMBER_DIGITS)),
    }),
  );
  const dial = (): void => {
    if (number) call(ui, personOf({ name: '', number }), 'voice');
  };
  return column(
    { pad: [12, 16], gap: 8, id: 'dialpad_view' },
    !!number &&
      listRow(
        { lead: icon('plus', { colour: BLUE }), name: newContactLabel(ui) },
        { pad: 0, minH: 44, onTap: () => openContactForm(ui, number) },
      ),
    spring,
    row(
      {},
      input(
        ui,
        DIGITS,
        '',
        { keys: 'digits', maxLength: MAX_NUMBER_DIGITS, focused: true, hasOwnKeys: true },
        { flex: 1, size: 28, h: 52, pad: 0, centred: true, unscaled: true },
      ),
      iconButton('backspace', ui.t('Backspace', 'मिटाएं'), () => ui.set(DIGITS, number.slice(0, -1)), {
        id: 'deleteButton',
      }),
    ),
    ...grid(3, keys, 8),
    column(
      { align: 'centre' },
      disc('phone', GREEN, 62, { id: 'dialpad_voice_call_button', desc: ui.t('Dial', 'डायल करें'), onTap: dial }),
    ),
  );
};

export const dialler: App = {
  packageName: 'com.android.dialer',
  label: { en: 'Phone', hi: 'फ़ोन' },
  icon: 'phone',
  colour: '#1A73E8',
  start: (ui) =>
    column(
      {},
      searchTop(ui),
      callLog(ui),
      tabs(
        ui,
        BLUE,
        ['clock', ui.t('Recents', 'हाल ही के')],
        ['star', ui.t('Favourites', 'पसंदीदा')],
        ['people', ui.t('Contacts', 'संपर्क'), () => ui.open(everyone)],
      ),
      disc('dialpad', BLUE, 56, {
        pin: { right: 16, bottom: 74 },
        radius: 16,
        raised: true,
        id: 'dialpad_fab',
        desc: ui.t('Key pad||Enter a number', 'कीपैड||नंबर डालें'),
        onTap: () => ui.open(keypad),
      }),
    ),
};
