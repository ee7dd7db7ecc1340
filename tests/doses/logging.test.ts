import { takeAtCautions } from '@/models/take-cautions';
import { todayView } from '@/models/today';
import { logAsNeeded, skipDose, snoozeDose, takeDoseAt, undoDose } from '@/services/doses';
import { refresh } from '@/services/refresh';
import { readDoseLog } from '@/services/settle';

import { createPatient } from '../support/patient';

let p;
beforeEach(async () => {
  p = await createPatient();
});

describe('a dose counts once', () => {
  test('when Take is tapped twice', async () => {
    const id = await p.add({ supplyUnits: 100 });
    await p.openAt('08:00');
    await Promise.all([p.take(id, '08:00'), p.take(id, '08:00')]);
    expect(await p.units(id)).toBe(99);
  });

  test('when a press arrives again after it was undone', async () => {
    const id = await p.add({ supplyUnits: 100 });
    await p.openAt('08:00');
    await p.press(id, '08:00', 'take');
    await undoDose(p.services, p.slotId(id, '08:00'));
    await p.press(id, '08:00', 'take');
    expect([await p.state(id, '08:00'), await p.units(id)]).toEqual(['due', 100]);
  });

  test('and a repeated Snooze does not stretch the snooze', async () => {
    const id = await p.add();
    await p.openAt('08:00');
    await p.press(id, '08:00', 'snooze');
    p.clock.set('08:06');
    await p.press(id, '08:00', 'snooze');
    expect(p.ringsToday()[0]).toBe('08:10 Timolol, right eye');
  });

  test('while two different Takes at once both count', async () => {
    const ids = [await p.add(), await p.add({ name: 'Brimonidine' })];
    await p.openAt('08:00');
    await Promise.all(ids.map((id) => p.press(id, '08:00', 'take')));
    expect(await Promise.all(ids.map((id) => p.state(id, '08:00')))).toEqual(['taken', 'taken']);
  });
});

describe('corrections', () => {
  test('a missed dose can be logged, retimed, skipped and undone, days later', async () => {
    const id = await p.add({ supplyUnits: 100 });
    await p.openAt('2027-02-09 12:00');
    const wall = '2027-02-01 08:00';
    await takeDoseAt(p.services, p.slotId(id, wall), { date: '2027-02-01', time: '08:20' });
    await takeDoseAt(p.services, p.slotId(id, wall), { date: '2027-02-01', time: '08:40' });
    expect([await p.slot(id, wall), await p.units(id)]).toMatchObject([{ state: 'taken', actedTime: '08:40' }, 99]);
    await skipDose(p.services, p.slotId(id, wall));
    expect([await p.state(id, wall), await p.units(id)]).toEqual(['skipped', 100]);
    await undoDose(p.services, p.slotId(id, wall));
    expect(await p.state(id, wall)).toBe('missed');
  });

  test.each([
    ['08:00', '08:20', []],
    ['08:00', '12:00', ['This is the dose for today at 08:00.', 'A later dose had come due by then.']],
    ['12:00', '11:00', []],
    ['12:00', '10:59', ['This is the dose for today at 12:00.']],
    ['12:00', '08:10', ['This is the dose for today at 12:00.', 'Another dose is logged today at 08:00.']],
    ['16:00', '14:30', ['This is the dose for today at 16:00.', 'You will not be reminded of it.']],
  ])('the %s dose, taken at %s, asks first about %j', async (dose, time, cautions) => {
    const id = await p.add({ times: ['08:00', '12:00', '16:00'] });
    await p.openAt('08:00');
    await p.take(id, '08:00');
    await p.openAt('14:30');
    const [course, slot, log] = [await p.course(id), await p.slot(id, dose), await readDoseLog(p.services)];
    expect(takeAtCautions(course, slot, { date: '2027-02-01', time }, log, p.format)).toEqual(cautions);
  });

  test('a time that has not come is refused', async () => {
    const id = await p.add();
    await p.openAt('08:10');
    await expect(takeDoseAt(p.services, p.slotId(id, '08:00'), { date: '2027-02-01', time: '08:11' })).rejects.toThrow(
      'has not come',
    );
    expect(await p.state(id, '08:00')).toBe('due');
  });

  test('undoing an old dose does not give it a later name', async () => {
    const id = await p.add();
    await p.openAt('08:00');
    await p.take(id, '08:00');
    await p.openAt('12:00');
    await p.edit(id, { name: 'Timolol 0.25%' });
    await undoDose(p.services, p.slotId(id, '08:00'));
    expect(await p.slot(id, '08:00')).toMatchObject({ state: 'missed', name: 'Timolol' });
  });
});

