import { type ReactElement, type ReactNode, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { space } from '@/theme';

const SETTLE_MS = 600;

/** Ignores taps for a moment after `content` changes, so that a double tap cannot land on the dose that moved into place. */
export function TapGuard({ content, children }: { content: string; children: ReactNode }): ReactElement {
  const [settled, setSettled] = useState(content);
  useEffect(() => {
    const timer = setTimeout(() => setSettled(content), SETTLE_MS);
    return () => clearTimeout(timer);
  }, [content]);
  return <View style={[styles.column, settled !== content && styles.deaf]}>{children}</View>;
}

const styles = StyleSheet.create({ column: { gap: space.snug }, deaf: { pointerEvents: 'none' } });
