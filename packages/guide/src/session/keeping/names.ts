import { MAX_LABEL_CHARACTERS } from '@phone-guide/protocol';
import { mentionOf, nameOf } from '../../knowledge/things.ts';
import { wordsOf } from '../../text/index.ts';

export const labelOf = (said: string): string =>
  (said.charAt(0).toUpperCase() + said.slice(1)).slice(0, MAX_LABEL_CHARACTERS);

/**
 * Those that the learner's words name best, in either script. One name must hold all of the other, so that "water bill"
 * never finds the gas bill.
 */
export function named<Thing>(said: string, things: readonly Thing[], textOf: (thing: Thing) => string): Thing[] {
  const name = nameOf(said, true);
  const fits = things.map((thing) => {
    const { found, filled } = mentionOf(name, wordsOf(textOf(thing)));
    return { thing, fit: found === 1 ? 2 : Number(filled === 1) * found };
  });
  const best = fits.reduce((most, { fit }) => Math.max(most, fit), 0);
  return fits.filter(({ fit }) => fit > 0 && fit === best).map(({ thing }) => thing);
}

/** Whether each name holds all of the other. */
export function isSameLabel(said: string, label: string): boolean {
  const { found, filled } = mentionOf(nameOf(said, true), wordsOf(label));
  return found === 1 && filled === 1;
}
