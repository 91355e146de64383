import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import type { View } from '../screen/view.ts';
import { billKindOf, clearanceOf, isCart, isGroceryApp, plan } from './index.ts';
import { ask, did, goalOf, LAUNCHER, PHONE } from './testing/ask.ts';
import { sketch } from './testing/screens.ts';
import type { Findings, PastStep } from './types.ts';

const home = sketch(LAUNCHER, 'WhatsApp | YouTube | Settings | Phone | Play Store | Apna Kirana | Notice Board');
const board = sketch('org.example.two', '# Notice Board | Read');
const chats = sketch(
  'com.whatsapp',
  '# WhatsApp | Search | [ | Rohit Sharma | Rohit Verma | Priya | Kamal | Sunit | Beti | ]',
);
const chatWith = (name: string, box = 'Message'): View =>
  sketch(
    'com.whatsapp',
    `@ Back | ${name} | @ Video call | _ ${box} | @ Attach${box.includes('=') ? ' | @ Send' : ''}`,
  );
const committed = (view: View, label: string): PastStep => did(view, 'tap', label, { commit: true });

/** A step of a task that the guide has led so far. */
const on = (line: string, view: View, history: PastStep[] = [], findings: Findings = {}): Promise<string> =>
  ask(line, view, { history, findings: { isOnTrack: true, ...findings } });

describe('the way to the right app', () => {
  it.each([
    ['sendPhoto: {person बेटी} को फोटो भेजो', 'tap WhatsApp'],
    ['ringVolume up: I cannot hear the ring', 'tap Settings'],
    ['buyGroceries: {item दूध} मँगाओ', 'tap Apna Kirana'],
    ['installApp: install {app Instagram}', 'tap Play Store'],
    ['watch: {app यूट्यूब} पर {query भजन} लगा दो', 'tap YouTube'],
    ['launch: open {app Zomato}', 'cannot Zomato is not on this phone.'],
    ['bookCab: book a taxi', 'cannot An app for booking a cab is not on this phone.'],
  ])('from the home screen, "%s" gives: %s', async (line, step) => {
    expect(await ask(line, home)).toBe(step);
  });

  it('asks first about a goal in doubt, and admits one that it cannot place', async () => {
    expect(await ask('call 0.6: {person Priya} and so on', home)).toBe('ask Call Priya?');
    expect(await ask('otherTask: feed the pigeons', home)).toContain('cannot Sorry, I did not understand');
  });

  it('leaves an app only when the goal cannot be done in it', async () => {
    expect(await on('sendPhoto: {person बेटी} को फोटो भेजो', board)).toBe('home');
    expect(
      await ask(
        'call: ring {person Priya}',
        sketch('com.whatsapp', '@ Back | Priya | @ Voice call | _ Message | @ Attach'),
      ),
    ).toContain('tap Voice call');
  });

  it('is done opening an app once it is in front, and goes no further', async () => {
    expect(await on('launch: open {app MyJio}', sketch('com.jio.myjio', 'Mobile Recharge | DTH'))).toBe('done');
  });

  it('stays in a permission dialog that opens on the way', async () => {
    const dialog = sketch('com.google.android.permissioncontroller', "# Allow? | While using the app | Don't allow");
    const history = [did(home, 'tap', 'WhatsApp'), did(chats, 'tap', 'Priya'), did(chatWith('Priya'), 'tap', 'Attach')];
    expect(await on('sendPhoto: send a photo to {person Priya}', dialog, history)).toBe('tap While using the app');
  });
});

