import { NOTIFICATION_WORKER_PATH } from '@phone-guide/protocol';
import { buildSync } from 'esbuild';
import { chromium, type Page } from 'playwright-core';
import { expect, inject, it, onTestFinished } from 'vitest';
import type { Notifications } from '../apps/mobile/src/platform/notifications.types.ts';

declare global {
  var platform: { notifications: Notifications };
  var heard: string[];
}

/** A page with the app's notifications alone, in a browser that refuses the constructor as Android's Chrome does. */
async function androidPage(): Promise<Page> {
  const { url, browser: endpoint } = inject('world');
  const browser = await chromium.connect(endpoint);
  onTestFinished(() => browser.close());
  const page = await browser.newPage({ userAgent: 'Mozilla/5.0 (Linux; Android 14)', permissions: ['notifications'] });
  await page.goto(`${url}/health`);
  const { outputFiles } = buildSync({
    entryPoints: ['apps/mobile/src/platform/notifications.web.ts'],
    bundle: true,
    write: false,
    globalName: 'platform',
  });
  await page.addScriptTag({ content: outputFiles[0]?.text });
  await page.evaluate(() => {
    globalThis.Notification = new Proxy(Notification, {
      construct() {
        throw new TypeError('Illegal constructor');
      },
    });
    globalThis.heard = [];
    platform.notifications.listen({
      shown: (id) => heard.push(`shown ${id}`),
      opened: (id) => heard.push(`opened ${id}`),
    });
  });
  return page;
}

it("shows, opens and dismisses reminders in Android's browser", async () => {
  const page = await androidPage();
  const started = page.context().waitForEvent('serviceworker');
  const showing = (): Promise<string[]> => page.evaluate(async () => (await platform.notifications.showing()).sort());
  expect(await page.evaluate(() => platform.notifications.isAllowed())).toBe(true);
  await page.evaluate(() =>
    platform.notifications.schedule(['gas', 'jio'].map((id) => ({ id, title: id, body: 'Due', at: new Date() }))),
  );
  await expect.poll(showing).toEqual(['gas', 'jio']);

  await (await started).evaluate(`registration.getNotifications({ tag: 'jio' }).then(([notification]) =>
    dispatchEvent(new NotificationEvent('notificationclick', { notification })))`);
  await expect.poll(() => page.evaluate(() => heard.sort())).toEqual(['opened jio', 'shown gas', 'shown jio']);
  await page.evaluate(() => platform.notifications.dismiss('gas'));
  await expect.poll(showing).toEqual([]);
});

it("promises no reminders where the worker's script is not served", async () => {
  const page = await androidPage();
  await page.context().route(`**${NOTIFICATION_WORKER_PATH}`, (route) => route.fulfill({ status: 404 }));
  expect(await page.evaluate(() => platform.notifications.ask())).toBe(false);
});
