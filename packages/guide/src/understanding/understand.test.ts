import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import type { InstalledApp } from '../screen/types.ts';
import { scriptedInterpreter } from '../session/testing/interpreter.ts';
import { amend, type Circumstances, type Goal, type Interpreter, type Request, sayBack, understand } from './index.ts';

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

const NOW: Circumstances = { apps: APPS, language: 'en', now: new Date(2027, 0, 6, 10) };
const UNLOADED: Interpreter = () => Promise.reject(new Error('no model'));

/** With no model at all, since apps must open without one. */
async function opened(text: string, apps = APPS): Promise<string | null> {
  const request = await understand(text, { ...NOW, apps }, UNLOADED);
  const named = request.kind === 'goal' ? request.goal.app : null;
  return named && ('app' in named ? named.app.label : `no ${named.missing}`);
}

const heard = (line: string, more: Partial<Circumstances> = {}): Promise<Request> =>
  understand(
    line.replace(/(^| \|\| )[^:|]+: /g, ' ').replace(/\{\w+ |\}/g, ''),
    { ...NOW, ...more },
    scriptedInterpreter([line]),
  );

const goalOf = async (line: string): Promise<Goal> => ((await heard(line)) as Request & { kind: 'goal' }).goal;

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
  ])('"%s" opens %s', async (text, label) => {
    expect(await opened(text)).toBe(label);
  });

  it.each([
    ['open WhatsApp', ['WhatsApp Business'], 'no WhatsApp'],
    ['व्हाट्सएप बिज़नेस खोलो', ['WhatsApp'], 'no WhatsApp Business'],
    ['open Airtel', ['Airtel Xstream'], 'no Airtel'],
    ['गूगल पे खोलो', ['Google', 'Paytm'], 'no Google Pay'],
    ['open Trainman', ['Trainman Lite'], 'no Trainman'],
    ['open Carrom Pool', ['Carrom King'], 'no Carrom Pool'],
  ])('never swaps the app of "%s" for one of %j', async (text, labels, answer) => {
    expect(await opened(text, phoneWith(...labels))).toBe(answer);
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
  ])('"%s" opens nothing', async (text) => {
    expect(await understand(text, NOW, UNLOADED)).toMatchObject({ kind: 'unknown', cause: 'deaf', isSure: false });
  });
});

describe('a goal', () => {
  it.each([
    ['call: {person सुनीता} को फ़ोन लगाओ', 'सुनीता को फ़ोन लगाते हैं।'],
    [
      'buyGroceries: {count डेढ़ लीटर} {item दूध} और {count एक किलो} {item चीनी} मँगाओ',
      '1.5 लीटर दूध और 1 किलो चीनी मँगाते हैं।',
    ],
    [
      'buyGroceries: {item चीनी} {count दो किलो} {item दूध} और {item चाय} {count पाव भर} लाओ',
      '2 किलो चीनी, दूध और 250 ग्राम चाय मँगाते हैं।',
    ],
    ['newAlarm: {part रात} को {time दो बजे} जगा देना', 'रात 2:00 का अलार्म लगाते हैं।'],
    ['recharge: recharge for eighty {days four days}', "Let's recharge your phone with the 84 days plan."],
    ['call: ring {number 98765} 31 802 please', "Let's call 9 8 7 6 5 3 1 8 0 2."],
    ['torch on: it is dark', "Let's turn the torch on."],
  ])('"%s" is said back as: %s', async (line, sentence) => {
    const goal = await goalOf(line);
    expect(sayBack(goal)?.[goal.language]).toBe(sentence);
  });

  it('is not said back while it is in doubt', async () => {
    expect(sayBack(await goalOf('call 0.6: {person Sunita} perhaps'))).toBeNull();
  });

  it('is put in doubt by a doubtful person, who is then offered', async () => {
    const tagging = {
      intents: { call: 0.99 },
      way: null,
      tags: ['O', 'O'],
      doubtfulTags: ['B-person', 'O'],
      second: 1,
      expects: {},
    };
    expect(await understand('Sunita please', NOW, async () => tagging)).toMatchObject({
      isSure: false,
      goal: { slots: { person: { said: 'Sunita' } } },
    });
  });

  it('keeps a count whole around a word of emphasis', async () => {
    const tags = ['B-item', 'B-count', 'O', 'I-count'];
    const tagging = { intents: { buyGroceries: 1 }, way: null, tags, second: 1, expects: {} };
    expect(await understand('दूध दो ही पैकेट', NOW, async () => tagging)).toMatchObject({
      goal: { slots: { items: [{ name: 'दूध', quantity: { amount: 2, unit: 'pack' } }] } },
    });
  });

  it('finds the beginning of a value whose end was tagged', async () => {
    const [tags, doubtfulTags] = [
      ['O', 'O', 'I-time'],
      ['B-time', 'I-time', 'I-time'],
    ];
    const tagging = { intents: { newAlarm: 1 }, way: null, tags, doubtfulTags, second: 1, expects: {} };
    expect(await understand('half past seven', NOW, async () => tagging)).toMatchObject({
      goal: { slots: { time: { hour: 7, minute: 30 } } },
    });
  });

  it('does not take its reason for a second request', async () => {
    const script = scriptedInterpreter(['torch on: torch on', 'snooze 0.2: or I will trip']);
    const doubtful = async (words) =>
      words.length === 6 ? { ...(await script(words)), intents: { together: 0.6 }, second: 2 } : script(words);
    const request = await understand('torch on or I will trip', NOW, doubtful);
    expect(request).toMatchObject({ isSure: true, goal: { intent: 'torch' } });
    expect(request.next).toBeUndefined();
  });

  it('hands its person on to a second request that names nobody', async () => {
    const { next } = await heard('sendPhoto: send {person Anil} a photo || call: and then ring him');
    expect(next).toMatchObject({ goal: { intent: 'call', slots: { person: { said: 'Anil' } } } });
  });

  it('gives way to a fair chance of danger', async () => {
    const tagging = {
      intents: { sendMoney: 0.55, scamCall: 0.3, scamMessage: 0.15 },
      way: null,
      tags: [],
      second: 0,
      expects: {},
    };
    expect(await understand('send it now', NOW, async () => tagging)).toMatchObject({
      kind: 'danger',
      danger: 'scamCall',
    });
  });

  it('comes of any words and any tags without an error', async () => {
    const word = fc.oneof(
      fc.constantFrom('open', 'दो', '12', 'constructor', 'सौ', '$&'),
      fc.string({ unit: 'binary' }),
    );
    const tag = fc.constantFrom(
      'O',
      ...['person', 'number', 'count', 'item', 'time', 'date', 'text'].flatMap((name) => [`B-${name}`, `I-${name}`]),
    );
    const intent = fc.constantFrom('call', 'buyGroceries', 'remind', 'change', 'together', 'newAlarm');
    await fc.assert(
      fc.asyncProperty(fc.array(word), fc.array(tag, { minLength: 1 }), intent, async (words, tags, name) => {
        const interpreter: Interpreter = async (said) => ({
          intents: { [name]: 1 },
          way: null,
          second: 1,
          expects: {},
          tags: said.map((_, at) => tags[at % tags.length]),
        });
        const request = await understand(words.join(' '), NOW, interpreter);
        if (request.kind === 'goal') expect(sayBack(request.goal)?.hi ?? '').not.toMatch(/undefined|NaN/);
      }),
      { seed: 2 },
    );
  });
});

