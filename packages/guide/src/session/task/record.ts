import { type PastStep, type PlanInput, routeOf } from '../../planner/index.ts';
import { redact } from '../../privacy/index.ts';
import type { View } from '../../screen/index.ts';
import type { Phrase } from '../../text/index.ts';
import { deedOf, type Goal, SURE_CHANCE } from '../../understanding/index.ts';
import type { Write } from '../machine/events.ts';
import type { TaskState } from '../machine/state.ts';
import type { Turn } from '../machine/turn.ts';
import type { Skill } from '../ports.ts';

/** Older steps are forgotten, so memory and planning time stay flat in a long task. */
const MAX_HISTORY_STEPS = 100;

/** Opening an app and going home need no network, and nothing from the screen that they start on. */
export const isJourney = ({ intent }: Goal): boolean => intent === 'launch' || intent === 'goHome';

/** Null while the goal is in doubt. */
export const understoodDeed = (goal: Goal): Phrase | null =>
  (goal.chances[goal.intent] ?? 0) >= SURE_CHANCE ? deedOf(goal) : null;

/** What the learner said themselves, to be matched with what a screen says. */
export const ownWordsOf = ({ goal, origin, addOns }: TaskState): string =>
  [origin === 'family' ? '' : goal.text, ...addOns].join('. ');

const peopleOf = ({ known, newPeople }: TaskState): Record<string, string> => ({ ...known.people, ...newPeople });

export function planInputOf({ task, state, world }: Turn, view: View): PlanInput {
  const { goal, history, findings, known } = task;
  const { launcherPackage } = world.status;
  return {
    goal,
    history,
    view,
    apps: state.apps,
    launcherPackage,
    findings,
    routes: known.routes,
    people: peopleOf(task),
  };
}

export function addSteps(task: TaskState, steps: PastStep[]): void {
  task.history = [...task.history, ...steps].slice(-MAX_HISTORY_STEPS);
  task.stepIndex += steps.length;
}

function remember(turn: Turn, write: Write): void {
  if (turn.world.settings.keepHistory) turn.effects.push({ kind: 'remember', write });
}

/** A route that led into a dead end is not tried again. */
export function dropRoute(turn: Turn): void {
  const { task } = turn;
  const { routeKey, known } = task;
  if (!routeKey) return;
  task.routeKey = undefined;
  task.known = { ...known, routes: known.routes.filter(({ key }) => key !== routeKey) };
  remember(turn, { kind: 'noRoute', key: routeKey });
}

/** Keeps what a success taught, and gives the skill as it now stands, or null if it is not kept. */
export function learn(turn: Turn): Skill | null {
  const { task } = turn;
  const { goal, history, help } = task;
  if (task.dismissed.size > 0) return null;
  for (const [relation, name] of Object.entries(task.newPeople))
    turn.effects.push({ kind: 'remember', write: { kind: 'person', relation, name } });
  if (task.stepIndex === 0 || !turn.world.settings.keepHistory) return null;
  const skill = { ...task.skill, successes: task.skill.successes + 1, help };
  // A label from a private screen or a message is not stored, and a route with a gap in it would mislead.
  const isRoute = !isJourney(goal) && !history.some((step) => step.confidential && !step.wrong);
  const route = isRoute ? routeOf(goal, history, peopleOf(task)) : null;
  remember(turn, { kind: 'skill', skill });
  if (route) remember(turn, { kind: 'route', route });
  return skill;
}

export function summarise(turn: Turn, ending: 'done' | 'stopped'): void {
  const { task, state, world } = turn;
  const { goal, skill, help, stepIndex: steps, startedAt } = task;
  const outcome = state.phase.name === 'failed' ? 'error' : ending;
  if (ending !== 'done' && help !== skill.help) remember(turn, { kind: 'skill', skill: { ...skill, help } });
  remember(turn, {
    kind: 'summary',
    summary: { goal: redact(goal.text), language: state.stage.language, outcome, steps, startedAt, endedAt: world.now },
  });
}
