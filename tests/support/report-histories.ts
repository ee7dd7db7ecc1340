// Histories that are hard to lay out. Each ends on 6 January 2027 at 23:00.
import type { Step } from '@/models/entities';
import { addDays } from '@/models/time';
import { saveDiaryEntry } from '@/services/diary';
import { deleteMedication, stopMedication } from '@/services/medication-status';
import { saveMedication } from '@/services/medications';
import { readDoseLog } from '@/services/settle';
import { saveConditions, updateSettings } from '@/services/settings';

import { drop } from './medications';
import { createTestServices, type TestServices } from './services';

const LAST_DAY = '2027-01-06';
const FOUR = ['08:00', '12:00', '16:00', '20:00'];
const TAPER: Step[] = [FOUR, FOUR.slice(1), FOUR.slice(2)].map((times) => ({ times, days: 14, everyNDays: 1 }));

/** Every word is different, so a lost or doubled one shows. */
export const LONG_NOTE =
  Array.from({ length: 625 }, (_, word) => `word${String(word).padStart(3, '0')}`).join(' ') + '.';
export const CHINESE_NOTE = '今天右眼有点红，滴药后感觉刺痛。'.repeat(312);
export const MARKUP_NOTE = '<script>alert("x")</script> R&D &amp; <b>bold</b> <img src=x>';
export const NOTE_OF_LINES = Array.from({ length: 120 }, (_, line) => `line${line}x`).join('\n');

async function begin(days: number, patientName: string): Promise<{ services: TestServices; startDate: string }> {
  const startDate = addDays(LAST_DAY, 1 - days);
  const services = await createTestServices({ start: `${startDate} 00:01` });
  services.reminders.permission.notifications = 'denied';
  await updateSettings(services, { patientName, birthDate: '1950-12-28' });
  return { services, startDate };
}

/** Lets the days pass unlogged, then marks most of the missed doses as taken and a few as skipped. */
async function finish(services: TestServices): Promise<void> {
  services.clock.set(`${LAST_DAY} 23:00`);
  await readDoseLog(services);
  await services.connection.exec(`
    update doseSlots set state = iif(rowid % 13 = 0, 'skipped', 'taken'), actedAt = scheduledAt, actedDate = date, actedTime = time
    where state = 'missed' and rowid % 7 <> 0`);
}

/** Twelve medications, a year of twice-daily pressures, and the longest and oddest notes. */
export async function crowdedYear(): Promise<TestServices> {
  const { services, startDate } = await begin(365, 'مريض تجريبي');
  const names = [...'ABCDEFGHIJ'].map((letter) => `Sample drop ${letter}`);
  for (const [index, name] of [...names, '示例滴眼液'.repeat(20), 'قطرة <i>&'].entries()) {
    await saveMedication(services, drop({ name, startDate, eye: (['right', 'left', 'both'] as const)[index % 3] }));
  }
  const stopped = await saveMedication(services, drop({ name: 'Stopped drop', startDate }));
  const deleted = await saveMedication(services, drop({ name: 'Deleted drop', startDate }));
  services.clock.set(`${addDays(startDate, 100)} 12:00`);
  await stopMedication(services, stopped, 'Stung. '.repeat(714));
  await deleteMedication(services, deleted);
  await finish(services);

  for (let reading = 0; reading < 730; reading++) {
    const when = { date: addDays(startDate, Math.floor(reading / 2)), time: reading % 2 ? '22:30' : '10:30' };
    const right = reading % 170 === 60 ? 40 + reading / 20 : 14 + ((reading * 7) % 11);
    await saveDiaryEntry(services, { kind: 'iop', ...when, right, left: 12 + ((reading * 5) % 9), place: 'home' });
  }
  for (const [day, text] of [
    MARKUP_NOTE,
    LONG_NOTE,
    CHINESE_NOTE,
    NOTE_OF_LINES,
    'W'.repeat(5000),
    'عيني اليمنى حمراء منذ 3 أيام. '.repeat(60),
  ].entries()) {
    await saveDiaryEntry(services, { kind: 'note', date: addDays(LAST_DAY, -day), time: '11:11', text });
  }
  return services;
}

/** As much as page 1 promises to hold: six medications with long names, a taper, and something of everything else. */
export async function sixMedications(): Promise<TestServices> {
  const { services, startDate } = await begin(30, '示例患者');
  await saveConditions(services, ['glaucoma', 'amd', 'diabetic', 'uveitis', 'cataract', 'dry_eye', 'allergy']);
  for (const fields of [
    { name: 'Prednisolone acetate 1%', times: [], steps: TAPER, taperStartDate: startDate },
    { name: 'Dorzolamide-timolol (preservative free)', eye: 'both' as const },
    { name: 'Moxifloxacin 0.5%', times: FOUR, endDate: addDays(LAST_DAY, 5) },
    { name: 'Latanoprost 0.005%', eye: 'both' as const, times: ['21:00'] },
    { name: 'Ketorolac 0.5%', eye: 'left' as const, times: FOUR },
    { name: 'AREDS2', type: 'supplement' as const, eye: 'na' as const, doseText: '1 capsule' },
  ]) {
    await saveMedication(services, drop({ startDate, ...fields }));
  }
  await finish(services);
  for (let day = 0; day < 30; day += 2) {
    const when = { date: addDays(startDate, day), time: '10:30' };
    await saveDiaryEntry(services, { kind: 'iop', ...when, right: day === 4 ? 52 : 20.5, left: day % 4 ? 17 : null });
    await saveDiaryEntry(services, { kind: 'symptoms', ...when, symptoms: ['redness', 'halos', 'pain'], eye: 'right' });
    await saveDiaryEntry(services, { kind: 'note', ...when, text: `Sample note of day ${day}.` });
    await saveDiaryEntry(services, { kind: 'glucose', ...when, value: 12.8, unit: 'mmol/L' });
  }
  return services;
}