describe('an amendment', () => {
  const BASKET = 'buyGroceries: order {item milk} {item bread} and {item eggs}';

  it.each([
    [
      'recharge: recharge for {amount 299}',
      'change: 299 रहने दो और {amount 199} वाला करो',
      "Let's recharge your phone with the ₹199 plan.",
    ],
    [
      'recharge: recharge for {amount 299}',
      'recharge: do the {days 56 days} one',
      "Let's recharge your phone with the 56 days plan.",
    ],
    ['call: call {number 9876543210}', 'change: नहीं नहीं {person Geeta} को', "Let's call Geeta."],
    ['newAlarm: wake me at {time 6 pm}', 'change: make it {time seven}', "Let's set the alarm for 7:00 PM."],
    ['newAlarm: wake me at {time 6 pm}', 'change: in the {part morning}', "Let's set the alarm for 6:00 AM."],
    [BASKET, 'onlyThese: just {item milk} and {item bread}', "Let's order milk and bread."],
    [BASKET, 'change: {drop अंडे} हटाकर {item tea} लो', "Let's order milk, bread and tea."],
    [BASKET, 'addMore: {count two litres} of {item दूध} too', "Let's order 2 litres of milk, bread and eggs."],
    [BASKET, 'change: make it {count three packets}', "Let's order milk, bread and 3 packs of eggs."],
    ['call: call {person Geeta}', 'change: {amount 199} वाला', undefined],
  ])('turns "%s" by "%s" into: %s', async (first, second, sentence) => {
    const running = await goalOf(first);
    const request = await heard(second, { running });
    const goal = request.kind === 'amendment' ? amend(running, request.amendment) : undefined;
    expect(goal).not.toBeUndefined();
    expect(goal ? sayBack(goal)?.en : undefined).toBe(sentence);
  });

  it('is what unclear words become when they name someone else', async () => {
    const running = await goalOf('videoCall: video call {person Kamla}');
    const intents = { call: 0.6, change: 0.1 };
    const tagging = { intents, way: null, tags: ['O', 'O', 'B-person'], second: 1, expects: {} };
    const request = await understand('I wanted Geeta', { ...NOW, running }, async () => tagging);
    expect(request.kind === 'amendment' && sayBack(amend(running, request.amendment)).en).toBe(
      "Let's video call Geeta.",
    );
  });

  it('is what a bare value becomes, once it has been asked for', async () => {
    const running = await goalOf('recharge: recharge for {person daughter}');
    const request = await heard('noise: 98765 43210', { running, asked: 'number' });
    expect(request).toMatchObject({ kind: 'amendment', amendment: { slots: { number: '9876543210' } } });
  });
});
