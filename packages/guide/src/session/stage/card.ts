import type { Language } from '@phone-guide/protocol';
import type { Bubble, Pointer } from '../../overlay/index.ts';
import type { Phrase } from '../../text/index.ts';
import type { AskedSlot } from '../../understanding/index.ts';
import type { Command } from '../machine/events.ts';
import type { Exit, GuideSettings } from '../ports.ts';
import { BUTTONS, type ButtonId } from './buttons.ts';

/** A string is already in the learner's language. */
export type Saying = Phrase | string | undefined;

export interface Choice {
  id: string;
  label: Phrase;
  command: Command;
}

/** One thing that the guide says and shows. */
export interface Card {
  /** `info` unless given. */
  tone?: Bubble['tone'];
  title?: Phrase;
  /** Spoken once before the rest, and never shown. */
  lead?: Saying;
  /** Shown and spoken before `say`, but no part of what makes two cards the same. */
  preface?: Saying[];
  say: Saying[];
  words?: string | undefined;
  pointer?: Pointer | undefined;
  /** The first is the main one unless the card points at something. */
  choices?: Choice[];
  /** What the next words are expected to be. */
  awaits?: AskedSlot | 'addition' | undefined;
  silent?: boolean;
  /** It tells what was saved. If the microphone is open, it is said before whatever comes next. */
  mustBeHeard?: boolean;
  /** One of its own buttons leads back to the task. */
  hasOwnWayBack?: boolean;
  /** Between tasks an aside takes a card's place, unless the card stays to be come back to. */
  stays?: boolean;
}

export const textOf = (sayings: Saying[], language: Language): string =>
  sayings.flatMap((part) => (typeof part === 'string' ? part : (part?.[language] ?? []))).join(' ');

export const choice = (id: ButtonId, command: Command): Choice => ({ id, label: BUTTONS[id], command });

export const HIDE = choice('hide', { type: 'hide' });
export const EMERGENCY = choice('emergency', { type: 'emergency' });
export const ASK_FAMILY = choice('askFamily', { type: 'askFamily' });

/** A button that opens one of the app's own screens. */
export const opener = (id: ButtonId, screen: Extract<Exit, { kind: 'open' }>['screen']): Choice =>
  choice(id, { type: 'exit', exit: { kind: 'open', screen } });

export const TYPE = opener('type', 'type');

export const dialler = (number: string, label: Phrase): Choice => ({
  id: `dial:${number}`,
  label,
  command: { type: 'dial', number },
});

export const callFamily = ({ familyPhone }: GuideSettings): Choice[] =>
  familyPhone ? [dialler(familyPhone, BUTTONS.callFamily)] : [];

/** Whether the card waits for an answer, by a button or in words. */
export const isQuestion = (card: Card | null): boolean =>
  card?.awaits !== undefined || card?.choices?.some(({ id }) => id === 'yes' || id === 'answer1') === true;
