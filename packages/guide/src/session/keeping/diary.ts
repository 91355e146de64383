import { MAX_LABEL_CHARACTERS } from '@phone-guide/protocol';
import type { Phrase } from '../../text/index.ts';
import { splitItems } from '../../understanding/index.ts';
import type { Kept } from '../machine/events.ts';
import type { KeptList, KeptNote } from '../ports.ts';
import { isSameLabel, labelOf, named } from './names.ts';
import { asIs, askToDelete, askWhich, type Chore, open, type Reply } from './reply.ts';

/** A note with no name goes by its first words. */
const TITLE_WORDS = 5;
const MAX_SPOKEN_ITEMS = 30;
const MAX_SPOKEN_NOTES = 3;

const WORDS = {
  listTitle: { hi: 'सामान की लिस्ट', en: 'Shopping list' },
  notAdded: { hi: 'ठीक है, लिस्ट में कुछ नहीं जोड़ा।', en: 'All right, I have added nothing to your list.' },
  notListed: { hi: 'यह आपकी लिस्ट में नहीं मिला।', en: 'I did not find that on your list.' },
  emptyList: { hi: 'इस लिस्ट में कुछ नहीं लिखा है।', en: 'There is nothing on that list.' },
  noteSaved: { hi: 'नोट में लिख लिया:', en: 'I have added it to your notes:' },
  noteDeleted: { hi: 'नोट हटा दिया:', en: 'I have deleted the note:' },
  noNote: { hi: 'ऐसा कोई नोट नहीं मिला।', en: 'I have no such note.' },
  more: { hi: 'बाकी आपकी डायरी में लिखा है।', en: 'The rest is in your diary.' },
} satisfies Record<string, Phrase>;

const USUAL_NAMES = Object.values(WORDS.listTitle).join(' ');

const isUsual = (title: string): boolean => Object.values(WORDS.listTitle).includes(title);

/** The lists that the learner may mean, the one in use first. */
function listsMeant({ keeping: { list }, known: { lists }, picked }: Chore): KeptList[] {
  if (picked) return lists.filter(({ id }) => id === picked);
  if (!list) return lists;
  return named(list, lists, ({ title }) => (isUsual(title) ? USUAL_NAMES : title));
}

const optionsOf = (things: { id: string; title: string }[]): { id: string; label: Phrase }[] =>
  things.map(({ id, title }) => ({ id, label: asIs(title) }));

export async function addToList(chore: Chore): Promise<Kept> {
  const { keeping, known, ports, language } = chore;
  const items = keeping.items
    .flatMap(splitItems)
    .filter((item) => !keeping.dropped.some((dropped) => isSameLabel(dropped, item)))
    .map((item) => item.slice(0, MAX_LABEL_CHARACTERS));
  if (items.length === 0) return keeping.dropped.length > 0 ? { say: [WORDS.notAdded] } : open(chore, 'diary');
  const lists = listsMeant(chore);
  if (keeping.list && lists.length > 1) return askWhich(chore, optionsOf(lists), 'diary');
  const isOwnName = keeping.list && named(keeping.list, [USUAL_NAMES], (name) => name).length === 0;
  const list = lists[0] ?? { title: isOwnName ? labelOf(keeping.list ?? '') : WORDS.listTitle[language] };
  await ports.memory.addToList(items, list);
  const added = items.join(', ');
  const say =
    isUsual(list.title) && known.lists.length <= 1
      ? { hi: `लिस्ट में जोड़ दिया: ${added}।`, en: `Added to your list: ${added}.` }
      : { hi: `'${list.title}' में जोड़ दिया: ${added}।`, en: `Added to '${list.title}': ${added}.` };
  return { say: [say] };
}

export async function removeFromList(chore: Chore): Promise<Kept> {
  const { dropped, items } = chore.keeping;
  const unwanted = (dropped.length > 0 ? dropped : items).flatMap(splitItems);
  if (unwanted.length === 0) return open(chore, 'diary');
  const found = listsMeant(chore)
    .map((list) => ({ ...list, matches: unwanted.map((said) => entriesCalled(said, list.items)) }))
    .filter(({ matches }) => matches.flat().length > 0);
  const [list] = found;
  if (!list) return { say: [WORDS.notListed] };
  if (found.length > 1) return askWhich(chore, optionsOf(found), 'diary');
  // "Oil" must not take both the hair oil and the mustard oil.
  if (list.matches.some((entries) => entries.length > 1)) return open(chore, 'diary');
  await chore.ports.memory.removeFromList(list.matches.flat(), list.id);
  const gone = list.matches.flat().join(', ');
  return { say: [{ hi: `'${list.title}' से हटा दिया: ${gone}।`, en: `Taken off '${list.title}': ${gone}.` }] };
}

function entriesCalled(said: string, entries: string[]): string[] {
  const same = entries.filter((entry) => isSameLabel(said, entry));
  return same.length > 0 ? same : named(said, entries, (entry) => entry);
}

export function showList(chore: Chore): Reply {
  const list = listsMeant(chore).find(({ items }) => items.length > 0);
  if (!list) return { say: [WORDS.emptyList] };
  const say = [asIs(`${list.title}: ${list.items.slice(0, MAX_SPOKEN_ITEMS).join(', ')}.`)];
  return { say: list.items.length > MAX_SPOKEN_ITEMS ? [...say, WORDS.more] : say };
}

export async function addNote(chore: Chore): Promise<Kept> {
  const { about, text } = chore.keeping;
  if (!text) return open(chore, 'diary');
  const title = (about ?? text.split(/\s+/).slice(0, TITLE_WORDS).join(' ')).slice(0, MAX_LABEL_CHARACTERS);
  await chore.ports.memory.addNote({ title, body: text });
  return { say: [WORDS.noteSaved, wordsIn({ title, body: text })] };
}

const wordsIn = ({ title, body }: Pick<KeptNote, 'title' | 'body'>): Phrase =>
  asIs(body.startsWith(title) ? body : `${title}: ${body}`);

function notesMeant({ keeping: { about }, known: { notes }, picked }: Chore): KeptNote[] {
  if (picked) return notes.filter(({ id }) => id === picked);
  return about ? named(about, notes, ({ title, keywords, body }) => [title, ...keywords, body].join(' ')) : notes;
}

export function showNote(chore: Chore): Reply {
  const notes = notesMeant(chore);
  if (notes.length === 0) return { say: [WORDS.noNote] };
  const say = notes.slice(0, MAX_SPOKEN_NOTES).map(wordsIn);
  return { say: notes.length > MAX_SPOKEN_NOTES ? [...say, WORDS.more] : say };
}

export async function deleteNote(chore: Chore): Promise<Kept> {
  const notes = notesMeant(chore);
  const [note] = notes;
  if (!note) return { say: [WORDS.noNote] };
  if (notes.length > 1) return askWhich(chore, optionsOf(notes), 'diary');
  if (!chore.picked) return askToDelete(chore, note.id, [wordsIn(note)]);
  await chore.ports.memory.remove('notes', note.id);
  return { say: [WORDS.noteDeleted, asIs(note.title)] };
}
