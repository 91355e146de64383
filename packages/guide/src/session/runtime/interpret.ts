import { understand } from '../../understanding/index.ts';
import type { Job } from '../machine/events.ts';
import type { Errand } from './errand.ts';

/** Every utterance goes through here, once. */
export async function interpret(errand: Errand, job: Extract<Job, { kind: 'interpret' }>): Promise<void> {
  const { device, interpreter } = errand.ports;
  // A cry for help must be heard even if the apps cannot be listed.
  const apps = await errand.track(device.installedApps().catch(() => null));
  if (apps) errand.send({ type: 'appsListed', apps });
  const circumstances = { ...job.circumstances, apps: apps ?? [] };
  const request = await errand.track(understand(job.text, circumstances, interpreter));
  // The cloud's reading of a request that is not sure belongs here. Danger never waits for it.
  const needsApps = !apps && request.kind === 'goal';
  errand.finish(needsApps ? { type: 'fault' } : { type: 'understood', request, isFromFamily: job.isFromFamily });
}
