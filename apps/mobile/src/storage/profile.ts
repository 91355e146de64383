import type { Memory } from '@phone-guide/guide';
import type { Database } from './database.ts';
import { FamilyStore } from './family.ts';
import { HistoryStore } from './history.ts';
import { ListStore } from './lists.ts';
import { MedicineStore } from './medicines.ts';
import { memoryOf } from './memory.ts';
import { NoteStore } from './notes.ts';
import { ReminderStore } from './reminders.ts';
import { SealedVault } from './sealed-vault.ts';
import { type ProfileSettings, profileSettingsSchema, SettingsStore } from './settings.ts';
import type { Table } from './table.ts';
import { type StoreContext, Tables } from './tables.ts';

/** All that one learner keeps. Reads are immediate and observable; writes reject with a StorageError. */
export class Profile {
  readonly id: string;
  readonly settings: SettingsStore<ProfileSettings>;
  readonly reminders: ReminderStore;
  readonly medicines: MedicineStore;
  readonly lists: ListStore;
  readonly notes: NoteStore;
  readonly vault: SealedVault;
  readonly history: HistoryStore;
  readonly family: FamilyStore;
  readonly memory: Memory = memoryOf(this);
  private readonly database: Database;
  private readonly tables: Table<{ id: string }>[];

  constructor(id: string, database: Database, newId: () => string) {
    const context: StoreContext = { tables: new Tables(), write: (work) => database.write(work), newId };
    this.id = id;
    this.database = database;
    this.tables = Object.values(context.tables);
    this.settings = new SettingsStore(profileSettingsSchema, context.tables.settings, context.write);
    this.reminders = new ReminderStore(context);
    this.medicines = new MedicineStore(context);
    this.lists = new ListStore(context);
    this.notes = new NoteStore(context);
    this.vault = new SealedVault(context);
    this.history = new HistoryStore(context);
    this.family = new FamilyStore(context);
  }

  async load(): Promise<void> {
    await Promise.all(this.tables.map((table) => table.load(this.database)));
  }

  /** Empties the file, and closes it so that a late write cannot put anything back. */
  async wipe(): Promise<void> {
    await this.database.wipe(async (transaction) => {
      for (const table of this.tables) await table.clear(transaction);
    });
  }

  close(): Promise<void> {
    return this.database.close();
  }
}
