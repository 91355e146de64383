import { isCart, isGroceryApp } from '../../planner/index.ts';
import type { View } from '../../screen/index.ts';
import { type Phrase, readingsOf, SAME_NAME, soundsLike, wordsOf } from '../../text/index.ts';
import type { Recollection } from '../ports.ts';

type Note = Recollection['notes'][number];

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

export const noteFits = (title: string): Phrase => ({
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

/** Brings up the learner's shopping list and notes where they help, each only once in a task. */
export class DiaryRecall {
  private readonly recollection: Recollection;
  private readonly offeredNotes = new Set<string>();
  private readonly offeredAt = new Set<'start' | 'cart'>();

  constructor(recollection: Recollection) {
    this.recollection = recollection;
  }

  listOffer(view: View, appLabel: string | undefined, asked: string[]): { question: Phrase; items: string[] } | null {
    const list = this.recollection.shoppingList;
    if (!list || !isGroceryApp(view, appLabel)) return null;
    const place = isCart(view) ? 'cart' : 'start';
    if (this.offeredAt.has(place) || this.offeredAt.has('cart')) return null;
    this.offeredAt.add(place);
    const askedWords = new Set(asked.flatMap(wordsOf));
    const isHandled =
      place === 'cart' ? finderFor(view) : (item: string) => wordsOf(item).every((word) => askedWords.has(word));
    const items = list.items.filter((item) => !isHandled(item)).slice(0, MAX_OFFERED_ITEMS);
    return items.length > 0
      ? { question: (place === 'cart' ? missingFromCart : listAtStart)(items.join(', ')), items }
      : null;
  }

  noteFor(view: View): Note | undefined {
    const { notes } = this.recollection;
    if (notes.length === 0) return undefined;
    const isShown = finderFor(view);
    const note = notes.find(({ id, keywords }) => !this.offeredNotes.has(id) && keywords.some(isShown));
    if (note) this.offeredNotes.add(note.id);
    return note;
  }
}
