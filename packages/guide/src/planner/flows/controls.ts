import type { Control } from '../../screen/view.ts';
import type { Phrase } from '../../text/index.ts';
import type { Slots } from '../../understanding/index.ts';
import { textFit } from '../reading/labels.ts';
import { GOOD_FIT, isPressable, isSlider, type Scene } from '../reading/scene.ts';
import { askWhich, buttonOf, cannot, DONE, type Move, offer, PERHAPS_DONE, press, pressWish } from './moves.ts';
import { namedMoves } from './named.ts';

const MAX_DIALOG_BUTTONS = 4;
const MIN_OPTION_FIT = 0.5;
/** A question about a control still tells which control is meant, though less surely than a step on it. */
const ASKING_FIT = 0.9;

const ON: Phrase = { hi: 'चालू करना है', en: 'Turn it on' };
const OFF: Phrase = { hi: 'बंद करना है', en: 'Turn it off' };
const UP: Phrase = { hi: 'बढ़ाना है', en: 'More' };
const DOWN: Phrase = { hi: 'घटाना है', en: 'Less' };

const stateOf = ({ label, checked }: Control): Phrase => ({
  hi: `'${label}' अभी ${checked ? 'चालू' : 'बंद'} है।`,
  en: `'${label}' is ${checked ? 'on' : 'off'} now.`,
});

const already = ({ label, checked }: Control): Phrase => ({
  hi: `'${label}' पहले से ${checked ? 'चालू' : 'बंद'} है, इसलिए कुछ बदलना नहीं पड़ा।`,
  en: `'${label}' is already ${checked ? 'on' : 'off'}, so there is nothing to change.`,
});

const isLess = (way: Slots['way']): boolean => way === 'down' || way === 'off';

/** An unsaid direction is asked for, but only once the guide has led here: the learner may just be looking. */
const asking = (scene: Scene, question: Move, control: Control): Move =>
  scene.findings.isOnTrack ? question : { ...question, isExact: false, fit: ASKING_FIT, controls: [control] };

/** Sets a wish's switch, and is done once the screen shows it in the wanted position. */
export function flip(scene: Scene, wishId: string, way = scene.goal.slots.way): Move | undefined {
  const toggle = scene.find(wishId, 'toggle');
  if (!toggle) return undefined;
  if (way !== 'on' && way !== 'off') {
    const question = askWhich(scene.goal, stateOf(toggle), [
      toggle.checked ? [OFF, { way: 'off' }] : [ON, { way: 'on' }],
    ]);
    return asking(scene, question, toggle);
  }
  if (toggle.checked !== (way === 'on')) return press(toggle);
  const wasFlipped = scene.input.history.some(({ label }) => label === toggle.label);
  return wasFlipped ? DONE : asking(scene, cannot(already(toggle)), toggle);
}

/** Moves a wish's slider one step, by its plus or minus button where it has them. */
export function slide(scene: Scene, wishId: string): Move | undefined {
  const { input, goal } = scene;
  const hits = scene.findAll(wishId).filter(({ control }) => !scene.isTitle(control));
  const heading = hits.find(({ control }) => !isPressable(control) || isSlider(control))?.control;
  if (!scene.isOnPage(wishId) && !(heading && textFit(wishId, heading.label) >= GOOD_FIT)) return undefined;
  const nearest = (controls: Control[]): Control | undefined =>
    heading ? buttonOf(scene, heading, controls) : controls[0];
  const slider = nearest(scene.controls.filter(isSlider));
  const { way } = goal.slots;
  const [toward, away] = isLess(way) ? ['smaller', 'larger'] : ['larger', 'smaller'];
  const isBeside = (each: Control): boolean =>
    Math.abs(scene.controls.indexOf(each) - scene.controls.indexOf(slider ?? each)) === 1;
  const button = slider ? scene.buttons(toward).find(isBeside) : nearest(scene.buttons(toward));
  const control = button ?? slider;
  if (!control) return undefined;
  if (!way) {
    const question = { hi: 'बढ़ाना है या घटाना?', en: 'Do you want more, or less?' };
    const answers: [Phrase, Slots][] = [
      [UP, { way: 'up' }],
      [DOWN, { way: 'down' }],
    ];
    return asking(scene, askWhich(goal, question, isLess(goal.leaning) ? answers.reverse() : answers), control);
  }
  const last = input.history.at(-1);
  const presses = (id: string): number =>
    input.history.filter((step) => scene.buttons(id).some(({ label }) => label === step.label)).length;
  // A slip on the opposite button has to be made up for.
  const hasMoved =
    last &&
    !last.wrong &&
    (button ? last.label === button.label && presses(toward) > presses(away) : last.action === 'slide');
  // Many sliders do not tell where their dot is, and one at its end does not move.
  if (hasMoved) return last.screenKey === scene.key ? PERHAPS_DONE : DONE;
  if (button) return press(button);
  return {
    step: { kind: 'slide', targetId: control.id, direction: toward === 'larger' ? 'right' : 'left' },
    fit: 1,
    controls: [control],
  };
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
  return options.length > 1
    ? offer(
        options.filter(({ checked }) => !checked),
        GOOD_FIT,
      )
    : undefined;
}
