import { wishOf } from '../../knowledge/index.ts';
import { RELATION_WORDS } from '../../knowledge/words/life.ts';
import type { Control } from '../../screen/view.ts';
import { hasDevanagari, latinSpelling, wordsOf } from '../../text/index.ts';
import { bareNameOf, nameFit } from '../../understanding/index.ts';
import { textFit } from '../reading/labels.ts';
import { GOOD_FIT, isPressable, type Scene, typedIn } from '../reading/scene.ts';
import { digitsOf } from './digits.ts';
import { isAtHome } from './menus.ts';
import {
  askFor,
  cannot,
  exactly,
  GUESS_FIT,
  goBack,
  type Move,
  move,
  offer,
  offerAny,
  press,
  pressWish,
  remarked,
  scroll,
  typeInto,
} from './moves.ts';

const MAX_NAME_WORDS = 6;
const MAX_HEADER_CONTROLS = 7;
const MAX_SPELLINGS = 4;
const PEOPLE_APPS = ['chat', 'sms', 'dialer', 'contacts'];

/** The names under which the goal's person may be saved, likeliest first. */
function namesSought({ goal: { slots }, input: { people } }: Scene): string[] {
  const { person } = slots;
  return [person?.relation && people?.[person.relation], person?.said].flatMap((name) => name || []);
}

export const hasSomeone = ({ goal: { slots } }: Scene): boolean => Boolean(slots.person ?? slots.number);

/** How well a contact's label is the goal's person or number. */
export function fitOf(scene: Scene, label: string): ReturnType<typeof nameFit> {
  const { number } = scene.goal.slots;
  if (number && digitsOf(label).endsWith(number)) return 'whole';
  const fits = wordsOf(label).length > MAX_NAME_WORDS ? [] : namesSought(scene).map((name) => nameFit(name, label));
  return fits.find((fit) => fit === 'whole') ?? fits.find(Boolean) ?? null;
}

/** The rows that bear the name, one for each different contact. The one that was chosen, or a full match, shuts out the rest. */
export function rowsNamed(scene: Scene): Control[] {
  const rows = scene.controls.filter(
    (control) => (control.role === 'button' || control.role === 'toggle') && fitOf(scene, control.label),
  );
  const outer = rows.filter(({ row }) => !row || !rows.includes(row));
  const whole = outer.filter(({ label }) => fitOf(scene, label) === 'whole');
  const chosen = outer.filter(({ label }) => scene.trail.some((step) => step.label === label));
  const best = [whole, chosen, outer].find((found) => found.length > 0) ?? [];
  return best.filter((row, index) => best.findIndex(({ label }) => label === row.label) === index);
}

const isFixed = ({ inList }: Control): boolean => !inList;

const searchFieldOf = (scene: Scene): Control | undefined => scene.seek('find', ({ role }) => role === 'field');

export function messageBoxOf(scene: Scene): Control | undefined {
  const search = searchFieldOf(scene);
  const box = scene.find('messageBox', 'field');
  if (box && box !== search) return box;
  const hasTools = scene.seek('send', isFixed) ?? scene.seek('attach', isFixed);
  return hasTools && scene.controls.find((control) => control.role === 'field' && control !== search);
}

/** A chat or a contact's card: a page about one person. */
export function isPersonalPage(scene: Scene): boolean {
  if (messageBoxOf(scene)) return true;
  const call = scene.find('call');
  return Boolean(call && !call.row && (scene.find('editThis') ?? scene.find('videoCall')) && !scene.seek('find'));
}

/** What to type into a search box. Most contacts are saved in Latin letters, so a Hindi name is tried that way first. */
function spellingsOf(scene: Scene): string[] {
  const { person, number } = scene.goal.slots;
  const spellings = namesSought(scene).flatMap((name) => {
    const [first = ''] = (bareNameOf(name) || name).split(' ').slice(bareNameOf(name) ? 0 : -1);
    const isRelation = !bareNameOf(name);
    const usual = isRelation ? (RELATION_WORDS[person?.relation ?? '']?.split(', ')[0] ?? []) : [];
    const latin = hasDevanagari(first) ? latinSpelling(first).slice(0, isRelation ? 1 : 3) : [];
    // A Latin name may be saved with other vowels: Geeta as Gita.
    const initial = !isRelation && !hasDevanagari(first) ? first.slice(0, 1) : [];
    return [usual, latin, first, initial].flat();
  });
  return [
    ...new Set([...spellings.map((spelling) => spelling.toLowerCase()).slice(0, MAX_SPELLINGS), number ?? []].flat()),
  ];
}

function notFound({ goal: { slots } }: Scene): Move {
  const { person, number } = slots;
  const who = person?.said ?? number;
  if (!person?.relation)
    return cannot({ hi: `फ़ोन में '${who}' नाम का कोई नहीं मिला।`, en: `I found nobody called '${who}' in this phone.` });
  return askFor('person', {
    hi: `फ़ोन में '${who}' का नाम क्या लिखा है? बटन दबाकर बोलिए।`,
    en: `What name is your ${who} saved under? Hold the button and say it.`,
  });
}

