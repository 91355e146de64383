import { z } from 'zod';
import { requiredText, withoutContact } from './fields.ts';
import { languageSchema } from './language.ts';
import { noteFieldsSchema } from './note.ts';
import { e164Schema, phoneSchema } from './phone.ts';
import { familyReminderSchema, MAX_LABEL_CHARACTERS, medicineSchema } from './reminder.ts';

export const MIN_VOICE_RATE = 0.7;
export const MAX_VOICE_RATE = 1.3;
export const MAX_SETUP_REMINDERS = 50;
export const MAX_SETUP_NOTES = 50;
export const MAX_SETUP_TASKS = 12;
export const MAX_SETUP_MEDICINES = 20;
export const MAX_SETUP_PEOPLE = 12;
export const MAX_TASK_CHARACTERS = 200;
export const SETUP_LIFETIME_DAYS = 30;

/** A goal offered on the learner's Home, such as "बेटी को फोटो भेजो". */
export const familyTaskSchema = withoutContact(requiredText(MAX_TASK_CHARACTERS));

const spokenName = withoutContact(requiredText(MAX_LABEL_CHARACTERS));

export const familyMedicineSchema = medicineSchema.extend({ name: spokenName });

/** `relation` is what the learner calls them, such as "छोटा बेटा". `name` is as in the learner's contacts. */
export const familyPersonSchema = z.object({ relation: spokenName, name: spokenName, phone: e164Schema });
export type FamilyPerson = z.infer<typeof familyPersonSchema>;

export const setupContentSchema = z.object({
  language: languageSchema,
  /** Absent to leave the learner's speed as it is. */
  voiceRate: z
    .number('out_of_range')
    .min(MIN_VOICE_RATE, 'out_of_range')
    .max(MAX_VOICE_RATE, 'out_of_range')
    .optional(),
  reminders: z.array(familyReminderSchema).max(MAX_SETUP_REMINDERS, 'too_many').default([]),
  notes: z.array(noteFieldsSchema).max(MAX_SETUP_NOTES, 'too_many').default([]),
  tasks: z.array(familyTaskSchema).max(MAX_SETUP_TASKS, 'too_many').default([]),
  medicines: z.array(familyMedicineSchema).max(MAX_SETUP_MEDICINES, 'too_many').optional(),
  people: z.array(familyPersonSchema).max(MAX_SETUP_PEOPLE, 'too_many').optional(),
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

/**
 * How much of a setup is in use: all, or only silent reminders until the sender is trusted, or all but what the learner
 * already had, or all but what read like a scam.
 */
export const setupOutcomeSchema = z.enum(['whole', 'needsTrust', 'ownKept', 'leftOut']);
export type SetupOutcome = z.infer<typeof setupOutcomeSchema>;

export const sentSetupSchema = z.object({
  id: z.uuid(),
  learnerPhone: e164Schema,
  status: setupStatusSchema,
  /** With `applied`. `olderApp` means that their app knows no medicines or people, and has left those out. */
  outcome: z.enum([...setupOutcomeSchema.options, 'olderApp']).optional(),
  counts: z.object({
    reminders: z.int(),
    notes: z.int(),
    tasks: z.int(),
    medicines: z.int().optional(),
    people: z.int().optional(),
  }),
  createdAt: z.iso.datetime(),
  expiresAt: z.iso.datetime(),
});
export type SentSetup = z.infer<typeof sentSetupSchema>;

export const countsOf = ({ reminders, notes, tasks, medicines, people }: SetupContent): SentSetup['counts'] => ({
  reminders: reminders.length,
  notes: notes.length,
  tasks: tasks.length,
  ...(medicines?.length ? { medicines: medicines.length } : {}),
  ...(people?.length ? { people: people.length } : {}),
});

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

export const setupIdRequestSchema = z.object({
  id: z.uuid(),
  /** With a confirmation, which may be repeated as it changes. */
  outcome: setupOutcomeSchema.optional(),
});
export type SetupIdRequest = z.input<typeof setupIdRequestSchema>;

export const senderRequestSchema = z.object({ phone: phoneSchema });
export type SenderRequest = z.input<typeof senderRequestSchema>;
