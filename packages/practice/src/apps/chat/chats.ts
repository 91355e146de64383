import { chip, column, disc, iconButton, listRow, note, ROUND, row, text, WHITE } from '../../kit/parts.ts';
import type { Widget } from '../../kit/widget.ts';
import {
  appBar,
  list,
  moreButton,
  nothingFound,
  QUERY,
  scenery,
  searchBar,
  searchEntry,
  tabs,
  topBar,
} from '../../phone/controls.ts';
import type { App, Page, Ui } from '../../phone/ui.ts';
import { contactsOn, faceOf, PEOPLE, type Person, say } from '../people.ts';
import { matches } from '../search.ts';
import { conversation } from './conversation.ts';
import { CHAT_GREEN, gistOf, messagesWith } from './messages.ts';

function chatRow(ui: Ui, person: Person): Widget {
  const last = messagesWith(ui, person).at(-1);
  const detail = last && gistOf(ui, last.content);
  const end = note(ui.t('Yesterday', 'कल'), { size: 12, id: 'conversations_row_date' });
  return listRow(
    { lead: faceOf(person), name: say(ui, person.name), detail, end },
    { id: 'contact_row_container', minH: 68, onTap: () => ui.open(conversation(person)) },
  );
}

const search: Page = (ui) => {
  const query = ui.value(QUERY);
  const everyone = [...new Set([...PEOPLE, ...contactsOn(ui)])];
  const found = query ? everyone.filter(({ name }) => matches(query, name.en, name.hi)) : [];
  return column(
    {},
    searchBar(ui, ui.t('Search…', 'खोजें…')),
    list(ui, {}, ...found.map((person) => chatRow(ui, person)), !!query && found.length === 0 && nothingFound(ui)),
  );
};

const newChat: Page = (ui) =>
  column(
    {},
    appBar(ui, ui.t('Select contact', 'संपर्क चुनें')),
    list(
      ui,
      {},
      ...contactsOn(ui).map((person) =>
        listRow(
          { lead: faceOf(person, 42), name: say(ui, person.name) },
          { onTap: () => ui.open(conversation(person)) },
        ),
      ),
    ),
  );

const chats: Page = (ui) => {
  const people = ui.shuffled('chats', PEOPLE).filter(({ id }) => !ui.world.blocked.includes(id));
  const filter = (label: string, style?: Widget): Widget => chip(label, scenery(ui), { radius: ROUND, ...style });
  return column(
    {},
    topBar(
      {},
      text(say(ui, chat.label), { flex: 1, size: 23, bold: true, colour: CHAT_GREEN, pad: [0, 10], maxLines: 1 }),
      iconButton('camera', ui.t('Camera', 'कैमरा'), scenery(ui), { id: 'menuitem_camera' }),
      moreButton(ui),
    ),
    column(
      { pad: [2, 14] },
      searchEntry(ui.t('Search|Search chats||Ask or find anything', 'खोजें|चैट खोजें||कुछ भी ढूँढें'), () =>
        ui.open(search, QUERY),
      ),
    ),
    list(
      ui,
      {},
      row(
        { pad: [8, 14], gap: 8 },
        filter(ui.t('All', 'सभी'), { fill: '#D9FDD3', colour: CHAT_GREEN, selected: true }),
        filter(ui.t('Unread', 'नहीं पढ़े गए')),
        filter(ui.t('Groups', 'ग्रुप')),
      ),
      ...people.map((person) => chatRow(ui, person)),
      { h: 72 },
    ),
    tabs(
      ui,
      CHAT_GREEN,
      ['chat', ui.t('Chats', 'चैट')],
      ['circle', ui.t('Updates', 'अपडेट')],
      ['people', ui.t('Communities', 'कम्यूनिटी')],
      ['phone', ui.t('Calls', 'कॉल')],
    ),
    disc('plus', CHAT_GREEN, 54, {
      pin: { right: 16, bottom: 74 },
      radius: 16,
      raised: true,
      colour: WHITE,
      id: 'fab',
      desc: ui.t('New chat||Start a conversation', 'नई चैट||बातचीत शुरू करें'),
      onTap: () => ui.open(newChat),
    }),
  );
};

export const chat: App = {
  packageName: 'in.chitthi.chat',
  label: { en: 'Chitthi Chat', hi: 'चिट्ठी चैट' },
  aliases: ['WhatsApp', 'Telegram'],
  icon: 'chat',
  colour: '#16A765',
  start: chats,
};
