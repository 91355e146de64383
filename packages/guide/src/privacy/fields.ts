import type { ScreenNode } from '../screen/types.ts';
import { latinDigits } from '../text/index.ts';
import { idTextOf, isField, type Label, labelOf, respelt, type ScreenItem } from './labels.ts';
import { type Context, isMask, namesSecret } from './secret-labels.ts';

const MAX_HINT_WORDS = 8;
const MAX_CAPTION_WORDS = 4;
const MIN_CODE_BOXES = 4;

const BOX_NAME = /^(?:(?:pin |otp |code )?(?:digit|character|box)|अंक) ?[1-8१-८](?![0-9])/i;
const CARD_NUMBER = /^(?:[0-9xX•*]{4}[ -]?){3}[0-9xX•*]{3,4}$/;
const SECRET_ID =
  /(?<!h)otp|passw|passcode|pwd|[mti]pin(?![gk])|cvv|cvc|secret|cardn[ou]|(?:sms|verif[a-z]{0,8}|auth|security)code/i;
const SEARCH = /search|url_bar|खोज/i;

/** A field that takes one value. Search boxes, message boxes and notes take anything, and are left out. */
export interface Field {
  node: ScreenNode;
  /** What it says of itself. */
  names: Label[];
  /** The texts beside it, for a field that may not name itself. */
  captions: Label[];
  /** It is said to take something harmless, such as a name or a mobile number. */
  isPlain: boolean;
}

const namesPlainValue = ({ cues }: Label): boolean =>
  (cues.has('plainField') || cues.has('plainCode') || cues.has('postalPin')) &&
  !cues.has('asksSecret') &&
  !cues.has('codeSent');

export function fieldsOf(items: ScreenItem[]): Field[] {
  return items.flatMap(({ node, labels, isField, typed }, index) => {
    if (!isField) return [];
    const names = [...labels, labelOf(idTextOf(node))];
    if (node.hint && respelt(node.hint) !== node.hint) names.push(labelOf(respelt(node.hint)));
    // An empty field may report its hint as its text.
    if (typed && !node.hint && typed.wordCount <= MAX_HINT_WORDS) names.push(typed);
    const ownNames = names.filter((name) => name !== typed || labels.length === 0);
    const takesAnything = ownNames.some(({ cues }) => cues.has('freeText'));
    const isSecretByName = names.some(
      (name) => name !== typed && (name.cues.has('secret') || name.cues.has('asksSecret')),
    );
    if (names.some(({ text }) => SEARCH.test(text)) || (takesAnything && !isSecretByName)) return [];

    const next = items[index + 1];
    const captions = [items[index - 1], next?.node.parentId === node.id ? next : undefined].flatMap((other) =>
      other && !other.isField && !other.node.clickable ? other.labels : [],
    );
    const isPlain =
      names.some(namesPlainValue) ||
      captions.some((caption) => caption.wordCount <= MAX_CAPTION_WORDS && namesPlainValue(caption));
    return [{ node, names, captions, isPlain }];
  });
}

export function takesSecret({ node, names, captions, isPlain }: Field, context: Context): boolean {
  if (names.some((name) => namesSecret(name, context))) return true;
  if (names.some(namesPlainValue)) return false;
  if (captions.some((caption) => !caption.cues.has('codeToCome') && namesSecret(caption, context))) return true;
  if (isPlain) return false;
  const shown = [node.text ?? '', node.hint ?? ''].map((text) => latinDigits(text.trim()));
  return (
    SECRET_ID.test(idTextOf(node).replaceAll(' ', '')) ||
    shown.some(isMask) ||
    (shown.some((text) => CARD_NUMBER.test(text)) && !context.has('plainCode'))
  );
}

/** A row of boxes that take one character each. */
export function hasCodeBoxes(items: ScreenItem[]): boolean {
  let run = 0;
  return items.some(({ node, isField, labels }, index) => {
    const isNamedBox = labels.some(({ text }) => BOX_NAME.test(text)) && (isField || !node.clickable);
    const isBareBox = isField && (node.text?.trim().length ?? 0) <= 1 && (node.hint?.length ?? 0) <= 1;
    const before = items[index - 1]?.node.bounds;
    const isBeside = !before || !node.bounds || Math.abs(before.y - node.bounds.y) <= node.bounds.h / 2;
    run = isNamedBox || isBareBox ? (isBeside ? run + 1 : 1) : 0;
    return run >= MIN_CODE_BOXES;
  });
}

const REVEALS =
  /^(?:show|hide|reveal|दिखाएं|छिपाएं|छुपाएं)$|(?:show|hide|reveal|toggle|view) (?:the )?(?:pass|pwd|m?pin\b)|(?:password|pwd) (?:toggle|visib)|^(?:(?:ic|iv|img|btn|icon) )?eye(?: (?:icon|off|on|open|closed|button|btn|slash))?$|toggle visibility|visibility (?:off|on|toggle)|(?:पासवर्ड|पिन) (?:दिखा|छिपा|छुपा|देख)/i;
/** The eye is inside its field, or this few nodes after it. */
const REVEAL_REACH = 3;

/** Once its eye is pressed, a password field is an ordinary one in all but that button. */
export function hasRevealButton(nodes: ScreenNode[]): boolean {
  const reveals = (node: ScreenNode): boolean =>
    !isField(node) &&
    [node.text, node.contentDesc, idTextOf(node)].some(
      (text) => text && text.split(' ', MAX_CAPTION_WORDS + 2).length <= MAX_CAPTION_WORDS + 1 && REVEALS.test(text),
    );
  return nodes.some(
    (node, index) =>
      isField(node) &&
      !SEARCH.test(`${node.hint} ${node.viewId}`) &&
      nodes.slice(index + 1, index + 1 + REVEAL_REACH).some(reveals),
  );
}
