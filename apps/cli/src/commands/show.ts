import { readFile, stat, writeFile } from 'node:fs/promises';
import { resolve } from 'node:path';
import {
  ALERT_RISK,
  checkGoal,
  checkScreen,
  detectLanguage,
  MAX_SCREEN_FILE_CHARACTERS,
  PAYMENT_PACKAGES,
  type Phrase,
  parseScreenFile,
  ScreenFileError,
  type View,
  viewOf,
} from '@phone-guide/guide';
import { type Language, MAX_GOAL_CHARACTERS } from '@phone-guide/protocol';
import { drawScreen, type Marks } from '../picture/draw.ts';

import { answerTask, type PlanAnswer } from './plan.ts';

export interface ShowOptions {
  goal: string;
  after?: string[];
  out: string;
}

const NOT_SURE: Phrase = { en: 'Not sure. Best guess:', hi: 'पक्का नहीं है। अंदाज़ा:' };

/** Screen text must not reach a terminal as control codes. */
const printable = (text: string): string => text.replace(/[\p{Cc}\u202a-\u202e\u2066-\u2069]+/gu, ' ');

/** `npm run guide` runs in the project's root, with the caller's folder in INIT_CWD. Any other script's is not ours. */
const pathOf = (file: string): string =>
  resolve((process.env.npm_lifecycle_event === 'guide' && process.env.INIT_CWD) || '.', file);

/** PowerShell's `>` writes UTF-16, with a byte order mark. */
function decode(bytes: Buffer): string {
  const encoding = { fffe: 'utf-16le', feff: 'utf-16be' }[bytes.toString('hex', 0, 2)];
  return new TextDecoder(encoding).decode(bytes);
}

async function readView(file: string, language: Language): Promise<View> {
  try {
    if ((await stat(file)).size > MAX_SCREEN_FILE_CHARACTERS)
      throw new Error(`larger than ${MAX_SCREEN_FILE_CHARACTERS / 1e6} MB`);
    return viewOf(parseScreenFile(decode(await readFile(file)), PAYMENT_PACKAGES));
  } catch (error) {
    throw new Error(`${file}: ${error instanceof ScreenFileError ? error.phrase[language] : (error as Error).message}`);
  }
}

function marksOf({ action, targetId, direction, candidates, say, sure }: PlanAnswer, language: Language): Marks {
  const caption = sure || action === 'pause' || action === 'stuck' ? say : `${NOT_SURE[language]} ${say}`;
  if (direction) return { caption, isAlert: false, targetIds: [], scroll: direction };
  const guesses = action === 'choose' || targetId ? candidates : [];
  return { caption, isAlert: false, targetIds: sure && targetId ? [targetId] : guesses };
}

/** Prints the step for a screen file and writes its picture. As on the phone, a scam alert comes before any cursor. */
export async function show(file: string, { goal, after = [], out }: ShowOptions): Promise<void> {
  if (!goal.trim() || goal.length > MAX_GOAL_CHARACTERS)
    throw new Error(`--goal needs 1 to ${MAX_GOAL_CHARACTERS} characters`);
  if (pathOf(out) === pathOf(file)) throw new Error('--out names the screen file, which would be lost');
  const language = detectLanguage(goal);
  const view = await readView(pathOf(file), language);
  const alert = [checkGoal(goal), checkScreen(view, undefined, goal)].find(({ risk }) => risk >= ALERT_RISK)?.reason?.[
    language
  ];
  const history = after.map((label) => ({ action: 'tap', label }));
  const answer = await answerTask(goal, history, view);
  const marks = alert ? { caption: alert, isAlert: true, targetIds: [] } : marksOf(answer, language);
  await writeFile(pathOf(out), drawScreen(view, marks));

  console.log(printable(marks.caption));
  console.log(`  step: ${alert ? 'scam alert' : answer.action}`);
  for (const id of marks.targetIds) {
    const { label, bounds } = view.controlOf.get(id) ?? {};
    const where = bounds ? ` at ${bounds.x},${bounds.y} ${bounds.w}×${bounds.h}` : '';
    console.log(printable(`  target: ${id} ${JSON.stringify(label?.slice(0, 80))}${where}`));
  }
  console.log(`  picture: ${pathOf(out)}`);
}
