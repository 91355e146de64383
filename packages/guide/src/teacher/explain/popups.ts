import type { Phrase } from '../../text/index.ts';

// Patterns run on normalised text: lower case, no nukta, and ं for ँ.

export interface Popup {
  /** What its texts say. */
  says: RegExp;
  /** Follows the app's name: "WhatsApp wants to…", "WhatsApp आपसे…". */
  wants: Phrase;
  /** What to know before answering. The way out is said after it. */
  advice: Phrase;
  /** Its OK only closes it. */
  okCloses?: true;
}

/** A button that closes a pop-up and agrees to nothing. The earlier, the more it leaves as it was. */
export const WAYS_OUT: RegExp[] = [
  /^(?:not now|(?:maybe |remind me |ask me |update )?later|no,? thanks?(?: you)?|skip(?: ads?| for now)?|अभी नहीं|(?:शायद )?बाद में|नहीं,? धन्यवाद|रहने दें|(?:विज्ञापन )?छोडें|स्किप करें)$/,
  /^(?:cancel|don['’]?t allow|deny|no|not interested|keep|wait|रद्द करें|अनुमति न दें|अस्वीकार करें|नहीं|इंतजार करें)$/,
  /^(?:close|dismiss)(?: ads?| dialog| popup| banner)?$|^[x×✕]$|^(?:विज्ञापन )?(?:बंद|खारिज) करें$/,
];
export const OK = /^(?:ok|okay|got it|ठीक है|ठीक|समझ गया)$/;

/** What a permission lets an app do: "… wants to use the camera", "… कैमरा चलाने की इजाज़त". */
export const PERMISSIONS: { says: RegExp; to: Phrase }[] = [
  { says: /camera|take pictures|कैमर|फोटो खींच|तस्वीरें ले/, to: { en: 'use the camera', hi: 'कैमरा चलाने' } },
  { says: /microphone|record audio|माइक|ऑडियो रिकॉर्ड/, to: { en: 'hear your voice', hi: 'आपकी आवाज़ सुनने' } },
  { says: /location|लोकेशन|जगह/, to: { en: 'know where you are', hi: 'आपकी जगह जानने' } },
  { says: /contacts|संपर्क/, to: { en: 'see your contacts', hi: 'आपके सेव किए नंबर देखने' } },
  { says: /notification|सूचना|नोटिफिकेशन/, to: { en: 'send you notices', hi: 'आपको सूचनाएँ भेजने' } },
  {
    says: /\bsms\b|text messages|एसएमएस|मैसेज/,
    to: { en: 'read your SMS, which may hold OTPs', hi: 'आपके SMS और उनमें आए OTP पढ़ने' },
  },
  { says: /phone calls|call logs|कॉल/, to: { en: 'make or see your calls', hi: 'आपकी कॉल देखने या करने' } },
  {
    says: /photos|files|media|storage|फोटो|फाइल/,
    to: { en: 'see your photos and files', hi: 'आपकी फ़ोटो और फ़ाइलें देखने' },
  },
];
export const ASKS_PERMISSION =
  /\ballow\b.{0,80}\bto\b|permission|(?:needs?|wants?|like) (?:to )?access|access for this|अनुमति|इजाजत|एक्सेस/;
export const PERMISSION_ADVICE: Phrase = {
  en: 'Allow it only if your task needs it',
  hi: 'आपके काम के लिए ज़रूरी हो तभी इजाज़त दीजिए',
};

/** The first that fits wins. */
export const POPUPS: Popup[] = [
  {
    says: /(?:recording|casting|share|sharing).{0,30}screen|start recording or casting|स्क्रीन.{0,20}(?:शेयर|रिकॉर्ड|कास्ट)/,
    wants: {
      en: 'wants to show or record everything on your screen',
      hi: 'आपकी पूरी स्क्रीन दिखाने या रिकॉर्ड करने को पूछ रहा है',
    },
    advice: { en: 'Never agree because a caller says so', hi: 'किसी के फ़ोन पर कहने से हाँ कभी मत कीजिए' },
  },
  {
    says: /virus|infected|वायरस/,
    wants: { en: 'is showing a virus warning', hi: 'वायरस की चेतावनी दिखा रहा है' },
    advice: {
      en: 'Such warnings are often false, so install nothing and pay nothing',
      hi: 'ऐसी चेतावनी अक्सर झूठी होती है, इसलिए न कुछ डाउनलोड कीजिए, न पैसे दीजिए',
    },
  },
  {
    says: /(?:storage|space|memory).{0,25}(?:full|running (?:out|low)|\blow)|(?:not enough|insufficient|low on|out of) (?:storage|space)|(?:स्टोरेज|जगह|मेमोरी).{0,25}(?:भर|कम|खत्म|नहीं)/,
    wants: { en: 'says that the phone is nearly full', hi: 'बता रहा है कि फ़ोन में जगह कम बची है' },
    advice: { en: 'Deleting old videos later will make room', hi: 'बाद में पुराने वीडियो हटाने से जगह बन जाएगी' },
    okCloses: true,
  },
  {
    says: /update (?:is )?(?:available|required|now|the app|to continue)|new version|needs? an update|please update|नया (?:वर्शन|वर्जन|संस्करण)|अपडेट (?:उपलब्ध|करें|जरूरी)/,
    wants: { en: 'is offering its new version', hi: 'अपना नया रूप, यानी अपडेट, लेने को कह रहा है' },
    advice: { en: 'You can get it later from the Play Store', hi: 'अपडेट बाद में Play Store से भी हो जाता है' },
  },
  {
    says: /\brate (?:us|this|our|now|the|your|it)|enjoying|give us .{0,10}stars|leave a review|रेटिंग|रेट करें|पसंद आ रहा/,
    wants: { en: 'is asking for your opinion of it', hi: 'अपने बारे में आपकी राय माँग रहा है' },
    advice: { en: "You don't have to give one", hi: 'राय देना ज़रूरी नहीं है' },
  },
  {
    says: /(?:isn['’]t|not) responding|keeps stopping|has stopped|काम नहीं कर रहा|बंद हो (?:रहा|गया)/,
    wants: { en: 'has got stuck, which is not your fault', hi: 'अटक गया है, इसमें आपकी कोई गलती नहीं है' },
    advice: { en: 'Wait a little, or close it and open it again', hi: 'थोड़ा रुकिए, या ऐप बंद करके फिर खोलिए' },
    okCloses: true,
  },
  {
    says: /no (?:internet|connection|network)|you['’]?re offline|you are offline|check your (?:internet|connection|network)|इंटरनेट.{0,15}नहीं|ऑफलाइन/,
    wants: { en: 'cannot reach the internet', hi: 'इंटरनेट से नहीं जुड़ पा रहा है' },
    advice: { en: 'Turn on mobile data or Wi-Fi and try again', hi: 'मोबाइल डेटा या वाई-फ़ाई चालू करके फिर कोशिश कीजिए' },
    okCloses: true,
  },
  {
    says: /battery (?:is )?low|low battery|बैटरी कम/,
    wants: { en: 'says that the battery is low', hi: 'बता रहा है कि बैटरी कम है' },
    advice: { en: 'Put the phone on charge', hi: 'फ़ोन को चार्ज पर लगा दीजिए' },
    okCloses: true,
  },
  {
    says: /(?:delete|remove|erase|uninstall|discard|move to (?:trash|bin)).{0,80}\?|(?:मिटा|हटा|डिलीट|अनइंस्टॉल).{0,40}\?/,
    wants: { en: 'is asking whether to delete something', hi: 'पूछ रहा है कि कोई चीज़ मिटानी है या नहीं' },
    advice: { en: 'What is deleted may not come back', hi: 'मिटाई हुई चीज़ शायद वापस न मिले' },
  },
  {
    says: /(?:^|\n)(?:ad|ads|विज्ञापन)(?:$|\n| [·•-])|sponsored|advertisement|(?:skip|close) ad|% off|\bsale\b|free trial|try premium|प्रायोजित|की छूट/,
    wants: { en: 'is showing an advert', hi: 'एक विज्ञापन दिखा रहा है' },
    advice: { en: "You don't have to buy or install anything", hi: 'आपको कुछ खरीदना या डाउनलोड करना नहीं है' },
  },
];
