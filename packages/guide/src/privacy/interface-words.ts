import { lazy, wordsOf } from '../text/index.ts';

// The words that apps use of themselves. A word that is missing here costs the model a hint, and never leaks anything.

const setOf = (words: string): (() => ReadonlySet<string>) => lazy(() => new Set(wordsOf(words)));

const MEASURES = `rs inr mrp gst off k l lakh cr g gm kg ml ltr litre pc pcs pack km m mi gb mb kb sms am pm s sec min mins
minute minutes h hr hrs hour hours d day days w week weeks month months year years yr ago a per of to x item items
views star stars rating ratings reviews st nd rd th now today tomorrow yesterday
mon tue wed thu fri sat sun monday tuesday wednesday thursday friday saturday sunday
jan feb mar apr may jun jul aug sep sept oct nov dec january february march april june july august september october
november december रु रुपये छूट लाख हज़ार ग्राम किलो लीटर मिली किमी जीबी सेकंड मिनट घंटा घंटे दिन हफ़्ते महीना महीने साल पहले बजे प्रति
सुबह दोपहर शाम रात अभी आज कल सोमवार मंगलवार बुधवार गुरुवार शुक्रवार शनिवार रविवार
जनवरी फ़रवरी मार्च अप्रैल मई जून जुलाई अगस्त सितंबर अक्टूबर नवंबर दिसंबर`;

const MARKS = `unread read selected not starred pinned muted new online delivered seen sent missed incoming outgoing call
voice video message messages conversation profile photo picture avatar image icon button tab
अपठित नया नई नए पिन म्यूट ऑनलाइन डिलीवर हुआ मिस्ड कॉल मैसेज संदेश प्रोफ़ाइल फ़ोटो`;

const ENGLISH = `about accept access accessibility account action activate active activity add added address adult advanced
after again agree airplane alarm album alert all allow allowed already also always amount an and answer any app
appearance apply archive are around arrival arrive arriving article as ask assistant at attach attachment audio auto
automatic automatically available back background backup bag balance bar basket battery be been before best bigger bill
block blocked bluetooth book booked booking bookmark bottom brand brightness browse browser bus business buy by cab cache
calendar calling camera can cancel cancelled cannot card cart category change changed channel charge charges chat cheapest
check checkout child children choose city class clear click clock close closed code collapse color colour comment
complete completed compose confirm confirmed connect connected connection contact content continue control cookie copy
could country coupon create created currency current custom customize daily dark data date deal decline decrease default
delete deleted deliver delivering delivery deny departure description destination detail device dial did direction
disable disabled discard discount discover dismiss display distance disturb do document don done down download downloaded
downloading draft drawer driver drop due duration during edit email emoji empty enable enabled end english enlarge enter extra error
event every everyone exit expand expense expire expired explore export failed fare fast favorite favourite feature fee
feed feedback file filter find finish first flight folder follow following font food for format forward found free from
front full gallery general get go got grand grocery group guest handling has have help here hide high highest hindi
history hold home hotel hotspot how import in inbox income increase info information install installed installing
interest internet into invalid invite is it its join just keep keyboard keypad label language large last later latest
learn leave left less library light like limit link list live load loading location lock log login logout low lowest mail
main manage map mark maximum media medium member menu method microphone minimum mobile mode more most move music mute my
name navigate navigation near nearby need network never news next night no none normal note nothing notification number
offer offline ok okay older on once one only open option or order ordered ordering other our out page paid passenger
paste pause pay payment pending people permission person personal phone pick pickup pin place placed plan play playlist
please policy popular post postal power preference press preview previous price primary print privacy proceed processing
product progress quality quantity queue rate recent recharge recommended record recording refresh refund register reject
remind reminder remove removed rename repeat reply report request required reset restart restaurant restore result resume
retry return review ride right ring ringtone room route save saved saver scan schedule scheduled screen search searches searching
seat section security see select send sending service set setting share shared shop shopping shortcut show shuffle sign
silent size skip slot small snooze social something song sort sound speaker speed start started state status step
sticker stop storage store story submit subscribe subscription subtotal success successful successfully suggested
suggestion summary support sure swipe switch sync system t take tap task tax tenure term test text thank thanks that
the theme these this ticket time timer tip title tool top total track train trash travel trending trip try turn type
unable unavailable unblock under undo undone uninstall unit unknown unlimited unmute until up upcoming update updated
upload usage use used user using valid validity version vibrate vibration view volume wait wallet wallpaper want was
watch way weather web weekly welcome went what when where while wi fi wifi will wishlist with without work would write
wrong yes yet you your zero two three four five six seven eight nine browsing choice double entry quick selection toggle
unselected widget agent application approve approved arrived assigned certificate change chapter collection
complaint configure convert customer dashboard dispatched display documents download draw earlier estimated explore faq
finished forgot helpline instructions issue join manual meeting modify official overview partner pay personalise platform
previous problem question rearrange receipt redo related reload renew reorder reschedule reservation rider rotate running
sale scheme scroll setup shipment shipped shipping sold source speak station stream tracking translate unpin upgrade
verify visit voucher zoom area prepaid postpaid talktime`;

