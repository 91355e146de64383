import { RELATION_WORDS } from '../../knowledge/words/life.ts';
import { centreOf } from '../../screen/geometry.ts';
import type { Control } from '../../screen/view.ts';
import { wordsOf } from '../../text/index.ts';
import { nameFit } from '../../understanding/index.ts';
import { textFit } from '../reading/labels.ts';
import { GOOD_FIT, type Scene } from '../reading/scene.ts';
import { follow } from './menus.ts';
import {
  askFor,
  cannot,
  DONE,
  goBack,
  listed,
  type Move,
  offer,
  offerAny,
  PERHAPS_DONE,
  press,
  remarked,
  scroll,
} from './moves.ts';
import { fitOf, hasSomeone, isPersonalPage, reach, rowsNamed } from './reach.ts';
import { attachmentSought } from './sent.ts';

const FOR_ME = ['me', 'मेरे', 'अपने'];
/** The newest chats stand first, so one in which something has just come is not far down. */
const MAX_SCROLLS_FOR_SENDER = 4;

const messagesOn = (scene: Scene): Control[] =>
  scene.controls.filter(({ inList, row, node }) => inList && !row && node.longClickable);

/** One's own messages stand on the right. */
function isOwn({ view }: Scene, { nodes }: Control): boolean {
  const bounds = nodes.find(({ text, contentDesc }) => text ?? contentDesc)?.bounds;
  return !bounds || !view.screen.size || centreOf(bounds).x > view.screen.size.w / 2;
}

function select(messages: Control[]): Move | undefined {
  const latest = messages.at(-1);
  return (
    latest &&
    remarked(press(latest, 1, 'longPress'), {
      hi: 'यह सबसे नया मैसेज है। कोई और चाहिए तो उसे दबाकर रखिए।',
      en: 'This is the latest message. If you mean another, hold that one.',
    })
  );
}

/** The list of people to forward to: only the goal's person may be ticked when Send is pressed. */
function inRecipients(scene: Scene): Move | undefined {
  if (!hasSomeone(scene))
    return askFor('person', {
      hi: 'किसको भेजना है? बटन दबाकर नाम बोलिए।',
      en: 'Who shall it go to? Hold the button and say the name.',
    });
  const ticked = scene.controls.filter(({ inList, checked, selected }) => inList && (checked || selected));
  const other = ticked.find(({ label }) => !fitOf(scene, label)) ?? ticked[1];
  if (other)
    return remarked(press(other), {
      hi: `'${other.label}' भी चुना हुआ है, इसे हटाइए।`,
      en: `'${other.label}' is ticked too. Untick it.`,
    });
  const send = scene.seek('send');
  if (send && ticked.length === 1) return press(send);
  const who = scene.goal.slots.person?.said;
  return (
    offer(rowsNamed(scene)) ??
    scroll(scene) ??
    cannot({ hi: `इस सूची में '${who}' नहीं मिला।`, en: `'${who}' is not in this list.` })
  );
}

/** Whoever else the learner named is the one who sent it. */
const isSender = (scene: Scene, { label }: Control): boolean =>
  !fitOf(scene, label) && scene.wording.words.some(({ text }) => nameFit(text, label));

/** Besides the recipient, the goal has a relation, or a word that is in no table and so is likely a name. */
const namesSender = (scene: Scene): boolean =>
  scene.wording.words.some(
    ({ text, concepts, meanings }) =>
      !fitOf(scene, text) &&
      !nameFit(text, scene.goal.slots.person?.said ?? '') &&
      ((concepts.length === 0 && !meanings.has('numeral')) || concepts.some((concept) => concept in RELATION_WORDS)),
  );

/** In the list of chats: the sender's, which may lie further down, or else the one that the learner picks. */
function toSourceChat(scene: Scene): Move | undefined {
  const chats = scene.controls.filter(
    ({ role, inList, row, texts }) => role === 'button' && inList && !row && texts.length > 1,
  );
  const found = offer(chats.filter((chat) => isSender(scene, chat)));
  if (found) return found;
  const recent = scene.input.history.slice(-MAX_SCROLLS_FOR_SENDER);
  const isFarDown = recent.filter(({ action }) => action === 'scroll').length === MAX_SCROLLS_FOR_SENDER;
  const further = scene.findings.isOnTrack && !isFarDown && namesSender(scene) ? scroll(scene) : undefined;
  return (
    further ??
    remarked(offerAny(chats.filter(({ label }) => !fitOf(scene, label))), {
      hi: 'पहले वह चैट खोलिए जिसमें यह आया था।',
      en: 'First open the chat in which it came.',
    })
  );
}