describe('Take asks first', () => {
  test('only when it is over an hour early', async () => {
    const id = await p.add();
    await p.openAt('06:59');
    expect(await p.cautions(id, '08:00')).toEqual(['This dose is not due until today at 08:00.']);
    await p.openAt('07:00');
    expect(await p.cautions(id, '08:00')).toEqual([]);
  });

  test('during a spacing wait', async () => {
    const [first, second] = [await p.add(), await p.add({ name: 'Brimonidine' })];
    await p.openAt('08:00');
    await p.take(first, '08:00');
    expect(await p.cautions(second, '08:00')).toEqual(['The wait after Timolol, right eye, ends at 08:05.']);
  });

  test('within half the usual interval, and the reminder says when the last dose was', async () => {
    const id = await p.add();
    await p.openAt('15:00');
    await p.take(id, '08:00');
    expect(p.pending()[0].body).toContain('Last taken today at 15:00.');
    expect(p.pending()[1].body).not.toContain('Last taken');
    await p.openAt('20:00');
    expect(await p.cautions(id, '20:00')).toEqual(['The last dose was taken today at 15:00.']);
  });

  test('but not for an hourly drop that was a little late', async () => {
    const id = await p.add({ times: ['08:00', '09:00', '10:00', '11:00'] });
    await p.openAt('08:20');
    await p.take(id, '08:00');
    await p.openAt('09:00');
    expect(await p.cautions(id, '09:00')).toEqual([]);
  });
});

describe('two open slots of one medication', () => {
  test('only the newer is offered, and the older never rings again', async () => {
    const id = await p.add({ times: ['08:00', '09:00'] });
    await p.openAt('09:00');
    const view = todayView(await readDoseLog(p.services));
    expect(view.due.slot.time).toBe('09:00');
    expect(view.rows.map((row) => row.open.overtaken)).toEqual([true, false]);
    await p.take(id, '09:00');
    expect(p.ringsToday()).toEqual([]);
    expect(todayView(await readDoseLog(p.services))).toMatchObject({ due: null, waiting: null });
  });

  test('Take on the older notification is refused aloud', async () => {
    const id = await p.add({ times: ['08:00', '09:00'] });
    await p.openAt('09:00');
    await p.press(id, '08:00', 'take');
    expect(await p.state(id, '08:00')).toBe('due');
    expect(p.shown('not-logged')).toMatchObject([
      { title: 'Not logged: tap to review', body: expect.stringContaining('Timolol, right eye') },
    ]);
  });
});

describe('a press on a notification', () => {
  test('logs a missed dose without a question', async () => {
    const id = await p.add();
    await p.openAt('13:00');
    await p.press(id, '08:00', 'take');
    expect(await p.slot(id, '08:00')).toMatchObject({ state: 'taken', actedTime: '13:00' });
  });

  test('whose write fails changes nothing, says so, and counts when it comes again', async () => {
    const id = await p.add({ supplyUnits: 100 });
    await p.openAt('08:00');
    p.connection.beforeStatement = (sql) => {
      if (sql.startsWith('update "medications"')) throw new Error('database or disk is full');
    };
    await p.press(id, '08:00', 'take');
    expect([await p.state(id, '08:00'), p.shown().length]).toEqual(['due', 1]);
    expect(p.shown('not-logged')[0].body).toContain('storage on this device is full');

    p.connection.beforeStatement = undefined;
    await p.press(id, '08:00', 'take');
    expect([await p.units(id), p.reminders.shown]).toEqual([99, []]);
  });

  test('costs the same queries with a long history as with none, and registers only what changed', async () => {
    const cost = async (firstDay) => {
      const patient = await createPatient({ start: `${firstDay} 00:01` });
      const id = await patient.add({
        startDate: firstDay,
        times: ['08:00', '12:00', '16:00', '20:00', '22:00'],
        supplyUnits: 100,
      });
      await patient.openAt('2027-02-01 07:00');
      await patient.openAt('08:00');
      patient.connection.log.length = patient.reminders.scheduled.length = 0;
      await patient.press(id, '08:00', 'take');
      return {
        queries: patient.connection.log.length,
        registered: patient.reminders.scheduled.map(({ kind }) => kind),
      };
    };
    const [none, years] = [await cost('2027-02-01'), await cost('2024-02-01')];
    expect(years).toEqual(none);
    expect(none.registered).toEqual(['follow-up']);
  });
});

