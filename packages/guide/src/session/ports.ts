import type { Language, MedicineFields, OwnReminder, PlanReply, UnderstandReply } from '@phone-guide/protocol';
import type { Route } from '../planner/types.ts';
import type { SafeRequest, SafeUtterance } from '../privacy/index.ts';
import type { Interpreter, Request } from '../understanding/index.ts';
import type { Device } from './device.ts';

export type CloudResult =
  | { kind: 'reply'; reply: PlanReply }
  /** `busy` is worth one retry, and `budget` means that the model's allowance ran out. The wait is the relay's own. */
  | { kind: 'busy' | 'budget'; retryAfterMs?: number }
  /** `unavailable` means no model or no sign-in. */
  | { kind: 'malformed' | 'offline' | 'unavailable' | 'failed' };

/** The model, through the relay. It neither retries nor times out: the session does both, on native timers. */
export interface Cloud {
  isAvailable(): boolean;
  plan(request: SafeRequest, signal: AbortSignal): Promise<CloudResult>;
  /** Null on any failure. */
  understand(utterance: SafeUtterance, signal: AbortSignal): Promise<UnderstandReply | null>;
}

export type ReminderDraft = OwnReminder;

export interface KeptReminder extends ReminderDraft {
  id: string;
  /** The day of the month that a bill returns to, while a short month has pushed it earlier. */
  dueDay?: number | null;
}

export interface KeptMedicine extends MedicineFields {
  id: string;
  /** When each recent dose was marked as taken, by its `YYYY-MM-DD HH:MM`. */
  taken: Record<string, number>;
}

export interface KeptList {
  id: string;
  title: string;
  /** Only those that are not ticked. */
  items: string[];
}

export interface KeptNote {
  id: string;
  title: string;
  body: string;
  keywords: string[];
}

/** How well the learner knows a task. */
export interface Skill {
  key: string;
  goal: string;
  successes: number;
  help: 'full' | 'light';
}

export interface SessionSummary {
  /** Redacted. */
  goal: string;
  language: Language;
  outcome: 'done' | 'stopped' | 'error';
  steps: number;
  startedAt: Date;
  endedAt: Date;
}

/** What the guide knows of this learner, read once at the start of a task. */
export interface Recollection {
  routes: Route[];
  people: Record<string, string>;
  /** From trusted family. `relation` is the same for बेटी and daughter, and a number has its ten digits. */
  relatives: { relation: string | null; name: string; number: string }[];
  skills: Skill[];
  /** Lists and notes that changed last come first. */
  lists: KeptList[];
  notes: KeptNote[];
  reminders: KeptReminder[];
  medicines: KeptMedicine[];
}

export interface Memory {
  recall(): Promise<Recollection>;
  saveRoute(route: Route): Promise<void>;
  dropRoute(key: string): Promise<void>;
  savePerson(relation: string, name: string): Promise<void>;
  saveSkill(skill: Skill): Promise<void>;
  saveSummary(summary: SessionSummary): Promise<void>;
  /** Changes the one with this id, or adds one. A name never makes it replace another. */
  saveReminder(reminder: ReminderDraft, id?: string): Promise<void>;
  saveMedicine(medicine: MedicineFields, id?: string): Promise<void>;
  /** A list with no id is a new one. */
  addToList(items: string[], list: { id?: string; title: string }): Promise<void>;
  removeFromList(items: string[], listId: string): Promise<void>;
  addNote(note: { title: string; body: string }): Promise<void>;
  remove(from: 'reminders' | 'medicines' | 'notes', id: string): Promise<void>;
}

export interface GuideSettings {
  language: Language;
  scamWarnings: boolean;
  /** Routes, skills and summaries are saved only while this is on. */
  keepHistory: boolean;
  offerLessHelp: boolean;
  /** A trusted helper's number, for "Call family". */
  familyPhone: string | null;
  /** False until the learner has agreed that reminders ring. Absent where nothing can ring. */
  notifyReminders?: boolean;
  /** The phone is a pretend one, so a payment there says nothing about a real bill. */
  isPractice?: boolean | undefined;
}

/** Something that only the app can do. The engine asks for one only on the learner's own press or request. */
export type Exit =
  | { kind: 'dial'; number: string }
  | { kind: 'share'; text: string }
  /** `type` is typed input, `speech` the language download, `voice` the speed of speech, and `fix` the way to switch the guide on. */
  | { kind: 'open'; screen: 'type' | 'speech' | 'voice' | 'fix' | 'vault' | 'reminders' | 'diary' }
  /** The reminder form, for a bill whose date the guide could not read. */
  | { kind: 'newReminder'; draft: Partial<ReminderDraft> }
  | { kind: 'newMedicine'; name: string }
  /** The learner has agreed that reminders ring, and the system must now be asked. */
  | { kind: 'ring' };

export interface Ports {
  device: Device;
  interpreter: Interpreter;
  cloud: Cloud;
  memory: Memory;
  settings(): GuideSettings;
  exit(exit: Exit): void;
  /** Sees each request as it is understood, and returns true to take it elsewhere, such as to another session's `take`. */
  handOver?(request: Request, said: { text: string; fromFamily: boolean }): boolean;
}
