import { type Memory, personOf, type Recollection } from '@phone-guide/guide';
import type { Profile } from './profile.ts';

/** A relation that two people share names neither of them. */
function namesByRelation(relatives: Recollection['relatives']): Record<string, string> {
  const isUnique = (one: (typeof relatives)[number]): boolean =>
    relatives.every((other) => other.relation !== one.relation || other.name === one.name);
  return Object.fromEntries(
    relatives.flatMap((one) => (one.relation && isUnique(one) ? [[one.relation, one.name]] : [])),
  );
}

function recollect({ family, history, lists, medicines, notes, reminders }: Profile): Recollection {
  const relatives = family.relatives.map(({ relation, name, phone }) => ({
    relation: personOf(relation)?.relation ?? null,
    name,
    number: phone.slice('+91'.length),
  }));
  return {
    routes: history.routes,
    people: { ...namesByRelation(relatives), ...history.people },
    relatives,
    skills: history.skills,
    lists: lists.all.map(({ id, title, items }) => ({
      id,
      title,
      items: items.flatMap(({ text, done }) => (done ? [] : text)),
    })),
    notes: [...notes.audible],
    reminders: [...reminders.audible],
    medicines: [...medicines.audible],
  };
}

/** The engine's port, on one profile. */
export const memoryOf = (profile: Profile): Memory => ({
  recall: async () => recollect(profile),
  saveRoute: (route) => profile.history.saveRoute(route),
  dropRoute: (key) => profile.history.dropRoute(key),
  savePerson: (relation, name) => profile.history.savePerson(relation, name),
  saveSkill: (skill) => profile.history.saveSkill(skill),
  saveSummary: (summary) => profile.history.saveSummary(summary),
  saveReminder: (reminder, id) => profile.reminders.save(reminder, id, 'guided'),
  saveMedicine: (medicine, id) => profile.medicines.save(medicine, id),
  addNote: (note) => profile.notes.save({ ...note, keywords: [] }),
  addToList: (items, list) => profile.lists.addTo(list, items),
  removeFromList: (items, listId) =>
    profile.lists.removeItems(profile.lists.get(listId)?.items.filter(({ text }) => items.includes(text)) ?? []),
  remove: (from, id) => profile[from].remove(id),
});
