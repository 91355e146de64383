import type { Icon } from '../../kit/art.ts';
import {
  BLUE,
  button,
  column,
  disc,
  GREY,
  icon,
  iconButton,
  listRow,
  ROUND,
  row,
  text,
  tile,
} from '../../kit/parts.ts';
import type { Field, Widget } from '../../kit/widget.ts';
import { appBar, input, list, nothingFound, QUERY, searchBar, searchEntry, topBar } from '../../phone/controls.ts';
import type { App, Page, Ui } from '../../phone/ui.ts';
import { call } from '../chat/calls.ts';
import { contactsOn, faceOf, type Person, personOf, say } from '../people.ts';
import { matches } from '../search.ts';

export const MAX_NUMBER_DIGITS = 15;

export const contactPage =
  (person: Person): Page =>
  (ui) =>
    column(
      { gap: 10 },
      appBar(ui, ''),
      column(
        { align: 'centre', gap: 10 },
        faceOf(person, 120),
        text(say(ui, person.name), { size: 26, centred: true, maxLines: 2, id: 'large_title' }),
      ),
      row(
        { pad: [8, 40] },
        tile(disc('phone', BLUE, 52), ui.t('Call', 'कॉल करें'), () => call(ui, person, 'voice'), {
          flex: 1,
          id: 'verb_call',
        }),
        tile(disc('video', BLUE, 52), ui.t('Video', 'वीडियो'), () => call(ui, person, 'video'), {
          flex: 1,
          id: 'verb_video',
        }),
      ),
      !!person.number && listRow({ lead: icon('phone'), name: person.number, detail: ui.t('Mobile', 'मोबाइल') }),
    );

const contactForm: Page = (ui) => {
  const save = (): void => {
    const name = `${ui.value('first').trim()} ${ui.value('last').trim()}`.trim();
    const contact = { name, number: ui.value('phone') };
    ui.close();
    if (!name && !contact.number) return;
    ui.world.contacts.push(contact);
    ui.open(contactPage(personOf(contact)));
    ui.toast(ui.t('Contact saved', 'संपर्क सेव हो गया'));
  };
  // The real form's fields have no view ids.
  const line = (glyph: Icon | null, key: string, hint: string, options?: Partial<Field>): Widget =>
    row(
      { gap: 12 },
      glyph ? icon(glyph, { id: 'kind_icon' }) : { w: 24 },
      input(ui, key, hint, options, { flex: 1, radius: 6, border: ui.focused === key ? BLUE : GREY, id: undefined }),
    );
  return column(
    { resizes: true },
    topBar(
      { pad: [0, 8] },
      iconButton('close', ui.t('Cancel', 'रद्द करें'), ui.close),
      text(ui.t('Create contact|New contact', 'संपर्क बनाएं|नया संपर्क'), { size: 20, flex: 1, pad: [0, 6], maxLines: 1 }),
      button(ui.t('Save|SAVE', 'सेव करें||सहेजें'), BLUE, save, {
        pad: [8, 18],
        radius: ROUND,
        id: 'editor_menu_save_button',
      }),
    ),
    list(
      ui,
      { pad: 16, gap: 12, className: 'android.widget.ScrollView' },
      line('person', 'first', ui.t('First name||Given name', 'नाम||पहला नाम')),
      line(null, 'last', ui.t('Last name|Surname', 'उपनाम|सरनेम')),
      line('bag', 'company', ui.t('Company', 'कंपनी')),
      line('phone', 'phone', ui.t('Phone||Mobile no.', 'फ़ोन||मोबाइल नं.'), {
        keys: 'digits',
        maxLength: MAX_NUMBER_DIGITS,
      }),
      line('message', 'email', ui.t('Email', 'ईमेल')),
    ),
  );
};

export const newContactLabel = (ui: Ui): string =>
  ui.t('Create new contact||Add someone new', 'नया संपर्क बनाएं||नया नंबर जोड़ें');

export const openContactForm = (ui: Ui, number = ''): void => ui.open(contactForm, undefined, { phone: number });

export function callButton(ui: Ui, person: Person): Widget {
  const name = say(ui, person.name);
  return iconButton('phone', ui.t(`Call ${name}`, `${name} को कॉल करें`), () => call(ui, person, 'voice'), {
    id: 'call_button',
    size: 21,
  });
}

const personRow = (ui: Ui, person: Person, more?: { detail: string; end: Widget }): Widget =>
  listRow(
    { lead: faceOf(person, 42), name: say(ui, person.name), ...more },
    { onTap: () => ui.open(contactPage(person)) },
  );

const searchHint = (ui: Ui): string => ui.t('Search contacts||Find a name or number', 'संपर्क खोजें||नाम या नंबर ढूँढें');

const search: Page = (ui) => {
  const query = ui.value(QUERY);
  const rows = contactsOn(ui)
    .filter(({ name }) => !query || matches(query, name.en, name.hi))
    .map((person) => personRow(ui, person, { detail: ui.t('Mobile', 'मोबाइल'), end: callButton(ui, person) }));
  return column({}, searchBar(ui, searchHint(ui)), list(ui, {}, ...rows, rows.length === 0 && nothingFound(ui)));
};

export const searchTop = (ui: Ui): Widget =>
  column(
    { pad: [8, 14] },
    searchEntry(searchHint(ui), () => ui.open(search, QUERY)),
  );

export const everyone: Page = (ui) =>
  column(
    {},
    searchTop(ui),
    list(ui, {}, ...contactsOn(ui).map((person) => personRow(ui, person)), { h: 80 }),
    disc('plus', BLUE, 56, {
      pin: { right: 16, bottom: 16 },
      radius: 16,
      raised: true,
      id: 'floating_action_button',
      desc: newContactLabel(ui),
      onTap: () => openContactForm(ui),
    }),
  );

export const contacts: App = {
  packageName: 'com.android.contacts',
  label: { en: 'Contacts', hi: 'संपर्क' },
  icon: 'person',
  colour: '#E8710A',
  start: everyone,
};
