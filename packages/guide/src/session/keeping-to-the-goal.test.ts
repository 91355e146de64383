import { describe, expect, test } from 'vitest';
import { contains } from '../screen/index.ts';
import { atHome, Rig, replyTapping, screenOf } from './testing/index.ts';
import { ODD_APP, ODD_GOAL, SETTINGS } from './testing/screens.ts';

const DIALLER = 'com.google.android.dialer';
const room = (name) => screenOf(ODD_APP.packageName, [`${name} one`, `${name} two`]);
const hall = (number) => screenOf(ODD_APP.packageName, [`Spool${number}`, `Weft${number}`]);
const LOST = /could not find the way.*ask your family/i;

async function ledByModel(screen = ODD_APP, words = ODD_GOAL) {
  const rig = new Rig(screen);
  rig.hasModel = true;
  await rig.say(words);
  return rig;
}

async function obey(rig, label, next) {
  await rig.reply((call) => replyTapping(call, label));
  await rig.tap(label, next);
}

describe("the model's step", () => {
  test('is asked for with the goal as it was understood', async () => {
    const rig = await ledByModel(ODD_APP, 'phone Suresh');
    expect(rig.calls[0].request).toMatchObject({ goal: 'phone Suresh', understood: 'call Suresh' });
  });

  test('is refused if it would call somebody else', async () => {
    const rig = await ledByModel(screenOf('org.example.loom', [{ text: 'Meera' }, 'Call', 'Warp']), 'phone Suresh');
    await rig.reply((call) => replyTapping(call, 'Call'));
    expect(rig.calls).toHaveLength(1);
    expect([...rig.ringed, ...rig.buttons]).not.toEqual(
      expect.arrayContaining([expect.stringMatching(/^(Call|yes)$/)]),
    );
  });

  test('needs a yes if it cannot be undone, and costs no second question', async () => {
    const rig = await ledByModel(screenOf('org.example.loom', ['Warp', 'Block']));
    await rig.reply((call) => replyTapping(call, 'Block'));
    expect([rig.ringed, rig.buttons]).toEqual([[], ['yes', 'no']]);
    await rig.press('yes');
    expect([rig.ringed, rig.calls.length]).toEqual([['Block'], 1]);
  });

  test('of "done" is only a question, and a no to it twice ends the task', async () => {
    const rig = await ledByModel();
    const done = (call) => replyTapping(call, '', { action: 'none', targetNodeId: null, done: true });
    await obey(rig, 'Warp', room('Red'));
    await rig.reply(done);
    expect(rig.lastSpoken).toBe('Is your task done?');
    await rig.press('no');
    await rig.reply(done);
    expect([rig.session.state, rig.lastSpoken]).toEqual(['stopped', expect.stringMatching(LOST)]);
  });
});

describe('being lost', () => {
  test('ends after two guesses that led nowhere, and neither is praised', async () => {
    const rig = await ledByModel();
    const none = (call) => replyTapping(call, '', { action: 'none', targetNodeId: null });
    for (const next of [room('Red'), screenOf(ODD_APP.packageName, ['Blue'])]) {
      await rig.reply(none);
      expect(rig.session.state).toBe('waitingTap');
      await rig.change(next);
    }
    await rig.reply(none);
    expect([rig.session.state, rig.buttons, rig.lastSpoken]).toEqual([
      'stopped',
      ['askFamily'],
      expect.stringMatching(LOST),
    ]);
    expect(JSON.stringify(rig.device.spoken)).not.toMatch(/Good/);
  });

  test('ends on a screen that is seen for the third time', async () => {
    const rig = await ledByModel();
    for (let round = 0; round < 2; round++) {
      await obey(rig, 'Warp', room('Red'));
      await obey(rig, 'Red one', ODD_APP);
    }
    await rig.reply((call) => replyTapping(call, 'Weft'));
    expect([rig.session.state, rig.lastSpoken]).toEqual(['stopped', expect.stringMatching(LOST)]);
  });

  test('is not what the way back from a slip is', async () => {
    const rig = await new Rig(SETTINGS).beginIn('Settings', 'make the letters bigger');
    for (let slip = 0; slip < 4; slip++) {
      await rig.tap('Battery', screenOf(SETTINGS.packageName, ['Battery usage', 'Battery saver']));
      await rig.change(SETTINGS);
    }
    expect(rig.ringed).toEqual(['Display']);
  });

  test('ends although every screen is new', async () => {
    const rig = await ledByModel(hall(0));
    let steps = 0;
    while (rig.session.state !== 'stopped' && steps < 100) {
      await rig.reply((call) => replyTapping(call, `Spool${steps}`));
      await rig.tap(`Spool${steps}`, hall(++steps));
    }
    expect([steps, rig.lastSpoken]).toEqual([46, expect.stringMatching(LOST)]);
  });

  test('ends although Back does nothing', async () => {
    const rig = await ledByModel();
    for (let round = 0; round < 3; round++) {
      await rig.reply((call) => replyTapping(call, '', { action: 'back', targetNodeId: null }));
      await rig.wait(70_000);
    }
    expect([rig.session.state, rig.lastSpoken]).toEqual(['stopped', expect.stringMatching(LOST)]);
  });
});

test('"am I doing it right?" after a stray Home shows and says no, and the way back', async () => {
  const rig = atHome();
  const home = rig.device.screen;
  await rig.say('phone Suresh');
  await rig.tap('Phone', screenOf(DIALLER, [{ text: 'Contacts' }, 'Suresh', 'Meera']));
  await rig.change(home);
  await rig.say('am I doing it right');
  expect([rig.lastSpoken, rig.ringed]).toEqual([expect.stringMatching(/^No, .*Tap 'Phone'/), ['Phone']]);
  expect(rig.device.overlay.bubble.text).toBe(rig.lastSpoken);
});

test('a slider gets a short swipe inside it, and the learner can say that they have moved it', async () => {
  const bar = { contentDesc: 'Ring volume', className: 'android.widget.SeekBar', clickable: true };
  const sound = screenOf(SETTINGS.packageName, [{ text: 'Sound' }, bar]);
  const rig = await new Rig(sound).beginIn('Settings', 'make the ringtone louder');
  const { from, to } = rig.device.overlay.gesture;
  expect([contains(sound.nodes[2].bounds, from), contains(sound.nodes[2].bounds, to), to.x > from.x]).toEqual([
    true,
    true,
    true,
  ]);
  await rig.press('moved');
  expect([rig.session.stepIndex, rig.device.overlay.gesture]).toEqual([1, null]);
});

test('a choice among things of one kind takes a tap on another of them', async () => {
  const plans = [199, 299, 349, 579, 859].map((price) => `₹${price}\nValidity: 28 days`);
  const list = screenOf('com.jio.myjio', plans);
  list.nodes[0].scrollable = true;
  const rig = await new Rig(list).beginIn('MyJio', 'recharge my phone');
  expect(rig.ringed).toEqual(plans.slice(0, 3));
  await rig.tap(plans[4], screenOf('com.jio.myjio', [{ text: 'Plan details' }, { text: '₹859' }, 'Proceed to pay']));
  expect([rig.lastSpoken, rig.ringed]).toEqual([expect.stringMatching(/^Good\./), ['Proceed to pay']]);
});
