import type { InboxReply, SetupContent } from '@phone-guide/protocol';
import { and, desc, eq, gt, inArray, notInArray, type SQL, sql } from 'drizzle-orm';
import { blocks, setups } from '../database/schema.ts';
import type { Queries } from '../database/types.ts';

const MAX_PAGE_SETUPS = 20;
/** A setup that is larger by itself gets a page of its own. */
const MAX_PAGE_BYTES = 1024 * 1024;

export const contentBytes = sql`octet_length(${setups.content})`.mapWith(Number);
export const isWaiting = (): SQL | undefined => and(eq(setups.status, 'pending'), gt(setups.expiresAt, new Date()));

/** Senders whose setup the learner once confirmed come first. The others take turns, so that none can bury another. */
function queueOf(db: Queries, learnerPhone: string, from: number): Promise<{ id: string; bytes: number }[]> {
  const toLearner = eq(setups.learnerPhone, learnerPhone);
  const blocked = db.select({ phone: blocks.helperPhone }).from(blocks).where(eq(blocks.learnerPhone, learnerPhone));
  const known = db
    .select({ phone: setups.helperPhone })
    .from(setups)
    .where(and(toLearner, eq(setups.status, 'applied')));
  const turn = sql`row_number() over (partition by ${setups.helperPhone} order by ${setups.createdAt}, ${setups.id})`;
  return db
    .select({ id: setups.id, bytes: contentBytes })
    .from(setups)
    .where(and(toLearner, isWaiting(), notInArray(setups.helperPhone, blocked)))
    .orderBy(desc(inArray(setups.helperPhone, known)), turn, contentBytes, setups.id)
    .offset(from)
    .limit(MAX_PAGE_SETUPS + 1);
}

/**
 * Reading changes nothing, so a phone that dies before it confirms gets the same setups again.
 * `reserve` is told the page's size before any of it is loaded.
 */
export async function readInbox(
  db: Queries,
  learnerPhone: string,
  from: number,
  reserve: (bytes: number) => void,
): Promise<InboxReply> {
  const queue = await queueOf(db, learnerPhone, from);
  const ids: string[] = [];
  let pageBytes = 0;
  for (const { id, bytes } of queue.slice(0, MAX_PAGE_SETUPS)) {
    if (ids.length > 0 && pageBytes + bytes > MAX_PAGE_BYTES) break;
    ids.push(id);
    pageBytes += bytes;
  }
  reserve(pageBytes);
  const waiting = await db
    .select()
    .from(setups)
    .where(and(inArray(setups.id, ids), isWaiting()))
    .orderBy(setups.createdAt);
  const blocked = await db.select().from(blocks).where(eq(blocks.learnerPhone, learnerPhone));
  return {
    setups: waiting.map(({ id, helperPhone, createdAt, content }) => ({
      ...(JSON.parse(content as string) as SetupContent),
      id,
      helperPhone,
      createdAt: createdAt.toISOString(),
    })),
    blocked: blocked.map(({ helperPhone }) => helperPhone),
    next: queue.length > ids.length ? from + ids.length : undefined,
  };
}
