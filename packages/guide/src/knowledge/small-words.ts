// Word lists are matched by sound: see `vocabulary` in ../words.ts for how to write an entry.

/** Politeness and hesitation, which change nothing. */
export const FILLERS = `
  please, plz, pls, kindly, can you, could you, would you, will you, can u, i want to, i wanna, i need to, i have to,
  i would like to, i'd like to, i wish to, i am trying to, help me, help me to, how do i, how can i, how to, teach me,
  teach me to, teach me how to, show me how to, tell me how to, let me, let's, for me, just, now, right now, quickly,
  once, hey, hello, ok, okay, um, umm, uh, hmm, actually, sir, madam, thanks, thank you, only, itself, =na,
  कृपया, kripya, प्लीज़, ज़रा, ज़रा सा, मुझे, muje, मुझको, मेरे को, हमें, हमको, मेरे लिए, हमारे लिए, अरे, अच्छा, सुनो, सुनिए,
  यार, जी, ना, अभी, अब, जल्दी, जल्दी से, फटाफट, एक बार, हेलो, नमस्ते, ओके, धन्यवाद, =तो`;

/** Small words that hold a sentence together. */
export const GRAMMAR = `
  i, i'm, im, i've, i'll, =me, my, mine, we, our, us, you, your, u, it, it's, its, this, that, that's, these, those, here, there,
  there's, the, a, an, some, any, is, am, are, was, were, be, been, being, do, does, did, doing, done, have, has, had, can,
  could, shall, should, will, would, may, must, to, of, for, in, into, on, at, from, with, by, about, up, out, and, or, but,
  so, if, as, also, too, then, want, wants, need, like, what, what's, which, who, where, where's, when, why, how, not, no,
  don't, very, all, one, him, her, them, his, their, she, they, something, anything,
  मैं, मैंने, maine, मेरा, मेरी, मेरे, हम, हमने, हमारा, हमारी, हमारे, आप, आपने, आपका, आपकी, आपको, तुम, तुमने, अपना, अपनी, अपने,
  यह, ये, yeh, वह, वो, इस, उस, इसे, उसे, इसको, उसको, इसका, इसकी, इसके, उसका, उसकी, उसके, इसमें, isme, इसपर, ispe, इससे, इन, उन,
  उन्हें, उनको, यहाँ, यहा, वहाँ, यही, इधर, है, हैं, h, हूँ, हु, हो, था, थी, थे, का, की, के, k, को, से, में, पर, पे, ने, तक, लिए,
  और, या, भी, ही, कि, क्या, कौन, कौनसा, सा, सी, कहाँ, कहा, कब, क्यों, kyu, kyun, कैसे, कैसा, कैसी, नहीं, नही, nai, न, मत, कुछ, कोई,
  किसी, सब, एक, वाला, वाली, वाले, कर, करो, करें, करे, करना, करनी, करने, करिए, कीजिए, करूँ, करु, करके, किया, करता, करते, करती,
  करदो, करेंगे, करोगे, दो, दें, दे, देना, देनी, दीजिए, दिया, दूँ, दोगे, देंगे, लो, लें, ले, लेना, लीजिए, लिया, रहा, रही, रहे, गया, गई, गए,
  हुआ, हुई, हुए, होगा, होगी, होता, होती, जाए, सकता, सकती, सकते, चाहिए, चाहता, चाहती, चाहते`;

