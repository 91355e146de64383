import type { PastStep } from '../types.ts';

/** A step on the launcher, with whether the screen was another one afterwards. */
export type LauncherMove = PastStep & { changed: boolean };

/** What the learner has done on the launcher since they last worked in an app. */
export function trailOf(history: PastStep[], launcherPackage: string, currentKey: string): LauncherMove[] {
  const isHere = (step: PastStep): boolean => (step.packageName ?? launcherPackage) === launcherPackage;
  // A wrong app that was left at once does not wipe what was tried.
  const isWork = (step: PastStep): boolean => !isHere(step) && !step.wrong && !['back', 'home'].includes(step.action);
  const recent = history.slice(history.map(isWork).lastIndexOf(true) + 1);
  return recent
    .map((step, index) => ({ ...step, changed: step.screenKey !== (recent[index + 1]?.screenKey ?? currentKey) }))
    .filter(isHere);
}
