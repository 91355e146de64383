import { action, observable } from 'mobx';

/** Most requests are understood at once, and a notice must not flash for those. */
const NOTICEABLE_MS = 700;

const slowWaits = observable.set<Promise<unknown>>([], { deep: false });

/** Observable. A request is waiting for the interpreter to load, or for the cloud. */
export const isUnderstandingSlow = (): boolean => slowWaits.size > 0;

export function watched<Result>(wait: Promise<Result>): Promise<Result> {
  const timer = setTimeout(
    action(() => slowWaits.add(wait)),
    NOTICEABLE_MS,
  );
  return wait.finally(
    action(() => {
      clearTimeout(timer);
      slowWaits.delete(wait);
    }),
  );
}
