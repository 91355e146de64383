/** Things about a message that make it more or less worrying, whatever its story. */
export const SIGNS = {
  link: ['{link}'],
  badLink: ['<link-bad>/<link-apk>'],
  strangeLink: ['<link-bad>/<link-strange>/<link-apk>'],
  oddLink: ['<link-bad>/<link-strange>/<link-unknown>/<link-apk>'],
  shortLink: ['<link-short>'],
  chatLink: ['<link-chat>'],
  officialLink: ['<link-official>'],
  ownLink: ['<link-own>'],
  phone: ['<phone>'],
  upiId: ['<upi>'],
  disguised: ['<disguised>'],
  money: ['{money}, money/amount/cash/payment/funds, पैसे/पैसा/पैसों/रकम/राशि, paise/paisa/pese/rakam'],
  foreignMoney: ['<foreign>'],
  large: ['{large}'],
  fortune: ['<fortune>, tata/mahindra/maruti/टाटा safari/nexon/thar/xuv/सफारी/नेक्सन, iphone/आईफोन'],
  claim: ['claim/क्लेम, to collect/receive'],
  bank: [
    'bank/banking/netbanking/sbi/yono/hdfc/icici/axis/kotak/pnb/rbi/paytm/phonepe/gpay/upi/atm/debit/kyc/refund/balance/paypal, credit card, google pay',
    'बैंक/एसबीआई/योनो/आरबीआई/पेटीएम/फोनपे/यूपीआई/एटीएम/केवाईसी/रिफंड/बैलेंस/खाता/खाते, khata/khate',
  ],
  hurry: [
    'urgent/urgently/immediately/asap/tonight/today, within .. hours/hrs/hr/hour/minutes/mins, final/last notice/warning/attempt, right now/away',
    'तुरंत/फौरन/अभी/जल्दी/आज/तत्काल/अर्जेंट, घंटे/मिनट में',
    'turant/fauran/abhi/jaldi/aaj/aj, ghante/minute me/mein',
  ],
  remoteApp: ['{remoteApp}'],

  // Marks of an honest message.
  warning: [
    'beware/fraudsters/fraudster/scammers/scam/scams/phishing/cybercrime, stay/be alert/safe/aware/vigilant/careful/cautious, never ... ask/asks/call/calls/send/sends/demand*/need/needed, not .. fall/ask/asks, fake call*/message*/sms/link*/offer*',
    'सावधान/सतर्क/ठग/ठगी/ठगों/जालसाज*/धोखेबाज*/फर्जी/बचें/झांसे, कभी ... नहीं/न .. मांग*/कहता/कहते/करता/करते/करती/पूछ*, नहीं मांग*, जरूरत नहीं',
    'savdhan/satark/thag/thagi/thago/farzi/bachein/jhanse, kabhi ... nahi .. mang*/kehta/karta/karte/puch*, nahi mang*, fraud hai/tha/hota/call, jarurat/zaroorat nahi',
    'koi/कोई .. nahi/नहीं hoti/hota/होती/होता, no such thing, <helpline>, public interest, जनहित/janhit, कभी/kabhi न/na/मत/mat',
    'koi/कोई/someone/anyone ... bole/kahe/mange/puche/बोले/कहे/मांगे/पूछे/asks/tells ... mat/मत/न/na/dont/not/never, bharosa/भरोसा/vishwas/विश्वास .. न/na/mat/मत, anjan/अनजान/unknown/अज्ञात .. link/links/लिंक/number/numbers/नंबर/file/फाइल/vyakti/व्यक्ति/callers/kehne/कहने, koi/कोई bhi/भी ... न/na/mat/मत khol*/खोल*/kar*/कर*',
    'lalach/लालच/chakkar/चक्कर/jhansa/झांसे .. mat/मत/na/न',
    'nakli/नकली/jhutha/jhootha/झूठा/झूठे/dhokha/धोखा hai/है/he/हैं, yaad/याद rakh*/रख*',
  ],
  forbids: ['mat/मत/न khol*/खोल*, never/not/dont install/open/download .. apk/file/files/<link-apk>'],
  news: [
    'gang/duped/cheated/defrauded/busted/victim/victims/conned/episode/serial/movie/film, man/woman/men/accused .. held/arrested/loses/lost',
    'गिरोह/आरोपी/पीड़ित/पीड़िता/ठगे/ठगा/एपिसोड/फिल्म/सीरियल/खबर/अखबार, के नाम पर, giroh/aropi/khabar/akhbar, ke naam/nam par/pe',
    'call/कॉल/phone/फोन/message/मैसेज aya/आया tha/था',
    'loses/swindled/swindle/siphon*/nabbed/racket/fraudulently, fake/bogus .. {police}/officer/officers/cops/official/officials, posing/posed as, old/retired ... lost {money}, झांसा/धोखाधड़ी ... दर्ज/गिरफ्तार, खाते से .. उड़े/उड़ाए/गायब',
  ],
  receipt: [
    'avl/avbl/avlbl/available/avail/total/updated/clear/curr/new bal/balance/lmt/limit/amt, bal .. {money}, ref/rrn/utr/txn/upi/transaction/order/booking .. <digits>, debited/dr/spent/withdrawn',
    'sent/paid/cr .. {money} .. from/on/to ... account/ac/card, upi ref, account ... cr {money}',
    'sms/send block*/blk, to block, forward this sms, as per your request, आपके अनुरोध, apke anurodh',
  ],
  reference: [
    'order/booking/ticket/tkt/pnr/awb/tracking/reservation/reference/ref/txn/transaction/invoice/receipt/mandate/folio/request/complaint id/no/number, pnr/awb/umrn/neft/imps/nach/ecs, xx*, ending/ends .. <number>',
  ],
  completed: [
    'successful*/confirmed/delivered/dispatched/shipped/processed/initiated/generated/registered, thank/thanks .. for, सफल*/safal*/धन्यवाद/dhanyavad/dhanyawad, prapt/प्राप्त hua/hui/हुआ/हुई',
    'kar/bhej/jod/कर/भेज/जोड़ diya/di/diye/दिया/दी/दिए gaya/gayi/gaye/गया/गई/गए, jama/जमा hua/hui/kiya/kiye/हुआ/हुई/किया/किए',
  ],
  caller: [
    'se/से bol/बोल/baat/बात .. raha/rahi/rahe/रहा/रही/रहे, calling/speaking from, this is .. from, i am .. from, ki/की taraf/तरफ/or/ओर se/से, se/से hu/hoon/hun/हूं',
  ],
  order: [
    '{do}/{tell}/{enter}/{send}/{pay}/{install}, kindly/please/pls/कृपया/kripya, dikha*/दिखा*/rakhiye/रखिए/rahiye/रहिए/lijiye/लीजिए/aiye/आइए/pao/पाओ/पाएं/पाइए/kamao/कमाओ/jodo/जोड़ो/jaoge/padega/padegi/पड़ेगा/पड़ेगी',
  ],
  givesCode: [
    '<number> is .. otp/code/password/pin, otp/code/password/pin/ओटीपी/कोड ... is/hai/है <number>, otp/code/pin/ओटीपी/कोड/dac .. <number>, {you} otp to/for ... <number>, login/लॉगिन ke/के liye/लिए <number>, use <number> to/as, <number> .. otp/ओटीपी',
  ],
  handover: [
    'delivery/डिलीवरी .. agent/boy/partner/executive/person/associate/time/samay/समय/एजेंट/बॉय/wale/वाले/wala/वाला/साथी/sathi, driver/captain/rider/ड्राइवर/cab/cylinder/सिलेंडर/सिलिंडर, at .. delivery/pickup, netflix/hotstar/wifi/वाईफाई/laptop/tv/टीवी/meeting/zoom/teams',
  ],
  advert: [
    'tnc, percent off/discount/cashback, {money} off, flat/upto/extra .. off, use/promo/coupon code/voucher/coupon, shop/buy/order/book now, sale/deals/discount/shopping, min/minimum .. purchase/order/bill/spend, terms apply, छूट/सेल, शर्तें लागू',
    'apply/register/signup/enrol*/join now/today, admission/admissions/placement/bhk/flats/showroom, refer .. friend/friends/earn, fantasy/t20/ipl, upto',
    'fixed/recurring deposit/deposits, market risk/risks, percent pa, orders/purchase/purchases above/over {money}',
  ],
  inPerson: [
    'branch/शाखा/shakha/counter/काउंटर, nearest/नजदीकी/najdiki .. store/office/centre/center/केंद्र/kendra/retailer, official app/website, आधिकारिक',
  ],
  dues: [
    'emi/ईएमआई/kist/किस्त/instalment/installment/देय/statement/outstanding/cod, is/amount/total due, due on/by/date, cash/कैश on/ऑन',
    'bill/fee/fees/invoice/premium of/for .. {money}, maintenance/rent/tuition .. {money}, late fee/fees/charges, विलंब/लेट शुल्क/फीस, tarikh/tareekh/तारीख tak/तक',
  ],
  onItsWay: [
    'out for delivery, arriving/arrive/arrives today/tomorrow/by, on its/the way, order/ऑर्डर/parcel/पार्सल .. पहुंचेगा/pahuchega/pahunchega/रास्ते/raste',
  ],
  payment: ['payment/pay/rent/bill/पेमेंट/किराया/बिल'],
  upFront: ['registration/रजिस्ट्रेशन/joining/kit/किट/security/सिक्योरिटी .. {sum}'],
  toPay: ['to pay/send, bhejne/भेजने/bhugtan/भुगतान/payment/पेमेंट .. ke/के liye/लिए'],
  you: ['{you}'],
  planNotice: ['recharge/रिचार्ज/validity/वैधता/pack/पैक/plan/प्लान/quota/कोटा/data/डेटा/डाटा'],
  noFee: [
    'no/zero/without/nil/0/कोई/koi/bina/बिना .. fee/fees/charge/charges/शुल्क/फीस/चार्ज/shulk, {fee} ... waived/deducted/kat/kati/कट/काट/काटी',
  ],
};

