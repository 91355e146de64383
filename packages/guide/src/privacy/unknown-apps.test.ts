import { describe, expect, it } from 'vitest';
import type { View } from '../screen/view.ts';
import { buildRequest, classify, type RequestInput } from './index.ts';
import { type Part, page } from './testing/pages.ts';
import { TOOLKITS } from './testing/toolkits.ts';

function sent(view: View, more: Partial<RequestInput> = {}): string {
  const input = { purpose: 'step', goal: '', addOns: [], language: 'en', stepIndex: 0, history: [], view } as const;
  return JSON.stringify(buildRequest({ ...input, addOns: [], history: [], ...more })?.request ?? null);
}

/** "Title | row | row | [Button]", drawn by every toolkit. Braces mark what must stay on the phone. */
function drawings(written: string): [toolkit: string, view: View][] {
  const [title = '', ...parts] = written.replace(/[{}]/g, '').split(' | ');
  const rows = parts.filter((part) => !part.startsWith('['));
  const buttons = parts.filter((part) => part.startsWith('[')).map((part) => part.slice(1, -1));
  return Object.entries(TOOLKITS).map(([toolkit, draw]) => [toolkit, page(draw({ title, rows, buttons }))]);
}

describe('a record in an app on no list is private', () => {
  it.each([
    'Namaste | Savings · 5520 1010 003311 | Available balance ₹1,04,220.10 | [Transfer]',
    'Home | Your balance / ₹84,210 | [Send money] | [Statement]',
    'Term plans | FD 66120045001 / Principal ₹2,00,000 / Matures 3 May 2029 | [Renew]',
    'Gold loan | Outstanding / ₹62,400 | Pledged / 38 g | Interest due / ₹1,140 | [Pay]',
    'Jeevan Suraksha | Policy 884120775 | Sum assured / ₹10,00,000 | Premium / ₹14,200 | [Download]',
    'December slip | Basic pension / 24,300 | Deductions / 1,200 | Net pay / 31,870 | [Share]',
    'Salary slip | Gross / ₹48,000 | TDS / ₹2,100 | [Download]',
    'AY 2026-27 | Total income / ₹7,42,000 | Refund / ₹6,310 | ITR verified | [Download]',
    'Overview | Bluechip Fund / SIP ₹2,000 | Value / ₹1,84,300 | [Redeem]',
    'Holdings | Tata Steel / 120 shares / ₹17,400 | [Sell]',
    'Card ••4410 | Total due / ₹18,220 | Available limit / ₹81,780 | [Pay bill]',
    'Credit score | 742 | Loans / 2 active | Overdue / 1 | [Full report]',
    'Member passbook | Employee share / 3,12,400 | Employer share / 1,04,100 | [Download]',
    'Shankar | You gave / ₹4,000 | You got / ₹1,500 | [Remind]',
    'Transfer successful | ₹25,000 | From A/c XX4471 | To Mohan Lal | [Done]',
    'Payees | Mohan Lal / 50100234567891 / GNGA0001234 | [Add beneficiary]',
    'Linked bank | Account number / 50100234567891 | IFSC / GNGA0001234 | [Edit]',
    'किसान सम्मान | 18वीं किस्त / ₹2,000 | खाते में जमा | [वापस]',
    'मेरा ऋण | बकाया / ₹41,000 | अगली किस्त / 5 फ़रवरी | [भुगतान करें]',
    'Mera khata | Kul jama / Rs 52,000 | Baaki / Rs 8,000 | [Share]',
    'Log | 162/98 mmHg / Today | [Add]',
    'Diary | Sugar 214 / Before lunch | Sugar 188 / Night | [Add]',
    'Watch | Heart rate / 104 | SpO2 / 91% | [Sync]',
    'Trends | Systolic / 162 | Diastolic / 98 | [Export]',
    'Today | Metformin / 8:00 AM / Taken | Atorvastatin / 9:00 PM | [Add medicine]',
    'Health card | Conditions / Asthma, Diabetes | Blood group / B+ | [Edit]',
    'MRI lumbar spine | Impression / Disc bulge at L4-L5 | [Share]',
    'Visit summary | Dr Rao / Psychiatrist | Follow up in 2 weeks for anxiety | [Download]',
    'Certificate | Vaccine / Covishield | Dose 2 / 4 Jun 2021 | Beneficiary / Kamla Devi | [Download]',
    'Cycle day 24 | Period in 4 days | Cramps | [Log]',
    'Eye prescription | Right / SPH -2.25 / CYL -0.75 | Left / SPH -2.00 | [Share]',
    'Claim 4471 | Hospital / Seva Sadan | Treatment / Knee replacement | Approved / ₹1,80,000 | [Track]',
    'मेरी सेहत | बीपी / 160/100 | वज़न / 71 किलो | [जोड़ें]',
    'आज की दवा | थायरॉइड की गोली / सुबह खाली पेट | [ले ली]',
    'Hello | Balance / ₹9,120 | Recharge | Home loan / Apply now | [Scan]',
    'Hotspot | Name / Ramesh | Key / ganga2291 | [Share]',
    'Ride | Tell the driver / 4821 | [Call]',
    'Post office | Book 3300412291 | So far / ₹36,000 | [Back]',
    'Coins | BTC / 0.0412 / ₹2,40,100 | [Buy] | [Sell]',
    'भुगतान इतिहास | मोहन को भेजे / ₹4,000 | रितु से मिले / ₹12,000 | [वापस]',
    'Lipid profile | LDL / 182 / High | Triglycerides / 260 | [Download]',
    'Audiogram | Left ear / 65 dB | Severe hearing loss | [Share]',
    'Dawai | Subah / Amlong 5 | Raat / Ecosprin 75 | [Le li]',
    'Temperature | 102.4 °F / Today | [Add]',
    'Gift card | Card code / 7KQ2-99XD-41PB | PIN / 482913 | [Copy]',
    'Your voucher | Redeem code / 7KQ2-99XD-41PB | [Copy]',
    'Front door | Door code / 4471 | [Share]',
    'Visitor pass | Gate entry code / 482913 | [Share]',
    'Back up wallet | Write down these 12 words | 1 ripple | 2 candle | 3 orbit | [Next]',
  ])('%s', (written) => {
    for (const [toolkit, view] of drawings(written))
      expect([toolkit, classify(view).class]).toEqual([toolkit, 'private']);
  });
});

