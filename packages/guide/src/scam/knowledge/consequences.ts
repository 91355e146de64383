import type { Phrase } from '../../text/index.ts';

import { DEMAND_TERMS } from './demands.ts';

interface Entry {
  /** How such a button is named. <start> and <end> are the ends of its label. */
  button: string[];
  /** How a goal asks for it. */
  goal: string[];
  says: Phrase;
}

const ASKS_TO_PAY = [
  'pay/payment/buy/purchase/order/recharge/book/bill/donate/transfer/subscribe/renew/checkout, send ... money/rs/rupees',
  'भुगतान/पेमेंट/खरीद*/ऑर्डर/आर्डर/रिचार्ज/बुक/बिल/मंगा*/मंगवा*/चुका*, पैसे/पैसा/रुपये/रुपए .. भेज*/दे*/डाल*/भर*',
  'bhugtan/kharid*/khareed*/manga*/mangwa*/mangva*, paise/paisa/rupaye/rupay/rs .. bhej*/de/do/dena/dal*/daal*/bhar*',
];

/** "Get me a pizza" asks for an order. "I need help" and "I want to see my photos" only look as if they did. */
export const WISHES = {
  wants: ['get/bring me, need/want/add/deliver/hungry, चाहिए/लाओ/भूख/जोड़*, ला दो, chahiye/lao/bhook, la do'],
  notForSale: [
    'need/want to, get me out/back/home/to, help/contact/number/photo/photos/video/song/bhajan/alarm/reminder/prize/money/loan',
    'मदद/संपर्क/नंबर/फोटो/वीडियो/गाना/भजन/अलार्म/इनाम/पैसे/लोन, madad/gana/gaana/inam/inaam/paise',
  ],
};

export const EXPECTS_MONEY =
  /receiv|refund|cashback|claim|(?:paise|payment) (?:lena|lene|mangw?a)|रिफ़?ंड|कैशबैक|(?:पैसे|पेमेंट) (?:लेन|पान)/i;

