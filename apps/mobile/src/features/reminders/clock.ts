import { isoDate } from '@phone-guide/guide';
import { createAtom } from 'mobx';
import { AppState } from 'react-native';
import type { Profile } from '@/storage';
import { dueCount } from './dates.ts';
import { isDoseDue } from './doses.ts';

const TICK_MS = 60_000;

let stop: (() => void) | undefined;

function start(): void {
  const tick = (): void => clock.reportChanged();
  const timer = setInterval(tick, TICK_MS);
  const subscription = AppState.addEventListener('change', tick);
  stop = () => {
    clearInterval(timer);
    subscription.remove();
  };
}

const clock = createAtom('clock', start, () => stop?.());

/** A screen that reads this is drawn again each minute, and when the app comes back. */
export function liveNow(): Date {
  clock.reportObserved();
  return new Date();
}

/** For Home's card. */
export function dueNow({ reminders, medicines }: Profile): number {
  const now = liveNow();
  return dueCount(reminders.audible, isoDate(now)) + medicines.audible.filter((one) => isDoseDue(one, now)).length;
}
