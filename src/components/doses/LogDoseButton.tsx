import { type ReactElement, useState } from 'react';

import { PillButton, Notice, Sheet, TapGuard } from '@/components/common';
import { useFormat } from '@/hooks/use-format';
import { eyeAndAmount, nameAndEye } from '@/models/describe';
import type { DoseLog } from '@/models/dose-log';
import type { Course } from '@/models/entities';
import { takeCautions } from '@/models/take-cautions';

import { AskFirst } from './AskFirst';
import { useDoseActions } from './use-dose-actions';

/** For a medication that is taken as needed. */
export function LogDoseButton({ course, log }: { course: Course; log: DoseLog }): ReactElement {
  const format = useFormat();
  const { actions, busy, error } = useDoseActions();
  const [cautions, setCautions] = useState<string[] | null>(null);

  const logDose = (): void => {
    setCautions(null);
    void actions.logAsNeeded(course);
  };
  const press = (): void => {
    const reasons = takeCautions(course, null, log, format);
    if (reasons.length > 0) setCautions(reasons);
    else logDose();
  };
  return (
    <TapGuard content={String(busy)}>
      {error && <Notice tone="error" message={error} />}
      <PillButton
        label="Log a dose"
        aria-label={`Log a dose of ${nameAndEye(course)}`}
        icon="add"
        variant="outline"
        onPress={press}
      />
      {cautions && (
        <Sheet title={course.name} subtitle={eyeAndAmount(course)} onClose={() => setCautions(null)}>
          <AskFirst about="take" reasons={cautions} onYes={logDose} onNo={() => setCautions(null)} />
        </Sheet>
      )}
    </TapGuard>
  );
}
