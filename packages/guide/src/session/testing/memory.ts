import type { Route } from '../../planner/types.ts';
import type { Memory, Recollection, ReminderDraft, SessionSummary, Skill } from '../ports.ts';

const without = <T extends { key: string }>(items: T[], key: string): T[] => items.filter((item) => item.key !== key);

/** A Memory that stores nothing on disk. */
export class TransientMemory implements Memory {
  readonly known: Recollection;
  readonly summaries: SessionSummary[] = [];

  constructor(known: Partial<Recollection> = {}) {
    this.known = { routes: [], people: {}, skills: [], shoppingList: null, notes: [], reminders: [], ...known };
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

  async addReminder(reminder: ReminderDraft): Promise<void> {
    this.known.reminders = [...this.known.reminders, reminder];
  }

  async addNote({ title, body }: { title: string | null; body: string }): Promise<void> {
    const { notes } = this.known;
    this.known.notes = [...notes, { id: String(notes.length), title: title ?? body, body, keywords: [] }];
  }

  async addToList(items: string[]): Promise<void> {
    const { title = '', items: before = [] } = this.known.shoppingList ?? {};
    this.known.shoppingList = { title, items: [...before, ...items] };
  }
}
