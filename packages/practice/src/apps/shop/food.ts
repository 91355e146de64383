import type { Phrase } from '@phone-guide/guide';
import type { Picture } from '../../kit/art.ts';
import { banner, column, GREEN, note, picture, row, text, title, WHITE } from '../../kit/parts.ts';
import type { Widget } from '../../kit/widget.ts';
import { list, QUERY, scenery, searchEntry, tabs } from '../../phone/controls.ts';
import type { App, Page, Ui } from '../../phone/ui.ts';
import { say } from '../people.ts';
import { addressBar, cartBar, type Store, searchPage, shelfPage } from './cart.ts';

const ONE = { en: 'Serves 1', hi: 'एक के लिए' };

const STORE: Store = {
  shop: 'food',
  name: { en: 'Zaika Food', hi: 'ज़ायका फ़ूड' },
  colour: '#D4420B',
  products: [
    { id: 'thali', name: { en: 'Veg Thali', hi: 'वेज थाली' }, detail: ONE, price: 160, tags: 'meal roti khana रोटी' },
    {
      id: 'paneer',
      name: { en: 'Paneer Butter Masala', hi: 'पनीर बटर मसाला' },
      detail: ONE,
      price: 210,
      tags: 'curry sabzi सब्ज़ी',
    },
    { id: 'dosa', name: { en: 'Masala Dosa', hi: 'मसाला डोसा' }, detail: ONE, price: 110, tags: 'दोसा south' },
    { id: 'biryani', name: { en: 'Veg Biryani', hi: 'वेज बिरयानी' }, detail: ONE, price: 180, tags: 'rice pulao पुलाव' },
    {
      id: 'samosa',
      name: { en: 'Samosa', hi: 'समोसा' },
      detail: ONE,
      price: 40,
      tags: 'samose समोसे snack',
    },
    { id: 'pizza', name: { en: 'Cheese Pizza', hi: 'चीज़ पिज़्ज़ा' }, detail: ONE, price: 199, tags: 'पिज़ा पीज़ा' },
  ],
};

const RESTAURANTS: { name: Phrase; cuisine: Phrase; rating: string; menu: [Picture, ...Picture[]] }[] = [
  {
    name: { en: 'Annapurna Bhojanalay', hi: 'अन्नपूर्णा भोजनालय' },
    cuisine: { en: 'North Indian', hi: 'उत्तर भारतीय' },
    rating: '4.4',
    menu: ['thali', 'paneer', 'biryani', 'samosa'],
  },
  {
    name: { en: 'Dakshin Tiffin House', hi: 'दक्षिण टिफ़िन हाउस' },
    cuisine: { en: 'South Indian', hi: 'दक्षिण भारतीय' },
    rating: '4.5',
    menu: ['dosa', 'biryani', 'thali'],
  },
  {
    name: { en: 'Chowk Cafe', hi: 'चौक कैफ़े' },
    cuisine: { en: 'Snacks, Fast food', hi: 'नाश्ता, फ़ास्ट फ़ूड' },
    rating: '4.1',
    menu: ['pizza', 'samosa'],
  },
];

function restaurantCard(ui: Ui, { name, cuisine, rating, menu }: (typeof RESTAURANTS)[number]): Widget {
  return row(
    { id: 'restaurant_card', gap: 12, radius: 16, onTap: () => ui.open(shelfPage(STORE, say(ui, name), menu)) },
    picture(menu[0], { w: 104, h: 104, radius: 16 }),
    column(
      { flex: 1, gap: 2 },
      title(say(ui, name), { size: 17, id: 'restaurant_name' }),
      row(
        { gap: 6 },
        text(rating, { fill: GREEN, colour: WHITE, size: 12, bold: true, pad: [1, 7], radius: 6 }),
        note(ui.t('25-30 mins', '25-30 मिनट')),
      ),
      note(say(ui, cuisine)),
    ),
  );
}

const home: Page = (ui) => {
  const hint = ui.t(
    'Search for dishes or restaurants|Restaurant name or a dish||What are you craving?',
    'खाना या रेस्टोरेंट खोजें|डिश खोजें||क्या खाने का मन है?',
  );
  return column(
    {},
    column(
      { pad: [4, 12], gap: 6 },
      addressBar(ui, ui.t('Home', 'घर'), STORE.colour),
      searchEntry(hint, () => ui.open(searchPage(STORE, hint), QUERY), { radius: 12 }),
    ),
    list(
      ui,
      { pad: 12, gap: 12 },
      banner(
        ui.t('50% off this week', 'इस हफ़्ते 50% छूट'),
        ui.t('Join Zaika Gold', 'ज़ायका गोल्ड से जुड़ें'),
        '#8A1C4B',
        picture('pizza', { w: 76, h: 76, radius: 38 }),
        scenery(ui),
      ),
      title(ui.t('Restaurants near you', 'आपके पास के रेस्टोरेंट')),
      ...ui.shuffled('restaurants', RESTAURANTS).map((restaurant) => restaurantCard(ui, restaurant)),
    ),
    cartBar(ui, STORE),
    tabs(
      ui,
      STORE.colour,
      ['food', ui.t('Delivery', 'डिलीवरी')],
      ['people', ui.t('Dining', 'डाइनिंग')],
      ['clock', ui.t('Reorder', 'फिर से मँगाएं')],
    ),
  );
};

export const food: App = {
  packageName: 'in.zaika.food',
  label: STORE.name,
  aliases: ['Swiggy', 'Zomato'],
  icon: 'food',
  colour: '#F2600C',
  start: home,
};
