import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useStacked } from '@/hooks/use-stacked';
import { space } from '@/theme';

import { announce } from './announce';
import { IconButton } from './PillButton';
import { Field, type FieldProps } from './Field';
import { Text } from './Text';

interface StepperProps extends FieldProps {
  value: number;
  onChange: (value: number) => void;
  min: number;
  max: number;
  step?: number;
  /** Words for the value, such as "5 minutes". */
  format?: (value: number) => string;
}

/** Its buttons are spoken as "Decrease <label>" and "Increase <label>". */
export function Stepper(props: StepperProps): ReactElement {
  const { value, onChange, min, max, step = 1, format = String, ...field } = props;
  const move = (by: number): void => {
    const next = Math.min(Math.max(value + by, min), max);
    onChange(next);
    announce(`${field.label}: ${format(next)}`);
  };
  const name = field.label.toLowerCase();
  const stacked = useStacked(200);
  const shown = (
    <Text variant="strong" center={!stacked} style={styles.value}>
      {format(value)}
    </Text>
  );
  return (
    <Field {...field}>
      {stacked && shown}
      <View style={styles.row}>
        <IconButton
          outlined
          icon="remove"
          label={`Decrease ${name}`}
          disabled={value <= min}
          onPress={() => move(-step)}
        />
        {!stacked && shown}
        <IconButton outlined icon="add" label={`Increase ${name}`} disabled={value >= max} onPress={() => move(step)} />
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.close },
  value: { minWidth: 96 },
});
