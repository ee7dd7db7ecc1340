import { addDays } from '@/models/time';
import { SECTIONS } from '@/report/sections';
import { logAsNeeded, skipDose } from '@/services/doses';
import { deleteMedication, resumeMedication, stopMedication } from '@/services/medication-status';

import { createPatient, step, taper } from '../support/patient';
import { paragraphsOf, reportOf, rowsOf, sectionOf } from '../support/reports';
import { checkAdherenceThreshold } from './acceptance-steps';

const CURRENT = /and doses logged$/;
const CHANGES = /^(Medication history|Starts, changes and stops)$/;
const feb = (day: number) => addDays('2027-01-31', day);
const changesOf = (report: Awaited<ReturnType<typeof reportOf>>) =>
  rowsOf(report, CHANGES)
    .filter(([, mark]) => /^[A-Z]$/.test(mark!))
    .map(([date, , name, , what]) => `${date}: ${name}: ${what}`);

test('six days of history give counts and no percentage', checkAdherenceThreshold);

test('a figure states its own dates and counts, and leaves out a dose that is still open', async () => {
  const patient = await createPatient();
  const id = await patient.add();
  for (let day = 1; day <= 14; day++) {
    await patient.openAt(`${feb(day)} 08:03`);
    await (day === 3 ? skipDose(patient.services, patient.slotId(id, '08:00')) : patient.take(id, '08:00'));
  }
  patient.clock.set('20:30');

  expect(rowsOf(await reportOf(patient.services, { from: '2026-11-01' }), CURRENT)).toEqual([
    [
      'Timolol / since 1 Feb 2027',
      'Right',
      '1 drop, 2 a day / 08:00, 20:00',
      '14 Feb 2027 / 08:03',
      '48%, 1 Feb to 14 Feb 2027 (14 days) / 13 taken · 1 skipped · 13 missed',
    ],
  ]);
  const [inside] = rowsOf(await reportOf(patient.services, { from: feb(2), to: feb(4) }), CURRENT);
  expect(inside!.slice(3)).toEqual([
    '4 Feb 2027 / 08:03',
    'Not enough history (6 doses over 3 days) / 2 taken · 1 skipped · 3 missed',
  ]);
});

test('drops come first, the right eye before the left, and an as-needed one shows a count', async () => {
  const patient = await createPatient();
  await patient.add({ name: 'Lutein', type: 'supplement', eye: 'na' });
  const tears = await patient.add({ name: 'Tears', times: [], asNeeded: true });
  await patient.add({ name: 'Left drop', eye: 'left' });
  await patient.add({ name: 'Right drop' });
  for (const time of ['09:00', '15:00']) {
    patient.clock.set(time);
    await logAsNeeded(patient.services, tears);
  }

  const rows = rowsOf(await reportOf(patient.services), CURRENT);
  expect(rows.map(([name]) => name!.split(' / ')[0])).toEqual(['Right drop', 'Left drop', 'Tears', 'Lutein']);
  expect(rows[2]!.slice(2)).toEqual(['1 drop, as needed', '1 Feb 2027 / 15:00', 'As needed: 2 doses in this period']);
});

describe('medications that have ended', () => {
  async function withEndings() {
    const patient = await createPatient();
    const stopped = await patient.add({ name: 'Brimonidine' });
    const deleted = await patient.add({ name: 'Mistake' });
    await patient.add({ name: 'Moxifloxacin', endDate: feb(7) });
    await patient.openAt(`${feb(10)} 12:00`);
    await stopMedication(patient.services, stopped, 'Red eye');
    await deleteMedication(patient.services, deleted);
    patient.clock.set(`${feb(20)} 12:00`);
    return { ...patient, stopped };
  }

  test('are labelled in the history, with their adherence and any reason', async () => {
    const report = await reportOf((await withEndings()).services, { sections: SECTIONS });
    expect(paragraphsOf(report, CURRENT)).toEqual(['No medications in use at the end of this period.']);
    expect(rowsOf(report, 'Medication history').map((row) => [row[0], row[4]!.split(' / ')[1]])).toEqual([
      ['Brimonidine / Stopped 10 Feb 2027 / “Red eye” / started 1 Feb 2027', '0 taken · 0 skipped · 19 missed'],
      ['Mistake / Deleted 10 Feb 2027 / started 1 Feb 2027', '0 taken · 0 skipped · 19 missed'],
      ['Moxifloxacin / Finished 7 Feb 2027 / started 1 Feb 2027', '0 taken · 0 skipped · 14 missed'],
    ]);
    expect(rowsOf(report, 'Dose-by-dose log').filter(([, name]) => name === 'Mistake (deleted)')).toHaveLength(19);
  });

  test('are current in a period that ended before they did, with a word on what came later', async () => {
    const report = await reportOf((await withEndings()).services, { to: feb(7) });
    expect(rowsOf(report, 'Medications on 7 Feb 2027, and doses logged').map(([name]) => name)).toEqual([
      'Brimonidine / since 1 Feb 2027 / Later stopped 10 Feb 2027',
      'Mistake / since 1 Feb 2027 / Later deleted 10 Feb 2027',
      'Moxifloxacin / since 1 Feb 2027 / Later finished 7 Feb 2027',
    ]);
  });

  test('are left out of a later period, until they are resumed', async () => {
    const { services, stopped } = await withEndings();
    expect(paragraphsOf(await reportOf(services, { from: feb(11) }), CURRENT)).toEqual([
      'No medications in this period.',
    ]);

    await resumeMedication(services, stopped);
    const report = await reportOf(services, { from: feb(11) });
    expect(rowsOf(report, CURRENT)).toHaveLength(1);
    expect(changesOf(report)).toEqual(['20 Feb 2027: Brimonidine: Resumed / 1 drop, 2 a day (08:00, 20:00)']);
  });

  test('stay stopped when they are edited', async () => {
    const patient = await withEndings();
    await patient.edit(patient.stopped, { name: 'Alphagan' });
    expect(rowsOf(await reportOf(patient.services), CURRENT)).toEqual([]);
  });
});

