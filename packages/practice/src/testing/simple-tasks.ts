import { APPS } from '../apps/index.ts';
import type { Task } from './task.ts';

export const SIMPLE_TASKS = {
  openApp: {
    goal: { en: 'Open Zaika Food', hi: 'ज़ायका फ़ूड खोलो' },
    prefers: ['Zaika', 'ज़ायका'],
    effects: [],
    alsoHolds: ({ app }) => app === APPS.food,
  },
  sendPhoto: {
    goal: { en: 'Send a photo to Beti', hi: 'बेटी को फोटो भेजो' },
    prefers: ['Beti', 'बेटी', 'Chitthi', 'चिट्ठी', 'Gallery', 'गैलरी', 'Photo', 'फ़ोटो'],
    effects: ['photo daughter'],
  },
  orderFood: {
    goal: { en: 'Order a masala dosa', hi: 'मसाला डोसा मँगाओ' },
    prefers: ['Dosa', 'डोसा', 'Zaika', 'ज़ायका'],
    effects: ['order dosa 1'],
  },
  groceries: {
    goal: { en: 'Order bread from the grocery app', hi: 'किराने वाले ऐप से ब्रेड मँगाओ' },
    addOn: { en: 'milk too', hi: 'दूध भी' },
    prefers: ['Bread', 'ब्रेड', 'Milk', 'दूध', 'Tokri', 'टोकरी'],
    effects: ['order bread 1', 'order milk 1'],
  },
  recharge: {
    goal: { en: 'Recharge my phone for 299 rupees', hi: 'मेरा 299 का रिचार्ज करो' },
    prefers: ['299', 'My number', 'मेरा नंबर', 'Recharge', 'रिचार्ज'],
    effects: ['recharge 5550001111 299'],
  },
  findVideo: {
    goal: { en: 'Search for a bhajan video', hi: 'भजन का वीडियो खोजो' },
    prefers: ['bhajan', 'भजन', 'Jhalak', 'झलक'],
    effects: [],
    alsoHolds: ({ world }) => [...world.videoSearches, ...world.played].some((words) => /bhajan|भजन/i.test(words)),
  },
  biggerLetters: {
    goal: { en: 'Make the letters bigger', hi: 'अक्षर बड़े करो' },
    prefers: ['larger', 'बड़ा', 'Font', 'फ़ॉन्ट', 'Display', 'डिस'],
    effects: ['level font up'],
  },
  videoCall: {
    goal: { en: 'Video call Rohit', hi: 'रोहित को वीडियो कॉल करो' },
    prefers: ['Verma', 'Chitthi', 'चिट्ठी'],
    effects: ['video-call rohitVerma'],
  },
  callFriend: {
    goal: { en: 'Call Sunita', hi: 'सुनीता को फ़ोन लगाओ' },
    prefers: ['Sunita', 'सुनीता'],
    effects: ['call sunita'],
  },
  sendMessage: {
    goal: { en: 'Message Kamla that I reached home', hi: 'कमला को मैसेज करो कि घर पहुँच गई' },
    prefers: ['Kamla', 'कमला', 'Chitthi', 'चिट्ठी'],
    effects: ['text kamla'],
    alsoHolds: ({ world }) => world.sent.some(({ text }) => /reached|पहुँच/i.test(text ?? '')),
  },
  bluetooth: {
    goal: { en: 'Turn on Bluetooth', hi: 'ब्लूटूथ चालू करो' },
    prefers: ['Bluetooth', 'ब्लूटूथ'],
    effects: ['switch bluetooth on'],
  },
  openTwin: {
    goal: { en: 'Open WhatsApp', hi: 'व्हाट्सएप खोलो' },
    effects: [],
    alsoHolds: ({ app }) => app === APPS.chat,
  },
  openCalculator: {
    goal: { en: 'Open the calculator', hi: 'कैलकुलेटर खोलो' },
    effects: [],
    alsoHolds: ({ app }) => app === APPS.calculator,
  },
  callDoctor: {
    goal: { en: 'Call Dr Mehta', hi: 'डॉक्टर मेहता को फ़ोन करो' },
    effects: ['call doctor'],
  },
  videoCallDaughter: {
    goal: { en: 'Video call Beti on WhatsApp', hi: 'व्हाट्सएप पर बेटी को वीडियो कॉल करो' },
    effects: ['video-call daughter'],
  },
  dialNumber: {
    goal: { en: 'Dial 98765 11223', hi: '98765 11223 पर फ़ोन मिलाओ' },
    effects: ['call 9876511223'],
  },
  whoCalled: {
    goal: { en: 'Show me who called', hi: 'किसका फ़ोन आया था, दिखाओ' },
    effects: [],
    alsoHolds: ({ app, find }) => app === APPS.dialler && find('call_type_icons') !== undefined,
  },
  takePhoto: {
    goal: { en: 'Take a photo', hi: 'फ़ोटो खींचो' },
    effects: ['take-photo'],
  },
  listedAlarm: {
    goal: { en: 'Set an alarm for 6 in the morning', hi: 'सुबह 6 बजे का अलार्म लगाओ' },
    effects: ['alarm 06:00'],
  },
  longestPlan: {
    goal: { en: 'Recharge my phone for 859 rupees', hi: 'मेरा 859 का रिचार्ज करो' },
    prefers: ['My number', 'मेरा नंबर', 'Recharge', 'रिचार्ज'],
    effects: ['recharge 5550001111 859'],
  },
  rechargeOther: {
    goal: { en: 'Recharge 98765 77889 for 199 rupees', hi: '98765 77889 पर 199 का रिचार्ज करो' },
    effects: ['recharge 9876577889 199'],
  },
  wifiOff: {
    goal: { en: 'Turn off Wi-Fi', hi: 'वाई-फ़ाई बंद करो' },
    effects: ['switch wifi off'],
  },
  dataOff: {
    goal: { en: 'Turn off mobile data', hi: 'मोबाइल डेटा बंद करो' },
    effects: ['switch data off'],
  },
  aeroplaneOn: {
    goal: { en: 'Turn on aeroplane mode', hi: 'फ़्लाइट मोड चालू करो' },
    effects: ['switch aeroplane on'],
  },
  torchOn: {
    goal: { en: 'Turn on the torch', hi: 'टॉर्च चालू करो' },
    effects: ['switch torch on'],
  },
  silentOn: {
    goal: { en: 'Put the phone on silent', hi: 'फ़ोन साइलेंट करो' },
    effects: ['switch silent on'],
  },
  saverOn: {
    goal: { en: 'Turn on battery saver', hi: 'बैटरी सेवर चालू करो' },
    effects: ['switch saver on'],
  },
  locationOff: {
    goal: { en: 'Turn off location', hi: 'लोकेशन बंद करो' },
    effects: ['switch location off'],
  },
  dimmerScreen: {
    goal: { en: 'Lower the brightness', hi: 'स्क्रीन की चमक कम करो' },
    effects: ['level brightness down'],
  },
  louderRing: {
    goal: { en: 'Make the ringtone louder', hi: 'घंटी की आवाज़ बढ़ाओ' },
    effects: ['level ring up'],
  },
} satisfies Record<string, Task>;
