import { expect, it } from 'vitest';
import { signedInApp } from '../support/index.ts';
import { addPassword, makeVault } from '../support/keeping.ts';

const OFFLINE = 'No internet, guidance needs a connection';

it('10. Offline: the offline message is spoken, and the Diary and Vault still open', async () => {
  const app = await signedInApp();
  await app.waitForInterpreter();
  await app.page.context().setOffline(true);
  await app.see(OFFLINE);

  await app.say('Send a photo to my daughter');
  await app.hear(OFFLINE);
  expect(app.planRequests).toEqual([]);

  await app.page.goBack();
  await app.press('Diary');
  await app.see('No lists yet');
  await app.press('Back');
  await makeVault(app);
  await addPassword(app, 'Home Wi-Fi', 'peacock42');
  await app.see('Home Wi-Fi');
});
