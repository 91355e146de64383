import { column, disc, GREY, HAIRLINE, icon, MIST, note, picture, row, spring, text, WHITE } from '../../kit/parts.ts';
import type { Child, Widget } from '../../kit/widget.ts';
import { appBar } from '../../phone/controls.ts';
import type { Page, Ui } from '../../phone/ui.ts';
import type { Content } from '../../phone/world.ts';
import { type Person, say } from '../people.ts';

export const CHAT_GREEN = '#0A7D62';

export interface Message {
  /** Unique on the phone. */
  key: string;
  isMine: boolean;
  isForwarded?: boolean | undefined;
  /** Null once it is deleted for everyone. */
  content: Content | null;
  stamp: string;
}

/** A chat, oldest first. */
export function messagesWith(ui: Ui, { id, chat }: Person): Message[] {
  const earlier = chat.map(({ isMine = false, words, ...media }, index) => ({
    key: `${id} ${index}`,
    isMine,
    content: { ...media, ...(words && { text: say(ui, words) }) },
    stamp: '9:12',
  }));
  const stamp = ui.t('Delivered', 'पहुँच गया');
  const sent = ui.world.sent.flatMap(({ to, isForwarded, ...content }, index) =>
    to === id ? { key: `sent ${index}`, isMine: true, isForwarded, content, stamp } : [],
  );
  return [...earlier, ...sent].flatMap((message): Message[] => {
    const deletions = ui.world.deleted.filter(({ key }) => key === message.key);
    if (deletions.some(({ reach }) => reach === 'me')) return [];
    return [deletions.length > 0 ? { ...message, content: null } : message];
  });
}

/** A message in a few words, as in the list of chats. */
export function gistOf(ui: Ui, content: Content | null): string {
  if (!content) return ui.t('You deleted this message', 'आपने यह मैसेज डिलीट किया');
  if (content.voiceSeconds) return ui.t('Voice message', 'वॉइस मैसेज');
  return content.text ?? content.document ?? (content.video ? ui.t('Video', 'वीडियो') : ui.t('Photo', 'फ़ोटो'));
}

/** A message in a chat or an SMS thread. `beside` sits in the room that it leaves. */
export function bubble(content: Widget, fill: string, mine: boolean, time: string, beside?: Child): Widget {
  const stamp = row(
    { justify: 'end', gap: 3 },
    note(time, { size: 11, id: 'date' }),
    mine && icon('checks', { size: 14, colour: '#2B8FD6' }),
  );
  const card = column({ fill, radius: 12, pad: [6, 10] }, content, stamp);
  const body = column({ flex: 5, align: mine ? 'end' : 'start' }, beside ? row({ gap: 8 }, card, beside) : card);
  return mine ? row({}, spring, body) : row({}, body, spring);
}

const viewer =
  (sender: string, content: Content): Page =>
  (ui) => {
    const shown = content.photo ?? content.video;
    return column(
      { fill: '#000000' },
      appBar(ui, sender, { colour: WHITE }),
      shown
        ? column(
            { flex: 1, justify: 'centre' },
            picture(shown, {
              h: ui.size.w * 0.75,
              radius: 0,
              id: content.video ? 'video_view' : 'photo_view',
              desc: gistOf(ui, content),
            }),
          )
        : column(
            { flex: 1, fill: WHITE, pad: 24, gap: 18 },
            text(gistOf(ui, content), { bold: true }),
            ...Array.from({ length: 6 }, () => ({ h: 8, fill: HAIRLINE })),
          ),
    );
  };

function contentView(ui: Ui, person: Person, { key, isMine, content }: Message): Child[] {
  if (!content) return [text(gistOf(ui, null), { colour: GREY, id: 'message_text' })];
  const { photo, video, document, voiceSeconds } = content;
  const markOpened = (): void => void ui.world.opened.push(key);
  const onTap = (): void => {
    markOpened();
    ui.open(viewer(isMine ? ui.t('You', 'आप') : say(ui, person.name), content));
  };
  const listen = (): void => {
    markOpened();
    ui.toast(ui.t('The practice phone plays no sound', 'अभ्यास वाले फ़ोन में आवाज़ नहीं बजती'));
  };
  const frame = { w: 170, h: 130, onTap };
  return [
    photo && picture(photo, { ...frame, id: 'image', desc: ui.t('Photo||Shared picture', 'फ़ोटो||फ़ोटो बड़ी करें') }),
    video &&
      column(
        { ...frame, picture: video, radius: 10, id: 'thumb', desc: ui.t('Play video', 'वीडियो चलाएं') },
        disc('play', 'rgba(0,0,0,0.6)', 48, { pin: {} }),
      ),
    !!document &&
      row(
        { onTap, fill: MIST, radius: 8, pad: 10, gap: 8, id: 'content' },
        icon('file'),
        text(document, { size: 15, id: 'title' }),
      ),
    !!voiceSeconds &&
      row(
        { gap: 8 },
        icon('play', {
          w: 36,
          h: 40,
          id: 'control_btn',
          desc: ui.t('Play voice message', 'वॉइस मैसेज चलाएं'),
          onTap: listen,
        }),
        { w: 90, h: 4, radius: 2, fill: GREY },
        note(`${Math.floor(voiceSeconds / 60)}:${String(voiceSeconds % 60).padStart(2, '0')}`, { id: 'description' }),
      ),
    content.text !== undefined && text(content.text, { id: 'message_text' }),
  ];
}

export function messageView(ui: Ui, person: Person, message: Message, beside?: Child): Widget {
  const label = message.isForwarded && note(ui.t('Forwarded', 'फ़ॉरवर्ड किया गया'), { size: 12, id: 'forwarded_label' });
  const content = column({}, label, ...contentView(ui, person, message));
  return bubble(content, message.isMine ? '#D9FDD3' : WHITE, message.isMine, message.stamp, beside);
}
