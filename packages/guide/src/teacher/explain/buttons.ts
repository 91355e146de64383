import type { Phrase } from '../../text/index.ts';

// Patterns run on a control's normalised label. The shapes are those that apps use by convention.

const ROUND: Phrase = { en: 'the big round button', hi: 'बड़ा गोल बटन' };
const ARROW: Phrase = { en: 'the arrow', hi: 'तीर का निशान' };
const RECEIVER: Phrase = { en: 'the phone sign', hi: 'फ़ोन का निशान' };
const CAMERA: Phrase = { en: 'the camera sign', hi: 'कैमरे का निशान' };
const CLIP: Phrase = { en: 'the paper clip', hi: 'क्लिप का निशान' };
const LENS: Phrase = { en: 'the magnifying glass', hi: 'लेंस का निशान' };
const MICROPHONE: Phrase = { en: 'the microphone', hi: 'माइक का निशान' };
const CART: Phrase = { en: 'the trolley', hi: 'ट्रॉली का निशान' };
const PLUS: Phrase = { en: 'the plus sign', hi: 'जोड़ का निशान' };
const DOTS: Phrase = { en: 'the button with dots', hi: 'बिंदुओं वाला बटन' };
const TURNING: Phrase = { en: 'the turning arrows', hi: 'घूमते तीरों का निशान' };
const THUMBNAIL: Phrase = { en: 'the small picture', hi: 'छोटी तस्वीर' };
const THUMB: Phrase = { en: 'the thumb', hi: 'अँगूठे का निशान' };
const PENCIL: Phrase = { en: 'the pencil', hi: 'पेंसिल का निशान' };

