import { expect, it } from 'vitest';
import { seededTrial, simulate } from './index.ts';

const CLUMSY_RUNS = 500;
const FINISHED_AT_LEAST = 0.95;

it('leads a learner who slips, hesitates and presses Back, and never leaves them without an instruction', async () => {
  const results: string[] = [];
  for (let seed = 0; seed < CLUMSY_RUNS; seed++)
    results.push((await simulate({ ...seededTrial(seed), clumsy: seed })).result);
  expect(results).not.toContain('abandoned');
  expect(results.filter((result) => result === 'finished').length).toBeGreaterThanOrEqual(
    FINISHED_AT_LEAST * CLUMSY_RUNS,
  );
}, 120_000);

it("does not take a contact's Call button for the list of calls", async () => {
  const { result } = await simulate({ ...seededTrial(169), task: 'whoCalled', clumsy: 169 });
  expect(result).toBe('finished');
});