describe('a person', () => {
  const search = (typed: string): View => sketch('com.whatsapp', `@ Back | _ Search${typed} | [ | # No results | ]`);

  it.each([
    ['प्रिया', 'tap Priya'],
    ['बिटिया', 'tap Beti'],
    ['रोहित', 'choose Rohit Sharma / Rohit Verma'],
    ['वर्मा जी', 'tap Search'],
    ['कमला', 'tap Search'],
    ['सुनीता', 'tap Search'],
    ['बेटे', 'tap Search'],
  ])('called %s gives: %s', async (name, step) => {
    expect(await on(`sendPhoto: {person ${name}} को फोटो भेजो`, chats)).toBe(step);
  });

  it('is searched for in Latin letters first, and is then said to be missing', async () => {
    const line = 'sendPhoto: {person रमेश} को फोटो भेजो';
    const history: PastStep[] = [];
    let next = await on(line, search(''));
    expect(next).toBe('type Search: ramesh');
    while (next.startsWith('type')) {
      const text = next.split(': ')[1];
      history.push(did(search(''), 'type', 'Search', { text }));
      next = await on(line, search(`=${text}`), history);
    }
    expect(next).toBe("cannot I found nobody called 'रमेश' in this phone.");
  });

  it('is never looked for in a scam, nor only among those who have written', async () => {
    const scam = 'You won a lottery of Rs 25 lakh. Pay the processing fee to claim it';
    const inbox = sketch(
      'com.android.mms',
      `Search | [ | VM-PRIZE / ${scam} | AD-SPARSH / Your pension has been credited | ]`,
    );
    expect(await on('readMessage: read my messages', inbox)).toBe('tap AD-SPARSH');
    expect(await on('call: call {person Sunita}', inbox)).toBe('home');
  });

  it('is known from memory by their relation, and is asked for when nobody is named', async () => {
    expect(
      await ask('sendPhoto: {person पोती} को फोटो भेजो', chats, {
        people: { granddaughter: 'Priya' },
        findings: { isOnTrack: true },
      }),
    ).toBe('tap Priya');
    expect(await on('sendPhoto: send a photo', chats)).toBe('ask person');
  });

  it("gets no photo through somebody else's chat, or a sheet that was opened in it", async () => {
    const line = 'sendPhoto: send a photo to {person Priya}';
    const sheet = sketch('com.whatsapp', 'Document | Camera | Gallery | Location');
    expect(await on(line, chatWith('Aarti'))).toBe('back');
    expect(await on(line, sheet, [], { contact: 'Aarti' })).toBe('back');
    expect(await on(line, sheet, [], { contact: 'Priya' })).toBe('tap Gallery');
  });

  it('is sent a message, which is done only once it has gone', async () => {
    const line = 'sendMessage: tell {person Priya} that {text I am late}';
    const typed = did(chatWith('Priya'), 'type', 'Message', { text: 'I am late' });
    const filled = chatWith('Priya', 'Message=I am late');
    expect(await on(line, chatWith('Priya', 'Message=an old draft'))).toBe('type Message: I am late');
    expect(await on(line, filled, [typed])).toBe('tap Send');
    expect(await on(line, chatWith('Priya'), [typed, committed(filled, 'Send')])).toBe('done');
  });

  it('is hung up on after a slip, or after a change of mind', async () => {
    const card = sketch('com.google.android.dialer', '@ Back | # Priya | Call | Video');
    const ringing = sketch('com.google.android.dialer', '# Priya | Mute | @ End call');
    expect(await on('call: call {person Priya}', ringing, [did(card, 'tap', 'Video', { wrong: true })])).toBe(
      'tap End call',
    );
    expect(await on('call: call {person Priya}', ringing, [committed(card, 'Call')])).toBe('done');
    expect(await on('call: call {person Geeta}', ringing, [committed(card, 'Call')])).toBe('tap End call');
  });

  it('is dialled digit by digit, and a wrong digit is named', async () => {
    const pad = (dialled: string): View =>
      sketch('com.google.android.dialer', `# ${dialled} | @ Backspace | ${[...'1234567890'].join(' | ')} | @ Dial`);
    const line = 'call: {number नौ आठ डबल सात छह पाँच चार तीन दो एक} मिलाओ';
    expect([await on(line, pad('987')), await on(line, pad('9877654321'))]).toEqual(['tap 7', 'tap Dial']);
    expect(plan({ goal: await goalOf(line), history: [], view: pad('9875'), ...PHONE }).remark?.en).toBe(
      'The fourth digit should be 7, not 5.',
    );
  });
});

