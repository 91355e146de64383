import type { Control } from '../../screen/view.ts';
import { latinDigits, type Phrase } from '../../text/index.ts';
import { typedIn } from '../reading/scene.ts';
import { type Move, remarked, typeInto } from './moves.ts';

const PLACES = {
  hi: 'पहला दूसरा तीसरा चौथा पाँचवाँ छठा सातवाँ आठवाँ नौवाँ दसवाँ'.split(' '),
  en: 'first second third fourth fifth sixth seventh eighth ninth tenth'.split(' '),
};
const COUNTRY_CODE = /^(?:91|0)(?=\d{10}$)/;

export const digitsOf = (text: string): string => latinDigits(text).replace(/\D/g, '').replace(COUNTRY_CODE, '');

/** Which digit of a typed number is not the wanted one. Null if it is only unfinished. */
export function wrongDigit(typed: string, wanted: string): Phrase | null {
  const at = [...typed].findIndex((digit, index) => digit !== wanted[index]);
  if (at < 0) return null;
  if (at >= wanted.length) return { hi: 'एक अंक ज़्यादा लिख गया है।', en: 'There is a digit too many.' };
  return {
    hi: `${PLACES.hi[at] ?? `${at + 1}वाँ`} अंक ${wanted[at]} होना चाहिए, ${typed[at]} नहीं।`,
    en: `The ${PLACES.en[at] ?? `${at + 1}th`} digit should be ${wanted[at]}, not ${typed[at]}.`,
  };
}

/** Has a number typed into a field, saying which digit is wrong. It gives nothing once the field holds it. */
export function enterNumber(field: Control, wanted: string): Move | undefined {
  const typed = digitsOf(typedIn(field));
  if (typed === wanted) return undefined;
  const slip = wrongDigit(typed, wanted);
  return slip ? remarked(typeInto(field, wanted), slip) : typeInto(field, wanted);
}
