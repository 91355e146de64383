import { describe, expect, test } from 'vitest';
import { atHome, Rig, replyTapping, screenOf } from './testing/index.ts';
import {
  BATTERY,
  DISPLAY,
  ODD_APP,
  ODD_APP_NEXT,
  ODD_GOAL,
  PAYMENT_APP,
  SCAM,
  SETTINGS,
  SIGN_IN,
} from './testing/screens.ts';

async function guiding(goal = 'make the letters bigger') {
  const rig = new Rig(SETTINGS);
  await rig.beginIn('Settings', goal);
  return rig;
}

async function askingModel() {
  const rig = new Rig(ODD_APP);
  rig.hasModel = true;
  await rig.say(ODD_GOAL);
  return rig;
}

describe('a step', () => {
  test('is pointed at and spoken in the language of the request', async () => {
    const rig = await guiding('अक्षर बड़े करो');
    expect(rig.ringed).toEqual(['Display']);
    expect(rig.device.spoken).toEqual([{ language: 'hi', text: expect.stringContaining('Display') }]);
    expect(rig.session.state).toBe('waitingTap');
  });

  test('is confirmed after the right tap, and the next one follows', async () => {
    const rig = await guiding();
    await rig.tap('Display', DISPLAY);
    expect(rig.ringed).toEqual(['Font size']);
    expect(rig.lastSpoken).toMatch(/^Good\./);
    expect(rig.session.stepIndex).toBe(1);
  });

  test('goes on calmly after a wrong tap', async () => {
    const rig = await guiding();
    await rig.tap('Battery', BATTERY);
    expect(rig.lastSpoken).toMatch(/^No harm done\. ./);
  });

  test('is rephrased once in a long wait, and its cursor stays', async () => {
    const rig = await guiding();
    await rig.wait(600_000);
    expect(rig.device.spoken).toHaveLength(2);
    expect(rig.lastSpoken).toMatch(/no hurry/);
    expect(rig.ringed).toEqual(['Display']);
  });

  test('follows its target through a scroll without a word', async () => {
    const rig = await guiding();
    await rig.change(screenOf('com.android.settings', ['Battery', 'Display', 'Sound', 'Storage'], 40));
    expect(rig.ringed).toEqual(['Display']);
    expect(rig.device.spoken).toHaveLength(1);
    expect(rig.session.stepIndex).toBe(0);
  });

  test('counts as taken in an app that reports no taps', async () => {
    const rig = await guiding();
    await rig.wait(2000);
    await rig.change(DISPLAY);
    expect(rig.session.stepIndex).toBe(1);
  });

  test('is said again on Repeat, without the praise', async () => {
    const rig = await guiding();
    await rig.tap('Display', DISPLAY);
    const first = rig.lastSpoken;
    await rig.press('repeat');
    expect(`Good. ${rig.lastSpoken}`).toBe(first);
  });

  test('waits for a web view to fill, and says so if it never does', async () => {
    const rig = await guiding();
    await rig.change({ ...SETTINGS, nodes: [] });
    expect(rig.ringed).toEqual([]);
    rig.device.screen = DISPLAY;
    await rig.wait(500);
    expect(rig.ringed).toEqual(['Font size']);
    await rig.change({ ...SETTINGS, nodes: [] });
    await rig.wait(2000);
    expect(rig.lastSpoken).toMatch(/cannot read this screen/);
  });
});

