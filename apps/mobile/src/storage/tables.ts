import type { Database } from './database.ts';
import * as schema from './schema/profile.ts';
import { Table } from './table.ts';

export type SettingRow = typeof schema.settings.$inferSelect;
export type Reminder = typeof schema.reminders.$inferSelect;
export type Medicine = typeof schema.medicines.$inferSelect;
export type Relative = typeof schema.relatives.$inferSelect;
export type DiaryList = typeof schema.lists.$inferSelect;
export type ListItem = typeof schema.listItems.$inferSelect;
export type Note = typeof schema.notes.$inferSelect;
export type SealedEntry = typeof schema.vaultEntries.$inferSelect;
export type Summary = typeof schema.summaries.$inferSelect;
export type Sender = typeof schema.senders.$inferSelect;
export type ReceivedPackage = typeof schema.familyPackages.$inferSelect;
export type HomeTask = typeof schema.homeTasks.$inferSelect;

/** Every table of a profile. Loading and wiping go through all of them. */
export class Tables {
  readonly settings = new Table(schema.settings);
  readonly reminders = new Table(schema.reminders);
  readonly medicines = new Table(schema.medicines);
  readonly relatives = new Table(schema.relatives);
  readonly lists = new Table(schema.lists);
  readonly items = new Table(schema.listItems);
  readonly notes = new Table(schema.notes);
  readonly vaultEntries = new Table(schema.vaultEntries);
  readonly vaultKeys = new Table(schema.vaultKeys);
  readonly summaries = new Table(schema.summaries);
  readonly routes = new Table(schema.routes);
  readonly skills = new Table(schema.skills);
  readonly people = new Table(schema.people);
  readonly senders = new Table(schema.senders);
  readonly packages = new Table(schema.familyPackages);
  readonly tasks = new Table(schema.homeTasks);
}

/** What each store of a profile is built from. */
export interface StoreContext {
  tables: Tables;
  write: Database['write'];
  newId(): string;
}
