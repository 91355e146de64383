import type { Screen, ScreenNode } from '../screen/types.ts';
import type { View } from '../screen/view.ts';
import { isField } from './labels.ts';
import { MESSAGING_PACKAGE } from './packages.ts';

/** The words that people wrote to each other, as opposed to the app's own. */
export interface Messages {
  /** One conversation or e-mail, whose texts belong together. The rows of an inbox do not. */
  isConversation: boolean;
  /** A list of conversations: several rows, each a name with a preview. */
  isInbox: boolean;
  /** In reading order. `sender` is set where one text holds a whole inbox row. */
  bodies: { nodeId: string; text: string; sender?: string }[];
  nodeIds: ReadonlySet<string>;
}

const MESSAGE_BOX = /message|\bmsg|chat|reply|compose|\bsms\b|^aa |मैसेज|संदेश|जवाब/i;
const SEND = /^(?:send|send message|भेजें|भेजो)$/i;
/** How a bubble that draws its own text describes itself. */
const QUOTED = /\b(?:said|says|wrote|replied)\b|ने (?:कहा|लिखा)/;
const OTHER_BOX = /search|code|otp|pin|खोज|कोड/i;
const BODY_ID =
  /(?:message|msg|sms|mail|chat|thread)[a-z_]{0,12}(?:text|body|content|tv|preview)|bubble|snippet|subject|caption|last_?m|body_short|quoted_text/i;
const NAME_ID =
  /name|(?<!sub_?)title|sender|from|address|toolbar|date|time|status|button|btn|tab|nav_|menu|count|badge|label/i;
const NOT_TEXT_CLASS = /Button|Image|Switch|CheckBox/;
const DIALOG_TEXT_ID = 'android:id/message';
const CLOCK = /[0-9०-९]:[0-5०-५][0-9०-९]/;
const DAY =
  /^(?:now|today|yesterday|(?:mon|tue|wed|thu|fri|sat|sun)(?:[a-z]{0,3}day)?|आज|कल|अभी|(?:सोम|मंगल|बुध|गुरु|शुक्र|शनि|रवि)(?:वार)?|\d{1,2} ?(?:min|m|h|hr|d|मिनट)s?(?: ago)?|\d{1,2}[./]\d{1,2}(?:[./]\d{2,4})?|\d{1,2} (?:jan|feb|mar|apr|may|jun|jul|aug|sep|oct|nov|dec|जन|फ़?र|मार|अप्र|मई|जून|जुल|अग|सित|अक्|नव|दिस)\S{0,7}(?: \d{4})?|(?:jan|feb|mar|apr|may|jun|jul|aug|sep|oct|nov|dec)[a-z]{0,6} \d{1,2}(?:, \d{4})?)$/i;
const STAMP = /^[\d०-९ ,./]{0,12}[0-9०-९]:[0-5०-५][0-9०-९](?:\s?[ap]m)?$/i;
const MAX_STAMP_CHARACTERS = 20;
/** Longer than a name or a menu entry. */
const SENTENCE_WORDS = 6;
/** Up to four words. More would be the message itself. */
const SENDER = /^[^\s,.:]{1,20}(?: [^\s,.:]{1,20}){0,3}(?=[,.:\n])/;

const textOf = ({ text, contentDesc }: ScreenNode): string => text?.trim() || contentDesc?.trim() || '';
const shortIdOf = ({ viewId = '' }: ScreenNode): string => viewId.slice(viewId.lastIndexOf('/') + 1);
const hasWords = (text: string, count: number): boolean => text.split(/\s+/, count).length >= count;
const isStamp = (text: string): boolean => text.length <= MAX_STAMP_CHARACTERS && (STAMP.test(text) || DAY.test(text));

function isMessageBox(node: ScreenNode): boolean {
  if (!isField(node)) return false;
  const name = `${node.hint ?? node.text?.slice(0, 30) ?? ''} ${node.contentDesc ?? ''} ${shortIdOf(node)}`;
  return (MESSAGE_BOX.test(name) || shortIdOf(node) === 'entry') && !OTHER_BOX.test(name);
}

