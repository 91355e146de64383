import type { Control, View } from '../screen/view.ts';
import { idTextOf } from './labels.ts';
import { messagesOf } from './messages.ts';
import { NOTES_PACKAGE, PUBLIC_PACKAGE } from './packages.ts';

/** Whose words fill a screen: the world's, those of people writing to each other, the learner's own notes, or not known. */
export type Authorship = 'public' | 'letters' | 'notes' | 'unknown';

const SEARCH = /search|find|url|web address|खोज|ढूंढ/i;
const WRITING_BOX =
  /message|chat|reply|comment|write|say some|type (?:here|some|a |your)|ask|मैसेज|संदेश|टिप्पणी|यहा[ँं] लिख|कुछ लिख/i;
const SENDS = /\bsend\b|\bmic|record|voice|attach|emoji|भेज|रिकॉर्ड|आवाज़?|इमोजी/i;
const REPLIES = /^(?:reply|reply all|जवाब दें|उत्तर दें)$/i;
const NOTEBOOK_TITLE =
  /^(?:(?:my|all|मेरे|मेरी) )?(?:notes|notepad|diary|journal|memos?|tasks|to-?dos?|to-?do list|recent searches|search history|नोट|नोट्स|डायरी)$/i;
const WRITES_NOTE =
  /^(?:new|take|create|write)(?: a)?(?: new| text)? (?:note|memo|task)[.…]*$|^नया नोट|^नोट (?:लिखें|बनाएं)/i;
/** A box for writing has no more than this many buttons after it. */
const BOX_REACH = 6;
const BOX_MIN_TOP_SHARE = 0.5;

/** A box at the foot of a page, under what has been said, with a way to send. It may have no name at all. */
function hasWritingBox(controls: Control[], { screen }: View): boolean {
  const fields = controls.filter(({ role }) => role === 'field');
  const box = fields.at(-1);
  if (!box || SEARCH.test(`${box.label} ${idTextOf(box.node)}`)) return false;
  const index = controls.indexOf(box);
  const after = controls.slice(index + 1);
  const isBeside = ({ bounds, label }: Control): boolean =>
    label === '' && (!bounds || !box.bounds || Math.abs(bounds.y - box.bounds.y) < box.bounds.h);
  const isAtFoot =
    box.bounds && screen.size ? box.bounds.y > screen.size.h * BOX_MIN_TOP_SHARE : after.length <= BOX_REACH;
  if (!isAtFoot || fields.length > 2) return false;
  return (
    WRITING_BOX.test(box.label) ||
    after
      .slice(0, BOX_REACH)
      .some((other) => SENDS.test(`${other.label} ${other.idWords.join(' ')}`) || isBeside(other))
  );
}

function decide(view: View): Authorship {
  const controls = view.controls.filter(({ hidden }) => !hidden);
  const { packageName } = view.screen;
  if (messagesOf(view).isConversation) return 'letters';
  if (PUBLIC_PACKAGE.test(packageName)) return 'public';
  if (hasWritingBox(controls, view)) return 'letters';
  if (controls.some(({ role, label }) => role === 'button' && REPLIES.test(label))) return 'letters';
  // A button called "Notes" only leads to them.
  const namesNotebook = ({ label, role, selected }: Control): boolean =>
    WRITES_NOTE.test(label) || ((role === 'text' || selected) && NOTEBOOK_TITLE.test(label));
  const isNotebook = NOTES_PACKAGE.test(packageName) || controls.some(namesNotebook);
  return isNotebook ? 'notes' : 'unknown';
}

const decided = new WeakMap<View, Authorship>();

export function authorshipOf(view: View): Authorship {
  const authorship = decided.get(view) ?? decide(view);
  decided.set(view, authorship);
  return authorship;
}
