import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { readBill } from './index.ts';

const TODAY = '2027-01-06';

describe('readBill', () => {
  it.each([
    [
      'Recharge successful\n₹299\nValidity\n28 days\nRecommended plans\n₹599\nValidity 84 days',
      'mobile_recharge',
      299,
      28,
      null,
    ],
    ['रिचार्ज सफल\n₹२३९\nवैधता: २८ दिन\n₹20 कैशबैक मिला', 'mobile_recharge', 239, 28, null],
    [
      'Recharge done for Rs 155, good for 14+14 days. Next time get 2GB/day at Rs 349.',
      'mobile_recharge',
      155,
      28,
      null,
    ],
    ['₹299\nPaid to Prepaid\nValid till 3 Feb', 'mobile_recharge', 299, null, '2027-02-03'],
    ['Your pack ends tomorrow. Recharge with Rs 479 for 56 days.', 'mobile_recharge', null, null, '2027-01-07'],
    ['आपका पैक कल समाप्त हो गया। ₹199 का रिचार्ज करें और 28 दिन की वैधता पाएं।', 'mobile_recharge', null, null, '2027-01-05'],
    [
      'Last payment Rs 900 received. Power bill Rs 740, pay by date 12-01-2027.',
      'electricity',
      740,
      null,
      '2027-01-12',
    ],
    ['Bijli bill is Rs 500. Pay Rs 490 now for a discount. Antim tithi 20 Jan', 'electricity', 500, null, '2027-01-20'],
    ['Thanks for recharging with Rs 1200 for 3 months pack', 'mobile_recharge', 1200, 90, null],
    ['Your d2h box will be deactivated on 9 Jan. Suggested recharge Rs 300', 'dth', null, null, '2027-01-09'],
    ['Plan ₹349, validity 28 days', 'mobile_recharge', null, null, null],
    [
      'Bill date 02.01.2027, Amount Rs.1,845.00, Due date 18.01.2027. After due date Rs.1,870 -BESCOM',
      'electricity',
      1845,
      null,
      '2027-01-18',
    ],
    ['आपका बिजली का बिल 940 रुपये है। कृपया 20 जनवरी तक जमा करें।', 'electricity', 940, null, '2027-01-20'],
    [
      'Piped gas bill of INR 612.40 is generated. Pay by 14Jan27 to avoid a late fee of Rs 50.',
      'other',
      612.4,
      null,
      '2027-01-14',
    ],
    ['Dish TV: Rs 300 received. Balance Rs 312. Next recharge date 05/02/2027', 'dth', 300, null, '2027-02-05'],
    ['Credit card: minimum due Rs 200, total due Rs 4,000, payable by 28 Dec', 'other', 4000, null, '2026-12-28'],
    ['Your ₹179 pack lapses in 2 days. ₹349 gives 2GB a day.', 'mobile_recharge', 179, null, '2027-01-08'],
    ['4 days left on your plan', 'mobile_recharge', null, null, '2027-01-10'],
    ['Recharge with ₹107 was successful. You get calls for 35 days.', 'mobile_recharge', 107, 35, null],
    ['Loan EMI of 2,100 INR will be deducted on 9 Jan', 'other', 2100, null, '2027-01-09'],
    ['House tax of Rs 1800 is pending', null, 1800, null, null],
    ['Your pack is valid from 01-01-2027 to 28-01-2027', 'mobile_recharge', null, null, '2027-01-28'],
    ['Your Rs 75 coupon expires on 20 Jan', null, null, null, null],
    ['सवाल का जवाब दें और ₹200 का रिचार्ज जीतें', 'mobile_recharge', null, null, null],
    ['Due to a strike on 9 Jan, bring Rs 500 in notes', null, null, null, null],
    ['Water bill: rupees 310. Counter closes on 18 Jan', 'other', 310, null, '2027-01-18'],
    ['कल आपके पैक की वैधता खत्म होगी', 'mobile_recharge', null, null, '2027-01-07'],
    ['बिजली बिल 700 rupaye. 18 जनवरी तक जमा करें और छूट पाएं', 'electricity', 700, null, '2027-01-18'],
    ['Pack renewed! Amount ₹299, 2GB a day, 28 days', 'mobile_recharge', 299, 28, null],
    ['See you on 15 January, bring Rs 500', null, null, null, null],
  ])('reads %j', (text, kind, amount, validityDays, dueDate) => {
    expect(readBill(text, TODAY)).toEqual({ kind, amount, validityDays, dueDate });
  });

  it('is never moved by an advert that follows', () => {
    const advert = fc.constantFrom(
      (price: number, days: number) => `Recharge with Rs ${price} and enjoy ${days} days validity.`,
      (price: number, days: number) => `Get ${days} days validity at just ₹${price}!`,
      (price: number, days: number) => `${price} रुपये में ${days} दिन की वैधता पाएं।`,
    );
    fc.assert(
      fc.property(
        advert,
        fc.integer({ min: 10, max: 3999 }),
        fc.integer({ min: 1, max: 365 }),
        (write, price, days) => {
          const bill = readBill(`Your pack is due on 12/01/27. ${write(price, days)}`, TODAY);
          expect(bill).toMatchObject({ amount: null, validityDays: null, dueDate: '2027-01-12' });
        },
      ),
      { seed: 6 },
    );
  });

  it('gives only real dates and sane figures for any jumble', () => {
    const piece = fc.oneof(
      fc.constantFrom(
        'due ',
        'Rs.',
        '₹',
        '/',
        '-',
        ' ',
        ',',
        '.',
        'feb',
        'validity ',
        ' days',
        'in ',
        'तक',
        '\n',
        'bill ',
      ),
      fc.nat(9999).map(String),
      fc.string({ unit: 'binary', maxLength: 3 }),
    );
    fc.assert(
      fc.property(fc.array(piece, { size: 'medium' }), (pieces) => {
        const { amount, validityDays, dueDate } = readBill(pieces.join(''), TODAY);
        expect(amount ?? 0).toBeGreaterThanOrEqual(0);
        expect(validityDays ?? 1).toBeGreaterThan(0);
        expect(new Date(dueDate ?? TODAY).toISOString().slice(0, 10)).toBe(dueDate ?? TODAY);
      }),
      { seed: 7, numRuns: 500 },
    );
  });
});

describe('readBill, on how figures and days are written', () => {
  it.each([
    ['*Bill amount:* Rs *615*, *due* *20 Jan*', { amount: 615, dueDate: '2027-01-20' }],
    ['Premium of ₹2.4 lakhs is due on 20 Jan', { amount: 240_000 }],
    ['गैस का बिल 3 हज़ार रुपये है', { amount: 3000 }],
    ['Your bill amount is Rs 320.00 CR', { amount: null }],
    ['आपका रिचार्ज परसों खत्म हो गया', { dueDate: '2027-01-04' }],
    ['aapka plan kal band ho gaya', { dueDate: '2027-01-05' }],
    ['आपका प्लान परसों बंद हो जाएगा', { dueDate: '2027-01-08' }],
    ['देय तिथि 3 अक्तू॰ 2028', { dueDate: '2028-10-03' }],
    ['Due date 3 Sept. 2028', { dueDate: '2028-09-03' }],
    ['Rent is due 9 Feb 2000 rupees', { dueDate: '2027-02-09' }],
  ])('reads "%s"', (text, bill) => {
    expect(readBill(text, TODAY)).toMatchObject(bill);
  });
});
