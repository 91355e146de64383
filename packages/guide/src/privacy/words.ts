import { lexiconOf, namesOf, normalise } from '../text/index.ts';

// The words by which a screen is classed. text/phrases.ts explains how phrases are written.

const TERMS = {
  secret: [
    'otp/otps/totp/hotp, o t p, one time password/pin/code/passcode, onetime password/code',
    'password/passwords/passwd/pwd/passcode/passcodes/passphrase/passkey, pass code/word/phrase',
    'mpin/tpin/ipin/hpin/upipin/puk, m/t/i pin, cvv/cvv2/cvc/cvc2/csc/cvn, card verification',
    'upi/atm/card/debit/login/wallet/security/secret/sim/app/lock/transaction/verification/green/access/device pin',
    'security/verification/authentication/confirmation/login/secret/access/auth/sms/2fa/activation/unlock code/codes',
    'recovery/backup code/codes/key/phrase, seed phrase, secret key/number/phrase/answer, private/security/encryption key',
    'security question/answer, digit code/pin/passcode/key, sign in code, grid card/value/values',
    'ओटीपी, ओ टी पी, पासवर्ड/पासकोड/पासकी/कूटशब्द/एमपिन/टीपिन/सीवीवी/सीवीसी, कूट शब्द, एम/टी पिन, सी वी वी, वन टाइम',
    'यूपीआई/upi/एटीएम/atm/कार्ड/लॉगिन/सुरक्षा/गुप्त/सिम/ग्रीन/वॉलेट पिन/pin, एकबारगी',
    'सत्यापन/सुरक्षा/गुप्त/गोपनीय/पुष्टि/पुष्टिकरण/वेरिफिकेशन/लॉगिन/रिकवरी/बैकअप कोड/कूट/संख्या/अंक/शब्द/कुंजी, अंकों/अंक का/वाला/के कोड/पिन',
    'अंकीय कोड/पिन, gupt code/sankhya/number, ank/anko/ankon ka code/pin',
    'p i n, c v v, secret digits/word, maiden name, first school/pet, wifi/fi/network/wpa/wep/master key, wifi/fi .. pass, master/private/confidential code, pw/passw*/pasw*/paasw*',
    'old/new/current/existing/forgot pin, pin to pay/continue/unlock/login/proceed/authorise/authorize, पुराना/नया पिन, unlock/lock/login number/digits',
    'गुप्त/गोपनीय नंबर/पिन/प्रश्न, सुरक्षा प्रश्न, पिन नंबर/संख्या, pin number/no',
  ],
  card: [
    'card number/no/num/details, cardnumber/cardno/ccnum, cc number/num/exp, valid thru/through, mm yy, name on card',
    'cardholder, card holder/expiry, digits ... card, back of .. card, कार्ड के पीछे, कार्डधारक, कार्ड नंबर/संख्या/विवरण, कार्ड का/की नंबर/जानकारी',
  ],
  pin: ['pin, पिन'],
  code: ['code, कोड/कूट'],
  enter: ['enter/reenter/retype/type/input/provide/confirm/verify/set/create/choose/fill/key/insert'],
  daalein: [
    'डालें/डालिए/डालिये/डालो/डाले/दर्ज/भरें/भरिए/भरे/लिखें/लिखिए/बनाएं/बनाइए/सेट/टाइप/प्रविष्ट/चुनें/एंटर/सत्यापित',
    'dalein/daalein/dale/daale/dalen/daalen/dalo/daalo/daliye/darj/bharein/bhare/likhein/likhe/banaye/banayein',
  ],
};

