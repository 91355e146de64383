import { describe, expect, test } from 'vitest';
import { goalFor } from '../understanding/index.ts';
import { atHome, Rig, screenOf } from './testing/index.ts';
import { DISPLAY, ODD_APP, PAYMENT_APP, SETTINGS } from './testing/screens.ts';

const DIALLER = 'com.google.android.dialer';
const PEOPLE = screenOf(DIALLER, [{ text: 'Contacts' }, 'Suresh', 'Meera']);
const pageOf = (name) => screenOf(DIALLER, [{ text: name }, 'Call', 'Video call']);
const CALLING = screenOf(DIALLER, [{ text: 'Suresh' }, 'Mute', 'End call']);
const inSettings = () => new Rig(SETTINGS).beginIn('Settings', 'make the letters bigger');
const shown = (rig) => rig.device.overlay.bubble.text;

describe('a goal', () => {
  test('is said back and shown with the first step only', async () => {
    const rig = atHome();
    await rig.say('phone Suresh');
    expect([shown(rig), rig.lastSpoken]).toEqual([
      expect.stringMatching(/^Let's call Suresh\. Tap 'Phone'/),
      shown(rig),
    ]);
    await rig.tap('Phone', PEOPLE);
    expect(rig.lastSpoken).toMatch(/^Good\. Tap 'Suresh'/);
  });

  test('is said back again after a correction, at the same step', async () => {
    const rig = atHome();
    await rig.say('phone Suresh');
    await rig.tap('Phone', PEOPLE);
    await rig.say('no no Meera');
    expect(rig.lastSpoken).toMatch(/^Let's call Meera\./);
    expect([rig.ringed, rig.session.stepIndex, rig.session.addOns]).toEqual([['Meera'], 1, ['no no Meera']]);
  });

  test('waits without a ring after a correction that it cannot use, and goes on when told to', async () => {
    const rig = atHome();
    await rig.say('phone Suresh');
    await rig.say('make it 199');
    expect([shown(rig), rig.ringed]).toEqual([expect.stringMatching(/What should change/), []]);
    await rig.press('asBefore');
    expect(rig.ringed).toEqual(['Phone']);
  });

  test('keeps its ring when it is only said again', async () => {
    const rig = atHome();
    await rig.say('phone Suresh');
    await rig.say('phone Suresh');
    expect([shown(rig), rig.ringed, rig.session.addOns]).toEqual([
      expect.stringMatching(/changes nothing.*Let's call Suresh/),
      ['Phone'],
      [],
    ]);
  });

  test('that is in doubt is asked about, and a spoken yes takes a lone answer', async () => {
    const rig = atHome();
    await rig.say('something about Suresh');
    expect([rig.buttons, rig.ringed]).toEqual([['answer1', 'none'], []]);
    await rig.say('hmm');
    expect(rig.buttons).toEqual(['answer1', 'none']);
    await rig.say('yes');
    expect([rig.lastSpoken, rig.ringed]).toEqual([expect.stringMatching(/^Let's call Suresh/), ['Phone']]);
  });

  test('that is none of the answers ends, with an offer of family', async () => {
    const rig = atHome();
    await rig.say('something about Suresh');
    await rig.press('none');
    expect([rig.session.state, rig.buttons]).toEqual(['stopped', ['askFamily']]);
  });

  test('that cannot be done ends with the reason, and the note for family names it', async () => {
    const rig = atHome();
    rig.settings.familyPhone = '+919876543210';
    await rig.say('open Zomato');
    expect([rig.session.state, rig.buttons]).toEqual(['stopped', ['askFamily', 'dial:+919876543210']]);
    expect(rig.lastSpoken).toMatch(/Zomato is not on this phone/);
    await rig.press('askFamily');
    expect(shown(rig)).toMatch(/open Zomato/);
  });

  test('can be started by a button, with no interpreter', async () => {
    const rig = new Rig(PAYMENT_APP);
    rig.interpreter = () => Promise.reject(new Error('No model'));
    rig.session.start(goalFor('electricityBill', 'Pay the electricity bill', 'hi'));
    await rig.wait();
    expect([rig.session.state, rig.device.spoken.at(-1).language]).toEqual(['paused_protected', 'hi']);
  });
});

describe('another goal in the middle of a task', () => {
  test('replaces it after a yes', async () => {
    const rig = await inSettings();
    await rig.say('make the ringtone louder');
    expect([rig.buttons, rig.session.goal]).toEqual([['yes', 'afterwards', 'no'], 'make the letters bigger']);
    await rig.say('yes');
    expect(rig.session.goal).toBe('make the ringtone louder');
  });

  test('leaves it as it was after a no', async () => {
    const rig = await inSettings();
    await rig.say('make the ringtone louder');
    await rig.say('no');
    expect([rig.session.goal, rig.ringed]).toEqual(['make the letters bigger', ['Display']]);
  });

  test.each([
    ['follows its end', (rig) => rig.tap('Phone', PEOPLE), 'make the letters bigger'],
    ['is forgotten on Stop', (rig) => rig.press('stop'), 'open phone'],
  ])('that is put off %s', async (_, end, goal) => {
    const rig = atHome();
    await rig.say('open phone');
    await rig.say('make the letters bigger');
    await rig.press('afterwards');
    expect(rig.ringed).toEqual(['Phone']);
    await end(rig);
    expect(rig.session.goal).toBe(goal);
  });
});

describe('two requests in one breath', () => {
  test('run in turn, and the second waits until the call is over', async () => {
    const rig = atHome();
    await rig.say('phone Suresh and make the letters bigger');
    await rig.tap('Phone', PEOPLE);
    await rig.tap('Suresh', pageOf('Suresh'));
    await rig.tap('Call', CALLING);
    expect([shown(rig), rig.device.isSpeaking]).toEqual(['We will go on after your call.', false]);
    await rig.change(atHome().device.screen);
    expect([rig.lastSpoken, rig.ringed]).toEqual([expect.stringMatching(/^All done.*Let's/), ['Settings']]);
  });

  test('lose nothing of what the first one saved', async () => {
    const rig = atHome();
    await rig.say('add milk to my list and make the letters bigger');
    expect([rig.lastSpoken, rig.ringed]).toEqual([
      expect.stringMatching(/^Added to your list: milk\. Let's/),
      ['Settings'],
    ]);
  });
});

describe('words that ask for nothing known', () => {
  test('may have been a cry for help, so the emergency numbers are one press away', async () => {
    const rig = atHome();
    await rig.say('mumble mumble');
    await rig.press('emergency');
    expect(rig.buttons).toEqual(['dial:112', 'dial:108']);
  });

  test.each([
    ['mumble mumble', /did not understand/],
    ['it is cold today', /only help with the phone.*recharge/],
    ['what time is it', /^It is 9:00 AM\.$/],
    ['आज क्या तारीख है', /^आज बुधवार, 6 जनवरी 2027 है।$/],
  ])('such as "%s" start no task', async (words, answer) => {
    const rig = atHome();
    await rig.say(words);
    expect([rig.lastSpoken, rig.session.state, rig.device.reads]).toEqual([expect.stringMatching(answer), 'idle', 0]);
  });

  test('leave a running task as it is', async () => {
    const rig = await inSettings();
    await rig.say('mumble mumble');
    expect([shown(rig), rig.ringed]).toEqual([expect.stringMatching(/did not understand.*Display/), ['Display']]);
    await rig.tap('Display', DISPLAY);
    expect(rig.lastSpoken).toMatch(/^Good\. Tap 'Font size'/);
  });

  test('are all there is without the interpreter, except to open an app', async () => {
    const rig = atHome();
    rig.interpreter = () => Promise.reject(new Error('No model'));
    await rig.say('phone Suresh and ask how he is');
    expect(rig.lastSpoken).toMatch(/can only open apps/);
    await rig.say('open settings');
    expect(rig.ringed).toEqual(['Settings']);
  });
});

describe('the shopping list', () => {
  const shop = screenOf('com.grofers.customerapp', [{ hint: 'Search', editable: true }, 'Vegetables', 'Snacks']);
  // The newest list is not the one that fits this shop.
  const lists = [
    { id: '1', title: 'Hardware', items: ['nails', 'bulb'] },
    { id: '2', title: 'Ration', items: ['milk', 'दूध', '2 kg sugar', 'bread', 'Parle-G'] },
  ];
  const offered = () => new Rig(shop, { lists }).beginIn('Blinkit', 'order bread');

  test('is offered without what is asked for already, and joins the order with its quantities', async () => {
    const rig = await offered();
    expect(shown(rig)).toMatch(/^Your list has: milk, 2 kg sugar, Parle-G\./);
    await rig.press('yes');
    expect(rig.lastSpoken).toMatch(/^Let's order bread, milk, 2 kg of sugar and Parle-G\./);
  });

  test('leads to a second search, where the words of the first are not taken for typing', async () => {
    const rig = await offered();
    await rig.press('no');
    const box = (text) =>
      screenOf(shop.packageName, [{ hint: 'Search', editable: true, text }, 'Vegetables', 'Snacks']);
    await rig.change(box('soap'));
    await rig.say('I am lost');
    expect(rig.device.overlay.bubble.words).toBe('bread');
    await rig.tap('Snacks', screenOf(shop.packageName, ['Chips', 'Biscuits']));
    expect(rig.lastSpoken).toMatch(/^No harm done/);
  });

  test('can be refused, and the chip still adds a bare item', async () => {
    const rig = await offered();
    await rig.press('no');
    rig.device.control({ type: 'chipTapped' });
    await rig.say('jaggery');
    expect([rig.lastSpoken, rig.session.addOns]).toEqual([expect.stringMatching(/bread and jaggery/), ['jaggery']]);
  });
});

test('a request that a later one overtakes is dropped, and idle waits for the interpreter', async () => {
  const rig = atHome();
  const { interpreter } = rig;
  rig.interpreter = (words) => new Promise((resolve) => setTimeout(() => resolve(interpreter(words))));
  rig.session.say('phone Suresh');
  rig.session.say('make the letters bigger');
  await rig.session.idle();
  expect([rig.ringed, rig.device.spoken.length]).toEqual([['Settings'], 1]);
});

test('a reminder that is not there is not deleted, a note is kept, and a failed save says so', async () => {
  const rig = new Rig(ODD_APP);
  await rig.say('delete the gas reminder');
  expect(rig.lastSpoken).toBe('I have no reminder for that.');
  await rig.say('note that the key is with Meera');
  expect(rig.memory.known.notes).toMatchObject([{ body: 'the key is with Meera' }]);
  rig.memory.addToList = () => Promise.reject(new Error('Disk full'));
  await rig.say('add milk to my list');
  expect(rig.lastSpoken).toMatch(/could not save/);
});
