import { expect, it } from 'vitest';
import { databaseFiles } from '../support/files.ts';
import { checkScreen, newSender, signedInApp } from '../support/index.ts';
import { addPassword, addReminder, makeVault } from '../support/keeping.ts';

it('11. Data deletion: everything is empty, on the phone and the relay, and the app returns to Welcome', async () => {
  const app = await signedInApp();
  await app.press('Reminders');
  await addReminder(app, 'Marigold gas', '15/1/2031');
  await app.press('Back');
  await app.say('Add jaggery to my list');
  await app.hear(/jaggery/i);
  await makeVault(app);
  await addPassword(app, 'Home Wi-Fi', 'peacock42');
  await app.press('Back');
  const helper = await newSender();
  await helper.send(app.number);
  expect(await databaseFiles(app.page)).toMatch(/Marigold gas.*jaggery|jaggery.*Marigold gas/is);

  await app.press('Settings');
  await app.press('Delete my data');
  await app.see('Every password in the Vault');
  await app.press('Delete my data');
  await app.press('Yes, delete everything');

  await app.at(/Welcome/);
  await app.see(/Your data is deleted from this phone and from our server/);
  await checkScreen(app, 'welcome-deleted');
  await expect.poll(() => helper.sentSetups()).toEqual([]);
  expect(await databaseFiles(app.page)).not.toMatch(/Marigold|jaggery/i);
  await expect.poll(() => app.page.evaluate(() => localStorage.length)).toBe(0);

  await app.chooseLanguage();
  await app.enterNumberAndCode(app.number);
  await app.finishSetup();
  await app.press('Reminders');
  await app.see('No reminders yet');
  await app.press('Back');
  await app.press('Diary');
  await app.see('No lists yet');
  await app.press('Back');
  await makeVault(app);
});
