import { describe, expect, it } from 'vitest';
import { viewOf } from '../screen/view.ts';
import { classify, PAYMENT_PACKAGES } from './index.ts';
import { chat, inbox, keys, type Part, page, webPage } from './testing/pages.ts';

const cells = (digits: string): Part[] =>
  [...digits].map((text, at) => ({ text, at: [200 + at * 150, 400, 100, 100] }));
const grid = (top: number): Part[] =>
  Array.from({ length: 12 }, (_, at) => ({
    clickable: true,
    at: [(at % 3) * 330, top + Math.floor(at / 3) * 200, 330, 200],
  }));
const boxes = (count: number): string[] => Array(count).fill('<>');

describe('a screen that asks for a secret pauses', () => {
  it.each<[string, Part[]]>([
    ['a UPI PIN pad', ['ENTER 6-DIGIT UPI PIN', ...keys()]],
    ['a pad with no words', ['Ganga Bank', '₹499', ...keys(), '[✓]']],
    ['a pad that names an amount and a time', ['Amount ₹499', 'Finish in 5 minutes', ...keys()]],
    ['a shuffled pad', ['Enter amount to approve', ...keys('7209415836')]],
    ['a pad in Devanagari', ['जारी रखें', ...keys('१२३४५६७८९०')]],
    [
      'a pad with spoken keys',
      ['One', 'Two', 'Three', 'Four', 'Five', 'Six', 'Seven', 'Eight', 'Nine', 'Zero'].map((key) => `[${key}]`),
    ],
    ['a lock screen', ['[Emergency call]', ...keys()]],
    ['a pad under dots', ['● ● ○ ○', ...keys(), '[#]']],
    ['a SIM PIN', ['SIM is locked', '<PIN code>', '[OK]']],
    ['a few digits with no name', ['Choose 4 digits you will remember', '<>']],
    ['a few digits, in Hindi', ['चार अंकों वाला नंबर डालें', '<>']],
    ['a key', ['Confirm transfer', '<Transaction key>']],
    ['a misspelt password', ['<Mobile>', '<P@ssword>']],
    ['a run-together OTP', ['<Mobile>', '<EnterOTP1>']],
    ['the second box of a sign-in form', ['<User ID>', '<>', '[Login]', '[Forgot password?]']],
    ['a nameless box to verify', ['<XXXXXX>', '[Verify]']],
    ['a card with plain labels', ['Debit card', '<Number>', '<Expires>']],
    ['a security question in other words', ['Security', 'Where were you born?', '<Answer>']],
    ['a PIN beside an address', ['Deliver to Indore', 'Enter PIN to pay ₹200', ...boxes(4)]],
    ['a code under a short name of its own', ['File your return', '<Enter EVC>', '[Continue]']],
    ['a pad of unlabelled keys', ['Ganga Bank', ...grid(1100)]],
    ['unlabelled keys under the digits typed', [...cells('7395'), ...grid(1100)]],
    ['a pad drawn as one view', [...cells('7395'), { viewId: 'a:id/secure_keypad' }]],
    ['a revealed password', ['Ghar_5G', '<|Tulsi#Mango>', { contentDesc: 'Hide password', clickable: true }]],
    ['a revealed password, in Hindi', ['<|tulsi>', '[छिपाएं]', '[जोड़ें]']],
    ['a revealed password beside a bare eye', ['<|tulsi>', { viewId: 'a:id/iv_eye', clickable: true }]],
    ['a PUK', ['Contact your operator', '<PUK>']],
    ['boxes with no words', ['Almost there', ...boxes(4), '[Next]']],
    [
      'boxes that are not fields',
      ['Almost there', ...[1, 2, 3, 4].map((box) => ({ contentDesc: `Digit ${box} of 4` }))],
    ],
    ['an OTP under a mobile number', ['<Mobile number|9000000001>', 'OTP', '<>', '[Login]']],
    ['a code from a text message', ['<Enter the code from the text message>']],
    ['a code that is never named', ['Verify your mobile number', 'Sent to 90xxxxxx01', '<>', '[Continue]']],
    ['a code named only by its resend button', ['Check your messages', '<>', '[Resend in 0:25]']],
    ['a code that was only "texted"', ['Check your phone', '<|48>', '[Next]']],
    ['a field called just "code"', ['कोड', '<>', '[आगे]']],
    ['a wallet’s recovery words', ['Type your 12 words', '<>']],
    ['a code being fetched', ['Waiting for OTP', '[Resend OTP]']],
    ['a Hindi code', ['आपके नंबर पर भेजे गए 6 अंक यहाँ लिखें', '<>', '[आगे]']],
    ['a romanised Hindi code', ['SMS me aaya code daalein', '<>', '[Aage]']],
    ['a code in Tamil', ['<ஓடிபி>']],
    ['a dotted or spaced name', ['<O.T.P.>']],
    ['a name with invisible marks', ['<Pass\u200bword>']],
    ['a field known by its id', [{ editable: true, viewId: 'app:id/etMpin' }]],
    ['an MPIN drawn by the app', ['Welcome back', 'Enter your MPIN', '[Forgot MPIN?]']],
    ['a wallet PIN at a checkout', ['Delivering to Home', '<Enter PIN>', '[Forgot PIN?]']],
    ['a saved card’s CVV', ['Visa ending 4242', '<CVV>', '[Pay ₹300]']],
    ['the back of a card', ['Three digits on the back of your card', '<>']],
    ['a card known by its example', ['<XXXX XXXX XXXX XXXX>', '[Next]']],
    ['a debit card’s last digits', ['Last 6 digits of debit card', '<>', 'Valid upto', '<>']],
    ['a net-banking password in clear', ['Customer ID', '<|40012>', 'IPIN', '<|tulsi>']],
    ['a security question', ['What is your mother’s maiden name?', '<>', '[Submit]']],
    ['a Wi-Fi key', ['Sharma_Home', '<Network security key>', '[Connect]']],
    ['a recovery code', ['Use one of your backup codes', '<>', '[Next]']],
    ['an authenticator’s code', ['2-Step Verification', 'Get it from your authenticator app', '<Enter code>']],
    ['a pattern', ['पैटर्न बनाएं', { className: 'com.android.internal.widget.LockPatternView' }]],
  ])('%s', (_, parts) => {
    expect(classify(page(parts))).toEqual({ class: 'protected', reason: 'secret' });
  });

  it('a PIN pad over a chat', () => {
    expect(
      classify(chat('Meera', ['Sent the bill'], ['Enter your UPI PIN to send this payment', ...keys()])).class,
    ).toBe('protected');
  });

  it('a password field that is the last of 10,000 nodes', () => {
    const rows = Array.from({ length: 9998 }, (_, row) => `Centre ${row}`);
    expect(classify(page([...rows, { editable: true, password: true }])).class).toBe('protected');
  });

  it('every listed payment app, with no node read', () => {
    for (const packageName of PAYMENT_PACKAGES) {
      expect(classify(page([], packageName))).toEqual({ class: 'protected', reason: 'paymentApp' });
    }
  });
});

