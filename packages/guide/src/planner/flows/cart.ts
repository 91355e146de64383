import type { Control } from '../../screen/view.ts';
import { wordsOf } from '../../text/index.ts';
import { textFit } from '../reading/labels.ts';
import { mentionOf, type Name } from '../../knowledge/things.ts';
import { LOOSE_FIT, type Scene } from '../reading/scene.ts';
import { isCart } from '../shops.ts';
import type { PastStep } from '../types.ts';
import { buttonOf } from './moves.ts';
import { mentioning } from './search.ts';

export function addButtonsOf(scene: Scene): Control[] {
  const steppers = scene.buttons('moreOfIt');
  return scene
    .buttons('addItem')
    .filter((button) => !steppers.includes(button) && isAdding({ action: 'tap', label: button.label || 'add' }));
}

const isStepOn = (wishId: string, step: PastStep | undefined): boolean =>
  step?.action === 'tap' && textFit(wishId, step.label) >= LOOSE_FIT;

export const isAdding = (step: PastStep | undefined): boolean =>
  isStepOn('addItem', step) && !isStepOn('moreOfIt', step);

/** How many things have been put in the cart. A second 'Add item' on a sheet of options is the same thing again. */
export function addedCount({ trail }: Scene): number {
  const isSheet = (step: PastStep, index: number): boolean =>
    isAdding(trail[index - 1]) && wordsOf(step.label).includes('item');
  return trail.filter((step, index) => isAdding(step) && !isSheet(step, index)).length;
}

const removals = ({ input }: Scene): number => input.history.filter((step) => isStepOn('lessOfIt', step)).length;

const strayAdds = ({ input }: Scene): number => input.history.filter((step) => step.wrong && isAdding(step)).length;

/** Whether the screen itself shows that an item is in the cart, or that it is not. */
function isInCart(scene: Scene, item: Name, itemCount: number, hasLoss: boolean): boolean | undefined {
  const rows = mentioning(scene, item);
  const minuses = scene.buttons('lessOfIt');
  const steppers = scene.buttons('moreOfIt').filter((button) => !minuses.includes(button));
  if (rows.some((row) => buttonOf(scene, row, steppers))) return true;
  if (isCart(scene.view)) {
    const isWhole =
      !scene.view.controls.some(({ role }) => role === 'list') ||
      scene.shows('cartTotal') ||
      addedCount(scene) - removals(scene) < itemCount;
    return (
      rows.length > 0 ||
      (isWhole && steppers.length - strayAdds(scene) < itemCount && (hasLoss || steppers.length > 0)
        ? false
        : undefined)
    );
  }
  const isOnShelf = rows.some((row) => buttonOf(scene, row, addButtonsOf(scene)));
  return isOnShelf && (steppers.length > 0 || hasLoss) ? false : undefined;
}

/** The place in the history of the last sign that the cart lost something: a slip on a minus, or a return from the cart. */
export function lastLoss({ input: { history } }: Scene, itemCount: number): number {
  const leavesFullCart = (index: number): boolean =>
    history[index]?.action === 'back' &&
    isStepOn('cart', history[index - 1]) &&
    !history[index - 1]?.wrong &&
    history.slice(0, index).filter(isAdding).length >= itemCount;
  const isLoss = (step: PastStep, index: number): boolean => isStepOn('lessOfIt', step) || leavesFullCart(index);
  return history.map(isLoss).lastIndexOf(true);
}

/** The first item that is not in the cart yet. After a loss any may be missing, so each is looked at once more. */
export function pendingItem(scene: Scene, items: Name[], unnamed: number): Name | undefined {
  const { history } = scene.input;
  const loss = lastLoss(scene, items.length + unnamed);
  const shown = items.map((item) => isInCart(scene, item, items.length + unnamed, loss >= 0));
  if (loss < 0) return items.find((_, index) => !(shown[index] ?? index + unnamed < addedCount(scene)));
  const since = history.slice(loss);
  const wasLookedUp = (item: Name): boolean =>
    since.some(
      ({ text }, index) =>
        text && mentionOf(item, wordsOf(text)).found === 1 && since[index + 1] && !since[index + 1]?.wrong,
    );
  const isMadeUp = since.some(isAdding) && addedCount(scene) - Math.max(1, removals(scene)) >= items.length + unnamed;
  return (
    items[shown.indexOf(false)] ??
    items.find((item, index) => shown[index] === undefined && !isMadeUp && !wasLookedUp(item))
  );
}

/** In the cart, the minus sign of something that only a slip can have put there. */
export function strayItem(scene: Scene, items: Name[]): Control | undefined {
  if (strayAdds(scene) === 0) return undefined;
  const minuses = scene.buttons('lessOfIt');
  const wanted = items.flatMap((item) => mentioning(scene, item)).map((row) => buttonOf(scene, row, minuses));
  return wanted.length >= items.length ? minuses.find((minus) => !wanted.includes(minus)) : undefined;
}
