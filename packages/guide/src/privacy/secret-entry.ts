import type { ScreenNode } from '../screen/types.ts';
import type { View } from '../screen/view.ts';
import { type Field, fieldsOf, hasCodeBoxes, hasRevealButton, takesSecret } from './fields.ts';
import { hasBlankPad, hasPinPad } from './keypad.ts';
import type { Label, ScreenItem } from './labels.ts';
import { asksForSecret, type Context, isMask, namesCode, namesSecret, saysCodeWasSent } from './secret-labels.ts';
import type { ScreenCue } from './words.ts';

const MAX_HEADING_WORDS = 10;
/** A page that only asks for a secret has little else on it. */
const MAX_PROMPT_PAGE_ITEMS = 30;

const SECRET_WIDGET =
  /lock_?pattern|pattern_?(?:lock|view)|pin_?(?:pad|entry|dots?)|(?:otp|pin|passcode)_?(?:view|box|input|field)/i;
const PATTERN_CELL = /^(?:cell|dot|सेल|बिंदु) [9९]/i;
const COMMAND =
  /^(?:please )?(?:re-?)?(?:enter|type|key in|draw|confirm your)|डालें|डालिए|दर्ज|बनाएं|बनाइए|d[a]{1,2}l(?:e|iye)/i;
/** An x only holds a digit's place. */
const LETTER = /[a-wyz\u0904-\u0939]/i;
const COUNTDOWN = /(?:\bin|after|wait|left|remaining|शेष|समय):? {0,2}0?0:[0-5]\d|0?0:[0-5]\d (?:left|remaining|में|बाद)/i;
/** Every office has its own short name for a one-time code, so only the names of public ids are let through. */
const ASKS_ACRONYM =
  /^[Ee]nter (?:the |your )?(?!PIN|PNR|PAN|IFSC|URL|GST|UPI|VPA|DOB|ZIP|AWB|UAN|VIN|EPIC|SMS)[A-Z]{3,4}$/;
const NOT_A_PROMPT = /summary|subtitle/;
const NUMBERED_STEP = /^[\d०-९]{1,2}[.)]/;

/** A view that draws a PIN or a pattern itself. A menu row that leads to one has a label, or holds one. */
function hasSecretWidget(nodes: ScreenNode[]): boolean {
  return nodes.some(
    ({ id, viewId, className, text }, index) =>
      (className !== undefined && !className.startsWith('android') && SECRET_WIDGET.test(className)) ||
      (viewId !== undefined &&
        !text &&
        SECRET_WIDGET.test(viewId) &&
        !/code/i.test(viewId) &&
        nodes[index + 1]?.parentId !== id),
  );
}

const isNameless = ({ node, isPlain }: Field): boolean =>
  !isPlain && !LETTER.test(`${node.hint ?? ''}${node.contentDesc ?? ''}${node.text ?? ''}`);
const isCalled = ({ names, captions }: Field, cue: ScreenCue): boolean =>
  [...names, ...captions].some(({ cues }) => cues.has(cue));
const countsDigits = ({ cues }: Label): boolean =>
  cues.has('fewDigits') && !(['plainField', 'plainCode', 'postalPin'] as const).some((cue) => cues.has(cue));

/** On a small page, signs that are too weak elsewhere are enough: a wrong pause costs less than a leak. */
function isHintedAt(fields: Field[], labels: Label[], context: Context): boolean {
  const unnamed = fields.filter(({ isPlain }) => !isPlain);
  const asks = (cue: ScreenCue): boolean => unnamed.some((field) => isCalled(field, cue));
  const provesWho = context.has('provesWho');
  return (
    asks('mayBeSecret') ||
    labels.some(({ text }) => ASKS_ACRONYM.test(text)) ||
    (asks('answer') && (provesWho || context.has('lock'))) ||
    (asks('expiry') && context.has('byCard')) ||
    (labels.some(countsDigits) && !context.has('address')) ||
    (fields.every(isNameless) &&
      (provesWho || (context.has('lock') && fields.length === 1) || labels.some(({ text }) => COUNTDOWN.test(text)))) ||
    (unnamed.length === fields.length && context.has('verifyingNumber') && !context.has('codeToCome')) ||
    // The second box of a sign-in form.
    (fields.length === 2 &&
      unnamed.at(-1) === fields[1] &&
      provesWho &&
      context.has('secret') &&
      !context.has('codeToCome'))
  );
}

/** Whether the page's words make a secret of a field that does not say what it takes. */
function isAskedIn(fields: Field[], items: ScreenItem[], context: Context): boolean {
  const unnamed = fields.filter(({ isPlain }) => !isPlain);
  if (unnamed.length === 0) return false;
  const labels = items.flatMap((item) => item.labels);
  if (labels.some((label) => asksForSecret(label, context) || saysCodeWasSent(label))) return true;
  const isSmall = items.length <= MAX_PROMPT_PAGE_ITEMS;
  if (isSmall && isHintedAt(fields, labels, context)) return true;
  const takesCode = unnamed.some(({ names, captions }) => [...names, ...captions].some(namesCode));
  if (takesCode && (context.has('verifying') || (isSmall && !context.has('offer') && !context.has('plainCode'))))
    return true;
  const isHeading = (label: Label): boolean =>
    label.wordCount <= MAX_HEADING_WORDS && !label.cues.has('codeToCome') && namesSecret(label, context);
  return items.some(({ node, labels, isMessage }) => !node.clickable && !isMessage && labels.some(isHeading));
}

/** Apps that draw their own boxes show no field at all, only "Enter UPI PIN" or "Resend OTP". */
function isBarePrompt(items: ScreenItem[], context: Context): boolean {
  const labels = items.flatMap((item) => item.labels);
  const isAsked = labels.some((label) => asksForSecret(label, context) || label.cues.has('asksPattern'));
  if (isAsked && labels.some(({ text }) => isMask(text) || PATTERN_CELL.test(text))) return true;
  if (items.length > MAX_PROMPT_PAGE_ITEMS || context.has('article')) return false;
  if (context.has('resend') && (isAsked || context.has('codeSent') || context.has('secret'))) return true;
  return items.some(
    ({ node, labels, isField }) =>
      !isField &&
      !node.clickable &&
      !NOT_A_PROMPT.test(node.viewId ?? '') &&
      labels.some(
        (label) =>
          (asksForSecret(label, context) || (label.cues.has('asksPattern') && label.wordCount <= MAX_HEADING_WORDS)) &&
          COMMAND.test(label.text) &&
          !NUMBERED_STEP.test(label.text),
      ),
  );
}

/** Boxes under "Enter PIN to check delivery" take a postal code. */
const asksPostalCode = (context: Context): boolean =>
  context.has('pin') &&
  context.has('address') &&
  !(['secret', 'codeSent', 'resend', 'forgotPin'] as const).some((cue) => context.has(cue));

/** Whether the screen is waiting for a password, PIN, one-time code or card. */
export function isSecretEntry(view: View, items: ScreenItem[], context: Context): boolean {
  const { nodes, packageName } = view.screen;
  const fields = fieldsOf(items);
  const ownItems = items.filter(({ isMessage }) => !isMessage);
  return (
    fields.some((field) => takesSecret(field, context)) ||
    isAskedIn(fields, items, context) ||
    hasRevealButton(nodes) ||
    hasBlankPad(view, context) ||
    (!asksPostalCode(context) && (hasCodeBoxes(items) || hasSecretWidget(nodes))) ||
    hasPinPad(
      items.flatMap(({ labels }) => labels),
      context,
      packageName,
    ) ||
    isBarePrompt(ownItems, context)
  );
}
