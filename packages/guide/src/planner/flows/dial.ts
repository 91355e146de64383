import type { Control } from '../../screen/view.ts';
import { latinDigits } from '../../text/index.ts';
import type { Scene } from '../reading/scene.ts';
import { approach, follow } from './menus.ts';
import { DONE, type Move, press, pressWish } from './moves.ts';

const DIGITS = [...'0123456789'];
const PHONE_NUMBER = /^\+?[\d\s()*#-]+$/;
const SPACING = /[\s()-]/g;

const keyFor = (scene: Scene, digit: string): Control | undefined =>
  scene.controls.find(({ role, words }) => role === 'button' && words.length <= 3 && words.includes(digit));

/** Leads to the keypad, then to each digit of the goal's number in turn, and then to Call. */
export function dial(scene: Scene, wishId: string): Move[] {
  const { number } = scene.goal.slots;
  if (!number) return follow(scene, wishId);
  if (scene.find('endCall') && scene.pressed('call') >= 0) return [DONE];
  if (!DIGITS.every((digit) => keyFor(scene, digit))) return approach(scene, wishId);
  const shown = scene.controls.map(({ role, node }) => (role === 'button' ? '' : latinDigits(node.text ?? '')));
  const dialled = (shown.find((text) => PHONE_NUMBER.test(text)) ?? '').replace(SPACING, '');
  const key = number.startsWith(dialled) ? keyFor(scene, number.charAt(dialled.length)) : undefined;
  const erase = (): Move | undefined => pressWish(scene, 'clearText') ?? pressWish(scene, 'remove');
  const next = key ? press(key) : dialled === number ? pressWish(scene, 'call') : erase();
  return next ? [next] : [];
}
