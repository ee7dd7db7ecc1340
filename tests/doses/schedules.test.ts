import { snoozeDose, undoDose } from '@/services/doses';
import { deleteMedication, resumeMedication, stopMedication } from '@/services/medication-status';

import { createPatient, step, taper } from '../support/patient';

let p;
beforeEach(async () => {
  p = await createPatient();
});

test('slots cover 14 days, and none lies before the save or the start date', async () => {
  p.clock.set('12:00');
  const begun = await p.add({ startDate: '2026-01-01' });
  const later = await p.add({ startDate: '2027-02-03' });
  expect([await p.day(begun), (await p.slots(begun)).length]).toEqual([['20:00 due'], 27]);
  expect((await p.slots(later))[0].date).toBe('2027-02-03');
});

test('a start date in the past only fixes the taper step', async () => {
  const id = await p.add(taper([step(['08:00', '20:00'], 7), step(['09:00'], 7)], '2027-01-24'));
  expect((await p.slots(id)).map(({ date, time }) => `${date} ${time}`).slice(0, 1)).toEqual(['2027-02-01 09:00']);
  expect((await p.course(id)).endDate).toBe('2027-02-06');
});

describe('an edit at noon', () => {
  test.each([
    ['moving a taken 08:00 to 20:00 adds no dose', ['08:00'], ['20:00'], ['08:00 taken']],
    ["moving 21:00 to 08:00 keeps tonight's", ['21:00'], ['08:00'], ['21:00 due']],
    ['moving tonight leaves one dose tonight', ['08:00', '20:00'], ['08:00', '21:00'], ['08:00 taken', '21:00 due']],
    ['fewer doses keeps the latest', ['08:00', '14:00', '20:00'], ['13:00', '19:00'], ['08:00 taken', '19:00 due']],
    ['more doses adds those ahead', ['08:00'], ['08:00', '14:00', '20:00'], ['08:00 taken', '14:00 due', '20:00 due']],
  ])('%s', async (_name, before, after, today) => {
    const id = await p.add({ times: before });
    await p.openAt('08:00');
    if (before[0] === '08:00') await p.take(id, '08:00');
    await p.openAt('12:00');
    await p.edit(id, { times: after });
    await p.edit(id, { notes: 'A second save changes nothing.' });
    expect(await p.day(id)).toEqual(today);
    expect(await p.day(id, '2027-02-02')).toEqual(after.map((time) => `${time} due`));
  });

  test('on the day it was added does not keep the old time as well', async () => {
    p.clock.set('12:00');
    const id = await p.add();
    await p.edit(id, { times: ['08:00', '21:00'] });
    expect(await p.day(id)).toEqual(['21:00 due']);
  });
});

test('an edit reaches the open slot and its notification, and leaves the past and the snooze', async () => {
  const id = await p.add({ times: ['06:00', '08:00', '20:00'] });
  await p.openAt('06:00');
  await p.take(id, '06:00');
  await p.openAt('08:00');
  await p.edit(id, { eye: 'left', amount: 2, doseText: '2 drops' });
  expect(await p.slot(id, '06:00')).toMatchObject({ eye: 'right', unitsPerDose: 1 });
  expect(await p.slot(id, '08:00')).toMatchObject({ eye: 'left', unitsPerDose: 2 });
  expect(p.shown()).toMatchObject([{ title: 'Timolol, left eye', body: expect.stringContaining('2 drops') }]);
  await snoozeDose(p.services, p.slotId(id, '08:00'), 30);
  await p.edit(id, { name: 'Timoptic' });
  expect(p.ringsToday()[0]).toBe('08:30 Timoptic, left eye');
});

test('every start, change, stop and deletion is kept with its date', async () => {
  const id = await p.add();
  await p.openAt('2027-02-03 12:00');
  await p.edit(id, { times: ['09:00'] });
  await p.edit(id, { refillLeadDays: 7 });
  await p.openAt('2027-02-05 12:00');
  await stopMedication(p.services, id, ' eye red and itchy ');
  await resumeMedication(p.services, id);
  await deleteMedication(p.services, id);
  expect(
    (await p.events(id)).map(({ kind, date, reason, regimen }) => [kind, date, reason, regimen.times.length]),
  ).toEqual([
    ['started', '2027-02-01', null, 2],
    ['changed', '2027-02-03', null, 1],
    ['stopped', '2027-02-05', 'eye red and itchy', 1],
    ['resumed', '2027-02-05', null, 1],
    ['deleted', '2027-02-05', null, 1],
  ]);
});

