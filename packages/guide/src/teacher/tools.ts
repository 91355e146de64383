import type { Command } from '../language/index.ts';
import type { Context } from '../session/context.ts';
import type { Sentence } from '../session/cue.ts';
import { SAY } from '../session/phrases.ts';
import type { ReminderDraft } from '../session/ports.ts';
import { type Phrase, SAME_NAME, soundsLike } from '../text/index.ts';
import { DEFAULT_LEAD_DAYS, describeReminder, dueOn, KIND_NAMES } from './reminder-words.ts';

type ToolCommand = Extract<Command, { kind: 'addToList' | 'remind' | 'whenDue' | 'showPassword' }>;

const WORDS = {
  reminderSaved: { hi: 'रिमाइंडर में लिख लिया।', en: 'I have added it to your reminders.' },
  whichDate: { hi: 'तारीख भर दीजिए, फिर सहेजिए।', en: 'Please fill in the date, then save it.' },
  noSuchReminder: { hi: 'इसका कोई रिमाइंडर नहीं मिला।', en: 'I have no reminder for that.' },
  vault: {
    hi: 'पासवर्ड बोलकर नहीं बताए जाते। तिजोरी खोलकर देख लीजिए।',
    en: 'I never say a password aloud. Unlock the vault to see it.',
  },
} satisfies Record<string, Phrase>;

const addedToList = (items: string): Phrase => ({
  hi: `लिस्ट में जोड़ दिया: ${items}।`,
  en: `Added to your list: ${items}.`,
});

async function remind({ ports, stage }: Context, draft: Partial<ReminderDraft>): Promise<Sentence[]> {
  const { kind = 'other', amount = null, leadDays = DEFAULT_LEAD_DAYS, dueDate } = draft;
  if (!dueDate) {
    ports.exit({ kind: 'newReminder', draft });
    return [WORDS.whichDate];
  }
  const reminder = { kind, amount, leadDays, dueDate, label: draft.label || KIND_NAMES[kind][stage.language] };
  await ports.memory.addReminder(reminder);
  return [WORDS.reminderSaved, ...describeReminder(reminder)];
}

async function whenDue({ ports }: Context, command: Extract<Command, { kind: 'whenDue' }>): Promise<Sentence[]> {
  const { reminderKind, about } = command;
  const reminders = [...(await ports.memory.recall()).reminders].sort((a, b) => a.dueDate.localeCompare(b.dueDate));
  const isNamed = ({ label }: ReminderDraft): boolean =>
    [label, ...label.split(' ')].some((name) => soundsLike(name, about) >= SAME_NAME);
  const found =
    reminderKind && reminderKind !== 'other'
      ? reminders.find(({ kind }) => kind === reminderKind)
      : reminders.find((reminder) => about === '' || isNamed(reminder));
  return [found ? dueOn(found) : WORDS.noSuchReminder];
}

async function run(context: Context, command: ToolCommand): Promise<Sentence[]> {
  switch (command.kind) {
    case 'addToList':
      await context.ports.memory.addToList(command.items);
      return [addedToList(command.items.join(', '))];
    case 'remind':
      return remind(context, command.draft);
    case 'whenDue':
      return whenDue(context, command);
    case 'showPassword':
      context.ports.exit({ kind: 'open', screen: 'vault' });
      return [WORDS.vault];
  }
}

/** The app's own list, reminders and vault, by voice. */
export function useTool(context: Context, command: ToolCommand): void {
  const isSave = command.kind === 'addToList' || command.kind === 'remind';
  context.when(
    run(context, command),
    (say) => context.tell({ tone: 'done', say, mustBeHeard: isSave }),
    () => context.tell({ say: [isSave ? SAY.notSaved : SAY.wentWrong], mustBeHeard: isSave }),
  );
}
