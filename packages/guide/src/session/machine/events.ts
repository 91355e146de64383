import type { Language, PlanReply } from '@phone-guide/protocol';
import type { Route } from '../../planner/index.ts';
import type { SafeRequest } from '../../privacy/index.ts';
import type { InstalledApp, Rect, Screen } from '../../screen/index.ts';
import type { ScreenQuestion } from '../../teacher/index.ts';
import type { Phrase } from '../../text/index.ts';
import type { Amendment, Circumstances, Goal, Keeping, Request } from '../../understanding/index.ts';
import type { DeviceStatus, Heard } from '../device.ts';
import type { CloudResult, Exit, GuideSettings, Recollection, ReminderDraft, SessionSummary, Skill } from '../ports.ts';

/** What is true of the phone at the moment of an event. */
export interface Surroundings {
  now: Date;
  status: DeviceStatus;
  settings: GuideSettings;
  /** The model is available, and the phone is online. */
  hasModel: boolean;
}

export interface Consultation {
  /** `rejected` means that the last reply was of no use. */
  outcome: CloudResult['kind'] | 'timedOut' | 'rejected';
  /** Of both tries, useless ones too. */
  replies: PlanReply[];
}

export type Write =
  | { kind: 'route'; route: Route }
  | { kind: 'noRoute'; key: string }
  | { kind: 'person'; relation: string; name: string }
  | { kind: 'skill'; skill: Skill }
  | { kind: 'summary'; summary: SessionSummary }
  | { kind: 'reminder'; reminder: ReminderDraft; id?: string | undefined };

/** A yes-or-no question after a finished task. */
export interface Offer {
  say: Phrase[];
  accepted: { write: Write; confirmation: Phrase } | { exit: Exit };
}

export interface KeepCommand {
  type: 'keep';
  keeping: Keeping;
  /** The learner's answer to "which one?" or "shall I?". */
  picked?: string | undefined;
}

/** What came of a request for the learner's own things. With `choices` it is a question. */
export interface Kept {
  say: Phrase[];
  choices?: { id: string; label: Phrase; command: Command }[];
}

/** What a button does, or the spoken answer that stands for it. */
export type Command =
  | { type: 'stop' | 'close' | 'repeat' | 'resume' | 'hide' }
  | { type: 'help' | 'check' | 'lost' | 'goHome' | 'askFamily' }
  | { type: 'askAboutScreen'; question: ScreenQuestion }
  | { type: 'askModel'; request: SafeRequest }
  | { type: 'tell'; say: string[] }
  | KeepCommand
  | { type: 'ring' }
  /** `kept` is null if the storage failed. */
  | { type: 'kept'; kept: Kept | null }
  | { type: 'exit'; exit: Exit }
  | { type: 'emergency' | 'scammed' | 'goBackSafely' | 'understand' }
  | { type: 'dial'; number: string }
  | { type: 'switchTo' | 'afterwards'; request: Request }
  | { type: 'answer'; goal: Goal; isAName: boolean }
  | { type: 'amend'; amendment: Amendment }
  | { type: 'consent'; label: string; isGiven: boolean }
  | { type: 'continue' | 'retry' | 'guess' | 'goOnOffline' | 'showMe' | 'stepTaken' | 'noneOfThese' }
  | { type: 'confirmDone' | 'paid' | 'paymentFailed' | 'notPaid' }
  | { type: 'notDone'; screenKey: string }
  | { type: 'acceptOffer' | 'declineOffer'; offers: Offer[] };

/** What a step's timer is waiting for. */
export type StepWait = 'rephrase' | 'reveal' | 'quietTap' | 'typingPause' | 'noChange';

/** These mean something only in some phases. */
export type PhaseEvent =
  | { type: 'recalled'; known: Recollection | null }
  | { type: 'screen'; screen: Screen }
  /** The old screen is gone and the new one has not filled yet. */
  | { type: 'blank' }
  | { type: 'tapped'; bounds: Rect }
  | { type: 'modelSlow' }
  | { type: 'advised'; consultation: Consultation }
  | { type: 'appSlow' }
  | { type: 'waited'; wait: StepWait };

/** These are taken in every phase. */
export type SessionEvent =
  | Command
  | { type: 'said'; text: string; isFromFamily: boolean }
  | { type: 'requestSlow' }
  | { type: 'understood'; request: Request; isFromFamily: boolean }
  | { type: 'started'; goal: Goal }
  /** A request that needs no interpreting. It waits only for the list of apps. */
  | { type: 'handed'; event: MachineEvent }
  | { type: 'pressed'; buttonId: string }
  | { type: 'heard'; heard: Heard }
  | { type: 'chipKept'; isKept: boolean }
  | { type: 'appsListed'; apps: InstalledApp[] }
  | { type: 'sent'; text: string }
  | { type: 'offerSaved'; offers: Offer[]; isSaved: boolean }
  | { type: 'explained'; consultation: Consultation }
  | { type: 'talkHeld' | 'chipTapped' | 'glanceOver' | 'nextRequest' | 'abandoned' | 'accessLost' | 'fault' };

export type MachineEvent = SessionEvent | PhaseEvent;

/** Work that ends in an event. */
export type Job =
  | { kind: 'timer'; milliseconds: number; event: MachineEvent }
  | { kind: 'interpret'; text: string; circumstances: Omit<Circumstances, 'apps'>; isFromFamily: boolean }
  | { kind: 'listApps'; next?: MachineEvent }
  | { kind: 'recall' }
  | { kind: 'keep'; command: KeepCommand; language: Language }
  | { kind: 'saveOffer'; write: Write; offers: Offer[] }
  /** A reply that fails `accepts` is asked for once more. */
  | { kind: 'advise' | 'explain'; request: SafeRequest; accepts(reply: PlanReply): boolean };

/** Each owner has one job at a time. A job that is replaced or cancelled sends no event. */
export type JobOwner = 'request' | 'apps' | 'storage' | 'task' | 'phase' | 'aside' | 'bubble';

export type Effect =
  | { kind: 'start'; owner: JobOwner; job: Job }
  | { kind: 'cancel'; owner: JobOwner }
  /** Reads the screen although nothing has changed. */
  | { kind: 'look' }
  | { kind: 'speak'; text: string; language: Language }
  | { kind: 'hush' }
  | { kind: 'exit'; exit: Exit }
  | { kind: 'remember'; write: Write };