const HINDI = `अगला अगली अटैच अधिक अनइंस्टॉल अनुमति अन्य अपडेट अपना अपनी अपने अलार्म असफल आकार आगे आप आपका आपकी आपके आवाज़ इंटरनेट
इंस्टॉल इतिहास इनबॉक्स इमोजी इस इसे ईमेल उपलब्ध एक ऐप ऑडियो ऑफ़र ऑर्डर और कम कर करना करने करें का कार्ट कितना किया की कीजिए कीमत
कुल कूपन के कैमरा कॉपी को कोई कोड क्या खरीदें खाता खाली खोज खोजें खोलें गई गए गया गैलरी ग्रुप घटाएं चलाएं चालू चाहते चुनिए चुनें चैट
छोटा छोड़ें जवाब जाएं जानकारी जारी जोड़ें ज़्यादा टिकट टेक्स्ट ट्रेन ठीक डाउनलोड डायल डालें डिलीवरी डिस्प्ले डेटा तारीख दर्ज दिखाएं दें
देखें दोबारा धन्यवाद नंबर नहीं नाम नेटवर्क नोट पता पते पर पसंदीदा पिछला पीछे पुष्टि पूरा प्लान फ़ाइल फ़ॉन्ट फ़ॉरवर्ड फ़ोन फिर बंद बड़ा
बढ़ाएं बदलें बनाएं बाद बिल बुक बैटरी ब्लूटूथ ब्लॉक भाषा भुगतान भेजें मदद मात्रा मिटाएं मिला मुख्य मुफ़्त में मेन्यू मेरा मेरी मेरे मोबाइल
मौसम यह यहाँ या रखें रद्द रसीद रहा रही राशि रिकॉर्ड रिचार्ज रोकें लिए लिखें लॉगिन लोड वापस वाई फ़ाई विकल्प विफल विवरण वीडियो वैधता
वॉइस वॉल्यूम शुरू शुल्क शेयर श्रेणियां संख्या संदर्भ संपर्क सफल सब सभी समय समाचार समाप्ति सहायता सहेजें सामान सूचनाएं सूची से सेटिंग
सेटिंग्स सेव स्क्रीन स्टेटस स्थिति स्वीकार हटाएं हाँ हाल हिंदी हुई है हैं हो होम आवेदन आवेदक घर चलाइए जमा जुड़ें डिलीट ढूंढें दबाएं देखिए नीचे ऊपर पढ़ें पन्ना पेज प्रिंट
बोलकर बोलें भरें योजना लगाएं लें शिकायत सवाल साझा सुधार सुनें सेवा सेवाएं अनलिमिटेड केवल टॉकटाइम पैक प्रीपेड`;

/** Units, and the words of dates and times. */
export const measureWords = setOf(MEASURES);
/** What a list says about a row, before or after its name. */
export const markWords = setOf(`${MARKS} ${MEASURES}`);
export const interfaceWords = setOf(`${MARKS} ${MEASURES} ${ENGLISH} ${HINDI}`);

/** Pronouns and helping verbs: a closed class that sentences have and names lack. */
export const grammarWords = setOf(`i me he she him his her they them their we you u is am are was were has have had will
won did didn does not t im ive been said told because but
मैं मैंने मुझे मुझसे हम हमने हमें तुम तुम्हें तू वह वो उसने उसे उसको उसका उसकी उन्होंने उनको किसी ने है हैं हूँ हो था थी थे गया गई गयी गए
रहा रही रहे हुआ हुई दिया दी लिया होगा होगी मत नहीं क्योंकि लेकिन
maine mujhe hum tum usne usko uska uski kisi ne hai hain hu hoon ho tha thi gaya gayi gaye raha rahi rahe hua hui diya
liya hoga hogi mat nahi nahin`);
