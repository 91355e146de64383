import { type UnderstandReply, understandPromptOf } from '@phone-guide/protocol';
import type { SafeUtterance } from '../../privacy/index.ts';
import { checkGoal } from '../../scam/index.ts';
import { askToUnderstand, readAlone } from '../../understanding/index.ts';
import { SURE_TRICK_RISK } from '../conversation/danger.ts';
import type { Job } from '../machine/events.ts';
import type { Errand } from './errand.ts';

const CLOUD_PATIENCE_MS = 8000;
const SLOW_REQUEST_MS = 2500;

async function askCloud(errand: Errand, utterance: SafeUtterance, text: string): Promise<UnderstandReply | null> {
  const { cloud, device } = errand.ports;
  // Words that the phone's own rules raise an alarm on are not the cloud's to explain away.
  const mayAsk = device.status().online && cloud.isAvailable() && checkGoal(text).risk < SURE_TRICK_RISK;
  if (!mayAsk || errand.signal.aborted) return null;
  errand.send({ type: 'sent', text: understandPromptOf(utterance) });
  const tooLate = new Promise<null>((resolve) => errand.after(CLOUD_PATIENCE_MS, () => resolve(null)));
  return Promise.race([cloud.understand(utterance, errand.signal), tooLate]);
}

/** Every utterance goes through here, once. */
export async function interpret(errand: Errand, job: Extract<Job, { kind: 'interpret' }>): Promise<void> {
  const { device, interpreter, handOver } = errand.ports;
  const { text, isFromFamily } = job;
  if (!isFromFamily) errand.after(SLOW_REQUEST_MS, () => errand.send({ type: 'requestSlow' }));
  // A cry for help must be heard even if the apps cannot be listed.
  const apps = await errand.track(device.installedApps().catch(() => null));
  if (apps) errand.send({ type: 'appsListed', apps });
  const circumstances = { ...job.circumstances, apps: apps ?? [] };
  const own = await errand.track(readAlone(text, circumstances, interpreter));
  const request = await askToUnderstand(own, circumstances, (utterance) => askCloud(errand, utterance, text));
  if (errand.signal.aborted || handOver?.(request, { text, fromFamily: isFromFamily })) return errand.cancel();
  const needsApps = !apps && request.kind === 'goal';
  errand.finish(needsApps ? { type: 'fault' } : { type: 'understood', request, isFromFamily });
}
