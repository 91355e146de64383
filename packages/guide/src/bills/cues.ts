import type { ReminderKind } from '@phone-guide/protocol';

// Patterns over normalised text: lower case, Latin digits, no nukta, and ं for ँ. Each runs on a short stretch of it.

const anyOf = (list: string): string => `(?:${list.trim().replace(/\s*\n\s*/g, '')})`;
const pattern = (list: string): RegExp => new RegExp(anyOf(list));
/** The cue stands right before the figure. */
const justBefore = (list: string): RegExp => new RegExp(`${anyOf(list)}(?:[\\s:=.(-]|is|of|rs|है|upto|up to){0,8}$`);
/** The cue stands right after it. */
const justAfter = (list: string): RegExp => new RegExp(`^[\\s/-]{0,4}${anyOf(list)}`);

/** "Due to rain" is owed by nobody. */
const DUE = '\\bdue\\b(?! to (?!expire|end|renew|be ))';
/** What a service does on its last day. */
const ENDS = `expir|\\bend(?:s|ed|ing)?\\b|laps(?:e|ing)|deactivat|disconnect(?:ed)?\\b|suspend|(?:dis)?continued|\\bstop|(?:switch(?:ed)?|shut|cut)[ -]off`;
/** Money that will be taken on a day is due on that day. */
const WILL_BE_TAKEN = '(?:will|shall|to) be (?:auto[ -]?)?(?:debited|charged|deducted|presented)';
/** What is given away, and so is never owed. */
const GIFTS =
  'voucher|coupon|cash ?back|wallet|\\bpoints\\b|\\bcash\\b(?!\\W{1,4}(?:online|cheque|memo))|\\bsale\\b|\\bshop|वाउचर|कूपन|कैशबैक';

/** The first that fits wins: "Airtel Digital TV" and "Jio Fiber" are no mobile plans. */
export const KINDS: [ReminderKind, RegExp][] = [
  [
    'dth',
    pattern(`dth|d2h|tata ?sky|tata ?play|dish ?tv|sun ?direct|digital tv|set.?top|cable|base pack|view channels|\\btv (?:recharge|bill)|
      डीटीएच|टाटा (?:स्काई|प्ले)|डिश|टीवी|केबल`),
  ],
  [
    'electricity',
    pattern(`electric|energy|power (?:bill|supply|corp|dist)|(?:tata|torrent) power|light (?:ka )?bill|current bill|bij[ai]?li|vidyut|
      \\bkwh\\b|discom|\\b(?:bses|brpl|bypl|tpddl|cesc|kseb|uppcl|msedcl|mseb|tangedco|tneb|pspcl|[du]hbvnl?|wbsedcl)\\b|
      \\b[a-z]{1,3}(?:escom|vvnl|pdcl|gvcl)\\b|बिजली|विद्युत|लाइट (?:का |के )?बिल|इलेक्ट्रिसिटी`),
  ],
  [
    'other',
    pattern(`\\bgas\\b|lpg|cylinder|indane|\\b(?:png|igl|mgl|emi|lic|rent|loan)\\b|water|broadband|fib(?:er|re)|landline|policy|
      insurance|premium (?:notice|of|is|due|amount)|credit card|fastag|गैस|सिलेंडर|पानी|ब्रॉडबैंड|फाइबर|पॉलिसी|बीमा|किस्त|किराया|लोन`),
  ],
  [
    'mobile_recharge',
    pattern(`recharg|richarge?|top.?up|prepaid|postpaid|mobile|\\b(?:phone|jio|airtel|vi|vodafone|idea|bsnl|mtnl|pack|plan|sim)\\b|
      talk ?time|validity|रिचार्ज|रीचार्ज|प्रीपेड|पोस्टपेड|मोबाइल|फोन|जियो|एयरटेल|प्लान|पैक|वैधता|वैलिडिटी`),
  ],
];

