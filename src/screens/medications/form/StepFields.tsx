import type { ReactElement } from 'react';
import { useFormState, useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';

import { PillButton, Tile, FoldAway, Text } from '@/components/common';
import { FormCheckRow, FormTextField } from '@/components/common/FormFields';
import { useStacked } from '@/hooks/use-stacked';
import { spreadTimes } from '@/models/daily-times';
import { typedDosesADay } from '@/models/medication-form';
import { space } from '@/theme';

import { AS_TYPED, type FormProps } from './form-types';
import { TimesField } from './TimesField';

interface StepFieldsProps extends FormProps {
  index: number;
  isLast: boolean;
  onRemove?: () => void;
}

export function StepFields({ form, index, isLast, onRemove }: StepFieldsProps): ReactElement {
  const { control, setValue, getValues } = form;
  const step = `steps.${index}` as const;
  const errors = useFormState({ control }).errors.steps?.[index];
  const untilToldToStop = useWatch({ control, name: `${step}.untilToldToStop` }) && isLast;
  const stacked = useStacked();
  const owner = `step ${index + 1}`;

  const spread = (typed: string): void => {
    const count = typedDosesADay(typed);
    if (count !== undefined && count !== getValues(`${step}.times`).length)
      setValue(`${step}.times`, spreadTimes(count), AS_TYPED);
  };
  return (
    <Tile role="group" aria-label={`Step ${index + 1}`}>
      <Text variant="subheading">Step {index + 1}</Text>
      <View style={stacked ? styles.column : styles.row}>
        <View style={!stacked && styles.half}>
          <FormTextField
            control={control}
            name={`${step}.perDay`}
            label="Doses a day"
            hint="0 for a pause"
            keypad="numeric"
            onChange={spread}
          />
        </View>
        {!untilToldToStop && (
          <View style={!stacked && styles.half}>
            <FormTextField control={control} name={`${step}.days`} label="Days" hint="7 for a week" keypad="numeric" />
          </View>
        )}
      </View>
      {isLast && <FormCheckRow control={control} name={`${step}.untilToldToStop`} label="Until told to stop" />}
      <FoldAway title={`Times and options for ${owner}`} forceOpen={!!(errors?.times ?? errors?.everyNDays)}>
        <TimesField
          form={form}
          name={`${step}.times`}
          owner={owner}
          onChange={(times) => setValue(`${step}.perDay`, String(times.length), { shouldValidate: true })}
        />
        <FormTextField
          control={control}
          name={`${step}.everyNDays`}
          label="Every how many days"
          hint="1 is every day, 2 is every other day."
          keypad="numeric"
        />
        {onRemove && <PillButton label={`Remove ${owner}`} variant="outline" color="destructive" onPress={onRemove} />}
      </FoldAway>
    </Tile>
  );
}

const styles = StyleSheet.create({
  column: { gap: space.snug },
  row: { flexDirection: 'row', gap: space.snug },
  half: { flex: 1 },
});
