// The named samples. They are made up, and none is advice on how to use a drug.
import { logAsNeeded } from '@/services/doses';
import { saveCalibration, saveHomeCheck } from '@/services/home-checks';
import { stopMedication } from '@/services/medication-status';
import { saveMedication } from '@/services/medications';
import { startNewBottle } from '@/services/supply';

import type { TestServices } from '../../tests/support/services';
import { type Habit, install, seededRandom } from './life';
import { type Ending, Story } from './story';
import { tenYears } from './ten-years';

/** Mostly Take within a few minutes, with this share of doses ignored and a few skipped. */
const forgetful =
  (random: () => number, ignored: number): Habit =>
  () => {
    const roll = random();
    return roll < ignored ? 'ignore' : roll < ignored * 1.25 ? 'skip' : Math.floor(random() * 12);
  };

function sixDays(ending: Ending): Promise<TestServices> {
  // Before the morning dose, today is not yet one of the six.
  const story = new Story(ending.time < '08:00' ? 7 : 6, ending, ['glaucoma']);
  story.prescribe(1, '07:00', { name: 'Timolol', catalogRef: 'timolol', eye: 'right', times: ['08:00', '20:00'] });
  return story.live(() => 0);
}

function glaucoma(ending: Ending): Promise<TestServices> {
  const { random, around } = seededRandom(90);
  const story = new Story(90, ending, ['glaucoma', 'dry_eye']);
  const twice = ['08:00', '20:00'];

  const latanoprost = story.prescribe(1, '07:00', {
    name: 'Latanoprost',
    catalogRef: 'latanoprost',
    eye: 'both',
    times: ['21:00'],
    supplyUnits: 50,
  });
  for (const day of [23, 46, 69]) story.on(day, '18:00', (services) => startNewBottle(services, latanoprost.id, 50));
  const brimonidine = story.prescribe(1, '07:02', {
    name: 'Brimonidine',
    catalogRef: 'brimonidine',
    eye: 'right',
    times: twice,
  });
  story.on(38, '11:00', (services) =>
    stopMedication(services, brimonidine.id, 'Stopped at the clinic: red, itchy eye'),
  );
  const combination = story.prescribe(38, '11:05', {
    name: 'Dorzolamide-timolol',
    catalogRef: 'dorzolamide-timolol',
    eye: 'right',
    times: twice,
  });
  story.on(66, '11:00', (services) => saveMedication(services, { ...combination.input, eye: 'both' }, combination.id));
  const tears = story.prescribe(10, '12:00', { name: 'Artificial tears', eye: 'both', times: [], asNeeded: true });
  for (let day = 10; day <= 90; day += around(5, 3))
    story.on(day, '16:00', (services) => logAsNeeded(services, tears.id));

  for (let day = 1; day <= 90; day++) {
    const atClinic = [1, 38, 66].includes(day);
    if (atClinic || day % 3 === 0) {
      const pressures = { right: around(day <= 38 ? 23 : 18, 2), left: around(day <= 66 ? 19 : 16, 2) };
      story.record(day, atClinic ? '10:30' : '09:00', {
        kind: 'iop',
        ...pressures,
        place: atClinic ? 'clinic' : 'home',
      });
    }
    if (day % 7 !== 2) continue;
    story.record(day, '09:10', { kind: 'bp', systolic: around(128, 8), diastolic: around(80, 5) });
    story.record(day, '09:11', { kind: 'pulse', value: around(68, 6) });
    story.record(day, '19:00', { kind: 'dryness', value: around(4, 2) });
    story.record(day, '19:01', { kind: 'hydration', value: around(6, 2) });
  }
  for (const day of [29, 31, 32, 35, 37]) {
    story.record(day, '18:30', { kind: 'symptoms', symptoms: ['redness', 'itching'], eye: 'right' });
  }
  for (const day of [40, 68]) story.record(day, '08:40', { kind: 'symptoms', symptoms: ['burning'] });
  story.record(32, '18:35', {
    kind: 'note',
    text: 'Sample note: right eye itches for an hour after the morning drop.',
  });
  story.record(57, '13:00', { kind: 'note', text: 'Sample note: the new bottle is hard to squeeze.' });
  story.record(86, '17:00', { kind: 'note', text: 'Sample note: ask whether the evening drops can be earlier.' });

  let calibrationId = '';
  story.on(20, '15:00', async (services) => {
    calibrationId = await saveCalibration(services, { pxPerMm: 6.1, screen: '390x844@3' });
  });
  for (const [day, marked] of [
    [20, []],
    [80, [27, 28, 39]],
  ] as [number, number[]][]) {
    story.on(day, '15:05', async (services) => {
      await saveHomeCheck(services, { kind: 'amsler', gridSize: 12, results: { right: marked, left: [] } });
      await saveHomeCheck(services, { kind: 'acuity', calibrationId, results: { right: 7, left: 8 } });
      await saveHomeCheck(services, { kind: 'contrast', results: { right: 1.35, left: 1.5 } });
    });
  }
  return story.live(forgetful(random, 0.08));
}

function postOp(ending: Ending): Promise<TestServices> {
  const story = new Story(18, ending, ['cataract']);
  const four = ['08:00', '12:00', '16:00', '20:00'];
  const weeks = [four, ['08:00', '14:00', '20:00'], ['08:00', '20:00'], ['08:00']];

  story.prescribe(1, '11:00', {
    name: 'Prednisolone acetate',
    catalogRef: 'prednisolone-acetate',
    eye: 'left',
    times: [],
    taperStartDate: story.date(1),
    steps: weeks.map((times) => ({ times, days: 7, everyNDays: 1 })),
    supplyUnits: 100,
  });
  story.prescribe(1, '11:02', {
    name: 'Moxifloxacin',
    catalogRef: 'moxifloxacin',
    eye: 'left',
    times: four,
    endDate: story.date(7),
  });
  story.prescribe(1, '11:04', {
    name: 'Ketorolac',
    catalogRef: 'ketorolac',
    eye: 'left',
    times: ['08:00', '20:00'],
    endDate: story.date(28),
  });

  story.record(1, '18:00', { kind: 'note', text: 'Sample note: cataract surgery on the left eye this morning.' });
  story.record(2, '10:00', { kind: 'iop', left: 22, place: 'clinic' });
  story.record(8, '10:00', { kind: 'iop', right: 15, left: 17, place: 'clinic' });
  for (const day of [1, 2, 3]) {
    story.record(day, '19:00', { kind: 'symptoms', symptoms: ['blurred_vision', 'gritty'], eye: 'left' });
  }
  story.record(6, '21:00', { kind: 'symptoms', symptoms: ['halos'], eye: 'left' });
  return story.live(forgetful(seededRandom(18).random, 0.04));
}

export const HISTORIES = {
  empty: ({ date, time, zone }: Ending) => install(`${date} ${time}`, zone),
  'six-days': sixDays,
  glaucoma,
  'post-op': postOp,
  'ten-years': tenYears,
};

export type SampleName = keyof typeof HISTORIES;
