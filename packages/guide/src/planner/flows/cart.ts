import type { Phrase } from '../../text/index.ts';
import type { Item } from '../../understanding/index.ts';
import { quantityPhrase } from '../../understanding/index.ts';
import { payButtonOf } from '../reading/prices.ts';
import type { Scene } from '../reading/scene.ts';
import { askWhich, exactly, goBack, type Move, press, remarked, scroll } from './moves.ts';
import { packRemark, packsFor } from './packs.ts';
import { likeness, type Product, productsOn } from './products.ts';

export const LEAVE_IT: Phrase = { hi: 'रहने दीजिए', en: 'Leave it out' };

/** The goal's items with one of them changed or left out. */
export const withItem = ({ goal }: Scene, item: Item, ...instead: Item[]): { items: Item[] } => ({
  items: (goal.slots.items ?? []).flatMap((each) => (each === item ? instead : each)),
});

function howManyPacks(scene: Scene, item: Item, { name, size }: Product, packs: number): Move {
  const each = size && quantityPhrase(size);
  const question = each
    ? {
        hi: `${name} ${each.hi} के पैकेट में आता है। कितने चाहिए?`,
        en: `${name} comes in packs of ${each.en}. How many would you like?`,
      }
    : { hi: `${name} कितने चाहिए?`, en: `How many of ${name} would you like?` };
  const counts = packs < 1 ? [1, 2] : [Math.ceil(packs), Math.floor(packs)];
  return askWhich(scene.goal, question, [
    ...counts.map((amount): [Phrase, { items: Item[] }] => [
      { hi: `${amount} पैकेट`, en: amount === 1 ? '1 pack' : `${amount} packs` },
      withItem(scene, item, { ...item, quantity: { amount, unit: 'pack' } }),
    ]),
    [LEAVE_IT, withItem(scene, item)],
  ]);
}

const pressOrReveal = (scene: Scene, button: Product['less']): Move | undefined =>
  button && (button.hidden ? scroll(scene) : exactly(press(button)));

/** The + or − that brings a product to the item's quantity. It gives nothing once the count is right. */
export function setCount(scene: Scene, item: Item, product: Product): Move | undefined {
  const packs = packsFor(item, product);
  if (!Number.isInteger(packs)) return howManyPacks(scene, item, product, packs);
  const { name, count, more, less } = product;
  if (count === packs) return undefined;
  const step = pressOrReveal(scene, count < packs ? more : less);
  const remark =
    count === 0
      ? packRemark(item, product)
      : {
          hi: `कार्ट में ${name} की गिनती अभी ${count} है, ${packs} करनी है।`,
          en: `The count for ${name} is ${count}, and it should be ${packs}.`,
        };
  return remark ? remarked(step, remark) : step;
}

/** The first thing in sight that is not as the goal has it. Each item that is right goes into `right`. */
function mend(scene: Scene, items: Item[], right: Set<string>): Move | undefined {
  const matched = new Set<Item>();
  for (const product of productsOn(scene).filter(({ count }) => count > 0)) {
    const item = items.find((each) => !matched.has(each) && likeness(each, product.name) === 'same');
    const { name, less } = product;
    if (!item)
      return remarked(pressOrReveal(scene, less), {
        hi: `कार्ट में ${name} भी है, जो आपने नहीं कहा। इसे हटाते हैं।`,
        en: `There is also ${name} in the cart, which you did not ask for. Let's take it out.`,
      });
    matched.add(item);
    const change = setCount(scene, item, product);
    if (change) return change;
    right.add(item.name);
  }
  return undefined;
}

/** In the cart: reads it from top to bottom, and points at its button only if it holds exactly the goal's items. */
export function checkCart(scene: Scene, items: Item[]): Move | undefined {
  const { findings, input } = scene;
  const key = JSON.stringify(items);
  const before = findings.cart;
  const isStale = before !== undefined && (before.key !== key || input.history.at(-1)?.wrong === true);
  // What has scrolled out of sight can only be read again from the top.
  if (isStale && before.hasScrolled) return goBack(scene);
  const right = new Set(isStale ? [] : before?.right);
  const change = mend(scene, items, right);
  const further = scene.shows('cartTotal') ? undefined : scroll(scene);
  const next = change ?? (further?.step.kind === 'scroll' && further.step.direction === 'down' ? further : undefined);
  findings.cart = { key, right: [...right], hasScrolled: before?.hasScrolled === true || next?.step.kind === 'scroll' };
  if (next) return next;
  const absent = items.filter(({ name }) => !right.has(name));
  findings.inCart = [...right];
  if (absent[0])
    return remarked(goBack(scene), {
      hi: `कार्ट में ${absent[0].name} अभी नहीं है।`,
      en: `The cart has no ${absent[0].name} yet.`,
    });
  const pay = payButtonOf(scene);
  return pay ? exactly(press(pay)) : scroll(scene);
}
