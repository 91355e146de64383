import { wishOf } from '../../knowledge/index.ts';
import { isSameThing, nameOf } from '../../knowledge/things.ts';
import { isCart, isGroceryApp } from '../../planner/index.ts';
import type { View } from '../../screen/index.ts';
import { type Phrase, readingsOf, readQuantity, SAME_NAME, soundsLike, wordsOf } from '../../text/index.ts';
import { type Item, namesGroceries, splitItems } from '../../understanding/index.ts';
import { additionOf } from '../conversation/amendments.ts';
import type { Turn } from '../machine/turn.ts';
import type { KeptList, KeptNote } from '../ports.ts';
import { type Card, type Choice, choice } from '../stage/card.ts';

/** More would take too long to hear. */
const MAX_OFFERED_ITEMS = 10;

const listAtStart = (items: string): Phrase => ({
  hi: `आपकी लिस्ट में है: ${items}। क्या ये भी जोड़ने हैं?`,
  en: `Your list has: ${items}. Shall we add these too?`,
});

const missingFromCart = (items: string): Phrase => ({
  hi: `आपकी लिस्ट का यह सामान कार्ट में नहीं दिखा: ${items}। क्या जोड़ना है?`,
  en: `From your list, I do not see these in the cart: ${items}. Shall we add them?`,
});

const noteFits = (title: string): Phrase => ({
  hi: `आपका नोट '${title}' यहाँ काम आ सकता है।`,
  en: `Your note '${title}' may help here.`,
});

/** Words of the two scripts are compared in full only when their consonants agree. */
const consonantKeys = (word: string, isDevanagari: boolean): string[] =>
  readingsOf(word).map((reading) => `${isDevanagari} ${reading.replace(/[aeiouy]/g, '')}`);

const isDevanagari = (word: string): boolean => word >= '\u0900';

/** Gives a test for whether a phrase is on the screen, spelt the same or written in the other script. */
function finderFor({ controls }: View): (phrase: string) => boolean {
  const words = new Set(controls.flatMap((control) => control.words));
  const byConsonants = new Map<string, string[]>();
  for (const word of words) {
    for (const key of consonantKeys(word, isDevanagari(word)))
      byConsonants.set(key, [...(byConsonants.get(key) ?? []), word]);
  }
  const isShown = (word: string): boolean =>
    words.has(word) ||
    consonantKeys(word, !isDevanagari(word)).some((key) =>
      byConsonants.get(key)?.some((shown) => soundsLike(shown, word) >= SAME_NAME),
    );
  return (phrase) => {
    const wanted = wordsOf(phrase);
    return wanted.length > 0 && wanted.every(isShown);
  };
}

/** A list's entry has its quantity before or after its name: "2 kg sugar", "चीनी दो किलो". */
function itemOf(entry: string): Item {
  const words = entry.split(/\s+/);
  for (let length = words.length - 1; length > 0; length--) {
    const first = readQuantity(words.slice(0, length).join(' '));
    if (first) return { name: words.slice(length).join(' '), quantity: first };
    const last = readQuantity(words.slice(-length).join(' '));
    if (last) return { name: words.slice(0, -length).join(' '), quantity: last };
  }
  return { name: entry, quantity: null };
}

/** The list named after this shop, or else the one with the largest share of groceries. An only list needs no proof. */
function listFor(shop: string, lists: KeptList[]): KeptList | undefined {
  const shopWords = wordsOf(shop);
  const open = lists.filter(({ items }) => items.length > 0);
  const fitOf = ({ title, items }: KeptList): number =>
    Number(wordsOf(title).some((word) => shopWords.some((other) => soundsLike(word, other) >= SAME_NAME))) +
    items.filter(namesGroceries).length / items.length;
  const [best] = open.map((list) => ({ list, fit: fitOf(list) })).sort((a, b) => b.fit - a.fit);
  return best && (best.fit > 0 || open.length === 1) ? best.list : undefined;
}

/** Offers the shopping list as an order begins, and again at the cart. */
export function listOffer(turn: Turn, view: View): Card | null {
  const { goal, known, settled } = turn.task;
  const app = turn.state.apps.find(({ packageName }) => packageName === view.screen.packageName);
  if (known.lists.length === 0 || wishOf(goal.intent).flow !== 'shop' || !isGroceryApp(view, app?.label)) return null;
  const place = isCart(view) ? 'cart' : 'start';
  if (settled.has(`list:${place}`) || settled.has('list:cart')) return null;
  turn.settle(`list:${place}`);
  const isInCart = place === 'cart' ? finderFor(view) : () => false;
  const listed = (listFor(app?.label ?? '', known.lists)?.items ?? [])
    .flatMap(splitItems)
    .map((entry) => ({ entry, item: itemOf(entry) }));
  const offered = listed
    .filter(({ item: { name } }, at) => {
      const earlier = [...(goal.slots.items ?? []), ...listed.slice(0, at).map(({ item }) => item)];
      return !isInCart(name) && !earlier.some((other) => isSameThing(other.name, name));
    })
    .slice(0, MAX_OFFERED_ITEMS);
  if (offered.length === 0) return null;
  const text = offered.map(({ entry }) => entry).join(', ');
  const amendment = additionOf(text, { items: offered.map(({ item }) => item) });
  return {
    say: [(place === 'cart' ? missingFromCart : listAtStart)(text)],
    choices: [choice('yes', { type: 'amend', amendment }), choice('no', { type: 'retry' })],
  };
}

/** A lone keyword of several words was probably a line of them with no commas. */
function cuesOf({ title, keywords }: KeptNote): string[] {
  const [only] = keywords.length === 1 ? keywords : [];
  return [title, ...keywords, ...(only ? nameOf(only, true).words.map(({ text }) => text) : [])];
}

/** Brings up a note whose title or keyword is on the screen, each only once in a task. */
export function noteOffer(turn: Turn, view: View): { say: Phrase; choice: Choice } | null {
  const { known, settled } = turn.task;
  if (known.notes.length === 0) return null;
  const isShown = finderFor(view);
  const note = known.notes.find((one) => !settled.has(`note:${one.id}`) && cuesOf(one).some(isShown));
  if (!note) return null;
  turn.settle(`note:${note.id}`);
  return { say: noteFits(note.title), choice: choice('note', { type: 'tell', say: [note.title, note.body] }) };
}
