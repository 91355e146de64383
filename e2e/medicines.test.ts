import type { Page } from 'playwright-core';
import { expect, it } from 'vitest';
import { checkScreen, LANGUAGES, newSender, signedInApp } from './support/index.ts';
import { jumpTo, notificationsOf, tapNotification, watchNotifications } from './support/keeping.ts';

async function atNoon(page: Page): Promise<void> {
  await page.clock.install({ time: new Date('2031-01-10T12:00:00+05:30') });
  await watchNotifications(page);
}

it.each(LANGUAGES)("takes medicines and people from a helper's phone to the learner's, in %s", async (language) => {
  const [helper, learner] = [await signedInApp({ language }), await signedInApp({ language, prepare: atNoon })];
  const [relation, times] = language === 'hi' ? ['छोटा बेटा', 'सुबह 8 बजे, रात 9 बजे'] : ['Younger son', '8 am, 9 pm'];
  await helper.press('Family');
  await helper.press('Send a setup');
  await helper.fill('Their mobile number', learner.number);
  await helper.press(language === 'hi' ? 'हिन्दी' : 'English', 'radio');
  await helper.press('Add a medicine');
  await helper.fill('Name of the medicine', 'Amlodipine');
  await helper.fill('At what times?', '8');
  await helper.press('Save');
  await helper.hear('Write each time with its part of the day, like 8 am, 9:30 pm.');
  await helper.fill('At what times?', times);
  await checkScreen(helper, 'medicine-form');
  await helper.press('Save');
  await helper.press('Add a person');
  await helper.fill('What they call this person', relation);
  await helper.fill('Name in their contacts', 'Rohit Verma');
  await helper.fill("This person's mobile number", '9000000003');
  await checkScreen(helper, 'family-person');
  await helper.press('Save');
  await helper.press('Send');
  await helper.see('Pending');

  await learner.page.reload();
  await learner.press('See what was sent');
  await learner.press('Use this setup');
  await learner.see('Partly in use');
  await expect
    .poll(() =>
      helper.page
        .reload()
        .then(() => helper.see('Applied in part'))
        .then(() => true),
    )
    .toBe(true);
  expect(await learner.text(/Rohit Verma/).count()).toBe(0);
  await learner.press('I know this person');
  await learner.fill('Their mobile number', helper.number);
  await learner.press('Trust this person');
  await learner.see('People that they sent');
  await checkScreen(learner, 'family-people');
  await learner.press('Stop trusting');
  await learner.at('Stop trusting this person?');
  await learner.press('Cancel');
  await helper.press('Check again');
  await helper.see('It is on their phone.');

  await learner.page.goto('/');
  await learner.see(relation);
  await checkScreen(learner, 'home-people');
  await learner.page.evaluate(
    () => Object.assign(window, { open: (name: string) => Object.assign(window, { name }) }) && null,
  );
  await learner.press(/Rohit Verma/);
  expect(await learner.page.evaluate(() => window.name)).toBe('tel:+919000000003');

  await learner.press('Reminders');
  await learner.press('Yes, remind me');
  await learner.see('I will ring to remind you');
  await jumpTo(learner, '2031-01-10T21:00:00+05:30');
  await expect.poll(() => notificationsOf(learner)).toMatchObject([{ title: 'Amlodipine' }]);
  await learner.see('Due now');
  await checkScreen(learner, 'medicines');
  await jumpTo(learner, '2031-01-10T21:30:00+05:30');
  await expect.poll(() => notificationsOf(learner)).toHaveLength(2);
  await tapNotification(learner);
  await learner.hear(/Amlodipine.*9:00/);
  await checkScreen(learner, 'medicine-due');
  await learner.press('Taken');
  await learner.see('I pressed Taken by mistake');
});

it('asks to ring for the first reminder by voice, and counts it on Home on its day', async () => {
  const app = await signedInApp({ prepare: atNoon });
  await app.say('remind me to pay the electricity bill on 20 January');
  await app.hear('Shall I ring to remind you?');
  await checkScreen(app, 'home-ring');
  await app.press('Yes');
  await app.hear('If the phone asks, please allow it.');
  await jumpTo(app, '2031-01-18T10:00:00+05:30');
  await expect.poll(() => notificationsOf(app)).toHaveLength(1);
  await app.see(app.t('{due} due', { due: 1 }));
});

it('tells a helper what would be left out, and why a sixth setup cannot go', async () => {
  const [sender, learner] = [await newSender(), await newSender()];
  for (let sent = 0; sent < 5; sent++) await sender.send(learner.number);
  const app = await signedInApp({ number: sender.number });
  await app.press('Family');
  await app.press('Send a setup');
  await app.fill('Their mobile number', learner.number);
  await app.press('English', 'radio');
  await app.press('Add a note');
  await app.fill('Name of the note', 'Good news');
  await app.fill('The note', 'You won a lottery of 25 lakh. Pay the processing fee today to claim your prize');
  await app.press('Save');
  await app.press('Send');
  await app.hear(/leave it out: Good news/);
  await app.press('Remove: Good news');
  await app.press('Send');
  await app.hear(/Your earlier setups are still waiting/);
});
