/** From 0 to 99. A slash parts spellings that do not sound alike. */
export const HINDI_NUMBERS = `
  शून्य एक दो तीन चार पांच छह/छः/छे/chhe सात आठ नौ
  दस ग्यारह/gyara बारह तेरह चौदह पंद्रह/पन्द्रह/pandra सोलह सत्रह/सतरह अठारह उन्नीस
  बीस इक्कीस बाईस तेईस चौबीस पच्चीस छब्बीस सत्ताईस अट्ठाईस उनतीस
  तीस इकतीस बत्तीस तैंतीस चौंतीस पैंतीस छत्तीस सैंतीस अड़तीस उनतालीस
  चालीस इकतालीस बयालीस तैंतालीस चौवालीस/चवालीस पैंतालीस छियालीस सैंतालीस अड़तालीस उनचास
  पचास इक्यावन बावन तिरपन चौवन पचपन छप्पन सत्तावन अट्ठावन उनसठ
  =साठ इकसठ बासठ तिरसठ चौंसठ पैंसठ छियासठ सड़सठ अड़सठ उनहत्तर
  सत्तर इकहत्तर बहत्तर तिहत्तर चौहत्तर पचहत्तर छिहत्तर सतहत्तर अठहत्तर उन्यासी/उनासी
  अस्सी इक्यासी बयासी तिरासी चौरासी पचासी छियासी सत्तासी अट्ठासी नवासी
  नब्बे इक्यानवे बानवे तिरानवे चौरानवे पचानवे छियानवे सत्तानवे अट्ठानवे निन्यानवे/निन्यानबे`;

/** From 0 to 19, then the tens. */
export const ENGLISH_NUMBERS = `
  zero one two three four five six seven eight nine ten eleven twelve thirteen fourteen fifteen sixteen seventeen eighteen
  nineteen`;
export const ENGLISH_TENS = 'twenty thirty forty fifty sixty seventy eighty ninety';

export const FRACTIONS: Record<string, number> = { डेढ़: 1.5, ढाई: 2.5 };
/** Added to the number that follows: साढ़े तीन सौ is 350. */
export const ADJUSTERS: Record<string, number> = { साढ़े: 0.5, सवा: 0.25, पौने: -0.25 };
export const MULTIPLIERS: Record<string, number> = {
  सौ: 100,
  hundred: 100,
  हज़ार: 1000,
  thousand: 1000,
  लाख: 100_000,
  lac: 100_000,
};

/** Words that only sound like a number. */
export const NOT_NUMBERS = ['st', 'at', 'for', 'day', 'de', 'दे', 'no', 'this', 'then', 'साथ'];
