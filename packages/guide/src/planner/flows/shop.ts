import { englishFor } from '../../knowledge/lexicon.ts';
import { nameOf } from '../../knowledge/things.ts';
import { hasDevanagari, latinSpelling } from '../../text/index.ts';
import type { Item } from '../../understanding/index.ts';
import { isPressable, type Scene, typedIn } from '../reading/scene.ts';
import { isCart } from '../shops.ts';
import { checkCart, LEAVE_IT, setCount, withItem } from './cart.ts';
import { isAtHome } from './menus.ts';
import {
  askFor,
  askWhich,
  cannot,
  GUESS_FIT,
  goBack,
  listed,
  type Move,
  move,
  offerAny,
  press,
  remarked,
  scroll,
  typeInto,
} from './moves.ts';
import { packRemark } from './packs.ts';
import { likeness, productsOn } from './products.ts';
import { afterPayment } from './receipt.ts';
import { searchBoxOf, searchFor } from './search.ts';

const SHOP_KINDS = ['food', 'grocery', 'shopping', 'medicine'];
const WHAT = { hi: 'क्या मँगाना है? बटन दबाकर बोलिए।', en: 'What would you like to order? Hold the button and say it.' };

/** What to type, best first. An English shop finds "milk" more surely than दूध, and a plain word more surely than a brand. */
function queriesFor(scene: Scene, { name }: Item): string[] {
  const { words } = nameOf(name, true);
  const isHindiShop = searchBoxOf(scene)?.labelWords.some(hasDevanagari);
  const english = words.map(
    (word) => englishFor(word) ?? (hasDevanagari(word.text) ? latinSpelling(word.text)[0] : word.text),
  );
  const isEnglish = scene.goal.language === 'en' && !hasDevanagari(name);
  const plain = words.flatMap((word) => englishFor(word) ?? []).at(-1);
  const queries = [isHindiShop || isEnglish ? name : english.join(' '), plain ?? english.at(-1)];
  return [...new Set(queries.flatMap((query) => query?.toLowerCase() || []))];
}

/** Searches for an item. `unsold` once every search has shown that the shop has none. */
function find(scene: Scene, item: Item): Move | 'unsold' | undefined {
  const box = searchBoxOf(scene);
  const queries = queriesFor(scene, item);
  const tried = box ? queries.indexOf((typedIn(box) || box.label).toLowerCase()) : -1;
  if (!box) return goBack(scene);
  if (tried < 0) return searchFor(scene, nameOf(queries[0] ?? item.name, true));
  const products = productsOn(scene);
  const near = products.find(({ name }) => likeness(item, name) === 'near');
  if (near) {
    const question = {
      hi: `'${item.name}' नहीं मिला, पर ${near.name} है।`,
      en: `I found no '${item.name}', but there is ${near.name}.`,
    };
    return askWhich(scene.goal, question, [
      [{ hi: `${near.name} ले लीजिए`, en: `Take ${near.name}` }, withItem(scene, item, { ...item, name: near.name })],
      [LEAVE_IT, withItem(scene, item)],
    ]);
  }
  // A suggestion, or a restaurant that serves it.
  const lead = scene.controls.find(
    (control) =>
      control !== box &&
      isPressable(control) &&
      control.inList &&
      !scene.isDeadEnd(control) &&
      control.texts.some((text) => likeness(item, text) === 'same'),
  );
  if (lead) return press(lead);
  const hasAnswered = products.length > 0 || scene.shows('noResults');
  if (!hasAnswered) return searchFor(scene, nameOf(queries[tried] ?? '', true)) ?? move({ kind: 'stuck' }, GUESS_FIT);
  const next = queries[tried + 1];
  return next === undefined ? 'unsold' : box.role === 'field' ? typeInto(box, next) : press(box);
}

/** On a shelf or a page of results: what is in sight is added and counted, and what is not is searched for. */
function gather(scene: Scene, items: Item[]): Move | undefined {
  const { findings } = scene;
  const inCart = new Set(findings.inCart);
  for (const item of items) {
    const offered = productsOn(scene).filter(({ name, more }) => !more.hidden && likeness(item, name) === 'same');
    const product = offered.find(({ count }) => count > 0) ?? offered[0];
    if (!product || (product.count === 0 && offered.length > 1 && inCart.has(item.name))) continue;
    // Which brand is the learner's own choice.
    const next =
      product.count === 0 && offered.length > 1
        ? offerAny(offered.map(({ more }) => more))
        : setCount(scene, item, product);
    if (next) return next;
    // Among several brands, the pack's size is known only once one is chosen.
    const remark = offered.length > 1 && !inCart.has(item.name) ? packRemark(item, product) : undefined;
    inCart.add(item.name);
    findings.inCart = [...inCart];
    if (remark) return remarked(gather(scene, items), remark);
  }
  const pending = items.find(({ name }) => !inCart.has(name));
  const cart = scene.seek('cart', (control) => !productsOn(scene).some(({ more }) => more === control));
  if (!pending) return cart ? press(cart) : goBack(scene);
  const way = find(scene, pending);
  if (way !== 'unsold') return way ?? scroll(scene);
  findings.unsold = [...(findings.unsold ?? []), pending.name];
  const none = { hi: `इस दुकान में '${pending.name}' नहीं है।`, en: `This shop has no '${pending.name}'.` };
  const rest = items.filter((item) => item !== pending);
  const next = rest.length > 0 ? gather(scene, rest) : undefined;
  return next ? { ...next, remark: none } : cannot(none);
}

function nextInShop(scene: Scene): Move | undefined {
  const { goal, findings, view } = scene;
  const items = goal.slots.items?.filter(({ name }) => !findings.unsold?.includes(name));
  if (!items) {
    const search = findings.isOnTrack ? undefined : searchFor(scene, undefined);
    return findings.isOnTrack ? askFor('items', WHAT) : search && { ...search, fit: GUESS_FIT };
  }
  if (items.length === 0) return cannot({ hi: 'अब मँगाने को कुछ नहीं बचा।', en: 'There is nothing left to order.' });
  // A sheet of options asks once more for the thing that was just added.
  const again =
    productsOn(scene).length <= 1 && scene.pressed('addItem') === scene.trail.length - 1
      ? scene.find('addToOrder')
      : undefined;
  if (again) return press(again);
  if (isCart(view)) return checkCart(scene, items);
  findings.cart = undefined;
  return gather(scene, items);
}

/** Puts each thing in the cart in its quantity, checks the cart, and leads to the payment. */
export function shop(scene: Scene, wishId: string): Move[] {
  if (scene.shows('orderPlaced'))
    return listed(scene.trail.some(({ commit }) => commit) ? afterPayment(scene) : goBack(scene));
  const isShop = isAtHome(scene, wishId) || scene.kinds.some((kind) => SHOP_KINDS.includes(kind));
  if (!isShop && scene.kinds.length > 0) return [];
  const next = nextInShop(scene);
  return listed(isShop || next?.controls.length ? next : undefined);
}
