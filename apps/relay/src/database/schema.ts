import type { SentSetup, SetupOutcome, SetupStatus } from '@phone-guide/protocol';
import { index, integer, jsonb, pgTable, primaryKey, text, timestamp, uuid } from 'drizzle-orm/pg-core';

const ZONED = { withTimezone: true } as const;

export const accounts = pgTable('accounts', {
  phone: text('phone').primaryKey(),
  profileId: uuid('profile_id').notNull().defaultRandom(),
  createdAt: timestamp('created_at', ZONED).notNull().defaultNow(),
});

export const tokens = pgTable(
  'tokens',
  {
    hash: text('hash').primaryKey(),
    phone: text('phone')
      .notNull()
      .references(() => accounts.phone, { onDelete: 'cascade' }),
    expiresAt: timestamp('expires_at', ZONED).notNull(),
  },
  (table) => [index().on(table.phone), index().on(table.expiresAt)],
);

export const codes = pgTable(
  'codes',
  {
    id: uuid('id').primaryKey().defaultRandom(),
    phone: text('phone').notNull(),
    hash: text('hash').notNull(),
    tries: integer('tries').notNull().default(0),
    expiresAt: timestamp('expires_at', ZONED).notNull(),
  },
  (table) => [index().on(table.phone)],
);

/** What each limit has counted in its current window. A key holds no number or address, only a keyed hash. */
export const counters = pgTable('counters', {
  key: text('key').primaryKey(),
  count: integer('count').notNull(),
  resetsAt: timestamp('resets_at', ZONED).notNull(),
});

export const setups = pgTable(
  'setups',
  {
    id: uuid('id').primaryKey(),
    helperPhone: text('helper_phone')
      .notNull()
      .references(() => accounts.phone, { onDelete: 'cascade' }),
    learnerPhone: text('learner_phone').notNull(),
    /** JSON, erased once the setup is answered or expired. It is text because jsonb refuses \u0000. */
    content: text('content'),
    /** Tells a retry from another setup with the same id, even after the content is gone. */
    fingerprint: text('fingerprint').notNull(),
    /** What outlives the content: how much was sent, and how much of it the phone says is in use. */
    counts: jsonb('counts').$type<SentSetup['counts'] & { outcome?: SetupOutcome }>().notNull(),
    status: text('status').$type<SetupStatus>().notNull().default('pending'),
    createdAt: timestamp('created_at', ZONED).notNull(),
    expiresAt: timestamp('expires_at', ZONED).notNull(),
  },
  (table) => [
    index().on(table.helperPhone, table.createdAt),
    index().on(table.learnerPhone),
    index().on(table.status, table.expiresAt),
  ],
);

export const blocks = pgTable(
  'blocks',
  {
    learnerPhone: text('learner_phone')
      .notNull()
      .references(() => accounts.phone, { onDelete: 'cascade' }),
    /** Not a reference: a block outlives its sender's account, or deleting that would lift it. */
    helperPhone: text('helper_phone').notNull(),
  },
  (table) => [primaryKey({ columns: [table.learnerPhone, table.helperPhone] })],
);
