// How each Devanagari letter is typed in Latin letters. A slash parts the spellings, and the usual one comes first.
// The normaliser drops the nukta, so ज also stands for ज़, and ड for ड़.

const table = (entries: string): Record<string, string> =>
  Object.fromEntries(entries.split(/\s+/).map((entry) => [entry.charAt(0), entry.slice(1)]));

export const CONSONANTS = table(`कk/c/q/ck खkh गg घgh ङn चch छchh/ch जj/z झjh ञn टt ठth डd/r ढdh/rh णn तt/th थth दd धdh
  नn पp फf/ph बb भbh मm यy रr लl ळl वv/w शsh/s षsh/s सs हh`);

export const VOWEL_SIGNS = table(
  'ाa/aa िi/ee/y ीi/ee/y/ie/ey ुu/oo ूu/oo ृri/ru ॅe/a ॆe ेe/ey/ay ैai/ei/e/ay ॉo/a/au ॊo ोo ौau/ou/ow',
);

export const INDEPENDENT_VOWELS = table(`अa आa/aa इi/e/yi ईi/ee/e/yi/y उu ऊu/oo ऋri/ru ऍe ऎe एe/ye ऐai/e/a ऑo/a/au ऒo ओo
  औau/ou ॐom`);