describe('a setting', () => {
  const volume = sketch(
    'com.android.settings',
    '# Sound | [ | # Media volume | @ Decrease | ~ Media volume | @ Increase | ]',
  );
  const wifi = (state: string): View => sketch('com.android.settings', `# Internet | ${state} Wi-Fi`);

  it('moves the way that was meant, and asks when none was', async () => {
    expect(await on('mediaVolume down: too loud', volume)).toBe('tap Decrease');
    expect(await on('mediaVolume up: too faint', volume)).toBe('tap Increase');
    expect(await on('mediaVolume: the sound', volume)).toBe('ask More / Less');
  });

  it('is done only when its switch has been moved as wanted', async () => {
    expect(await on('wifi on: wifi', wifi('-'))).toBe('tap Wi-Fi');
    expect(await on('wifi on: wifi', wifi('+'), [committed(wifi('-'), 'Wi-Fi')])).toBe('done');
    expect(await on('wifi on: wifi', wifi('+'))).toContain("cannot 'Wi-Fi' is already on");
  });

  it('mends a dead net by its switch, and leaves the last word to the learner', async () => {
    const page = (state: string): View =>
      sketch('com.android.settings', `# Network | - Flight mode | ${state} Mobile data`);
    expect(await on('noInternet: नेट नहीं चल रहा', page('-'))).toBe('tap Mobile data');
    expect(await on('noInternet: नेट नहीं चल रहा', page('+'), [committed(page('-'), 'Mobile data')])).toBe('done?');
  });

  it('is looked for to the end of a list, then the other way, and then given up', async () => {
    const page = sketch('com.android.settings', '# Display | @ Navigate up | [ | Colours | ]');
    const stuck = (direction: 'up' | 'down'): PastStep => did(page, 'scroll', '', { direction });
    expect(await on('fontSize up: अक्षर बड़े करो', page, [stuck('down')])).toBe('scroll up');
    expect(await on('fontSize up: अक्षर बड़े करो', page, [stuck('down'), stuck('up')])).toBe('back');
  });
});

describe('an alarm', () => {
  const alarms = sketch('com.android.deskclock', '# Alarm | - 6:00 PM | + 6:00 AM | - 6:30 AM | + 19:00 | @ Add alarm');

  it.each([
    ['newAlarm: {part सुबह} {time साढ़े छह बजे} का', 'tap 6:30 AM'],
    ['newAlarm: for {time 6} in the {part evening}', 'tap 6:00 PM'],
    ['newAlarm: {part सुबह} {time पौने सात} का', 'tap Add alarm'],
    ['newAlarm: {time पौने सात} का', 'ask 6:45 AM / 6:45 PM'],
    ['newAlarm: अलार्म लगा दो', 'ask time'],
    ['newAlarm: {time 6 am}', 'cannot The alarm for 6:00 AM is already on.'],
    ['alarmOff off: {time छह बजे} वाला', 'tap 6:00 AM'],
    ['alarmOff off: {part शाम} {time सात बजे} वाला', 'tap 19:00'],
  ])('for "%s" gives: %s', async (line, step) => {
    expect(await on(line, alarms)).toBe(step);
  });
});

