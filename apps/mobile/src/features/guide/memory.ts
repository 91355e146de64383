import type { Memory, Route, Skill } from '@phone-guide/guide';

/** What the guide learns from tasks, kept only while the app runs. Lists, notes and reminders stay with `real`. */
export function passingMemory(real: () => Memory | undefined, refuse: () => Promise<never>): Memory {
  const routes = new Map<string, Route>();
  const skills = new Map<string, Skill>();
  const people = new Map<string, string>();
  return {
    recall: async () => ({
      shoppingList: null,
      notes: [],
      reminders: [],
      ...(await real()?.recall()),
      routes: [...routes.values()],
      skills: [...skills.values()],
      people: Object.fromEntries(people),
    }),
    saveRoute: async (route) => void routes.set(route.key, route),
    dropRoute: async (key) => void routes.delete(key),
    saveSkill: async (skill) => void skills.set(skill.key, skill),
    savePerson: async (relation, name) => void people.set(relation, name),
    saveSummary: async () => undefined,
    addReminder: (reminder) => real()?.addReminder(reminder) ?? refuse(),
    addNote: (note) => real()?.addNote(note) ?? refuse(),
    addToList: (items) => real()?.addToList(items) ?? refuse(),
  };
}
