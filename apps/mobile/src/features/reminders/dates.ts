import { daysAfter, isoDate, type ReminderDraft } from '@phone-guide/guide';
import { MAX_OWN_LEAD_DAYS } from '@phone-guide/protocol';
import { addMonths } from 'date-fns/addMonths';
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { parseISO } from 'date-fns/parseISO';

export const today = (): string => isoDate(new Date());

/** A day that the month lacks becomes its last day. */
export const monthsAfter = (date: string, months: number): string => isoDate(addMonths(parseISO(date), months));

/** Negative for a date that has passed. */
export const daysUntil = (date: string, from: string): number =>
  differenceInCalendarDays(parseISO(date), parseISO(from));

type Timing = Pick<ReminderDraft, 'dueDate' | 'leadDays'>;

/** From the day of its notification onwards. */
export const isDue = ({ dueDate, leadDays }: Timing, on: string): boolean => daysUntil(dueDate, on) <= leadDays;

/** Comparing the text first keeps it quick with thousands. */
export function dueCount(reminders: readonly Timing[], on: string): number {
  const horizon = daysAfter(on, MAX_OWN_LEAD_DAYS);
  return reminders.filter((reminder) => reminder.dueDate <= horizon && isDue(reminder, on)).length;
}
