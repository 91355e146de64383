import { describe, expect, test } from 'vitest';
import { goalFor } from '../understanding/index.ts';
import { Rig } from './testing/index.ts';
import { CHATS, ODD_APP } from './testing/screens.ts';

const UNSURE = 'something about Suresh';
const reading = (intent, slots = []) => ({ requests: [{ intent, way: null, slots }] });
const VIDEO_CALL = reading('videoCall', [{ tag: 'person', words: 'Suresh' }]);

function rigWith(answer, screen = CHATS) {
  const rig = new Rig(screen);
  const asked = [];
  rig.hasModel = true;
  rig.understand = (utterance, signal) => {
    asked.push({ utterance, signal });
    return answer();
  };
  return { rig, asked };
}

describe('a request that the phone is not sure of', () => {
  test('goes to the cloud once, is on record, and is said back as the cloud read it', async () => {
    const { rig, asked } = rigWith(async () => VIDEO_CALL);
    await rig.say(UNSURE);
    expect(asked).toHaveLength(1);
    expect(rig.session.sent[0]).toContain(`Text: "${UNSURE}"`);
    expect(rig.device.spoken.map(({ text }) => text).join(' ')).toMatch(/video.call Suresh/i);
  });

  test('does not leave the learner in silence', async () => {
    const { rig } = rigWith(() => new Promise(() => undefined));
    await rig.say(UNSURE);
    await rig.wait(2500);
    expect(rig.lastSpoken).toBe('Just a moment.');
  });

  test("is taken as the phone read it after 8 s, and the cloud's call is dropped", async () => {
    const { rig, asked } = rigWith(() => new Promise(() => undefined));
    await rig.say(UNSURE);
    await rig.wait(7999);
    expect(rig.session.goal).toBe('');
    await rig.wait(1);
    expect(rig.session.goal).toBe(UNSURE);
    expect(asked[0].signal.aborted).toBe(true);
  });

  test('starts nothing once the learner has pressed Stop', async () => {
    const { promise, resolve } = Promise.withResolvers();
    const { rig } = rigWith(() => promise);
    await rig.say(UNSURE);
    rig.session.stop();
    resolve(VIDEO_CALL);
    await rig.wait(8000);
    expect(rig.session.goal).toBe('');
  });

  test.each([
    ['with no model', (rig) => Object.assign(rig, { hasModel: false })],
    ['offline', (rig) => Object.assign(rig.device.current, { online: false })],
  ])('stays on the phone %s', async (_, prepare) => {
    const { rig, asked } = rigWith(async () => VIDEO_CALL);
    prepare(rig);
    await rig.say(UNSURE);
    expect([...asked, ...rig.session.sent]).toEqual([]);
  });

  test("still raises the phone's own alarm, whatever the cloud would say", async () => {
    const { rig } = rigWith(async () => reading('chat'));
    await rig.say('a man from the bank is on the call and told me to install AnyDesk and tell him the OTP');
    expect(rig.device.overlay.bubble.tone).toBe('danger');
  });
});

test('a step request carries the words as said, and the goal as understood, both redacted', async () => {
  const { rig } = rigWith(async () => null, ODD_APP);
  rig.session.start(goalFor('call', 'ring 98765 43210', 'en', { slots: { number: '9876543210' } }));
  await rig.wait();
  expect(rig.calls[0].request).toMatchObject({ goal: 'ring [number]', understood: 'call [number]' });
});
