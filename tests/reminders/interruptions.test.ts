// Rare orders of events, most of them first met by the model test.
import { selectSlot, selectSlots } from '@/db/slots';
import { slotIdOf } from '@/models/slots';
import { skipDose, takeDose, undoDose } from '@/services/doses';
import { stopMedication } from '@/services/medication-status';
import { saveMedication } from '@/services/medications';

import { allowedPhone } from '../support/fake-phone/entry-boot';
import { drop } from '../support/medications';

const slotAt = (id: string, time: string) => slotIdOf(id, { date: '2027-02-01', time });

test('a dose logged ahead of time and undone after travel rings at its local time', async () => {
  const { phone, services, center, clock } = await allowedPhone('ios');
  const id = await saveMedication(services, drop({ times: ['20:00'] }));
  await skipDose(services, slotAt(id, '20:00'));
  await phone.changeClock({ zone: 'America/Los_Angeles' });
  await undoDose(services, slotAt(id, '20:00'));
  expect(center.dueAt(center.live()[0]!)).toBe(clock.at('20:00'));
});

test('a dose that rang before a journey, and is ahead again once the clock is put back, rings at its local time', async () => {
  const { phone, services, center, clock } = await allowedPhone('ios');
  await saveMedication(services, drop({ times: ['08:00'] }));
  await phone.waitUntil('08:02');
  await phone.changeClock({ zone: 'America/Los_Angeles' });
  await phone.runPeriodicTask();
  await phone.changeClock({ now: clock.at('01:00') });
  await phone.runPeriodicTask();
  expect(center.dueAt(center.live()[0]!)).toBe(clock.at('08:00'));
});

test('undoing a dose of a stopped medication after the clock went back leaves nothing missed in the future', async () => {
  const { phone, services, clock } = await allowedPhone('ios');
  const id = await saveMedication(services, drop());
  clock.set('08:00');
  await takeDose(services, slotAt(id, '08:00'));
  clock.set('12:00');
  await stopMedication(services, id);
  clock.set('07:30');
  await undoDose(services, slotAt(id, '08:00'));
  expect(await phone.readDisk((queries) => selectSlot(queries, slotAt(id, '08:00')))).toBeUndefined();
});

test('a refused Take says "Not logged" although the process dies right after the commit', async () => {
  const { phone, services, center } = await allowedPhone('ios');
  await saveMedication(services, drop());
  phone.close();
  await phone.waitUntil('20:00');
  let claimed = false;
  phone.disk.beforeStatement = (sql) => {
    claimed ||= sql.includes('handledPresses');
    if (claimed && sql === 'COMMIT') phone.dieAfter(0);
  };
  await phone.press(center.shown()[0]!, 'Take');
  expect(phone.running).toBeUndefined();
  expect(center.shown().map(({ content }) => content.title)).toContain('Not logged: tap to review');
});

test('tapping the reminder that ends a snooze does not ring it again', async () => {
  const { phone, services, center } = await allowedPhone('ios');
  await saveMedication(services, drop());
  await phone.waitUntil('08:00');
  await phone.press(center.shown()[0]!, 'Snooze');
  phone.close();
  await phone.waitUntil('08:11');
  await phone.press(center.shown()[0]!);
  expect(center.rung).toHaveLength(2);
});

test("missed doses' reminders do not pile up, since Android shows no more once the tray is full", async () => {
  const { phone, services, center } = await allowedPhone('android');
  const id = await saveMedication(services, drop());
  phone.close();
  await phone.waitUntil('2027-02-11 12:00');
  await phone.runPeriodicTask();
  expect(center.shown().map(({ identifier }) => identifier)).toEqual([`dose:${id}_2027-02-11_08:00`]);
});

describe('a clock set a month ahead and put back, and then some days away', () => {
  async function afterTheMistake() {
    const { phone, services, clock } = await allowedPhone('ios');
    const id = await saveMedication(services, drop());
    for (const wall of ['2027-03-03 07:00', '2027-02-01 07:05']) {
      clock.set(wall);
      await phone.runPeriodicTask();
    }
    async function missedByThe5th() {
      clock.set('2027-02-05 07:00');
      await phone.runPeriodicTask();
      return (await phone.readDisk((queries) => selectSlots(queries, undefined))).filter(
        ({ state }) => state === 'missed',
      );
    }
    return { id, services, missedByThe5th };
  }

  test('every dose of those days counts as missed', async () => {
    const { missedByThe5th } = await afterTheMistake();
    expect(await missedByThe5th()).toHaveLength(8);
  });

  test('a medication that was stopped meanwhile misses none', async () => {
    const { id, services, missedByThe5th } = await afterTheMistake();
    await stopMedication(services, id);
    expect(await missedByThe5th()).toEqual([]);
  });
});

test('a dose taken a day early, just before a small clock correction, hides none of the doses missed around it', async () => {
  const { phone, services, clock } = await allowedPhone('ios', '2027-02-01 21:00');
  const id = await saveMedication(services, drop());
  await takeDose(services, slotIdOf(id, { date: '2027-02-02', time: '20:00' }));
  for (const wall of ['2027-02-01 20:57', '2027-02-05 07:00']) {
    clock.set(wall);
    await phone.runPeriodicTask();
  }
  const slots = await phone.readDisk((queries) => selectSlots(queries, undefined));
  expect(slots.filter(({ date }) => date === '2027-02-02').map(({ state }) => state)).toEqual(['missed', 'taken']);
});

test('the reminders of a course that ended some days ago do not pile up', async () => {
  const { phone, services, center } = await allowedPhone('android');
  const id = await saveMedication(services, drop({ endDate: '2027-02-05' }));
  phone.close();
  await phone.waitUntil('2027-02-11 12:00');
  await phone.press(center.shown()[0]!, 'Take');
  const doses = center.shown().filter(({ identifier }) => identifier.startsWith('dose:'));
  expect(doses.map(({ identifier }) => identifier)).toEqual([`dose:${id}_2027-02-05_20:00`]);
});

test.each([
  ['a journey', 'Europe/London', '2027-02-01 19:00'],
  ['a second mistake', 'America/New_York', '2027-01-31 12:00'],
])('a clock mistake, %s and weeks away leave no day without its doses', async (_, zone, wall) => {
  const { phone, services, clock } = await allowedPhone('ios');
  await saveMedication(services, drop());
  const wakeAt = async (time: string) => {
    clock.set(time);
    await phone.runPeriodicTask();
  };
  await wakeAt('2027-03-03 20:30');
  await wakeAt('2027-02-01 07:05');
  clock.zone = zone;
  await wakeAt(wall);
  await wakeAt('2027-03-06 07:00');
  const slots = await phone.readDisk((queries) => selectSlots(queries, undefined));
  expect(slots.filter(({ date }) => date <= '2027-03-03')).toHaveLength(2 * 31);
});

test('a reminder that Android announced to the open app but was not allowed to show rings once it is allowed', async () => {
  const { phone, services, center } = await allowedPhone('android');
  const id = await saveMedication(services, drop());
  await phone.waitUntil('07:59');
  await phone.open();
  center.permission = 'refused';
  await phone.waitUntil('08:03');
  expect(center.shown()).toEqual([]);

  phone.leave();
  center.permission = 'granted';
  await phone.open();
  expect(center.shown().map(({ identifier }) => identifier)).toEqual([`dose:${slotAt(id, '08:00')}`]);
});
