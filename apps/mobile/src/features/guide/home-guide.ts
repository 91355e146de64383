import type { Goal, GuideSession, Request } from '@phone-guide/guide';
import { router } from 'expo-router';
import { reaction } from 'mobx';
import { account } from '@/features/account';
import { androidPhone } from '@/platform/phone';
import { storage } from '@/storage';
import { openScreen, takeExit } from './exits';
import { pageDevice } from './page-device';
import { createSession } from './session';

/** A task that Home has understood already, and how to start it on a session. */
interface HandedTask {
  text: string;
  startOn(session: GuideSession): void;
}

let handed: HandedTask | undefined;

/** For the practice phone, once. After a reload only the words in the address are left, and it gives nothing. */
export function claimHandedTask(text: string): HandedTask | undefined {
  const task = handed;
  handed = undefined;
  return task?.text === text ? task : undefined;
}

const canGuideHere = (): boolean => Boolean(androidPhone) && account.hasConsented;

/** A phone leads to switching the guide on. A browser has no other apps, so it opens the practice phone. */
function guideElsewhere(task: HandedTask, fromFamily: boolean): void {
  if (androidPhone) return takeExit({ kind: 'open', screen: 'fix' });
  homeSession.stop();
  handed = task;
  router.push({ pathname: '/practice', params: { goal: task.text, ...(fromFamily && { fromFamily: '1' }) } });
}

const hasGoal = (request: Request | undefined): boolean =>
  request !== undefined && (request.kind === 'goal' || hasGoal(request.next));

/** Questions, danger and the learner's own lists and reminders stay on Home. */
function handOver(request: Request, { text, fromFamily }: { text: string; fromFamily: boolean }): boolean {
  // With the guide switched off, there may be no overlay to draw the numbers on.
  if (request.kind === 'danger' && request.danger === 'emergency' && androidPhone?.device.status().canRead === false)
    openScreen('/emergency');
  if (canGuideHere() || !hasGoal(request)) return false;
  guideElsewhere({ text, startOn: (session) => session.take(request, { fromFamily }) }, fromFamily);
  return true;
}

/** The one session that Home talks to. On Android it also serves the chip over other apps. */
export const homeSession: GuideSession = createSession(androidPhone?.device ?? pageDevice, { handOver });

/** Ends a task when its learner signs out, and keeps the chip as they chose. Call once storage is ready. */
export function followLearner(): void {
  reaction(
    () => storage.profile,
    () => homeSession.stop(),
  );
  reaction(
    () => account.hasConsented && storage.profile?.settings.values.keepChip === true,
    (isKept) => homeSession.keepChip(isKept),
    { fireImmediately: true },
  );
}

/** Starts on the learner's words, or on a task that family wrote. */
export function startGuide(words: string, { fromFamily = false }: { fromFamily?: boolean } = {}): void {
  homeSession.say(words, { fromFamily });
}

/** Starts a goal that a button stands for. */
export function startGoal(goal: Goal): void {
  if (canGuideHere()) homeSession.start(goal);
  else guideElsewhere({ text: goal.text, startOn: (session) => session.start(goal) }, false);
}
