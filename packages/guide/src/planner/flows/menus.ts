import { listOf, wishOf } from '../../knowledge/index.ts';
import { readLine } from '../../knowledge/lexicon.ts';
import { isSameWord } from '../../knowledge/things.ts';
import { SETTINGS } from '../../knowledge/wishes/settings.ts';
import { SETTINGS_PAGES } from '../../knowledge/wishes/settings-pages.ts';
import type { Control } from '../../screen/view.ts';
import { wordsOf } from '../../text/index.ts';
import { isLauncher } from '../launcher/index.ts';
import { textFit } from '../reading/labels.ts';
import { GOOD_FIT, isPressable, isSlider, type Scene, typedIn } from '../reading/scene.ts';
import { confirmation, flip, pickOption, slide } from './controls.ts';
import {
  buttonOf,
  DONE,
  GUESS_FIT,
  goBack,
  type Move,
  move,
  PERHAPS_DONE,
  press,
  pressWish,
  scroll,
  typeInto,
} from './moves.ts';

/** Each menu between the screen and the wish makes the lead a little weaker. */
const PARENT_FIT = 0.9;
const VAGUE_FIT = { inItsApp: 0.72, elsewhere: 0.6 };
const LATER_PARENT_FIT = 0.93;
const DETOUR_FIT = 0.8;
const MAX_HITS_PER_WISH = 3;
/** An option and its OK. */
const MAX_STEPS_AFTER_A_WISH = 2;
const MAX_SHADE_PULLS = 4;
const MIN_PAGES_ON_FIRST_PAGE = 3;

/** The menus that lead to a wish, nearest first, with the number of steps from each. */
function parentsOf(wishId: string): Map<string, number> {
  const depths = new Map([[wishId, 0]]);
  for (const [id, depth] of depths) {
    for (const parent of listOf(wishOf(id).under)) if (!depths.has(parent)) depths.set(parent, depth + 1);
  }
  depths.delete(wishId);
  return depths;
}

export const isAtHome = (scene: Scene, wishId: string): boolean =>
  listOf(wishOf(wishId).in).some((kind) => scene.kinds.some((own) => own === kind));

/** It belongs to other kinds of app than this one. */
export const isElsewhere = (scene: Scene, wishId: string): boolean =>
  Boolean(wishOf(wishId).in) && scene.kinds.length > 0 && !isAtHome(scene, wishId);

const lastStep = (scene: Scene): Scene['trail'][number] | undefined => scene.input.history.at(-1);

/** The learner is on a screen that they had already left before their last step. */
function hasRetreated(scene: Scene): boolean {
  return lastStep(scene)?.screenKey !== scene.key && scene.takenHere().length > 0;
}

function use(scene: Scene, wishId: string, control: Control, fit: number): Move {
  if (control.labelWords[0] === 'swipe' && control.labelWords[1] === 'up')
    return move({ kind: 'swipe', direction: 'up' });
  if (control.role === 'field' && !typedIn(control)) return typeInto(control, null, fit);
  if (wishOf(wishId).end === 'slider' && !isPressable(control)) {
    const slider = buttonOf(scene, control, scene.controls.filter(isSlider));
    return press(slider ?? control, textFit(wishId, control.label));
  }
  return press(control, fit, wishOf(wishId).how === 'longPress' ? 'longPress' : 'tap');
}

function ownMoves(scene: Scene, wishId: string): Move[] {
  const title = scene.controls.find((control) => scene.isTitle(control));
  // The tab of the page that is open leads nowhere.
  const isOwnTab = ({ role, label, inList }: Control): boolean =>
    role === 'button' && !inList && label === title?.label;
  // The button that records is not one of the chat's own voice messages.
  const isHeld = wishOf(wishId).how === 'longPress';
  const hits = scene
    .findAll(wishId)
    .filter(({ control }) => control !== title && !isOwnTab(control) && !(isHeld && control.inList));
  const singledOut = hits.filter(({ control, fit }) => fit >= GOOD_FIT && isSingledOut(scene, control));
  const chosen = singledOut.length > 0 ? singledOut : hits;
  return chosen.slice(0, MAX_HITS_PER_WISH).map(({ control, fit }) => use(scene, wishId, control, fit));
}

/** Of several rows with the same button, the goal may name one by a number or a name: "the 8:30 alarm". */
function isSingledOut({ wording }: Scene, control: Control): boolean {
  const words = readLine([...control.words, ...(control.row?.words ?? [])]);
  const strange = wording.words.filter(({ concepts, meanings }) => concepts.length === 0 && !meanings.has('numeral'));
  const numbers = wording.numbers.map(Math.floor);
  return words.some((word) => numbers.includes(Number(word.text)) || strange.some((said) => isSameWord(said, word)));
}

