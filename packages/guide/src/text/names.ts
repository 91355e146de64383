import { CONSONANTS, INDEPENDENT_VOWELS, VOWEL_SIGNS } from './data/letters.ts';
import { memoised } from './memo.ts';
import { hasDevanagari } from './romanise.ts';
import { wordsOf } from './tokens.ts';

const MAX_NAME_LETTERS = 30;
const MAX_SPELLINGS = 4;
const VIRAMA = '्';
/** The vowel that a bare consonant carries. */
const INHERENT = 'अ';
/** Pet names that are spelt as English: Sunny, Bunty, Mummy. */
const ENGLISH_U = /^([^aeiou])u(?=[^aeiou]{2,3}y$)/;

/** One sound of a Devanagari word, with the ways in which people type it, the usual one first. */
interface Sound {
  letter: string;
  isVowel: boolean;
  spellings: string[];
}

const soundOf = (letter: string, isVowel: boolean, spellings: string): Sound => ({
  letter,
  isVowel,
  spellings: spellings.split('/'),
});

/** The word's sounds, with every inherent vowel written out. */
function lettersOf(word: string): Sound[] {
  const letters = [...word.replaceAll('ज्ञ', 'ग्य').replace(/[ङञणन]्(?=[क-घच-झट-ढत-ध])|म्(?=[प-भ])/g, 'ं')];
  return letters.flatMap((letter, at): Sound[] => {
    const next = letters[at + 1] ?? '';
    const consonant = CONSONANTS[letter];
    if (consonant) {
      const sound = soundOf(letter, false, consonant);
      return next === VIRAMA || next in VOWEL_SIGNS ? [sound] : [sound, soundOf(INHERENT, true, 'a')];
    }
    if (letter === 'ं') return [soundOf(letter, false, /[प-भम]/.test(next) ? 'm/n' : next ? 'n/m' : 'n/m/')];
    const vowel = VOWEL_SIGNS[letter] ?? INDEPENDENT_VOWELS[letter];
    if (!vowel) return letter === VIRAMA ? [] : [soundOf(letter, false, letter === 'ः' ? 'h/' : letter)];
    // An independent vowel keeps its own letter, so that अ is not taken for the inherent one.
    return [soundOf(letter === INHERENT ? 'a' : letter, true, vowel)];
  });
}

const isSaid = (sound: Sound | undefined): boolean => sound?.isVowel === true && sound.spellings[0] !== '';

/** The last inherent vowel is silent, so राज is not Raja. मित्र, आदित्य and कृष्ण keep it. */
function lastInherentSpellings(earlier: Sound | undefined, consonant: string): string {
  if (!earlier) return 'a';
  if (!earlier.isVowel && earlier.letter !== 'ं' && /[रयवणनमल]/.test(consonant)) return 'a/';
  return consonant === 'य' ? '/a' : '';
}

function inherentSpellings(sounds: Sound[], at: number): string {
  const [earlier, before, after, later] = [-2, -1, 1, 2].map((offset) => sounds[at + offset]);
  if (!after) return lastInherentSpellings(earlier, before?.letter ?? '');
  // Rehman, Maher, Verma, Sunder.
  const mayBeE = [before?.letter, after.letter].includes('ह') || (after.letter === 'र' && (earlier || !isSaid(later)));
  const e = mayBeE ? '/e' : '';
  if (!earlier || !isSaid(later)) return `a${e}`;
  // Between two said syllables it is swallowed: Kamla.
  return earlier.isVowel && !after.isVowel && after.letter !== 'ं' ? `/a${e}` : `a/${e}`;
}

function spellingsAt(sounds: Sound[], at: number): string | undefined {
  const { letter } = sounds[at] as Sound;
  const [before, after] = [sounds[at - 1], sounds[at + 1]];
  const isFirstVowel = sounds.findIndex(({ isVowel }) => isVowel) === at;
  const isBeforeLast = at === sounds.length - 3 && sounds.at(-1)?.spellings[0] === '';
  if (letter === INHERENT) return inherentSpellings(sounds, at);
  // Geeta, Pooja, Sandeep and Kapoor, but Sunita.
  if (letter === 'ी' && after && (isFirstVowel || (isBeforeLast && /[पतनर]/.test(after.letter)))) return 'ee/i/ea';
  if (letter === 'ू' && after && (isFirstVowel || isBeforeLast)) return 'oo/u';
  if (letter === 'व' && before && !before.isVowel) return 'w/v/u';
  if (letter === 'व' && before && !after?.spellings[0]) return 'v/w/o/u';
  if (letter === 'य' && before?.isVowel)
    return /[िीइई]/.test(before.letter) || /[िीे]/.test(after?.letter ?? '') ? 'y/' : 'y/i';
  if (letter === 'ं' && after?.letter === 'ह') return 'ng/n';
  if (letter === 'ह' && before?.isVowel && !after?.spellings[0]) return 'h/';
  // The first of a doubled consonant is often left out.
  const own = CONSONANTS[letter];
  if (own && after && CONSONANTS[after.letter]?.startsWith(own.charAt(0))) return `${own}/${own.charAt(0)}/`;
  return undefined;
}

