import { MAX_ADD_ONS } from '@phone-guide/protocol';
import type { Phrase } from '../../text/index.ts';
import { type Amendment, amend, type Goal, type Slots, sayBack } from '../../understanding/index.ts';
import type { Turn } from '../machine/turn.ts';
import { choice, TYPE } from '../stage/card.ts';
import { dropAside, interject } from '../stage/stage.ts';
import { afresh } from '../task/budget.ts';
import { ask, giveUp, replan } from '../task/lifecycle.ts';
import { mayChangeGoal, withdrawPayment } from '../task/payment.ts';

const WORDS = {
  added: { hi: 'जोड़ लिया।', en: 'Added.' },
  nothingChanges: { hi: 'इससे इस काम में कुछ नहीं बदलता।', en: 'That changes nothing in this task.' },
  whatInstead: {
    hi: 'ठीक है, रुकते हैं। क्या बदलना है? बटन दबाकर बोलिए।',
    en: 'All right, let us wait. What should change? Hold the button and say it.',
  },
  doNotPay: {
    hi: 'ठीक है, यहीं रुकते हैं। PIN मत डालिए, और पीछे जाइए।',
    en: 'All right, let us stop here. Do not enter your PIN, and go back.',
  },
  tooManyAddOns: {
    hi: 'इस काम में और नहीं जुड़ सकता। पहले इसे पूरा कर लीजिए।',
    en: 'This task cannot hold any more. Let us finish it first.',
  },
  mayBePaid: {
    hi: 'हो सकता है पैसे कट चुके हों, इसलिए अभी बदल नहीं सकते।',
    en: 'The money may have gone already, so we cannot change it yet.',
  },
} satisfies Record<string, Phrase>;

export const additionOf = (text: string, slots: Slots = {}): Amendment => ({
  mode: 'add',
  slots,
  dropped: [],
  quantity: null,
  half: null,
  text,
});

/** Goes on from the same step with the goal as the learner now wants it. `isAName` answers "who is your daughter?". */
export function takeAnswer(turn: Turn, goal: Goal, isAName: boolean, lead?: Phrase): void {
  const { task } = turn;
  const relation = task.goal.slots.person?.relation;
  const { person } = goal.slots;
  if (isAName && relation && person && !person.relation)
    task.newPeople = { ...task.newPeople, [relation]: person.said };
  if (JSON.stringify(goal) !== JSON.stringify(task.goal)) task.budget = afresh(task.budget);
  task.goal = goal;
  task.owesSayBack = true;
  withdrawPayment(turn);
  replan(turn, lead);
}

/** The learner says no, and not what they want instead. The ring goes, so that nothing is done against their word. */
export function takeObjection(turn: Turn): void {
  if (!mayChangeGoal(turn)) return interject(turn, [WORDS.mayBePaid]);
  if (turn.state.phase.name === 'paused') return giveUp(turn, [WORDS.doNotPay]);
  dropAside(turn);
  ask(turn, 'asking', {
    say: [WORDS.whatInstead],
    choices: [choice('asBefore', { type: 'retry' }), TYPE],
    awaits: 'addition',
  });
}

export function amendTask(turn: Turn, amendment: Amendment): void {
  const { task, state } = turn;
  const asked = state.stage.main?.card.awaits;
  const isAnswer = asked !== undefined && asked in amendment.slots;
  // The model guides such a task by its words, so any words may matter.
  const isByWords = task.goal.intent === 'otherTask';
  const goal = amend(task.goal, amendment) ?? (isByWords ? task.goal : null);
  if (!goal && !amendment.isRestated && amendment.mode === 'change' && !isAnswer) return takeObjection(turn);
  if (!goal && asked === 'addition') return replan(turn);
  if (!goal) return interject(turn, [WORDS.nothingChanges, sayBack(task.goal) ?? undefined]);
  if (!mayChangeGoal(turn)) return interject(turn, [WORDS.mayBePaid]);
  if (amendment.mode === 'add' && task.addOns.length >= MAX_ADD_ONS) return interject(turn, [WORDS.tooManyAddOns]);
  if (!isAnswer) task.addOns = [...task.addOns, amendment.text].slice(-MAX_ADD_ONS);
  takeAnswer(turn, goal, asked === 'person', isByWords ? WORDS.added : undefined);
}