/** Things of the phone itself and parts of a screen. They are never a missing app, a person or a search word. */
export const PHONE_THINGS = `
  phone, mobile, screen, page, =app, apps, application, button, menu, option, options, tab, tabs, link, links, icon, window,
  setting, settings, wifi, wi fi, bluetooth, hotspot, internet, net, data, network, signal, sim, torch, flashlight, light,
  flight mode, airplane mode, mode, battery, storage, memory, space, sound, volume, ringtone, brightness, display, font,
  letters, text, size, wallpaper, theme, language, keyboard, lock, password, pin, fingerprint, location, gps, notification,
  notifications, permission, permissions, privacy, security, account, profile, dp, status, story, stories, chat, chats, group,
  groups, message, messages, msg, sms, inbox, mail, email, emails, call, calls, log, history, contact, contacts, number,
  keypad, speaker, mic, microphone, photo, photos, picture, pictures, pic, image, images, selfie, screenshot, album, albums,
  video, videos, camera, gallery, file, files, folder, document, documents, pdf, attachment, download, downloads, update,
  updates, alarm, alarms, timer, timers, stopwatch, clock, time, date, calendar, reminder, reminders, note, notes, list,
  cart, basket, order, orders, bill, bills, recharge, balance, payment, wallet, ticket, booking, address, map, maps,
  channel, playlist, library, subscription, subscriptions, subtitles, captions, comment, comments, post, feed, shorts,
  reel, reels, search, home, help, details, favorites, favourites, bookmarks, trash, bin, drafts, offers, wishlist, website,
  site, scanner, qr, code, backup, incognito, about, general, advanced, accessibility, archive, preferences, dashboard, filter, filters, category, categories, dark, night, first, second, third, last, next, previous, latest, new, old, recent, top,
  another, other, same, unread, missed, saved, front, back, again, door, drawer,
  फ़ोन, मोबाइल, स्क्रीन, पेज, पन्ना, =ऐप, =एप, बटन, मेनू, लिंक, सेटिंग, सेटिंग्स, वाईफाई, वाई फाई, ब्लूटूथ, हॉटस्पॉट, इंटरनेट, नेट,
  डेटा, डाटा, नेटवर्क, सिग्नल, सिम, टॉर्च, टार्च, लाइट, बत्ती, मोड, बैटरी, स्टोरेज, मेमोरी, जगह, आवाज़, वॉल्यूम, रिंगटोन, घंटी, रोशनी,
  ब्राइटनेस, अक्षर, वॉलपेपर, भाषा, कीबोर्ड, लॉक, ताला, पासवर्ड, पिन, लोकेशन, नोटिफिकेशन, अकाउंट, खाता, प्रोफाइल, डीपी, स्टेटस, चैट,
  ग्रुप, मैसेज, मेसेज, संदेश, एसएमएस, मेल, ईमेल, कॉल, हिस्ट्री, कॉन्टैक्ट, संपर्क, नंबर, स्पीकर, माइक, फोटो, फोटोज़, तस्वीर, तस्वीरें, सेल्फी,
  स्क्रीनशॉट, एल्बम, वीडियो, विडियो, कैमरा, गैलरी, फाइल, फोल्डर, डाउनलोड, अपडेट, अलार्म, टाइमर, स्टॉपवॉच, घड़ी, समय, टाइम, तारीख,
  रिमाइंडर, नोट, लिस्ट, सूची, कार्ट, टोकरी, ऑर्डर, आर्डर, बिल, रिचार्ज, बैलेंस, पेमेंट, टिकट, पता, नक्शा, चैनल, प्लेलिस्ट, कमेंट, रील,
  पहला, पहली, पहले, दूसरा, दूसरी, दूसरे, तीसरा, तीसरी, आखिरी, अगला, अगली, पिछला, पिछली, नया, नई, नए, पुराना, पुरानी, ऊपर, नीचे, दरवाज़ा`;

/** Everyday words and first names that some app also uses as its name. Said in passing, they are not that app. */
export const WORDS_THAT_NAME_APPS = `
  gaana, gaane, song, songs, music, radio, news, weather, meet, zoom, drive, lens, kite, keep, translate, threads, prime,
  josh, moj, navi, umang, bhim, abha, ajay, vi, x, imo, cred, grow, slice, bank, store, game, games, ludo, aaj tak, aadhaar,
  calculator, recorder, compass, browser, play, train, jio, airtel, bsnl, idea, vodafone, tata play, tata sky, dish tv,
  गाना, गाने, म्यूज़िक, संगीत, रेडियो, न्यूज़, खबर, खबरें, समाचार, मौसम, मीट, ज़ूम, ड्राइव, लेंस, अनुवाद, मौज, आधार, बैंक, गेम, खेल,
  ट्रेन, हिसाब, एयरटेल`;

export const APP_WORDS = '=app, =apps, =aap wala, =application, =ऐप, =एप, =ऐप्प, =एप्प, =ऍप, =अप्प, एप्लीकेशन, ऐप्लिकेशन';
