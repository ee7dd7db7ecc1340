import fc from 'fast-check';
import { DateTime } from 'luxon';

import { instantOf, wallTimeAt } from '@/models/time';
import { todayView } from '@/models/today';
import { refresh } from '@/services/refresh';
import { readDoseLog } from '@/services/settle';

import { createPatient, step, taper } from '../support/patient';

test('wall times agree with Luxon, and convert back', () => {
  const zones = ['America/New_York', 'Europe/London', 'Australia/Lord_Howe', 'Asia/Kathmandu', 'America/Santiago'];
  const minutes = fc.integer({ min: Date.UTC(2020, 0) / 60_000, max: Date.UTC(2035, 0) / 60_000 });
  fc.assert(
    fc.property(minutes, fc.constantFrom(...zones), (minute, zone) => {
      const wall = wallTimeAt(minute * 60_000, zone);
      expect(`${wall.date} ${wall.time}`).toBe(
        DateTime.fromMillis(minute * 60_000, { zone }).toFormat('yyyy-MM-dd HH:mm'),
      );
      expect(wallTimeAt(instantOf(wall, zone), zone)).toEqual(wall);
    }),
    { seed: 1, numRuns: 500 },
  );
});

describe('a clock change', () => {
  test('that skips 02:30 rings it at 03:30, unless there is a dose then already', async () => {
    const p = await createPatient({ start: '2027-03-14 00:01' });
    await p.add({ name: 'A', times: ['02:30'] });
    await p.add({ name: 'B', eye: 'left', times: ['02:30', '03:30'] });
    expect(p.ringsToday()).toEqual(['03:30 A, right eye', '03:30 B, left eye']);
  });

  test('that repeats 01:30 rings it once', async () => {
    const p = await createPatient({ start: '2027-11-07 00:01' });
    const id = await p.add({ times: ['01:30'] });
    p.clock.advance(89);
    await p.press(id, '01:30', 'take');
    p.clock.advance(60);
    await refresh(p.services);
    expect([p.clock.read().time, await p.day(id), p.reminders.shown]).toEqual(['01:30', ['01:30 taken'], []]);
  });
});

describe('travel', () => {
  test('west keeps local times, and does not reopen a logged dose', async () => {
    const p = await createPatient();
    const id = await p.add();
    await p.openAt('08:00');
    await p.take(id, '08:00');
    p.clock.zone = 'America/Los_Angeles';
    await refresh(p.services);
    expect(p.ringsToday()).toEqual(['20:00 Timolol, right eye']);
    expect(await p.slot(id, '08:00')).toMatchObject({ state: 'taken', actedTime: '08:00' });
  });

  test('east over a dose says so on Today', async () => {
    const p = await createPatient();
    const id = await p.add();
    await p.openAt('18:00');
    p.clock.zone = 'Europe/Paris';
    const { jumpedOver } = todayView(await readDoseLog(p.services));
    expect(jumpedOver.map((slot) => slot.id)).toEqual([p.slotId(id, '2027-02-01 20:00')]);
    expect(await p.day(id, '2027-02-02')).toEqual(['08:00 due', '20:00 due']);
  });

  test('back over the date line doubles no slot', async () => {
    const p = await createPatient({ zone: 'Asia/Tokyo' });
    const id = await p.add();
    await p.openAt('2027-02-02 08:00');
    await p.take(id, '08:00');
    p.clock.zone = 'Pacific/Honolulu';
    await refresh(p.services);
    await p.openAt('2027-02-02 08:00');
    expect([await p.day(id), p.shown()]).toEqual([['08:00 taken', '20:00 due'], []]);
  });
});

test('weeks unopened are filled in as missed', async () => {
  const p = await createPatient();
  const id = await p.add();
  await p.openAt('2027-03-13 12:00');
  expect((await p.slots(id)).filter(({ state }) => state === 'missed')).toHaveLength(81);
  expect(p.ringsToday()).toEqual(['20:00 Timolol, right eye']);
});

describe('a clock set wrongly', () => {
  test('ahead and put back leaves no missed dose in the future and no course ended', async () => {
    const p = await createPatient();
    const id = await p.add(taper([step(['08:00', '20:00'], 20)]));
    await p.openAt('2028-02-01 07:00');
    await p.openAt('2027-02-01 07:00');
    expect(new Set((await p.slots(id)).map(({ state }) => state))).toEqual(new Set(['due']));
    expect([(await p.course(id)).archived, (await p.events(id)).length, p.pending().length]).toEqual([false, 1, 28]);
  });

  test('ahead still rings on a day for which a dose was logged, and counts both doses', async () => {
    const p = await createPatient();
    const id = await p.add({ times: ['08:00'], supplyUnits: 100 });
    await p.openAt('2027-02-02 08:00');
    await p.take(id, '08:00');
    await p.openAt('2027-02-01 09:00');
    await p.openAt('2027-02-02 08:01');
    expect(p.shown().at(-1).body).toContain("before the phone's clock was put back");
    expect(await p.cautions(id, '08:00')).toEqual([expect.stringContaining('also logged')]);
    await p.press(id, '08:00', 'take');
    await p.openAt('2027-02-02 20:00');
    expect([await p.day(id), await p.units(id)]).toEqual([['08:00 taken'], 98]);
  });

  test('back and put right in two steps leaves the history as it was', async () => {
    const p = await createPatient();
    const id = await p.add();
    for (let day = 1; day <= 9; day++) {
      await p.openAt(`2027-02-0${day} 08:00`);
      await p.take(id, '08:00');
    }
    await p.openAt('2027-02-09 12:00');
    await p.edit(id, { times: ['09:00', '21:00'] });
    const past = async () => (await p.slots(id)).filter(({ scheduledAt }) => scheduledAt < p.clock.now);
    const before = await past();
    await p.openAt('2026-01-09 12:00');
    expect(todayView(await readDoseLog(p.services)).clockWentBack).toBe(true);
    await p.openAt('2027-01-09 12:00');
    await p.openAt('2027-02-09 12:05');
    expect(await past()).toEqual(before);
    expect(p.ringsToday()).toEqual(['21:00 Timolol, right eye']);
  });
});

test('the clock can be put back twice from the same instant, and both doses stay set aside', async () => {
  const p = await createPatient();
  const id = await p.add();
  for (let round = 0; round < 2; round++) {
    await p.openAt('2027-02-02 08:05');
    await p.take(id, '08:00');
    await p.openAt('2027-02-01 08:05');
  }
  expect((await readDoseLog(p.services)).rewind.shelved).toMatchObject([{ state: 'taken' }, { state: 'taken' }]);
});
