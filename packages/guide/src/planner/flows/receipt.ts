import { normalise } from '../../text/index.ts';
import { priceOf } from '../reading/prices.ts';
import { isPressable, type Scene } from '../reading/scene.ts';
import { cannot, DONE, type Move, PERHAPS_DONE } from './moves.ts';

const FAILED = /fail|unsuccess|declined|rejected|cancell?ed|\bnot\b|n['’]t\b|unable|असफल|विफल|फेल|नहीं|रद्द/;
const PENDING = /pending|processing|in progress|awaiting|पेंडिंग|लंबित|प्रोसेस|प्रक्रिया/;
const ABOUT_THE_PAYMENT = /pay|recharge|order|transaction|bill|success|रिचार्ज|ऑर्डर|भुगतान|पेमेंट|बिल|सफल/;
/** Small print about what happens if it fails. */
const CONDITIONAL = /^(?:if|in case|अगर|यदि) /;
const MAX_HEADING_WORDS = 9;

/** What the screen after a payment says of it. A "not", "failed" or "pending" beside a success word is no success. */
export function afterPayment(scene: Scene): Move {
  const headings = scene.controls
    .filter((control) => !isPressable(control) && control.words.length <= MAX_HEADING_WORDS)
    .map(({ texts }) => normalise(texts.join(' ')))
    .filter((text) => !CONDITIONAL.test(text) && (ABOUT_THE_PAYMENT.test(text) || !text.includes(' ')));
  if (headings.some((text) => FAILED.test(text))) {
    return cannot({
      hi: 'स्क्रीन पर लिखा है कि यह सफल नहीं हुआ। अभी दोबारा पैसे मत दीजिए। पहले देख लीजिए कि खाते से पैसे कटे तो नहीं।',
      en: 'The screen says that it did not go through. Do not pay again yet. First see whether the money has left your account.',
    });
  }
  if (headings.some((text) => PENDING.test(text))) {
    return cannot({
      hi: 'यह अभी पूरा नहीं हुआ है, बीच में अटका है। दोबारा पैसे मत दीजिए, थोड़ी देर बाद देखिए।',
      en: 'It is still pending. Do not pay again. Look again in a little while.',
    });
  }
  const amount = scene.findings.price ?? scene.goal.slots.amount;
  const prices = scene.controls.flatMap((control) => priceOf(control) ?? []);
  const isAsAsked = amount === undefined || prices.length === 0 || prices.includes(amount);
  return scene.shows('orderPlaced') && isAsAsked ? DONE : PERHAPS_DONE;
}
