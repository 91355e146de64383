import { MAX_SNAPSHOT_NODES, MAX_SNAPSHOT_TEXT_BYTES, type PlanNode } from '@phone-guide/protocol';
import { centreOf } from '../screen/geometry.ts';
import type { ScreenNode, Size } from '../screen/types.ts';
import type { Control, View } from '../screen/view.ts';
import { latinDigits, wordsOf } from '../text/index.ts';
import { grammarWords } from './interface-words.ts';
import { idTextOf, isField } from './labels.ts';
import { redact } from './redact.ts';
import { type Line, linedControlsOf, type Writing } from './running-text.ts';
import { isInterfaceWord, wordingOf } from './wording.ts';

const MAX_TEXT_CHARACTERS = 80;
const MAX_LABEL_CHARACTERS = 120;
/** The model needs the whole of a text to judge whether it is a scam. */
const MAX_SUSPECT_CHARACTERS = 300;
/** Text that cannot be tapped and shares no word with the goal is only background, and is paid for on every step. */
const MAX_BACKGROUND_BYTES = 900;
const MIN_GOAL_WORD_LETTERS = 3;
const FILLER = /^(?:the|and|for|with|from|this|that|number|address|date|में)$/;
const NUMBER_GROUP = /^(?!(?:19|20)\d\d$)\d{4,5}$/;
const ID_NOISE = /\b(?:btn|button|iv|tv|img|image|view|layout|container|icon|item|row|root|ll|rl|fl)\b/gi;

export interface Disclosure {
  goalWords: ReadonlySet<string>;
  /** The nodes that look like a scam. They go whole, redacted. */
  suspects: ReadonlySet<string>;
  mayReadMessages: boolean;
}

/** Cuts between characters, never inside a surrogate pair. */
export const clip = (text: string, length: number): string =>
  text.length <= length ? text : `${text.slice(0, length - 1).replace(/[\ud800-\udbff]$/, '')}…`;

const encoder = new TextEncoder();

/** The redacted texts of each node, by its id. */
function redactedWritings(nodes: ScreenNode[]): (node: ScreenNode) => Writing[] {
  const typedIn = new Map<string, string>();
  const written: ScreenNode[] = [];
  for (const node of nodes) {
    const typed = isField(node) ? node.text !== node.hint && node.text?.trim() : typedIn.get(node.parentId ?? '');
    if (typed) typedIn.set(node.id, typed);
    if (node.text && !isField(node)) written.push(node);
  }
  const order = new Map(written.map((node, index) => [node.id, index]));
  const isGroup = (node: ScreenNode | undefined): boolean => NUMBER_GROUP.test(latinDigits(node?.text?.trim() ?? ''));

  return (node) => {
    const index = order.get(node.id) ?? Number.NaN;
    // A card or Aadhaar number is often drawn as one node for each group of digits.
    if (isGroup(node) && (isGroup(written[index - 1]) || isGroup(written[index + 1])))
      return [{ node, text: '[number]', isDescription: false }];
    const typed = typedIn.get(node.id);
    return (isField(node) ? [node.hint, node.contentDesc] : [node.text, node.contentDesc]).flatMap((raw, at) => {
      const text = raw?.trim();
      // Apps repeat what was typed in the field's description, or in a node inside it.
      if (!text || (typed && text.includes(typed) && (raw !== node.hint || text.length === typed.length))) return [];
      const caption = written[index - 1]?.text?.slice(-MAX_TEXT_CHARACTERS);
      return [{ node, text: redact(text, caption), isDescription: at === 1 }];
    });
  };
}

/** A bare icon is known by its view id, or else by where it is. */
function nameOfIcon({ nodes, bounds }: Control, size: Size | null): string {
  const id = nodes.map((node) => idTextOf(node).replace(ID_NOISE, '').trim()).find(Boolean);
  if (id) return `#${clip(redact(id.replace(/ +/g, ' ').toLowerCase()), MAX_TEXT_CHARACTERS)}`;
  if (!bounds || !size) return '';
  const { x, y } = centreOf(bounds);
  const third = (at: number, length: number): number => Math.max(0, Math.min(2, Math.floor((3 * at) / length)));
  return `#${['top', 'middle', 'bottom'][third(y, size.h)]} ${['left', 'centre', 'right'][third(x, size.w)]}`;
}

function stateOf({ role, checked, node }: Control): PlanNode['state'] {
  if (node.disabled) return 'disabled';
  if (role === 'field') return node.text && node.text !== node.hint ? 'filled' : 'empty';
  if (role === 'toggle') return checked ? 'on' : 'off';
  return node.selected || checked ? 'selected' : undefined;
}

function joined(texts: string[], isWhole: boolean): string {
  let label = '';
  const limit = isWhole ? MAX_SUSPECT_CHARACTERS : MAX_LABEL_CHARACTERS;
  for (const text of texts) {
    if (label.length >= limit) break;
    if (text.includes(label)) label = clip(text, isWhole ? limit : MAX_TEXT_CHARACTERS);
    else if (!label.includes(text)) label += ` | ${clip(text, isWhole ? limit : MAX_TEXT_CHARACTERS)}`;
  }
  return clip(label, limit);
}

