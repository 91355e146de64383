import { uniformInt } from 'pure-rand/distribution/uniformInt';
import { xoroshiro128plus } from 'pure-rand/generator/xoroshiro128plus';

/** Gives whole numbers from 0 up to, but not including, `count`. */
export type Dice = (count: number) => number;

/** The same seed and name always roll the same numbers, whatever else has been rolled. */
export function diceFor(seed: number, name: string): Dice {
  const generator = xoroshiro128plus(
    [...name].reduce((mixed, letter) => Math.imul(mixed, 31) + letter.charCodeAt(0), seed),
  );
  // The first numbers of nearby seeds are alike.
  generator.jump();
  return (count) => uniformInt(generator, 0, count - 1);
}

/** How one phone differs from the usual. */
export interface Variation {
  /** Rewords labels, shuffles rows, raises pop-ups and picks kinds of control, the same way for the same seed. */
  seed?: number | undefined;
  /** With a seed, also uses wordings that the guide's recipes do not list, and sliders with no buttons. */
  unfamiliar?: boolean | undefined;
}

/** Picks one of the wordings in "Search|Find||Look up". Without a seed it is the first. Unfamiliar ones follow two bars. */
export function reword(wordings: string, { seed, unfamiliar }: Variation): string {
  const offered = unfamiliar ? wordings.replace('||', '|') : (wordings.split('||')[0] ?? '');
  const all = offered.split('|');
  return all[seed === undefined || all.length === 1 ? 0 : diceFor(seed, offered)(all.length)] ?? wordings;
}

export function shuffle<T>(rows: readonly T[], name: string, seed: number | undefined): T[] {
  const left = [...rows];
  if (seed === undefined) return left;
  const roll = diceFor(seed, name);
  return rows.flatMap(() => left.splice(roll(left.length), 1));
}
