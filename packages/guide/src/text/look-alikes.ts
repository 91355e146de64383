import unhomoglyph from 'unhomoglyph';
import { memoised } from './memo.ts';
import { legible } from './normalise.ts';

/** Accented Latin, phonetic letters, Greek, Cyrillic, Armenian, and the scripts from Cherokee to Lisu. */
const FOREIGN_LETTER =
  /[\u00c0-\u02af\u0370-\u058f\u13a0-\u167f\u1d00-\u1dbf\u1e00-\u1fff\u2c60-\u2d7f\ua4d0-\ua7ff\uab30-\uabbf]/g;
/** From a to z. Unicode's confusables list only those that have the shape of a small letter. */
const SMALL_CAPITALS = 'ᴀʙᴄᴅᴇꜰɢʜɪᴊᴋʟᴍɴᴏᴘꞯʀꜱᴛᴜᴠᴡxʏᴢ';
const ACCENT = /[\u0300-\u036f]/g;
const LATIN = /^[a-z]+$/i;

const latinTwinOf = memoised((letter) => {
  const place = SMALL_CAPITALS.indexOf(letter);
  if (place >= 0) return String.fromCharCode(0x61 + place);
  const bare = letter.normalize('NFD').replace(ACCENT, '');
  if (LATIN.test(bare)) return bare;
  // Cyrillic к and т pass for Latin only by their capitals.
  const twin = [bare, bare.toUpperCase()]
    .map((form) => unhomoglyph(form).replace(ACCENT, ''))
    .find((form) => LATIN.test(form));
  // The confusables write I as l, and m as rn.
  if (twin === 'l' && bare !== bare.toLowerCase()) return 'I';
  if (twin === 'rn') return 'm';
  return twin && bare === bare.toLowerCase() ? twin.toLowerCase() : (twin ?? letter);
});

/** Legible text with Latin letters in place of those that only look Latin, which scams use to slip past filters. */
export const withoutLookAlikes = (text: string): string =>
  // Before `legible` too, which would turn ϲ into a sigma that looks like no c.
  legible(text.replace(FOREIGN_LETTER, latinTwinOf)).replace(FOREIGN_LETTER, latinTwinOf).replace(ACCENT, '');
