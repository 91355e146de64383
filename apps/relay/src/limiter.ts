import type { ErrorCode } from '@phone-guide/protocol';
import { createCounters, type Window } from './database/counters.ts';
import type { Connection } from './database/types.ts';
import { RelayError } from './errors.ts';
import type { Digest } from './secret.ts';

export interface Limit {
  name: string;
  /** A number or a network. A limit without one is shared by everybody. */
  subject?: string;
  max: number;
  windowMs: number;
  refusal: ErrorCode;
  /** It counts, but never refuses, the first uses of another of the request's limits. */
  spares?: { limit: string; upTo: number };
}

/** A cap for a handful of people is not worth sharing out. */
const MIN_SHARE = 20;

export const shareOf = (cap: number, part: number): number => Math.max(Math.ceil(cap * part), MIN_SHARE);

/** Gives back what was spent, for work that was not done. */
type Refund = (kept?: Limit[]) => Promise<void>;

/** Counts one use against all the limits, or throws a refusal and counts against none. */
export type Spend = (limits: Limit[]) => Promise<Refund>;

/** The counts are in the database, so that they hold across copies of the relay and across restarts. */
export function createLimiter(connection: Connection, digest: Digest): Spend {
  const counters = createCounters(connection);
  const windowOf = ({ name, subject, windowMs }: Limit): Window => ({
    key: subject ? `${name}:${digest(subject)}` : name,
    windowMs,
  });

  return async (limits) => {
    const uses = await counters.add(limits.map(windowOf));
    const spent = uses.map((use, index) => ({ ...use, limit: limits[index] as Limit }));
    const refund: Refund = (kept = []) => counters.takeBack(spent.filter(({ limit }) => !kept.includes(limit)));
    const isSpared = ({ spares }: Limit): boolean =>
      spent.some(({ limit, count }) => limit.name === spares?.limit && count <= spares.upTo);

    const [longest] = spent
      .filter(({ count, limit }) => count > limit.max && !isSpared(limit))
      .sort((a, b) => +b.resetsAt - +a.resetsAt);
    if (!longest) return refund;
    await refund();
    const retryAfterSeconds = Math.max(1, Math.ceil((+longest.resetsAt - Date.now()) / 1000));
    throw new RelayError(longest.limit.refusal, { retryAfterSeconds, reason: longest.limit.name });
  };
}
