import type { Control } from '../../screen/view.ts';
import { normalise, type Phrase } from '../../text/index.ts';
import { planPhrase, type Slots } from '../../understanding/index.ts';
import { priceOf } from '../reading/prices.ts';
import { isPressable, type Scene } from '../reading/scene.ts';
import type { PlanTerms } from '../types.ts';
import { askWhich, buttonOf, cannot, exactly, type Move, offerAny, press, scroll } from './moves.ts';

const DAYS = /(\d+) ?(?:days?|दिन)/;
const GIGABYTES = /(\d+(?:\.\d+)?) ?(?:gb|जीबी)/;
/** "A month" is a plan of 28 days, and "a year" one of 336. */
const ROUGH_SHARE = 0.12;
const MAX_ANSWERS = 3;

export function termsIn(texts: string[]): PlanTerms {
  const text = normalise(texts.join(' '));
  return { days: Number(DAYS.exec(text)?.[1]) || null, gigabytes: Number(GIGABYTES.exec(text)?.[1]) || null };
}

export const namesAPlan = (slots: Slots): boolean => planPhrase(slots) !== null;

/** A price settles it. People often have the days of a plan a little wrong. */
export function suits({ amount, validity, gigabytes }: Slots, price: number, terms: PlanTerms): boolean {
  if (amount !== undefined) return price === amount;
  const slack = validity?.isRough || validity?.days === 30 ? validity.days * ROUGH_SHARE : 0;
  return (
    (!validity || Math.abs((terms.days ?? 0) - validity.days) <= slack) && (!gigabytes || terms.gigabytes === gigabytes)
  );
}

/** The prices of the plans seen so far that the goal may mean. */
export function suitablePrices({ goal: { slots }, findings: { plans = {} } }: Scene): number[] {
  const suitable = Object.entries(plans).filter(([price, terms]) => suits(slots, Number(price), terms));
  if (slots.pick === 'longest') suitable.sort((a, b) => (b[1].days ?? 0) - (a[1].days ?? 0));
  return suitable.map(([price]) => Number(price)).slice(0, slots.pick ? 1 : undefined);
}

function labelOf(price: number, { days, gigabytes }: PlanTerms): Phrase {
  const validity = days ? { days, isRough: false } : undefined;
  return planPhrase({ amount: price, ...(validity && { validity }), ...(gigabytes && { gigabytes }) }) as Phrase;
}

/** On a list of plans: the one that was asked for, by its price, its days or its data, scrolling to it if need be. */
export function choosePlan(scene: Scene, rows: Control[]): Move | undefined {
  const { goal, findings } = scene;
  const buttons = scene.controls.filter(({ role }) => role === 'button');
  const buttonFor = (row: Control): Control | undefined => (isPressable(row) ? row : buttonOf(scene, row, buttons));
  const plans = { ...findings.plans, ...Object.fromEntries(rows.map((row) => [priceOf(row), termsIn(row.texts)])) };
  findings.plans = plans;
  if (!namesAPlan(goal.slots)) return offerAny(rows.flatMap((row) => buttonFor(row) ?? []));

  const further = scroll(scene);
  if (further?.step.kind !== 'scroll' || further.step.direction === 'up') findings.hasSeenAllPlans = true;
  const prices = suitablePrices(scene);
  const isSettled = findings.hasSeenAllPlans || (goal.slots.amount !== undefined && prices.length > 0);
  if (!isSettled) return further && exactly(further);
  if (prices.length > 1) {
    const answers = prices
      .slice(0, MAX_ANSWERS)
      .map((amount): [Phrase, Slots] => [labelOf(amount, plans[amount]), { amount }]);
    return askWhich(
      goal,
      { hi: 'ऐसे एक से ज़्यादा प्लान हैं। कौन-सा चाहिए?', en: 'More than one plan is like that. Which would you like?' },
      answers,
    );
  }
  const wanted = planPhrase(goal.slots) as Phrase;
  const none = cannot({ hi: `यहाँ ${wanted.hi} वाला कोई प्लान नहीं है।`, en: `There is no ${wanted.en} plan here.` });
  const row = rows.find((each) => priceOf(each) === prices[0]);
  const button = row && buttonFor(row);
  return prices.length === 0 ? none : button ? exactly(press(button)) : (further ?? none);
}
