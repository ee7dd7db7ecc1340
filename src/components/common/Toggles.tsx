import type { ReactElement } from 'react';
import { View } from 'react-native';

import { useStacked } from '@/hooks/use-stacked';
import { themedStyles } from '@/hooks/use-theme';
import { radius, space } from '@/theme';

import { Field, type FieldProps } from './Field';
import { Icon } from './Icon';
import type { Option } from './Pills';
import { Text } from './Text';
import { Touchable } from './Touchable';

export interface ToggleProps {
  label: string;
  hint?: string;
  value: boolean;
  onChange: (value: boolean) => void;
  disabled?: boolean;
}

function ToggleRow(props: ToggleProps & { role: 'checkbox' | 'switch'; mark: ReactElement }): ReactElement {
  const { role, mark, label, hint, value, onChange, disabled } = props;
  const styles = useStyles();
  const stacked = useStacked(200);
  return (
    <Touchable
      role={role}
      aria-label={hint ? `${label}, ${hint}` : label}
      aria-checked={value}
      disabled={disabled}
      onPress={() => onChange(!value)}
      style={[styles.row, value && styles.rowOn, stacked && styles.stacked]}
    >
      {role === 'checkbox' && mark}
      <View style={stacked ? styles.stretch : styles.fill}>
        <Text variant="strong">{label}</Text>
        {hint ? (
          <Text variant="small" color="quiet">
            {hint}
          </Text>
        ) : null}
      </View>
      {role === 'switch' && mark}
    </Touchable>
  );
}

export function CheckRow(props: ToggleProps): ReactElement {
  const mark = <Icon name={props.value ? 'checkbox' : 'square-outline'} size={26} color="action" />;
  return <ToggleRow role="checkbox" mark={mark} {...props} />;
}

/** The whole row is the switch: the system's own is too small a target, and too pale when off. */
export function SwitchRow(props: ToggleProps): ReactElement {
  const styles = useStyles();
  const mark = (
    <View style={styles.switch}>
      <Text variant="label" color="quiet">
        {props.value ? 'On' : 'Off'}
      </Text>
      <View style={[styles.track, props.value && styles.trackOn]}>
        <View style={[styles.thumb, props.value && styles.thumbOn]} />
      </View>
    </View>
  );
  return <ToggleRow role="switch" mark={mark} {...props} />;
}

export interface CheckListProps<T> extends FieldProps {
  options: readonly (Option<T> & { hint?: string })[];
  value: readonly T[];
  /** Gets the ticked values in the order of the options. */
  onChange: (value: T[]) => void;
}

/** Any number of choices. */
export function CheckList<T>({ options, value, onChange, ...field }: CheckListProps<T>): ReactElement {
  const styles = useStyles();
  const set = (changed: T, ticked: boolean): void =>
    onChange(
      options.map((option) => option.value).filter((each) => (each === changed ? ticked : value.includes(each))),
    );
  return (
    <Field {...field}>
      <View role="group" aria-label={field.label} style={styles.list}>
        {options.map((option) => (
          <CheckRow
            key={String(option.value)}
            label={option.label}
            hint={option.hint}
            value={value.includes(option.value)}
            onChange={(ticked) => set(option.value, ticked)}
          />
        ))}
      </View>
    </Field>
  );
}

const useStyles = themedStyles((colors) => ({
  list: { gap: space.close },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.snug,
    padding: space.snug,
    borderRadius: radius.row,
    borderWidth: 1,
    borderColor: colors.hairline,
    backgroundColor: colors.card,
  },
  rowOn: { borderColor: colors.action },
  // A rule in place of the box leaves the whole width for a long word.
  stacked: {
    flexDirection: 'column',
    alignItems: 'flex-start',
    gap: space.tiny,
    paddingHorizontal: 0,
    borderRadius: 0,
    borderWidth: 0,
    borderBottomWidth: 1,
    backgroundColor: 'transparent',
  },
  fill: { flex: 1 },
  stretch: { alignSelf: 'stretch' },
  switch: { flexDirection: 'row', alignItems: 'center', gap: space.close },
  track: { width: 52, padding: space.tiny, borderRadius: radius.pill, borderWidth: 2, borderColor: colors.outline },
  trackOn: { alignItems: 'flex-end', borderColor: colors.action, backgroundColor: colors.action },
  thumb: { width: 20, height: 20, borderRadius: 10, backgroundColor: colors.outline },
  thumbOn: { backgroundColor: colors.onAction },
}));
