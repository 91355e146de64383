import { expect, it } from 'vitest';
import { handset } from '../../testing/handset.ts';

it('saves a contact from a form, who can then be found and called', () => {
  const { phone, tap, fill, texts, effects } = handset();
  phone.launch('contacts');
  tap('Create new contact');
  fill('First name', 'Meena');
  fill('Last name', 'Joshi');
  fill('Phone', '98765 12340');
  tap('Save');
  expect(texts()).toEqual(expect.arrayContaining(['Meena Joshi', '9876512340']));
  phone.launch('dialler');
  fill('search_bar', 'mee');
  tap('Call Meena Joshi');
  expect(effects()).toEqual(['call 9876512340', 'contact 9876512340']);
});

it('saves nothing from an empty or a cancelled form', () => {
  const { phone, tap, fill, effects } = handset();
  phone.launch('contacts');
  tap('Create new contact', 'Save', 'Create new contact');
  fill('First name', 'Meena');
  tap('Cancel');
  expect(effects()).toEqual([]);
});

it('dials a number from its own keys, with no keyboard, and logs the call', () => {
  const { phone, tap, texts, effects } = handset();
  phone.launch('dialler');
  tap('Key pad', 'Dial');
  phone.setText('98765');
  tap('one', 'nine', 'Backspace', 'two', 'three', 'four', 'zero');
  expect(phone.screen.keyboard).toBeUndefined();
  expect(phone.screen.nodes.find(({ editable }) => editable)?.text).toBe('9876512340');
  tap('Dial', 'End call');
  phone.back();
  expect(effects()).toEqual(['call 9876512340']);
  expect(texts().slice(3, 5)).toEqual(['9876512340', 'Mobile · Just now']);
});

it('carries a dialled number into the form', () => {
  const { phone, tap, effects } = handset();
  phone.launch('dialler');
  tap('Key pad');
  phone.setText('9876512340');
  tap('Create new contact', 'Save');
  expect(effects()).toEqual(['contact 9876512340']);
});

it('shows who was missed, and calls back', () => {
  const { phone, tap, effects } = handset();
  phone.launch('dialler');
  tap('Missed');
  const { nodes } = phone.screen;
  expect(nodes.filter(({ viewId }) => viewId?.endsWith('/name')).map(({ text }) => text)).toEqual([
    'Kamla',
    '5550004321',
  ]);
  expect(nodes.filter(({ contentDesc }) => contentDesc === 'Missed call')).toHaveLength(2);
  tap('Call Kamla');
  expect(effects()).toEqual(['call kamla']);
});