describe('buying', () => {
  const stepper = (count: number): string => `${count} / > Decrease quantity / > Increase quantity`;
  const shelf = (rows: string, query = ''): View =>
    sketch('org.example.one', `_ Search${query} | [ | ${rows} | ] | View cart`);
  const cart = (rows: string): View => sketch('org.example.one', `# Cart | ${rows} | # To pay | # ₹99 | Place order`);
  const milk = (count: number): string => `Toned Milk / 500 ml / ${stepper(count)}`;
  const LITRE = 'buyGroceries: {count एक लीटर} {item दूध} मँगाओ';

  it('counts packs by their size', async () => {
    expect(await on(LITRE, shelf('Milk Bread / > ADD | Toned Milk / 500 ml / > ADD'))).toBe('tap ADD of Toned Milk');
    expect(await on(LITRE, shelf(milk(1)))).toBe('tap Increase quantity of Toned Milk');
    expect(await on(LITRE, shelf(milk(2)))).toBe('tap View cart');
    expect(await on('buyGroceries: {count दो किलो} {item आटा}', shelf('Wheat Atta / 5 kg / > ADD'))).toBe(
      'ask 1 pack / 2 packs / Leave it out',
    );
  });

  it.each([
    ['5', 'bananas', 'Banana / 500 g', 1],
    ['पाँच', 'केले', 'Banana / 500 g', 1],
    ['4', 'oranges', 'Orange / 1 kg', 1],
    ['2', 'eggs', 'Eggs / 6 pcs', 1],
    ['8', 'eggs', 'Eggs / 6 pcs', 2],
    ['12', 'eggs', 'Eggs / 6 pcs', 2],
    ['2', 'milk', 'Toned Milk / 500 ml', 2],
    ['3', 'bread', 'Brown Bread / 400 g', 3],
    ['2', 'banana chips', 'Banana Chips / 150 g', 2],
    ['2', 'momos', 'Veg Momos / 6 pcs', 2],
  ])('takes a bare count of %s %s, sold as %s, as %i packs', async (count, item, product, packs) => {
    const line = `buyGroceries: order {count ${count}} {item ${item}}`;
    expect(await on(line, cart(`${product} / ${stepper(packs)}`))).toBe('tap Place order');
  });

  it.each([['Banana / 500 g / > ADD'], [`Banana Robusta / 500 g / ${stepper(1)} | Banana Yelakki / 250 g / > ADD`]])(
    "names the pack's size for counted fruit that is sold by weight: %s",
    async (rows) => {
      const goal = await goalOf('buyGroceries: order {count 5} {item bananas}');
      const { remark } = plan({ goal, history: [], view: shelf(rows), findings: { isOnTrack: true }, ...PHONE });
      expect(remark?.en).toMatch(/in packs of 500 g.*take 1 pack\./);
    },
  );

  it('points at Place order only for exactly what was asked', async () => {
    expect(await on(LITRE, cart(milk(2)))).toBe('tap Place order');
    expect(await on(LITRE, cart(milk(3)))).toBe('tap Decrease quantity of Toned Milk');
    expect(await on(LITRE, cart(`${milk(2)} | Eggs / ${stepper(1)}`))).toBe('tap Decrease quantity of Eggs');
    expect(await on('buyGroceries: {item milk} and {item bread}', cart(milk(1)))).toBe('back');
  });

  it('says what the shop lacks, and takes nothing else in its place unasked', async () => {
    const others = '# No results | Banana / > ADD | Mustard Oil / > ADD';
    expect(await on('buyGroceries: order {item ghee}', shelf(others, '=ghee'))).toBe("cannot This shop has no 'ghee'.");
    expect(await on('buyGroceries: order {item coconut oil}', shelf(others, '=coconut oil'))).toBe(
      'ask Take Mustard Oil / Leave it out',
    );
  });

  it('tells a cart, a grocery app and a bill', async () => {
    expect([isCart(cart(milk(1))), isCart(shelf(milk(1)))]).toEqual([true, false]);
    expect([isGroceryApp(cart(milk(1)), 'Apna Kirana'), isGroceryApp(chats, 'WhatsApp')]).toEqual([true, false]);
    const goals = await Promise.all(['recharge: please', 'electricityBill: please', 'call: please'].map(goalOf));
    expect(goals.map(billKindOf)).toEqual(['mobile_recharge', 'electricity', null]);
  });
});