const CUES = {
  secret: ['{secret}'],
  card: ['{card}'],
  pin: ['{pin}'],
  code: ['{code}'],
  asksSecret: [
    '{enter} ... {secret}/{card}, {secret}/{card} ... {daalein}, {secret} required/verification, {secret} .. to continue/unlock/proceed',
    '{enter} the/that {code}, {enter} ... {code} .. sent/received/from/shown, digits/characters .. sent/texted/received',
    '{enter} ... digits/digit/characters/number ... sms/sent/texted/received, अंक/अंकों ... एसएमएस/sms/भेजे/भेजा, एसएमएस/sms/संदेश/मैसेज/भेजे ... अंक/अंकों/{code}/संख्या ... {daalein}, {enter} .. {code} ... sms/message/email/mail/app',
    '{enter} .. last/first .. digits, {enter} .. 12/24 words/word, {enter} .. words in order, sms .. aaya/aaye/aya .. number/ank, number/digits you .. got/received',
  ],
  asksPin: ['{enter} .. {pin}, {enter} your .. {pin}, {pin} .. {daalein}'],
  forgotPin: ['forgot/forgotten .. {pin}, {pin} भूल*'],
  asksPattern: ['draw/confirm/enter .. pattern, pattern to unlock/continue, पैटर्न .. बनाएं/बनाइए/डालें/ड्रॉ/खींचें'],
  codeSent: [
    '{secret}/{code} .. sent/texted/emailed, sent/texted/emailed ... {secret}/{code}',
    'didn/didnt/not/haven .. receive/received/get/got .. {secret}/{code}/sms, {secret}/{code} not received',
    'detect*/read/reading/fetching/waiting .. {secret}/{code}/sms, verifying your number, {secret}/{code} expires in',
    '{secret}/{code} ... भेजा/भेजे/bheja, {secret}/{code} .. भेज दिया, भेजा/भेजे/आया/आए/प्राप्त/मिला .. {secret}/{code}, फोन/मोबाइल पर आया/आए नंबर/अंक',
    '{secret}/{code} नहीं मिला/आया',
    'we .. texted, we .. sent .. sms/text, check your phone/sms/messages, हमने ... संदेश/एसएमएस/sms/मैसेज भेजा',
  ],
  resend: [
    'resend, re send, send .. {secret}/{code}/sms again, request .. new/another {code}, didn t get/receive it, call me instead',
    '{secret}/{code} .. दोबारा/फिर/पुनः, दोबारा/पुनः भेजें, फिर से भेजें, dobara/phir .. bheje/bhejein',
  ],
  future: ['will/ll/shall/जाएगा/भेजेंगे/आएगा'],
  verifying: ['verif*/authenticat*/confirm*/सत्याप*/पुष्टि/वेरिफ*'],
  provesWho: [
    'two/2 factor/step, verify/verification/authenticat*/authoris*/authoriz*/सत्यापन/प्रमाणीकरण/वेरिफिकेशन, sign/log in, login/लॉगिन, security check',
  ],
  // Too common to count anywhere but on a field.
  mayBeSecret: [
    'pass/key/token/phrase/secret/credential/credentials/memorable/psk/combination, characters/letters/digits of/from your, कुंजी/टोकन/गुप्त/गोपनीय/gupt',
  ],
  fewDigits: ['3/4/5/6/8/three/four/five/six/तीन/चार/छह/छः/char/chaar/chhe digit/digits/अंक/अंकों/अंकीय/ank/anko/ankon'],
  expiry: ['expiry/expires/expiration/exp/month/mm/validity, महीना/माह/समाप्ति/वैधता'],
  answer: ['answer/उत्तर'],
  // Beside a bare number, these make a code of it.
  opensSomething: [
    'login/लॉगिन/lock/unlock/लॉक/ताला/atm/एटीएम/locker/लॉकर/netbanking/verify/authenticat*, log/sign in, use .. to/as, valid .. min/mins/minutes, ke/के peeche/piche/पीछे',
  ],
  signsIn: ['use/enter/type ... sign/signing/log/logging in, use/enter/type ... login/verify, magic/reset link'],
  verifyingNumber: [
    'verify/verifying/confirm .. number/mobile/phone/identity, mobile/phone/number/step verification, मोबाइल/नंबर/फोन .. सत्याप*/पुष्टि, it s/is you',
  ],
  usesCode: [
    'do/don/never .. share, use ... log/login/verify/sign, valid for, साझा/शेयर न/मत/नहीं, न/मत बताएं/बताना/देना, mat/na batana/dena/bataye',
  ],
  // The page before the one that asks: "We will send you an OTP".
  codeToCome: [
    'get/send/request/generate/receive .. {secret}/{code}, will/ll ... {secret}/{code}, {secret}/{code} will, with/via/using otp',
    '{secret}/{code} भेजें/पाएं/पाने/मंगाएं/भेजेंगे/आएगा/bhejein, {secret}/{code} प्राप्त करें/करने, {secret}/{code} भेजा जाएगा, ओटीपी/otp से',
  ],
  // A code or a number that is no secret.
  plainCode: [
    'promo/coupon/referral/invite/discount/voucher/gift/offer/qr/bar/zip/postal/post/area/country/std/ifsc/station/entry/source/colour/color code',
    'bus/metro/gate/boarding/season pass, use/apply code, captcha, कैप्चा, कूपन/प्रोमो/क्यूआर/रेफरल/डाक कोड, ration/aadhaar/aadhar/pan/voter/smart/metro/health/loyalty/job/id/viewing card',
    'राशन/आधार/पैन/वोटर/स्मार्ट/मेट्रो/आयुष्मान/जॉब कार्ड',
  ],
  postalPin: ['pin code/codes, pincode, पिनकोड, पिन कोड, postal/area/delivery pin'],
  sixDigitPin: ['6/six digit/digits pin, 6/छह/छः अंकों/अंक का/वाला पिन, 6/छह/छः अंकीय पिन'],
  address: [
    'area/town/village/pincode/इलाका/इलाके/क्षेत्र/गांव/address/city/district/state/delivery/deliver/locality/landmark/postal/location, post office, डाकघर/पता/पते/शहर/जिला/राज्य/डिलीवरी/डाक',
  ],
  pinning: [
    'pin chat/chats/to/note/message/post/tab/this/it/location/on, drop/dropped/map/adjust/edit/move/location/off pin',
    'पिन करें/किया/की/किए/हटाएं',
  ],
  lock: ['lock/locked/unlock/security/secure/sim/bank/atm/upi, लॉक/अनलॉक/सुरक्षा/बैंक/खाता'],
  holdsSecrets: [
    'authenticator, two step/factor, 2 step/factor, 2fa, recovery/secret words, these/your 12/24 words, share wi fi, दो चरणों',
    'lock/locker/safe/tijori combination/number/no, ताले/ताला/लॉकर/तिजोरी .. नंबर/कोड, tale/taale/locker/atm ka number/code, एटीएम/atm का नंबर/कोड, share .. with .. driver/captain',
  ],
  // Harmless to ask for, but whoever sees one can use it.
  bearerCode: [
    'gift/voucher/redeem/redemption/claim/entry/gate .. code, वाउचर/गिफ्ट/गेट कोड, tell/give/show .. driver/captain/rider/agent/guard, ड्राइवर को बताएं/बताइए',
  ],
  article: ['how to/do, faq/faqs/article/helpful/tips/tutorial, कैसे/तरीका'],

  // Fields in which any word may be typed.
  freeText: [
    'search/find/query/url/omnibox/message/msg/chat/compose/comment/caption/reply/note/notes/title/subject/body/ask',
    'खोजें/खोजो/खोज/ढूंढें/सर्च/मैसेज/संदेश/टिप्पणी/नोट/शीर्षक/जवाब',
  ],
  plainField: [
    'mobile/phone/email/mail/name/username/user/address/city/amount/aadhaar/pnr/consumer/train/year/vehicle/registration/roll/pan/91',
    'मोबाइल/फोन/ईमेल/नाम/पता/राशि/आधार/उपभोक्ता/ट्रेन/गाड़ी/वर्ष/रोल',
  ],
  plainKeypad: [
    'dial*/voicemail/calculat*/equals/multiply/timer/alarm/stopwatch/channel/quantity/convert*/weight/pnr/volume/mute, {enter} .. amount/mobile/phone/age, how much, add/top money/up',
    'डायल*/कैलकुलेटर/बराबर/टाइमर/अलार्म/चैनल/मात्रा/कितना/कितने, राशि/रकम/मोबाइल .. {daalein}',
  ],
  emergency: ['emergency, आपातकालीन/आपात*/इमरजेंसी'],

  payHeading: [
    'payment option/options/method/methods/mode/modes, mode/method of payment, pay using/with/via/by/through, way/ways to pay',
    'how .. like/want to pay, select/choose .. payment, select/choose .. upi app, preferred/recommended payment/payments, complete payment, open with, complete action using',
    'भुगतान/पेमेंट .. विकल्प/तरीका/तरीके/माध्यम/विधि/प्रकार, भुगतान/पेमेंट कैसे, कैसे .. भुगतान/पेमेंट/चुकाएंगे, से भुगतान/पेमेंट, पैसे कैसे देंगे',
    'payment/bhugtan ka tarika/tareeka, payment kaise',
  ],
  paying: ['pay/payment/payments/payable/checkout, भुगतान/पेमेंट/चुकाएं/देय'],
  byUpi: [
    'upi/vpa/oksbi/okaxis/okicici/okhdfcbank/ybl/bhim/gpay/phonepe/paytm, google pay, यूपीआई/भीम/फोनपे/पेटीएम, गूगल पे',
  ],
  byCard: [
    'credit/debit/atm/saved/new/add/by/with/via card/cards, visa/mastercard/rupay, कार्ड से, क्रेडिट/डेबिट/एटीएम/नया कार्ड',
  ],
  byBank: ['net/internet/online banking, netbanking, bank transfer, नेट/इंटरनेट बैंकिंग, नेटबैंकिंग'],
  byWallet: ['wallet/wallets/paypal/mobikwik, amazon pay, वॉलेट/बटुआ'],
  byCash: ['cash/cod, pay on delivery, नकद/कैश, डिलीवरी पर भुगतान'],
  byCredit: ['emi/simpl/lazypay, pay later, ईएमआई, बाद में भुगतान'],
  offer: ['off/offer/offers/cashback/discount/available/bill/bills/apply/starting/accepted, छूट/ऑफर/कैशबैक/उपलब्ध/बिल'],
  product: ['add to cart/bag/basket, कार्ट में डालें/जोड़ें'],
  cart: ['item/items total, bill details/summary, add more items, your/my cart/basket, बिल का विवरण, और सामान जोड़ें'],
  bank: ['bank/बैंक'],
  choosingBank: ['select/choose/popular/other/all .. bank/banks, बैंक चुनें/चुनिए'],
};

export type ScreenCue = keyof typeof CUES;

const find = lexiconOf({ cues: CUES, terms: TERMS, spell: normalise });
const NONE: ReadonlySet<ScreenCue> = new Set();

export function screenCuesIn(words: string[]): ReadonlySet<ScreenCue> {
  const found = find(words);
  return found.length === 0 ? NONE : namesOf(found);
}
