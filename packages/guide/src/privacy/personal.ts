const DATE_MASK = '[date]';
const ADDRESS_MASK = '[address]';

const BIRTH = String.raw`(?:\bd\.?o\.?b\b|birth ?(?:date|day)?|\bborn(?: on)?|jana?m ?(?:tithi|din)|जन्म ?(?:की )?(?:तिथि|तारीख़?|दिन(?:ांक)?))`;
const SPEAKS_OF_BIRTH = /d\.?o\.?b|birth|born|jana?m|जन्म/i;
const LINKING = String.raw`(?:[\s:.*-]|is|was|hai|है|\([dmy/-]{6,10}\)){0,6}`;
const FULL_DATE = String.raw`(?:\d{1,4}[./-]\d{1,2}[./-]\d{2,4}|\d{1,2}(?:st|nd|rd|th)?[ -][^\s\d]{2,10}[ -]\d{4}|[a-z]{3,9} \d{1,2},? \d{4})`;
const BIRTH_DATE = new RegExp(`(${BIRTH}${LINKING})${FULL_DATE}`, 'gi');
const BIRTH_CAPTION = new RegExp(`${BIRTH}${LINKING}$`, 'i');
const LEADING_DATE = new RegExp(`^${FULL_DATE}`, 'i');

const HOUSE = String.raw`(?:[a-z]{1,2}[ -]?)?\d{1,4}[a-z]?(?:[/-]\d{1,4}[a-z]?){0,2}`;
const STREET = `(?:(?:road|rd|street|lane|marg|path|gali|nagar|colony|sector|block|floor|vihar|kunj|niwas|bhawan|enclave|society|apartments?|towers?|residency|layout|cross|chowk|mohalla)(?![a-z])|रोड|मार्ग|गली|नगर|कॉलोनी|सेक्टर|विहार|कुंज|निवास|भवन|चौक|मोहल्ला)`;
const PARTS = String.raw`(?:, ?[^,\n|]{1,40}(?=,)){0,2}`;
/** "Flat 12B, …", but not "Flat 50% off". The last parts, the town and its postal code, are left. */
const NAMED_HOUSE = String.raw`(?:\b(?:flat|house|h\.? ?no|plot|door|quarter)|मकान|फ़?्लैट|प्लॉट)(?: (?:no|number|नं|नंबर|संख्या))?[ .:#-]{0,3}${HOUSE}(?=,| [^,\d]{0,30}${STREET})[^,\n|]{0,40}`;
const BARE_HOUSE = String.raw`(?:^|(?<=[:,–-] |\bto ))#?${HOUSE}(?:, ?| (?!km|m |min|stars?|(?:jan|feb|mar|apr|may|jun|jul|aug|sep|oct|nov|dec)\b))(?=(?:[^,\n|]{0,30}, ?)?[^,\n|]{0,30}(?<![a-z])${STREET})[^,\n|]{1,40}(?=,)`;
const HOME = new RegExp(`(?:${NAMED_HOUSE}|${BARE_HOUSE})${PARTS}`, 'gi');

/** Masks a date of birth and the house and street of an address. Digits must be Latin. */
export function maskPersonal(text: string, caption: string): string {
  let masked = SPEAKS_OF_BIRTH.test(text) ? text.replace(BIRTH_DATE, `$1${DATE_MASK}`) : text;
  if (SPEAKS_OF_BIRTH.test(caption) && BIRTH_CAPTION.test(caption)) masked = masked.replace(LEADING_DATE, DATE_MASK);
  return masked.includes(',') ? masked.replace(HOME, ADDRESS_MASK) : masked;
}

const HOUSE_LINE = new RegExp(
  String.raw`^(?:(?:flat|house|h\.? ?no|plot|door|quarter|room|मकान|फ़?्लैट|प्लॉट)(?: (?:no|number|नं|नंबर|संख्या))?[ .:#-]{0,3}${HOUSE}(?![\d%]| ?%| off)|#?\d{1,4}, [a-z\u0900-\u097f]{3}|\d{1,4}/\d{1,3},? (?!(?:kg|cup|litre|inch)\b)[a-z\u0900-\u097f]{3}|[a-z]{1,2}[-/]\d{1,4}\b(?!%)|\d{1,4}[/-]\d{0,3}[a-z]\b|[cswd]\/o\b)`,
  'i',
);
const STREET_LINE = new RegExp(`(?<![a-z\\u0900-\\u097f])${STREET}`, 'i');
const LANDMARK_LINE =
  /^(?:near|opp\.?|opposite|behind|village|vill\.?|ग्राम|गा[ंँ]व|पोस्ट) (?!me|you)|के (?:पास|सामने|पीछे)$/i;

/** One line of an address. Where places are named on purpose, as on a map or a button, only a house counts. */
export function isAddressLine(text: string, namesPlaces: boolean): boolean {
  if (HOUSE_LINE.test(text)) return true;
  if (namesPlaces) return /^\d/.test(text) && STREET_LINE.test(text);
  return LANDMARK_LINE.test(text) || (text.includes(' ') && STREET_LINE.test(text) && !/^block\b/i.test(text));
}