/** From here to the end of its sentence, the text is selling something. */
export const SALES_TALK = pattern(`
  (?:^ ?|please |now )recharge your\\b|on recharging|(?<!your )recharge (?:now|today|immediately|again|soon|with|for (?:rs|₹)|karein|kare|karo)|recharge (?:rs\\.? ?|₹ ?)?\\d+ ?[=&]|upgrade|\\bbuy\\b|
  (?<!\\byou (?:will )?)\\b(?:get|win|earn|try|grab|avail|choose|switch to|subscribe)\\b|\\boffers?\\b|\\bjust (?:rs|₹|at|@)|(?<!(?:added|activated|renewed) )@ ?(?:just|rs|₹|\\d)|starting|starts (?:at|from)|
  next recharge (?:of|with)|(?:suggested|recommended|min(?:imum)?) recharge|\\b\\d\\) ?(?:rs|₹|\\d)`);
/** It only opens like sales talk: "recharge with ₹147 is successful". */
export const CONFIRMATION = /^recharge (?:with|for) .{0,60}?\b(?:is|was|has been) (?:success|done|complete|processed)/;
/** What comes before its reward is still a fact: "20 मार्च तक भरें और छूट पाएं". */
export const AFTER_DEADLINE = /((?:तक|से पहले) (?:बिल )?(?:भरें|जमा करें|भुगतान करें)) और/g;
/** The whole of a sentence with one of these is selling something. Hindi puts its verb last. */
export const SALES_SENTENCE = pattern(`
  (?:use|using|promo|coupon) ?code|(?:for|with|to (?:get|avail)) (?:a |the )?(?:prompt |early )?(?:payment )?(?:discount|rebate)|(?:से|का|वाला|पर) (?:रिचार्ज|रीचार्ज) कर(?:ें|ो|िए|के|ने पर)|पाएं|पाएँ|पायें|पाइए|ऑफर|खरीदें|सिर्फ|मात्र|
  (?:se|ka) recharge kar(?:e|o|ein)\\b|\\bpaa?ye(?:i?n)?\\b|
  \\bjeet|जीत|ho sakta|हो सकता|के रिचार्ज (?:पे|पर)|ke recharge (?:pe|par)|no.cost emi|\\bredeem|\\bsave up ?to \\d+\\W{0,2}%`);
/** A price beside what it buys is an advert too, unless the text says that it was bought or is the learner's own. */
export const PRICE = pattern('(?:₹|\\brs|रु)[ .]{0,2}\\d|\\d ?रुप');
export const BENEFIT = pattern('\\d ?(?:[gm]b\\b|जीबी)|unlimited|\\bul\\b|अनलिमिटेड|असीमित');
export const OWED_OR_ENDING = pattern(`amount|total|राशि|${ENDS}|समाप्त|खत्म`);
export const YOURS = pattern('\\byour\\b|आपक[ाेी]|\\baapk');
/** What follows one of these headings on a screen is not the learner's own. */
export const SALES_HEADING = pattern(`
  (?:recommended|popular|trending|suggested|other|best.?sell(?:ing|er)|more) (?:plans|packs|offers|for you)|offers for you|
  you (?:may|might) also like|sponsored|आपके लिए (?:ऑफर|प्लान)|लोकप्रिय प्लान|सुझाए गए`);

/** The text tells of a payment that was made or is owed, and does not only list prices. */
export const OWN_ACCOUNT = pattern(`
  success|recharg(?:ed|ing)|processed|charges|\\bpaid\\b|received|\\bdone\\b|complete|activated|debited|charged|${DUE}|payable|generated|outstanding|overdue|
  \\bbill\\b|invoice|statement|renewed|will (?:auto.?)?renew|premium (?:for|amount)|instal?lment|unpaid|(?:is|are) pending|thank(?:s| you) for|is (?:now )?active|धन्यवाद|सफल|हो गया|हो चुका|प्राप्त|देय|बकाया|बिल|जमा|safal|ho gaya|prapt|\\bdey\\b|bakaya|\\bjama\\b`);

