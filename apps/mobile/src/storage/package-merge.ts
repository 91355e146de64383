import { KIND_NAMES, personOf } from '@phone-guide/guide';
import type { Language, ReminderFields } from '@phone-guide/protocol';
import type { Transaction } from './database.ts';
import { labelKey } from './labels.ts';
import { sortedTimes } from './medicines.ts';
import { changesByRow, isUnchanged, nextTurn } from './package-history.ts';
import { PACKAGE_TABLES, type PackageChanges, type PackageTable } from './package-types.ts';
import { newReminder, revised } from './reminders.ts';
import { settingRowsOf } from './settings.ts';
import type { Table } from './table.ts';
import type { HomeTask, Medicine, Note, ReceivedPackage, Relative, Reminder, StoreContext } from './tables.ts';

type SentRow = { id: string; senderPhone: string | null };

interface Merged {
  rows: { id: string }[];
  spared: string[];
}

/** How the things of one table are told apart. A name alone never makes two of them the same. */
interface Sort<Row extends SentRow> {
  table: PackageTable;
  nameOf(row: Row): string;
  /** With the name, what makes two rows the very same thing. */
  detailOf(row: Row): string;
  update(old: Row, sent: Row): Row;
}

const replace = <Row extends SentRow>(old: Row, sent: Row): Row => ({ ...sent, id: old.id });

const REMINDERS: Sort<Reminder> = {
  table: 'reminders',
  nameOf: ({ label }) => label,
  detailOf: ({ dueDate }) => dueDate,
  update: (old, sent) => ({ ...revised(old, sent), silent: sent.silent }),
};
const NOTES: Sort<Note> = {
  table: 'notes',
  nameOf: ({ title }) => title,
  detailOf: ({ body }) => body,
  update: replace,
};
const TASKS: Sort<HomeTask> = { table: 'tasks', nameOf: ({ goal }) => goal, detailOf: () => '', update: (old) => old };
/** A second entry for a medicine that the learner has already could make them take it twice. */
const MEDICINES: Sort<Medicine> = {
  table: 'medicines',
  nameOf: ({ name }) => name,
  detailOf: () => '',
  update: (old, sent) => ({ ...replace(old, sent), taken: old.taken }),
};
const RELATIVES: Sort<Relative> = {
  table: 'relatives',
  nameOf: ({ name }) => name,
  detailOf: ({ relation }) => personOf(relation)?.relation ?? relation,
  update: (old, sent) => ({ ...replace(old, sent), addedAt: old.addedAt }),
};

/**
 * Each thing that was sent updates one that the same helper sent before and the learner has not touched, or is added.
 * It is spared only if the learner has that very thing already, or has changed it since it was first sent.
 */
function merge<Row extends SentRow>(
  { tables }: StoreContext,
  received: ReceivedPackage,
  sort: Sort<Row>,
  sent: Row[],
): Merged {
  const nameKey = (row: Row): string => labelKey(sort.nameOf(row));
  const thingKey = (row: Row): string => `${nameKey(row)}\n${sort.detailOf(row)}`;
  const history = changesByRow(tables.packages.rows, sort.table);
  const free = new Set(
    (tables[sort.table].rows as unknown as Row[])
      .filter(({ senderPhone }) => senderPhone === null || senderPhone === received.senderPhone)
      .map((row) => {
        const last = row.senderPhone === null ? undefined : history.get(row.id)?.at(-1);
        const asSent = last?.change.after as Row | undefined;
        const isTheirs = asSent !== undefined && isUnchanged(row, asSent);
        return { row, isTheirs, name: nameKey(row), things: [thingKey(row), asSent && thingKey(asSent)] };
      }),
  );
  type Known = typeof free extends Set<infer Item> ? Item : never;
  const claim = (fits: (known: Known) => boolean): Known | undefined => {
    const known = [...free].find(fits);
    if (known) free.delete(known);
    return known;
  };
  // A package that is completed after trust does not bring again what it brought before, even if that was deleted.
  const brought = (received.changes?.[sort.table] ?? []).map(({ after }) => after as Row);
  for (const { id } of brought) claim(({ row }) => row.id === id);
  const isNew = (row: Row): boolean => !brought.some((other) => thingKey(other) === thingKey(row));

  const exact = sent.filter(isNew).map((row) => {
    const key = thingKey(row);
    return { row, known: claim(({ things }) => things.includes(key)) };
  });
  const merged: Merged = { rows: [], spared: [] };
  for (const { row, known } of exact) {
    const key = nameKey(row);
    const old = known ?? claim(({ isTheirs, name }) => isTheirs && name === key);
    if (old && !old.isTheirs) merged.spared.push(sort.nameOf(row));
    else merged.rows.push(old ? sort.update(old.row, row) : row);
  }
  return merged;
}

/** A name that the helper's form suggested is in the helper's language. */
function inLanguage(reminder: ReminderFields, language: Language): ReminderFields {
  const names = KIND_NAMES[reminder.kind];
  return Object.values(names).includes(reminder.label) ? { ...reminder, label: names[language] } : reminder;
}

function mergedTables(
  context: StoreContext,
  received: ReceivedPackage,
  trusted: boolean,
): Partial<Record<PackageTable, Merged>> {
  const { senderPhone, content } = received;
  const { language, voiceRate } = content;
  const origin = (): { id: string; senderPhone: string } => ({ id: context.newId(), senderPhone });
  const now = Date.now();
  const reminders = content.reminders.map((draft) => ({
    ...newReminder(context.newId(), inLanguage(draft, language), 'family'),
    senderPhone,
    silent: !trusted,
  }));
  const forAll = {
    settings: { rows: received.status === 'partial' ? [] : settingRowsOf({ language, voiceRate }), spared: [] },
    reminders: merge(context, received, REMINDERS, reminders),
  };
  if (!trusted) return forAll;
  const notes = content.notes.map((note) => ({ ...note, ...origin(), updatedAt: now }));
  const tasks = content.tasks.map((goal, at) => ({ goal, ...origin(), addedAt: now + at }));
  const medicines = (content.medicines ?? []).map(({ name, times }) => ({
    name,
    times: sortedTimes(times),
    taken: {},
    ...origin(),
  }));
  const relatives = (content.people ?? []).map((person, at) => ({ ...person, ...origin(), addedAt: now + at }));
  return {
    ...forAll,
    notes: merge<Note>(context, received, NOTES, notes),
    tasks: merge(context, received, TASKS, tasks),
    medicines: merge<Medicine>(context, received, MEDICINES, medicines),
    relatives: merge(context, received, RELATIVES, relatives),
  };
}

/** Writes what the sender's standing allows, and gives all that the package has changed so far. */
export async function mergePackage(
  context: StoreContext,
  transaction: Transaction,
  received: ReceivedPackage,
  trusted: boolean,
): Promise<Pick<ReceivedPackage, 'changes' | 'spared'>> {
  const merged = mergedTables(context, received, trusted);
  const turn = nextTurn(context.tables.packages.rows);
  const changes: PackageChanges = { ...received.changes };
  for (const name of PACKAGE_TABLES) {
    const table: Table<{ id: string }> = context.tables[name];
    const rows = merged[name]?.rows ?? [];
    changes[name] = [
      ...(changes[name] ?? []),
      ...rows.map((after) => ({ before: table.get(after.id) ?? null, after, turn })),
    ];
    await table.put(transaction, rows);
  }
  return { changes, spared: Object.values(merged).flatMap(({ spared }) => spared) };
}
