import type { Control } from '../../screen/view.ts';
import { latinDigits } from '../../text/index.ts';
import type { Scene } from '../reading/scene.ts';
import { wrongDigit } from './digits.ts';
import { approach } from './menus.ts';
import { exactly, type Move, press } from './moves.ts';

const DIGITS = [...'0123456789'];
const PHONE_NUMBER = /^\+?[\d\s()*#-]+$/;
const SPACING = /[\s()-]/g;

const keyFor = (scene: Scene, digit: string): Control | undefined =>
  scene.controls.find(({ role, words }) => role === 'button' && words.length <= 3 && words.includes(digit));

/** Leads to the keypad, then to each digit of the number in turn, and then to Call. */
export function dial(scene: Scene, number: string): Move[] {
  if (!DIGITS.every((digit) => keyFor(scene, digit))) return approach(scene, 'dialPad');
  const shown = scene.controls.map(({ role, node }) => (role === 'button' ? '' : latinDigits(node.text ?? '')));
  const dialled = (shown.find((text) => PHONE_NUMBER.test(text)) ?? '').replace(SPACING, '');
  const slip = wrongDigit(dialled, number);
  if (!slip) scene.findings.entered = dialled;
  const erase = scene.find('clearText') ?? scene.find('remove');
  const control = slip ? erase : dialled === number ? scene.seek('call') : keyFor(scene, number.charAt(dialled.length));
  return control ? [{ ...exactly(press(control)), ...(slip && { remark: slip }) }] : [];
}
