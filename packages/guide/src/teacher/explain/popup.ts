import { nameOf, placeOf } from '../../planner/describe.ts';
import { messagesOf } from '../../privacy/messages.ts';
import type { Control, View } from '../../screen/view.ts';
import { normalise, type Phrase } from '../../text/index.ts';
import { ASKS_PERMISSION, OK, PERMISSION_ADVICE, PERMISSIONS, POPUPS, type Popup, WAYS_OUT } from './popups.ts';

/** A pop-up has few things on it. More make a page, whose adverts and notices are only a part of it. */
const MAX_POPUP_CONTROLS = 14;
const ALLOW = /^(?:allow|while using|only this time|अनुमति दें|ऐप इस्तेमाल करते समय|सिर्फ इस बार)/;
const ALLOW_OWN_APP = /^allow (.{2,30}?) to /i;
const BY_GOING_BACK: Phrase = { en: 'to close it, go back', hi: 'इसे हटाने के लिए पीछे जाइए' };

const isButton = (control: Control): boolean => control.role === 'button' || control.role === 'toggle';
const labelled = (buttons: Control[], label: RegExp): Control | undefined =>
  buttons.find((button) =>
    label.test(normalise(button.label) || button.idWords.join(' ').replace(/^(?:iv|btn|img) /, '')),
  );

function permissionIn(said: string, buttons: Control[]): Popup | undefined {
  if (!ASKS_PERMISSION.test(said) || !labelled(buttons, ALLOW)) return undefined;
  const to = PERMISSIONS.find(({ says }) => says.test(said))?.to ?? { en: 'do something', hi: 'कुछ करने' };
  const wants = { en: `is asking for permission to ${to.en}`, hi: `${to.hi} की इजाज़त माँग रहा है` };
  return { says: ASKS_PERMISSION, wants, advice: PERMISSION_ADVICE };
}

/** A common pop-up in two sentences, with the button that closes it and agrees to nothing. */
export function explainPopup(
  view: View,
  shown: Control[],
  app: Phrase,
): { says: Phrase; wayOut: Control | undefined } | null {
  const buttons = shown.filter(isButton);
  const skip = labelled(buttons, /^skip ads?$|^विज्ञापन छोडें$/);
  const isPage = shown.length > MAX_POPUP_CONTROLS || shown.some((control) => control.role === 'field');
  if (isPage && !skip) return null;
  const written = messagesOf(view).nodeIds;
  const own = shown.filter((control) => !control.nodes.some((node) => written.has(node.id)));
  const said = normalise((skip && isPage ? [skip] : own).flatMap((control) => control.texts).join('\n'));
  const permission = permissionIn(said, buttons);
  const popup = permission ?? POPUPS.find(({ says }) => says.test(said));
  if (!popup) return null;
  const wayOut = [...WAYS_OUT, ...(popup.okCloses ? [OK] : [])].map((label) => labelled(buttons, label)).find(Boolean);
  // With no way out and rows to choose from, it is a page that merely mentions the subject.
  if (!wayOut && buttons.length > 2) return null;
  const asker = permission && own.map((control) => ALLOW_OWN_APP.exec(control.label)?.[1]).find(Boolean);
  const who = asker ? { en: asker, hi: asker } : permission && isSystem(view) ? { en: 'an app', hi: 'एक ऐप' } : app;
  const [name, place] = [nameOf(wayOut), placeOf(wayOut, view)];
  const leave = wayOut
    ? { en: `to leave it, tap ${name.en}${place.en}`, hi: `इसे रहने देने के लिए ${place.hi}${name.hi} दबाइए` }
    : BY_GOING_BACK;
  return {
    says: {
      en: `${who.en} ${popup.wants.en}. ${popup.advice.en}; ${leave.en}.`,
      hi: `${who.hi} ${popup.wants.hi}। ${popup.advice.hi}; ${leave.hi}।`,
    },
    wayOut,
  };
}

const isSystem = (view: View): boolean => /permissioncontroller|packageinstaller/.test(view.screen.packageName);
