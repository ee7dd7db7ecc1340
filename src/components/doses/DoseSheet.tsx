import { type ReactElement, useState } from 'react';

import { PillButton, ButtonRow, Chip, Notice, Sheet, Text } from '@/components/common';
import { useFormat } from '@/hooks/use-format';
import { eyeAndAmount, joinParts } from '@/models/describe';
import { type DoseLog, lastTakes } from '@/models/dose-log';
import { slotTime } from '@/models/dose-status';
import type { DoseSlot } from '@/models/entities';
import { openDoses, overtakes, snoozeEnd } from '@/models/open-doses';
import { isLogged, isTaken, takenWallTime } from '@/models/slots';
import { takeCautions } from '@/models/take-cautions';

import { doseChip } from './dose-chip';
import { TakenAtFields } from './TakenAtFields';
import { useDoseActions } from './use-dose-actions';

export type DoseSheetStep = 'choose' | 'confirm' | 'time';

interface DoseSheetProps {
  slot: DoseSlot;
  log: DoseLog;
  startAt?: DoseSheetStep;
  onClose: () => void;
}

const SNOOZES = [10, 30] as const;

/** All that can be done with one dose, open or past. */
export function DoseSheet({ slot, log, startAt = 'choose', onClose }: DoseSheetProps): ReactElement {
  const format = useFormat();
  const { actions, busy, error } = useDoseActions();
  const [step, setStep] = useState(startAt);
  const { moment } = log;
  const course = log.courses.find(({ id }) => id === slot.medicationId);
  const open = openDoses(log).find((dose) => dose.slot.id === slot.id);
  const last = isTaken(slot) ? slot : lastTakes(log).get(slot.medicationId);
  const cautions = course ? takeCautions(course, slot, log, format) : [];
  const snoozes = SNOOZES.filter((minutes) => open && snoozeEnd(open, minutes, moment.now));
  const overtaken = log.slots.some(
    (newer) => newer.medicationId === slot.medicationId && overtakes(newer, slot, moment.now),
  );
  const canTakeNow = !isLogged(slot) && !overtaken && (open !== undefined || slot.date === moment.date);

  const closeAfter = (saving: Promise<boolean>): void => void saving.then((saved) => saved && onClose());
  const take = (): void => closeAfter(actions.take(slot));

  return (
    <Sheet title={slot.name} subtitle={joinParts(eyeAndAmount(slot), slotTime(slot, moment, format))} onClose={onClose}>
      {error && <Notice tone="error" message={error} />}
      {step === 'time' && (
        <TakenAtFields
          slot={slot}
          moment={moment}
          busy={busy}
          onSave={(when) => closeAfter(actions.takeAt(slot, when))}
        />
      )}
      {step === 'confirm' && (
        <>
          <Notice message="Log this dose as taken now?" detail={cautions.join(' ')} />
          <PillButton label="Yes, log it as taken" icon="checkmark" variant="outline" large onPress={take} />
          <PillButton label="Not now" large onPress={onClose} />
        </>
      )}
      {step === 'choose' && (
        <>
          {!open && <Chip {...doseChip(slot, open, moment.now)} />}
          {last && (
            <Text color="quiet">
              {last === slot ? 'Taken' : 'Last taken'} {format.relativeTime(takenWallTime(last), moment.date)}
            </Text>
          )}
          {canTakeNow && (
            <PillButton
              label="Take"
              icon="checkmark"
              large
              onPress={cautions.length > 0 ? () => setStep('confirm') : take}
            />
          )}
          {snoozes.length > 0 && (
            <ButtonRow>
              {snoozes.map((minutes) => (
                <PillButton
                  key={minutes}
                  label={`Snooze ${minutes} min`}
                  variant="outline"
                  onPress={() => closeAfter(actions.snooze(slot, minutes))}
                />
              ))}
            </ButtonRow>
          )}
          <PillButton
            label={isTaken(slot) ? 'Change the time' : 'I took it earlier'}
            variant="outline"
            onPress={() => setStep('time')}
          />
          {isLogged(slot) && (
            <PillButton
              label="Undo"
              icon="arrow-undo-outline"
              variant="outline"
              onPress={() => closeAfter(actions.undo(slot))}
            />
          )}
          {slot.state !== 'skipped' && !slot.asNeeded && (
            <PillButton
              label={open ? 'Skip this dose' : 'Mark as skipped'}
              variant="link"
              onPress={() => closeAfter(actions.skip(slot))}
            />
          )}
        </>
      )}
    </Sheet>
  );
}