/** A box whose name says nothing is still for messages if it has a Send button, and times stand above it. */
function looksLikeChat(nodes: ScreenNode[]): boolean {
  const box = nodes.map(isField).lastIndexOf(true);
  return (
    box >= 0 &&
    nodes.slice(box + 1).some((node) => SEND.test(textOf(node))) &&
    nodes.slice(0, box).some((node) => isStamp(textOf(node)))
  );
}

interface Place {
  inList: boolean;
  inWebView: boolean;
  /** The id of the list's row, or of the nearest thing that can be tapped. */
  row: string | null;
}

function placesOf(nodes: ScreenNode[]): Map<string, Place> {
  const places = new Map<string, Place>();
  for (const node of nodes) {
    const outer = node.parentId === null ? undefined : places.get(node.parentId);
    const isList = Boolean(node.scrollable) || /RecyclerView|ListView/.test(node.className ?? '');
    places.set(node.id, {
      inList: isList || Boolean(outer?.inList),
      inWebView: Boolean(outer?.inWebView || node.className?.endsWith('WebView')),
      row: isList ? null : (outer?.row ?? (node.clickable || node.longClickable ? node.id : null)),
    });
  }
  return places;
}

function find({ nodes, packageName }: Screen): Messages {
  const hasMessageBox = nodes.some(isMessageBox) || looksLikeChat(nodes);
  if (!hasMessageBox && !MESSAGING_PACKAGE.test(packageName)) {
    const bodies = nodes
      .filter((node) => node.text && node.viewId && !isField(node) && /message_(?:text|body)|bubble/.test(node.viewId))
      .map((node) => ({ nodeId: node.id, text: textOf(node) }));
    return {
      isConversation: bodies.length > 0,
      isInbox: false,
      bodies,
      nodeIds: new Set(bodies.map(({ nodeId }) => nodeId)),
    };
  }

  const places = placesOf(nodes);
  const written = nodes.filter((node) => !isField(node) && textOf(node) !== '' && node.viewId !== DIALOG_TEXT_ID);
  const isMail = written.some((node) => /^(?:reply|reply all|जवाब दें)$/i.test(textOf(node)));
  const isConversation = hasMessageBox || isMail || written.some((node) => /message_text|bubble/.test(shortIdOf(node)));
  const hasStamps = written.some((node) => isStamp(textOf(node)));
  const namedRows = new Set<string>();
  const bodies: Messages['bodies'] = [];

  for (const node of written) {
    const text = textOf(node);
    const id = shortIdOf(node);
    const { inList, inWebView, row } = places.get(node.id) as Place;
    if (isStamp(text)) continue;
    const isWriting = Boolean(node.text) && !NOT_TEXT_CLASS.test(node.className ?? '');
    const isSentence = hasWords(text, SENTENCE_WORDS);
    if (isWriting && BODY_ID.test(id)) {
      bodies.push({ nodeId: node.id, text });
    } else if (isConversation) {
      const isLoose = !node.clickable && row === null && hasWords(text, 3);
      const isBubble = isWriting
        ? inList || inWebView || isLoose
        : (inList || QUOTED.test(text)) && !NOT_TEXT_CLASS.test(node.className ?? '') && hasWords(text, 3);
      if ((isBubble && !NAME_ID.test(id)) || (isSentence && (isWriting || inList)))
        bodies.push({ nodeId: node.id, text });
    } else if (row !== null && !namedRows.has(row)) {
      if (isSentence && (hasStamps || CLOCK.test(text) || /[,.:\n]/.test(text))) {
        bodies.push({ nodeId: node.id, text, sender: SENDER.exec(text)?.[0] });
      }
      if (isWriting && text.length > 1) namedRows.add(row);
    } else if (isWriting && (isSentence || (row !== null && hasStamps && !NAME_ID.test(id)))) {
      bodies.push({ nodeId: node.id, text });
    }
  }
  const isUnderName = (body: Messages['bodies'][number]): boolean =>
    !('sender' in body) && namedRows.has(places.get(body.nodeId)?.row ?? '');
  const isInbox = !isConversation && namedRows.size > 1 && bodies.every(isUnderName);
  return { isConversation, isInbox, bodies, nodeIds: new Set(bodies.map(({ nodeId }) => nodeId)) };
}

const found = new WeakMap<View, Messages>();

export function messagesOf(view: View): Messages {
  const messages = found.get(view) ?? find(view.screen);
  found.set(view, messages);
  return messages;
}
