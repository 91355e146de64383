import type { ReminderKind } from '@phone-guide/protocol';
import { addDays } from 'date-fns/addDays';
import { addMonths } from 'date-fns/addMonths';
import { parseISO } from 'date-fns/parseISO';
import { type Bill, readBill } from '../../bills/index.ts';
import type { Control } from '../../screen/index.ts';
import { DEFAULT_LEAD_DAYS, isoDate, KIND_NAMES } from '../../teacher/reminder-words.ts';
import type { Phrase } from '../../text/index.ts';
import type { Context } from '../context.ts';
import type { ReminderDraft } from '../ports.ts';

type Facts = Partial<Omit<Bill, 'kind'>>;

/** A receipt may add a fee this large to the plan's price. */
const MAX_FEE_RUPEES = 10;

/** Bills with no kind of their own, by the words of the goal. Under one name they would replace each other. */
const OTHER_BILLS: [RegExp, Phrase][] = [
  [/water|pa+ni|पानी/i, { hi: 'पानी का बिल', en: 'Water bill' }],
  [/\bgas\b|cylinder|गैस|सिलेंडर/i, { hi: 'गैस का बिल', en: 'Gas bill' }],
];

/** Gathers the amount and dates of a recharge or bill on the phone, from the plan that was tapped and the receipt. */
export class BillFacts {
  private readonly context: Context;
  private readonly kind: ReminderKind;
  private readonly name: Phrase;
  private facts: Facts = {};

  constructor(context: Context, kind: ReminderKind, goal: string) {
    const other = kind === 'other' ? OTHER_BILLS.find(([words]) => words.test(goal)) : undefined;
    this.name = other?.[1] ?? KIND_NAMES[kind];
    this.context = context;
    this.kind = kind;
  }

  /** A tapped row is the chosen plan only if it states both price and validity. A banner's figures are left alone. */
  readPlan(row: Control[]): void {
    // The reader takes a bare price list for an advert, and this row is now the learner's own.
    const { amount, validityDays } = this.read(row, 'Your plan\n');
    if (amount && validityDays) this.facts = { amount, validityDays };
  }

  readReceipt(controls: Control[]): void {
    const { amount, validityDays, dueDate } = this.read(controls);
    const isChosenPlan = amount === null || Math.abs(amount - (this.facts.amount ?? amount)) <= MAX_FEE_RUPEES;
    const plan = isChosenPlan ? this.facts : {};
    this.facts = { amount: amount ?? plan.amount, validityDays: validityDays ?? plan.validityDays, dueDate };
  }

  /** The model's reading counts only where the phone found none. */
  suggest(validityDays: number | null): void {
    this.facts.validityDays ??= validityDays;
  }

  draft(): Omit<ReminderDraft, 'dueDate'> & { dueDate?: string } {
    const dueDate = this.nextDue();
    return {
      kind: this.kind,
      label: this.name[this.context.stage.language],
      amount: this.facts.amount ?? null,
      leadDays: DEFAULT_LEAD_DAYS,
      ...(dueDate && { dueDate: isoDate(dueDate) }),
    };
  }

  private read(controls: Control[], heading = ''): Bill {
    const text = controls.flatMap(({ texts }) => texts).join('\n');
    return readBill(heading + text, isoDate(this.context.ports.device.now()));
  }

  private nextDue(): Date | null {
    const { validityDays, dueDate } = this.facts;
    const today = this.context.ports.device.now();
    if (validityDays) return addDays(today, validityDays);
    if (!dueDate) return null;
    // A recharge shows when it ends. A bill shows the date that was just met, so the next one is a month on.
    const isPrepaid = this.kind === 'mobile_recharge' || this.kind === 'dth';
    const next = isPrepaid ? parseISO(dueDate) : addMonths(parseISO(dueDate), 1);
    return next > today ? next : null;
  }
}
