import { listOf } from '../../knowledge/index.ts';
import type { KnownWord } from '../../knowledge/lexicon.ts';
import { isSameWord, isSynonym } from '../../knowledge/things.ts';
import type { Control } from '../../screen/view.ts';
import { bulkOf } from '../reading/labels.ts';
import { priceOf } from '../reading/prices.ts';
import { isPressable, type Scene } from '../reading/scene.ts';
import { weightOf } from '../reading/wording.ts';
import { type Move, press, take, typeInto } from './moves.ts';

export interface NamedMove extends Move {
  /** The weight of the goal's words that the control bears. */
  score: number;
  words: KnownWord[];
}

const SYNONYM_WEIGHT = 0.75;
/** A word that the guide does not know, yet is on the screen, is most likely the name of what is wanted. */
const NAME_WEIGHT = 1.7;
const LEAST_FIT = 0.35;
const PRICE_SCORE = 2.2;
const OTHER_DEED_FIT = 0.6;
/** A label that begins with one of these does something to the thing that it names. */
const DEEDS = listOf('delete dislike like share edit block report not cancel install uninstall follow buy pay hide');

const isName = ({ concepts, meanings }: KnownWord): boolean => concepts.length === 0 && !meanings.has('numeral');

/** The controls that the goal names in their own words, in either script, with no wish needed. */
export function namedMoves(scene: Scene): NamedMove[] {
  const { goal, wording, trail } = scene;
  const bonds = new Map<KnownWord, { said: KnownWord; weight: number } | null>();
  const bondOf = (written: KnownWord): { said: KnownWord; weight: number } | null => {
    let bond = bonds.get(written);
    if (bond === undefined) {
      const isNumber = written.meanings.has('numeral') && wording.numbers.includes(Number(written.text));
      const same = wording.words.find((said) =>
        isNumber ? said.meanings.has('numeral') : said.meanings.size > 0 && isSameWord(said, written),
      );
      const said = same ?? wording.words.find((word) => isSynonym(word, written));
      bond =
        said && !written.filler && !said.meanings.has('this') && !scene.isOwnName(said)
          ? { said, weight: isName(said) ? NAME_WEIGHT : weightOf(said) * (same ? 1 : SYNONYM_WEIGHT) }
          : null;
      bonds.set(written, bond);
    }
    return bond;
  };
  const best = new Map<Control, NamedMove>();
  for (const { control, words: line, weight } of scene.lines) {
    if (!isPressable(control) || control.selected) continue;
    const found = new Map<KnownWord, number>();
    let bulk = 0;
    let matched = 0;
    for (const written of line) {
      const bond = bondOf(written);
      const size = bond ? 1 : bulkOf(written);
      bulk += size;
      if (!bond) continue;
      matched += size;
      found.set(bond.said, Math.max(bond.weight, found.get(bond.said) ?? 0));
    }
    if (found.size === 0 || trail.some(({ label, text }) => label === control.label || text === control.label))
      continue;
    // "Dislike this video" is not asked for by "this video".
    const [verb] = line;
    const isOtherDeed = verb && !bondOf(verb) && verb.concepts.some((concept) => DEEDS.includes(concept));
    const fit = (isOtherDeed ? OTHER_DEED_FIT : 1) * weight * (LEAST_FIT + ((1 - LEAST_FIT) * matched) / bulk);
    const score = [...found.values()].reduce((sum, each) => sum + each, 0);
    const known = best.get(control);
    if (known && known.score * known.fit >= score * fit) continue;
    const step = control.role === 'field' ? typeInto(control, null, fit) : press(control, fit);
    best.set(control, { ...step, score, words: [...found.keys()] });
  }
  const priced =
    goal.slots.amount === undefined
      ? undefined
      : scene.controls.find((control) => isPressable(control) && priceOf(control) === goal.slots.amount);
  const numerals = wording.words.filter(({ meanings }) => meanings.has('numeral') || meanings.has('rupee'));
  if (priced && trail.every(({ label }) => label !== priced.label))
    best.set(priced, { ...take(scene, priced), score: PRICE_SCORE, words: numerals });
  return [...best.values()];
}
