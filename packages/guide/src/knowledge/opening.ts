/** Verbs that can only mean opening. */
export const OPEN_VERBS = `
  open, opening, open up, reopen, launch, fire up, bring up, pull up, ओपन, लॉन्च, खोल*, खुल*`;

/** Verbs that open an app when its name is all that follows. "Start the timer" is a task. */
export const START_VERBS = `
  start, start up, run, go to, go into, goto, get into, take me to, switch to, switch on, turn on, where, where's, find,
  locate, can't find, cannot find, look for, looking for, स्टार्ट, चालू, शुरू, =on कर*, ऑन, कहाँ, कहा, किधर, ढूंढ*, =ढूढो, =ढूढना, निकाल*,
  में जाना, में जाओ, पर जाना, पर जाओ, पे जाना, पे जाओ, me jana, me jao, ले चलो, ले चलिए, मिल नहीं, नहीं मिल*, mil nahi, nahi mil*`;

/** Verbs that open an app only if its name is no everyday word. "गाना चलाओ" asks for a song. */
export const USE_VERBS = `
  use, show, see, watch, play, get, put on, want, need, चला*, दिखा*, देख*, लगा*, खेल*, लाओ, चाहिए, यूज़, इस्तेमाल`;

/** What else may stand around the name in a request that only opens an app. */
export const OPENING_FRAME = `
  i, =me, my, the, a, is, it, to, can, do, how, you, up, that, called, named, icon, again, and, in my phone, on my phone,
  on this phone, in this phone, in the phone, on the phone, in my mobile, on my mobile,
  बेटा, बेटी, बेटे, भैया, भाई, मैं, मेरा, मेरी, मेरे, अपना, अपनी, आप, तुम, यह, ये, वो, क्या, कैसे, को, का, की, वाला, वाली, वाले, है, हैं, h,
  हूँ, हु, हो, कर, करो, करें, करे, करना, करनी, करिए, कीजिए, करदो, करूँ, करके, करते, दो, दें, दे, देना, दीजिए, दोगे, देंगे, लो, लें, सकते, सकती,
  चाहता, चाहती, चाहते, रहा, रही, गया, गई, मिलेगा, मिलेगी, बताओ, बताइए, सिखाओ, सिखाइए, फिर से, दोबारा, नाम का, कहाँ पर, कहाँ पे,
  फ़ोन में, phone mein, phone me, मोबाइल में, mobile mein, mobile me`;

/** "Open my Rohit" points at something on the screen, not at an app. */
export const POINTERS = 'my, the, a, that, मेरा, मेरी, मेरे, अपना, अपनी, यह, ये, वो';
