import type { Interpreter } from '@phone-guide/guide';
import type { WorkerAnswer, WorkerQuestion } from './interpreter.types';

/** On a slow line the download goes on, but the learner is not kept waiting for it. */
const PATIENCE_MS = 30_000;

let running: { worker: Worker; failure: Promise<null> } | undefined;

function start(): NonNullable<typeof running> {
  const worker = new Worker(new URL('./interpreter.worker', import.meta.url));
  const failure = new Promise<null>((resolve) => {
    worker.onerror = () => {
      worker.terminate();
      running = undefined;
      resolve(null);
    };
  });
  return { worker, failure };
}

/** The model runs in a worker, which is also all that downloads the runtime, the vocabulary and the weights. */
export const interpreter: Interpreter = async (words: WorkerQuestion) => {
  running ??= start();
  const { port1, port2 } = new MessageChannel();
  const answer = new Promise<WorkerAnswer>((resolve) => {
    port1.onmessage = ({ data }: MessageEvent<WorkerAnswer>) => resolve(data);
    setTimeout(resolve, PATIENCE_MS, null);
  });
  running.worker.postMessage(words, [port2]);
  const tagging = await Promise.race([answer, running.failure]);
  port1.close();
  if (!tagging) throw new Error('The interpreter could not be loaded');
  return tagging;
};
