import { TASKS } from '@phone-guide/practice/testing';
import { expect, it } from 'vitest';
import { follow, openPractice } from '../practice/support.ts';

const BREAD_ALONE = { ...TASKS.groceries, addOn: undefined };

it('keeps the step when milk is added midway, and then leads to the milk', async () => {
  const { app, screen } = await openPractice();
  await screen.say('Order bread from the grocery app');
  await follow(app, screen, BREAD_ALONE, {
    until: async () =>
      (await screen.find('add_button')) !== undefined && (await screen.find('Brown Bread')) !== undefined,
  });
  const step = await screen.glance();
  const before = app.spoken.length;

  await screen.add('milk too');

  const text = `Let's order bread and milk. ${step.text}`;
  expect(await screen.glance()).toEqual({ ...step, text });
  expect(app.spoken.slice(before).map(({ text }) => text)).toEqual([
    expect.stringContaining('What would you like to add?'),
    expect.stringContaining(text),
  ]);

  const typed: (string | undefined)[] = [];
  await follow(app, screen, BREAD_ALONE, { beforeMove: async ({ words }) => void typed.push(words) });
  expect(typed).toContain('milk');
  expect(await screen.phone.textContent()).toMatch(/Order placed.*Toned Milk, Brown Bread/);
});
