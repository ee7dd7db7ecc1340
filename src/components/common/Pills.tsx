import type { ReactElement } from 'react';
import { View } from 'react-native';

import { useStacked } from '@/hooks/use-stacked';
import { themedStyles } from '@/hooks/use-theme';
import { radius, space } from '@/theme';

import { Field, type FieldProps } from './Field';
import { Icon } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

export interface Option<T> {
  value: T;
  label: string;
  /** The spoken name, where the label alone is unclear. */
  'aria-label'?: string;
}

interface PillsProps<T> {
  /** The group's spoken name. */
  label: string;
  options: readonly Option<T>[];
  value: T | null | undefined;
  onChange: (value: T) => void;
}

function Pills<T>({ role, label, options, value, onChange }: PillsProps<T> & { role: 'tab' | 'radio' }): ReactElement {
  const styles = useStyles();
  const stacked = useStacked(200);
  return (
    <View role={role === 'tab' ? 'tablist' : 'radiogroup'} aria-label={label} style={styles.group}>
      {options.map((option) => {
        const chosen = option.value === value;
        return (
          <Touchable
            key={String(option.value)}
            role={role}
            aria-label={option['aria-label'] ?? option.label}
            {...(role === 'tab' ? { 'aria-selected': chosen } : { 'aria-checked': chosen })}
            onPress={() => onChange(option.value)}
            style={[styles.pill, stacked && styles.stacked, chosen && styles.chosen]}
          >
            {chosen && role === 'radio' && <Icon name="checkmark" size={18} color="onAction" />}
            <Text variant="strong" color={chosen ? 'onAction' : 'action'} center>
              {option.label}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

/** Switches what a screen shows. The tabs wrap, so that none is out of sight. */
export function PillTabs<T>(props: PillsProps<T>): ReactElement {
  return <Pills role="tab" {...props} />;
}

export type ChoiceFieldProps<T> = FieldProps & PillsProps<T>;

/** One choice out of a few. */
export function ChoiceField<T>({ hint, error, ref, ...pills }: ChoiceFieldProps<T>): ReactElement {
  return (
    <Field label={pills.label} {...{ hint, error, ref }}>
      <Pills role="radio" {...pills} />
    </Field>
  );
}

const useStyles = themedStyles((colors) => ({
  group: { flexDirection: 'row', flexWrap: 'wrap', gap: space.close },
  pill: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.tiny,
    paddingHorizontal: space.snug,
    paddingVertical: space.close,
    borderRadius: radius.pill,
    borderWidth: 1.5,
    borderColor: colors.outline,
    backgroundColor: colors.card,
  },
  // The tick goes above its label, which then has the whole width for a long word.
  stacked: { flexDirection: 'column', paddingHorizontal: space.tiny, minWidth: '45%' },
  chosen: { borderColor: colors.action, backgroundColor: colors.action },
}));
