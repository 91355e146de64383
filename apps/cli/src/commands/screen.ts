import {
  buildRequest,
  checkGoal,
  checkScreen,
  classify,
  detectLanguage,
  suspectNodeIds,
  viewOf,
} from '@phone-guide/guide';
import { PLAN_INSTRUCTIONS, promptOf } from '@phone-guide/protocol';
import { taskSchema } from '../inputs.ts';

export function answer(row: unknown): object {
  const { goal, history, screen } = taskSchema.parse(row);
  const view = viewOf(screen);
  const language = detectLanguage(goal);
  const sent = buildRequest({
    purpose: 'step',
    goal,
    addOns: [],
    language,
    stepIndex: history.length,
    history,
    view,
    suspects: suspectNodeIds(view, goal),
  });
  return {
    class: classify(view).class,
    risk: Math.max(checkGoal(goal).risk, checkScreen(view, undefined, goal).risk),
    request: sent?.request ?? null,
    prompt: sent && `${PLAN_INSTRUCTIONS}\n\n${promptOf(sent.request)}`,
    promptNodeIds: sent && [...sent.nodeIds.values()],
  };
}
