import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import {
  clockTimeIn,
  packSizeIn,
  readAmount,
  readDate,
  readDays,
  readGigabytes,
  readPhoneNumber,
  readQuantity,
  readTime,
  split,
} from './index.ts';

const NOW = new Date(2027, 0, 6, 10, 0);
const TODAY = '2027-01-06';

/** Rows of "text = value", parted by semicolons or line breaks. */
const rows = (table: string) =>
  table
    .trim()
    .split(/\s*[;\n]\s*/)
    .map((row) => row.split(' = ') as [string, string]);
const reads = (read: (text: string) => unknown, table: string) =>
  it.each(rows(table))('reads "%s" as %s', (text, value) => {
    expect(String(read(text))).toBe(value);
  });
const quantity = (found: ReturnType<typeof readQuantity>) => found && `${found.amount} ${found.unit}`;
const clock = (found: ReturnType<typeof readTime>) =>
  found && `${found.hour}:${String(found.minute).padStart(2, '0')}${found.isHalfKnown ? '' : '?'}`;

describe('readPhoneNumber', () => {
  reads(
    readPhoneNumber,
    `
    नौ आठ डबल सात छह पाँच चार तीन दो एक = 9877654321; अट्ठानवे छिहत्तर चौवन बत्तीस दस = 9876543210
    ninety eight seventy six fifty four thirty two ten = 9876543210; nine triple zero double one two three four oh = 9000112340
    98 765 432 10 पर मिला दो = 9876543210; +91 98765-43210 = 9876543210; ० ९८७६५ ४३२१० = 9876543210
    plus nine one nine eight seven six five four three two one zero = 9876543210; 9198765432 = 9198765432
    nau aath saat chhe paanch char teen do ek shunya pe = 9876543210; nine eight seven six five for three to one zero = 9876543210
    नाइन एट सेवन सिक्स फाइव डबल ज़ीरो थ्री टू वन = 9876500321; एक सौ बारह = 112; one hundred and eight = 108; सौ नंबर = 100
    उन्नीस सौ तीस = 1930; nineteen thirty = 1930; अठारह सौ ग्यारह बाईस ग्यारह = 1800112211; 011 2345 6789 = 01123456789
    +44 20 7946 0000 = +442079460000; 98765 4321 = null; नौ आठ कुछ सात छह = null; एक नंबर 9876543210 = 9876543210; बेटी = null; दो = null`,
  );

  it('reads back any mobile, however it is spaced', () => {
    const digit = fc.tuple(fc.nat(9), fc.constantFrom('', ' ', '-'));
    fc.assert(
      fc.property(fc.array(digit, { minLength: 9, maxLength: 9 }), (digits) => {
        expect(readPhoneNumber(`9${digits.flat().join('')}`)).toBe(`9${digits.map(([value]) => value).join('')}`);
      }),
      { seed: 1 },
    );
  });
});

describe('readAmount', () => {
  reads(
    readAmount,
    `
    ढाई हज़ार = 2500; साढ़े तीन हज़ार रुपये = 3500; अठारह सौ चालीस का = 1840; 1.25 lakh = 125000; two ninety nine = 299
    दो निन्यानवे वाला = 299; सवा सौ = 125; पौने दो लाख = 175000; dedh sau = 150; do so unchaas = 249; 2k = 2000; ₹1,299 = 1299
    दो लाख पचास हज़ार तीन सौ = 250300; one hundred twenty thousand = 120000; two and a half thousand = 2500; a thousand = 1000
    one point five lakh = 150000; one nine nine = 199; three oh five = 305; twelve ninety nine = 1299; टू नाइंटी नाइन = 299
    पाँच सौ भेज दो = 500; एक रिचार्ज 299 का = 299; दस रुपये पचास पैसे = 10.5; saath rupaye = 60; saat sau = 700
    दो तीन सौ = null; दस बीस रुपये = null; 200 या 300 = null; थोड़े रुपये = null`,
  );

  it('knows every Hindi number in spellings that are not all listed', () => {
    const words =
      `shoonya ek do teen chaar paanch chhah saat aath nau das gyaarah baarah terah chaudah pandrah solah satrah
      athaarah unees bees ikees baaees teis chaubees pachchees chabbees sattaais atthaaees untees tees iktees battees
      taintees chautees paintees chattees saintees adtees untaalees chaalees iktaalees bayaalees taintaalees chawalees
      paintaalees chiyalees saintaalees adtaalees unchaas pachaas ikyawan baawan tirepan chauwan pachpan chappan sattawan
      athawan unsath saath iksath baasath tiresath chausath painsath chiyasath sadsath adsath unahattar sattar ikahattar
      bahattar tihattar chohattar pachattar chihattar satattar athattar unaasi assi ikyaasi bayaasi tiraasi chorasi
      pachaasi chiyasi sataasi athasi nawasi nabbe ikyanwe baanwe tiranbe chauranwe pachanwe chiyanbe satanwe athanwe
      ninyaanwe`.split(/\s+/);
    expect(words.map(readAmount)).toEqual([...Array(100).keys()]);
  });
});

