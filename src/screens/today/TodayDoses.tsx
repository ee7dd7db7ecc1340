import { type ReactElement, useCallback, useMemo, useState } from 'react';

import { TapGuard } from '@/components/common';
import { DoseSheet, type DoseSheetStep } from '@/components/doses/DoseSheet';
import type { DoseLog } from '@/models/dose-log';
import { todayView } from '@/models/today';

import { CourseRows } from './CourseRows';
import { CurrentDose } from './CurrentDose';
import { DoseRows } from './DoseRows';
import { TodayNotices } from './TodayNotices';
import { useBackToTop } from './use-back-to-top';
import { useWaitAnnouncements } from './use-wait-announcements';

export function TodayDoses({ log }: { log: DoseLog }): ReactElement {
  const [sheet, setSheet] = useState<{ id: string; step: DoseSheetStep } | null>(null);
  const view = useMemo(() => todayView(log), [log]);
  const sheetSlot = log.slots.find(({ id }) => id === sheet?.id);
  const openSheet = useCallback((id: string, step: DoseSheetStep = 'choose') => setSheet({ id, step }), []);
  useWaitAnnouncements(view, log.moment);
  const top = useBackToTop(view, sheetSlot !== undefined);

  return (
    <>
      <TapGuard ref={top} content={`${view.due?.slot.id} ${view.justLogged?.id}`}>
        <CurrentDose view={view} log={log} onOpen={openSheet} />
        <TodayNotices view={view} log={log} />
        {view.rows.length > 0 && <DoseRows rows={view.rows} log={log} onOpen={openSheet} />}
        <CourseRows view={view} log={log} />
      </TapGuard>
      {sheet && sheetSlot && (
        <DoseSheet slot={sheetSlot} log={log} startAt={sheet.step} onClose={() => setSheet(null)} />
      )}
    </>
  );
}
