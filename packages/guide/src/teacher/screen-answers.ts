import type { Language } from '@phone-guide/protocol';
import { classify, redact } from '../privacy/index.ts';
import { ALERT_RISK, checkScreen, DOUBT_RISK } from '../scam/index.ts';
import type { InstalledApp, Rect, View } from '../screen/index.ts';
import type { Phrase } from '../text/index.ts';
import { explainScreen, messageToRead } from './explain/index.ts';

export type ScreenQuestion = 'explain' | 'safe' | 'readAloud';

type ScreenAnswer =
  | { kind: 'scam'; reason: Phrase | null }
  | { kind: 'words'; say: Phrase | string }
  /** `wayOut` closes a pop-up. Unless it is `sure`, the answer says little. */
  | { kind: 'explanation'; say: string; wayOut: Rect | null; sure: boolean };

interface Asker {
  language: Language;
  apps: InstalledApp[];
  /** What they have been warned of in this task and chose to pass. */
  dismissed: ReadonlySet<string> | undefined;
  scamWarnings: boolean;
}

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
} satisfies Record<string, Phrase>;

/** Answers a question about the screen in front. A scam on it comes before any other answer. */
export function answerAboutScreen(question: ScreenQuestion, view: View, asker: Asker): ScreenAnswer {
  const { risk, reason } = checkScreen(view, question === 'safe' ? undefined : asker.dismissed);
  if (risk >= ALERT_RISK && (question === 'safe' || asker.scamWarnings)) return { kind: 'scam', reason };
  const screenClass = classify(view).class;
  if (question === 'explain') {
    const appLabel = asker.apps.find(({ packageName }) => packageName === view.screen.packageName)?.label;
    const { text, wayOutId, sure } = explainScreen(view, { language: asker.language, appLabel, screenClass });
    return { kind: 'explanation', say: text, wayOut: view.controlOf.get(wayOutId ?? '')?.bounds ?? null, sure };
  }
  if (question === 'readAloud') {
    const message = screenClass === 'protected' ? null : messageToRead(view);
    // Others may be listening, on a call too, so a code is never read out.
    return {
      kind: 'words',
      say: message === null ? WORDS.nothingToRead : screenClass === 'open' ? message : redact(message),
    };
  }
  if (view.controls.length === 0) return { kind: 'words', say: WORDS.cannotCheck };
  return { kind: 'words', say: risk >= DOUBT_RISK ? WORDS.doubtful : WORDS.noTrickFound };
}
