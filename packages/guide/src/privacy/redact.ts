import { legible, numeralOf, wordsOf } from '../text/index.ts';
import { maskPersonal } from './personal.ts';
import { screenCuesIn } from './words.ts';

// Every pattern here has bounded repeats or takes a whole run at once, so time is linear in the text.

const NUMBER = '[number]';
const ID = '[id]';
const SECRET = '[secret]';

/** From here on a number is a phone, card, account or Aadhaar number, whatever stands beside it. */
const MIN_LONG_DIGITS = 7;
const CODE_DIGITS = 6;
const MIN_CODE_DIGITS = 3;
const MIN_ID_DIGITS = 5;
const MIN_SPOKEN_DIGITS = 4;
const NEIGHBOUR_CHARACTERS = 24;

const SPACED_ADDRESS =
  /[\w.+-]{1,64} {0,2}(?:@| at | ?\[at\] ?|\(at\)| at the rate(?: of)? | एट | ऐट | एट द रेट ) {0,2}(?:(?:gmail|yahoo|outlook|hotmail|rediffmail|ok[a-z]{3,12}|ybl|ibl|axl|apl|paytm|upi|जीमेल)(?![a-z])(?:(?:\.| dot | डॉट )\S{2,6}){0,2}|[a-z]{2,30} dot (?:com|in|org|net))/gi;
