/** What people call an app, where the sound of its label is not enough. */
export interface AppAlias {
  /** Parted by commas. The first is the one that the guide says. An app with any of these as its label is this app. */
  names: string;
  /** It is also this app with one of these packages, whatever its label. */
  packages?: string;
  /** What it is for. These count only when the learner says "open" or "app", and any installed app for it will do. */
  topics?: string;
}

const MUSIC = 'music, song, songs, गाने, संगीत';
const NEWS = 'news, समाचार, खबर, खबरें, अखबार';
const GROCERY = 'grocery, किराना, राशन, सब्ज़ी';
const FOOD = 'food, खाना, खाने';
const TAXI = 'taxi, cab, टैक्सी';
const SHOPPING = 'shopping, खरीदारी';
const PAYMENT = 'upi, payment, पैसे, यूपीआई';

export const APP_ALIASES: AppAlias[] = [
  // The phone's own apps, whose labels change with its maker and its language.
  {
    names: 'Phone, फ़ोन, Dialer, Dial pad, डायलर',
    packages: 'com.google.android.dialer com.samsung.android.dialer com.android.dialer',
    topics: 'call, calling, कॉल',
  },
  {
    names: 'Contacts, संपर्क, Phone book, Contact list, Address book, कॉन्टैक्ट',
    packages: 'com.google.android.contacts com.samsung.android.app.contacts com.android.contacts',
  },
  {
    names: 'Messages, Messaging, SMS, Text messages, मैसेज, संदेश',
    packages: 'com.google.android.apps.messaging com.samsung.android.messaging com.android.mms',
  },
  { names: 'Camera, कैमरा', topics: 'selfie, फोटो खींचने, फोटो लेने' },
  {
    names: 'Gallery, गैलरी, Photo gallery, Albums',
    packages: 'com.sec.android.gallery3d com.miui.gallery com.coloros.gallery3d com.vivo.gallery',
    topics: 'photo, photos, pictures, तस्वीर, तस्वीरें',
  },
  {
    names: 'Photos, फ़ोटो, Google Photos',
    packages: 'com.google.android.apps.photos',
    topics: 'gallery, गैलरी, pictures, तस्वीर, तस्वीरें',
  },
  { names: 'Settings, सेटिंग, Phone settings, Mobile settings', packages: 'com.android.settings' },
  {
    names: 'Clock, घड़ी, Alarm clock',
    packages: 'com.google.android.deskclock com.sec.android.app.clockpackage com.android.deskclock',
    topics: 'alarm, अलार्म, watch',
  },
  { names: 'Calculator, कैलकुलेटर, Calc', topics: 'हिसाब' },
  { names: 'Calendar, कैलेंडर', topics: 'पंचांग' },
  { names: 'Files, File Manager, My Files, Files by Google, फ़ाइलें, फ़ाइल मैनेजर' },
  { names: 'Keep Notes, Google Keep, Keep', packages: 'com.google.android.keep', topics: 'notes, notepad, नोट्स' },
  { names: 'Notes, Notepad, नोट्स' },
  { names: 'Weather, मौसम' },
  { names: 'Recorder, Voice Recorder, Sound Recorder, रिकॉर्डर' },
  { names: 'FM Radio, Radio, रेडियो' },
  {
    names: 'Maps, Google Maps, Map, मैप, नक्शा',
    packages: 'com.google.android.apps.maps',
    topics: 'रास्ता, रास्ते, navigation',
  },
  { names: 'Play Store, Google Play, Google Play Store, App store', packages: 'com.android.vending' },
  { names: 'Chrome, Google Chrome', packages: 'com.android.chrome', topics: 'browser, ब्राउज़र' },
  { names: 'Gmail, जीमेल, Google Mail', packages: 'com.google.android.gm', topics: 'email, mail, ईमेल' },
  { names: 'Google, Google Search', packages: 'com.google.android.googlequicksearchbox' },
  { names: 'Translate, Google Translate, Translator, अनुवाद', packages: 'com.google.android.apps.translate' },
  { names: 'Meet, Google Meet, Duo, Google Duo', packages: 'com.google.android.apps.tachyon' },
  { names: 'Google News', packages: 'com.google.android.apps.magazines', topics: NEWS },
  { names: 'Drive, Google Drive', packages: 'com.google.android.apps.docs' },
  { names: 'Lens, Google Lens' },
  { names: 'Wallet, Google Wallet' },
  { names: 'Docs, Google Docs' },
  { names: 'Gemini, Bard', packages: 'com.google.android.apps.bard' },

  // Short names, old names and names that are not said as they are spelt.
  { names: 'WhatsApp, व्हाट्सएप, वॉट्सऐप, Whats up', packages: 'com.whatsapp' },
  { names: 'WhatsApp Business, WA Business, Business WhatsApp, व्हाट्सएप बिज़नेस', packages: 'com.whatsapp.w4b' },
  { names: 'Facebook, FB, फेसबुक', packages: 'com.facebook.katana' },
  { names: 'Facebook Lite, FB Lite, फेसबुक लाइट', packages: 'com.facebook.lite' },
  { names: 'Messenger, Facebook Messenger, FB Messenger', packages: 'com.facebook.orca' },
  { names: 'Instagram, Insta', packages: 'com.instagram.android' },
  { names: 'Snapchat, Snap', packages: 'com.snapchat.android' },
  { names: 'X, Twitter', packages: 'com.twitter.android' },
  { names: 'imo, आईएमओ', packages: 'com.imo.android.imoim' },
  { names: 'YouTube, YT, यूट्यूब', packages: 'com.google.android.youtube', topics: 'video, वीडियो' },
  { names: 'YouTube Music, YT Music', packages: 'com.google.android.apps.youtube.music', topics: MUSIC },
  { names: 'YouTube Kids, YT Kids, बच्चों का यूट्यूब', packages: 'com.google.android.apps.youtube.kids' },
  { names: 'JioHotstar, Hotstar, Disney Hotstar, JioCinema', packages: 'in.startv.hotstar' },
  { names: 'Prime Video, Amazon Prime, Amazon Prime Video, Prime', packages: 'com.amazon.avod.thirdpartyclient' },
  { names: 'JioSaavn, Saavn', packages: 'com.jio.media.jiobeats', topics: MUSIC },
  { names: 'Spotify', topics: MUSIC },
  { names: 'Gaana', topics: MUSIC },
  { names: 'Airtel Xstream, Xstream, Airtel TV, एयरटेल एक्सट्रीम', packages: 'tv.accedo.airtel.wynk' },
  { names: 'Dailyhunt', topics: NEWS },
  { names: 'Google Pay, GPay, Tez, जीपे', packages: 'com.google.android.apps.nbu.paisa.user', topics: PAYMENT },
  { names: 'PhonePe, Phone Pay, फ़ोनपे', packages: 'com.phonepe.app', topics: PAYMENT },
  { names: 'Paytm, Pay TM, Pay team, पेटीएम', packages: 'net.one97.paytm', topics: PAYMENT },
  { names: 'YONO SBI, YONO, SBI, SBI YONO, State Bank, State Bank of India', packages: 'com.sbi.lotusintouch' },
  { names: 'iMobile, iMobile Pay, ICICI, ICICI Bank', packages: 'com.csam.icici.bank.imobile' },
  { names: 'Axis Mobile, Axis Bank', packages: 'com.axis.mobile' },
  { names: 'PNB ONE, PNB, Punjab National Bank', packages: 'com.Version1' },
  { names: 'bob World, Bank of Baroda, Baroda Bank, BOB', packages: 'com.bankofbaroda.mconnect' },
  { names: 'Canara ai1, Canara Bank', packages: 'com.canarabank.mobility' },
  { names: 'Vyom, Union Bank, Union Bank of India', packages: 'com.infrasoft.uboi' },
  {
    names: 'IPPB Mobile Banking, IPPB, India Post Payments Bank, India Post, Post office bank',
    packages: 'com.iexceed.appzillon.ippbMB',
    topics: 'post office, डाकघर',
  },
  { names: 'Bajaj Finserv, Bajaj Finance', packages: 'org.altruist.BajajExperia' },
  { names: 'Kite, Zerodha, Zerodha Kite', packages: 'com.zerodha.kite3' },
  { names: 'Angel One, Angel Broking', packages: 'com.msf.angelmobile' },
  { names: 'MyJio, Jio', packages: 'com.jio.myjio' },
  { names: 'Airtel, Airtel Thanks, My Airtel, एयरटेल', packages: 'com.myairtelapp' },
  { names: 'Vi, वीआई, Vodafone, Vodafone Idea, Idea, आइडिया', packages: 'com.mventus.selfcare.activity' },
  { names: 'Tata Play, Tata Sky', packages: 'com.ryzmedia.tatasky' },
  {
    names: 'Amazon, अमेज़न',
    packages: 'in.amazon.mShop.android.shopping com.amazon.mShop.android.shopping',
    topics: SHOPPING,
  },
  { names: 'Flipkart', topics: SHOPPING },
  { names: 'Nykaa, नायका' },
  { names: 'Blinkit, Grofers', packages: 'com.grofers.customerapp', topics: GROCERY },
  { names: 'bigbasket', topics: GROCERY },
  { names: 'Zepto', topics: GROCERY },
  { names: 'JioMart', topics: GROCERY },
  { names: 'Instamart, Swiggy Instamart', packages: 'in.swiggy.android.instamart', topics: GROCERY },
  { names: 'Swiggy', topics: FOOD },
  { names: 'Zomato', topics: FOOD },
  { names: "Domino's, Domino's Pizza", packages: 'com.Dominos', topics: 'pizza, पिज़्ज़ा' },
  { names: 'Ola', topics: TAXI },
  { names: 'Uber', packages: 'com.ubercab', topics: TAXI },
  {
    names: 'IRCTC Rail Connect, IRCTC, Rail Connect',
    packages: 'cris.org.in.prs.ima',
    topics: 'railway, train, रेलवे, ट्रेन',
  },
  { names: 'ConfirmTkt, Confirm Ticket', packages: 'com.confirmtkt.lite' },
  { names: 'MakeMyTrip, MMT', packages: 'com.makemytrip' },
  { names: 'DigiLocker, डिजिलॉकर', packages: 'com.digilocker.android' },
  { names: 'mAadhaar, Aadhaar', packages: 'in.gov.uidai.mAadhaarPlus', topics: 'aadhaar card, आधार कार्ड' },
  { names: 'mParivahan, Parivahan', packages: 'com.nic.mparivahan' },
  { names: 'ABHA, Ayushman Bharat Health Account', packages: 'in.ndhm.phr' },
  { names: 'IndianOil ONE, Indian Oil, Indane, Indane Gas', packages: 'cx.indianoil.in', topics: 'gas, गैस' },
  { names: 'Tata 1mg, 1mg, One mg', packages: 'com.aranoah.healthkart.plus', topics: 'medicine, दवा, दवाई' },
  { names: 'Apollo 247, Apollo, Apollo Pharmacy', packages: 'com.apollo.patientapp', topics: 'medicine, दवा, दवाई' },
  { names: 'Adobe Acrobat, Adobe Reader, Acrobat Reader', packages: 'com.adobe.reader', topics: 'pdf reader' },
  { names: 'QuickSupport, TeamViewer, TeamViewer QuickSupport', packages: 'com.teamviewer.quicksupport.market' },
];

