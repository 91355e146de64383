import type { ScreenNode } from '../screen/types.ts';
import type { Control, View } from '../screen/view.ts';
import { type Authorship, authorshipOf } from './authorship.ts';
import { isPrivateFigure } from './figures.ts';
import { messagesOf } from './messages.ts';
import { isAddressLine } from './personal.ts';
import { namesAilment } from './records.ts';
import { menuEntriesOf } from './series.ts';
import { namesPerson, type Subject, subjectOf } from './subject.ts';
import { isStamp, isTag, wordingOf } from './wording.ts';

// A line stays on the phone unless it has a reason to go: it names a control or the page, it is a value, or it is made
// of the words that apps use of themselves.

/** A node's text or description, already redacted. */
export interface Writing {
  node: ScreenNode;
  text: string;
  isDescription: boolean;
}

export interface Line extends Writing {
  /** What stands in for it, or null if it may go. */
  withheldAs: 'message' | 'text' | 'name' | 'address' | 'number' | null;
}

interface LinedControl {
  control: Control;
  lines: Line[];
  name: Line | undefined;
}

interface LinePlace {
  authorship: Authorship;
  /** A time stands in its row, as in an inbox or a diary. */
  isDated: boolean;
  /** A time stands beside it, in a list whose rows are not marked. */
  isBesideStamp: boolean;
  opensRow: boolean;
  /** Its neighbours show it to be an entry of a menu, or it is the caption of a field. */
  isAppsOwn: boolean;
  hasPeople: boolean;
  /** A price or a rating stands in its row, on a page that sells. */
  isGoods: boolean;
  /** It is the page's title, the open tab, or the caption of a control. */
  isCaption: boolean;
}

/** No label has room for more. */
const MAX_LINES = 40;
const STAMP_NEIGHBOURS = 3;
const ADDRESS_LINES = 4;
const MAX_LONG_NAME_WORDS = 24;
const MAX_CAPTION_WORDS = 4;
const MAX_BRIEF_WORDS = 2;
const LINE_BREAK = /\n|(?<=\s)[·•|](?=\s)/;
const CLAUSE_BREAK = /[,;:।](?=\s)|(?<!\b(?:Dr|Mrs?|Ms|Smt|[A-Z])|डॉ)\.(?=\s)| [-–—] /;
const FILE_NAME = /\w\.(?:pdf|docx?|xlsx?|pptx?|txt|csv|jpe?g|png|heic|mp[34]|m4a|amr|aac|wav|zip)\b|[a-z]_[a-z\d]/i;
const ADDRESS_CAPTION = /\b(?:address|(?:deliver(?:y|ing)?|ship(?:ping)?) (?:to|at))[ :]*$|पत[ाे](?: पर)?[ :]*$/i;

const pieces = (text: string, separator: RegExp): string[] =>
  text.split(separator).flatMap((piece) => piece.replace(/\s+/g, ' ').trim() || []);

/** A description often joins a whole row with commas. So may a text, which then holds the row's time. */
function linesOf(writing: Writing): Line[] {
  return pieces(writing.text, LINE_BREAK)
    .flatMap((line) => {
      const clauses = pieces(line, CLAUSE_BREAK);
      if (clauses.length < 2 || wordingOf(line).isInterface) return line;
      return writing.isDescription || clauses.some(isStamp) ? clauses : line;
    })
    .map((text) => ({ ...writing, text, withheldAs: null }));
}

/** The line by which a person knows a control: its first written one, or else its first described one. */
function nameLineOf(lines: Line[]): Line | undefined {
  const worded = lines.filter(({ text, isDescription }) => {
    const { isValue, isMark } = wordingOf(text);
    return !isValue && !(isMark && isDescription) && !/^[A-Z]{1,2}$|^.[\u0900-\u0903\u093a-\u094d]?$/.test(text);
  });
  return worded.find(({ isDescription }) => !isDescription) ?? worded[0];
}

const isButton = ({ node }: Control): boolean => Boolean(node.className?.endsWith('Button'));

