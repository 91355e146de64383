import { plural, t } from '@lingui/core/macro';
import type { SentSetup, SetupContent } from '@phone-guide/protocol';
import { describeReminder, describeTimes } from '@/features/reminders';
import { shownPhone, strangerName } from '@/ui';
import type { SenderView } from './senders';

/** A line each: "Language", "2 reminders", "1 note". */
export function describeCounts({ reminders, notes, tasks, medicines = 0, people = 0 }: SentSetup['counts']): string {
  return [
    t`Language`,
    reminders > 0 && plural(reminders, { one: '# reminder', other: '# reminders' }),
    medicines > 0 && plural(medicines, { one: '# medicine', other: '# medicines' }),
    people > 0 && plural(people, { one: '# person', other: '# people' }),
    notes > 0 && plural(notes, { one: '# note', other: '# notes' }),
    tasks > 0 && plural(tasks, { one: '# task', other: '# tasks' }),
  ]
    .filter(Boolean)
    .join('\n');
}

/** A line for each thing. A stranger's notes and people may hold the number that would let them be trusted. */
export function describeContent(content: SetupContent, isTrusted: boolean): string {
  const { reminders, medicines = [], people = [], notes, tasks } = content;
  const open = [
    ...reminders.map((reminder) => `${reminder.label}: ${describeReminder(reminder)}`),
    ...medicines.map(({ name, times }) => `${name}: ${describeTimes(times)}`),
  ];
  const rest = [
    ...people.map(({ relation, name }) => `${relation}: ${name}`),
    ...notes.map(({ title }) => title),
    ...tasks,
  ];
  return [...open, ...(isTrusted ? rest : [])].join('\n');
}

export const senderTitle = ({ phone, name, standing }: SenderView): string =>
  standing === 'trusted' ? (name ?? shownPhone(phone)) : strangerName(phone);
