import type { OwnReminder } from '@phone-guide/protocol';
import { addDays } from 'date-fns/addDays';
import { addMonths } from 'date-fns/addMonths';
import { formatISO } from 'date-fns/formatISO';
import { getDaysInMonth } from 'date-fns/getDaysInMonth';
import { lightFormat } from 'date-fns/lightFormat';
import { parseISO } from 'date-fns/parseISO';
import { setDate } from 'date-fns/setDate';
import type { ClockTime } from '../text/index.ts';

export const DEFAULT_LEAD_DAYS = 2;
export const USUAL_RECHARGE_DAYS = 28;
const USUAL_TIME = '10:00';

// A calendar date is YYYY-MM-DD and a time is HH:MM, in the phone's own zone. Days are never counted in milliseconds.

export const isoDate = (date: Date): string => formatISO(date, { representation: 'date' });

export const daysAfter = (date: string, days: number): string => isoDate(addDays(parseISO(date), days));

export const timeOfDay = ({ hour, minute }: ClockTime): string =>
  lightFormat(new Date(2001, 0, 1, hour, minute), 'HH:mm');

export const momentOf = (date: string, time: string): Date => parseISO(`${date}T${time}`);

export const notifyAt = ({ dueDate, leadDays, time }: Pick<OwnReminder, 'dueDate' | 'leadDays' | 'time'>): Date =>
  momentOf(daysAfter(dueDate, -leadDays), time ?? USUAL_TIME);

type Cycle = Pick<OwnReminder, 'kind' | 'dueDate' | 'everyDays'> & { dueDay?: number | null };

/** The likely next date once it is paid. A recharge made early starts when the old one ends; a bill keeps its day. */
export function nextDueDate({ kind, dueDate, everyDays, dueDay }: Cycle, paidOn: string): string {
  if (everyDays || kind === 'mobile_recharge')
    return daysAfter(dueDate > paidOn ? dueDate : paidOn, everyDays ?? USUAL_RECHARGE_DAYS);
  const due = parseISO(dueDate);
  for (let months = 1; ; months++) {
    const month = addMonths(due, months);
    const next = isoDate(setDate(month, Math.min(dueDay ?? due.getDate(), getDaysInMonth(month))));
    if (next > paidOn) return next;
  }
}
