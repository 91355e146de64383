import type { Control, View } from '../screen/view.ts';
import { lexiconOf, namesOf, normalise, soundKey, wordsOf } from '../text/index.ts';
import { cuesIn } from './cues.ts';
import { LURES } from './knowledge/lures.ts';
import { PAY } from './knowledge/patterns.ts';
import { INBOX_GOALS, NAMES_NO_ROW } from './knowledge/places.ts';
import { THREATS } from './knowledge/threats.ts';

const MIN_NAME_LETTERS = 3;

const find = lexiconOf({ cues: INBOX_GOALS, spell: normalise });

/**
 * Whether a task may be about the suspect rows of an inbox. It is not if it names a person or another row, or has
 * nothing to do with messages. In doubt it is.
 */
export function concernsRows(goal: string, view: View, suspectIds: string[]): boolean {
  const words = wordsOf(goal);
  const asked = namesOf(find(words));
  if (words.length === 0 || asked.has('doubts')) return true;

  const suspects = new Set(suspectIds.flatMap((id) => view.controlOf.get(id) ?? []));
  const theirCues = cuesIn([...suspects].flatMap(({ texts }) => texts).join('. '));
  const goalCues = cuesIn(goal);
  const sharesStory = [...goalCues].some(
    (cue) => cue !== 'kin' && (cue in LURES || cue in THREATS) && theirCues.has(cue),
  );
  const obeys = goalCues.has('paying') && PAY.some((cue) => theirCues.has(cue));
  if (sharesStory || obeys) return true;

  const names = new Set(
    words.filter((word) => word.length >= MIN_NAME_LETTERS && !NAMES_NO_ROW.has(word)).map(soundKey),
  );
  const isNamed = (control: Control): boolean => control.words.some((word) => names.has(soundKey(word)));
  const isNamedByTitle = (control: Control): boolean => control.labelWords.some((word) => names.has(soundKey(word)));
  if ([...suspects].some(isNamedByTitle)) return true;
  if (view.controls.some((control) => !suspects.has(control) && control.texts.length > 1 && isNamed(control)))
    return false;
  return asked.has('messages') || [...suspects].some(isNamed);
}
