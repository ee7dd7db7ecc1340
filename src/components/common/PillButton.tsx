import { Children, type ReactElement, type ReactNode } from 'react';
import { ActivityIndicator, StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { useStacked } from '@/hooks/use-stacked';
import { useTheme } from '@/hooks/use-theme';
import { radius, size, space, type ColorName } from '@/theme';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

type Variant = 'primary' | 'outline' | 'destructive' | 'link' | 'onHeader';

const looks: Record<Variant, { ink: ColorName; fill?: ColorName; edge?: ColorName }> = {
  primary: { ink: 'onAction', fill: 'action', edge: 'action' },
  outline: { ink: 'action', edge: 'action' },
  destructive: { ink: 'onDestructive', fill: 'destructive', edge: 'destructive' },
  link: { ink: 'action' },
  onHeader: { ink: 'onHeader', edge: 'onHeader' },
};

/** A button described by its parent's props, as in a header, a banner or an empty state. */
export interface Action {
  label: string;
  onPress: () => void;
  icon?: IconName;
  /** The spoken name, where the label alone is unclear. Start it with the label. */
  'aria-label'?: string;
  /** Shows a spinner and ignores presses, without losing the keyboard's focus. */
  busy?: boolean;
}

interface PillButtonProps extends Action {
  variant?: Variant;
  large?: boolean;
  disabled?: boolean;
  /** Replaces the variant's text colour, for a link or an outline on a coloured ground. */
  color?: ColorName;
  style?: StyleProp<ViewStyle>;
}

export function PillButton(props: PillButtonProps): ReactElement {
  const { label, onPress, icon, busy, variant = 'primary', large, disabled, color, style } = props;
  const { colors } = useTheme();
  const stacked = useStacked(200);
  const look = looks[variant];
  const ink = color ?? look.ink;
  return (
    <Touchable
      aria-label={props['aria-label'] ?? label}
      aria-busy={busy}
      disabled={disabled}
      onPress={() => {
        if (!busy) onPress();
      }}
      style={[
        styles.button,
        stacked && variant !== 'onHeader' && styles.tight,
        look.edge ? { borderWidth: 1.5, borderColor: colors[color ?? look.edge] } : styles.bare,
        look.fill && { backgroundColor: colors[look.fill] },
        large && styles.large,
        style,
      ]}
    >
      {busy && <ActivityIndicator color={colors[ink]} aria-hidden />}
      {icon && !busy && !stacked && <Icon name={icon} color={ink} size={large ? 24 : 20} />}
      <Text
        variant={variant === 'onHeader' ? 'label' : 'strong'}
        color={ink}
        center
        style={variant === 'link' && styles.underline}
      >
        {label}
      </Text>
    </Touchable>
  );
}

interface IconButtonProps {
  icon: IconName;
  /** The spoken name. */
  label: string;
  onPress: () => void;
  color?: ColorName;
  outlined?: boolean;
  disabled?: boolean;
}

export function IconButton({ icon, label, color = 'action', outlined, ...rest }: IconButtonProps): ReactElement {
  const { colors } = useTheme();
  return (
    <Touchable
      aria-label={label}
      style={[styles.iconButton, outlined && { borderWidth: 1.5, borderColor: colors[color] }]}
      {...rest}
    >
      <Icon name={icon} size={26} color={color} />
    </Touchable>
  );
}

/** Buttons that share a row. They wrap when their labels need the room, and stack at large text. */
export function ButtonRow({ children }: { children: ReactNode }): ReactElement {
  const stacked = useStacked();
  return (
    <View style={[styles.buttons, !stacked && styles.row]}>
      {Children.map(children, (child) => (child ? <View style={!stacked && styles.cell}>{child}</View> : null))}
    </View>
  );
}

const styles = StyleSheet.create({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.close,
    paddingHorizontal: space.roomy,
    paddingVertical: space.close,
    borderRadius: radius.pill,
  },
  tight: { paddingHorizontal: space.tiny },
  bare: { paddingHorizontal: 0 },
  large: { minHeight: size.largeTarget },
  underline: { textDecorationLine: 'underline' },
  iconButton: { alignItems: 'center', justifyContent: 'center', borderRadius: radius.pill },
  buttons: { gap: space.snug },
  row: { flexDirection: 'row', flexWrap: 'wrap' },
  cell: { flexGrow: 1, minWidth: 120, maxWidth: '100%' },
});
