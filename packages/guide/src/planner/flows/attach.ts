import type { Control } from '../../screen/view.ts';
import { isPressable, type Scene } from '../reading/scene.ts';
import { approach } from './menus.ts';
import { DONE, goBack, listed, type Move, offerAny, press } from './moves.ts';
import { anyone, isWithinTheirPage, reach } from './reach.ts';

const KINDS = ['sendPhoto', 'sendNewPhoto', 'sendFile', 'sendLocation', 'sendContact', 'sendAudio'];
const MIN_KINDS_ON_A_SHEET = 3;
const TOOLS = ['up', 'more', 'send', 'dismiss', 'find', 'sendNewPhoto', 'albums', 'shutter'];
const DIGIT = /\d/;
const PICTURE_WORDS = ['photo', 'image', 'picture', 'thumb', 'thumbnail', 'media', 'फोटो', 'तस्वीर'];

/** The pictures, files or names of a picker, of which only the learner knows the right one. */
function pickable(scene: Scene): Control[] {
  // "Photo taken on 5 May" reads a little like "Take photo", but a tool's name has no date.
  const tools = TOOLS.map((id) => scene.find(id)).filter((tool) => !tool?.inList || !DIGIT.test(tool.label));
  const tiles = scene.controls.filter(
    (control) => isPressable(control) && control.role !== 'field' && !control.selected && !tools.includes(control),
  );
  const pictures = tiles.filter(({ words, idWords }) =>
    [...words, ...idWords].some((word) => PICTURE_WORDS.includes(word)),
  );
  return pictures.length > 1 ? pictures : tiles.filter(({ inList }) => inList);
}

/** The step inside the windows that the paper clip opens: its sheet, a picker, or a preview. */
function inPicker(scene: Scene, wishId: string): Move | undefined {
  const last = scene.input.history.at(-1);
  const isSlip = last?.wrong && last.screenKey !== scene.key && scene.takenHere().length === 0;
  if (isSlip) return goBack(scene);
  const send = scene.seek('send') ?? scene.find('confirm');
  const things = pickable(scene);
  const isPicked =
    things.length < 2 ||
    scene.controls.some(({ checked }) => checked) ||
    scene.pressed(wishId) < scene.trail.length - 1;
  return send && isPicked ? press(send) : (offerAny(things) ?? goBack(scene));
}

/** Sends a photo, a file or a contact: the person, the paper clip, the kind, the thing itself, and Send. */
export function attach(scene: Scene, wishId: string): Move[] {
  const { trail, findings } = scene;
  const kind = scene.find(wishId);
  const isSheet = kind !== undefined && KINDS.filter((id) => scene.find(id)).length >= MIN_KINDS_ON_A_SHEET;
  const clip = scene.seek('attach');
  // A sheet or a picker does not say whose chat it belongs to, so one that is not known to be theirs is closed again.
  const isTheirs = isWithinTheirPage(scene) || !findings.isOnTrack;
  if (isSheet) return listed(isTheirs ? press(kind) : goBack(scene));
  const isPastSheet =
    scene.pressed(wishId) >= 0 &&
    !clip &&
    !scene.find('chatsTab') &&
    !scene.find('find', 'field') &&
    !scene.find('endCall');
  if (isPastSheet && (findings.contact !== undefined || !findings.isOnTrack))
    return listed(isTheirs ? inPicker(scene, wishId) : goBack(scene));
  const way = reach(scene, wishId);
  if (way !== 'there') return listed(way ?? anyone(scene, wishId));
  if (trail.at(-1)?.commit) return [DONE];
  // A text message app shows the picked photo in its own box, beside Send.
  const send = scene.seek('send');
  const isPicked =
    scene.pressed(wishId) >= 0 &&
    scene.pressed(wishId) < trail.length - 1 &&
    trail.at(-1)?.action === 'tap' &&
    scene.takenHere().length === 0;
  if (clip && send && isPicked) return [press(send)];
  return clip ? [press(clip)] : approach(scene, wishId);
}
