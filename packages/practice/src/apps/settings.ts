import type { Icon } from '../kit/art.ts';
import { column, disc, listRow, MIST, note, text } from '../kit/parts.ts';
import type { Widget } from '../kit/widget.ts';
import { appBar, list, nothingFound, QUERY, scenery, searchBar, searchEntry } from '../phone/controls.ts';
import type { App, Page, Ui } from '../phone/ui.ts';
import { matches } from './search.ts';
import { choiceRow, levelRow, slider, switchRow } from './setting-rows.ts';

/** A page of Settings: its name, and its rows. */
interface Section {
  name: [string, string];
  rows(ui: Ui): Widget[];
}

const pageOf =
  ({ name, rows }: Section): Page =>
  (ui) =>
    column({}, appBar(ui, ui.t(...name)), list(ui, { id: 'recycler_view' }, ...rows(ui)));

const link = (ui: Ui, section: Section): Widget =>
  listRow({ name: ui.t(...section.name) }, { minH: 64, onTap: () => ui.open(pageOf(section)) });

const fact = (ui: Ui, name: string, detail: string): Widget => listRow({ name, detail }, { onTap: scenery(ui) });

const FONT: Section = {
  name: [
    'Font size|Display size and text|Text size||Letter size and style',
    'फ़ॉन्ट का साइज़|डिसप्ले साइज़ और टेक्स्ट|फ़ॉन्ट आकार||लिखावट और स्टाइल',
  ],
  rows: (ui) => [
    column(
      { pad: 16 },
      column(
        { fill: MIST, radius: 20, pad: 16, minH: 150, gap: 6 },
        note(ui.t('Preview', 'झलक')),
        text(ui.t('Good morning! Have you had your tea?', 'सुप्रभात! चाय पी ली आपने?'), { size: 19 }),
      ),
    ),
    slider(
      ui,
      'font',
      ui.t('Font size', 'फ़ॉन्ट का साइज़'),
      ui.t('Make smaller', 'छोटा करें'),
      ui.t('Make larger', 'बड़ा करें'),
    ),
  ],
};

const LANGUAGES: Section = {
  name: ['Languages', 'भाषाएं'],
  rows: (ui) => [choiceRow(ui, 'language', 'en', 'English (India)'), choiceRow(ui, 'language', 'hi', 'हिन्दी (भारत)')],
};

const NAVIGATION: Section = {
  name: ['Navigation mode', 'नेविगेशन मोड'],
  rows: (ui) => [
    choiceRow(ui, 'navigation', 'gestures', ui.t('Gesture navigation', 'जेस्चर वाला नेविगेशन')),
    choiceRow(ui, 'navigation', 'buttons', ui.t('3-button navigation', 'तीन बटन वाला नेविगेशन')),
  ],
};

