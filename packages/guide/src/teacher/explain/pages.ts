import type { Phrase } from '../../text/index.ts';

// Patterns run on a control's normalised label, or on its view id's words when it has no label.

export interface PageKind {
  /** Each of these fits some control. */
  has: RegExp[];
  /** Follows "This is WhatsApp, and…". */
  is: Phrase;
  /** The thing to do here that no single button stands for. */
  first?: Phrase;
  /** Only with, or only without, a place to type. */
  typing?: boolean;
}

const TAP_A_NAME: Phrase = { en: 'tap a name to open it', hi: 'किसी नाम को दबाकर उसे खोलिए' };

/** The first that fits wins. */
export const PAGE_KINDS: PageKind[] = [
  {
    has: [/^(?:answer|accept|जवाब दें|उठाएं)/, /^(?:decline|reject|अस्वीकार)/],
    is: { en: 'somebody is calling you', hi: 'आपके पास फ़ोन आ रहा है' },
  },
  { has: [/^(?:end call|hang up|कॉल (?:खत्म|काटें|समाप्त))/], is: { en: 'a call is going on', hi: 'अभी कॉल चल रही है' } },
  {
    has: [/^(?:shutter|take (?:a )?(?:photo|picture)|शटर|फोटो (?:लें|खींचें))/, /camera|कैमर|video|वीडियो/],
    is: { en: 'it is ready to take a picture', hi: 'यहाँ से फ़ोटो खींची जाती है' },
  },
  {
    has: [/^(?:1|one)\b/, /^(?:9|nine)\b/, /^(?:call|dial|कॉल|डायल)/],
    is: { en: 'this is where you dial a number', hi: 'यहाँ नंबर मिलाया जाता है' },
    first: { en: 'tap the digits of the number', hi: 'नंबर के अंक एक-एक करके दबाइए' },
  },
  {
    has: [/^(?:7|seven)$/, /^(?:=|equals|बराबर)$/],
    is: { en: 'this is where you do sums', hi: 'यहाँ हिसाब जोड़ा जाता है' },
    first: { en: 'tap the digits and signs of your sum', hi: 'अपने हिसाब के अंक और निशान दबाइए' },
  },
  {
    has: [/^(?:attach|emoji|send\b|अटैच|इमोजी|भेजें)|^(?:type a |text )?message$|^(?:मैसेज|संदेश)(?: लिखें)?$/],
    typing: true,
    is: { en: 'a conversation is open', hi: 'यहाँ एक बातचीत खुली है' },
    first: { en: 'tap the box at the bottom to write', hi: 'मैसेज लिखने के लिए नीचे की खाली पट्टी दबाइए' },
  },
  {
    has: [/^(?:new chat|start chat|new conversation|नई चैट|चैट शुरू)/],
    is: { en: 'these are your conversations', hi: 'यहाँ आपकी सारी बातचीत की सूची है' },
    first: TAP_A_NAME,
  },
  {
    has: [/^(?:just once|सिर्फ एक बार)$/, /^(?:always|हमेशा)$/],
    is: { en: 'it is asking which app to use', hi: 'पूछ रहा है कि यह काम किस ऐप से करना है' },
    first: { en: 'tap the name of the app', hi: 'ऐप का नाम दबाइए' },
  },
  {
    has: [/^(?:place order|proceed to (?:pay|buy|checkout)|checkout|ऑर्डर करें)/],
    is: { en: 'this is your order, before paying', hi: 'यहाँ पैसे देने से पहले आपका ऑर्डर दिख रहा है' },
    first: { en: 'check the items and the total', hi: 'सामान और कुल रकम जाँच लीजिए' },
  },
  {
    has: [/^(?:request|book|confirm) .{0,20}$/, /choose a ride|pick.?up/],
    is: { en: 'it wants you to choose a ride', hi: 'यहाँ सवारी के लिए गाड़ी चुननी है' },
    first: { en: 'check the fare and tap the ride you want', hi: 'किराया देखकर पसंद की गाड़ी दबाइए' },
  },
  {
    has: [/^(?:add to (?:cart|basket|bag)|buy now|अभी खरीदें)$/],
    is: { en: 'it shows something for sale', hi: 'यहाँ बिकने वाला सामान दिख रहा है' },
  },
  { has: [/^(?:add|जोडें)$/], is: { en: 'it lists things to order', hi: 'यहाँ मँगाने की चीज़ों की सूची है' } },
  {
    has: [/^(?:video player|dislike|pause video|वीडियो प्लेयर|नापसंद)/],
    is: { en: 'a video is open', hi: 'यहाँ एक वीडियो खुला है' },
    first: { en: 'tap the video to pause it', hi: 'रोकने के लिए वीडियो को दबाइए' },
  },
  { has: [/^photo taken/, /^(?:delete|edit)$/], is: { en: 'a photo is open', hi: 'यहाँ एक फ़ोटो खुली है' } },
  { has: [/^(?:driving|walking) mode/], is: { en: 'it shows the way to a place', hi: 'यहाँ रास्ता दिख रहा है' } },
  { has: [/^directions$/, /^(?:call|address)/], is: { en: 'it tells about a place', hi: 'यहाँ एक जगह की जानकारी है' } },
  { has: [/^(?:directions|re-cent(?:er|re) map)/], is: { en: 'it shows a map', hi: 'यहाँ नक्शा दिख रहा है' } },
  { has: [/^(?:add alarm|अलार्म जोडें)/], is: { en: 'these are your alarms', hi: 'यहाँ आपके अलार्म हैं' } },
  { has: [/^(?:uninstall|अनइंस्टॉल)/], is: { en: 'this page is about one app', hi: 'यहाँ एक ऐप की जानकारी है' } },
  {
    has: [/^(?:save|सेव करें)$/, /^(?:first name|name|नाम)$/],
    is: { en: 'it wants some details', hi: 'यहाँ कुछ जानकारी भरनी है' },
    first: { en: 'tap a box to fill it in', hi: 'खाली जगह दबाकर उसमें लिखिए' },
  },
  {
    has: [/^call\b|^कॉल/, /^(?:edit|बदलाव करें)/, /favou?rite|पसंदीदा/],
    is: { en: "it shows one person's details", hi: 'यहाँ एक व्यक्ति का नंबर खुला है' },
  },
  {
    has: [/^clear call history|^(?:recents|हाल की कॉल)$/],
    is: { en: 'these are your calls', hi: 'यहाँ आपकी कॉल की सूची है' },
    first: { en: 'tap a name to call back', hi: 'वापस फ़ोन करने के लिए नाम दबाइए' },
  },
  {
    has: [/^(?:create (?:new )?contact|नया संपर्क)/],
    is: { en: 'these are your saved numbers', hi: 'यहाँ आपके सेव किए नंबरों की सूची है' },
    first: TAP_A_NAME,
  },
  {
    has: [/^(?:sort|filters?|फिल्टर)$/, /cart|wishlist|कार्ट/],
    is: { en: 'it lists things for sale', hi: 'यहाँ बिकने वाले सामान की सूची है' },
    first: { en: 'tap an item to see more', hi: 'किसी सामान को देखने के लिए उसे दबाइए' },
  },
];

