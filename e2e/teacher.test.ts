import { centreOf } from '@phone-guide/guide';
import { TASKS } from '@phone-guide/practice/testing';
import { describe, expect, it } from 'vitest';
import { follow, openPractice, practiceOf, tapWrongly } from './practice/support.ts';
import { LANGUAGES, signedInApp } from './support/index.ts';

describe.each(LANGUAGES)('the teacher, in %s', (language) => {
  const pick = (en, hi) => ({ en, hi })[language];
  const messages = pick('Messages', 'मैसेज');
  const picture = (app, name) => app.page.screenshot({ path: `e2e/screenshots/teacher-${name}.${language}.png` });

  it('explains a screen, and reads a message without its code', async () => {
    const { app, screen } = await openPractice({ language });
    await screen.open(pick('Settings', 'सेटिंग'));
    await screen.say(pick('what is this', 'यह क्या है'));
    await app.hear(pick(/Settings/, /सेटिंग/));
    await picture(app, 'explain');
    await screen.press('close');
    await screen.open('navigation_home', messages, 'thread_2');
    await screen.say(pick('read this message', 'यह मैसेज पढ़कर सुनाओ'));
    await app.hear(/Nagar Bank/);
    expect(JSON.stringify(app.spoken)).not.toContain('482913');
    expect(app.planRequests).toEqual([]);
  });

  it('checks a message on request, and never calls it safe', async () => {
    const { app, screen } = await openPractice({ language });
    await screen.open(messages, 'thread_3');
    await screen.say(pick('is this true', 'क्या यह सच है'));
    await app.hear(pick(/cannot tell if it is true/, /पक्का नहीं कह सकते/));
    await screen.press('close');
    await screen.open('navigation_back', 'thread_4');
    await screen.say(pick('is this true', 'क्या यह सच है'));
    expect((await screen.glance()).tone).toBe('danger');
    await picture(app, 'scam');
    await screen.press('scammed');
    await app.hear(/1930/);
  });

  it('confirms a right tap, owns up to a wrong one, and finds the way when lost', async () => {
    const { app, screen } = await openPractice({ language });
    await screen.say(TASKS.biggerLetters.goal[language]);
    await screen.tap(centreOf((await screen.glance()).rings[0]));
    await app.hear(pick(/^Good\./m, /^बढ़िया।/m));
    await screen.say(pick('am I doing it right', 'क्या मैं सही कर रही हूँ'));
    await app.hear(pick(/you are doing it right/, /अब तक सब ठीक है/));
    expect(await tapWrongly(screen, [pick('Battery', 'बैटरी')])).toBe(true);
    await app.hear(pick(/No harm done/, /कोई बात नहीं/));
    await screen.press('help');
    await picture(app, 'help');
    await screen.press('lost');
    await app.hear(pick(/Do not worry/, /घबराइए नहीं/));
    await follow(app, screen, 'biggerLetters');
    await app.hear(pick(/All done/, /हो गया/));
  });

  it('leads home when lost with no task', async () => {
    const { app, screen } = await openPractice({ language });
    await screen.open(messages, 'thread_3');
    await screen.say(pick('I am lost', 'मैं खो गई हूँ'));
    await screen.tap(centreOf((await screen.glance()).rings[0]));
    await app.hear(pick(/This is your home screen/, /यह आपकी होम स्क्रीन है/));
  });

  it('offers less help after the third success, and then points only when asked', async () => {
    const { screen } = await openPractice({ language });
    const goal = pick('open settings', 'सेटिंग खोलो');
    for (let round = 1; round <= 3; round++) {
      await screen.say(goal);
      await screen.tap(centreOf((await screen.glance()).rings[0]));
      expect((await screen.glance()).buttonIds.includes('yes')).toBe(round === 3);
      if (round === 3) await screen.press('yes');
      await screen.press('close');
      await screen.open('navigation_home');
    }
    await screen.say(goal);
    expect(await screen.glance()).toMatchObject({ rings: [], buttonIds: expect.arrayContaining(['showMe']) });
    await screen.press('showMe');
    expect((await screen.glance()).rings).toHaveLength(1);
  });

  it('shows a redacted note for the family, and shares it only on a press', async () => {
    const shared = [];
    const { app, screen } = await openPractice({
      language,
      async prepare(page) {
        await page.exposeFunction('reportShared', (text) => shared.push(text));
        await page.addInitScript(() => Object.assign(navigator, { share: ({ text }) => reportShared(text) }));
      },
    });
    await screen.say(pick('call 98765 43210', '98765 43210 पर फ़ोन लगाओ'));
    await screen.press('help');
    await screen.press('askFamily');
    const note = (await screen.glance()).text;
    await picture(app, 'family');
    expect(note).not.toContain('43210');
    expect(shared).toEqual([]);
    await screen.press('share');
    await expect.poll(() => shared).toEqual([note]);
  });

  it('keeps a reminder and a list by voice, and brings the list up in the grocery app', async () => {
    const app = await signedInApp({ language });
    await app.say(pick('remind me of the gas bill on the 15th', '15 तारीख को गैस के बिल की याद दिलाना'));
    await app.hear(pick(/added it to your reminders/, /रिमाइंडर में लिख लिया/));
    await app.say(pick('when is the gas bill due', 'गैस का बिल कब भरना है'));
    await app.hear(pick(/^gas bill is due on \w+, 15/im, /^गैस.*, तारीख \S+, 15/m));
    await app.say(pick('add milk to my list', 'मेरी लिस्ट में दूध जोड़ो'));
    await app.hear(pick(/Added to your list: milk/, /लिस्ट में जोड़ दिया: दूध/));

    await app.say(TASKS.groceries.goal[language]);
    const screen = await practiceOf(app);
    const task = { ...TASKS.groceries, addOn: undefined };
    const isAsking = (glance) => glance.buttonIds.includes('yes');
    await follow(app, screen, task, { until: isAsking });
    await app.hear(pick(/Your list has: milk/, /आपकी लिस्ट में है: दूध/));
    await screen.press('no');
    await follow(app, screen, task, { until: isAsking });
    await app.hear(pick(/do not see these in the cart: milk/, /कार्ट में नहीं दिखा: दूध/));
    await screen.press('yes');
    await follow(app, screen, task);
    expect(await screen.phone.textContent()).toMatch(pick(/Order placed.*Milk/, /ऑर्डर हो गया.*दूध/));
  });
});
