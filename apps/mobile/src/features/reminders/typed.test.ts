import { daysAfter } from '@phone-guide/guide';
import { medicineSchema, reminderFieldsSchema } from '@phone-guide/protocol';
import fc from 'fast-check';
import { expect, it } from 'vitest';
import { bill } from '../../storage/testing/samples.ts';
import { today } from './dates.ts';
import { typedMedicineSchema, typedOf, typedSchema, typedTimes } from './typed.ts';

const schema = typedSchema(reminderFieldsSchema);

it('gives back any reminder that is opened and saved unchanged', () => {
  const paise = fc.option(fc.integer({ min: 0, max: 1_000_000_000 }));
  const property = fc.property(paise, fc.integer({ min: -1000, max: 4000 }), (amount, days) => {
    const reminder = bill({ amount: amount === null ? null : amount / 100, dueDate: daysAfter(today(), days) });
    expect(schema.parse(typedOf(reminder, 'en'))).toEqual(reminder);
  });
  fc.assert(property, { seed: 3, numRuns: 200 });
});

it('names every field that cannot be read, and never drops an amount silently', () => {
  const { error } = schema.safeParse({ ...typedOf(bill(), 'en'), label: ' ', amount: 'lots', dueDate: '31/2/31' });
  expect(error?.issues.map(({ message }) => message)).toEqual(['required', 'bad_amount', 'bad_date']);
});

it.each(['hi', 'en'] as const)('reads back every time of day as it writes it in %s', (language) => {
  for (let minutes = 0; minutes < 24 * 60; minutes += 15) {
    const times = [new Date(minutes * 60_000).toISOString().slice(11, 16)];
    const typed = { name: 'Tablet', times: typedTimes(times, language) };
    expect(typedMedicineSchema(medicineSchema).safeParse(typed).data?.times, typed.times).toEqual(times);
  }
});

it.each([
  ['9:30 pm, 8 am', ['08:00', '21:30']],
  ['सुबह 8 बजे और रात 9 बजे', ['08:00', '21:00']],
  ['8', undefined],
  ['8 am, soon', undefined],
  ['8 am 9 pm', undefined],
  ['', undefined],
])('reads the times "%s" whole, or not at all', (times, wanted) => {
  expect(typedMedicineSchema(medicineSchema).safeParse({ name: 'Tablet', times }).data?.times).toEqual(wanted);
});