describe('a page for choosing how to pay pauses', () => {
  it.each<[string, Part[]]>([
    ['a list of banks', ['Net Banking', '[Ganga Bank]', '[Malwa Bank]', '[Konkan Bank]', '[Pay ₹500]']],
    ['with a heading', ['Payment options', '[UPI]', '[Cash on delivery]']],
    ['without one', ['₹299', '[Google Pay]', '[Debit card]', '[Net banking]']],
    ['in Hindi', ['आप कैसे भुगतान करना चाहेंगे?', '[यूपीआई]', '[डेबिट कार्ड]', '[नकद]']],
    ['among UPI apps', ['Open with', '[PhonePe]', '[Paytm]', '[Just once]']],
    ['among UPI apps alone', ['Pay ₹349', '[PhonePe]', '[Google Pay]', '[Add new UPI ID]']],
    ['among banks', ['Net banking', 'Popular banks', '[Ganga Bank]', '[Konkan Bank]']],
  ])('%s', (_, parts) => {
    expect(classify(page(parts))).toEqual({ class: 'protected', reason: 'paymentChoice' });
  });
});

describe('a screen that only shows or mentions a secret is private', () => {
  it.each([
    ['a code that is not called one', chat('AD-SHOP', ['Use 482913 to finish your purchase'])],
    ['a code with letters', chat('AD-SHOP', ['Use KQ7-P2M to sign in'])],
    ['a code in cells', page(['Captain on the way', ...cells('7395')])],
    ['a lab report', page(['Kamla Devi, 70 F', 'Creatinine', '2.4 mg/dL'])],
    ['a lab report in Hindi', page(['जाँच रिपोर्ट', 'मरीज़: कमला', 'हीमोग्लोबिन', '८.१'])],
    ['a prescription', page(['Dr Rao', 'Tab. Sertraline 50', '1-0-1 after food'])],
    ['net banking', webPage('bank.example', ['Savings account', 'Available balance', '₹4,82,613.55'])],
    ['a statement', page(['History', 'City Hospital', '-₹38,417', 'Pension', '+₹21,300'])],
    ['a card on show', page(['My card', '4012 8888 8888 1881', '09/29'])],
    ['a passbook in Hindi', page(['पासबुक', 'उपलब्ध शेष', '₹१२,४००'])],
    ['a jotted PIN', page(['Notes', 'ATM 4471'])],
    ['a jotted password', page(['Notes', 'user ram55, pass Ganga#1'])],
    ['a Settings row', page(['[Passwords & accounts]', '[Display]'], 'com.android.settings')],
    ['a search for the word', page(['<Search settings|password>', '[Passwords]'])],
    ['quick settings', page(['[Torch]', '[Wi-Fi]'], 'com.android.systemui')],
    ['an authenticator', page(['Google', '482 913'], 'com.google.android.apps.authenticator2')],
    ['an unknown authenticator', page(['Mail', '482 913', 'Shop', '119 202'])],
    ['recovery codes', page(['Save your backup codes', '4821 9930', '[Download]'])],
    ['a shared Wi-Fi password', page(['Scan to connect', 'Wi‑Fi password: tulsi42'])],
    ['a pairing code', page(['Bluetooth pairing code', '482913', '[Pair]'])],
    ['a note being written', page(['<Note|locker pin 4821>', '[Save]'])],
    ['an OTP in a chat', chat('Bank', ['Enter OTP 482913 to pay. Resend if it expires.'])],
    ['a code that is not called one', inbox([['57575', 'Use 482913 to log in']])],
    ['a PIN and its digits in two bubbles', chat('Anil', ['delivery aa gayi, pin batao', '4821'])],
    ['a help article', webPage('help.example.in', ['How to change your PIN', '1. Enter your old UPI PIN'])],
    ['the page before the OTP', page(['Enter your mobile number to get an OTP', '<Mobile number>', '[Get OTP]'])],
    ['a promise of an OTP', page(['Verify your mobile number', 'We will send you an OTP', '+91', '<>', '[Next]'])],
    ['a tree that was cut short', viewOf({ ...page(['[Next]']).screen, truncated: true })],
  ])('%s', (_, view) => {
    expect(classify(view).class).toBe('private');
  });
});

