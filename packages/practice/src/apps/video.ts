import type { Phrase } from '@phone-guide/guide';
import type { Picture } from '../kit/art.ts';
import {
  avatar,
  chip,
  column,
  disc,
  FULL,
  INK,
  icon,
  iconButton,
  listRow,
  note,
  picture,
  RED,
  ROUND,
  row,
  text,
  title,
  WHITE,
} from '../kit/parts.ts';
import type { Widget } from '../kit/widget.ts';
import { list, QUERY, scenery, searchBar, searchEntry, tabs, topBar, upButton } from '../phone/controls.ts';
import type { App, Page, Ui } from '../phone/ui.ts';
import { say } from './people.ts';
import { matches } from './search.ts';

const PAUSED = 'paused';

interface Video {
  name: Phrase;
  channel: string;
  art: Picture;
  length: string;
}

const VIDEOS: Video[] = [
  {
    name: { en: 'Match highlights: a last-over finish', hi: 'क्रिकेट हाइलाइट्स: आखिरी ओवर का रोमांच' },
    channel: 'Khel Cricket',
    art: 'cricket',
    length: '12:08',
  },
  {
    name: { en: 'Crisp dosa recipe at home', hi: 'घर पर कुरकुरा डोसा बनाने की विधि' },
    channel: 'Ghar ki Rasoi',
    art: 'dosa',
    length: '8:41',
  },
  { name: { en: "Today's top news", hi: 'आज के मुख्य समाचार' }, channel: 'Desh Samachar', art: 'news', length: '20:00' },
  {
    name: { en: 'Easy yoga for knee pain', hi: 'घुटनों के दर्द के लिए आसान योग' },
    channel: 'Roz Yog',
    art: 'yoga',
    length: '15:30',
  },
  {
    name: { en: 'Morning bhajan collection', hi: 'सुबह के मधुर भजन' },
    channel: 'Bhakti Dhara',
    art: 'temple',
    length: '45:12',
  },
  {
    name: { en: 'Old songs for a quiet evening', hi: 'शाम के लिए पुराने गाने' },
    channel: 'Sur Sangam',
    art: 'river',
    length: '58:03',
  },
];

/** Like a real video site, it finds something for any search. */
function resultsFor(query: string): Video[] {
  const known = VIDEOS.filter(({ name, channel }) => matches(query, name.en, name.hi, channel));
  const madeUp = (en: string, hi: string, art: Picture): Video => ({
    name: { en: `${query} ${en}`, hi: `${query} ${hi}` },
    channel: 'Jhalak Mix',
    art,
    length: '24:16',
  });
  return [
    ...known,
    madeUp('(full video)', '(पूरा वीडियो)', known[0]?.art ?? 'hills'),
    madeUp('- best of the year', '- साल के सबसे अच्छे', 'lamp'),
  ];
}

function card(ui: Ui, item: Video): Widget {
  const name = say(ui, item.name);
  const views = ui.t('12 lakh views', '12 लाख व्यू');
  const play = (): void => {
    ui.world.played.push(name);
    ui.open(player(item));
  };
  return column(
    {
      onTap: play,
      desc: `${name} - ${item.length} - ${item.channel} - ${views} - ${ui.t('play video', 'वीडियो चलाएं')}`,
    },
    column(
      { picture: item.art, h: ui.size.w * 0.46 },
      note(item.length, {
        pin: { right: 8, bottom: 8 },
        fill: '#000000CC',
        colour: WHITE,
        size: 12,
        pad: [1, 5],
        radius: 4,
      }),
    ),
    listRow({ lead: avatar(item.channel, 36), name, detail: `${item.channel} · ${views}` }, { pad: [8, 12] }),
  );
}

const advert = (ui: Ui): Widget =>
  listRow(
    {
      lead: picture('oil', { w: 84, h: 56 }),
      name: ui.t('Pure mustard oil, 30% off', 'शुद्ध सरसों तेल, 30% छूट'),
      detail: ui.t('Sponsored · Shop now', 'प्रायोजित · अभी खरीदें'),
    },
    { onTap: scenery(ui), pad: [10, 12] },
  );

