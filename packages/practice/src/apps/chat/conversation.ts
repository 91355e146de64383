import { column, disc, GREY, icon, iconButton, listRow, note, RED, row, text, WHITE } from '../../kit/parts.ts';
import type { Scroll, Widget } from '../../kit/widget.ts';
import { alertDialog, input, list, moreButton, scenery, topBar, upButton } from '../../phone/controls.ts';
import type { Page, Ui } from '../../phone/ui.ts';
import type { Content } from '../../phone/world.ts';
import { faceOf, type Person, say } from '../people.ts';
import { attachments, chatCamera } from './attachments.ts';
import { call } from './calls.ts';
import { forwarding, selectionBar } from './message-actions.ts';
import { CHAT_GREEN, type Message, messagesWith, messageView } from './messages.ts';

const ENTRY = 'entry';
/** When the voice note under way was begun, in milliseconds. */
const RECORDING = 'recording';

/** The menu of a chat or an SMS thread. */
export const threadMenu =
  (id: string): Page =>
  (ui) => {
    const block = (): void => {
      ui.world.blocked.push(id);
      ui.closeAll();
      ui.toast(ui.t('Blocked', 'ब्लॉक कर दिया'));
    };
    const confirm = alertDialog(
      ui.t('Block this sender?', 'इन्हें ब्लॉक करें?'),
      ui.t('They will not be able to call or write to you.', 'ये आपको कॉल या मैसेज नहीं कर पाएँगे।'),
      [ui.t('Cancel', 'रद्द करें')],
      [ui.t('Block', 'ब्लॉक करें'), block],
    );
    const ask = (): void => {
      ui.close();
      ui.dialog(confirm);
    };
    return column(
      { pad: [8, 0], pin: { right: 8, top: 60 }, w: 220, radius: 12 },
      listRow({ name: ui.t('View contact', 'संपर्क देखें') }, { onTap: scenery(ui) }),
      listRow({ name: ui.t('Mute notifications', 'सूचनाएँ म्यूट करें') }, { onTap: scenery(ui) }),
      listRow({ name: ui.t('Block', 'ब्लॉक करें') }, { onTap: ask, id: 'menu_block' }),
    );
  };

function microphone(ui: Ui, person: Person): Widget {
  const onRelease = (isCalledOff: boolean): void => {
    const seconds = Math.round((ui.time().getTime() - Number(ui.value(RECORDING))) / 1000);
    ui.set(RECORDING, '');
    if (!isCalledOff) ui.world.sent.push({ to: person.id, voiceSeconds: Math.max(1, seconds) });
  };
  return disc('mic', CHAT_GREEN, 48, {
    id: 'voice_note_btn',
    desc: ui.t(
      'Voice message|Voice message, Button. Double tap and hold to record||Hold to talk',
      'वॉइस मैसेज||बोलने के लिए दबाए रखें',
    ),
    onTap: () => ui.toast(ui.t('Hold to record, release to send', 'रिकॉर्ड करने के लिए दबाए रखें, भेजने के लिए छोड़ें')),
    onLongPress: () => ui.set(RECORDING, String(ui.time().getTime())),
    onRelease,
  });
}

const recordingStrip = (ui: Ui): Widget =>
  row(
    { flex: 1, h: 48, fill: WHITE, radius: 24, pad: [0, 14], gap: 8, id: 'voice_note_layout' },
    icon('mic', { colour: RED }),
    note(ui.t('Slide to cancel', 'रद्द करने के लिए खिसकाएं'), { flex: 1, size: 15, centred: true, maxLines: 1 }),
  );

