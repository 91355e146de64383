import type { Language } from '@phone-guide/protocol';
import type { Pointer } from '../overlay/layout.ts';
import type { Bubble, OverlayButton } from '../overlay/types.ts';
import type { Phrase } from '../text/index.ts';
import { BUTTONS, type ButtonId } from './phrases.ts';

/** Buttons in order, each with what it does. The first is the main one unless the cue points at something. */
export type Choices = Partial<Record<ButtonId, (() => void) | undefined>>;

/** A string is already in the learner's language. */
export type Sentence = Phrase | string | undefined;

/** One thing that the guide says and shows. */
export interface Cue {
  /** `info` unless given. */
  tone?: Bubble['tone'];
  title?: Phrase;
  /** Said once before the rest, and left out of Repeat. */
  lead?: Sentence;
  say: Sentence[];
  words?: string | undefined;
  pointer?: Pointer | undefined;
  choices?: Choices;
  /** Takes the next thing said as the answer to this cue. */
  hear?: ((text: string) => void) | undefined;
  silent?: boolean;
  /** It tells what was saved. If the microphone is open, it is said before whatever comes next. */
  mustBeHeard?: boolean;
}

export const textOf = (sentences: Sentence[], language: Language): string =>
  sentences.flatMap((part) => (typeof part === 'string' ? part : (part?.[language] ?? []))).join(' ');

function buttonsOf(choices: Choices, language: Language, hasPrimary: boolean): OverlayButton[] {
  const ids = (Object.keys(choices) as ButtonId[]).filter((id) => choices[id]);
  return ids.map((id, index) => ({ id, label: BUTTONS[id][language], primary: hasPrimary && index === 0 }));
}

export const contentOf = (cue: Cue, controls: Choices, language: Language): Omit<Bubble, 'area' | 'anchor'> => ({
  tone: cue.tone ?? 'info',
  title: cue.title?.[language],
  text: textOf(cue.say, language),
  words: cue.words,
  buttons: buttonsOf(cue.choices ?? {}, language, !cue.pointer),
  controls: buttonsOf(controls, language, false),
});
