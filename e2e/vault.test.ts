import { expect, it } from 'vitest';
import { databaseFiles } from './support/files.ts';
import { type App, checkScreen, LANGUAGES, signedInApp } from './support/index.ts';
import {
  addPassword,
  makeVault,
  PASSPHRASE,
  setKeystoreAnswer,
  unlockVault,
  withScriptedKeystore,
} from './support/keeping.ts';

const CLIPBOARD = { permissions: ['clipboard-read', 'clipboard-write'] };

/** A headless page is never hidden, so this tells it that it was. */
async function leaveAndReturn({ page }: App): Promise<void> {
  for (const state of ['hidden', 'visible']) {
    await page.evaluate((value) => {
      Object.defineProperty(document, 'visibilityState', { value, configurable: true });
      document.dispatchEvent(new Event('visibilitychange'));
    }, state);
  }
}

it.each(LANGUAGES)('makes a vault, and adds, edits and deletes a password in %s', async (language) => {
  const app = await signedInApp({ language });
  const label = language === 'hi' ? 'घर का वाई-फ़ाई' : 'Home Wi-Fi';
  await app.press('Vault');
  await app.see('A safe place for passwords');
  await checkScreen(app, 'vault-new');
  await app.fill('Secret words', PASSPHRASE);
  await app.fill('The same words again', 'mango');
  await app.press('Make my Vault');
  await app.hear('The two are not the same. Type your secret words again.');
  await app.fill('The same words again', PASSPHRASE);
  await app.press('Make my Vault');
  await app.see('No passwords yet');
  await checkScreen(app, 'vault-empty');

  await app.press('Add a password');
  await app.press('Save');
  await app.hear('Give this password a name, like Home Wi-Fi.');
  await checkScreen(app, 'vault-form');
  await app.fill('Name', label);
  await app.fill('Network', 'Sharma_5G');
  await app.fill('Password', 'first');
  await app.press('Save');
  await app.at('Vault');
  await checkScreen(app, 'vault-list');

  await app.press(label);
  await app.press('Edit');
  await app.fill('Password', 'Il1O0-peacock#42-with-a-long-tail');
  await app.press('Save');
  await app.see('Il1O0-peacock#42');
  await checkScreen(app, 'vault-entry');

  await app.page.reload();
  await unlockVault(app, 'a wrong guess');
  await app.see('Those are not the secret words. Check capital letters and try again.');
  await checkScreen(app, 'vault-locked');
  await unlockVault(app);
  await app.press('Delete');
  await app.at('Delete this password?');
  await app.press('Delete');
  await app.see('Deleted');
  expect(await app.page.content()).not.toContain('peacock');
});

it('lets nothing of an entry reach the database file, a log, a request, an address or the voice', async () => {
  const traces: string[] = [];
  const app = await signedInApp({
    context: CLIPBOARD,
    async prepare(page) {
      page.on('console', (message) => traces.push(message.text()));
      page.on('framenavigated', (frame) => traces.push(frame.url()));
    },
  });
  await makeVault(app);
  await addPassword(app, 'Terrace', 'peacock42', 'Sharma5G');
  await app.press('Listen');
  await app.press('Terrace');
  await app.press('Copy');
  await app.see('Copied');
  await app.press('Back');
  await app.press('Back');
  await app.press('Diary');

  const files = await databaseFiles(app.page);
  expect(files).toMatch(/pbkdf2\.600000\./);
  traces.push(
    files,
    await app.page.content(),
    await app.page.evaluate(() => JSON.stringify([localStorage, sessionStorage, history.state])),
    ...app.requests.map((request) => `${request.url()} ${request.postData()}`),
    ...app.spoken.map(({ text }) => text),
  );
  expect(traces.join('\n').match(/Terrace|peacock42|Sharma5G|mango tree/)?.[0]).toBeUndefined();
});

it('clears a copied password after 60 s, even once the vault is closed', async () => {
  const app = await signedInApp({ context: CLIPBOARD, prepare: (page) => page.clock.install() });
  const { page } = app;
  const clipboard = (): Promise<string> => page.evaluate(() => navigator.clipboard.readText());
  await makeVault(app);
  await addPassword(app, 'Router', ' two words ');
  await app.press('Router');
  await app.at('Router');
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 10_000);
  await app.press('Copy');
  await expect.poll(clipboard).toBe(' two words ');
  await leaveAndReturn(app);
  await page.clock.runFor(59_900);
  expect(await clipboard()).toBe(' two words ');
  await page.clock.runFor(100);
  await expect.poll(clipboard).toBe('');
});

it('locks when the learner goes to another app, and keeps a half-filled form behind the lock', async () => {
  const app = await signedInApp();
  await makeVault(app);
  await addPassword(app, 'Router', 'peacock42');
  await app.press('Add a password');
  await app.fill('Name', 'Neighbour');
  await leaveAndReturn(app);
  await app.see('What you were typing is still here.');
  expect(await app.page.content()).not.toMatch(/Router|Neighbour/);
  await unlockVault(app);
  expect(await app.find('textbox', 'Name').inputValue()).toBe('Neighbour');
});

it('starts again after a forgotten passphrase, only once the learner has agreed', async () => {
  const app = await signedInApp();
  await makeVault(app);
  await addPassword(app, 'Router', 'peacock42');
  await app.page.reload();
  await app.press('I forgot my secret words');
  await app.press('Cancel');
  await unlockVault(app);
  await app.see('Router');
  await app.page.reload();
  await app.press('I forgot my secret words');
  await app.press('Delete and start again');
  await app.see('A safe place for passwords');
});

it.each(LANGUAGES)('guides a phone with no screen lock, and tells a lost key plainly, in %s', async (language) => {
  const app = await signedInApp({ language, prepare: withScriptedKeystore });
  await app.press('Vault');
  await setKeystoreAnswer(app, 'noScreenLock');
  await app.press('Unlock');
  await app.hear('This phone needs a screen lock first');
  await checkScreen(app, 'vault-no-screen-lock');
  await app.press('Set a screen lock');
  expect(await app.page.evaluate(() => keystore.settingsOpened)).toBe(true);
  await setKeystoreAnswer(app, null);
  await app.press('Unlock');
  await addPassword(app, 'Router', 'peacock42');

  await app.page.goto('/vault');
  await app.see('The Vault is locked');
  await checkScreen(app, 'vault-fingerprint');
  await setKeystoreAnswer(app, 'lockedOut');
  await app.press('Unlock');
  await app.hear('There were too many wrong tries. Wait a minute, then press Unlock.');
  await checkScreen(app, 'vault-locked-out');
  await setKeystoreAnswer(app, 'lost');
  await app.press('Unlock');
  await app.hear("The Vault's key is lost");
  await checkScreen(app, 'vault-lost');
  await app.press('Start a new Vault');
  await app.press('Delete and start again');
  await setKeystoreAnswer(app, null);
  await app.press('Unlock');
  await app.see('No passwords yet');
});

it('hides a password in its form, and locks when idle, closing its question', async () => {
  const app = await signedInApp({ prepare: (page) => page.clock.install() });
  await makeVault(app);
  await addPassword(app, 'Home Wi-Fi', 'peacock42');
  await app.press('Home Wi-Fi');
  await app.press('Edit');
  await app.at('Edit password');
  await app.page.clock.fastForward(31_000);
  await app.page.locator('input[type=password]').waitFor();
  await app.press('Back');
  await app.press('Delete');
  await app.at('Delete this password?');
  await app.page.clock.fastForward(181_000);
  await app.find('button', 'Unlock').waitFor();
  expect(await app.text('Delete this password?').count()).toBe(0);
});
