import type { Language, PlanReply, ReminderKind, UnderstandReply } from '@phone-guide/protocol';
import type { Route } from '../planner/types.ts';
import type { SafeRequest, SafeUtterance } from '../privacy/index.ts';
import type { Interpreter, Request } from '../understanding/index.ts';
import type { Device } from './device.ts';

export type CloudResult =
  | { kind: 'reply'; reply: PlanReply }
  /** `busy` is a 429 or 529, and `unavailable` means no model, no sign-in or no budget left. */
  | { kind: 'busy' | 'malformed' | 'offline' | 'unavailable' | 'failed' };

/** The model, through the relay. It neither retries nor times out: the session does both, on native timers. */
export interface Cloud {
  isAvailable(): boolean;
  plan(request: SafeRequest, signal: AbortSignal): Promise<CloudResult>;
  /** Null on any failure. */
  understand(utterance: SafeUtterance, signal: AbortSignal): Promise<UnderstandReply | null>;
}

export interface ReminderDraft {
  kind: ReminderKind;
  label: string;
  amount: number | null;
  /** A calendar date, YYYY-MM-DD. */
  dueDate: string;
  leadDays: number;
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
  skills: Skill[];
  /** The latest list with an unticked item; `items` holds only those. */
  shoppingList: { title: string; items: string[] } | null;
  notes: { id: string; title: string; body: string; keywords: string[] }[];
  reminders: ReminderDraft[];
}

export interface Memory {
  recall(): Promise<Recollection>;
  saveRoute(route: Route): Promise<void>;
  dropRoute(key: string): Promise<void>;
  savePerson(relation: string, name: string): Promise<void>;
  saveSkill(skill: Skill): Promise<void>;
  saveSummary(summary: SessionSummary): Promise<void>;
  /** Called only once the learner has agreed or asked. */
  addReminder(reminder: ReminderDraft): Promise<void>;
  addToList(items: string[]): Promise<void>;
  /** `title` is null if the learner gave it no name. */
  addNote(note: { title: string | null; body: string }): Promise<void>;
}

export interface GuideSettings {
  language: Language;
  scamWarnings: boolean;
  /** Routes, skills and summaries are saved only while this is on. */
  keepHistory: boolean;
  offerLessHelp: boolean;
  /** A trusted helper's number, for "Call family". */
  familyPhone: string | null;
}

/** Something that only the app can do. The engine asks for one only on the learner's own press or request. */
export type Exit =
  | { kind: 'dial'; number: string }
  | { kind: 'share'; text: string }
  /** `type` is typed input, `speech` the language download, `voice` the speed of speech, and `fix` the way to switch the guide on. */
  | { kind: 'open'; screen: 'type' | 'speech' | 'voice' | 'fix' | 'vault' | 'reminders' | 'diary' }
  /** The reminder form, for a bill whose date the guide could not read. */
  | { kind: 'newReminder'; draft: Partial<ReminderDraft> };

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
