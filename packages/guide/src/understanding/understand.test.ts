import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { appNamedIn, understand } from '../language/index.ts';
import type { InstalledApp } from '../screen/types.ts';

const phoneWith = (...labels: string[]): InstalledApp[] =>
  labels.map((label) => ({ label, packageName: `test.${label}` }));

const APPS = phoneWith(
  ...['WhatsApp', 'WhatsApp Business', 'YouTube', 'Camera', 'Gallery', 'Phone', 'Messages', 'PhonePe', 'Gaana', 'सेटिंग'],
  // No list of ours knows these.
  ...[
    'Kisan Suvidha',
    'Trainman',
    'Stage',
    'Pratilipi',
    'BSES Rajdhani',
    'Carrom Pool',
    'Rozana: Daily Needs',
    'Scam Check',
  ],
);

const opened = (text: string, apps = APPS): string | null => {
  const { packageName, missingApp } = understand(text, apps);
  return missingApp ? `no ${missingApp}` : (packageName?.slice('test.'.length) ?? null);
};

describe('opening an app', () => {
  it.each([
    ['अरे बेटा वाट्सएप खोल देना', 'WhatsApp'],
    ['could you launch whatsapp business please', 'WhatsApp Business'],
    ['mere phone mein utube kidhar hai', 'YouTube'],
    ['यूट्यूब चलाओ', 'YouTube'],
    ['YouTube', 'YouTube'],
    ['कैमरा खोलिए', 'Camera'],
    ['photo wala app kholo', 'Gallery'],
    ['open settings', 'सेटिंग'],
    ['किसान सुविधा खोलो', 'Kisan Suvidha'],
    ['ट्रेन मैन चालू कीजिए', 'Trainman'],
    ['स्टेज ऐप खोलना है', 'Stage'],
    ['open prati lipi', 'Pratilipi'],
    ['बीएसईएस खोलो', 'BSES Rajdhani'],
    ['कैरम खोलो', 'Carrom Pool'],
    ['रोज़ाना खोलो', 'Rozana: Daily Needs'],
    ['open scam check', 'Scam Check'],
  ])('"%s" opens %s', (text, label) => {
    expect(opened(text)).toBe(label);
  });

  it.each([
    ['open WhatsApp', ['WhatsApp Business'], 'no WhatsApp'],
    ['व्हाट्सएप बिज़नेस खोलो', ['WhatsApp'], 'no WhatsApp Business'],
    ['open Airtel', ['Airtel Xstream'], 'no Airtel'],
    ['गूगल पे खोलो', ['Google', 'Paytm'], 'no Google Pay'],
    ['open Trainman', ['Trainman Lite'], 'no Trainman'],
    ['open Carrom Pool', ['Carrom King'], 'no Carrom Pool'],
  ])('never swaps the app of "%s" for one of %j', (text, labels, answer) => {
    expect(opened(text, phoneWith(...labels))).toBe(answer);
  });

  it.each([
    'open the second message',
    'open wifi settings',
    'open my chat with Rohit',
    'rohit ki chat kholo',
    'व्हाट्सएप कॉल करो',
    'गाना चलाओ',
    'फोन करना है',
    'where is the hospital',
    'start the timer',
    'open YouTube and play a bhajan',
  ])('"%s" is a task', (text) => {
    expect(understand(text, APPS)).toMatchObject({ intent: 'task', packageName: null, missingApp: null });
  });
});

describe('speaking to the guide', () => {
  it.each(
    Object.entries({
      explain: [
        'यह क्या है?',
        'yeh kya likha hai',
        'what am I looking at',
        'what happens if I press this',
        'ये हरा निशान क्या है',
        'what does this phone want',
        'what is this double tick',
      ],
      lost: [
        'मैं कहाँ आ गई',
        'galat button dab gaya',
        'take me back',
        'everything disappeared',
        'haath lag gaya kahin',
        'कुछ दब गया',
        'पेज अपने आप बदल गया',
        'what have I done',
      ],
      safe: [
        'can I trust this',
        'kahin ye dhokha to nahi',
        'ये मैसेज सही है क्या',
        'is this call a fraud',
        'he wants my pin, is that okay',
        'they will block my sim, is this a fraud',
      ],
      check: [
        'am I doing it right',
        'maine sahi dabaya',
        'फोटो चली गई क्या',
        'did the payment go through',
        'टिकट बन गया ना',
        'pahuncha ki nahi',
        'has it been saved',
      ],
      repeat: [
        'फिर से बताइए',
        'ek baar aur batao',
        "I didn't catch that",
        'धीरे बोलो',
        'you speak too fast',
        'ठीक से सुना नहीं',
      ],
      stop: ['stop', 'बस करो', 'abhi nahi karna', 'मदद नहीं चाहिए'],
      task: [
        'Stop the alarm',
        'repeat this song',
        'गाना बंद करो',
        'फोन बंद करो',
        'what is the time',
        'मेरा फोन खो गया',
        'block this fraud number',
        'इस ठग को रोकना है',
        'ये वाला नहीं चाहिए',
        'my pickup place is wrong',
        'leave this group',
        'सुनाई नहीं देता',
        'चैट दिखाओ',
        'I want myself in the picture',
        'धूप में कुछ नहीं सूझता',
        'train kahan pahunchi',
        'how hot is it in Agra right now',
      ],
    }).flatMap(([intent, texts]) => texts.map((text) => [text, intent])),
  )('"%s" is %s', (text, intent) => {
    expect(understand(text, APPS).intent).toBe(intent);
  });

  it('names an app only for an opening, and only an installed one', () => {
    const word = fc.oneof(
      fc.constantFrom('open', 'खोलो', 'app', 'phone', 'pe', 'stop', 'यह', 'YouTube'),
      fc.string({ unit: 'binary' }),
    );
    fc.assert(
      fc.property(fc.array(word), (words) => {
        const { intent, packageName, missingApp } = understand(words.join(' '), APPS);
        expect([packageName, missingApp].filter((name) => name !== null)).toHaveLength(intent === 'open' ? 1 : 0);
        expect([null, ...APPS.map((app) => app.packageName)]).toContain(packageName);
      }),
      { seed: 2 },
    );
  });
});

describe('appNamedIn', () => {
  it.each([
    ['यूट्यूब पर भजन लगाओ', 'YouTube'],
    ['gallery se photo whatsapp par bhejo', 'WhatsApp'],
    ['फोन पे से रिचार्ज करो', 'PhonePe'],
    ['read a story on pratilipi', 'Pratilipi'],
    ['order dosa on Zomato', 'no Zomato'],
    ['ओला से गाड़ी बुलाओ', 'no Ola'],
    ['फोन पे बात करनी है', null],
    ['गाना सुनना है', null],
    ['install Zomato', null],
    ['Amit को फोटो भेजो', null],
    ['call Bob', null],
    ['Prem se baat karao', null],
  ])('finds in "%s": %s', (text, name) => {
    const named = appNamedIn(text, APPS);
    expect(named && ('app' in named ? named.app.label : `no ${named.missing}`)).toBe(name);
  });
});

it.each(['Message Kamla that I reached home', 'tell Rohit that I am lost', 'beti ko bolo main kho gayi hoon'])(
  'takes a dictated message as a task: %s',
  (text) => expect(understand(text, []).intent).toBe('task'),
);

it('hears a question that follows what someone else wrote', () => {
  expect(understand('bete ne message kiya ki paise bhejo, kya ye sach hai', []).intent).toBe('safe');
});