function composer(ui: Ui, person: Person): Widget {
  const typed = ui.value(ENTRY).trim();
  const send = (): void => {
    if (typed) ui.world.sent.push({ to: person.id, text: typed });
    ui.set(ENTRY, '');
  };
  const footer: Widget = { pad: 6, gap: 6, id: 'footer' };
  if (ui.value(RECORDING)) return row(footer, recordingStrip(ui), microphone(ui, person));
  const small = { colour: GREY, w: 40 };
  return row(
    footer,
    row(
      { flex: 1, fill: WHITE, radius: 24, pad: [0, 4] },
      iconButton('smile', ui.t('Emoji', 'इमोजी'), scenery(ui), { ...small, id: 'emoji_picker_btn' }),
      input(
        ui,
        ENTRY,
        ui.t('Message|Type a message||Say something', 'मैसेज|मैसेज लिखें||कुछ कहें'),
        { onSubmit: send },
        { flex: 1, pad: [12, 2] },
      ),
      iconButton('clip', ui.t('Attach||Share content', 'अटैच करें||कुछ जोड़ें'), () => ui.sheet(attachments(person)), {
        ...small,
        id: 'input_attach_button',
      }),
      !typed &&
        iconButton('camera', ui.t('Camera', 'कैमरा'), () => ui.open(chatCamera(person)), { ...small, id: 'camera_btn' }),
    ),
    typed
      ? disc('send', CHAT_GREEN, 48, { id: 'send', desc: ui.t('Send', 'भेजें'), onTap: send })
      : microphone(ui, person),
  );
}

const forward = (ui: Ui, content: Content): void => ui.open(forwarding(content, conversation));

function history(ui: Ui, person: Person, scroll: Scroll, selectedKey?: string): Widget {
  const rows = messagesWith(ui, person).map((message): Widget => {
    const { content, isMine, key } = message;
    const desc = content?.video ? ui.t('Forward video', 'वीडियो फ़ॉरवर्ड करें') : ui.t('Forward image', 'फ़ोटो फ़ॉरवर्ड करें');
    const shortcut =
      !isMine &&
      (content?.photo ?? content?.video) &&
      disc('forward', '#7C8286', 36, { id: 'action_button', desc, onTap: () => content && forward(ui, content) });
    const select = (): void => {
      if (selectedKey) ui.close();
      ui.open(selecting(person, message, scroll));
    };
    const highlight = key === selectedKey && { selected: true, fill: '#B9DCCB', radius: 8 };
    return { ...messageView(ui, person, message, shortcut), ...highlight, id: 'main_layout', onLongPress: select };
  });
  const today = column({ align: 'centre' }, note(ui.t('Today', 'आज'), { fill: WHITE, radius: 8, pad: [3, 10] }));
  return list(ui, { scroll, pad: 10, gap: 6, fromEnd: true }, today, ...rows);
}

const PAPER: Widget = { fill: '#EFE9E0', statusFill: CHAT_GREEN, resizes: true };

/** A page of its own, so that Back ends the selection. */
const selecting =
  (person: Person, message: Message, scroll: Scroll): Page =>
  (ui) =>
    column(
      PAPER,
      selectionBar(ui, person, message, (content) => forward(ui, content)),
      history(ui, person, scroll, message.key),
      composer(ui, person),
    );

export const conversation =
  (person: Person): Page =>
  (ui) =>
    column(
      PAPER,
      topBar(
        { fill: CHAT_GREEN, pad: [0, 2] },
        { ...upButton(ui, WHITE), w: 38 },
        row(
          { flex: 1, gap: 8, minH: 52, id: 'conversation_contact', onTap: scenery(ui) },
          faceOf(person, 38),
          text(say(ui, person.name), {
            flex: 1,
            size: 18,
            colour: WHITE,
            maxLines: 1,
            id: 'conversation_contact_name',
          }),
        ),
        iconButton('video', ui.t('Video call', 'वीडियो कॉल'), () => call(ui, person, 'video'), { colour: WHITE }),
        iconButton(
          'phone',
          ui.t('Voice call|Call||Start audio call', 'वॉइस कॉल|कॉल करें||ऑडियो कॉल शुरू करें'),
          () => call(ui, person, 'voice'),
          {
            colour: WHITE,
            size: 21,
          },
        ),
        moreButton(ui, WHITE, () => ui.dialog(threadMenu(person.id))),
      ),
      history(ui, person, ui.scroll),
      composer(ui, person),
    );
