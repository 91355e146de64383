import fc from 'fast-check';
import { expect, test } from 'vitest';
import { overlaps } from '../screen/index.ts';
import { Rig, replyTapping, screenOf } from './testing/index.ts';
import { ODD_GOAL, PIN_PAD, SCAM } from './testing/screens.ts';

// Each screen has its own rows, so a ring tells which screen it was meant for.
const SCREENS = [
  screenOf('org.example.loom', ['Warp', 'Weft', 'Heddle'], 81),
  screenOf('org.example.loom', ['Cotton', 'Silk', 'Jute'], 202),
  screenOf('com.android.settings', ['Battery', 'Display', 'Sound'], 303),
  { ...PIN_PAD, nodes: [] },
  { ...PIN_PAD, packageName: 'com.phonepe.app', nodes: [] },
  PIN_PAD,
  SCAM,
];
const isProtected = (screen) => screen === PIN_PAD || screen.packageName === 'com.phonepe.app';
const NAVIGATION_BAR_Y = 672;

const event = fc.oneof(
  { weight: 4, arbitrary: fc.record({ screen: fc.nat(SCREENS.length - 1), tapped: fc.boolean() }) },
  {
    weight: 6,
    arbitrary: fc.record({
      reply: fc.constantFrom('tap', 'tap', 'done', 'busy', 'malformed', 'failed'),
      to: fc.nat(2),
    }),
  },
  { weight: 3, arbitrary: fc.record({ wait: fc.constantFrom(30, 500, 2000, 8000, 21_000) }) },
  { weight: 3, arbitrary: fc.record({ press: fc.nat(9) }) },
  {
    weight: 2,
    arbitrary: fc.record({
      say: fc.constantFrom(
        ODD_GOAL,
        'make the letters bigger',
        'milk too',
        'what is this',
        'I am lost',
        'yes',
        'make it 199',
      ),
    }),
  },
  { weight: 1, arbitrary: fc.record({ control: fc.constantFrom('chipHeld', 'chipReleased', 'chipTapped') }) },
  { weight: 1, arbitrary: fc.constant({ stop: true }) },
);

function answer(call, kind) {
  const label = call.request.screen.nodes[0]?.label ?? '';
  if (kind === 'done') return replyTapping(call, label, { action: 'none', targetNodeId: null, done: true });
  return kind === 'tap' ? replyTapping(call, label) : { kind };
}

function apply(rig, next) {
  const { device, session } = rig;
  const { buttons = [], controls = [] } = device.overlay.bubble ?? {};
  const offered = [...buttons, ...controls];
  const call = rig.calls.at(-1 - (next.to ?? 0));
  if ('screen' in next) {
    if (next.tapped)
      device.emit({ type: 'tapped', bounds: device.overlay.rings[0]?.rect ?? { x: 0, y: 90, w: 9, h: 9 } });
    return rig.change(SCREENS[next.screen]);
  }
  if (next.reply) call?.answer(answer(call, next.reply));
  if ('press' in next && offered.length > 0)
    device.control({ type: 'press', buttonId: offered[next.press % offered.length].id });
  if (next.say) session.say(next.say);
  if (next.control) device.control({ type: next.control });
  if (next.stop) session.stop();
  return rig.wait(next.wait);
}

test('whatever the order of events, nothing leaks, no old cursor shows, and Stop is final', async () => {
  const seen = { calls: 0, rings: 0, stops: 0 };
  const property = fc.asyncProperty(
    fc.array(event, { minLength: 10, maxLength: 40 }),
    fc.constantFrom(0, 20),
    async (events, readDelayMs) => {
      const rig = new Rig(SCREENS[0]);
      const { device } = rig;
      const activity = () => [device.reads, rig.calls.length, device.spoken.length];
      let atStop = null;
      let unreadFor = 0;
      rig.hasModel = true;
      device.readDelayMs = readDelayMs;
      await rig.say(ODD_GOAL);
      for (const next of events) {
        const [callsBefore, overlayBefore] = [rig.calls.length, device.overlay];
        const wasAlerting = rig.buttons.includes('understand') && rig.session.state === 'scam_alert';
        if (next.say || next.control) atStop = null;
        if (next.stop) atStop = activity();
        await apply(rig, next);
        unreadFor = 'screen' in next ? readDelayMs : Math.max(0, unreadFor - (next.wait ?? 0));

        const sent = rig.calls.slice(callsBefore).map(({ request }) => request);
        expect(JSON.stringify(sent)).not.toMatch(/Sealed marker|UPI PIN/);
        if (isProtected(device.screen)) expect(sent.filter(({ purpose }) => purpose === 'step')).toEqual([]);
        expect(rig.lastSpoken).not.toMatch(/Something went wrong/);
        const rings = device.overlay.rings.filter(({ rect }) => rect.y !== NAVIGATION_BAR_Y);
        // The ring that was already up may stay for as long as the new screen takes to read.
        if (unreadFor === 0 || (next.reply && device.overlay !== overlayBefore)) {
          for (const { rect } of rings) expect(device.screen.nodes.map(({ bounds }) => bounds)).toContainEqual(rect);
        }
        for (const { rect } of rings)
          expect(device.overlay.bubble && overlaps(rect, device.overlay.bubble.area)).toBeFalsy();
        if (wasAlerting && !next.stop && !('press' in next)) expect(rig.session.state).toMatch(/scam_alert|listening/);
        seen.calls += sent.length;
        seen.rings += rings.length;
        if (atStop) {
          seen.stops++;
          expect(activity()).toEqual(atStop);
          expect([device.isWatched, device.isMicrophoneOpen, device.overlay.bubble]).toEqual([false, false, null]);
        }
      }
    },
  );
  await fc.assert(property, { seed: 20270106, numRuns: 600 });
  expect(Math.min(...Object.values(seen))).toBeGreaterThan(100);
});
