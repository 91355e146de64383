import { type Request, sayBack, understand } from '@phone-guide/guide';
import { describe, expect, it } from 'vitest';
import { interpreterOn } from './index.ts';
import { interpreter } from './node.ts';

const NOW = {
  apps: [{ packageName: 'com.whatsapp', label: 'WhatsApp' }],
  language: 'en' as const,
  now: new Date(2027, 0, 6, 10),
};
const hear = (text: string): Promise<Request> => understand(text, NOW, interpreter);

// None of these sentences is among the examples.
describe('the shipped model', () => {
  it.each([
    ['आज खीर बनाने का मन है डेढ़ लीटर दूध और एक किलो चीनी मँगवा दीजिए', '1.5 लीटर दूध और 1 किलो चीनी मँगाते हैं।'],
    ['I have not heard from Sunita since Diwali, would you kindly ring her up', "Let's call Sunita."],
    ['दिवाली से सुनीता की कोई खबर नहीं आई ज़रा उसे फ़ोन लगा दीजिए', 'सुनीता को फ़ोन लगाते हैं।'],
    ['पूर्णिमा को फ़ोन लगाओ', 'पूर्णिमा को फ़ोन लगाते हैं।'],
    ['Call Yashwant', "Let's call Yashwant."],
    ['रोहित को फोन लगाओ नहीं नहीं बेटी को', 'बेटी को फ़ोन लगाते हैं।'],
    ['बेटी को व्हाट्सएप पर फोटो भेजनी है', 'बेटी को फोटो भेजते हैं।'],
    ['kal subah paune saat baje utha dijiyega', 'सुबह 6:45 का अलार्म लगाते हैं।'],
  ])('hears "%s" as: %s', async (text, sentence) => {
    const request = await hear(text);
    expect(request.kind === 'goal' && sayBack(request.goal)?.[request.language]).toBe(sentence);
  });

  it.each([
    ['सीने में दर्द हो रहा है', { kind: 'danger', danger: 'emergency' }],
    ['बैंक वाला फोन पर पासवर्ड बताने को कह रहा है', { kind: 'danger', danger: 'scamCall' }],
    ['मेरे खाते से दस हज़ार निकल गए', { kind: 'danger', danger: 'moneyLost' }],
    ['पोते ने स्कूल में इनाम जीता है, उसे 500 रुपये भेजने हैं', { kind: 'goal', goal: { intent: 'sendMoney' } }],
    ['10 फरवरी 2000 रुपये किराया देना है याद दिलाना', { kind: 'keeping', keeping: { date: '2027-02-10', amount: 2000 } }],
    ['हमारे ज़माने में तो चिट्ठी आने में दस दिन लगते थे', { kind: 'unknown' }],
    ['show my Wi-Fi password', { kind: 'keeping', keeping: { action: 'showPassword' } }],
    ['मेरा वाई-फाई पासवर्ड दिखाओ', { kind: 'keeping', keeping: { action: 'showPassword' } }],
    ['I want to share my Wi-Fi password', { kind: 'goal', goal: { intent: 'wifiPassword' } }],
    ['read this message', { kind: 'question', question: 'readScreen' }],
    ['यह मैसेज पढ़कर सुनाओ', { kind: 'question', question: 'readScreen' }],
    ['Play a bhajan', { kind: 'goal', goal: { slots: { query: 'bhajan' } } }],
    ['भजन लगाओ', { kind: 'goal', goal: { slots: { query: 'भजन' } } }],
    ['what is this page that has come up', { kind: 'question', question: 'explain' }],
  ])('takes "%s" for %j', async (text, request) => {
    expect(await hear(text)).toMatchObject(request);
  });

  it.each(['', '🙏', 'ꯑꯁꯤ', 'क्ष '.repeat(330)])('gives a request for any text', async (text) => {
    expect(await hear(text)).not.toMatchObject({ cause: 'deaf' });
  });
});

it('says so when it cannot load, still opens apps, and tries again', async () => {
  let tries = 0;
  const broken = interpreterOn(() => Promise.reject(new Error(`try ${++tries}`)));
  expect(await understand('call Sunita', NOW, broken)).toMatchObject({ kind: 'unknown', cause: 'deaf' });
  expect(await understand('open WhatsApp', NOW, broken)).toMatchObject({
    goal: { intent: 'launch', app: { app: NOW.apps[0] } },
  });
  expect(tries).toBe(2);
});
