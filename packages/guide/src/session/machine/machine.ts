import { amendTask, takeAnswer } from '../conversation/amendments.ts';
import * as danger from '../conversation/danger.ts';
import * as help from '../conversation/help.ts';
import * as input from '../conversation/input.ts';
import * as requests from '../conversation/requests.ts';
import * as stage from '../stage/stage.ts';
import { takeAdvice } from '../task/advice.ts';
import { noteConsent } from '../task/consent.ts';
import * as life from '../task/lifecycle.ts';
import * as next from '../task/next-step.ts';
import { endPause } from '../task/pause.ts';
import * as payment from '../task/payment.ts';
import * as screens from '../task/screens.ts';
import * as tracker from '../task/step-tracker.ts';
import * as wrapUp from '../task/wrap-up.ts';
import type { Effect, MachineEvent, PhaseEvent, SessionEvent, Surroundings } from './events.ts';
import type { MachineState, Phase, PhaseOf } from './state.ts';
import { Turn } from './turn.ts';

/** "What left my phone" keeps this many of the latest texts. */
const MAX_SENT_TEXTS = 200;

type Handlers<Event extends MachineEvent, In> = {
  [Type in Event['type']]: (turn: Turn, event: Event & { type: Type }, phase: In) => void;
};

const WATCHING: Partial<Handlers<PhaseEvent, Phase>> = {
  screen: (turn, { screen }) => screens.see(turn, screen),
  tapped: screens.noteTap,
  blank: screens.noteBlank,
};
const PLANNING = { ...WATCHING, blank: screens.awaitScreen };

/** What each phase does with the screen, its timer and the model's reply. It ignores an event that it does not list. */
const IN_PHASE: { [Name in Phase['name']]: Partial<Handlers<PhaseEvent, PhaseOf<Name>>> } = {
  resting: {},
  recalling: { recalled: (turn, { known }) => life.setOut(turn, known) },
  reading: WATCHING,
  consulting: {
    ...PLANNING,
    modelSlow: next.askForPatience,
    advised: (turn, { consultation }, phase) => next.follow(turn, takeAdvice(turn, phase, consultation)),
  },
  waitingForApp: { ...PLANNING, appSlow: next.stopWaiting },
  pointing: {
    ...WATCHING,
    tapped(turn, event, phase) {
      screens.noteTap(turn);
      tracker.noteTap(turn, phase, event.bounds);
    },
    waited: (turn, { wait }, phase) => tracker.afterWait(turn, phase, wait),
  },
  asking: WATCHING,
  holding: {},
  paused: WATCHING,
  leaving: WATCHING,
  inCall: WATCHING,
  alerting: {},
  retreating: { screen: (turn, { screen }, phase) => danger.retreatFrom(turn, phase, screen) },
  failed: {},
};

/** What happens in every phase. A button's command comes only while its card is in front. */
const ALWAYS: Handlers<SessionEvent, Phase> = {
  // From the learner.
  talkHeld: input.startListening,
  heard: (turn, { heard }) => input.takeHeard(turn, heard),
  said: (turn, { text, isFromFamily }) => input.takeWords(turn, text, isFromFamily),
  pressed: (turn, { buttonId }) => input.press(turn, buttonId),
  chipTapped: input.invite,
  chipKept: (turn, { isKept }) => input.keepChip(turn, isKept),

  // Requests.
  requestSlow: input.askForAMoment,
  understood: (turn, { request, isFromFamily }) => requests.receive(turn, request, isFromFamily),
  handed: (turn, { event }) => turn.start('request', { kind: 'listApps', next: event }),
  started: (turn, { goal }) => requests.start(turn, goal),
  nextRequest: requests.takeNext,
  switchTo: (turn, { request }) => requests.switchTo(turn, request),
  afterwards: (turn, { request }) => requests.putOff(turn, request),
  amend: (turn, { amendment }) => amendTask(turn, amendment),
  answer: (turn, { goal, isAName }) => takeAnswer(turn, goal, isAName),
  keep: requests.answerKeeping,
  kept: (turn, { kept }) => requests.reportKept(turn, kept),
  ring: requests.agreeToRing,

  // Danger.
  emergency: danger.showEmergency,
  scammed: danger.helpAfterScam,
  goBackSafely: danger.goBackSafely,
  understand: requests.passAlert,
  dial: (turn, { number }) => danger.dial(turn, number),

  // A task's own buttons.
  continue: endPause,
  retry: (turn) => life.replan(turn),
  guess: (turn) => life.replanOnce(turn, 'withoutModel'),
  goOnOffline: (turn) => life.replanOnce(turn, 'offline'),
  notDone: (turn, { screenKey }) => life.replanOnce(turn, `notDoneOn:${screenKey}`),
  consent: (turn, { label, isGiven }) => noteConsent(turn, label, isGiven),
  showMe: tracker.showMe,
  stepTaken: tracker.takeTheirWord,
  notPaid: payment.goOnUnpaid,

  // The ways in which a task ends.
  confirmDone: (turn) => wrapUp.succeed(turn),
  paid: payment.succeedPaid,
  paymentFailed: (turn) => payment.endUnpaid(turn),
  noneOfThese: life.endMisunderstood,
  stop: life.stop,
  abandoned: life.stop,
  accessLost: life.loseAccess,
  fault: life.fail,
  acceptOffer: (turn, { offers }) => wrapUp.accept(turn, offers),
  declineOffer: (turn, { offers }) => wrapUp.present(turn, offers.slice(1)),
  offerSaved: (turn, { offers, isSaved }) => wrapUp.confirm(turn, offers, isSaved),

  // Help.
  help: help.offerHelp,
  check: help.reassure,
  lost: help.rescue,
  goHome: help.goHome,
  askFamily: help.askFamily,
  askAboutScreen: (turn, { question }) => help.askAboutScreen(turn, question),
  glanceOver: help.endGlance,
  askModel: (turn, { request }) => help.askModel(turn, request),
  explained: (turn, { consultation }) => help.explain(turn, consultation),

  // The bubble, and what is only noted.
  repeat: (turn) => stage.repeat(turn),
  resume: stage.closeAside,
  hide: stage.hide,
  close: requests.dismiss,
  tell: (turn, { say }) => stage.tell(turn, { say }),
  exit: (turn, { exit }) => turn.exit(exit),
  appsListed({ state }, { apps }) {
    state.apps = apps;
  },
  sent({ state }, { text }) {
    state.sent = [...state.sent, text].slice(-MAX_SENT_TEXTS);
  },
};

type AnyHandlers = Partial<Record<MachineEvent['type'], (turn: Turn, event: MachineEvent, phase: Phase) => void>>;

function handle(turn: Turn, event: MachineEvent): void {
  const { phase } = turn.state;
  const handler = (IN_PHASE[phase.name] as AnyHandlers)[event.type] ?? (ALWAYS as AnyHandlers)[event.type];
  if (event.type === 'screen') turn.state.stage.keyboard = event.screen.keyboard;
  handler?.(turn, event, phase);
  // An aside may be watching the screen too, with or without a task.
  if (event.type === 'screen') help.glanceAt(turn, event.screen);
}

/** The whole session, as a pure function. */
export function reduce(
  state: MachineState,
  event: MachineEvent,
  world: Surroundings,
): { state: MachineState; effects: Effect[] } {
  const turn = new Turn(state, world);
  for (let next: MachineEvent | undefined = event; next; next = turn.followUps.shift()) handle(turn, next);
  return { state: turn.state, effects: turn.voice ? [...turn.effects, turn.voice] : turn.effects };
}
