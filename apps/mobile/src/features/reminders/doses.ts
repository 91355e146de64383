import { daysAfter, isoDate, type KeptMedicine, momentOf } from '@phone-guide/guide';
import { addMinutes } from 'date-fns/addMinutes';

/** A dose can be marked this long before its time. */
const EARLY_MINUTES = 60;
/** A dose that is not marked stays due for this long, and at most until the next one. */
const LATE_MINUTES = 6 * 60;

export interface Dose {
  /** `YYYY-MM-DD HH:MM`. */
  key: string;
  time: string;
  at: Date;
  takenAt: number | undefined;
}

/** Every dose from yesterday until this many days on, in order. */
export function dosesOf({ times, taken }: KeptMedicine, now: Date, daysAhead: number): Dose[] {
  const days = Array.from({ length: daysAhead + 2 }, (_, index) => daysAfter(isoDate(now), index - 1));
  return days.flatMap((day) =>
    times.map((time) => ({ key: `${day} ${time}`, time, at: momentOf(day, time), takenAt: taken[`${day} ${time}`] })),
  );
}

/** The dose that "Taken" would mark now. */
export function currentDose(medicine: KeptMedicine, now: Date): Dose | undefined {
  const near = dosesOf(medicine, now, 1).filter(
    ({ at }) => at <= addMinutes(now, EARLY_MINUTES) && now < addMinutes(at, LATE_MINUTES),
  );
  const distance = ({ at }: Dose): number => Math.abs(at.getTime() - now.getTime());
  return near.sort((a, b) => distance(a) - distance(b))[0];
}

export function isDoseDue(medicine: KeptMedicine, now: Date): boolean {
  const dose = currentDose(medicine, now);
  return dose !== undefined && dose.at <= now && dose.takenAt === undefined;
}