const isIcon = ({ node }: Control): boolean => Boolean(node.className?.endsWith('ImageButton'));

const isAppIcon = ({ node }: Control): boolean =>
  Boolean(node.longClickable && node.text && node.text === node.contentDesc);

/** Whether a control's own place marks it as something that a person wrote, and not as one of the app's buttons. */
function isWritten(control: Control, authorship: Authorship, isDescribed: boolean): boolean {
  const { role, inList, node } = control;
  if (authorship === 'unknown' || (!inList && isButton(control))) return false;
  return role === 'text' || Boolean(node.longClickable && !isDescribed) || inList;
}

/** In a row with a time, only the name goes: the rest is a preview, a subject or an appointment. */
function mayGoInDatedRow({ text }: Line, { lines, name }: LinedControl, { hasPeople }: LinePlace): boolean {
  const { wordCount, isInterface, isSentence, isTitleCase } = wordingOf(text);
  const isPersonName = namesPerson(text, hasPeople);
  if (isSentence) return false;
  if (text !== name?.text) return isInterface && wordCount <= MAX_BRIEF_WORDS;
  const hasPreview = lines.some((other) => other.text !== text && !wordingOf(other.text).isMark);
  // Words with nothing but a time beside them may be a bubble.
  const isAlone = lines.length <= 2 && lines.every((other) => other.text === text || wordingOf(other.text).isValue);
  if (isAlone) return isInterface || (isPersonName && isTitleCase && wordCount > 1);
  const isLowerCaseName = hasPreview && wordCount <= MAX_BRIEF_WORDS && !/[A-Z\u0900-\u097f]/.test(text);
  const isUserName = isLowerCaseName && !/[ .]/.test(text);
  return isPersonName || isInterface || isUserName || (wordCount === 1 && !FILE_NAME.test(text));
}

/** A short phrase that someone wrote looks like a name. So a name with strange words needs a reason to be the app's. */
function isKnownName({ text, isDescription }: Line, control: Control, { isAppsOwn, hasPeople }: LinePlace): boolean {
  const { wordCount, mayHoldCode, isName, isNearlyInterface } = wordingOf(text);
  if (isName && isAppIcon(control)) return true;
  if (mayHoldCode || FILE_NAME.test(text)) return false;
  if (isName && (wordCount <= 1 || namesPerson(text, hasPeople && control.role !== 'text'))) return true;
  // Flutter calls every row a button, and gives its words as a description.
  const isFixture = !control.inList && (isDescription ? isIcon(control) : isButton(control));
  return isNearlyInterface && (isFixture || (isName && isAppsOwn));
}

function mayGoInControl(line: Line, { control, lines, name }: LinedControl, place: LinePlace): boolean {
  const { isGoods } = place;
  const { wordCount, isSentence, isTitleCase } = wordingOf(line.text);
  const isOwnName = line.text === name?.text;
  const isLongName = !isSentence && wordCount <= MAX_LONG_NAME_WORDS;
  if (isOwnName) return (isLongName && isGoods) || isKnownName(line, control, place);
  // A badge such as "Top seller" may come before the name of goods.
  const followsBadge = name && line === lines[lines.indexOf(name) + 1] && wordingOf(name.text).isNearlyInterface;
  return Boolean(followsBadge) && isGoods && isLongName && isTitleCase && wordCount > MAX_BRIEF_WORDS;
}

