import { describe, expect, test, vi } from 'vitest';
import { atHome, Rig, replyTapping, screenOf } from './testing/index.ts';
import { DISPLAY, ODD_APP, ODD_APP_NEXT, ODD_GOAL, SETTINGS } from './testing/screens.ts';

const EMPTY = { ...SETTINGS, nodes: [] };
const withBanner = (number) => screenOf('org.example.loom', ['Warp', 'Weft', 'Heddle', 'Shuttle', `Banner ${number}`]);

async function guiding() {
  const rig = new Rig(SETTINGS);
  await rig.beginIn('Settings', 'make the letters bigger');
  return rig;
}

async function askingModel(screen = ODD_APP) {
  const rig = new Rig(screen);
  rig.hasModel = true;
  await rig.say(ODD_GOAL);
  return rig;
}

describe('a slow or restless app', () => {
  test('keeps its step through a moment with no tree', async () => {
    const rig = await guiding();
    await rig.change(EMPTY);
    await rig.change(SETTINGS);
    expect([rig.ringed, rig.device.overlay.bubble.text]).toEqual([['Display'], expect.stringContaining('Display')]);
  });

  test('is called unreadable although its empty tree keeps changing', async () => {
    const rig = await guiding();
    for (let event = 0; event < 8; event++) await rig.change(EMPTY).then(() => rig.wait(300));
    expect(rig.lastSpoken).toMatch(/cannot read this screen/);
  });

  test('gets a step although it changes faster than it can be read', async () => {
    const rig = atHome();
    rig.device.readDelayMs = 1500;
    await rig.say('make the letters bigger');
    for (let second = 0; second < 5; second++) await rig.change(rig.device.screen).then(() => rig.wait(1000));
    expect(rig.ringed).toEqual(['Settings']);
  });

  test('is waited for while it shows a spinner, but not for ever', async () => {
    const rig = await guiding();
    await rig.tap('Display', screenOf(SETTINGS.packageName, [{ className: 'android.widget.ProgressBar' }]));
    expect(rig.lastSpoken).toMatch(/still loading/);
    await rig.wait(10_000);
    expect(rig.device.overlay.bubble.tone).toBe('step');
  });

  test("keeps the model's step while a banner turns, without asking again", async () => {
    const rig = await askingModel(withBanner(0));
    await rig.reply((call) => replyTapping(call, 'Weft'));
    for (let turn = 1; turn < 5; turn++) await rig.wait(3000).then(() => rig.change(withBanner(turn)));
    expect([rig.ringed, rig.calls.length, rig.device.spoken.length]).toEqual([['Weft'], 1, 1]);
  });

  test("gets the phone's guess when it changes faster than the model answers", async () => {
    const rig = await askingModel(withBanner(0));
    for (let turn = 1; turn < 9; turn++) await rig.wait(3000).then(() => rig.change(withBanner(turn)));
    expect([rig.calls.length, rig.session.state]).toEqual([3, 'waitingTap']);
  });

  test('does not close Help under the finger', async () => {
    const rig = await askingModel(withBanner(0));
    await rig.press('help');
    await rig.change(withBanner(1));
    await rig.reply((call) => replyTapping(call, 'Weft'));
    expect(rig.buttons).toContain('explain');
    await rig.press('resume');
    expect([rig.ringed, rig.lastSpoken]).toEqual([['Weft'], expect.stringContaining('Weft')]);
  });
});

test('the second half of a double tap does not make the first one wrong', async () => {
  const rig = await guiding();
  rig.device.emit({ type: 'tapped', bounds: rig.device.overlay.rings[0].rect });
  await rig.tap('Sound', DISPLAY);
  expect(rig.lastSpoken).toMatch(/^Good\./);
});

