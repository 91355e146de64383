import { CLAUSE_END, normalise, numeralOf, SENTENCE_END, withoutLookAlikes, wordsAndMarksOf } from '../text/index.ts';
import { gradeLink, namesIn } from './links.ts';

// A text becomes words in one spelling, with marks such as <money>, <phone> and <link-bad> for what is not a word.

const DIGIT_TWINS: Record<string, string> = { 0: 'o', 1: 'i', 3: 'e', 4: 'a', 5: 's' };
const SOUND_TWINS: Record<string, string> = {
  ph: 'f',
  w: 'v',
  z: 'j',
  'ी': 'ि',
  'ू': 'ु',
  'ॉ': 'ा',
  ऑ: 'आ',
  ई: 'इ',
  ये: 'ए',
  यी: 'इ',
  'ं': '',
};
const SPELLING = /ph|[wzीूॉऑईं]|ये|यी/g;
const DOUBLED = /([a-z])\1+/g;
/** Shorter words keep their double letters, or "soon" would be "son". */
const MIN_LETTERS_TO_UNDOUBLE = 5;
/** Only Hindi has it. "Aap" keeps it, to differ from "app". */
const LONG_A = /aa(?!p$)/;

/** One spelling for the ways in which a word is typed: "lotery", "vapas" and "wapas", "भेजें" and "भेजे". */
export function spell(written: string): string {
  if (written.startsWith('<')) return written;
  const word =
    written.length >= MIN_LETTERS_TO_UNDOUBLE ? written.replace(DOUBLED, '$1') : written.replace(LONG_A, 'a');
  return word.replace(SPELLING, (sound) => SOUND_TWINS[sound] ?? '');
}

const PLAIN_WORD = /^(?:[a-z]+|[\u0900-\u0963]+)$/;
const ABBREVIATIONS = new Set([
  'rs',
  'no',
  'mr',
  'mrs',
  'dr',
  'ltd',
  'pvt',
  'ph',
  'mob',
  'acc',
  'account',
  'रु',
  'न',
  'inr',
]);
const FOREIGN_CURRENCIES = new Set(['$', '£', '€', 'usd', 'gbp']);
const CURRENCIES = new Set([...FOREIGN_CURRENCIES, '₹', 'rs', 'inr', 'रु', 'रू', 'rupees']);
const CURRENCY_AFTER = /^(?:rs|inr|rupe\w{0,3}|rup[aiy]\w{0,3}|pounds?|dollars?|usd|gbp|euros?|रु|रू|र[ुू]प.{0,4})$/;
const FRAUD_HELPLINE = '1930';
const LARGE_RUPEES = 2500;
const FORTUNE_RUPEES = 100_000;
/** Words that senders misspell with digits, to slip past operators' filters. */
const FILTERED_WORDS =
  /^(?:your?|to|no|now|on|of|for|[il]oan|bonus|account|credit(?:ed)?|approved?|wa[il]{2}et|money|congrats|today|won|[il]ottery|blocked|withdraw)$/;

const PHONE =
  /(?<![\dx*]|18[06]0[ -]?)(?!1[ -]?8[06]0)(?:\+\d{1,3}[ -]?\d{3,5}[ -]?\d{3,5}[ -]?\d{0,4}|(?:91|0)?[6-9]\d{4}[ -]?\d{5}|[6-9]\d{3}[ -]\d{3}[ -]\d{3}|0\d{3}[ -]?\d{3}[ -]?\d{4,6}|(?:1[ -]?)?\(?[2-9]\d\d\)?[ -]\d{3}[ -]\d{4}|1(?!800|860)\d{10})(?!\d)/g;
/** People group the digits of nothing but money. */
const GROUPED_AMOUNT = /(?:(?:rs|inr|₹|रु)[.:]? ?)?(?<![\d,$£€])(\d{1,3}(?:,\d\d){0,2},\d{3})(?!\d)/g;
const FORWARDING_CODE = /\*{1,2}(?:21|401|61|62|67|002|004) ?\*/g;
const MARK = '\u0001';

