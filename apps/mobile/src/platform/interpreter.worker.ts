import './worker-meta';
import { interpreterOn } from '@phone-guide/interpreter';
import weightsUrl from '@phone-guide/interpreter/interpreter.onnx';
import runtimeUrl from 'onnxruntime-web/ort-wasm-simd-threaded.wasm';
import { env, InferenceSession, Tensor } from 'onnxruntime-web/wasm';
import type { WorkerAnswer, WorkerQuestion } from './interpreter.types';

/** A browser's HTTP cache refuses files this large on small phones. The name of each holds a hash of its content. */
async function download(urls: string[]): Promise<ArrayBuffer[]> {
  const cache = await caches.open('interpreter');
  const older = (await cache.keys()).filter((kept) => !urls.some((url) => new Request(url).url === kept.url));
  await Promise.all(older.map((request) => cache.delete(request)));
  return Promise.all(
    urls.map(async (url) => {
      const kept = await cache.match(url);
      if (kept) return kept.arrayBuffer();
      const response = await fetch(url, { cache: 'no-store', priority: 'low' });
      if (!response.ok) throw new Error(`${url} answered ${response.status}`);
      const bytes = await response.arrayBuffer();
      // With no room to keep it, it is downloaded again on the next visit.
      await cache.put(url, new Response(bytes)).catch(() => undefined);
      return bytes;
    }),
  );
}

const interpreter = interpreterOn(async () => {
  const [wasmBinary, weights] = (await download([runtimeUrl, weightsUrl])) as [ArrayBuffer, ArrayBuffer];
  Object.assign(env.wasm, { wasmBinary, numThreads: 1 });
  return { session: await InferenceSession.create(weights), Tensor };
});

addEventListener('message', async ({ data, ports: [port] }: MessageEvent<WorkerQuestion>) => {
  const answer: WorkerAnswer = await interpreter(data).catch((error: unknown) => {
    console.warn('The interpreter failed.', error);
    return null;
  });
  port?.postMessage(answer);
});
