import { describe, expect, it } from 'vitest';
import { lexiconOf } from './index.ts';

const finds = (phrase: string, text: string): boolean =>
  lexiconOf({ cues: { cue: [phrase] }, terms: { fee: ['fee, service charge'] }, spell: (word) => word })(
    text.split(' '),
  ).length > 0;

describe('a listed phrase', () => {
  it.each([
    ['pay/send money', 'send money', true],
    ['pay  money', 'pay money', true],
    ['pay money', 'money pay', false],
    ['expir*', 'expires', true],
    ['pay {fee}', 'pay service charge', true],
    ['pay .. fee', 'pay a b c fee', true],
    ['pay .. fee', 'pay a b c d fee', false],
    ['pay ... fee', 'pay a b c d fee', true],
    ['pay ... fee', 'pay . fee', false],
    ['pay fee', 'pay , fee', true],
    ['pay .. the fee', 'pay the man the fee', true],
  ])('"%s" in "%s" is %s', (phrase, text, isFound) => {
    expect(finds(phrase, text)).toBe(isFound);
  });

  it('names a term that does not exist', () => {
    expect(() => finds('pay {fees}', 'pay')).toThrow('{fees}');
  });
});
