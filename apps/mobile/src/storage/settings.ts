import { deliverySchema, languageSchema, setupContentSchema, setupOutcomeSchema } from '@phone-guide/protocol';
import { computed, type IComputedValue } from 'mobx';
import { z } from 'zod';
import type { Database } from './database.ts';
import type { Table } from './table.ts';
import type { SettingRow } from './tables.ts';

// A setting that is missing or unreadable takes its default.

export const deviceSettingsSchema = z.object({
  /** Null until it is chosen on Welcome. */
  language: languageSchema.nullable().catch(null),
  /** The set-up steps that are finished or were skipped. */
  setupDone: z.array(z.string()).catch([]),
  /** A sign-in that waits for its code. A small phone may close the app while the learner reads the SMS. */
  codeSent: z.object({ phone: z.string(), delivery: deliverySchema, expiresAt: z.number() }).nullable().catch(null),
  /** Who is signed in. */
  profile: z.object({ id: z.string(), phone: z.string() }).nullable().catch(null),
  /** Deletions that the relay has not confirmed yet. */
  pendingDeletions: z.array(z.object({ id: z.string(), phone: z.string(), askedAt: z.number().optional() })).catch([]),
});
export type DeviceSettings = z.infer<typeof deviceSettingsSchema>;

export const profileSettingsSchema = z.object({
  language: languageSchema.catch('hi'),
  voiceRate: setupContentSchema.shape.voiceRate.unwrap().catch(1),
  scamWarnings: z.boolean().catch(true),
  keepHistory: z.boolean().catch(true),
  offerLessHelp: z.boolean().catch(true),
  /** The learner agreed to notifications for reminders. */
  notifyReminders: z.boolean().catch(false),
  /** The talk chip stays on screen between tasks. */
  keepChip: z.boolean().catch(false),
  /** Family setups have been fetched at least once, so a stranger's no longer applies by itself. */
  inboxSeen: z.boolean().catch(false),
  /** What the relay has been told, by setup id or by sender's number. */
  relayKnows: z
    .record(z.string(), z.enum(['confirmSetup', 'declineSetup', 'block', ...setupOutcomeSchema.options]))
    .catch({}),
  /** Setups that had text taken out by the scam check. */
  suspectSetups: z.array(z.string()).catch([]),
});
export type ProfileSettings = z.infer<typeof profileSettingsSchema>;

export const settingRowsOf = (values: object): SettingRow[] =>
  Object.entries(values).flatMap(([id, value]) => (value === undefined ? [] : [{ id, value }]));

export class SettingsStore<Values extends object> {
  private readonly table: Table<SettingRow>;
  private readonly write: Database['write'];
  private readonly parsed: IComputedValue<Values>;

  constructor(schema: z.ZodType<Values>, table: Table<SettingRow>, write: Database['write']) {
    this.table = table;
    this.write = write;
    this.parsed = computed(() => schema.parse(Object.fromEntries(table.rows.map(({ id, value }) => [id, value]))));
  }

  get values(): Values {
    return this.parsed.get();
  }

  /** False while the setting has only its default. */
  has(name: keyof Values & string): boolean {
    return this.table.get(name) !== undefined;
  }

  update(changes: Partial<Values>): Promise<void> {
    return this.write((transaction) => this.table.put(transaction, settingRowsOf(changes)));
  }
}
