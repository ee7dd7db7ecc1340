import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { useState, type ReactElement } from 'react';
import { Keyboard, Platform, StyleSheet } from 'react-native';

import { useFormat } from '@/hooks/use-format';
import { useServices } from '@/hooks/use-services';
import { useTheme } from '@/hooks/use-theme';
import { instantOf, wallTimeAt } from '@/models/time';
import { space } from '@/theme';

import { PillButton } from './PillButton';
import { useInputStyles } from './Field';
import { Icon } from './Icon';
import type { PickerInputProps } from './picker-types';
import { Text } from './Text';
import { Touchable } from './Touchable';

// Given a latest date and no earliest one, Android's picker refuses anything before 1970, such as a date of birth.
const FIRST_DATE = '1900-01-01';

const within = (value: string, min = value, max?: string): string =>
  max && value > max ? max : value < min ? min : value;

export function PickerInput({ label, error, mode, value, onChange, min, max }: PickerInputProps): ReactElement {
  const { scheme } = useTheme();
  const { box, invalid } = useInputStyles();
  const [wheelsOpen, setWheelsOpen] = useState(false);
  const { clock } = useServices();
  const format = useFormat();
  const shown = value ? format[mode](value) : `Choose a ${mode}`;
  const now = clock.read();
  const start = value || within(now[mode], min, max);

  // A date is picked at noon and a time in UTC, so that no clock change can alter the digits.
  const zone = mode === 'date' ? now.zone : 'UTC';
  const toInstant = (text: string): Date => new Date(instantOf({ date: now.date, time: '12:00', [mode]: text }, zone));
  const picker = {
    mode,
    value: toInstant(start),
    timeZoneName: zone,
    // The library throws when the limits cross.
    minimumDate: mode === 'date' ? toInstant(within(min ?? FIRST_DATE, FIRST_DATE, max)) : undefined,
    maximumDate: max ? toInstant(max) : undefined,
    onValueChange: (_event: unknown, picked: Date) => onChange(wallTimeAt(picked.getTime(), zone)[mode]),
  };

  const open = (): void => {
    Keyboard.dismiss();
    if (Platform.OS === 'android') return DateTimePickerAndroid.open({ ...picker, is24Hour: !clock.region().hour12 });
    // The wheels report only a turn, so the value that they open on counts as picked.
    if (!value && !wheelsOpen) onChange(start);
    setWheelsOpen(!wheelsOpen);
  };

  return (
    <>
      <Touchable aria-label={`${label}, ${shown}`} onPress={open} style={[box, styles.row, !!error && invalid]}>
        <Text color={value ? 'text' : 'quiet'}>{shown}</Text>
        <Icon name={mode === 'date' ? 'calendar-outline' : 'time-outline'} color="action" />
      </Touchable>
      {wheelsOpen && !!value && (
        <>
          <DateTimePicker {...picker} display="spinner" themeVariant={scheme} />
          <PillButton label="Done" variant="outline" onPress={() => setWheelsOpen(false)} />
        </>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between', gap: space.close },
});
