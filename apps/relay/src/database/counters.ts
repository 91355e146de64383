import { sql } from 'drizzle-orm';
import { fromNow } from '../time.ts';
import { batched } from './batch.ts';
import { counters } from './schema.ts';
import type { Connection } from './types.ts';

export interface Window {
  key: string;
  /** It opens at the first use. */
  windowMs: number;
}

/** One use, and its place among the uses of its window. */
type Use = typeof counters.$inferSelect;

export interface Counters {
  /** Counts one use of each window, atomically, and answers in the same order. */
  add(windows: Window[]): Promise<Use[]>;
  /** A use whose window has closed since is left alone. */
  takeBack(uses: Use[]): Promise<void>;
}

/**
 * Every request queues for a daily cap's row, so these commits do not wait for the disk.
 * A crash of the database forgets the latest counting.
 */
const QUICK_COMMIT = sql`set_config('synchronous_commit', 'off', true)`;
const USES = sql`unnest(${sql.placeholder('keys')}::text[], ${sql.placeholder('resets')}::timestamptz[]) as uses(key, resets_at)`;

export function createCounters({ db, nameOf }: Connection): Counters {
  const isOver = sql`${counters.resetsAt} <= ${sql.placeholder('now')}::timestamptz`;
  const increment = db
    .insert(counters)
    // Rows are locked in key order, so that two statements cannot deadlock.
    .select(sql`select key, count(*), min(resets_at) from ${USES} group by key order by key`)
    .onConflictDoUpdate({
      target: counters.key,
      set: {
        count: sql`excluded.count + case when ${isOver} then 0 else ${counters.count} end`,
        resetsAt: sql`case when ${isOver} then excluded.resets_at else ${counters.resetsAt} end`,
      },
    })
    .returning({
      key: counters.key,
      count: counters.count,
      resetsAt: counters.resetsAt,
      commit: QUICK_COMMIT,
    })
    .prepare(nameOf('count_uses'));
  const decrement = db
    .update(counters)
    .set({ count: sql`${counters.count} - taken.uses` })
    .from(
      sql`(select key, uses from ${counters}
        join (select key, resets_at, count(*) as uses from ${USES} group by key, resets_at) as given using (key, resets_at)
        order by key for update of ${counters}) as taken`,
    )
    .where(sql`${counters.key} = taken.key`)
    .returning({ commit: QUICK_COMMIT })
    .prepare(nameOf('take_back_uses'));

  return {
    add: batched(async (requests: readonly Window[][]) => {
      const windows = requests.flat();
      const rows = await increment.execute({
        now: new Date().toISOString(),
        keys: windows.map(({ key }) => key),
        resets: windows.map(({ windowMs }) => fromNow(windowMs).toISOString()),
      });
      // Each row holds the count after the whole batch. Wind it back, then hand out the places in order.
      const totals = new Map<string, Use>(rows.map((row) => [row.key, row]));
      const totalOf = ({ key }: Window): Use => totals.get(key) as Use;
      for (const total of windows.map(totalOf)) total.count--;
      return requests.map((request) => request.map(totalOf).map((total) => ({ ...total, count: ++total.count })));
    }),
    takeBack: batched(async (requests: readonly Use[][]) => {
      const uses = requests.flat();
      await decrement.execute({
        keys: uses.map(({ key }) => key),
        resets: uses.map(({ resetsAt }) => resetsAt.toISOString()),
      });
      return requests.map(() => undefined);
    }),
  };
}
