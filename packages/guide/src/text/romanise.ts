import { lazy } from './memo.ts';

const table = (pairs: string): (() => Map<string, string>) =>
  lazy(() => new Map(pairs.split(/\s+/).map((pair) => [pair.charAt(0), pair.slice(1)])));

const consonants = table(`कk खkh गg घgh ङn चch छch जj झj ञn टt ठt डd ढd णn तt थt दd धd नn पp फf बb भbh मm
  यy रr लl ळl वv शs षs सs हh`);
const vowelSigns = table('ाa िi ीi ुu ूu ृri ॅe ॆe ेe ैe ॉo ॊo ोo ौo ्');
const otherLetters = table('अa आa इi ईi उu ऊu ऋri ऍe ऎe एe ऐe ऑo ऒo ओo औo ंn ःh ॐom');

const DEVANAGARI = /[\u0900-\u0963]/;
/** मित्र, आदित्य and कृष्ण keep the last vowel that most words drop. */
const SOUNDED_END = /्[रयवण]$/;

export const hasDevanagari = (text: string): boolean => DEVANAGARI.test(text);

/** A normalised word in Latin letters, as most people would type it. Latin letters pass through. */
export function romanise(word: string): string {
  if (!hasDevanagari(word)) return word;
  const letters = word.replaceAll('ज्ञ', 'ग्य');
  let latin = '';
  let owesVowel = false;
  for (const letter of letters) {
    const sign = vowelSigns().get(letter);
    const consonant = consonants().get(letter);
    if (sign === undefined && owesVowel) latin += 'a';
    latin += sign ?? consonant ?? otherLetters().get(letter) ?? letter;
    owesVowel = consonant !== undefined;
  }
  return SOUNDED_END.test(letters) ? `${latin}a` : latin;
}
