import type { Control } from '../../screen/view.ts';
import { payButtonOf, priceOf } from '../reading/prices.ts';
import { type Scene, typedIn } from '../reading/scene.ts';
import { digitsOf, enterNumber } from './digits.ts';
import { approach } from './menus.ts';
import { askFor, askWhich, goBack, listed, type Move, move, offerAny, press, remarked, typeInto } from './moves.ts';
import { afterPayment } from './receipt.ts';

const HOLD_OVER_CODE = {
  hi: 'फ़ोन का कैमरा दुकान के QR कोड के सामने रखिए।',
  en: "Hold the phone's camera over the shop's QR code.",
};
const WHICH_COMPANY = {
  hi: 'आपके बिल पर जिस कंपनी का नाम है, उसे चुनिए।',
  en: 'Choose the company that is named on your bill.',
};

function fill(scene: Scene, wishId: string, field: Control): Move | undefined {
  const { number, amount } = scene.goal.slots;
  const wanted = wishId === 'scanCode' ? amount?.toString() : number;
  if (wanted) return enterNumber(field, wanted);
  if (digitsOf(typedIn(field))) return undefined;
  if (wishId === 'scanCode') return typeInto(field, null);
  return askFor('number', {
    hi: 'बिल पर छपा उपभोक्ता नंबर बोलिए।',
    en: 'Hold the button and say the consumer number that is on your bill.',
  });
}

function confirmBill(scene: Scene, price: number, pay: Control): Move | undefined {
  const { goal, findings } = scene;
  const { amount, number } = goal.slots;
  const isOthers =
    number &&
    !scene.controls.some(({ texts }) => texts.some((text) => digitsOf(text) === number)) &&
    !scene.trail.some(({ text }) => text === number);
  if (isOthers) return goBack(scene);
  if (amount !== undefined && amount !== price) {
    const question = { hi: `बिल ₹${amount} का नहीं, ₹${price} का है।`, en: `The bill is for ₹${price}, not ₹${amount}.` };
    return askWhich(goal, question, [[{ hi: `₹${price} भरना है`, en: `Pay ₹${price}` }, { amount: price }]]);
  }
  findings.price = price;
  return remarked(press(pay), { hi: `बिल ₹${price} का है।`, en: `The bill is for ₹${price}.` });
}

function nextInBill(scene: Scene, wishId: string): Move | undefined {
  const search = scene.find('find', 'field');
  const field = scene.controls.find((control) => control.role === 'field' && control !== search);
  const price = scene.controls.flatMap((control) => priceOf(control) ?? [])[0];
  const onward = payButtonOf(scene) ?? scene.find('confirm') ?? scene.seek('checkout');
  if (field) return fill(scene, wishId, field) ?? (onward && { ...press(onward), isCommit: wishId === 'scanCode' });
  if (price !== undefined && onward) return confirmBill(scene, price, onward);
  if (wishId === 'scanCode') return move({ kind: 'wait', until: HOLD_OVER_CODE });
  const billers = scene.controls.filter(({ role, inList }) => role === 'button' && inList);
  return search && remarked(offerAny(billers), WHICH_COMPANY);
}

/** A bill, or a shop's QR code: who is paid, the number or the amount, and the button that leads to paying. */
export function bill(scene: Scene, wishId: string): Move[] {
  const { findings, trail, input } = scene;
  if (scene.shows('orderPlaced'))
    return listed(trail.some(({ commit }) => commit) ? afterPayment(scene) : goBack(scene));
  const isFirstPage = scene.seek(wishId) !== undefined && !scene.find('up');
  // Only the service's own tile tells this bill's pages from another's.
  if (isFirstPage) findings.isInService = true;
  else if (input.history.at(-1)?.wrong && input.history.at(-1)?.screenKey !== scene.key) return listed(goBack(scene));
  const next = isFirstPage || !findings.isInService ? undefined : nextInBill(scene, wishId);
  return next ? [next] : approach(scene, wishId);
}
