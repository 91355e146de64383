import { describe, expect, it } from 'vitest';
import { phoneEffects } from '../simulation/effects.ts';
import { seededTrial, simulate, TASK_NAMES, TASKS, type Trial } from './index.ts';
import type { Task } from './task.ts';

const LANGUAGES = ['en', 'hi'] as const;

async function expectFinished(trial: Trial): Promise<number> {
  const { result, rig, moves } = await simulate(trial);
  expect(result, [JSON.stringify(trial), ...rig.trace].join('\n')).toBe('finished');
  return moves;
}

async function expectRecovered(trial: Trial): Promise<void> {
  const { result, rig } = await simulate(trial);
  const { spoiltBy }: Task = TASKS[trial.task];
  const effects = phoneEffects(rig.phone.world);
  const trace = [JSON.stringify(trial), ...rig.trace].join('\n');
  if (!spoiltBy || !effects.includes(spoiltBy.effect)) return expect(result, trace).toBe('finished');
  expect([result, effects], trace).toEqual(['gaveUp', [spoiltBy.effect]]);
  expect(rig.trace.at(-1)).toContain(spoiltBy.told[trial.speaks ?? 'en']);
}

describe.each(TASK_NAMES)('%s, with no model', (task) => {
  it('finishes in both languages, on both interfaces', async () => {
    for (const speaks of LANGUAGES) for (const language of LANGUAGES) await expectFinished({ task, speaks, language });
  });

  it.each(LANGUAGES)('finishes after a wrong tap at any one step (%s)', async (language) => {
    const trial = { task, speaks: language, language };
    const moves = await expectFinished(trial);
    for (let wrongAt = 0; wrongAt < moves; wrongAt++) await expectRecovered({ ...trial, wrongAt });
  });

  it('finishes with reworded labels, shuffled rows and pop-ups, on other kinds of phone', async () => {
    for (let seed = 0; seed < 8; seed++) await expectFinished({ ...seededTrial(seed), task });
  });
});
