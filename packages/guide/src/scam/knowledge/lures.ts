// What a scam promises. One alone raises no alert: tricks.ts says what must come with it.

export const LURES = {
  won: [
    '{you} .. won/awarded/wins, {you} ... winner/winners, number/no/mobile/email/name .. won/awarded/picked/selected/chosen/drawn, have/has won, awarded {you}',
    '{you} .. selected/chosen/picked/entitled/eligible ... prize/award/reward/draw/gift/receive/cash/holiday/win/free, won .. prize/lottery/{large}/draw/jackpot',
    '{you}/{me} ... जीता/जीती/जीते/जीत/विजेता/jeeti/jeete/jita/jiti/jite/jeet/vijeta, {you}/{me} ... jeeta hai, लॉटरी/इनाम/ईनाम/जैकपॉट/lottery/inam/prize .. लगी/लगा/लग/निकली/निकला/खुला/खुली/lagi/laga/lag/nikli/nikla/khula',
    'draw/ड्रॉ/ड्रा ... निकला/निकली/चुना/चुने/nikla/nikli/chuna/chune/selected/result, lucky winner/customer, लकी विनर, भाग्यशाली विजेता',
    'claim/collect your/ur .. prize/award/winnings/gift/reward/bonus, prize/award/gift/reward .. waiting/awaiting/awaits/unclaimed, guaranteed .. prize/cash/award/{money}',
    '{you} name/naam/नाम ... draw/ड्रॉ, congrat* ... lucky/luky draw, {you} .. guaranteed, number .. gained, to claim .. call/txt/text/dial, call/txt/text .. to claim',
    'lucky/luky/लकी draw/ड्रॉ ... {you}/select/चयन, bhagyashali/भाग्यशाली, {you} .. car/कार/thar/थार/bike/बाइक/gadi/गाड़ी/scooty/स्कूटी/iphone/आईफोन/gift/गिफ्ट/उपहार/इनाम/inam .. nikli/nikla/mila/mili/निकली/निकला/मिला/मिली, {you} .. number/नंबर ... chuna/चुना/select/सेलेक्ट',
    '{you} .. selected/got ... <fortune>, {you} ... <fortune> .. nikle/nikla/निकले/निकला/inam/इनाम, spin .. wheel, पहिया/pahiya घुमा*/ghuma*',
  ],
  congratulations: ['congrat*/badhai/mubarak/बधाई/मुबारक'],
  prize: [
    'lottery/lotto/jackpot/prize/prizes/kbc/sweepstake*/raffle/winnings/award, lucky/luky draw, scratch card, kaun banega',
    'लॉटरी/इनाम/ईनाम/जैकपॉट/केबीसी/पुरस्कार, लकी ड्रॉ/ड्रा, स्क्रैच कार्ड, कौन बनेगा',
    'inam/puraskar/lotri',
  ],
  windfall: [
    'inherit*/bequest/beneficiary/unclaimed/compensation/donation/donate/grant/arrears/arrear/maturity/matured/lapsed/owed, next of kin, late husband/father/client',
    'bonus/subsidy/scholarship/pension/pf/claim/fund/funds/policy ... approved/sanctioned/pending/ready/stuck/released/atka/atki/ruka/ruki/manjur/pass',
    'policy/पॉलिसी/pf/पीएफ/bima/बीमा ... nikalwa*/निकलवा*/dilwa*/दिलवा*',
    'tower .. install*/lagwa*/lagane/rent, टावर .. लगवा*/लगाने/किराया, old/purane/purana/पुराने/पुराना .. coin/coins/note/notes/sikke/sikka/सिक्के/सिक्का/नोट',
    'वसीयत/विरासत/मुआवजा/एरियर/मैच्योरिटी/अनुदान, बोनस/सब्सिडी/छात्रवृत्ति/पेंशन/क्लेम/पॉलिसी/पीएफ/आवास ... मंजूर/स्वीकृत/अटका/अटकी/रुका/रुकी/पास/तैयार/बकाया',
    'wasiyat/virasat/muavza/muawja, dealership/franchise/डीलरशिप/फ्रेंचाइजी, petrol/पेट्रोल pump/पंप',
    'message/voicemail/messages .. waiting/awaiting, new/unread voicemail, unredeemed/entitled',
    'tower/टावर .. lagega/लगेगा/laga*/लगा*, sahayata/sahayta/सहायता/मदद/anudan/subsidy/सब्सिडी/scholarship/छात्रवृत्ति .. {money}/{get}, {money} .. sahayata/sahayta/सहायता/subsidy/सब्सिडी, <fortune> .. atka/atke/अटका/अटके/fasa/फंसा/{willCome}',
    '<fortune> .. pf/पीएफ/fund/फंड ... pada/पड़ा, भत्ता/bhatta',
    'to collect .. message/prize/gift',
    'relief/welfare/covid .. fund/grant/payment, govt/government .. fund/grant/benefit',
  ],
  scheme: [
    'yojana/yojna/योजना/scheme, pm/पीएम kisan/awas/किसान/आवास, pradhan/प्रधानमंत्री/modi/मोदी/government/sarkar/सरकार ... free/muft/मुफ्त/फ्री/{money}/kisan/किसान',
  ],
  freebie: [
    'free/muft/मुफ्त/फ्री ... recharge/रिचार्ज/laptop/लैपटॉप/iphone/scooty/स्कूटी/gift/गिफ्ट/ipad/solar/सोलर, recharge/रिचार्ज/laptop/लैपटॉप .. free/muft/मुफ्त/फ्री, gift card',
    'giveaway/giveaways/survey, gift/present/reward for/to you/u/express',
    '{you} got/received .. {money} cashback, scratch now',
  ],
  forwardToFriends: [
    '{send} ... <count> .. groups/friends/contacts/people, <count> .. group/groups/dosto/doston/logo/logon/ग्रुप/दोस्तों/लोगों ... {send}',
  ],
  credited: [
    '{money}/bonus/amount/cash/loan ... credited/disbursed/added/deposited/received/transferred, credited/received/added .. {money}',
    '{cash}/बोनस/bonus ... jama/जमा/क्रेडिट/credit/aa/आ hua/hue/huye/gaye/gaya/ho/हुआ/हुए/गए/गया/हो/किए/kiye',
  ],
  withdraw: [
    'withdraw*/cashout/encash/nikalwane/निकलवाने, move/direct/directly/transfer .. your/ur/to .. bank/ac/account, cash out',
    'nikale/nikalein/nikalo/nikalne/निकालें/निकालो/निकालने/विड्रॉ',
  ],
  gaming: ['rummy/casino/betting/poker/game/games/gaming/गेम/aviator/satta/रमी/सट्टा, teen patti, welcome cash/bonus'],
  points: [
    'point/points/pts/rewardz/rewards/reward ... expir*/lapse/lapsing/pending, redeem ... point/points, point/points ... redeem',
    'पॉइंट/पॉइंट्स/प्वाइंट/प्वाइंट्स/रिवॉर्ड/point/points ... खत्म/समाप्त/एक्सपायर/रिडीम/भुना*/khatam/samapt',
  ],
  intoCash: ['cash/cashback/nakad/नकद/कैश/कैशबैक, credit/debit/क्रेडिट card/कार्ड, netbanking'],
  cardOffer: [
    'limit/लिमिट ... increas*/upgrad*/enhanc*/badh*/बढ़*, increas*/upgrade .. limit, card/कार्ड .. upgrade/अपग्रेड, 5g/esim/sim/सिम .. upgrade/अपग्रेड, annual/yearly .. charge/fee .. waive*/cancel*',
    'annual/yearly/salana/सालाना/वार्षिक .. charge/fee/शुल्क/फीस/चार्ज .. maf/maaf/माफ/band/बंद/hata*/हटा*, 5g/esim .. {do}/badal*/बदल*',
  ],
  job: [
    'part time, parttime, work/working/job/earn .. from/at home, work online, online/typing/packing job/jobs/work, recruit*/hiring/shortlisted/vacancy, job/joining/offer offer/letter, data entry',
    'घर बैठे, पार्ट टाइम, नौकरी/भर्ती/जॉब, वर्क फ्रॉम होम, घर से काम, पैकिंग/टाइपिंग का काम, ऑफर/जॉइनिंग/नियुक्ति लेटर/पत्र',
    'ghar baithe/bethe, naukri/nokri/bharti, ghar se kam/kaam, job .. lag*/pakki/confirm*/selected, selected .. job/post/position',
    '{you} .. selected .. join/company/salary/wage, {you} .. चयन/chayan/selection/बायोडाटा/cv/profile ... hua/हुआ/ho/हो/चुना/shortlist*, job/kaam/काम .. ghar/घर se/से, ghar/घर se/से .. job/kaam/काम, selection ho/hua',
  ],
  task: [
    'like/liking/rate/rating/review/reviews/subscribe/follow .. video/videos/youtube/hotel/hotels/restaurants/products/posts/movies, prepaid/vip/merchant/simple/daily/next task/tasks',
    'video/videos/वीडियो/youtube/यूट्यूब/hotel/होटल/map/मैप/reel/रील ... like/लाइक/rating/रेटिंग/review/रिव्यू/star/स्टार/subscribe/सब्सक्राइब, task/tasks/टास्क .. pura/complete/पूरा/ke/के/karke/करके',
    'agla/agle/अगला/अगले/welfare/paid task/टास्क, task/टास्क adhura/अधूरा/me/में',
    '{sum} .. each/every/per/har/हर .. follow/like/review/फॉलो, har/हर follow/like/review/फॉलो/लाइक, rating/रेटिंग dekar/देकर/ka/का',
  ],
  easyPay: [
    '{earn} ... {sum} .. {daily}, {daily} .. {earn} .. {sum}, {daily} .. {sum} .. {earn}, {earn} .. {daily} .. {sum}, {sum} .. {daily} .. {earn}, daily {sum} payment/payout, {sum} per/har/हर/प्रति like/review/task/video/लाइक/टास्क/रिव्यू',
    '{daily} ... {sum} .. kamao/kamaye/kamaiye/kamayein/कमाओ/कमाएं/कमाइए, {daily} ... earn .. {sum}',
  ],
  recovery: [
    'we/i ... recover ... lost/stolen/scammed/money/funds, hum/हम/main/मैं .. wapas/वापस dila*/दिला*, ठगी/thagi/fraud ... wapas/वापस dilayenge/dilwayenge/दिलाएंगे/दिलवाएंगे',
  ],
  earning: ['{earn} .. {sum}, {sum} .. {earn}'],
  investment: [
    'invest*/trading/trade/stock/stocks/ipo/crypto/bitcoin/usdt/btc/forex/profit/profits/returns, share market/bazar',
    'निवेश/ट्रेडिंग/शेयर/आईपीओ/क्रिप्टो/बिटकॉइन/मुनाफा/मुनाफे/प्रॉफिट/रिटर्न/लगाओ/लगाएं/लगाइए/स्टॉक',
    'nivesh/munafa/munafe/lagao/lagaye/lagaiye',
  ],
  sureProfit: [
    'guarantee*/assured/sure/fixed/daily/100 .. profit/profits/return/returns/allotment, profit/return/returns/allotment .. guarantee*/pakka/daily, double/triple .. money/investment, no/zero risk/loss, risk free, insider/operator/jackpot tips/tip/call/calls/stock',
    '{cash} .. double/डबल/dugna/duguna/doguna/दोगुना/दुगना/दुगुना/tigna/तिगुना/guna/गुना, pakka/पक्का/पक्के/गारंटी/गारंटीड/निश्चित .. munafa/profit/return/मुनाफा/मुनाफे/रिटर्न/प्रॉफिट, मुनाफा/मुनाफे/रिटर्न/munafa/अलॉटमेंट .. गारंटी/पक्का/pakka',
    'koi/कोई/bina/बिना risk/रिस्क/जोखिम/nuksan/नुकसान, <number> percent .. return/returns/profit/munafa/मुनाफा/रिटर्न, {daily} .. percent .. return/profit/munafa/मुनाफा/रिटर्न, percent .. daily/roz/रोज/weekly',
    '{sum} lagao/lagaye/लगाओ/लगाएं/invest ... {sum} .. pao/paye/पाओ/पाएं/{willCome}, invest {sum} .. get/earn {sum}, vip .. group/ग्रुप',
    'din/दिन/mahine/महीने/days/hafte/हफ्ते/month .. double/डबल/dugna/दोगुना/दुगना/दुगुना/doguna/तिगुना, upper/अपर circuit/सर्किट, stock/share/trading/शेयर/intraday tips/टिप्स/tip, percent .. monthly/month/mahina/mahine/महीने/महीना/byaj/ब्याज .. guarantee*/pakka/गारंटी/पक्का',
    '{pay}/{send} {sum} .. get/receive back {sum}, turn/turns/grow/grows {sum} into/to {large}, sure shot, jackpot share/शेयर, loss/nuksan/नुकसान ... hum/हम/hamara/हमारा',
    '{sum} .. {send}/{pay}/do/दो .. {sum} .. wapas/वापस/back/pao/पाओ/{willCome}, har/हर mahine/महीने/hafte/हफ्ते <count> percent, <count>/{sum} guna/गुना .. profit/munafa/मुनाफा/return/रिटर्न, invest {sum} .. receive {sum}, nuksan/नुकसान .. nahi/नहीं hoga/sakta/होगा/सकता',
  ],
  loan: ['loan/loans/लोन/ऋण/कर्ज/karz/karza/mudra/मुद्रा'],
  approved: [
    'approv*/sanction*/disburs*/ready/passed, मंजूर/स्वीकृत/पास/अप्रूव/manjur/manzoor/pass, without/no/bina/बिना .. cibil/सिबिल/documents/कागज/kagaz/guarantee/गारंटी',
  ],
  refund: ['refund/refunds/cashback/reimburs*/overpa*/rebate, रिफंड/कैशबैक, {cash} .. wapas/wapis/वापस/वापसी, money back'],
  taxRefund: ['tax/itr/irs/hmrc/आयकर/टैक्स/gst ... refund/रिफंड/rebate, refund .. tax', 'incometax/taxpayer'],
  support: [
    'customer/कस्टमर care/support/service/केयर/सपोर्ट, helpline/executive/technician/engineer/हेल्पलाइन/इंजीनियर, ग्राहक सेवा',
  ],
  toReceive: [
    'to/for receive/get/claim/collect/credit/accept/receiving ... {cash}/refund/cashback/prize/reward, {cash}/refund/cashback/रिफंड/कैशबैक/इनाम/inam .. {get} ke/के',
    '{cash}/refund/cashback/रिफंड/कैशबैक ... {willCome}, {willCome} .. {cash}, {cash} .. aya/aye/आया/आए/mila/मिला na/ना/न, receive/रिसीव .. {do}/hoga/honge/होगा/होंगे',
    '{me} .. sending/sent/bhej/bheje/bheja/भेज/भेजे/भेजा .. {cash}/you, {me} ... {cash} .. bhej/bheje/bheja/भेज/भेजे/भेजा, {cash} .. bhej/भेज raha/rahi/रहा/रही',
    '{you} .. khate/खाते/account/अकाउंट me/mein/में {willCome}, refund/cashback/रिफंड/कैशबैक .. aya/आया/mila/मिला',
  ],
  byMistake: [
    'mistake/mistakenly/accidentally/wrongly ... {cash}/sent/transferred/credited, {cash}/sent/transferred ... mistake/mistakenly/accidentally/wrongly',
    'galti/गलती se/से ... {cash}, {cash} ... galti/गलती se/से, {cash} .. jyada/zyada/ज्यादा/extra .. chale/chala/चले/चला/bhej/भेज',
    '{sum} ki/की jagah/जगह {sum}, zero/जीरो .. jyada/ज्यादा/extra',
  ],
  soldier: [
    'army/crpf/cisf/bsf/military/fauj/fauji/cantonment/canteen, फौज/फौजी/सेना/आर्मी/सीआरपीएफ/सीआईएसएफ/बीएसएफ/कैंटीन',
  ],
  selling: [
    'furniture/sofa/bike/scooty/car/flat/rent/olx/advance/selling/buy/kharid*/bech*, फर्नीचर/सोफा/बाइक/स्कूटी/गाड़ी/किराए/एडवांस/खरीद*/बेच*, gate pass',
  ],
  romance: [
    'naughty/nude/nudes/horny/lonely/flirt*/hookup/dating/intimate/singles/selfies/snaps/kiss/hubby/babe/hun/admirer/fancies, friend invite/request/req, friendship club, meet up, my profile/pics/photos/invite, wanna see/chat/meet/go, still single, live .. near/close, message/msg/email me, her message/pics/profile, your invite',
    'girlfriend/housewives/playboy/gigolo/sweetheart, want/wants/like/love/looking/waiting .. meet/friend/friendship/fun, beautiful/sweet/rich/college girls/ladies, milna/मिलना chah*/चाह*',
    'फ्रेंडशिप/अकेली/akeli/gigolo/जिगोलो, दोस्ती/dosti .. करें/karein/karo/करो',
    'hi/hello/hey honey/baby/sexy/handsome, sex/sexy .. chat/text/pics/with, booty/fling, somebody/someone .. fancies/fancy',
  ],
  giftFromAbroad: [
    'gift/gifts/गिफ्ट/उपहार/tohfa/तोहफा/gold/सोना/jewel*/pounds/dollars/पाउंड/डॉलर ... airport/customs/custom/एयरपोर्ट/कस्टम, airport/customs/custom/एयरपोर्ट/कस्टम ... gift/गिफ्ट/pounds/dollars/पाउंड/डॉलर/gold/सोना',
  ],
  invitation: ['wedding/invitation/shadi/शादी/निमंत्रण/आमंत्रण/photo/फोटो/challan/चालान'],
};
