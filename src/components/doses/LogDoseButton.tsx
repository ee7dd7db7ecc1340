import { type ReactElement, useState } from 'react';

import { PillButton, ConfirmDialog, Notice } from '@/components/common';
import { useFormat } from '@/hooks/use-format';
import { eyeAndAmount, joinParts, nameAndEye } from '@/models/describe';
import type { DoseLog } from '@/models/dose-log';
import type { Course } from '@/models/entities';
import { takeCautions } from '@/models/take-cautions';

import { TapGuard } from './TapGuard';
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
      <ConfirmDialog
        visible={cautions !== null}
        title="Log this dose as taken now?"
        subtitle={joinParts(course.name, eyeAndAmount(course))}
        message={cautions?.join(' ')}
        confirmLabel="Yes, log it as taken"
        cancelLabel="Not now"
        onConfirm={logDose}
        onCancel={() => setCautions(null)}
      />
    </TapGuard>
  );
}
