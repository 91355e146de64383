import { readFile } from 'node:fs/promises';
import type { Interpreter } from '@phone-guide/guide';
import { interpreterOn } from './index.ts';

/** On the same WebAssembly runtime as the browser's. */
export const interpreterAt = (weights: string | URL): Interpreter =>
  interpreterOn(async () => {
    const { env, InferenceSession, Tensor } = await import('onnxruntime-web');
    env.wasm.numThreads = 1;
    return { session: await InferenceSession.create(await readFile(weights)), Tensor };
  });

/** The interpreter for the `guide` command, tests and benchmarks. */
export const interpreter: Interpreter = interpreterAt(new URL('../model/interpreter.onnx', import.meta.url));
