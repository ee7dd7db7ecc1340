import { useMemo } from 'react';

import { announce } from '@/components/common';
import { confirmByTouch } from '@/device/haptics';
import { type Action, useAction } from '@/hooks/use-action';
import { nameAndEye } from '@/models/describe';
import type { Course, DoseSlot } from '@/models/entities';
import type { SnoozeMinutes } from '@/models/open-doses';
import type { WallTime } from '@/models/time';
import type { Services } from '@/services/context';
import { logAsNeeded, skipDose, snoozeDose, takeDose, takeDoseAt, undoDose } from '@/services/doses';

export interface DoseActions {
  take(slot: DoseSlot): Promise<boolean>;
  takeAt(slot: DoseSlot, when: WallTime): Promise<boolean>;
  snooze(slot: DoseSlot, minutes: SnoozeMinutes): Promise<boolean>;
  skip(slot: DoseSlot): Promise<boolean>;
  undo(slot: DoseSlot): Promise<boolean>;
  logAsNeeded(course: Course): Promise<boolean>;
}

/** Each action says aloud what it did, and resolves to whether it was saved. */
function doseActions(run: Action['run']): DoseActions {
  const act = async (
    dose: DoseSlot | Course,
    news: string,
    work: (services: Services) => Promise<void>,
  ): Promise<boolean> => {
    const saved = await run(work, 'That was not saved.');
    if (saved) {
      confirmByTouch();
      announce(`${nameAndEye(dose)}: ${news}`);
    }
    return saved;
  };
  return {
    take: (slot) => act(slot, 'logged as taken', (services) => takeDose(services, slot.id)),
    takeAt: (slot, when) => act(slot, 'logged as taken', (services) => takeDoseAt(services, slot.id, when)),
    snooze: (slot, minutes) =>
      act(slot, `snoozed for ${minutes} minutes`, (services) => snoozeDose(services, slot.id, minutes)),
    skip: (slot) => act(slot, 'skipped', (services) => skipDose(services, slot.id)),
    undo: (slot) => act(slot, 'no longer logged', (services) => undoDose(services, slot.id)),
    logAsNeeded: (course) => act(course, 'logged as taken', (services) => logAsNeeded(services, course.id)),
  };
}

/** `actions` keeps its identity, so a memoised card is not drawn again just because one is running. */
export function useDoseActions(): Omit<Action, 'run'> & { actions: DoseActions } {
  const { run, ...state } = useAction();
  return { ...state, actions: useMemo(() => doseActions(run), [run]) };
}
