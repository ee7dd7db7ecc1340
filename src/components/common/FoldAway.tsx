import { useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { space } from '@/theme';

import { Icon } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface FoldAwayProps {
  title: string;
  initiallyOpen?: boolean;
  /** Opens the section and keeps it open, as when a field in it has an error. */
  forceOpen?: boolean;
  children: ReactNode;
}

export function FoldAway({ title, initiallyOpen = false, forceOpen, children }: FoldAwayProps): ReactElement {
  const [open, setOpen] = useState(initiallyOpen);
  // It stays open once the error is mended, or the field would vanish under the user's fingers.
  if (forceOpen && !open) setOpen(true);
  return (
    <View style={styles.section}>
      <Touchable aria-label={title} aria-expanded={open} onPress={() => setOpen(!open)} style={styles.toggle}>
        <Text variant="strong" color="action">
          {title}
        </Text>
        <Icon name={open ? 'chevron-up' : 'chevron-down'} color="action" />
      </Touchable>
      {open && children}
    </View>
  );
}

const styles = StyleSheet.create({
  section: { gap: space.snug },
  toggle: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between', gap: space.close },
});