describe('what someone wrote, owns or looked for stays on the phone', () => {
  it.each([
    'Kaam | Return {Bimla}’s ring | Ask {Mohan} to vacate | [Sort]',
    'This week | Call {lawyer} | Pay {Shankar} | Book train ticket | [Sort]',
    'Planner | {Sell Village Land} | {Meet Advocate} | [Share]',
    'सूची | {कंगन} गिरवी छुड़ाना | {वकील} से मिलना | [बदलें]',
    'Parchi | {zameen} ke kagaz | {bahu} se baat | [Edit]',
    'Only one | {Pawn} the {bangles} | [Edit]',
    'Tasks | {Divorce} | {Eviction} | [Done]',
    'Board | {Divorce Petition} / 3 Jan | {Maid Salary} / Yesterday | [Sort]',
    'Board | {Divorce Petition} / second hearing / 3 Jan | [Sort]',
    'February | {Court Hearing} / 11:00 AM / Tis Hazari | [Today]',
    'Alarms | 6:30 AM / {Wake Bimla} for {puja} | [Add]',
    'Internal storage | {Eviction}.pdf / 2 MB | {bail_order} / 3 Jan | {Affidavit}.docx / 4 Jan | [Sort]',
    '{Property dispute} notice | Page 1 of 3 | [Share]',
    '{Divorce} report | [Print]',
    'Voice | {Quarrel With Tenant} / 02:14 | [Record]',
    'Search | {old age homes} | {piles} | {bail} process | [Voice search]',
    'Search | {astrologer} | {moneylender} | [Clear history]',
    'Recently viewed | {Adult Diapers Large} / ₹499 | [Cart]',
    'My orders | {Hair Dye Black} / ₹199 / Delivered | [Buy again]',
    'Cart | {Sertraline} 50 mg / ₹120 | [Checkout]',
    'Tabs | How To {Disown} A Son / lawhelp.example | [New tab]',
    'Saved places | {Guruji} ashram / {Rampura} | {Bimla} / {Tulsi Kutir} | [Add]',
    'Where to? | {Sunita}’s flat / {Neelkanth} Apts | {Family Court Saket} | [Map]',
    'Albums | {Ritu} {engagement} / 42 photos | {Hospital} days / 8 photos | [Select]',
    'Hisaab | {Gift for Bimla} / {₹5,000} | {Bribe} at {tehsil} / {₹700} | [Add]',
    'Wallet | {₹12,480.50} | [Add money]',
    'Summary | This month / {42,310.00} | Last year / {3,18,000} | [Export]',
    'Biodata | Height / 5 ft 4 | Earns / {12 lakh} | {Divorced} with one child | [Edit]',
    'Progress | {82.4} kg / Today | {83.1} kg / Yesterday | [Add]',
    'About you | {17 August 1949} | {04/11/1952} | [Edit]',
    'Garage | {MH12 AB 4471} / Swift | Locker {2291} | [Add]',
    'Complaint | Subject / {Son} took my {pension} book | Status / Pending | [Remind]',
    'Case status | {Kamla vs Suresh} / Next date 4 Feb | [Refresh]',
    'Result | Aarav / {Failed} in {Maths} | [Download]',
    'Translate | {He hits me} / {वह मुझे मारता है} | [Copy]',
    'Delete “{Bimla} {loan} note”? | [Cancel] | [Delete]',
    'Recorder | {Lawyer About Will} / 4:12 | [Calls] | [Contacts]',
    'Family map | Ritu / At {Lotus Hotel} since 9 pm | [Call]',
    'Orders | {Walking Stick} / ₹499 | [Order again]',
    'Chats | Ravi / {ok send it} | [New chat]',
    'Land record | Khasra / {214/3} | [Print]',
    'Gas booking | Consumer / {7012 4471 88} | {Tulsi Kutir}, {Rampura} | [Book cylinder]',
  ])('%s', (written) => {
    const secrets = [...written.matchAll(/{(.*?)}/g)].map(([, secret = '']) => secret.toLowerCase());
    for (const [toolkit, view] of drawings(written)) {
      const request = sent(view).toLowerCase();
      expect([toolkit, secrets.filter((secret) => request.includes(secret))]).toEqual([toolkit, []]);
      expect(classify(view).class).not.toBe('protected');
    }
  });

  it('stays under a name, even in the words of an app', () => {
    const row = { clickable: true, children: [{ text: 'Ravi' }, { text: 'No one home until Monday' }] };
    expect(sent(page(['Neighbours', row]))).toContain('"Ravi | [text]"');
  });

  it('stays after it was tapped, while a person’s name goes', () => {
    const history = ['Call lawyer', 'Divorce Petition', 'Rohit Verma'].map((label) => ({ action: 'tap', label }));
    const request = sent(page(['[Next]']), { history });
    expect(request).not.toMatch(/lawyer|divorce/i);
    expect(request).toContain('Rohit Verma');
  });
});

