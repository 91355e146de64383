import type { Glance, MachineState } from '../machine/state.ts';
import type { Turn } from '../machine/turn.ts';
import { BUTTONS } from './buttons.ts';
import { type Card, type Choice, choice, isQuestion, type Saying, textOf } from './card.ts';

/** Time to hear a notice that asks for nothing, before it clears itself. */
const NOTICE_BASE_MS = 6000;
const NOTICE_MS_PER_CHARACTER = 120;
/** Any other bubble between tasks goes after this long. */
const UNANSWERED_MS = 10 * 60_000;

export const frontCard = ({ stage }: MachineState): Card | null => stage.aside?.card ?? stage.main?.card ?? null;

const isResting = ({ state }: Turn): boolean => state.phase.name === 'resting';

export function changeFront({ state: { stage } }: Turn, change: Partial<Card>): void {
  if (stage.aside) stage.aside = { ...stage.aside, card: { ...stage.aside.card, ...change } };
  else if (stage.main) stage.main = { card: { ...stage.main.card, ...change }, wasPresented: true };
}

export function speak(turn: Turn, sayings: Saying[]): void {
  const { isListening, language } = turn.state.stage;
  // The guide's own voice must not reach the open microphone.
  if (!isListening) turn.voice = { kind: 'speak', text: textOf(sayings, language), language };
}

/** Takes what has been waiting to be said. */
function takeCarried({ state: { stage } }: Turn): Saying[] {
  const { carried, isListening } = stage;
  if (!isListening) stage.carried = [];
  return isListening ? [] : carried;
}

function lifeOf({ state }: Turn, { tone, preface = [], say, choices = [] }: Card): number {
  const { length } = textOf([...preface, ...say], state.stage.language);
  return tone === 'done' && choices.length === 0 ? NOTICE_BASE_MS + NOTICE_MS_PER_CHARACTER * length : UNANSWERED_MS;
}

/** Shows and speaks the card in front. */
export function present(turn: Turn): void {
  const { stage } = turn.state;
  const card = frontCard(turn.state);
  stage.isHidden = false;
  stage.shownAt = turn.time;
  if (!card || card.silent) {
    changeFront(turn, {});
    turn.voice = { kind: 'hush' };
  } else {
    const preface = [...takeCarried(turn), ...(card.preface ?? [])];
    if (card.mustBeHeard && stage.isListening) stage.carried = [...stage.carried, ...card.say];
    speak(turn, [card.title, card.lead, ...preface, ...card.say]);
    changeFront(turn, { lead: undefined, preface });
  }
  const shown = frontCard(turn.state);
  if (shown && isResting(turn)) turn.after('bubble', lifeOf(turn, shown), { type: 'close' });
  else turn.cancel('bubble');
}

/** Closes the aside without a word. */
export function dropAside(turn: Turn): void {
  turn.state.stage.aside = null;
  turn.cancel('aside');
}

export function closeAside(turn: Turn): void {
  dropAside(turn);
  present(turn);
}

/** Makes this the main card. It waits under an aside that the learner is busy with. */
export function offer(turn: Turn, card: Card): void {
  turn.state.stage.main = { card, wasPresented: false };
  if (!turn.state.stage.aside) present(turn);
}

/** Takes the place of everything. */
export function show(turn: Turn, card: Card): void {
  dropAside(turn);
  offer(turn, card);
}

/** Whether the learner has already been told this. */
export function isShowing({ state }: Turn, { tone, say }: Card): boolean {
  const { main, language } = state.stage;
  return (
    main?.wasPresented === true && main.card.tone === tone && textOf(main.card.say, language) === textOf(say, language)
  );
}

/** Changes the main card without a word, and without disturbing an aside. */
export function retouch({ state: { stage } }: Turn, change: Partial<Card>): void {
  if (stage.main) stage.main = { ...stage.main, card: { ...stage.main.card, ...change } };
}

/** As `offer`, but what has been said already is not said again. */
export function keepShowing(turn: Turn, card: Card): void {
  if (isShowing(turn, card)) retouch(turn, card);
  else offer(turn, card);
}

/** Says something beside the main card, with a way back to it. */
export function tell(turn: Turn, card: Card, glance?: Glance): void {
  const { stage } = turn.state;
  dropAside(turn);
  if (isResting(turn) && !stage.main?.card.stays) stage.main = null;
  const resume = choice('resume', { type: 'resume' });
  const wayBack =
    stage.main && !card.hasOwnWayBack ? [turn.isRunning ? resume : { ...resume, label: BUTTONS.back }] : [];
  stage.aside = { card: { ...card, choices: [...(card.choices ?? []), ...wayBack] }, glance };
  present(turn);
}

/** A short answer that leaves a step or a question standing, ring and all. It has `choices` only where it stands alone. */
export function interject(turn: Turn, sayings: Saying[], choices: Choice[] = []): void {
  if (turn.isRunning && !isQuestion(turn.state.stage.aside?.card ?? null)) dropAside(turn);
  const card = frontCard(turn.state);
  if (!card || !(turn.isRunning || isQuestion(card) || card.stays)) return tell(turn, { say: sayings, choices });
  if (card.silent) return speak(turn, sayings);
  changeFront(turn, { preface: sayings });
  present(turn);
}

/** Says the card in front again, after `lead`. */
export function repeat(turn: Turn, ...lead: Saying[]): void {
  const card = frontCard(turn.state);
  if (card) speak(turn, [...takeCarried(turn), ...lead, card.title, ...card.say]);
}

/** Folds the bubble into the chip, to uncover the screen. */
export function hide({ state }: Turn): void {
  state.stage.isHidden = true;
}

export function clear(turn: Turn): void {
  turn.state.stage.main = null;
  closeAside(turn);
}
