import { MAX_AMOUNT_RUPEES, MAX_OWN_LEAD_DAYS } from '@phone-guide/protocol';
import { readBill } from '../../bills/index.ts';
import { nameOf } from '../../knowledge/things.ts';
import {
  DEFAULT_LEAD_DAYS,
  datePhrase,
  daysAfter,
  describeMedicine,
  describeNotice,
  describeReminder,
  isoDate,
  KIND_NAMES,
  momentOf,
  timeOfDay,
} from '../../teacher/index.ts';
import type { Phrase } from '../../text/index.ts';
import type { Kept } from '../machine/events.ts';
import type { KeptMedicine, KeptReminder, ReminderDraft } from '../ports.ts';
import { moveMedicine, saveMedicine } from './medicines.ts';
import { labelOf, named } from './names.ts';
import { again, ask, askToDelete, askWhich, type Chore, open, type Reply, saved } from './reply.ts';

const MAX_SPOKEN_REMINDERS = 5;
const PAYING_CONCEPTS = ['bill', 'pay', 'recharge'];

const WORDS = {
  saved: { hi: 'रिमाइंडर में लिख लिया।', en: 'I have added it to your reminders.' },
  changed: { hi: 'बदल दिया।', en: 'I have changed it.' },
  deleted: { hi: 'हटा दिया:', en: 'I have deleted it:' },
  whichDate: { hi: 'तारीख भर दीजिए, फिर सहेजिए।', en: 'Please fill in the date, then save it.' },
  whichDay: { hi: 'किस दिन?', en: 'On which day?' },
  today: { hi: 'आज', en: 'Today' },
  tomorrow: { hi: 'कल', en: 'Tomorrow' },
  none: { hi: 'इसका कोई रिमाइंडर नहीं मिला।', en: 'I have no reminder for that.' },
  more: { hi: 'बाकी आपके रिमाइंडर में लिखे हैं।', en: 'The rest are in your reminders.' },
} satisfies Record<string, Phrase>;

type Entry = KeptReminder | KeptMedicine;

const describe = (entry: Entry): Phrase[] => ('times' in entry ? [describeMedicine(entry)] : describeReminder(entry));

function kindOf({ keeping: { about, amount }, ports }: Chore): ReminderDraft['kind'] {
  const { kind } = readBill(about ?? '', isoDate(ports.device.now()));
  const isPaid = nameOf(about ?? '', true).words.some(({ concepts }) =>
    concepts.some((one) => PAYING_CONCEPTS.includes(one)),
  );
  return kind ?? (isPaid || amount !== null ? 'other' : 'errand');
}

/** Saying a thing twice must not make it ring twice. Any difference makes it another reminder. */
export const twinOf = (draft: ReminderDraft, reminders: KeptReminder[]): KeptReminder | undefined =>
  reminders.find((old) =>
    (['label', 'dueDate', 'amount', 'time', 'number'] as const).every(
      (key) => (old[key] ?? null) === (draft[key] ?? null),
    ),
  );

async function save(chore: Chore, reminder: ReminderDraft, opening: Phrase, id?: string): Promise<Kept> {
  await chore.ports.memory.saveReminder(reminder, id);
  return saved(chore, [opening, ...describeReminder(reminder), describeNotice(reminder, chore.ports.device.now())]);
}

/** The parts of a reminder that were said. */
function saidOf({ keeping: { amount, leadDays, times } }: Chore): Partial<ReminderDraft> {
  return {
    ...(amount !== null && amount <= MAX_AMOUNT_RUPEES && { amount }),
    ...(leadDays !== null && { leadDays: Math.min(Math.round(leadDays), MAX_OWN_LEAD_DAYS) }),
    ...(times[0] && { time: timeOfDay(times[0]) }),
  };
}

