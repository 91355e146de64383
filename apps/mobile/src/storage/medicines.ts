import { daysAfter, isoDate } from '@phone-guide/guide';
import type { MedicineFields } from '@phone-guide/protocol';
import { derived } from './derived.ts';
import { compareText } from './labels.ts';
import { hasVoice } from './standing.ts';
import type { Medicine, StoreContext } from './tables.ts';

const REMEMBERED_DAYS = 2;

export const sortedTimes = (times: readonly string[]): string[] => [...new Set(times)].sort();

export class MedicineStore {
  private readonly context: StoreContext;
  private readonly sorted = derived(() =>
    this.context.tables.medicines.rows.sort(
      (a, b) => compareText(a.times.join(), b.times.join()) || compareText(a.name, b.name) || compareText(a.id, b.id),
    ),
  );

  constructor(context: StoreContext) {
    this.context = context;
  }

  /** Earliest in the day first. */
  get all(): readonly Medicine[] {
    return this.sorted();
  }

  /** Without those of a sender who is no longer trusted. */
  get audible(): readonly Medicine[] {
    return this.all.filter((medicine) => hasVoice(this.context.tables, medicine));
  }

  get(id: string): Medicine | undefined {
    return this.context.tables.medicines.get(id);
  }

  /** Changes the medicine with this id, or adds one. */
  save({ name, times }: MedicineFields, id: string = this.context.newId()): Promise<void> {
    return this.put(() => [{ taken: {}, senderPhone: null, ...this.get(id), id, name, times: sortedTimes(times) }]);
  }

  /** Marks a dose, given as `YYYY-MM-DD HH:MM`, as taken now, or takes the mark back. */
  mark(id: string, dose: string, isTaken: boolean): Promise<void> {
    const oldest = daysAfter(isoDate(new Date()), -REMEMBERED_DAYS);
    return this.put(() => {
      const medicine = this.get(id);
      if (!medicine) return [];
      const others = Object.entries(medicine.taken).filter(([other]) => other >= oldest && other !== dose);
      return [{ ...medicine, taken: { ...Object.fromEntries(others), ...(isTaken && { [dose]: Date.now() }) } }];
    });
  }

  remove(id: string): Promise<void> {
    return this.context.write((transaction) => this.context.tables.medicines.remove(transaction, [id]));
  }

  restore(medicine: Medicine): Promise<void> {
    return this.put(() => [medicine]);
  }

  private put(rows: () => Medicine[]): Promise<void> {
    return this.context.write((transaction) => this.context.tables.medicines.put(transaction, rows()));
  }
}
