import type { Language } from '@phone-guide/protocol';
import type { Keyboard } from '../../overlay/index.ts';
import type { Findings, PastStep, Plan, Step } from '../../planner/index.ts';
import type { BuiltRequest } from '../../privacy/index.ts';
import type { InstalledApp, View } from '../../screen/index.ts';
import type { ScreenQuestion } from '../../teacher/index.ts';
import type { Phrase } from '../../text/index.ts';
import type { Goal, Request } from '../../understanding/index.ts';
import type { Recollection, Skill } from '../ports.ts';
import type { Card, Saying } from '../stage/card.ts';
import type { Attempt } from '../task/attempt.ts';
import type { BillFacts } from '../task/bill-facts.ts';
import type { Budget } from '../task/budget.ts';
import type { Protection, Snapshot } from '../task/snapshot.ts';

/** The state as the app sees it. */
export type SessionState =
  'idle' | 'listening' | 'planning' | 'waitingTap' | 'paused_protected' | 'scam_alert' | 'done' | 'stopped' | 'error';

export interface Suspicion {
  source: 'screen' | 'words' | 'call';
  reason: Phrase | null;
  /** What "I understand" dismisses. */
  keys: string[];
}

/** Where the session stands. machine.ts says what each phase does with each event. */
export type Phase =
  | { name: 'resting'; after: 'idle' | 'done' | 'stopped' }
  /** Reading what is remembered of this learner. */
  | { name: 'recalling' }
  /** Waiting for a screen. */
  | { name: 'reading' }
  /** The model has been asked. `plan` is the phone's own. */
  | { name: 'consulting'; plan: Plan; snapshot: Snapshot; built: BuiltRequest }
  /** A spinner, or an app that has not answered a tap. */
  | { name: 'waitingForApp' }
  | { name: 'pointing'; attempt: Attempt; card: Card; isHeldBack: boolean }
  /** A question about this screen, which a new screen replaces. */
  | { name: 'asking' }
  /** A question that stands whatever the screen does. */
  | { name: 'holding' }
  /** From a protected screen until Continue. `on` is null once the learner has left it. */
  | { name: 'paused'; on: Protection | null }
  /** Leading out of a protected screen that is no part of the task. */
  | { name: 'leaving'; way: 'back' | 'home' }
  | { name: 'inCall'; wasPaused: boolean }
  /** `request` is what raised it, to be taken up after "I understand". There may be no task. */
  | { name: 'alerting'; suspicion: Suspicion; request?: Request | undefined }
  /** "Go back safely", from the screen with `firstKey`. */
  | { name: 'retreating'; firstKey?: string }
  | { name: 'failed' };

export type PhaseOf<Name extends Phase['name']> = Extract<Phase, { name: Name }>;

export interface PaymentState {
  /** `paying` is on the page for it, where nothing has been paid yet. After that only a receipt or the learner knows. */
  stage: 'none' | 'paying' | 'unknown';
  /** A commit step was checked, or agreed to, and taken for the goal as it now stands. */
  isCleared: boolean;
  /** The screen on which a ringed button that spends was tapped, until the app has answered with another. */
  tappedOn: Snapshot | null;
}

/** What the screens so far have been like. */
export interface ScreenTrail {
  /** Null while nothing is watched, and on a protected screen. */
  latest: Snapshot | null;
  /** Absent when the next screen is to be taken as new, whatever it is. */
  key?: string | undefined;
  wasTapped: boolean;
  /** The last screen was not a call's. */
  wasOffCall: boolean;
  hasSeenAnApp: boolean;
  appsThatReportTaps: readonly string[];
}

