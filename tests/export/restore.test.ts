import type { WeatherDevices } from '@/device/weather/types';
import type { Export } from '@/models/export-format';
import { HOUR } from '@/models/time';
import { todayView } from '@/models/today';
import { saveDiaryEntry } from '@/services/diary';
import { snoozeDose } from '@/services/doses';
import { collectExport } from '@/services/export';
import { saveMedication } from '@/services/medications';
import { handlePress } from '@/services/presses';
import { chooseExport, hasHistory, restoreHistory } from '@/services/restore';
import { readSettings, updateSettings } from '@/services/settings';
import { readDoseLog } from '@/services/settle';
import { refreshWeather } from '@/services/weather';

import { exportText, readExportOf } from '../support/exports';
import { drop } from '../support/medications';
import { createPatient } from '../support/patient';
import { createTestServices, type TestServices } from '../support/services';
import { fullHistory, storedHistory } from './full-history';

const carried = async (services: TestServices): Promise<Export> => readExportOf(await exportText(services));
const doseReminders = ({ reminders }: TestServices) => reminders.pending.filter(({ kind }) => kind === 'dose');

async function phoneWith(name: string, start = '2027-02-01 07:00'): Promise<TestServices> {
  const services = await createTestServices({ start });
  await saveMedication(services, drop({ name }));
  return services;
}

test('a new phone gets the reminders that the old one had', async () => {
  const old = await fullHistory();
  const phone = await createTestServices({ start: '2027-02-02 08:01' });
  await restoreHistory(phone, await carried(old));
  expect(doseReminders(phone)).toEqual(doseReminders(old));
  expect(doseReminders(phone).length).toBeGreaterThan(10);
  expect((await readSettings(phone)).lastExportAt).toBe(old.clock.now);
});

test('two drops at one time keep their order', async () => {
  const old = await createTestServices();
  for (const name of ['Zed', 'Alpha'])
    await saveMedication({ ...old, newId: () => `${name}-${old.newId()}` }, drop({ name }));
  const phone = await createTestServices();
  await restoreHistory(phone, await carried(old));
  expect(
    doseReminders(phone)
      .slice(0, 2)
      .map(({ title }) => title),
  ).toEqual([expect.stringContaining('Zed'), expect.stringContaining('Alpha')]);
});

test.each(['2027-02-06', '2027-06-01'])(
  'the days between the export and a restore on %s get no doses',
  async (date) => {
    const phone = await createTestServices({ start: `${date} 12:00` });
    await restoreHistory(phone, await carried(await phoneWith('Timolol')));
    const { doseSlots } = await collectExport(phone);
    expect(doseSlots.filter(({ scheduledAt }) => scheduledAt < phone.clock.now)).toEqual([]);
    expect(doseReminders(phone)[0]?.at).toBe(phone.clock.at('20:00'));
  },
);

test('on a phone in another zone, reminders keep their clock times', async () => {
  const phone = await createTestServices({ start: '2027-02-01 13:00', zone: 'Europe/London' });
  await restoreHistory(phone, await carried(await phoneWith('Timolol')));
  expect(
    doseReminders(phone)
      .slice(0, 2)
      .map(({ at }) => at),
  ).toEqual([phone.clock.at('20:00'), phone.clock.at('2027-02-02 08:00')]);
});

test('the replaced history leaves no record, reminder or saved report behind', async () => {
  const phone = await phoneWith('Replaced');
  await saveDiaryEntry(phone, { kind: 'note', text: 'Replaced', date: '2027-02-01', time: '06:00' });
  phone.clock.set('2027-02-02 08:01');
  const [ringing] = phone.reminders.shown;
  const saved = new Set(['report.pdf', 'replaced.pdf']);
  const reports = { list: async () => [...saved], remove: async (file: string) => void saved.delete(file) };

  await restoreHistory(phone, await carried(await fullHistory()), { reports });
  expect(JSON.stringify([await storedHistory(phone), phone.reminders.pending, phone.reminders.shown])).not.toContain(
    'Replaced',
  );
  expect([...saved]).toEqual(['report.pdf']);

  await handlePress(phone, { id: 'late', reminderId: ringing!.id, action: 'take' });
  expect(phone.reminders.shown.map(({ kind }) => kind)).toContain('not-logged');
});

test('a failure at any statement leaves the records and the reminders as they were', async () => {
  const contents = await carried(await fullHistory());
  const phone = await phoneWith('Kept');
  const before = [await storedHistory(phone), phone.reminders.pending];

  for (let failAt = 1, committed = false; !committed; failAt++) {
    let count = 0;
    phone.connection.beforeStatement = (sql) => {
      if (++count !== failAt) return;
      committed = sql === 'COMMIT';
      throw new Error('disk I/O error');
    };
    await expect(restoreHistory(phone, contents)).rejects.toThrow();
    expect([await storedHistory(phone), phone.reminders.pending]).toEqual(before);
  }
});

test('a failure after the records are in does not claim that nothing changed', async () => {
  const phone = await createTestServices({ start: '2027-02-02 08:01' });
  phone.reminders.schedule = () => Promise.reject(new Error('No alarm service'));
  await expect(restoreHistory(phone, await carried(await fullHistory()))).rejects.toThrow(/^Your history was restored/);
});