describe('an interruption', () => {
  test('by a phone call silences the guide and uncovers the screen, until it is over', async () => {
    const rig = await guiding();
    await rig.wait(2000);
    for (const rows of [
      ['Decline', 'Answer'],
      ['Mute', 'End call'],
    ]) {
      await rig.change(screenOf('com.android.incallui', rows));
      await rig.wait(60_000);
      expect(rig.device).toMatchObject({ isSpeaking: false, overlay: { bubble: null, rings: [] } });
    }
    await rig.change(SETTINGS);
    expect([rig.ringed, rig.session.stepIndex, rig.device.spoken.length]).toEqual([['Display'], 0, 2]);
  });

  test('by the notification shade is not a step', async () => {
    const rig = await guiding();
    await rig.wait(2000);
    await rig.change(screenOf('com.android.systemui', ['Torch', 'Bluetooth']));
    expect(rig.session.stepIndex).toBe(0);
  });

  test('to type an addition keeps the step', async () => {
    const rig = await askingModel();
    rig.device.control({ type: 'chipTapped' });
    await rig.press('type');
    await rig.visitOwnApp();
    await rig.say('the blue one first');
    rig.device.current.ownAppInFront = false;
    await rig.change(ODD_APP);
    expect([rig.session.addOns, rig.session.stepIndex]).toEqual([['the blue one first'], 0]);
    expect(JSON.stringify(rig.device.spoken)).not.toMatch(/Home button/);
  });
});

test('a task that is left alone ends without a word, and nothing more is read', async () => {
  const rig = await askingModel(withBanner(0));
  await rig.reply((call) => replyTapping(call, 'Weft'));
  for (let minute = 1; minute < 30; minute++) await rig.wait(60_000).then(() => rig.change(withBanner(minute)));
  expect(rig.ringed).toEqual(['Weft']);
  await rig.wait(60_000);
  expect(rig.session.state).toBe('stopped');
  expect(rig.device).toMatchObject({ isWatched: false, isSpeaking: false, overlay: { bubble: null } });
  expect(rig.device.clock.pendingTimers).toBe(0);
});

test('between tasks the bubble keeps clear of a keyboard that it cannot see, and goes by itself', async () => {
  const rig = new Rig(SETTINGS);
  rig.device.control({ type: 'chipTapped' });
  expect(rig.device.overlay.bubble.anchor).toBe('top');
  await rig.wait(600_000);
  expect(rig.device.overlay.bubble).toBeNull();
});

describe('a fault', () => {
  const fail = () => {
    throw new Error('broken');
  };

  test.each([
    ['a screen that the engine cannot take', async () => ({ ...SETTINGS, nodes: [null] })],
    ['a read that throws', fail],
    ['a read that is refused', async () => fail()],
    ['a read that never ends', () => new Promise(() => {})],
  ])('such as %s ends in Try again', async (_, read) => {
    const rig = atHome();
    rig.device.read = read;
    await rig.say('make the letters bigger');
    await rig.wait(20_000);
    expect([rig.session.state, rig.lastSpoken]).toEqual(['error', expect.stringMatching(/went wrong/)]);
    delete rig.device.read;
    await rig.press('retry');
    expect(rig.ringed).toEqual(['Settings']);
  });

  test("in the model's reply ends in Try again", async () => {
    const rig = await askingModel();
    await rig.reply(() => ({ kind: 'reply', reply: null }));
    expect(rig.buttons).toEqual(['retry']);
  });
});

test('holding the talk button loads the interpreter and warms the engine without a trace', async () => {
  const rig = new Rig(SETTINGS);
  rig.interpreter = vi.fn(rig.interpreter);
  rig.device.control({ type: 'chipHeld' });
  await rig.wait(2000);
  expect([rig.session.state, rig.device.reads, rig.device.spoken]).toEqual(['listening', 0, []]);
  expect(rig.interpreter).toHaveBeenCalledOnce();
});

test('a label from a private screen reaches neither the family note nor a route', async () => {
  const rig = await askingModel(
    screenOf('org.example.loom', [{ text: 'Your OTP is 482913' }, 'Untangle yarn', 'Jute']),
  );
  await rig.tap('Untangle yarn', ODD_APP_NEXT);
  await rig.say('ask my family');
  expect(rig.device.overlay.bubble.text).toMatch(/^I need a little help(?!.*Untangle)/);
  await rig.reply((call) => replyTapping(call, '', { action: 'none', targetNodeId: null, done: true }));
  await rig.press('resume');
  await rig.press('yes');
  expect([rig.session.state, rig.memory.known.routes]).toEqual(['done', []]);
});
