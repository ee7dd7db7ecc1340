import type { ReactElement } from 'react';

import { Notice } from '@/components/common';
import type { DoseSheetStep } from '@/components/doses/DoseSheet';
import { useDoseActions } from '@/components/doses/use-dose-actions';
import { useFormat } from '@/hooks/use-format';
import { nameAndEye } from '@/models/describe';
import type { DoseLog } from '@/models/dose-log';
import { isTaken } from '@/models/slots';
import type { TodayView } from '@/models/today';

import { DueCard } from './DueCard';
import { NextCard } from './NextCard';
import { WaitCard } from './WaitCard';

interface CurrentDoseProps {
  view: TodayView;
  log: DoseLog;
  onOpen: (slotId: string, step?: DoseSheetStep) => void;
}

/** What to do now, and the way back from what was just done. */
export function CurrentDose({ view, log, onOpen }: CurrentDoseProps): ReactElement {
  const format = useFormat();
  const { actions, error } = useDoseActions();
  const { moment } = log;
  const { due, waiting, justLogged } = view;

  return (
    <>
      {error && <Notice tone="error" message={error} />}
      {due && <DueCard key={due.slot.id} dose={due} log={log} actions={actions} onOpen={onOpen} />}
      {waiting && <WaitCard dose={waiting} moment={moment} />}
      {!due && !waiting && <NextCard dose={view.next} moment={moment} />}
      {justLogged && (
        <Notice
          key={`logged ${justLogged.id}`}
          tone={isTaken(justLogged) ? 'success' : 'neutral'}
          message={`${nameAndEye(justLogged)}: ${isTaken(justLogged) ? `logged at ${format.time(justLogged.actedTime)}` : 'skipped'}`}
          action={{
            label: 'Undo',
            'aria-label': `Undo ${nameAndEye(justLogged)}`,
            onPress: () => actions.undo(justLogged),
          }}
        />
      )}
    </>
  );
}
