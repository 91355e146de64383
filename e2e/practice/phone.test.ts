import { centreOf, contains } from '@phone-guide/guide';
import { expect, it } from 'vitest';
import { checkScreen, LANGUAGES, openApp, signedInApp } from '../support/index.ts';
import { follow, IMITATION, openPractice, practiceOf } from './support.ts';

const LAPTOP = { viewport: { width: 1280, height: 800 } };

const DUMP = `<?xml version="1.0" encoding="UTF-8"?><hierarchy rotation="0">
<node package="com.android.settings" class="android.widget.FrameLayout" bounds="[0,0][1080,2160]">
${['Wi-Fi', 'Battery', 'Sound', 'Storage', '&lt;b&gt;Apps&lt;/b&gt;']
  .map(
    (text, row) => `<node text="${text}" clickable="true" bounds="[0,${300 + 200 * row}][1080,${500 + 200 * row}]"/>`,
  )
  .join('')}
</node></hierarchy>`;

it('starts on the goal that was typed on Home, and has a way out', async () => {
  const app = await signedInApp({ language: 'hi' });
  await app.fill('Or type it here', 'बेटी को फोटो भेजो');
  await app.page.keyboard.press('Enter');
  const screen = await practiceOf(app);
  await follow(app, screen, 'sendPhoto');
  expect(await screen.find('image')).toBeDefined();
  await app.press('Exit');
  await app.at('What shall we do?');
});

it('takes a typed goal where the browser cannot listen privately', async () => {
  const { app, screen } = await openPractice({ recogniser: 'cloudOnly' });
  await screen.chip.click({ delay: 500 });
  await app.at('What shall we try?');
  await app.press('Show me how');
  await app.see('Type what you want to do, or pick one below.');
  await app.fill('Tell the guide', 'make the letters bigger');
  await app.press('Show me how');
  await app.hear(/Tap 'Settings'/);
});

it('scrolls by wheel and types by the real keyboard, in the frame on a laptop', async () => {
  const { app, screen } = await openPractice({ context: LAPTOP });
  await screen.open('Chitthi Chat');
  const before = (await screen.find('Beti')) ?? expect.unreachable();
  await app.page.mouse.move(before.x, before.y);
  await app.page.mouse.wheel(0, 50);
  await expect.poll(async () => (await screen.find('Beti'))?.y).toBe(before.y - 50);

  await screen.open('Beti', 'entry');
  await app.page.keyboard.type('नमस्ते b');
  await screen.open('e');
  await app.page.keyboard.type('ta');
  await app.page.keyboard.press('Enter');
  await expect.poll(() => screen.phone.getByTestId('message_text').last().textContent()).toBe('नमस्ते beta');
});

it('points truly in a window so low that the phone is drawn smaller', async () => {
  const { app, screen } = await openPractice({ context: { viewport: { width: 844, height: 390 } } });
  await screen.say('Open Zaika Food');
  await follow(app, screen, 'openApp');
  await app.see('Restaurants near you');
});

it('taps, swipes and scrolls by touch', async () => {
  const { app, screen } = await openPractice({
    context: { hasTouch: true, isMobile: true, reducedMotion: 'no-preference' },
  });
  const touch = await app.page.context().newCDPSession(app.page);
  async function stroke(from: [number, number], to: [number, number]): Promise<void> {
    for (const [type, ...places] of [['touchStart', from], ['touchMove', to], ['touchEnd']] as const) {
      await touch.send('Input.dispatchTouchEvent', { type, touchPoints: places.map(([x, y]) => ({ x, y })) });
    }
  }
  await stroke([180, 480], [180, 280]);
  await app.see('Search apps');
  const { x, y } = centreOf((await screen.find('Settings')) ?? expect.unreachable());
  await app.page.touchscreen.tap(x, y);
  await app.see('Search settings');
  const before = (await screen.find('Battery')) ?? expect.unreachable();
  await stroke([120, 500], [120, 440]);
  await expect.poll(async () => (await screen.find('Battery'))?.y).toBe(before.y - 60);
});

it('shows Home as a gesture on a phone without buttons, with Hindi apps and an English guide', async () => {
  const { app, screen } = await openPractice();
  await app.press('Lessons');
  await app.press('Options');
  await app.press('Swipes', 'radio');
  await app.press('हिन्दी', 'radio');
  await app.press('Back');
  await screen.open('गैलरी');
  await screen.say('Make the letters bigger');
  expect((await screen.glance()).gesture?.kind).toBe('swipe');
  await follow(app, screen, 'biggerLetters');
  await app.see('फ़ॉन्ट का साइज़');
});

