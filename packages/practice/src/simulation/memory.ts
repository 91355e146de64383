import type { Memory, Recollection, ReminderDraft, Route, Skill } from '@phone-guide/guide';

const RENEWAL_WINDOW_MS = 7 * 24 * 60 * 60_000;

const keyOf = (label: string): string => label.trim().toLowerCase();
const without = <T extends { key: string }>(items: T[], key: string): T[] => items.filter((item) => item.key !== key);

/** Storage that starts empty and lasts for one simulation. Like the app's, it keeps no reminder or list item twice. */
export class SimulatedMemory implements Memory {
  private readonly now: () => Date;
  private readonly known: Recollection = {
    routes: [],
    people: {},
    skills: [],
    shoppingList: null,
    notes: [],
    reminders: [],
  };

  constructor(now: () => Date) {
    this.now = now;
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

  /** The guide never reads its summaries back. */
  async saveSummary(): Promise<void> {}

  async addReminder(draft: ReminderDraft): Promise<void> {
    const isRenewed = (dueDate: string): boolean =>
      dueDate < draft.dueDate && Date.parse(dueDate) - this.now().getTime() <= RENEWAL_WINDOW_MS;
    const old = this.known.reminders.find(
      ({ kind, label, dueDate }) =>
        kind === draft.kind && keyOf(label) === keyOf(draft.label) && (dueDate === draft.dueDate || isRenewed(dueDate)),
    );
    const others = this.known.reminders.filter((reminder) => reminder !== old);
    this.known.reminders = [...others, { ...draft, amount: draft.amount ?? old?.amount ?? null }];
  }

  async addNote({ title, body }: { title: string | null; body: string }): Promise<void> {
    const { notes } = this.known;
    this.known.notes = [...notes, { id: String(notes.length), title: title ?? body, body, keywords: [] }];
  }

  async addToList(items: string[]): Promise<void> {
    const { title = '', items: before = [] } = this.known.shoppingList ?? {};
    const unique = new Map([...before, ...items].map((item) => [keyOf(item), item]));
    this.known.shoppingList = { title, items: [...unique.values()] };
  }
}
