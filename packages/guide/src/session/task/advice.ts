import type { PlanReply } from '@phone-guide/protocol';
import { clearanceOf, type Plan, plan, type Step } from '../../planner/index.ts';
import { type BuiltRequest, buildRequest } from '../../privacy/index.ts';
import { suspectNodeIds, vetReply } from '../../scam/index.ts';
import { findAgain, type View } from '../../screen/index.ts';
import type { Consultation } from '../machine/events.ts';
import type { PhaseOf, TaskState } from '../machine/state.ts';
import type { Turn } from '../machine/turn.ts';
import { SAY } from '../stage/phrases.ts';
import { offer } from '../stage/stage.ts';
import type { StepSource } from './attempt.ts';
import { ownWordsOf, planInputOf, understoodDeed } from './record.ts';
import { isFlicker, isSamePage, type Snapshot } from './snapshot.ts';

/** A page that keeps changing under the model gets the phone's guess after this many dropped questions. */
const MAX_DROPPED_QUESTIONS = 3;

/** The step to show on a screen, and where it came from. */
export interface Advice {
  snapshot: Snapshot;
  /** The phone's own, for its findings and its remark, whoever chose the step. */
  plan: Plan;
  step: Step;
  source: StepSource;
  /** Set for a step that cannot be undone. */
  clearance?: 'checked' | 'unasked' | undefined;
  /** Why the model, which was asked, gave nothing. */
  trouble?: 'offline' | 'budget' | 'failed';
  /** The model's, useless ones too. */
  replies?: PlanReply[];
}

function ownAdvice(own: Plan, snapshot: Snapshot): Advice {
  const { sure, guess, step, isCommit } = own;
  if (!sure && guess) return { snapshot, plan: own, step: guess, source: 'guess' };
  const source = step.kind === 'stuck' ? 'guess' : sure ? 'sure' : 'recipe';
  return { snapshot, plan: own, step, source, clearance: isCommit ? 'checked' : undefined };
}

/** Every step of the model's is checked against the goal. One that goes against it gives way to the phone's own. */
function modelAdvice(turn: Turn, step: Step, own: Plan, snapshot: Snapshot): Advice {
  const clearance = clearanceOf(step, planInputOf(turn, snapshot.view));
  if (clearance === 'against') return ownAdvice(own, snapshot);
  const source = step.kind === 'stuck' ? 'guess' : 'model';
  return { snapshot, plan: own, step, source, clearance: clearance === 'free' ? undefined : clearance };
}

/** The words with what they now come to, since they may have been amended. */
const wholeGoalOf = ({ goal, addOns }: TaskState): string =>
  [understoodDeed(goal)?.en, goal.text, ...addOns].filter(Boolean).join('. ');

const stepOf = (reply: PlanReply, task: TaskState, view: View, { nodeIds }: BuiltRequest): Step | null =>
  vetReply(reply, { view, nodeIds, goal: wholeGoalOf(task) });

/** The same step on a later read of its screen, or null if its target has gone. */
function movedTo(view: View, step: Step, before: View): Step | null {
  if (!('targetId' in step && step.targetId)) return step;
  const target = before.controlOf.get(step.targetId);
  const found = target && findAgain(target, view);
  return found ? { ...step, targetId: found.id } : null;
}

/** A banner that turns does not undo the model's step, nor cost another question. */
function standingStep({ modelQuestion: asked, stepIndex }: TaskState, view: View): Step | null {
  return asked?.step && asked.stepIndex === stepIndex && isFlicker(asked.view, view)
    ? movedTo(view, asked.step, asked.view)
    : null;
}

/** The phone's step where it is sure or alone. Otherwise it asks the model, and gives null. */
export function advise(turn: Turn, snapshot: Snapshot): Advice | null {
  const { task, state, world } = turn;
  const { addOns, history, stepIndex, modelQuestion: asked } = task;
  const { view } = snapshot;
  const own = plan(planInputOf(turn, view));
  if (['ask', 'cannot', 'wait'].includes(own.step.kind)) return ownAdvice(own, snapshot);
  const standing = own.sure ? null : standingStep(task, view);
  if (standing && !task.hasDoubt) return modelAdvice(turn, standing, own, snapshot);

  const drops = asked?.stepIndex === stepIndex && isSamePage(asked.view, view) ? asked.drops : 0;
  const mayAsk = world.hasModel && !task.settled.has('withoutModel') && drops < MAX_DROPPED_QUESTIONS;
  const understood = understoodDeed(task.goal)?.en;
  const about = { goal: task.goal.text, understood, addOns, language: state.stage.language, stepIndex, history, view };
  const asks = mayAsk && (!own.sure || task.hasDoubt);
  const built = asks && buildRequest({ purpose: 'step', ...about, suspects: suspectNodeIds(view, ownWordsOf(task)) });
  if (!built) return ownAdvice(own, snapshot);
  task.modelQuestion = { view, stepIndex, drops: drops + 1 };
  turn.enter({ name: 'consulting', plan: own, snapshot, built });
  const accepts = (reply: PlanReply): boolean => own.sure || stepOf(reply, task, view, built) !== null;
  turn.start('phase', { kind: 'advise', request: built.request, accepts });
  offer(turn, { say: [SAY.thinking], silent: true });
  return null;
}

/** What comes of the model's answer. A step that the phone is sure of stands: the model was only asked about a scam. */
export function takeAdvice(turn: Turn, phase: PhaseOf<'consulting'>, { outcome, replies }: Consultation): Advice {
  const { task } = turn;
  const { plan: own, snapshot, built } = phase;
  const fallback = { ...ownAdvice(own, snapshot), replies };
  const reply = replies.at(-1);
  task.modelQuestion = null;
  if (own.sure || outcome === 'unavailable') return fallback;
  if (!reply || (outcome !== 'reply' && outcome !== 'rejected'))
    return { ...fallback, trouble: outcome === 'offline' || outcome === 'budget' ? outcome : 'failed' };
  const namesNothing = reply.targetNodeId !== null && !built.nodeIds.has(reply.targetNodeId);
  const step = stepOf(reply, task, snapshot.view, built) ?? (namesNothing ? { kind: 'stuck' } : null);
  if (!step) return fallback;
  task.modelQuestion = { view: snapshot.view, stepIndex: task.stepIndex, drops: 0, step };
  return { ...modelAdvice(turn, step, own, snapshot), replies };
}
