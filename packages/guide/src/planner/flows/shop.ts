import type { Control } from '../../screen/view.ts';
import { hasDevanagari } from '../../text/index.ts';
import { listOf } from '../knowledge/index.ts';
import { GROCERY_CONCEPTS } from '../knowledge/words/life.ts';
import { type Goal, readGoal } from '../reading/goal.ts';
import { mentionOf, type Name, nameOf } from '../reading/names.ts';
import { isPressable, type Scene } from '../reading/scene.ts';
import { isCart } from '../shops.ts';
import { addButtonsOf, addedCount, isAdding, lastLoss, pendingItem, strayItem } from './cart.ts';
import { isAtHome } from './menus.ts';
import { buttonOf, DONE, GUESS_FIT, goBack, type Move, move, offer, press, pressWish, scroll } from './moves.ts';
import { isSearched, mentioning, searchBoxOf, searchFor } from './search.ts';

const NOT_AN_ITEM = [
  'later',
  'night',
  'evening',
  'morning',
  'tomorrow',
  'now',
  'also',
  'good',
  'food',
  'grocery',
  'goods',
  'online',
  'restaurant',
  'kitchen',
  'home',
  'cart',
  'appname',
];
const SHOP_KINDS = ['food', 'grocery', 'shopping', 'medicine'];
const MEASURES = /^(kg|kilo|litre|liter|gram|packet|pack|dozen|plate|किलो|लीटर|ग्राम|पैकेट|दर्जन|प्लेट|एक|ek)$/;

function itemsIn({ slots, words, hindi }: Goal): Name[] {
  const known = words.filter(({ meanings }) => ['groceryitem', 'dish', 'clothe'].some((term) => meanings.has(term)));
  const texts = slots.things.length > 0 ? slots.things : known.map(({ text }) => text);
  return texts.flatMap((text) => {
    const all = nameOf(text, hindi).words;
    const telling = all.filter(
      (word, index) =>
        !MEASURES.test(word.text) &&
        !(word.meanings.has('numeral') && index === 0) &&
        !NOT_AN_ITEM.some((term) => word.meanings.has(term)),
    );
    // "आलू प्याज़" is two things, and "paneer butter masala" one.
    const isList = telling.length > 1 && telling.every(({ meanings }) => meanings.has('groceryitem'));
    const groups = isList ? telling.map((word) => [word]) : telling.length > 0 ? [telling] : [];
    return groups.map((group) => ({ text: group.map((word) => word.text).join(' '), words: group }));
  });
}

/** An English shop finds "milk" more surely than दूध. */
function inShopsLanguage(scene: Scene, item: Name): Name {
  const english =
    item.words.length === 1 && listOf(GROCERY_CONCEPTS).find((name) => item.words[0]?.concepts.includes(name));
  const isHindiShop = searchBoxOf(scene)?.labelWords.some(hasDevanagari);
  return english && !isHindiShop ? { ...item, text: english } : item;
}

function add(scene: Scene, item: Name): Move | undefined {
  const rows = mentioning(scene, item);
  const adds = addButtonsOf(scene);
  const button = rows.flatMap((row) => buttonOf(scene, row, adds) ?? [])[0];
  if (button) return press(button);
  if (rows.length > 0 && adds.length === 1 && !adds[0]?.inList) return press(adds[0] as Control);
  const serving = scene.controls.find(
    (control) => control.role === 'button' && control.inList && mentionOf(item, control.words).found === 1,
  );
  const row = rows.find(isPressable) ?? serving;
  if (row && (isSearched(scene, item) || scene.input.phone)) return press(row);
  if (isCart(scene.view) && !searchBoxOf(scene)) return goBack(scene);
  const search = searchFor(scene, inShopsLanguage(scene, item));
  if (search || !scene.input.phone) return search;
  if (!isSearched(scene, item)) return goBack(scene);
  // The shop found things under other names, or nothing at all.
  return offer(adds) ?? move({ kind: 'stuck' }, GUESS_FIT);
}

/** With nothing named, the learner picks a restaurant and then a dish. */
function browse(scene: Scene): Move | undefined {
  if (!scene.input.phone) {
    const search = searchFor(scene, undefined);
    return search && { ...search, fit: GUESS_FIT };
  }
  const places = scene.controls.filter(
    (control) => control.role === 'button' && control.inList && control.texts.length > 2,
  );
  return offer(addButtonsOf(scene)) ?? offer(places) ?? (scene.find('up') ? goBack(scene) : scroll(scene));
}

function toPayment(scene: Scene, items: Name[]): Move | undefined {
  if (isCart(scene.view)) {
    const stray = items.length > 0 ? strayItem(scene, items) : undefined;
    return (stray && press(stray)) ?? pressWish(scene, 'checkout') ?? scroll(scene) ?? goBack(scene);
  }
  const cart = scene.buttons('cart').find((control) => !addButtonsOf(scene).includes(control));
  if (cart) return press(cart);
  return (
    (scene.pressed('checkout') >= 0 ? pressWish(scene, 'checkout') : undefined) ?? (scene.input.phone && goBack(scene))
  );
}

function nextInShop(scene: Scene): Move | undefined {
  const own = itemsIn(scene.goal);
  const items = [...own, ...scene.input.addOns.map(readGoal).flatMap(itemsIn)];
  const unnamed = own.length === 0 ? 1 : 0;
  const added = addedCount(scene);
  const sheet =
    isAdding(scene.trail.at(-1)) &&
    !isCart(scene.view) &&
    addButtonsOf(scene).find(({ labelWords }) => labelWords.includes('item'));
  if (sheet) return press(sheet);
  const pending = pendingItem(scene, items, unnamed);
  const isEmpty = lastLoss(scene, 1) >= 0 && !isCart(scene.view) && scene.buttons('cart').length === 0;
  if (unnamed > 0 && (added === 0 || isEmpty) && !(pending && searchBoxOf(scene))) return browse(scene);
  return pending ? add(scene, pending) : toPayment(scene, unnamed > 0 ? [] : items);
}

/** Puts each thing in the cart, add-ons too, and leads to the payment. */
export function shop(scene: Scene, wishId: string): Move[] {
  if (scene.input.phone && scene.shows('orderPlaced') && scene.trail.length > 0) return [DONE];
  const next = nextInShop(scene);
  if (!next || isAtHome(scene, wishId)) return next ? [next] : [];
  const isShop = scene.kinds.length === 0 || scene.kinds.some((kind) => SHOP_KINDS.includes(kind));
  return next.controls.length > 0 ? [isShop ? next : { ...next, fit: GUESS_FIT }] : [];
}
