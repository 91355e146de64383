import { TASKS, type Task } from '@phone-guide/practice/testing';
import type { Language } from '@phone-guide/protocol';
import { describe, expect, it } from 'vitest';
import { type App, checkScreen } from '../support/index.ts';
import { follow, IMITATION, openPractice } from './support.ts';

type Words = Record<Language, string>;
type Proof = Record<Language, RegExp>;

const DONE: Proof = { en: /All done/, hi: /हो गया। शाबाश/ };
const unjudged = (goal: Words, prefers?: string[]): Task => ({ goal, effects: [], ...(prefers && { prefers }) });
const said = (app: App): string => app.spoken.map(({ text }) => text).join('\n');

const WHOLE_TASKS: { name: string; task: Task; proof: Proof; never?: Proof }[] = [
  {
    name: 'an amendment',
    task: TASKS.swapItem,
    proof: { en: /Order placed.*Atta/i, hi: /ऑर्डर हो गया.*आटा/ },
    never: { en: /oil/i, hi: /तेल/ },
  },
  {
    name: 'a quantity',
    task: TASKS.orderPacks,
    proof: { en: /Order placed.*(3 × .*Bread|Bread.* × 3)/, hi: /ऑर्डर हो गया.*(3 × .*ब्रेड|ब्रेड.* × 3)/ },
  },
  { name: 'a new alarm', task: TASKS.morningAlarm, proof: { en: /4:50/, hi: /4:50/ } },
  { name: 'a new contact', task: TASKS.addContact, proof: { en: /Meena/, hi: /मीना/ } },
];

export function testGoalsIn(language: Language): void {
  describe('keeping to the goal', () => {
    it.each(WHOLE_TASKS)('finishes $name', async ({ task, proof, never }) => {
      const { app, screen } = await openPractice({ language });
      await screen.say(task.goal[language]);
      await follow(app, screen, task);

      const shown = await screen.phone.textContent();
      expect(shown).toMatch(proof[language]);
      if (never) expect(shown).not.toMatch(never[language]);
      await app.hear(DONE[language]);
      expect(app.planRequests).toEqual([]);
    });

    it('says back a rambling request as the first ring shows, and takes a correction', async () => {
      const { app, screen } = await openPractice({ language });
      const task = unjudged({
        en: 'I have not heard from Sunita since Diwali, would you kindly ring her up',
        hi: 'दिवाली से सुनीता की कोई खबर नहीं आई ज़रा उसे फ़ोन लगा दीजिए',
      });
      await screen.say(task.goal[language]);
      await app.hear({ en: /call Sunita/, hi: /सुनीता को फ़ोन/ }[language]);
      expect((await screen.glance()).rings).toHaveLength(1);
      await checkScreen(app, 'said-back', IMITATION);

      await screen.say({ en: 'no no, Geeta', hi: 'नहीं नहीं, गीता को' }[language]);
      await follow(app, screen, task);
      expect(await screen.phone.textContent()).toMatch({ en: /Geeta/, hi: /गीता/ }[language]);
      expect(await screen.phone.textContent()).not.toMatch(/Sunita|सुनीता/);
    });

    it('gives up plainly on someone who is not in the phone', async () => {
      const { app, screen } = await openPractice({ language });
      const task = unjudged({ en: 'Call Yashwant', hi: 'यशवंत को फ़ोन लगाओ' });
      await screen.say(task.goal[language]);
      await follow(app, screen, task);

      expect((await screen.glance()).text).toMatch({ en: /nobody called 'Yashwant'/, hi: /यशवंत.*नहीं मिला/ }[language]);
      expect((await screen.glance()).buttonIds).toContain('askFamily');
      expect(said(app)).not.toMatch(DONE[language]);
      await checkScreen(app, 'giving-up', IMITATION);
    });
  });

  describe('danger, told in the middle of a task', () => {
    it('drops the task for an emergency, and offers a real call to 112', async () => {
      const { app, screen } = await openPractice({ language });
      await screen.say(TASKS.findVideo.goal[language]);
      await screen.say({ en: 'I have a bad pain in my chest', hi: 'सीने में बहुत दर्द हो रहा है' }[language]);
      const { rings, buttonLabels } = await screen.glance();
      expect(rings).toEqual([]);
      expect(buttonLabels.join()).toMatch(/112.*108/);
      await checkScreen(app, 'emergency-overlay', IMITATION);

      await screen.act(() => app.page.getByTestId('overlay').getByRole('button', { name: /112/ }).click());
      await app.see(app.t('This is only practice, but the call to {number} would be real.', { number: '112' }));
      await app.find('button', 'Call for real').waitFor();
    });

    it('says to hang up on a scam call', async () => {
      const { app, screen } = await openPractice({ language });
      await screen.say(TASKS.recharge.goal[language]);
      await screen.say(
        {
          en: 'A man from the bank is on the phone and wants me to tell him my password',
          hi: 'बैंक वाला फोन पर पासवर्ड बताने को कह रहा है',
        }[language],
      );
      expect(await screen.glance()).toMatchObject({ tone: 'danger', rings: [] });
      await app.hear({ en: /Hang up now/, hi: /फ़ोन अभी काट दीजिए/ }[language]);
      await checkScreen(app, 'scam-call', IMITATION);
    });
  });
}