function mayGo(line: Line, entry: LinedControl, place: LinePlace): boolean {
  const { wordCount, isValue, isMark, isInterface, isNearlyInterface, isSentence, isName, isPersonName } = wordingOf(
    line.text,
  );
  const { control, name } = entry;
  const { authorship, isDated, isBesideStamp, isGoods, isCaption } = place;
  if (isValue || isMark || authorship === 'public' || line.text.length === 1) return true;
  if (control.role === 'field') return isNearlyInterface || Boolean(line.node.hint && !line.isDescription);
  if (namesAilment(line.text)) return false;
  const isOwnName = line.text === name?.text;
  if (isWritten(control, authorship, line.isDescription)) {
    if (isCaption && isOwnName && isPersonName && authorship === 'letters') return true;
    return isInterface && !isSentence && (authorship === 'notes' || (!isDated && wordCount <= MAX_BRIEF_WORDS));
  }
  if (isDated) return control.role === 'text' ? isInterface && !isSentence : mayGoInDatedRow(line, entry, place);
  if (isBesideStamp)
    return !isSentence && (isInterface || (isOwnName && namesPerson(line.text, place.hasPeople) && place.opensRow));
  // "No one home today" is made of an app's words too.
  const isUnderStrangeName =
    control.role !== 'text' && !isOwnName && !isGoods && !wordingOf(name?.text ?? '').isInterface;
  const mayBePreview = isUnderStrangeName || (control.role === 'text' && place.hasPeople && !isCaption);
  if (isInterface) return !mayBePreview || wordCount <= MAX_BRIEF_WORDS;
  if (control.role === 'text') {
    const isBrief = isName && wordCount <= MAX_CAPTION_WORDS && isOwnName;
    return isBrief && (isGoods || (isCaption && isKnownName(line, control, place)));
  }
  if (authorship === 'notes' && !place.isAppsOwn) return false;
  if (authorship !== 'unknown' && !line.isDescription && !isButton(control))
    return isOwnName && authorship === 'letters' && isPersonName;
  return mayGoInControl(line, entry, place);
}

function kindOf(
  { text }: Line,
  namesControl: boolean,
  { authorship, isDated, isBesideStamp }: LinePlace,
): Line['withheldAs'] {
  if (authorship === 'letters') return 'message';
  const { isName, strangeCount } = wordingOf(text);
  const mayBeName = namesControl && isName && strangeCount > 0 && !isDated && !isBesideStamp;
  return mayBeName && authorship === 'unknown' ? 'name' : 'text';
}

/** A field, a switch or a bare icon takes its meaning from the text before it. */
const needsCaption = ({ control: { role }, lines }: LinedControl): boolean =>
  role === 'field' || role === 'toggle' || (role === 'button' && lines.length === 0);

function placesOf(
  entries: LinedControl[],
  authorship: Authorship,
  { sells, hasPeople, isPhoneBook }: Subject,
): LinePlace[] {
  const having = (test: (text: string) => boolean): Set<Control | null> =>
    new Set(entries.flatMap(({ control, lines }) => (lines.some(({ text }) => test(text)) ? control : [])));
  const dated = having(isStamp);
  const tagged = having((text) => sells && isTag(text));
  const menuEntries = menuEntriesOf(
    entries.flatMap(({ control, name }) => (name && control.role !== 'text' ? { control, name: name.text } : [])),
  );
  const isLooseTag = (entry?: LinedControl): boolean => entry?.control.role === 'text' && tagged.has(entry.control);
  // A chat's title is a person. An e-mail's is its subject, and a note's is its gist.
  const hasSafeTitle =
    authorship === 'unknown' || (authorship === 'letters' && entries.some(({ control }) => control.role === 'field'));
  const title = entries.find(({ control, name }) => name && (control.role === 'text' || control.inList));
  return entries.map((entry, index) => {
    const { control } = entry;
    const around = (reach: number): LinedControl[] => entries.slice(Math.max(0, index - reach), index + reach + 1);
    const isLoose = control.role === 'text';
    const next = entries[index + 1];
    const isTitle = entry === title && hasSafeTitle && !control.inList && !control.node.className?.endsWith('WebView');
    const isBareStamp = (other: LinedControl): boolean => dated.has(other.control) && !other.name;
    // A measure may stand between the name of goods and their price.
    const leadsToTag = isLooseTag(next) || (!next?.name && isLooseTag(entries[index + 2]));
    return {
      authorship,
      isDated: dated.has(control) || dated.has(control.row),
      isBesideStamp:
        (isLoose ? !isTitle : control.inList && !isButton(control) && !isAppIcon(control)) &&
        around(STAMP_NEIGHBOURS).some(isBareStamp),
      opensRow: !isLoose && entries[index - 1]?.control.node.parentId !== control.node.parentId,
      isAppsOwn: isLoose ? !isTitle && next?.control.role === 'field' : isPhoneBook || menuEntries.has(control),
      hasPeople,
      isGoods: isLoose ? leadsToTag : tagged.has(control) || tagged.has(control.row),
      isCaption:
        isTitle || (authorship === 'unknown' && (control.selected || (next !== undefined && needsCaption(next)))),
    };
  });
}

