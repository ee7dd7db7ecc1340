import { useNavigation } from '@react-navigation/native';
import { type ReactElement, useState } from 'react';

import { announce, PillButton, ButtonRow, ConfirmDialog, Notice, TextField } from '@/components/common';
import { useAction } from '@/hooks/use-action';
import { nameAndEye } from '@/models/describe';
import type { Services } from '@/services/context';
import { hasEnded } from '@/services/course-events';
import type { MedicationPage } from '@/services/medication-page';
import { deleteMedication, resumeMedication, stopMedication } from '@/services/medication-status';

export function ManageMedication({ page: { course, log } }: { page: MedicationPage }): ReactElement {
  const navigation = useNavigation();
  const { run, busy, error, clearError } = useAction();
  const [asking, setAsking] = useState<'archive' | 'delete' | null>(null);
  const [reason, setReason] = useState('');
  const { id } = course;

  const ask = (question: typeof asking): void => {
    clearError();
    setAsking(question);
  };
  const change = async (news: string, work: (services: Services) => Promise<void>): Promise<boolean> => {
    if (!(await run(work))) return false;
    announce(`${nameAndEye(course)}: ${news}`);
    return true;
  };
  const archive = async (): Promise<void> => {
    if (!(await change('archived', (services) => stopMedication(services, id, reason)))) return;
    setAsking(null);
    setReason('');
  };
  const remove = async (): Promise<void> => {
    if (await change('deleted', (services) => deleteMedication(services, id))) navigation.goBack();
  };
  const dialog = { subtitle: nameAndEye(course), busy, error, onCancel: () => ask(null) };

  return (
    <>
      {error && !asking && <Notice tone="error" message={error} />}
      <ButtonRow>
        {!course.archived && (
          <PillButton
            label={course.steps.length > 0 ? 'Change the taper' : 'Add a taper'}
            variant="outline"
            onPress={() => navigation.navigate('MedicationForm', { id, purpose: 'taper' })}
          />
        )}
        {(course.eye === 'right' || course.eye === 'left') && (
          <PillButton
            label="Copy for the other eye"
            variant="outline"
            onPress={() => navigation.navigate('MedicationForm', { id, purpose: 'other-eye' })}
          />
        )}
        {course.archived && !hasEnded(course, log.moment) && (
          <PillButton
            label="Resume"
            variant="outline"
            onPress={() => change('resumed', (services) => resumeMedication(services, id))}
          />
        )}
        {!course.archived && <PillButton label="Archive" variant="outline" onPress={() => ask('archive')} />}
        <PillButton label="Delete" variant="outline" color="destructive" onPress={() => ask('delete')} />
      </ButtonRow>
      <ConfirmDialog
        {...dialog}
        visible={asking === 'archive'}
        title="Stop and archive?"
        message="Its reminders stop now. Its history is kept, and you can resume it."
        confirmLabel="Archive"
        onConfirm={archive}
      >
        <TextField
          label="Reason (optional)"
          hint="It is shown in your visit report."
          value={reason}
          onChange={setReason}
        />
      </ConfirmDialog>
      <ConfirmDialog
        {...dialog}
        visible={asking === 'delete'}
        title="Delete this medication?"
        message="Its reminders stop, and it leaves your list for good. Past doses stay in your visit report, marked as deleted."
        confirmLabel="Delete"
        destructive
        onConfirm={remove}
      />
    </>
  );
}
