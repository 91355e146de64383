import { wishOf } from '../knowledge/index.ts';
import { isSameThing } from '../knowledge/things.ts';
import type { Quantity } from '../text/index.ts';
import type { Amendment, Goal, Item, Slots } from './request.ts';

const PLAN_SLOTS = ['amount', 'validity', 'gigabytes', 'pick'] as const;
const HOURS_IN_A_HALF = 12;

/** The slots that each kind of task has a use for. Any other goal takes whatever is said. */
const SLOTS_OF_FLOW: Record<string, readonly (keyof Slots)[]> = {
  call: ['person', 'number'],
  person: ['person', 'number'],
  attach: ['person', 'number'],
  write: ['person', 'number', 'message'],
  contact: ['person', 'number'],
  recharge: ['person', 'number', ...PLAN_SLOTS],
  bill: ['number', 'amount'],
  alarm: ['time', 'way'],
  shop: [],
};

const isCounted = ({ unit }: Quantity): boolean => unit === 'pack' || unit === 'piece';

/** "One more packet". Where the two cannot be added up, as packets and litres, the new one is the whole. */
function sumOf(had: Quantity | null, more: Quantity): Quantity {
  const first = had ?? { amount: 1, unit: 'pack' };
  const isAlike = first.unit === more.unit || (isCounted(first) && isCounted(more));
  return isAlike ? { amount: first.amount + more.amount, unit: had?.unit ?? more.unit } : more;
}

function amendedItems(items: Item[], { mode, slots, dropped, quantity }: Amendment): Item[] {
  const said = slots.items ?? [];
  const namesakeIn = (list: Item[], { name }: Item): Item | undefined =>
    list.find((item) => isSameThing(item.name, name));
  const kept = items
    .filter(
      (item) => namesakeIn(said, item) || (mode !== 'only' && !dropped.some((name) => isSameThing(name, item.name))),
    )
    .map((item) => {
      const more = namesakeIn(said, item)?.quantity;
      return { ...item, quantity: more ? (mode === 'add' ? sumOf(item.quantity, more) : more) : item.quantity };
    });
  const all = [...kept, ...said.filter((item) => !namesakeIn(kept, item))];
  // A quantity with no item corrects the last one that was given.
  const meant = all.filter((item) => item.quantity).at(-1) ?? all.at(-1);
  return all.map((item) =>
    quantity && item === meant
      ? { ...item, quantity: mode === 'add' ? sumOf(item.quantity, quantity) : quantity }
      : item,
  );
}

function amendedSlots({ intent, slots }: Goal, amendment: Amendment): Slots {
  const { flow } = wishOf(intent);
  const usable = SLOTS_OF_FLOW[flow ?? ''];
  const given: Slots = Object.fromEntries(
    Object.entries(amendment.slots).filter(([name]) => usable?.includes(name as keyof Slots) ?? true),
  );
  const kept = { ...slots };
  // A new plan is not the old one's price with new days, nor a new person the old one's number.
  if (PLAN_SLOTS.some((name) => name in given)) for (const name of PLAN_SLOTS) delete kept[name];
  const isOwnRecharge = flow === 'recharge' && amendment.isOwn;
  if (isOwnRecharge) delete kept.person;
  if (isOwnRecharge || (flow !== 'contact' && given.person)) delete kept.number;
  if (flow !== 'contact' && given.number && (slots.number || flow !== 'recharge')) delete kept.person;
  if (flow === 'shop') given.items = amendedItems(slots.items ?? [], amendment);
  const time = given.time ?? slots.time;
  const half = amendment.half ?? (slots.time?.isHalfKnown ? (slots.time.hour < HOURS_IN_A_HALF ? 'am' : 'pm') : null);
  if (time && half && !given.time?.isHalfKnown) {
    const hour = (time.hour % HOURS_IN_A_HALF) + (half === 'pm' ? HOURS_IN_A_HALF : 0);
    given.time = { ...time, hour, isHalfKnown: true };
  }
  return { ...kept, ...given };
}

/** The goal as the learner now wants it, or null if the amendment has nothing for it. */
export function amend(goal: Goal, amendment: Amendment): Goal | null {
  const slots = amendedSlots(goal, amendment);
  const names = Object.keys({ ...goal.slots, ...slots }) as (keyof Slots)[];
  const isChanged = names.some((name) => JSON.stringify(slots[name]) !== JSON.stringify(goal.slots[name]));
  return isChanged ? { ...goal, slots } : null;
}
