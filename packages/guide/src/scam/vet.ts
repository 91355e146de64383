import type { PlanReply } from '@phone-guide/protocol';
import { redact } from '../privacy/redact.ts';
import type { Action } from '../screen/action.ts';
import type { Control, View } from '../screen/view.ts';
import { wordsOf } from '../text/index.ts';
import { ALERT_RISK, checkText, DOUBT_RISK, riskOf } from './check.ts';
import { cuesIn } from './cues.ts';
import type { Cue } from './knowledge/patterns.ts';
import { tokensOf } from './tokens.ts';

export interface ReplyContext {
  view: View;
  /** From `buildRequest`. */
  nodeIds: ReadonlyMap<string, string>;
  /** The learner's own words, add-ons included. */
  goal: string;
}

const MAX_EXPLANATION_CHARACTERS = 400;
/** The model may put a Hindi goal into a search box in Latin letters, but may not compose a message. */
const MAX_SEARCH_WORDS = 5;
const SEARCH_BOX = /search|find|query|खोज|ढूं/i;
const WANTS_TO_CALL = /call|dial|ring|phone (?:kar|laga|mila)|baat|कॉल|फ़?ोन (?:कर|लगा|मिला)|बात/i;
const WAY_TO_REACH = /^<(?:link-|phone|upi|mail|forwarding|digits)/;
const DEMANDS_TO_AVOID: Cue[] = [
  'payFee',
  'payToGet',
  'tellCode',
  'tellDetails',
  'enterSecret',
  'approve',
  'giveBack',
  'remoteApp',
  'shareScreen',
  'installApp',
  'apk',
  'callNumber',
  'openLink',
  'joinChat',
  'pressKey',
  'sendMoney',
];
const REASSURES =
  /\b(?:safe|genuine|legit\w{0,5}|trust\w{0,6}|real|official|authentic|surakshit|asli)\b|not a (?:scam|fraud)|सुरक्षित|असली|भरोसे|सच्चा|ठगी नहीं|धोखा नहीं/i;
const ORDERS =
  /(?:^|[.!?,] |\b(?:please|must|should|now|to|and|then) )(?:pay|install|download|transfer|dial)\b|(?:इंस्टॉल|डाउनलोड|भुगतान|पेमेंट) (?:करें|कीजिए|करो|कर दीजिए)/i;

const hasWayToReach = (text: string): boolean => tokensOf(text).some((token) => WAY_TO_REACH.test(token));

function saidBy(goal: string, text: string): boolean {
  const said = new Set(wordsOf(goal));
  const digits = wordsOf(goal).join('');
  return wordsOf(text).every((word) => said.has(word) || (/^\d{7,}$/.test(word) && digits.includes(word)));
}

function mayType(text: string, field: Control, goal: string): boolean {
  // The model saw a mask where the goal had a number, so a mask is all that it can give back.
  if (/\[(?:number|id|secret|date|address|text|message)\]/.test(text)) return false;
  if (saidBy(goal, text)) return true;
  const isSearch =
    SEARCH_BOX.test([...field.texts, ...field.idWords].join(' ')) && !/url|address/i.test(field.node.viewId ?? '');
  return (
    isSearch && wordsOf(text).length <= MAX_SEARCH_WORDS && !/[\d०-९.@/:]/.test(text) && !cuesIn(text).has('remoteApp')
  );
}

/** A link, a number, an app file or a scam's own text, which the learner did not name. */
function isBait(control: Control, goal: string): boolean {
  return control.texts.some((text) => {
    if (saidBy(goal, text)) return false;
    const cues = cuesIn(text);
    const isBareLink = cues.has('link') && control.texts.length <= 2;
    return (
      isBareLink ||
      cues.has('badLink') ||
      cues.has('remoteApp') ||
      (cues.has('callNumber') && !WANTS_TO_CALL.test(goal)) ||
      cues.has('forwardCalls') ||
      riskOf(cues, []).risk >= ALERT_RISK
    );
  });
}

/**
 * The model's step, or null if it is malformed or unsafe. Text that the learner did not ask for is left out of a
 * typing step. The caller speaks its own description of the step, and asks first where `consequenceOf` says so.
 */
export function vetReply(
  reply: PlanReply,
  { view, nodeIds, goal }: ReplyContext,
): Action | { kind: 'done' | 'stuck' } | null {
  const { action, direction, text } = reply;
  if (reply.done) return { kind: 'done' };
  if (action === 'none') return { kind: 'stuck' };
  if (action === 'back' || action === 'home') return { kind: action };

  const control = view.controlOf.get(nodeIds.get(reply.targetNodeId ?? '') ?? '');
  if (action === 'scroll') {
    return {
      kind: 'scroll',
      direction: direction ?? 'down',
      ...(control?.role === 'list' && { targetId: control.id }),
    };
  }
  if (!control || control.hidden || control.node.disabled || control.role === 'list') return null;
  if (action !== 'type')
    return action === 'tap' && isBait(control, goal) ? null : { kind: action, targetId: control.id };

  if (control.role !== 'field') return null;
  if (!text || mayType(text, control, goal)) return { kind: 'type', targetId: control.id, ...(text && { text }) };
  const isFromScreen =
    redact(text) !== text || /\d{3}/.test(text) || hasWayToReach(text) || cuesIn(text).has('remoteApp');
  return isFromScreen ? null : { kind: 'type', targetId: control.id };
}

/** The model's words about a screen, or null if they pass on a number, a link or a demand, or vouch for anything. */
export function vetExplanation(text: string): string | null {
  const flat = text.replace(/\s+/g, ' ').trim();
  if (flat === '' || flat.length > MAX_EXPLANATION_CHARACTERS) return null;
  const cues = cuesIn(flat);
  const isUnsafe =
    REASSURES.test(flat) ||
    ORDERS.test(flat) ||
    /\[(?:number|id|secret|date|address)\]|(?<![₹\d,])[\d०-९]{4}/.test(redact(flat)) ||
    hasWayToReach(flat) ||
    DEMANDS_TO_AVOID.some((cue) => cues.has(cue)) ||
    checkText(flat).risk >= DOUBT_RISK;
  return isUnsafe ? null : flat;
}
