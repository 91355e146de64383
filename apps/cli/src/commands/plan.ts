import {
  classify,
  describeStep,
  type InstalledApp,
  type PastStep,
  type Phrase,
  plan,
  type View,
  viewOf,
} from '@phone-guide/guide';
import type { Direction } from '@phone-guide/protocol';
import { hear } from '../heard.ts';
import { taskSchema } from '../inputs.ts';

export interface PlanAnswer {
  action: string;
  targetId: string | null;
  targetIds?: string[];
  text?: string;
  /** The ready answers to a question. */
  answers?: string[];
  /** For a scroll, the way to the unseen content. */
  direction?: Direction;
  say: string;
  sure: boolean;
  candidates: string[];
}

const OPPOSITE = { up: 'down', down: 'up', left: 'right', right: 'left' } as const;

const PAUSED: Phrase = {
  en: 'This screen is private, so I have paused. Please do this part yourself.',
  hi: 'यह स्क्रीन निजी है, इसलिए मदद अभी रुकी है। यह हिस्सा आप ख़ुद कीजिए।',
};

const NO_GOAL: Phrase = {
  en: 'I did not hear that as something to do on this screen.',
  hi: 'यह मुझे इस स्क्रीन पर करने का कोई काम नहीं लगा।',
};

/** Without `apps`, only the one in front is installed. */
export async function answerTask(
  words: string,
  history: PastStep[],
  view: View,
  apps: InstalledApp[] = [{ packageName: view.screen.packageName, label: '' }],
): Promise<PlanAnswer> {
  const request = await hear(words, apps);
  const { language } = request;
  if (classify(view).class === 'protected') {
    return { action: 'pause', targetId: null, say: PAUSED[language], sure: false, candidates: [] };
  }
  if (request.kind !== 'goal') {
    return { action: request.kind, targetId: null, say: NO_GOAL[language], sure: false, candidates: [] };
  }
  const { step, sure, candidates, remark } = plan({ goal: request.goal, history, view, apps });
  const say = [remark?.[language], describeStep(step, view, language, 'buttons')].filter(Boolean).join(' ');
  return {
    // A swipe names the finger's way, and is given as the scroll that it makes. A slide begins as a touch on its control.
    action: step.kind === 'swipe' ? 'scroll' : step.kind === 'slide' ? 'tap' : step.kind,
    targetId: ('targetId' in step && step.targetId) || null,
    ...('targetIds' in step && { targetIds: step.targetIds }),
    ...('text' in step && { text: step.text }),
    ...(step.kind === 'scroll' && { direction: step.direction }),
    ...(step.kind === 'swipe' && { direction: OPPOSITE[step.direction] }),
    ...(step.kind === 'ask' && { answers: step.answers.map(({ label }) => label[language]) }),
    say,
    sure,
    candidates,
  };
}

export function answer(row: unknown): Promise<PlanAnswer> {
  const { goal, history, screen, apps } = taskSchema.parse(row);
  return answerTask(goal, history, viewOf(screen), apps);
}
