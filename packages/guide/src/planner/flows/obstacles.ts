import { wishOf } from '../../knowledge/index.ts';
import { readLine } from '../../knowledge/lexicon.ts';
import { wordsOf } from '../../text/index.ts';
import { textFit } from '../reading/labels.ts';
import { isPressable, type Scene } from '../reading/scene.ts';
import { type Move, press } from './moves.ts';

const MAX_POP_UP_BUTTONS = 5;
const PERMISSION_DIALOG = /permissioncontroller|packageinstaller/;
/** Wishes that are about a dialog's own buttons. */
const ANSWERS = ['allow', 'deny', 'askEachTime', 'permissions', 'cancel', 'confirm', 'justOnce'];

/** Closes an advert or a pop-up, and answers a request for a permission that the task needs. */
export function clearObstacle(scene: Scene): Move | undefined {
  const { goal, view, controls } = scene;
  if (ANSWERS.includes(goal.intent)) return undefined;
  const isAsking = scene.trail.length > 0 && PERMISSION_DIALOG.test(view.screen.packageName);
  const allow = isAsking ? scene.find('allow', 'button') : undefined;
  if (allow) return press(allow);
  const close = scene.find('dismiss', 'button');
  if (!close) return undefined;
  // An advert's button may sit beside the very control that is wanted.
  const wanted = wishOf(goal.intent).flow ? undefined : scene.find(goal.intent);
  if (wanted && wanted !== close) return undefined;
  const buttons = controls.filter(isPressable);
  const isAdvert = close.labelWords.some((word) => word === 'ad' || word === 'विज्ञापन');
  // A preview of a photo has a cross too, but it also has the task's next step.
  const isOwnPage = buttons.some(({ role }) => role === 'field') || scene.find('send') || scene.find('shutter');
  return isAdvert || (buttons.length <= MAX_POP_UP_BUTTONS && !isOwnPage) ? press(close) : undefined;
}

export const startsCall = (label: string): boolean =>
  textFit('endCall', label) === 0 &&
  readLine(wordsOf(label)).some(({ meanings }) => meanings.has('call') || meanings.has('video'));

/** Ends a call that a slip has started, since going back or home would leave it ringing. */
export function hangUp(scene: Scene): Move | undefined {
  const { history } = scene.input;
  const end = history.some(({ wrong }) => wrong) ? scene.find('endCall') : undefined;
  const start = end && history.filter(({ label }) => startsCall(label)).at(-1);
  return end && start?.wrong ? press(end) : undefined;
}
