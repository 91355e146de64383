import { wordsOf } from '../../text/index.ts';
import { readLine, textFit } from '../reading/labels.ts';
import { isPressable, type Scene } from '../reading/scene.ts';
import { type Move, press } from './moves.ts';

const MAX_POP_UP_BUTTONS = 5;
const MAX_ANSWERS = 3;
const PERMISSION_DIALOG = /permissioncontroller|packageinstaller/;
/** Wishes that are about a dialog's own buttons. */
const ANSWERS = ['allow', 'deny', 'askEachTime', 'permissions', 'cancel', 'confirm', 'justOnce'];

/** A goal that begins with yes or no, said over a dialog, is the answer to it. */
export function answerDialog(scene: Scene): Move | undefined {
  const opening = scene.goal.words[0]?.meanings;
  const buttons = scene.controls.filter(({ role }) => role === 'button');
  if (!opening || buttons.length > MAX_ANSWERS || (scene.input.phone && scene.trail.length > 0)) return undefined;
  const no = scene.find('cancel') ?? scene.find('deny');
  const yes = no && buttons.length === 2 ? buttons.find((button) => button !== no) : undefined;
  const answer = opening.has('not') ? no : opening.has('yes') ? yes : undefined;
  return answer && press(answer);
}

/** Closes an advert or a pop-up, and answers a request for a permission that the task needs. */
export function clearObstacle(scene: Scene): Move | undefined {
  const { goal, view, controls } = scene;
  if (ANSWERS.includes(goal.asked[0]?.id ?? '')) return undefined;
  const allow =
    scene.input.phone && PERMISSION_DIALOG.test(view.screen.packageName) ? scene.find('allow', 'button') : undefined;
  if (allow) return press(allow);
  const close = scene.find('dismiss', 'button');
  if (!close) return undefined;
  // An advert's button may sit beside the very control that is wanted.
  const [lead] = goal.asked;
  const wanted = lead && !lead.wish.flow ? scene.find(lead.id) : undefined;
  if (wanted && wanted !== close && !scene.input.phone) return undefined;
  const buttons = controls.filter(isPressable);
  const isAdvert = close.labelWords.some((word) => word === 'ad' || word === 'विज्ञापन');
  // A preview of a photo has a cross too, but it also has the task's next step.
  const isOwnPage = buttons.some(({ role }) => role === 'field') || scene.find('send') || scene.find('shutter');
  return isAdvert || (buttons.length <= MAX_POP_UP_BUTTONS && !isOwnPage) ? press(close) : undefined;
}

const startsCall = (label: string): boolean =>
  textFit('endCall', label) === 0 &&
  readLine(wordsOf(label)).some(({ meanings }) => meanings.has('call') || meanings.has('video'));

/** Ends a call that a slip has started, since going back or home would leave it ringing. */
export function hangUp(scene: Scene): Move | undefined {
  const { history, phone } = scene.input;
  const end = phone && history.some(({ wrong }) => wrong) ? scene.find('endCall') : undefined;
  const start = end && history.filter(({ label }) => startsCall(label)).at(-1);
  return end && start?.wrong ? press(end) : undefined;
}
