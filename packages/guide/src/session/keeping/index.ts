import type { Language } from '@phone-guide/protocol';
import type { Phrase } from '../../text/index.ts';
import { type Keeping, timePhrase } from '../../understanding/index.ts';
import type { KeepCommand, Kept } from '../machine/events.ts';
import type { Ports } from '../ports.ts';
import { addNote, addToList, deleteNote, removeFromList, showList, showNote } from './diary.ts';
import { remindDaily, tookMedicine } from './medicines.ts';
import { deleteReminder, moveReminder, remind, renameReminder, showReminders } from './reminders.ts';
import { again, ask, type Chore, open, type Reply } from './reply.ts';

export { twinOf } from './reminders.ts';
export { SHALL_I_RING } from './reply.ts';

/** An hour before this is more often the afternoon's, so that one is offered first. */
const FIRST_MORNING_HOUR = 6;

const WHICH_HALF: Phrase = { hi: 'इनमें से किस समय?', en: 'At which of these times?' };

/** "At five" is asked about, never guessed. */
const onceTimesAreClear =
  (work: (chore: Chore) => Reply) =>
  (chore: Chore): Reply => {
    const { times } = chore.keeping;
    const unclear = times.find(({ isHalfKnown }) => !isHalfKnown);
    if (!unclear) return work(chore);
    const hour = unclear.hour % 12;
    const hours = hour < FIRST_MORNING_HOUR ? [hour + 12, hour] : [hour, hour + 12];
    const options = hours.map((meant) => {
      const time = { ...unclear, hour: meant, isHalfKnown: true };
      const clearer = times.map((other) => (other === unclear ? time : other));
      return { label: timePhrase(time), command: again(chore, { times: clearer }) };
    });
    return ask([WHICH_HALF], options);
  };

const ACTIONS: Record<Keeping['action'], (chore: Chore) => Reply> = {
  remind: onceTimesAreClear(remind),
  remindDaily: onceTimesAreClear(remindDaily),
  moveReminder: onceTimesAreClear(moveReminder),
  renameReminder,
  deleteReminder,
  showReminders,
  tookMedicine,
  addToList,
  removeFromList,
  showList,
  addNote,
  showNote,
  deleteNote,
  showPassword: (chore) => open(chore, 'vault'),
};

/** Does a request for the app's own reminders, lists, notes or vault, or asks what it lacks. Rejects if storage fails. */
export async function keep({ keeping, picked }: KeepCommand, ports: Ports, language: Language): Promise<Kept> {
  return ACTIONS[keeping.action]({ keeping, picked, ports, language, known: await ports.memory.recall() });
}
