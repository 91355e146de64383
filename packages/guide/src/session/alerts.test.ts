import { describe, expect, test } from 'vitest';
import { Rig, replyTapping, screenOf } from './testing/index.ts';
import { CHATS, LAUNCHER, ODD_APP, ODD_APP_NEXT, ODD_GOAL, SCAM, SETTINGS } from './testing/screens.ts';

const SCAM_GOAL = 'the bank man told me to install AnyDesk';

async function alertedBy(source) {
  const rig = new Rig(source === 'screen' ? SCAM : ODD_APP);
  rig.hasModel = true;
  await rig.say({ screen: 'reply to this', goal: SCAM_GOAL, model: ODD_GOAL }[source]);
  if (source === 'model') await rig.reply((call) => replyTapping(call, 'Warp', { riskScore: 0.9 }));
  return rig;
}

describe.each(['screen', 'goal', 'model'])('an alert raised by the %s', (source) => {
  test.each(['milk too', 'I am lost', 'yes', 'is this true', 'open settings'])(
    'is not passed by "%s"',
    async (words) => {
      const rig = await alertedBy(source);
      await rig.say(words);
      expect([rig.session.state, rig.buttons[0]]).toEqual(['scam_alert', 'goBackSafely']);
      expect(rig.lastSpoken).toMatch(/^Please hear this first.*scam/);
    },
  );

  test('is not replaced by Help, the chip, silence or another screen', async () => {
    const rig = await alertedBy(source);
    await rig.press('help');
    for (const type of ['chipTapped', 'chipHeld', 'chipReleased']) rig.device.control({ type });
    await rig.change(ODD_APP_NEXT);
    expect([rig.session.state, rig.buttons[0], rig.ringed]).toEqual(['scam_alert', 'goBackSafely', []]);
  });

  test('is not dismissed by a finger that was already coming down', async () => {
    const rig = await alertedBy(source);
    rig.device.control({ type: 'press', buttonId: 'understand' });
    await rig.wait();
    expect(rig.session.state).toBe('scam_alert');
  });
});

test.each(['screen', 'model'])('the model does not repeat an understood alert of the %s', async (source) => {
  const rig = await alertedBy(source);
  await rig.press('understand');
  await rig.change({ ...ODD_APP_NEXT, packageName: rig.device.screen.packageName });
  await rig.reply((call) => replyTapping(call, 'Silk', { riskScore: 0.9 }));
  expect(rig.session.state).toBe('waitingTap');
});

test('an understood message can be read aloud, and is still called a scam on request', async () => {
  const rig = await alertedBy('screen');
  await rig.press('understand');
  await rig.say('read this message');
  expect(rig.device.overlay.bubble.tone).toBe('info');
  await rig.say('is this true');
  expect(rig.device.overlay.bubble.tone).toBe('danger');
});

test("the model's alarm counts although its retry fails", async () => {
  const rig = new Rig(ODD_APP);
  rig.hasModel = true;
  await rig.say(ODD_GOAL);
  await rig.reply((call) => replyTapping(call, 'Bobbin', { riskScore: 0.9 }));
  await rig.reply(() => ({ kind: 'failed' }));
  expect(rig.session.state).toBe('scam_alert');
});

test('"Go back safely" leads back from the page that the link opened, and then from the message', async () => {
  const rig = await alertedBy('screen');
  await rig.change(screenOf('com.android.chrome', ['Welcome']));
  await rig.press('goBackSafely');
  await rig.change(SCAM);
  expect([rig.session.state, rig.lastSpoken]).toEqual(['scam_alert', expect.stringMatching(/Back button/)]);
  await rig.change(LAUNCHER);
  expect([rig.session.state, rig.lastSpoken]).toEqual(['stopped', expect.stringMatching(/right thing/)]);
});

test('words that the interpreter cannot place are checked for a scam, and join no task', async () => {
  const rig = new Rig(SETTINGS);
  await rig.beginIn('Settings', 'make the letters bigger');
  await rig.say(`and ${SCAM_GOAL}`);
  expect([rig.session.state, rig.session.addOns]).toEqual(['scam_alert', []]);
});

describe('words given as a name', () => {
  async function askedForName() {
    const rig = await new Rig(CHATS).beginIn('WhatsApp', 'send a message to my daughter on WhatsApp');
    for (let spelling = 0; spelling < 9 && rig.buttons.includes('typed'); spelling++) {
      const text = rig.device.overlay.bubble.words;
      await rig.change(screenOf(CHATS.packageName, [{ hint: 'Search', editable: true, text }]));
    }
    expect(rig.lastSpoken).toMatch(/What name is your daughter/);
    return rig;
  }

  test('are checked for a scam', async () => {
    const rig = await askedForName();
    await rig.say(SCAM_GOAL);
    expect(rig.session.state).toBe('scam_alert');
  });

  test('are not a bare yes, and are not kept from a task that did not succeed', async () => {
    const rig = await askedForName();
    await rig.say('yes');
    expect(rig.lastSpoken).toMatch(/What name is your daughter/);
    await rig.say('Meera');
    expect(rig.lastSpoken).toMatch(/^Let's send Meera a message/);
    await rig.press('stop');
    expect(rig.memory.known.people).toEqual({});
  });

  test('are kept from a task that succeeded', async () => {
    const rig = await askedForName();
    const chat = (text, ...sent) =>
      screenOf(CHATS.packageName, [{ text: 'Meera' }, ...sent, { hint: 'Message', editable: true, text }, 'Send']);
    await rig.say('Meera');
    await rig.change(CHATS);
    await rig.tap('Meera', chat(''));
    await rig.change(chat('Hello'));
    await rig.press('typed');
    await rig.tap('Send', chat('', { text: 'Hello' }));
    expect([rig.session.state, rig.memory.known.people]).toEqual(['done', { daughter: 'Meera' }]);
  });

  test('can be typed in our own app', async () => {
    const rig = await askedForName();
    const { stepIndex } = rig.session;
    await rig.press('type');
    await rig.visitOwnApp();
    await rig.say('Meera');
    rig.device.current.ownAppInFront = false;
    await rig.change(CHATS);
    expect([rig.ringed, rig.session.stepIndex]).toEqual([['Meera'], stepIndex]);
  });
});

test('a yes to one button is no consent to the next of the same name', async () => {
  const rig = new Rig(screenOf('org.example.loom', ['Warp', 'Allow']));
  rig.hasModel = true;
  await rig.say(ODD_GOAL);
  await rig.reply((call) => replyTapping(call, 'Allow'));
  await rig.say('am I doing it right');
  expect(rig.buttons).toEqual(['yes', 'no']);
  await rig.press('yes');
  await rig.reply((call) => replyTapping(call, 'Allow'));
  await rig.tap('Allow', screenOf('org.example.loom', ['Jute', 'Silk', 'Allow']));
  await rig.reply((call) => replyTapping(call, 'Allow'));
  expect([rig.ringed, rig.buttons]).toEqual([[], ['yes', 'no']]);
});
