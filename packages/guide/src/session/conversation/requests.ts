import { ABILITIES } from '../../teacher/index.ts';
import type { Phrase } from '../../text/index.ts';
import { type Answer, type Goal, type Request, sayBack } from '../../understanding/index.ts';
import type { KeepCommand, Kept } from '../machine/events.ts';
import { isAlerting } from '../machine/state.ts';
import type { Turn } from '../machine/turn.ts';
import { choice, EMERGENCY } from '../stage/card.ts';
import { SAY } from '../stage/phrases.ts';
import { changeFront, clear, frontCard, interject, repeat, show, tell } from '../stage/stage.ts';
import { begin, giveUp, replan, stop } from '../task/lifecycle.ts';
import { understoodDeed } from '../task/record.ts';
import { additionOf, amendTask, takeObjection } from './amendments.ts';
import { alertOnWords, insist, meetDanger } from './danger.ts';
import { answerQuestion, reassure } from './help.ts';
import { pressByVoice } from './input.ts';

const MAX_WAITING_REQUESTS = 5;

const WORDS = {
  unclear: {
    hi: 'माफ़ कीजिए, यह समझ में नहीं आया। दूसरे शब्दों में कहिए।',
    en: 'Sorry, I did not understand that. Please say it another way.',
  },
  chat: {
    hi: 'जी, आपकी बात सुनी। पर मुझे सिर्फ़ फ़ोन चलाने में मदद करना आता है।',
    en: 'Thank you for telling me. I can only help with the phone, though.',
  },
  deaf: {
    hi: 'अभी बात समझने वाला हिस्सा चालू नहीं हो पाया। फ़िलहाल सिर्फ़ ऐप खोलने में मदद मिलेगी। ऐप का नाम बोलिए।',
    en: 'The part of me that understands speech did not start. For now I can only open apps. Say the name of one.',
  },
  afterwards: { hi: 'ठीक है, वह इसके बाद करेंगे।', en: 'All right, we will do that next.' },
  tooManyWaiting: {
    hi: 'बहुत से काम बाकी हैं। पहले उन्हें पूरा कर लीजिए।',
    en: 'Many things are waiting already. Let us finish those first.',
  },
  leftIt: { hi: 'ठीक है, यह काम रहने देते हैं।', en: 'All right, we will leave it.' },
  willRing: { hi: 'ठीक है। फ़ोन पूछे तो इजाज़त दे दीजिए।', en: 'Good. If the phone asks, please allow it.' },
  notKnown: { hi: 'कोई बात नहीं। परिवार से पूछ लीजिए।', en: 'Never mind. Please ask your family.' },
  afterAlert: {
    hi: 'ठीक है, सावधान रहिए। फ़ोन में कुछ करना हो तो थोड़े शब्दों में बताइए।',
    en: 'All right, do take care. If you want to do something on the phone, tell me in a few words.',
  },
} satisfies Record<string, Phrase>;

function shallWeSwitch(goal: Goal): Phrase {
  const deed = understoodDeed(goal);
  return deed
    ? { hi: `क्या अभी वाला काम छोड़कर ${deed.hi} है?`, en: `Shall we leave this task, and ${deed.en}?` }
    : { hi: 'क्या अभी वाला काम छोड़कर यह नया काम करें?', en: 'Shall we leave this task, and do the new one?' };
}

/** A new goal needs no question when there is little to lose, or it only says the running one differently. */
function replaces({ state: { phase }, task: { goal: running } }: Turn, goal: Goal): boolean {
  const isInDoubt = running.intent !== 'otherTask' && phase.name === 'asking' && !sayBack(running);
  const isRestated = goal.intent === running.intent && goal.intent !== 'otherTask';
  return phase.name === 'failed' || running.intent === 'goHome' || isInDoubt || isRestated;
}

function takeGoal(turn: Turn, request: Request & { kind: 'goal' }, origin: 'learner' | 'queue'): void {
  const { goal } = request;
  if (!turn.isRunning || replaces(turn, goal)) {
    begin(turn, goal, origin);
    return queueRest(turn, request);
  }
  const choices = [
    choice('yes', { type: 'switchTo', request }),
    choice('afterwards', { type: 'afterwards', request }),
    choice('no', { type: 'resume' }),
  ];
  tell(turn, { say: [shallWeSwitch(goal)], choices, hasOwnWayBack: true });
}

function queueRest({ state }: Turn, { next }: Request): void {
  if (next) state.waiting = [next, ...state.waiting];
}

function takeAnswer(turn: Turn, answer: Answer, isSure: boolean): void {
  const card = frontCard(turn.state);
  if (answer === 'stop') return stop(turn);
  // A yes may agree to something that cannot be undone.
  if (answer === 'yes' && !isSure && card) return repeat(turn, WORDS.unclear);
  if (pressByVoice(turn, answer)) return;
  if (isAlerting(turn.state)) insist(turn);
  else if (answer !== 'yes' && turn.isRunning && card?.awaits)
    giveUp(turn, [answer === 'no' ? WORDS.leftIt : WORDS.notKnown]);
  else if (answer === 'no' && turn.isRunning && !turn.state.stage.aside) takeObjection(turn);
  else if (card) repeat(turn);
  else reassure(turn);
}

