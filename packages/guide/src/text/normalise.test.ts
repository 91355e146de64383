import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { englishStem, normalise, split, withoutLookAlikes, wordsOf } from './index.ts';

describe('normalise', () => {
  it.each([
    ['a vowel typed as two signs', 'ख\u093e\u0947ल\u093e\u0947', 'खोलो'],
    ['a vowel typed as three', '\u0905\u093e\u0948र', 'और'],
    ['the nukta, joined or not', '\u095bरा ज\u093cरा न\u093c', 'जरा जरा न'],
    ['invisible characters', 'K\ufe0fY\u034f\u{e0020}\u200bC\u3164', 'kyc'],
    ['keycaps', '1\ufe0f\u20e32\u20e3', '12'],
    ['styled letters and other digits', '𝐁𝐢𝐥𝐥 ४২۷', 'bill 427'],
  ])('folds %s', (_, text, plain) => {
    expect(normalise(text)).toBe(plain);
  });

  it('keeps only the first of a pile of marks, whose sorting would take quadratic time', () => {
    expect(normalise(`क${'\u0301\u200b\u0316'.repeat(50_000)} ok`)).toHaveLength(12);
  });

  it('is blind to invisible characters anywhere', () => {
    const unseen = fc.constantFrom('', '\u200d', '\u00ad', '\u2060', '\u{e0041}');
    const letters = fc.array(fc.tuple(fc.constantFrom(...'aZ5 कजअाे़्e\u0301'), unseen));
    fc.assert(
      fc.property(letters, (pairs) => {
        expect(normalise(pairs.flat().join(''))).toBe(normalise(pairs.map(([letter]) => letter).join('')));
      }),
      { seed: 1 },
    );
  });
});

it('ends a word where the script changes, and not at an invisible character', () => {
  const text = 'Whats\u200bAppपर भे\u200dजो';
  const words = ['whatsapp', 'पर', 'भेजो'];
  expect([wordsOf(text), split(text).map((word) => word.text)]).toEqual([words, words]);
});

it.each([
  ['раураl ѕмѕ', 'paypal sms'],
  ['ΡΙΝ ϲοde', 'PIN code'],
  ['ꜰʀᴇᴇ ɢɪꜰᴛ', 'free gift'],
  ['ոօ réfund', 'no refund'],
  ['10 Items में', '10 Items में'],
])('reads the look-alikes of %s as %s', (text, latin) => {
  expect(withoutLookAlikes(text)).toBe(latin);
});

it.each(['save saves saved saving', 'stop stopped stopping', 'copy copies copied'])('gives %s one stem', (forms) => {
  expect(new Set(forms.split(' ').map(englishStem)).size).toBe(1);
});
