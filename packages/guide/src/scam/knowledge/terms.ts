// Everyday words that the cues share, as {name}. Each has lines in English, Hindi and romanised Hindi.
// text/phrases.ts explains how phrases are written.

const DO =
  'karo/kare/karen/karein/kariye/kijiye/kijie/keejiye/karna/karni/karne/karke/kardo/kro/kre/karde/karwa*/karaye/karayein/karao/karaiye/karana/karane';
const DO_HI = 'कराइए/कराना/कराने/करो/करें/करिए/कीजिए/करना/करनी/करने/करके/करवा*/कराएं/कराओ';
const GIVE = 'do/de/dein/den/dijiye/dijie/dena/dene/deni/dijiyega';
const GIVE_HI = 'दो/दें/दीजिए/देना/देने/देनी/दीजिएगा';

export const TERMS = {
  money: ['<money>/<large>/<fortune>'],
  large: ['<large>/<fortune>'],
  sum: ['<money>/<large>/<fortune>/<number>'],
  digits: [
    '<count>/चार/छह/छः/नौ/दस/सोलह/char/chhe/che/nau/four/six/nine/ten ank/anko/ankon/अंक/अंकों/digit/digits, ke/के ank/अंक, <count>/छह/चार/chhe/char number/नंबर aye/aya/आए/आया',
  ],
  cash: [
    '<money>/<large>/<fortune>/<number>, money/amount/cash/payment/funds/advance/rupees',
    'पैसे/पैसा/पैसों/रुपए/रुपया/रकम/राशि/पेमेंट/एडवांस/हजार/लाख',
    'paise/paisa/pese/paiso/paison/rupaye/rupay/rupye/rupya/rakam/rashi/hazar/lakh',
  ],
  link: ['<link-own>/<link-unknown>/<link-strange>/<link-short>/<link-chat>/<link-bad>/<link-apk>'],
  you: [
    'you/u/youve/uve/youre/your/ur',
    'आप/आपने/आपका/आपकी/आपके/आपको/तुम/तुमने/तुम्हारा/तुम्हारी/तुम्हारे/तुम्हें',
    'aap/ap/apne/apka/apki/apke/apko/tum/tumne/tumhara/tumhari/tumhare/tumhe',
  ],
  me: [
    'i/me/my/we/ive/im',
    'मैं/मैंने/मेरा/मेरी/मेरे/मुझे/मुझसे/हमें/हमारी/हमारा',
    'mai/main/maine/mene/mera/meri/mere/mujhe/muje/mujhse/hame/hamari/hamara',
  ],

  // Hindi verbs, in the forms that tell someone to act.
  do: [`${DO}, kar/kr ${GIVE}/lo/le/lein/lijiye`, `${DO_HI}, कर ${GIVE_HI}/लो/लें/लीजिए`],
  give: [GIVE, GIVE_HI],
  send: [
    `send/forward, whatsapp/व्हाट्सऐप/व्हाट्सएप ${DO}/${DO_HI}/kar/कर`,
    `भेजो/भेजें/भेजिए/भेजना/भेजने/भेजनी/भेजकर/भिजवा*, भेज ${GIVE_HI}/कर/सकते/सकती, शेयर/फॉरवर्ड/सेंड/साझा ${DO_HI}/कर`,
    `bhejo/bheje/bhejen/bhejein/bhejiye/bhejie/bhejna/bhejne/bhejni/bhejdo/bhejde/bhejkar/bhijwa*/bejo, bhej ${GIVE}/kar/sakte/sakti`,
  ],
  tell: [
    'tell/give/share/provide/disclose, read out, reply with, let me know',
    `बताओ/बताएं/बताइए/बताना/बताने/लिखवा*/पढ़िए/पढ़ो/बोलो/बोलिए/सुनाओ/सुनाइए/दीजिए, बता/बोल/दे/पढ़/सुना ${GIVE_HI}`,
    `batao/bataye/batayen/batayein/bataiye/bataen/batana/batane/batado/btao/bolo/boliye/likhwa*/padhiye/sunaiye/sunao/dijiye, bata/bta/bol/de ${GIVE}`,
    'read .. me/out, padh/पढ़ ke/kar/के/कर, likh/लिख ke/kar/do/के/कर/दो',
  ],
  enter: [
    'enter/type/put/input/fill/submit',
    `डालो/डालें/डालिए/डालना/डालने/डालकर/दबाओ/दबाएं/दबाइए/दबाकर/भरो/भरें/भरिए/लगाओ, डाल/दबा ${GIVE_HI}/कर, दर्ज ${DO_HI}`,
    `dalo/dale/dalen/dalein/daliye/dalte/dalna/dalne/dalkar/dalke/daldo/dabao/dabaye/dabayein/dabaiye/dabakar/bharo/bhare/bharein/lagao, dal/daal/daba ${GIVE}/kar/ke`,
  ],
  pay: [
    'bharte/भरते/bhejte/भेजते/dete/देते/डालते hi/ही, jama/जमा hote/होते/karte/करते hi/ही, dekar/देकर/bhejkar/भेजकर/डालिए/daliye/भरिए',
    'pay/deposit/transfer/remit/wire/gpay/rtgs/neft, make .. payment, top up',
    `जमा/भुगतान/पेमेंट/ट्रांसफर/पे/अदा/रिचार्ज/इंतजाम/आरटीजीएस ${DO_HI}/कर, भरो/भरें/भरिए/भरना/भरनी/भरने/चुकाएं/चुकाओ/चुकाना, भर ${GIVE_HI}, डालो/डालें/डालिए/डलवा*/डालने/डालना/डालनी, डाल ${GIVE_HI}`,
    `jama/bhugtan/payment/phonepe/paytm/upi/intezam/recharge ${DO}/kar, bharo/bhare/bharein/bhariye/bharna/bharni/bharne/chukaye/chukao, bhar ${GIVE}, dalo/dale/dalein/daliye/dalna/dalne/dalni/dalwa*/daldo, dal/daal ${GIVE}`,
  ],
  install: [
    'install/instal/download/open/installing/downloading',
    'इंस्टॉल/इंस्टाल/इन्स्टाल/डाउनलोड/खोलो/खोलें/खोलिए/खोलकर/खोलना/खोलनी/डालो/डालें/डालिए/जोड़ें/जोड़ो/चलाओ',
    'kholo/khole/kholein/kholiye/kholna/kholni/kholkar/kholke/dalo/dale/daliye/chalao/utaro',
  ],
  call: [
    'call/contact/contect/dial/ring/phone/ph/whatsapp/whats/helpline/text/txt/reach/calling/telephone/tel/mob/ws',
    'कॉल/फोन/संपर्क/सम्पर्क/व्हाट्सऐप/व्हाट्सएप/वॉट्सऐप/हेल्पलाइन/बात/डायल',
    'sampark/baat/bat',
  ],
  get: [
    'get/receive/recieve/claim/release/collect/withdraw/unlock/redeem/receiving/claiming/releasing/withdrawal/activate',
    'पाने/लेने/निकालने/छुड़ाने/छुड़वाने/प्राप्त/क्लेम/रिसीव/मंगाने/मंगवाने',
    'pane/lene/nikalne/chudane/chhudane/chudwane/prapt/mangwane',
  ],
  willCome: [
    'will be credited/received/refunded/added, will come/arrive/reflect, youll/will get/receive',
    'आ जाएगा/जाएंगे/जाएगी, मिल जाएगा/जाएंगे/जाएगी, आएगा/आएंगे/आएगी/मिलेगा/मिलेंगे/मिलेगी',
    'aa/a/mil jayega/jaega/jayenge/jaenge/jayegi, ayega/aega/ayenge/ayegi/aajayega/milega/milenge/milegi',
  ],

  fee: [
    'fee/fees/charge/charges/margin/tds/tax/gst/duty/deposit/penalty/fine/commission/premium/insurance/postage/shipping/security/token',
    'शुल्क/फीस/चार्ज/पेनल्टी/दंड/हर्जाना/भाड़ा/टैक्स/जीएसटी/ड्यूटी/जुर्माना/कमीशन/बीमा/सिक्योरिटी/खर्च/खर्चा/रजिस्ट्रेशन/पंजीकरण/टोकन',
    'shulk/fis/jurmana/bima/kharcha/kharch/registration',
  ],
  code: [
    'otp/cvv/mpin/password/passcode, upi/atm/card/secret pin, one time password, verification/security/secret/sms/whatsapp/digit code, secret number',
    'ओटीपी/सीवीवी/पासवर्ड, ओ टी पी, यूपीआई/एटीएम/गुप्त पिन/नंबर, आया/आए/वाला/का कोड, कोड आया/आएगा/गया, अंक/अंकों का/वाला नंबर',
    'aya/aye/wala/ka code, code aya/ayega/gaya/came/received, ank/anko/digit ka/wala number, gupt code/number',
    'code/कोड .. aya/aye/आया/आए, mobile/phone/message/sms/मोबाइल/फोन/मैसेज .. aya/aye/आया/आए .. number/नंबर/अंक/ank, <count>/छह/चार/six/four/chhe ank/anko/ankon/अंक/अंकों/digit/digits',
  ],
  pin: ['pin/mpin/password, secret/gupt number/code', 'पिन/पासवर्ड, गुप्त नंबर/कोड/संख्या'],
  account: [
    'account/accounts/acct/acc/ac/netbanking/banking/yono/wallet/card/debit/sim/number/profile/id/fastag/upi/paytm/service/services/pension/subscription/membership/access/connection/policy/whatsapp/atm/subsidy/aadhaar/pan/payment/payments',
    'खाता/खाते/अकाउंट/एकाउंट/योनो/वॉलेट/कार्ड/सिम/नंबर/फास्टैग/यूपीआई/पेटीएम/सेवा/सेवाएं/पेंशन/कनेक्शन/पॉलिसी/एटीएम/सब्सिडी/राशन/आधार/बैंकिंग/किस्त/लेनदेन',
    'khata/khate/seva/rashan/ration/kist',
  ],
  stopped: [
    'block*/blok*/suspen*/deactivat*/disabl*/locked/lock/frozen/freez*/restrict*/terminat*/blacklist*/closed/close/hold/inactive/barred/disconnect*/discontinu*/compromised/deleted/seized/banned',
    'बंद/बन्द/ब्लॉक/निलंबित/सस्पेंड/फ्रीज/निष्क्रिय/रद्द/रुक/रोक/रुकी/ब्लैकलिस्ट/होल्ड/लॉक/सील',
    'band/bandh/ruk/rok/ruki/radd/nilambit',
    'kat/कट jayega/jayegi/जाएगा/जाएगी',
  ],
  police: [
    'police/cbi/ncb/customs/custom/interpol/narcotics/inspector/dcp/ips/trai/court/magistrate/enforcement/cid/nia/ed, crime branch, cyber cell/crime/branch',
    'पुलिस/सीबीआई/एनसीबी/कस्टम/नारकोटिक्स/इंस्पेक्टर/दरोगा/थाने/थाना/ट्राई/कोर्ट/अदालत/ईडी/प्रवर्तन, क्राइम ब्रांच, साइबर सेल/क्राइम',
    'pulis/thane/thana/daroga/adalat',
    'investigation/दूरसंचार/dsp/acp/sho/judge/जज, telecom department/authority, tax officer/department, आयकर विभाग/अधिकारी',
  ],
  kin: [
    'papa/dad/daddy/mum/mom/mummy/mumma/mama/maa/mother/father/uncle/aunty/auntie/grandma/grandpa/son/daughter/grandson/nephew/brother/husband/friend',
    'पापा/पिताजी/मम्मी/मां/मामा/मामाजी/चाचा/चाचाजी/अंकल/आंटी/दादा/दादाजी/दादी/नाना/नानी/मौसी/बुआ/बेटा/बेटे/बेटी/फूफा/मौसा/दीदी/लड़की/पोता/पोते/पोती/भतीजा/भतीजे/भांजा/भाई/भैया/दोस्त/पति/लड़का/लड़के',
    'pitaji/mamaji/chacha/chachaji/dada/dadaji/dadi/nana/nani/mausi/bua/beta/bete/beti/fufa/mausa/didi/pota/pote/bhatija/bhanja/bhai/bhaiya/dost/pati/ladka/ladke',
  ],
  parcel: [
    'parcel/package/packet/courier/shipment/consignment/delivery/fedex/dhl/usps/item, india/speed post',
    'पार्सल/पैकेट/कूरियर/कुरियर/डिलीवरी/फेडेक्स/डाक/डिब्बा/सामान',
    'saman/daak',
  ],
  power: [
    'electricity/electric/power/light/meter/gas/water',
    'बिजली/विद्युत/लाइट/मीटर/गैस/पानी',
    'bijli/bijali/vidyut/batti',
    'lineman/लाइनमैन/transformer/discom',
  ],
  daily: [
    'daily/everyday/hourly/weekly, per/a/every/each day/hour/hr/task/like/review/video/week, day',
    'रोज/रोजाना/प्रतिदिन/डेली, हर/प्रति दिन/टास्क/लाइक/रिव्यू/घंटे',
    'roz/rozana/pratidin, har din/task/like/review',
  ],
  earn: [
    'earn*/salary/income/wage/wages/pay/paid/make/commission',
    'कमा*/सैलरी/वेतन/तनख्वाह/आमदनी/पाएं/मिलेंगे/मिलेगा',
    'kama*/milega/milenge/paye',
  ],
};
