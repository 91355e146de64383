// A slash parts the spellings of one number. In a span, a longer word also matches the one that it sounds like.

/** From 0 to 99. */
export const HINDI_NUMBERS = `
  शून्य/सिफ़र/shunya/sunya एक/ek दो/do तीन/teen/tin चार/char/chaar पांच/पाच/panch/paanch/pach/paach
  छह/छः/छ/छे/छै/छेह/chhe/che/chhah/chah/cheh/chheh/chhai/chay सात/saat/sat आठ/aath/ath/aat/aanth नौ/nau/nao
  दस/das/dus ग्यारह/ग्यारा/gyarah/gyara बारह/बारा/barah/baarah/bara/baara तेरह/terah/tera चौदह/चौदा/chaudah/chauda/chodah
  पंद्रह/पंद्रा/पंदरह/pandrah/pandra सोलह/सोला/solah/sola सत्रह/सतरह/सत्रा/satrah/satra अठारह/अट्ठारह/अठारा/atharah/athara/athra उन्नीस/unnis/unnees
  बीस/bees/bis इक्कीस/ikkis/ikkees बाईस/बाइस/bais/baais/baees तेईस/तेइस/teis/teees/teyis चौबीस/chaubis पच्चीस/pachchis/pachis
  छब्बीस/chhabbis सत्ताईस/सत्ताइस/sattais/sattaees अट्ठाईस/अट्ठाइस/अठाईस/अठाइस/atthais/athais/athaees उनतीस/उन्तीस/untis/unattis
  तीस/tees/tis इकतीस/इकत्तीस/iktis बत्तीस/battis तैंतीस/तेतीस/taintis चौंतीस/चौतीस/chauntis पैंतीस/paintis छत्तीस/chhattis
  सैंतीस/saintis अड़तीस/adtis/artis उनतालीस/उनचालीस/untalis
  चालीस/chalis इकतालीस/iktalis बयालीस/बियालीस/bayalis तैंतालीस/तिरालीस/taintalis चौवालीस/चवालीस/चौंवालीस/chauvalis पैंतालीस/paintalis
  छियालीस/छयालीस/chhiyalis सैंतालीस/saintalis अड़तालीस/adtalis/artalis उनचास/उनंचास/unchas
  पचास/pachas/pachaas इक्यावन/ikyavan बावन/bavan/bawan/baavan/baawan तिरपन/तिरेपन/त्रेपन/tirpan चौवन/चौअन/chauvan पचपन/pachpan छप्पन/chhappan/chappan
  सत्तावन/sattavan अट्ठावन/atthavan उनसठ/unsath
  साठ/saath/sath इकसठ/iksath बासठ/basath/baasath तिरसठ/तिरेसठ/tirsath चौंसठ/चौसठ/chaunsath पैंसठ/painsath छियासठ/chhiyasath
  सड़सठ/सरसठ/sadsath/sarsath अड़सठ/adsath/arsath उनहत्तर/unhattar
  सत्तर/sattar/satar इकहत्तर/इखत्तर/ikhattar बहत्तर/bahattar तिहत्तर/tihattar चौहत्तर/chauhattar पचहत्तर/पिचहत्तर/पचत्तर/pachhattar
  छिहत्तर/छियत्तर/chhihattar सतहत्तर/सतत्तर/sathattar अठहत्तर/अठत्तर/athhattar उन्यासी/उनासी/unyasi
  अस्सी/assi/assee इक्यासी/ikyasi बयासी/बियासी/bayasi तिरासी/tirasi चौरासी/chaurasi पचासी/पिचासी/pachasi छियासी/chhiyasi
  सत्तासी/sattasi अट्ठासी/atthasi नवासी/navasi
  नब्बे/nabbe/nabbey इक्यानवे/इक्यानबे/ikyanve बानवे/बानबे/बयानवे/banve तिरानवे/तिरानबे/tiranve चौरानवे/चौरानबे/chauranve
  पचानवे/पचानबे/पंचानवे/पिचानवे/pachanve छियानवे/छियानबे/chhiyanve सत्तानवे/सत्तानबे/संतानवे/sattanve अट्ठानवे/अट्ठानबे/अंठानवे/atthanve
  निन्यानवे/निन्यानबे/निनानवे/ninyanve`;

/** From 0 to 19. A Hindi recogniser writes them in Devanagari. */
export const ENGLISH_NUMBERS = `
  zero/ज़ीरो one/वन two/टू three/थ्री four/फ़ोर five/फ़ाइव six/सिक्स seven/सेवन eight/एट/ऐट nine/नाइन ten/टेन eleven/इलेवन
  twelve/ट्वेल्व thirteen/थर्टीन fourteen/फ़ोर्टीन fifteen/फ़िफ़्टीन sixteen/सिक्सटीन seventeen/सेवनटीन eighteen/एटीन nineteen/नाइनटीन`;
/** From 20 to 90. */
export const ENGLISH_TENS = `
  twenty/ट्वेंटी thirty/थर्टी forty/fourty/फ़ोर्टी/फ़ॉर्टी fifty/फ़िफ़्टी sixty/सिक्सटी seventy/सेवंटी eighty/एटी ninety/ninty/नाइंटी`;

export const FRACTIONS: Record<string, number> = {
  'quarter/क्वार्टर/चौथाई': 0.25,
  'half/हाफ़/आधा/आधी/आधे/aadha/adha/aadhi/adhi/aadhe/adhe': 0.5,
  'डेढ़/डेड़/dedh/derh/ded/dhed': 1.5,
  'ढाई/अढ़ाई/dhai/dhaai/dhaee/adhai/dhayi': 2.5,
};
/** Added to the number that follows, or to one: साढ़े तीन सौ is 350, and सवा सौ 125. */
export const ADJUSTERS: Record<string, number> = {
  'साढ़े/साड़े/sadhe/saadhe/sade/saade/sarhe/saarhe': 0.5,
  'सवा/sava/sawa/savaa/sawaa/swa': 0.25,
  'पौने/पौना/पौन/पोने/paune/pone/pauna/paun/pona': -0.25,
};
export const MULTIPLIERS: Record<string, number> = {
  'सौ/सो/sau/so/sou/hundred/हंड्रेड': 100,
  'हज़ार/hazar/hazaar/hajar/hajaar/thousand/थाउज़ेंड/k': 1000,
  'लाख/lakh/laakh/lakhs/lac/lacs': 100_000,
  'million/मिलियन': 1_000_000,
  'करोड़/karod/karor/crore/crores/cr': 10_000_000,
};
/** These are also other words, so they multiply only a number that stands before them. */
export const DOUBTFUL_MULTIPLIERS = ['so', 'सो', 'k', 'cr'];

/** What a recogniser writes for a digit. They count only between other digits. */
export const MISHEARD_DIGITS: Record<string, string> = {
  'oh/o/ओ': 'zero',
  won: 'one',
  'to/too/तू': 'two',
  tree: 'three',
  'for/फॉर': 'four',
  'साथ/saath/sath': 'seven',
  ate: 'eight',
  'no/नो': 'nine',
};
export const REPEATS: Record<string, number> = {
  'double/dabal/dubal/डबल': 2,
  'triple/tripple/treble/tripal/ट्रिपल/ट्रिप्पल': 3,
};

export const DECIMAL_POINT = 'point, पॉइंट, प्वाइंट, पाइंट, दशमलव';
export const RUPEES = '₹, =rs, =inr, rupee, rupees, rupay, rupaye, rupya, rupiya, रुपये, रुपए, रुपया, रुपयों, =रु, =रू';
