import type { ReminderKind } from '@phone-guide/protocol';
import { format } from 'date-fns/format';
import { formatISO } from 'date-fns/formatISO';
import { hi } from 'date-fns/locale/hi';
import { parseISO } from 'date-fns/parseISO';
import type { Phrase } from '../text/index.ts';

export const DEFAULT_LEAD_DAYS = 2;

/** The same as the app's own names, since a guided reminder renews the one with its label. */
export const KIND_NAMES: Record<ReminderKind, Phrase> = {
  mobile_recharge: { hi: 'मोबाइल रिचार्ज', en: 'Mobile recharge' },
  electricity: { hi: 'बिजली का बिल', en: 'Electricity bill' },
  dth: { hi: 'टीवी (DTH) रिचार्ज', en: 'TV (DTH) recharge' },
  other: { hi: 'बिल', en: 'Bill' },
};

export const isoDate = (date: Date): string => formatISO(date, { representation: 'date' });

export function dueOn({ label, dueDate }: { label: string; dueDate: string }): Phrase {
  const date = parseISO(dueDate);
  return {
    hi: `${label}, तारीख ${format(date, 'd MMMM', { locale: hi })} है।`,
    en: `${label} is due on ${format(date, 'd MMMM')}.`,
  };
}

/** Everything that a reminder holds, so that a misheard date or a misread amount is noticed. */
export function describeReminder(reminder: { label: string; dueDate: string; amount: number | null }): Phrase[] {
  const { amount } = reminder;
  return [dueOn(reminder), ...(amount ? [{ hi: `रकम ₹${amount} है।`, en: `The amount is ₹${amount}.` }] : [])];
}
