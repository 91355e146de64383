import {
  DEFAULT_LEAD_DAYS,
  parseAmount,
  parseDate,
  type ReminderDraft,
  readTime,
  timeOfDay,
  timesPhrase,
} from '@phone-guide/guide';
import { type Language, type MedicineFields, type medicineSchema, ownReminderSchema } from '@phone-guide/protocol';
import { lightFormat } from 'date-fns/lightFormat';
import { parseISO } from 'date-fns/parseISO';
import { z } from 'zod';
import { today } from './dates.ts';

const BETWEEN_TIMES = /[,;।\n]|\s(?:and|aur|और)\s/i;

/** A reminder as it stands in the form. */
export interface TypedReminder extends Omit<ReminderDraft, 'amount' | 'dueDate' | 'time'> {
  amount: string;
  dueDate: string;
  time: string;
}

export type ReminderRules = z.ZodType<ReminderDraft>;

/** Empty unless the words say which half of the day is meant. */
function timeIn(typed: string): string {
  const time = readTime(typed, null, new Date());
  return time?.isHalfKnown ? timeOfDay(time) : '';
}

export const timesIn = (typed: string): string[] =>
  typed.split(BETWEEN_TIMES).flatMap((one) => (one.trim() === '' ? [] : timeIn(one)));

export const typedTimes = (times: readonly string[], language: Language): string =>
  times.map((time) => timesPhrase([time])[language]).join(', ');

export const typedMedicineSchema = (
  rules: typeof medicineSchema,
): z.ZodType<MedicineFields, { name: string; times: string }> =>
  z.object({
    name: rules.shape.name,
    times: z.string().transform((typed, context) => {
      const { data, error } = rules.shape.times.safeParse(timesIn(typed));
      if (error) context.addIssue({ code: 'custom', message: error.issues[0]?.message });
      return data ? [...new Set(data)].sort() : z.NEVER;
    }),
  });

export const typedDate = (date: string): string => lightFormat(parseISO(date), 'd/M/yyyy');

export const typedOf = (
  { kind, label, amount, dueDate, leadDays, time, number, everyDays }: Partial<ReminderDraft>,
  language: Language,
): TypedReminder => ({
  number,
  everyDays,
  time: typedTimes(time ? [time] : [], language),
  kind: kind ?? 'mobile_recharge',
  label: label ?? '',
  dueDate: dueDate ? typedDate(dueDate) : '',
  amount: amount?.toString() ?? '',
  leadDays: leadDays ?? DEFAULT_LEAD_DAYS,
});

/** Reads amounts and dates as people type them. What cannot be read fails the rules, beside its own field. */
export const typedSchema = (rules: ReminderRules): z.ZodType<ReminderDraft, TypedReminder> =>
  z
    .custom<TypedReminder>()
    .transform((typed): unknown => ({
      ...typed,
      amount: typed.amount.trim() === '' ? null : (parseAmount(typed.amount) ?? Number.NaN),
      dueDate: parseDate(typed.dueDate, today()) ?? '',
      time: typed.time.trim() === '' ? null : timeIn(typed.time),
    }))
    .pipe(rules);

const { kind, label, amount, dueDate, leadDays, time, number, everyDays } = ownReminderSchema.shape;
const orNothing = <Value>(field: z.ZodType<Value>): z.ZodType<Value | undefined> => field.optional().catch(undefined);
const draftSchema = z.object({
  kind: orNothing(kind),
  label: orNothing(label),
  amount: orNothing(amount),
  dueDate: orNothing(dueDate),
  leadDays: orNothing(leadDays),
  time: orNothing(time),
  number: orNothing(number),
  everyDays: orNothing(everyDays),
});

/** The draft in a link. Any app can open a link, so each field is checked and a bad one is left out. */
export function draftInLink(json: string | undefined): Partial<ReminderDraft> {
  try {
    return draftSchema.parse(JSON.parse(json ?? '{}'));
  } catch {
    return {};
  }
}
