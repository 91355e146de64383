import type { Way } from '@phone-guide/protocol';
import { vocabulary, type Word } from '../text/index.ts';

const more = vocabulary(
  '=bigger, =larger, =louder, =brighter, =higher, =increase, =raise, बढ़ाओ, बढ़ा, बढ़ाना, बढ़ाइए, बढ़ानी',
);
const less = vocabulary(
  '=smaller, =quieter, =softer, =dimmer, =lower, =reduce, =decrease, घटाओ, घटा, घटाना, घटाइए, घटानी',
);
const high = vocabulary('=big, =large, =loud, =bright, =high, तेज़, बड़ा, बड़े, बड़ी, मोटे, मोटा, ऊँची, ज़ोर');
const low = vocabulary(
  '=small, =tiny, =low, =dim, =dark, =faint, =soft, =कम, =kam, छोटा, छोटे, छोटी, धीमा, धीमी, धीमे, धीरे, बारीक, महीन, हल्की',
);
const making = vocabulary(
  '=कर, =करो, =करना, =करनी, =करने, =कीजिए, =करिए, =kar, =karo, =karna, =karni, =kijiye, =kariye',
);
const excess = vocabulary('=too, =very, =so, बहुत, bohot, इतना, इतनी, इतने');
const reporting = vocabulary(
  '=than, =रखी, =रखा, =हुआ, =hua, =है, =hai, =दी, =दिया, =दिए, =गई, =गया, =गए, =di, =diya, =diye, =gayi, =gaya, =gaye',
);
const denial = vocabulary('नहीं, =ना, =मत, =mat, =nahi, =dont, =not');

/**
 * The way to move a level, where the words spell it out. An order ("bigger", "कम करो") gives its own way, and a complaint
 * ("too small", "बहुत कम") the other. The last order counts before any complaint.
 */
export function directionIn(words: Word[]): Way | null {
  const sideOf = (word: Word): Way | null => (high.has(word) ? 'up' : low.has(word) ? 'down' : null);
  const orders = words.flatMap((word, at) => {
    const made = making.has(words[at + 1]) ? sideOf(word) : null;
    const way = more.has(word) ? 'up' : less.has(word) ? 'down' : made;
    // "बढ़ा दी", "इतना बड़ा" and "louder than" tell how things are.
    const isReport =
      words.slice(at + 1, at + (made ? 3 : 2)).some(reporting.has) || (!made && excess.has(words[at - 1]));
    const isTakenBack = denial.has(words[at - 1]) || words.slice(at + 1).some(denial.has);
    return way && !isReport && !isTakenBack ? [way] : [];
  });
  const complaints = words.flatMap((word, at) => (excess.has(words[at - 1]) && sideOf(word)) || []);
  const complaint = new Set(complaints).size === 1 ? complaints[0] : undefined;
  return orders.at(-1) ?? (complaint ? (complaint === 'up' ? 'down' : 'up') : null);
}
