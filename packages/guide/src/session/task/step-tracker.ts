import type { PastStep } from '../../planner/index.ts';
import type { Rect } from '../../screen/index.ts';
import type { StepWait } from '../machine/events.ts';
import type { PhaseOf } from '../machine/state.ts';
import type { Turn } from '../machine/turn.ts';
import { type Card, choice, textOf } from '../stage/card.ts';
import { SAY } from '../stage/phrases.ts';
import { dropAside, isShowing, keepShowing, offer, repeat, retouch } from '../stage/stage.ts';
import { type Attempt, hasTyped, judge, judgeTap, pastStep } from './attempt.ts';
import { afterGuess, afterSlip } from './budget.ts';
import { keepAlive, replan } from './lifecycle.ts';
import { notePaymentStep } from './payment.ts';
import { addSteps } from './record.ts';
import type { Arrival } from './snapshot.ts';
import { pointerFor, takeSayBack } from './step-card.ts';

type PointingPhase = PhaseOf<'pointing'>;
type Opening = Pick<Card, 'lead' | 'preface'>;

const WAITS_MS: Record<StepWait, number> = {
  rephrase: 25_000,
  reveal: 8000,
  /** A tap that changes nothing, such as a camera's shutter, counts after this long. */
  quietTap: 3000,
  /** Typing that has paused this long is taken as finished, whatever its spelling. */
  typingPause: 10_000,
  /** Back and Home report nothing where they do nothing, so a doubtful one has led nowhere after this much longer. */
  noChange: 45_000,
};
const ASIDE_RECHECK_MS = 8000;
/** After this many wrong taps or waits, light help gives way to full help. */
const STRUGGLES_BEFORE_FULL_HELP = 2;
const NOTIFICATION_SHADE = 'com.android.systemui';
const UNPRAISED = ['scroll', 'swipe', 'slide'];

function wait(turn: Turn, what: StepWait, milliseconds = WAITS_MS[what]): void {
  turn.after('phase', milliseconds, { type: 'waited', wait: what });
}

function struggle({ task }: Turn): void {
  if (++task.struggles >= STRUGGLES_BEFORE_FULL_HELP) task.help = 'full';
}

const isWayOut = ({ step: { kind } }: Attempt): boolean => kind === 'back' || kind === 'home' || kind === 'stuck';

const mayDoNothing = (attempt: Attempt): boolean => isWayOut(attempt) && attempt.source !== 'sure';

/** Says and shows the step in full. */
export function reveal(turn: Turn, phase: PointingPhase, opening: Opening = {}): void {
  turn.state.phase = { ...phase, isHeldBack: false };
  turn.task.heldBack = null;
  offer(turn, { ...phase.card, ...opening, pointer: pointerFor(phase.attempt) });
  wait(turn, 'rephrase');
}

function holdBack(turn: Turn, phase: PointingPhase, opening: Opening, isNews: boolean): void {
  const { task, time } = turn;
  const text = textOf(phase.card.say, turn.state.stage.language);
  const card = { ...opening, say: [SAY.yourTurn], choices: [choice('showMe', { type: 'showMe' })] };
  const earlier = !isNews && task.heldBack?.text === text ? task.heldBack : null;
  turn.state.phase = { ...phase, isHeldBack: true };
  task.heldBack = earlier ?? { text, until: time + WAITS_MS.reveal };
  if (earlier) keepShowing(turn, card);
  else offer(turn, card);
  wait(turn, 'reveal', Math.max(0, task.heldBack.until - time));
}

/** Shows a step, and stays with it until it is taken. */
export function point(turn: Turn, attempt: Attempt, card: Card): void {
  const { task } = turn;
  const phase: PointingPhase = { name: 'pointing', attempt, card, isHeldBack: false };
  const isGuess = attempt.source === 'guess';
  // A step that has led to a guess or a way out is not known to have been right.
  const lead = task.lead === SAY.right && (isGuess || attempt.step.kind === 'back') ? undefined : task.lead;
  const sayBack = takeSayBack(turn);
  const isStruggling = lead === SAY.wrong || lead === SAY.doNotWorry;
  const isNews = Boolean(task.lead ?? sayBack);
  task.lead = undefined;
  turn.enter(phase);
  if (isStruggling) struggle(turn);
  // A new message or advert may have changed the screen but not the step, and then there is nothing new to say.
  if (!isNews && isShowing(turn, card)) {
    retouch(turn, card);
    if (mayDoNothing(attempt)) wait(turn, 'noChange');
  } else if (task.help === 'light' && !isStruggling && !isGuess)
    holdBack(turn, phase, { lead, preface: [sayBack] }, isNews);
  else reveal(turn, phase, { lead, preface: [sayBack] });
}

export function showMe(turn: Turn): void {
  const { phase } = turn.state;
  struggle(turn);
  if (phase.name === 'pointing') reveal(turn, phase);
}

