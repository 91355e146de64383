import type { Slots } from '../../language/index.ts';
import { wordsOf } from '../../text/index.ts';
import { ACTION_WORDS } from '../knowledge/words/actions.ts';
import { PHONE_WORDS } from '../knowledge/words/phone.ts';
import { QUALITY_WORDS } from '../knowledge/words/qualities.ts';
import type { Word } from './lexicon.ts';

const CONTACTING = ['call', 'message', 'number', 'chat', 'converse', 'email', 'write', 'send', 'block'];
const CALLING = ['call', 'converse', 'photo', 'message'];
/** Concepts with words that are also common names: Roshni, Aarti, Pooja, Tara, Shanti. */
const NAME_LIKE = ['bright', 'song', 'event', 'favourite', 'mute'];
const NAME_MARKS = {
  after: ['का', 'की', 'के', 'को', 'से'],
  before: ['to', 'from', 'block', 'mute', 'call', 'ring', 'dial'],
};
const INNER_CAPITALISED = / [A-Z][a-z]+/g;
const ONE_DIGIT = /^\d$/;

const isAction = ({ concepts }: Word): boolean => concepts.some((concept) => concept in ACTION_WORDS);

const isNameLike = ({ concepts }: Word): boolean => concepts.some((concept) => NAME_LIKE.includes(concept));

/** "Send it to Aarti" names somebody, and "change it to Hindi" does not. */
const mayBeEnglishName = (word: Word): boolean =>
  isNameLike(word) ||
  !(isAction(word) || word.concepts.some((concept) => concept in QUALITY_WORDS || concept === 'language'));

/** A found name without a verb that it swallowed ("खींचकर अनिल"), and with its number ("Ramesh 2"). */
function mended(name: string, words: Word[], isProper: (word: Word) => boolean): string | null {
  const own = wordsOf(name).flatMap((text) => words.find((word) => word.text === text) ?? []);
  const [first, second] = own;
  if (!first) return name;
  if (second && isAction(first)) return name.slice(name.indexOf(' ') + 1);
  if (!own.some(isProper)) return null;
  const [next, afterNext] = words.slice(words.indexOf(own.at(-1) as Word) + 1);
  return next && ONE_DIGIT.test(next.text) && !afterNext?.meanings.has('photo') ? `${name} ${next.text}` : name;
}

/** The goal's person, checked against the words that the planner knows. */
export function personIn(
  text: string,
  words: Word[],
  { person, relation, message }: Slots,
  hindi: boolean,
): string | null {
  const capitalised = wordsOf(text.match(INNER_CAPITALISED)?.join(' ') ?? '');
  const isMarked = (word: Word): boolean => {
    const beside = words[words.indexOf(word) + (hindi ? 1 : -1)];
    return (
      capitalised.includes(word.text) ||
      NAME_MARKS[hindi ? 'after' : 'before'].some((mark) => beside?.meanings.has(mark))
    );
  };
  // "अँगूठे से खुले" and "पढ़ के सुनाए" tell how, not with whom.
  const isMeans = (word: Word): boolean => {
    const [mark, verb] = words.slice(words.indexOf(word) + 1).map(({ meanings }) => meanings);
    const isTool = word.concepts.some((concept) => concept in PHONE_WORDS) && mark?.has('से') && !verb?.has('converse');
    return !isNameLike(word) && Boolean(isTool || (isAction(word) && mark?.has('के')));
  };
  if (person)
    return mended(
      person,
      words,
      (word) => word.concepts.length === 0 || (isMarked(word) && (hindi ? !isMeans(word) : mayBeEnglishName(word))),
    );
  if (relation || !words.some(({ concepts }) => concepts.some((concept) => CONTACTING.includes(concept)))) return null;
  const isStrange = (word: Word): boolean =>
    word.concepts.length === 0 && word.meanings.size === 1 && !word.filler && !message?.includes(word.text);
  // Whoever is rung is a person, even one called रोशनी.
  const isRung = (word: Word, index: number): boolean =>
    isNameLike(word) && isMarked(word) && CALLING.some((concept) => words[index + 2]?.meanings.has(concept));
  return words.find((word, index) => (isStrange(word) && isMarked(word)) || isRung(word, index))?.text ?? null;
}
