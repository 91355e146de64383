import DataLoader from 'dataloader';

/** Small, so that a crowd passes through in slices: its first requests leave before its last are worked on. */
const MAX_BATCH = 32;

/**
 * Lets the requests that arrive while one query runs share the next. A lone request waits for nothing, and a slow
 * database gets one query at a time in place of a queue of them that takes every connection. Nothing is cached.
 */
export function batched<Input, Output>(
  query: (inputs: readonly Input[]) => Promise<Output[]>,
): (input: Input) => Promise<Output> {
  const waiting: (() => void)[] = [];
  let running = 0;
  const runNext = (): void => {
    if (running === 0) waiting.shift()?.();
  };

  async function runBatch(inputs: readonly Input[]): Promise<Output[]> {
    running++;
    try {
      return await query(inputs);
    } catch (error) {
      // In an outage each batch would otherwise wait out the timeout of every one before it.
      for (const run of waiting.splice(0)) run();
      throw error;
    } finally {
      running--;
      runNext();
    }
  }

  const loader = new DataLoader(runBatch, {
    cache: false,
    maxBatchSize: MAX_BATCH,
    batchScheduleFn(run) {
      waiting.push(run);
      setImmediate(runNext);
    },
  });
  return (input) => loader.load(input);
}

/** Runs one `job` at a time. Those who ask while it runs share the next run. */
export function shared(job: () => Promise<void>): () => Promise<void> {
  const join = batched((callers: readonly true[]) => job().then(() => callers.map(() => undefined)));
  return () => join(true);
}
