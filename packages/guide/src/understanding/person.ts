import { ELDER, HONORIFICS, RELATIONS, YOUNGER } from '../knowledge/people.ts';
import { isSameName, memoised, saidIn, split, vocabulary, type Word, without } from '../text/index.ts';
import type { Person } from './request.ts';

/** A person's words, as they were said or as a contact is saved. */
interface NameParts {
  relation: string | null;
  age: 'elder' | 'younger' | null;
  names: Word[];
}

const relations = Object.entries(RELATIONS).map(([id, list]) => ({ id, list: vocabulary(list) }));
const honorifics = vocabulary(HONORIFICS);
const elder = vocabulary(ELDER);
const younger = vocabulary(YOUNGER);
const POSSESSIVE = /['’]s\b/gi;

const partsOf = memoised((text): NameParts => {
  const all = split(text.replace(POSSESSIVE, ''));
  const words = without(all, honorifics.find(all));
  const [found] = relations
    .flatMap(({ id, list }) => list.find(words).map((span) => ({ id, ...span })))
    .sort((a, b) => b.end - b.start - (a.end - a.start) || b.start - a.start);
  if (!found) return { relation: null, age: null, names: words };
  const before = words[found.start - 1];
  const age = elder.has(before) ? 'elder' : younger.has(before) ? 'younger' : null;
  return { relation: found.id, age, names: without(words, [{ start: found.start - (age ? 1 : 0), end: found.end }]) };
});

export function personOf(text: string): Person | null {
  const said = text.replace(POSSESSIVE, '').trim();
  const { relation, age, names } = partsOf(said);
  if (!relation && names.length === 0) return null;
  return { said, relation: relation && names.length === 0 ? [age, relation].filter(Boolean).join(' ') : null };
}

/** The words of a name without its titles: मेहता for "डॉक्टर मेहता जी". */
export function bareNameOf(said: string): string {
  const { names } = partsOf(said);
  return saidIn(names, { start: 0, end: names.length });
}

/**
 * Whether a contact's name is this person's: `whole` if it has nothing more, and `part` if it has, as Rohit Sharma has
 * for रोहित. A near name is not the person.
 */
export function nameFit(said: string, label: string): 'whole' | 'part' | null {
  const [wanted, saved] = [partsOf(said), partsOf(label)];
  const isKin = wanted.relation === saved.relation && (!wanted.age || wanted.age === saved.age);
  const isNamed = wanted.names.every((name) => saved.names.some((other) => isSameName(name.said, other.said)));
  const isRight = wanted.names.length > 0 ? isNamed : wanted.relation !== null && isKin;
  if (!isRight) return null;
  return saved.names.length === wanted.names.length && (isKin || !saved.relation) ? 'whole' : 'part';
}