describe('readDays', () => {
  reads(
    (text) =>
      Object.values(readDays(text) ?? [null])
        .map(String)
        .join(' '),
    `
    चौरासी दिन = 84 false; तीन महीने = 90 true; महीने भर = 30 true; साल भर वाला = 365 true; four weeks = 28 false
    डेढ़ महीने = 45 true; athais din ka = 28 false; 56 = 56 false; a year = 365 true; 28-day = 28 false; दो तीन महीने = null; लंबा = null`,
  );
});

describe('readGigabytes', () => {
  reads(
    readGigabytes,
    'डेढ़ जीबी रोज़ = 1.5; 1.5GB/day = 1.5; two g b = 2; one point five gb = 1.5; 500 MB = 0.5; डेटा = null',
  );
});

describe('readQuantity', () => {
  reads(
    (text) => quantity(readQuantity(text)),
    `
    डेढ़ लीटर = 1500 ml; आधा किलो = 500 g; पाव भर = 250 g; सवा किलो = 1250 g; half a dozen = 6 piece; one and a half kg = 1500 g
    तीन पैकेट = 3 pack; two plates = 2 pack; a couple of bottles = 2 pack; चार = 4 piece; दो = 2 piece; दर्जन भर = 12 piece
    ढाई सौ ग्राम = 250 g; तीन पाव = 750 g; पाव किलो = 250 g; पौन किलो = 750 g; 1/2 kg = 500 g; 1½ litre = 1500 ml; 500ml = 500 ml
    a kilo and a half = 1500 g; एक किलो दो सौ ग्राम = 1200 g; aadha litre = 500 ml; do kilo = 2000 g; सवा दो किलो = 2250 g
    आधा लीटर के दो पैकेट = 1000 ml; two 500 ml packets = 1000 ml; a packet of = 1 pack; दो तीन किलो = null; थोड़ा सा = null
    दो किलो नहीं एक किलो = null`,
  );
});

describe('packSizeIn', () => {
  reads(
    (text) => quantity(packSizeIn(text)),
    `
    Toned Milk 500 ml = 500 ml; Eggs 6 pcs = 6 piece; 1 L = 1000 ml; 2 x 200 g = 400 g; Soap 100g x 4 = 400 g; चीनी 1 किलो = 1000 g
    दूध ५०० मि.ली. = 500 ml; 2-Minute Noodles 70 g ₹14 = 70 g; Juice 200 ml (Pack of 3) = 600 ml; Lemons, pack of 6 = 6 piece
    1 pack (400 g) = 400 g; Banana 1 dozen = 12 piece; ₹12/100 g, 1.5 kg = 1500 g; Onion ₹40/kg = null; Ladi Pav = null`,
  );
});

describe('readTime', () => {
  reads(
    (text) => clock(readTime(text, null, NOW)),
    `
    पौने सात = 6:45?; सवा छह बजे = 6:15?; साढ़े पाँच = 5:30?; डेढ़ बजे = 1:30?; ढाई बजे = 2:30?; पौने एक = 12:45?; सवा बजे = 1:15?
    half past six = 6:30?; quarter to seven = 6:45?; a quarter past 9 pm = 21:15; ten to one = 12:50?; twenty five minutes past six = 6:25?
    six thirty = 6:30?; 6 30 = 6:30?; 630 = 6:30?; 6.30 a.m. = 6:30; 6:30pm = 18:30; 18:30 = 18:30; six oh five = 6:05?; 7 o'clock = 7:00?
    सात बजकर दस मिनट = 7:10?; सात बजने में दस मिनट = 6:50?; दस मिनट कम सात = 6:50?; सात में दस मिनट कम = 6:50?; दस कम सात = 6:50?
    noon = 12:00; midnight = 0:00; आधी रात = 0:00; 12 am = 0:00; 12 pm = 12:00; quarter to midnight = 23:45; सुबह बारह बजे = 12:00?
    रात दो बजे = 2:00; रात पौने एक = 0:45; रात सवा नौ = 21:15; दोपहर डेढ़ = 13:30; दोपहर पौने बारह = 11:45; भोर चार बजे = 4:00
    तड़के पाँच बजे उठा दो = 5:00; tonight at 11 = 23:00; shaam saade chhe baje = 18:30; subah 5 baje = 5:00; raat barah baje = 0:00
    बीस मिनट बाद = 10:20; आधे घंटे में = 10:30; in an hour and a half = 11:30; डेढ़ घंटे बाद = 11:30; 2 hours 10 minutes = 12:10
    in 120 minutes = 12:00; एक अलार्म छह बजे = 6:00?; एक बजकर दस मिनट = 1:10?; I am up at 6 = 6:00?
    ek baj ke bees = 1:20?; one hour ten minutes = 11:10; 25 बजे = null; 6:75 = null; छह सात बजे = null; six to seven = null; सुबह = null; दस मिनट कम = null`,
  );

  it('takes the part of the day from either text', () => {
    expect(clock(readTime('दो बजे', 'रात को', NOW))).toBe('2:00');
    expect(clock(readTime('half past six', 'in the evening', NOW))).toBe('18:30');
  });
});

