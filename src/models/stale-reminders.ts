import { type DoseLog, isRunning } from './dose-log';
import type { DoseSlot } from './entities';
import { isOvertaken } from './open-doses';
import type { Reminder } from './reminder';
import type { ReminderPlan } from './reminder-plan';
import { stillDescribes } from './reminder-words';
import { isLogged, isTaken } from './slots';
import { lowSupplies } from './supply';

/** The shown notifications that are no longer true. A missed dose keeps its own, and can be logged from it, until a newer one comes. */
export function staleReminders(
  shown: Reminder[],
  theirSlots: DoseSlot[],
  plan: ReminderPlan,
  log: DoseLog,
): Reminder[] {
  const { now } = log.moment;
  const running = new Set(log.courses.filter(isRunning).map(({ id }) => id));
  // The log reaches back only two days.
  const known = [...log.slots, ...theirSlots];
  const stillWanted = (slot: DoseSlot | undefined, { at }: Reminder): slot is DoseSlot =>
    slot !== undefined &&
    running.has(slot.medicationId) &&
    !isLogged(slot) &&
    slot.scheduledAt <= now &&
    !isOvertaken(slot, known, now) &&
    (slot.snoozeUntil ?? at) <= at;

  return shown.filter((reminder) => {
    const slots = reminder.slotIds.map((id) => theirSlots.find((slot) => slot.id === id));
    switch (reminder.kind) {
      case 'dose':
        return !slots.every((slot) => stillWanted(slot, reminder) && stillDescribes(reminder, slot));
      case 'follow-up':
        return !slots.every((slot) => stillWanted(slot, reminder));
      case 'not-logged':
        return slots.some((slot) => slot && (isTaken(slot) || (slot.actedAt ?? -Infinity) > reminder.at));
      case 'countdown':
        return plan.countdown === null;
      case 'refill':
        return lowSupplies(log).length === 0;
      case 'keep-going':
        return true;
      case 'test':
        return false;
    }
  });
}
