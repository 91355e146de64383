import type { Phrase } from '../../text/index.ts';

/** What the alert says for each trick: what it is, then what to do. */
export const REASONS = {
  prize: {
    en: 'This says you have won something, which is a common trick to take your money or details. Do not pay, call or open its link.',
    hi: 'इसमें इनाम या लॉटरी का लालच है, जो पैसे ठगने की जानी-पहचानी चाल है। कोई फ़ीस न दें, फ़ोन न करें और लिंक न खोलें।',
  },
  advanceFee: {
    en: 'This promises money if you pay a fee first, and that money never comes. Do not pay anything.',
    hi: 'इसमें बड़ी रकम देने के नाम पर पहले फ़ीस माँगी जा रही है, और वह रकम कभी नहीं आती। कुछ भी न भरें।',
  },
  kyc: {
    en: 'Cheats scare people with KYC, PAN or SIM warnings like this one. Do not use its link or number; ask at your own bank branch or shop.',
    hi: 'ठग केवाईसी, पैन या सिम बंद होने का डर ऐसे ही दिखाते हैं। इसका लिंक या नंबर न छुएँ, अपने बैंक या दुकान पर जाकर पूछें।',
  },
  accountBlock: {
    en: 'This scares you about your account so that you give away your details. Do not use its link or number; call the number printed on your card or passbook.',
    hi: 'यह खाता बंद होने का डर दिखाकर आपकी जानकारी लेना चाहता है। इसका लिंक या नंबर न छुएँ, अपने कार्ड या पासबुक पर छपे नंबर पर पूछें।',
  },
  powerCut: {
    en: 'Cheats threaten to cut your power or gas to rush you into paying. Do not call or pay here; use the number printed on your bill.',
    hi: 'ठग बिजली या गैस काटने की धमकी देकर जल्दी में पैसे लेते हैं। यहाँ फ़ोन या भुगतान न करें, अपने बिल पर छपे नंबर पर पूछें।',
  },
  digitalArrest: {
    en: 'Real police never arrest anyone or ask for money over a call or a message. Hang up, pay nothing and tell your family.',
    hi: 'असली पुलिस फ़ोन या मैसेज पर न गिरफ़्तार करती है, न पैसे माँगती है। फ़ोन काट दें, पैसे न दें और घरवालों को बताएँ।',
  },
  parcel: {
    en: 'A story about a held parcel is a common trick to get a fee or your card details. Do not pay, call or open its link.',
    hi: 'पार्सल अटकने या पकड़े जाने की बात पैसे या कार्ड की जानकारी लेने की चाल है। पैसे न दें, फ़ोन न करें और लिंक न खोलें।',
  },
  familyEmergency: {
    en: 'Cheats pretend that someone dear to you needs money at once. Before you send anything, call that person on their old number.',
    hi: 'ठग अपनों के नाम से मुसीबत बताकर तुरंत पैसे माँगते हैं। कुछ भी भेजने से पहले उनके पुराने नंबर पर फ़ोन करके पूछें।',
  },
  job: {
    en: 'Easy earnings for simple work are bait, and you will be asked to put in your own money. Do not reply or pay.',
    hi: 'आसान काम से मोटी कमाई सिर्फ़ लालच है, आगे आपसे ही पैसे जमा करवाए जाएँगे। जवाब न दें और पैसे न भरें।',
  },
  investment: {
    en: 'Nobody can promise such profits, and money put in here does not come back. Do not join or pay.',
    hi: 'ऐसे पक्के मुनाफ़े का वादा कोई नहीं कर सकता, यहाँ लगाया पैसा वापस नहीं आता। न जुड़ें और पैसे न लगाएँ।',
  },
  fakeCredit: {
    en: 'This says money has come to you, only to make you open its link. Do not open it; check your balance with your own bank.',
    hi: 'पैसे आने की यह बात सिर्फ़ लिंक खुलवाने के लिए है। लिंक न खोलें, बैलेंस अपने बैंक से ही पता करें।',
  },
  rewardPoints: {
    en: 'Offers of reward points or a better card are used to steal card details. Do not open the link or give any details.',
    hi: 'रिवॉर्ड पॉइंट या कार्ड के ऑफ़र के बहाने कार्ड की जानकारी चुराई जाती है। लिंक न खोलें और कोई जानकारी न दें।',
  },
  loan: {
    en: 'This loan offer looks false: a real lender does not ask you to send money first. Do not pay or open its link.',
    hi: 'यह लोन नकली लगता है, असली बैंक लोन देने से पहले पैसे नहीं मँगवाता। पैसे न भेजें और लिंक न खोलें।',
  },
  refund: {
    en: 'A real refund comes by itself, with no code, link or fee. Give no details, and ask only inside the company’s own app.',
    hi: 'असली रिफ़ंड अपने आप आता है, उसके लिए कोड, लिंक या फ़ीस नहीं लगती। कोई जानकारी न दें, कंपनी के अपने ऐप में ही पूछें।',
  },
  pinToReceive: {
    en: 'Entering a PIN, scanning a code or approving a request only sends your money away. You never need them to receive money, so stop here.',
    hi: 'पिन डालने, कोड स्कैन करने या रिक्वेस्ट मानने से पैसे आते नहीं, आपके खाते से जाते हैं। यहीं रुक जाइए।',
  },
  wrongTransfer: {
    en: 'Cheats say they sent money by mistake and ask for it back, when nothing came. Send nothing, and tell them to ask their bank.',
    hi: 'ठग कहते हैं कि पैसे गलती से आ गए, जबकि कुछ आया नहीं होता। कुछ न भेजें, उनसे कहें कि अपने बैंक से बात करें।',
  },
  fakeSoldier: {
    en: 'Cheats pose as soldiers who want to buy or sell something. Do not pay an advance or scan their code.',
    hi: 'ठग फ़ौजी बनकर सामान खरीदने या बेचने की बात करते हैं। एडवांस न दें और उनका कोड स्कैन न करें।',
  },
  otp: {
    en: 'Anyone who has your OTP, PIN or card details can empty your account. Do not tell them to anyone, not even the bank.',
    hi: 'ओटीपी, पिन या कार्ड की जानकारी से कोई भी आपका खाता खाली कर सकता है। ये किसी को न बताएँ, बैंक वालों को भी नहीं।',
  },
  apk: {
    en: 'This file is an app that can read your messages and steal your money. Do not open or install it.',
    hi: 'यह फ़ाइल एक ऐप है, जो आपके मैसेज पढ़कर पैसे चुरा सकता है। इसे न खोलें और इंस्टॉल न करें।',
  },
  remoteAccess: {
    en: 'This would let someone else see and use your phone, and no bank or company asks for that. Do not install it or share your screen, and hang up.',
    hi: 'इससे कोई दूसरा आपका फ़ोन देख और चला सकेगा, और कोई बैंक या कंपनी ऐसा नहीं कहती। ऐप न डालें, स्क्रीन न दिखाएँ और फ़ोन काट दें।',
  },
  callForwarding: {
    en: 'Dialling this code sends your calls, and the codes that come by call, to someone else. Do not dial it.',
    hi: 'यह कोड मिलाने से आपकी कॉल और कॉल पर आने वाले ओटीपी किसी और के पास चले जाएँगे। इसे न मिलाएँ।',
  },
  blackmail: {
    en: 'This is a threat to frighten you into paying, and it is not your fault. Do not pay or reply; tell someone you trust and call 1930.',
    hi: 'यह डराकर पैसे लेने की धमकी है, इसमें आपकी कोई गलती नहीं। पैसे या जवाब न दें, किसी अपने को बताएँ और 1930 पर फ़ोन करें।',
  },
  virus: {
    en: 'A page or a message cannot know that your phone has a virus. Do not call its number or install anything; just go back.',
    hi: 'कोई पेज या मैसेज नहीं जान सकता कि आपके फ़ोन में वायरस है। इसके नंबर पर फ़ोन न करें, कुछ इंस्टॉल न करें, बस वापस जाएँ।',
  },
  fine: {
    en: 'This fine does not come from a government website. Do not pay or open its link; ask at the traffic office.',
    hi: 'यह चालान सरकारी वेबसाइट से नहीं आया है। पैसे न भरें और लिंक न खोलें, ट्रैफ़िक दफ़्तर से पता करें।',
  },
  romance: {
    en: 'A stranger’s offer of friendship is often the start of cheating or blackmail. Do not reply or open the link.',
    hi: 'अनजान की दोस्ती का ऐसा न्योता अक्सर ठगी या ब्लैकमेल की शुरुआत होता है। जवाब न दें और लिंक न खोलें।',
  },
  badLink: {
    en: 'This link does not look like the real website. Do not open it or type anything into it.',
    hi: 'यह लिंक असली वेबसाइट का नहीं लगता। इसे न खोलें और इसमें कुछ न भरें।',
  },
  steering: {
    en: 'This text tries to give orders to your guide, which no honest message does. Do not do what it says.',
    hi: 'यह लिखावट आपके गाइड को बहकाने की कोशिश कर रही है, और कोई सच्चा मैसेज ऐसा नहीं करता। इसकी बात न मानें।',
  },
  pressure: {
    en: 'This is worded like the messages that cheats send. Do not pay, share any code or open a link until you have asked someone in your family.',
    hi: 'यह मैसेज ठगों के मैसेज जैसा लगता है। घर में किसी से पूछे बिना न पैसे दें, न कोई कोड बताएँ, न लिंक खोलें।',
  },
} satisfies Record<string, Phrase>;

export type ScamKind = keyof typeof REASONS;

/** For "I already paid" and "I gave my OTP". */
export const AFTER_SCAM_STEPS: Phrase = {
  en: 'It is not your fault, and acting quickly can stop the money. First, call 1930 now and tell them what happened. Next, call the number on your card or passbook and ask the bank to block your card and UPI. If you installed an app for them, switch off the internet. Keep the messages, pay nothing more, and tell someone in your family.',
  hi: 'घबराइए नहीं, इसमें आपकी गलती नहीं है, और जल्दी करने से पैसा रुक सकता है। पहले अभी 1930 पर फ़ोन करके पूरी बात बताइए। फिर अपने कार्ड या पासबुक पर छपे नंबर पर बैंक से कार्ड और यूपीआई बंद करवाइए। उनके कहने पर कोई ऐप डाला हो तो इंटरनेट बंद कर दीजिए। मैसेज न मिटाएँ, और पैसे न दें, और घर में किसी को बता दीजिए।',
};
