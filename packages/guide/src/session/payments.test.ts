import { describe, expect, test } from 'vitest';
import { Rig, replyTapping, screenOf } from './testing/index.ts';
import { LAUNCHER, ODD_APP, ODD_APP_NEXT, ODD_GOAL, PAYMENT_APP, PIN_PAD } from './testing/screens.ts';

const page = (...rows) => screenOf('com.jio.myjio', rows);
const texts = (...lines) => lines.map((text) => ({ text }));
const PLAN = '₹299\nValidity: 28 days';
const ADVERT = 'Recharge ₹719 and get more';
const PLANS = page({ text: 'Select a plan' }, PLAN, ADVERT);
const SUMMARY = page(...texts('Plan details', '₹299'), 'Proceed to pay');
const RECEIPT = page(...texts('Recharge successful', 'Recharge of ₹299'), 'Done');
const OFFERS = page(...texts('Your plan', 'Recharge of ₹719', 'Validity: 84 days'), 'Mobile recharge');

const atPlans = () => new Rig(PLANS).beginIn('MyJio', 'recharge my phone for 299');

async function atSummary() {
  const rig = await atPlans();
  await rig.tap(PLAN, SUMMARY);
  expect(rig.ringed).toEqual(['Proceed to pay']);
  return rig;
}

async function backFrom(protectedScreen, next) {
  const rig = await atSummary();
  await rig.tap('Proceed to pay', protectedScreen);
  await rig.change(next);
  await rig.press('continue');
  return rig;
}

describe('after a payment that the guide did not see', () => {
  test.each(['I am lost', 'make it 199'])('"%s" does not lead to paying again', async (words) => {
    const rig = await backFrom(PIN_PAD, SUMMARY);
    await rig.say(words);
    expect([rig.ringed, rig.device.overlay.bubble.text]).toEqual([[], expect.stringMatching(/Did it work\?$/)]);
  });

  test('"I have not paid yet" goes on with the task', async () => {
    const rig = await backFrom(PIN_PAD, SUMMARY);
    await rig.press('notPaid');
    expect(rig.session.state).toBe('waitingTap');
    expect(rig.buttons).not.toContain('notPaid');
  });

  test.each(['Payment is pending', 'Recharge not successful'])('"%s" ends the task, and not as done', async (text) => {
    const rig = await backFrom(PIN_PAD, page({ text }, 'Retry'));
    expect([rig.session.state, rig.buttons]).toEqual(['stopped', ['askFamily']]);
    expect(rig.lastSpoken).toMatch(/Do not pay again/);
  });

  test.each(['no', 'stop'])('and [%s], the same bill starts with a warning for an hour', async (button) => {
    const rig = await backFrom(PIN_PAD, SUMMARY);
    await rig.press(button);
    await rig.say('recharge my phone');
    expect([rig.ringed, rig.lastSpoken]).toEqual([[], expect.stringMatching(/You may have paid/)]);
    await rig.press('no');
    await rig.wait(3_600_000);
    await rig.say('recharge my phone for 299');
    expect(rig.ringed).toEqual(['Proceed to pay']);
  });

  test('a receipt ends the task, but not one in another app', async () => {
    expect((await backFrom(PIN_PAD, RECEIPT)).session.state).toBe('done');
    const inbox = { ...RECEIPT, packageName: 'com.google.android.apps.messaging' };
    expect((await backFrom(PIN_PAD, inbox)).lastSpoken).toMatch(/Did it work/);
  });

  test('the reminder is for the plan that was tapped, not for the offer on the last screen', async () => {
    const rig = await backFrom(PIN_PAD, OFFERS);
    await rig.press('yes');
    await rig.press('yes');
    expect(rig.memory.known.reminders).toMatchObject([{ amount: 299, dueDate: '2027-02-03' }]);
  });

  test('a double tap on Yes answers one question, and saves once', async () => {
    const rig = await backFrom(PIN_PAD, OFFERS);
    const doubleTap = async () => {
      await rig.press('yes');
      await rig.wait(200);
      rig.device.control({ type: 'press', buttonId: 'yes' });
      await rig.wait();
    };
    await doubleTap();
    expect(rig.memory.known.reminders).toEqual([]);
    await doubleTap();
    expect(rig.memory.known.reminders).toHaveLength(1);
  });

  test('a request that was put off waits for the spoken answer about the reminder', async () => {
    const rig = await atSummary();
    await rig.say('pay the water bill');
    await rig.press('afterwards');
    await rig.tap('Proceed to pay', PIN_PAD);
    await rig.change(RECEIPT);
    await rig.press('continue');
    await rig.say('yes');
    expect([rig.memory.known.reminders.length, rig.session.goal]).toEqual([1, 'pay the water bill']);
  });

  test('the offer of a reminder outlasts a tap on the chip and a hold with no words', async () => {
    const rig = await backFrom(PIN_PAD, RECEIPT);
    for (const type of ['chipTapped', 'chipHeld', 'chipReleased']) rig.device.control({ type });
    await rig.wait();
    expect(rig.buttons).toEqual(['yes', 'no']);
  });
});

