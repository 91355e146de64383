import { centreOf, contains } from '@phone-guide/guide';
import { type Glance, Learner, TASKS, type Task, type TaskName } from '@phone-guide/practice/testing';
import { expect } from 'vitest';
import { type App, openApp } from '../support/index.ts';
import { PracticeScreen } from './screen.ts';

const MAX_MOVES = 45;
/** These imitate other apps, are never touched, or are set tight on purpose. */
export const IMITATION = '[data-testid="practice-phone"], [data-testid="practice-input"], [data-testid="overlay"]';

/** The practice phone of an app that is on it, or on its way there. */
export async function practiceOf(app: App): Promise<PracticeScreen> {
  const screen = new PracticeScreen(app.page, (words, chip) => app.say(words, chip));
  await screen.phone.waitFor();
  return screen;
}

/** A fresh install that goes straight to practice: no sign-in, and so no model. */
export async function openPractice(
  options?: Parameters<typeof openApp>[0],
): Promise<{ app: App; screen: PracticeScreen }> {
  const app = await openApp(options);
  await app.chooseLanguage();
  await app.press('Practise first');
  const screen = await practiceOf(app);
  await screen.press('close');
  return { app, screen };
}

export interface Following {
  /** Stops before the first move at which this holds. */
  until?(glance: Glance): boolean | Promise<boolean>;
  /** Runs before each move. */
  beforeMove?(glance: Glance, move: number): Promise<void>;
}

/** Does only what the drawn overlay shows, until the guide has ended the task. The goal must have been given. */
export async function follow(
  app: App,
  screen: PracticeScreen,
  task: Task | TaskName,
  options: Following = {},
): Promise<void> {
  const { until = (glance) => !glance.buttonIds.includes('stop'), beforeMove } = options;
  const learner = new Learner(screen, typeof task === 'string' ? TASKS[task] : task, app.language);
  await expect.poll(async () => (await screen.glance()).buttonIds).toContain('stop');
  for (let move = 0; move < MAX_MOVES; move++) {
    const glance = await screen.glance();
    if (await until(glance)) return;
    await beforeMove?.(glance, move);
    if (!(await learner.obey())) break;
  }
  throw new Error(`The task did not end. The guide said:\n${app.spoken.map(({ text }) => text).join('\n')}`);
}

/** Taps the first of these views that is in sight, outside the rings. False if there is none. */
export async function tapWrongly(screen: PracticeScreen, names: string[]): Promise<boolean> {
  const { rings } = await screen.glance();
  for (const name of names) {
    const rect = await screen.find(name);
    if (!rect || rings.some((ring) => contains(ring, centreOf(rect)))) continue;
    await screen.tap(centreOf(rect));
    return true;
  }
  return false;
}
