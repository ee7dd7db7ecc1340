import type { Queries } from '@/db/database';
import { claimPress } from '@/db/phone-state';
import { selectSlotsFrom, updateSlot } from '@/db/slots';
import type { DoseLog } from '@/models/dose-log';
import type { DoseSlot } from '@/models/entities';
import { isOvertaken, openDoses } from '@/models/open-doses';
import { explainFailure, Refusal } from '@/models/refusal';
import { type Press, slotIdOfReminder } from '@/models/reminder';
import { notLoggedWords } from '@/models/reminder-words';
import { isLogged } from '@/models/slots';

import type { Services } from './context';
import { findSlot, markSnoozed, markTaken } from './log-entry';
import { changeLog, refresh, showNotice } from './refresh';

async function applyPress(queries: Queries, log: DoseLog, slot: DoseSlot, action: Press['action']): Promise<void> {
  const { now } = log.moment;
  if (action === 'open') {
    // The tap removed it from the tray, and it must not pass for one that was never shown.
    const readyAt = openDoses(log).find((dose) => dose.slot.id === slot.id)?.readyAt ?? Infinity;
    if (readyAt <= now && (slot.remindedAt ?? -Infinity) < readyAt)
      await updateSlot(queries, slot.id, { remindedAt: now });
  } else if (action === 'snooze') {
    if (!isLogged(slot)) await markSnoozed(queries, log, slot, 10);
  } else if (slot.state !== 'taken') {
    const later = await selectSlotsFrom(queries, slot.medicationId, slot.date);
    if (isOvertaken(slot, later, now)) throw new Refusal('A newer dose has come due since this reminder.');
    await markTaken(queries, log, slot);
  }
}

/** A press counts once, however often it arrives, and never fails in silence. */
export async function handlePress(services: Services, press: Press): Promise<void> {
  const slotId = slotIdOfReminder(press.reminderId);
  if (slotId === null) return refresh(services);

  let slot: DoseSlot | undefined;
  const sayNotLogged = async (error: unknown): Promise<void> => {
    const words = notLoggedWords(slot, explainFailure(error, 'It could not be saved.'));
    if (press.action !== 'open') await showNotice(services, 'not-logged', words, slotId);
  };

  await changeLog(services, async (queries, log) => {
    if (!(await claimPress(queries, press.id))) return;
    try {
      slot = await findSlot(queries, log, slotId);
      await applyPress(queries, log, slot, press.action);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      // A refusal keeps its claim, so a second delivery says nothing. The notice must be out before that is committed.
      await sayNotLogged(error);
    }
  }).catch(sayNotLogged);
}
