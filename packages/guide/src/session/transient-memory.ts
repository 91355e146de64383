import type { MedicineFields } from '@phone-guide/protocol';
import type { Route } from '../planner/types.ts';
import type { Memory, Recollection, ReminderDraft, SessionSummary, Skill } from './ports.ts';

export const NOTHING_KNOWN: Recollection = {
  routes: [],
  people: {},
  relatives: [],
  skills: [],
  lists: [],
  notes: [],
  reminders: [],
  medicines: [],
};

const without = <T extends { key: string }>(items: T[], key: string): T[] => items.filter((item) => item.key !== key);
const others = <T extends { id: string }>(items: T[], id: string): T[] => items.filter((item) => item.id !== id);

/** A Memory that stores nothing on disk, for simulations and tests. */
export class TransientMemory implements Memory {
  readonly known: Recollection;
  readonly summaries: SessionSummary[] = [];
  private made = 0;

  constructor(known: Partial<Recollection> = {}) {
    this.known = { ...NOTHING_KNOWN, ...known };
  }

  async recall(): Promise<Recollection> {
    return { ...this.known };
  }

  async saveRoute(route: Route): Promise<void> {
    this.known.routes = [...without(this.known.routes, route.key), route];
  }

  async dropRoute(key: string): Promise<void> {
    this.known.routes = without(this.known.routes, key);
  }

  async savePerson(relation: string, name: string): Promise<void> {
    this.known.people = { ...this.known.people, [relation]: name };
  }

  async saveSkill(skill: Skill): Promise<void> {
    this.known.skills = [...without(this.known.skills, skill.key), skill];
  }

  async saveSummary(summary: SessionSummary): Promise<void> {
    this.summaries.push(summary);
  }

  async saveReminder(reminder: ReminderDraft, id: string = this.newId()): Promise<void> {
    this.known.reminders = [...others(this.known.reminders, id), { ...reminder, id }];
  }

  async saveMedicine(medicine: MedicineFields, id: string = this.newId()): Promise<void> {
    const taken = this.known.medicines.find((old) => old.id === id)?.taken ?? {};
    this.known.medicines = [...others(this.known.medicines, id), { ...medicine, id, taken }];
  }

  async addNote(note: { title: string; body: string }): Promise<void> {
    this.known.notes = [{ ...note, id: this.newId(), keywords: [] }, ...this.known.notes];
  }

  async addToList(items: string[], { id = this.newId(), title }: { id?: string; title: string }): Promise<void> {
    const before = this.known.lists.find((list) => list.id === id)?.items ?? [];
    const unique = new Map([...before, ...items].map((item) => [item.toLowerCase(), item]));
    this.known.lists = [{ id, title, items: [...unique.values()] }, ...others(this.known.lists, id)];
  }

  async removeFromList(items: string[], listId: string): Promise<void> {
    this.known.lists = this.known.lists.map((list) =>
      list.id === listId ? { ...list, items: list.items.filter((item) => !items.includes(item)) } : list,
    );
  }

  async remove(from: 'reminders' | 'medicines' | 'notes', id: string): Promise<void> {
    Object.assign(this.known, { [from]: others<{ id: string }>(this.known[from], id) });
  }

  private newId(): string {
    return `made-${++this.made}`;
  }
}
