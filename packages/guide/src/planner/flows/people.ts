import type { Control } from '../../screen/view.ts';
import { hasDevanagari, romanise, wordsOf } from '../../text/index.ts';
import { listOf, wishOf } from '../knowledge/index.ts';
import { says } from '../reading/goal.ts';
import { mentionOf, type Name, nameOf } from '../reading/names.ts';
import { isPressable, type Scene, typedIn } from '../reading/scene.ts';
import { approach, follow, isAtHome } from './menus.ts';
import {
  DONE,
  GUESS_FIT,
  goBack,
  type Move,
  move,
  offer,
  press,
  pressWish,
  scroll,
  scrollRun,
  typeInto,
} from './moves.ts';

const MAX_NAME_WORDS = 5;
const MAX_HEADER_CONTROLS = 7;
/** A contact called "Beti" may be just out of sight. */
const MAX_SCROLLS_BEFORE_ASKING = 3;
const MAX_VISITS_BEFORE_ASKING = 2;
const CALLS = ['call', 'videoCall'];
/** `romanise` writes these as s, which suits comparing sounds but not a search box. */
const SH = /[शष]/g;
/** Chats that are asked for by what they are, and saved under some word for it. */
const SENDERS = ['bank', 'doctor', 'family', 'otp'];
const PEOPLE_APPS = ['chat', 'sms', 'dialer', 'contacts'];

/** The names under which the goal's person may be saved, likeliest first. */
function namesSought({ goal: { slots, hindi, words }, input: { people } }: Scene): Name[] {
  const { person, relation, number } = slots;
  const sender = SENDERS.find((concept) => words.some(({ meanings }) => meanings.has(concept)));
  const said = person ?? number ?? (relation && people?.[relation.id]);
  return [said, !person && relation?.spokenAs, !said && !relation && sender].flatMap((text) =>
    text ? nameOf(text, hindi) : [],
  );
}

const isNamed = (names: Name[], words: string[]): boolean =>
  words.length <= MAX_NAME_WORDS && names.some((name) => mentionOf(name, words).found === 1);

/** The rows that bear a name, one for each different contact. A full match shuts out the partial ones. */
function rowsNamed(scene: Scene, names: Name[]): Control[] {
  const rows = scene.controls.filter((control) => control.role === 'button' && isNamed(names, control.labelWords));
  const outer = rows.filter(({ row }) => !row || !rows.includes(row));
  const whole = outer.filter(({ labelWords }) => names.some((name) => mentionOf(name, labelWords).filled === 1));
  const chosen = outer.filter(({ label }) => scene.trail.some((step) => step.label === label));
  const best = [chosen, whole, outer].find((found) => found.length > 0) ?? [];
  return best.filter((row, index) => best.findIndex(({ label }) => label === row.label) === index);
}

/** A bank's messages come from a code such as AD-ABCBNK, so its name is only in their first line. */
const rowsAbout = (scene: Scene, names: Name[]): Control[] =>
  scene.controls.filter(
    ({ role, inList, words }) =>
      role === 'button' && inList && names.some((name) => words.some((word) => mentionOf(name, [word]).found === 1)),
  );

const messageBoxOf = (scene: Scene): Control | undefined => {
  const search = scene.find('find', 'field');
  const box = scene.find('messageBox', 'field');
  if (box && box !== search) return box;
  const hasTools = scene.find('send') ?? scene.find('attach');
  return hasTools && scene.controls.find((control) => control.role === 'field' && control !== search);
};

/** A chat or a contact's card: a page about one person. */
function isPersonalPage(scene: Scene): boolean {
  if (messageBoxOf(scene)) return true;
  const isCard = scene.find('call') && (scene.find('editThis') ?? scene.find('videoCall')) && !scene.find('find');
  return Boolean(isCard);
}

/** Most contacts are saved in Latin letters, so a name that was said in Hindi is tried that way first. */
function spellingsOf({ text }: Name): string[] {
  const latin = wordsOf(text).map((word) => romanise(word.replace(SH, 'स्ह')));
  return hasDevanagari(text) ? [latin.join(' '), text] : [text];
}

function askWho(scene: Scene, relation: { id: string; spokenAs: string }): Move {
  const further = scrollRun(scene).length < MAX_SCROLLS_BEFORE_ASKING ? scroll(scene) : undefined;
  const everyone = scene.takenHere().length < MAX_VISITS_BEFORE_ASKING ? scene.find('contactList') : undefined;
  if (everyone && !everyone.selected) return press(everyone);
  return further ?? move({ kind: 'ask', relation: relation.id, spokenAs: relation.spokenAs });
}

/** Looks for a person who is not in sight: by the search box, and failing that through the list. */
function lookUp(scene: Scene, [name]: Name[]): Move | undefined {
  const { goal, input, trail } = scene;
  const { relation, person } = goal.slots;
  const search = scene.find('find', 'field') ?? scene.find('find');
  const isInner = scene.find('up');
  if (!search && (isInner || (input.phone && !scene.view.controls.some(({ role }) => role === 'list'))))
    return goBack(scene);
  if (relation && !person && !input.people?.[relation.id] && input.phone)
    return isInner ? goBack(scene) : askWho(scene, relation);
  const spellings = name ? spellingsOf(name) : [];
  const typed = search ? typedIn(search) : '';
  // A spelling has failed only if the learner was led on from it. A slip may have closed a search that worked.
  const failed = spellings.filter((spelling) =>
    trail.some(
      ({ text }, index) =>
        text === spelling && (spelling === typed || ['type', 'back'].includes(trail[index + 1]?.action ?? '')),
    ),
  );
  const untried = spellings.find((spelling) => !failed.includes(spelling));
  if (search && untried) return search.role === 'field' ? typeInto(search, untried) : press(search);
  if (isInner) return goBack(scene);
  return scroll(scene, 'down', input.phone ? 1 : GUESS_FIT) ?? pressWish(scene, 'contactList');
}

