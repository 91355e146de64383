import type { View } from '../screen/view.ts';
import { latinDigits } from '../text/index.ts';
import type { ScreenItem } from './labels.ts';
import { PUBLIC_PACKAGE } from './packages.ts';
import { subjectOf } from './subject.ts';

// A wrong "private" costs only the model's help, so little is enough, except in a shop or an advert, which use the same words.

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
/** The words of money matters. One is found on any page, but hardly two beside a figure. */
const MONEY_WORDS =
  /\b(?:balance|bal|savings?|deposit|fdr?|rd(?= \d{6})|principal|matur|interest|instal+ment|emi|loan|overdue|outstanding|statement|cheque|nominee|beneficiar|branch|withdraw|transfer|transaction|debit|credit|pension|salary|payslip|gratuity|arrears|deduction|net pay|basic pay|provident|epf|ppf|nps|contribution|(?<!privacy |return |cancellation )policy|premium|sum (?:assured|insured)|insured|claim|annuity|fund|sip|nav|folio|dividend|\d+ shares|returns|profit|p&l|invest|income|itr|tds|assessment|ledger|khata|udha+r|jama|baa?ki|you (?:gave|got|will get|will give)|owe|lent|borrowed|subsidy|dbt|chit|pledged|net worth|recurring|paid (?:to|up)|received from|ppo|pramaan|life certificate|holdings|stocks|gross|(?:available|card) limit|earning|remit|payee|ifsc|a\/c|cibil)(?=(?:s|e?d|es|y|ies|ity|als?|ments?)?\b)|शेष|बैलेंस|बचत|जमा|मूलधन|परिपक्व|ब्याज|किस्त|किश्त|ऋण|लोन|कर्ज|बकाया|बाकी|उधार|खात[ाे]|शाखा|निकासी|पेंशन|वेतन|कटौती|भत्ता|पॉलिसी|प्रीमियम|बीम[ाि]|नामांकित|निवेश|फ़?ंड|आयकर|सब्सिडी|लाभार्थी|को भेजे|से मिले|लेने हैं|देने हैं/gi;
const LARGE_SUM = /(?:₹|\brs\.?|\binr|रु\.?) ?(?:\d{1,2},\d\d,\d{3}|\d\d,\d{3}|\d{5})/i;
const LARGE_AMOUNT = /\d\d,\d{3}|\d,\d{3}\.\d\d|(?:₹|\brs\.?|\binr|रु\.?) ?\d{5}|\d ?(?:lakh|crore|लाख|करोड़)/i;
const OWNS = /\b(?:you own|worth|current value)\b|^(?:sell|redeem|withdraw|बेचें)$/im;
const BALANCE = /(?:balance|\bbal\b|शेष|बैलेंस)\D{0,24}(?:\d{1,3},\d{2,3}|\d{4})/i;
const MONEY_PACKAGE =
  /bank|sahakari|gramin|nidhi|financ|finserv|loan|credit|insur|bima|pension|invest|nivesh|fund|wealth|khata|ledger|tax(?!i)/i;
const ACCOUNT_NUMBER = /(?<![\d+])(?!91\d{10}(?!\d))\d(?: ?\d){10,17}(?!\d)|(?<![a-z])[x*•]{2,12}[ -]?\d{3,4}/i;
/** What an advert, a price list or a telephone operator says, and a record does not. */
const ADVERTISES =
  /\b(?:apply now|know more|rates and charges|eligibility|calculator|recharge|validity)\b|आवेदन करें|रिचार्ज|वैधता/i;
/** A statement has both. */
const MONEY_IN = /^\+ ?₹ ?\d/m;
const MONEY_OUT = /^[-−–] ?₹ ?\d/m;
const CARD_NUMBER = /^(?:\d{4}[ -]){3}\d{4}$/m;
const AMOUNT = /(?:₹|\brs\.?|\binr|रु\.?) ?\d|\d,\d{3}|\d\.\d\d\b/im;

/** No shop or recipe uses these units: they measure someone's body. */
const CLINICAL_READING =
  /\d ?(?:(?:mg|gm?|[µμum]c?g|ng|pg|mmol|meq|[mµμu]?iu|u) ?\/ ?[dm]?l|mm ?hg|bpm|\/ ?cumm)\b|(?:\b(?:bp|spo2|pulse|sugar|hba1c)|बीपी|शुगर|नाड़ी|रक्तचाप)[:,]?\s\d{1,3}(?![\d.]| ?(?:k?g|किलो|ग्राम))|^(?:mg\/dl|g\/dl|mm ?hg)$|\b(?:9[6-9]|10[0-6])\.\d ?°? ?f\b|मिग्रा/im;