const player =
  (item: Video): Page =>
  (ui) => {
    const isPaused = ui.value(PAUSED) !== '';
    const action = (label: string): Widget => chip(label, scenery(ui), { radius: ROUND });
    return column(
      { statusFill: '#000000' },
      column(
        { picture: item.art, h: ui.size.w * 0.56, id: 'watch_player', desc: ui.t('Video player', 'वीडियो प्लेयर') },
        column(
          { pin: FULL, align: 'centre', justify: 'centre' },
          disc(isPaused ? 'play' : 'pause', '#00000099', 58, {
            id: 'player_control_play_pause_replay_button',
            desc: isPaused ? ui.t('Play video', 'वीडियो चलाएं') : ui.t('Pause video', 'वीडियो रोकें'),
            onTap: () => ui.set(PAUSED, isPaused ? '' : PAUSED),
          }),
        ),
        { pin: { left: 0, bottom: 0 }, w: 60, h: 3, fill: RED },
      ),
      list(
        ui,
        {},
        column(
          { pad: 12, gap: 8 },
          title(say(ui, item.name)),
          row(
            { gap: 8 },
            avatar(item.channel, 32),
            text(item.channel, { flex: 1, size: 15, maxLines: 1 }),
            chip(ui.t('Subscribe', 'सदस्यता लें'), scenery(ui), { fill: INK, colour: WHITE, radius: ROUND }),
          ),
          row(
            { gap: 8 },
            action(ui.t('Like', 'पसंद करें')),
            action(ui.t('Share', 'शेयर करें')),
            action(ui.t('Download', 'डाउनलोड')),
          ),
        ),
        ...VIDEOS.filter((other) => other !== item)
          .slice(0, 3)
          .map((other) => card(ui, other)),
      ),
    );
  };

const results =
  (query: string): Page =>
  (ui) =>
    column(
      {},
      topBar(
        {},
        upButton(ui),
        searchEntry(query, () => ui.open(search, QUERY), { flex: 1, id: 'search_query' }),
        { w: 8 },
      ),
      list(ui, { id: 'results' }, advert(ui), ...resultsFor(query).map((item) => card(ui, item))),
    );

const search: Page = (ui) => {
  const typed = ui.value(QUERY).trim();
  const find = (query: string): void => {
    if (!query) return;
    ui.world.videoSearches.push(query);
    ui.close();
    ui.open(results(query));
  };
  const suggestions = typed
    ? [typed, `${typed} ${ui.t('new', 'नया')}`, `${typed} ${ui.t('live', 'लाइव')}`]
    : [ui.t('weather today', 'आज का मौसम'), ui.t('kheer recipe', 'खीर की विधि')];
  return column(
    {},
    searchBar(
      ui,
      ui.t('Search Jhalak|Search videos||What do you want to watch?', 'झलक पर खोजें|वीडियो खोजें||क्या देखना है?'),
      () => find(typed),
    ),
    list(
      ui,
      {},
      ...suggestions.map((name) =>
        listRow({ lead: icon(typed ? 'search' : 'clock', { size: 20 }), name }, { minH: 50, onTap: () => find(name) }),
      ),
    ),
  );
};

const feed: Page = (ui) => {
  const [first, ...rest] = ui.shuffled('videos', VIDEOS).map((item) => card(ui, item));
  return column(
    {},
    topBar(
      { pad: [0, 10], gap: 4 },
      icon('play', { w: 32, h: 24, size: 14, radius: 7, fill: RED, colour: WHITE }),
      title(say(ui, video.label), { flex: 1, size: 20, pad: [0, 4], maxLines: 1 }),
      iconButton('bell', ui.t('Notifications', 'सूचनाएं'), scenery(ui)),
      iconButton('search', ui.t('Search', 'खोजें'), () => ui.open(search, QUERY), { id: 'menu_item_1' }),
    ),
    list(
      ui,
      { id: 'results' },
      row(
        { pad: [6, 12], gap: 8 },
        chip(ui.t('All', 'सभी'), scenery(ui), { fill: INK, colour: WHITE, selected: true }),
        chip(ui.t('Music', 'संगीत'), scenery(ui)),
        chip(ui.t('Live', 'लाइव'), scenery(ui)),
        chip(ui.t('Comedy', 'कॉमेडी'), scenery(ui)),
      ),
      first,
      advert(ui),
      ...rest,
    ),
    tabs(
      ui,
      INK,
      ['home', ui.t('Home', 'होम')],
      ['bolt', 'Shorts'],
      ['tv', ui.t('Subscriptions', 'सदस्यताएं')],
      ['person', ui.t('You', 'आप')],
    ),
  );
};

export const video: App = {
  packageName: 'in.jhalak.video',
  label: { en: 'Jhalak Video', hi: 'झलक वीडियो' },
  aliases: ['YouTube'],
  icon: 'play',
  colour: '#E5261F',
  start: feed,
};
