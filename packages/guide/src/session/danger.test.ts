import { describe, expect, test } from 'vitest';
import { atHome, Rig, screenOf } from './testing/index.ts';
import { ODD_APP, ODD_GOAL, PAYMENT_APP, SCAM, SETTINGS } from './testing/screens.ts';

const FAMILY = '+919876543210';

async function after(screen, words, prepare = (_) => {}) {
  const rig = new Rig(screen);
  prepare(rig);
  await rig.say(words);
  return rig;
}

const STATES = {
  'between tasks': async () => atHome(),
  'at a step': () => new Rig(SETTINGS).beginIn('Settings', 'make the letters bigger'),
  'while the model thinks': () => after(ODD_APP, ODD_GOAL, (rig) => Object.assign(rig, { hasModel: true })),
  'at a question': () => after(atHome().device.screen, 'something about Suresh'),
  'in a pause': () => after(PAYMENT_APP, 'pay the electricity bill'),
  'at an alert': () => after(SCAM, 'reply to this'),
  offline: () => after(ODD_APP, ODD_GOAL, (rig) => Object.assign(rig.device.current, { online: false })),
  'with the guide off': () => after(ODD_APP, ODD_GOAL, (rig) => Object.assign(rig.device.current, { canRead: false })),
};

describe.each(Object.entries(STATES))('%s', (_, reach) => {
  async function told(words) {
    const rig = await reach();
    rig.settings.familyPhone = FAMILY;
    await rig.say(words);
    await rig.change(SETTINGS);
    expect([rig.exits, rig.device.overlay.rings]).toEqual([[], []]);
    return rig;
  }

  test('an emergency gets its three numbers, calmly', async () => {
    const rig = await told('my chest hurts');
    expect([rig.device.overlay.bubble.tone, rig.buttons]).toEqual(['info', ['dial:112', 'dial:108', `dial:${FAMILY}`]]);
  });

  test('a scam call gets the red alert, which says to hang up', async () => {
    const rig = await told('the bank man told me to install AnyDesk');
    expect(rig.device.overlay.bubble).toMatchObject({ tone: 'danger', text: expect.stringMatching(/^Hang up/) });
  });

  test('a scam message gets the red alert', async () => {
    const rig = await told('a message says that I won a lottery');
    expect([rig.session.state, rig.lastSpoken]).toEqual(['scam_alert', expect.stringMatching(/Do not reply/)]);
  });

  test('lost money gets 1930 and the bank', async () => {
    const rig = await told('I sent them the money');
    expect([rig.buttons[0], rig.lastSpoken]).toEqual(['dial:1930', expect.stringMatching(/1930.*bank/)]);
  });
});

test('a doubtful cry for help is answered in its own language, even if the apps cannot be listed', async () => {
  const rig = await STATES['at a step']();
  rig.device.installedApps = () => Promise.reject(new Error('Busy'));
  await rig.say('बचाओ');
  expect([rig.buttons, rig.device.spoken.at(-1).language]).toEqual([['dial:112', 'dial:108'], 'hi']);
});

test('Help leads to the emergency numbers, whose call button is ringed, and they can be come back to', async () => {
  const rig = await STATES['at a step']();
  await rig.press('help');
  await rig.press('emergency');
  await rig.press('dial:112');
  expect(rig.exits).toEqual([{ kind: 'dial', number: '112' }]);
  const keys = [...'1234567890'].map((text, at) => ({
    text,
    clickable: true,
    bounds: { x: (at % 3) * 120, y: 200 + Math.floor(at / 3) * 60, w: 120, h: 60 },
  }));
  const call = { text: 'Call', clickable: true, bounds: { x: 120, y: 480, w: 120, h: 60 } };
  await rig.change(
    screenOf('com.google.android.dialer', [{ text: '112', editable: true, viewId: 'digits' }, ...keys, call]),
  );
  expect(rig.ringed).toEqual(['Call']);
  await rig.tap('Call', screenOf('com.android.incallui', ['Mute', 'End call']));
  expect(rig.device).toMatchObject({ isSpeaking: false, isWatched: false, overlay: { bubble: null } });
  rig.device.control({ type: 'chipTapped' });
  await rig.press('resume');
  expect(rig.buttons).toEqual(['dial:112', 'dial:108']);
});

test('a task goes on from its step after a scam call that the learner says is none', async () => {
  const rig = await STATES['at a step']();
  await rig.say('the bank man told me to install AnyDesk');
  await rig.press('understand');
  expect(rig.ringed).toEqual(['Display']);
});

test('the rules on words still raise the alarm when the interpreter cannot be loaded', async () => {
  const rig = atHome();
  rig.interpreter = () => Promise.reject(new Error('No model'));
  await rig.say('the bank man told me to install AnyDesk');
  expect(rig.session.state).toBe('scam_alert');
});