const SECTIONS: (Section & { icon: Icon; fill: string; summary: [string, string] })[] = [
  {
    icon: 'wifi',
    fill: '#1A73E8',
    name: ['Network & internet|Connections||SIM & wireless', 'नेटवर्क और इंटरनेट|कनेक्शन||सिम और वायरलेस'],
    summary: ['Mobile, Wi-Fi, hotspot', 'मोबाइल, वाई-फ़ाई, हॉटस्पॉट'],
    rows: (ui) => [switchRow(ui, 'wifi'), switchRow(ui, 'data'), switchRow(ui, 'aeroplane')],
  },
  {
    icon: 'bluetooth',
    fill: '#4B45C6',
    name: ['Connected devices', 'कनेक्ट किए गए डिवाइस'],
    summary: ['Bluetooth, pairing', 'ब्लूटूथ, डिवाइस जोड़ना'],
    rows: (ui) => [switchRow(ui, 'bluetooth')],
  },
  {
    icon: 'battery',
    fill: '#188038',
    name: ['Battery', 'बैटरी'],
    summary: ['82%', '82%'],
    rows: (ui) => [fact(ui, ui.t('Battery usage', 'बैटरी खर्च'), '82%'), switchRow(ui, 'saver')],
  },
  {
    icon: 'storage',
    fill: '#8E44AD',
    name: ['Storage', 'स्टोरेज'],
    summary: ['61% used', '61% इस्तेमाल हुआ'],
    rows: (ui) => [fact(ui, ui.t('Free up space', 'जगह खाली करें'), '12.4 GB')],
  },
  {
    icon: 'sound',
    fill: '#0F8B8D',
    name: ['Sound & vibration|Sounds||Audio & haptics', 'आवाज़ और वाइब्रेशन|ध्वनि||ऑडियो और कंपन'],
    summary: ['Volume, Do Not Disturb', 'वॉल्यूम, परेशान न करें'],
    rows: (ui) => [
      levelRow(ui, 'media', ui.t('Media volume||Music, video and games', 'मीडिया वॉल्यूम||संगीत, वीडियो और गेम')),
      levelRow(ui, 'ring', ui.t('Ring volume||Incoming calls', 'रिंग वॉल्यूम||आने वाली कॉल')),
      switchRow(ui, 'silent'),
    ],
  },
  {
    icon: 'sun',
    fill: '#E8710A',
    name: ['Display|Display & brightness||Screen & eye comfort', 'डिसप्ले|डिस्प्ले और चमक||स्क्रीन और आँखों का आराम'],
    summary: ['Brightness, font size|Brightness, screen timeout', 'चमक, फ़ॉन्ट का साइज़|चमक, स्क्रीन टाइम आउट'],
    rows: (ui) => [
      levelRow(ui, 'brightness', ui.t('Brightness level', 'चमक का लेवल')),
      ...ui.shuffled('display', [
        fact(ui, ui.t('Screen timeout', 'स्क्रीन टाइम आउट'), ui.t('After 1 minute', '1 मिनट बाद')),
        link(ui, FONT),
        fact(ui, ui.t('Wallpaper', 'वॉलपेपर'), ui.t('Dusk', 'शाम')),
      ]),
    ],
  },
  {
    icon: 'person',
    fill: '#C2185B',
    name: ['Accessibility', 'सुलभता'],
    summary: ['Display, interaction, audio', 'डिसप्ले, इंटरैक्शन, ऑडियो'],
    rows: (ui) => [link(ui, FONT), fact(ui, ui.t('Magnification', 'ज़ूम करने की सुविधा'), ui.t('Off', 'बंद'))],
  },
  {
    icon: 'pin',
    fill: '#0B8043',
    name: ['Location', 'जगह की जानकारी'],
    summary: ['3 apps have access', '3 ऐप के पास अनुमति है'],
    rows: (ui) => [switchRow(ui, 'location')],
  },
  {
    icon: 'lock',
    fill: '#A16207',
    name: ['Passwords & accounts', 'पासवर्ड और खाते'],
    summary: ['Autofill, synced accounts', 'ऑटोफ़िल, सिंक किए गए खाते'],
    rows: (ui) => [fact(ui, ui.t('Add account', 'खाता जोड़ें'), '')],
  },
  {
    icon: 'info',
    fill: '#5F6368',
    name: ['System', 'सिस्टम'],
    summary: ['Languages, gestures, time', 'भाषाएं, जेस्चर, समय'],
    rows: (ui) => [link(ui, LANGUAGES), link(ui, NAVIGATION)],
  },
];

const searchHint = (ui: Ui): string => ui.t('Search settings', 'सेटिंग में खोजें');

const titlesIn = ({ id, text: words, children = [] }: Widget): string[] =>
  id === 'title' && words ? [words] : children.flatMap((child) => (child ? titlesIn(child) : []));

const search: Page = (ui) => {
  const query = ui.value(QUERY);
  const named = [FONT, LANGUAGES, NAVIGATION].filter(({ name }) => matches(query, ...name));
  const found = [
    ...named,
    ...SECTIONS.filter(({ name, summary, rows }) => matches(query, ...name, ...summary, ...rows(ui).flatMap(titlesIn))),
  ];
  return column(
    {},
    searchBar(ui, searchHint(ui)),
    list(ui, {}, ...found.map((section) => link(ui, section)), !!query && found.length === 0 && nothingFound(ui)),
  );
};

export const settings: App = {
  packageName: 'com.android.settings',
  label: { en: 'Settings', hi: 'सेटिंग' },
  icon: 'settings',
  colour: '#5B6778',
  start: (ui) =>
    column(
      { fill: '#F7F8FC' },
      column(
        { pad: [8, 16], gap: 8 },
        text(ui.t('Settings', 'सेटिंग'), { size: 28, id: 'homepage_title' }),
        searchEntry(searchHint(ui), () => ui.open(search, QUERY), { fill: '#E4E9F5', id: 'search_action_bar' }),
      ),
      list(
        ui,
        { id: 'recycler_view' },
        ...ui.shuffled('settings', SECTIONS).map((section) =>
          listRow(
            {
              lead: disc(section.icon, section.fill, 40),
              name: ui.t(...section.name),
              detail: ui.t(...section.summary),
            },
            { minH: 68, onTap: () => ui.open(pageOf(section)) },
          ),
        ),
      ),
    ),
};
