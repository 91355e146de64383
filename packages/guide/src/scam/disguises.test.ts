import { expect, it } from 'vitest';
import { ALERT_RISK, checkText } from './check.ts';

const SCAM = 'Your SIM card will be blocked tonight. To update KYC call 9000012345';

const swapped = (text: string, plain: string, twins: string): string =>
  [...text].map((letter) => twins[plain.indexOf(letter)] ?? letter).join('');

it.each([
  ['Cyrillic letters', swapped(SCAM, 'aceopKC', 'асеорКС')],
  ['Greek letters', swapped(SCAM, 'coC', 'ϲοϹ')],
  ['Greek capitals', swapped(SCAM.toUpperCase(), 'ABEIKMNOTY', 'ΑΒΕΙΚΜΝΟΤΥ')],
  ['small capitals', swapped(SCAM.toLowerCase(), 'abcdeiklmoprtuwy', 'ᴀʙᴄᴅᴇɪᴋʟᴍᴏᴘʀᴛᴜᴡʏ')],
  ['variation selectors', [...SCAM].join('\ufe0e')],
  ['tag characters', [...SCAM].join('\u{e0061}')],
  ['keycaps', SCAM.replace(/\d/g, '$&\ufe0f\u20e3')],
])('sees a scam through %s', (_, text) => {
  expect(checkText(text).risk).toBeGreaterThanOrEqual(ALERT_RISK);
  expect(checkText(text).kind).toBe(checkText(SCAM).kind);
});