describe('a payment screen that no checked step led to', () => {
  const expectLedBack = (rig, why) => {
    expect(rig.device.overlay.bubble).toMatchObject({ tone: 'step', text: expect.stringMatching(why) });
    expect(rig.lastSpoken).toMatch(/do not pay here.*Back button/);
  };

  test('is left over after Stop and another request', async () => {
    const rig = await atSummary();
    await rig.tap('Proceed to pay', PIN_PAD);
    await rig.press('stop');
    await rig.say('recharge my phone');
    expectLedBack(rig, /left over/);
  });

  test('is left over after a change of mind, and nobody is then asked whether they paid', async () => {
    const rig = await atSummary();
    await rig.tap('Proceed to pay', PIN_PAD);
    await rig.say('make it 199');
    expectLedBack(rig, /₹199.*left over/);
    await rig.change(SUMMARY);
    expect(rig.device.overlay.bubble.tone).toBe('step');
    expect(rig.ringed).not.toContain('Proceed to pay');
  });

  test('is called a slip after one, and a tap on it brings the warning not to pay twice', async () => {
    const rig = await atPlans();
    await rig.tap('Select a plan', PIN_PAD);
    expectLedBack(rig, /another button/);
    await rig.tap('Sealed marker', PLANS);
    expect(rig.lastSpoken).toMatch(/You may have paid/);
  });
});

test("an advert's amount does not reach the reminder", async () => {
  const rig = await atPlans();
  await rig.tap(ADVERT, PAYMENT_APP);
  await rig.change(OFFERS);
  for (const id of ['continue', 'yes', 'yes']) await rig.press(id);
  expect(rig.exits).toMatchObject([{ kind: 'newReminder', draft: { amount: null } }]);
});

test('the pause for choosing how to pay names the amount that was asked for', async () => {
  const rig = await atSummary();
  await rig.tap('Proceed to pay', page({ text: 'Select payment method' }, 'UPI', 'Credit / Debit card', 'Net banking'));
  expect(rig.lastSpoken).toMatch(/^Guide paused The amount should be ₹299/);
});

test.each([
  ['pay the water bill', 'Water bill'],
  ['गैस का बिल भरना है', 'गैस का बिल'],
])('"%s" leaves a reminder under its own name', async (goal, label) => {
  const rig = new Rig(PAYMENT_APP);
  await rig.say(goal);
  await rig.change(LAUNCHER);
  for (const id of ['continue', 'yes', 'yes']) await rig.press(id);
  expect(rig.exits).toMatchObject([{ draft: { kind: 'other', label } }]);
});

test('a secret that is asked for after a call that the learner did not start comes with a warning', async () => {
  const rig = await atSummary();
  for (const rows of [
    ['Decline', 'Answer'],
    ['Mute', 'End call'],
  ])
    await rig.change(screenOf('com.android.incallui', rows));
  await rig.change(PAYMENT_APP);
  expect(rig.device.overlay.bubble.text).toMatch(/^If someone on a call is telling you to do this, hang up/);
});

test('signing in during a recharge is not taken for a payment', async () => {
  const rig = await backFrom(page({ text: 'Log in with OTP' }, { editable: true, password: true }), SUMMARY);
  expect(rig.lastSpoken).not.toMatch(/Did it work/);
});

test('a UPI PIN after a Pay button that the learner agreed to is taken for a payment in any task', async () => {
  const rig = new Rig(screenOf(ODD_APP.packageName, ['Warp', 'Pay now']));
  rig.hasModel = true;
  await rig.say(ODD_GOAL);
  await rig.reply((call) => replyTapping(call, 'Pay now'));
  await rig.press('yes');
  await rig.tap('Pay now', PIN_PAD);
  await rig.change(ODD_APP_NEXT);
  await rig.press('continue');
  expect(rig.lastSpoken).toMatch(/Did it work/);
});

test('a Pay button that does not answer is waited for, and never pointed at again unasked', async () => {
  const rig = await atSummary();
  await rig.tap('Proceed to pay', SUMMARY);
  await rig.wait(3000);
  expect([rig.ringed, rig.lastSpoken]).toEqual([[], expect.stringMatching(/still loading/)]);
  await rig.wait(10_000);
  expect(rig.lastSpoken).toBe('Did it work?');
  await rig.change(PIN_PAD);
  expect(rig.session.state).toBe('paused_protected');
});

test('a payment app that a slip opened is not taken for a payment', async () => {
  const rig = new Rig(LAUNCHER);
  rig.device.apps = [{ packageName: 'com.google.android.deskclock', label: 'Clock' }];
  await rig.say('set an alarm for six');
  await rig.tap('Camera', PAYMENT_APP);
  await rig.change(LAUNCHER);
  await rig.press('continue');
  expect(rig.ringed).toEqual(['Clock']);
});

test('"I am lost" in a payment app shows the way home', async () => {
  const rig = new Rig(PAYMENT_APP);
  await rig.say('I am lost');
  expect([rig.session.state, rig.lastSpoken]).toEqual(['paused_protected', expect.stringMatching(/Home button/)]);
  await rig.change(LAUNCHER);
  expect(rig.session.state).toBe('done');
});

test("the model's word alone does not finish a task in which nothing was done", async () => {
  const rig = new Rig(ODD_APP);
  rig.hasModel = true;
  await rig.say(ODD_GOAL);
  await rig.reply((call) => replyTapping(call, '', { action: 'none', targetNodeId: null, done: true }));
  expect(rig.lastSpoken).toBe('Is your task done?');
});
