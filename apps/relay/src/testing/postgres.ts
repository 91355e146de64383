import { execFileSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { chownSync, existsSync, globSync, mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { delimiter, join } from 'node:path';
import pg from 'pg';
import { freePort } from './ports.ts';

const NOBODY = 65_534;
/** PostgreSQL and PgBouncer refuse to run as root. */
export const SERVER_USER = process.getuid?.() === 0 ? { uid: NOBODY, gid: NOBODY } : undefined;

export interface PostgresServer {
  url: string;
  folder: string;
  /** Stops it with no checkpoint, as a crash would. */
  crash(): void;
  restart(): void;
  close(): Promise<void>;
}

function programFolder(): string {
  // Debian keeps the server's programs off PATH.
  const folders = [...(process.env.PATH ?? '').split(delimiter), ...globSync('/usr/lib/postgresql/*/bin')];
  const found = folders.find((folder) => existsSync(join(folder, 'initdb')));
  if (!found) throw new Error("PostgreSQL is not installed. Install Debian's or conda-forge's postgresql.");
  return found;
}

/** A throwaway server on loopback, with the settings of compose.yaml. */
export async function startPostgres(): Promise<PostgresServer> {
  const programs = programFolder();
  const folder = mkdtempSync(join(tmpdir(), 'phone-guide-postgres-'));
  const port = await freePort();
  if (SERVER_USER) chownSync(folder, SERVER_USER.uid, SERVER_USER.gid);
  const run = (program: string, ...args: string[]): void => {
    execFileSync(join(programs, program), ['-D', folder, ...args], { ...SERVER_USER, cwd: folder, stdio: 'pipe' });
  };
  const restart = (): void =>
    run('pg_ctl', 'start', '-l', 'server.log', '-o', `-h 127.0.0.1 -p ${port} -k ${folder} -c wal_recycle=off`);
  const crash = (): void => run('pg_ctl', 'stop', '-m', 'immediate');

  run('initdb', '--username=postgres', '--auth=trust', '--encoding=UTF8', '--no-locale', '--no-sync');
  restart();
  return {
    url: `postgres://postgres@127.0.0.1:${port}/postgres`,
    folder,
    crash,
    restart,
    async close() {
      if (existsSync(join(folder, 'postmaster.pid'))) crash();
      rmSync(folder, { recursive: true });
    },
  };
}

/** Makes an empty database on a PostgreSQL server, and gives its address. */
export async function createDatabase(serverUrl: string): Promise<string> {
  const name = `relay_${randomUUID().replaceAll('-', '')}`;
  const client = new pg.Client(serverUrl);
  await client.connect();
  await client.query(`create database ${name}`);
  await client.end();
  return new URL(`/${name}`, serverUrl).href;
}
