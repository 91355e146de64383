import { screenKey } from '../../screen/identity.ts';
import type { View } from '../../screen/view.ts';
import { detectLanguage } from '../../text/index.ts';
import { plan } from '../plan.ts';
import type { PastStep, PlanInput } from '../types.ts';

export const LAUNCHER = 'com.android.launcher3';

export const PHONE: NonNullable<PlanInput['phone']> = {
  launcherPackage: LAUNCHER,
  apps: [
    { packageName: 'com.whatsapp', label: 'WhatsApp' },
    { packageName: 'com.google.android.youtube', label: 'YouTube' },
    { packageName: 'com.android.settings', label: 'Settings' },
    { packageName: 'com.google.android.dialer', label: 'Phone' },
    { packageName: 'com.android.vending', label: 'Play Store' },
    { packageName: 'com.jio.myjio', label: 'MyJio' },
    { packageName: 'com.sec.android.app.camera', label: 'Camera' },
    { packageName: 'org.example.one', label: 'Apna Kirana' },
    { packageName: 'org.example.two', label: 'Notice Board' },
  ],
};

/** The plan for a goal, in a few words: "tap Send", "type Message: hello", "scroll down". Unsure ones end in "?". */
export function ask(goal: string, view: View, more: Partial<PlanInput> = {}): string {
  const { step, sure } = plan({ goal, addOns: [], language: detectLanguage(goal), history: [], view, ...more });
  const nameOf = (id: string): string => {
    const control = view.controlOf.get(id);
    return [control?.label, control?.row?.label].filter(Boolean).join(' of ');
  };
  const parts: string[] = [step.kind];
  if ('direction' in step) parts.push(step.direction);
  else if ('targetId' in step) parts.push(nameOf(step.targetId) + ('text' in step ? `: ${step.text}` : ''));
  else if (step.kind === 'choose') parts.push(step.targetIds.map(nameOf).join(' / '));
  else if (step.kind === 'ask') parts.push(step.relation);
  else if (step.kind === 'missingApp') parts.push(step.name);
  return parts.join(' ') + (sure ? '' : '?');
}

/** A step that was taken on a screen. */
export const did = (view: View, action: string, label = '', more: Partial<PastStep> = {}): PastStep => ({
  action,
  label,
  packageName: view.screen.packageName,
  screenKey: screenKey(view),
  ...more,
});
