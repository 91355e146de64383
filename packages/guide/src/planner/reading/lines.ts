import { listOf } from '../../knowledge/index.ts';
import { type KnownWord, readLine } from '../../knowledge/lexicon.ts';
import type { Control } from '../../screen/view.ts';
import { wordsOf } from '../../text/index.ts';
import { withoutRemarks } from './labels.ts';

export interface LabelLine {
  control: Control;
  words: KnownWord[];
  /** Less than 1 for a row's small print, and for what cannot be pressed. */
  weight: number;
}

const MAX_TEXTS_PER_CONTROL = 5;
const MAX_LISTED_PARTS = 5;
const SMALL_PRINT_WEIGHT = 0.78;
const LEADING_NAME_WEIGHT = 0.95;
const END_OF_A_NAME = /[,.:] | [•·|-] |\n/;
const ID_LINE_WEIGHT = 0.7;
/** Words of a view id that tell what kind of widget it is. */
const ID_PADDING = listOf(
  'view image img icon button text edit item list menu tab card top bottom search line main home',
);
const MAX_CAPTION_WORDS = 4;
export const PLAIN_TEXT_WEIGHT = 0.6;

/** What names a control that has no name: the words of its view id, and for a field the caption before it. */
function standInsOf(control: Control, before: Control | undefined): LabelLine[] {
  const isField = control.role === 'field';
  if (control.label && !isField) return [];
  const known = readLine(control.idWords).filter(
    ({ concepts, text }) => concepts.length > 0 && !ID_PADDING.includes(text),
  );
  const isCaption = isField && before?.role === 'text' && before.labelWords.length <= MAX_CAPTION_WORDS;
  return [
    ...(known.length > 0 && !control.label ? [{ control, words: known, weight: ID_LINE_WEIGHT }] : []),
    ...(isCaption ? [{ control, words: readLine(before.labelWords), weight: SMALL_PRINT_WEIGHT }] : []),
  ];
}

function textLinesOf(control: Control, weight: number): LabelLine[] {
  const name = withoutRemarks(control.label);
  const lines = [{ control, words: readLine(name === control.label ? control.labelWords : wordsOf(name)), weight }];
  // A row that is read out as one sentence begins with its name: "Liked Songs, Playlist • 2 songs".
  const cut = name.search(END_OF_A_NAME);
  if (cut > 0)
    lines.push({ control, words: readLine(wordsOf(name.slice(0, cut))), weight: weight * LEADING_NAME_WEIGHT });
  // Older phones report an empty field's hint as its text.
  const texts = control.role === 'field' && !control.label ? [control.node.text ?? ''] : control.texts;
  for (const text of texts.slice(0, MAX_TEXTS_PER_CONTROL)) {
    if (text === control.label || control.node.password) continue;
    for (const part of text.split(', ', MAX_LISTED_PARTS)) {
      lines.push({ control, words: readLine(wordsOf(part)), weight: weight * SMALL_PRINT_WEIGHT });
    }
  }
  return lines;
}

/** Every text that a control may be known by. `before` is the control that precedes it. */
export const linesOf = (control: Control, before: Control | undefined, isPressable: boolean): LabelLine[] =>
  isPressable ? [...textLinesOf(control, 1), ...standInsOf(control, before)] : textLinesOf(control, PLAIN_TEXT_WEIGHT);
