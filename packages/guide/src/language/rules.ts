import { vocabulary, type Word, without } from '../text/index.ts';
import { FILLERS, GRAMMAR } from './data/common.ts';
import { GUIDE_TALK, type Rule, TASK_WORDS } from './data/intents.ts';

const glue = vocabulary(FILLERS, GRAMMAR, GUIDE_TALK);
const taskWords = vocabulary(TASK_WORDS);

/** Gives the meaning of the first rule that the words fit. */
export function matcherOf<Meaning>(rules: Rule<Meaning>[]): (words: Word[]) => Meaning | null {
  const compiled = rules.map((rule) => ({
    ...rule,
    parts: rule.parts.map((part) => vocabulary(part)),
    unless: rule.unless ? vocabulary(rule.unless) : null,
  }));
  return (words) => {
    const glued = glue.find(words);
    const fitting = compiled.find(({ parts, spare, anyTopic, unless }) => {
      if (!parts.every((part) => part.isIn(words)) || unless?.isIn(words)) return false;
      const others = without(words, [...glued, ...parts.flatMap((part) => part.find(words))]);
      return others.length <= spare && (anyTopic || !taskWords.isIn(others));
    });
    return fitting ? fitting.means : null;
  };
}
