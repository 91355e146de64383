import { plan } from '../../planner/index.ts';
import { isLauncher } from '../../planner/launcher/index.ts';
import { AFTER_SCAM_STEPS, ALERT_RISK, checkGoal, checkScreen, DOUBT_RISK } from '../../scam/index.ts';
import type { Screen, View } from '../../screen/index.ts';
import type { Phrase } from '../../text/index.ts';
import { goalFor, type Request } from '../../understanding/index.ts';
import { isAlerting, type PhaseOf, runningTask, type Suspicion } from '../machine/state.ts';
import type { Turn } from '../machine/turn.ts';
import { BUTTONS } from '../stage/buttons.ts';
import { type Card, type Choice, callFamily, choice, dialler, HIDE } from '../stage/card.ts';
import { SAY } from '../stage/phrases.ts';
import { dropAside, hide, isShowing, repeat, show, tell } from '../stage/stage.ts';
import { end, lookAgain, stop } from '../task/lifecycle.ts';
import { ownWordsOf } from '../task/record.ts';
import { callOn, snapshotOf } from '../task/snapshot.ts';
import { sentenceFor } from '../task/step-card.ts';

/** The rules on words raise an alarm only where they are as sure as they can be. */
export const SURE_TRICK_RISK = 0.9;
/** The dialler is watched for its call button for this long. */
const DIALLING_MS = 2 * 60_000;

// The model does not say which words alarmed it, so it is silenced wherever it would see the dismissed ones again.
const MODEL_ANYWHERE = 'model';
const modelIn = ({ screen }: View): string => `model:${screen.packageName}`;

/** India's national cyber-fraud line. */
const FRAUD_LINE = dialler('1930', BUTTONS.call1930);

const WORDS = {
  emergencyTitle: { hi: 'मदद बुलाते हैं', en: 'Let us get help' },
  emergency: {
    hi: 'घबराइए नहीं। पुलिस, आग या किसी भी खतरे के लिए 112 दबाइए। एम्बुलेंस के लिए 108 दबाइए।',
    en: 'Stay calm. For the police, a fire or any danger, tap 112. For an ambulance, tap 108.',
  },
  scamTitle: { hi: 'रुकिए! यह ठगी लगती है', en: 'Wait! This looks like a scam' },
  scamInGeneral: {
    hi: 'यहाँ कोई आपको धोखा देने की कोशिश कर सकता है। पैसे, PIN या OTP मत दीजिए।',
    en: 'Someone may be trying to trick you here. Do not give money, a PIN or an OTP.',
  },
  scamCall: {
    hi: 'फ़ोन अभी काट दीजिए। बैंक, पुलिस या सरकार फ़ोन पर पैसे, PIN या OTP नहीं माँगते। किसी अपने का नाम लिया हो तो उनके पुराने नंबर पर खुद फ़ोन कीजिए।',
    en: 'Hang up now. Banks, the police and the government never ask for money, a PIN or an OTP on a call. If they named someone you know, call that person yourself on their old number.',
  },
  scamMessage: {
    hi: 'ऐसे मैसेज ठग भेजते हैं। जवाब मत दीजिए, लिंक मत खोलिए, और पैसे, PIN या OTP मत दीजिए।',
    en: 'Cheats send messages like that. Do not reply, do not open its link, and give no money, PIN or OTP.',
  },
  leftScam: {
    hi: 'आपने ठीक किया। उसका जवाब मत दीजिए और कोई लिंक मत खोलिए।',
    en: 'You did the right thing. Do not reply to it, and do not open any link.',
  },
  leftCall: {
    hi: 'फ़ोन काट दीजिए। वे दोबारा फ़ोन करें तो मत उठाइए, और घर में किसी को बता दीजिए।',
    en: 'Hang up. If they call again, do not answer, and tell someone in your family.',
  },
  pressCall: { hi: 'नंबर खुलने पर कॉल वाला बटन दबाइए।', en: 'When the number opens, press the call button.' },
} satisfies Record<string, Phrase>;

/** Whatever was under way ends, so that no step can come between the learner and the call. */
export function showEmergency(turn: Turn): void {
  const choices = [
    dialler('112', BUTTONS.call112),
    dialler('108', BUTTONS.call108),
    ...callFamily(turn.world.settings),
  ];
  stop(turn);
  show(turn, { title: WORDS.emergencyTitle, say: [WORDS.emergency], choices, stays: true });
}

export function helpAfterScam(turn: Turn): void {
  const card = { say: [AFTER_SCAM_STEPS], choices: [FRAUD_LINE, ...callFamily(turn.world.settings)] };
  if (isAlerting(turn.state)) return tell(turn, card);
  stop(turn);
  show(turn, { ...card, stays: true });
}

export function scamCard({ world }: Turn, reason: Phrase | null, answers: Choice[] = []): Card {
  return {
    tone: 'danger',
    title: WORDS.scamTitle,
    say: [reason ?? WORDS.scamInGeneral],
    choices: [...answers, ...callFamily(world.settings), FRAUD_LINE, choice('scammed', { type: 'scammed' })],
  };
}

/** The alert stays whatever the screen does: a tap on the scam's own link must not be what clears it. */
export function alert(turn: Turn, suspicion: Suspicion, request?: Request): void {
  const answers = [choice('goBackSafely', { type: 'goBackSafely' }), choice('understand', { type: 'understand' })];
  turn.state.task = runningTask(turn.state);
  turn.state.stage.carried = [];
  turn.enter({ name: 'alerting', suspicion, request });
  show(turn, scamCard(turn, suspicion.reason, answers));
}

