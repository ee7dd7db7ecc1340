import { type ReactElement, useState } from 'react';

import { PillButton, ButtonRow, Chip, Notice, Sheet, Text } from '@/components/common';
import { useFormat } from '@/hooks/use-format';
import { eyeAndAmount, joinParts } from '@/models/describe';
import { type DoseLog, lastTakes } from '@/models/dose-log';
import { slotTime } from '@/models/dose-status';
import type { DoseSlot } from '@/models/entities';
import { isOvertaken, openDoses, snoozeEnd } from '@/models/open-doses';
import { isLogged, isTaken, takenWallTime } from '@/models/slots';
import { takeAtCautions, takeCautions } from '@/models/take-cautions';
import type { WallTime } from '@/models/time';
import { courseIn } from '@/services/log-entry';

import { AskFirst } from './AskFirst';
import { doseChip } from './dose-chip';
import { TakenAtFields } from './TakenAtFields';
import { useDoseActions } from './use-dose-actions';

export type DoseSheetStep = 'choose' | 'snooze' | 'time' | 'confirm' | 'confirm-skip';

interface DoseSheetProps {
  slot: DoseSlot;
  log: DoseLog;
  startAt?: DoseSheetStep;
  onClose: () => void;
}

const SNOOZES = [10, 30] as const;

/** All that can be done with one dose, open or past. */
export function DoseSheet({ startAt = 'choose', onClose, ...latest }: DoseSheetProps): ReactElement {
  const format = useFormat();
  const { actions, busy, error, clearError } = useDoseActions();
  // A save changes the dose a moment before the sheet closes, which would flash other buttons.
  const [{ slot, log }, setShown] = useState(latest);
  if (!busy && (slot !== latest.slot || log !== latest.log)) setShown(latest);
  // A time is the step that asks before that time is saved.
  const [chosenStep, setStep] = useState<DoseSheetStep | WallTime>(startAt);
  const { moment } = log;
  const course = courseIn(log, slot.medicationId);
  const open = openDoses(log).find((dose) => dose.slot.id === slot.id);
  const last = isTaken(slot) ? slot : lastTakes(log).get(slot.medicationId);
  const lastTaken =
    last && `${last === slot ? 'Taken' : 'Last taken'} ${format.relativeTime(takenWallTime(last), moment.date)}`;
  const cautions = takeCautions(course, slot, log, format);
  const snoozes = SNOOZES.filter((minutes) => open && snoozeEnd(open, minutes, moment.now));
  const overtaken = isOvertaken(slot, log.slots, moment.now);
  const canTakeNow = !isLogged(slot) && !overtaken && (open !== undefined || slot.date === moment.date);
  // The sheet can be left open for hours.
  const lapsed = {
    choose: false,
    time: false,
    snooze: snoozes.length === 0,
    confirm: !canTakeNow,
    'confirm-skip': !isTaken(slot),
  };
  const step = typeof chosenStep === 'string' && lapsed[chosenStep] ? 'choose' : chosenStep;

  const closeAfter = (saving: Promise<boolean>): void => void saving.then((saved) => saved && onClose());
  const take = (): void => closeAfter(actions.take(slot));
  const takeAt = (when: WallTime): void => closeAfter(actions.takeAt(slot, when));
  const skip = (): void => closeAfter(actions.skip(slot));
  const cautionsAt = (when: WallTime): string[] => takeAtCautions(course, slot, when, log, format);
  const submitTime = (when: WallTime): void => {
    clearError();
    if (cautionsAt(when).length > 0) setStep(when);
    else takeAt(when);
  };

  const snoozeButtons = snoozes.map((minutes) => (
    <PillButton
      key={minutes}
      label={`Snooze ${minutes} min`}
      variant={step === 'snooze' ? 'primary' : 'outline'}
      large={step === 'snooze'}
      onPress={() => closeAfter(actions.snooze(slot, minutes))}
    />
  ));

  return (
    <Sheet
      title={slot.name}
      subtitle={joinParts(eyeAndAmount(slot), slotTime(slot, moment, format))}
      step={JSON.stringify([step, slot.state])}
      onClose={onClose}
    >
      {error && <Notice tone="error" message={error} />}
      {step === 'snooze' && snoozeButtons}
      {step === 'time' && <TakenAtFields slot={slot} moment={moment} busy={busy} onSave={submitTime} />}
      {typeof step === 'object' && (
        <AskFirst about="takeAt" reasons={cautionsAt(step)} onYes={() => takeAt(step)} onNo={onClose} />
      )}
      {step === 'confirm' && <AskFirst about="take" reasons={cautions} onYes={take} onNo={onClose} />}
      {step === 'confirm-skip' && (
        <AskFirst about="skip" reasons={[`${lastTaken}.`, 'That time will be erased.']} onYes={skip} onNo={onClose} />
      )}
      {step === 'choose' && (
        <>
          {!open && <Chip {...doseChip(slot, open, moment.now)} />}
          {lastTaken && <Text color="quiet">{lastTaken}</Text>}
          {canTakeNow && (
            <PillButton
              label="Take"
              icon="checkmark"
              large
              onPress={cautions.length > 0 ? () => setStep('confirm') : take}
            />
          )}
          {snoozes.length > 0 && <ButtonRow>{snoozeButtons}</ButtonRow>}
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
              onPress={isTaken(slot) ? () => setStep('confirm-skip') : skip}
            />
          )}
        </>
      )}
    </Sheet>
  );
}