it('lets a tap through the bubble, and is gone and silent after Stop', async () => {
  const { app, screen } = await openPractice();
  await screen.open('Chitthi Chat');
  await screen.say('Make the letters bigger');
  const words = (await app.page.getByTestId('bubble-text').boundingBox()) ?? expect.unreachable();
  const hit = await app.page.evaluate(
    ({ x, y }) => document.elementFromPoint(x + 20, y + 10)?.getAttribute('data-testid'),
    words,
  );
  expect(hit).toBe('glass');

  await screen.press('stop');
  const said = app.spoken.length;
  await screen.open('navigation_home');
  expect(await screen.glance()).toMatchObject({ rings: [], tone: undefined });
  expect(app.spoken).toHaveLength(said);
});

it('says that a call from a scam alert would be real, and makes none unless told to', async () => {
  const { app, screen } = await openPractice();
  await screen.open('Messages', 'thread_0');
  await screen.say('How do I reply to this');
  await screen.press('dial:1930');
  await app.see(app.t('This is only practice, but the call to {number} would be real.', { number: '1930' }));
  await app.press('Keep practising');
  expect((await screen.glance()).tone).toBe('danger');
});

it('opens a recorded screen and points on it, and names what is wrong with a bad file', async () => {
  const { app, screen } = await openPractice();
  async function pick(name: string, text: string): Promise<void> {
    const [chooser] = await Promise.all([app.page.waitForEvent('filechooser'), app.press('Open a recorded screen')]);
    await chooser.setFiles({ name, mimeType: 'text/plain', buffer: Buffer.from(text) });
  }
  await app.press('Lessons');
  await app.press('Options');
  await pick('broken.json', '{"nodes": [');
  await app.see(/JSON in this file is damaged/);
  await pick('settings.xml', DUMP);
  await app.see('<b>Apps</b>');

  await screen.say('I cannot hear the ringtone');
  const ring = (await screen.glance()).rings[0] ?? expect.unreachable();
  expect(contains(ring, centreOf((await screen.find('Sound')) ?? expect.unreachable()))).toBe(true);
});

it.each(LANGUAGES)('is readable and easy to press around the phone (%s)', async (language) => {
  const { app } = await openPractice({ language });
  await checkScreen(app, 'practice', IMITATION);
  for (const panel of ['Type', 'Lessons', 'Options']) {
    await app.press(panel);
    await checkScreen(app, `practice-${panel.toLowerCase()}`, IMITATION);
    if (panel === 'Type') await app.press('Back');
  }
});

it('offers typing first where nothing can listen, and takes a real app for its pretend twin', async () => {
  const app = await openApp({ language: 'hi', recogniser: 'downloadable' });
  await app.chooseLanguage();
  await app.press('Practise first');
  const screen = await practiceOf(app);
  await app.hear('This is a pretend phone, so nothing can go wrong. Type what you want to do, or pick an example.');
  await app.press('Type it for me');
  await app.fill('Tell the guide', 'व्हाट्सएप खोलो');
  await app.press('Show me how');
  await app.see(/WhatsApp का नाम "चिट्ठी चैट"/);
  await expect.poll(() => screen.glance()).toMatchObject({ text: expect.stringContaining('चिट्ठी चैट') });
});

it('keeps an answer that comes at once inside a small display, with buttons for a thumb', async () => {
  const app = await openApp({ context: { viewport: { width: 320, height: 568 } } });
  await app.chooseLanguage();
  await app.at('Your number');
  await app.page.goto('/practice?goal=Open Netflix');
  const { x = 0, y = 0, width = 0, height = 0 } = (await app.page.getByTestId('bubble-info').boundingBox()) ?? {};
  expect(x + width).toBeLessThanOrEqual(320);
  expect(y + height).toBeLessThanOrEqual(568);
  expect((await app.page.getByTestId('overlay-close').boundingBox())?.height).toBeGreaterThanOrEqual(56);
});

it('keeps the sentence readable on a small display with the keyboard open', async () => {
  const { app, screen } = await openPractice({ language: 'hi', context: { viewport: { width: 320, height: 568 } } });
  await screen.say('हनुमान चालीसा सुननी है');
  const shownHeight = (): Promise<number> =>
    app.page.getByTestId('bubble-text').evaluate(
      (text) =>
        new Promise((resolve) => {
          new IntersectionObserver(([seen]) => resolve(seen?.intersectionRect.height ?? 0)).observe(text);
        }),
    );
  await follow(app, screen, 'findVideo', { beforeMove: () => expect.poll(shownHeight).toBeGreaterThanOrEqual(30) });
  await app.hear(/हो गया/);
});
