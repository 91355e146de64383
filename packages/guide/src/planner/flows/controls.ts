import type { Control } from '../../screen/view.ts';
import { wishOf } from '../../knowledge/index.ts';
import { wantsMore, wantsOn } from '../reading/direction.ts';
import { textFit } from '../reading/labels.ts';
import { GOOD_FIT, isPressable, isSlider, type Scene } from '../reading/scene.ts';
import { buttonOf, DONE, type Move, offer, press, pressWish } from './moves.ts';
import { namedMoves } from './named.ts';

const MAX_DIALOG_BUTTONS = 4;
const MIN_OPTION_FIT = 0.5;

/** Sets a wish's switch, and is done once the screen shows it in the wanted position. */
export function flip(scene: Scene, wishId: string): Move | undefined {
  const toggle = scene.find(wishId, 'toggle');
  if (!toggle || !scene.input.phone) return undefined;
  // "Turn the sound off" switches silence on, so such words do not tell this switch's position.
  const wanted =
    wishOf(wishId).end === 'switchOn' && !scene.goal.words.some((word) => toggle.labelWords.includes(word.base))
      ? true
      : wantsOn(scene.goal);
  const last = scene.trail.at(-1);
  const flips = scene.trail.filter(({ label }) => label === toggle.label).length;
  const wasFlipped =
    flips > 1 || (last?.label === toggle.label && last.screenKey !== scene.key && !scene.isOnPage(wishId));
  return (wanted === undefined ? wasFlipped : toggle.checked === wanted) ? DONE : press(toggle);
}

/** Moves a wish's slider one step, by its plus or minus button where it has them. */
export function slide(scene: Scene, wishId: string): Move | undefined {
  const { trail, input } = scene;
  const hits = scene.findAll(wishId).filter(({ control }) => !scene.isTitle(control));
  const heading = hits.find(({ control }) => !isPressable(control) || isSlider(control))?.control;
  if (!scene.isOnPage(wishId) && !(heading && textFit(wishId, heading.label) >= GOOD_FIT)) return undefined;
  const [way, otherWay] = wantsMore(scene.goal) ? ['larger', 'smaller'] : ['smaller', 'larger'];
  const nearest = (controls: Control[]): Control | undefined =>
    (heading && buttonOf(scene, heading, controls)) ?? controls[0];
  const button = nearest(scene.buttons(way));
  const control = button ?? nearest(scene.controls.filter(isSlider));
  if (!control) return undefined;
  const last = input.history.at(-1);
  const presses = (id: string): number =>
    input.history.filter((step) => scene.buttons(id).some(({ label }) => label === step.label)).length;
  const pressesOnSlider = trail.filter(({ label }) => textFit(wishId, label) >= GOOD_FIT).length;
  // A slip on the opposite button has to be made up for, and the row that opened the page is no move of the slider.
  const hasMoved = button ? presses(way) > presses(otherWay) : pressesOnSlider > (scene.isOnPage(wishId) ? 1 : 0);
  const wasLast =
    last && !last.wrong && (button ? last.label === button.label : textFit(wishId, last.label) >= GOOD_FIT);
  return hasMoved && wasLast ? DONE : press(control);
}

/** A small window that asks whether the learner means it. */
export function confirmation(scene: Scene, wishId: string): Move | undefined {
  const buttons = scene.controls.filter(({ role }) => role === 'button');
  const isDialog = buttons.length <= MAX_DIALOG_BUTTONS && scene.find('cancel') && wishId !== 'cancel';
  return isDialog ? (pressWish(scene, wishId) ?? pressWish(scene, 'confirm')) : undefined;
}

/** On a page of options, the one that the goal names, such as Hindi, or else a choice of the first few. */
export function pickOption(scene: Scene, wishId: string): Move | undefined {
  const options = scene.controls.filter(({ role, node }) => role === 'toggle' && !/Switch/.test(node.className ?? ''));
  const named = namedMoves(scene)
    .filter(
      ({ fit, controls: [control] }) =>
        fit >= MIN_OPTION_FIT && control && options.includes(control) && textFit(wishId, control.label) < 1,
    )
    .sort((a, b) => b.score * b.fit - a.score * a.fit)[0]?.controls[0];
  if (named) return named.checked ? DONE : press(named);
  return options.length > 1 && scene.input.phone
    ? offer(
        options.filter(({ checked }) => !checked),
        GOOD_FIT,
      )
    : undefined;
}
