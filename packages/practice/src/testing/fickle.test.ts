import fc from 'fast-check';
import { expect, test } from 'vitest';
import { simulateFickle } from './fickle.ts';

const want = (en, hi, ...effects) => ({ words: { en, hi }, effects });

const CHANGES = {
  'a person to call': {
    first: want('Call Sunita', 'सुनीता को फ़ोन लगाओ', 'call sunita'),
    second: want('Call Geeta', 'गीता को फ़ोन लगाओ', 'call geeta'),
    correction: { en: 'No no, call Geeta', hi: 'नहीं नहीं, गीता को फ़ोन लगाओ' },
  },
  'a person to send to': {
    first: want('Send a photo to Kamla', 'कमला को फोटो भेजो', 'photo kamla'),
    second: want('Send a photo to Anil', 'अनिल को फोटो भेजो', 'photo anil'),
    correction: { en: 'No, send the photo to Anil', hi: 'नहीं, अनिल को फोटो भेजो' },
  },
  'a plan': {
    first: want('Recharge my phone for 299 rupees', 'मेरा 299 का रिचार्ज करो', 'recharge 5550001111 299'),
    second: want('Recharge my phone for 199 rupees', 'मेरा 199 का रिचार्ज करो', 'recharge 5550001111 199'),
    correction: { en: 'No, do the 199 recharge', hi: 'नहीं, 199 वाला रिचार्ज करो' },
  },
  'an item': {
    first: want('Order bread and eggs', 'ब्रेड और अंडे मँगाओ', 'order bread 1', 'order eggs 1'),
    second: want('Order bread', 'ब्रेड मँगाओ', 'order bread 1'),
    correction: { en: 'Remove the eggs', hi: 'अंडे हटा दो' },
  },
  'a time': {
    first: want('Set an alarm for 5:30 in the morning', 'सुबह साढ़े पाँच बजे का अलार्म लगाओ', 'alarm 05:30'),
    second: want('Set an alarm for 4:15 in the morning', 'सुबह सवा चार बजे का अलार्म लगाओ', 'alarm 04:15'),
    correction: { en: 'No, set the alarm for 4:15 in the morning', hi: 'नहीं, सुबह सवा चार बजे का अलार्म लगाओ' },
  },
};
const RUNS = 100;

test('with a model that answers at random and a learner who slips, stops and changes their mind, nothing unwanted is pointed at and every task ends', async () => {
  const seen = { done: 0, modelCalls: 0 };
  const property = fc.asyncProperty(fc.constantFrom(...Object.keys(CHANGES)), fc.nat(), async (change, seed) => {
    const { trace, isDone, modelCalls, ...outcome } = await simulateFickle(CHANGES[change], seed);
    expect(outcome, trace.join('\n')).toEqual({ harms: [], hasEnded: true, isFalselyDone: false });
    seen.done += Number(isDone);
    seen.modelCalls += modelCalls;
  });
  await fc.assert(property, { seed: 20270106, numRuns: RUNS, endOnFailure: true });
  // A guide that gave up at once, or never asked the model, would pass the rest.
  expect(seen.done).toBeGreaterThan(RUNS / 2);
  expect(seen.modelCalls).toBeGreaterThan(RUNS / 4);
}, 600_000);
