import { ALERT_RISK, checkGoal, checkText } from '@phone-guide/guide';
import type { SetupContent } from '@phone-guide/protocol';

export interface Screened<Setup> {
  setup: Setup;
  /** The names of what was taken out. */
  leftOut: string[];
}

/** The sender's own number, however it is spaced. "Call me" is no lure when it comes from family. */
const ownNumber = (phone: string): RegExp =>
  new RegExp(`(?<!\\d)(?:(?:\\+?91|0)[ -]?)?${[...phone.slice('+91'.length)].join('[ -]?')}(?!\\d)`, 'g');

/** Takes out anything that reads like a scam, whoever sent it: a helper's phone can be stolen too. */
export function screenSetup<Setup extends SetupContent>(sent: Setup, helperPhone: string): Screened<Setup> {
  const leftOut: string[] = [];
  const isClean = (text: string): boolean => checkText(text.replace(ownNumber(helperPhone), 'me')).risk < ALERT_RISK;
  const keeps = (name: string, ...rest: string[]): boolean => {
    const isKept = isClean([name, ...rest].join('\n'));
    if (!isKept) leftOut.push(name);
    return isKept;
  };
  const tricks = sent.tasks.filter((goal) => checkGoal(goal).risk >= ALERT_RISK);
  const setup = {
    ...sent,
    reminders: sent.reminders.filter(({ label }) => keeps(label)),
    notes: sent.notes.filter(({ title, body, keywords }) => keeps(title, body, ...keywords)),
    tasks: sent.tasks.filter((goal) => !tricks.includes(goal) && keeps(goal)),
    medicines: sent.medicines?.filter(({ name }) => keeps(name)),
    people: sent.people?.filter(({ name, relation }) => keeps(name, relation)),
  };
  return { setup, leftOut: [...leftOut, ...tricks] };
}
