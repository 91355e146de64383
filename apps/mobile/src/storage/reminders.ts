import type { ReminderDraft } from '@phone-guide/guide';
import { isLastDayOfMonth } from 'date-fns/isLastDayOfMonth';
import { parseISO } from 'date-fns/parseISO';
import { derived } from './derived.ts';
import { compareText } from './labels.ts';
import type { Reminder, StoreContext } from './tables.ts';

type Details = Pick<Reminder, keyof ReminderDraft>;

export const detailsOf = (draft: ReminderDraft): Details => ({
  kind: draft.kind,
  label: draft.label,
  amount: draft.amount,
  dueDate: draft.dueDate,
  leadDays: draft.leadDays,
  time: draft.time ?? null,
  number: draft.number ?? null,
  everyDays: draft.everyDays ?? null,
});

const timingOf = ({ dueDate, leadDays, time }: ReminderDraft): string => [dueDate, leadDays, time].join();

/** A bill of the 31st that moves to the end of February is still a bill of the 31st. */
function dueDayOf({ dueDay, dueDate }: Reminder, nextDate: string): number | null {
  const [day, next] = [dueDay ?? parseISO(dueDate).getDate(), parseISO(nextDate)];
  return isLastDayOfMonth(next) && day > next.getDate() ? day : null;
}

/** The reminder with new details. It will notify again only if its time has moved. */
export const revised = (reminder: Reminder, draft: ReminderDraft): Reminder => ({
  ...reminder,
  ...detailsOf(draft),
  dueDay: dueDayOf(reminder, draft.dueDate),
  notified: reminder.notified && timingOf(reminder) === timingOf(draft),
});

export const newReminder = (id: string, draft: ReminderDraft, source: Reminder['source']): Reminder => ({
  ...detailsOf(draft),
  id,
  source,
  senderPhone: null,
  silent: false,
  notified: false,
  dueDay: null,
});

export class ReminderStore {
  private readonly context: StoreContext;
  private readonly sorted = derived(() =>
    this.context.tables.reminders.rows.sort(
      (a, b) => compareText(a.dueDate, b.dueDate) || compareText(a.label, b.label) || compareText(a.id, b.id),
    ),
  );

  constructor(context: StoreContext) {
    this.context = context;
  }

  /** Soonest first, silent ones included. */
  get all(): readonly Reminder[] {
    return this.sorted();
  }

  /** Those that may notify, be spoken and be guided. A stranger's words never come in the guide's voice. */
  get audible(): readonly Reminder[] {
    return this.all.filter(({ silent }) => !silent);
  }

  get(id: string): Reminder | undefined {
    return this.context.tables.reminders.get(id);
  }

  /** Changes the reminder with this id, or adds one. */
  save(draft: ReminderDraft, id?: string, source: 'manual' | 'guided' = 'manual'): Promise<void> {
    return this.put(() => {
      const old = id === undefined ? undefined : this.get(id);
      return [old ? revised(old, draft) : newReminder(this.context.newId(), draft, source)];
    });
  }

  /** Skips a reminder whose date changed since it was notified. */
  markNotified(notified: readonly Reminder[]): Promise<void> {
    return this.put(() =>
      notified.flatMap((then) => {
        const now = this.get(then.id);
        return now && timingOf(now) === timingOf(then) ? [{ ...now, notified: true }] : [];
      }),
    );
  }

  remove(id: string): Promise<void> {
    return this.context.write((transaction) => this.context.tables.reminders.remove(transaction, [id]));
  }

  /** Puts back a reminder exactly as it was. */
  restore(reminder: Reminder): Promise<void> {
    return this.put(() => [reminder]);
  }

  private put(rows: () => Reminder[]): Promise<void> {
    return this.context.write((transaction) => this.context.tables.reminders.put(transaction, rows()));
  }
}
