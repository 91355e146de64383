import { wordsOf } from '../text/index.ts';
import { seenPartFinder } from './covers.ts';
import { type Group, groupsOf, type Role } from './groups.ts';
import { isInitialsOf, nameIn } from './names.ts';
import { type Branch, treeOf } from './tree.ts';
import type { Rect, Screen, ScreenNode } from './types.ts';

/** Something that a person sees as one thing: a button, a field, a row with its texts, or loose text. */
export interface Control {
  /** The id of the node to point at. */
  id: string;
  node: ScreenNode;
  role: Role;
  /** Its main visible name, or '' for a bare icon. A field's label is its hint, never what was typed. */
  label: string;
  /** Every text and description in it, in reading order, without what was typed. */
  texts: string[];
  /** The normalised words of `label`. */
  labelWords: string[];
  /** The normalised words of `texts`. */
  words: string[];
  /** The words of its view ids: `btn_sendMessage` gives btn, send, message. */
  idWords: string[];
  /** The nodes merged into it, itself first. */
  nodes: ScreenNode[];
  checked: boolean;
  /** It is the open tab or the chosen item. */
  selected: boolean;
  /** It is inside a list or page that may scroll. */
  inList: boolean;
  /** The row that it sits in, for a button or switch inside a row. */
  row: Control | null;
  /** The part of it that can be seen, or all of it when it is hidden. */
  bounds: Rect | null;
  /** A sheet, a dialog, another page, a bar or the keyboard hides it, or too little of it is on the screen. */
  hidden: boolean;
}

/** A screen, read once for every later stage. */
export interface View {
  screen: Screen;
  controls: Control[];
  /** The control that holds a node, by that node's id. */
  controlOf: Map<string, Control>;
}

/** A text is dropped when one of this many before it says the same. */
const REPEAT_REACH = 16;
const SWITCH_STATE = /^(on|off)$/i;
const CAMEL_HUMP = /([a-z])([A-Z])/g;

function append(words: string[], more: string[]): void {
  for (const word of more) words.push(word);
}

/** Reads a group's texts into its control. The label is its own name, or else its first written line. */
function readTexts(control: Control, { head, members, role }: Group): void {
  const typed = role === 'field' ? head.node.text?.trim() : undefined;
  let labelRank = 0;
  const read = (raw: string | undefined, rank: number): void => {
    const text = raw?.trim();
    if (!text || (text === typed && rank < 3) || control.texts.includes(text, -REPEAT_REACH)) return;
    const words = wordsOf(text);
    control.texts.push(text);
    append(control.words, words);
    if (isInitialsOf(control.label, text)) labelRank = 0;
    if (rank + 3 <= labelRank) return;
    const name = nameIn(text);
    const textRank = name === null ? rank : rank + 3;
    if (textRank <= labelRank) return;
    labelRank = textRank;
    control.label = name ?? text;
    control.labelWords = control.label === text ? words : wordsOf(control.label);
  };
  for (const member of members) {
    const { text, hint, contentDesc, editable, password } = member.node;
    const isState = member.widget === 'toggle' && SWITCH_STATE.test(text ?? '');
    if (editable || password) read(hint, 3);
    else if (text && !isState) read(text, member === head ? 3 : 2);
    if (contentDesc) read(contentDesc, member === head && !editable ? 2 : 1);
  }
}

/** A bare switch or tick box goes by the name of its row, or of the text beside it. */
function borrowName(control: Control, { parent }: Branch, { controlOf }: View): void {
  const beside = parent && parent.textCount <= 3 && parent.children.length <= 4 ? parent.children : [];
  const named = [control.row, ...beside.map(({ node }) => controlOf.get(node.id))].find((other) => other?.label);
  if (!named) return;
  control.label = named.label;
  control.labelWords = named.labelWords;
  control.texts = [named.label, ...control.texts];
  control.words = [...named.labelWords, ...control.words];
}

export function viewOf(screen: Screen): View {
  const tree = treeOf(screen.nodes);
  const seenPartOf = seenPartFinder(screen, tree);
  const groups = groupsOf(tree, screen.size);
  const view: View = { screen, controls: [], controlOf: new Map() };
  const idWords = new Map<string, string[]>();
  for (const group of groups) {
    const { head, members, role, row } = group;
    const { bounds } = head.node;
    const seen = bounds && seenPartOf(head, bounds);
    const control: Control = {
      id: head.node.id,
      node: head.node,
      role,
      label: '',
      texts: [],
      labelWords: [],
      words: [],
      idWords: [],
      nodes: [head.node],
      checked: false,
      selected: false,
      inList: head.list !== null,
      row: row && (view.controlOf.get(row.head.node.id) ?? null),
      bounds: seen ?? bounds,
      hidden: bounds !== null && seen === null,
    };
    for (const { node } of members) {
      view.controlOf.set(node.id, control);
      if (node !== head.node) control.nodes.push(node);
      if (node.checked) control.checked = true;
      if (node.selected) control.selected = true;
      const { viewId } = node;
      if (!viewId) continue;
      const words = idWords.get(viewId) ?? wordsOf(viewId.slice(viewId.indexOf('/') + 1).replace(CAMEL_HUMP, '$1 $2'));
      idWords.set(viewId, words);
      append(control.idWords, words);
    }
    readTexts(control, group);
    view.controls.push(control);
  }
  view.controls.forEach((control, index) => {
    if (control.role === 'toggle' && !control.label) borrowName(control, (groups[index] as Group).head, view);
  });
  return view;
}
