import { format } from 'date-fns/format';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { parseAmount, parseDate } from './index.ts';

const TODAY = '2027-01-06';
const devanagari = (text: string): string => text.replace(/\d/g, (digit) => String.fromCharCode(0x966 + Number(digit)));

describe('parseAmount', () => {
  it.each([
    ['₹1,299', 1299],
    ['२९९', 299],
    [' Rs. 299/- ', 299],
    ['1 299', 1299],
    ['ढाई सौ रुपये', 250],
    ['two ninety nine', 299],
    ['5 हज़ार', 5000],
    ...['', '-5', '12,34', '1e5', '.5', '12.345', '10 20', 'soon'].map((text) => [text, null]),
  ] as [string, number | null][])('reads "%s" as %s', (text, amount) => {
    expect(parseAmount(text)).toBe(amount);
  });

  it('reads back any amount in Indian grouping and either script', () => {
    fc.assert(
      fc.property(fc.integer({ min: 1, max: 1e9 }), (paise) => {
        const text = (paise / 100).toLocaleString('en-IN');
        expect([parseAmount(`₹${text}`), parseAmount(`${devanagari(text)} रुपये`)]).toEqual([paise / 100, paise / 100]);
      }),
      { seed: 4 },
    );
  });
});

describe('parseDate', () => {
  it.each([
    ['15/1/27', '2027-01-15'],
    ['2/3', '2027-03-02'],
    ['15 jan', '2027-01-15'],
    ['१५ जनवरी', '2027-01-15'],
    ['3 Jan', '2028-01-03'],
    ['29 feb', '2028-02-29'],
    ['कल', '2027-01-07'],
    ['day after tomorrow', '2027-01-08'],
    ['on the 15th', '2027-01-15'],
    ['5', '2027-02-05'],
    ['twenty first', '2027-01-21'],
    ['agle mahine ki 10 tarikh', '2027-02-10'],
    ['दस दिन बाद', '2027-01-16'],
    ['next Monday', '2027-01-11'],
    ...['', '31/2/27', '1/15/27', '15/1/202', '15 jan 202', '32', 'soon'].map((text) => [text, null]),
  ] as [string, string | null][])('reads "%s" as %s', (text, date) => {
    expect(parseDate(text, TODAY)).toBe(date);
  });

  it('takes the 31st of a short month as its last day', () => {
    expect(parseDate('31st', '2027-02-10')).toBe('2027-02-28');
  });

  it('reads back any day in any usual spelling', () => {
    const day = fc.date({ min: new Date(2001, 0, 1), max: new Date(2098, 0, 1), noInvalidDate: true });
    const spelling = fc.constantFrom(
      'd/M/yy',
      'dd-MM-yyyy',
      'd.M.yyyy',
      'yyyy-MM-dd',
      'do MMMM yyyy',
      'dd-MMM-yy',
      'MMM d, yyyy',
      'ddMMyyyy',
    );
    fc.assert(
      fc.property(day, spelling, (date, pattern) => {
        const iso = format(date, 'yyyy-MM-dd');
        expect([parseDate(format(date, pattern), TODAY), parseDate(devanagari(format(date, pattern)), TODAY)]).toEqual([
          iso,
          iso,
        ]);
      }),
      { seed: 5, numRuns: 300 },
    );
  });
});
