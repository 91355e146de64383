import { AFTER_SCAM_STEPS } from '../scam/index.ts';
import type { Phrase } from '../text/index.ts';
import type { Context } from './context.ts';
import type { Choices, Cue } from './cue.ts';
import { SAY } from './phrases.ts';

/** India's national cyber-fraud line. */
const FRAUD_HELPLINE = '1930';

export function callChoices(context: Context): Choices {
  const { familyPhone } = context.ports.settings();
  const dial = (number: string) => (): void => {
    context.ports.exit({ kind: 'dial', number });
    // The whole alert would cover the dialler's own call button.
    context.tell({ tone: 'danger', say: [SAY.pressCall], choices: { hide: context.stage.hide } });
  };
  return { callFamily: familyPhone ? dial(familyPhone) : undefined, call1930: dial(FRAUD_HELPLINE) };
}

export function helpAfterScam(context: Context): void {
  const { callFamily, call1930 } = callChoices(context);
  context.tell({ say: [AFTER_SCAM_STEPS], choices: { call1930, callFamily } });
}

export function scamAlert(context: Context, reason: Phrase | null, answers: Choices = {}): Cue {
  return {
    tone: 'danger',
    title: SAY.scamTitle,
    say: [reason ?? SAY.scamInGeneral],
    choices: { ...answers, ...callChoices(context), scammed: () => helpAfterScam(context) },
  };
}
