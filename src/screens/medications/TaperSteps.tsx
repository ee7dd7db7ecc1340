import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Chip, Text } from '@/components/common';
import { useFormat } from '@/hooks/use-format';
import { describeStep } from '@/models/course-summary';
import { describeFrequency, listTimes, stepDates } from '@/models/describe';
import { capitalised } from '@/models/format';
import { datedSteps, type Schedule, stepOn } from '@/models/schedule';
import type { LocalDate } from '@/models/time';
import { space } from '@/theme';

/** Each step with its dates, in the builder's preview and on the medication's page. */
export function TaperSteps({ schedule, today }: { schedule: Schedule; today: LocalDate | null }): ReactElement {
  const format = useFormat();
  const current = today && stepOn(schedule, today)?.number;
  const { times, taperStartDate } = schedule;
  return (
    <>
      {times.length > 0 && today && taperStartDate && taperStartDate > today && (
        <Text>
          Before {format.dayMonth(taperStartDate)}: {describeFrequency(schedule)}, at {listTimes(times, format)}
        </Text>
      )}
      {datedSteps(schedule).map((step) => (
        <View key={step.number} style={styles.step}>
          {step.number === current && <Chip label="Current step" icon="arrow-forward" tone="info" />}
          <Text variant="strong">{describeStep(step, schedule)}</Text>
          <Text>{capitalised(stepDates(step, format))}</Text>
          {step.times.length > 0 && (
            <Text variant="small" color="quiet">
              {listTimes(step.times, format)}
            </Text>
          )}
        </View>
      ))}
    </>
  );
}

const styles = StyleSheet.create({ step: { gap: space.tiny } });
