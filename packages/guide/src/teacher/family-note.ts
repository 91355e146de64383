import type { PastStep } from '../planner/index.ts';
import { redact } from '../privacy/index.ts';
import type { InstalledApp } from '../screen/index.ts';
import type { Phrase } from '../text/index.ts';

interface StuckTask {
  goal: string;
  history: PastStep[];
  apps: InstalledApp[];
}

const MAX_LABEL_CHARACTERS = 40;

const NEED_HELP: Phrase = {
  hi: 'मुझे फ़ोन में थोड़ी मदद चाहिए। समय मिले तो फ़ोन करना।',
  en: 'I need a little help with my phone. Please call when you can.',
};

function noteOn({ goal: said, history, apps }: StuckTask): Phrase[] {
  const goal = redact(said);
  const last = history.filter(({ action }) => action === 'tap').at(-1);
  const app = apps.find(({ packageName }) => packageName === last?.packageName)?.label;
  // A long label is likely to be someone's message.
  const label =
    last && !last.confidential && last.label.length <= MAX_LABEL_CHARACTERS ? redact(last.label) : undefined;
  return [
    { hi: `मुझे यह करना था: “${goal}”।`, en: `I wanted to: “${goal}”.` },
    ...(app ? [{ hi: `${app} में बात अटक गई।`, en: `I got stuck in ${app}.` }] : []),
    ...(label ? [{ hi: `आख़िर में '${label}' दबाया था।`, en: `The last thing I tapped was '${label}'.` }] : []),
  ];
}

/** A short redacted note for family, with where the learner stopped if they were in a task. */
export const familyNote = (task: StuckTask | null): Phrase[] => [NEED_HELP, ...(task ? noteOn(task) : [])];
