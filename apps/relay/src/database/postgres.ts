import { drizzle } from 'drizzle-orm/node-postgres';
import { migrate } from 'drizzle-orm/node-postgres/migrator';
import pg from 'pg';
import { RelayError, rootCause, StartError } from '../errors.ts';
import { shared } from './batch.ts';
import { erase, personalTables } from './erase.ts';
import type { Database, Queries } from './types.ts';

const CONNECT_TIMEOUT_MS = 3000;
const QUERY_TIMEOUT_MS = 5000;
const WRITE_CHECK_INTERVAL_MS = 5000;
/** A table is locked while it is erased, and one of this size for about a second. */
const MAX_ERASED_BYTES = 100 * 1024 * 1024;

// A lost connection also fails the query that was using it, which is where it is reported.
const ignore = (): void => {};

/** A pooler such as PgBouncer greets a client with a process id of its own making. */
async function isBehindPooler(client: pg.Client): Promise<boolean> {
  const { rows } = await client.query('select pg_backend_pid() as id');
  return rows[0].id !== (client as { processID?: number }).processID;
}

async function migrateAlone(connectionString: string, migrationsFolder: string): Promise<{ isPooled: boolean }> {
  const client = new pg.Client({ connectionString, connectionTimeoutMillis: CONNECT_TIMEOUT_MS });
  client.on('error', ignore);
  try {
    await client.connect();
    // Copies that start together take turns. Drizzle's commit ends this transaction, and the lock with it.
    await client.query(`begin; select pg_advisory_xact_lock(hashtext('phone-guide migrations'))`);
    await migrate(drizzle(client), { migrationsFolder });
    return { isPooled: await isBehindPooler(client) };
  } catch (error) {
    const { message, code } = rootCause(error);
    throw new StartError(`The database at DATABASE_URL cannot be used: ${message || code}`);
  } finally {
    await client.end();
  }
}

/** Drizzle's own pooled transaction leaks its connection when BEGIN fails, and reuses it when ROLLBACK does. */
async function transact<T>(pool: pg.Pool, work: (tx: Queries) => Promise<T>): Promise<T> {
  const client = await pool.connect();
  try {
    const result = await drizzle(client).transaction(async (tx) => {
      // Frees the locks of a copy whose machine vanished. PgBouncer refuses this as a setting of the connection.
      await tx.execute(`set local idle_in_transaction_session_timeout = ${2 * QUERY_TIMEOUT_MS}`);
      return work(tx);
    });
    client.release();
    return result;
  } catch (error) {
    client.release(!(error instanceof RelayError));
    throw error;
  }
}

/** A full disk or a read-only standby still answers queries, so now and then the check makes a new file. */
function createCheck(pool: pg.Pool): Database['check'] {
  let wroteAt = 0;
  return shared(async () => {
    const shouldWrite = Math.abs(Date.now() - wroteAt) > WRITE_CHECK_INTERVAL_MS;
    await pool.query(shouldWrite ? 'create temporary table ready on commit drop as select 1' : 'select 1');
    if (shouldWrite) wroteAt = Date.now();
  });
}

async function eraseSmallTables(db: Queries): Promise<void> {
  const tables = await personalTables(db);
  const small = tables.filter(({ bytes }) => bytes <= MAX_ERASED_BYTES);
  await erase(db, small);
  if (small.length < tables.length)
    throw new RelayError('too_large', { reason: 'a table is too large to erase deleted data from: use pg_repack' });
}

export async function openPostgres(connectionString: string, max: number, migrationsFolder: string): Promise<Database> {
  const { isPooled } = await migrateAlone(connectionString, migrationsFolder);
  const pool = new pg.Pool({
    connectionString,
    max,
    keepAlive: true,
    connectionTimeoutMillis: CONNECT_TIMEOUT_MS,
    query_timeout: QUERY_TIMEOUT_MS,
  });
  pool.on('error', ignore).on('connect', (client) => client.on('error', ignore));
  const db = drizzle(pool);
  return {
    db,
    nameOf: (statement) => (isPooled ? '' : statement),
    transaction: (work) => transact(pool, work),
    check: createCheck(pool),
    tidy: () => eraseSmallTables(db),
    close: () => pool.end(),
  };
}
