import type { PastStep, SessionSummary, Skill } from '@phone-guide/guide';
import type { Language, OwnReminder, SetupContent } from '@phone-guide/protocol';
import { integer, real, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import type { PackageChanges } from '../package-types.ts';

export { settings } from './device.ts';

// Calendar dates are YYYY-MM-DD. Moments are milliseconds since 1970.

export const reminders = sqliteTable('reminders', {
  id: text().primaryKey(),
  kind: text().$type<OwnReminder['kind']>().notNull(),
  label: text().notNull(),
  amount: real(),
  dueDate: text().notNull(),
  leadDays: integer().notNull(),
  source: text({ enum: ['guided', 'manual', 'family'] }).notNull(),
  senderPhone: text(),
  /** From a sender who is not trusted: listed, but never notified, spoken or guided. */
  silent: integer({ mode: 'boolean' }).notNull(),
  notified: integer({ mode: 'boolean' }).notNull(),
  /** HH:MM. Null for the usual hour. */
  time: text(),
  number: text(),
  everyDays: integer(),
  /** The day of the month that a bill returns to, while a short month has pushed it earlier. */
  dueDay: integer(),
});

export const medicines = sqliteTable('medicines', {
  id: text().primaryKey(),
  name: text().notNull(),
  times: text({ mode: 'json' }).$type<string[]>().notNull(),
  /** When each recent dose was marked as taken, by its `YYYY-MM-DD HH:MM`. */
  taken: text({ mode: 'json' }).$type<Record<string, number>>().notNull(),
  senderPhone: text(),
});

/** People whom a helper sent. */
export const relatives = sqliteTable('relatives', {
  id: text().primaryKey(),
  relation: text().notNull(),
  name: text().notNull(),
  phone: text().notNull(),
  senderPhone: text().notNull(),
  addedAt: integer().notNull(),
});

export const lists = sqliteTable('lists', {
  id: text().primaryKey(),
  title: text().notNull(),
  updatedAt: integer().notNull(),
});

export const listItems = sqliteTable('list_items', {
  id: text().primaryKey(),
  listId: text().notNull(),
  text: text().notNull(),
  done: integer({ mode: 'boolean' }).notNull(),
  position: integer().notNull(),
});

export const notes = sqliteTable('notes', {
  id: text().primaryKey(),
  title: text().notNull(),
  body: text().notNull(),
  keywords: text({ mode: 'json' }).$type<string[]>().notNull(),
  senderPhone: text(),
  updatedAt: integer().notNull(),
});

/** Everything about an entry, its label and date too, is inside the ciphertext. */
export const vaultEntries = sqliteTable('vault_entries', {
  id: text().primaryKey(),
  ciphertext: text().notNull(),
});

/** At most one row: the key of the entries, itself encrypted by the Keystore or the passphrase. */
export const vaultKeys = sqliteTable('vault_keys', {
  id: text().primaryKey(),
  wrapped: text().notNull(),
});

export const summaries = sqliteTable('summaries', {
  id: text().primaryKey(),
  goal: text().notNull(),
  language: text().$type<Language>().notNull(),
  outcome: text().$type<SessionSummary['outcome']>().notNull(),
  steps: integer().notNull(),
  startedAt: integer({ mode: 'timestamp_ms' }).notNull(),
  endedAt: integer({ mode: 'timestamp_ms' }).notNull(),
});

/** The id of a route or a skill is its task's key. */
export const routes = sqliteTable('routes', {
  id: text().primaryKey(),
  goal: text().notNull(),
  steps: text({ mode: 'json' }).$type<PastStep[]>().notNull(),
});

export const skills = sqliteTable('skills', {
  id: text().primaryKey(),
  goal: text().notNull(),
  successes: integer().notNull(),
  help: text().$type<Skill['help']>().notNull(),
});

/** The id is the relation, such as `daughter`. */
export const people = sqliteTable('people', {
  id: text().primaryKey(),
  name: text().notNull(),
});

/** The id is the sender's number. A sender with no row is a stranger. */
export const senders = sqliteTable('senders', {
  id: text().primaryKey(),
  standing: text({ enum: ['trusted', 'blocked'] }).notNull(),
  name: text(),
  decidedAt: integer().notNull(),
});

export const familyPackages = sqliteTable('family_packages', {
  id: text().primaryKey(),
  senderPhone: text().notNull(),
  /** `partial` is a stranger's: language, speed and silent reminders are in, and the rest waits for trust. */
  status: text({ enum: ['waiting', 'partial', 'applied', 'undone'] }).notNull(),
  content: text({ mode: 'json' }).$type<SetupContent>().notNull(),
  changes: text({ mode: 'json' }).$type<PackageChanges>(),
  sentAt: integer().notNull(),
  /** The names of what was not added, because the learner's own stays. */
  spared: text({ mode: 'json' }).$type<string[]>(),
});

export const homeTasks = sqliteTable('home_tasks', {
  id: text().primaryKey(),
  goal: text().notNull(),
  senderPhone: text().notNull(),
  addedAt: integer().notNull(),
});