describe('snoozing and missing', () => {
  test('a slot is missed two hours after its time', async () => {
    const id = await p.add();
    await p.openAt('09:59');
    expect(await p.state(id, '08:00')).toBe('due');
    await p.openAt('10:00');
    expect(await p.state(id, '08:00')).toBe('missed');
  });

  test('a late snooze holds it open until 30 minutes after it ends, and cannot be repeated', async () => {
    const id = await p.add();
    await p.openAt('09:50');
    await snoozeDose(p.services, p.slotId(id, '08:00'), 30);
    await p.openAt('10:20');
    await p.press(id, '08:00', 'snooze');
    expect(p.shown('not-logged')[0].body).toContain('too late to snooze');
    await p.openAt('10:49');
    expect(await p.state(id, '08:00')).toBe('snoozed');
    await p.openAt('10:50');
    expect(await p.state(id, '08:00')).toBe('missed');
  });

  test('a late wait holds it open too', async () => {
    const [first, second] = [await p.add(), await p.add({ name: 'Brimonidine' })];
    await p.openAt('09:58');
    await p.take(first, '08:00');
    await p.openAt('10:32');
    expect(await p.state(second, '08:00')).toBe('due');
    await p.openAt('10:33');
    expect(await p.state(second, '08:00')).toBe('missed');
  });

  test('no snooze reaches the next dose', async () => {
    const id = await p.add({ times: ['08:00', '09:00'] });
    await p.openAt('08:40');
    await expect(snoozeDose(p.services, p.slotId(id, '08:00'), 30)).rejects.toThrow('too late');
    await snoozeDose(p.services, p.slotId(id, '08:00'), 10);
    expect(p.ringsToday()).toEqual(['08:50 Timolol, right eye', '09:00 Timolol, right eye']);
  });
});

test('swiping a notification away records nothing, and logging a dose clears only its own', async () => {
  const [right, left] = [await p.add(), await p.add({ eye: 'left' })];
  await p.add({ name: 'Lutein', type: 'supplement', eye: 'na' });
  await p.openAt('08:00');
  await p.reminders.dismiss(`dose:${p.slotId(left, '08:00')}`);
  await refresh(p.services);
  await p.take(right, '08:00');
  expect(await p.state(left, '08:00')).toBe('due');
  expect(p.shown().map(({ title }) => title)).toEqual(['Lutein']);
});

test("last night's open slot stays on Today, and taking it leaves tonight's", async () => {
  const id = await p.add({ times: ['23:30'] });
  await p.openAt('2027-02-02 00:20');
  expect(todayView(await readDoseLog(p.services)).due.slot.date).toBe('2027-02-01');
  await p.take(id, '2027-02-01 23:30');
  expect(todayView(await readDoseLog(p.services)).rows.map(({ slot }) => slot.state)).toEqual(['taken', 'due']);
  expect(p.ringsToday()).toEqual(['23:30 Timolol, right eye']);
});

describe('as needed', () => {
  test('must be chosen: no times is an error', async () => {
    await expect(p.add({ times: [] })).rejects.toThrow('As needed');
  });

  test('a dose counts once for supply and spacing, and Undo removes it', async () => {
    const tears = await p.add({ name: 'Tears', asNeeded: true, eye: 'both', supplyUnits: 200 });
    await p.add();
    await p.openAt('07:58');
    await Promise.all([logAsNeeded(p.services, tears), logAsNeeded(p.services, tears)]);
    expect([await p.units(tears), p.ringsToday()[0]]).toEqual([198, '08:03 Timolol, right eye']);
    await undoDose(p.services, (await p.slots(tears))[0].id);
    expect([await p.units(tears), await p.slots(tears)]).toEqual([200, []]);
  });
});
