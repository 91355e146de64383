import { type Language, PATHS } from '@phone-guide/protocol';
import {
  type Browser,
  type BrowserContextOptions,
  chromium,
  type Locator,
  type Page,
  type Request,
} from 'playwright-core';
import { expect, inject, onTestFinished } from 'vitest';
import { codeAfter, newNumber } from './relay.ts';
import { installSpeech, type RecogniserKind, type Spoken } from './speech.ts';
import { translate } from './strings.ts';

type Name = string | RegExp;
type Role = Parameters<Page['getByRole']>[0];

export interface AppOptions {
  language?: Language;
  recogniser?: RecogniserKind;
  context?: BrowserContextOptions;
  /** Runs before the first load, to set the clock or a route. */
  prepare?(page: Page): Promise<unknown>;
}

/** The app in a fresh browser profile. Names are given in English and looked up in `language`. */
export class App {
  readonly page: Page;
  language: Language;
  /** The number that signed in last. */
  number = '';
  /** Everything said aloud, in order, across reloads. */
  readonly spoken: Spoken[] = [];
  /** What the page threw, or logged as an error. */
  readonly errors: string[] = [];
  readonly requests: Request[] = [];

  constructor(page: Page, language: Language) {
    this.page = page;
    this.language = language;
    page.on('request', (request) => this.requests.push(request));
  }

  /** The bodies of the requests to the model. */
  get planRequests(): string[] {
    return this.requests
      .filter((request) => request.url().endsWith(PATHS.plan))
      .map((request) => request.postData() ?? '');
  }

  t(english: string, values?: Record<string, string | number>): string {
    return translate(this.language, english, values);
  }

  private name(name: Name): Name {
    return typeof name === 'string' ? this.t(name) : name;
  }

  /** A string must be the whole name, or a row's first line. Screens lower in the stack do not count. */
  find(role: Role, name: Name): Locator {
    const wanted = this.name(name);
    const named = this.page.getByRole(role, { name: wanted, exact: true });
    if (typeof wanted !== 'string' || role === 'heading' || role === 'textbox') return named;
    return named.or(this.page.getByRole(role).filter({ has: this.page.getByText(wanted, { exact: true }) }));
  }

  text(text: Name): Locator {
    return this.page.getByText(this.name(text)).filter({ visible: true });
  }

  /** Presses a button, in the dialog if one is open. */
  async press(name: Name, role: Role = 'button'): Promise<void> {
    await this.find(role, name).last().click();
  }

  async fill(label: Name, text: string): Promise<void> {
    await this.find('textbox', label).fill(text);
  }

  /** Waits for a text, or a part of one. */
  async see(text: Name): Promise<void> {
    await this.text(text).first().waitFor();
  }

  /** Waits for the screen with this heading. */
  async at(heading: Name): Promise<void> {
    await this.find('heading', heading).waitFor();
  }

  /** Waits until a text, or a part of one, has been spoken. */
  async hear(text: Name): Promise<void> {
    await expect.poll(() => this.spoken.map((spoken) => spoken.text).join('\n')).toMatch(this.name(text));
  }

  /** Presses and keeps holding, until the microphone is open. */
  async hold(button: Locator = this.find('button', 'Hold and speak')): Promise<void> {
    const starts = await this.page.evaluate(() => speechScript.starts);
    await button.hover();
    await this.page.mouse.down();
    await expect.poll(() => this.page.evaluate(() => speechScript.starts)).toBeGreaterThan(starts);
  }

  async release(): Promise<void> {
    await this.page.mouse.up();
    await expect.poll(() => this.page.evaluate(() => speechScript.open)).toBe(false);
  }

  /** Holds the talk button, speaks and lets go. */
  async say(words: string, button?: Locator): Promise<void> {
    await this.page.evaluate((text) => Object.assign(speechScript, { nextWords: text }) && null, words);
    await this.hold(button);
    await this.release();
  }

  /** Waits until the browser has kept the interpreter's runtime and weights. */
  async waitForInterpreter(): Promise<void> {
    const kept = (): Promise<number> =>
      this.page.evaluate(async () => (await (await caches.open('interpreter')).keys()).length);
    await expect.poll(kept, { timeout: 60_000 }).toBe(2);
  }

  async chooseLanguage(): Promise<void> {
    await this.press(this.language === 'hi' ? 'हिन्दी' : 'English');
  }

  /** From the sign-in screen until the code has been entered. */
  async enterNumberAndCode(number: string = newNumber()): Promise<void> {
    this.number = number;
    await this.fill('Mobile number', number);
    await this.fill('6-digit code', await codeAfter(number, () => this.press('Send the code')));
    await this.press('Sign in');
  }

  /** From a browser's disclosure to Home. */
  async finishSetup(): Promise<void> {
    await this.press('I agree');
    await this.press('Go to Home');
    await this.at('What shall we do?');
  }
}

let browser: Promise<Browser> | undefined;

/** A fresh install, on Welcome. The test fails if the page throws, logs an error, or calls any other address. */
export async function openApp({
  language = 'en',
  recogniser = 'available',
  ...options
}: AppOptions = {}): Promise<App> {
  const { url, browser: endpoint } = inject('world');
  browser ??= chromium.connect(endpoint);
  const context = await (await browser).newContext({
    baseURL: url,
    viewport: { width: 360, height: 740 },
    timezoneId: 'Asia/Kolkata',
    // Between them, drawing the pulse and compressing the bundle for each test cost more than the tests.
    reducedMotion: 'reduce',
    extraHTTPHeaders: { 'x-no-compression': '1' },
    ...options.context,
  });
  context.setDefaultTimeout(20_000);
  const app = new App(await context.newPage(), language);
  app.page.on('pageerror', (error) => app.errors.push(error.stack ?? error.message));
  app.page.on('console', (line) => {
    // The browser itself logs each request that fails, which some tests cause.
    if (line.type() === 'error' && !line.text().startsWith('Failed to load')) app.errors.push(line.text());
  });
  onTestFinished(async ({ task }) => {
    if (task.result?.state === 'fail') await app.page.screenshot({ path: `e2e/screenshots/failed/${task.name}.png` });
    await context.close();
    expect(app.errors).toEqual([]);
    const addresses = app.requests.map((request) => request.url());
    expect(addresses.filter((address) => address.startsWith('http') && !address.startsWith(url))).toEqual([]);
  });
  await context.exposeFunction('reportSpoken', (spoken: Spoken) => app.spoken.push(spoken));
  await context.addInitScript(installSpeech, recogniser);
  await options.prepare?.(app.page);
  await app.page.goto('/');
  return app;
}

/** A new learner, signed in through the real relay and on Home. */
export async function signedInApp(options: AppOptions & { number?: string } = {}): Promise<App> {
  const app = await openApp(options);
  await app.chooseLanguage();
  await app.enterNumberAndCode(options.number);
  await app.finishSetup();
  return app;
}
