import { screenKey } from '../../screen/identity.ts';
import type { View } from '../../screen/view.ts';
import { scriptedInterpreter } from '../../session/testing/interpreter.ts';
import { type Goal, understand } from '../../understanding/index.ts';
import { plan } from '../plan.ts';
import type { PastStep, PlanInput } from '../types.ts';

export const LAUNCHER = 'com.android.launcher3';

export const PHONE: Pick<PlanInput, 'apps' | 'launcherPackage'> = {
  launcherPackage: LAUNCHER,
  apps: [
    { packageName: 'com.whatsapp', label: 'WhatsApp' },
    { packageName: 'com.google.android.youtube', label: 'YouTube' },
    { packageName: 'com.android.settings', label: 'Settings' },
    { packageName: 'com.google.android.dialer', label: 'Phone' },
    { packageName: 'com.android.vending', label: 'Play Store' },
    { packageName: 'com.jio.myjio', label: 'MyJio' },
    { packageName: 'com.sec.android.app.camera', label: 'Camera' },
    { packageName: 'com.android.deskclock', label: 'Clock' },
    { packageName: 'org.example.one', label: 'Apna Kirana' },
    { packageName: 'org.example.two', label: 'Notice Board' },
  ],
};

/** The goal of a line such as `call: phone {person Sunita}`, so that no test of the planner rests on trained weights. */
export async function goalOf(line: string): Promise<Goal> {
  const text = line.replace(/^[^:]+: |\{\w+ |\}/g, '');
  const request = await understand(
    text,
    { apps: PHONE.apps, language: 'en', now: new Date(2027, 0, 6, 10) },
    scriptedInterpreter([line]),
  );
  if (request.kind !== 'goal') throw new Error(`"${line}" is no goal`);
  return request.goal;
}

/** The plan for a goal, in a few words: "tap Send", "type Message: hello", "scroll down". Unsure ones end in "?". */
export async function ask(line: string, view: View, more: Partial<PlanInput> = {}): Promise<string> {
  const { step, sure } = plan({ goal: await goalOf(line), history: [], view, ...PHONE, ...more });
  const nameOf = (id: string): string => {
    const control = view.controlOf.get(id);
    return [control?.label, control?.row?.label].filter(Boolean).join(' of ');
  };
  const parts: string[] = [step.kind];
  if ('direction' in step) parts.push(step.direction);
  else if ('targetId' in step) parts.push(nameOf(step.targetId) + ('text' in step ? `: ${step.text}` : ''));
  else if (step.kind === 'choose') parts.push(step.targetIds.map(nameOf).join(' / '));
  else if (step.kind === 'ask') parts.push(step.slot ?? step.answers.map(({ label }) => label.en).join(' / '));
  else if (step.kind === 'cannot') parts.push(step.reason.en);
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