/** A call rings at once, so the one Rohit who is in sight is not called until a search has shown any others. */
function mayHaveNamesake(scene: Scene, wishId: string, [row, second]: Control[]): boolean {
  const { goal, input, trail } = scene;
  const { person } = goal.slots;
  if (!row || second || !person || !input.phone || !CALLS.includes(wishId) || !scene.find('find')) return false;
  const box = scene.find('find', 'field');
  const hasGivenUp = trail.some(({ action }, index) => action === 'type' && trail[index + 1]?.action === 'back');
  const isSettled = (box && typedIn(box)) || hasGivenUp || trail.some(({ label }) => label === row.label);
  return !isSettled && mentionOf(nameOf(person, goal.hindi), row.labelWords).filled < 1;
}

/** The way to the page of the goal's person. It gives 'there' once that is open, and nothing if it cannot tell. */
export function reach(scene: Scene, wishId: string): Move | 'there' | undefined {
  const names = namesSought(scene);
  const { relation, person } = scene.goal.slots;
  if (isPersonalPage(scene)) {
    const header = scene.controls.slice(0, MAX_HEADER_CONTROLS);
    const title = header.find(({ labelWords }) => isNamed(names, labelWords));
    // Of two Rohits, only the one whom the learner chose will do.
    const isNamesake =
      title &&
      scene.input.history.some((step) => step.wrong && step.label === title.label) &&
      !scene.trail.some(({ label }) => label === title.label);
    if (names.length === 0 || (title && !isNamesake)) return 'there';
    const wasChosen = scene.trail.some(
      ({ label }) => label && header.some((control) => !isPressable(control) && control.label === label),
    );
    if (scene.input.phone) return wasChosen ? 'there' : goBack(scene);
    return person && !relation && !says(scene.goal, 'this') ? goBack(scene) : 'there';
  }
  if (names.length === 0) return undefined;
  const rows = rowsNamed(scene, names);
  const check = mayHaveNamesake(scene, wishId, rows) ? lookUp(scene, names) : undefined;
  const found = check ?? offer(rows) ?? (wishOf(wishId).flow === 'read' ? offer(rowsAbout(scene, names)) : undefined);
  if (found) return found;
  const isPeopleApp = isAtHome(scene, wishId) && scene.kinds.some((kind) => PEOPLE_APPS.includes(kind));
  return isPeopleApp ? lookUp(scene, names) : undefined;
}

/** With nobody named, the learner picks from the list. */
export function anyone(scene: Scene, wishId: string): Move[] {
  const rows = scene.controls.filter(
    (control) => control.role === 'button' && control.inList && !control.row && control.label,
  );
  const choice = scene.input.phone && isAtHome(scene, wishId) ? offer(rows, GUESS_FIT) : undefined;
  return choice ? [choice] : [];
}

const listed = (found: Move | undefined): Move[] => (found ? [found] : []);

/** Calls, and whatever else is one control on a person's page. */
export function withPerson(scene: Scene, wishId: string): Move[] {
  const isUnderWay = [wishId, ...listOf(wishOf(wishId).under)].some((id) => scene.pressed(id) >= 0);
  if (isUnderWay && wishOf(wishId).end === 'tap' && scene.find('endCall')) return [DONE];
  const way = reach(scene, wishId);
  const onward = follow(scene, wishId);
  if (onward[0] === DONE && !CALLS.includes(wishId)) return onward;
  if (
    way === 'there' ||
    (isUnderWay && !isPersonalPage(scene) && !way?.controls.length && onward[0]?.controls.length)
  ) {
    return onward;
  }
  if (way) return [way];
  // Whatever reads 'Call' on some other page would not call this person.
  if (scene.input.phone && namesSought(scene).length > 0 && !scene.goal.slots.number) return listed(goBack(scene));
  return [...onward, ...anyone(scene, wishId)];
}

export function read(scene: Scene, wishId: string): Move[] {
  const way = reach(scene, wishId);
  if (way === 'there') {
    const isSlip = scene.input.history.at(-1)?.wrong && namesSought(scene).length === 0;
    return scene.input.phone ? listed(isSlip ? goBack(scene) : DONE) : [];
  }
  if (way) return [way];
  if (wishOf(wishId).labels) return follow(scene, wishId);
  const isOpened = scene.input.phone && !scene.find('find') && scene.trail.at(-1)?.action === 'tap';
  return isOpened ? [DONE] : anyone(scene, wishId).map((choice) => ({ ...choice, fit: 1 }));
}

export function write(scene: Scene, wishId: string): Move[] {
  const box = messageBoxOf(scene);
  const way = reach(scene, wishId);
  if (way && way !== 'there') return [way];
  if (!box) return [...approach(scene, wishId), ...anyone(scene, wishId)];
  const { trail, input, goal } = scene;
  const isTyped = typedIn(box) && (box.label || scene.find('send'));
  const send = scene.find('send');
  // What was in the box before the task began is not what they now want to write.
  const isOwnText = input.phone || trail.some(({ action }) => action === 'type') || !says(goal, 'write');
  if (isTyped && send && isOwnText) return [press(send)];
  const wasSent = scene.pressed('send') > trail.findIndex(({ action }) => action === 'type') && input.phone;
  return [wasSent ? DONE : typeInto(box, goal.slots.message)];
}
