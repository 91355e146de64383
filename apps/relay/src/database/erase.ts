import { getTableName, sql } from 'drizzle-orm';
import { accounts, blocks, codes, setups, tokens } from './schema.ts';
import type { Queries } from './types.ts';

/** The tables that hold a number or a setup. The planner's samples of them may date from the first release. */
const TABLES = [...[accounts, blocks, codes, setups, tokens].map(getTableName), 'pg_statistic'];

export interface StoredTable {
  name: string;
  bytes: number;
}

export function personalTables(db: Queries): Promise<StoredTable[]> {
  return db
    .select({ name: sql<string>`name`, bytes: sql`pg_total_relation_size(name)`.mapWith(Number) })
    .from(sql`unnest(array[${sql.join(TABLES, sql`, `)}]::text[]) as name`);
}

/**
 * PostgreSQL only marks a row as deleted, and its log keeps another copy. This writes the live rows to new files and
 * starts a new log, so that the files with the old bytes are removed. The log's are only if `wal_recycle` is off.
 */
export async function erase(db: Queries, tables: StoredTable[]): Promise<void> {
  // Waiting for a busy table would hold up every request behind it. The next round gets it.
  for (const { name } of tables) await db.execute(sql`vacuum (full, skip_locked) ${sql.identifier(name)}`);
  const superuser = await db
    .select({ name: sql`rolname` })
    .from(sql`pg_roles where rolname = current_user and rolsuper`);
  if (superuser.length === 0) return;
  await db.execute(sql`select pg_switch_wal()`);
  await db.execute(sql`checkpoint`);
}