/** What a learner says of the person who is leading them on. These count in a spoken goal only. */
export const HEARSAY = {
  toldTo: [
    'told/asked/asking/asks/says/said/saying/wants/called/calling/caller/telling, on the phone/call/line',
    'कहा/बोला/बोले/बोली/मांग*/पूछ*, कह/बोल रहा/रहे/रही, फोन/कॉल/मैसेज आया, फोन पर',
    'kaha/bola/bole/boli/mang*/puch*, keh/kah/bol raha/rahe/rahi, phone/call/message aya',
  ],
  stranger: [
    'bank/officer/manager/agent/man/lady/someone/somebody/stranger/caller/buyer/company/executive/he/they/{police}, customer care/support',
    'बैंक/अधिकारी/अफसर/मैनेजर/एजेंट/आदमी/कोई/किसी/अनजान/खरीदार/कंपनी/वाले/वाला/उसने/उन्होंने, कस्टमर केयर',
    'adhikari/admi/koi/kisi/anjan/wale/wala/usne/unhone',
  ],
  secretWord: ['{code}/pin/पिन'],
  installing: ['install/download/इंस्टॉल/डाउनलोड'],
  scanning: ['scan/स्कैन/approve/accept'],
  paying: ['{pay}/{send} ... {cash}/{fee}, {cash}/{fee} ... {pay}/{send}/mang*/मांग*, pay'],
  collecting: ['{get}/lena/leni/लेना/लेनी/chahiye/चाहिए'],
  ownApp: ['play/प्ले store/स्टोर, official/yono/योनो, uninstall/remove/delete/hata*/हटा*/अनइंस्टॉल'],
};
