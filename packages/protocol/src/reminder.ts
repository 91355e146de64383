import { z } from 'zod';
import { requiredText, withoutContact } from './fields.ts';

export const MAX_LABEL_CHARACTERS = 100;
export const MAX_AMOUNT_RUPEES = 10_000_000;
export const MIN_LEAD_DAYS = 1;
export const MAX_LEAD_DAYS = 7;

export const reminderKindSchema = z.enum(['mobile_recharge', 'electricity', 'dth', 'other']);
export type ReminderKind = z.infer<typeof reminderKindSchema>;

/** A bill or a recharge. Each issue's message is a `FieldProblem`. */
export const reminderFieldsSchema = z.object({
  kind: reminderKindSchema,
  label: requiredText(MAX_LABEL_CHARACTERS),
  amount: z.number('bad_amount').min(0, 'bad_amount').max(MAX_AMOUNT_RUPEES, 'bad_amount').nullable(),
  dueDate: z.iso.date('bad_date'),
  leadDays: z.int('out_of_range').min(MIN_LEAD_DAYS, 'out_of_range').max(MAX_LEAD_DAYS, 'out_of_range'),
});
export type ReminderFields = z.infer<typeof reminderFieldsSchema>;

/** A reminder for someone else. The guide will speak its label, so it holds no link, phone number or UPI id. */
export const familyReminderSchema = reminderFieldsSchema.extend({
  label: withoutContact(reminderFieldsSchema.shape.label),
});

export const MAX_OWN_LEAD_DAYS = 30;
export const MAX_DAILY_TIMES = 8;

/** HH:MM on the phone's own clock. */
const timeOfDaySchema = z.iso.time({ precision: -1, error: 'bad_time' });

/** What the phone keeps. An `errand` is nothing to pay. Family cannot send one, since older apps would refuse it. */
export const ownReminderSchema = reminderFieldsSchema.extend({
  kind: z.enum([...reminderKindSchema.options, 'errand']),
  leadDays: z.int('out_of_range').min(0, 'out_of_range').max(MAX_OWN_LEAD_DAYS, 'out_of_range'),
  time: timeOfDaySchema.nullish(),
  /** The phone or consumer number that is paid for. */
  number: z
    .string()
    .regex(/^\d{1,20}$/)
    .nullish(),
  /** How long its plan lasts. */
  everyDays: z.int().positive().nullish(),
});
export type OwnReminder = z.infer<typeof ownReminderSchema>;

/** Something to take, or to do, every day. */
export const medicineSchema = z.object({
  name: requiredText(MAX_LABEL_CHARACTERS),
  times: z.array(timeOfDaySchema).min(1, 'bad_time').max(MAX_DAILY_TIMES, 'too_many'),
});
export type MedicineFields = z.infer<typeof medicineSchema>;
