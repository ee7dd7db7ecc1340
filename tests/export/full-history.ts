import { selectHistory } from '@/db/history';
import { reports } from '@/db/schema';
import { replaceSnapshot } from '@/db/weather';
import { saveDiaryEntry } from '@/services/diary';
import { logAsNeeded, skipDose, snoozeDose, takeDose } from '@/services/doses';
import { saveCalibration, saveHomeCheck } from '@/services/home-checks';
import { deleteMedication } from '@/services/medication-status';
import { saveMedication } from '@/services/medications';
import { refresh } from '@/services/refresh';
import { saveConditions, updateSettings } from '@/services/settings';

import { drop } from '../support/medications';
import { createTestServices, type TestServices } from '../support/services';

export const NOTE = 'Sample note: “halos” at night, 右眼, \\ and <b>\nA second line 👁';

/** Two days of use that leave a record in every table. It ends on 2 February 2027 at 08:01, with a dose snoozed. */
export async function fullHistory(): Promise<TestServices> {
  const services = await createTestServices({ start: '2027-02-01 07:00' });
  const { clock, db } = services;
  const { now } = clock;
  await updateSettings(services, {
    disclaimerAcceptedAt: now,
    onboardedAt: now,
    theme: 'dark',
    patientName: 'Sample Patient',
  });
  await saveConditions(services, ['glaucoma', 'dry_eye']);

  const timolol = await saveMedication(services, drop({ times: ['08:00'], supplyUnits: 100, notes: 'Blue cap' }));
  const steps = [
    { times: ['08:00', '20:00'], days: 2, everyNDays: 1 },
    { times: ['08:00'], days: 3, everyNDays: 2 },
  ];
  const taper = await saveMedication(
    services,
    drop({ name: 'Prednisolone', eye: 'left', times: [], steps, taperStartDate: '2027-02-01' }),
  );
  const tears = await saveMedication(services, drop({ name: 'Tears', eye: 'both', times: [], asNeeded: true }));
  clock.set('08:02');
  await takeDose(services, `${timolol}_2027-02-01_08:00`);
  await skipDose(services, `${taper}_2027-02-01_08:00`);
  clock.set('12:00');
  await logAsNeeded(services, tears);
  await deleteMedication(services, tears);

  const when = { date: '2027-02-01', time: '11:00' };
  await saveDiaryEntry(services, { ...when, kind: 'iop', right: 18.5, place: 'clinic' });
  await saveDiaryEntry(services, { ...when, kind: 'glucose', value: 6.2, unit: 'mmol/L' });
  await saveDiaryEntry(services, { ...when, kind: 'symptoms', symptoms: ['redness', 'halos'], eye: 'left' });
  await saveDiaryEntry(services, { ...when, kind: 'note', text: NOTE });
  const calibrationId = await saveCalibration(services, { pxPerMm: 160 / 25.4, screen: '390x844@3' });
  await saveHomeCheck(services, { kind: 'acuity', calibrationId, results: { right: 7, left: null } });
  await saveHomeCheck(services, { kind: 'amsler', gridSize: 12, results: { right: [3, 4] } });
  await db.write(async (queries) => {
    await replaceSnapshot(queries, {
      fetchedAt: now,
      latRounded: 40.71,
      lonRounded: -74.01,
      humidityPct: 41,
      aqi: null,
    });
    const period = { from: when.date, to: when.date, sections: ['iop'] };
    await queries
      .insert(reports)
      .values({ id: services.newId(), createdAt: now, ...when, ...period, fileUri: 'report.pdf' });
  });

  // A dose logged while the clock was wrongly ahead ends up on the shelf.
  clock.set('2027-02-04 08:00');
  await takeDose(services, `${timolol}_2027-02-04_08:00`);
  clock.set('2027-02-02 08:01');
  await refresh(services);
  await snoozeDose(services, `${timolol}_2027-02-02_08:00`, 10);
  return services;
}

export const storedHistory = ({ db }: TestServices) => db.read(selectHistory);
