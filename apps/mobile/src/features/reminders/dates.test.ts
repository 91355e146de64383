import { daysAfter, isoDate, nextDueDate, notifyAt } from '@phone-guide/guide';
import fc from 'fast-check';
import { afterEach, expect, it, vi } from 'vitest';
import { daysUntil, dueCount } from './dates.ts';

afterEach(() => vi.unstubAllEnvs());

/** With half-hour offsets, both sides of the date line, and clock changes at midnight and of 30 minutes. */
const ZONES = [
  'Asia/Kolkata',
  'America/Los_Angeles',
  'America/Santiago',
  'Africa/Cairo',
  'Australia/Lord_Howe',
  'Pacific/Kiritimati',
  'Pacific/Pago_Pago',
];

/** An independent count of days, in UTC, where every day has 24 hours. */
const dayNumbered = (day: number): string => new Date(Date.UTC(2027, 0, 1 + day)).toISOString().slice(0, 10);

it.each(ZONES)('notifies at 10:00 on the right calendar day in %s, on every day of two years', (zone) => {
  vi.stubEnv('TZ', zone);
  expect(new Date(2027, 0, 1).getTimezoneOffset()).not.toBe(0);
  const wallClock = new Intl.DateTimeFormat('sv-SE', { timeZone: zone, dateStyle: 'short', timeStyle: 'medium' });
  for (let day = 0; day < 731; day += 1) {
    const leadDays = (day % 7) + 1;
    const at = notifyAt({ dueDate: dayNumbered(day + leadDays), leadDays });
    expect([wallClock.format(at), isoDate(at)]).toEqual([`${dayNumbered(day)} 10:00:00`, dayNumbered(day)]);
  }
});

it('counts days the same in every time zone', () => {
  const property = fc.property(fc.constantFrom(...ZONES), fc.nat(4000), fc.nat(400), (zone, day, days) => {
    vi.stubEnv('TZ', zone);
    expect(daysAfter(dayNumbered(day), days)).toBe(dayNumbered(day + days));
    expect(daysUntil(dayNumbered(day + days), dayNumbered(day))).toBe(days);
  });
  fc.assert(property, { seed: 1, numRuns: 500 });
});

it.each([
  ['electricity', '2027-01-31', '2027-01-30', '2027-02-28'],
  ['dth', '2028-01-31', '2028-01-31', '2028-02-29'],
  ['other', '2027-12-15', '2027-12-20', '2028-01-15'],
  ['electricity', '2027-01-31', '2027-03-05', '2027-03-31'],
  ['mobile_recharge', '2027-02-10', '2027-02-08', '2027-03-10'],
  ['mobile_recharge', '2027-02-10', '2027-02-20', '2027-03-20'],
] as const)('moves %s due %s and paid %s to %s', (kind, dueDate, paidOn, next) => {
  expect(nextDueDate({ kind, dueDate }, paidOn)).toBe(next);
});

it('counts a reminder as due from the day of its notification', () => {
  const reminders = ['2027-02-01', '2027-03-02', '2027-03-03'].map((dueDate) => ({ dueDate, leadDays: 2 }));
  expect(dueCount([...reminders, { dueDate: '2027-03-07', leadDays: 7 }], '2027-02-28')).toBe(3);
});
