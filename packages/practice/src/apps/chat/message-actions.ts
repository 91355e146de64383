import type { Icon } from '../../kit/art.ts';
import {
  column,
  disc,
  iconButton,
  listRow,
  MIST,
  radio,
  row,
  text,
  textButton,
  title,
  WHITE,
} from '../../kit/parts.ts';
import type { Widget } from '../../kit/widget.ts';
import { appBar, list, scenery, topBar, upButton } from '../../phone/controls.ts';
import type { Page, Ui } from '../../phone/ui.ts';
import type { Content, Deletion } from '../../phone/world.ts';
import { contactsOn, faceOf, type Person, say } from '../people.ts';
import { CHAT_GREEN, type Message } from './messages.ts';

/** The people to tick, and then Send. `chatWith` gives the page that follows. */
export const forwarding =
  (content: Content, chatWith: (person: Person) => Page): Page =>
  (ui) => {
    const people = ui.shuffled('forward', contactsOn(ui));
    const ticked = people.filter(({ id }) => ui.value(id));
    const send = (): void => {
      for (const { id } of ticked) ui.world.sent.push({ ...content, to: id, isForwarded: true });
      ui.closeAll();
      if (ticked.length === 1 && ticked[0]) ui.open(chatWith(ticked[0]));
    };
    const rows = people.map((person) => {
      const selected = ticked.includes(person);
      return listRow(
        { lead: faceOf(person, 42), name: say(ui, person.name), end: radio(selected) },
        { selected, id: 'contactpicker_row', onTap: () => ui.set(person.id, selected ? '' : 'ticked') },
      );
    });
    return column(
      {},
      appBar(ui, ui.t('Forward to…||Share with', 'इन्हें फ़ॉरवर्ड करें…||इन्हें भेजें')),
      list(ui, {}, ...rows),
      ticked.length > 0 &&
        row(
          { fill: MIST, pad: [8, 16], gap: 8 },
          text(ticked.map(({ name }) => say(ui, name)).join(', '), { flex: 1, maxLines: 1, id: 'recipients' }),
          disc('send', CHAT_GREEN, 52, { id: 'send', desc: ui.t('Send', 'भेजें'), onTap: send }),
        ),
    );
  };

const deleting =
  (person: Person, { key, isMine, content }: Message, done: () => void): Page =>
  (ui) => {
    const remove = (reach: Deletion['reach']) => (): void => {
      ui.world.deleted.push({ chat: person.id, key, reach });
      done();
    };
    const green = { colour: CHAT_GREEN };
    return column(
      { pad: [16, 20], gap: 8 },
      title(ui.t('Delete message?', 'मैसेज डिलीट करें?'), { id: 'message' }),
      column(
        { align: 'end' },
        isMine &&
          !!content &&
          textButton(
            ui.t('Delete for everyone||Recall for all', 'सभी के लिए डिलीट करें||सबके यहाँ से हटाएं'),
            remove('everyone'),
            green,
          ),
        textButton(ui.t('Delete for me', 'मेरे लिए डिलीट करें'), remove('me'), green),
        textButton(ui.t('Cancel', 'रद्द करें'), ui.close, green),
      ),
    );
  };

/** Takes the place of a chat's bar while a message is selected. */
export function selectionBar(ui: Ui, person: Person, message: Message, forward: (content: Content) => void): Widget {
  const { content } = message;
  const action = (name: Icon, id: string, desc: string, onTap: () => void): Widget =>
    iconButton(name, desc, onTap, { colour: WHITE, id: `menuitem_${id}` });
  return topBar(
    { fill: CHAT_GREEN, id: 'action_mode_bar' },
    upButton(ui, WHITE),
    text('1', { flex: 1, size: 20, pad: [0, 10], colour: WHITE, id: 'action_bar_title' }),
    action('reply', 'reply', ui.t('Reply', 'जवाब दें'), scenery(ui)),
    action('star', 'star', ui.t('Star', 'स्टार लगाएं'), scenery(ui)),
    action('trash', 'delete', ui.t('Delete||Throw away', 'डिलीट करें||हटाएं'), () =>
      ui.dialog(deleting(person, message, ui.close)),
    ),
    !!content && action('forward', 'forward', ui.t('Forward||Send on', 'फ़ॉरवर्ड करें||आगे भेजें'), () => forward(content)),
  );
}