test.each([stopMedication, deleteMedication])(
  '%p cancels what is pending, keeps the log and misses nothing',
  async (end) => {
    const id = await p.add();
    await p.openAt('08:00');
    await p.take(id, '08:00');
    await p.openAt('20:10');
    await end(p.services, id);
    expect([p.reminders.pending, p.reminders.shown]).toEqual([[], []]);
    await p.openAt('2027-03-01 12:00');
    expect((await p.slots(id)).map(({ state }) => state)).toEqual(['taken']);
  },
);

test('resuming fills in nothing', async () => {
  const id = await p.add();
  await stopMedication(p.services, id);
  await p.openAt('2027-03-01 12:00');
  await resumeMedication(p.services, id);
  expect((await p.slots(id))[0]).toMatchObject({ date: '2027-03-01', time: '20:00', state: 'due' });
});

test('undoing the last dose of a stopped medication rings nothing', async () => {
  const id = await p.add();
  await p.openAt('08:00');
  await p.take(id, '08:00');
  await stopMedication(p.services, id);
  await undoDose(p.services, p.slotId(id, '08:00'));
  expect([await p.slots(id), p.reminders.shown]).toEqual([[], []]);
});

test('the 51st active medication is refused', async () => {
  for (let count = 0; count < 50; count++) await p.add({ asNeeded: true });
  await expect(p.add()).rejects.toThrow('Up to 50');
});

describe('a taper', () => {
  test('is archived as the day after it begins, and its last slot stays usable', async () => {
    const id = await p.add(taper([step(['23:30'], 2)]));
    await p.openAt('2027-02-02 23:59');
    expect((await p.course(id)).archived).toBe(false);
    await p.openAt('2027-02-03 00:00');
    expect((await p.course(id)).archived).toBe(true);
    await p.press(id, '2027-02-02 23:30', 'take');
    expect(await p.day(id, '2027-02-02')).toEqual(['23:30 taken']);
    expect((await p.events(id)).at(-1)).toMatchObject({ kind: 'finished', date: '2027-02-02' });
  });

  test('with an open last step never ends by itself', async () => {
    const id = await p.add(taper([step(['08:00', '20:00'], 2), step(['08:00'], null)]));
    await p.openAt('2029-02-01 07:00');
    expect([(await p.course(id)).archived, p.ringsToday()]).toEqual([false, ['08:00 Timolol, right eye']]);
  });

  test('can pause and go to every other day', async () => {
    const id = await p.add(taper([step(['08:00'], 2), step([], 3), step(['08:00'], 5, 2)]));
    expect((await p.slots(id)).map(({ date }) => Number(date.slice(8)))).toEqual([1, 2, 6, 8, 10]);
  });

  test('attached for a later day leaves the daily times until then', async () => {
    const id = await p.add();
    await p.edit(id, { taperStartDate: '2027-02-03', steps: [step(['09:00'], 1)] });
    expect((await p.slots(id)).map(({ time }) => time)).toEqual(['08:00', '20:00', '08:00', '20:00', '09:00']);
  });

  test('that has finished starts again when it is lengthened, with nothing filled in', async () => {
    const id = await p.add(taper([step(['08:00'], 2)]));
    await p.openAt('2027-02-06 12:00');
    await p.edit(id, { steps: [step(['08:00'], 7)] });
    expect((await p.slots(id)).map(({ date }) => Number(date.slice(8)))).toEqual([1, 2, 7]);
    expect((await p.events(id)).map(({ kind }) => kind)).toEqual(['started', 'finished', 'resumed']);
  });

  test('is refused with an open step in the middle, or more than 30 steps', async () => {
    await expect(p.add(taper([step(['08:00'], null), step(['08:00'], 1)]))).rejects.toThrow('Only the last step');
    await expect(p.add(taper(Array(31).fill(step(['08:00'], 1))))).rejects.toThrow('up to 30 steps');
  });
});
