import type { View } from '../screen/view.ts';
import { lazy, wordsOf } from '../text/index.ts';
import { MESSAGING_PACKAGE } from './packages.ts';
import { wordingOf } from './wording.ts';

/** What a page's own wording says that it is about. Each is a reason to send something that would otherwise stay. */
export interface Subject {
  /** It sells, so its figures are prices and the names beside them are goods. */
  sells: boolean;
  /** It lists or reaches people, so its short names are theirs. */
  hasPeople: boolean;
  /** It is a dialler or a list of contacts, where a strange word is someone's name. */
  isPhoneBook: boolean;
}

const SELLING =
  /^book\b(?! \d)|\b(?:cart|bag|basket|buy|shop|checkout|price|prices|mrp|off|offers?|deals?|coupons?|delivery|order|fares?|recharge|plans?|validity|rates|ratings|reviews|enter amount)\b|कार्ट|खरीद|कीमत|छूट|ऑफ़?र|कूपन|डिलीवरी|ऑर्डर|^बुक|रिचार्ज|प्लान|वैधता|राशि डालें/i;
/** One such button may add anything to a list. A shop has one for each of its goods. */
const ADDS = /^(?:add|\+|जोड़ें)$/i;
const REACHES_PEOPLE =
  /\b(?:chats?|messages?|inbox|e?mail|compose|calls?|contacts?|keypad|voicemail|friends|people|members|followers)\b|चैट|मैसेज|संदेश|इनबॉक्स|कॉल|संपर्क|कीपैड/i;
const PHONE_BOOK_PACKAGE = /contacts|dialer|incallui/;
const MAX_SIGN_WORDS = 4;

function decide({ controls, screen }: View): Subject {
  const signs = controls.flatMap(({ texts, hidden }) =>
    hidden ? [] : texts.filter((text) => text.split(/\s+/, MAX_SIGN_WORDS + 1).length <= MAX_SIGN_WORDS),
  );
  // "Call lawyer" is someone's task, and says nothing of the page.
  const has = (sign: RegExp): boolean => signs.some((text) => sign.test(text) && wordingOf(text).isInterface);
  const isPhoneBook = PHONE_BOOK_PACKAGE.test(screen.packageName);
  return {
    isPhoneBook,
    sells: has(SELLING) || signs.filter((text) => ADDS.test(text)).length > 1,
    hasPeople: MESSAGING_PACKAGE.test(screen.packageName) || isPhoneBook || has(REACHES_PEOPLE),
  };
}

const decided = new WeakMap<View, Subject>();

export function subjectOf(view: View): Subject {
  const subject = decided.get(view) ?? decide(view);
  decided.set(view, subject);
  return subject;
}

const TITLES = 'dr mr mrs ms smt shri adv prof ji sahab bhai didi uncle aunty डॉ श्री श्रीमती जी साहब भाई दीदी';
const FAMILY_NAMES = `agarwal ahmed ali ansari banerjee bhat bose chatterjee chauhan chopra choudhary das desai deshmukh devi
dsouza dubey fernandes ghosh gill gowda gupta iyer jain jha joshi kapoor kaur khan kulkarni kumar kumari lal malhotra mehta
menon mishra mukherjee naidu nair pandey patel patil pillai prasad rao reddy roy saxena sen shah shaikh sharma shetty shukla
singh sinha srivastava thakur thomas tiwari trivedi verma yadav
अग्रवाल अली कपूर कुमार कुमारी कौर खान गुप्ता चौधरी चौहान जैन जोशी झा ठाकुर तिवारी दास दुबे देवी पटेल पांडे पाटिल प्रसाद मिश्रा मेहता
यादव राव लाल वर्मा शर्मा शाह शुक्ला श्रीवास्तव सिंह`;
const titles = lazy(() => new Set(wordsOf(TITLES)));
const familyNames = lazy(() => new Set(wordsOf(FAMILY_NAMES)));
const POSSESSIVE = /['’]s\b/;
const MAX_FULL_NAME_WORDS = 3;

/** Whether a line is a person's name: by the page that it is on, or else by a title or a family name in it. */
export function namesPerson(text: string, hasPeople: boolean): boolean {
  const { isPersonName, wordCount, strangeCount } = wordingOf(text);
  if (!isPersonName || wordCount > MAX_FULL_NAME_WORDS || strangeCount < wordCount - 1 || POSSESSIVE.test(text))
    return false;
  const words = wordsOf(text);
  const last = words.at(-1) ?? '';
  const isTitled = wordCount < MAX_FULL_NAME_WORDS && words.some((word) => titles().has(word));
  return isTitled || (strangeCount === wordCount && (hasPeople || familyNames().has(last)));
}
