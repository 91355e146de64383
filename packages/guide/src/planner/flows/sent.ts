import { readLine } from '../../knowledge/lexicon.ts';
import type { Control } from '../../screen/view.ts';
import { textFit } from '../reading/labels.ts';
import { GOOD_FIT, isPressable, type Scene } from '../reading/scene.ts';
import { cannot, type Move, press, scroll } from './moves.ts';

/** What people send, each with the concepts by which a goal or a chat names it. */
const KINDS = [['video'], ['photo'], ['file', 'prescription', 'ticket', 'report', 'pdf']];

const names = ({ words }: Control, concepts: string[]): boolean =>
  readLine(words).some(({ meanings }) => concepts.some((concept) => meanings.has(concept)));

/** In a chat, the way to the latest photo, video or file, if the goal names one of those. Older ones lie above. */
export function attachmentSought(scene: Scene): Move | undefined {
  const kind = KINDS.find((concepts) =>
    scene.wording.words.some(({ meanings }) => concepts.some((concept) => meanings.has(concept))),
  );
  if (!kind) return undefined;
  const found = scene.controls.filter(
    (control) =>
      control.inList &&
      isPressable(control) &&
      !control.node.longClickable &&
      names(control, kind) &&
      textFit('forward', control.label) < GOOD_FIT,
  );
  const latest = found.at(-1);
  return latest
    ? press(latest)
    : (scroll(scene, 'up') ?? cannot({ hi: 'इस चैट में वह नहीं मिला।', en: 'I did not find it in this chat.' }));
}
