import {
  type Language,
  MAX_ADD_ONS,
  MAX_GOAL_CHARACTERS,
  MAX_SENT_STEPS,
  MAX_UNDERSTOOD_CHARACTERS,
  type PlanRequest,
} from '@phone-guide/protocol';
import type { View } from '../screen/view.ts';
import { wordsOf } from '../text/index.ts';
import { classify } from './classify.ts';
import { messagesOf } from './messages.ts';
import { MESSAGING_PACKAGE, PUBLIC_PACKAGE } from './packages.ts';
import { isAddressLine } from './personal.ts';
import { redact } from './redact.ts';
import { isPastName } from './running-text.ts';
import { clip, snapshotOf } from './snapshot.ts';

declare const redacted: unique symbol;

/** The only thing that the relay client accepts, and only `buildRequest` makes one. */
export type SafeRequest = PlanRequest & { readonly [redacted]: true };

/** What a request may tell of an earlier step. */
interface TakenStep {
  action: string;
  label: string;
  /** What the learner was asked to type. */
  text?: string;
  packageName?: string;
  /** `isConfidential` held for its control. */
  confidential?: boolean;
}

export interface RequestInput {
  purpose: PlanRequest['purpose'];
  goal: string;
  /** The goal as it now stands, in the guide's own English. */
  understood?: string | undefined;
  addOns: string[];
  language: Language;
  stepIndex: number;
  history: TakenStep[];
  view: View;
  /** The nodes that the scam check doubts. Their text goes, redacted, so that the model can judge it. */
  suspects?: ReadonlySet<string>;
  /** The learner was asked whether the words on this screen may be sent, and said yes. */
  mayReadMessages?: boolean;
}

export interface BuiltRequest {
  request: SafeRequest;
  /** From the short id that is sent to the view's own. */
  nodeIds: Map<string, string>;
}

const MAX_STEP_CHARACTERS = 60;
const MAX_ACTION_CHARACTERS = 20;
const MAX_PACKAGE_CHARACTERS = 255;
/** A past step with more words than this may have been a message, on a screen that is gone. */
const MAX_NAME_WORDS = 5;
const MAX_NAME_WORDS_IN_MESSENGER = 3;

function sentStepOf(step: TakenStep, goal: string, view: View): PlanRequest['history'][number] {
  const packageName = step.packageName ?? view.screen.packageName;
  const inMessenger = MESSAGING_PACKAGE.test(packageName);
  const mayBeMessage =
    step.confidential ||
    (!isPastName(redact(step.label)) && !PUBLIC_PACKAGE.test(packageName)) ||
    isAddressLine(step.label, true) ||
    wordsOf(step.label).length > (inMessenger ? MAX_NAME_WORDS_IN_MESSENGER : MAX_NAME_WORDS) ||
    (inMessenger && step.action === 'longPress') ||
    messagesOf(view).bodies.some(({ text }) => text === step.label);
  const isSaid = (text: string): boolean => wordsOf(text).every((word) => goal.includes(` ${word} `));
  const shown = (text: string): string => clip(redact(text), MAX_STEP_CHARACTERS);
  return {
    action: step.action.slice(0, MAX_ACTION_CHARACTERS),
    label: mayBeMessage && !isSaid(step.label) ? (inMessenger ? '[message]' : '[text]') : shown(step.label),
    // What was typed goes only where the goal, as it is sent, has already said it.
    ...(step.text ? { text: isSaid(step.text) ? shown(step.text) : '[text]' } : {}),
  };
}

/** All that may leave the phone for one step. Null unless the screen is open and was read whole. */
export function buildRequest(input: RequestInput): BuiltRequest | null {
  const { purpose, language, stepIndex, history, view, suspects = new Set<string>(), mayReadMessages = false } = input;
  if (classify(view).class !== 'open') return null;

  const [goal = '', ...addOns] = [input.goal, ...input.addOns.slice(-MAX_ADD_ONS)].map((text) =>
    clip(redact(text), MAX_GOAL_CHARACTERS),
  );
  const understood = clip(redact(input.understood ?? ''), MAX_UNDERSTOOD_CHARACTERS);
  const goalWords = wordsOf([understood, goal, ...addOns].join(' '));
  const said = ` ${goalWords.join(' ')} `;

  const { nodes, nodeIds } = snapshotOf(view, { goalWords: new Set(goalWords), suspects, mayReadMessages });
  const request: PlanRequest = {
    purpose,
    goal,
    ...(understood && { understood }),
    language,
    addOns,
    stepIndex,
    history: history.slice(-MAX_SENT_STEPS).map((step) => sentStepOf(step, said, view)),
    screen: { packageName: view.screen.packageName.slice(0, MAX_PACKAGE_CHARACTERS), nodes },
  };
  return { request: request as SafeRequest, nodeIds };
}
