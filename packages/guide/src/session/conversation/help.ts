import { buildRequest, type SafeRequest } from '../../privacy/index.ts';
import { ALERT_RISK, vetExplanation } from '../../scam/index.ts';
import { type Screen, screenKey, type View, viewOf } from '../../screen/index.ts';
import { answerAboutScreen, familyNote, type ScreenQuestion, smallAnswer } from '../../teacher/index.ts';
import type { Phrase } from '../../text/index.ts';
import { goalFor, type Question } from '../../understanding/index.ts';
import type { Consultation } from '../machine/events.ts';
import { runningTask } from '../machine/state.ts';
import type { Turn } from '../machine/turn.ts';
import { ASK_FAMILY, type Card, callFamily, choice, EMERGENCY, opener, textOf } from '../stage/card.ts';
import { SAY } from '../stage/phrases.ts';
import { closeAside, dropAside, frontCard, interject, repeat, tell } from '../stage/stage.ts';
import { begin, GUIDE_OFF, replan } from '../task/lifecycle.ts';
import { reveal } from '../task/step-tracker.ts';
import { ringCallButton, scamCard } from './danger.ts';

/** The screen is watched for an answer, and then for its ring, for this long. */
const GLANCE_MS = 30_000;

const WORDS = {
  howCanIHelp: { hi: 'बताइए, क्या मदद चाहिए?', en: 'How can I help?' },
  onTrack: { hi: 'हाँ, अब तक सब ठीक है।', en: 'Yes, you are doing it right.' },
  offTrack: {
    hi: 'नहीं, रास्ते से थोड़ा हट गए हैं। ऐसे लौटिए।',
    en: 'No, we have gone a little off the way. Here is the way back.',
  },
  onAGuess: {
    hi: 'आपने वही किया जो बताया था, पर यह रास्ता अंदाज़े का है।',
    en: 'You did what I showed, but this way is only a guess.',
  },
  noTask: {
    hi: 'अभी कोई काम शुरू नहीं हुआ है। बटन दबाए रखिए और बताइए कि क्या करना है।',
    en: 'We have not started a task. Hold the button and say what you want to do.',
  },
  goHome: { hi: 'होम स्क्रीन पर जाना', en: 'Go to the home screen' },
  shallWeSend: { hi: 'परिवार को यह संदेश भेजें?', en: 'Shall we send this to your family?' },
  mayAskModel: {
    hi: 'और जानना हो तो इस स्क्रीन के शब्द, नंबर छिपाकर, AI को भेज सकते हैं।',
    en: "To learn more, I can send this screen's words to the AI, with numbers hidden.",
  },
  voiceSpeed: {
    hi: 'बोलने की रफ़्तार आवाज़ की सेटिंग में बदलती है।',
    en: 'You can change how fast I speak in the voice settings.',
  },
} satisfies Record<string, Phrase>;

export const HELP_ANYWHERE = [
  ...(['explain', 'readAloud', 'safe'] as const).map((question) =>
    choice(question, { type: 'askAboutScreen', question }),
  ),
  choice('lost', { type: 'lost' }),
  EMERGENCY,
];

export function offerHelp(turn: Turn): void {
  const choices = [
    choice('check', { type: 'check' }),
    ...HELP_ANYWHERE,
    choice('goHome', { type: 'goHome' }),
    ASK_FAMILY,
  ];
  tell(turn, { say: [WORDS.howCanIHelp], choices });
}

/** Answers "am I doing it right?". Beside an error or a payment that the guide cannot see, "yes" would be a lie. */
export function reassure(turn: Turn): void {
  const { phase } = turn.state;
  if (!turn.isRunning) return tell(turn, { say: [WORDS.noTask] });
  if (phase.name === 'leaving') return interject(turn, [WORDS.offTrack]);
  if (phase.name !== 'pointing') return closeAside(turn);
  const isGuess = phase.attempt.source === 'guess';
  dropAside(turn);
  reveal(turn, phase, { preface: [turn.task.hasStrayed ? WORDS.offTrack : isGuess ? WORDS.onAGuess : WORDS.onTrack] });
}

export function goHome(turn: Turn): void {
  const { language } = turn.state.stage;
  turn.state.waiting = [];
  begin(turn, goalFor('goHome', WORDS.goHome[language], language), 'learner');
}

export function rescue(turn: Turn): void {
  if (turn.isRunning) replan(turn, SAY.doNotWorry);
  else goHome(turn);
}

