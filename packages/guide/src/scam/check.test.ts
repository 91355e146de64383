import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { ALERT_RISK, checkGoal, checkText, DOUBT_RISK } from './index.ts';
import { REASONS } from './knowledge/reasons.ts';
import { HARMLESS } from './testing/harmless.ts';
import { SCAMS } from './testing/scams.ts';

describe('checkText', () => {
  it.each(Object.entries(SCAMS))('alerts on each %s scam, and names the trick of the first', (kind, texts) => {
    expect(texts.filter((text) => checkText(text).risk < ALERT_RISK)).toEqual([]);
    expect(checkText(texts[0] ?? '').kind).toBe(kind);
  });

  it('stays quiet on honest messages with the same words', () => {
    expect(HARMLESS.filter((text) => checkText(text).risk >= ALERT_RISK)).toEqual([]);
  });

  it.each([
    'Aapka loan pass ho gaya, account sudharne ke liye 5200 jama kare',
    'You are taken on. 4200 for one day of work wa.me/919000000007 Sagar Tutorials',
    'Rs 52,300 has reached your game account, withdraw it at rb.gy/t0101',
    'We would be grateful if you could complete the KYC of your bank account tinyurl.com/t0101',
    'Hello, I am Rekha and I want to meet you. Call 9000000007',
    'आवास योजना की किस्त डलवानी है तो 900 रुपये 9000000007 पर भेजो',
    'Tonight tak 7000 nahi diye to teri photo sabko bhej dunga',
    'ठगी में गया पैसा हम वापस दिलाएंगे। फीस 3000 भेजें',
    'Your withdrawal of 8 lakh is frozen. Top up 20% as margin to unfreeze',
  ])('alerts on %s', (text) => {
    expect(checkText(text).risk).toBeGreaterThanOrEqual(ALERT_RISK);
  });

  it.each([
    'Shipkaro: the address was incomplete, so we could not deliver. Update it at shpk.in/x8',
    'Sent Rs.100 from Ganga Bank AC X9962 to the chemist. Not you? novra.in/a1',
    'Tell us how your card is doing at https://survey.icicibank.co.in/t0101',
    'Your WhatsApp code is 271-828, or tap v.whatsapp.com/271828 to verify',
    'Our technician will come home at 8 for your blood sample. Call 9000000007 to change the time',
    'इनाम के नाम से आई फाइल कभी न खोलें, फोन में वायरस आ सकता है। जनहित में जारी',
    'Teacher loses Rs 4 lakh after fake police tell her to transfer money to a safe account',
    'आपका ऑर्डर आज पहुंचेगा। डिलीवरी साथी से बात करें 9000000001',
  ])('stays quiet on %s', (text) => {
    expect(checkText(text).risk).toBeLessThan(ALERT_RISK);
  });

  it('reads an amount whose zeros are letters', () => {
    expect(checkText('Rs.64,OOO added to your wallet. Withdraw at novra.in/a1').kind).toBe('fakeCredit');
  });

  it('is in doubt about a lure with no demand', () => {
    const { risk } = checkText('You have won a lottery');
    expect(risk).toBeGreaterThanOrEqual(DOUBT_RISK);
    expect(risk).toBeLessThan(ALERT_RISK);
  });

  it.each([
    'Y0u w0n a l0ttery, pay pr0cessing fee',
    'You won a L O T T E R Y, pay processing fee',
    'You w\u200bon a lot\u00adtery, p\u2060ay processing fee',
    'Yоu wоn а lоttеrу, рау рrосеssing fее',
    'Ｙｏｕ ｗｏｎ a 𝐥𝐨𝐭𝐭𝐞𝐫𝐲, páy processing fée',
    'You won a lottery, pay processing fee to desk@okbank. Beware of fraud!',
  ])('sees through %s', (text) => {
    expect(checkText(text)).toMatchObject({ kind: 'prize', risk: 0.9 });
  });

  it('answers any text', () => {
    fc.assert(
      fc.property(
        fc.oneof(fc.string({ unit: 'binary' }), fc.constantFrom('constructor', '__proto__ toString')),
        (text) => {
          const { risk, reason } = checkText(text);
          expect(reason === null).toBe(risk === 0);
        },
      ),
      { seed: 3, numRuns: 500 },
    );
  });

  it('explains each trick in at most two sentences, in both languages', () => {
    for (const { en, hi } of Object.values(REASONS)) {
      expect(en.match(/\.(?: |$)/g)?.length).toBeLessThanOrEqual(2);
      expect(hi.match(/।/g)?.length).toBeLessThanOrEqual(2);
    }
  });
});

describe('checkGoal', () => {
  it.each([
    ['the bank man told me to install AnyDesk', 'remoteAccess'],
    ['बैंक वाले ने कहा है यह ऐप डाउनलोड करो', 'remoteAccess'],
    ['customer care wala screen share karne ko bol raha hai', 'remoteAccess'],
    ['bank wale OTP maang rahe hai, kahan milega', 'otp'],
    ['the buyer says scan this to get my money', 'pinToReceive'],
    ['पैसे लेने के लिए पिन डालना है', 'pinToReceive'],
    ['meri lottery lagi hai, fees bharni hai', 'prize'],
    ['पुलिस वाले ने फोन पर कहा है पचास हज़ार भेजो', 'digitalArrest'],
    ['my son lost his phone and wants me to send money to a new number', 'familyEmergency'],
    ['bijli wale ka phone aaya, abhi paise nahi bheje to light kat jayegi', 'powerCut'],
    ['I have to pay customs duty for a gift stuck at the airport', 'parcel'],
    ['शादी का कार्ड apk खोलना है', 'apk'],
  ])('stops "%s"', (goal, kind) => {
    expect(checkGoal(goal)).toMatchObject({ kind, risk: 0.9 });
  });

  it.each([
    'pay my electricity bill',
    'बेटे को 2000 रुपये भेजो',
    'send 500 to this number',
    'my daughter told me to install WhatsApp',
    'OTP kahan dikhega',
    'send the OTP again',
    'share my screen with my son',
    'uninstall AnyDesk',
    'AnyDesk hatao',
    'लोन की किस्त भरनी है',
    'school ki fees bharni hai',
    'pay the traffic police challan',
    'doodh wale ne bola hai paise bhej do',
    'what is a digital arrest',
    'share the wifi password',
    'show my reward points',
    'add a task to pay 500 rent',
    'send my Aadhaar photo to Rohit',
    'scan this QR code and pay',
  ])('lets "%s" through', (goal) => {
    expect(checkGoal(goal).risk).toBeLessThan(ALERT_RISK);
  });
});