describe('the model', () => {
  test('is not asked when the phone is sure', async () => {
    const rig = new Rig(SETTINGS);
    rig.hasModel = true;
    await rig.beginIn('Settings', 'make the letters bigger');
    expect(rig.calls).toEqual([]);
  });

  test('leads when the phone is unsure, and what was sent is on record', async () => {
    const rig = await askingModel();
    await rig.reply((call) => replyTapping(call, 'Heddle'));
    expect(rig.ringed).toEqual(['Heddle']);
    expect(rig.session.sent).toEqual([expect.stringContaining('Heddle')]);
  });

  test('is not heard once the screen has changed', async () => {
    const rig = await askingModel();
    const [late] = rig.calls;
    await rig.change(ODD_APP_NEXT);
    late.answer(replyTapping(late, 'Warp'));
    await rig.wait();
    expect(late.signal.aborted).toBe(true);
    expect(rig.ringed).toEqual([]);
  });

  test('gets "Just a moment" at 8 s, and an error with Retry at 20 s', async () => {
    const rig = await askingModel();
    await rig.wait(7999);
    expect(rig.device.spoken).toEqual([]);
    await rig.wait(1);
    expect(rig.lastSpoken).toBe('Just a moment.');
    await rig.wait(12_000);
    expect(rig.session.state).toBe('error');
    expect(rig.calls[0].signal.aborted).toBe(true);
    await rig.press('retry');
    await rig.reply((call) => replyTapping(call, 'Weft'));
    expect(rig.ringed).toEqual(['Weft']);
  });

  test('is tried once more, 2 s after it was busy', async () => {
    const rig = await askingModel();
    await rig.reply(() => ({ kind: 'busy' }));
    await rig.wait(1999);
    expect(rig.calls).toHaveLength(1);
    await rig.wait(1);
    await rig.reply(() => ({ kind: 'busy' }));
    await rig.wait(60_000);
    expect(rig.calls).toHaveLength(2);
    expect(rig.session.state).toBe('error');
  });

  test('is left alone for as long as the relay asks', async () => {
    const rig = await askingModel();
    await rig.reply(() => ({ kind: 'busy', retryAfterMs: 5000 }));
    await rig.wait(4999);
    expect(rig.calls).toHaveLength(1);
    await rig.wait(1);
    expect(rig.calls).toHaveLength(2);
  });

  test('is not waited for past the deadline', async () => {
    const rig = await askingModel();
    await rig.reply(() => ({ kind: 'busy', retryAfterMs: 60_000 }));
    expect(rig.session.state).toBe('error');
  });

  test('whose allowance has run out is said to be so, and the phone goes on alone', async () => {
    const rig = await askingModel();
    await rig.reply(() => ({ kind: 'budget', retryAfterMs: 3_600_000 }));
    expect(rig.lastSpoken).toContain('The online help is used up');
    await rig.wait(60_000);
    expect(rig.calls).toHaveLength(1);
  });

  test('is asked once more after a malformed reply', async () => {
    const rig = await askingModel();
    await rig.reply(() => ({ kind: 'malformed' }));
    await rig.reply(() => ({ kind: 'malformed' }));
    expect(rig.calls).toHaveLength(2);
    expect(rig.session.state).toBe('error');
  });

  test('that twice names a target which is not there leads to "go back"', async () => {
    const rig = await askingModel();
    await rig.reply((call) => replyTapping(call, 'Bobbin'));
    await rig.reply((call) => replyTapping(call, 'Bobbin'));
    expect(rig.calls).toHaveLength(2);
    expect(rig.lastSpoken).toBe("I can't find it, please go back.");
    expect(rig.session.state).toBe('waitingTap');
  });

  test('can raise the alarm, even in a reply that is otherwise useless', async () => {
    const rig = await askingModel();
    await rig.reply((call) => replyTapping(call, 'Bobbin', { riskScore: 0.7 }));
    await rig.reply((call) => replyTapping(call, 'Warp'));
    expect(rig.session.state).toBe('scam_alert');
    expect(rig.ringed).toEqual([]);
  });

  test('hears of an addition in its next request, at the same step', async () => {
    const rig = await askingModel();
    await rig.reply((call) => replyTapping(call, 'Warp'));
    await rig.tap('Warp', ODD_APP_NEXT);
    rig.device.control({ type: 'chipTapped' });
    await rig.say('and the spindle');
    expect(rig.calls.at(-1).request).toMatchObject({ addOns: ['and the spindle'], stepIndex: 1 });
  });
});

describe('a protected screen', () => {
  test('pauses, and resumes only after it is left and Continue is pressed', async () => {
    const rig = await askingModel();
    await rig.change(SIGN_IN);
    expect(rig.session.state).toBe('paused_protected');
    expect(rig.buttons).not.toContain('continue');
    await rig.press('continue');
    await rig.change(ODD_APP_NEXT);
    await rig.wait(60_000);
    expect(rig.calls).toHaveLength(1);
    await rig.press('continue');
    expect(rig.calls).toHaveLength(2);
  });

  test('in a payment app is followed by "Did it work?", and never by paying again', async () => {
    const rig = new Rig(PAYMENT_APP);
    await rig.say('pay the electricity bill');
    expect(rig.lastSpoken).toMatch(/read nothing in payment apps/);
    await rig.change(ODD_APP);
    await rig.press('continue');
    expect(rig.lastSpoken).toBe('Did it work?');
    await rig.say('no');
    expect(rig.lastSpoken).toMatch(/Do not pay again/);
    expect(rig.session.state).toBe('stopped');
  });

  test('ends a request to open a payment app', async () => {
    const rig = new Rig(screenOf('com.android.launcher3', ['PhonePe', 'Camera']));
    rig.device.apps = [{ packageName: 'com.phonepe.app', label: 'PhonePe' }];
    await rig.say('open phonepe');
    await rig.tap('PhonePe', PAYMENT_APP);
    expect(rig.session.state).toBe('done');
  });
});

