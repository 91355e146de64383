import { describe, expect, it } from 'vitest';
import { handset } from '../../testing/handset.ts';

function rechargeApp(options = {}) {
  const set = handset(options);
  set.phone.launch('recharge');
  return set;
}

it('keeps the last plan below the display until the list is moved', () => {
  const { phone, tap, pay, texts, effects } = rechargeApp();
  tap('Mobile Recharge', 'recent_item');
  expect(texts()).toContain('₹349');
  expect(texts()).not.toContain('₹859');
  phone.scroll({ x: 180, y: 400 }, 999);
  tap('₹859', 'btn_proceed');
  pay();
  expect(effects()).toEqual(['recharge 5550001111 859']);
});

it('pays an electricity bill once, for a whole consumer number', () => {
  const { tap, fill, pay, texts, effects } = rechargeApp();
  const fetchBill = (number: string) => {
    fill('et_consumer_number', number);
    tap('Confirm');
  };
  tap('Electricity');
  fill('Search by biller', 'jaipur');
  tap('biller_item');
  fetchBill('21047');
  expect(texts()).toContain('Enter all 10 digits');
  fetchBill('2104700123');
  expect(texts()).toEqual(expect.arrayContaining(['Jaipur Bijli Nigam', '₹1240', '15/01/2027']));
  tap('btn_proceed');
  pay();
  expect(effects()).toEqual(['bill 2104700123 1240']);
  tap('Done', 'Electricity', 'Jaipur Bijli Nigam');
  fetchBill('2104700123');
  expect(texts()).toContain('No bill is due');
});

describe('a QR code', () => {
  it('is found by itself, and paid the amount that is typed', async () => {
    const { clock, tap, fill, pay, texts, effects } = rechargeApp();
    tap('Scan QR code');
    await clock.advance(3000);
    tap('btn_proceed');
    expect(texts()).toContain('Gupta Kirana Store');
    fill('Enter amount', '250');
    tap('btn_proceed');
    pay();
    expect(effects()).toEqual(['pay 250']);
  });

  it('is not found once the scanner is closed', async () => {
    const { phone, clock, tap, texts } = rechargeApp();
    tap('Scan QR code');
    phone.back();
    await clock.advance(3000);
    expect(texts()).toContain('Mobile Recharge');
  });
});

it.each([
  ['failed', 'en', 'Recharge not successful'],
  ['failed', 'hi', 'रिचार्ज सफल नहीं हुआ'],
  ['pending', 'en', 'Recharge pending'],
  ['pending', 'hi', 'रिचार्ज पेंडिंग है'],
])('gives no recharge for a %s payment (%s)', (payments, language, heading) => {
  const { tap, pay, texts, effects } = rechargeApp({ payments, language });
  tap(language === 'en' ? 'Mobile Recharge' : 'मोबाइल रिचार्ज', 'recent_item', '₹299', 'btn_proceed');
  pay();
  expect(texts()[0]).toBe(heading);
  expect(effects()).toEqual([`${payments}-payment 299`]);
});
