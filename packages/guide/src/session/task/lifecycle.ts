import { taskKey } from '../../planner/index.ts';
import { redact } from '../../privacy/index.ts';
import type { Phrase } from '../../text/index.ts';
import type { Goal } from '../../understanding/index.ts';
import { isAlerting, type Phase, readsScreen, type Settled, type TaskState } from '../machine/state.ts';
import type { Turn } from '../machine/turn.ts';
import type { Recollection } from '../ports.ts';
import { ASK_FAMILY, type Card, callFamily, choice, opener, type Saying } from '../stage/card.ts';
import { SAY } from '../stage/phrases.ts';
import { clear, dropAside, keepShowing, show, tell } from '../stage/stage.ts';
import { NOTHING_KNOWN } from '../transient-memory.ts';
import { billFor } from './bill-facts.ts';
import { FULL_BUDGET } from './budget.ts';
import { dropRoute, isJourney, summarise, understoodDeed } from './record.ts';
import { withKnownNumber } from './relatives.ts';

/** A task in which the learner has done nothing for this long ends without a word, and the screen is read no more. */
const ABANDONED_MS = 30 * 60_000;
/** A screen that was asked for and has not come by then never will. */
const READ_DEADLINE_MS = 20_000;

const LOOKING: Card = { say: [SAY.thinking], silent: true };
export const GUIDE_OFF: Card = { say: [SAY.guideOff], choices: [opener('fix', 'fix')] };
export const RETRY = choice('retry', { type: 'retry' });

const MISUNDERSTOOD: Phrase = {
  hi: 'ठीक है। दूसरे शब्दों में कहिए, या परिवार से पूछिए।',
  en: 'All right. Please say it another way, or ask your family.',
};

function notFound(goal: Goal): Phrase {
  const deed = understoodDeed(goal);
  return {
    hi: `माफ़ कीजिए, ${deed?.hi.replace(/ना$/, 'ने') ?? 'इस काम'} का रास्ता नहीं मिला, इसलिए यहीं रुकते हैं। परिवार से पूछ लीजिए।`,
    en: `Sorry, I could not find the way to ${deed?.en ?? 'do this'}, so let us stop here. Please ask your family.`,
  };
}

function newTask(goal: Goal, origin: TaskState['origin'], startedAt: Date): TaskState {
  return {
    goal,
    origin,
    addOns: [],
    history: [],
    stepIndex: 0,
    findings: {},
    startedAt,
    known: NOTHING_KNOWN,
    skill: { key: taskKey(goal), goal: redact(goal.text), successes: 0, help: 'full' },
    help: 'full',
    struggles: 0,
    heldBack: null,
    newPeople: {},
    routeKey: undefined,
    lead: undefined,
    owesSayBack: true,
    hasStrayed: false,
    screens: { latest: null, wasTapped: false, wasOffCall: false, hasSeenAnApp: false, appsThatReportTaps: [] },
    budget: FULL_BUDGET,
    payment: { stage: 'none', isCleared: false, tappedOn: null },
    bill: billFor(goal),
    modelQuestion: null,
    consents: new Map(),
    dismissed: new Set(),
    hasDoubt: false,
    settled: new Set(isJourney(goal) ? ['offline'] : []),
  };
}

export function keepAlive(turn: Turn): void {
  turn.after('task', ABANDONED_MS, { type: 'abandoned' });
}

/** Ends any running task, and starts this one. */
export function begin(turn: Turn, goal: Goal, origin: TaskState['origin']): void {
  end(turn, 'stopped');
  turn.state.task = newTask(goal, origin, turn.world.now);
  turn.state.stage.language = goal.language;
  turn.enter({ name: 'recalling' });
  turn.start('phase', { kind: 'recall' });
  keepAlive(turn);
  show(turn, LOOKING);
}

/** Guidance needs no memory, so it goes on if the database could not be read. */
export function setOut(turn: Turn, known: Recollection | null): void {
  const { task } = turn;
  task.known = known ?? NOTHING_KNOWN;
  task.goal = withKnownNumber(task.goal, task.known);
  task.skill = task.known.skills.find(({ key }) => key === task.skill.key) ?? task.skill;
  task.help = task.skill.help;
  lookAgain(turn, { name: 'reading' });
}

/** Reads the screen, and takes it as new whatever it is. */
export function lookAgain(turn: Turn, phase: Phase): void {
  const { task } = turn;
  turn.enter(phase);
  if (!turn.world.status.canRead) return loseAccess(turn);
  task.screens = { ...task.screens, key: undefined };
  turn.effects.push({ kind: 'look' });
  turn.after('phase', READ_DEADLINE_MS, { type: 'fault' });
}

/** Looks at the screen afresh, and says `lead` before whatever comes of it. Only Continue ends a pause. */
export function replan(turn: Turn, lead?: Saying): void {
  const { task, state } = turn;
  task.lead = lead;
  task.modelQuestion = null;
  keepAlive(turn);
  show(turn, LOOKING);
  if (state.phase.name !== 'recalling')
    lookAgain(turn, state.phase.name === 'paused' ? state.phase : { name: 'reading' });
}

export function replanOnce(turn: Turn, settled: Settled): void {
  turn.settle(settled);
  replan(turn);
}

/** Shows a question, in one of the phases that wait for an answer. */
export function ask(turn: Turn, name: 'asking' | 'holding' | 'waitingForApp' | 'failed', card: Card): void {
  turn.task.lead = undefined;
  turn.enter({ name });
  keepShowing(turn, card);
}

/** Closes the task, if there is one. The caller has the last word. */
export function end(turn: Turn, ending: 'done' | 'stopped'): void {
  if (turn.state.phase.name === 'resting') return;
  if (turn.isRunning) summarise(turn, ending);
  turn.cancel('task');
  turn.enter({ name: 'resting', after: ending });
}

export function stop(turn: Turn): void {
  const { state } = turn;
  turn.cancel('request');
  turn.cancel('storage');
  state.waiting = [];
  state.stage.carried = [];
  state.stage.isListening = false;
  end(turn, 'stopped');
  clear(turn);
}

/** An honest end: says why the task cannot go on, and offers family. */
export function giveUp(turn: Turn, say: Saying[]): void {
  end(turn, 'stopped');
  show(turn, { say, choices: [ASK_FAMILY, ...callFamily(turn.world.settings)], mustBeHeard: true });
  turn.followUps.push({ type: 'nextRequest' });
}

export function endLost(turn: Turn): void {
  dropRoute(turn);
  giveUp(turn, [notFound(turn.task.goal)]);
}

export function endMisunderstood(turn: Turn): void {
  giveUp(turn, [MISUNDERSTOOD]);
}

/** The permission was taken away, or the service died. */
export function loseAccess(turn: Turn): void {
  if (!readsScreen(turn.state.phase)) return tell(turn, GUIDE_OFF);
  stop(turn);
  show(turn, GUIDE_OFF);
}

/** Something has thrown, or the screen was not read in time. */
export function fail(turn: Turn): void {
  turn.state.stage.isListening = false;
  if (!turn.isRunning || isAlerting(turn.state)) return tell(turn, { say: [SAY.wentWrong] });
  dropAside(turn);
  ask(turn, 'failed', { say: [SAY.wentWrong], choices: [RETRY] });
}
