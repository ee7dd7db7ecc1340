import type { DoseSlot, Medication } from './entities';
import { HOUR, type Instant, type WallTime } from './time';

export const MISSED_AFTER = 2 * HOUR;
/** A snooze that ends further off than this was made while the clock was ahead. */
export const SNOOZE_HORIZON = HOUR;

/** Slots are made for this many days, today included. */
export const DAYS_AHEAD = 14;

export const isOpen = ({ state }: Pick<DoseSlot, 'state'>): boolean => state === 'due' || state === 'snoozed';
export const isLogged = ({ state }: Pick<DoseSlot, 'state'>): boolean => state === 'taken' || state === 'skipped';

export const slotIdOf = (medicationId: string, { date, time }: WallTime): string => `${medicationId}_${date}_${time}`;

/** Calendar order, which travel does not change. */
export const byWallTime = (a: WallTime, b: WallTime): number =>
  a.date === b.date ? Number(a.time > b.time) - Number(a.time < b.time) : a.date > b.date ? 1 : -1;

type DoseDescription = Pick<DoseSlot, 'name' | 'type' | 'eye' | 'doseText' | 'unitsPerDose'>;

export function descriptionOf({ name, type, eye, doseText, unitsPerDose }: DoseDescription): DoseDescription {
  return { name, type, eye, doseText, unitsPerDose };
}

export const NOT_LOGGED = { actedAt: null, actedDate: null, actedTime: null, supplySerial: null } as const;
export const NOT_REMINDED = { remindedAt: null, notificationId: null } as const;

export function newSlot(medication: Medication, { date, time }: WallTime, scheduledAt: Instant): DoseSlot {
  return {
    id: slotIdOf(medication.id, { date, time }),
    medicationId: medication.id,
    ...descriptionOf(medication),
    asNeeded: false,
    date,
    time,
    scheduledAt,
    state: 'due',
    snoozeUntil: null,
    jumpedOver: false,
    ...NOT_LOGGED,
    ...NOT_REMINDED,
  };
}

export type TakenSlot = DoseSlot & { actedAt: Instant; actedDate: string; actedTime: string };

export const isTaken = (slot: DoseSlot): slot is TakenSlot => slot.state === 'taken';

/** The local date and time at which it was taken, wherever the phone was then. */
export const takenWallTime = (slot: TakenSlot): WallTime => ({ date: slot.actedDate, time: slot.actedTime });
