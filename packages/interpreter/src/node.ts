import { readFile } from 'node:fs/promises';
import type { Interpreter } from '@phone-guide/guide';
import { interpreterOn } from './index.ts';

/** The interpreter for the `guide` command, tests and benchmarks, on the same WebAssembly runtime as the browser's. */
export const interpreter: Interpreter = interpreterOn(async () => {
  const { env, InferenceSession, Tensor } = await import('onnxruntime-web');
  env.wasm.numThreads = 1;
  const model = await readFile(new URL('../model/interpreter.onnx', import.meta.url));
  return { session: await InferenceSession.create(model), Tensor };
});
