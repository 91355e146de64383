import type { Words } from '../types.ts';

/** How, when, how much and whose. */
export const QUALITY_WORDS: Words = {
  want: 'would like, d like, feel like',
  not: 'no, cannot, cant, dont, doesn, isn, didn, won, don, can t, never, nobody, nothing, unable, nahi, nahin, nhi, nai, नहीं, नही, मत, ना, न',
  without: 'बिना, बगैर',
  big: 'bigger, biggest, large, larger, largest, enlarge, huge, बड़ा, बड़ी, बड़े, मोटा, मोटे, मोटी, heavy, भारी, विशाल',
  small: 'smaller, smallest, tiny, little, short, छोटा, छोटी, छोटे, बारीक, महीन, shrink, नन्हे, resize, compress, mini',
  more: 'increase, raise, higher, high, up, extra, max, maximum, बढ़ा-, बढ़-, ज़्यादा, jyada, अधिक, तेज़, ऊँची, ऊँचा, फ़ुल, boost, बढ़िया से, और तेज़, many, jada, ziada',
  less: 'reduce, decrease, lower, low, down, least, lowest, minimum, fewer, kam, कम, घटा-, घट-',
  loud: 'louder, loudly, noisy, ज़ोर, तेज़, ऊँची, shout, चिल्ला-, शोर',
  soft: 'softer, faint, feeble, quieter, धीमी, धीमा, धीमे, धीरे, हल्की, हल्का, हल्के',
  fast: 'quick, quickly, soon, faster, speed, जल्दी, तेज़, फटाफट, तुरंत, रफ़्तार, स्पीड, शीघ्र, urgent, urgently, झटपट, express',
  slow: 'slower, slowly, sluggish, धीरे, धीमा, धीमी, सुस्त, स्लो, lagging',
  long: 'longer, last longer, देर, लंबा, लंबी, टिक-, longest, lasts',
  new: 'fresh, नया, नई, नए, नयी, नये, newest, नवीनतम',
  old: 'older, earlier, before, previous, previously, past, last, yesterday, ago, पुराना, पुरानी, पुराने, पिछला, पिछली, पिछले, पहले, परसों, oldest, olden, purana, आखिरी, आख़िरी, आखरी, earliest, इससे पहले, इससे पहले वाला, इससे पहले वाली, इसके पहले',
  was: 'did, had, था, थी, थे',
  next: 'अगला, अगली, अगले, आगे, नेक्स्ट',
  other: 'another, different, else, second, दूसरा, दूसरी, दूसरे, अलग, किसी और, कोई और, कहीं और, कुछ और, others',
  wrong: 'incorrect, mistake, mistakenly, accidentally, गलत, गलती, उल्टा सीधा',
  all: 'every, everyone, everybody, everything, whole, entire, full, complete, सब, सभी, सारे, सारी, सारा, पूरा, पूरी, पूरे, सबको, सबका, सबके, सबकी, हर, overview',
  most: 'सबसे',
  only: 'just, सिर्फ़, केवल, सिरफ़',
  also: 'too, along, together, भी, साथ',
  further: 'और',
  this: 'these, it, here, same, यह, ये, यही, इस, इसे, इसको, इसमें, इसका, इसकी, इसके, यहाँ, इसी, ye, yeh, ise, isko, isme, इनमें, इससे, इसपर',
  them: 'her, him, his, she, he, इनको, इन्हें, इनका, इनकी, इनके, इनसे, उनको, उन्हें, उनका, उनकी, उनके, उनसे, उसको, उसे',
  own: 'my, mine, myself, अपना, अपनी, अपने, मेरा, मेरी, मेरे',
  self: 'myself, my own, खुद, स्वयं, see myself',
  automatic: 'auto, automatically, itself, its own, अपने आप, खुद ब खुद, खुद ही, ऑटो',
  now: 'right now, today, अभी, अब, आज',
  later: 'afterwards, schedule, advance, बाद, पहले से, afterward, फिर कभी, फ़ुरसत, after, leisure, फ़ुर्सत',
  tomorrow: 'कल',
  morning: 'सुबह, सवेरे, तड़के, subha',
  evening: 'tonight, afternoon, शाम, दोपहर',
  night: 'tonight, रात',
  always: 'every time, each time, again and again, keeps, constantly, हमेशा, हर बार, बार बार',
  daily: 'every day, everyday, रोज़, रोज़ाना, हर दिन',
  month: 'monthly, महीना, महीने',
  where: 'कहाँ, किधर',
  when: 'कब',
  who: 'whose, whom, कौन, किसका, किसकी, किसके, किसने, किस, किसको, किसे',
  what: 'which, क्या, कौन सा, कौन सी, कौनसा, कौनसी',
  howMuch: 'how much, how many, how long, कितना, कितनी, कितने',
  remaining: 'left, बचा, बची, बचे, बाकी, बचता, बचती',
  near: 'nearby, nearest, closest, around, पास, नज़दीक, नज़दीकी, आसपास, closeby, बगल, पड़ोस, करीब',
  far: 'distance, दूर, दूरी',
  top: 'above, topmost, ऊपर, upward',
  first: '1st, पहला, पहली, पहले वाला, पहले वाली, पहले वाले, top वाला, top वाली, top one',
  secondOne: '2nd, second one, second वाला, second वाली',
  third: '3rd, तीसरा, तीसरी, तीसरे',
  allDay: 'all day, whole day, दिन भर, सारा दिन, पूरे दिन, रात भर',
  working: 'work, works, काम कर-, चल रहा, चल रही, चलता, चलती, चले, चल, चलें, चलेगा, चलेगी',
  below: 'bottom, नीचे, rest of, downwards, further down, निचला',
  front: 'सामने, फ़्रंट',
  behind: 'background, पीछे, बैकग्राउंड, बैकग्राउण्ड',
  cheap:
    'cheaper, cheapest, budget, low price, lowest price, less price, सस्ता, सस्ती, सस्ते, कम दाम, कम कीमत, less costly, not costly, affordable, inexpensive, spend less, कम पैसे, कम खर्च',
  costly: 'expensive, costliest, महँगा, महँगी, महँगे, pricey, दामी',
  half: 'आधा, आधी, आधे',
  free: 'मुफ़्त, फ़्री',
  good: 'best, nice, better, popular, अच्छा, अच्छी, अच्छे, बढ़िया, बेहतर, hit, famous, मशहूर, हिट, top rated, उम्दा, recommended, featured, प्यारा, cute',
  bad: 'broken, damaged, defective, faulty, torn, spoilt, खराब, टूटा, टूटी, फटा, फटी, बेकार, गंदा, गंदी, गंदे, dirty, vulgar, अश्लील',
  sharp: 'clear, clearest, clearly, hd, साफ़, स्पष्ट, crisp, चटक, clarity, more clear',
  blurry: 'blur, blurred, hazy, fuzzy, unclear, धुंधला, धुंधली, धुंधले',
  crooked: 'tilted, slanted, straight, straighten, upside, टेढ़ा, टेढ़ी, सीधा, सीधी, उल्टा, उल्टी, तिरछी',
  dark: 'black, काला, काली, काले, डार्क, अँधेरा, अँधेरे, अंधकार',
  dim: 'dull, मद्धम, फीकी, डिम, darker, darken, dimmer',
  white: 'सफ़ेद, light colour, light theme, हल्का रंग',
  bold: 'thick, गहरा, गहरे, गाढ़ा, गाढ़े, बोल्ड',
  filled:
    'is full, storage full, memory full, भर गया, भर गई, भरा, भरी, full हो, filling, fills, भर रहा, भर रही, भर जाता, how full, full बता-, full दिखा-, says full',
  hot: 'heat, heating, गरम, गर्म, गर्मी, तप-',
  safe: 'secure, security, safety, protect, सुरक्षा, सुरक्षित, सिक्योरिटी',
  private:
    'privacy, secret, incognito, secretly, निजी, गुप्त, प्राइवेसी, निजता, गोपनीयता, चुपके, पता न चले, पता ना चले, nobody know, no one know, छुपकर, चोरी छिपे',
  unread: 'बिना पढ़े, अपठित',
  missed: 'miss, छूट गया, छूट गई, छूटी, छूटा, छूटे, मिस्ड, मिस, मिसकॉल, miscall',
  recent: 'latest, just now, हाल, हालिया, ताज़ा, newest',
  favourite:
    'favorite, wishlist, starred, पसंदीदा, मनपसंद, पसंद वाली, पसंद वाले, खास, star, तारा, सितारा, पसंद के, पसंद की, पसंद का',
  important: 'ज़रूरी',
  easy: 'easily, simple, आसान, आसानी, सरल',
  live: 'लाइव, सीधा प्रसारण, सीधा चल-',
  offline: 'ऑफ़लाइन',
  online: 'ऑनलाइन',
  unknown: 'stranger, अनजान, अजनबी',
  yes: 'ok, okay, confirm, agree, sure, हाँ, ठीक है, पक्का, haan, right, correct, alright, fine, सही, चलेगा, हाँजी, ठीक, बिलकुल',
  done: 'finished, completed, हो गया, हो गई, लिया, ली, दिया, ready, तैयार',
  veg: 'vegetarian, शाकाहारी, वेज, vegan',
  spicy: 'chilli, तीखा, मिर्च, मिर्ची',
  hindi: 'हिंदी, हिन्दी, देवनागरी',
  english: 'अंग्रेज़ी, इंग्लिश',
  medium: 'normal, moderate, average, बीच, मध्यम, मीडियम, सामान्य',
  single: 'only one, just one, एक ही, सिर्फ़ एक, अकेला',
  red: 'लाल',
  green: 'हरा, हरी, हरे',
  blue: 'नीला, नीली, नीले, आसमानी',
  yellow: 'पीला, पीली, पीले',
  pink: 'गुलाबी',
  brown: 'भूरा, भूरी, कत्थई',
  purple: 'violet, बैंगनी, जामुनी',
  orange: 'saffron, नारंगी, केसरिया, भगवा, संतरा',
  grey: 'gray, सलेटी, स्लेटी',
  primary: 'मुख्य, प्रमुख, मेन',
};