describe('a scam', () => {
  test('is announced before any pointer, and not again after "I understand"', async () => {
    const rig = new Rig(SCAM);
    await rig.say('इसका जवाब कैसे दें');
    expect(rig.device.overlay).toMatchObject({ rings: [], bubble: { tone: 'danger' } });
    expect(rig.device.spoken).toEqual([{ language: 'hi', text: expect.stringContaining('ठगी') }]);
    await rig.press('understand');
    await rig.change(SETTINGS);
    await rig.change(SCAM);
    expect(rig.session.state).toBe('waitingTap');
  });

  test('is left by the Back button, and dials only on a press', async () => {
    const rig = new Rig(SCAM);
    rig.settings.familyPhone = '+919876543210';
    await rig.say('reply to this');
    expect(rig.exits).toEqual([]);
    await rig.press('dial:+919876543210');
    expect(rig.buttons).toEqual(['hide', 'resume']);
    await rig.press('resume');
    await rig.press('dial:1930');
    await rig.press('resume');
    expect(rig.exits.map(({ number }) => number)).toEqual(['+919876543210', '1930']);
    await rig.press('goBackSafely');
    expect(rig.device.overlay.rings[0].rect.y).toBe(672);
    await rig.change(SETTINGS);
    expect(rig.session.state).toBe('stopped');
    expect(rig.memory.known.routes).toEqual([]);
  });

  test('in the spoken goal stops the task before the screen is read', async () => {
    const rig = new Rig(SETTINGS);
    await rig.say('the bank man told me to install AnyDesk');
    expect(rig.session.state).toBe('scam_alert');
    expect(rig.device.reads).toBe(0);
  });

  test('is not announced when warnings are switched off', async () => {
    const rig = new Rig(SCAM);
    rig.settings.scamWarnings = false;
    await rig.say('reply to this');
    expect(rig.session.state).toBe('waitingTap');
  });
});

describe('the session', () => {
  test('listens only while the chip is held', async () => {
    const rig = atHome();
    rig.device.heard = { kind: 'words', text: 'make the letters bigger' };
    rig.device.control({ type: 'chipHeld' });
    expect([rig.session.state, rig.device.isMicrophoneOpen]).toEqual(['listening', true]);
    rig.device.control({ type: 'chipReleased' });
    expect(rig.device.isMicrophoneOpen).toBe(false);
    await rig.wait();
    expect(rig.ringed).toEqual(['Settings']);
  });

  test('offline, says so first and goes on only after a yes', async () => {
    const rig = atHome();
    rig.device.current.online = false;
    await rig.say('make the letters bigger');
    expect(rig.lastSpoken).toMatch(/^No internet, guidance needs a connection/);
    expect(rig.ringed).toEqual([]);
    await rig.press('yes');
    expect(rig.ringed).toEqual(['Settings']);
  });

  test('stops mid-sentence, with a reply on its way', async () => {
    const rig = await askingModel();
    await rig.wait(8000);
    await rig.press('stop');
    await rig.reply((call) => replyTapping(call, 'Warp'));
    expect(rig.device).toMatchObject({ isSpeaking: false, isWatched: false, overlay: { rings: [], bubble: null } });
    expect(rig.device.clock.pendingTimers).toBe(0);
  });

  test('stops when the permission is lost, and offers the fix', async () => {
    const rig = await guiding();
    rig.device.emit({ type: 'lost' });
    expect(rig.session.state).toBe('stopped');
    await rig.press('fix');
    expect(rig.exits).toEqual([{ kind: 'open', screen: 'fix' }]);
  });

  test('keeps nothing while history is off', async () => {
    const rig = await askingModel();
    rig.settings.keepHistory = false;
    await rig.press('stop');
    expect(rig.memory.summaries).toEqual([]);
  });

  test('refuses a request past the limit', async () => {
    const rig = atHome();
    await rig.say('x'.repeat(1001));
    expect([rig.lastSpoken, rig.device.reads]).toEqual([expect.stringMatching(/too long/), 0]);
  });
});