/** Looks for a person who is not in sight: by the search box, and failing that through the list. */
function lookUp(scene: Scene): Move | undefined {
  const { trail, view } = scene;
  const search = searchFieldOf(scene) ?? scene.seek('find');
  const hasList = view.controls.some(({ role }) => role === 'list');
  if (!search && (scene.find('up') || !hasList)) return goBack(scene);
  if (!search) return scroll(scene) ?? pressWish(scene, 'contactList') ?? notFound(scene);
  const typed = typedIn(search).toLowerCase();
  // A spelling has failed only if the learner was led on from it. A slip may have closed a search that worked.
  const hasFailed = (spelling: string): boolean =>
    spelling === typed || trail.some(({ text }, at) => text === spelling && trail[at + 1]?.action === 'type');
  const untried = spellingsOf(scene).find((spelling) => !hasFailed(spelling));
  if (!untried) return notFound(scene);
  return search.role === 'field' ? typeInto(search, untried) : press(search);
}

/** The one Rohit who is in sight is not taken until a search has shown any others. */
function mayHaveNamesake(scene: Scene, wishId: string, [row, second]: Control[]): boolean {
  const isCostly = wishOf(wishId).flow === 'call' || (wishOf(wishId).needsPerson && scene.findings.isOnTrack);
  if (!row || second || !isCostly || !scene.seek('find') || fitOf(scene, row.label) === 'whole') return false;
  const box = searchFieldOf(scene);
  return !(box && typedIn(box)) && !scene.trail.some(({ label }) => label === row.label);
}

/** On somebody's page: whether it is the right one. If not, the way back. */
function checkPage(scene: Scene): Move | 'there' | undefined {
  const { input, trail, findings } = scene;
  const header = scene.controls.slice(0, MAX_HEADER_CONTROLS).filter(({ row, role }) => !row && role !== 'field');
  const title = header.find(({ label, inList }) => (!inList || !messageBoxOf(scene)) && fitOf(scene, label));
  const wasChosen = (label: string): boolean => trail.some((step) => step.label === label);
  // Of two Rohits, only the one whom the learner chose will do.
  const isNamesake =
    title &&
    fitOf(scene, title.label) === 'part' &&
    input.history.some(({ wrong }) => wrong) &&
    !wasChosen(title.label);
  // With nobody named, the page that was open or was picked is the one, but not one that a slip opened.
  const isSlip = input.history.at(-1)?.wrong && findings.contact === undefined;
  const isRight = hasSomeone(scene) ? title && !isNamesake : !isSlip;
  findings.contact = isRight ? (title?.label ?? '') : undefined;
  return isRight ? 'there' : remarked(goBack(scene), { hi: 'यहाँ कोई और खुला है।', en: 'This is somebody else.' });
}

/** Whether a menu, a picker or a dialog, which names nobody, was opened from the right person's page. */
export const isWithinTheirPage = (scene: Scene): boolean =>
  scene.findings.contact !== undefined && (!hasSomeone(scene) || fitOf(scene, scene.findings.contact) !== null);

/** With nobody named, the learner picks from the list, or is asked if the task cannot be undone. */
export function anyone(scene: Scene, wishId: string): Move | undefined {
  if (!isAtHome(scene, wishId)) return undefined;
  if (wishOf(wishId).needsPerson && scene.findings.isOnTrack) {
    if (hasSomeone(scene)) return goBack(scene);
    return askFor('person', {
      hi: 'किसको? बटन दबाकर नाम बोलिए।',
      en: 'Who is it for? Hold the button and say the name.',
    });
  }
  const rows = scene.controls.filter(
    (control) => isPressable(control) && control.inList && !control.row && control.texts.length > 1,
  );
  return offerAny(rows, scene.findings.isOnTrack ? 1 : GUESS_FIT);
}

/** A slip has opened something over a person's page, such as a list to forward to, where a name opens no chat. */
function isOverTheirPage(scene: Scene): boolean {
  const { history } = scene.input;
  if (!history.some(({ wrong }) => wrong) || scene.find('chatsTab')) return false;
  const last = history.at(-1);
  const hasJustOpened =
    last?.wrong && last.action === 'tap' && textFit('up', last.label) < GOOD_FIT && scene.takenHere().length === 0;
  if (hasJustOpened && scene.findings.contact !== undefined) return true;
  return scene.isOnPage('forward') || rowsNamed(scene).some(({ checked, selected }) => checked || selected);
}

/** The way to the page of the goal's person. It gives 'there' once that is open, and nothing if it cannot tell. */
export function reach(scene: Scene, wishId: string): Move | 'there' | undefined {
  if (isPersonalPage(scene)) return checkPage(scene);
  if (isOverTheirPage(scene)) return goBack(scene);
  if (scene.seek('find')) scene.findings.contact = undefined;
  if (!hasSomeone(scene)) return undefined;
  const rows = rowsNamed(scene);
  const found = mayHaveNamesake(scene, wishId, rows) ? undefined : offer(rows);
  if (found) return rows.length > 1 ? exactly(found) : found;
  // An inbox knows only those who have written, so it cannot say that there is nobody to call.
  if (wishOf(wishId).flow === 'call' && scene.kinds.includes('sms')) return move({ kind: 'home' });
  return isAtHome(scene, wishId) && scene.kinds.some((kind) => PEOPLE_APPS.includes(kind)) ? lookUp(scene) : undefined;
}