/** Shows a short redacted note of where the learner stopped. Only their own press opens the share sheet. */
export function askFamily(turn: Turn): void {
  const { task, stage, apps } = turn.state;
  const isAboutTask = turn.isRunning || stage.main?.card.choices?.includes(ASK_FAMILY);
  const note = familyNote(task && isAboutTask ? { goal: task.goal.text, history: task.history, apps } : null);
  const text = textOf(note, stage.language);
  const share = choice('share', { type: 'exit', exit: { kind: 'share', text } });
  tell(turn, { title: WORDS.shallWeSend, say: [text], choices: [share] });
}

export function askAboutScreen(turn: Turn, question: ScreenQuestion): void {
  if (!turn.world.status.canRead) return tell(turn, GUIDE_OFF);
  tell(turn, { say: [SAY.thinking], silent: true }, { for: 'answer', question });
  turn.after('aside', GLANCE_MS, { type: 'glanceOver' });
  turn.effects.push({ kind: 'look' });
}

export function answerQuestion(turn: Turn, question: Question): void {
  switch (question) {
    case 'repeat':
      return frontCard(turn.state) ? repeat(turn) : reassure(turn);
    case 'explain':
    case 'safe':
      return askAboutScreen(turn, question);
    case 'readScreen':
      return askAboutScreen(turn, 'readAloud');
    case 'check':
      return reassure(turn);
    case 'lost':
      return rescue(turn);
    case 'askFamily':
      return askFamily(turn);
    case 'speakSlower':
    case 'speakFaster':
      return tell(turn, { say: [WORDS.voiceSpeed], choices: [opener('voice', 'voice')] });
    default:
      return interject(turn, [smallAnswer(question, turn.world.now)]);
  }
}

function cardAbout(turn: Turn, question: ScreenQuestion, view: View): Card {
  const { state, world } = turn;
  const { language } = state.stage;
  const answer = answerAboutScreen(question, view, {
    language,
    apps: state.apps,
    dismissed: runningTask(state)?.dismissed,
    scamWarnings: world.settings.scamWarnings,
  });
  if (answer.kind === 'scam') return scamCard(turn, answer.reason);
  if (answer.kind === 'words')
    return { say: [answer.say], choices: question === 'safe' ? callFamily(world.settings) : [] };
  const mayAsk = !answer.sure && world.hasModel;
  const built =
    mayAsk && buildRequest({ purpose: 'explain', goal: '', addOns: [], language, stepIndex: 0, history: [], view });
  return {
    say: [answer.say, built ? WORDS.mayAskModel : undefined],
    pointer: answer.wayOut ? { kind: 'rings', rects: [answer.wayOut] } : undefined,
    choices: built ? [choice('askModel', { type: 'askModel', request: built.request })] : [],
  };
}

/** Gives a screen to the aside that is waiting for one. */
export function glanceAt(turn: Turn, screen: Screen): void {
  const glance = turn.state.stage.aside?.glance;
  if (!glance) return;
  const view = viewOf(screen);
  if (glance.for === 'callButton') return ringCallButton(turn, view, glance.number);
  if (glance.for === 'ring') return screenKey(view) === glance.key ? undefined : closeAside(turn);
  const card = cardAbout(turn, glance.question, view);
  tell(turn, card, card.pointer && { for: 'ring', key: screenKey(view) });
  if (card.pointer) turn.after('aside', GLANCE_MS, { type: 'glanceOver' });
  else if (card.tone !== 'danger') turn.followUps.push({ type: 'nextRequest' });
}

export function endGlance(turn: Turn): void {
  const { stage } = turn.state;
  const glance = stage.aside?.glance;
  if (glance?.for === 'answer') tell(turn, { say: [SAY.wentWrong] });
  else if (glance?.for === 'ring') closeAside(turn);
  // They may be on the call by now, so nothing is said.
  else if (stage.aside) stage.aside = { card: { ...stage.aside.card, pointer: undefined } };
}

export function askModel(turn: Turn, request: SafeRequest): void {
  tell(turn, { say: [SAY.justAMoment] });
  turn.start('aside', { kind: 'explain', request, accepts: ({ say }) => vetExplanation(say) !== null });
}

export function explain(turn: Turn, { outcome, replies }: Consultation): void {
  const reply = outcome === 'reply' ? replies.at(-1) : undefined;
  if (replies.some(({ riskScore }) => riskScore >= ALERT_RISK)) tell(turn, scamCard(turn, null));
  else tell(turn, { say: [(reply && vetExplanation(reply.say)) ?? SAY.noAnswer] });
}
