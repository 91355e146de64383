import type { Wishes } from '../types.ts';

/** Pensions, banks, government papers, health, and what fits no one kind of app. */
export const SERVICES: Wishes = {
  launch: {},
  goHome: {},
  otherTask: {},
  lifeCertificate: {
    labels: 'life certificate, jeevan pramaan, जीवन प्रमाण',
    under: 'find',
    in: 'government',
    does: { hi: 'पेंशन का जीवन प्रमाण पत्र देना', en: 'give your pension life certificate' },
  },
  pensionStatus: {
    labels: 'pension, sparsh, पेंशन',
    under: 'find',
    in: 'government bank',
    does: { hi: 'अपनी पेंशन का हाल देखना', en: 'check on your pension' },
  },
  providentFund: {
    labels: 'epfo, provident fund, view passbook',
    under: 'find',
    in: 'government',
    does: { hi: 'अपना पीएफ़ का पैसा देखना', en: 'check your provident fund' },
  },
  farmerScheme: {
    labels: 'pm kisan, farmers, किसान',
    under: 'find',
    in: 'government browser',
    does: { hi: 'पीएम किसान की किस्त देखना', en: 'check your PM Kisan payment' },
  },
  healthCard: {
    labels: 'ayushman, pm jay, abha, आयुष्मान',
    under: 'find',
    in: 'government documents',
    does: { hi: 'आयुष्मान कार्ड का काम करना', en: 'get or see your Ayushman card' },
  },
  governmentService: {
    labels: 'all services, =services',
    under: 'find',
    in: 'government browser',
    does: { hi: 'कोई सरकारी काम करना', en: 'use a government service' },
  },
  bankStatement: {
    labels: 'statement, passbook, transactions, account summary',
    in: 'bank payment',
    does: { hi: 'बैंक की पासबुक देखना', en: 'see your bank statement' },
  },
  fixedDeposit: {
    labels: 'fixed deposit, deposits, =fd',
    in: 'bank',
    does: { hi: 'बैंक की एफ़डी का काम करना', en: 'see or open a fixed deposit' },
  },
  forgotUpiPin: {
    labels: 'forgot upi pin, reset upi pin, change upi pin',
    under: 'profile',
    in: 'payment',
    does: { hi: 'नया यूपीआई पिन बनाना', en: 'set a new UPI PIN' },
  },
  whoseNumber: {
    labels: 'search numbers, search a number, #search',
    in: 'callerId dialer',
    does: { hi: 'नंबर किसका है यह पता करना', en: 'find out whose number this is' },
  },
  watchTv: {
    labels: 'search, #search',
    in: 'tv video',
    flow: 'search',
    does: { hi: 'फ़ोन पर टीवी देखना', en: 'watch TV on the phone' },
  },
  labTest: {
    labels: 'lab tests, book test, health checkup',
    in: 'medicine',
    does: { hi: 'खून वगैरह की जाँच बुक करना', en: 'book a lab test' },
  },
  bookDoctor: {
    labels: 'consult, doctors, book appointment',
    in: 'medicine browser',
    does: { hi: 'डॉक्टर से मिलने का समय लेना', en: "book a doctor's appointment" },
  },
  festivalDate: {
    in: 'calendar browser',
    end: 'app',
    does: { hi: 'त्योहार या व्रत की तारीख देखना', en: "find a festival's date" },
  },
  takeScreenPicture: {
    labels: '=screenshot, take screenshot, screen capture',
    lies: 'shade',
    end: 'tap',
    does: { hi: 'स्क्रीन की फ़ोटो लेना', en: 'take a screenshot' },
  },
  noInternet: {
    in: 'settings',
    flow: 'internet',
    does: { hi: 'नेट न चलने की दिक्कत ठीक करना', en: 'get the internet working again' },
  },
};
