import type { Interpreter } from '@phone-guide/guide';
import type { Runtime } from '@phone-guide/interpreter';
import weights from '@phone-guide/interpreter/interpreter.onnx';
import { Asset } from 'expo-asset';
import { NativeModules } from 'react-native';

async function open(): Promise<Runtime> {
  // Without its native half the library throws as it is imported, and Metro ends the app for that.
  if (!('OrtApi' in globalThis) && !NativeModules.Onnxruntime?.install()) throw new Error('ONNX Runtime is missing');
  const { InferenceSession, Tensor } = await import('onnxruntime-react-native');
  // Native code copies the weights from the APK to the cache, so they never pass through JavaScript.
  const { localUri } = await Asset.fromModule(weights).downloadAsync();
  if (!localUri) throw new Error("The interpreter's weights are missing");
  return { session: await InferenceSession.create(localUri, { intraOpNumThreads: 1 }), Tensor };
}

let loaded: Interpreter | undefined;

/** It needs no activity and no timer, so it also works when Android starts the app for its service alone. */
export const interpreter: Interpreter = async (words) => {
  const { interpreterOn } = await import('@phone-guide/interpreter');
  loaded ??= interpreterOn(open);
  return loaded(words);
};
