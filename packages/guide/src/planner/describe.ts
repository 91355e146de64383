import type { Direction, Language } from '@phone-guide/protocol';
import { ICONS, SPEAKABLE_ID_WORDS } from '../knowledge/icons.ts';
import { redact } from '../privacy/index.ts';
import { centreOf } from '../screen/geometry.ts';
import type { Control, View } from '../screen/view.ts';
import { normalise, type Phrase } from '../text/index.ts';
import type { Step } from './types.ts';

type Navigation = 'buttons' | 'gestures';

const MAX_LABEL_WORDS = 5;
const MAX_LABEL_CHARACTERS = 40;
const MAX_SPOKEN_TYPING_CHARACTERS = 80;
const PRICE = /^₹ ?[\d,]{1,6}$/;
const CODE = /\d{4}/;
const MESSAGE_ID_WORDS = ['body', 'snippet', 'bubble', 'msg', 'message'];
const LABEL_BREAK = /\n| [|·•–-] |[,।] |\. /;

const PLACES: Phrase[][] = [
  [
    { en: ' at the top left', hi: 'ऊपर बाईं ओर ' },
    { en: ' at the top', hi: 'ऊपर ' },
    { en: ' at the top right', hi: 'ऊपर दाईं ओर ' },
  ],
  [
    { en: ' on the left', hi: 'बाईं ओर ' },
    { en: ' in the middle', hi: 'बीच में ' },
    { en: ' on the right', hi: 'दाईं ओर ' },
  ],
  [
    { en: ' at the bottom left', hi: 'नीचे बाईं ओर ' },
    { en: ' at the bottom', hi: 'नीचे ' },
    { en: ' at the bottom right', hi: 'नीचे दाईं ओर ' },
  ],
];
const NO_PLACE: Phrase = { en: ' on the screen', hi: 'स्क्रीन पर ' };
const RINGED: Phrase = { en: 'the spot in the ring', hi: 'घेरे वाली जगह' };

const SWIPES: Record<Direction, Phrase> = {
  up: { en: 'Slide your finger up the screen', hi: 'उँगली नीचे से ऊपर सरकाइए' },
  down: { en: 'Slide your finger down the screen', hi: 'उँगली ऊपर से नीचे सरकाइए' },
  left: { en: 'Slide your finger from right to left', hi: 'उँगली दाएँ से बाएँ सरकाइए' },
  right: { en: 'Slide your finger from left to right', hi: 'उँगली बाएँ से दाएँ सरकाइए' },
};
const SLIDES: Record<Direction, Phrase> = {
  up: { en: 'up a little', hi: 'थोड़ा ऊपर' },
  down: { en: 'down a little', hi: 'थोड़ा नीचे' },
  left: { en: 'to the left', hi: 'बाईं ओर' },
  right: { en: 'to the right', hi: 'दाईं ओर' },
};
const PULL_DOWN: Phrase = {
  en: 'Slide your finger down from the very top of the screen.',
  hi: 'स्क्रीन के सबसे ऊपर से उँगली नीचे सरकाइए।',
};
const OPPOSITE: Record<Direction, Direction> = { up: 'down', down: 'up', left: 'right', right: 'left' };

const WAYS_OUT: Record<'back' | 'home', Record<Navigation, Phrase>> = {
  back: {
    buttons: { en: 'Press the Back button at the very bottom.', hi: 'सबसे नीचे पीछे जाने वाला बटन दबाइए।' },
    gestures: {
      en: 'To go back, slide your finger in from the left edge.',
      hi: 'पीछे जाने के लिए बाएँ किनारे से उँगली अंदर सरकाइए।',
    },
  },
  home: {
    buttons: { en: 'Press the Home button at the very bottom, in the middle.', hi: 'सबसे नीचे, बीच वाला होम बटन दबाइए।' },
    gestures: {
      en: 'To go home, slide your finger up from the bottom edge.',
      hi: 'होम पर जाने के लिए सबसे निचले किनारे से उँगली ऊपर सरकाइए।',
    },
  },
};

const thirdOf = (position: number, length: number): number =>
  Math.max(0, Math.min(2, Math.floor((3 * position) / length)));

export function placeOf(control: Control | undefined, { screen: { size } }: View): Phrase {
  if (!control?.bounds || !size) return NO_PLACE;
  const { x, y } = centreOf(control.bounds);
  return PLACES[thirdOf(y, size.h)]?.[thirdOf(x, size.w)] ?? NO_PLACE;
}

/** The part of a label that is safe and short enough to say, or '' if there is none. */
export function speakableLabel({ label, labelWords, nodes, role }: Control): string {
  const source = nodes.find((node) => node.text?.trim() === label);
  const sourceId =
    normalise(source?.viewId ?? '')
      .split('/')
      .at(-1) ?? '';
  const isSentence = labelWords.length > MAX_LABEL_WORDS;
  const isMessage = role !== 'field' && source && MESSAGE_ID_WORDS.some((word) => sourceId.includes(word));
  if (isMessage || source?.password || (isSentence && role === 'text') || redact(label) !== label) return '';
  const start = isSentence || label.includes('\n') ? (label.split(LABEL_BREAK)[0] ?? '') : label;
  const short = start.trim().split(/\s+/).slice(0, MAX_LABEL_WORDS).join(' ');
  return labelWords.length === 0 || short.length > MAX_LABEL_CHARACTERS || CODE.test(normalise(short)) ? '' : short;
}

