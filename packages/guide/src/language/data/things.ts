/** A request with one of these names something to look for, to play or to buy. */
export const GET_VERBS = `
  search, find, look for, look up, play, watch, listen, hear, put on, show, order, buy, purchase, add, get, bring, install,
  download, navigate, directions, way to, route, take me to, go to, reach, book, too, also, as well,
  सर्च, खोज*, ढूंढ*, =ढूढो, =ढूढना, चला*, लगा*, बजा*, सुना*, सुनना, सुननी, सुनने, देखना, देखनी, देखने, दिखा*, प्ले, ऑर्डर, आर्डर, मंगा*, मंगवा*,
  खरीद*, डाल*, जोड़*, ऐड, लाना, लाओ, लेना, लेनी, लेने, चाहिए, इंस्टॉल, डाउनलोड, रास्ता, जाना, बुक, भी`;

/** Other verbs and loose words, which are never part of what is looked for. */
export const OTHER_VERBS = `
  open, go, make, take, put, set, turn, change, see, check, use, using, via, start, stop, close, delete, remove, save, keep,
  increase, decrease, bigger, smaller, off, way, online, more, today, tomorrow, tonight, later, came, going,
  खोल*, ओपन, बना*, बदल*, हटा*, मिटा*, बढ़ा*, घटा*, रख*, देख*, भर, भरना, भरो, बंद, चालू, शुरू, सेव, सेट, ऑनलाइन, आज, कल, थोड़ा, थोड़ी, साथ`;

/** These join the words of one thing: "हनुमान जी की आरती". */
export const JOINERS = 'of, the, का, की, के, जी, वाला, वाली, वाले';
/** These stand between two things. */
export const LIST_SEPARATORS = 'and, plus, और, तथा, एवं';
/** A number with one of these is money. */
export const MONEY_CONTEXT = `
  recharge, top up, topup, plan, pack, bill, pay, send, transfer, रिचार्ज, प्लान, पैक, बिल, पेमेंट, भेज*, ट्रांसफर, भुगतान`;