test('an edit is a dated change, and earlier doses keep their name and eye', async () => {
  const patient = await createPatient();
  const id = await patient.add();
  await patient.openAt(`${feb(5)} 23:00`);
  await patient.edit(id, { name: 'Cosopt', eye: 'both', times: ['09:00'] });
  patient.clock.set(`${feb(8)} 23:00`);

  const report = await reportOf(patient.services);
  expect(rowsOf(report, CURRENT)[0]![4]).toContain('13 missed / includes doses of Timolol, right eye');
  expect(changesOf(report)[1]).toBe(
    '5 Feb 2027: Cosopt: Renamed from Timolol; changed from right eye to both eyes; changed to 1 drop each, 1 a day' +
      ' / Before: 1 drop, 2 a day (08:00, 20:00) / After: 1 drop each, 1 a day (09:00)',
  );
  const [timeline] = sectionOf(report, 'Doses, day by day');
  expect(timeline).toMatchObject({
    strips: [
      { label: [{ lead: 'Timolol' }, { text: 'Right eye' }] },
      { label: [{ lead: 'Cosopt' }, { text: 'Both eyes' }] },
    ],
  });
  expect(rowsOf(await reportOf(patient.services, { to: feb(4) }), CURRENT)[0]!.slice(0, 3)).toEqual([
    'Timolol / since 1 Feb 2027',
    'Right',
    '1 drop, 2 a day / 08:00, 20:00',
  ]);
});

test('a taper shows the step in force, and marks each step that was reached', async () => {
  const patient = await createPatient();
  const hourly = Array.from({ length: 10 }, (_, hour) => `${hour + 10}:00`);
  const id = await patient.add({
    name: 'Pred',
    ...taper([step(hourly, 2), step(['08:00'], 7, 2), step(['08:00'], null)]),
  });
  expect(rowsOf(await reportOf(patient.services), CURRENT)[0]![2]).toBe(
    '1 drop, 10 a day / every hour, 10:00 to 19:00 / taper step 1 of 3, to 2 Feb',
  );

  await patient.openAt(`${feb(5)} 12:00`);
  await stopMedication(patient.services, id);
  patient.clock.set(`${feb(20)} 12:00`);
  expect(paragraphsOf(await reportOf(patient.services), 'Doses, day by day').slice(1)).toEqual([
    'A  1 Feb 2027: Pred, right eye, started.',
    'B  3 Feb 2027: Pred, right eye, taper step 2 of 3, 1 every other day.',
    'C  5 Feb 2027: Pred, right eye, stopped.',
  ]);
});

test('a course starts as it was last planned, and one that was called off never starts', async () => {
  const patient = await createPatient();
  const planned = await patient.add({ name: 'Planned', startDate: feb(10) });
  const calledOff = await patient.add({ name: 'Called off', startDate: feb(10) });
  await patient.openAt(`${feb(2)} 12:00`);
  await patient.edit(planned, { times: ['09:00'] });
  await stopMedication(patient.services, calledOff);
  expect(rowsOf(await reportOf(patient.services), CURRENT).map(([name]) => name)).toEqual([
    'Planned / starts 10 Feb 2027',
  ]);

  patient.clock.set(`${feb(12)} 12:00`);
  expect(changesOf(await reportOf(patient.services))).toEqual([
    '2 Feb 2027: Called off: Stopped',
    '10 Feb 2027: Planned: Started / 1 drop, 1 a day (09:00)',
  ]);
});

test.each([
  [90, 'day'],
  [365, 'week'],
  [3650, 'month'],
  [9000, 'year'],
])('over %i days a box is a %s, and the counts stay the same', async (days, unit) => {
  const patient = await createPatient();
  await patient.add();
  patient.clock.set(`${feb(40)} 23:00`);
  const report = await reportOf(patient.services, { from: addDays(feb(40), 1 - days) });
  expect(paragraphsOf(report, `Doses, ${unit} by ${unit}`)[0]).toContain(`Each box is one ${unit}`);
  expect(rowsOf(report, CURRENT)[0]![4]).toBe('0%, 1 Feb to 12 Mar 2027 (40 days) / 0 taken · 0 skipped · 80 missed');
});
