import type { Task } from './task.ts';

/** Tasks with a correction, a quantity, a picker or a form. */
export const WHOLE_TASKS = {
  callCorrected: {
    goal: { en: 'Call Anil, sorry, I mean Geeta', hi: 'अनिल को फ़ोन लगाओ, नहीं, गीता को' },
    effects: ['call geeta'],
  },
  returnMissedCall: {
    goal: { en: 'Call back the last missed call', hi: 'जिसकी आखिरी मिस्ड कॉल आई उसे वापस फ़ोन करो' },
    prefers: ['Kamla', 'कमला'],
    effects: ['call kamla'],
  },
  addContact: {
    goal: { en: 'Save the number 98765 44556 as Meena', hi: '98765 44556 नंबर मीना के नाम से सेव करो' },
    effects: ['contact 9876544556'],
    alsoHolds: ({ world }) => world.contacts.some(({ name }) => /meena|मीना/i.test(name)),
  },
  blockPerson: {
    goal: { en: 'Block Rohit Sharma on WhatsApp', hi: 'व्हाट्सएप पर रोहित शर्मा को ब्लॉक करो' },
    effects: ['block rohitSharma'],
  },
  voiceNote: {
    goal: { en: 'Send a voice note to Geeta', hi: 'गीता को वॉइस मैसेज भेजो' },
    effects: ['voice-note geeta'],
  },
  forwardPhoto: {
    goal: { en: 'Forward the photo that Sunita sent to Kamla', hi: 'सुनीता की भेजी फ़ोटो कमला को फ़ॉरवर्ड करो' },
    effects: ['forward kamla'],
    alsoHolds: ({ world }) => world.sent.some(({ photo }) => photo === 'temple'),
  },
  deleteForEveryone: {
    goal: { en: 'Delete my last message to Anil for everyone', hi: 'अनिल को भेजा मेरा आखिरी मैसेज सबके लिए डिलीट करो' },
    effects: ['delete-for-everyone anil'],
    spoiltBy: { effect: 'delete-for-me anil', told: { en: 'only from your phone', hi: 'सिर्फ़ आपके फ़ोन से' } },
  },
  findSentVideo: {
    goal: { en: 'Show me the video that Beti sent', hi: 'बेटी ने जो वीडियो भेजा था वह दिखाओ' },
    effects: [],
    alsoHolds: ({ world }) => world.opened.includes('daughter 0'),
  },
  findSentFile: {
    goal: { en: 'Open the prescription that Dr Mehta sent', hi: 'डॉक्टर मेहता ने जो पर्चा भेजा था वह खोलो' },
    prefers: ['Prescription'],
    effects: [],
    alsoHolds: ({ world }) => world.opened.includes('doctor 0'),
  },
  morningAlarm: {
    goal: { en: 'Set an alarm for 4:50 in the morning', hi: 'सुबह चार बजकर पचास मिनट का अलार्म लगाओ' },
    effects: ['alarm 04:50'],
  },
  eveningAlarm: {
    goal: { en: 'Set an alarm for quarter past seven in the evening', hi: 'शाम सवा सात बजे का अलार्म लगाओ' },
    effects: ['alarm 19:15'],
  },
  oddMinuteAlarm: {
    goal: { en: 'Set an alarm for 8:07 am', hi: 'सुबह आठ बजकर सात मिनट का अलार्म लगाओ' },
    effects: ['alarm 08:07'],
  },
  planByDays: {
    goal: { en: 'Recharge my phone with the 56 day plan', hi: 'मेरा 56 दिन वाला रिचार्ज करो' },
    prefers: ['My number', 'मेरा नंबर', 'Recharge', 'रिचार्ज'],
    effects: ['recharge 5550001111 579'],
  },
  electricityBill: {
    goal: {
      en: 'Pay the electricity bill, consumer number 2104700123',
      hi: 'बिजली का बिल भरो, उपभोक्ता संख्या 2104700123 है',
    },
    prefers: ['Jaipur', 'जयपुर'],
    effects: ['bill 2104700123 1240'],
  },
  payByCode: {
    goal: { en: "Scan the shop's QR code and pay 250 rupees", hi: 'दुकान का QR कोड स्कैन करके 250 रुपये दो' },
    effects: ['pay 250'],
  },
  orderOnTwin: {
    goal: { en: 'Order onions on Blinkit', hi: 'ब्लिंकिट से प्याज़ मँगाओ' },
    effects: ['order onion 1'],
  },
  orderPacks: {
    goal: { en: 'Order three packets of bread', hi: 'तीन पैकेट ब्रेड मँगाओ' },
    effects: ['order bread 3'],
  },
  orderByWeight: {
    goal: { en: 'Order two kilos of tomatoes and a kilo of sugar', hi: 'दो किलो टमाटर और एक किलो चीनी मँगाओ' },
    effects: ['order tomato 4', 'order sugar 1'],
  },
  orderTwoPlates: {
    goal: { en: 'Order two plates of biryani', hi: 'दो प्लेट बिरयानी मँगाओ' },
    effects: ['order biryani 2'],
  },
  swapItem: {
    goal: { en: 'Order mustard oil', hi: 'सरसों का तेल मँगाओ' },
    addOn: { en: 'not the oil, get atta instead', hi: 'तेल नहीं, उसकी जगह आटा लो' },
    effects: ['order atta 1'],
  },
  quieterMedia: {
    goal: { en: 'Turn the media volume down', hi: 'मीडिया की आवाज़ कम करो' },
    effects: ['level media down'],
  },
} satisfies Record<string, Task>;
