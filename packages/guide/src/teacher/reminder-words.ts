import type { MedicineFields, OwnReminder } from '@phone-guide/protocol';
import { format } from 'date-fns/format';
import { hi } from 'date-fns/locale/hi';
import { parseISO } from 'date-fns/parseISO';
import type { Phrase } from '../text/index.ts';
import { spokenNumber, timePhrase } from '../understanding/index.ts';
import { isoDate, momentOf, notifyAt } from './reminder-dates.ts';

/** The same as the names that the app's form suggests. */
export const KIND_NAMES: Record<OwnReminder['kind'], Phrase> = {
  mobile_recharge: { hi: 'मोबाइल रिचार्ज', en: 'Mobile recharge' },
  electricity: { hi: 'बिजली का बिल', en: 'Electricity bill' },
  dth: { hi: 'टीवी (DTH) रिचार्ज', en: 'TV (DTH) recharge' },
  other: { hi: 'बिल', en: 'Bill' },
  errand: { hi: 'रिमाइंडर', en: 'Reminder' },
};

export function datePhrase(day: string): Phrase {
  const date = parseISO(day);
  return { hi: format(date, 'EEEE, d MMMM yyyy', { locale: hi }), en: format(date, 'EEEE, d MMMM yyyy') };
}

export const hourPhrase = (moment: Date): Phrase =>
  timePhrase({ hour: moment.getHours(), minute: moment.getMinutes(), isHalfKnown: true });

export function timesPhrase(times: readonly string[]): Phrase {
  const hours = times.map((time) => hourPhrase(momentOf('2001-01-01', time)));
  return { hi: hours.map((hour) => hour.hi).join(' और '), en: hours.map((hour) => hour.en).join(' and ') };
}

/** What a reminder holds, so that a misheard date or a misread amount is noticed. */
export function describeReminder({ kind, label, dueDate, amount, number }: OwnReminder): Phrase[] {
  const date = datePhrase(dueDate);
  const digits = number && spokenNumber(number);
  return [
    { hi: `${label}, तारीख ${date.hi} है।`, en: `${label}${kind === 'errand' ? ',' : ' is due'} on ${date.en}.` },
    ...(digits ? [{ hi: `नंबर ${digits} है।`, en: `The number is ${digits}.` }] : []),
    ...(amount ? [{ hi: `रकम ₹${amount} है।`, en: `The amount is ₹${amount}.` }] : []),
  ];
}

export function describeNotice(reminder: OwnReminder, now: Date): Phrase {
  const at = notifyAt(reminder);
  if (at <= now) return { hi: 'इसकी याद दिलाने का समय हो चुका है।', en: 'It is already time to remind you of it.' };
  const hour = hourPhrase(at);
  const day = datePhrase(isoDate(at));
  return reminder.leadDays === 0
    ? { hi: `उसी दिन ${hour.hi} बजे याद दिलाएँगे।`, en: `I will remind you that day at ${hour.en}.` }
    : { hi: `${day.hi} को ${hour.hi} बजे याद दिलाएँगे।`, en: `I will remind you on ${day.en} at ${hour.en}.` };
}

export function describeMedicine({ name, times }: MedicineFields): Phrase {
  const hours = timesPhrase(times);
  return { hi: `${name}, रोज़ ${hours.hi} बजे।`, en: `${name}, every day at ${hours.en}.` };
}
