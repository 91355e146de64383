import type { Language } from '@phone-guide/protocol';

/** A sentence in every language that the guide speaks. */
export type Phrase = Record<Language, string>;
