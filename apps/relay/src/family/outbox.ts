import { countsOf, SETUP_LIFETIME_DAYS, type SentSetup, type SetupContent } from '@phone-guide/protocol';
import { and, desc, eq, getTableColumns, sql } from 'drizzle-orm';
import { setups } from '../database/schema.ts';
import type { Queries } from '../database/types.ts';
import { RelayError } from '../errors.ts';
import { createLimiter, type Spend } from '../limiter.ts';
import type { Services } from '../services.ts';
import { DAY_MS, fromNow } from '../time.ts';
import { contentBytes, isWaiting } from './inbox-page.ts';
import { progressOf } from './outcome.ts';

const SETUPS_PER_SENDER_DAY = 20;
const MAX_WAITING_FOR_ONE_LEARNER = 5;
/** Bounds the disk that one sender can take. */
const MAX_WAITING_BYTES = 16 * 1024 * 1024;
const MAX_LISTED_SETUPS = 200;

const { content: _content, ...SUMMARY } = getTableColumns(setups);
type Summary = Omit<typeof setups.$inferSelect, 'content'>;

function sentSetupOf({ id, learnerPhone, status, counts, createdAt, expiresAt }: Summary): SentSetup {
  return {
    id,
    learnerPhone,
    ...progressOf(counts, status),
    status: status === 'pending' && expiresAt <= new Date() ? 'expired' : status,
    createdAt: createdAt.toISOString(),
    expiresAt: expiresAt.toISOString(),
  };
}

/** The setup that this request already made, if it is a retry. */
async function findEarlier(db: Queries, { id, fingerprint }: Summary): Promise<Summary | undefined> {
  const [earlier] = await db.select(SUMMARY).from(setups).where(eq(setups.id, id));
  if (earlier && earlier.fingerprint !== fingerprint) throw new RelayError('conflict');
  return earlier;
}

/** Every limit is the sender's own, so that strangers cannot shut a learner's family out. */
async function checkLimits(
  tx: Queries,
  spend: Spend,
  { helperPhone, learnerPhone }: Summary,
  content: string,
): Promise<void> {
  const waiting = await tx
    .select({ to: setups.learnerPhone, bytes: contentBytes })
    .from(setups)
    .where(and(eq(setups.helperPhone, helperPhone), isWaiting()));
  const toLearner = waiting.filter(({ to }) => to === learnerPhone).length;
  const allBytes = waiting.reduce((sum, { bytes }) => sum + bytes, Buffer.byteLength(content));
  if (toLearner >= MAX_WAITING_FOR_ONE_LEARNER || allBytes > MAX_WAITING_BYTES) throw new RelayError('too_many_setups');
  await spend([
    {
      name: 'setups-day',
      subject: helperPhone,
      max: SETUPS_PER_SENDER_DAY,
      windowMs: DAY_MS,
      refusal: 'too_many_setups',
    },
  ]);
}

/** Gives the earlier setup when this is a retry. */
async function store(tx: Queries, spend: Spend, setup: Summary, content: string): Promise<Summary> {
  // A sender's requests take turns, even across copies of the relay, so that a retry is seen before it is counted.
  await tx.execute(sql`select pg_advisory_xact_lock(hashtextextended(${setup.helperPhone}, 0))`);
  const earlier = await findEarlier(tx, setup);
  if (earlier) return earlier;
  await checkLimits(tx, spend, setup, content);
  // Counting has told this transaction not to wait for the disk, but a setup must.
  await tx.execute(sql`set local synchronous_commit to default`);
  const added = await tx
    .insert(setups)
    .values({ ...setup, content })
    .onConflictDoNothing()
    .returning({ id: setups.id });
  if (added.length === 0) throw new RelayError('conflict');
  return setup;
}

/** It never looks at the learner's account, so its answer cannot tell whether there is one. */
export async function sendSetup(
  { database, digest }: Services,
  helperPhone: string,
  { id, learnerPhone, ...content }: SetupContent & { id: string; learnerPhone: string },
): Promise<SentSetup> {
  if (learnerPhone === helperPhone) throw new RelayError('own_number');
  const json = JSON.stringify(content);
  const setup: Summary = {
    id: id.toLowerCase(),
    helperPhone,
    learnerPhone,
    fingerprint: digest(`setup ${helperPhone} ${learnerPhone} ${json}`),
    counts: countsOf(content),
    status: 'pending',
    createdAt: new Date(),
    expiresAt: fromNow(SETUP_LIFETIME_DAYS * DAY_MS),
  };
  const stored = await database.transaction((tx) =>
    store(tx, createLimiter({ db: tx, nameOf: database.nameOf }, digest), setup, json),
  );
  return sentSetupOf(stored);
}

export async function listSent(db: Queries, helperPhone: string): Promise<SentSetup[]> {
  const sent = await db
    .select(SUMMARY)
    .from(setups)
    .where(eq(setups.helperPhone, helperPhone))
    .orderBy(desc(setups.createdAt))
    .limit(MAX_LISTED_SETUPS);
  return sent.map(sentSetupOf);
}
