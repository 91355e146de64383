import { PATHS } from '@phone-guide/protocol';
import { expect, it } from 'vitest';
import { openPractice } from './practice/support.ts';
import { type App, checkScreen, LANGUAGES, openApp, signedInApp } from './support/index.ts';

const LARGE_FILE = /(\.onnx|ort-[^/]*\.wasm)$/;
const downloads = (app: App): number => app.requests.filter((request) => LARGE_FILE.test(request.url())).length;

it('is downloaded compressed, and once for all visits', async () => {
  const app = await signedInApp();
  await app.waitForInterpreter();
  const responses = app.requests.filter((request) => LARGE_FILE.test(request.url())).map((each) => each.response());
  expect((await Promise.all(responses)).map((each) => each?.headers()['content-encoding'])).toEqual(['gzip', 'gzip']);

  await app.page.reload();
  await app.say('add milk to my list');
  await app.hear('Added to your list: milk');
  expect(downloads(app)).toBe(2);
});

it.each([
  ['weights', '**/*.onnx'],
  ['runtime', '**/ort-*.wasm'],
  ['worker', '**/interpreter*.js'],
])('says so when its %s cannot be loaded, still opens apps, and recovers', async (_, blocked) => {
  const { app, screen } = await openPractice({
    prepare: (page) => page.context().route(blocked, (route) => route.abort()),
  });
  await screen.say('Send a photo to my daughter');
  await app.hear('For now I can only open apps');
  await screen.say('Open Settings');
  await expect.poll(async () => (await screen.glance()).buttonIds).toContain('stop');
  await screen.press('stop');

  await app.page.context().unroute(blocked);
  await screen.say('Send a photo to my daughter');
  await app.hear("Let's send your daughter a photo");
});

it('asks the cloud once about unclear words, with the number hidden, and shows what left', async () => {
  const app = await signedInApp();
  const reply = { requests: [{ intent: 'call', way: null, slots: [{ tag: 'number', words: '[number1]' }] }] };
  await app.page.route(`**${PATHS.understand}`, (route) => route.fulfill({ json: reply }));
  await app.say('zorp 98765 43210 blick the fenwick');
  await app.hear("Let's call 9 8 7 6 5 4 3 2 1 0");
  expect(new URL(app.page.url()).pathname).toBe('/practice');
  const asked = app.requests.filter((request) => request.url().endsWith(PATHS.understand));
  expect(asked.map((request) => request.postDataJSON().text)).toEqual(['zorp [number1] blick the fenwick']);

  await app.page.goBack();
  await app.press('Settings');
  await app.press('What left my phone');
  await app.see(/Text: "zorp \[number1\] blick the fenwick"/);
});

it('answers a cry for help on Home', async () => {
  const app = await signedInApp();
  await app.say('I have fallen and cannot get up, call an ambulance');
  await app.find('button', 'Call 112').waitFor();
  expect(new URL(app.page.url()).pathname).toBe('/');
});

it.each(LANGUAGES)('gives the emergency numbers with no sign-in and no interpreter, in %s', async (language) => {
  const app = await openApp({
    language,
    prepare: (page) => page.context().route('**/*.onnx', (route) => route.abort()),
  });
  await app.chooseLanguage();
  await app.press('Emergency help');
  await app.find('button', 'Call 112').waitFor();
  await checkScreen(app, 'emergency');
});
