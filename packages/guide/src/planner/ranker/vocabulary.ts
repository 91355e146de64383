/** The words of app interfaces, in English. Each entry is a list of words with spaces between. */

/** Words that say nothing about the target. */
export const FILLERS = `a an the to of in on at by for from with and or then into onto it its is are was be as that this
these those my me i you your our we us his her their there here please can could would want need how do does did just so
if not no any some each s t will has have had which what who when where but also after before through using use via
provided labeled labelled titled named called whose than up out`;

/** Words that tell how to act or what shape the target has, more than which one it is. */
export const WEAK_WORDS = `open select choose click tap press access go navigate view show see check display find get enter
input type make set change switch turn option button section page screen tab field bar box icon item app application
current information info feature perform start proceed initiate specific again mode list menu entry`;

/** Words that an app may use in place of one another. */
export const SYNONYMS = [
  'add create new plus compose insert fab make log write',
  'delete remove trash bin discard erase clear del wipe uninstall',
  'edit modify change rename update pencil',
  'search find lookup query look explore discover browse',
  'setting preference pref config configure configuration gear',
  'save done apply confirm ok okay submit finish complete accept yes',
  'favorite favourite star bookmark save like heart fav wishlist collect',
  'share send forward',
  'sort order arrange rank',
  'filter refine',
  'close dismiss cancel exit quit',
  'back previous return',
  'next continue proceed forward',
  'menu drawer navigation sidebar hamburger nav',
  'more overflow option additional',
  'account profile user me avatar personal',
  'help faq support feedback question',
  'faq frequently asked question',
  'about version info information',
  'policy privacy term condition legal agreement tos',
  'photo picture image pic gallery album camera img media',
  'video movie clip film',
  'music song track audio',
  'play listen resume watch start begin',
  'stop pause end',
  'call dial phone ring',
  'message sms chat text conversation',
  'contact people person',
  'cart basket bag checkout',
  'buy order purchase checkout',
  'price cost amount total bill sum value money fare',
  'cheap cheapest lowest low price',
  'rating rated star review top best',
  'near nearest nearby closest distance',
  'newest latest recent new last',
  'location place address city destination where',
  'route direction navigate trip journey',
  'date day calendar today tomorrow when schedule',
  'time hour minute clock schedule',
  'name title label subject named titled called',
  'description note detail content comment memo body',
  'task todo item reminder',
  'folder directory',
  'file document doc',
  'url address web website link site http https www',
  'theme dark light appearance color colour night',
  'font text size large larger small smaller big bigger',
  'sound volume audio ringtone mute',
  'notification alert notify push',
  'unit celsius fahrenheit temperature metric imperial',
  'weather forecast',
  'language english spanish chinese french german hindi',
  'people person guest adult traveler passenger split',
  'percent percentage rate tip',
  'expense spending spend transaction payment',
  'news article story headline',
  'category section topic',
  'refresh reload sync',
  'download offline install',
  'private incognito',
  'history recent',
  'signin login',
  'signout logout',
  'calculate compute result',
  'book reserve reservation booking',
  'front selfie',
  'shutter capture take shoot record',
  'copy duplicate',
  'export backup',
  'import restore',
  'swap switch reverse toggle exchange',
  'quantity qty count number',
  'food meal breakfast lunch dinner snack',
  'property detail info information',
  'loop repeat',
  'alarm wake',
  'event appointment meeting',
  'mail email inbox',
  'celsius c',
  'fahrenheit f',
  'monday mon',
  'tuesday tue',
  'wednesday wed',
  'thursday thu',
  'friday fri',
  'saturday sat',
  'sunday sun',
];

/** What a wish is about, and the labels of the pages that hold it. */
export const PLACES: [about: string, foundUnder: string][] = [
  [
    'theme dark light color colour font size night wallpaper',
    'display appearance customize customization style look theme',
  ],
  ['version licence license term policy privacy condition legal developer', 'about legal info help'],
  ['help faq support contact feedback', 'help support faq about'],
  ['celsius fahrenheit temperature metric mile kilometer', 'unit general format'],
  ['history bookmark download favorite favourite saved playlist', 'library saved collection'],
  ['order address payment reservation booking password profile', 'account profile order activity'],
  [
    'cheap cheapest lowest highest newest nearest best top rated rating price under ascending descending',
    'sort filter relevance',
  ],
  ['cookie cache history tracking', 'privacy security data'],
  ['satellite terrain traffic', 'layer map'],
  ['song album artist playlist podcast', 'library music search'],
];

/** The common kinds of control, by the words of their labels and view ids. */
export const KINDS = {
  search: 'search find query lookup',
  overflow: 'more overflow option menu',
  drawer: 'drawer navigation hamburger sidebar nav',
  settings: 'setting preference pref config gear',
  account: 'account profile avatar me you user',
  leave: 'back up close dismiss cancel no later discard exit button2',
  confirm: 'ok okay save done apply confirm yes submit finish accept agree allow got button1 positive calculate set go',
  next: 'next continue proceed skip start checkout',
  add: 'add create new plus fab compose floating',
  remove: 'delete remove trash clear erase uninstall reset',
  edit: 'edit rename modify change',
  keep: 'favorite favourite bookmark star like heart fav',
  arrange: 'sort filter',
  advert: 'ad ads advert advertisement sponsored promo premium upgrade subscribe banner install pro vip',
  aside: 'voice mic microphone camera scan lens share logo',
};
export type Kind = keyof typeof KINDS;

/** The common kinds of wish, by the words of the goal. */
export const WISHES = {
  search: 'search find look lookup buy order book play listen route direction nearest near',
  add: 'add create new make log compose write',
  remove: 'delete remove clear erase cancel uninstall reset trash discard wipe rid empty',
  edit: 'edit modify rename update',
  adjust: `setting preference enable disable turn change switch set theme font size language unit notification default
    dark hide format mode customize`,
  learn: 'about help faq version policy term condition privacy feedback support licence license',
  look: 'view check see show read display detail',
  pick: 'select choose click tap press open access pick',
  write: 'type enter input fill',
  confirm: 'confirm save submit finish done apply complete accept agree proceed continue',
  scroll: 'scroll swipe horizontally vertically',
  back: 'back previous return',
  hold: 'long hold',
  field: 'field box bar',
  menu: 'menu option drawer navigation sidebar',
  item: 'item result article product entry file story song photo image',
  on: 'enable activate',
  off: 'disable off deactivate stop',
};
export type Urge = keyof typeof WISHES;

/** Words that mean exactly what another does. */
export const SPELLINGS: Record<string, string> = {
  one: '1',
  two: '2',
  three: '3',
  four: '4',
  five: '5',
  six: '6',
  seven: '7',
  eight: '8',
  nine: '9',
  ten: '10',
  colour: 'color',
  favourite: 'favorite',
  favourites: 'favorite',
  deletion: 'delete',
  addition: 'add',
  creation: 'create',
  reservation: 'reserve',
  reservations: 'reserve',
  translation: 'translate',
  selection: 'select',
  news: 'news',
  setting: 'setting',
  settings: 'setting',
  rating: 'rating',
  ratings: 'rating',
  faqs: 'faq',
  tabs: 'tab',
  min: 'minut',
  mins: 'minut',
};

export const ORDINALS = ['first 1st top latest newest recent', 'second 2nd', 'third 3rd', 'fourth 4th', 'fifth 5th'];

/** The names of fields that take a number. */
export const NUMBER_FIELDS =
  'amount price cost total bill sum number quantity qty percent percentage tip weight phone value';
