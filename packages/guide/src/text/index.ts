export { amountsIn, parseAmount, readAmount } from './amounts.ts';
export type { Phrase } from './bilingual.ts';
export { MONTHS, PERIODS } from './data/dates.ts';
export { RUPEES } from './data/numbers.ts';
export { datesIn, isEitherWay } from './date-forms.ts';
export { findDate, parseDate, readDate } from './dates.ts';
export { detectLanguage } from './detect.ts';
export { readingLikeness, readingsOf, SAME_NAME, soundsLike } from './likeness.ts';
export { withoutLookAlikes } from './look-alikes.ts';
export { readDays, readGigabytes } from './measures.ts';
export { lazy, memoised } from './memo.ts';
export { isSameName, latinSpelling } from './names.ts';
export { latinDigits, legible, normalise } from './normalise.ts';
export { numberAt, type SpokenNumber } from './numbers.ts';
export { numeralOf } from './numerals.ts';
export { digitsSaid, readPhoneNumber } from './phone-numbers.ts';
export { CLAUSE_END, type Found, lexiconOf, namesOf, SENTENCE_END } from './phrases.ts';
export { packSizeIn, type Quantity, readQuantity } from './quantities.ts';
export { hasDevanagari, romanise } from './romanise.ts';
export { consonantsOf, englishSounds, hindiSounds, soundKey } from './sound.ts';
export {
  causatives,
  englishStem,
  englishStems,
  masculines,
  nounStems,
  respellings,
  singular,
  verbStems,
} from './stems.ts';
export { type ClockTime, clockTimeIn, readTime } from './times.ts';
export { wordsAndMarksOf, wordsOf } from './tokens.ts';
export { covered, endsBefore, type Span, saidIn, split, textOf, vocabulary, type Word, without } from './words.ts';
