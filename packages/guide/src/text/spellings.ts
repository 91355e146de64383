import { soundsLike } from './likeness.ts';
import { lazy, memoised } from './memo.ts';
import { normalise } from './normalise.ts';
import { soundKey } from './sound.ts';

/** A shorter word sounds like others by chance. */
const MIN_SOUNDS = 4;
const MIN_LIKENESS = 0.85;
/** By how much the nearest entry must beat any other: सत्तावन is close to सत्तानवे. */
const MIN_LEAD = 0.04;

export interface SpellingTable<Value> {
  /** The value of a normalised word that is spelt as listed. */
  listed(word: string): Value | undefined;
  /** The listed spelling that a word clearly sounds like, or else the word itself. */
  respell(word: string): string;
}

/** Words with a value each. A slash parts the spellings of one entry. */
export function spellingTable<Value>(entries: [string, Value][]): SpellingTable<Value> {
  const values = new Map(
    entries.flatMap(([spellings, value]) =>
      normalise(spellings)
        .split('/')
        .map((word) => [word, value] as const),
    ),
  );
  const keyed = lazy(() => [...values.keys()].map((spelling) => ({ spelling, key: soundKey(spelling) })));
  const onsetOf = (key: string): string =>
    key
      .charAt(0)
      .toLowerCase()
      .replace(/[aeiou]/, 'a');

  function respell(word: string): string {
    const key = soundKey(word);
    if (values.has(word) || Math.max(key.length, word.length - 1) < MIN_SOUNDS) return word;
    const [best, ...others] = keyed()
      .filter((entry) => onsetOf(entry.key) === onsetOf(key))
      .map(({ spelling }) => ({ spelling, likeness: soundsLike(word, spelling) }))
      .sort((a, b) => b.likeness - a.likeness);
    if (!best || best.likeness < MIN_LIKENESS) return word;
    const rival = others.find(({ spelling }) => values.get(spelling) !== values.get(best.spelling));
    return best.likeness - (rival?.likeness ?? 0) >= MIN_LEAD ? best.spelling : word;
  }
  return { listed: (word) => values.get(word), respell: memoised(respell) };
}