/**
 * A withheld line goes as its kind, with those of its words that the goal has already said: "[message: pension]". What
 * may be the name of a control also keeps the words that apps use of themselves: "[name: status]".
 */
function standInFor({ text, withheldAs }: Line, goalWords: ReadonlySet<string>): string {
  const words = new Set(wordsOf(text));
  const isTelling = (word: string): boolean =>
    word.length >= MIN_GOAL_WORD_LETTERS && !/\d/.test(word) && !grammarWords().has(word) && !FILLER.test(word);
  const ownWords = withheldAs === 'name' ? [...words].filter(isInterfaceWord) : [];
  const said = [...new Set([...goalWords, ...ownWords])].filter((word) => words.has(word) && isTelling(word));
  return said.length > 0 ? `[${withheldAs}: ${said.join(' ')}]` : `[${withheldAs}]`;
}

function textsOf(lines: Line[], { goalWords, suspects, mayReadMessages }: Disclosure): string[] {
  const texts: string[] = [];
  const hasWrittenName = lines.some((line) => !line.isDescription && !line.withheldAs && !wordingOf(line.text).isValue);
  lines.forEach((line, index) => {
    const isAllowed = mayReadMessages && line.withheldAs !== 'address' && line.withheldAs !== 'number';
    const goes = !line.withheldAs || isAllowed || suspects.has(line.node.id);
    const text = goes ? line.text : standInFor(line, goalWords);
    // A picture's description adds nothing to a control that has a name.
    if (!goes && line.isDescription && hasWrittenName) return;
    const before = lines[index - 1];
    const continues = before?.node === line.node && before.isDescription === line.isDescription;
    if (!continues || texts.length === 0) texts.push(text);
    else if (!texts.at(-1)?.endsWith(text)) texts.push(`${texts.pop()}, ${text}`);
  });
  return texts;
}

const PRIORITIES = ['wanted', 'tappable', 'background'] as const;

interface SnapshotEntry {
  control: Control;
  label: string;
  priority: (typeof PRIORITIES)[number];
}

function withinCaps(entries: SnapshotEntry[]): SnapshotEntry[] {
  const kept = new Set<SnapshotEntry>();
  let bytesLeft = MAX_SNAPSHOT_TEXT_BYTES;
  for (const priority of PRIORITIES) {
    if (priority === 'background') bytesLeft = Math.min(bytesLeft, MAX_BACKGROUND_BYTES);
    const ofPriority = entries.filter((entry) => entry.priority === priority);
    // Bars and their buttons come first or last in a tree, so a long list gives way in its middle.
    for (let turn = 0; turn < ofPriority.length && kept.size < MAX_SNAPSHOT_NODES; turn++) {
      const entry = ofPriority.at(turn % 2 === 0 ? turn / 2 : -(turn + 1) / 2) as SnapshotEntry;
      const bytes = encoder.encode(entry.label).length;
      if (bytes > bytesLeft) continue;
      bytesLeft -= bytes;
      kept.add(entry);
    }
  }
  return entries.filter((entry) => kept.has(entry));
}

/** The goal's words that single something out here. A word that is on every row does not. */
function tellingWords(entries: SnapshotEntry[], goalWords: ReadonlySet<string>): Map<SnapshotEntry, string[]> {
  const counts = new Map<string, number>();
  const shared = entries.map((entry): [SnapshotEntry, string[]] => {
    const words = [...new Set(wordsOf(entry.label))].filter(
      (word) => word.length >= MIN_GOAL_WORD_LETTERS && goalWords.has(word),
    );
    for (const word of words) counts.set(word, (counts.get(word) ?? 0) + 1);
    return [entry, words];
  });
  const isTelling = (word: string): boolean => (counts.get(word) ?? 0) <= MAX_SNAPSHOT_NODES / 10;
  return new Map(shared.map(([entry, words]) => [entry, words.filter(isTelling)]));
}

/** The visible controls of an open screen, redacted and within the caps, in reading order. */
export function snapshotOf(view: View, disclosure: Disclosure): { nodes: PlanNode[]; nodeIds: Map<string, string> } {
  const entries: SnapshotEntry[] = [];
  for (const { control, lines } of linedControlsOf(view, redactedWritings(view.screen.nodes))) {
    const isText = control.role === 'text';
    const isSuspect = control.nodes.some(({ id }) => disclosure.suspects.has(id));
    const label = joined(textsOf(lines, disclosure), isSuspect || disclosure.mayReadMessages);
    if (isText && (label === '' || label === entries.at(-1)?.label)) continue;
    entries.push({
      control,
      label: label || (control.role === 'list' ? '' : nameOfIcon(control, view.screen.size)),
      priority: isSuspect || control.role === 'field' ? 'wanted' : isText ? 'background' : 'tappable',
    });
  }
  for (const [entry, words] of tellingWords(entries, disclosure.goalWords)) {
    if (words.length > 0) entry.priority = 'wanted';
  }

  const nodeIds = new Map<string, string>();
  const nodes = withinCaps(entries).map(({ control, label }, index): PlanNode => {
    const id = String(index + 1);
    const state = stateOf(control);
    nodeIds.set(id, control.id);
    return { id, role: control.role, label, ...(state && { state }) };
  });
  return { nodes, nodeIds };
}
