import type { ScreenNode } from '../screen/types.ts';
import { wordsOf } from '../text/index.ts';
import { type ScreenCue, screenCuesIn } from './words.ts';

/** One text of a screen, read for its cues. */
export interface Label {
  text: string;
  wordCount: number;
  cues: ReadonlySet<ScreenCue>;
}

/** A node that has something to read, or that can be typed in. */
export interface ScreenItem {
  node: ScreenNode;
  /** Its text, description and hint. For a field they leave out what was typed. */
  labels: Label[];
  /** What a field holds. */
  typed?: Label;
  isField: boolean;
  isMessage: boolean;
}

const OTHER_SCRIPT = /[\u0600-\u06ff\u0980-\u0d7f]/;
/** "Password", "OTP" and "PIN" in Bengali, Gurmukhi, Gujarati, Tamil, Telugu, Kannada, Malayalam, Odia and Urdu. */
const SECRET_IN_OTHER_SCRIPT =
  /পাসও|ওটিপি|ਪਾਸਵਰਡ|ਓਟੀਪੀ|પાસવર્ડ|ઓટીપી|கடவுச்சொல்|ஓடிபி|పాస్.?వర్డ్|ఓటీపీ|ಪಾಸ್.?ವರ್ಡ್|ಒಟಿಪಿ|പാസ്.?വേഡ്|ഒടിപി|ପାସୱାର୍ଡ|پاس ?ورڈ|(?:^| )(?:পিন|ਪਿੰਨ|પિન|பின்|పిన్|ಪಿನ್|പിൻ)(?: |$)/;

export function labelOf(text: string): Label {
  const words = wordsOf(text);
  const cues = screenCuesIn(words);
  const isSecret = OTHER_SCRIPT.test(text) && SECRET_IN_OTHER_SCRIPT.test(text);
  return { text, wordCount: words.length, cues: isSecret ? new Set([...cues, 'secret']) : cues };
}

/** `com.app:id/etOtp_1` gives "et Otp 1". */
export const idTextOf = ({ viewId = '' }: ScreenNode): string =>
  viewId
    .slice(viewId.lastIndexOf('/') + 1)
    .replace(/([a-z])([A-Z0-9])|([A-Z])([A-Z][a-z])/g, '$1$3 $2$4')
    .replace(/[_-]/g, ' ');

const LETTER_FOR: Record<string, string> = { '@': 'a', $: 's', 0: 'o' };

/** "P@ssword", "0TP" and "EnterOTP1" as plain words. */
export const respelt = (text: string): string =>
  text
    .replace(/([a-z])(?=[A-Z]{2})|([a-zA-Z])(?=\d$)/g, '$1$2 ')
    .replace(/[@$0](?=[a-z$])/gi, (sign) => LETTER_FOR[sign] ?? sign);

export const isField = (node: ScreenNode): boolean => Boolean(node.editable || node.className?.endsWith('EditText'));

export function itemsOf(nodes: ScreenNode[], messageIds: ReadonlySet<string>): ScreenItem[] {
  const known = new Map<string, Label>();
  const items: ScreenItem[] = [];
  const add = (labels: Label[], text: string | undefined): void => {
    if (!text) return;
    const label = known.get(text) ?? labelOf(text);
    known.set(text, label);
    if (!labels.includes(label)) labels.push(label);
  };
  for (const node of nodes) {
    const field = isField(node);
    if (!field && !node.text && !node.contentDesc && !node.hint) continue;
    const labels: Label[] = [];
    if (!field) add(labels, node.text);
    add(labels, node.contentDesc);
    add(labels, node.hint);
    const typed = field && node.text ? labelOf(node.text) : undefined;
    items.push({ node, labels, typed, isField: field, isMessage: messageIds.has(node.id) });
  }
  return items;
}
