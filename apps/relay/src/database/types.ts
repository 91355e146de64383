import type { PgDatabase, PgQueryResultHKT } from 'drizzle-orm/pg-core';

export type Queries = PgDatabase<PgQueryResultHKT>;

export interface Connection {
  db: Queries;
  /** The name to prepare a statement under. It is empty behind a pooler, where the server's session keeps changing. */
  nameOf(statement: string): string;
}

export interface Database extends Connection {
  /** `work` must use only the `Queries` that it is given: the embedded database has a single connection. */
  transaction<T>(work: (tx: Queries) => Promise<T>): Promise<T>;
  /** Rejects when the database cannot store anything. */
  check(): Promise<void>;
  /** Call it after deleting a person's data. A database without it erases that from the disk at its next `tidy`. */
  eraseDeleted?(): Promise<void>;
  /** Upkeep, every few minutes. It erases deleted data from the disk. */
  tidy(): Promise<void>;
  close(): Promise<void>;
}
