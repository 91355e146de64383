import { i18n, type MessageDescriptor } from '@lingui/core';
import { msg, plural, t } from '@lingui/core/macro';
import { type Goal, goalFor, type ReminderDraft, timesPhrase } from '@phone-guide/guide';
import type { ReminderKind } from '@phone-guide/protocol';
import { parseISO } from 'date-fns/parseISO';
import { currentLanguage } from '@/i18n';
import type { Reminder } from '@/storage';
import { dayText } from '@/ui';
import { daysUntil } from './dates.ts';
import type { SchedulerPorts } from './scheduler.ts';

const KIND_NAMES: Record<ReminderDraft['kind'], MessageDescriptor> = {
  mobile_recharge: msg`Mobile recharge`,
  electricity: msg`Electricity bill`,
  dth: msg`TV (DTH) recharge`,
  other: msg`Something else`,
  errand: msg`Nothing to pay`,
};

export const kindName = (kind: ReminderDraft['kind']): string => i18n._(KIND_NAMES[kind]);

const dateText = (date: string): string => dayText(parseISO(date));

export const dateWithWeekday = (date: string): string => dayText(parseISO(date), 'EEEE, d MMMM yyyy');

const rupees = (amount: number): string =>
  `₹${amount.toLocaleString('en-IN', { minimumFractionDigits: Number.isInteger(amount) ? 0 : 2 })}`;

export const timesText = (times: readonly string[]): string => timesPhrase(times)[currentLanguage()];

export function describeTimes(times: readonly string[]): string {
  const hours = timesText(times);
  return t`Every day at ${hours}`;
}

/** "₹299 · 15 January 2027" */
export const describeReminder = ({ amount, dueDate, time, number }: ReminderDraft): string =>
  [number, amount === null ? null : rupees(amount), dateText(dueDate), time && timesText([time])]
    .filter(Boolean)
    .join(' · ');

type BillReminder = Reminder & { kind: ReminderKind };

export const isBill = (reminder: Reminder): reminder is BillReminder => reminder.kind !== 'errand';

export function timeLeft(dueDate: string, today: string): string {
  const days = daysUntil(dueDate, today);
  if (days < 0) return t`Date has passed`;
  if (days === 0) return t`Due today`;
  return plural(days, { one: 'Due tomorrow', other: '# days left' });
}

/** A label written by someone else never counts as the learner's own goal. */
function requestText({ kind, label, amount, number, senderPhone }: BillReminder): string {
  if (kind === 'mobile_recharge' && number) return t`Recharge ${number}`;
  if (kind === 'electricity') return t`Pay the electricity bill`;
  if (kind === 'dth') return t`Recharge the DTH`;
  if (kind === 'mobile_recharge') return amount ? t`Recharge my mobile for ₹${amount}` : t`Recharge my mobile`;
  return senderPhone === null ? t`Pay the bill: ${label}` : t`Pay a bill`;
}

const INTENTS: Record<ReminderKind, string> = {
  mobile_recharge: 'recharge',
  electricity: 'electricityBill',
  dth: 'dthRecharge',
  other: 'bills',
};

/** What "Help me pay" starts. A bill's sum changes from month to month, so only a recharge keeps its amount. */
export function goalOf(reminder: BillReminder): Goal {
  const { id, kind, amount, number } = reminder;
  const slots = { ...(kind === 'mobile_recharge' && amount ? { amount } : {}), ...(number ? { number } : {}) };
  return goalFor(INTENTS[kind], requestText(reminder), currentLanguage(), { slots, reminderId: id });
}

// A notification may be read days later, so it gives the date and never "tomorrow".
export const noticeWords: SchedulerPorts['words'] = {
  of(reminder) {
    const details = describeReminder(reminder);
    const body = isBill(reminder) ? t`Due: ${details}. Tap here and I will help you pay.` : details;
    return { title: reminder.label, body };
  },
  dose({ name }, time, isAgain) {
    const hour = timesText([time]);
    const body = isAgain
      ? t`${hour}: not marked as taken yet. Tap here.`
      : t`It is ${hour}. Tap here to mark it as taken.`;
    return { title: name, body };
  },
  missed: (count) => ({ title: t`${count} reminders are due`, body: t`Tap here to see them.` }),
};