/** The visible controls with their lines, each marked as free to go or withheld. */
export function linedControlsOf(view: View, writingsOf: (node: ScreenNode) => Writing[]): LinedControl[] {
  const entries = view.controls.flatMap((control) => {
    if (control.hidden) return [];
    const lines = control.role === 'list' ? [] : control.nodes.flatMap(writingsOf).flatMap(linesOf).slice(0, MAX_LINES);
    return { control, lines, name: nameLineOf(lines) };
  });
  const authorship = authorshipOf(view);
  const isPublic = authorship === 'public';
  const subject = subjectOf(view);
  const showsPrices = isPublic || (subject.sells && authorship !== 'notes');
  const places = placesOf(entries, authorship, subject);
  const { bodies } = messagesOf(view);
  const senders = new Map(bodies.map(({ nodeId, sender }) => [nodeId, sender]));
  const bodyTexts = new Set<string | undefined>(bodies.map(({ text }) => text));
  let addressLinesLeft = 0;
  let previous = '';

  entries.forEach((entry, index) => {
    const place = places[index] as LinePlace;
    const { role } = entry.control;
    for (const line of entry.lines) {
      const { text, node } = line;
      const { isInterface, isPersonName, wordCount } = wordingOf(text);
      const namesControl = role !== 'text' && line === entry.name;
      const isSender = line === entry.name && senders.get(node.id) !== undefined && isPersonName;
      const isBody = senders.has(node.id) || bodyTexts.has(line.isDescription ? node.contentDesc : node.text);
      const isAddress =
        role !== 'field' && isAddressLine(text, isPublic || isInterface || (namesControl && place.isGoods));
      const isPlainButton = namesControl && isInterface && wordCount === 1 && !place.isDated;
      const continuesAddress =
        addressLinesLeft > 0 && !isInterface && role !== 'field' && (!namesControl || entry.lines.length === 1);
      if (isBody && !isSender && !isPlainButton) line.withheldAs = 'message';
      else if (isAddress || continuesAddress) line.withheldAs = 'address';
      else if (isPrivateFigure(text, { previous, isLoose: role === 'text', showsPrices })) line.withheldAs = 'number';
      else if (!isSender && !mayGo(line, entry, place)) line.withheldAs = kindOf(line, namesControl, place);
      const opensAddress = isAddress || text.includes('[address]') || (isInterface && ADDRESS_CAPTION.test(text));
      if (opensAddress && !isPublic) addressLinesLeft = ADDRESS_LINES;
      else addressLinesLeft = namesControl ? 0 : addressLinesLeft - 1;
      previous = text;
    }
  });
  return entries;
}

/** Whether the label of a past step is known to be a name, now that its screen is gone. */
export function isPastName(label: string): boolean {
  const { wordCount, mayHoldCode, isInterface, isName } = wordingOf(label);
  if (isInterface) return true;
  if (!isName || mayHoldCode || FILE_NAME.test(label) || namesAilment(label)) return false;
  return wordCount <= 1 || namesPerson(label, false);
}

/** Whether a control's label is something that a person wrote, judged without reading the whole screen. */
export function isRunningText(control: Control, view: View): boolean {
  const authorship = authorshipOf(view);
  if (messagesOf(view).bodies.some(({ text }) => text === control.label)) return true;
  if (authorship === 'public' || control.role === 'field') return false;
  const { isInterface, isSentence, isNearlyInterface } = wordingOf(control.label);
  if (isWritten(control, authorship, !control.nodes.some(({ text }) => text)))
    return control.role !== 'text' && (!isInterface || isSentence);
  return isSentence && !isNearlyInterface;
}
