// Unlike the other lists, these are matched letter for letter: a near miss would change the language of the reply.

/** Romanised Hindi that is no English word. Relations and foods are left out, because Indian English borrows them. */
export const HINDI_WORDS = `
  hai hain hei hy hu hun hoon ho hoga hogi honge hota hoti hote hone hona tha thi ka ki ke ko se mein mei mai par pe ne tak
  liye lie aur ya bhi kya kyaa kyu kyun kyon kaun kon kaunsa konsa kaunsi kab kahan kaha kahaan kidhar kaise kese kesa kaisa kaisi
  kitna kitni kitne kis kisi kisne kiska kisko koi kuch kuchh sab sabhi saare sare nahi nahin nhi nai mujhe muje mujhko
  mujhse maine mene mera meri mere hum ham hame hamein humein hamara hamari hamare humare aap aapka aapki aapko aapne apna
  apni apne tum tumne tumhe yeh ye yah woh wo vo isko iska iski iske isme ismein ise isse ispe usko uska uski uske unko unka
  unki unhe yahan yaha yahi wahan idhar udhar wala wali wale vala vali waala waali zara jara kripya kripaya abhi ab aaj aj kal
  parso subah shaam raat dopahar baje ghante din hafte mahine agla agle agli pichla pichle pichli pehle pehla baad wapas vapas
  phir fir dobara dubara jaldi thoda thodi bahut zyada jyada kam bada bade badi chota chhota chote naya nayi naye purana
  purani accha acha achha theek thik sahi galat galti haan bas chalu shuru chahiye chaiye chahie chahta chahti raha rahi
  rahe rha rhi rhe gaya gayi gaye gya gyi hua hui hue diya liya kiya karke kr kro krna krdo kardo dena deni dijiye lena leni
  lijiye kijiye kijie sakta sakti sakte sakoge matlab baat madad paisa paise awaz aawaz awaaz mausam yaad pata samajh
  jo pasand kiye ek chhote chhoti mazedar rakhe rehne ruko rukiye roko jao jana jaana jaye jayega aao aaya aayi aya ayega aayega har dono saath sath andar bahar upar neeche`;

/** Verb stems that are Hindi with any of the endings below. */
export const HINDI_VERB_STEMS = `
  kar khol khul bhej dekh dikha dikh sun suna bol bata bta likh padh parh laga chala chal baja badha ghata hata mita bana
  badal dhund dhoond dhundh khoj manga mangwa mangva kharid khareed jod daal nikal bhar rakh chhod chod samjha mila utha
  khinch kheench pooch puch dila jaga bula daba rok ruk bacha`;
export const HINDI_VERB_ENDINGS = 'o do na ni ne iye ie ye yen ein en e u un oon ta ti te ke kar ega egi oge enge ya';
/** Words that those two lists would make, but that are English or a name. */
export const NOT_HINDI =
  'bolo bole mile mila chale dale suna sunna sunni banana karen karte laga manga baja bula bata sun bol';

/** Hindi only when no English word stands beside them. */
export const DOUBTFUL_HINDI_WORDS = 'karen do de lo le na mat band main bolo suna sunna bata laga mila bol sun';

export const ENGLISH_GRAMMAR = `
  the a an i im my mine you your it its this that these those am are was were be been does did have has as can could
  should will would shall of for on at from with about and or what whats which who where wheres when why how not dont
  want need there here any some something`;

/** English that Hindi speakers also use, or that is spelt like a Hindi word. It decides only when no word is Hindi. */
export const ENGLISH_WORDS = `
  to is me in do up please open start launch stop call send play show make set turn find search order add remind read go
  get take put buy book pay tell give watch check change delete remove cancel repeat again explain help yes no too also
  lost wrong right back never enough sorry pardon wake increase decrease new next last today tomorrow leave forget`;

/** More English that "me" can follow. */
export const VERBS_BEFORE_ME = `
  near around let teach guide bring text message ring alert notify update inform excuse drive lead connect log sign email sing
  fetch grab pick drop meet join direct navigate save suggest recommend`;