/** Stronger cues come first. */
export const AMOUNT_BEFORE: RegExp[] = [
  justBefore(`(?:total|net)(?: bill)?(?: amount| amt\\.?)?(?: payable| due| paid)?|(?:amount|amt\\.?) (?:payable|due|paid|to pay)|
    (?:payable|due|paid) (?:amount|amt)|कुल(?: देय)?(?: राशि| रकम)?|देय राशि`),
  justBefore(`recharg(?:ed?|ing)(?: success(?:ful)?| done)?(?: for| with)?|payment|paid|\\bpay|amount|amt|premium|(?<!service )charges?|rental|invoice|\\bbill|\\bdues?|\\bmrp|plan name|emi|
    (?:added|activated|renewed) @|outstanding|debited(?: by| with| for)?|राशि|रकम|बिल|भुगतान|बकाया|रिचार्ज|(?:your|current|आपका|मौजूदा) (?:\\S+ )?(?:plan|pack|प्लान|पैक)|processed`),
];
export const AMOUNT_AFTER = justAfter(`
  recharged|(?:data )?(?:recharge|payment|plan|pack|voucher) (?:is |was |has |done|success|activ)|paid|(?:is|was|has been) (?:due|paid|received|gener|succ|debited)|
  (?:का|की|के|ka) (?:\\S+ )?(?:रिचार्ज|भुगतान|बिल|पेमेंट|प्लान|किस्त|recharge|bill)|जमा|देय|बकाया`);
/** The price names the learner's own plan: "your ₹299 plan". */
export const OWN_PLAN = {
  before: justBefore('(?:\\byour|current|आपक[ाे]|मौजूदा|aapk[ae])(?: [^\\s\\d]{1,10})?'),
  after: justAfter('(?:[^\\s\\d]{1,10} )?(?:plan|pack|प्लान|पैक)'),
};
export const NOT_AMOUNT_BEFORE = justBefore(`
  bal(?:ance)?(?: after \\w+| now)?|cash ?back|talk ?time(?: received)?|gst(?: charged)?|(?<!(?:property|house|water|road) )tax|fees?|coupons?|discount|saved?|worth|rebate|subsidy|reward|penalty|surcharge|
  min(?:imum|\\.)?(?: amount| amt\\.?)?(?: due| payable)?|late (?:payment )?charges?|after due date(?: amount)?|limit|won|up ?to|
  (?:previous|last) (?:payment|bill|month)(?: amount)?|arrears|refund|पिछला (?:भुगतान|बिल)|
  बैलेंस|शेष(?: राशि)?|कैशबैक|टॉकटाइम|शुल्क|छूट|सब्सिडी|न्यूनतम(?: देय)?(?: राशि)?`);
export const NOT_AMOUNT_AFTER =
  /^ {0,2}(?:का |की )?(?:cr\b|in credit|cash ?back|off\b|discount|talk ?time(?! recharge)|late fee|after|(?:or|and|&) (?:more|above)|या उससे|voucher(?! (?:is|was|has))|\/ ?(?:day|gb|min|line)|कैशबैक|छूट|टॉकटाइम|विलंब)/;
/** These make money of a figure that has no ₹. */
export const BARE_AMOUNT_BEFORE = justBefore(
  'amount(?: payable| due| paid)?|payable|total due|premium|plan name|\\b(?:pv|stv)|(?:premium|bill|emi|rent)(?: for [^.]{1,20})? is|amt|mrp|recharge of|recharged with|राशि|रकम',
);

export const VALIDITY_BEFORE = justBefore('validity(?: period)?|valid(?: for)?|val|vaidh[a]?ta|वैधता|वैलिडिटी|अवधि');
export const VALIDITY_AFTER = justAfter(
  '(?:of |की |ki |के लिए |तक )?(?:validity|वैधता|वैलिडिटी|वैध|मान्य|pack\\b|plan\\b|पैक|प्लान)',
);
export const NOT_VALIDITY_BEFORE = justBefore('\\bin(?: next)?|within|after|every|last|past|अगले|पिछले|हर');
export const NOT_VALIDITY_AFTER = justAfter('ago|left|remaining|free|trial|में|बाद|बचे|बाकी|शेष|पहले|के (?:भीतर|अंदर)');
export const RECHARGED = pattern(
  'success|(?<!not |if )recharged|for recharging|\\bdone\\b|activated|(?:is|been|plan|pack) renewed|is (?:now )?(?:active|live)|सफल|हो गया|चालू हो|safal|ho gaya',
);

