import { anotherTime, spreadTimes, timesEvery } from '@/models/daily-times';
import { copyForOtherEye, formOfInput, medicationFormSchema } from '@/models/medication-form';

import { drop } from '../support/medications';
import { step, taper } from '../support/patient';

const TODAY = '2027-02-01';
const submit = (typed, input = drop()) => medicationFormSchema.safeParse({ ...formOfInput(input, TODAY), ...typed });
const problems = (typed, input) =>
  submit(typed, input).error.issues.map(({ path, message }) => `${path.join('.')}: ${message}`);

test.each([
  drop({ supplyUnits: 50, endDate: '2027-03-01', notes: 'Shake well', mealNote: '' }),
  drop({ eye: 'both', amount: 2, doseText: 'a thin ribbon', goesLast: true, supplyUnits: 33, notes: '', mealNote: '' }),
  drop({ ...taper([step(['08:00'], 3), step([], 2), step(['09:00'], null, 2)]), notes: '', mealNote: '' }),
])('a medication comes back from its form unchanged: %#', (input) => {
  expect(submit({}, input).data).toEqual(input);
});

test.each(['2.5', '2,5', ' 2.50 ', '2.5 ml', '2.5mL'])('a bottle of "%s" holds 50 drops', (supply) => {
  expect(submit({ supply, measure: 'ml' }).data.supplyUnits).toBe(50);
});

test('drops per ml can be changed, and a supplement is never counted in ml', () => {
  expect(submit({ supply: '2', measure: 'ml', unitsPerMl: '30' }).data.supplyUnits).toBe(60);
  expect(submit({ type: 'supplement', supply: '60', measure: 'ml' }).data).toMatchObject({
    supplyUnits: 60,
    eye: 'na',
    doseText: '1 capsule',
  });
});

test('limits and unreadable numbers get a message at their field', () => {
  expect(problems({ name: 'x'.repeat(101), notes: 'x'.repeat(5001), supply: '5abc' })).toEqual([
    'name: Use 100 characters or fewer.',
    'notes: Use 5,000 characters or fewer.',
    'supply: Enter a number from 0.2 to 500 ml.',
  ]);
  expect(problems({ endDate: '2027-01-31' })).toEqual(['endDate: The end date is before the start date.']);
});

test.each(['1 drop, shake first', 'Shake, then ONE DROP', '1 softgel', '(1drop)'])(
  'the words "%s" must change with an amount that goes from 1 to 2',
  (doseText) => {
    expect(problems({ amount: '2' }, drop({ doseText }))).toEqual([
      'doseText: These words still give the old amount. Change them too, or clear them.',
    ]);
    expect(submit({ amount: '2', doseText: '' }, drop({ doseText })).data.doseText).toBe('2 drops');
  },
);

test.each([
  ['1 or 2 drops', '2'],
  ['a thin ribbon of 0.1%', '2'],
  ['1 softgel (2 capsules a day)', '1'],
  ['2 drops, one in each eye', '1'],
])('the words "%s" can stay when an amount of 1 is saved as %s', (doseText, amount) => {
  expect(submit({ amount }, drop({ doseText })).data.doseText).toBe(doseText);
});

test('a blank taper step is refused, and never read as a pause or as endless', () => {
  expect(problems({ pattern: 'taper' })).toEqual(
    expect.arrayContaining([
      'steps.0.perDay: Enter a whole number from 0 to 24.',
      'steps.0.days: Enter a whole number from 1 to 730 days.',
    ]),
  );
});

test('a copy for the other eye runs as long, from today', () => {
  expect(copyForOtherEye(drop({ endDate: '2027-02-14' }), '2027-02-15')).toMatchObject({
    eye: 'left',
    startDate: '2027-02-15',
    endDate: '2027-02-28',
  });
});

test('any number of doses a day gets as many different times', () => {
  for (let count = 0; count <= 24; count++) expect(new Set(spreadTimes(count)).size).toBe(count);
  expect(spreadTimes(4)).toEqual(['08:00', '12:00', '16:00', '20:00']);
  expect(anotherTime(['00:00', '23:00'])).toBe('01:00');
});

test('"every few hours" can run past midnight and round the clock', () => {
  expect(timesEvery(3, '20:00', '03:00')).toEqual(['20:00', '23:00', '02:00']);
  expect(timesEvery(1, '08:00', '08:00')).toHaveLength(24);
});
