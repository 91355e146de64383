import { MAX_GOAL_CHARACTERS } from '@phone-guide/protocol';
import { wishOf } from '../../knowledge/index.ts';
import type { Phrase } from '../../text/index.ts';
import type { Answer, AskedSlot } from '../../understanding/index.ts';
import type { Heard } from '../device.ts';
import { isAlerting, runningTask } from '../machine/state.ts';
import type { Turn } from '../machine/turn.ts';
import { isQuestion, opener, TYPE } from '../stage/card.ts';
import { controlsOf } from '../stage/drawing.ts';
import { SAY } from '../stage/phrases.ts';
import { frontCard, present, repeat, speak, tell } from '../stage/stage.ts';
import { insist } from './danger.ts';
import { HELP_ANYWHERE } from './help.ts';

/** A shaky thumb's second tap comes within this time, and lands on whatever has taken the first button's place. */
export const DOUBLE_TAP_MS = 600;

const WORDS = {
  heardNothing: {
    hi: 'आवाज़ सुनाई नहीं दी। बटन दबाए रखिए, बोलिए, फिर छोड़िए।',
    en: 'I did not hear anything. Hold the button, speak, then let go.',
  },
  cannotListen: { hi: 'यहाँ माइक से सुन नहीं सकते। लिखकर बताइए।', en: 'I cannot listen here. Please type it.' },
  languageMissing: {
    hi: 'इस फ़ोन में आपकी भाषा सुनने की सुविधा अभी नहीं है। उसे डाउनलोड कीजिए, या लिखकर बताइए।',
    en: 'This phone cannot hear your language yet. Download it, or type instead.',
  },
  tooLong: { hi: 'यह बहुत लंबा है। थोड़े शब्दों में बताइए।', en: 'That is too long. Please say it in fewer words.' },
  whatElse: {
    hi: 'और क्या जोड़ना है? बटन दबाए रखिए और बोलिए।',
    en: 'What would you like to add? Hold the button and say it.',
  },
} satisfies Record<string, Phrase>;

const PROBLEMS = {
  nothing: WORDS.heardNothing,
  languageMissing: WORDS.languageMissing,
  noMicrophone: WORDS.cannotListen,
  noRecogniser: WORDS.cannotListen,
};

/** "I understand" is not here: a yes may have been meant for the scammer on the line. */
const SPOKEN_ANSWERS: Record<Exclude<Answer, 'stop'>, string[]> = {
  yes: ['yes', 'answer1', 'continue', 'retry', 'asBefore', 'askModel', 'typed', 'moved'],
  no: ['no', 'none', 'goBackSafely', 'resume'],
  dontKnow: ['no', 'none'],
};

/** With no conversation under way, the guide starts in the language of the settings. */
function wake({ state, world }: Turn): void {
  if (state.phase.name === 'resting' && !frontCard(state)) state.stage.language = world.settings.language;
}

/** Listing the apps is slow on a cheap phone, so it is done ahead of a request. */
function getReady(turn: Turn): void {
  wake(turn);
  turn.start('apps', { kind: 'listApps' });
}

export function keepChip(turn: Turn, isKept: boolean): void {
  turn.state.stage.keepsChip = isKept;
  if (isKept) getReady(turn);
}

export function startListening(turn: Turn): void {
  getReady(turn);
  turn.state.stage.isListening = true;
  turn.cancel('bubble');
  turn.voice = { kind: 'hush' };
}

export function takeHeard(turn: Turn, heard: Heard): void {
  turn.state.stage.isListening = false;
  if (heard.kind === 'words') return takeWords(turn, heard.text.trim(), false);
  const card = frontCard(turn.state);
  const problem = PROBLEMS[heard.kind];
  // A warning must stay in front, and so must a question that its buttons can still answer.
  const canBeAnswered = isQuestion(card) && !card?.awaits && heard.kind === 'nothing';
  if (card?.tone === 'danger' || card?.stays || canBeAnswered) return repeat(turn, problem);
  const download = heard.kind === 'languageMissing' ? [opener('download', 'speech')] : [];
  // A question that was waiting for these words takes the next try too.
  tell(turn, { say: [problem], choices: [...download, TYPE], awaits: card?.awaits });
  if (problem === WORDS.cannotListen) turn.exit({ kind: 'open', screen: 'type' });
}

function askedSlot({ state }: Turn): AskedSlot | undefined {
  const awaits = frontCard(state)?.awaits ?? state.stage.main?.card.awaits;
  if (awaits !== 'addition') return awaits;
  return wishOf(state.task?.goal.intent ?? '').flow === 'shop' ? 'items' : undefined;
}

/** Sends the words to the one door. What family wrote is no part of the conversation. */
export function takeWords(turn: Turn, text: string, isFromFamily: boolean): void {
  const { state, world } = turn;
  wake(turn);
  turn.cancel('request');
  if (text === '') return tell(turn, { say: [SAY.holdToTalk] });
  if (text.length > MAX_GOAL_CHARACTERS) return tell(turn, { say: [WORDS.tooLong] });
  const circumstances = isFromFamily
    ? { language: world.settings.language, now: world.now }
    : { language: state.stage.language, now: world.now, running: runningTask(state)?.goal, asked: askedSlot(turn) };
  turn.start('request', { kind: 'interpret', text, circumstances, isFromFamily });
}

/** By voice alone, so that a question on the screen stays there for its answer. */
export const askForAMoment = (turn: Turn): void => speak(turn, [SAY.justAMoment]);

/** Tells a press that was meant from a tremor. Stop always counts. */
export function press(turn: Turn, buttonId: string): void {
  const { state, time } = turn;
  const { pressedAt, shownAt } = state.stage;
  const card = frontCard(state);
  const pressed = card && [...(card.choices ?? []), ...controlsOf(state)].find(({ id }) => id === buttonId);
  // A warning can appear under a finger that is already on its way down.
  const since = buttonId === 'understand' ? Math.max(pressedAt, shownAt) : pressedAt;
  if (!pressed || (buttonId !== 'stop' && Math.abs(time - since) < DOUBLE_TAP_MS)) return;
  state.stage.pressedAt = time;
  turn.followUps.push(pressed.command);
}

/** Takes a spoken answer as the press of its button, and says whether it did. */
export function pressByVoice(turn: Turn, answer: Exclude<Answer, 'stop'>): boolean {
  const { choices = [] } = frontCard(turn.state) ?? {};
  const isAmbiguous = answer === 'yes' && choices.some(({ id }) => id === 'answer2');
  const [chosen] = isAmbiguous ? [] : SPOKEN_ANSWERS[answer].flatMap((id) => choices.filter((each) => each.id === id));
  if (chosen) turn.followUps.push(chosen.command);
  return chosen !== undefined;
}

/** Answers a tap on the talk chip. */
export function invite(turn: Turn): void {
  const { state } = turn;
  const card = frontCard(state);
  wake(turn);
  if (state.stage.isHidden) present(turn);
  else if (isAlerting(state)) insist(turn);
  else if (card?.awaits || card?.stays || (!turn.isRunning && isQuestion(card))) repeat(turn, SAY.holdToTalk);
  else if (turn.isRunning) tell(turn, { say: [WORDS.whatElse], choices: [TYPE], awaits: 'addition' });
  else tell(turn, { say: [SAY.holdToTalk], choices: [TYPE, ...HELP_ANYWHERE] });
}
