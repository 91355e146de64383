import { and, eq, sql } from 'drizzle-orm';
import { blocks, setups } from '../database/schema.ts';
import type { Database, Queries } from '../database/types.ts';
import { RelayError } from '../errors.ts';

const MAX_BLOCKS = 1000;

/** Declining is final: a confirmation that arrives late does not overturn the learner's undo. */
export async function answerSetup(
  { db, eraseDeleted }: Database,
  learnerPhone: string,
  id: string,
  answer: 'applied' | 'declined',
): Promise<void> {
  const setup = and(eq(setups.id, id), eq(setups.learnerPhone, learnerPhone));
  const [before] = await db.select({ status: setups.status }).from(setups).where(setup);
  if (!before) throw new RelayError('not_found');
  await db
    .update(setups)
    .set({ content: null, status: sql`case when ${setups.status} = 'declined' then 'declined' else ${answer} end` })
    .where(setup);
  if (before.status === 'pending') await eraseDeleted?.();
}

export async function block(db: Queries, learnerPhone: string, helperPhone: string): Promise<void> {
  const blocked = await db.$count(blocks, eq(blocks.learnerPhone, learnerPhone));
  if (blocked >= MAX_BLOCKS) throw new RelayError('too_many_requests');
  await db.insert(blocks).values({ learnerPhone, helperPhone }).onConflictDoNothing();
}

export async function unblock(db: Queries, learnerPhone: string, helperPhone: string): Promise<void> {
  await db.delete(blocks).where(and(eq(blocks.learnerPhone, learnerPhone), eq(blocks.helperPhone, helperPhone)));
}
