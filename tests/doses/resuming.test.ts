import { todayView } from '@/models/today';
import { skipDose, snoozeDose, undoDose } from '@/services/doses';
import { collectExport } from '@/services/export';
import { deleteMedication, resumeMedication, stopMedication } from '@/services/medication-status';
import { refresh } from '@/services/refresh';
import { restoreHistory } from '@/services/restore';
import { readDoseLog } from '@/services/settle';

import { createPatient, step, taper } from '../support/patient';

let p: Awaited<ReturnType<typeof createPatient>>;
beforeEach(async () => {
  p = await createPatient();
});

async function stopAndResume(id: string, stopAt: string, resumeAt = stopAt, meanwhile?: () => Promise<unknown>) {
  await p.openAt(stopAt);
  await stopMedication(p.services, id);
  await meanwhile?.();
  await p.openAt(resumeAt);
  await resumeMedication(p.services, id);
}

describe('resuming brings back', () => {
  test('the dose that was due, with its reminder, however often it is stopped', async () => {
    const id = await p.add({ supplyUnits: 10 });
    await stopAndResume(id, '08:05');
    await stopAndResume(id, '08:06', '09:59');
    expect(await p.day(id)).toEqual(['08:00 due', '20:00 due']);
    expect(p.shown()).toMatchObject([{ slotIds: [p.slotId(id, '08:00')] }]);
    await p.press(id, '08:00', 'take');
    expect([await p.day(id), await p.units(id)]).toEqual([['08:00 taken', '20:00 due'], 9]);
  });

  test("last night's dose after midnight", async () => {
    const id = await p.add({ times: ['23:30'] });
    await stopAndResume(id, '23:59', '2027-02-02 00:20');
    expect([await p.day(id, '2027-02-01'), await p.day(id)]).toEqual([['23:30 due'], ['23:30 due']]);
  });

  test('a snooze, also past the two-hour mark', async () => {
    const id = await p.add();
    await p.openAt('09:55');
    await snoozeDose(p.services, p.slotId(id, '08:00'), 30);
    await stopAndResume(id, '10:10');
    expect(p.ringsToday()[0]).toBe('10:25 Timolol, right eye');
  });

  test('a dose that waits for another drop, also past the two-hour mark', async () => {
    const [first, id] = [await p.add({ name: 'First' }), await p.add()];
    await p.openAt('09:58');
    await p.take(first, '08:00');
    await stopAndResume(id, '10:01');
    expect(p.ringsToday()[0]).toBe('10:03 Timolol, right eye');
  });

  test.each([
    ['08:00', '07:58', '08:08'],
    ['00:00', '23:58', '2027-02-02 00:02'],
  ])('a dose at %s that came during a stop from %s to %s', async (time, stopAt, resumeAt) => {
    const id = await p.add({ times: [time] });
    await stopAndResume(id, stopAt, resumeAt);
    expect([await p.day(id), p.shown().length]).toEqual([[`${time} due`], 1]);
  });

  test("tonight's dose that an edit had kept at its old time", async () => {
    const id = await p.add({ times: ['21:00'] });
    await p.openAt('12:00');
    await p.edit(id, { times: ['08:00'] });
    await stopAndResume(id, '12:05', '18:00');
    expect(p.ringsToday()).toEqual(['21:00 Timolol, right eye']);
  });

  test('a dose with the eye that was set while it was stopped', async () => {
    const id = await p.add();
    await stopAndResume(id, '08:05', '08:10', () => p.edit(id, { eye: 'left' }));
    expect(p.shown()).toMatchObject([{ title: 'Timolol, left eye' }]);
  });

  test('a dose whose Take was undone while it was stopped', async () => {
    const id = await p.add();
    await p.openAt('08:00');
    await p.take(id, '08:00');
    await stopAndResume(id, '08:05', '08:10', () => undoDose(p.services, p.slotId(id, '08:00')));
    expect([await p.day(id), p.shown().length]).toEqual([['08:00 due', '20:00 due'], 1]);
  });

  test('an undone dose that its snooze holds open past the two-hour mark', async () => {
    const id = await p.add();
    await p.openAt('09:55');
    await snoozeDose(p.services, p.slotId(id, '08:00'), 30);
    await p.take(id, '08:00');
    await stopAndResume(id, '10:02', '10:03', () => undoDose(p.services, p.slotId(id, '08:00')));
    expect(await p.day(id)).toEqual(['08:00 snoozed', '20:00 due']);
  });

  test('a dose without the snooze that it got while the clock was a day ahead', async () => {
    const id = await p.add();
    await p.openAt('2027-02-02 09:50');
    await snoozeDose(p.services, p.slotId(id, '08:00'), 30);
    await stopAndResume(id, '2027-02-02 09:50', '2027-02-01 09:55');
    await p.openAt('2027-02-02 07:00');
    expect(p.ringsToday()[0]).toBe('08:00 Timolol, right eye');
  });

  test('doses at their clock times after a journey', async () => {
    const id = await p.add();
    await stopAndResume(id, '12:00', '18:00', async () => {
      p.clock.zone = 'Europe/London';
      await refresh(p.services);
    });
    expect(p.ringsToday()).toEqual(['20:00 Timolol, right eye']);
  });

  test('the dose on a new phone, which does not take it for a clock put back', async () => {
    const id = await p.add();
    await stopAndResume(id, '08:05', '08:10', async () => restoreHistory(p.services, await collectExport(p.services)));
    expect(await p.day(id)).toEqual(['08:00 due', '20:00 due']);
    expect(todayView(await readDoseLog(p.services)).clockWentBack).toBe(false);
  });
});

