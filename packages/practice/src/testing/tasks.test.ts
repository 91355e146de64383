import { describe, expect, it } from 'vitest';
import { seededTrial, simulate, TASK_NAMES, type Trial } from './index.ts';

const LANGUAGES = ['en', 'hi'] as const;

async function expectFinished(trial: Trial): Promise<number> {
  const { result, rig, moves } = await simulate(trial);
  expect(result, [JSON.stringify(trial), ...rig.trace].join('\n')).toBe('finished');
  return moves;
}

describe.each(TASK_NAMES)('%s, with no model', (task) => {
  it('finishes in both languages, on both interfaces', async () => {
    for (const speaks of LANGUAGES) for (const language of LANGUAGES) await expectFinished({ task, speaks, language });
  });

  it.each(LANGUAGES)('finishes after a wrong tap at any one step (%s)', async (language) => {
    const trial = { task, speaks: language, language };
    const moves = await expectFinished(trial);
    for (let wrongAt = 0; wrongAt < moves; wrongAt++) await expectFinished({ ...trial, wrongAt });
  });

  it('finishes with reworded labels, shuffled rows and pop-ups, on other kinds of phone', async () => {
    for (let seed = 0; seed < 8; seed++) await expectFinished({ ...seededTrial(seed), task });
  });
});
