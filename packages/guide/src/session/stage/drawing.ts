import type { Language } from '@phone-guide/protocol';
import { type Display, layOut, type OverlayButton, type OverlayModel } from '../../overlay/index.ts';
import { isAlerting, isWatching, type MachineState } from '../machine/state.ts';
import { BUTTONS } from './buttons.ts';
import { type Choice, choice, textOf } from './card.ts';
import { frontCard } from './stage.ts';

export const NOTHING_DRAWN: OverlayModel = { rings: [], gesture: null, bubble: null, chip: null };

/** The bubble's last row. */
export function controlsOf(state: MachineState): Choice[] {
  const types =
    state.phase.name === 'resting'
      ? (['close'] as const)
      : isAlerting(state)
        ? (['stop'] as const)
        : (['help', 'stop'] as const);
  return (['repeat', ...types] as const).map((type) => choice(type, { type }));
}

const buttonsOf = (choices: Choice[], language: Language, hasPrimary: boolean): OverlayButton[] =>
  choices.map(({ id, label }, index) => ({ id, label: label[language], primary: hasPrimary && index === 0 }));

/** The overlay follows from the state alone. */
export function overlayOf(state: MachineState, display: Display): OverlayModel {
  const { language, isListening: listening, isHidden, keepsChip, keyboard } = state.stage;
  const card = frontCard(state);
  const chip = { label: BUTTONS[listening ? 'listening' : 'talk'][language], listening };
  if (!card || isHidden) return card || listening || keepsChip ? { ...NOTHING_DRAWN, chip } : NOTHING_DRAWN;
  const content = {
    tone: card.tone ?? 'info',
    title: card.title?.[language],
    text: textOf([...(card.preface ?? []), ...card.say], language),
    words: card.words,
    buttons: buttonsOf(card.choices ?? [], language, !card.pointer),
    controls: buttonsOf(controlsOf(state), language, false),
  };
  const isKeyboardKnown = state.phase.name !== 'resting' || isWatching(state);
  return { ...layOut(content, card.pointer, display, isKeyboardKnown ? keyboard : 'unknown'), chip };
}