function unmasked(text: string): string {
  return normalise(
    withoutLookAlikes(text)
      .replace(/([a-z])I(?=[a-z])/g, '$1l')
      .replaceAll(MARK, ' '),
  )
    .replace(/['’`]/g, '')
    .replace(/\ba\/c\b/g, 'account')
    .replace(/\bt ?[&n] ?c[sa]?\b/g, ' tnc ')
    .replace(/(?<![a-z0-9/.])[a-z](?:[ .*_-][a-z](?![a-z0-9])){2,20}/g, (letters) => letters.replace(/[^a-z]/g, ''))
    .replace(/ ?[[(](?:\.|dot)[\])] ?/g, '.')
    .replace(/:\/\/ /g, '://')
    .replace(/https?:?\/\/|(?<![/.])www\./g, ' $&');
}

/** Marks a link, an e-mail address, a UPI id or an app file. Anything else comes back as it was. */
function markAddress(run: string, names: string[]): string {
  if (!/[.@]/.test(run)) return run;
  const start = run.startsWith('http') ? 0 : run.slice(0, run.search(/\.[a-z]|$/)).search(/[a-z0-9.@_-]{0,64}$/);
  const grade = gradeLink(run.slice(start), names);
  if (grade) return `${run.slice(0, start)} ${MARK}link-${grade} `;
  if (/.\.x?apk(?![a-z])/.test(run)) return `${run.replaceAll('.', ' ')} ${MARK}link-apk `;
  if (/[a-z0-9]@(?:gmail|yahoo|hotmail|outlook|live|rediffmail|aol|mail|usa|proton)/.test(run)) return `${MARK}mail`;
  if (/[a-z0-9]@[a-z]{2,20}[.,!।]?$/.test(run) && !/^(?:rs|only|just)|@rs\b/.test(run)) return `${MARK}upi`;
  return /[a-z0-9]@[a-z]/.test(run) ? 'email' : run;
}

function pushAlphanumeric(piece: string, pieces: string[]): void {
  const [, before, digits, after] =
    /^([a-z]{2,})?(\d[\do]*?)((?!o)[a-z]+|o(?!o)[a-z]{2,})?$/.exec(piece.slice(0, 40)) ?? [];
  const undisguised = piece.replace(/[01345]/g, (digit) => DIGIT_TWINS[digit] ?? '');
  if (FILTERED_WORDS.test(undisguised)) pieces.push(undisguised.replace(/^ioan/, 'loan'), '<disguised>');
  else if (digits && (digits.length > 1 || !before)) {
    if (before) pieces.push(before);
    pieces.push(digits.replaceAll('o', '0'));
    if (after) pieces.push(after);
    if (digits.includes('oo')) pieces.push('<disguised>');
  } else pieces.push(undisguised);
}

function piecesOf(text: string): string[] {
  const names = /\.[a-z]/i.test(text) ? namesIn(text) : [];
  const marked = unmasked(text)
    .replace(/\S+/g, (run) => markAddress(run, names))
    .replace(FORWARDING_CODE, ` ${MARK}forwarding `)
    .replace(PHONE, ` ${MARK}phone `)
    .replace(GROUPED_AMOUNT, ' ₹$1')
    .replace(/(\d),(?=[\do]{2})/g, '$1')
    .replace(/(\d)\.\d{1,2}(?!\d)/g, '$1')
    .replace(/(\d) ?\/-/g, '$1 rupees ');
  const pieces: string[] = [];
  marked.split(MARK).forEach((part, index) => {
    const name = index > 0 ? (/^[a-z-]+/.exec(part)?.[0] ?? '') : '';
    if (name) pieces.push(`<${name}>`);
    for (const piece of wordsAndMarksOf(part.slice(name.length))) {
      if (piece.length === 1 || PLAIN_WORD.test(piece) || /^\d+$/.test(piece)) pieces.push(piece);
      else pushAlphanumeric(piece, pieces);
    }
  });
  return pieces;
}

/** A thousand, a lakh or more, which count little but money. */
function scaleOf(word: string): number | undefined {
  const numeral = numeralOf(word);
  return numeral?.kind === 'multiplier' && numeral.value > 100 ? numeral.value : undefined;
}

function markOfNumber(value: number, isMoney: boolean): string {
  if (isMoney) return value >= FORTUNE_RUPEES ? '<fortune>' : value >= LARGE_RUPEES ? '<large>' : '<money>';
  if (value >= 1e8) return '<digits>';
  return value >= 100 ? '<number>' : value === 1 || value === 9 ? '<key>' : '<count>';
}

export function tokensOf(text: string): string[] {
  const pieces = piecesOf(text);
  const tokens: string[] = [];
  let previous = '';
  for (let at = 0; at < pieces.length; at++) {
    const piece = pieces[at] as string;
    const code = piece.charCodeAt(0);
    if (code >= 48 && code <= 57) {
      const hasCurrency = CURRENCIES.has(previous);
      if (hasCurrency) tokens.pop();
      if (FOREIGN_CURRENCIES.has(previous)) tokens.push('<foreign>');
      const scale = scaleOf(pieces[at + 1] ?? '');
      if (scale) at++;
      const hasUnit = CURRENCY_AFTER.test(pieces[at + 1] ?? '') && !/^\d/.test(pieces[at + 2] ?? '');
      if (hasUnit) at++;
      const isMoney = hasCurrency || hasUnit || scale !== undefined;
      tokens.push(
        piece === FRAUD_HELPLINE && !isMoney ? '<helpline>' : markOfNumber(Number(piece) * (scale ?? 1), isMoney),
      );
    } else if (numeralOf(previous) && !scaleOf(previous) && (scaleOf(piece) || CURRENCY_AFTER.test(piece))) {
      tokens[tokens.length - 1] = markOfNumber((numeralOf(previous)?.value ?? 1) * (scaleOf(piece) ?? 1), true);
    } else if (piece.length > 1 || !'.!?।\n,;:'.includes(piece)) {
      tokens.push(piece === '%' ? 'percent' : spell(piece));
    } else if (ABBREVIATIONS.has(previous) && (piece === '.' || piece === ':')) {
      continue;
    } else {
      tokens.push(',;:'.includes(piece) ? CLAUSE_END : SENTENCE_END);
    }
    previous = piece;
  }
  return tokens;
}
