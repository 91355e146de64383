import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { detectLanguage, SAME_NAME, soundKey, soundsLike } from './index.ts';

describe('soundKey', () => {
  it.each([
    ['आवाज़', 'awaz', 'aawaaj'],
    ['रोहित', 'Rohit', 'ROHIT'],
    ['कमला', 'kamla', 'Kamalaa'],
    ['गीता', 'Gita', 'Geetha'],
    ['खोलिए', 'kholiye', 'kholie'],
    ['आदित्य', 'Aditya', 'aaditya'],
  ])('gives %s, %s and %s one key', (...spellings) => {
    expect(new Set(spellings.map((word) => soundKey(word))).size).toBe(1);
  });

  it.each([
    ['कॉल', 'खोल'],
    ['बेटा', 'बेटी'],
    ['mango', 'mangao'],
  ])('keeps %s and %s apart', (a, b) => {
    expect(soundKey(a)).not.toBe(soundKey(b));
  });
});

describe('soundsLike', () => {
  it.each([
    ['Camera', 'कैमरा'],
    ['Drive', 'ड्राइव'],
    ['KFC', 'केएफसी'],
    ['Priya Sharma', 'प्रिया शर्मा'],
  ])('hears %s in %s', (a, b) => {
    expect(soundsLike(a, b)).toBeGreaterThanOrEqual(SAME_NAME);
  });

  it.each([
    ['Rohit', 'Mohit'],
    ['Amit', 'Amita'],
    ['Raj', 'Raju'],
    ['Sunil', 'सुनीता'],
  ])('tells %s from %s', (a, b) => {
    expect(soundsLike(a, b)).toBeLessThan(SAME_NAME);
  });

  it('is symmetric and between 0 and 1 for any text', () => {
    const text = fc.string({ unit: fc.constantFrom(...'abehikrsyAX5 कखरािे्ं.') });
    fc.assert(
      fc.property(text, text, (a, b) => {
        expect(soundsLike(a, b)).toBeCloseTo(soundsLike(b, a));
        expect(soundsLike(a, b)).toBeGreaterThanOrEqual(0);
        expect(soundsLike(a, b)).toBeLessThanOrEqual(1);
      }),
      { seed: 1 },
    );
  });
});

describe('detectLanguage', () => {
  it.each([
    ['बहू को फ़ोन लगाओ', 'hi'],
    ['camera open karo', 'hi'],
    ['Jaipur me hotels', 'hi'],
    ['wake me up', 'en'],
    ['call my beta', 'en'],
    ['open phone pe', 'en'],
    ['I want to send the photo to राहुल', 'en'],
  ])('takes "%s" as %s, whatever the fallback', (text, language) => {
    expect([detectLanguage(text, 'hi'), detectLanguage(text, 'en')]).toEqual([language, language]);
  });

  it('keeps the fallback for a bare name', () => {
    expect([detectLanguage('YouTube', 'hi'), detectLanguage('YouTube', 'en')]).toEqual(['hi', 'en']);
  });
});
