import type { SentSetup, SetupIdRequest } from '@phone-guide/protocol';
import { and, eq, sql } from 'drizzle-orm';
import { setups } from '../database/schema.ts';
import type { Queries } from '../database/types.ts';

/** Keeps what the learner's phone says about a setup of its own, if it says anything. */
export async function noteOutcome(db: Queries, learnerPhone: string, { id, outcome }: SetupIdRequest): Promise<void> {
  if (!outcome) return;
  await db
    .update(setups)
    .set({ counts: sql`${setups.counts} || jsonb_build_object('outcome', ${outcome}::text)` })
    .where(and(eq(setups.id, id), eq(setups.learnerPhone, learnerPhone)));
}

/** An app that confirms with no outcome is from before medicines and people, and has dropped them. */
export function progressOf(
  { outcome, ...counts }: (typeof setups.$inferSelect)['counts'],
  status: SentSetup['status'],
): Pick<SentSetup, 'counts' | 'outcome'> {
  const told = outcome ?? (counts.medicines || counts.people ? 'olderApp' : undefined);
  return status === 'applied' && told ? { counts, outcome: told } : { counts };
}