/** Words after a tap on the chip join a task that only its words describe, whatever they seem to be. */
const joinsTask = (turn: Turn, request: Request): boolean =>
  turn.isRunning &&
  frontCard(turn.state)?.awaits === 'addition' &&
  turn.task.goal.intent === 'otherTask' &&
  (request.kind === 'unknown' || (request.kind === 'goal' && request.goal.intent === 'otherTask'));

function route(turn: Turn, request: Request, origin: 'learner' | 'queue' = 'learner'): void {
  const { state } = turn;
  if (request.kind === 'goal' && !joinsTask(turn, request)) return takeGoal(turn, request, origin);
  if (state.phase.name === 'resting' && request.kind !== 'answer') state.stage.language = request.language;
  if (joinsTask(turn, request)) amendTask(turn, additionOf(request.text));
  else if (request.kind === 'answer') takeAnswer(turn, request.answer, request.isSure);
  else if (request.kind === 'question') answerQuestion(turn, request.question);
  else if (request.kind === 'amendment' && turn.isRunning) amendTask(turn, request.amendment);
  else if (request.kind === 'keeping') {
    turn.start('storage', {
      kind: 'keep',
      command: { type: 'keep', keeping: request.keeping },
      language: state.stage.language,
    });
    return queueRest(turn, request);
  } else {
    const cause = request.kind === 'unknown' ? request.cause : 'unclear';
    // What was not understood may have been a cry for help.
    interject(turn, [WORDS[cause], cause === 'chat' && !turn.isRunning ? ABILITIES : undefined], [EMERGENCY]);
  }
  queueRest(turn, request);
  if (request.next || origin === 'queue') turn.followUps.push({ type: 'nextRequest' });
}

/** Decides what a request is for. Danger comes first, and nothing else gets past an alert but an answer or family. */
export function receive(turn: Turn, request: Request, isFromFamily: boolean): void {
  const { state, world } = turn;
  if (!turn.isRunning && (request.kind === 'goal' || request.kind === 'keeping')) state.waiting = [];
  if (request.kind === 'danger') return meetDanger(turn, request);
  if (isAlerting(state)) {
    if (isFromFamily) insist(turn);
    else if (request.kind === 'answer') takeAnswer(turn, request.answer, request.isSure);
    else if (request.kind === 'question' && request.question === 'askFamily') answerQuestion(turn, 'askFamily');
    else insist(turn);
    return;
  }
  if (alertOnWords(turn, request, isFromFamily)) return;
  if (!isFromFamily) route(turn, request);
  else if (request.kind === 'goal') begin(turn, { ...request.goal, language: world.settings.language }, 'family');
  else interject(turn, [WORDS.unclear]);
}

/** Starts a goal that a button of the app stands for. */
export function start(turn: Turn, goal: Goal): void {
  turn.cancel('request');
  if (isAlerting(turn.state)) return insist(turn);
  turn.state.waiting = [];
  begin(turn, goal, 'learner');
}

export function switchTo(turn: Turn, request: Request): void {
  if (request.kind === 'goal') begin(turn, request.goal, 'learner');
  queueRest(turn, request);
}

export function putOff(turn: Turn, request: Request): void {
  const { state } = turn;
  const hasRoom = state.waiting.length < MAX_WAITING_REQUESTS;
  if (hasRoom) state.waiting = [...state.waiting, request];
  state.stage.aside = null;
  interject(turn, [hasRoom ? WORDS.afterwards : WORDS.tooManyWaiting]);
}

/** Takes up the first request that waits, once nothing is under way. The last word on the one before goes with it. */
export function takeNext(turn: Turn): void {
  const { state } = turn;
  const [request, ...rest] = state.waiting;
  if (!request || state.phase.name !== 'resting' || state.stage.aside?.glance) return;
  const card = frontCard(state);
  state.waiting = rest;
  state.stage.carried = [...(card?.preface ?? []), ...(card?.say ?? [])];
  clear(turn);
  route(turn, request, 'queue');
}

export function answerKeeping(turn: Turn, command: KeepCommand): void {
  // A second press during a slow write must not do it twice.
  changeFront(turn, { choices: [] });
  turn.start('storage', { kind: 'keep', command, language: turn.state.stage.language });
}

export function reportKept(turn: Turn, kept: Kept | null): void {
  if (isAlerting(turn.state)) return;
  const tone = kept && !kept.choices ? 'done' : 'info';
  tell(turn, { ...(kept ?? { say: [SAY.notSaved] }), tone, mustBeHeard: true });
  if (!kept?.choices) turn.followUps.push({ type: 'nextRequest' });
}

export function agreeToRing(turn: Turn): void {
  turn.exit({ kind: 'ring' });
  reportKept(turn, { say: [WORDS.willRing] });
}

/** "I understand, continue". */
export function passAlert(turn: Turn): void {
  const { state } = turn;
  if (state.phase.name !== 'alerting') return;
  const { suspicion, request } = state.phase;
  if (turn.isRunning) replan(turn);
  else {
    turn.enter({ name: 'resting', after: 'idle' });
    show(turn, { say: [WORDS.afterAlert] });
  }
  if (request && request.kind !== 'unknown') route(turn, request);
  if (turn.isRunning) turn.task.dismissed = new Set([...turn.task.dismissed, ...suspicion.keys]);
}

/** Closes the bubble between tasks, and with it whatever was waiting on its answer. */
export function dismiss(turn: Turn): void {
  turn.state.waiting = [];
  clear(turn);
}
