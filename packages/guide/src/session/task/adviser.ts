import type { PlanReply } from '@phone-guide/protocol';
import { type Plan, type PlanInput, plan, type Step } from '../../planner/index.ts';
import { type BuiltRequest, buildRequest } from '../../privacy/index.ts';
import { consequenceOf, suspectNodeIds, vetReply } from '../../scam/index.ts';
import { findAgain, type View } from '../../screen/index.ts';
import { type Consultation, consult } from '../consult.ts';
import type { Context } from '../context.ts';
import type { Cancel } from '../device.ts';
import { SAY } from '../phrases.ts';
import { isFlicker, isSamePage } from './sight.ts';

/** A page that keeps changing under the model gets the phone's guess after this many dropped questions. */
const MAX_DROPPED_QUESTIONS = 3;

export interface Advice {
  /** A `guess` is the phone's when neither it nor the model is sure. It is also all there is when the model `failed`. */
  source: 'phone' | 'model' | 'guess' | 'offline' | 'failed';
  step: Step;
  routeKey?: string | undefined;
  /** The model's most alarmed reply, even one whose step was useless. */
  reply?: PlanReply | undefined;
}

interface Situation {
  input: PlanInput;
  stepIndex: number;
  /** The model should look even at an easy step. */
  hasDoubt: boolean;
}

/** The phone's two or three best targets, leaving out any that would pay, install or delete unasked. */
function guessFrom({ step, candidates }: Plan, { view, goal }: PlanInput): Step {
  if (step.kind !== 'tap' && step.kind !== 'stuck') return step;
  const targetIds = candidates.filter((id) => {
    const control = view.controlOf.get(id);
    return control && !control.hidden && !consequenceOf(control, goal);
  });
  const [targetId] = targetIds;
  if (step.kind === 'stuck' || !targetId) return step;
  return targetIds.length > 1 ? { kind: 'choose', targetIds } : { kind: 'tap', targetId };
}

/** Finds the next step: on the phone at once where it is sure, and otherwise from the model. */
export class Adviser {
  mayAskModel = true;
  private readonly context: Context;
  private readonly settled: () => Promise<void>;
  /** The model's latest question, and its step once that has come. */
  private asked: (Situation & { times: number; step?: Step }) | null = null;

  constructor(context: Context, settled: () => Promise<void>) {
    this.context = context;
    this.settled = settled;
  }

  /** Lets the model think afresh. */
  forget(): void {
    this.asked = null;
  }

  advise(situation: Situation, onAdvice: (advice: Advice) => void): Cancel | undefined {
    const { cloud, device } = this.context.ports;
    const { input, stepIndex, hasDoubt } = situation;
    const local = plan(input);
    const own: Advice = local.sure
      ? { source: 'phone', step: local.step, routeKey: local.routeKey }
      : { source: 'guess', step: guessFrom(local, input) };
    const standing = local.sure || hasDoubt ? null : this.standingStep(situation);
    if (standing) return void onAdvice({ source: 'model', step: standing });

    const dropped = this.timesDropped(situation);
    const wantsModel = (!local.sure || hasDoubt) && this.mayAskModel && dropped < MAX_DROPPED_QUESTIONS;
    const canAsk = wantsModel && cloud.isAvailable() && device.status().online;
    const built =
      canAsk &&
      buildRequest({ ...input, purpose: 'step', stepIndex, suspects: suspectNodeIds(input.view, input.goal) });
    if (!built) return void onAdvice(own);
    this.asked = { ...situation, times: dropped + 1 };
    return this.ask(built, input, own, (advice) => {
      this.asked = advice.source === 'model' ? { ...situation, times: 0, step: advice.step } : null;
      onAdvice(advice);
    });
  }

  /** A banner that turns does not undo the model's step, nor cost another question. */
  private standingStep({ input: { view }, stepIndex }: Situation): Step | null {
    const { step, input } = this.asked ?? {};
    if (!step || !input || stepIndex !== this.asked?.stepIndex || !isFlicker(input.view, view)) return null;
    return movedTo(view, step, input.view);
  }

  private timesDropped({ input, stepIndex }: Situation): number {
    const { asked } = this;
    return asked?.stepIndex === stepIndex && isSamePage(asked.input.view, input.view) ? asked.times : 0;
  }

  private ask(
    { request, nodeIds }: BuiltRequest,
    input: PlanInput,
    own: Advice,
    onAdvice: (advice: Advice) => void,
  ): Cancel {
    const { stage } = this.context;
    const goal = [input.goal, ...input.addOns].join('. ');
    let riskiest: PlanReply | undefined;
    let step: Step | null = null;
    let namedMissingTarget = false;
    const adviceAfter = ({ kind }: Consultation): Advice => {
      if (own.source === 'phone' || kind === 'unavailable') return own;
      if (step) return { source: 'model', step };
      if (kind === 'rejected') return namedMissingTarget ? { source: 'model', step: { kind: 'stuck' } } : own;
      return { ...own, source: kind === 'offline' ? 'offline' : 'failed' };
    };
    stage.offer({ say: [SAY.thinking], silent: true });
    return consult(this.context, {
      request,
      settled: this.settled,
      onSlow: () => stage.offer({ say: [SAY.justAMoment] }),
      accepts(reply) {
        if (reply.riskScore >= (riskiest?.riskScore ?? 0)) riskiest = reply;
        namedMissingTarget = reply.targetNodeId !== null && !nodeIds.has(reply.targetNodeId);
        step = vetReply(reply, { view: input.view, nodeIds, goal });
        return own.source === 'phone' || step !== null;
      },
      onResult: (result) => onAdvice({ ...adviceAfter(result), reply: riskiest }),
    });
  }
}

/** The same step on a later read of its screen, or null if its target has gone. */
function movedTo(view: View, step: Step, before: View): Step | null {
  if (!('targetId' in step && step.targetId)) return step.kind === 'choose' ? null : step;
  const target = before.controlOf.get(step.targetId);
  const found = target && findAgain(target, view);
  return found ? { ...step, targetId: found.id } : null;
}
