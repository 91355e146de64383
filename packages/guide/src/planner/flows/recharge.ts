import type { Control } from '../../screen/view.ts';
import { spokenNumber } from '../../understanding/index.ts';
import { payButtonOf, priceOf } from '../reading/prices.ts';
import { type Scene, typedIn } from '../reading/scene.ts';
import { digitsOf, enterNumber } from './digits.ts';
import { approach } from './menus.ts';
import { askFor, exactly, goBack, listed, type Move, press, pressWish, remarked, typeInto } from './moves.ts';
import { choosePlan, namesAPlan, suitablePrices, suits, termsIn } from './plans.ts';
import { afterPayment } from './receipt.ts';

const MOBILE_NUMBER = /^(\+91 ?)?\d{5} ?\d{5}$/;

const numberIn = (controls: Control[]): string | undefined =>
  controls.flatMap(({ texts }) => texts.filter((text) => MOBILE_NUMBER.test(text)).map(digitsOf))[0];

/** The page that asks whose phone it is. The learner's own is the one that the app calls theirs. */
function enterPayee(scene: Scene, field: Control): Move | undefined {
  const { number } = scene.goal.slots;
  const own = scene.find('ownNumber');
  // A box that a slip has opened may be for a bill's number, and not a phone's.
  if (!own && !scene.findings.payee && scene.input.history.at(-1)?.wrong) return goBack(scene);
  const onward = scene.find('plans') ?? scene.find('checkout') ?? scene.find('confirm');
  scene.findings.payee = { number: number ?? (own && numberIn([own])) ?? null, isOwn: !number };
  scene.findings.isPayeeWrong = false;
  if (number) return enterNumber(field, number) ?? (onward && press(onward));
  if (own) return press(own);
  if (scene.findings.isOnTrack)
    return askFor('number', {
      hi: 'किस नंबर का रिचार्ज करना है? बटन दबाकर बोलिए।',
      en: 'Which number is it for? Hold the button and say it.',
    });
  return typedIn(field) ? onward && press(onward) : typeInto(field, null);
}

/** The way back, if the recharge that is open is for another number than the goal's. */
function fromOtherPayee(scene: Scene, isLastPage: boolean): Move | undefined {
  const { findings, goal } = scene;
  const { payee } = findings;
  const shown = numberIn(scene.controls);
  const wanted = goal.slots.number ?? (payee?.isOwn ? payee.number : undefined);
  const hasChanged = payee && (payee.isOwn ? goal.slots.number !== undefined : payee.number !== goal.slots.number);
  // A number that was there before the task began may be anybody's.
  const isUnchecked = isLastPage && shown !== undefined && wanted === undefined;
  if (shown && shown === wanted) return undefined;
  if (!findings.isPayeeWrong && !hasChanged && !isUnchecked && !(shown && wanted)) return undefined;
  const isNews = !findings.isPayeeWrong;
  findings.isPayeeWrong = true;
  const back = goBack(scene);
  if (!back || !isNews) return back && exactly(back);
  const whose = shown
    ? { hi: spokenNumber(shown), en: spokenNumber(shown) }
    : { hi: 'पिछले नंबर', en: 'the earlier number' };
  return remarked(exactly(back), {
    hi: `यह रिचार्ज ${whose.hi} के लिए खुला है। पहले नंबर ठीक करते हैं।`,
    en: `This recharge is for ${whose.en}. Let's get the number right first.`,
  });
}

/** The last page before the PIN: its button is pointed at only if its plan is the one that was asked for or picked. */
function confirmPlan(scene: Scene, price: number, pay: Control): Move | undefined {
  const { goal, findings } = scene;
  const terms = termsIn(scene.controls.flatMap(({ texts }) => texts));
  const last = scene.input.history.at(-1);
  const wasPicked = last?.action === 'tap' && !last.wrong;
  const isOnlyOne =
    goal.slots.amount !== undefined || (findings.hasSeenAllPlans && suitablePrices(scene).join() === String(price));
  const isRight = namesAPlan(goal.slots)
    ? isOnlyOne && suits(goal.slots, price, findings.plans?.[price] ?? terms)
    : wasPicked;
  if (!isRight) {
    const back = goBack(scene);
    return remarked(back && exactly(back), {
      hi: `यहाँ ₹${price} वाला प्लान खुला है, जो आपने नहीं चुना।`,
      en: `This is the ₹${price} plan, which is not the one you chose.`,
    });
  }
  findings.price = price;
  return exactly(press(pay));
}

function nextInRecharge(scene: Scene): Move | undefined {
  const pay = payButtonOf(scene);
  const priced = scene.controls.filter((control) => priceOf(control) !== undefined);
  const rows = priced.filter((control) => control !== pay && control.inList);
  const [price, otherPrice] = new Set(priced.flatMap((control) => priceOf(control) ?? []));
  const field = scene.controls.find((control) => control.role === 'field' && control !== scene.find('find', 'field'));
  if (field && otherPrice === undefined) return enterPayee(scene, field);
  if (price === undefined) return pressWish(scene, 'plans');
  const isList = otherPrice !== undefined && rows.length > 1;
  return fromOtherPayee(scene, !isList) ?? (isList ? choosePlan(scene, rows) : pay && confirmPlan(scene, price, pay));
}

/** A mobile recharge: the number, the plan, and the button that leads to paying. The PIN is the learner's own business. */
export function recharge(scene: Scene, wishId: string): Move[] {
  if (scene.shows('orderPlaced'))
    return listed(scene.trail.some(({ commit }) => commit) ? afterPayment(scene) : goBack(scene));
  const isFirstPage = scene.find(wishId) && !scene.find('up');
  const next = isFirstPage ? undefined : nextInRecharge(scene);
  return next ? [next] : approach(scene, wishId);
}
