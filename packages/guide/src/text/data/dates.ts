// These go into regular expressions over normalised text: no nukta, ं for ँ, and | between spellings.

export const MONTHS = [
  'jan(?:uary|[vw]ari)?|जनवरी|जन',
  'feb(?:ruary)?|far[vw]ari|फरवरी|फर',
  'mar(?:ch)?|मार्च',
  'apr(?:il|ail)?|अप्रैल|अप्रेल',
  'may|mai|मई',
  'june?|जून',
  'jul(?:y|ai)?|जुलाई',
  'aug(?:ust)?|agast|अगस्त',
  'sep(?:t|tember)?|sitambar|सितंबर|सितम्बर',
  'oct(?:ober)?|aktoobar|aktubar|अक्टूबर|अक्तूबर',
  'nov(?:ember)?|navambar|नवंबर|नवम्बर',
  'dec(?:ember)?|disambar|दिसंबर|दिसम्बर',
];

/** From Sunday. */
export const WEEKDAYS = [
  'sunday|ravi[vw]aa?r|it[vw]aa?r|रविवार|इतवार|संडे',
  'monday|som[vw]aa?r|सोमवार|मंडे',
  'tuesday|mangal[vw]aa?r|मंगलवार',
  'wednesday|budh[vw]aa?r|बुधवार',
  'thursday|guru[vw]aa?r|गुरुवार|गुरूवार|बृहस्पतिवार|वीरवार',
  'friday|shukra[vw]aa?r|शुक्रवार',
  'saturday|shani[vw]aa?r|शनिवार',
];

/** Days from today. कल and परसों are taken as coming, since a reminder looks ahead. */
export const NEAR_DAYS: Record<string, number> = {
  'day after tomorrow|parso|parson|परसों|परसो': 2,
  'tomorrow|kal|कल': 1,
  'today|tonight|aaj|आज': 0,
  yesterday: -1,
};

export const PERIODS = {
  days: 'days?|dino?n?|दिनों|दिन',
  weeks: 'weeks?|haft[ea]|hafton?|हफ्ते|हफ्ता|हफ्तों|सप्ताह',
  months: 'months?|mahin[ea]|mahinon?|महीने|महीना|महीनों|माह',
  years: 'years?|saal|साल|वर्ष',
};

export const NEXT = 'next|coming|agl[aei]|अगले|अगला|अगली';
export const DAY_OF_MONTH = 'taa?r(?:i|ee)kh?|तारीख|तारिख';

const FIRST_TO_TWENTIETH = `first second third fourth fifth sixth seventh eighth ninth tenth eleventh twelfth thirteenth
  fourteenth fifteenth sixteenth seventeenth eighteenth nineteenth twentieth`;

export const ORDINALS = new Map<string, number>([
  ...FIRST_TO_TWENTIETH.split(/\s+/).map((word, index): [string, number] => [word, index + 1]),
  ['thirtieth', 30],
  ['पहली', 1],
  ['pehli', 1],
  ['pahli', 1],
]);
