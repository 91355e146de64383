import {
  type Language,
  MAX_ADD_ONS,
  MAX_GOAL_CHARACTERS,
  MAX_SENT_STEPS,
  MAX_UNDERSTOOD_CHARACTERS,
  type PlanRequest,
} from '@phone-guide/protocol';
import type { PastStep } from '../planner/types.ts';
import { suspectNodeIds } from '../scam/screen.ts';
import type { View } from '../screen/view.ts';
import { wordsOf } from '../text/index.ts';
import { classify } from './classify.ts';
import { messagesOf } from './messages.ts';
import { MESSAGING_PACKAGE } from './packages.ts';
import { redact } from './redact.ts';
import { clip, MESSAGE, snapshotOf } from './snapshot.ts';

declare const redacted: unique symbol;

/** The only thing that the relay client accepts, and only `buildRequest` makes one. */
export type SafeRequest = PlanRequest & { readonly [redacted]: true };

export interface RequestInput {
  purpose: PlanRequest['purpose'];
  goal: string;
  /** The goal as it now stands, in the guide's own English. */
  understood?: string | undefined;
  addOns: string[];
  language: Language;
  stepIndex: number;
  history: PastStep[];
  view: View;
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
const QUOTED_WORDS = 3;
const ASKS_TO_READ = /(?:^| )(?:read|padh\S{0,4}|पढ\S{0,4}|suna\S{0,3}|सुना\S{0,3})(?: |$)/;
const NAMES_MESSAGE = /message|msg|sms|mail|मैसेज|संदेश|मेल/;

/** Whether the goal quotes a text: all of a short one, or three words in a row of a longer one. */
function quotes(goal: string, text: string): boolean {
  const words = wordsOf(text);
  const length = Math.min(QUOTED_WORDS, words.length);
  return words.some(
    (_, at) => at + length <= words.length && goal.includes(` ${words.slice(at, at + length).join(' ')} `),
  );
}

function sentStepOf(step: PastStep, goal: string, view: View): PlanRequest['history'][number] {
  const inMessenger = MESSAGING_PACKAGE.test(step.packageName ?? view.screen.packageName);
  const mayBeMessage =
    step.confidential ||
    wordsOf(step.label).length > (inMessenger ? MAX_NAME_WORDS_IN_MESSENGER : MAX_NAME_WORDS) ||
    (inMessenger && step.action === 'longPress') ||
    messagesOf(view).bodies.some(({ text }) => text === step.label);
  const isSaid = (text: string): boolean => wordsOf(text).every((word) => goal.includes(` ${word} `));
  const shown = (text: string): string => clip(redact(text), MAX_STEP_CHARACTERS);
  return {
    action: step.action.slice(0, MAX_ACTION_CHARACTERS),
    label: mayBeMessage && !isSaid(step.label) ? (inMessenger ? MESSAGE : '[text]') : shown(step.label),
    // What was typed goes only where the goal, as it is sent, has already said it.
    ...(step.text ? { text: isSaid(step.text) ? shown(step.text) : '[text]' } : {}),
  };
}

/** All that may leave the phone for one step. Null unless the screen is open and was read whole. */
export function buildRequest(input: RequestInput): BuiltRequest | null {
  const { purpose, language, stepIndex, history, view } = input;
  if (classify(view).class !== 'open') return null;

  const [goal = '', ...addOns] = [input.goal, ...input.addOns.slice(-MAX_ADD_ONS)].map((text) =>
    clip(redact(text), MAX_GOAL_CHARACTERS),
  );
  const understood = clip(redact(input.understood ?? ''), MAX_UNDERSTOOD_CHARACTERS);
  const goalWords = wordsOf([understood, goal, ...addOns].join(' '));
  const said = ` ${goalWords.join(' ')} `;

  const { bodies, isConversation } = messagesOf(view);
  const suspects = suspectNodeIds(view, [input.goal, ...input.addOns].join(' '));
  const wantsItRead = isConversation && ASKS_TO_READ.test(said) && NAMES_MESSAGE.test(said);
  const withheld = new Map<string, string>();
  for (const { nodeId, text, sender } of bodies) {
    if (wantsItRead || suspects.has(nodeId) || quotes(said, text)) continue;
    withheld.set(nodeId, sender ? `${sender} ${MESSAGE}` : MESSAGE);
  }

  const { nodes, nodeIds } = snapshotOf(view, { goalWords: new Set(goalWords), withheld, suspects });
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
