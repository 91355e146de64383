import { keep } from '../keeping/index.ts';
import type { Job, Write } from '../machine/events.ts';
import type { Memory } from '../ports.ts';
import { consult } from './consult.ts';
import type { Errand } from './errand.ts';
import { interpret } from './interpret.ts';

function save(memory: Memory, write: Write): Promise<void> {
  switch (write.kind) {
    case 'route':
      return memory.saveRoute(write.route);
    case 'noRoute':
      return memory.dropRoute(write.key);
    case 'person':
      return memory.savePerson(write.relation, write.name);
    case 'skill':
      return memory.saveSkill(write.skill);
    case 'summary':
      return memory.saveSummary(write.summary);
    case 'reminder':
      return memory.saveReminder(write.reminder, write.id);
  }
}

/** Null if the port failed. */
async function orNull<T>(call: () => Promise<T>): Promise<T | null> {
  try {
    return await call();
  } catch {
    return null;
  }
}

/** Says whether it was saved. */
export const store = async (memory: Memory, write: Write): Promise<boolean> =>
  (await orNull(() => save(memory, write))) !== null;

/** Does a job, and sends the event that it ends in. */
export async function run(errand: Errand, job: Job): Promise<void> {
  const { ports, track } = errand;
  switch (job.kind) {
    case 'timer':
      return errand.after(job.milliseconds, () => errand.finish(job.event));
    case 'interpret':
      return interpret(errand, job);
    case 'advise':
    case 'explain':
      return consult(errand, job);
    case 'listApps': {
      const apps = await track(orNull(() => ports.device.installedApps()));
      if (apps) errand.send({ type: 'appsListed', apps });
      return job.next && errand.finish(apps ? job.next : { type: 'fault' });
    }
    case 'recall':
      return errand.finish({ type: 'recalled', known: await track(orNull(() => ports.memory.recall())) });
    case 'keep':
      return errand.finish({ type: 'kept', kept: await track(orNull(() => keep(job.command, ports, job.language))) });
    case 'saveOffer':
      return errand.finish({
        type: 'offerSaved',
        offers: job.offers,
        isSaved: await track(store(ports.memory, job.write)),
      });
  }
}
