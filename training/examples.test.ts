import { expect, it } from 'vitest';
import { WISHES } from '../packages/guide/src/knowledge/index.ts';
import { kindOf } from '../packages/guide/src/understanding/meaning.ts';
import classes from '../packages/interpreter/model/classes.json' with { type: 'json' };
import { readExamples } from './examples.ts';

const taught = new Set(readExamples().flatMap(({ intent }) => intent ?? []));

it('has examples only of intents that the engine knows', () => {
  expect([...taught].filter((intent) => kindOf(intent) === 'goal' && !(intent in WISHES))).toEqual([]);
});

it('ships a model that was trained on every intent', () => {
  expect(classes.intents).toEqual([...taught].sort());
});
