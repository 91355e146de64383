import type { Phrase } from '@phone-guide/guide';
import type { Picture } from '../../kit/art.ts';
import {
  button,
  column,
  divider,
  icon,
  iconButton,
  listRow,
  MIST,
  note,
  picture,
  row,
  rupees,
  text,
  textButton,
  WHITE,
} from '../../kit/parts.ts';
import type { Child, Widget } from '../../kit/widget.ts';
import { appBar, list, nothingFound, QUERY, scenery, searchBar } from '../../phone/controls.ts';
import type { Page, Ui } from '../../phone/ui.ts';
import type { Shop } from '../../phone/world.ts';
import { paymentChoice } from '../payment.ts';
import { say } from '../people.ts';
import { receipt } from '../receipts.ts';
import { matches } from '../search.ts';

const DELIVERY_RUPEES = 25;
const OTHER_GOODS = 2;

export interface Product {
  /** Also its picture. */
  id: Picture;
  name: Phrase;
  detail: Phrase;
  price: number;
  /** Other words that find it. */
  tags: string;
}

export interface Store {
  shop: Shop;
  name: Phrase;
  colour: string;
  products: Product[];
}

const inCart = (ui: Ui, store: Store): Product[] => store.products.filter(({ id }) => ui.world.carts[store.shop][id]);

const totalOf = (ui: Ui, store: Store): number =>
  store.products.reduce((sum, { id, price }) => sum + price * (ui.world.carts[store.shop][id] ?? 0), 0);

/** ADD, which turns into a stepper. */
export function addButton(ui: Ui, { shop, colour }: Store, { id }: Product): Widget {
  const cart = ui.world.carts[shop];
  const count = cart[id] ?? 0;
  const change = (by: number) => (): void => {
    cart[id] = count + by;
  };
  const shape = { w: 88, radius: 9 };
  if (count === 0) {
    return text(ui.t('ADD|Add||Pick', 'जोड़ें|ADD||लें'), {
      ...shape,
      h: 38,
      size: 14,
      bold: true,
      centred: true,
      colour,
      fill: WHITE,
      border: colour,
      id: 'add_button',
      onTap: change(1),
    });
  }
  const key = { w: 32, h: 38, size: 16, colour: WHITE, radius: 9 };
  return row(
    { ...shape, fill: colour },
    iconButton('minus', ui.t('Decrease quantity||One less', 'मात्रा घटाएं||एक कम'), change(-1), {
      ...key,
      id: 'decrement',
    }),
    text(String(count), { flex: 1, centred: true, bold: true, size: 14, colour: WHITE, id: 'quantity' }),
    iconButton('plus', ui.t('Increase quantity||One more', 'मात्रा बढ़ाएं||एक और'), change(1), {
      ...key,
      id: 'increment',
    }),
  );
}

const productRow = (ui: Ui, store: Store, product: Product): Widget =>
  listRow(
    {
      lead: picture(product.id, { w: 60, h: 60 }),
      name: say(ui, product.name),
      detail: `${rupees(product.price)} · ${say(ui, product.detail)}`,
      end: addButton(ui, store, product),
    },
    { id: 'product_item', pad: [8, 12], gap: 10 },
  );