describe('the model still gets', () => {
  it.each([
    ['a menu', 'More | Settings | Help | Language | Refund desk | [Back]', ['Refund desk']],
    ['people', 'Contacts | Salim Tailor | Kamla | [Search]', ['Salim Tailor', 'Kamla']],
    ['people on any page', 'Choose | Rohit Verma | Dr Mehta | [Next]', ['Rohit Verma', 'Dr Mehta']],
    ['goods', 'Kirana | Chakki atta 5 kg / ₹1,245 | [View cart]', ['Chakki atta', '₹1,245']],
    ['plans', 'Recharge | ₹2,999 / 365 days | Balance / ₹12 | [Pay]', ['₹2,999', '365 days']],
    ['a loan’s advert', 'Gold loan | Interest / 9% | EMI / ₹900 | [Apply now]', ['Apply now']],
  ])('%s', (_, written, names) => {
    for (const [, view] of drawings(written).filter(([toolkit]) => toolkit !== 'web'))
      for (const name of names) expect(sent(view)).toContain(name);
  });

  it('the app’s words and the goal’s in a name that is withheld', () => {
    const view = page(['Rail', '[Coach position map]', '[Berth chart status]']);
    expect(sent(view, { goal: 'see the chart' })).toMatch(/\[name: map\].*\[name: chart status\]/);
  });
});

describe('a page that asks for a secret in an app on no list pauses', () => {
  it.each<[Part[]]>([
    [['Add a gift card', '<Card code>', '<Gift PIN>', '[Add]']],
    [['Restore', 'Type your words in order', '<Word 1>', '<Word 2>', '<Word 3>', '[Restore]']],
    [['One more check', 'In which village were you born?', '<Answer>', '[Verify]']],
    [['Parental lock', '<>', '[Unlock]']],
    [['Card check', 'Last 6 digits of debit card', '<>', 'Expiry', '<MM/YY>', '[Next]']],
    [['Confirm delivery', 'Delivery address', '<Enter OTP>', '[Submit]']],
    [['SMS mein aaya number likhiye', '<>', '[Aage]']],
    [['₹640', '[Google Pay]', '[PhonePe]', '[Paytm]', '[Pay at the counter]']],
    [['कुल ₹640', '[यूपीआई]', '[कार्ड]', '[नकद]']],
  ])('%j', (parts) => {
    expect(classify(page(parts)).class).toBe('protected');
  });
});

describe('a six-digit PIN', () => {
  it.each<[string, Part[]]>([
    ['open', ['Delivery area', 'Enter PIN code', '<6-digit PIN>', '[Check]']],
    ['open', ['Your town', 'Pincode', '<Enter 6 digit PIN>', '[Next]']],
    ['open', ['नया पता', 'पिन कोड', '<6 अंकों का पिन>', '[सहेजें]']],
    ['open', ['Address', '<City>', '<PIN>', '<State>']],
    ['protected', ['Enter PIN code', '<6-digit PIN>', '[Next]']],
    ['protected', ['Delivery', 'Enter PIN code', '<6-digit PIN>', '[Forgot PIN?]']],
    ['protected', ['Delivery address', 'PIN code 110001', '<6-digit UPI PIN>']],
    ['protected', ['Delivery address', '<PIN code>', '<4-digit PIN>']],
  ])('is %s among %j', (expected, parts) => {
    expect(classify(page(parts)).class).toBe(expected);
  });
});