const SPACED_AT = /[\w.+-]{1,64} {1,2}@ {1,2}[a-z][\w.]{1,60}/gi;
const ADDRESS = /[^\s@]@[a-z0-9\u0900-\u097f]/i;
const LINK_PATH = /^(.{0,40}?(?:https?:\/\/|www\.)[^/?#]{1,100}|[\w.-]{1,100}\.[a-z]{2,10}(?=[/?]))[/?#].+$/i;
const PAN = /(?<![a-z])(?:[a-z][ .-]?){5}(?:\d[ .-]?){4}[a-z](?![a-z])/gi;
const PAN_SHAPE =
  /^[a-z]{5}\d{4}[a-z]$|^[A-Z]{5}[ .-]\d{4}[ .-]?[A-Z]$|^[a-z]{3}[pchft][a-z][ .-]\d{4}[ .-]?[a-z]$|^. . . . /i;
const MASKED_NUMBER =
  /(?<![a-z])(?:\d{4}[ -])?(?:[x*•●.]{2,16}[ -]?){1,4}\d{3,6}(?:[x*•]{1,8}\d{0,4})?|\d{2,8}[x*•]{3,10}\d{0,4}|(?<![a-z\d])[x*]\d{4}(?!\d)/gi;
const LETTERS_AND_DIGITS = /[a-z0-9]+/gi;
const DIGIT_RUN = /\d(?:[\s.,()/_*+|·•‐-―−-]{0,4}\d)*/g;
const DATE =
  /^(?:[0-3]?\d[./-][0-3]?\d[./-](?:19|20)?\d\d|(?:19|20)\d\d[./-][01]?\d[./-][0-3]?\d|(?:19|20)\d\d ?[–-] ?(?:19|20)?\d\d|[0-3]?\d,? (?:19|20)\d\d)$/;
const QUANTITY = /^(?:\d{1,3}(?:,\d\d){0,2},\d{3}|\d{1,3}(?:,\d{3}){2})(?:\.\d\d?)?$|^\d{1,4}\.\d\d?$/;
const CURRENCY_BEFORE = /(?:[₹$£€]|(?<![a-z])(?:rs|inr)\.?|रु\.?) ?$/i;
const UNIT_AFTER =
  /^ ?(?:\/-|%|(?:rs|rupees?|rupaye|kg|km|gb|mb|kb|mah|ml|sms|views|steps|min|days?)(?![a-z])|रुप|दिन)/i;
const ACCOUNT_BEFORE =
  /(?:ending(?: in| with)?|ends (?:in|with)|a\/c|acct|account|card|aadhaa?r|खाता|खाते|कार्ड|आधार|अंतिम अंक)(?: no| number| संख्या| नंबर)?[ .:#-]{0,3}$/i;
const PLACE_BEFORE = /[a-z\u0900-\u0963][ ,–-]{1,3}$/i;

const PLACE_AFTER = /^ (?:(?:mein|me|area)(?![a-z])|में)/i;
const POSTAL_CODE = /^[1-8]\d\d ?\d{3}$/;
const TIME_AFTER = /^(?::[0-5]\d| (?:min|hour|hr|day|week|मिनट|घंट|दिन))/i;

const isDigitWord = (word: string): boolean => word === 'oh' || numeralOf(word) !== undefined;

const SECRET_VALUE =
  /((?:pass ?word|pass ?code|pwd|पासवर्ड)(?: (?:is|was|to|as|hai|है) |\s{0,2}[:=]\s{0,2}| - ))(?!\[|(?:not|wrong|my|the|a|on|in|required|incorrect|kya|क्या)(?![a-z]))\S+/gi;
const HINDI_SECRET_VALUE = /((?:password|पासवर्ड) )(\S{3,64})(?= (?:hai|है|rakh|रख|daal|dal|डाल))/gi;
const NOT_A_VALUE = /(?:na|ना|ता|ta)$|^(?:kya|kaise|kahan|galat|nahi|क्या|कैसे|कहां|कहाँ|ग़?लत|नहीं|\[.*)$/i;

const digitsIn = (text: string): number => text.replace(/\D/g, '').length;

function maskSpokenDigits(text: string): string {
  const parts = text.split(/([\s,-]+)/);
  let start = 0;
  let spoken = 0;
  for (let at = 0; at <= parts.length + 1; at += 2) {
    const [word = '', ...more] = wordsOf(parts[at] ?? '');
    if (more.length === 0 && (isDigitWord(word) || (spoken > 0 && /^\d+$/.test(word)))) {
      spoken++;
      continue;
    }
    if (spoken >= MIN_SPOKEN_DIGITS) parts.fill('', start, at - 1)[start] = NUMBER;
    start = at + 2;
    spoken = 0;
  }
  return parts.join('');
}

function maskChunk(chunk: string, nearSecret: boolean): string {
  if (ADDRESS.test(chunk)) return ID;
  // A link's path can hold a name, a booking or a reset token.
  const host = LINK_PATH.exec(chunk)?.[1];
  if (host) return `${host}/…`;
  const isPasswordLike = chunk.length >= 5 && /[a-z]/i.test(chunk) && /\d|[#$%&*!_].|[a-z][A-Z]{2}/.test(chunk);
  return nearSecret && isPasswordLike && !/^\d{1,2}-?digit|^rs|^inr/i.test(chunk) ? SECRET : chunk;
}

interface Setting {
  /** The text, or its caption, speaks of a PIN, a code or a password. */
  nearSecret: boolean;
  isAddress: boolean;
  caption: string;
}

function maskDigits(run: string, at: number, text: string, { nearSecret, isAddress, caption }: Setting): string {
  const digits = digitsIn(run);
  if (digits < MIN_CODE_DIGITS) return run;
  const before = at === 0 ? caption : text.slice(Math.max(0, at - NEIGHBOUR_CHARACTERS), at);
  const after = text.slice(at + run.length, at + run.length + NEIGHBOUR_CHARACTERS);
  const isAmount = (at > 0 && CURRENCY_BEFORE.test(before)) || UNIT_AFTER.test(after);
  if (isAmount && (digits <= MIN_LONG_DIGITS || QUANTITY.test(run))) return run;
  if (nearSecret || ACCOUNT_BEFORE.test(before)) return NUMBER;
  if (digits < CODE_DIGITS || DATE.test(run) || QUANTITY.test(run)) return run;
  // A clock time that follows a date or another time: "21/07/2026 18:30", "10:30 - 11:45".
  if (/^:[0-5]\d/.test(after) && (digits <= 4 || DATE.test(run.replace(/[ ,]+\d\d?$/, '')))) return run;
  const isPlace = (isAddress && (at === 0 || PLACE_BEFORE.test(before))) || PLACE_AFTER.test(after);
  if (isPlace && POSTAL_CODE.test(run)) return run;
  // In "9876500000, 10 minutes ago" the last digits belong to what follows.
  return NUMBER + (TIME_AFTER.test(after) ? (/[,·•] \d\d?$/.exec(run)?.[0] ?? '') : '');
}

/**
 * Masks phone, card, account, Aadhaar and PAN numbers, UPI ids, e-mail addresses, codes, stated passwords, dates of birth
 * and house addresses. Prices, other dates, times and postal codes stay. `caption` is the text before it on the screen, such as "Account no.".
 */
export function redact(text: string, caption = ''): string {
  let masked = legible(text);
  const words = wordsOf(masked);
  const cues = screenCuesIn(words);
  const isPostal = cues.has('postalPin') && !cues.has('lock');
  const nearSecret =
    (cues.has('secret') && !isPostal) ||
    cues.has('card') ||
    ((cues.has('pin') || cues.has('code')) && !isPostal && !cues.has('plainCode') && !cues.has('pinning'));

  if (words.filter(isDigitWord).length >= MIN_SPOKEN_DIGITS - 1) masked = maskSpokenDigits(masked);
  if (/@|\bat\b|ऐट|एट/i.test(masked)) masked = masked.replace(SPACED_ADDRESS, ID).replace(SPACED_AT, ID);
  if (nearSecret) {
    masked = masked
      .replace(SECRET_VALUE, `$1${SECRET}`)
      .replace(HINDI_SECRET_VALUE, (whole, name: string, value: string) =>
        NOT_A_VALUE.test(value) ? whole : name + SECRET,
      );
  }
  if (nearSecret || /[@/?]/.test(masked)) masked = masked.replace(/\S+/g, (chunk) => maskChunk(chunk, nearSecret));
  if (!/\d/.test(masked)) return masked;

  const isAddress =
    isPostal || cues.has('address') || /[a-z\u0900-\u0963], /i.test(masked) || /pin ?code|पिन ?कोड/i.test(caption);
  const setting = { nearSecret, isAddress, caption };
  return maskPersonal(masked, caption)
    .replace(PAN, (run) => (PAN_SHAPE.test(run) ? ID : run))
    .replace(MASKED_NUMBER, NUMBER)
    .replace(LETTERS_AND_DIGITS, (run) => (/^(?!rs|inr)[a-z]/i.test(run) && digitsIn(run) >= MIN_ID_DIGITS ? ID : run))
    .replace(DIGIT_RUN, (run, at: number, whole: string) => maskDigits(run, at, whole, setting));
}
