import { readLine } from '../../knowledge/lexicon.ts';
import type { Control } from '../../screen/view.ts';
import { normalise } from '../../text/index.ts';
import { priceOf } from '../reading/prices.ts';
import { GOOD_FIT, isPressable, type Scene } from '../reading/scene.ts';
import { GUESS_FIT, type Move, PERHAPS_DONE, press, take } from './moves.ts';

const PICTURE_HEIGHT = /(\d{3,4})p\b/;

const qualityOf = ({ label }: Control): number | undefined => Number(PICTURE_HEIGHT.exec(label)?.[1]) || undefined;

const SECONDS: Record<string, number> = { second: 1, minute: 60, hour: 3600 };

function secondsOf({ labelWords }: Control): number | undefined {
  const [count, unit] = readLine(labelWords);
  const seconds = unit?.concepts.flatMap((concept) => SECONDS[concept] ?? [])[0];
  return (seconds && Number(count?.text) * seconds) || undefined;
}

const PLACES: Record<string, number> = { firstOne: 0, secondOne: 1, thirdOne: 2 };
const MIN_ITEM_WORDS = 4;

/** The items of the main list, without the chips and tabs above them. */
const itemsOf = (scene: Scene): Control[] =>
  scene.controls.filter(
    ({ role, inList, row, texts, words }) =>
      role === 'button' && inList && !row && (new Set(texts.map(normalise)).size > 1 || words.length >= MIN_ITEM_WORDS),
  );

/** Picks a row by its place, or the least or the most by price, picture quality or length of time. */
export function pick(scene: Scene, wishId: string): Move[] {
  if (scene.findings.isOnTrack && scene.trail.length > 0) return [PERHAPS_DONE];
  if (wishId === 'mainSwitch')
    return scene.controls
      .filter(({ role }) => role === 'toggle')
      .slice(0, 1)
      .map((toggle) => press(toggle, GOOD_FIT));
  const place = PLACES[wishId];
  if (place !== undefined)
    return itemsOf(scene)
      .slice(place, place + 1)
      .map((row) => press(row, row.bounds ? GOOD_FIT : GUESS_FIT));
  const measure =
    wishId === 'longest' ? secondsOf : wishId === 'finest' || scene.controls.some(qualityOf) ? qualityOf : priceOf;
  const rows = scene.controls.filter((control) => isPressable(control) && measure(control) !== undefined);
  const sign = wishId === 'cheapest' ? 1 : -1;
  const [best, second] = rows.sort((a, b) => sign * ((measure(a) ?? 0) - (measure(b) ?? 0)));
  return best && second ? [take(scene, best)] : [];
}
