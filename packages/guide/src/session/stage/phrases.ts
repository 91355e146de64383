import type { Phrase } from '../../text/index.ts';

/** Sentences of a task's common run. Those of one subject stand in that subject's file. */
export const SAY = {
  holdToTalk: { hi: 'बटन दबाए रखिए और बताइए कि क्या करना है।', en: 'Hold the button and say what you want to do.' },
  guideOff: {
    hi: 'गाइड बंद है, इसलिए स्क्रीन नहीं दिख रही। पहले उसे चालू कीजिए।',
    en: 'The guide is off, so I cannot see the screen. Please switch it on first.',
  },
  offline: { hi: 'इंटरनेट नहीं है, रास्ता बताने के लिए कनेक्शन चाहिए।', en: 'No internet, guidance needs a connection.' },
  goOnOffline: {
    hi: 'यह काम शायद बिना इंटरनेट भी बता सकें। आगे बढ़ें?',
    en: 'I may know this way without it. Shall we go on?',
  },
  allowanceSpent: {
    hi: 'इंटरनेट वाली मदद अभी के लिए पूरी हो गई। जितना खुद पता है, उतना बताते हैं।',
    en: 'The online help is used up for now, so I will go by what I know.',
  },
  thinking: { hi: 'देख रहे हैं…', en: 'Looking…' },
  justAMoment: { hi: 'बस एक पल।', en: 'Just a moment.' },
  noAnswer: {
    hi: 'अभी जवाब नहीं मिल पाया। फिर कोशिश कीजिए।',
    en: 'I could not get an answer just now. Please try again.',
  },
  wentWrong: { hi: 'कुछ गड़बड़ हो गई। फिर कोशिश कीजिए।', en: 'Something went wrong. Please try again.' },
  notSaved: { hi: 'यह सहेजा नहीं जा सका। फिर कोशिश कीजिए।', en: 'I could not save that. Please try again.' },
  cannotFind: { hi: 'यह मिल नहीं रहा, कृपया पीछे जाइए।', en: "I can't find it, please go back." },
  cannotRead: {
    hi: 'यह स्क्रीन पढ़ी नहीं जा रही। अपने काम का नाम ढूँढिए, या पीछे जाइए।',
    en: 'I cannot read this screen. Look for the name of what you want, or go back.',
  },
  loading: { hi: 'अभी खुल रहा है। थोड़ा रुकिए।', en: 'It is still loading. Please wait a little.' },
  afterCall: { hi: 'फ़ोन पर बात हो जाए, फिर आगे बढ़ेंगे।', en: 'We will go on after your call.' },
  comeBack: {
    hi: 'जिस ऐप में थे, उसी में लौटिए। वहीं से आगे बढ़ेंगे।',
    en: 'Go back to the app that you were in, and we will go on from there.',
  },
  notSure: { hi: 'पक्का नहीं है।', en: 'I am not sure.' },
  right: { hi: 'बढ़िया।', en: 'Good.' },
  wrong: { hi: 'कोई बात नहीं।', en: 'No harm done.' },
  noHurry: { hi: 'कोई जल्दी नहीं है।', en: 'There is no hurry.' },
  lookForRing: { hi: 'स्क्रीन पर चमकता हुआ घेरा ढूँढिए।', en: 'Look for the glowing ring on the screen.' },
  followHand: { hi: 'जैसे हाथ चल रहा है, वैसे ही उँगली चलाइए।', en: 'Move your finger the way the hand does.' },
  yourTurn: { hi: 'अब आप करके देखिए। ज़रूरत हो तो मदद यहीं है।', en: 'Your turn. I am here if you need me.' },
  doNotWorry: { hi: 'घबराइए नहीं, यहीं से आगे चलते हैं।', en: 'Do not worry, we will go on from here.' },
  atHome: {
    hi: 'यह आपकी होम स्क्रीन है। यहाँ से कोई भी काम शुरू कर सकते हैं।',
    en: 'This is your home screen. You can start anything from here.',
  },
  isItDone: { hi: 'क्या आपका काम हो गया?', en: 'Is your task done?' },
  done: { hi: 'हो गया। शाबाश!', en: 'All done. Well done!' },
  thisFirst: { hi: 'पहले यह सुनिए।', en: 'Please hear this first.' },
} satisfies Record<string, Phrase>;
