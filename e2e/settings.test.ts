import { PATHS, promptOf } from '@phone-guide/protocol';
import { describe, expect, it } from 'vitest';
import { follow, practiceOf } from './practice/support.ts';
import { databaseFiles } from './support/files.ts';
import { type App, checkScreen, codesSentTo, LANGUAGES, newSender, signedInApp } from './support/index.ts';
import { addReminder } from './support/keeping.ts';

async function withReminder(): Promise<App> {
  const app = await signedInApp();
  await app.press('Reminders');
  await addReminder(app, 'Marigold gas', '15/1/2031');
  await app.press('Back');
  return app;
}

async function signOut(app: App): Promise<void> {
  await app.press('Settings');
  await app.press('Sign out');
  await app.see('Nothing is deleted.');
  await app.press('Sign out');
}

const OPEN_FOOD = { en: 'Open Zaika Food', hi: 'ज़ायका फ़ूड खोलो' };
/** Nothing on the phone knows this, so only the model could. */
const ODD_GOAL = { en: 'Feed the purple giraffe', hi: 'बैंगनी जिराफ़ उड़ाओ' };

describe.each(LANGUAGES)('in %s', (language) => {
  it('shows exactly what went to the model, and sends nothing once consent is taken back', async () => {
    const app = await signedInApp({ language });
    await app.page.route(`**${PATHS.understand}`, (route) =>
      route.fulfill({ json: { requests: [{ intent: 'otherTask', way: null, slots: [] }] } }),
    );
    const timesInterpreted = () => app.requests.filter((request) => request.url().endsWith(PATHS.understand)).length;
    async function askSomethingOdd(outcome: () => Promise<unknown>): Promise<void> {
      await app.say(OPEN_FOOD[language]);
      const screen = await practiceOf(app);
      await follow(app, screen, 'openApp');
      await screen.say(ODD_GOAL[language]);
      await outcome();
      await app.page.goBack();
      await app.press('Settings');
      await app.press('What left my phone');
    }
    await askSomethingOdd(() => app.page.getByTestId('bubble-step').waitFor());
    const sent = app.planRequests;
    expect(sent.length).toBeGreaterThan(0);
    await app.at('What left my phone');
    const shown = await app.page.getByRole('main').last().textContent();
    for (const body of sent) expect(shown).toContain(promptOf(JSON.parse(body)));
    await checkScreen(app, 'settings-sent');

    await app.page.reload();
    await app.see('Nothing was sent');
    await app.page.goto('/setup/disclosure');
    await app.press('Take back my consent');
    await app.find('button', 'I agree').waitFor();
    await app.page.goto('/');
    await askSomethingOdd(() => app.page.getByTestId('bubble-info').waitFor());
    await app.see('Nothing was sent');
    expect([app.planRequests, timesInterpreted()]).toEqual([sent, 1]);
  });

  it("finishes Home's example, lists it as history and as learned, and forgets it with the switch", async () => {
    const app = await signedInApp({ language });
    const goal = app.t('Play a bhajan');
    await app.press('Play a bhajan');
    await follow(app, await practiceOf(app), 'findVideo');
    await app.page.goBack();
    await app.press('Settings');
    await app.press('History');
    await app.see('Finished');
    await checkScreen(app, 'settings-history');
    await app.press('Back');
    await app.press('What I have learned');
    await app.see(goal);
    await checkScreen(app, 'settings-learned');
    await app.press(goal);
    await app.page.waitForURL((url) => url.searchParams.get('goal') === goal);

    await app.page.goto('/settings');
    await app.press('Keep history', 'switch');
    await app.press('Switch off');
    await app.press('What I have learned');
    await app.see('History is switched off. You can switch it on in Settings.');
  });

  it('keeps each setting across a restart', async () => {
    const app = await signedInApp({ language });
    await app.press('Settings');
    await app.press('Voice speed');
    await app.press('Very slow', 'radio');
    await app.hear('I will speak at this speed. Take your time, there is no hurry.');
    expect(app.spoken.at(-1)).toMatchObject({ rate: 0.7, lang: `${language}-IN` });
    await checkScreen(app, 'settings-voice');
    await app.press('Back');

    await app.press('Scam warnings', 'switch');
    await app.hear('If someone has told you to switch this off, they may be trying to cheat you.');
    await app.press('Switch off');
    for (const [row, name] of [
      ['What I have learned', 'learned-empty'],
      ['History', 'history-empty'],
      ['What left my phone', 'sent-empty'],
      ['What the guide reads', 'consent'],
      ['Delete my data', 'delete'],
    ] as const) {
      await app.press(row);
      await app.at(row);
      await checkScreen(app, `settings-${name}`);
      await app.press('Back');
    }

    app.language = language === 'hi' ? 'en' : 'hi';
    await app.press(app.language === 'hi' ? 'हिन्दी' : 'English', 'radio');
    await app.at('Settings');
    await app.page.reload();
    await app.see('Very slow');
    expect(await app.find('switch', 'Scam warnings').isChecked()).toBe(false);
    await app.press('Listen');
    await expect.poll(() => app.spoken.at(-1)).toMatchObject({ rate: 0.7, lang: `${app.language}-IN` });
  });
});

