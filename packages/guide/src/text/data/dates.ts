// These go into regular expressions over normalised text: no nukta, ं for ँ, and | between spellings.

/** With the short forms that Android prints. */
export const MONTHS = [
  'january|janvari|janwari|jan|जनवरी|जन',
  'february|farvari|farwari|feb|फरवरी|फर',
  'march|mar|मार्च',
  'april|aprail|apr|अप्रैल|अप्रेल',
  'may|mai|मई',
  'june|jun|जून',
  'july|julai|jul|जुलाई|जुल',
  'august|agast|aug|अगस्त|अग',
  'september|sitambar|sept|sep|सितंबर|सितम्बर|सित',
  'october|aktoobar|aktubar|oct|अक्टूबर|अक्तूबर|अक्टू|अक्तू',
  'november|navambar|nov|नवंबर|नवम्बर|नव',
  'december|disambar|dec|दिसंबर|दिसम्बर|दिस',
];

/** From Sunday. */
export const WEEKDAYS = [
  'sunday|ravivar|itvar|रविवार|इतवार|संडे',
  'monday|somvar|सोमवार|मंडे',
  'tuesday|mangalvar|मंगलवार|मंगल|ट्यूजडे',
  'wednesday|budhvar|बुधवार|बुध|वेडनेसडे',
  'thursday|guruvar|veervar|गुरुवार|गुरूवार|बृहस्पतिवार|वीरवार|थर्सडे',
  'friday|shukravar|शुक्रवार|फ्राइडे',
  'saturday|shanivar|शनिवार|शनिचर|सैटरडे',
];

/** Days from today. The Hindi words also mean as many days ago, which only the verb tells. */
export const NEAR_DAYS: Record<string, number> = {
  'tarso|tarson|तरसों|तरसो': 3,
  'day after tomorrow|parso|parson|parsoon|परसों|परसो': 2,
  'tomorrow|kal|कल|टुमारो': 1,
  'today|tonight|aaj|आज': 0,
  yesterday: -1,
};
export const EITHER_WAY = 'kal|कल|[pt]arsoo?n?|[पत]रसों?';

export const PERIODS = {
  days: 'days?|dino?n?|दिनों|दिन',
  weeks: 'weeks?|ha(?:f|ph)t(?:[ea]|on?)|हफ्ते|हफ्ता|हफ्तों|सप्ताह|वीक',
  months: 'months?|mah(?:i|ee)n(?:[ea]|on?)|मह[ीि]ने|मह[ीि]ना|महीनों|माह|मंथ',
  years: 'years?|saal|साल|वर्ष',
};

export const NEXT = 'next|coming|aga?l[aei]|अगले|अगला|अगली|नेक्स्ट|आने वाले|aane [vw]ale';
export const THIS = 'this|isi?|इसी?';
export const DAY_OF_MONTH = 'taa?r(?:i|ee)[kq]h?|तार[ीि][खक]';
export const LAST = 'end|last (?:day|date)|aa?kh(?:i|ee)?ri?|ant|antim|आख[िी]?री?|अंत|अंतिम|लास्ट|एंड';
export const FIRST = 'start|beginning|shuru(?:aa?t|[vw]aa?t)?|शुरू|शुरु|शुर[ुू]आत';
/** The small words between a month and its day. */
export const OF = 'की|के|का|में|ki|ke|ka|mein|me|mai|on|of|in|the';
export const AFTER = 'later|left|baad|bad|mein|me|बाद|में|बचे|बाकी|शेष|from now';
/** After a figure, these make it something other than a year. */
export const NO_YEAR = '(?:am|pm|days?|gb|baje|din)\\b|(?:rs|inr|₹)(?![ .]{0,2}\\d)|rup[aeiy]|/-|बजे|दिन(?!ा)|र[ुू]';

export const ORDINALS = `
  first/पहली/pehli/pahli/फर्स्ट second/दूसरी/dusri/doosri third/तीसरी/teesri/tisri fourth/चौथी/chauthi fifth sixth/छठी/chhathi
  seventh eighth ninth/नवीं tenth eleventh twelfth thirteenth fourteenth fifteenth sixteenth seventeenth eighteenth nineteenth
  twentieth`;
