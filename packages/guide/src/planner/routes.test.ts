import { describe, expect, it } from 'vitest';
import { plan, routeOf, taskKey } from './index.ts';
import { ask, did, goalOf, PHONE } from './testing/ask.ts';
import { sketch } from './testing/screens.ts';
import type { PastStep, Route } from './types.ts';

const APP = 'org.example.two';
const start = sketch(APP, '# Notice Board | Circle | Archive');
const circle = sketch(APP, '# Circle | [ | Rohit | Kamla | ]');
const card = sketch(APP, '# Member | Nudge | Wave');
const nudged = sketch(APP, '# Nudged');
const GOAL = await goalOf('otherTask: poke {person Rohit} on {app Notice Board}');
const OTHER_GOAL = 'otherTask: poke {person Kamla} on {app Notice Board}';
const keyOf = async (line: string): Promise<string> => taskKey(await goalOf(line));

const walk = (name: string): PastStep[] => [
  did(start, 'tap', 'Circle'),
  did(circle, 'tap', name),
  did(card, 'tap', 'Nudge'),
];

describe('a task key', () => {
  it('is the same for another person or amount, however it is worded', async () => {
    expect(await keyOf('sendPhoto: {person रोहित} को फोटो भेजो')).toBe(
      await keyOf('sendPhoto: show {person Kamla} this snap'),
    );
    expect(await keyOf('recharge: recharge for {amount 299}')).toBe(await keyOf('recharge: top up with {amount 349}'));
  });

  it('differs for another task', async () => {
    const lines = [
      'sendPhoto: to {person Rohit}',
      'call: to {person Rohit}',
      'wifi on: wifi',
      'wifi off: wifi',
      'otherTask: feed fish',
      'otherTask: wash plants',
    ];
    expect(new Set(await Promise.all(lines.map(keyOf))).size).toBe(lines.length);
  });
});

describe('a route', () => {
  const route = routeOf(GOAL, walk('Rohit')) as Route;
  const next = (view: typeof start, history: PastStep[]): Promise<string> =>
    ask(OTHER_GOAL, view, { routes: [route], history });

  it('leads through the same task with another person', async () => {
    const steps = walk('Kamla');
    expect(
      await Promise.all([start, circle, card, nudged].map((view, index) => next(view, steps.slice(0, index)))),
    ).toEqual(['tap Circle', 'tap Kamla', 'tap Nudge', 'done?']);
  });

  it('picks up again after a stray Back', async () => {
    expect(await next(circle, walk('Kamla').slice(0, 2))).toBe('tap Kamla');
  });

  it('names itself, so that it can be dropped', async () => {
    const input = { goal: await goalOf(OTHER_GOAL), history: [], view: start, ...PHONE };
    expect(plan({ ...input, routes: [route] }).routeKey).toBe(route.key);
    expect(plan(input).routeKey).toBeUndefined();
  });

  it('leaves out slips and the way back from them', () => {
    const slip = [did(start, 'tap', 'Archive', { wrong: true }), did(nudged, 'back')];
    expect(routeOf(GOAL, [...slip, ...walk('Rohit')])?.steps.map(({ label }) => label)).toEqual([
      'Circle',
      '{person}',
      'Nudge',
    ]);
  });

  it('holds no number, message, long text or fingerprint of a screen', async () => {
    const history = [
      did(start, 'tap', 'Account 123456789012'),
      did(circle, 'tap', 'Your reports came and the doctor wants to see you'),
      did(card, 'type', 'Message', { text: 'the key is under the mat' }),
    ];
    const saved = JSON.stringify(
      routeOf(await goalOf('sendMessage: message {number 9876543210} that {text the key is under the mat}'), history),
    );
    expect(saved).not.toMatch(/9876543210|123456789012|mat\b|doctor|screenKey/);
  });

  it('is not made from a task with no steps', () => {
    expect(routeOf(GOAL, [])).toBeNull();
  });
});

it('keeps no message or private text in a route, however short', () => {
  const history = [did(start, 'tap', 'Circle'), { ...did(circle, 'tap', 'Locker tulsi'), confidential: true }];
  expect(routeOf(GOAL, history)?.steps.map(({ label }) => label)).toEqual(['Circle', '']);
});