function parentMoves(scene: Scene, wishId: string): Move[] {
  const moves: Move[] = [];
  for (const [parent, depth] of parentsOf(wishId)) {
    const vagueFit =
      isAtHome(scene, wishId) && !scene.kinds.includes('settings') ? VAGUE_FIT.inItsApp : VAGUE_FIT.elsewhere;
    const weight = PARENT_FIT ** depth * (wishOf(parent).vague ? vagueFit / PARENT_FIT : 1);
    const hit = scene
      .findAll(parent)
      .find(({ control }) => isPressable(control) && !control.selected && !scene.isDeadEnd(control));
    if (scene.isOnPage(parent)) break;
    // Of two menus that both lead there, the one that is listed first is the usual way.
    if (!hit || (isElsewhere(scene, parent) && isElsewhere(scene, wishId))) continue;
    const fit = hit.fit * weight * LATER_PARENT_FIT ** moves.length;
    moves.push({ ...press(hit.control, fit), [wishOf(parent).vague ? 'isBlind' : 'isMenu']: true });
  }
  return moves;
}

/** Whether a wish usually sits above those of its neighbours that are on the screen. */
function liesAbove(scene: Scene, wishId: string, order: string[]): boolean {
  const shown = order.filter((id) => scene.find(id));
  const later = shown.filter((id) => order.indexOf(id) > order.indexOf(wishId));
  return scene.input.history.some(({ action }) => action === 'scroll') && later.length * 2 > shown.length;
}

/** The quick settings come down with a swipe on the home screen, and show all their tiles after a second one. */
function pullShade({ input: { launcherPackage, view, history } }: Scene): Move | undefined {
  if (history.filter(({ action }) => action === 'swipe').length >= MAX_SHADE_PULLS) return undefined;
  const isReady = isLauncher(view, launcherPackage) || view.screen.packageName.endsWith('.systemui');
  return move(isReady ? { kind: 'swipe', direction: 'down' } : { kind: 'home' });
}

/** On a list of apps, what is wanted of an app lies behind its name. */
function rowOfApp(scene: Scene): Move | undefined {
  const names = scene.wording.words.filter(({ concepts }) => concepts.length === 0 || concepts.includes('appname'));
  const row = scene.controls.find(
    (control) =>
      isPressable(control) &&
      readLine(control.labelWords.slice(0, 1)).some((word) => names.some((said) => isSameWord(said, word))),
  );
  return row ? press(row) : pressWish(scene, 'allApps');
}

/** What to do when nothing on the screen leads to a wish: scroll if it belongs here, or else go back. */
function detour(scene: Scene, wishId: string): Move | undefined {
  if (wishOf(wishId).lies === 'shade') return pullShade(scene);
  if (!isAtHome(scene, wishId)) return undefined;
  const parents = [...parentsOf(wishId).keys()];
  const page = parents.find((parent) => scene.isOnPage(parent));
  if (page) {
    const order = Object.keys(SETTINGS).filter((id) => listOf(wishOf(id).under).includes(page));
    // Back from an app's first page would leave the app, only to open it again.
    const isFirstPage = wishOf(page).lies === 'firstPage';
    return (
      scroll(scene, liesAbove(scene, wishId, order) ? 'up' : 'down', DETOUR_FIT) ??
      (isFirstPage ? undefined : goBack(scene, DETOUR_FIT))
    );
  }
  if (scene.isOnPage(wishId)) return scroll(scene, 'down', GUESS_FIT / 2);
  const pages = Object.keys(SETTINGS_PAGES);
  if (
    scene.kinds.includes('settings') &&
    !scene.isOnPage('appInfo') &&
    pages.filter((id) => scene.find(id)).length >= MIN_PAGES_ON_FIRST_PAGE
  ) {
    const own = [wishId, ...parents].find((id) => id in SETTINGS_PAGES) ?? wishId;
    return scroll(scene, liesAbove(scene, own, pages) ? 'up' : 'down', DETOUR_FIT) ?? pressWish(scene, 'find');
  }
  const isInner = scene.find('up') || scene.find('messageBox', 'field');
  const lies = [wishId, ...parents].flatMap((id) => wishOf(id).lies ?? [])[0];
  if (lies === 'further') return scroll(scene, 'down', DETOUR_FIT);
  return isInner ? goBack(scene, DETOUR_FIT) : scroll(scene, 'down', GUESS_FIT);
}

