/** Relations by id. Hindi tells apart what English does not, so पोता and नाती can be two people. */
export const RELATIONS: Record<string, string> = {
  son: '=son, =sons, बेटा, बेटे, पुत्र, मेरे लड़के, मेरा लड़का',
  daughter: 'daughter, daughters, बेटी, बिटिया, पुत्री, मेरी लड़की',
  grandson: 'grandson, grandsons, grand son, पोता, पोते',
  granddaughter: 'granddaughter, granddaughters, grand daughter, पोती',
  daughtersSon: 'नाती, नवासा, नवासे',
  daughtersDaughter: 'नातिन, नवासी',
  wife: "wife, wife's, पत्नी, बीवी, घरवाली, वाइफ",
  husband: 'husband, husbands, =पति, =pati, शौहर, हसबैंड',
  mother: 'mother, mothers, mom, moms, mum, mummy, mommy, =माँ, =मा, =maa, =ma, मम्मी, अम्मा, अम्मी, माता, माताजी',
  father: 'father, fathers, =dad, =dads, daddy, पापा, पिता, पिताजी, बाबूजी, अब्बा, अब्बू, डैडी',
  brother: 'brother, brothers, भाई, भैया, bhaiyya, भइया',
  sister: 'sister, sisters, बहन, behen, behan, bahin, दीदी',
  daughterInLaw: 'daughter in law, बहू',
  sonInLaw: 'son in law, दामाद, जमाई',
  sisterInLaw: 'sister in law, भाभी, ननद, साली, देवरानी, जेठानी',
  brotherInLaw: 'brother in law, जीजा, जीजाजी, जीजू, देवर, =साले, =साला',
  motherInLaw: 'mother in law, =सास, =saas, सासू',
  fatherInLaw: 'father in law, ससुर',
  grandfather: 'grandfather, grandpa, दादा, दादाजी',
  grandmother: 'grandmother, grandma, granny, दादी',
  mothersFather: 'नाना, नानाजी',
  mothersMother: 'नानी',
  uncle: 'uncle, अंकल',
  aunt: 'aunt, aunty, auntie, आंटी',
  fathersBrother: 'चाचा, चाचाजी, चाचू, =ताऊ, =tau, =taau, ताऊजी',
  fathersBrothersWife: 'चाची, =ताई, =tai',
  fathersSister: 'बुआ',
  fathersSistersHusband: 'फूफा',
  mothersBrother: 'मामा, मामाजी',
  mothersBrothersWife: 'मामी',
  mothersSister: 'मौसी, masi',
  mothersSistersHusband: 'मौसा',
  nephew: 'nephew, भतीजा, भतीजे, भांजा, भांजे',
  niece: 'niece, भतीजी, भांजी',
  friend: 'friend, दोस्त, सहेली, मित्र',
  neighbour: 'neighbour, neighbor, पड़ोसी, पड़ोसन',
  doctor: 'doctor, doctors, =dr, =डॉ, डॉक्टर, डाक्टर',
};

/** Said around a name, and no part of it. */
export const HONORIFICS =
  'जी, बाबू, =बेन, =ben, =garu, वाला, वाली, वाले, साहब, sahib, saab, sir, madam, मैडम, mr, mrs, =my, मेरी, मेरे, मेरा, हमारी, हमारे, हमारा, हमरा, हमार, =our';
/** Which one of several: "बड़ा बेटा" and "छोटा बेटा" are remembered apart. */
export const ELDER = 'elder, eldest, older, big, बड़ा, बड़े, बड़ी';
export const YOUNGER = 'younger, youngest, little, छोटा, छोटे, छोटी';