function stray({ task }: Turn): void {
  task.hasStrayed = true;
  task.budget = afterSlip(task.budget);
  task.payment = { ...task.payment, isCleared: false };
}

function note(turn: Turn, attempt: Attempt, steps: PastStep[]): void {
  const { task } = turn;
  const last = steps.at(-1);
  if (!last) return;
  const isGuess = attempt.source === 'guess';
  keepAlive(turn);
  dropAside(turn);
  addSteps(task, steps);
  notePaymentStep(turn, last, attempt.snapshot, attempt.commit !== undefined);
  task.hasStrayed = false;
  if (last.wrong) stray(turn);
  else if (isGuess) task.budget = afterGuess(task.budget);
  const isKnownRight = attempt.source === 'sure' && !UNPRAISED.includes(last.action);
  task.lead = last.wrong ? SAY.wrong : isKnownRight ? SAY.right : undefined;
}

/** The step is over although the screen has not changed. */
function takeUnseen(turn: Turn, attempt: Attempt, steps: PastStep[]): void {
  note(turn, attempt, steps);
  replan(turn, turn.task.lead);
}

/** "I have typed it", "It does not move". */
export function takeTheirWord(turn: Turn): void {
  const { phase } = turn.state;
  if (phase.name !== 'pointing') return;
  const { attempt } = phase;
  const { kind } = attempt.step;
  const taken = pastStep(attempt, kind === 'type' || kind === 'slide' ? attempt.targets[0] : undefined);
  takeUnseen(turn, attempt, [kind === 'stuck' ? { ...taken, action: 'back' } : taken]);
}

export function noteTap(turn: Turn, phase: PointingPhase, tap: Rect): void {
  const { attempt } = phase;
  const isTyping = attempt.step.kind === 'type';
  // The second half of a double tap lands on the next screen, which has not been read yet.
  if (attempt.tap && !isTyping && !judgeTap(attempt, attempt.tap)[0]?.wrong) return;
  turn.state.phase = { ...phase, attempt: { ...attempt, tap } };
  const did = judgeTap(attempt, tap);
  // Tapping the field is only the start of typing.
  if (!isTyping || did.length > 1 || did[0]?.wrong) wait(turn, 'quietTap');
}

/** Notes what the learner did, or follows the step's target. Says whether the step still stands. */
export function track(
  turn: Turn,
  phase: PointingPhase,
  { snapshot, previous, isNew, isHome, protection }: Arrival,
): boolean {
  const { task, world } = turn;
  const { attempt } = phase;
  const isAside = snapshot.view.screen.packageName === NOTIFICATION_SHADE || world.status.ownAppInFront;
  const isRetreat = isNew && (isHome || isAside || task.history.some(({ screenKey }) => screenKey === snapshot.key));
  const reportsTaps = task.screens.appsThatReportTaps.includes(previous?.view.screen.packageName ?? '');
  const judgement = judge(attempt, { snapshot, now: turn.time, reportsTaps, isRetreat });
  if ('did' in judgement) {
    const isUnnoticed = judgement.did.length === 0;
    // Only the button in the ring leads straight on to paying, whether or not its tap was reported.
    const isCommitted = isUnnoticed && protection && attempt.commit && attempt.targets.length === 1;
    if (isUnnoticed && isRetreat && !isAside && !isCommitted) stray(turn);
    note(turn, attempt, isCommitted ? [pastStep(attempt, attempt.targets[0])] : judgement.did);
    return false;
  }
  const moved = { ...attempt, snapshot, targets: judgement.stands };
  turn.state.phase = { ...phase, attempt: moved };
  if (!phase.isHeldBack) retouch(turn, { pointer: pointerFor(moved) });
  if (attempt.step.kind === 'type' && moved.targets[0]?.node.text !== attempt.targets[0]?.node.text)
    wait(turn, 'typingPause');
  return true;
}

function rephrase(turn: Turn, { attempt }: PointingPhase): void {
  const { kind } = pointerFor(attempt) ?? {};
  const isButton = isWayOut(attempt) && turn.world.status.display.navigation === 'buttons';
  repeat(turn, SAY.noHurry, kind && (kind === 'rings' || isButton ? SAY.lookForRing : SAY.followHand));
  if (mayDoNothing(attempt)) wait(turn, 'noChange');
}

export function afterWait(turn: Turn, phase: PointingPhase, what: StepWait): void {
  const { attempt } = phase;
  // The learner is busy with a question of their own.
  if (turn.state.stage.aside) wait(turn, what, ASIDE_RECHECK_MS);
  else if (what === 'rephrase') rephrase(turn, phase);
  else if (what === 'reveal') showMe(turn);
  else if (what === 'quietTap' && attempt.tap) takeUnseen(turn, attempt, judgeTap(attempt, attempt.tap));
  else if (what === 'noChange' || hasTyped(attempt)) takeTheirWord(turn);
}