describe('resuming adds no dose', () => {
  test.each(['taken', 'skipped'])('where one was %s', async (state) => {
    const id = await p.add();
    await stopAndResume(id, '08:00');
    await (state === 'taken' ? p.take(id, '08:00') : skipDose(p.services, p.slotId(id, '08:00')));
    await stopAndResume(id, '08:05');
    expect([await p.day(id), p.shown()]).toEqual([[`08:00 ${state}`, '20:00 due'], []]);
  });

  test('for a time before the medication was saved', async () => {
    p.clock.set('08:30');
    const id = await p.add();
    await stopAndResume(id, '08:35');
    expect(await p.day(id)).toEqual(['20:00 due']);
    await stopAndResume(id, '08:40', '08:45', () => p.edit(id, { times: ['07:00'] }));
    expect(await p.day(id)).toEqual([]);
  });

  test('for a time that came during a longer stop', async () => {
    const id = await p.add();
    await stopAndResume(id, '07:50', '08:01');
    expect(await p.day(id)).toEqual(['20:00 due']);
  });

  test('and no missed one, once the dose that was due has lapsed', async () => {
    const id = await p.add();
    await stopAndResume(id, '09:58', '10:00');
    expect(await p.day(id)).toEqual(['20:00 due']);
  });

  test('tonight, where the dose that was due has been moved to tonight', async () => {
    const id = await p.add({ times: ['08:00'] });
    await stopAndResume(id, '08:05', '08:10', () => p.edit(id, { times: ['20:00'] }));
    expect([await p.day(id), await p.day(id, '2027-02-02')]).toEqual([['08:00 due'], ['20:00 due']]);
  });

  test('at a time that was removed the day before', async () => {
    const id = await p.add({ times: ['21:00'] });
    await stopAndResume(id, '23:30', '2027-02-02 08:30', () => p.edit(id, { times: ['08:00'] }));
    expect(p.ringsToday()).toEqual([]);
  });

  test.each([
    [{ times: ['20:00'] }, ['20:00 due']],
    [taper([step([], 3), step(['08:00'], null)]), []],
  ])('that an edit removed before its time: %#', async (change, day) => {
    const id = await p.add();
    await stopAndResume(id, '07:55', '08:02', () => p.edit(id, change));
    expect([await p.day(id), p.shown()]).toEqual([day, []]);
  });

  test('before a start date that was put off meanwhile', async () => {
    const id = await p.add();
    await stopAndResume(id, '08:05', '08:10', () => p.edit(id, { startDate: '2027-02-03' }));
    expect((await p.slots(id))[0]).toMatchObject({ date: '2027-02-03', time: '08:00' });
  });
});

test('a reason past the limit is refused, and the medication goes on', async () => {
  const id = await p.add();
  await expect(stopMedication(p.services, id, 'x'.repeat(5001))).rejects.toThrow('5,000 characters');
  expect(await p.day(id)).toEqual(['08:00 due', '20:00 due']);
});

test.each([resumeMedication, deleteMedication])('%p leaves nothing set aside', async (change) => {
  const id = await p.add();
  await stopMedication(p.services, id);
  await p.openAt('2027-03-01 12:00');
  await change(p.services, id);
  expect((await collectExport(p.services)).shelvedSlots).toEqual([]);
});