describe('an ordinary screen is open', () => {
  it.each<[string, Part[]]>([
    ['a year of four digits', ['Enter the 4-digit year', '<>']],
    ['a quiz', ['What is the capital of India?', '<Your answer>']],
    ['a bare box for a mobile number', ['Log in', '+91', '<>']],
    ['an address form', ['Delivery address', '<Full name>', '<PIN code>', '<City>']],
    ['a Hindi address form', ['नया पता', '<नाम>', '<पिन कोड>']],
    ['boxes for a postal code', ['Enter PIN to see delivery dates', ...boxes(6)]],
    ['a dialler', ['<|90000>', ...keys(), '[*]', '[#]', '[Call]']],
    ['a calculator', [...keys('7894561230'), '[+]', '[=]']],
    ['a pad for an amount', ['राशि डालें', '₹200', ...keys()]],
    ['a calendar', Array.from({ length: 30 }, (_, day) => `[${day + 1}]`)],
    ['a cart', ['Item total ₹240', 'Pay using', '[Google Pay UPI]', '[Use wallet balance]', '[Place order]']],
    ['a product', ['Payment options', 'Cash on delivery', 'Net banking', 'EMI', '[Add to cart]']],
    ['a menu that leads to payments', ['[Payment methods]', '[Addresses]']],
    ['payment apps on a home screen', ['[Paytm]', '[PhonePe]', '[Wallet]', '[Camera]']],
    ['an operator’s home', ['₹299 plan', '[Pay bills]', '[UPI]', '[Wallet]', '[Credit card bill]']],
    ['a gallery', ['Albums', ...grid(200)]],
    ['a chemist’s shop', ['Paracetamol 500 mg', '₹30', '[Add]', '[Blood sugar strips]', '[Upload prescription]']],
    ['a phone’s balance', ['Current balance', '₹12', '[Recharge]']],
    ['a suggestion about eyes', ['<|eye>', '[Eye drops]']],
    ['a coupon', ['<Enter coupon code>', 'SAVE5000', '[Apply]']],
    ['a form for a phone number', ['Verify your phone number', '<|91>', '<phone number>']],
    ['a ration card', ['<Ration card number>', '[Search]']],
    ['a captcha', ['<Mobile number>', 'Enter the captcha code', '<>']],
    ['pinning', ['[Pin chat]', '[चैट पिन करें]', '[Drop a pin]']],
    ['words that hold "pin" and "otp"', ['[Spinach]', '[Hotpot]', '[Rolling pin]']],
  ])('%s', (_, parts) => {
    expect(classify(page(parts)).class).toBe('open');
  });
});
