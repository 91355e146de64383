import { type Memory, NOTHING_KNOWN, type Route, type Skill } from '@phone-guide/guide';

/** What the guide learns from tasks, kept only while the app runs. Lists, notes and reminders stay with `real`. */
export function passingMemory(real: () => Memory | undefined, refuse: () => Promise<never>): Memory {
  const routes = new Map<string, Route>();
  const skills = new Map<string, Skill>();
  const people = new Map<string, string>();
  return {
    recall: async () => ({
      ...NOTHING_KNOWN,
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
    saveReminder: (reminder, id) => real()?.saveReminder(reminder, id) ?? refuse(),
    saveMedicine: (medicine, id) => real()?.saveMedicine(medicine, id) ?? refuse(),
    addNote: (note) => real()?.addNote(note) ?? refuse(),
    addToList: (items, list) => real()?.addToList(items, list) ?? refuse(),
    removeFromList: (items, listId) => real()?.removeFromList(items, listId) ?? refuse(),
    remove: (from, id) => real()?.remove(from, id) ?? refuse(),
  };
}
