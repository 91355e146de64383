import { listOf, wishOf } from '../../knowledge/index.ts';
import { readLine } from '../../knowledge/lexicon.ts';
import { mentionOf, nameOf } from '../../knowledge/things.ts';
import { type Scene, typedIn } from '../reading/scene.ts';
import { dial } from './dial.ts';
import { approach, follow } from './menus.ts';
import { DONE, goBack, listed, type Move, offer, PERHAPS_DONE, press, remarked, typeInto } from './moves.ts';
import { anyone, fitOf, hasSomeone, isPersonalPage, isWithinTheirPage, messageBoxOf, reach } from './reach.ts';
import { attachmentSought } from './sent.ts';

/** The latest missed call of the log, or else the latest call. The guide says whose it is before it is returned. */
function callBack(scene: Scene): Move[] {
  const rows = scene.controls.filter(
    ({ role, inList, row, texts }) => role === 'button' && inList && !row && texts.length > 1,
  );
  const row = rows.find(({ words }) => readLine(words).some(({ meanings }) => meanings.has('missed'))) ?? rows[0];
  if (!row || isPersonalPage(scene)) return approach(scene, 'recentCalls');
  const button = scene.seek('call', (control) => control.row === row);
  const remark = { hi: `पिछली कॉल '${row.label}' की थी।`, en: `The last call was from '${row.label}'.` };
  return [{ ...press(button ?? row), remark, isCommit: true }];
}

/** A voice or video call: the person or the keypad, and then the button. */
export function call(scene: Scene, wishId: string): Move[] {
  const { number } = scene.goal.slots;
  const end = scene.find('endCall');
  if (end && scene.input.history.some(({ commit }) => commit)) {
    const isTheirs = !hasSomeone(scene) || scene.controls.some(({ label }) => fitOf(scene, label));
    if (isTheirs) return [DONE];
    // A number that is saved shows as its name.
    return number
      ? [PERHAPS_DONE]
      : listed(remarked(press(end), { hi: 'यह कॉल किसी और को लगी है।', en: 'This call is to somebody else.' }));
  }
  if (wishId === 'callBack' && !hasSomeone(scene)) return callBack(scene);
  if (number && wishId === 'call' && scene.kinds.includes('dialer')) return dial(scene, number);
  const way = reach(scene, wishId);
  if (way === 'there') return approach(scene, wishId === 'callBack' ? 'call' : wishId);
  if (way) return [way];
  // Whatever reads 'Call' on some other page would not call this person.
  if (hasSomeone(scene)) return scene.findings.isOnTrack ? listed(goBack(scene)) : [];
  return scene.findings.isOnTrack ? listed(anyone(scene, wishId)) : follow(scene, wishId);
}

/** Whatever is one control on a person's page, or in its menu. */
export function withPerson(scene: Scene, wishId: string): Move[] {
  const { next, under, how } = wishOf(wishId);
  const hasCommitted = scene.input.history.at(-1)?.commit;
  const isUnderWay = [wishId, ...listOf(under), ...listOf(next)].some((id) => scene.pressed(id) >= 0) || hasCommitted;
  const isInside =
    isUnderWay && isWithinTheirPage(scene) && (hasCommitted || (!isPersonalPage(scene) && !scene.seek('find')));
  const way = isInside ? 'there' : reach(scene, wishId);
  if (way === 'there' && how === 'longPress' && hasCommitted) return [PERHAPS_DONE];
  if (way === 'there') return follow(scene, wishId);
  if (way) return [way];
  if (!scene.findings.isOnTrack)
    return [...(hasSomeone(scene) ? [] : follow(scene, wishId)), ...listed(anyone(scene, wishId))];
  return listed(hasSomeone(scene) ? goBack(scene) : anyone(scene, wishId));
}

/** A bank's messages come from a code such as AD-ABCBNK, so what they are about is only in their first line. */
function rowsAbout(scene: Scene): Move | undefined {
  const { person, query } = scene.goal.slots;
  const name = nameOf(person?.said ?? query ?? '', true);
  return offer(
    scene.controls.filter(
      ({ role, inList, row, words }) => role === 'button' && inList && !row && mentionOf(name, words).found === 1,
    ),
  );
}

/** Opens a chat, a message or a contact's card. */
export function read(scene: Scene, wishId: string): Move[] {
  const last = scene.input.history.at(-1);
  const isViewer = !isPersonalPage(scene) && !scene.seek('find');
  if (scene.findings.isOpeningSent && last?.action === 'tap' && !last.wrong && isViewer) return [DONE];
  const way = reach(scene, wishId);
  const sought = way === 'there' && wishId === 'readChat' ? attachmentSought(scene) : undefined;
  scene.findings.isOpeningSent = sought?.step.kind === 'tap';
  if (sought) return [sought];
  if (way === 'there') return last ? [DONE] : [];
  const isSearch = way?.controls.every(({ inList }) => !inList);
  const about = !way || isSearch ? rowsAbout(scene) : undefined;
  if (about ?? way) return listed(about ?? way);
  if (wishOf(wishId).labels) return follow(scene, wishId);
  const isOpened = !scene.seek('find') && scene.trail.at(-1)?.action === 'tap' && scene.findings.isOnTrack;
  return listed(isOpened ? PERHAPS_DONE : anyone(scene, wishId));
}

export function write(scene: Scene, wishId: string): Move[] {
  const box = messageBoxOf(scene);
  const way = reach(scene, wishId);
  if (way && way !== 'there') return [way];
  if (!box)
    return way || !scene.findings.isOnTrack
      ? [...approach(scene, wishId), ...listed(anyone(scene, wishId))]
      : listed(anyone(scene, wishId));
  const { trail, goal } = scene;
  const { message } = goal.slots;
  const send = scene.seek('send');
  const typed = box.label || send ? typedIn(box) : '';
  if (!typed) return [trail.at(-1)?.commit ? DONE : typeInto(box, message ?? null)];
  // What was in the box before, or was typed before a change of mind, is not what they now want to say.
  const typing = trail.filter(({ action }) => action === 'type').at(-1);
  const isWanted = message
    ? typed === message || typing?.text === message
    : typing !== undefined || !scene.findings.isOnTrack;
  return [isWanted && send ? press(send) : typeInto(box, message ?? null)];
}
