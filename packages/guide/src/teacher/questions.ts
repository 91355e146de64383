import { buildRequest, classify, redact } from '../privacy/index.ts';
import { ALERT_RISK, checkScreen, DOUBT_RISK, suspectNodeIds, vetExplanation } from '../scam/index.ts';
import { type InstalledApp, screenKey, type View, viewOf } from '../screen/index.ts';
import { consult } from '../session/consult.ts';
import type { Context } from '../session/context.ts';
import type { Cue } from '../session/cue.ts';
import type { Cancel } from '../session/device.ts';
import { Eyes } from '../session/eyes.ts';
import { SAY } from '../session/phrases.ts';
import { callChoices, scamAlert } from '../session/scam-alert.ts';
import type { Phrase } from '../text/index.ts';
import { explainScreen, messageToRead } from './explain/index.ts';

export type ScreenQuestion = 'explain' | 'safe' | 'readAloud';

interface Setting {
  apps: InstalledApp[];
  /** A task is already reading the screen. */
  isWatched: boolean;
  /** What the learner has been warned of in that task and chose to pass. */
  dismissed: ReadonlySet<string> | undefined;
}

/** A ring shown outside a task is watched, so that it goes with its screen. This bounds that watch. */
const GLANCE_MS = 30_000;

const WORDS = {
  // The guide never calls anything safe.
  noTrickFound: {
    hi: 'इसमें कोई जानी-पहचानी ठगी नहीं दिखी, पर यह सच है या नहीं, पक्का नहीं कह सकते। कोई पैसे, PIN या OTP माँगे तो पहले परिवार से पूछिए।',
    en: 'I see no trick that I know, but I cannot tell if it is true. If anyone asks for money, a PIN or an OTP, ask your family first.',
  },
  doubtful: {
    hi: 'इस पर शक है। कुछ भी करने से पहले परिवार से पूछिए।',
    en: 'I have doubts about this. Ask your family before you do anything.',
  },
  cannotCheck: {
    hi: 'यह स्क्रीन पढ़ी नहीं जाती, इसलिए जाँच नहीं सकते। पैसे पाने के लिए PIN कभी नहीं लगता। शक हो तो परिवार से पूछिए।',
    en: 'I cannot read this screen, so I cannot check it. You never need a PIN to receive money. If in doubt, ask your family.',
  },
  nothingToRead: { hi: 'यहाँ पढ़कर सुनाने के लिए कोई संदेश नहीं मिला।', en: 'I found no message to read out here.' },
  mayAskModel: {
    hi: 'और जानना हो तो इस स्क्रीन के शब्द, नंबर छिपाकर, AI को भेज सकते हैं।',
    en: "To learn more, I can send this screen's words to the AI, with numbers hidden.",
  },
} satisfies Record<string, Phrase>;

function askModel(context: Context, view: View): (() => void) | undefined {
  const { ports, stage } = context;
  if (!ports.cloud.isAvailable() || !ports.device.status().online) return undefined;
  const built = buildRequest({
    purpose: 'explain',
    goal: '',
    addOns: [],
    language: stage.language,
    stepIndex: 0,
    history: [],
    view,
    suspects: suspectNodeIds(view, ''),
  });
  if (!built) return undefined;
  return () => {
    let cancel: Cancel | undefined;
    context.tell({ say: [SAY.justAMoment] }, () => cancel?.());
    cancel = consult(context, {
      request: built.request,
      settled: () => Promise.resolve(),
      accepts: (reply) => vetExplanation(reply.say) !== null,
      onSlow: () => stage.repeat(),
      onResult(result) {
        const reply = result.kind === 'reply' ? result.reply : null;
        if (reply && reply.riskScore >= ALERT_RISK) context.tell(scamAlert(context, null));
        else context.tell({ say: [(reply && vetExplanation(reply.say)) ?? SAY.noAnswer] });
      },
    });
  };
}

function explanation(context: Context, view: View, apps: InstalledApp[]): Cue {
  const appLabel = apps.find(({ packageName }) => packageName === view.screen.packageName)?.label;
  const screenClass = classify(view).class;
  const { text, wayOutId, sure } = explainScreen(view, { language: context.stage.language, appLabel, screenClass });
  const wayOut = wayOutId === null ? undefined : view.controlOf.get(wayOutId)?.bounds;
  const ask = sure ? undefined : askModel(context, view);
  return {
    say: [text, ask && WORDS.mayAskModel],
    pointer: wayOut ? { kind: 'rings', rects: [wayOut] } : undefined,
    choices: { askModel: ask },
  };
}

function answerTo(question: ScreenQuestion, context: Context, view: View, { apps, dismissed }: Setting): Cue {
  const { risk, reason } = checkScreen(view, question === 'safe' ? undefined : dismissed);
  const mayWarn = question === 'safe' || context.ports.settings().scamWarnings;
  if (risk >= ALERT_RISK && mayWarn) return scamAlert(context, reason);
  if (question === 'explain') return explanation(context, view, apps);
  if (question === 'readAloud') {
    const screenClass = classify(view).class;
    const message = screenClass === 'protected' ? null : messageToRead(view);
    // Others may be listening, on a call too, so a code is never read out.
    return { say: [message === null ? WORDS.nothingToRead : screenClass === 'open' ? message : redact(message)] };
  }
  const verdict =
    view.controls.length === 0 ? WORDS.cannotCheck : risk >= DOUBT_RISK ? WORDS.doubtful : WORDS.noTrickFound;
  return { say: [verdict], choices: { callFamily: callChoices(context).callFamily } };
}

/** Watches the screen between tasks for as long as one answer needs. */
function glance(context: Context, answerFor: (view: View) => Cue): void {
  const { stage } = context;
  let answeredKey: string | undefined;
  let cancelExpiry: Cancel | undefined;
  let eyes: Eyes | undefined;
  // This closes any earlier answer first, and with it that answer's watch.
  context.tell({ say: [SAY.thinking], silent: true }, () => {
    cancelExpiry?.();
    eyes?.close();
  });
  cancelExpiry = context.after(GLANCE_MS, () => context.tell({ say: [SAY.wentWrong] }));
  eyes = new Eyes(context, {
    onLost: () => context.tell(context.guideOff),
    onScreen(screen) {
      const view = viewOf(screen);
      if (answeredKey !== undefined) return screenKey(view) === answeredKey ? undefined : stage.closeAside();
      answeredKey = screenKey(view);
      const answer = answerFor(view);
      cancelExpiry?.();
      stage.keyboard = screen.keyboard;
      stage.replaceAside(context.withWayBack(answer));
      if (answer.pointer) cancelExpiry = context.after(GLANCE_MS, () => stage.closeAside());
      else eyes?.close();
    },
  });
}

/** Answers a question about the screen in front. */
export function answerAboutScreen(context: Context, question: ScreenQuestion, setting: Setting): void {
  const { device } = context.ports;
  const answerFor = (view: View): Cue => answerTo(question, context, view, setting);
  if (!device.status().canRead) context.tell(context.guideOff);
  else if (setting.isWatched) context.when(device.read(), (screen) => context.tell(answerFor(viewOf(screen))));
  else glance(context, answerFor);
}
