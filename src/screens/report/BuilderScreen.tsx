import { zodResolver } from '@hookform/resolvers/zod';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useForm, useWatch } from 'react-hook-form';

import {
  PillButton,
  ButtonRow,
  Tile,
  FoldAway,
  ListRow,
  LoadError,
  Loading,
  Screen,
  Text,
  useLeaveGuard,
} from '@/components/common';
import { FormCheckList, FormDateField, FormTextField } from '@/components/common/FormFields';
import { useLive } from '@/hooks/use-live';
import { useServices } from '@/hooks/use-services';
import { counted } from '@/models/format';
import { daysBetween } from '@/models/time';
import { type ReportRequest, reportRequestSchema } from '@/report/request';
import { SECTION_NAMES, SECTIONS } from '@/report/sections';
import { readDefaultRequest } from '@/services/report';

import { useSaveReport } from './use-save-report';

const FRAME = { title: 'Visit report', subtitle: 'For your eye doctor', back: true };
const SECTION_OPTIONS = SECTIONS.map((value) => ({ value, label: SECTION_NAMES[value] }));

function BuilderForm({ defaults }: { defaults: ReportRequest }): ReactElement {
  const navigation = useNavigation();
  const { clock } = useServices();
  const saving = useSaveReport();
  const { control, handleSubmit, formState } = useForm<ReportRequest>({
    defaultValues: defaults,
    resolver: (...input) => zodResolver(reportRequestSchema(clock.read().date))(...input),
  });
  const [from, to, sections, patientName, birthDate] = useWatch({
    control,
    name: ['from', 'to', 'sections', 'patientName', 'birthDate'],
  });
  // The defaults hold what is remembered, and are read again once a report has been made.
  const guard = useLeaveGuard(patientName.trim() !== defaults.patientName || birthDate !== defaults.birthDate);
  const days = daysBetween(from, to) + 1;
  const today = clock.read().date;
  const preview = (request: ReportRequest): void => navigation.navigate('ReportPreview', { request });

  return (
    <Screen
      {...FRAME}
      footer={
        <>
          {saving.status}
          <ButtonRow>
            <PillButton label="Preview" variant="outline" large onPress={handleSubmit(preview)} />
            <PillButton {...saving.button} large onPress={handleSubmit(saving.save)} />
          </ButtonRow>
        </>
      }
    >
      <ListRow icon="folder-open-outline" title="Saved reports" onPress={() => navigation.navigate('Reports')} />
      <Tile>
        <Text variant="subheading">{days > 0 ? `Period: ${counted(days, 'day')}` : 'Period'}</Text>
        <FormDateField control={control} name="from" label="From" max={today} />
        <FormDateField control={control} name="to" label="To" max={today} />
      </Tile>
      <Tile>
        <Text variant="subheading">Printed on the report</Text>
        <FormTextField control={control} name="patientName" label="Name" hint="Optional" autoCapitalize="words" />
        <FormDateField control={control} name="birthDate" label="Date of birth" hint="Optional" max={today} clearable />
      </Tile>
      <Tile>
        <FoldAway title={`Sections: ${sections.length} of ${SECTIONS.length}`} forceOpen={!!formState.errors.sections}>
          <FormCheckList control={control} name="sections" label="Include" options={SECTION_OPTIONS} />
        </FoldAway>
      </Tile>
      {guard.dialog}
    </Screen>
  );
}

export function BuilderScreen(): ReactElement {
  const { data, error, retry } = useLive(readDefaultRequest);
  if (data) return <BuilderForm defaults={data} />;
  return <Screen {...FRAME}>{error ? <LoadError message={error} onRetry={retry} /> : <Loading />}</Screen>;
}
