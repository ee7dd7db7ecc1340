import { memo, type ReactElement } from 'react';

import { PillButton, ButtonRow, Tile, Chip } from '@/components/common';
import type { DoseSheetStep } from '@/components/doses/DoseSheet';
import type { DoseActions } from '@/components/doses/use-dose-actions';
import { useFormat } from '@/hooks/use-format';
import { nameAndEye } from '@/models/describe';
import type { DoseLog } from '@/models/dose-log';
import { slotTime } from '@/models/dose-status';
import { type OpenDose, snoozeEnd } from '@/models/open-doses';
import { takeCautions } from '@/models/take-cautions';

import { DoseHeading } from './DoseHeading';

interface DueCardProps {
  dose: OpenDose;
  log: DoseLog;
  actions: DoseActions;
  onOpen: (slotId: string, step?: DoseSheetStep) => void;
}

export const DueCard = memo(function DueCard({ dose, log, actions, onOpen }: DueCardProps): ReactElement {
  const format = useFormat();
  const { course, slot } = dose;
  const { moment } = log;
  const what = nameAndEye(slot);
  const take = (): void => {
    if (takeCautions(course, slot, log, format).length > 0) onOpen(slot.id, 'confirm');
    else void actions.take(slot);
  };
  return (
    <Tile role="region" aria-label="Due now">
      <Chip label={`Due now · ${slotTime(slot, moment, format)}`} icon="time-outline" tone="info" />
      <DoseHeading dose={dose} />
      <PillButton label="Take" aria-label={`Take ${what}`} icon="checkmark" large onPress={take} />
      <ButtonRow>
        {snoozeEnd(dose, 10, moment.now) !== null && (
          <PillButton
            label="Snooze"
            aria-label={`Snooze ${what}`}
            variant="outline"
            onPress={() => onOpen(slot.id, 'snooze')}
          />
        )}
        <PillButton label="Skip" aria-label={`Skip ${what}`} variant="outline" onPress={() => actions.skip(slot)} />
      </ButtonRow>
    </Tile>
  );
});
