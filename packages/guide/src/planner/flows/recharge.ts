import type { Control } from '../../screen/view.ts';
import { says } from '../reading/wording.ts';
import { priceIn, priceOf } from '../reading/prices.ts';
import { isPressable, type Scene, typedIn } from '../reading/scene.ts';
import { approach } from './menus.ts';
import { buttonOf, DONE, GUESS_FIT, goBack, type Move, offer, press, pressWish, scroll, typeInto } from './moves.ts';

const MOBILE_NUMBER = /^(\+91 ?)?\d{5} ?\d{5}$/;
const DAYS = ['days', 'दिन'];
const NOT_A_DIGIT = /\D/g;

const daysOf = ({ words }: Control): number => Number(words[words.findIndex((word) => DAYS.includes(word)) - 1]) || 0;

/** The amount that the goal asks for, or else the price of the plan that the learner chose among the rings. */
const amountWanted = ({ goal, trail }: Scene): number | undefined =>
  goal.slots.amount ?? trail.flatMap(({ label }) => priceIn(label) ?? []).at(-1);

/** The screen is a receipt, and not one for another amount than the goal's. */
export function isPaidAsAsked(scene: Scene): boolean {
  const { amount } = scene.goal.slots;
  const prices = scene.controls.flatMap((control) => priceOf(control) ?? []);
  return scene.shows('orderPlaced') && (amount === null || prices.length === 0 || prices.includes(amount));
}

function choosePlan(scene: Scene, plans: Control[]): Move | undefined {
  const { amount } = scene.goal.slots;
  const buttons = scene.controls.filter(({ role }) => role === 'button');
  const pressable = (row: Control): Control[] => {
    const control = isPressable(row) ? row : buttonOf(scene, row, buttons);
    return control ? [control] : [];
  };
  const wanted = plans.filter((row) => priceOf(row) === amount).flatMap(pressable);
  // A wish for the cheapest or the longest puts the likeliest plans first. The price is still the learner's to choose.
  if (says(scene.goal, 'cheap')) plans.sort((a, b) => (priceOf(a) ?? 0) - (priceOf(b) ?? 0));
  else if (says(scene.goal, 'long')) plans.sort((a, b) => daysOf(b) - daysOf(a));
  if (wanted[0]) return press(wanted[0]);
  return (amount === null ? undefined : scroll(scene)) ?? offer(plans.flatMap(pressable));
}

/** From the service's tile on: the number, the plan, and the button that leads to paying. */
function nextInRecharge(scene: Scene): Move | undefined {
  const { goal, input } = scene;
  const { number } = goal.slots;
  const onward = scene.find('checkout') ?? scene.find('confirm');
  const plans = scene.controls.filter((control) => control !== onward && priceOf(control) !== undefined);
  const prices = new Set([...plans, ...(onward ? [onward] : [])].flatMap((control) => priceOf(control) ?? []));
  const field = scene.controls.find((control) => control.role === 'field' && control !== scene.find('find', 'field'));
  const wasSlip =
    input.history.at(-1)?.wrong && input.history.at(-1)?.screenKey !== scene.key && scene.takenHere().length === 0;
  if (field && prices.size < 2) {
    if (isComplete(typedIn(field), number)) return pressWish(scene, 'plans') ?? (onward && press(onward));
    return (number ? undefined : pressWish(scene, 'ownNumber')) ?? typeInto(field, number);
  }
  // A slip may have picked another number or another plan.
  const isOtherNumber =
    number && scene.controls.some(({ label }) => MOBILE_NUMBER.test(label) && !isComplete(label, number));
  if ((wasSlip || isOtherNumber) && prices.size > 0) return goBack(scene);
  if (prices.size > 1 && plans.some(({ inList }) => inList)) return choosePlan(scene, plans);
  const pay = onward ?? (prices.size === 1 ? scene.find('recharge') : undefined);
  if (!pay || prices.size === 0) return pay && press(pay);
  const amount = amountWanted(scene);
  return amount === undefined || prices.has(amount) ? press(pay) : goBack(scene);
}

const isComplete = (typed: string, number: string | null): boolean =>
  number ? typed.replace(NOT_A_DIGIT, '').endsWith(number) : typed !== '';

/** A recharge or a bill. The PIN is the learner's own business. */
export function recharge(scene: Scene, wishId: string): Move[] {
  const { input, trail } = scene;
  if (input.phone && scene.shows('orderPlaced') && trail.length > 0)
    return [isPaidAsAsked(scene) ? DONE : { ...DONE, fit: GUESS_FIT }];
  const isFirstPage = scene.find(wishId) && !scene.find('up');
  const next = isFirstPage || (!input.phone && scene.pressed(wishId) < 0) ? undefined : nextInRecharge(scene);
  return next ? [next] : approach(scene, wishId);
}