/** Words that say nothing of what is wanted. */
export const FILLER_WORDS =
  'a an the through मैंने हमने आपने उसने जहाँ वहाँ वहीं दिए लिए बार even ispe uspe standing become became rather feel plate instead piece बैठ बैठकर अंदर kyun kyu anything रहते रहती रहता things seems seem लेता लेती चलते kare mei kardo karde dedo lelo maine ज़रूरत पाए पाएँ जिनसे जिनको hum side उसके उनमें कैसा कैसी आ आप kaisa kaisi kabhi कभी वगैरह while properly really actually somehow still already तरह जिससे जिसे जैसे जैसा ताकि लेकिन मगर अगर क्योंकि बारे द्वारा बिल्कुल एकदम सके सकें रहे रहें चुका चुकी पड़ता पड़ती पड़ा पड़ी लगता लगती होने to of in at for from by with and or but so is am are be been being has have do does i me we us you your ' +
  'they their that those there then than if as how want wanted need would should could can will shall may must please ' +
  'kindly get got let lets some any something very much one ones thing s t m ll ve d hey hello sir ji able try ' +
  'trying about into out why wish bit है हैं हूँ हो होता होती होते होना होगा होगी हुआ हुई हुए का की के को से ' +
  'में पर पे ने तो ही जो वो वह वही उस उसमें उसका उसकी मैं मुझे मुझको हम हमें हमको आप तुम करना करनी करने करो करें कर करूँ ' +
  'करके करिए कीजिए कीजिये किया किए करता करती करते करवाना करवानी करवाने करवा कराना करा दो दे दें दीजिए दीजिये देता देती ले ' +
  'चाहिए चाहिये चाहता चाहती चाहते कैसे क्यों ज़रा थोड़ा थोड़ी बहुत वाला वाली वाले लिए लिये कि या कोई कुछ किसी एक जी भाई साहब ' +
  'अरे कहीं kaam padi pada रहा रही रहे गया गई गए जाता जाती जाते जाए जाये जा सकता सकती सकते सकूँ पा पाता पाती कृपया प्लीज़ काम चीज़ चीज़ें तक ' +
  'जिन जिस जब तब बस hai hain hu hun ho ka ki ke ko se me mein mai main pe par ne hi jo wo woh vo kar do de le koi';

/** Concepts that are in so many requests that each counts for half. */
export const WEAK_CONCEPTS =
  'want working open see put make take go come this them own now not phone on off what where when who all only also further was ' +
  'done tell give other more less new old app screen change howMuch most good yes always play choose person';
