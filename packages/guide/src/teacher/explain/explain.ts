import type { Language } from '@phone-guide/protocol';
import type { ScreenClass } from '../../privacy/index.ts';
import type { View } from '../../screen/view.ts';
import type { Phrase } from '../../text/index.ts';
import { knownNameOf } from '../../understanding/app-match.ts';
import { explainPage } from './page.ts';
import { APPS_BY_PACKAGE } from './pages.ts';
import { explainPopup } from './popup.ts';

export interface Explanation {
  text: string;
  /** The button that closes a pop-up and agrees to nothing. */
  wayOutId: string | null;
  /** False when the answer says little, so that the model may be offered. */
  sure: boolean;
}

const SOME_APP: Phrase = { en: 'an app', hi: 'एक ऐप' };
const PROTECTED: Phrase = {
  en: 'This screen is for a payment or a secret code, so the guide does not read it. Go on only if you started this yourself, and never tell anyone your PIN or OTP.',
  hi: 'यह पैसे या गुप्त कोड वाली स्क्रीन है, इसलिए गाइड इसे नहीं पढ़ता। यह काम आपने खुद शुरू किया हो तभी आगे बढ़िए, और अपना PIN या OTP किसी को मत बताइए।',
};
const unreadable = (app: Phrase): Phrase => ({
  en: `This is ${app.en}, but the guide cannot read this screen. Wait a moment, or go back.`,
  hi: `यह ${app.hi} है, पर गाइड यह स्क्रीन नहीं पढ़ पा रहा। थोड़ा रुकिए, या पीछे जाइए।`,
});

function appOf({ screen: { packageName } }: View, appLabel?: string): Phrase {
  const generic = appLabel ? undefined : APPS_BY_PACKAGE.find(([fits]) => fits.test(packageName))?.[1];
  const name = appLabel || knownNameOf(packageName);
  return generic ?? (name ? { en: name, hi: name } : SOME_APP);
}

/** Answers "यह क्या है?" in two sentences. It says only short labels of the screen, never a message or a secret. */
export function explainScreen(
  view: View,
  { language, appLabel, screenClass }: { language: Language; appLabel?: string | undefined; screenClass: ScreenClass },
): Explanation {
  if (screenClass === 'protected') return { text: PROTECTED[language], wayOutId: null, sure: true };
  const app = appOf(view, appLabel);
  const shown = view.controls.filter((control) => !control.hidden && control.role !== 'list');
  if (shown.length === 0) return { text: unreadable(app)[language], wayOutId: null, sure: false };
  const popup = explainPopup(view, shown, app);
  const { says, sure } = popup ? { ...popup, sure: true } : explainPage(view, shown, app);
  const text =
    language === 'en'
      ? says.en.replace(/^(?:this|an|the|your) /, (word) => word.charAt(0).toUpperCase() + word.slice(1))
      : says.hi;
  return { text, wayOutId: popup?.wayOut?.id ?? null, sure };
}