test('weather that was on stays silent and goes off on a phone that has not allowed location', async () => {
  const old = await fullHistory();
  await updateSettings(old, { weatherEnabled: true });
  const phone = await createTestServices({ start: '2027-02-03 08:00' });
  await restoreHistory(phone, await carried(old));

  const used = jest.fn();
  const devices: WeatherDevices = {
    source: { current: used },
    locator: { isAllowed: async () => false, askPermission: used, locate: used },
    isOnline: async () => true,
  };
  await refreshWeather(phone, devices);
  expect(used).not.toHaveBeenCalled();
  expect((await readSettings(phone)).weatherEnabled).toBe(false);
});

test('only a fresh install is replaced without a question', async () => {
  const phone = await createTestServices();
  expect(await hasHistory(phone)).toBe(false);
  await updateSettings(phone, { onboardedAt: phone.clock.now });
  expect(await hasHistory(phone)).toBe(true);
  expect(await hasHistory(await phoneWith('Timolol'))).toBe(true);
});

test("the picker's copy is released whether or not the file is good", async () => {
  const release = jest.fn();
  const picking = (text: string) => ({
    pick: async () => ({ size: 1, bytes: async () => Buffer.from(text), release }),
  });
  await chooseExport(picking(await exportText(await fullHistory())));
  await expect(chooseExport(picking('{'))).rejects.toThrow('incomplete');
  expect(release).toHaveBeenCalledTimes(2);
  expect(await chooseExport({ pick: async () => null })).toBeNull();
});

describe('a dose that was open at the export', () => {
  async function movedToNewPhone(old: TestServices, zone = old.clock.zone) {
    const phone = await createPatient({ zone });
    phone.clock.now = old.clock.now;
    await restoreHistory(phone.services, await carried(old));
    return phone;
  }

  test('stays snoozed past its two-hour mark', async () => {
    const old = await createPatient();
    const id = await old.add();
    await old.openAt('2027-02-01 09:55');
    await snoozeDose(old.services, old.slotId(id, '08:00'), 30);
    await old.openAt('2027-02-01 10:10');
    expect((await movedToNewPhone(old.services)).ringsToday()).toContain('10:25 Timolol, right eye');
  });

  test('keeps waiting past its two-hour mark', async () => {
    const old = await createPatient();
    const first = await old.add({ name: 'First' });
    await old.add();
    await old.openAt('2027-02-01 09:58');
    await old.take(first, '08:00');
    await old.openAt('2027-02-01 10:01');
    expect((await movedToNewPhone(old.services)).ringsToday()).toContain('10:03 Timolol, right eye');
  });

  test('stays snoozed when a change of zone puts it hours ahead', async () => {
    const old = await createPatient();
    const id = await old.add();
    await old.openAt('2027-02-01 07:55');
    await snoozeDose(old.services, old.slotId(id, '08:00'), 30);
    const phone = await movedToNewPhone(old.services, 'America/Los_Angeles');
    expect(phone.ringsToday()).toContain('08:30 Timolol, right eye');
  });

  test('is due at its clock time in the new zone, although that time has long passed in the old one', async () => {
    const old = await createPatient();
    const id = await old.add();
    const phone = await createPatient({ start: '2027-02-01 08:30', zone: 'America/Los_Angeles' });
    await restoreHistory(phone.services, await carried(old.services));
    expect(await phone.day(id)).toEqual(['08:00 due', '20:00 due']);
  });
});

describe('a dose that the change of zone jumps over', () => {
  async function restoredAndTravelled(zone: string, hoursLater: number) {
    const old = await createPatient();
    const id = await old.add();
    await old.openAt('18:00');
    const contents = await carried(old.services);
    const phone = await createPatient({ zone });
    old.clock.zone = zone;
    phone.clock.now = old.clock.now += hoursLater * HOUR;
    await restoreHistory(phone.services, contents);
    return { id, phone, old };
  }
  const noticed = async ({ services }: { services: TestServices }) =>
    todayView(await readDoseLog(services)).jumpedOver.map(({ date, time, state }) => `${date} ${time} ${state}`);

  test.each([
    ['Atlantic/Azores', 0, ['2027-02-01 20:00 missed']],
    ['America/Noronha', 0, ['2027-02-01 20:00 due']],
    ['Europe/Paris', 1, ['2027-02-01 20:00 missed']],
    ['Pacific/Auckland', 0, ['2027-02-01 20:00 missed', '2027-02-02 08:00 missed']],
  ])('is shown on Today as after a journey: %s, %i hours after the export', async (zone, hoursLater, doses) => {
    const { id, phone, old } = await restoredAndTravelled(zone, hoursLater);
    expect([await noticed(phone), await noticed(old)]).toEqual([doses, doses]);
    expect(await phone.day(id)).toEqual(await old.day(id));
  });

  test.each([3, 8, 20])('is not called missed %i hours later, when the old phone may have logged it', async (hours) => {
    const { id, phone } = await restoredAndTravelled('Europe/Paris', hours);
    expect((await phone.slots(id)).filter(({ state }) => state === 'missed')).toMatchObject([
      { date: '2027-02-01', time: '08:00' },
    ]);
  });

  test('is not called missed when the export is days old, because nothing is known of it', async () => {
    const { id, phone } = await restoredAndTravelled('Pacific/Auckland', 72);
    expect(await noticed(phone)).toEqual([]);
    expect((await phone.slots(id)).filter(({ state }) => state === 'missed')).toMatchObject([{ date: '2027-02-01' }]);
  });
});
