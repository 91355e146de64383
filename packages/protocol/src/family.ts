import { z } from 'zod';
import { requiredText, withoutContact } from './fields.ts';
import { languageSchema } from './language.ts';
import { noteFieldsSchema } from './note.ts';
import { e164Schema, phoneSchema } from './phone.ts';
import { familyReminderSchema } from './reminder.ts';

export const MIN_VOICE_RATE = 0.7;
export const MAX_VOICE_RATE = 1.3;
export const MAX_SETUP_REMINDERS = 50;
export const MAX_SETUP_NOTES = 50;
export const MAX_SETUP_TASKS = 12;
export const MAX_TASK_CHARACTERS = 200;
export const SETUP_LIFETIME_DAYS = 30;

/** A goal offered on the learner's Home, such as "बेटी को फोटो भेजो". */
export const familyTaskSchema = withoutContact(requiredText(MAX_TASK_CHARACTERS));

export const setupContentSchema = z.object({
  language: languageSchema,
  voiceRate: z
    .number('out_of_range')
    .min(MIN_VOICE_RATE, 'out_of_range')
    .max(MAX_VOICE_RATE, 'out_of_range')
    .default(1),
  reminders: z.array(familyReminderSchema).max(MAX_SETUP_REMINDERS, 'too_many').default([]),
  notes: z.array(noteFieldsSchema).max(MAX_SETUP_NOTES, 'too_many').default([]),
  tasks: z.array(familyTaskSchema).max(MAX_SETUP_TASKS, 'too_many').default([]),
});
export type SetupContent = z.infer<typeof setupContentSchema>;

export const sendSetupRequestSchema = setupContentSchema.extend({
  /** Made by the sender, and kept for a retry. The same id with other content is a `conflict`. */
  id: z.uuid(),
  learnerPhone: phoneSchema,
});
export type SendSetupRequest = z.input<typeof sendSetupRequestSchema>;

/** A blocked sender is not told: their setup stays `pending` until it expires. */
export const setupStatusSchema = z.enum(['pending', 'applied', 'declined', 'expired']);
export type SetupStatus = z.infer<typeof setupStatusSchema>;

export const sentSetupSchema = z.object({
  id: z.uuid(),
  learnerPhone: e164Schema,
  status: setupStatusSchema,
  counts: z.object({ reminders: z.int(), notes: z.int(), tasks: z.int() }),
  createdAt: z.iso.datetime(),
  expiresAt: z.iso.datetime(),
});
export type SentSetup = z.infer<typeof sentSetupSchema>;

/** Newest first. */
export const sentSetupsReplySchema = z.object({ setups: z.array(sentSetupSchema) });
export type SentSetupsReply = z.infer<typeof sentSetupsReplySchema>;

export const receivedSetupSchema = setupContentSchema.extend({
  id: z.uuid(),
  helperPhone: e164Schema,
  createdAt: z.iso.datetime(),
});
export type ReceivedSetup = z.infer<typeof receivedSetupSchema>;

export const inboxQuerySchema = z.object({ from: z.coerce.number().int().min(0).default(0) });

/** Oldest first. A setup is listed until it is confirmed, declined or expired, or its sender is blocked. */
export const inboxReplySchema = z.object({
  setups: z.array(receivedSetupSchema),
  blocked: z.array(e164Schema),
  /** Given when more are waiting than fit one reply. Ask again with it as `from`. */
  next: z.int().optional(),
});
export type InboxReply = z.infer<typeof inboxReplySchema>;

export const setupIdRequestSchema = z.object({ id: z.uuid() });
export type SetupIdRequest = z.input<typeof setupIdRequestSchema>;

export const senderRequestSchema = z.object({ phone: phoneSchema });
export type SenderRequest = z.input<typeof senderRequestSchema>;