/** Buttons that are hard to take back. The first that fits a button is what it does. */
export const CONSEQUENCES = {
  remoteApp: {
    button: DEMAND_TERMS.remoteApp,
    goal: DEMAND_TERMS.remoteApp,
    says: {
      en: 'This app lets someone else see and use your phone.',
      hi: 'इस ऐप से कोई दूसरा आपका फ़ोन देख और चला सकता है।',
    },
  },
  link: {
    button: ['<start> http/https, <start> bit/t ly, <start> tinyurl'],
    goal: ['link/site/website/url/http/https/www/लिंक/वेबसाइट/साइट'],
    says: {
      en: 'This opens a link, and I cannot tell where it leads.',
      hi: 'इससे एक लिंक खुलेगा, और मुझे नहीं पता कि वह कहाँ ले जाएगा।',
    },
  },
  shareScreen: {
    button: [
      'share/cast/mirror/present .. screen, screen share/sharing/cast/mirroring, start sharing/casting/broadcast, <start> start now <end>, remote access/control',
      'स्क्रीन .. शेयर/साझा/कास्ट, शेयर करना शुरू',
    ],
    goal: [
      'share/cast/mirror/record/show .. screen, screen/स्क्रीन .. share/sharing/cast/record*/शेयर/कास्ट/रिकॉर्ड/दिखा*/dikha*',
    ],
    says: {
      en: 'This button lets someone else see everything on your phone, your codes too.',
      hi: 'इस बटन से कोई दूसरा आपके फ़ोन की हर चीज़ देख सकेगा, आपके कोड भी।',
    },
  },
  pay: {
    button: [
      '<start> pay/purchase/donate/transfer, <start> buy for/rs/inr/premium/subscription, pay now/rs/inr/securely, and pay <end>, confirm .. payment, send money, make payment, approve/accept .. payment/request, <start> approve <end>',
      'add money, slide/swipe to pay, start .. trial, subscribe for/now, tap buy, recharge now',
      'भुगतान/पेमेंट/पे/रिचार्ज करें/कीजिए/करो, खरीदें/खरीदिए/चुकाएं, पैसे भेजें/डालें',
    ],
    goal: ASKS_TO_PAY,
    says: { en: 'This button spends your money.', hi: 'इस बटन से आपके पैसे कटेंगे।' },
  },
  order: {
    button: ['place/confirm .. order/purchase, to pay <end>, <start> buy, ऑर्डर करें/कीजिए/करो/दें'],
    goal: ASKS_TO_PAY,
    says: {
      en: 'This button places the order, and you will have to pay for it.',
      hi: 'इस बटन से ऑर्डर हो जाएगा, और उसके पैसे देने होंगे।',
    },
  },
  install: {
    button: [
      '<start> install/sideload, install now/anyway/app, download/get .. app, apk, allow from this source, इंस्टॉल/इंस्टाल, ऐप डाउनलोड',
    ],
    goal: [
      'install/reinstall/download/update, get/add .. app, इंस्टॉल/इंस्टाल/डाउनलोड/अपडेट, app/ऐप/एप .. dal*/daal*/डाल*/chahiye/चाहिए',
    ],
    says: { en: 'This button puts a new app on your phone.', hi: 'इस बटन से आपके फ़ोन में एक नया ऐप आ जाएगा।' },
  },
  removeLock: {
    button: ['remove/disable .. lock/protection, turn off .. lock/protect, लॉक/सुरक्षा हटाएं'],
    goal: [],
    says: {
      en: 'This takes the lock off your phone, and the passwords in your vault may be lost.',
      hi: 'इससे फ़ोन का ताला हट जाएगा, और तिजोरी में रखे पासवर्ड खो सकते हैं।',
    },
  },
  erase: {
    button: [
      'factory .. reset, erase all/everything, reset phone/device, फैक्टरी/फैक्ट्री .. रीसेट, सारा/पूरा डेटा मिटाएं/हटाएं',
    ],
    goal: ['reset/erase/format/रीसेट/फॉर्मेट'],
    says: {
      en: 'This wipes everything from your phone, photos and contacts too.',
      hi: 'इससे फ़ोन का सब कुछ मिट जाएगा, फ़ोटो और नंबर भी।',
    },
  },
  delete: {
    button: [
      '<start> delete/erase/uninstall, clear .. data/storage/chat/history, empty trash/bin, move to trash/bin, remove/close/deactivate account',
      'मिटाएं/मिटाइए/डिलीट/अनइंस्टॉल, <start> हटाएं <end>, चैट/खाता/फोटो/संपर्क हटाएं',
    ],
    goal: [
      'delet*/erase/remov*/uninstall/clear/clean/empty/trash/discard/cancel, take .. off, free .. space/storage, get rid',
      'मिटा*/हटा*/डिलीट/अनइंस्टॉल/साफ/खाली/निकाल*, mita*/hata*/saaf/saf/khali/nikal*',
    ],
    says: {
      en: 'This button deletes something, and you may not get it back.',
      hi: 'इस बटन से कुछ मिट जाएगा, और शायद वापस न मिले।',
    },
  },
  permission: {
    button: [
      '<start> allow/grant, always allow, while using .. app, only this time, activate .. admin, link .. device, full control',
      'अनुमति दें/दीजिए, इस्तेमाल करते समय, सिर्फ इस बार, डिवाइस लिंक',
    ],
    goal: ['allow/grant/permission/permissions/enable/access/link, अनुमति/परमिशन/इजाजत, anumati/ijazat'],
    says: {
      en: 'This button lets the app use something private on your phone.',
      hi: 'इस बटन से ऐप को आपके फ़ोन की कोई निजी चीज़ इस्तेमाल करने की इजाज़त मिल जाएगी।',
    },
  },
} satisfies Record<string, Entry>;

export type Consequence = keyof typeof CONSEQUENCES;