/** A slip has opened a chat that is not the sender's. */
const isStrayChat = (scene: Scene): boolean =>
  scene.findings.forwardingFrom === undefined &&
  scene.input.history.at(-1)?.wrong === true &&
  namesSender(scene) &&
  !scene.controls.some((control) => !control.inList && isSender(scene, control));

function forward(scene: Scene): Move | undefined {
  if (scene.trail.at(-1)?.commit) return isPersonalPage(scene) ? DONE : PERHAPS_DONE;
  const button = scene.controls.some(({ selected, inList }) => selected && inList)
    ? scene.seek('forward', ({ inList }) => !inList)
    : undefined;
  if (button) return press(button);
  if (isPersonalPage(scene)) {
    if (isStrayChat(scene)) return goBack(scene);
    const sought = attachmentSought(scene);
    if (sought === undefined) return select(messagesOn(scene));
    return sought.step.kind === 'tap'
      ? sought.controls.map((each) => press(each.row ?? each, 1, 'longPress'))[0]
      : sought;
  }
  const { forwardingFrom } = scene.findings;
  if (forwardingFrom === undefined) return toSourceChat(scene);
  // What a slip opened is a menu, or the list of people for some other message.
  const opener = scene.input.history.filter(({ screenKey }) => screenKey === forwardingFrom).at(-1);
  return opener?.wrong ? goBack(scene) : inRecipients(scene);
}

const isForMe = (words: string[]): boolean => words.some((word) => FOR_ME.includes(word));

/** After the bin: the dialog was closed, or one of its answers has deleted the message. */
function afterDialog(scene: Scene): Move | undefined {
  const last = scene.input.history.at(-1);
  if (!last?.wrong) return PERHAPS_DONE;
  const wasClosed = last.action === 'back' || textFit('cancel', last.label) >= GOOD_FIT;
  const binned = scene.trail.at(-1);
  if (wasClosed && binned === scene.input.history.at(-2) && binned?.screenKey !== scene.findings.deleteDialog)
    return undefined;
  // To go on would delete the message before it.
  return isForMe(wordsOf(last.label))
    ? cannot({
        hi: 'मैसेज सिर्फ़ आपके फ़ोन से मिटा है। उनके फ़ोन में वह अब भी है।',
        en: 'The message was deleted only from your phone. They still have it.',
      })
    : PERHAPS_DONE;
}

function unsend(scene: Scene, wishId: string): Move | undefined {
  const cancel = scene.find('cancel');
  const answers = scene.controls.filter((control) => control.role === 'button' && control !== cancel);
  const forMe = cancel && answers.find(({ labelWords }) => isForMe(labelWords));
  if (forMe) {
    scene.findings.deleteDialog = scene.key;
    const forAll = answers.find((answer) => answer !== forMe);
    return forAll
      ? { ...press(forAll), isCommit: true }
      : cannot({ hi: 'यह मैसेज अब सबके यहाँ से नहीं मिट सकता।', en: 'This message can no longer be deleted for everyone.' });
  }
  const bin = scene.controls.some(({ selected, inList }) => selected && inList)
    ? scene.seek('remove', ({ inList }) => !inList)
    : undefined;
  if (bin) return press(bin);
  const end = scene.trail.at(-1)?.commit ? afterDialog(scene) : undefined;
  if (end) return end;
  const way = reach(scene, wishId);
  if (way === 'there') return select(messagesOn(scene).filter((message) => isOwn(scene, message))) ?? goBack(scene);
  return (
    way ??
    askFor('person', {
      hi: 'किसको भेजा था? बटन दबाकर नाम बोलिए।',
      en: 'Who did you send it to? Hold the button and say the name.',
    })
  );
}

/** What is done to one message: it is held, and then forwarded or deleted for everyone. */
export function withMessage(scene: Scene, wishId: string): Move[] {
  const { findings } = scene;
  if (!scene.kinds.includes('chat') || (!findings.isOnTrack && scene.find(wishId))) return follow(scene, wishId);
  if (scene.find('chatsTab')) findings.forwardingFrom = undefined;
  const next = wishId === 'forward' ? forward(scene) : unsend(scene, wishId);
  if (isPersonalPage(scene) && !isStrayChat(scene)) findings.forwardingFrom = scene.key;
  return listed(next && !findings.isOnTrack && next.step.kind === 'ask' ? { ...next, isExact: false } : next);
}