/** The moves towards a wish's control: the control itself, a menu that holds it, or a scroll or a step back. */
export function approach(scene: Scene, wishId: string): Move[] {
  const own = ownMoves(scene, wishId);
  if (own.some(({ fit }) => fit >= PARENT_FIT)) return own;
  const app = parentsOf(wishId).get('apps') === 1 && scene.isOnPage('apps') ? rowOfApp(scene) : undefined;
  if (app) return [app, ...own];
  const isInSight = own.some(({ fit, controls }) => fit > GUESS_FIT && controls.every(isPressable));
  const byId =
    scene.findings.isOnTrack && isAtHome(scene, wishId) && !isInSight
      ? scene.seek(wishId, ({ inList }) => !inList)
      : undefined;
  if (byId && wishOf(wishId).flow) return [use(scene, wishId, byId, DETOUR_FIT)];
  const moves = [...own, ...parentMoves(scene, wishId).filter(({ isBlind }) => !(isBlind && isInSight))];
  const other = moves.some(({ fit }) => fit >= GOOD_FIT) || isInSight ? undefined : detour(scene, wishId);
  return other ? [...moves, { ...other, isBlind: true }] : moves;
}

/** The end of a wish whose control has been pressed: an option on its page, a confirmation, or nothing more. */
function finish(scene: Scene, wishId: string): Move | undefined {
  const { trail } = scene;
  const at = scene.pressed(wishId);
  const after = trail.slice(at + 1).filter(({ action }) => action !== 'scroll');
  if (at < 0 || lastStep(scene)?.wrong) return undefined;
  const confirm = confirmation(scene, wishId);
  if (after.length > 0) {
    const isChosen = scene.controls.some(({ checked, label }) => checked && label === after.at(-1)?.label);
    if (isChosen) return confirm ?? DONE;
    return after.length <= MAX_STEPS_AFTER_A_WISH && scene.pressed('confirm') === trail.length - 1
      ? PERHAPS_DONE
      : undefined;
  }
  if (wishOf(wishId).end !== 'tap') return hasRetreated(scene) ? undefined : (pickOption(scene, wishId) ?? confirm);
  const own = scene.findAll(wishId).find(({ fit }) => fit >= GOOD_FIT)?.control;
  const isShown = scene.isOnPage(wishId) || own?.selected || own?.checked;
  return confirm ?? (isShown ? DONE : hasRetreated(scene) && own ? undefined : PERHAPS_DONE);
}

/** Wishes that need no control: a gesture, or just the right app. */
function gesture(scene: Scene, wishId: string): Move | undefined {
  const { how, end } = wishOf(wishId);
  if (end === 'app') {
    const tab = scene.find(wishId);
    const isThere = tab ? tab.selected || scene.pressed(wishId) >= 0 : !scene.find('up');
    return isAtHome(scene, wishId) && isThere && scene.input.history.length > 0 ? PERHAPS_DONE : undefined;
  }
  if (!how || how === 'longPress') return undefined;
  const next = how === 'back' ? goBack(scene) : scroll(scene, how === 'scroll' ? 'down' : 'up');
  return next && lastStep(scene)?.action === next.step.kind ? DONE : next;
}

function setControl(scene: Scene, wishId: string): Move | undefined {
  const { end } = wishOf(wishId);
  if (end === 'slider') return slide(scene, wishId);
  return end === 'switch' ? flip(scene, wishId) : undefined;
}

/** Follows a wish and those that come `next`, from wherever the learner now is. */
export function follow(scene: Scene, wishId: string): Move[] {
  const chain = [wishId, ...listOf(wishOf(wishId).next)];
  const last = gesture(scene, wishId) ?? setControl(scene, wishId) ?? finish(scene, chain.at(-1) as string);
  if (last) return [last];
  for (let index = chain.length - 1; index > 0; index--) {
    const onward = scene.pressed(chain[index - 1] as string) >= 0 && pressWish(scene, chain[index] as string);
    if (onward) return [onward];
  }
  const hasArrived = scene.pressed(wishId) >= 0 && scene.pressed(wishId) === scene.trail.length - 1;
  if (!hasArrived || hasRetreated(scene) || lastStep(scene)?.wrong) return approach(scene, wishId);
  // The knowledge ends here. Only a closer match of the same wish, such as 'Wi-Fi' behind 'Internet', still leads on.
  const before = wordsOf(lastStep(scene)?.label ?? '').join();
  const closer = ownMoves(scene, wishId).filter(({ controls }) => controls[0]?.labelWords.join() !== before);
  return closer.length > 0 ? closer : [PERHAPS_DONE];
}
