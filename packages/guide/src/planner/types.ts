import type { Direction } from '@phone-guide/protocol';
import type { Action } from '../screen/action.ts';
import type { InstalledApp } from '../screen/types.ts';
import type { View } from '../screen/view.ts';
import type { Phrase } from '../text/index.ts';
import type { AskedSlot, Goal } from '../understanding/index.ts';

/** What the learner does next. */
export type Step =
  | Action
  /** Up to three ready answers, each with the goal as it would then be. With a `slot`, they may also say the value. */
  | { kind: 'ask'; question: Phrase; answers: { label: Phrase; goal: Goal }[]; slot?: AskedSlot }
  /** Nothing to press: the screen will change by itself once the learner has done this. */
  | { kind: 'wait'; until: Phrase }
  /** The task ends here, for this reason: an app, person or plan that is not there, or a payment that failed. */
  | { kind: 'cannot'; reason: Phrase }
  /** `done` is evidence only in a plan that is sure. `stuck` has no idea. */
  | { kind: 'done' | 'stuck' };

/** Something that the learner has done in this task. */
export interface PastStep {
  /** A step kind, or `pay` for a protected screen that they passed alone. */
  action: string;
  label: string;
  /** What they were asked to type. */
  text?: string;
  /** The rest is absent in recordings. */
  packageName?: string;
  direction?: Direction;
  /** The fingerprint of the screen that it was done on. Equal values mean the same screen. */
  screenKey?: string;
  /** They tapped something other than what was pointed at. */
  wrong?: boolean;
  /** It was the checked step that cannot be undone, such as Call or Pay. */
  commit?: boolean;
  /** Its label is a message or comes from a private screen, and so is never sent. */
  confidential?: boolean;
}

/** The redacted way through a finished task. */
export interface Route {
  /** Equal for goals that differ only in their values. */
  key: string;
  goal: string;
  steps: PastStep[];
}

export interface PlanTerms {
  days: number | null;
  gigabytes: number | null;
}

/** What the screens so far have shown. The session keeps it from one plan to the next, through amendments too. */
export interface Findings {
  /** The guide has led here by the goal's own recipe. */
  isOnTrack?: boolean;
  /** The contact whose page was last seen to be the right one, or '' if the goal names nobody. */
  contact?: string | undefined;
  /** The key of the chat's screen that is being forwarded from, so a list of people is now one of recipients. */
  forwardingFrom?: string | undefined;
  /** The key of the dialog that asks for whom to delete a message. */
  deleteDialog?: string;
  /** The last step was to open a photo, a video or a file in a chat. */
  isOpeningSent?: boolean;
  /** The right digits on a keypad, or the reading of a wheel that is being turned. A change in it is progress. */
  entered?: string;
  /** A new contact's form was seen to hold the name. */
  hasName?: boolean;
  /** The items that were seen to be in the cart, and those that the shop does not have. */
  inCart?: string[];
  unsold?: string[];
  /** This visit to the cart: the items that it is checked against, and those found right so far. */
  cart?: { key: string; right: string[]; hasScrolled: boolean } | undefined;
  /** The number that a recharge was opened for. */
  payee?: { number: string | null; isOwn: boolean };
  isPayeeWrong?: boolean;
  /** The plans that have been seen, by price, and whether their list was seen to its end. */
  plans?: Record<number, PlanTerms>;
  hasSeenAllPlans?: boolean;
  /** The pages of a bill were entered by its own tile. */
  isInService?: boolean;
  /** The price on the last page before paying, which the receipt must agree with. */
  price?: number;
}

export interface PlanInput {
  goal: Goal;
  history: PastStep[];
  view: View;
  apps: InstalledApp[];
  /** Unknown for a recorded screen, where a launcher is known by its name and shape. */
  launcherPackage?: string | undefined;
  findings?: Findings;
  routes?: Route[];
  /** Contact names by relation, such as `{ daughter: 'Priya' }`. */
  people?: Record<string, string>;
}

export interface Plan {
  step: Step;
  /** The phone would act on it without the model. */
  sure: boolean;
  /** Up to three node ids, best first, also when unsure. */
  candidates: string[];
  /** Set when `step` is a guess: what to show in its place if no model can be asked. It is never a commit step. */
  guess?: Step;
  /** Said before the step, such as "There is also milk in the cart". */
  remark?: Phrase;
  /** The step cannot be undone, and the screen has been checked against the goal. */
  isCommit?: boolean;
  findings?: Findings;
  /** Set when a remembered route gave the step. */
  routeKey?: string;
}