/** From the end, since whether a vowel is silent depends on the one after it. */
function soundsOf(word: string): Sound[] {
  const sounds = lettersOf(word);
  for (let at = sounds.length - 1; at >= 0; at--) {
    const spellings = spellingsAt(sounds, at);
    if (spellings !== undefined) (sounds[at] as Sound).spellings = spellings.split('/');
  }
  return sounds;
}

const undoubled = (latin: string): string => latin.replace(/([^aeiou])\1/g, '$1');

const patternOf = memoised((word) => {
  const choices = soundsOf(word).map(({ spellings }) => `(?:${spellings.join('|')})`);
  return new RegExp(`^${choices.join('')}$`);
});

const latinKey = (word: string): string =>
  undoubled(
    word
      .replace(/ee|(?<=[^aeiou])y$/g, 'i')
      .replaceAll('oo', 'u')
      .replaceAll('aa', 'a'),
  )
    .replace(/w|ph|x|z|q|th|ou/g, (spelling) => SAME_LATIN[spelling] ?? spelling)
    .replace(/er(?![aeiouy])/g, 'ar')
    .replace(/(?<=[aeiou][^aeiou]h?)a(?=[^aeiou]h?[aeiou])/g, '');

const SAME_LATIN: Record<string, string> = { w: 'v', ph: 'f', x: 'ksh', z: 'j', q: 'k', th: 't', ou: 'au' };
const SAME_DEVANAGARI: Record<string, string> = { 'ी': 'ि', 'ू': 'ु', ई: 'इ', ऊ: 'उ', ण: 'न', ष: 'श' };

const devanagariKey = (word: string): string =>
  soundsOf(word)
    .map(({ letter, spellings }) => (letter === INHERENT ? spellings[0] : (SAME_DEVANAGARI[letter] ?? letter)))
    .join('');

const oneWord = (text: string): string => wordsOf(text.slice(0, 4 * MAX_NAME_LETTERS)).join('');

/**
 * Whether two words are the same personal name, in either script. Only spelling may differ, never a sound: कमला is
 * Kamla and Kamala, but not Kamal.
 */
export function isSameName(said: string, written: string): boolean {
  const [a, b] = [oneWord(said), oneWord(written)];
  if (!a || !b || Math.max(a.length, b.length) > MAX_NAME_LETTERS) return false;
  if (hasDevanagari(a) === hasDevanagari(b)) {
    const keyOf = hasDevanagari(a) ? devanagariKey : latinKey;
    return keyOf(a) === keyOf(b);
  }
  const [pattern, latin] = hasDevanagari(a) ? [patternOf(a), b] : [patternOf(b), a];
  const spellings = [latin, latin.replaceAll('x', 'ksh'), latin.replace(ENGLISH_U, '$1a')];
  return [...spellings, ...spellings.map(undoubled)].some((spelling) => pattern.test(spelling));
}

/** How a name is likely to be typed in a contact list, best first: गीता gives geeta, then gita. */
export function latinSpelling(word: string): string[] {
  const name = oneWord(word).slice(0, MAX_NAME_LETTERS);
  if (!hasDevanagari(name)) return name ? [name] : [];
  const sounds = soundsOf(name);
  const usual = sounds.map(({ spellings }) => spellings[0] ?? '');
  const others = sounds.flatMap(({ letter, spellings: [, second] }, at) => {
    const isDisputed = /[ीूवफ]/.test(letter) ? at < sounds.length - 1 : letter === INHERENT;
    return isDisputed && second !== undefined ? usual.map((own, index) => (index === at ? second : own)).join('') : [];
  });
  return [...new Set([usual.join(''), ...others])].slice(0, MAX_SPELLINGS);
}