export function nameOf(control: Control | undefined): Phrase {
  if (!control) return RINGED;
  const isIcon = control.role !== 'field' && !control.nodes.some((node) => node.text?.trim() === control.label);
  const described = (control.label ? control.labelWords : control.idWords).join(' ');
  const icon = isIcon && ICONS.find((each) => each.described.test(described));
  if (icon) return icon.looks;
  const label = PRICE.test(control.texts[0] ?? '') ? control.texts[0] : speakableLabel(control);
  if (label) return { en: `'${label}'`, hi: `'${label}'` };
  const idWord = control.label ? undefined : control.idWords.find((word) => SPEAKABLE_ID_WORDS.includes(word));
  return idWord ? { en: `the '${idWord}' icon`, hi: `'${idWord}' का निशान` } : RINGED;
}

/** One of many Add buttons is known by its row. */
function besideItsRow(control: Control | undefined, view: View): Phrase {
  const name = nameOf(control);
  const hasTwin = view.controls.some((other) => other !== control && other.label === control?.label && !other.hidden);
  const row = hasTwin && control?.row && control.row.label !== control.label ? speakableLabel(control.row) : '';
  return row ? { en: `${name.en} beside '${row}'`, hi: `'${row}' के पास ${name.hi}` } : name;
}

function typing(text: string | undefined, control: Control | undefined, place: Phrase): Phrase {
  const label = control && speakableLabel(control);
  const box = label ? { en: `'${label}'`, hi: `'${label}'` } : { en: 'the box', hi: 'लिखने की जगह' };
  const tap = { en: `Tap ${box.en}${place.en} and type`, hi: `${place.hi}${box.hi} दबाकर` };
  if (control?.node.password) return { en: `${tap.en} it yourself.`, hi: `${tap.hi} खुद लिखिए।` };
  const isSpeakable = text && text.length <= MAX_SPOKEN_TYPING_CHARACTERS && redact(text) === text;
  const words = isSpeakable ? ` '${text}'` : '';
  return {
    en: `${tap.en}${words}, or say it with the keyboard's microphone.`,
    hi: `${tap.hi}${words} लिखिए, या कीबोर्ड के माइक से बोलिए।`,
  };
}

function pointing(step: Extract<Step, { kind: 'tap' | 'longPress' | 'type' }>, view: View): Phrase {
  const control = view.controlOf.get(step.targetId);
  const place = placeOf(control, view);
  if (step.kind === 'type') return typing(step.text, control, place);
  const name = besideItsRow(control, view);
  return step.kind === 'longPress'
    ? { en: `Press and hold ${name.en}${place.en}.`, hi: `${place.hi}${name.hi} दबाकर रखिए।` }
    : { en: `Tap ${name.en}${place.en}.`, hi: `${place.hi}${name.hi} दबाइए।` };
}

function sliding({ direction, targetId }: Extract<Step, { kind: 'slide' }>, view: View): Phrase {
  const place = placeOf(view.controlOf.get(targetId), view);
  const way = SLIDES[direction];
  return direction === 'left' || direction === 'right'
    ? { en: `Slide the dot on the bar${place.en} ${way.en}.`, hi: `${place.hi}पट्टी का गोला ${way.hi} खिसकाइए।` }
    : { en: `Slide the number${place.en} ${way.en}.`, hi: `${place.hi}अंक को ${way.hi} खिसकाइए।` };
}

function choosing(targetIds: string[], view: View): Phrase {
  const names = [...new Set(targetIds.map((id) => nameOf(view.controlOf.get(id))))];
  const spoken = (language: Language, or: string): string => names.map((name) => name[language]).join(or);
  if (names.includes(RINGED) || new Set(names.map(({ en }) => en)).size < targetIds.length) {
    return { en: 'Tap the right one of those in the rings.', hi: 'घेरों में से जो सही हो, उसे दबाइए।' };
  }
  return {
    en: `Tap the one you want: ${spoken('en', ' or ')}.`,
    hi: `${spoken('hi', ' या ')}, जो चाहिए उसे दबाइए।`,
  };
}

function phraseOf(step: Step, view: View, navigation: Navigation): Phrase {
  switch (step.kind) {
    case 'tap':
    case 'longPress':
    case 'type':
      return pointing(step, view);
    case 'slide':
      return sliding(step, view);
    case 'scroll': {
      const { en, hi } = SWIPES[OPPOSITE[step.direction]];
      return { en: `${en} to see more.`, hi: `और देखने के लिए ${hi}।` };
    }
    case 'swipe':
      if (step.direction === 'down') return PULL_DOWN;
      return { en: `${SWIPES[step.direction].en}.`, hi: `${SWIPES[step.direction].hi}।` };
    case 'back':
    case 'home':
      return WAYS_OUT[step.kind][navigation];
    case 'choose':
      return choosing(step.targetIds, view);
    case 'ask':
      return step.question;
    case 'wait':
      return step.until;
    case 'cannot':
      return step.reason;
    case 'done':
      return { en: 'That is done. Well done!', hi: 'काम हो गया। बहुत बढ़िया!' };
    case 'stuck':
      return { en: "I can't find it, please go back.", hi: 'मुझे यह नहीं मिल रहा, कृपया पीछे जाइए।' };
  }
}

/** One short sentence for a step. It never holds a secret or the body of a message. */
export const describeStep = (step: Step, view: View, language: Language, navigation: Navigation): string =>
  phraseOf(step, view, navigation)[language];
