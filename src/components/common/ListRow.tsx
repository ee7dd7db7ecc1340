import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';

import { useStacked } from '@/hooks/use-stacked';
import { themedStyles } from '@/hooks/use-theme';
import { radius, size, space } from '@/theme';

import { Chip, type ChipProps } from './Chip';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface ListRowProps {
  title: string;
  /** Quiet lines under the title. Empty ones are left out. */
  lines?: readonly (string | null | undefined | false)[];
  icon?: IconName;
  chip?: ChipProps;
  onPress?: () => void;
  /** Replaces the spoken name, which is otherwise the title, the lines and the chip. */
  'aria-label'?: string;
  /** Buttons or other content under the row, outside its pressable part. */
  children?: ReactNode;
}

export function ListRow({ title, lines = [], icon, chip, onPress, children, ...rest }: ListRowProps): ReactElement {
  const styles = useStyles();
  const stacked = useStacked(chip ? 340 : undefined);
  const shownLines = lines.filter((line) => !!line);
  const layout = [styles.main, !stacked && styles.sideBySide];
  const content = (
    <>
      {icon && !stacked && <Icon name={icon} size={24} color="action" />}
      <View style={[styles.words, !stacked && styles.fill]}>
        <Text variant="strong">{title}</Text>
        {shownLines.map((line, index) => (
          <Text key={index} variant="small" color="quiet">
            {line}
          </Text>
        ))}
      </View>
      {chip && (
        <View style={!stacked && styles.trailing}>
          <Chip {...chip} />
        </View>
      )}
      {onPress && !chip && !stacked && <Icon name="chevron-forward" size={20} color="quiet" />}
    </>
  );
  const spoken = rest['aria-label'] ?? [title, ...shownLines, ...(chip ? [chip.label] : [])].join(', ');
  return (
    <View style={styles.row}>
      {onPress ? (
        <Touchable aria-label={spoken} onPress={onPress} style={layout}>
          {content}
        </Touchable>
      ) : (
        <View style={layout}>{content}</View>
      )}
      {children ? <View style={styles.extra}>{children}</View> : null}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  row: {
    borderRadius: radius.row,
    borderWidth: 1,
    borderColor: colors.hairline,
    borderLeftWidth: size.accentBar,
    borderLeftColor: colors.accent,
    backgroundColor: colors.card,
    boxShadow: `0 2px 8px ${colors.shadow}`,
  },
  main: { gap: space.close, padding: space.snug, borderRadius: radius.row },
  sideBySide: { flexDirection: 'row', alignItems: 'center', gap: space.snug },
  words: { gap: 2 },
  fill: { flex: 1 },
  trailing: { maxWidth: '45%' },
  extra: { gap: space.snug, padding: space.snug, paddingTop: 0 },
}));
