import { and, eq, gt, lt, or } from 'drizzle-orm';

import type { Queries } from '@/db/database';
import { doseSlots } from '@/db/schema';
import { selectSlots, slotIsLogged, slotIsOpen, updateSlot } from '@/db/slots';
import type { DoseSlot } from '@/models/entities';
import { isOpen, NOT_REMINDED } from '@/models/slots';
import { type Instant, instantOf, type Moment } from '@/models/time';

/** A slot that had not come by `lastSeenAt`, at its local clock time in this zone. The same slot if it does not move. */
export function inZone(slot: DoseSlot, { now, zone }: Moment, lastSeenAt: Instant): DoseSlot {
  const scheduledAt = instantOf(slot, zone);
  if (scheduledAt === slot.scheduledAt || slot.remindedAt !== null) return slot;
  return {
    ...slot,
    scheduledAt,
    snoozeUntil: slot.snoozeUntil && slot.snoozeUntil + scheduledAt - slot.scheduledAt,
    jumpedOver: isOpen(slot) && scheduledAt < now && (slot.scheduledAt > now || scheduledAt <= lastSeenAt),
    ...NOT_REMINDED,
  };
}

/** Keeps each slot that had not yet come at its local clock time, and returns those that moved. Slots that had come stay. */
export async function moveSlotsToZone(queries: Queries, moment: Moment, lastSeenAt: Instant): Promise<DoseSlot[]> {
  // One that was logged early moves too, because Undo would reopen it.
  const loggedEarly = and(slotIsLogged, eq(doseSlots.asNeeded, false), lt(doseSlots.actedAt, doseSlots.scheduledAt));
  const stillAhead = and(or(slotIsOpen, loggedEarly), gt(doseSlots.scheduledAt, Math.min(lastSeenAt, moment.now)));
  const slots = await selectSlots(queries, stillAhead);
  const moved = slots.map((slot) => inZone(slot, moment, lastSeenAt)).filter((slot, index) => slot !== slots[index]);
  for (const slot of moved) await updateSlot(queries, slot.id, slot);
  return moved;
}
