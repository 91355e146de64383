import type { Wishes } from '../types.ts';

/** Controls that most apps have. */
export const ANYWHERE: Wishes = {
  more: {
    labels:
      'more options, overflow, action menu, =more, =options, ज़्यादा विकल्प, अन्य विकल्प, #overflow, #more, more actions, more conversation options, customize and control',
    vague: true,
    does: { hi: 'बाकी के बटन देखना', en: 'see more options' },
  },
  menu: {
    labels:
      'navigation drawer, open drawer, =menu, open menu, main menu, navigation menu, hamburger, #drawer, #hamburger, three lines, browse menu',
    vague: true,
  },
  profile: {
    labels:
      '=account, =profile, =you, =me, my account, my profile, signed in as, account settings, आप, #avatar, #profile, your account, your amazon',
    vague: true,
    end: 'tap',
    does: { hi: 'अपनी प्रोफ़ाइल खोलना', en: 'open your profile' },
  },
  appSettings: {
    labels: '=settings, =preferences, settings privacy, app settings, #settings',
    under: 'more profile menu',
    vague: true,
    end: 'tap',
    does: { hi: 'इस ऐप की सेटिंग खोलना', en: "open this app's settings" },
  },
  up: { labels: 'navigate up, =back, go back, arrow left, वापस जाएं, ऊपर जाएं, #back, up navigation' },
  goBack: { how: 'back', end: 'tap', does: { hi: 'एक कदम पीछे जाना', en: 'go back one step' } },
  homeTab: {
    labels: '=home, home page, मुख्य पेज',
    end: 'tap',
    lies: 'firstPage',
    does: { hi: 'ऐप के पहले पन्ने पर जाना', en: "go to the app's first page" },
  },
  find: {
    labels: 'search, #search, #query, खोजें, ढूंढें, restaurant name, or search, ask meta ai or search',
    flow: 'search',
    does: { hi: 'इस ऐप में कुछ ढूँढना', en: 'search in this app' },
  },
  voiceSearch: {
    labels: 'voice search, search voice, search by voice, =microphone, speak, बोलकर खोजें, #mic, #voice',
    does: { hi: 'बोलकर ढूँढना', en: 'search by speaking' },
  },
  photoSearch: {
    labels: 'search image, search photo, camera search, lens, visual search, scan it, #camera, #lens',
    in: 'shopping browser',
    does: { hi: 'फ़ोटो दिखाकर ढूँढना', en: 'search with a photo' },
  },
  clearText: {
    labels:
      'backspace, clear search, clear query, clear text, =clear, #clear, #backspace, clear input, clear value, all clear',
    end: 'tap',
    does: { hi: 'लिखा हुआ मिटाना', en: 'rub out what is typed' },
  },
  confirm: {
    labels:
      '=ok, =yes, =confirm, =done, =continue, =next, =apply, =proceed, =save, =set, ठीक है, जारी रखें, हो गया, लागू करें, आगे बढ़ें, save and continue, save address, save changes',
    end: 'tap',
    does: { hi: 'हाँ करके आगे बढ़ना', en: 'say OK and carry on' },
  },
  cancel: {
    labels: '=cancel, not now, no thanks, =no, =discard, =dismiss, =close, maybe later, अभी नहीं, रहने दें',
    end: 'tap',
    does: { hi: 'इसे रहने देना', en: 'cancel this' },
  },
  dismiss: {
    labels:
      'skip ad, close ad, =close, =dismiss, not now, no thanks, maybe later, =later, remind me later, =skip, got it, बंद करें, अभी नहीं, बाद में, नहीं धन्यवाद, रहने दें, विज्ञापन छोड़ें, समझ गया, #close, #dismiss, नहीं चाहिए',
    end: 'tap',
    does: { hi: 'सामने आई चीज़ हटाना', en: 'close what has popped up' },
  },
  allow: {
    labels:
      'while using the app, =allow, allow all, allow only while using, only this time, अनुमति दें, ऐप इस्तेमाल करते समय',
    end: 'tap',
    does: { hi: 'इजाज़त देना', en: 'give permission' },
  },
  deny: {
    labels: 'don t allow, =deny, do not allow, अनुमति न दें',
    under: 'permissions',
    end: 'tap',
    does: { hi: 'इजाज़त देने से मना करना', en: 'refuse permission' },
  },
  askEachTime: {
    labels: 'ask every time, only this time, just once, हर बार पूछें',
    end: 'tap',
    does: { hi: 'सिर्फ़ इस बार इजाज़त देना', en: 'allow it only this time' },
  },
  share: {
    labels: 'share, send to, =forward, #share',
    under: 'more',
    does: { hi: 'इसे किसी को भेजना', en: 'share this with someone' },
  },
  remove: {
    labels: 'delete, =remove, move to trash, move to bin, =trash, =discard, #delete, #delete',
    under: 'more',
    end: 'tap',
    does: { hi: 'इसे मिटाना', en: 'delete this' },
  },
  editThis: { labels: 'edit, #edit', under: 'more', does: { hi: 'इसमें बदलाव करना', en: 'make changes to this' } },
  saveThis: {
    labels: '=save, =done, save changes, save copy, #save, #save',
    end: 'tap',
    does: { hi: 'इसे सेव करना', en: 'save this' },
  },
  download: {
    labels: 'download, save to device, save to gallery, save to phone, save image, save offline, #download',
    under: 'more',
    end: 'tap',
    does: { hi: 'इसे फ़ोन में डाउनलोड करना', en: 'download this to the phone' },
  },
  downloads: {
    labels: '=downloads, downloaded, डाउनलोड किए गए',
    under: 'profile library more',
    in: 'files video browser',
    end: 'tap',
    does: { hi: 'डाउनलोड की हुई चीज़ें देखना', en: 'see your downloads' },
  },
  addFavourite: {
    labels:
      'add to favorites, add to favourites, add to wishlist, =favorite, add star, =star, =pin, #favorite, #wishlist, toggle favorite, add to list, save to library, add favorites, add item, add to your library, add to liked songs',
    under: 'more',
    end: 'tap',
    does: { hi: 'इसे अपनी पसंद में रखना', en: 'add this to your favourites' },
  },
  favourites: {
    labels: 'favorites, favourites, wishlist, starred, =saved, #wishlist',
    under: 'profile library',
    end: 'tap',
    does: { hi: 'अपनी पसंद की चीज़ें देखना', en: 'see your favourites' },
  },
  copyThis: { labels: 'copy', under: 'more', end: 'tap', does: { hi: 'इसे कॉपी करना', en: 'copy this' } },
  pasteThis: { labels: 'paste', end: 'tap', does: { hi: 'कॉपी किया हुआ यहाँ चिपकाना', en: 'paste what you copied' } },
  renameThis: {
    labels: 'rename, edit name, change name, नाम बदलें',
    under: 'more',
    does: { hi: 'इसका नाम बदलना', en: 'rename this' },
  },
  printThis: {
    labels: 'print, order photo, order prints',
    under: 'more share',
    does: { hi: 'इसका प्रिंट निकालना', en: 'print this' },
  },
  selectAll: {
    labels: 'select all',
    under: 'more',
    end: 'tap',
    does: { hi: 'सब एक साथ चुनना', en: 'select everything' },
  },
  sortList: {
    labels: 'sort, sort by, क्रम से लगाएं, #sort',
    does: { hi: 'लिस्ट का क्रम बदलना', en: 'change the order of the list' },
  },
  filterList: {
    labels: 'filter, #filter, more filters',
    does: { hi: 'लिस्ट में से काम की चीज़ें छाँटना', en: 'narrow down the list' },
  },
  details: {
    labels: 'details, =info, information, =about, properties, #info, about this, all details, product details',
    under: 'more',
    end: 'tap',
    does: { hi: 'इसकी पूरी जानकारी देखना', en: 'see the details' },
  },
  refreshThis: {
    labels: 'refresh, reload, retry, try again, फिर से कोशिश करें',
    under: 'more',
    end: 'tap',
    does: { hi: 'पन्ना दोबारा खोलना', en: 'load the page again' },
  },
  undoThis: {
    labels: 'restore, undo, recover, वापस लाएं, पहले जैसा करें',
    end: 'tap',
    does: { hi: 'पहले जैसा वापस करना', en: 'put it back as it was' },
  },
  getHelp: {
    labels: 'help, support, customer care, customer service, contact us, #help, faq, send feedback, feedback, care',
    under: 'profile menu more',
    end: 'tap',
    does: { hi: 'कंपनी वालों से मदद लेना', en: 'get help from customer care' },
  },
  signIn: {
    labels: 'sign in, log in, login, sign up, create account, register',
    under: 'profile',
    does: { hi: 'अपने अकाउंट में लॉग इन करना', en: 'sign in to your account' },
  },
  signOut: {
    labels: 'sign out, log out, logout',
    under: 'appSettings profile',
    end: 'tap',
    does: { hi: 'अपने अकाउंट से बाहर आना', en: 'sign out of your account' },
  },
  switchAccount: {
    labels: 'switch account, add another account, add account, expand account list, खाता बदलें',
    under: 'profile',
    does: { hi: 'दूसरे अकाउंट पर जाना', en: 'switch to another account' },
  },
  alerts: {
    labels: '=notifications, =alerts, =activity, #notification',
    end: 'tap',
    does: { hi: 'इस ऐप में आई सूचनाएँ देखना', en: "see this app's notifications" },
  },
  appAlerts: {
    labels: 'notifications, notification settings, app notifications',
    under: 'appSettings general',
    does: { hi: 'ऐप की सूचनाएँ चालू या बंद करना', en: 'turn app notifications on or off' },
  },
  general: { labels: '=general, सामान्य', under: 'appSettings', vague: true },
  appLanguage: {
    labels: 'language, =हिंदी, =hindi, #language',
    under: 'general appSettings',
    does: { hi: 'इस ऐप की भाषा बदलना', en: "change this app's language" },
  },
  appTheme: {
    labels: 'dark theme, dark mode, appearance, theme, customize colors, customize, =colors',
    under: 'general chatSettings appSettings',
    does: { hi: 'इस ऐप को काला या सफ़ेद करना', en: 'make this app dark or light' },
  },
  reportThis: { labels: 'report', under: 'more', does: { hi: 'इसकी शिकायत करना', en: 'report this' } },
  seeMore: { how: 'scroll', end: 'tap', does: { hi: 'नीचे और देखना', en: 'see more further down' } },
  seeEarlier: { how: 'scrollUp', end: 'tap', does: { hi: 'ऊपर वाला हिस्सा देखना', en: 'see what is further up' } },
  cheapest: { flow: 'pick', does: { hi: 'सबसे सस्ता वाला चुनना', en: 'pick the cheapest one' } },
  finest: { flow: 'pick', does: { hi: 'सबसे अच्छा वाला चुनना', en: 'pick the best one' } },
  firstOne: { flow: 'pick', does: { hi: 'पहला वाला चुनना', en: 'pick the first one' } },
  secondOne: { flow: 'pick', does: { hi: 'दूसरा वाला चुनना', en: 'pick the second one' } },
  thirdOne: { flow: 'pick', does: { hi: 'तीसरा वाला चुनना', en: 'pick the third one' } },
  seeAll: {
    labels: 'see all, view all, show all, view more, show more, see more, सभी देखें',
    end: 'tap',
    does: { hi: 'पूरी लिस्ट देखना', en: 'see the full list' },
  },
  gridView: {
    labels: 'grid view, list view, change view type, column view',
    under: 'more',
    end: 'tap',
    does: { hi: 'खानों में या लिस्ट में देखना', en: 'switch between tiles and a list' },
  },
  aboutApp: {
    labels: '=about, about app, app version, app info',
    under: 'appSettings more',
    end: 'tap',
    does: { hi: 'इस ऐप के बारे में जानना', en: 'read about this app' },
  },
  rateApp: {
    labels: 'rate us, rate this app, rate on, write a review, rate order, review app',
    under: 'more',
    does: { hi: 'ऐप को रेटिंग देना', en: 'rate this app' },
  },
  inviteOthers: {
    labels: 'invite, refer, share app',
    under: 'appSettings more',
    does: { hi: 'किसी को इस ऐप पर बुलाना', en: 'invite someone to this app' },
  },
  forgotPassword: {
    labels: 'forgot password, reset password, change password',
    under: 'profile',
    does: { hi: 'नया पासवर्ड बनाना', en: 'set a new password' },
  },
  resendCode: {
    labels: 'resend, didn t receive, send again',
    end: 'tap',
    does: { hi: 'कोड दोबारा मँगाना', en: 'ask for the code again' },
  },
  deleteAccount: {
    labels: 'delete account, remove account, deactivate',
    under: 'profile appSettings',
    does: { hi: 'अपना अकाउंट हमेशा के लिए मिटाना', en: 'delete your account for good' },
  },
  shortcut: {
    labels: 'create shortcut, add to home screen, add shortcut',
    under: 'more',
    end: 'tap',
    does: { hi: 'इसे फ़ोन की पहली स्क्रीन पर रखना', en: 'put this on the home screen' },
  },
  openWith: { labels: 'open with', under: 'more', does: { hi: 'इसे दूसरे ऐप में खोलना', en: 'open this in another app' } },
  justOnce: {
    labels: 'just once, सिर्फ़ एक बार',
    end: 'tap',
    does: { hi: 'सिर्फ़ इस बार इससे खोलना', en: 'use this app just once' },
  },
  everyTime: {
    labels: '=always, remember my settings, don t ask again, हमेशा',
    end: 'tap',
    does: { hi: 'हर बार के लिए यही चुनना', en: 'use this choice every time' },
  },
  showHidden: {
    labels: 'show hidden, hidden files, locked folder',
    under: 'more',
    does: { hi: 'छिपी हुई चीज़ें देखना', en: 'see hidden things' },
  },
  lockThis: {
    labels: 'lock note, lock chat, chat lock, locked folder, =lock, app lock',
    under: 'more',
    does: { hi: 'इस पर ताला लगाना', en: 'put a lock on this' },
  },
  longest: { flow: 'pick', does: { hi: 'सबसे लंबा चलने वाला चुनना', en: 'pick the longest lasting one' } },
  deleteForMe: {
    labels: 'delete for me',
    end: 'tap',
    does: { hi: 'सिर्फ़ अपने फ़ोन से मिटाना', en: 'delete it only from your phone' },
  },
  similarThings: {
    labels: 'similar, more like this, related, you might also like, start radio, start mix',
    lies: 'further',
    does: { hi: 'इससे मिलती-जुलती चीज़ें देखना', en: 'see more like this' },
  },
  mainSwitch: { flow: 'pick', does: { hi: 'इसे चालू या बंद करना', en: 'turn this on or off' } },
  turnOnNow: {
    labels: 'turn on now, =turn on, =enable',
    end: 'tap',
    does: { hi: 'इसे अभी चालू करना', en: 'turn this on now' },
  },
  schedule: {
    labels: 'schedule, set a schedule, शेड्यूल',
    does: { hi: 'इसके चलने का समय तय करना', en: 'set when this comes on' },
  },
  newestFirst: {
    labels: '=newest, =latest, newest first, most recent, date created, last modified',
    under: 'sortList',
    end: 'tap',
    does: { hi: 'सबसे नए वाले पहले देखना', en: 'see the newest first' },
  },
  viaWhatsApp: { labels: '=whatsapp', does: { hi: 'व्हाट्सएप से भेजना', en: 'send it by WhatsApp' } },
  viaMail: { labels: '=gmail, =email', does: { hi: 'ईमेल से भेजना', en: 'send it by email' } },
  viaSms: { labels: '=messages, =messaging', does: { hi: 'इसे एसएमएस से भेजना', en: 'send it by SMS' } },
  copyLink: {
    labels: 'copy link',
    under: 'share',
    end: 'tap',
    does: { hi: 'इसका लिंक कॉपी करना', en: 'copy the link' },
  },
  headCount: {
    labels: 'adults, guests, passengers, travellers',
    does: { hi: 'लोगों की गिनती भरना', en: 'set the number of people' },
  },
  changeDates: {
    labels: '=date, select date, select dates, check in, change date, #date, select a date, choose date',
    does: { hi: 'तारीख चुनना', en: 'choose the date' },
  },
  changeTime: { labels: '=time, select time, change time, #time', does: { hi: 'समय चुनना', en: 'choose the time' } },
  readMore: {
    labels: 'read more, learn more, =expand, description',
    end: 'tap',
    does: { hi: 'आगे पूरा पढ़ना', en: 'read the rest' },
  },
  acceptThis: {
    labels: 'accept, =agree, i agree, agree and continue',
    end: 'tap',
    does: { hi: 'शर्तें मंज़ूर करना', en: 'accept the terms' },
  },
  remindOfThis: {
    labels: '=reminder, remind me, add reminder, set reminder',
    under: 'more',
    does: { hi: 'इसकी याद दिलाने की घंटी लगाना', en: 'set a reminder for this' },
  },
  nearbyShare: {
    labels: 'nearby share, quick share, =bluetooth',
    under: 'share',
    does: { hi: 'पास वाले फ़ोन में भेजना', en: 'send it to a nearby phone' },
  },
};
