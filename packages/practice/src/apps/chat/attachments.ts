import type { Icon, Picture } from '../../kit/art.ts';
import { column, disc, grid, iconButton, picture, ROUND, row, spring, text, tile, WHITE } from '../../kit/parts.ts';
import { appBar, input, scenery, topBar } from '../../phone/controls.ts';
import type { Page } from '../../phone/ui.ts';
import { photoGrid, viewfinder } from '../camera.ts';
import { type Person, say } from '../people.ts';
import { CHAT_GREEN } from './messages.ts';

const preview =
  (person: Person, photo: Picture, sent: () => void): Page =>
  (ui) => {
    const send = (): void => {
      const caption = ui.value('caption').trim();
      ui.world.sent.push({ to: person.id, photo, ...(caption && { text: caption }) });
      sent();
    };
    return column(
      { fill: '#000000', resizes: true, gap: 8, pad: [4, 0] },
      topBar(
        {},
        iconButton('close', ui.t('Close', 'बंद करें'), ui.close, { colour: WHITE }),
        spring,
        iconButton('smile', '', scenery(ui), { colour: WHITE, id: 'shape' }),
      ),
      picture(photo, { flex: 1, radius: 0, id: 'photo' }),
      column(
        { pad: [0, 10] },
        input(ui, 'caption', ui.t('Add a caption…', 'कैप्शन जोड़ें…'), {}, { fill: WHITE, radius: ROUND }),
      ),
      row(
        { pad: [4, 10] },
        text(say(ui, person.name), {
          colour: WHITE,
          fill: '#26343C',
          size: 14,
          pad: [6, 14],
          radius: ROUND,
          id: 'recipients',
        }),
        spring,
        disc('send', CHAT_GREEN, 52, { id: 'send', desc: ui.t('Send', 'भेजें'), onTap: send }),
      ),
    );
  };

const picker =
  (person: Person): Page =>
  (ui) =>
    column(
      {},
      appBar(ui, ui.t('Recents|All photos', 'हाल ही के|सभी फ़ोटो')),
      photoGrid(ui, (photo) => ui.open(preview(person, photo, ui.close))),
    );

export const chatCamera =
  (person: Person): Page =>
  (ui) =>
    viewfinder(ui, (photo) => ui.open(preview(person, photo, ui.close)));

export const attachments =
  (person: Person): Page =>
  (ui) => {
    const go = (page: Page) => (): void => {
      ui.close();
      ui.open(page);
    };
    const kinds: [Icon, string, string, string, () => void][] = [
      ['file', '#6D4FD8', 'document', ui.t('Document', 'डॉक्यूमेंट'), scenery(ui)],
      ['camera', '#E0296B', 'camera', ui.t('Camera', 'कैमरा'), go(chatCamera(person))],
      [
        'image',
        '#1B6FE0',
        'gallery',
        ui.t('Gallery|Photos||Media library', 'गैलरी|फ़ोटो||मेरी तस्वीरें'),
        go(picker(person)),
      ],
      ['sound', '#D9560B', 'audio', ui.t('Audio', 'ऑडियो'), scenery(ui)],
      ['pin', '#12924F', 'location', ui.t('Location', 'लोकेशन'), scenery(ui)],
      ['person', '#0C8BC4', 'contact', ui.t('Contact', 'संपर्क'), scenery(ui)],
    ];
    const tiles = ui
      .shuffled('attachments', kinds)
      .map(([name, fill, id, label, onTap]) =>
        tile(disc(name, fill, 54), label, onTap, { id: `pickfiletype_${id}_holder` }),
      );
    return column({ pad: 16, gap: 8 }, ...grid(3, tiles));
  };
