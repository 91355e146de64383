import type { Memory, Phrase, Recollection } from '@phone-guide/guide';
import { MAX_NOTE_TITLE_CHARACTERS } from '@phone-guide/protocol';
import type { Profile } from './profile.ts';
import { draftOf } from './reminders.ts';

const NEW_LIST_TITLE: Phrase = { hi: 'सामान की लिस्ट', en: 'Shopping list' };

/** A note with no name goes by its first words. */
const TITLE_WORDS = 5;

const titleOf = (title: string | null, body: string): string =>
  (title ?? body.split(/\s+/).slice(0, TITLE_WORDS).join(' ')).slice(0, MAX_NOTE_TITLE_CHARACTERS);

function recollect({ family, history, lists, notes, reminders }: Profile): Recollection {
  const list = lists.latestUnfinished;
  return {
    routes: history.routes,
    people: history.people,
    skills: history.skills,
    shoppingList: list
      ? { title: list.title, items: list.items.filter((item) => !item.done).map((item) => item.text) }
      : null,
    notes: notes.all
      .filter(({ senderPhone }) => senderPhone === null || family.standingOf(senderPhone) === 'trusted')
      .map(({ id, title, body, keywords }) => ({ id, title, body, keywords })),
    reminders: reminders.audible.map(draftOf),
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
  addReminder: (reminder) => profile.reminders.saveGuided(reminder),
  addNote: ({ title, body }) => profile.notes.save({ title: titleOf(title, body), body, keywords: [] }),
  addToList: (items) => profile.lists.addToLatest(items, NEW_LIST_TITLE[profile.settings.values.language]),
});
