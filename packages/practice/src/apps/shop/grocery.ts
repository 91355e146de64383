import type { Phrase } from '@phone-guide/guide';
import type { Picture } from '../../kit/art.ts';
import { banner, column, grid, INK, note, picture, rupees, text, tile, title, WHITE } from '../../kit/parts.ts';
import type { Widget } from '../../kit/widget.ts';
import { list, QUERY, scenery, searchEntry, tabs } from '../../phone/controls.ts';
import type { App, Page, Ui } from '../../phone/ui.ts';
import { say } from '../people.ts';
import { addButton, addressBar, cartBar, type Product, type Store, searchPage, shelfPage } from './cart.ts';

const YELLOW = '#F9D648';

const product = (id: Picture, en: string, hi: string, size: string, price: number, tags = ''): Product => ({
  id,
  name: { en, hi },
  detail: { en: size, hi: size },
  price,
  tags,
});

const STORE: Store = {
  shop: 'grocery',
  name: { en: 'Tokri Grocery', hi: 'टोकरी किराना' },
  colour: '#0C831F',
  products: [
    product('banana', 'Banana', 'केला', '500 g', 38, 'kela kele केले'),
    product('tea', 'Assam Tea', 'असम चाय', '250 g', 140, 'chai'),
    product('oil', 'Mustard Oil', 'सरसों का तेल', '1 L', 168, 'tel sarson'),
    product('milk', 'Toned Milk', 'टोंड दूध', '500 ml', 28, 'doodh dudh'),
    product('bread', 'Brown Bread', 'ब्राउन ब्रेड', '400 g', 50),
    product('eggs', 'Eggs', 'अंडे', '6 pcs', 54, 'anda ande अंडा'),
    product('atta', 'Wheat Atta', 'गेहूँ का आटा', '5 kg', 245, 'flour aata'),
    product('rice', 'Basmati Rice', 'बासमती चावल', '1 kg', 120, 'chawal'),
    product('dal', 'Toor Dal', 'अरहर दाल', '1 kg', 165, 'daal lentils'),
    product('sugar', 'Sugar', 'चीनी', '1 kg', 48, 'cheeni chini शक्कर'),
    product('tomato', 'Tomato', 'टमाटर', '500 g', 22, 'tamatar tomatoes'),
    product('onion', 'Onion', 'प्याज़', '1 kg', 36, 'pyaz pyaaz'),
  ],
};

const AISLES: { name: Phrase; ids: [Picture, ...Picture[]] }[] = [
  { name: { en: 'Fruit & vegetables', hi: 'फल और सब्ज़ी' }, ids: ['tomato', 'onion', 'banana'] },
  { name: { en: 'Dairy & bakery', hi: 'डेयरी और बेकरी' }, ids: ['milk', 'bread', 'eggs'] },
  { name: { en: 'Staples', hi: 'अनाज' }, ids: ['atta', 'rice', 'dal', 'oil'] },
  { name: { en: 'Beverages', hi: 'पेय' }, ids: ['tea', 'sugar'] },
];

const productCard = (ui: Ui, item: Product): Widget =>
  column(
    { id: 'product_card', gap: 2 },
    picture(item.id, { h: 84 }),
    text(say(ui, item.name), { size: 14, bold: true, maxLines: 1, id: 'title' }),
    note(`${rupees(item.price)} · ${say(ui, item.detail)}`, { size: 12, maxLines: 1 }),
    addButton(ui, STORE, item),
  );

const home: Page = (ui) => {
  const hint = ui.t(
    'Search for products|Search groceries||What do you need today?',
    'सामान खोजें|किराना खोजें||आज क्या चाहिए?',
  );
  const aisles = ui
    .shuffled('aisles', AISLES)
    .map(({ name, ids }) =>
      tile(
        picture(ids[0], { w: 62, h: 62, radius: 14 }),
        say(ui, name),
        () => ui.open(shelfPage(STORE, say(ui, name), ids)),
        { id: 'category_tile' },
      ),
    );
  return column(
    { statusFill: YELLOW },
    column(
      { pad: [8, 12], gap: 6, fill: YELLOW },
      addressBar(ui, ui.t('Delivery in 12 minutes', '12 मिनट में डिलीवरी'), INK),
      searchEntry(hint, () => ui.open(searchPage(STORE, hint), QUERY), { radius: 12, fill: WHITE }),
    ),
    list(
      ui,
      { pad: 12, gap: 10 },
      ...grid(4, aisles, 4),
      title(ui.t('Bestsellers', 'सबसे ज़्यादा बिकने वाले')),
      ...grid(
        3,
        STORE.products.slice(0, 3).map((item) => productCard(ui, item)),
        10,
      ),
      banner(
        ui.t('Free delivery', 'मुफ़्त डिलीवरी'),
        ui.t('With Tokri Plus', 'टोकरी प्लस के साथ'),
        '#0B5D5A',
        picture('tomato', { w: 64, h: 64 }),
        scenery(ui),
      ),
    ),
    cartBar(ui, STORE),
    tabs(
      ui,
      STORE.colour,
      ['home', ui.t('Home', 'होम')],
      ['grid', ui.t('Categories', 'श्रेणियाँ')],
      ['bag', ui.t('Order again', 'फिर से मँगाएं')],
    ),
  );
};

export const grocery: App = {
  packageName: 'in.tokri.grocery',
  label: STORE.name,
  aliases: ['Blinkit', 'Zepto', 'BigBasket'],
  icon: 'cart',
  colour: '#4C9A1A',
  start: home,
};