export function meetDanger(turn: Turn, { danger, language }: Request & { kind: 'danger' }): void {
  if (!turn.isRunning || danger === 'emergency' || danger === 'moneyLost') turn.state.stage.language = language;
  if (danger === 'emergency') showEmergency(turn);
  else if (danger === 'moneyLost') helpAfterScam(turn);
  else alert(turn, { source: danger === 'scamCall' ? 'call' : 'words', reason: WORDS[danger], keys: [MODEL_ANYWHERE] });
}

/** A second opinion on words that the interpreter could not read or is not sure of. Says whether it raised an alert. */
export function alertOnWords(turn: Turn, request: Request, isFromFamily: boolean): boolean {
  if (request.isSure || !turn.world.settings.scamWarnings) return false;
  const { risk, reason, keys } = checkGoal(request.text);
  if (risk < SURE_TRICK_RISK || keys.every((key) => runningTask(turn.state)?.dismissed.has(key))) return false;
  if (!turn.isRunning) turn.state.stage.language = request.language;
  alert(turn, { source: 'words', reason, keys: [...keys, MODEL_ANYWHERE] }, isFromFamily ? undefined : request);
  return true;
}

/** An inbox preview that has nothing to do with the goal does not count. */
export function suspicionOfScreen({ task, world }: Turn, view: View): Suspicion | null {
  if (!world.settings.scamWarnings) return null;
  const { risk, reason, keys } = checkScreen(view, task.dismissed, ownWordsOf(task));
  task.hasDoubt = risk >= DOUBT_RISK;
  return risk >= ALERT_RISK ? { source: 'screen', reason, keys: [...keys, modelIn(view)] } : null;
}

/** The model can raise the risk. It never sees a screen that the phone has alerted on, so it cannot lower it. */
export function suspicionOfModel({ task: { dismissed }, world }: Turn, risk: number, view: View): Suspicion | null {
  const isSilenced = !world.settings.scamWarnings || dismissed.has(MODEL_ANYWHERE) || dismissed.has(modelIn(view));
  return risk >= ALERT_RISK && !isSilenced ? { source: 'screen', reason: null, keys: [modelIn(view)] } : null;
}

/** Nothing gets past a scam alert but its own buttons and Stop. */
export function insist(turn: Turn): void {
  dropAside(turn);
  turn.state.stage.isHidden = false;
  repeat(turn, SAY.thisFirst);
}

function leaveScam(turn: Turn, lastWord: Phrase): void {
  turn.state.waiting = [];
  end(turn, 'stopped');
  show(turn, { tone: 'done', say: [lastWord] });
}

export function goBackSafely(turn: Turn): void {
  const { phase } = turn.state;
  if (phase.name !== 'alerting') return;
  const { source } = phase.suspicion;
  if (source === 'screen') lookAgain(turn, { name: 'retreating' });
  else leaveScam(turn, source === 'call' ? WORDS.leftCall : WORDS.leftScam);
}

/** Shows Back on each screen, until the learner has left the one they were on and no scam is in sight. */
export function retreatFrom(turn: Turn, phase: PhaseOf<'retreating'>, screen: Screen): void {
  const { view, key } = snapshotOf(screen);
  const { firstKey = key } = phase;
  const hasLeft = key !== firstKey && checkScreen(view, turn.task.dismissed).risk < ALERT_RISK;
  if (hasLeft || isLauncher(view, turn.world.status.launcherPackage)) return leaveScam(turn, WORDS.leftScam);
  const card: Card = { tone: 'step', say: [sentenceFor(turn, { kind: 'back' }, view)], pointer: { kind: 'back' } };
  turn.enter({ name: 'retreating', firstKey });
  if (key !== turn.task.screens.key || !isShowing(turn, card)) show(turn, card);
  turn.task.screens = { ...turn.task.screens, key };
}

/** Opens the dialler. The whole alert would cover its call button, so a short line takes its place. */
export function dial(turn: Turn, number: string): void {
  const card: Card = { tone: isAlerting(turn.state) ? 'danger' : 'info', say: [WORDS.pressCall], choices: [HIDE] };
  const canRing = turn.world.status.canRead && turn.state.phase.name !== 'retreating';
  turn.exit({ kind: 'dial', number });
  tell(turn, card, canRing ? { for: 'callButton', number } : undefined);
  if (canRing) turn.after('aside', DIALLING_MS, { type: 'glanceOver' });
}

/** Rings the call button once the dialler shows the number, and gets out of the way when the call has begun. */
export function ringCallButton(turn: Turn, view: View, number: string): void {
  const { stage, apps } = turn.state;
  if (!stage.aside) return;
  const card = { ...stage.aside.card, pointer: undefined };
  if (callOn(view) && stage.aside.card.pointer) {
    stage.aside = { card };
    turn.voice = { kind: 'hush' };
    return hide(turn);
  }
  const goal = goalFor('call', number, stage.language, { slots: { number: number.replace(/\D/g, '').slice(-10) } });
  const { step, isCommit } = plan({ goal, history: [], view, apps });
  const rect = isCommit && step.kind === 'tap' && view.controlOf.get(step.targetId)?.bounds;
  stage.aside = { ...stage.aside, card: rect ? { ...card, pointer: { kind: 'rings', rects: [rect] } } : card };
}