export const DUE_BEFORE: RegExp[] = [
  pattern(
    `${DUE}|overdue|duedate|last da(?:te|y)|देय (?:तिथि|दिनांक|तारीख)|अंतिम (?:तिथि|तारीख|दिनांक)|आखिरी तारीख|नियत तिथि|
    pay(?:ment)? by date|antim (?:tithi|tarikh)|aa?khi?ri taa?r[ie]+kh|dey tithi`,
  ),
  pattern(`${ENDS}|${WILL_BE_TAKEN}|valid(?:ity)?\\b|next (?:recharge|bill|payment)|renew|
    समाप्ति|वैधता|अगला रिचार्ज`),
  justBefore('\\bby|before|till|until|up ?to'),
];
export const DUE_AFTER =
  /^(?:[ ,]{0,2}\d\d?:\d\d(?::\d\d)? ?(?:hrs|am|pm|बजे)?)?\s{0,2}(?:(?:को |में |ko |रात )?(?:समाप्त|खत्म|एक्सपायर|देय|बंद|khatam|samapt|expire|dey\b|band\b)|(?:तक|tak\b)(?! \d+ ?%)|से (?:पहले|पूर्व|अतिदेय)|se pehle|is (?:the|your) (?:last|due))/;
export const NOT_DUE_BEFORE = justBefore(`
  dated|(?<!next )(?:bill|invoice|statement|transaction|payment|recharge|start|issue) date|period|\\bfrom|(?:paid|generated|received|issued|successful|done) on|
  बिल (?:दिनांक|तिथि)`);
/** The date is the last day of a gift or a sale, unless the sentence also names something that is paid for. */
export const GIFT = pattern(GIFTS);
export const PAID_FOR = pattern(
  `${DUE}|\\bbill\\b|\\bplan\\b|\\bpack\\b|recharge|validity|policy|premium|\\bemi\\b|बिल|प्लान|पैक|वैधता|देय`,
);
/** The second date of "valid from 1 May to 28 May". */
export const VALID_UNTIL = /(?:valid(?:ity)?|वैधता)\D{0,16}\d[\w ,./-]{3,18} (?:to|-) $/;
/** "Today" and "in 3 days" are a due date only right beside such a word. */
export const RELATIVE_DUE_BEFORE = justBefore(
  `(?:\\bdue(?: date| for \\w+)?|(?:${ENDS})[a-z]{0,4}|${WILL_BE_TAKEN}|renews?)(?: by| on)?|last date|till|until`,
);
/** "3 days left" counts down to a due date when it is said of something that is paid for. */
export const LEFT = justAfter('left|remaining|बचे|बाकी|शेष|bache|baa?ki');
/** Hindi may put the day first and the verb last. "आज ही" only urges. */
export const ENDS_LATER = /^(?! ही| hi\b).{0,60}(?:समाप्त|खत्म|samapt|khatam)/;
/** A date in such a sentence is the day of a payment that was made. */
export const RECEIPT = pattern('success|received|(?<!be )paid|recharged|\\bdone\\b|thank|सफल|प्राप्त');
/** The verb is in the past, so कल is yesterday: "कल बंद हो गया", "अंतिम तिथि कल थी". */
export const ALREADY_ENDED =
  /^.{0,60} (?:(?:हो|कट|कर दि[याए]{1,2}) (?:गया|गई|गयी|गए|चुक)|हुआ|हुई|ho (?:gay[ai]|chuk)|hua|hui)|^(?: \S+){0,2} (?:थ[ाीे]|th[ai])(?![a-z\u0900-\u0963])/;
/** The sentence is about a pack that may be bought, so its validity has not begun. */
export const NOT_YET = pattern('\\bif not\\b|will be (?:auto|debited|charged)');
export const NEWS_CHANNEL = /^(?:aaj tak|आज तक)/;
