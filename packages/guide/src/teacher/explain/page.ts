import { placeOf, speakableLabel } from '../../planner/describe.ts';
import { isLauncher } from '../../planner/launcher/index.ts';
import { messagesOf } from '../../privacy/messages.ts';
import type { Control, View } from '../../screen/view.ts';
import { normalise, type Phrase } from '../../text/index.ts';
import { BACK, FAMILIAR_APPS, NOT_SUGGESTED, PURPOSES } from './buttons.ts';
import { APP_USES, INBOX, PAGE_KINDS, type PageKind, SEARCHING, SLIDERS } from './pages.ts';

const MAX_SUGGESTIONS = 3;
/** A longer label is somebody's content, not the name of an option. */
const MAX_OPTION_WORDS = 4;
const MAX_MENU_CONTROLS = 8;
const VOICE = /voice|बोलकर/;
const SLIDER = /seek_?bar|slider/i;
const SLID_THINGS = /volume|bright|size|आवाज|रोशनी|चमक|साइज/i;
const TITLE_ID = /toolbar|action_?bar|homepage_title|alert_?title/i;

const quoted = (label: string): string => `'${label}'`;
const keyOf = (control: Control): string => normalise(control.label).trim() || control.idWords.join(' ');
const isWritten = (control: Control): boolean =>
  control.role === 'field' || control.nodes.some((node) => node.text?.trim() === control.label);
const isOption = (control: Control): boolean =>
  /[a-z]{2}|[\u0900-\u0963]{2}/i.test(control.label) &&
  !/[\d@]/.test(control.label) &&
  control.labelWords.length <= MAX_OPTION_WORDS &&
  speakableLabel(control) === control.label;

function joined(items: string[], or: string): string {
  return items.length < 2 ? items.join('') : `${items.slice(0, -1).join(', ')} ${or} ${items[items.length - 1]}`;
}

/** The heading of the page: loose text in its toolbar, or at its very start. */
const titleOf = (shown: Control[]): string | undefined =>
  shown.find(
    (control, index) =>
      control.role === 'text' && isOption(control) && (index < 2 || TITLE_ID.test(control.node.viewId ?? '')),
  )?.label;

function kindOf(view: View, shown: Control[]): Omit<PageKind, 'has'> | undefined {
  const keys = shown.map(keyOf);
  const field = shown.find((control) => control.role === 'field');
  const kind = PAGE_KINDS.find(
    ({ has, typing }) => (!typing || field) && has.every((label) => keys.some((key) => label.test(key))),
  );
  if (kind) return kind;
  const messages = messagesOf(view);
  if (field && shown.indexOf(field) < 3 && (field.node.focused || BACK.test(keys[0] ?? ''))) return SEARCHING;
  return !messages.isConversation && messages.bodies.length > 0 ? INBOX : undefined;
}

/** A written button is named. An icon has no name that the learner can see, so its shape and place are said. */
function pointTo(control: Control, view: View, looks: Phrase | undefined): Phrase | null {
  const label = speakableLabel(control);
  const named = { en: quoted(label), hi: quoted(label) };
  if (isWritten(control) && label) return named;
  if (!control.bounds) return looks ?? (label ? named : null);
  const place = placeOf(control, view);
  return looks
    ? { en: `${looks.en}${place.en}`, hi: `${place.hi}${looks.hi}` }
    : { en: `the button${place.en}`, hi: `${place.hi}वाला बटन` };
}

interface Suggestion {
  control: Control;
  to: Phrase;
  what: Phrase;
}

/** The most useful of the buttons whose purpose is known. */
function suggestions(view: View, buttons: Control[], count: number): Suggestion[] {
  const keys = buttons.map(keyOf);
  const found: Suggestion[] = [];
  for (const [label, to, looks] of PURPOSES) {
    const control = buttons[keys.findIndex((key) => label.test(key))];
    const what = control && pointTo(control, view, looks);
    // Two bare icons in one corner cannot be told apart by words.
    if (what && !found.some((other) => other.control === control || other.what.en === what.en))
      found.push({ control, to, what });
  }
  return found.slice(0, count);
}

const sayPurposes = (found: Suggestion[]): Phrase => ({
  en: `tap ${joined(
    found.map(({ to, what }) => `${what.en} ${to.en}`),
    'or',
  )}`,
  hi: `${joined(
    found.map(({ to, what }) => `${to.hi} के लिए ${what.hi}`),
    'या',
  )} दबाइए`,
});

