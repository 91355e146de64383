import { idTextOf } from '../privacy/labels.ts';
import type { Control } from '../screen/view.ts';
import { lexiconOf, namesOf, normalise, type Phrase, wordsOf } from '../text/index.ts';
import { CONSEQUENCES, type Consequence, EXPECTS_MONEY, WISHES } from './knowledge/consequences.ts';

/** A button says what it does at its start or, in Hindi, at its end. */
const TELLING_WORDS = 7;

const KINDS = Object.keys(CONSEQUENCES) as Consequence[];
const finderOf = (part: 'button' | 'goal'): ((words: string[]) => Set<Consequence>) => {
  const cues = Object.fromEntries(KINDS.map((kind) => [kind, CONSEQUENCES[kind][part]]));
  const find = lexiconOf({
    cues: cues as Record<Consequence, string[]>,
    spell: (word) => (word.startsWith('<') ? word : normalise(word)),
  });
  return (words) => namesOf(find(['<start>', ...words, '<end>']));
};
const doneBy = finderOf('button');
const askedBy = finderOf('goal');

const findWishes = lexiconOf({ cues: WISHES, spell: normalise });

function isAsked(kind: Consequence, goal: string): boolean {
  // Someone who expects money has not asked to pay, whatever other words they use.
  if ((kind === 'pay' || kind === 'order') && EXPECTS_MONEY.test(goal)) return false;
  const words = wordsOf(goal);
  if (askedBy(words).has(kind)) return true;
  const wishes = namesOf(findWishes(words));
  return kind === 'order' && wishes.has('wants') && !wishes.has('notForSale');
}

function tellingWordsOf(name: string): string[] {
  const words = wordsOf(name);
  return words.length <= 2 * TELLING_WORDS ? words : [...words.slice(0, TELLING_WORDS), ...words.slice(-TELLING_WORDS)];
}

/** What a button will do, if it pays, installs, shares the screen, deletes or grants something that the goal did not ask for. */
export function consequenceOf(control: Control, goal: string): Phrase | null {
  if (control.role === 'field' || control.role === 'list') return null;
  const names =
    control.texts.length > 0 ? control.texts : [idTextOf(control.node).replace(/^(?:btn|button|action) /, '')];
  const done = new Set(names.flatMap((name) => [...doneBy(tellingWordsOf(name))]));
  const kind = KINDS.find((candidate) => done.has(candidate));
  return kind && !isAsked(kind, goal) ? CONSEQUENCES[kind].says : null;
}
