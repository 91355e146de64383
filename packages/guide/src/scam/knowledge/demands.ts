// What a scammer wants done, and the ways to reach them. "Never share your OTP" is no demand: these cues
// don't count in a clause that forbids them.

const KINDS_OF_FEE =
  'processing/registration/clearance/customs/custom/release/activation/verification/handling/redelivery/security/refundable/file/joining/transfer/conversion/advance/agreement/service/training/noc';

export const DEMANDS = {
  sendMoney: [
    '{pay}/{send}/lend .. {cash}, {cash} ... {pay}/{send}, {pay}/{send} ... <upi>, <upi> ... {pay}/{send}, need/needs/arrange .. {cash}',
    '{cash} .. chahiye/chaiye/चाहिए/jarurat/zaroorat/जरूरत/lagenge/लगेंगे/lagega/लगेगा, {cash} .. {give}',
    'is/isi/इस/इसी number/नंबर/खाते/khate/account/qr/upi ... {pay}, {cash} bhej/भेज/daal/डाल',
    '{cash} ... dena/dene/deni/देना/देने/देनी hoga/honge/hogi/padega/padenge/होगा/होंगे/होगी/पड़ेगा/पड़ेंगे, {cash} .. madad/मदद {do}, help .. with {money}',
  ],
  payHere: [
    '{pay}/{send} ... this/following/below number/account/upi/qr/link/scanner, {pay} .. on/to/at <phone>, {pay}/{send} ... <upi>, {send} .. {cash} .. <phone>, <phone>/<upi> .. {pay}, {cash} <phone> .. {send}',
    'is/isi/इस/इसी/naye/नए/diye/दिए .. number/नंबर/खाते/khate/account/अकाउंट/qr/क्यूआर/upi/यूपीआई/scanner/स्कैनर/link/लिंक ... {pay}/{send}, is/इस scanner/स्कैनर/qr/क्यूआर pe/par/पर',
  ],
  giftCards: [
    'buy/get/purchase/send/need ... gift card/cards/voucher/vouchers, gift/गिफ्ट card/cards/voucher/कार्ड/वाउचर .. kharid*/खरीद*/lekar/लेकर',
  ],
  safeAccount: [
    'safe/supervision/surakshit/sarkari/सुरक्षित/सरकारी/rbi/आरबीआई/reserve/रिजर्व/court/कोर्ट .. account/खाते/khate/अकाउंट ... {pay}/{send}, {pay}/move ... safe/supervision/rbi/government/escrow .. account',
    'verification/jaanch/janch/जांच/सत्यापन .. baad/bad/बाद .. wapas/वापस/lauta*/लौटा*, refunded/returned after verification/investigation',
  ],
  payFee: [
    '{pay}/{send} ... {fee}, {fee} ... {pay}/{send}, {fee} .. lagega/lagegi/lagenge/लगेगा/लगेगी/लगेंगे/required/applied/payable/unpaid',
    '{fee} ... {give} hoga/hogi/honge/padega/होगा/होगी/होंगे/पड़ेगा/पड़ेगी, {fee} .. {cash} .. {give}, {cash} .. {fee} {give}',
  ],
  namedFee: [
    `${KINDS_OF_FEE} fee/fees/charge/charges/duty/deposit/amount/tax`,
    'प्रोसेसिंग/रजिस्ट्रेशन/पंजीकरण/फाइल/कस्टम/क्लीयरेंस/सिक्योरिटी फीस/शुल्क/चार्ज/ड्यूटी',
  ],
  payToGet: [
    '{pay}/{send} ... {fee}/{cash} ... to/before/for .. release/claim/receive/withdraw/unlock/collect/unfreeze/disburs*/releasing/withdrawal',
    'to .. release/claim/receive/withdraw/unlock/collect ... {pay} ... {fee}',
    '{get} ke/के/se/से liye/lie/लिए/pehle/pahle/पहले ... {fee}/{cash} ... {pay}/{send}, first/pehle/pahle/पहले ... {fee}/{sum} .. {pay}/{send}, {pay} .. {fee}/{sum} .. first/upfront',
    'release/रिलीज/clear/क्लियर/withdraw/chalu/चालू/unfreeze/pass/पास karne/karwane/karane/करने/करवाने/कराने ke/के liye/लिए ... {cash}/{fee}, {cash} .. pehle/pahle/पहले .. {pay}/{send}',
  ],
  tellCode: [
    '{tell}/{send} .. {code}, {tell}/{send} me/us .. code/pin, {code} ... {tell}, {code} ... bhejo/bhejiye/bheje/bhejein/bhejna/bhejdo/भेजो/भेजिए/भेजें/भेजना, {code} ... bhej/भेज/share/शेयर/forward/फॉरवर्ड {give}/{do}',
    '{code} ... {tell}/{send} it/that/me, otp/cvv/ओटीपी kya/क्या .. hai/है/aya/आया, what/whats .. otp/cvv, {tell}/{send} .. code .. received/got/sent',
    '{digits} ... {tell}, message/msg/sms/मैसेज/संदेश aya/आया ... padh*/पढ़*/ank/अंक/confirm, {code} ... forward/फॉरवर्ड, {code} chahiye/चाहिए, {tell} .. number/digits ... just/you received/got',
  ],
  codeByMistake: [
    '{code}/code/कोड ... mistake/mistakenly/accidentally, galti/गलती se/से ... {code}/code/कोड, {code}/code/कोड ... galti/गलती, accidentally/mistakenly ... {code}/code',
  ],
  tellDetails: [
    '{tell}/{send} ... card/bank/account/aadhaar/pan/banking/personal details/number/no/photo/information/info/copy, {tell}/{send}/email/mail .. name .. address/age/mobile',
    'card/कार्ड/khata/खाता/khate/खाते/account/bank/बैंक/aadhaar/आधार/atm/एटीएम/passbook/पासबुक .. number/नंबर/संख्या/photo/फोटो/details/detail/डिटेल/जानकारी/jankari/विवरण ... {tell}/{send}',
    'expiry/एक्सपायरी/जन्मतिथि/janmtithi ... {tell}/{send}',
    'card/कार्ड/bank/बैंक .. detail/details/number/जानकारी/नंबर do/de/dein/दो/दें/bhare/भरें, balance/बैलेंस/एफडी/खातों/khato ... bataiye/बताइए/ब्योरा, card/कार्ड ... camera/कैमरे/दोनों/dono .. dikha*/दिखा*/photo/फोटो/तरफ/taraf',
  ],
  tellCard: [
    '{tell}/{send} ... debit/credit/atm/your card .. number/details/photo/expiry, card/कार्ड/atm/एटीएम .. number/नंबर/photo/फोटो/ank/अंक/digit/peeche/piche/पीछे ... digit/digits/ank/अंक/expiry/date/तारीख/तरफ/taraf ... {tell}/{send}',
    'debit/credit/atm/डेबिट/क्रेडिट/एटीएम .. number/नंबर/photo/फोटो/details/जानकारी/ank/अंक ... {tell}/{send}, peeche/piche/पीछे .. <count>/teen/तीन ank/अंक/digit/number/नंबर',
  ],
  forwardIt: ['{send}/{tell} it/that/me/back, mujhe/मुझे .. {send}/{tell}, forward/फॉरवर्ड {do}'],
  enterSecret: [
    '{enter}/confirm/verify .. {pin}/cvv/otp, {pin} .. {enter}, {enter}/confirm/verify/update .. card/bank/banking/billing/login details/number/information/info',
  ],
  approve: [
    'scan ... qr/code/barcode, qr/क्यूआर/barcode/बारकोड/code/कोड ... scan/स्कैन, approve/accept .. request/payment/collect/this/it, press/tap/click/hit .. pay/approve/proceed',
    'request/रिक्वेस्ट/अनुरोध/{sum} ... approve/accept/स्वीकार/एक्सेप्ट/अप्रूव/मंजूर, pay/पे .. dabao/dabakar/dabaye/dabaiye/दबा*/click/क्लिक',
    'request/रिक्वेस्ट ... {enter}/ok/ओके/yes, link/लिंक ... pay/पे .. daba*/दबा*',
    'approve/accept/scan to receive/get/claim, scan/स्कैन {do} .. {cash} .. {willCome}',
  ],
  giveBack: [
    'return/reverse it/{sum}, return/refund/reverse my/the/that/this money/amount/{sum}, {send}/{pay} .. back, please/pls/plz/kindly return',
    'wapas/wapis/वापस/वापिस/return/रिटर्न .. {do}/{send}/{give}/{pay}, lauta*/लौटा*',
  ],
  installRemote: [
    '{install}/start/use/run/connect .. {remoteApp}, {remoteApp} ... {install}/code/कोड/id/आईडी/{tell}/allow, code/कोड/id .. {remoteApp}',
  ],
  shareScreen: [
    'share/sharing/mirror .. screen, screen/स्क्रीन .. share/sharing/शेयर/शेयरिंग/साझा/दिखा*/dikha*, screenshare, remote access/control, रिमोट एक्सेस',
    'share/शेयर button/बटन ... phone/फोन .. dekh*/देख*, start now .. daba*/दबा*',
  ],
  installApp: ['{install} .. app/application/file/attachment, app/application/file/ऐप/एप/फाइल .. {install}'],
  installFile: [
    'file/फाइल/attachment ... install/इंस्टॉल/इंस्टाल, install .. file/attachment/attached, play/प्ले store/स्टोर .. nahi/नहीं, not on .. play store, play/प्ले protect/प्रोटेक्ट .. off/band/बंद',
    'bheja/bheji/भेजा/भेजी/link/लिंक .. app/ऐप ... install/इंस्टॉल/इंस्टाल, app/ऐप .. bheja/bheji/भेजा/भेजी ... {install}',
  ],
  grantAccess: [
    'permission/permissions/परमिशन/अनुमति/access ... allow/{give}/अलाउ, allow .. all/sms/permission/permissions/access, sab/सब .. allow/अलाउ',
  ],
  apk: ['<link-apk>, {install} ... apk, apk/एपीके ... {install}, unknown sources'],
  forwardCalls: ['<forwarding>'],
  keepSecret: [
    'stay/remain .. video/camera/call/line, keep .. camera/video .. on, video/वीडियो/skype/स्काइप call/कॉल/par/pe/पर .. aao/aye/aiye/raho/rahe/rahiye/judo/jude/आओ/आएं/आइए/रहो/रहें/रहिए/जुड़*, join .. video/skype',
    'camera/कैमरा/कैमरे .. on/chalu/चालू/सामने/samne .. rakh*/रख*/rah*/रह*, kamre/kamra/कमरे/कमरा .. bahar/बाहर/band/बंद, line/लाइन pe/par/पर .. rahiye/raho/रहिए/रहो/रहें',
  ],
  pressKey: [
    'press <count>, press/dial <key>, <key> dabaye/dabayein/dabao/dabaiye/दबाएं/दबाओ/दबाइए',
    '<count>/शून्य/zero dabaye/dabayein/दबाएं',
  ],
  callNumber: [
    '{call}/talk/speak ... <phone>, <phone> ... {call}, officer/manager/care/executive/department/office/adhikari/अधिकारी/अफसर/मैनेजर/sir/ji/जी .. <phone>, <mail>',
    '{call} .. this/is/इस/isi/इसी number/नंबर, is/इस/isi/इसी number/नंबर .. {call}',
  ],
  textShortCode: ['text/txt/reply/send ... to <number>'],
  openLink: [
    'click/tap/open/follow/visit .. link/url/below, click/tap here, link/लिंक .. click/क्लिक/kholo/khole/kholein/खोल*/दबा*/daba*/jakar/जाकर/{do}, yaha/yahan/यहां click/क्लिक/दबा*',
    'is/इस/niche/नीचे/diye/दिए .. link/लिंक',
  ],
  joinChat: [
    'join/add/contact/message .. telegram/vip, join .. whatsapp/our/my .. group/channel, telegram/टेलीग्राम ... {do}/join/judo/jude/जुड़*/ज्वाइन/id, group/ग्रुप/channel/चैनल .. join/ज्वाइन/जॉइन/judo/jude/judiye/जुड़*',
    'reply yes/y/interested, yes/हां likh*/लिख*',
  ],
};

export const DEMAND_TERMS = {
  remoteApp: [
    'anydesk/teamviewer/quicksupport/rustdesk/airdroid/ultraviewer/alpemix/anyviewer/awesun/hoptodesk/vysor/supremo, any/rust/eni/ani desk, team viewer, quick support, air droid, remote desktop/support',
    'एनीडेस्क/ऐनीडेस्क/टीमव्यूअर/टीमव्यूवर/रस्टडेस्क/क्विकसपोर्ट, एनी/ऐनी/रस्ट डेस्क, टीम व्यूअर/व्यूवर/व्यूर, क्विक सपोर्ट',
  ],
};