/** One goal, and what has been done for it. */
export interface TaskState {
  goal: Goal;
  origin: 'learner' | 'family' | 'queue';
  /** The words of its amendments. */
  addOns: string[];
  history: PastStep[];
  stepIndex: number;
  findings: Findings;
  startedAt: Date;
  known: Recollection;
  /** As it was at the start. */
  skill: Skill;
  help: Skill['help'];
  struggles: number;
  /** The step that light help is holding back, and when it is shown anyway. */
  heldBack: { text: string; until: number } | null;
  /** Names given in this task, by relation. They are kept only if it succeeds, since one may be misheard. */
  newPeople: Record<string, string>;
  /** The remembered route that gave the latest step. */
  routeKey: string | undefined;
  /** Said before the next step, such as praise for the last one. */
  lead: Saying;
  owesSayBack: boolean;
  /** The last thing that the learner did was not what was shown. */
  hasStrayed: boolean;
  screens: ScreenTrail;
  budget: Budget;
  payment: PaymentState;
  /** Null unless the task is a recharge or a bill. */
  bill: BillFacts | null;
  /** The model's latest question, how often in a row it was dropped, and its step once that has come. */
  modelQuestion: { view: View; stepIndex: number; drops: number; step?: Step } | null;
  /** Answers about buttons that cannot be undone, by label. A no holds for the task, and a yes for its step index. */
  consents: ReadonlyMap<string, 'no' | number>;
  /** The warnings that the learner has chosen to pass. */
  dismissed: ReadonlySet<string>;
  /** The latest screen is suspect, though not enough for an alert. */
  hasDoubt: boolean;
  /** What happens only once in a task. */
  settled: ReadonlySet<Settled>;
}

export type Settled =
  | 'offline'
  | 'withoutModel'
  | 'wasCalled'
  | `list:${'start' | 'cart'}`
  | `note:${string}`
  | `waitedOn:${string}`
  | `notDoneOn:${string}`;

/** Why the screen is watched for an aside. */
export type Glance =
  | { for: 'answer'; question: ScreenQuestion }
  /** The aside rings something on the screen with this key, and goes with it. */
  | { for: 'ring'; key: string }
  | { for: 'callButton'; number: string };

/** What the learner sees and hears: the main card, and over it an aside such as the answer to "what is this?". */
export interface StageState {
  language: Language;
  keyboard: Keyboard;
  main: { card: Card; wasPresented: boolean } | null;
  aside: { card: Card; glance?: Glance | undefined } | null;
  /** Goes before whatever is said next. */
  carried: Saying[];
  isHidden: boolean;
  isListening: boolean;
  keepsChip: boolean;
  pressedAt: number;
  shownAt: number;
}

export interface MachineState {
  phase: Phase;
  /** The running task, or while resting the last one. */
  task: TaskState | null;
  /** Requests for afterwards, in order. */
  waiting: Request[];
  stage: StageState;
  apps: InstalledApp[];
  /** When the learner may last have paid without saying how it went, by what they were paying for. */
  unsettled: Record<string, number>;
  /** The latest texts that went to the model. */
  sent: string[];
}

export const INITIAL_STATE: MachineState = {
  phase: { name: 'resting', after: 'idle' },
  task: null,
  waiting: [],
  stage: {
    language: 'hi',
    keyboard: 'unknown',
    main: null,
    aside: null,
    carried: [],
    isHidden: false,
    isListening: false,
    keepsChip: false,
    pressedAt: 0,
    shownAt: 0,
  },
  apps: [],
  unsettled: {},
  sent: [],
};

const PHASES: Record<Phase['name'], { seenAs: SessionState; readsScreen: boolean }> = {
  resting: { seenAs: 'idle', readsScreen: false },
  recalling: { seenAs: 'planning', readsScreen: false },
  reading: { seenAs: 'planning', readsScreen: true },
  consulting: { seenAs: 'planning', readsScreen: true },
  waitingForApp: { seenAs: 'waitingTap', readsScreen: true },
  pointing: { seenAs: 'waitingTap', readsScreen: true },
  asking: { seenAs: 'waitingTap', readsScreen: true },
  holding: { seenAs: 'waitingTap', readsScreen: false },
  paused: { seenAs: 'paused_protected', readsScreen: true },
  leaving: { seenAs: 'paused_protected', readsScreen: true },
  inCall: { seenAs: 'waitingTap', readsScreen: true },
  alerting: { seenAs: 'scam_alert', readsScreen: false },
  retreating: { seenAs: 'scam_alert', readsScreen: true },
  failed: { seenAs: 'error', readsScreen: false },
};

export const readsScreen = (phase: Phase): boolean => PHASES[phase.name].readsScreen;

export const isWatching = ({ phase, stage }: MachineState): boolean =>
  readsScreen(phase) || stage.aside?.glance !== undefined;

export const isAlerting = ({ phase }: MachineState): boolean => PHASES[phase.name].seenAs === 'scam_alert';

export const runningTask = ({ phase, task }: MachineState): TaskState | null =>
  phase.name === 'resting' ? null : task;

export function sessionStateOf({ phase, stage }: MachineState): SessionState {
  if (stage.isListening) return 'listening';
  return phase.name === 'resting' ? phase.after : PHASES[phase.name].seenAs;
}
