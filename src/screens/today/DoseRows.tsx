import { memo, type ReactElement, useDeferredValue } from 'react';

import { type ChipProps, ListRow, SectionTitle } from '@/components/common';
import { doseChip } from '@/components/doses/dose-chip';
import { useFormat } from '@/hooks/use-format';
import { eyeName, joinParts } from '@/models/describe';
import type { DoseLog } from '@/models/dose-log';
import { doseStatus, slotTime } from '@/models/dose-status';
import { capitalised } from '@/models/format';
import type { TodayRow } from '@/models/today';

const ROWS_IN_FIRST_FRAME = 4;

interface DoseRowProps {
  id: string;
  title: string;
  status: string;
  queueing: string | null;
  mealNote: string | null | undefined;
  chip: ChipProps;
  onOpen: (id: string) => void;
}

/** Given words and not records, so that a new log draws only the rows whose words changed. */
const DoseRow = memo(function DoseRow(props: DoseRowProps): ReactElement {
  const { id, title, status, queueing, mealNote, chip, onOpen } = props;
  return <ListRow title={title} lines={[status, queueing, mealNote]} chip={chip} onPress={() => onOpen(id)} />;
});

interface DoseRowsProps {
  rows: TodayRow[];
  log: DoseLog;
  /** Must keep its identity. */
  onOpen: (slotId: string) => void;
}

export function DoseRows({ rows, log: { moment, spacingMin }, onOpen }: DoseRowsProps): ReactElement {
  const format = useFormat();
  // The rows that start below the screen follow a frame later, so that they do not hold back the dose that is due.
  const drawn = useDeferredValue(Infinity, ROWS_IN_FIRST_FRAME);
  return (
    <>
      <SectionTitle>Today’s doses</SectionTitle>
      {rows.slice(0, drawn).map(({ slot, open, behind }) => (
        <DoseRow
          key={slot.id}
          id={slot.id}
          title={joinParts(capitalised(slotTime(slot, moment, format)), slot.name)}
          status={capitalised(joinParts(eyeName(slot), doseStatus(slot, open, moment, format)))}
          queueing={behind && `${spacingMin} min after ${behind.name}`}
          mealNote={open?.course.mealNote}
          chip={doseChip(slot, behind ? null : open, moment.now)}
          onOpen={onOpen}
        />
      ))}
    </>
  );
}
