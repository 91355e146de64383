import { nameOf } from '../../planner/describe.ts';
import { targetsOf } from '../../planner/index.ts';
import { consequenceOf } from '../../scam/index.ts';
import type { Control } from '../../screen/index.ts';
import type { Phrase } from '../../text/index.ts';
import type { TaskState } from '../machine/state.ts';
import type { Turn } from '../machine/turn.ts';
import { type Card, choice } from '../stage/card.ts';
import type { Advice } from './advice.ts';
import { replan } from './lifecycle.ts';
import { understoodDeed } from './record.ts';

const SHALL_WE: Phrase = { hi: 'क्या आप यही चाहते हैं?', en: 'Is that what you want?' };
export const LEAVE_IT: Phrase = { hi: 'ठीक है, उसे मत दबाइए।', en: 'All right, do not tap it.' };

function takesEffect(control: Control): Phrase {
  const name = nameOf(control);
  return {
    hi: `${name.hi} दबाते ही असर होगा, और शायद वापस न हो सके।`,
    en: `Tapping ${name.en} takes effect at once, and may not be undone.`,
  };
}

/** What a target will do that the learner has not asked for. A goal that family wrote asks for nothing. */
function unaskedEffectOf(target: Control, { clearance }: Advice, { goal, origin }: TaskState): Phrase | null {
  if (clearance === 'unasked') return consequenceOf(target, '') ?? takesEffect(target);
  if (origin === 'family') return consequenceOf(target, '');
  return clearance === 'checked' ? null : consequenceOf(target, understoodDeed(goal)?.en ?? '');
}

/** Whether the step needs the learner's word, and what they have said. Until they have, this is the question. */
export function consentTo({ task }: Turn, advice: Advice): 'needless' | 'given' | 'refused' | Card {
  const targets = targetsOf(advice.step).flatMap((id) => advice.snapshot.view.controlOf.get(id) ?? []);
  let isGiven = false;
  for (const target of targets) {
    const effect = unaskedEffectOf(target, advice, task);
    const { label, bounds } = target;
    if (!effect) continue;
    if (task.consents.get(label) === 'no') return 'refused';
    isGiven = task.consents.get(label) === task.stepIndex;
    if (isGiven) continue;
    const answers = [true, false].map((given) =>
      choice(given ? 'yes' : 'no', { type: 'consent', label, isGiven: given }),
    );
    const question: Card = { say: [effect, SHALL_WE], choices: answers };
    return bounds ? { ...question, pointer: { kind: 'uncovered', rect: bounds } } : question;
  }
  return isGiven ? 'given' : 'needless';
}

export function noteConsent(turn: Turn, label: string, isGiven: boolean): void {
  const { task } = turn;
  const { modelQuestion } = task;
  task.consents = new Map(task.consents).set(label, isGiven ? task.stepIndex : 'no');
  replan(turn);
  // The answer was about the model's step, so the model is not asked for another.
  task.modelQuestion = modelQuestion;
}
