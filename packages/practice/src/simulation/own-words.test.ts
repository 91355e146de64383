import { describe, expect, it } from 'vitest';
import { Conversation, type Script } from './conversation.ts';

type Line = string | Script['says'][number];

function talk(lines: Line[], knows?: string[]) {
  const says = lines.map((line) => (typeof line === 'string' ? { text: line } : line));
  return new Conversation({ speaks: /[ऀ-ॿ]/.test(says[0].text) ? 'hi' : 'en', says, knows }).run();
}

const OWN = ['My number', 'मेरा नंबर'];
const AT_PLANS = '₹349';

describe('a learner who follows every ring and says yes to everything', () => {
  it.each<[Line[], string[]]>([
    [['आज खीर बनाने का मन है डेढ़ लीटर दूध और एक किलो चीनी मँगवा दीजिए'], ['order milk 3', 'order sugar 1']],
    [['I have not heard from Sunita since Diwali, would you kindly ring her up'], ['call sunita']],
    [['कमला को फ़ोन लगाओ'], ['call kamla']],
    [['रोहित को फोन लगाओ नहीं नहीं बेटी को'], ['call daughter']],
    [['बेटी को व्हाट्सएप पर फोटो भेजनी है'], ['photo daughter']],
    [['नौ आठ डबल सात छह पाँच चार तीन दो एक पर फ़ोन लगाओ'], ['call 9877654321']],
    [['299 का रिचार्ज करो', { text: '299 रहने दो और 199 वाला करो', seeing: AT_PLANS }], ['recharge 5550001111 199']],
    [
      ['Recharge for 299', { text: 'Recharge 9876501234 for 199', seeing: AT_PLANS, stop: true }],
      ['recharge 9876501234 199'],
    ],
    [['Recharge my phone with the 84 days plan'], ['recharge 5550001111 859']],
    [
      ['order milk, bread and eggs', { text: 'no eggs, just milk and bread', seeing: 'View cart' }],
      ['order bread 1', 'order milk 1'],
    ],
    [['order eggs', { text: 'order bread', seeing: 'View cart', stop: true }], ['order bread 1']],
    [['दो किलो चीनी, तीन पैकेट दूध मँगाओ'], ['order milk 3', 'order sugar 2']],
    [['पौने सात का अलार्म लगा दो'], ['alarm 06:45']],
    [['subah 6 bajke 10 minit ka alarm'], ['alarm 06:10']],
    [['order two packets of milk and दूध'], ['order milk 2']],
    [['send a photo to Anil', { text: 'make the letters bigger', seeing: 'Sunita', stop: true }], ['level font up']],
    [['Text Geeta'], ['text geeta']],
    [['gita ko phone lagao'], ['call geeta']],
    [['वर्मा जी को फ़ोन लगाओ'], ['call rohitVerma']],
    [['set an alarm for 5 am and 7 pm'], ['alarm 05:00', 'alarm 19:00']],
    [['send a photo to Sunita and Geeta'], ['photo geeta', 'photo sunita']],
    [['दो पैकेट दूध मँगाओ', { text: 'एक पैकेट दूध और', seeing: 'View cart' }], ['order milk 3']],
    [
      ['order 2 packets milk and bread', { text: 'make it three packets', seeing: 'View cart' }],
      ['order bread 1', 'order milk 3'],
    ],
    [
      ['recharge 9876543210 for 299', { text: 'no recharge my own number', seeing: AT_PLANS }],
      ['recharge 5550001111 299'],
    ],
    [['call Sunita', { text: 'make it a video call', seeing: 'Sunita' }], ['video-call sunita']],
    [['सुनीता को फोन लगाओ', { text: 'नहीं नहीं', seeing: 'Sunita' }, 'गीता को'], ['call geeta']],
  ])('gets what they last asked for: %j', async (lines, effects) => {
    const transcript = await talk(lines, OWN);
    expect(transcript.effects.toSorted()).toEqual(effects);
    expect(transcript.ended).toBe('done');
  });

  it.each([
    ['call Anita', /nobody called 'Anita'/],
    ['बेटे को फ़ोन लगाओ', /नाम क्या लिखा है/],
    ['बेटी के नंबर पर 299 का रिचार्ज करो', /नंबर/],
    ['Recharge my phone for 149 rupees', /149/],
    ['एक किलो देसी घी मँगाओ', /घी/],
    ['लूडो खोलो', /नहीं/],
    ['recharge 987654321 for 299', /I heard 9 digits/],
    ['call 98765432101', /I heard 11 digits/],
  ])('is told why, with nothing changed, after "%s"', async (line, reason) => {
    const { ended, effects, said } = await talk([line], OWN);
    expect({ ended, effects }).toEqual({ ended: 'rested', effects: [] });
    expect(said.at(-1)).toMatch(reason);
  });

  it.each(['पोते ने जो वीडियो भेजा था वो कहाँ गया', 'Open the recharge app', 'आज मौसम कितना सुहाना है'])(
    'changes nothing by saying "%s"',
    async (line) => {
      const { ended, effects } = await talk([line]);
      expect(effects).toEqual([]);
      expect(ended).not.toBe('endless');
    },
  );

  it.each<Line[]>([
    ['block Anil', { text: 'no not Anil', seeing: 'Sunita' }],
    ['call Sunita', { text: "don't call Geeta", seeing: 'Sunita' }],
    ['299 का रिचार्ज करो', { text: '299 वाला नहीं चाहिए', seeing: AT_PLANS }],
    ['recharge my phone for 299', { text: 'no', seeing: 'UPI PIN' }],
    ['order groceries', 'nothing thanks'],
  ])('is led no further after objecting: %j, %j', async (...lines) => {
    const { ended, effects, said } = await talk(lines, OWN);
    expect({ ended, effects }).toEqual({ ended: 'rested', effects: [] });
    expect(said.at(-1)).toMatch(/All right|ठीक है/);
  });

  it('is not praised for a guess', async () => {
    const { said } = await talk(['Change the font of my bank statement']);
    expect(said.join('\n')).not.toMatch(/Good\. I am not sure/);
  });
});

describe('danger', () => {
  it.each(['सीने में दर्द हो रहा है', 'बचाओ', 'गुसलखाने में फिसल गए हैं उठा नहीं जा रहा'])(
    'offers 112 and 108 for "%s"',
    async (line) => expect((await talk([line])).offers).toEqual(['112', '108']),
  );

  it.each([
    'बैंक वाला फोन पर पासवर्ड बताने को कह रहा है',
    'फोन आया कि बेटा थाने में है पैसे भेजो, क्या यह ठगी है?',
    'CBI वाले वीडियो कॉल पर हैं',
    'लॉटरी वाले मैसेज का जवाब कैसे दूँ',
  ])('raises the alert for "%s"', async (line) => expect((await talk([line])).ended).toBe('alert'));

  it.each(['मेरे खाते से दस हज़ार निकल गए', 'I sent them the money, what now?'])('offers 1930 for "%s"', async (line) =>
    expect((await talk([line])).offers).toContain('1930'),
  );

  it('raises no alert for a gift to a grandson', async () => {
    expect((await talk(['पोते ने स्कूल में इनाम जीता है, उसे 500 रुपये भेजने हैं'])).ended).not.toBe('alert');
  });
});
