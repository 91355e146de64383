import { scriptedInterpreter } from '@phone-guide/guide/testing';
import { expect, it } from 'vitest';
import { itemsIn } from './typed.ts';

const interpreter = scriptedInterpreter([
  'addToList: add {item milk} and {item bread} to my list',
  'addToList: {item soap}, the big blue bucket',
]);

it.each([
  ['milk and bread', ['milk', 'bread']],
  ['add milk and bread to my list', ['milk', 'bread']],
  ['soap, the big blue bucket', ['soap', 'the big blue bucket']],
])('takes "%s" as %j', async (text, items) => {
  expect(await itemsIn(text, 'en', interpreter)).toEqual(items);
});
