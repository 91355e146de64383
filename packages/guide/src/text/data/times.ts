// Each list is a vocabulary (see words.ts).

/**
 * Each part of the day, with the hour at which its twelve hours begin: at night, 6 to 11 are before midnight and 12 to
 * 5 after it. The first that is said wins.
 */
export const PARTS_OF_DAY = {
  am: { from: 0, names: 'am, a m, =एएम, =ए =एम, पूर्वाह्न, =पू' },
  pm: { from: 12, names: 'pm, p m, पीएम, पी एम, अपराह्न, =अ' },
  midnight: { from: 18, names: 'midnight, mid night, आधी रात, मध्यरात्रि, मध्य रात्रि' },
  morning: {
    from: 0,
    names:
      'morning, dawn, sunrise, सुबह, सुबेह, सुबा, =subha, =subhe, सवेरे, सबेरे, सवेरा, भोर, तड़के, प्रातः, =प्रात, प्रातःकाल, मॉर्निंग',
  },
  night: { from: 18, names: 'night, tonight, tonite, रात, रात्रि, नाइट' },
  evening: { from: 12, names: 'evening, sunset, शाम, सायं, सांझ, संध्या, इवनिंग' },
  afternoon: { from: 9, names: 'afternoon, after noon, daytime, दोपहर, दुपहर, दोपेहर, =dopher, दिन में, दिन के, =din =me' },
  noon: { from: 9, names: '=noon, midday' },
};

/** The minutes come first and are added: "ten past six". */
export const PAST = 'past, after, पास्ट';
/** The minutes come first and are taken away: "ten to six". */
export const TO = 'to, before, till';
/** The minutes are taken away, wherever they stand: "दस मिनट कम सात", "सात बजने में दस मिनट". */
export const SHORT_OF = 'कम, =kum, बाकी, बजने, पहले, =pehle, ago';
/** What else may follow the hour. */
export const AFTER_HOUR = 'बज*, =baj, =bj, o, oclock, and, or, या, में, =me, =mein, से';