export const INBOX: Omit<PageKind, 'has'> = {
  is: { en: 'these are your messages', hi: 'यहाँ आपके मैसेजों की सूची है' },
  first: TAP_A_NAME,
};
export const SEARCHING: Omit<PageKind, 'has'> = {
  is: { en: 'it wants to know what to look for', hi: 'यहाँ कुछ खोजा जाता है' },
  first: { en: 'type it in the box at the top', hi: 'जो चाहिए उसे ऊपर की पट्टी में लिखिए' },
};
export const SLIDERS: Phrase = {
  en: 'slide the dot on a bar right for more or left for less',
  hi: 'बढ़ाने के लिए पट्टी का गोला दाएँ और घटाने के लिए बाएँ खिसकाइए',
};

/** For a recording, which has a package but no label. */
export const APPS_BY_PACKAGE: [RegExp, Phrase][] = [
  [/dialer|incallui/, { en: 'the Phone app', hi: 'फ़ोन करने वाला ऐप' }],
  [/sms|\.mms|messaging/, { en: 'the SMS app', hi: 'SMS वाला ऐप' }],
  [/camera/, { en: 'the camera', hi: 'कैमरा' }],
  [/\.settings$/, { en: "the phone's Settings", hi: 'फ़ोन की सेटिंग' }],
  [/\.contacts$/, { en: 'the Contacts app', hi: 'नंबरों वाला ऐप' }],
  [/gallery/, { en: 'the gallery', hi: 'गैलरी' }],
  [/^android$|systemui|permissioncontroller|packageinstaller/, { en: 'your phone', hi: 'आपका फ़ोन' }],
];

/** What an app is for, by its name, when nothing more can be said of the page. */
export const APP_USES: [RegExp, Phrase][] = [
  [/youtube|hotstar|netflix|video|वीडियो/, { en: 'it is for watching videos', hi: 'इसमें वीडियो देखे जाते हैं' }],
  [/whatsapp|telegram|sms|messages|chat|मैसेज/, { en: 'it is for messages', hi: 'इसमें मैसेज आते-जाते हैं' }],
  [/settings|सेटिंग/, { en: 'this is where you change how the phone works', hi: 'यहाँ फ़ोन को अपने हिसाब से ढाल सकते हैं' }],
  [/play store/, { en: 'this is where new apps come from', hi: 'यहाँ से नए ऐप मिलते हैं' }],
  [/photos|gallery|गैलरी|फोटो/, { en: 'it keeps your photos', hi: 'इसमें आपकी फ़ोटो रहती हैं' }],
  [
    /amazon|flipkart|meesho|myntra|blinkit|zepto|basket|mart\b/,
    { en: 'it is for shopping', hi: 'इससे सामान मँगाया जाता है' },
  ],
  [/zomato|swiggy|food/, { en: 'it is for ordering food', hi: 'इससे खाना मँगाया जाता है' }],
  [/^(?:uber|ola|rapido)$/, { en: 'it is for booking a ride', hi: 'इससे गाड़ी बुलाई जाती है' }],
  [/chrome|browser/, { en: 'it shows pages of the internet', hi: 'इसमें इंटरनेट के पन्ने खुलते हैं' }],
];
