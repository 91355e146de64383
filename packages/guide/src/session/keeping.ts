import type { Language, ReminderKind } from '@phone-guide/protocol';
import { readBill } from '../bills/index.ts';
import { DEFAULT_LEAD_DAYS, describeReminder, dueOn, isoDate, KIND_NAMES } from '../teacher/index.ts';
import { type Phrase, SAME_NAME, soundsLike } from '../text/index.ts';
import { type Keeping, splitItems } from '../understanding/index.ts';
import type { Ports, ReminderDraft } from './ports.ts';

const WORDS = {
  reminderSaved: { hi: 'रिमाइंडर में लिख लिया।', en: 'I have added it to your reminders.' },
  whichDate: { hi: 'तारीख भर दीजिए, फिर सहेजिए।', en: 'Please fill in the date, then save it.' },
  noSuchReminder: { hi: 'इसका कोई रिमाइंडर नहीं मिला।', en: 'I have no reminder for that.' },
  noteSaved: { hi: 'नोट में लिख लिया।', en: 'I have added it to your notes.' },
  vault: {
    hi: 'पासवर्ड बोलकर नहीं बताए जाते। तिजोरी खोलकर देख लीजिए।',
    en: 'I never say a password aloud. Unlock the vault to see it.',
  },
  reminders: {
    hi: 'यह बोलकर नहीं हो पाया। आपके रिमाइंडर खोल दिए हैं, वहाँ कर लीजिए।',
    en: 'I could not do that by voice. I have opened your reminders, so please do it there.',
  },
  diary: {
    hi: 'यह बोलकर नहीं हो पाया। आपकी डायरी खोल दी है, वहाँ कर लीजिए।',
    en: 'I could not do that by voice. I have opened your diary, so please do it there.',
  },
} satisfies Record<string, Phrase>;

const addedToList = (items: string): Phrase => ({
  hi: `लिस्ट में जोड़ दिया: ${items}।`,
  en: `Added to your list: ${items}.`,
});

const kindOf = (about: string | null, { device }: Ports): ReminderKind =>
  readBill(about ?? '', isoDate(device.now())).kind ?? 'other';

function open(ports: Ports, screen: 'vault' | 'reminders' | 'diary'): Phrase[] {
  ports.exit({ kind: 'open', screen });
  return [WORDS[screen]];
}

async function remind({ about, date, amount, leadDays }: Keeping, ports: Ports, language: Language): Promise<Phrase[]> {
  const kind = kindOf(about, ports);
  const label = about ? about.charAt(0).toUpperCase() + about.slice(1) : KIND_NAMES[kind][language];
  const draft = { kind, label, amount, leadDays: leadDays ?? DEFAULT_LEAD_DAYS };
  if (!date) {
    ports.exit({ kind: 'newReminder', draft });
    return [WORDS.whichDate];
  }
  const reminder = { ...draft, dueDate: date };
  await ports.memory.addReminder(reminder);
  return [WORDS.reminderSaved, ...describeReminder(reminder)];
}

async function whenDue({ about }: Keeping, ports: Ports): Promise<Phrase[]> {
  const wanted = kindOf(about, ports);
  const reminders = [...(await ports.memory.recall()).reminders].sort((a, b) => a.dueDate.localeCompare(b.dueDate));
  const isNamed = ({ label }: ReminderDraft): boolean =>
    !about || [label, ...label.split(' ')].some((name) => soundsLike(name, about) >= SAME_NAME);
  const found = reminders.find(wanted === 'other' ? isNamed : ({ kind }) => kind === wanted);
  return [found ? dueOn(found) : WORDS.noSuchReminder];
}

/** Does a request for the app's own reminders, lists, notes or vault, and gives what to say. Rejects if storage fails. */
export async function keep(keeping: Keeping, ports: Ports, language: Language): Promise<Phrase[]> {
  switch (keeping.action) {
    case 'addToList': {
      const items = keeping.items.flatMap(splitItems);
      if (items.length === 0) return open(ports, 'diary');
      await ports.memory.addToList(items);
      return [addedToList(items.join(', '))];
    }
    case 'addNote':
      if (!keeping.text) return open(ports, 'diary');
      await ports.memory.addNote({ title: keeping.about, body: keeping.text });
      return [WORDS.noteSaved];
    case 'remind':
      return remind(keeping, ports, language);
    case 'showReminders':
      return whenDue(keeping, ports);
    case 'showPassword':
      return open(ports, 'vault');
    case 'removeFromList':
    case 'showList':
    case 'showNote':
    case 'deleteNote':
      return open(ports, 'diary');
    default:
      return open(ports, 'reminders');
  }
}
