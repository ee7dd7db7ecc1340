import { and, between, desc, eq, lte, or } from 'drizzle-orm';

import { doseSlots, medicationEvents, shelvedSlots } from '@/db/schema';
import { slotIsLogged, slotIsOf } from '@/db/slots';
import { type Adherence, adherenceOf, tallyDoses } from '@/models/adherence';
import type { DoseLog } from '@/models/dose-log';
import type { Course, DoseSlot, MedicationEvent } from '@/models/entities';
import { isOpen } from '@/models/slots';
import { addDays } from '@/models/time';

import type { Services } from './context';
import { courseIn } from './log-entry';
import { readDoseLog } from './settle';

const ADHERENCE_DAYS = 30;

export interface MedicationPage {
  log: DoseLog;
  course: Course;
  /** Over the last 30 days that have a history. */
  adherence: Adherence;
  /** Newest first. */
  history: DoseSlot[];
  hasOlder: boolean;
  /** Only while it is stopped. */
  lastStop: MedicationEvent | undefined;
  /** Doses logged while the clock was ahead, whose day has not come or was logged again. */
  shelved: DoseSlot[];
}

export async function readMedicationPage(services: Services, id: string, count: number): Promise<MedicationPage> {
  const log = await readDoseLog(services);
  const course = courseIn(log, id);
  const today = log.moment.date;
  return services.db.read(async (queries) => {
    const history = await queries
      .select()
      .from(doseSlots)
      .where(and(slotIsOf(id), lte(doseSlots.date, addDays(today, 1)), or(lte(doseSlots.date, today), slotIsLogged)))
      .orderBy(desc(doseSlots.date), desc(doseSlots.time))
      .limit(count + 1);
    const lastDay = course.archived ? (history.find((slot) => !isOpen(slot))?.date ?? today) : today;
    const recent = await queries
      .select({ date: doseSlots.date, state: doseSlots.state, asNeeded: doseSlots.asNeeded })
      .from(doseSlots)
      .where(and(slotIsOf(id), between(doseSlots.date, addDays(lastDay, 1 - ADHERENCE_DAYS), lastDay)));
    const stops =
      course.stoppedAt === null
        ? []
        : await queries
            .select()
            .from(medicationEvents)
            .where(and(eq(medicationEvents.medicationId, id), eq(medicationEvents.kind, 'stopped')));
    const shelved = await queries
      .select()
      .from(shelvedSlots)
      .where(and(eq(shelvedSlots.medicationId, id), eq(shelvedSlots.state, 'taken')));
    return {
      log,
      course,
      adherence: adherenceOf(tallyDoses(recent)),
      history: history.slice(0, count),
      hasOlder: history.length > count,
      lastStop: stops.at(-1),
      shelved,
    };
  });
}
