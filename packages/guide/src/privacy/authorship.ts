import type { Control, View } from '../screen/view.ts';
import { idTextOf } from './labels.ts';
import { messagesOf } from './messages.ts';
import { NOTES_PACKAGE, PUBLIC_PACKAGE } from './packages.ts';

/** Whose words fill a screen: the world's, those of people writing to each other, the learner's own notes and lists, or not known. */
export type Authorship = 'public' | 'letters' | 'notes' | 'unknown';

const SEARCH = /search|find|url|web address|खोज|ढूंढ/i;
const WRITING_BOX =
  /message|chat|reply|comment|write|say some|type (?:here|some|a |your)|ask|मैसेज|संदेश|टिप्पणी|यहा[ँं] लिख|कुछ लिख/i;
const SENDS = /\bsend\b|\bmic|record|voice|attach|emoji|भेज|रिकॉर्ड|आवाज़?|इमोजी/i;
const REPLIES = /^(?:reply|reply all|जवाब दें|उत्तर दें)$/i;
const KEPT =
  'notes|notepad|diary|journal|memos?|tasks|to[- ]?dos?|things to do|checklist|reminders|agenda|events|appointments|files|documents|downloads|recordings|bookmarks|drafts|clipboard|expenses|orders|bookings|history|searches|नोट|नोट्स|डायरी|काम|कार्य|रिमाइंडर|फ़?ाइलें|दस्तावेज़?|रिकॉर्डिंग|खर्च|इतिहास';
const NOTEBOOK_TITLE = new RegExp(
  `^(?:(?:all|search|watch|browsing|order|trip|ride|voice|today.s|upcoming|past|आज के|खोज) )?(?:${KEPT})(?: list)?$`,
  'i',
);
/** "My …", "Saved …" and "Recent …" head what the learner has gathered, whatever it is. */
const OWN_THINGS =
  /^(?:my|your|saved|recent(?:ly)?|मेर[ाीे]|आपक[ाीे]|सहेजे(?: गए)?|हाल (?:की|के|ही में)|पिछल[ीे])(?: \S+){1,2}$|^recent$/i;
const NOT_OWN_WORDS = /cart|basket|bag|contact|call|chat|account|profile|plan|app|कार्ट|संपर्क|कॉल|चैट|प्लान/i;
const WRITES_NOTE =
  /^(?:new|take|create|write|add)(?: an?)?(?: new| text)? (?:note|memo|task|to-?do|reminder|event|entry|expense|folder|recording)[.…]*$|^(?:clear|delete) (?:\w+ )?(?:history|searches)$|^नया (?:नोट|काम)|^(?:नोट|काम|कार्य|रिमाइंडर|खर्च) (?:लिखें|बनाएं|जोड़ें)|^इतिहास (?:मिटाएं|हटाएं)/i;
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
    WRITES_NOTE.test(label) ||
    ((role === 'text' || selected) &&
      (NOTEBOOK_TITLE.test(label) || (OWN_THINGS.test(label) && !NOT_OWN_WORDS.test(label))));
  const isNotebook = NOTES_PACKAGE.test(packageName) || controls.some(namesNotebook);
  return isNotebook ? 'notes' : 'unknown';
}

const decided = new WeakMap<View, Authorship>();

export function authorshipOf(view: View): Authorship {
  const authorship = decided.get(view) ?? decide(view);
  decided.set(view, authorship);
  return authorship;
}
