import { compareStructural } from 'mobx';
import type { Transaction } from './database.ts';
import { PACKAGE_TABLES, type PackageTable, type RowChange } from './package-types.ts';
import { detailsOf } from './reminders.ts';
import { hasVoice } from './standing.ts';
import type { Table } from './table.ts';
import type { Medicine, ReceivedPackage, Reminder, Tables } from './tables.ts';

type Row = { id: string };

export interface PastChange {
  change: RowChange;
  by: ReceivedPackage;
}

/** Ringing, being trusted and a dose being taken are no edits. An empty column may be absent from an older change. */
const NO_EDITS = new Set(['notified', 'silent', 'taken']);

const contentOf = (row: Row | null | undefined): object =>
  Object.fromEntries(Object.entries(row ?? {}).filter(([name, value]) => value !== null && !NO_EDITS.has(name)));

export const isUnchanged = (row: Row | null | undefined, since: Row): boolean =>
  compareStructural(contentOf(row), contentOf(since));

/** What the packages in force have done to each row of a table, oldest first. */
export function changesByRow(packages: readonly ReceivedPackage[], name: PackageTable): Map<string, PastChange[]> {
  const past = packages
    .flatMap((by) => (by.changes?.[name] ?? []).map((change) => ({ change, by })))
    .sort((a, b) => (a.change.turn ?? 0) - (b.change.turn ?? 0) || a.by.sentAt - b.by.sentAt);
  const byRow = new Map<string, PastChange[]>();
  for (const one of past) byRow.set(one.change.after.id, [...(byRow.get(one.change.after.id) ?? []), one]);
  return byRow;
}

export const nextTurn = (packages: readonly ReceivedPackage[]): number =>
  packages
    .flatMap(({ changes }) => Object.values(changes ?? {}).flat())
    .reduce((highest, { turn = 0 }) => Math.max(highest, turn), 0) + 1;

const isFromBlocked = ({ senders }: Tables, row: Row & { senderPhone?: string | null }): boolean =>
  senders.get(row.senderPhone ?? '')?.standing === 'blocked';

/** An earlier row, with what is true of it today. */
function revived(tables: Tables, name: PackageTable, row: Row): Row {
  if (name === 'medicines') return { ...row, taken: tables.medicines.get(row.id)?.taken ?? {} } as Medicine;
  if (name !== 'reminders') return row;
  const reminder = row as Reminder;
  return {
    ...reminder,
    ...detailsOf(reminder),
    dueDay: reminder.dueDay ?? null,
    silent: !hasVoice(tables, reminder),
  } as Reminder;
}

/**
 * Takes packages back, in any order. A row that the learner has changed stays. One that a later package has changed
 * stays too, and that package takes over what would have been restored.
 */
export async function takeBack(
  tables: Tables,
  transaction: Transaction,
  isGoing: (received: ReceivedPackage) => boolean,
): Promise<void> {
  const packages = tables.packages.rows.map((received) => ({
    ...received,
    changes: JSON.parse(JSON.stringify(received.changes)),
  }));
  const touched = new Set<ReceivedPackage>();
  for (const name of PACKAGE_TABLES) {
    const table: Table<Row> = tables[name];
    for (const [id, past] of changesByRow(packages, name)) {
      let row = table.get(id) ?? null;
      let later: PastChange | undefined;
      for (const one of past.reverse()) {
        const { before, after } = one.change;
        if (!isGoing(one.by)) later = one;
        else if (!later && isUnchanged(row, after)) row = before;
        else if (later && isUnchanged(later.change.before, after)) {
          later.change.before = before;
          touched.add(later.by);
        }
      }
      if (row === (table.get(id) ?? null)) continue;
      // The first release could leave a row of an undone package as what a later one would restore.
      if (row && isFromBlocked(tables, row)) row = null;
      await (row ? table.put(transaction, [revived(tables, name, row)]) : table.remove(transaction, [id]));
    }
  }
  const gone = packages.filter(isGoing).map((received) => ({ ...received, status: 'undone' as const, changes: null }));
  await tables.packages.put(transaction, [...touched, ...gone]);
}
