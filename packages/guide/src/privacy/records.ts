import { latinDigits } from '../text/index.ts';
import type { ScreenItem } from './labels.ts';

// A record is known by several different signs together, since a chemist's shop or a bank's advert has one or two.

const BANK_SIGNS = [
  /\b(?:available|avl|closing|opening|ledger|clear|account|a\/c|current|total|outstanding|pf|loan)\.? bal|उपलब्ध (?:शेष|राशि|बैलेंस)|शेष राशि|जमा राशि|(?:खात[ाे]|कुल)(?: में| का)? (?:शेष|बैलेंस)|^(?:balance|outstanding|बैलेंस)$/im,
  /\b(?:a\/c|acct|account|folio|uan|ppo) ?(?:no\b|num|summary|ending|[x*•]{2}|\d{4})|\b(?:savings?|current|pension|loan|demat) (?:a\/c|account)|(?:बचत|चालू|पेंशन) खाता|खाता (?:संख्या|नंबर|क्रमांक|सारांश)|^[x*•]{2,12} ?\d{4}$|^खाता$/im,
  /\bifsc\b|\bcif\b|आईएफ़?एससी/im,
  /\b(?:mini|account|bank|e-?) ?statement|passbook|(?:recent|last \d+) transactions|transaction history|पासबुक|लेन-?देन|स्टेटमेंट/im,
  /\b(?:upi|neft|imps|rtgs|atm|ach)[/-]|\d ?(?:cr|dr)\b\.?$|\b(?:debited|credited|withdrawals?)\b|निकासी/im,
  /\b(?:fixed|recurring|term) deposit|maturity (?:amount|date|value)|credit limit|(?:minimum|total) (?:amount )?due|\bemi (?:over)?due|सावधि जमा/im,
  /\b(?:invested|holdings|portfolio|cibil)\b|निवेश/im,
  /\b(?:current value|total returns|xirr|employer share|total contribution)\b/im,
];
/** A statement has both. */
const MONEY_IN = /^\+ ?₹ ?\d/m;
const MONEY_OUT = /^[-−–] ?₹ ?\d/m;
const CARD_NUMBER = /^(?:\d{4}[ -]){3}\d{4}$/m;
const AMOUNT = /(?:₹|\brs\.?|\binr|रु\.?) ?\d|\d,\d{3}|\d\.\d\d\b/im;

const HEALTH_SIGNS = [
  /\d ?(?:(?:mg|gm?|[µμum]c?g|ng|pg|mmol|meq|[mµμu]?iu|u) ?\/ ?[dm]?l|mm ?hg|bpm|\/ ?cumm)\b|\bbp:? \d|^(?:mg|g)\/dl$|मिग्रा/im,
  /\b(?:reference|ref\.?|normal|biological) (?:range|interval|value)|सामान्य (?:सीमा|स्तर)/im,
  /^(?:non[- ]?)?reactive$|^(?:positive|negative|(?:not )?detected|abnormal|borderline)$|पॉज़?िटिव|ने?ि?गेटिव/im,
  /\b(?:my|lab|test|blood|pathology|radiology|scan|medical|health) (?:reports?|results?|records?)\b|discharge summary|(?:जा[ंँ]च|लैब|खून|मेडिकल)(?: की)? रिपोर्ट|स्वास्थ्य रिकॉर्ड/im,
  /\b(?:patient|uhid|mrn|abha)\b|^(?:dr\.?|डॉ\.?) |मरीज़?|रोगी|\b\d\d ?(?:y|yrs?|years)? ?[,/] ?(?:[mf]|male|female)\b|, \d\d [mf]$/im,
  /\b(?:diagnos[ie]s|impression|complaints?|findings|symptoms|allergies|medical history)\b|निदान|लक्षण|बीमारी/im,
  /(?<![\d-])[0-2½] ?- ?[0-2½] ?- ?[0-2½](?![\d-])|\b(?:once|twice|thrice) (?:a day|daily)|\b(?:after|before) (?:food|meals?|breakfast|dinner)|at bedtime|\d गोली|(?:खाने|भोजन) (?:के बाद|से पहले)|दिन में \S+ बार|सुबह.शाम/im,
  /^(?:rx|℞|e?-?prescription)\b(?! required)|\b(?:prescribed|referred) by|\bmy (?:medicines|medications|prescriptions)|पर्च[ाीे]|मेरी दवा|^medications$|^दवाइया/im,
  /\b(?:tab|cap|inj|syp)\.? [a-z]{4,30} \d|\d ?(?:mg|mcg)\b(?! ?\/)|\d ?(?:एमजी|मि\.ग्रा)/im,
  /\b(?:hba1c|ha?emoglobin|creatinine|cholesterol|glucose|tsh|platelets?|blood (?:sugar|pressure|group)|antibody|biopsy|hiv|thyroid|fasting|chemotherapy|dialysis)\b|हीमोग्लोबिन|शुगर|रक्तचाप/im,
];
const SELLS = /^(?:add|add to (?:cart|bag)|buy now|book(?: now| test)?|जोड़ें|कार्ट में (?:डालें|जोड़ें)|खरीदें|बुक करें)$/im;
const MIN_SIGNS = 2;
const MIN_SIGNS_IN_SHOP = 4;
const MAX_READ_CHARACTERS = 200;

/** Whether a screen shows someone's bank account, card or health record. Messages are left out: they are withheld anyway. */
export function showsRecord(items: ScreenItem[]): boolean {
  const lines = items.flatMap(({ labels, isMessage, isField }) =>
    isMessage || isField ? [] : labels.map(({ text }) => text.slice(0, MAX_READ_CHARACTERS)),
  );
  const page = latinDigits(lines.join('\n'));
  const count = (signs: RegExp[]): number => signs.filter((sign) => sign.test(page)).length;
  if (CARD_NUMBER.test(page)) return true;
  const health = count(HEALTH_SIGNS);
  if (health >= MIN_SIGNS && (health >= MIN_SIGNS_IN_SHOP || !SELLS.test(page))) return true;
  return (MONEY_IN.test(page) && MONEY_OUT.test(page)) || (AMOUNT.test(page) && count(BANK_SIGNS) >= MIN_SIGNS);
}