/** What common buttons are for, the most useful first: "to search", "खोजने के लिए". */
export const PURPOSES: [label: RegExp, purpose: Phrase, looks?: Phrase][] = [
  [/^(?:answer|जवाब दें|उठाएं)$/, { en: 'to answer', hi: 'फ़ोन उठाने' }],
  [/^(?:end call|hang up|decline|reject|कॉल (?:खत्म|काटें|समाप्त).*)$/, { en: 'to hang up', hi: 'फ़ोन काटने' }],
  [
    /^(?:shutter|take (?:a )?(?:photo|picture)|शटर|फोटो (?:लें|खींचें))$/,
    { en: 'to take the picture', hi: 'फ़ोटो खींचने' },
    ROUND,
  ],
  [/^(?:send|sms|भेजें)$/, { en: 'to send', hi: 'भेजने' }, ARROW],
  [/^(?:just once|सिर्फ एक बार)$/, { en: 'to use it this time only', hi: 'सिर्फ़ इस बार चुनने' }],
  [/^(?:add|add to (?:cart|basket|bag)|जोडें|कार्ट में (?:डालें|जोडें))$/, { en: 'to put it in the cart', hi: 'टोकरी में डालने' }],
  [
    /^(?:call(?: number| contact| mobile.*)?|dial(?: number)?|voice call|कॉल(?: करें)?|वॉइस कॉल)$/,
    { en: 'to call', hi: 'फ़ोन करने' },
    RECEIVER,
  ],
  [/^(?:video call|वीडियो कॉल)$/, { en: 'for a video call', hi: 'वीडियो कॉल' }, CAMERA],
  [/^(?:attach(?:ment)?|अटैच करें)$/, { en: 'to send a photo', hi: 'फ़ोटो भेजने' }, CLIP],
  [/^(?:send sms|text \d.*)$/, { en: 'to write a message', hi: 'मैसेज लिखने' }],
  [/^(?:new chat|start chat|new conversation|नई चैट)$/, { en: 'to write to somebody new', hi: 'किसी नए को मैसेज करने' }],
  [/^(?:dial ?pad|keypad|कीपैड|डायल पैड)$/, { en: 'to dial a number', hi: 'नंबर मिलाने' }, DOTS],
  [
    /^(?:create (?:new )?contact|add number to contact|नया संपर्क.*)$/,
    { en: 'to save a new number', hi: 'नया नंबर सेव करने' },
    PLUS,
  ],
  [/^(?:add alarm|अलार्म जोडें)$/, { en: 'to set a new alarm', hi: 'नया अलार्म लगाने' }, PLUS],
  [/^(?:where to\??)$/, { en: 'to say where you are going', hi: 'जाने की जगह बताने' }],
  [/^(?:start|शुरू करें)$/, { en: 'to begin', hi: 'शुरू करने' }],
  [/^(?:directions|रास्ता)$/, { en: 'to see the way', hi: 'रास्ता देखने' }],
  [/^(?:open|खोलें)$/, { en: 'to open it', hi: 'उसे खोलने' }],
  [/^update(?: from play)?$/, { en: 'to get its new version', hi: 'उसे अपडेट करने' }],
  [/^(?:free up space|जगह खाली करें)$/, { en: 'to make room', hi: 'जगह खाली करने' }],
  [/^pair new device$/, { en: 'to connect earphones or a speaker', hi: 'नया ईयरफ़ोन या स्पीकर जोड़ने' }],
  [
    /^(?:network (?:&|and) internet|नेटवर्क और इंटरनेट|internet|wi-?fi|वाई-फाई)$/,
    { en: 'for Wi-Fi and internet', hi: 'वाई-फ़ाई और इंटरनेट' },
  ],
  [/^(?:sounds?(?: (?:&|and) vibration)?|आवाज(?: और वाइब्रेशन)?)$/, { en: 'for the volume', hi: 'आवाज़ कम-ज़्यादा करने' }],
  [/^(?:font size|फॉन्ट का साइज)$/, { en: 'to make letters bigger', hi: 'अक्षर बड़े करने' }],
  [/^brightness(?: level)?$/, { en: 'for a brighter screen', hi: 'रोशनी कम-ज़्यादा करने' }],
  [/^(?:display|डिसप्ले|डिस्प्ले)$/, { en: 'for brightness and letter size', hi: 'रोशनी और अक्षर बदलने' }],
  [/^(?:phone ringtone|set ringtone|ringtone|रिंगटोन)$/, { en: 'to change the ringtone', hi: 'घंटी बदलने' }],
  [/^languages?(?: (?:&|and) input)?$|^भाषा/, { en: 'to change the language', hi: 'भाषा बदलने' }],

  [/^date (?:&|and) time$/, { en: 'to set the clock', hi: 'समय ठीक करने' }],
  [/^security$/, { en: 'for the screen lock', hi: 'फ़ोन के ताले' }],
  [/^permissions$/, { en: 'to see what it may use', hi: 'उसे मिली इजाज़तें देखने' }],
  [/^battery saver$/, { en: 'to make the battery last', hi: 'बैटरी बचाने' }],
  [/^search(?! along| with)\b|\bor search$|(?<!बोलकर )खोजें$/, { en: 'to search', hi: 'कुछ खोजने' }, LENS],
  [
    /^(?:voice search|search with your voice|बोलकर खोजें)$/,
    { en: 'to search by speaking', hi: 'बोलकर खोजने' },
    MICROPHONE,
  ],
  [/^(?:toggle front.back camera|switch camera|flip camera|कैमरा बदलें)$/, { en: 'for a selfie', hi: 'सेल्फ़ी लेने' }, TURNING],
  [/^view last captured/, { en: 'to see the last picture', hi: 'पिछली फ़ोटो देखने' }, THUMBNAIL],
  [/^(?:share(?: this video| place)?|शेयर करें)$/, { en: 'to send it to somebody', hi: 'किसी को भेजने' }],
  [/^like this video/, { en: 'to like it', hi: 'पसंद बताने' }, THUMB],
  [/^download(?: video)?$/, { en: 'to keep it on the phone', hi: 'फ़ोन में रखने' }],
  [/^(?:view )?cart\b|^कार्ट/, { en: 'to see your cart', hi: 'अपनी टोकरी देखने' }, CART],
  [/^(?:my orders|मेरे ऑर्डर)$/, { en: 'to see your orders', hi: 'अपने ऑर्डर देखने' }],
  [/^history$/, { en: 'for what you saw earlier', hi: 'पहले देखी चीज़ों' }],
  [/^manage apps/, { en: 'to update your apps', hi: 'अपने ऐप अपडेट करने' }],
  [/^block number$/, { en: 'to block the number', hi: 'नंबर पर रोक लगाने' }],
  [/^(?:save|सेव करें)$/, { en: 'to save', hi: 'सेव करने' }],
  [/^edit(?: contact)?$/, { en: 'to change it', hi: 'बदलाव करने' }, PENCIL],
  [/^(?:cancel|रद्द करें)$/, { en: 'to leave it', hi: 'रहने देने' }],
];

/** Never suggested among the things that one can do: they cost money, lose something, or only lead away. */
export const NOT_SUGGESTED =
  /^(?:navigate up|back|close|clear|delete|remove|uninstall|force stop|reset|erase|install|buy|pay|sign out|log out|more|three lines|airplane mode|action menu|expand|collapse|cast|signed in|profile|वापस|पीछे|मिटाएं|हटाएं|ज्यादा)|^ad\b|sponsored|about this ad/;

export const BACK = /^(?:navigate up|(?:go )?back|arrow left|(?:वापस|पीछे)(?: जाएं)?)$/;
/** Named first on the home screen. */
export const FAMILIAR_APPS = /^(?:whatsapp|phone|camera|youtube|messages|photos|gallery|फोन|कैमरा|मैसेज|गैलरी)$/;
