import { wishOf } from '../knowledge/index.ts';
import type { Control } from '../screen/view.ts';
import { SURE_CHANCE } from '../understanding/index.ts';
import { evidenceOn } from './evidence.ts';
import type { Move } from './flows/moves.ts';
import { startsCall } from './flows/obstacles.ts';
import { payButtonOf } from './reading/prices.ts';
import { GOOD_FIT, isSlider, Scene } from './reading/scene.ts';
import type { PlanInput, Step } from './types.ts';

/**
 * Whether a step may be shown. `free` can be undone. `checked` cannot, and the screen agrees with the goal. `unasked` is
 * not known to be wanted, and needs the learner's word. `against` would commit to something other than the goal's slots.
 */
export type Clearance = 'free' | 'checked' | 'unasked' | 'against';

/** The wishes whose control does something that cannot be taken back. */
const COMMITTING =
  'shutter call videoCall send voiceNote placeOrder buyNow confirmRide saveThis blockPerson reportThis remove unsend deleteForMe clearChat leaveGroup installApp uninstall resetPhone deleteAccount cancelOrder cancelRide cancelTicket signOut larger smaller'.split(
    ' ',
  );
/** These recipes compare the screen with the goal's slots, so only they can clear a commit step. */
const CHECKING_FLOWS = ['call', 'person', 'write', 'attach', 'message', 'contact', 'shop', 'recharge', 'bill', 'alarm'];
const BY_VIEW_ID = ['send', 'voiceNote', 'saveThis'];
const MAX_DIALOG_BUTTONS = 4;

export function targetsOf(step: Step): string[] {
  if (step.kind === 'choose') return step.targetIds;
  return step.kind === 'tap' || step.kind === 'type' || step.kind === 'longPress' || step.kind === 'slide'
    ? [step.targetId]
    : [];
}

export const isCertain = ({ goal }: Scene): boolean => (goal.chances[goal.intent] ?? 0) >= SURE_CHANCE;

export function commits(scene: Scene, control: Control): boolean {
  const isSwitch =
    control.role === 'toggle' && !control.nodes.some(({ className }) => /Radio|CheckBox|Checked/.test(className ?? ''));
  if (isSwitch || isSlider(control)) return true;
  if (control.role === 'field') return false;
  const readsAs = (id: string): boolean =>
    scene.findAll(id).some((hit) => hit.control === control && hit.fit >= GOOD_FIT);
  // A dialog's OK does whatever the dialog is about, and a time picker's sets the alarm.
  const isDialog = (): boolean =>
    scene.find('cancel') !== undefined &&
    (scene.kinds.includes('clock') ||
      scene.controls.filter(({ role }) => role === 'button').length <= MAX_DIALOG_BUTTONS);
  return (
    COMMITTING.some(readsAs) ||
    (control.row !== null && startsCall(control.label)) ||
    control === payButtonOf(scene) ||
    BY_VIEW_ID.some((id) => scene.seek(id) === control) ||
    (readsAs('confirm') && isDialog())
  );
}

/** `own` are the moves of the goal's own wish on this screen. */
export function clearanceOn(scene: Scene, step: Step, own: Move[]): Clearance {
  const controls = targetsOf(step).flatMap((id) => scene.view.controlOf.get(id) ?? []);
  const committing = controls.filter((control) => commits(scene, control));
  if (committing.length === 0) return 'free';
  const isOwn = (control: Control): boolean =>
    own.some(
      (move) =>
        move.fit >= GOOD_FIT &&
        move.step.kind !== 'ask' &&
        move.controls.includes(control) &&
        (step.kind !== 'slide' || JSON.stringify(step) === JSON.stringify(move.step)),
    );
  if (isCertain(scene) && committing.every(isOwn)) return 'checked';
  const { flow, end } = wishOf(scene.goal.intent);
  const isChecking = CHECKING_FLOWS.includes(flow ?? '') || end === 'switch' || end === 'slider';
  return isChecking && isCertain(scene) ? 'against' : 'unasked';
}

/** The check for a step that came from elsewhere, such as the model. */
export function clearanceOf(step: Step, input: PlanInput): Clearance {
  const scene = new Scene(input);
  return clearanceOn(scene, step, evidenceOn(scene).own);
}
