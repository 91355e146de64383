import { overlaps } from '@phone-guide/guide';
import { replyTapping } from '@phone-guide/guide/testing';
import { PRACTICE_PIN } from '@phone-guide/practice';
import { PATHS } from '@phone-guide/protocol';
import { expect, it } from 'vitest';
import { practiceOf } from '../practice/support.ts';
import { signedInApp } from '../support/index.ts';

it('pauses on the UPI PIN screen, sends nothing from it, and offers Continue only after it', async () => {
  const app = await signedInApp();
  await app.page.route(`**${PATHS.understand}`, (route) =>
    route.fulfill({ json: { requests: [{ intent: 'otherTask', way: null, slots: [] }] } }),
  );
  await app.page.route(`**${PATHS.plan}`, (route) =>
    route.fulfill({ json: replyTapping({ request: route.request().postDataJSON() }, 'Proceed to pay').reply }),
  );
  await app.press('Practice');
  const screen = await practiceOf(app);
  await screen.press('close');

  // The phone does not know this wording, so it wants the model on every screen that it may send.
  await screen.drag({ x: 300, y: 300 }, { x: 60, y: 300 });
  await screen.open('Turant Recharge', 'Mobile Recharge', 'recent_item', '₹299');
  await screen.say('Do what Munni showed me');
  await app.hear('Is that what you want?');
  const { x, y, width, height } = (await app.page.getByTestId('bubble-info').boundingBox()) ?? expect.unreachable();
  expect(overlaps({ x, y, w: width, h: height }, (await screen.find('btn_proceed')) ?? expect.unreachable())).toBe(
    false,
  );
  await screen.press('yes');
  await screen.act(() => screen.open('btn_proceed'));
  await expect.poll(async () => (await screen.glance()).tone).toBe('paused');
  const sentBefore = app.planRequests;
  expect(sentBefore.at(-1)).toContain('Proceed to pay');

  await screen.open('pay_upi', ...[...PRACTICE_PIN].map((digit) => `pin_${digit}`));
  await app.see('ENTER 4-DIGIT UPI PIN');
  await app.hear(/Enter your PIN or OTP yourself/);
  await screen.press('repeat');
  const paused = await screen.glance();
  expect(paused).toMatchObject({ tone: 'paused', rings: [], gesture: null });
  expect(paused.buttonIds).not.toContain('continue');
  expect(app.planRequests).toEqual(sentBefore);

  await screen.open('pin_submit');
  await expect.poll(async () => (await screen.glance()).buttonIds).toContain('continue');
  expect(app.planRequests).toEqual(sentBefore);
  expect(sentBefore.join()).not.toMatch(/UPI PIN|Nagar Bank|5550001111/);

  await screen.press('continue');
  expect((await screen.glance()).tone).not.toBe('paused');
});