describe('a recharge', () => {
  const jio = (entries: string): View => sketch('com.jio.myjio', entries);
  const plans = jio('@ Back | [ | ₹299, 28 days, 1.5 GB | ₹349, 28 days, 2 GB | ₹859, 84 days | ]');
  const seen = [did(plans, 'scroll', '', { direction: 'down' })];
  const summary = (price: number, number = '9876500001'): View =>
    jio(`@ Back | # ${number} | # ₹${price} | Proceed to pay`);
  const own = { payee: { number: '9876500001', isOwn: true } };
  const FOR_299 = 'recharge: {amount 299} का रिचार्ज करो';

  it.each([
    ['for {days three months}', 'tap ₹859, 84 days'],
    ['for {days 28 days} with {data 2 gb}', 'tap ₹349, 28 days, 2 GB'],
    ['with the {cheap cheapest}', 'tap ₹299, 28 days, 1.5 GB'],
    ['for {days 28 days}', 'ask ₹299, 28 days, 1.5 GB / ₹349, 28 days, 2 GB'],
    ['for {amount 149}', 'cannot There is no ₹149 plan here.'],
    ['for {person daughter}', 'ask number'],
  ])('%s gives: %s', async (words, step) => {
    expect(await on(`recharge: recharge ${words}`, plans, seen)).toBe(step);
  });

  it('turns back from another plan or another number', async () => {
    expect(await on(FOR_299, summary(299), [], own)).toBe('tap Proceed to pay');
    expect(await on(FOR_299, summary(579), [], own)).toBe('back');
    expect(await on(FOR_299, summary(299, '9876500002'), [], own)).toBe('back');
    expect(await on(FOR_299, summary(299))).toBe('back');
  });

  it.each([
    ['# Recharge successful | # Recharge of ₹299', 'done'],
    ['# Recharge successful | # Recharge of ₹579', 'done?'],
    ['# ₹299 | Proceed to pay', 'done?'],
    ['# Recharge not successful', 'cannot'],
    ['# रिचार्ज सफल नहीं हुआ', 'cannot'],
    ['# Payment successful | # Recharge failed', 'cannot'],
    ['# Payment successful | # Recharge pending', 'cannot'],
  ])('after paying, "%s" gives: %s', async (entries, step) => {
    expect((await on(FOR_299, jio(entries), [{ action: 'pay', label: '' }])).split(' ')[0]).toBe(step);
  });

  it("refuses a model's step that pays for something else", async () => {
    const goal = await goalOf(FOR_299);
    const clearance = (price: number) =>
      clearanceOf(
        { kind: 'tap', targetId: 'n3' },
        { goal, history: [], view: summary(price), findings: own, ...PHONE },
      );
    expect([clearance(299), clearance(579)]).toEqual(['checked', 'against']);
  });
});

describe('any goal on any screen', async () => {
  const lines = [
    'sendPhoto',
    'call',
    'buyGroceries',
    'recharge',
    'wifi off',
    'fontSize up',
    'watch',
    'remove',
    'otherTask',
    'newAlarm',
    'readChat',
    'unsend',
  ]
    .flatMap((intent) => [intent, `${intent} 0.5`])
    .flatMap((header) => [`${header}: please`, `${header}: {person Rohit} {item milk} {amount 299} ( \\ ०`]);
  const goals = fc.constantFrom(...(await Promise.all(lines.map(goalOf))));
  const entries =
    'Send|! Send|_ Search|_ Message=hi|@ Attach|Rohit|! Rohit|+ Wi-Fi|# Cart|Milk / ₹28 / > ADD|Block|Delete|~ Font size|@ Back|Close'.split(
      '|',
    );
  const views = fc
    .tuple(
      fc.constantFrom(LAUNCHER, ...PHONE.apps.map(({ packageName }) => packageName)),
      fc.array(fc.constantFrom(...entries), { minLength: 1, maxLength: 8 }),
    )
    .map(([packageName, parts]) => sketch(packageName, parts.join(' | ')));

  it('points only at usable controls, and never guesses at one that commits', () => {
    fc.assert(
      fc.property(goals, views, fc.boolean(), (goal, view, isOnTrack) => {
        const input = { goal, history: [], view, findings: { isOnTrack }, ...PHONE };
        const { step, candidates, guess } = plan(input);
        expect(candidates.length).toBeLessThanOrEqual(3);
        for (const id of candidates) {
          expect(view.controlOf.get(id)).toMatchObject({
            hidden: false,
            node: expect.not.objectContaining({ disabled: true }),
          });
        }
        expect(guess ? ['free'] : ['free', 'checked']).toContain(clearanceOf(guess ?? step, input));
      }),
      { seed: 1, numRuns: 500 },
    );
  });
});
