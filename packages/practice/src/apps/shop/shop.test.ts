import { expect, it } from 'vitest';
import { handset, handsetWhere } from '../../testing/handset.ts';

it('counts packs with + and − on the shelf and in the cart', () => {
  const { phone, tap, fill, pay, texts, effects } = handset();
  phone.launch('grocery');
  fill('search_bar', 'sugar');
  tap('ADD');
  fill('search_src_text', 'milk');
  tap('ADD', 'increment', 'increment', 'increment', 'decrement');
  expect(texts()).toEqual(expect.arrayContaining(['₹28 · 500 ml', '3', '4 items · ₹132']));
  expect(effects()).toEqual([]);
  tap('View cart', 'decrement');
  expect(texts()).not.toContain('Sugar');
  tap('increment', 'Place order');
  pay();
  expect(effects()).toEqual(['order milk 4']);
  expect(texts()).toContain('Toned Milk × 4');
});

it('says that it has no ghee, and on some phones shows other goods below that', () => {
  const search = ({ phone, fill }: ReturnType<typeof handset>) => {
    phone.launch('grocery');
    if (phone.find('search_bar') && !phone.find('button1') && !phone.find('promo_dialog'))
      fill('search_bar', 'desi ghee');
    return phone.find('No results found') !== undefined && phone.find('add_button') !== undefined;
  };
  const plain = handset();
  expect(search(plain)).toBe(false);
  expect(plain.texts()).toEqual(['desi ghee', 'No results found']);
  expect(handsetWhere(search).texts()).toEqual(
    expect.arrayContaining(['No results found', 'Popular right now', 'Banana']),
  );
});
