import type { Phrase } from '../text/index.ts';

/** How to say an icon aloud. The learner sees its shape, not the description that the app gave it. */
export const ICONS: { described: RegExp; looks: Phrase }[] = [
  {
    described: /^(more( options)?|(action )?(bar )?overflow( menu)?|action menu|(ज्यादा|अधिक|और|अन्य) विकल्प)$/,
    looks: { en: 'the three dots', hi: 'तीन बिंदु' },
  },
  {
    described: /^(navigate up|(go )?back|arrow left|(वापस|पीछे|ऊपर)( जाएं)?)$/,
    looks: { en: 'the back arrow', hi: 'पीछे वाला तीर' },
  },
  { described: /navigation drawer|hamburger/, looks: { en: 'the three lines', hi: 'तीन लकीरें' } },
  { described: /^(close|dismiss)( ad)?$|^[x×✕]$|^बंद करें$/, looks: { en: 'the cross', hi: 'काटे का निशान' } },
  { described: /^shutter|^शटर/, looks: { en: 'the big round button', hi: 'बड़ा गोल बटन' } },
  { described: /(^| )mic( |$)/, looks: { en: 'the microphone', hi: 'माइक का निशान' } },
];

/** Words of a view id that are worth saying for an icon with no description. */
export const SPEAKABLE_ID_WORDS: readonly string[] =
  'search cart send share camera attach delete edit settings menu add save play call filter'.split(' ');