const cartPage =
  (store: Store): Page =>
  (ui) => {
    const items = inCart(ui, store);
    const amount = totalOf(ui, store) + DELIVERY_RUPEES;
    const settle = (): Page => {
      const packs = Object.fromEntries(items.map(({ id }) => [id, ui.world.carts[store.shop][id] ?? 0]));
      ui.world.orders.push({ shop: store.shop, packs });
      ui.world.carts[store.shop] = {};
      const names = items.map(({ id, name }) => say(ui, name) + (packs[id] === 1 ? '' : ` × ${packs[id]}`)).join(', ');
      return receipt(
        ui.t(
          'Order placed|Order confirmed||We are packing your order',
          'ऑर्डर हो गया|ऑर्डर कन्फ़र्म हुआ||आपका सामान पैक हो रहा है',
        ),
        names,
        ui.t('Arriving in 25 minutes', '25 मिनट में पहुँचेगा'),
      );
    };
    const pay = (): void =>
      ui.open(
        paymentChoice({ name: ui.t('Order', 'ऑर्डर'), payee: say(ui, store.name), amount, allowsCash: true, settle }),
      );
    const line = (label: string, value: number, bold = false): Widget =>
      row({}, text(label, { flex: 1, size: 15, bold }), text(rupees(value), { size: 15, bold }));
    const card = { fill: WHITE, radius: 14 };
    const top = appBar(ui, ui.t('Cart|Your cart', 'कार्ट|आपका कार्ट'), { fill: WHITE });
    if (items.length === 0)
      return column(
        {},
        top,
        note(ui.t('Your cart is empty', 'आपका कार्ट खाली है'), { size: 17, centred: true, pad: 40 }),
      );
    return column(
      { fill: MIST, statusFill: WHITE },
      top,
      list(
        ui,
        { pad: 10, gap: 10 },
        column(
          card,
          ...items.map((product) => productRow(ui, store, product)),
          divider,
          textButton(ui.t('Add more items', 'और सामान जोड़ें'), ui.close, { colour: store.colour }),
        ),
        listRow(
          { lead: icon('star'), name: ui.t('Apply coupon', 'कूपन लगाएं'), end: icon('chevron') },
          { ...card, onTap: scenery(ui) },
        ),
        column(
          { ...card, pad: 14, gap: 4 },
          line(ui.t('Item total', 'सामान का दाम'), amount - DELIVERY_RUPEES),
          line(ui.t('Delivery fee', 'डिलीवरी शुल्क'), DELIVERY_RUPEES),
          line(ui.t('To pay', 'कुल'), amount, true),
        ),
      ),
      column(
        { fill: WHITE, pad: 12, raised: true },
        button(
          ui.t(
            'Place order|Proceed to pay|Checkout||Complete purchase',
            'ऑर्डर करें|भुगतान के लिए आगे बढ़ें|चेकआउट||खरीदारी पूरी करें',
          ),
          store.colour,
          pay,
          {
            id: 'checkout_button',
          },
        ),
      ),
    );
  };

/** The bar that appears once something is in the cart. */
export function cartBar(ui: Ui, store: Store): Child {
  const count = Object.values(ui.world.carts[store.shop]).reduce((sum, packs) => sum + packs, 0);
  const white = { colour: WHITE, size: 15, bold: true };
  return (
    count > 0 &&
    column(
      { pad: 8 },
      row(
        {
          fill: store.colour,
          radius: 14,
          pad: [12, 14],
          gap: 6,
          id: 'cart_bar',
          onTap: () => ui.open(cartPage(store)),
        },
        text(ui.t('View cart|Go to cart||Review items', 'कार्ट देखें|कार्ट पर जाएं||चुना हुआ सामान देखें'), { ...white, flex: 1 }),
        text(`${count} ${ui.t(count === 1 ? 'item' : 'items', 'आइटम')} · ${rupees(totalOf(ui, store))}`, white),
        icon('chevron', { colour: WHITE, size: 18 }),
      ),
    )
  );
}

export const searchPage =
  (store: Store, hint: string): Page =>
  (ui) => {
    const query = ui.value(QUERY);
    const found = store.products.filter(({ name, tags }) => matches(query, name.en, name.hi, tags));
    const isMissing = !!query && found.length === 0;
    // Real shops fill an empty page with other goods, which a careless guide would order.
    const others = isMissing && ui.varies('other goods') ? store.products.slice(0, OTHER_GOODS) : [];
    return column(
      { resizes: true },
      searchBar(ui, hint),
      list(
        ui,
        {},
        ...found.map((product) => productRow(ui, store, product)),
        isMissing && nothingFound(ui),
        others.length > 0 && text(ui.t('Popular right now', 'अभी लोकप्रिय'), { bold: true, pad: [4, 12] }),
        ...others.map((product) => productRow(ui, store, product)),
      ),
      cartBar(ui, store),
    );
  };

export const shelfPage =
  (store: Store, heading: string, ids: Picture[]): Page =>
  (ui) => {
    const products = ui.shuffled(
      heading,
      store.products.filter(({ id }) => ids.includes(id)),
    );
    return column(
      {},
      appBar(ui, heading),
      list(ui, {}, ...products.map((product) => productRow(ui, store, product))),
      cartBar(ui, store),
    );
  };

export const addressBar = (ui: Ui, heading: string, colour: string): Widget =>
  row(
    { pad: [4, 0], gap: 6 },
    row(
      { flex: 1, gap: 6, id: 'location_header', onTap: scenery(ui) },
      icon('pin', { colour }),
      column(
        { flex: 1 },
        text(heading, { bold: true, size: 17, maxLines: 1 }),
        note(ui.t('12, Gandhi Nagar, Jaipur', '12, गांधी नगर, जयपुर'), { maxLines: 1 }),
      ),
    ),
    iconButton('person', '', scenery(ui), { id: 'iv_profile', fill: MIST, w: 40, h: 40 }),
  );
