// When the clock goes back, the app cannot tell whether it was wrong before or is wrong now. So records that now lie
// in the future are shelved, not deleted: their days ring afresh, and each record returns once its time has passed again.
import { and, eq, gt, gte, inArray, lt, lte, not, or, sql } from 'drizzle-orm';

import type { Queries } from '@/db/database';
import { insertAll } from '@/db/insert-all';
import { doseSlots, shelvedSlots } from '@/db/schema';
import { deleteSlots, selectSlots, slotIsAmong, slotIsLogged, slotIsOf, slotIsOpen } from '@/db/slots';
import { isRunning } from '@/models/dose-log';
import type { Course, DoseSlot } from '@/models/entities';
import { isLogged, MISSED_AFTER, NOT_REMINDED, SNOOZE_HORIZON } from '@/models/slots';
import { DAY, HOUR, type Instant, type Moment, wallTimeAt } from '@/models/time';

import { shelvedIsCancelled } from './cancelled-doses';

// Past any snooze, so that a returning record never closes a dose that is still open.
const RETURNS_AFTER = 3 * HOUR;
// A shorter gap is ordinary life, whose missed doses follow from today's schedule and not from the shelf.
const JUMP = 2 * DAY;

const slotIsMissed = eq(doseSlots.state, 'missed');
const unshelvedId = ({ id }: DoseSlot): string => id.slice(0, id.lastIndexOf('@'));

export async function shelveFutureRecords(
  queries: Queries,
  courses: Course[],
  moment: Moment,
  lastSeenAt: Instant,
): Promise<void> {
  const { now } = moment;
  const afterToday = gt(doseSlots.date, moment.date);
  const ofRunning = inArray(
    doseSlots.medicationId,
    courses.filter(isRunning).map(({ id }) => id),
  );
  const ahead = await selectSlots(
    queries,
    or(
      and(slotIsMissed, gt(doseSlots.scheduledAt, now), or(afterToday, not(ofRunning))),
      and(afterToday, slotIsLogged, gt(doseSlots.actedAt, now)),
    ),
  );
  const used = new Set((await queries.select({ id: shelvedSlots.id }).from(shelvedSlots)).map(({ id }) => id));
  const freeId = (id: string, at: Instant): string => (used.has(`${id}@${at}`) ? freeId(id, at + 1) : `${id}@${at}`);
  await insertAll(
    queries,
    shelvedSlots,
    ahead.map((slot) => ({ ...slot, id: freeId(slot.id, lastSeenAt) })),
  );
  await deleteSlots(queries, ahead);
  await queries
    .update(doseSlots)
    .set({ state: 'due', snoozeUntil: null, jumpedOver: false, ...NOT_REMINDED })
    .where(
      or(
        and(slotIsMissed, ofRunning, gt(doseSlots.scheduledAt, now - MISSED_AFTER)),
        and(slotIsOpen, or(gt(doseSlots.remindedAt, now), gt(doseSlots.snoozeUntil, now + SNOOZE_HORIZON))),
      ),
    );
}

/** Each record takes the place of one slot of its day: the one with its time, or else the earliest. */
function displacedBy(records: DoseSlot[], slots: DoseSlot[]): DoseSlot[] {
  const notAmong = (others: DoseSlot[]) => (slot: DoseSlot) => !others.some(({ id }) => id === slot.id);
  const displaced: DoseSlot[] = [];
  const spare = slots.filter(notAmong(records));
  for (const { date } of records.filter(notAmong(slots))) {
    const earliest = spare.find((slot) => slot.date === date && !displaced.includes(slot));
    if (earliest) displaced.push(earliest);
  }
  return displaced;
}

/** A shelved dose whose slot has been logged again stays on the shelf, where the medication's page lists it. */
export async function returnShelvedRecords(
  queries: Queries,
  { now, zone }: Moment,
  lastSeenAt: Instant,
  rewoundFrom: Instant,
  rewoundTo: Instant,
): Promise<boolean> {
  const justPassed = and(
    not(shelvedIsCancelled),
    gt(shelvedSlots.scheduledAt, lastSeenAt - RETURNS_AFTER),
    lte(shelvedSlots.scheduledAt, now - RETURNS_AFTER),
  );
  const passed = await queries.select().from(shelvedSlots).where(justPassed);
  if (passed.length === 0) return false;

  // A clock that is put right lands about where it was before. Any other gap is days away from the app.
  const jumped = now - lastSeenAt >= JUMP && now >= rewoundFrom - DAY;
  const wasJumpedOver = (slot: DoseSlot): boolean => jumped && slot.scheduledAt > lastSeenAt;
  const loggedAgain = await selectSlots(queries, and(slotIsAmong(passed.map(unshelvedId)), slotIsLogged));
  const taken = new Set(loggedAgain.map(({ id }) => id));
  const returning = new Map<string, DoseSlot>();
  for (const slot of passed.sort((a, b) => a.scheduledAt - b.scheduledAt)) {
    const id = unshelvedId(slot);
    if (taken.has(id) || !(isLogged(slot) || wasJumpedOver(slot))) continue;
    if (isLogged(slot)) taken.add(id);
    returning.set(id, slot);
  }

  // The days jumped over were just filled from today's schedule, but the shelf holds what really happened on them.
  const lastOfEach = new Map(
    [...returning.values()].filter(wasJumpedOver).map((slot) => [slot.medicationId, slot.scheduledAt]),
  );
  const known = Math.min(rewoundFrom - MISSED_AFTER, now - RETURNS_AFTER);
  // Only on days that the shelf holds whole. A dose that was open, near either end of the jump, was never shelved.
  const firstShelved = passed.map(({ date }) => date).sort()[0] ?? '';
  const createdAt = sql`(select createdAt from medications where id = ${doseSlots.medicationId})`;
  const wasShelved = and(
    gt(doseSlots.date, wallTimeAt(rewoundTo, zone).date),
    lt(doseSlots.date, wallTimeAt(rewoundFrom - DAY, zone).date),
    or(gte(doseSlots.date, firstShelved), lt(doseSlots.scheduledAt, createdAt)),
  );
  const records = [...returning].map(([id, slot]) => ({ ...slot, id }));
  for (const [medicationId, lastShelved] of lastOfEach) {
    const last = Math.max(lastShelved, known);
    const filled = and(gt(doseSlots.scheduledAt, lastSeenAt), lte(doseSlots.scheduledAt, last), not(slotIsLogged));
    await queries.delete(doseSlots).where(and(slotIsOf(medicationId), wasShelved, filled));
    const onPartDays = await selectSlots(queries, and(slotIsOf(medicationId), filled));
    const own = records.filter((slot) => slot.medicationId === medicationId && !slot.asNeeded);
    await deleteSlots(queries, displacedBy(own, onPartDays));
  }
  await deleteSlots(queries, records);
  await insertAll(queries, doseSlots, records);

  const returned = new Set(returning.values());
  await queries.delete(shelvedSlots).where(justPassed);
  await insertAll(
    queries,
    shelvedSlots,
    passed.filter((slot) => slot.state === 'taken' && !returned.has(slot)),
  );
  return true;
}

/** The shelved logs that the days now planned could run into. */
export function selectShelvedLogs(queries: Queries, { now }: Moment, through: string): Promise<DoseSlot[]> {
  const near = and(gt(shelvedSlots.scheduledAt, now - RETURNS_AFTER), lte(shelvedSlots.date, through));
  return queries
    .select()
    .from(shelvedSlots)
    .where(and(near, inArray(shelvedSlots.state, ['taken', 'skipped'])));
}
