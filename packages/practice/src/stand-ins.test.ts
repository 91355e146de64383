import { appCalled } from '@phone-guide/guide';
import { expect, it } from 'vitest';
import { PracticeRig } from './simulation/rig.ts';
import { standInFor } from './stand-ins.ts';

it.each([
  ['व्हाट्सएप खोलो', 'hi', 'WhatsApp', 'चिट्ठी चैट'],
  ['यूट्यूब पर भजन लगाओ', 'hi', 'YouTube', 'झलक वीडियो'],
  ['Send a photo to Beti on whatsapp', 'en', 'WhatsApp', 'Chitthi Chat'],
  ['open you tube', 'en', 'YouTube', 'Jhalak Video'],
  ['order milk from Blinkit', 'en', 'Blinkit', 'Tokri Grocery'],
  ['ज़ोमैटो खोलो', 'en', 'Zomato', 'Zaika Food'],
  ['google pay se recharge karo', 'en', 'Google Pay', 'Turant Recharge'],
] as const)('takes "%s" for the twin, and can say so', async (request, language, real, pretend) => {
  const apps = await new PracticeRig({ language }).device.installedApps();
  expect(appCalled(real, apps)).toMatchObject({ app: { label: pretend } });
  expect(standInFor(request, language)).toEqual({ real, pretend });
});

it.each(['बेटी को फोटो भेजो', 'Open Netflix', 'Open Settings', ''])('finds no twin in "%s"', (request) => {
  expect(standInFor(request, 'en')).toBeNull();
});