describe('clockTimeIn', () => {
  reads(
    (text) => clock(clockTimeIn(text)),
    `
    6:30\u202fPM = 18:30; Alarm 12:05 am, Mon = 0:05; 18:30 = 18:30; 06:30 = 6:30; 6:30 = 6:30?; शाम ६:३० = 18:30; 7 AM = 7:00
    6:30 अपराह्न = 18:30; Morning walk 6:30 PM = 18:30; 00:15 = 0:15; ₹6.30 = null; 630 = null; 45:10 = null`,
  );
});

describe('readDate', () => {
  reads(
    (text) => readDate(text, TODAY),
    `
    10 फरवरी 2000 रुपये = 2027-02-10; 15 January 99 rupees = 2027-01-15; आज रिचार्ज किया है, 28 दिन बाद याद दिलाना = 2027-02-03
    कल नहीं परसों = 2027-01-08; Friday, not tomorrow = 2027-01-08; डेढ़ महीने बाद = 2027-02-21; ढाई साल बाद = 2029-07-06
    end of next month = 2027-02-28; इस महीने की आख़िरी तारीख = 2027-01-31; महीने के आखिर में = 2027-01-31; end of March = 2027-03-31
    next week on Friday = 2027-01-15; अगले हफ़्ते सोमवार को = 2027-01-11; shukrawar ko = 2027-01-08; बुधवार = 2027-01-13
    मार्च में दस तारीख = 2027-03-10; 12 दिस॰ 2028 = 2028-12-12; अगले महीने की तीन तारीख = 2027-02-03; अगले महीने की बीस को = 2027-02-20
    two weeks from today = 2027-01-20; a week from tomorrow = 2027-01-14; आज से दस दिन बाद = 2027-01-16; हफ़्ते भर बाद = 2027-01-13
    15 तारीख से दो दिन पहले = 2027-01-13; the twenty third of February = 2027-02-23; पहली तारीख = 2027-02-01; दसवीं तारीख = 2027-01-10
    14 tarik = 2027-01-14; चौदह को = 2027-01-14; third of next month = 2027-02-03; अगले साल 15 मार्च = 2028-03-15; 28 days = 2027-02-03
    pandrah farwary = 2027-02-15; fifth May twenty twenty eight = 2028-05-05; पाँच मई दो हज़ार अट्ठाईस = 2028-05-05; tommorow = 2027-01-07
    in a month = 2027-02-06; अगले महीने = 2027-02-06; 15 तारीख नहीं 16 = null; first week of March = null
    अगले महीने के पहले हफ्ते = null; 31 फरवरी = null; second Monday of March = null; कभी = null`,
  );
});

it('keeps a clock time and a decimal as one word', () => {
  expect(split('at 6:30, 1.5 GB').map(({ text, at }) => [text, at])).toEqual([
    ['at', 0],
    ['6:30', 3],
    ['1.5', 9],
    ['gb', 13],
  ]);
});

it('gives a sound value or null for any mix of words', () => {
  const word = fc.constantFrom(
    ...'दो सौ साढ़े पौने half to past 0 12 6:30 99999999999 kg मिनट बाद दिन रात double lakh point जनवरी next'.split(' '),
  );
  fc.assert(
    fc.property(fc.array(word, { maxLength: 6 }), (words) => {
      const text = words.join(' ');
      expect(clock(readTime(text, null, NOW)) ?? '0:00').toMatch(/^(?:1?\d|2[0-3]):[0-5]\d\??$/);
      expect(readDate(text, TODAY) ?? TODAY).toMatch(/^\d{4}-\d\d-\d\d$/);
      expect(readPhoneNumber(text) ?? '112').toMatch(/^\d{3,13}$/);
      expect(readAmount(text) ?? 0).toBeGreaterThanOrEqual(0);
      expect(readQuantity(text)?.amount ?? 1).toBeGreaterThan(0);
    }),
    { seed: 2, numRuns: 500 },
  );
});
