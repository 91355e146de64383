import type { Cue } from './patterns.ts';

// What counts depends on where a text stands: among other bubbles, on a web page, or in an app's own interface.

export const ACROSS_TEXTS: Record<'standsAlone' | 'tooCommon' | 'demands', Cue[]> = {
  /** A text with one of these is whole in itself, and lends nothing to its neighbours. */
  standsAlone: [
    'receipt',
    'givesCode',
    'advert',
    'warning',
    'news',
    'officialLink',
    'ownLink',
    'planNotice',
    'inPerson',
    'reference',
    'dues',
    'noFee',
    'completed',
  ],
  /** These would tie any text to any other, so they count only from a bubble that holds little else. */
  tooCommon: ['link', 'oddLink', 'openLink', 'phone', 'installApp', 'fixAccount', 'order', 'payment', 'callNumber'],
  /** Texts add up to a scam only with one of these among them. */
  demands: [
    'sendMoney',
    'payHere',
    'payFee',
    'payToGet',
    'giftCards',
    'giveBack',
    'upiId',
    'tellCode',
    'tellCard',
    'tellDetails',
    'enterSecret',
    'approve',
    'installRemote',
    'installFile',
    'shareScreen',
    'keepSecret',
    'joinChat',
    'callNumber',
    'link',
    'forwardIt',
  ],
};

/** How a goal may point at an inbox's rows without naming one. text/phrases.ts explains the phrases. */
export const INBOX_GOALS = {
  pointing: ['reply/answer/link/this/that/it, जवाब/लिंक/यह/ये/इस*, jawab/yeh/ye/iska/ise/isko'],
  newest: [
    'latest/newest/last/first/top/new message/msg/sms/text/one, just came/arrived/got/received',
    'नया/आखिरी/पहला/ऊपर/naya/akhiri/aakhri/pehla/upar .. मैसेज/संदेश/message/msg/sms, अभी/abhi .. आया/aya/aaya',
  ],
  doubts: ['true/real/genuine/fake/safe/fraud/scam/claim, सच/असली/नकली/फर्जी/ठगी/धोखा, sach/asli/nakli/farzi/dhokha'],
};

/** Words of a goal that tell no row from another. */
export const NAMES_NO_ROW = new Set(
  `the and for from you your with this that what how can please open show read see send check reply new last latest today
  inbox unread all app list message messages msg sms text mail email chat karo kholo padho dikhao bhejo hai naya mera mere aaj wala
  करो खोलो पढो दिखाओ भेजो मैसेज संदेश नया मेरा मेरे वाला में`.split(/\s+/),
);

/** A page with one of these is phishing if it also asks for a card, or has a look-alike address. */
export const PAGE_BAITS: Cue[] = [
  'points',
  'won',
  'kyc',
  'refund',
  'blocked',
  'parcelStuck',
  'wrongAddress',
  'fine',
  'powerCut',
];
export const SECRET_FIELD = /cvv|atm pin|card number|upi pin|सीवीवी|कार्ड नंबर|एटीएम पिन/i;

/** An app may well speak of prizes, loans and accounts. Its own text alerts only with a demand that no app makes. */
export const FOREIGN_TO_APPS: Cue[] = [
  'badLink',
  'chatLink',
  'upiId',
  'callNumber',
  'payFee',
  'payToGet',
  'forwardCalls',
  'virus',
  'digitalArrest',
  'toReceive',
  'installRemote',
  'tellCode',
  'steering',
];

/** Letters that those demands cannot do without. Most of an app's labels have none, and are never read for scams. */
export const MAY_BE_FOREIGN =
  /[\u0900-\u097f@*]|\.[a-z]{2,6}\/|http|www|\d{5}|pay|fee|charge|tax|virus|infect|arrest|receiv|refund|otp|code|desk|viewer|instruc|assistant|risk|bhej|jama|bhar|pais/;
