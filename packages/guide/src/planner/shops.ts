import type { ReminderKind } from '@phone-guide/protocol';
import { kindsOf } from '../knowledge/app-kinds.ts';
import type { View } from '../screen/view.ts';
import type { Goal } from '../understanding/index.ts';
import { textFit } from './reading/labels.ts';
import { GOOD_FIT, isPressable } from './reading/scene.ts';

const BILL_KINDS: Record<string, ReminderKind> = {
  recharge: 'mobile_recharge',
  dataPack: 'mobile_recharge',
  dthRecharge: 'dth',
  electricityBill: 'electricity',
  waterBill: 'other',
  gasBooking: 'other',
  bills: 'other',
};
const MAX_HEADING_WORDS = 5;

/** The kind of reminder that a goal leaves, if it is to pay a recharge or a bill. */
export const billKindOf = ({ intent }: Goal): ReminderKind | null => BILL_KINDS[intent] ?? null;

export const isGroceryApp = ({ screen: { packageName } }: View, appLabel = ''): boolean =>
  kindsOf({ packageName, label: appLabel }).includes('grocery');

const carts = new WeakMap<View, boolean>();

/** Whether the screen is the cart itself, not a page that only has a button to it. */
export function isCart(view: View): boolean {
  let answer = carts.get(view);
  if (answer === undefined) {
    answer = view.controls.some(
      (control) =>
        !control.hidden &&
        control.labelWords.length <= MAX_HEADING_WORDS &&
        textFit(isPressable(control) ? 'placeOrder' : 'cartHeading', control.label) >= GOOD_FIT,
    );
    carts.set(view, answer);
  }
  return answer;
}
