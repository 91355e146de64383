import type { Control, View } from '../../screen/view.ts';
import { wordsOf } from '../../text/index.ts';
import { KIND } from './lexicon.ts';
import type { Sense, Task, Terms } from './task.ts';

/** A control that could be the target, with what its words mean for the task. */
export interface Candidate {
  control: Control;
  label: Sense;
  text: Sense;
  id: Sense;
  /** The row that it sits in, or the caption before it. */
  context: Sense;
  /** The words that a field shows: what was typed, or its hint on older Android. They never leave the phone. */
  content: string[];
  kinds: number;
  /** Its place among the controls of its own shape, and how many there are. */
  place: number;
  alike: { count: number };
}

/** The screen as this task sees it. */
export interface RankedScreen {
  candidates: Candidate[];
  /** The terms that some tappable control has, that exactly one has, and that the loose text has. */
  offered: Terms;
  unique: Terms;
  written: Terms;
  /** The terms in the page's title and in its selected tabs. */
  titled: Terms;
  kinds: number;
  fields: number;
  /** The fields that hold nothing from the goal yet. */
  openFields: number;
  texts: number;
  isDialog: boolean;
  list: Control | null;
}

/** On a longer screen, further controls count only if they share a word with the goal, and then up to twice this. */
const MAX_CANDIDATES = 100;
const MAX_KIND_WORDS = 4;
const DIALOG_ID = /id\/(parentPanel|buttonPanel|alertTitle|design_bottom_sheet|select_dialog_listview)$/;

function isDialog({ screen: { nodes, size } }: View): boolean {
  const root = nodes[0]?.bounds;
  if (root && size && root.w * root.h < 0.8 * size.w * size.h) return true;
  return nodes.slice(0, 40).some(({ viewId }) => viewId && DIALOG_ID.test(viewId));
}

const areaOf = ({ bounds }: Control): number => (bounds ? bounds.w * bounds.h : 0);

export function sceneOf(view: View, task: Task, isBacked: (control: Control) => boolean): RankedScreen {
  const nothing = task.senseOf([]);
  const scene: RankedScreen = {
    candidates: [],
    offered: 0,
    unique: 0,
    written: 0,
    titled: 0,
    kinds: 0,
    fields: 0,
    openFields: 0,
    texts: 0,
    isDialog: isDialog(view),
    list: null,
  };
  const shapes = new Map<string, { count: number }>();
  let caption = nothing;
  for (const control of view.controls) {
    const { role, node, row, words, labelWords } = control;
    if (control.hidden || node.disabled || scene.candidates.length >= 2 * MAX_CANDIDATES) continue;
    if (role === 'list') {
      if (!scene.list || areaOf(control) >= areaOf(scene.list)) scene.list = control;
      continue;
    }
    const label = task.senseOf(labelWords);
    const content = role === 'field' && !node.password ? wordsOf(node.text ?? '') : [];
    const text =
      content.length > 0
        ? task.senseOf([...words, ...content])
        : words.length === labelWords.length
          ? label
          : task.senseOf(words);
    const context = row ? task.senseOf(row.words) : caption;
    caption = role === 'text' ? text : nothing;
    if (control.selected || (role === 'text' && scene.texts === 0)) scene.titled |= text.same;
    if (role === 'text') {
      scene.texts++;
      scene.written |= text.same;
    } else {
      scene.unique = (scene.unique & ~text.same) | (text.same & ~scene.offered);
      scene.offered |= text.same;
    }
    if (!text.same && !isBacked(control) && (role === 'text' || scene.candidates.length >= MAX_CANDIDATES)) continue;
    const id = task.senseOf(control.idWords);
    const shape = `${node.parentId && (node.viewId ?? node.parentId)} ${node.className}`;
    const alike = shapes.get(shape) ?? { count: 0 };
    shapes.set(shape, alike);
    const namedKinds =
      labelWords.length + content.length <= MAX_KIND_WORDS ? label.kinds | (role === 'field' ? text.kinds : 0) : 0;
    const kinds =
      namedKinds ||
      (control.nodes.length <= MAX_KIND_WORDS && !node.text ? id.kinds : id.kinds & (KIND.confirm | KIND.search));
    scene.candidates.push({ control, label, text, id, context, content, kinds, place: alike.count++, alike });
    if (role !== 'text') scene.kinds |= kinds;
    if (role === 'field') scene.fields++;
    if (role === 'field' && !(text.same & task.valueTerms)) scene.openFields++;
  }
  return scene;
}