/** Ailments, treatments and drugs, many of them known by their endings. */
const AILMENT =
  /\b(?:[a-z]{2,20}(?:itis|osis|a?emia|ectomy|plasty|scopy|therapy|ologist|iatrist|sartan|statin|formin|[io]pril|olol|dipine|prazole|cillin|mycin|oxacin|azepam|oxetine|traline|gliptin|thyroxine)|diabet\w{1,3}|hypertension|asthma|cancer|tumou?r|cardiac|kidney|cataract|piles|hiv|tb|thyroid|biopsy|dialysis|depression|anxiety|dementia|pregnan\w{1,2}|ovulation|cramps|fever|insulin|surgery)\b|\d ?(?:mg|mcg)\b|मधुमेह|गठिया|कैंसर|टीबी|बवासीर|मोतियाबिंद|बुखार|थायर[ाॉ][इय]ड|इंसुलिन|ऑपरेशन/gi;
const CARE_WORDS =
  /\b(?:pain|vaccin\w{1,5}|doses?|dosage|tablets?|pills?|medicines?|medications?|refill|doctor|hospital|clinic|opd|ward|consultation|admitted|treatment|conditions|vitals|readings?|systolic|diastolic|pulse|heart rate|oxygen|bmi|bp|ecg|mri|x-ray|ultrasound|mood|counsell?ing|therapist|session notes|lipid|ldl|hdl|triglycerides|bilirubin|sgpt|sgot|urea|uric|albumin|urine|stool|serum|pus|[rw]bc|esr|psa|vitamin|liver|lungs?|spine|knee|abdomen|chest|(?:left|right) (?:ear|eye)|hearing loss|severe|chronic|acute|fracture|infection|swelling|linked records|dawa+i?|goli|subah|khali pet|spo2|sph|cyl|symptoms?|period|cycle day)\b|दर्द|टीका|खुराक|गोली|दवा|डॉक्टर|अस्पताल|इलाज|भर्ती|परामर्श|बीपी|सेहत|स्वास्थ्य|जा[ंँ]च/gi;
const HEALTH_PACKAGE = /health|sehat|swasth|arogya|medic|clinic|patient|hospital|doctor|diagnos|patho|vital|pill/i;

const HEALTH_SIGNS = [
  CLINICAL_READING,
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
const sells = (page: string): boolean => SELLS.test(page) && AMOUNT.test(page);
const MIN_SIGNS = 2;
const MIN_SIGNS_IN_SHOP = 4;
/** Words and kinds of figure together. A page with no figure at all needs one more. */
const MIN_MONEY_HINTS = 3;
const MAX_READ_CHARACTERS = 200;

const countSigns = (page: string, signs: RegExp[]): number => signs.filter((sign) => sign.test(page)).length;
const countWords = (page: string, words: RegExp): number => new Set(page.toLowerCase().match(words)).size;

/** One such word tells of someone's health, even as the name of goods. */
export const namesAilment = (text: string): boolean => countWords(text, AILMENT) > 0;

function showsHealth(page: string, packageName: string): boolean {
  const signs = countSigns(page, HEALTH_SIGNS);
  if (CLINICAL_READING.test(page) && !sells(page)) return true;
  if (sells(page)) return signs >= MIN_SIGNS_IN_SHOP;
  if (PUBLIC_PACKAGE.test(packageName)) return signs >= MIN_SIGNS;
  const words = countWords(page, AILMENT) + countWords(page, CARE_WORDS) + Number(HEALTH_PACKAGE.test(packageName));
  return signs + words >= MIN_SIGNS;
}

function showsMoney(page: string, packageName: string, isShop: boolean): boolean {
  if (CARD_NUMBER.test(page) || (MONEY_IN.test(page) && MONEY_OUT.test(page))) return true;
  const signs = countSigns(page, BANK_SIGNS);
  const hasAmount = AMOUNT.test(page);
  if (hasAmount && signs >= MIN_SIGNS) return true;
  if (PUBLIC_PACKAGE.test(packageName)) return false;
  const hasAccount = ACCOUNT_NUMBER.test(page);
  // A large sum is someone's own unless the page shows it to be a price.
  const isPriced = isShop || sells(page) || ADVERTISES.test(page);
  if (LARGE_SUM.test(page) && (!isPriced || OWNS.test(page))) return true;
  // A bank's home page advertises too.
  const isOwn = BALANCE.test(page) || (hasAccount && signs > 0);
  if (!isOwn && (sells(page) || ADVERTISES.test(page))) return false;
  const words = countWords(page, MONEY_WORDS) + Number(MONEY_PACKAGE.test(packageName));
  const figures = [hasAmount || hasAccount, hasAmount && hasAccount, LARGE_AMOUNT.test(page), isOwn].filter(Boolean);
  return words > 0 && words + figures.length >= MIN_MONEY_HINTS + Number(figures.length === 0 && !/\d{3}/.test(page));
}

/** Whether a screen shows someone's bank account, card or health record. Messages are left out: they are withheld anyway. */
export function showsRecord(items: ScreenItem[], view: View): boolean {
  const { packageName } = view.screen;
  const lines = items.flatMap(({ labels, isMessage, isField }) =>
    isMessage || isField ? [] : labels.map(({ text }) => text.slice(0, MAX_READ_CHARACTERS)),
  );
  const page = latinDigits(lines.join('\n'));
  return showsHealth(page, packageName) || showsMoney(page, packageName, subjectOf(view).sells);
}
