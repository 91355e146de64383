import type { Language, ReminderKind } from '@phone-guide/protocol';
import { addDays } from 'date-fns/addDays';
import { addMonths } from 'date-fns/addMonths';
import { parseISO } from 'date-fns/parseISO';
import { type Bill, readBill } from '../../bills/index.ts';
import { billKindOf } from '../../planner/index.ts';
import type { Control } from '../../screen/index.ts';
import { DEFAULT_LEAD_DAYS, isoDate, KIND_NAMES } from '../../teacher/index.ts';
import type { Phrase } from '../../text/index.ts';
import type { Goal } from '../../understanding/index.ts';
import type { ReminderDraft } from '../ports.ts';

/** The amount and dates of a recharge or bill, gathered on the phone from the plan that was tapped and the receipt. */
export interface BillFacts extends Partial<Omit<Bill, 'kind'>> {
  kind: ReminderKind;
  name: Phrase;
  /** The one mobile number on the receipt. */
  number?: string | undefined;
}

/** A receipt may add a fee this large to the plan's price. */
const MAX_FEE_RUPEES = 10;

const MOBILE_NUMBER = /\b[6-9]\d{4} ?\d{5}\b/g;

/** Bills with no kind of their own, by intent. */
const OTHER_BILLS: Record<string, Phrase> = {
  waterBill: { hi: 'पानी का बिल', en: 'Water bill' },
  gasBooking: { hi: 'गैस का बिल', en: 'Gas bill' },
};

/** Null unless the goal is to pay a recharge or a bill. */
export function billFor(goal: Goal): BillFacts | null {
  const kind = billKindOf(goal);
  return kind && { kind, name: OTHER_BILLS[goal.intent] ?? KIND_NAMES[kind] };
}

const read = (controls: Control[], today: Date, heading = ''): Bill =>
  readBill(heading + controls.flatMap(({ texts }) => texts).join('\n'), isoDate(today));

/** A tapped row is the chosen plan only if it states both price and validity. A banner's figures are left alone. */
export function withPlan(bill: BillFacts, row: Control[], today: Date): BillFacts {
  // The reader takes a bare price list for an advert, and this row is now the learner's own.
  const { amount, validityDays } = read(row, today, 'Your plan\n');
  return amount && validityDays ? { kind: bill.kind, name: bill.name, amount, validityDays } : bill;
}

export function withReceipt(bill: BillFacts, controls: Control[], today: Date): BillFacts {
  const { amount, validityDays, dueDate } = read(controls, today);
  const isChosenPlan = amount === null || Math.abs(amount - (bill.amount ?? amount)) <= MAX_FEE_RUPEES;
  const plan = isChosenPlan ? bill : undefined;
  return {
    ...bill,
    amount: amount ?? plan?.amount,
    validityDays: validityDays ?? plan?.validityDays,
    dueDate,
    number: numberOn(controls) ?? bill.number,
  };
}

function numberOn(controls: Control[]): string | undefined {
  const text = controls.flatMap(({ texts }) => texts).join('\n');
  const numbers = new Set(text.match(MOBILE_NUMBER)?.map((number) => number.replace(' ', '')));
  return numbers.size === 1 ? [...numbers][0] : undefined;
}

function nextDue({ kind, validityDays, dueDate }: BillFacts, today: Date): Date | null {
  if (validityDays) return addDays(today, validityDays);
  if (!dueDate) return null;
  // A recharge shows when it ends. A bill shows the date that was just met, so the next one is a month on.
  const isPrepaid = kind === 'mobile_recharge' || kind === 'dth';
  const next = isPrepaid ? parseISO(dueDate) : addMonths(parseISO(dueDate), 1);
  return next > today ? next : null;
}

export function draftOf(
  bill: BillFacts,
  { slots: { number, person } }: Goal,
  language: Language,
  today: Date,
): Omit<ReminderDraft, 'dueDate'> & { dueDate?: string } {
  const dueDate = nextDue(bill, today);
  return {
    kind: bill.kind,
    label: person ? `${bill.name[language]} (${person.said})` : bill.name[language],
    number: number ?? (bill.kind === 'mobile_recharge' ? bill.number : null),
    everyDays: bill.validityDays,
    amount: bill.amount ?? null,
    leadDays: DEFAULT_LEAD_DAYS,
    ...(dueDate && { dueDate: isoDate(dueDate) }),
  };
}