export function remind(chore: Chore): Reply {
  const { keeping, ports, language, known } = chore;
  const { about, date } = keeping;
  const now = ports.device.now();
  const today = isoDate(now);
  const kind = kindOf(chore);
  const said = saidOf(chore);
  // "Remind me tomorrow" must not ring today.
  const isOnTheDay = kind === 'errand' || said.time || (date && date <= daysAfter(today, DEFAULT_LEAD_DAYS));
  const label = about ? labelOf(about) : KIND_NAMES[kind][language];
  const draft = { kind, label, amount: null, leadDays: isOnTheDay ? 0 : DEFAULT_LEAD_DAYS, ...said };
  if (date && date >= today) {
    const reminder = { ...draft, dueDate: date };
    return save(chore, reminder, WORDS.saved, twinOf(reminder, known.reminders)?.id);
  }
  if (!date && said.time) {
    const tomorrow = { label: WORDS.tomorrow, command: again(chore, { date: daysAfter(today, 1) }) };
    const later = { label: WORDS.today, command: again(chore, { date: today }) };
    return ask([WORDS.whichDay], momentOf(today, said.time) > now ? [later, tomorrow] : [tomorrow]);
  }
  ports.exit({ kind: 'newReminder', draft });
  return { say: [WORDS.whichDate] };
}

/** By name, or else by the kind of bill: "the recharge" is the reminder called Jio. */
function meant(chore: Chore, date: string | null = null): Entry[] {
  const { keeping, known, picked } = chore;
  const reminders = known.reminders
    .filter(({ dueDate }) => date === null || dueDate === date)
    .sort((a, b) => a.dueDate.localeCompare(b.dueDate));
  const entries = date === null ? [...reminders, ...known.medicines] : reminders;
  if (picked) return entries.filter(({ id }) => id === picked);
  if (!keeping.about) return entries;
  const byName = named(keeping.about, entries, (entry) => ('times' in entry ? entry.name : entry.label));
  const kind = kindOf(chore);
  const isGeneral = kind === 'other' || kind === 'errand';
  return byName.length > 0 || isGeneral ? byName : reminders.filter((reminder) => reminder.kind === kind);
}

function optionOf(entry: Entry): { id: string; label: Phrase } {
  if ('times' in entry) return { id: entry.id, label: describeMedicine(entry) };
  const date = datePhrase(entry.dueDate);
  const name = [entry.label, entry.number, entry.amount && `₹${entry.amount}`].filter(Boolean).join(', ');
  return { id: entry.id, label: { hi: `${name}, ${date.hi}`, en: `${name}, ${date.en}` } };
}

function withOne(chore: Chore, entries: Entry[], work: (entry: Entry) => Reply): Reply {
  const [entry] = entries;
  if (!entry) return { say: [WORDS.none] };
  return entries.length > 1 ? askWhich(chore, entries.map(optionOf), 'reminders') : work(entry);
}

export const moveReminder = (chore: Chore): Reply =>
  withOne(chore, meant(chore), (entry) => {
    if ('times' in entry) return moveMedicine(chore, entry);
    const { date } = chore.keeping;
    const changes = { ...saidOf(chore), ...(date && { dueDate: date }) };
    if (Object.keys(changes).length === 0) return open(chore, 'reminders');
    // The old date is said too, so that a move which was not meant can be put back.
    const old = datePhrase(entry.dueDate);
    const opening = { hi: `पहले तारीख ${old.hi} थी। अब बदल दिया।`, en: `It was on ${old.en}. I have changed it.` };
    return save(chore, { ...entry, ...changes }, opening, entry.id);
  });

export const renameReminder = (chore: Chore): Reply =>
  withOne(chore, meant(chore), (entry) => {
    if (!chore.keeping.text) return open(chore, 'reminders');
    const name = labelOf(chore.keeping.text);
    if ('times' in entry) return saveMedicine(chore, { name, times: entry.times }, entry.id);
    return save(chore, { ...entry, label: name }, WORDS.changed, entry.id);
  });

export const deleteReminder = (chore: Chore): Reply =>
  withOne(chore, meant(chore, chore.keeping.date), async (entry) => {
    if (!chore.picked) return askToDelete(chore, entry.id, describe(entry));
    await chore.ports.memory.remove('times' in entry ? 'medicines' : 'reminders', entry.id);
    return { say: [WORDS.deleted, ...describe(entry)] };
  });

/** With a date, it gives all that is due by then. */
export function showReminders(chore: Chore): Reply {
  const { date } = chore.keeping;
  const entries = meant(chore).filter((entry) => !date || 'times' in entry || entry.dueDate <= date);
  if (entries.length === 0) return { say: [WORDS.none] };
  const say = entries.slice(0, MAX_SPOKEN_REMINDERS).flatMap(describe);
  return { say: entries.length > MAX_SPOKEN_REMINDERS ? [...say, WORDS.more] : say };
}