it("never shows one number's data to the next, and does not destroy it", async () => {
  const app = await withReminder();
  const first = app.number;
  await signOut(app);
  await app.enterNumberAndCode();
  await app.finishSetup();
  await app.press('Reminders');
  await app.see('No reminders yet');
  await app.press('Back');

  await signOut(app);
  await app.enterNumberAndCode(first);
  await app.finishSetup();
  await app.press('Reminders');
  await app.see('Marigold gas');
});

it('deletes nothing when the relay rejects the token, and asks for a new sign-in', async () => {
  const app = await withReminder();
  await (await newSender(app.number)).deleteAccount();
  await app.page.reload();
  await app.press('Sign in again');
  await app.enterNumberAndCode(app.number);
  await app.at('What shall we do?');
  expect(await app.text('Sign in again').count()).toBe(0);
  await app.press('Reminders');
  await app.see('Marigold gas');
});

it('wipes the phone offline, and finishes on the relay when the network returns', async () => {
  const app = await withReminder();
  const helper = await newSender();
  await helper.send(app.number);
  await app.page.context().setOffline(true);
  await app.press('Settings');
  await app.press('Delete my data');
  await app.at('Delete my data');
  await app.press('Delete my data');
  await app.press('Yes, delete everything');
  await app.at(/Welcome/);
  expect(await databaseFiles(app.page)).not.toContain('Marigold');
  expect(await helper.sentSetups()).toHaveLength(1);

  const deleted = app.page.waitForResponse(`**${PATHS.account}*`);
  await app.page.context().setOffline(false);
  await deleted;
  expect(await helper.sentSetups()).toEqual([]);
});

it('finishes a deletion with the next code when the token had been rejected', async () => {
  const app = await withReminder();
  const helper = await newSender();
  await helper.send(app.number);
  await app.page.route(`**${PATHS.inbox}`, (route) =>
    route.continue({ headers: { ...route.request().headers(), authorization: 'Bearer revoked' } }),
  );
  await app.page.goto('/settings/delete');
  await app.see('Sign in again');
  await app.page.unrouteAll();
  await app.press('Delete my data');
  await app.press('Yes, delete everything');
  await app.chooseLanguage();
  expect(await helper.sentSetups()).toHaveLength(1);

  await app.enterNumberAndCode(app.number);
  await app.hear('Your old account is now deleted from our server');
  await app.see('A new code is on its way.');
  expect(await helper.sentSetups()).toEqual([]);
  await app.fill('6-digit code', codesSentTo(app.number).at(-1) ?? '');
  await app.press('Sign in');
  await app.finishSetup();
});

it('apologises when a screen throws, without quoting the error, and loses nothing', async () => {
  const app = await withReminder();
  const mend = await app.page.evaluateHandle(() => {
    const { getDate } = Date.prototype;
    Date.prototype.getDate = () => {
      throw new Error('Marigold fault');
    };
    return () => void Object.assign(Date.prototype, { getDate });
  });
  await app.press('Reminders');
  await app.at('Something went wrong');
  await mend.evaluate((run) => run());
  expect(app.errors.splice(0).join()).toContain('Marigold fault');
  expect(await app.text(/Marigold/).count()).toBe(0);
  await checkScreen(app, 'crash');
  await app.press('Try again');
  await app.find('button', 'Listen').waitFor();
  await expect.poll(() => app.text('Something went wrong').count()).toBe(0);
  await app.page.goto('/reminders');
  await app.see('Marigold gas');
});
