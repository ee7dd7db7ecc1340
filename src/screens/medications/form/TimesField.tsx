import { type ReactElement, useState } from 'react';
import { useController } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';

import { PillButton, ButtonRow, Field, IconButton, TimeField } from '@/components/common';
import { LIMITS } from '@/constants/limits';
import { useStacked } from '@/hooks/use-stacked';
import { anotherTime } from '@/models/daily-times';
import { capitalised } from '@/models/format';
import type { ClockTime } from '@/models/time';
import { space } from '@/theme';

import { EveryFewHoursSheet } from './EveryFewHoursSheet';
import type { FormProps } from './form-types';

interface TimesFieldProps extends FormProps {
  name: 'times' | `steps.${number}.times`;
  /** Tells these times from another step's, such as "step 2". */
  owner?: string;
  onChange?: (times: ClockTime[]) => void;
}

export function TimesField({ form, name, owner, onChange }: TimesFieldProps): ReactElement {
  const {
    field: { value: times, onChange: store, ref },
    fieldState,
  } = useController({ control: form.control, name });
  const [helping, setHelping] = useState(false);
  const stacked = useStacked();
  const of = owner ? `${owner}, ` : '';

  const change = (next: ClockTime[]): void => {
    store(next);
    onChange?.(next);
  };
  return (
    <Field ref={ref} label="Reminder times" error={fieldState.error?.message}>
      <View style={styles.list}>
        {times.map((time, index) => (
          <View key={index} style={!stacked && styles.row}>
            <View style={!stacked && styles.time}>
              <TimeField
                label={capitalised(`${of}time ${index + 1}`)}
                value={time}
                onChange={(next) => change(times.map((old, place) => (place === index ? next : old)))}
              />
            </View>
            {times.length > 1 && (
              <IconButton
                icon="close-circle-outline"
                label={`Remove ${of}time ${index + 1}`}
                onPress={() => change(times.filter((_, place) => place !== index))}
              />
            )}
          </View>
        ))}
        <ButtonRow>
          {times.length < LIMITS.timesPerDay && (
            <PillButton label="Add a time" variant="outline" onPress={() => change([...times, anotherTime(times)])} />
          )}
          <PillButton label="Every few hours" variant="outline" onPress={() => setHelping(true)} />
        </ButtonRow>
      </View>
      {helping && <EveryFewHoursSheet onChoose={change} onClose={() => setHelping(false)} />}
    </Field>
  );
}

const styles = StyleSheet.create({
  list: { gap: space.snug },
  row: { flexDirection: 'row', alignItems: 'flex-end', gap: space.close },
  time: { flex: 1 },
});
