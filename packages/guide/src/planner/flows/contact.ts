import type { Control } from '../../screen/view.ts';
import { type Scene, typedIn } from '../reading/scene.ts';
import { digitsOf, enterNumber } from './digits.ts';
import { approach } from './menus.ts';
import { askFor, DONE, listed, type Move, move, PERHAPS_DONE, press, scroll, typeInto } from './moves.ts';

const MIN_FORM_FIELDS = 2;

function fill(scene: Scene, fields: Control[]): Move | undefined {
  const { person, number } = scene.goal.slots;
  const { findings, view } = scene;
  const numberField = scene.find('numberField', 'field');
  const nameField =
    scene.find('nameField', 'field') ?? (findings.hasName ? undefined : fields.find((field) => field !== numberField));
  if (nameField) {
    if (!person && findings.isOnTrack)
      return askFor('person', {
        hi: 'किस नाम से सेव करना है? बटन दबाकर बोलिए।',
        en: 'Under what name? Hold the button and say it.',
      });
    const typing = scene.trail.some(({ text }) => text === person?.said);
    findings.hasName = typedIn(nameField) !== '' && (!person || typing || typedIn(nameField) === person.said);
    if (!findings.hasName) return typeInto(nameField, person?.said ?? null);
  }
  // The keyboard may hide the field, and Back then closes only the keyboard.
  if (!numberField) return scroll(scene) ?? (view.screen.keyboard && move({ kind: 'back' }));
  if (!number && !typedIn(numberField)) {
    return findings.isOnTrack
      ? askFor('number', { hi: 'नंबर क्या है? बटन दबाकर बोलिए।', en: 'What is the number? Hold the button and say it.' })
      : typeInto(numberField, null);
  }
  const save = scene.seek('saveThis');
  return (number ? enterNumber(numberField, number) : undefined) ?? (save && press(save));
}

/** A new contact: the form, its name and number, and Save once both are as they were said. */
export function contact(scene: Scene, wishId: string): Move[] {
  const fields = scene.controls.filter(({ role }) => role === 'field');
  if (fields.length >= MIN_FORM_FIELDS) return listed(fill(scene, fields));
  if (!scene.trail.at(-1)?.commit) return approach(scene, wishId);
  const { number } = scene.goal.slots;
  return [scene.controls.some(({ texts }) => texts.some((text) => digitsOf(text) === number)) ? DONE : PERHAPS_DONE];
}
