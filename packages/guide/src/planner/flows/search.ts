import { listOf, wishOf } from '../../knowledge/index.ts';
import { mentionOf, type Name, nameOf } from '../../knowledge/things.ts';
import type { Control } from '../../screen/view.ts';
import { wordsOf } from '../../text/index.ts';
import { GOOD_FIT, isPressable, type Scene, typedIn } from '../reading/scene.ts';
import { follow, isAtHome } from './menus.ts';
import { DONE, GUESS_FIT, goBack, type Move, offer, press, typeInto } from './moves.ts';

const MIN_FOUND_SHARE = 0.6;
/** Boxes that search only a page, a route or past orders. */
const NARROW_SEARCHES = ['findInPage', 'alongRoute', 'findOrder'];
/** "Search back" and "Clear search" only stand beside the box. */
const NOT_A_BOX = ['back', 'clear', 'close', 'settings', 'history', 'engine'];
const LOOSE_SEARCH_FIT = 0.55;
const ADVERT = /^(ad|ads|sponsored|promoted|विज्ञापन|प्रायोजित)$/;

const isAdvert = ({ texts, words }: Control): boolean =>
  ADVERT.test(words[0] ?? '') || texts.some((text) => ADVERT.test(wordsOf(text)[0] ?? '') && text.length < 40);

/** The controls that name a thing, best first, without adverts. */
function mentioning(scene: Scene, name: Name): Control[] {
  const box = pastQuery(scene);
  return scene.controls
    .filter(
      (control) => control.role !== 'field' && control !== box && !isAdvert(control) && control.labelWords.length > 0,
    )
    .map((control) => ({ control, ...mentionOf(name, control.labelWords) }))
    .filter(({ found }) => found >= MIN_FOUND_SHARE)
    .sort((a, b) => b.found - a.found || Number(b.filled === 1) - Number(a.filled === 1))
    .map(({ control }) => control);
}

/** On a page of results, the search box is a button that bears the words that were typed. */
const pastQuery = ({ controls, trail }: Scene): Control | undefined =>
  controls.find(({ role, label, inList }) => role === 'button' && !inList && trail.some(({ text }) => text === label));

export function searchBoxOf(scene: Scene): Control | undefined {
  const voice = scene.find('voiceSearch');
  const hits = scene
    .findAll('find')
    .filter(
      ({ control, fit }) =>
        fit >= LOOSE_SEARCH_FIT &&
        control !== voice &&
        !control.labelWords.some((word) => NOT_A_BOX.includes(word)) &&
        isPressable(control) &&
        !NARROW_SEARCHES.some((id) => scene.findAll(id).some((hit) => hit.control === control && hit.fit >= GOOD_FIT)),
    );
  const field = hits.find(({ control }) => control.role === 'field')?.control;
  const fields = scene.controls.filter(({ role }) => role === 'field');
  const onlyField =
    fields.length === 1 &&
    !scene.find('messageBox', 'field') &&
    (voice || scene.pressed('find') >= 0 || fields[0]?.idWords.includes('search'));
  return field ?? (onlyField ? fields[0] : (hits[0]?.control ?? pastQuery(scene) ?? scene.seek('find')));
}

/** Whether the search box holds these words. */
function isSearched(scene: Scene, name: Name): boolean {
  const box = searchBoxOf(scene);
  return Boolean(box && mentionOf(name, wordsOf(typedIn(box))).found >= MIN_FOUND_SHARE);
}

/** Opens the search box, types into it, and starts the search. */
export function searchFor(scene: Scene, name: Name | undefined): Move | undefined {
  const box = searchBoxOf(scene);
  if (!box) return undefined;
  if (box.role !== 'field') return press(box);
  if (!name || !isSearched(scene, name)) return typeInto(box, name?.text ?? null);
  const start = scene.findAll('find').find(({ control, fit }) => control.role === 'button' && fit >= GOOD_FIT);
  return start && !scene.takenHere().some(({ label }) => label === start.control.label)
    ? press(start.control)
    : undefined;
}

/** What the goal asks to look for. */
function queryOf({ goal: { slots, language } }: Scene): Name | undefined {
  const text = slots.query ?? slots.items?.[0]?.name ?? slots.person?.said;
  return text ? nameOf(text, language === 'hi') : undefined;
}

/** A suggestion is little more than the words themselves; a result has a length, a price or a maker too. */
const isResult = ({ texts, role }: Control): boolean => role === 'button' && texts.length > 1;

/** Finds something by its name and opens it: a video, a song, a place or an app. */
export function search(scene: Scene, wishId: string): Move[] {
  const { trail, input, findings } = scene;
  const wish = wishOf(wishId);
  const query = queryOf(scene);
  const named = query ? mentioning(scene, query) : [];
  const last = input.history.at(-1);
  const hasOpened =
    query && last?.action === 'tap' && !last.wrong && mentionOf(query, wordsOf(last.label)).found >= MIN_FOUND_SHARE;
  const onward = [...(wish.end ? [wishId] : []), ...listOf(wish.next)].reverse();
  const isAtIt = (named.length > 0 && trail.length > 0) || hasOpened || !query;
  for (const id of isAtIt ? onward : []) {
    if (scene.find(id) || scene.pressed(id) === trail.length - 1) return follow(scene, id);
  }
  const isPlaying = scene.find('pausePlaying') ?? (scene.find('likeThis') && scene.find('share'));
  if (findings.isOnTrack && isPlaying && !isSearched(scene, query ?? nameOf('', false))) {
    const isRight = named.some((control) => !control.inList || !isResult(control)) || (hasOpened && trail.length > 0);
    const way = isRight ? DONE : searchBoxOf(scene) ? undefined : goBack(scene);
    if (way) return [way];
  }
  const rows = named.filter(isPressable);
  const hasSearched = trail.some(({ action }) => action === 'type');
  const result = rows.find(isResult) ?? (hasSearched ? rows[0] : undefined);
  if ((wishId === 'find' || wishId === 'lookUp') && query && hasSearched && rows.some(isResult)) return [DONE];
  if (result) return [press(result)];
  const next = searchFor(scene, query);
  const isApt = wishId === 'find' || isAtHome(scene, wishId) || (query && scene.kinds.length === 0);
  if (next) return [isApt ? next : { ...next, fit: GUESS_FIT }];
  if (query && isSearched(scene, query)) {
    const any = offer(scene.controls.filter((control) => control.inList && isResult(control) && !isAdvert(control)));
    return any ? [any] : [];
  }
  const way =
    isAtHome(scene, wishId) && (scene.find('up') ?? scene.find('dismiss') ?? findings.isOnTrack)
      ? goBack(scene, 0.8)
      : undefined;
  return way ? [way] : [];
}
