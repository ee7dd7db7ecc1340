import { zodResolver } from '@hookform/resolvers/zod';
import { useNavigation } from '@react-navigation/native';
import { type ReactElement, useState } from 'react';
import { useForm } from 'react-hook-form';

import { announce, PillButton, Tile, ConfirmDialog, Notice, Screen, useLeaveGuard } from '@/components/common';
import { FormDateField, FormTimeField } from '@/components/common/FormFields';
import { DIARY_KIND_NAMES } from '@/constants/vocabulary';
import { useAction } from '@/hooks/use-action';
import { useFormat } from '@/hooks/use-format';
import { useServices } from '@/hooks/use-services';
import { joinParts } from '@/models/describe';
import { type DiaryForm, diaryFormSchema } from '@/models/diary-form';
import type { DiaryInput } from '@/models/diary-input';
import { deleteDiaryEntry, FutureTime, saveDiaryEntry } from '@/services/diary';

import { EntryFields } from './EntryFields';

interface EntryFormProps {
  title: string;
  start: DiaryForm;
  /** Of the entry being edited. */
  id?: string;
}

export function EntryForm({ title, start, id }: EntryFormProps): ReactElement {
  const navigation = useNavigation();
  const format = useFormat();
  const today = useServices().clock.read().date;
  const { control, formState, handleSubmit, setError, trigger } = useForm<DiaryForm, unknown, DiaryInput>({
    defaultValues: start,
    resolver: zodResolver(diaryFormSchema),
  });
  const { errors, isDirty, isSubmitted } = formState;
  const guard = useLeaveGuard(isDirty);
  const saving = useAction();
  const deleting = useAction();
  const problem = errors.symptoms?.message ?? saving.error;
  const [askingToDelete, setAskingToDelete] = useState(false);

  const leave = (news: string): void => {
    announce(news);
    guard.allowLeave();
    if (navigation.isFocused()) navigation.goBack();
  };

  const save = handleSubmit((input) =>
    saving.run(async (services) => {
      try {
        await saveDiaryEntry(services, input, id);
      } catch (error) {
        if (!(error instanceof FutureTime)) throw error;
        return setError(error.field, { message: error.message }, { shouldFocus: true });
      }
      leave('Entry saved');
    }, 'The entry was not saved.'),
  );

  const remove = async (entryId: string): Promise<void> => {
    if (!(await deleting.run((services) => deleteDiaryEntry(services, entryId), 'The entry was not deleted.'))) return;
    setAskingToDelete(false);
    leave('Entry deleted');
  };

  // Some rules span two fields, so a change to one can settle the message under another.
  const bound = { control, onChange: () => isSubmitted && void trigger() };

  return (
    <Screen
      title={title}
      back
      footer={
        <>
          {problem && <Notice tone="error" message={problem} />}
          <PillButton label="Save" large busy={saving.busy} onPress={save} />
        </>
      }
    >
      <Tile>
        <EntryFields {...bound} start={start} />
      </Tile>
      <Tile>
        <FormDateField {...bound} name="date" label="Date" max={start.date > today ? start.date : today} />
        <FormTimeField {...bound} name="time" label="Time" />
      </Tile>
      {id && (
        <>
          <PillButton
            label="Delete entry"
            icon="trash-outline"
            variant="outline"
            color="destructive"
            onPress={() => setAskingToDelete(true)}
          />
          <ConfirmDialog
            visible={askingToDelete}
            title="Delete this entry?"
            subtitle={joinParts(DIARY_KIND_NAMES[start.kind], format.dateTime(start))}
            message="It will be gone from your diary, your charts and any new report. This cannot be undone."
            confirmLabel="Delete"
            destructive
            busy={deleting.busy}
            error={deleting.error}
            onConfirm={() => remove(id)}
            onCancel={() => setAskingToDelete(false)}
          />
        </>
      )}
      {guard.dialog}
    </Screen>
  );
}
