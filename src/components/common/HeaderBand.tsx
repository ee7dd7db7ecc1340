import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';

import { useStacked } from '@/hooks/use-stacked';
import { themedStyles } from '@/hooks/use-theme';
import { size, space } from '@/theme';

import { Text } from './Text';

interface HeaderBandProps {
  title: string;
  subtitle?: string;
  variant: 'screenTitle' | 'heading';
  leading?: ReactNode;
  trailing?: ReactNode;
  /** Where the trailing control goes at large text. */
  trailingFirst?: boolean;
}

/** The blue band of a screen, a sheet or a dialog. */
export function HeaderBand(props: HeaderBandProps): ReactElement {
  const { title, subtitle, variant, leading, trailing, trailingFirst } = props;
  const styles = useStyles();
  // Between two controls, a narrow phone leaves too little room for a medication's name.
  const flanked = !!leading && !!trailing;
  const stacked = useStacked(flanked ? 360 : undefined);
  const trailingAbove = stacked && (trailingFirst || flanked);
  return (
    <View style={styles.band}>
      <View style={[styles.content, stacked ? styles.column : styles.row]}>
        {trailingAbove ? (
          <View style={styles.controls}>
            {leading}
            <View style={styles.corner}>{trailing}</View>
          </View>
        ) : leading ? (
          <View style={styles.leading}>{leading}</View>
        ) : null}
        <View style={stacked ? styles.stretch : styles.words}>
          <Text variant={variant} color="onHeader">
            {title}
          </Text>
          {subtitle ? (
            <Text variant="small" color="onHeader">
              {subtitle}
            </Text>
          ) : null}
        </View>
        {!trailingAbove && trailing}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  band: { backgroundColor: colors.header },
  content: { alignSelf: 'center', width: '100%', maxWidth: size.content, padding: space.roomy, gap: space.close },
  row: { flexDirection: 'row', alignItems: 'center' },
  column: { alignItems: 'flex-start', paddingTop: space.close },
  leading: { marginLeft: -space.snug, marginRight: -space.tiny },
  controls: {
    marginLeft: -space.snug,
    alignSelf: 'stretch',
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    gap: space.close,
  },
  corner: { marginLeft: 'auto', maxWidth: '100%' },
  stretch: { alignSelf: 'stretch' },
  words: { flex: 1 },
}));
