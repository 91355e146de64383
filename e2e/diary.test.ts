import { expect, it } from 'vitest';
import { type App, checkScreen, LANGUAGES, signedInApp } from './support/index.ts';
import { setDiskFull } from './support/keeping.ts';

const SHOPPING = {
  en: { said: 'milk and two kilos of rice', typed: 'eggs, Milk', items: ['milk', 'two kilos of rice', 'eggs'] },
  hi: { said: 'आलू प्याज़ और दो किलो चावल', typed: 'आलू', items: ['आलू', 'प्याज़', 'दो किलो चावल'] },
} as const;

const NOTE = {
  en: { title: 'Home address', body: 'Flat 12, Tulsi Apartments\nBehind the post office', words: 'address, delivery' },
  hi: { title: 'घर का पता', body: 'मकान 12, तुलसी अपार्टमेंट\nडाकघर के पीछे', words: 'पता, डिलीवरी' },
};

const itemsOf = ({ page }: App): Promise<string[]> => page.getByRole('checkbox').allInnerTexts();

async function makeList(app: App): Promise<void> {
  await app.press('New list');
  await app.press('Make the list');
  await app.at('Shopping list');
}

it.each(LANGUAGES)('adds by voice and typing, ticks, reorders, deletes and undoes in %s', async (language) => {
  const app = await signedInApp({ language });
  const { said, typed, items } = SHOPPING[language];
  const [first, second, third] = items;
  await app.press('Diary');
  await app.see('No lists yet');
  await checkScreen(app, 'diary-empty');
  await makeList(app);
  await checkScreen(app, 'list-empty');

  await app.say(said);
  await app.hear(app.t('Added: {names}', { names: first }));
  await app.fill('Or type what to add', typed);
  await app.press('Add');
  await expect.poll(() => itemsOf(app)).toEqual(items);
  await expect.poll(() => app.find('textbox', 'Or type what to add').inputValue()).toBe('');
  await app.press(second, 'checkbox');
  await app.page.getByRole('checkbox', { checked: true }).waitFor();
  await app.page.reload();
  await app.see(third);
  await checkScreen(app, 'list');

  await app.press('Arrange or delete');
  await app.press(app.t('Up: {text}', { text: third }));
  await expect.poll(() => itemsOf(app)).toEqual([first, third, second]);
  await app.press(app.t('Delete: {text}', { text: first }));
  await app.press('Delete the ticked ones');
  await expect.poll(() => itemsOf(app)).toEqual([third]);
  await app.press(app.t('Bring it back: {text}', { text: second }));
  await expect.poll(() => itemsOf(app)).toEqual([third, second]);
  await checkScreen(app, 'list-arrange');
  await app.press(app.t('Bring it back: {text}', { text: first }));
  await expect.poll(() => itemsOf(app)).toEqual([first, third, second]);

  await app.press(app.t('Edit: {text}', { text: third }));
  await app.fill('What to buy', `${third} 2`);
  await checkScreen(app, 'list-item');
  await app.press('Save');
  await expect.poll(() => itemsOf(app)).toEqual([first, `${third} 2`, second]);

  await app.press('Change the name');
  await checkScreen(app, 'list-name');
  await app.fill('Name of the list', 'Diwali');
  await app.press('Save');
  await app.at('Diwali');
  await app.page.goto('/diary');
  await app.see('Diwali');
  await checkScreen(app, 'diary-lists');

  await app.press('Diwali');
  await app.press('Arrange or delete');
  await app.press('Delete the list');
  await app.press('Delete');
  await app.see('No lists yet');
  await app.press('Bring it back');
  await app.press('Diwali');
  await expect.poll(() => itemsOf(app)).toEqual([first, `${third} 2`, second]);
});

it.each(LANGUAGES)('writes, reads aloud, edits and deletes a note in %s', async (language) => {
  const app = await signedInApp({ language });
  const { title, body, words } = NOTE[language];
  await app.press('Diary');
  await app.press('Notes', 'tab');
  await checkScreen(app, 'notes-empty');
  await app.press('Write a note');
  await app.fill('The note', body);
  await app.fill('Words that bring it up', ` ${words},, ${words}`);
  await app.press('Save');
  await app.hear('Give this note a name, like Home address.');
  await checkScreen(app, 'note-form');
  await app.fill('Name of the note', title);
  await app.press('Save');
  await app.at('Diary');
  await checkScreen(app, 'diary-notes');

  await app.press(title);
  await app.page.getByText(app.t('Comes up with these words: {words}', { words }), { exact: true }).waitFor();
  await checkScreen(app, 'note');
  await app.press('Listen');
  await app.hear(body);
  await app.press('Edit');
  await app.fill('The note', '<b>bold?</b> {name}');
  await app.press('Save');
  await app.page.getByText('<b>bold?</b> {name}').filter({ visible: true }).waitFor();
  await app.press('Delete');
  await app.at('Delete this note?');
  await app.press('Delete');
  await app.see('No notes yet');
});

it('says when an item or a tick could not be saved, and loses nothing', async () => {
  const app = await signedInApp();
  await app.press('Diary');
  await makeList(app);
  await app.fill('Or type what to add', 'tea');
  await app.page.keyboard.press('Enter');
  await expect.poll(() => itemsOf(app)).toEqual(['tea']);
  await setDiskFull(app, true);
  await app.press('tea', 'checkbox');
  await app.hear('nothing has changed');
  await app.fill('Or type what to add', 'salt');
  await app.press('Add');
  await app.hear('What you typed is still here');
  expect(await app.page.getByRole('checkbox', { checked: true }).count()).toBe(0);
  await setDiskFull(app, false);
  await app.press('Add');
  await expect.poll(() => itemsOf(app)).toEqual(['tea', 'salt']);
  await app.press('Back');
  await app.see('2 things left');
});