/** "Tap 'Battery', 'Storage' or…", from the first written options. */
function options(buttons: Control[], count: number, isMore: boolean): Phrase | null {
  const named = buttons.filter(
    (button) =>
      button.role !== 'field' &&
      isWritten(button) &&
      isOption(button) &&
      !button.selected &&
      !NOT_SUGGESTED.test(keyOf(button)),
  );
  const labels = [...new Set(named.map((button) => quoted(button.label)))].slice(0, count);
  if (labels.length === 0) return null;
  if (isMore)
    return {
      en: `also find ${joined(labels, 'and')} here`,
      hi: `यहाँ ${joined(labels, 'और')} भी ${labels.length > 1 ? 'हैं' : 'है'}`,
    };
  return {
    en: `pick what you need, such as ${joined(labels, 'or')}`,
    hi: `जो चाहिए उसे दबाइए, जैसे ${joined(labels, 'या')}`,
  };
}

function explainHome(buttons: Control[]): Phrase {
  const familiar = buttons.filter((button) => FAMILIAR_APPS.test(keyOf(button)));
  const icons = [...familiar, ...buttons.filter((button) => !NOT_SUGGESTED.test(keyOf(button)))].filter(isOption);
  const labels = [...new Set(icons.map(({ label }) => quoted(label)))].slice(0, MAX_SUGGESTIONS);
  const such =
    labels.length > 0
      ? { en: `, such as ${joined(labels, 'or')}`, hi: `, जैसे ${joined(labels, 'या')}` }
      : { en: '', hi: '' };
  return {
    en: `This is your phone's home screen, where its apps are. Tap an app's picture to open it${such.en}.`,
    hi: `यह आपके फ़ोन की होम स्क्रीन है, जहाँ सारे ऐप मिलते हैं। कोई ऐप खोलने के लिए उसका चित्र दबाइए${such.hi}।`,
  };
}

function subjectOf(shown: Control[], app: Phrase): Phrase | null {
  const title = titleOf(shown);
  if (title && !normalise(app.en).includes(normalise(title))) {
    return { en: `its ${quoted(title)} page is open`, hi: `इसका ${quoted(title)} वाला पन्ना खुला है` };
  }
  const isMenu = shown.length <= MAX_MENU_CONTROLS && shown.every((control) => control.role === 'button');
  if (isMenu) return { en: 'it wants you to choose one option', hi: 'यहाँ कोई एक विकल्प चुनना है' };
  return APP_USES.find(([name]) => name.test(normalise(app.en)))?.[1] ?? null;
}

/** An ordinary page in two sentences: where this is, and what one can do. */
export function explainPage(view: View, shown: Control[], app: Phrase): { says: Phrase; sure: boolean } {
  const written = messagesOf(view).nodeIds;
  const buttons = shown.filter(
    (control) => control.role !== 'text' && control.role !== 'list' && !written.has(control.id),
  );
  if (isLauncher(view)) return { says: explainHome(buttons), sure: true };
  const kind = kindOf(view, shown);
  const subject = kind?.is ?? subjectOf(shown, app);
  const hasSliders = shown.some(
    ({ node, label }) => SLIDER.test(`${node.className} ${node.viewId}`) && SLID_THINGS.test(label),
  );
  const first = kind?.first ?? (hasSliders ? SLIDERS : undefined);
  const usable = kind === SEARCHING ? buttons.filter((button) => VOICE.test(keyOf(button))) : buttons;
  const known = suggestions(view, usable, first ? MAX_SUGGESTIONS - 1 : MAX_SUGGESTIONS);
  const others = buttons.filter((button) => !known.some(({ control }) => control === button));
  const more =
    first || known.length > 1 || (kind && known.length > 0)
      ? null
      : options(others, MAX_SUGGESTIONS - known.length, known.length > 0);
  const things = [first, known.length > 0 ? sayPurposes(known) : null, more].flatMap((thing) => thing ?? []);
  const where = {
    en: `this is ${app.en}${subject ? `, and ${subject.en}` : ''}`,
    hi: `यह ${app.hi} है${subject ? `, और ${subject.hi}` : ''}`,
  };
  const can = things.length > 0 ? things : [{ en: 'go back if you do not need it', hi: 'यह नहीं चाहिए तो पीछे जाइए' }];
  return {
    says: {
      en: `${where.en}. You can ${can.map(({ en }) => en).join(', and ')}.`,
      hi: `${where.hi}। ${can.map(({ hi }) => hi).join('; ')}।`,
    },
    sure: things.length > 0 && (subject !== null || known.length > 1),
  };
}
