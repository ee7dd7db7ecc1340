import { type ReactElement, useCallback, useState } from 'react';

import {
  Tile,
  ListRow,
  ListScreen,
  LoadError,
  Loading,
  Notice,
  SectionTitle,
  TapShield,
  Text,
} from '@/components/common';
import { doseChip } from '@/components/doses/dose-chip';
import { DoseSheet } from '@/components/doses/DoseSheet';
import { useRereadOnTime } from '@/hooks/use-dose-log';
import { useFormat } from '@/hooks/use-format';
import { useLive } from '@/hooks/use-live';
import { type Adherence, describeAdherence } from '@/models/adherence';
import { eyeAndAmount, eyeName, joinParts } from '@/models/describe';
import { doseStatus } from '@/models/dose-status';
import type { DoseSlot } from '@/models/entities';
import { capitalised, counted } from '@/models/format';
import { openDoses } from '@/models/open-doses';
import type { StackScreenProps } from '@/screens/route-types';
import type { Services } from '@/services/context';
import { readMedicationPage } from '@/services/medication-page';

import { ManageMedication } from './ManageMedication';
import { ScheduleCard } from './ScheduleCard';
import { SupplyCard } from './SupplyCard';

const FIRST_PAGE = 6;
const NEXT_PAGE = 60;

function AdherenceCard({ adherence }: { adherence: Adherence }): ReactElement {
  const { figure, counts } = describeAdherence(adherence, useFormat());
  return (
    <Tile>
      <Text variant="heading">Doses logged as taken</Text>
      <Text variant="strong">{figure}</Text>
      <Text color="quiet">{counts}</Text>
    </Tile>
  );
}

export function MedicationScreen({ navigation, route }: StackScreenProps<'Medication'>): ReactElement {
  const { id } = route.params;
  const format = useFormat();
  const [count, setCount] = useState(FIRST_PAGE);
  const [openId, setOpenId] = useState<string | null>(null);
  const {
    data: page,
    error,
    retry,
  } = useLive(useCallback((services: Services) => readMedicationPage(services, id, count), [id, count]));
  useRereadOnTime(page?.log);

  const history = page?.history ?? [];
  const open = page ? openDoses(page.log) : [];
  const opened = history.find((slot) => slot.id === openId);

  const renderDose = (slot: DoseSlot, index: number): ReactElement | undefined => {
    if (!page) return undefined;
    const { moment } = page.log;
    const dose = open.find((each) => each.slot.id === slot.id);
    const day = capitalised(format.relativeDay(slot.date, moment.date));
    const title = joinParts(format.time(slot.time), slot.name !== page.course.name && slot.name);
    const line = capitalised(joinParts(eyeName(slot), doseStatus(slot, dose, moment, format)));
    const chip = doseChip(slot, dose, moment.now);
    return (
      <>
        {history[index - 1]?.date !== slot.date && <SectionTitle>{day}</SectionTitle>}
        <ListRow
          title={title}
          lines={[line]}
          chip={chip}
          aria-label={[day, title, line, chip.label].join(', ')}
          onPress={() => setOpenId(slot.id)}
        />
      </>
    );
  };

  return (
    <>
      <ListScreen
        back
        title={page?.course.name ?? 'Medication'}
        subtitle={page && eyeAndAmount(page.course)}
        action={{ label: 'Edit', icon: 'create-outline', onPress: () => navigation.navigate('MedicationForm', { id }) }}
        items={page?.history}
        keyOf={(slot) => slot.id}
        renderItem={renderDose}
        rowsInView={1}
        onEndReached={() => page?.hasOlder && setCount(history.length + NEXT_PAGE)}
        empty={page ? <Text color="quiet">No doses yet.</Text> : !error && <Loading />}
      >
        {error && <LoadError message={error} onRetry={retry} />}
        {page && (
          <>
            <ScheduleCard page={page} />
            {!page.course.archived && <SupplyCard page={page} />}
            {(!page.course.asNeeded || page.adherence.doses > 0) && <AdherenceCard adherence={page.adherence} />}
            <ManageMedication page={page} />
            <Text variant="heading">History</Text>
            {page.shelved.length > 0 && (
              <Notice
                tone="neutral"
                message={`${counted(page.shelved.length, 'dose')} logged before the clock was put back`}
                detail={`Counted in the supply but not listed here: ${page.shelved.slice(-5).map(format.dateTime).join('; ')}.`}
              />
            )}
          </>
        )}
      </ListScreen>
      <TapShield />
      {page && opened && <DoseSheet slot={opened} log={page.log} onClose={() => setOpenId(null)} />}
    </>
  );
}
