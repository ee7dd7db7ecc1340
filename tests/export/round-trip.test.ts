import fc from 'fast-check';

import { SYMPTOMS } from '@/constants/vocabulary';
import type { Export } from '@/models/export-format';
import { Refusal } from '@/models/refusal';
import { isOpen } from '@/models/slots';
import { addDays, DAY } from '@/models/time';
import { deleteAllData } from '@/services/delete-all';
import { saveDiaryEntry } from '@/services/diary';
import { logAsNeeded, skipDose, snoozeDose, takeDose, undoDose } from '@/services/doses';
import { collectExport } from '@/services/export';
import { saveCalibration, saveHomeCheck } from '@/services/home-checks';
import { deleteMedication, resumeMedication, stopMedication } from '@/services/medication-status';
import { saveMedication } from '@/services/medications';
import { restoreHistory } from '@/services/restore';
import { readDoseLog } from '@/services/settle';
import { correctSupply } from '@/services/supply';

import { exportText, readExportOf } from '../support/exports';
import { drop } from '../support/medications';
import { createTestServices, type TestServices } from '../support/services';

type Act = (services: TestServices) => unknown;

const words = fc.string({
  unit: fc.oneof(
    fc.constantFrom('"', '\\', '\n', "'", ' '),
    fc.string({ unit: 'grapheme', minLength: 1, maxLength: 1 }),
  ),
  minLength: 1,
});
const times = fc.subarray(['00:00', '02:30', '08:00', '08:03', '14:00', '23:30'], { minLength: 1, maxLength: 3 });
const step = fc.record({ times, days: fc.integer({ min: 1, max: 4 }), everyNDays: fc.integer({ min: 1, max: 2 }) });
const medication = fc.record({
  name: words,
  notes: words,
  eye: fc.constantFrom('right', 'left', 'both'),
  times,
  asNeeded: fc.constantFrom(false, false, false, true),
  steps: fc.array(step, { maxLength: 2 }),
  supplyUnits: fc.option(fc.integer({ min: 1, max: 30 })),
});

async function someMedication(services: TestServices, index: number) {
  const { courses } = await readDoseLog(services);
  return courses[index % courses.length]?.id;
}

const save = fc.tuple(medication, fc.option(fc.nat())).map(([fields, index]): Act => async (services) => {
  const { date } = services.clock.read();
  const input = drop({ ...fields, startDate: date, taperStartDate: fields.steps.length > 0 ? date : null });
  return saveMedication(services, input, index === null ? undefined : await someMedication(services, index));
});

const onMedication = fc
  .tuple(
    fc.constantFrom(
      stopMedication,
      resumeMedication,
      deleteMedication,
      logAsNeeded,
      (services: TestServices, id: string) => correctSupply(services, id, 3),
    ),
    fc.nat(),
  )
  .map(([act, index]): Act => async (services) => {
    const id = await someMedication(services, index);
    return id && act(services, id);
  });

const onDose = fc
  .tuple(
    fc.constantFrom(takeDose, takeDose, skipDose, undoDose, (services: TestServices, id: string) =>
      snoozeDose(services, id, 30),
    ),
    fc.nat(),
  )
  .map(([act, index]): Act => async (services) => {
    const { slots, moment } = await readDoseLog(services);
    const near = slots.filter(({ date }) => date === moment.date || date === addDays(moment.date, -1));
    return near.length > 0 && act(services, near[index % near.length]!.id);
  });

const inDiary = fc
  .oneof(
    fc.record({ kind: fc.constant('note'), text: words }),
    fc.record({ kind: fc.constant('iop'), left: fc.double({ min: 0.1, max: 80, noNaN: true }) }),
    fc.record({ kind: fc.constant('symptoms'), symptoms: fc.subarray(SYMPTOMS, { minLength: 1 }) }),
  )
  .map(
    (entry): Act =>
      (services) =>
        saveDiaryEntry(services, { ...services.clock.read(), ...entry }),
  );

const checkAtHome = fc.double({ min: 3, max: 9, noNaN: true }).map((pxPerMm): Act => async (services) => {
  const calibrationId = await saveCalibration(services, { pxPerMm, screen: 'screen' });
  await saveHomeCheck(services, { kind: 'acuity', calibrationId, results: { right: 4, left: null } });
});

const wait = fc.constantFrom(7, 61, 125, 480, 1440, 5000).map(
  (minutes): Act =>
    ({ clock }) =>
      clock.advance(minutes),
);
const travel = fc.constantFrom('Asia/Kolkata', 'America/Los_Angeles').map(
  (zone): Act =>
    ({ clock }) =>
      (clock.zone = zone),
);

/** A dose that is open in the coming week must stay open. When it rings is worked out afresh, for the zone the phone is in. */
function historyIn({ doseSlots, ...rest }: Export) {
  const slots = doseSlots
    .filter((slot) => !isOpen(slot) || slot.scheduledAt < rest.exportedAt + 7 * DAY)
    .sort((a, b) => (a.id < b.id ? -1 : 1));
  return { ...rest, doseSlots: slots.map((slot) => (isOpen(slot) ? `open ${slot.id}` : slot)) };
}

test('export, delete, restore and export again gives the same history', async () => {
  const act = fc.oneof(save, onMedication, onDose, onDose, onDose, inDiary, checkAtHome, wait, wait, travel);
  await fc.assert(
    fc.asyncProperty(save, fc.array(act, { minLength: 10, maxLength: 30 }), async (first, acts) => {
      // The clocks go forward on the second night.
      const services = await createTestServices({ start: '2027-03-12 07:30' });
      for (const each of [first, ...acts]) {
        try {
          await each(services);
        } catch (error) {
          if (!(error instanceof Refusal)) throw error;
        }
      }
      const before = await collectExport(services);
      const file = await exportText(services);
      await deleteAllData(services, { removeTemporary: jest.fn() }, { removeAll: jest.fn() });
      await restoreHistory(services, await readExportOf(file));
      expect(historyIn(await collectExport(services))).toEqual(historyIn(before));
    }),
    { seed: 6, numRuns: Number(process.env.ROUND_TRIPS ?? 30), endOnFailure: true },
  );
});
