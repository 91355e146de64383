import { redact } from '../privacy/index.ts';
import type { Context } from '../session/context.ts';
import type { Journal } from '../session/task/journal.ts';
import type { Phrase } from '../text/index.ts';

const MAX_LABEL_CHARACTERS = 40;

const SHALL_WE_SEND: Phrase = { hi: 'परिवार को यह संदेश भेजें?', en: 'Shall we send this to your family?' };
const NEED_HELP: Phrase = {
  hi: 'मुझे फ़ोन में थोड़ी मदद चाहिए। समय मिले तो फ़ोन करना।',
  en: 'I need a little help with my phone. Please call when you can.',
};

function noteOn({ brief, history }: Journal): Phrase[] {
  const goal = redact(brief.goal);
  const last = history.filter(({ action }) => action === 'tap').at(-1);
  const app = brief.apps.find(({ packageName }) => packageName === last?.packageName)?.label;
  // A long label is likely to be someone's message.
  const label =
    last && !last.confidential && last.label.length <= MAX_LABEL_CHARACTERS ? redact(last.label) : undefined;
  return [
    { hi: `मुझे यह करना था: “${goal}”।`, en: `I wanted to: “${goal}”.` },
    ...(app ? [{ hi: `${app} में बात अटक गई।`, en: `I got stuck in ${app}.` }] : []),
    ...(label ? [{ hi: `आख़िर में '${label}' दबाया था।`, en: `The last thing I tapped was '${label}'.` }] : []),
  ];
}

/** Shows a short redacted note of where the learner stopped. Only their own press opens the share sheet. */
export function askFamily(context: Context, journal: Journal | undefined): void {
  const { ports, stage } = context;
  const text = [NEED_HELP, ...(journal ? noteOn(journal) : [])].map((phrase) => phrase[stage.language]).join(' ');
  context.tell({ title: SHALL_WE_SEND, say: [text], choices: { share: () => ports.exit({ kind: 'share', text }) } });
}