/** More apps that people in India ask for. Knowing them lets the guide say "not installed" instead of guessing. */
export const OTHER_KNOWN_APPS = `
  Telegram, Signal, Threads, ShareChat, Moj, Josh, LinkedIn, Pinterest, Reddit, Quora, Discord, Skype, Zoom, Teams, TikTok,
  Truecaller, Netflix, ZEE5, Sony LIV, MX Player, JioTV, VLC, Kuku FM, Pocket FM, Audible, Kindle, Wynk Music, Amazon Music,
  Amazon Pay, Alexa, Sun NXT, Inshorts, Dainik Bhaskar, Dainik Jagran, Amar Ujala, Aaj Tak, NDTV, Times of India, Cricbuzz,
  Dream11, BHIM, CRED, MobiKwik, Freecharge, Navi, BharatPe, PhonePe Business, Paytm Business, PayPal, HDFC Bank, Kotak Bank,
  Groww, Upstox, Khatabook, OkCredit, PolicyBazaar, Meesho, Myntra, AJIO, Snapdeal, Shopsy, OLX, Tata Neu, Tata CLiQ,
  Lenskart, FirstCry, IndiaMART, Justdial, Urban Company, DMart Ready, Country Delight, Milkbasket, Licious, Dunzo,
  Uber Eats, Rapido, Namma Yatri, Porter, Where is my Train, UTS, ixigo, redBus, Goibibo, Cleartrip, IndiGo, OYO, Airbnb,
  BookMyShow, UMANG, Aarogya Setu, Digi Yatra, PM Kisan, PharmEasy, Netmeds, Practo,
  Google Home, Google Earth, Google Fit, Google TV, Outlook, Firefox, Opera, ChatGPT, Duolingo,
  Canva, CamScanner, SHAREit, Ludo King, Candy Crush, Subway Surfers, Temple Run, Free Fire, AnyDesk, RustDesk`;

/** Words that may be added to an app's name, or left off it, without making it another app. */
export const NAME_PADDING = `
  google, samsung, mi, xiaomi, oppo, vivo, realme, microsoft, india, online, official, mobile, bank, banking, upi, game,
  shopping, food, delivery, cab, cabs, taxi, browser, player, meeting, meetings, rooms, ticket, tickets, train, trains, ready,
  गूगल, सैमसंग, इंडिया, मोबाइल, बैंक, बैंकिंग, यूपीआई, गेम, शॉपिंग, कैब, टैक्सी, ब्राउज़र, प्लेयर, मीटिंग, टिकट, ट्रेन`;

/** Words that make another app of a name: WhatsApp Business is not WhatsApp. */
export const EDITION_WORDS = `
  business, lite, kids, music, go, beta, pro, plus, studio, partner, driver, captain, seller, merchant, pay, eats, tv,
  बिज़नेस, लाइट, किड्स, म्यूज़िक`;
