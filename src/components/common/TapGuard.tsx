import { type ReactElement, type ReactNode, type Ref, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { space } from '@/theme';

import type { ViewHandle } from './ScrollArea';

const SETTLE_MS = 600;

/** Covers its parent for a moment, so that a double tap cannot press whatever the first tap put under the finger. */
export function TapShield(): ReactElement | null {
  const [settled, setSettled] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setSettled(true), SETTLE_MS);
    return () => clearTimeout(timer);
  }, []);
  return settled ? null : <View collapsable={false} style={StyleSheet.absoluteFill} />;
}

interface TapGuardProps {
  content: string;
  ref?: Ref<ViewHandle>;
  children: ReactNode;
}

/** Shields its children each time that `content` changes. They are spaced 12 apart. */
export function TapGuard({ content, ref, children }: TapGuardProps): ReactElement {
  const [untouched, setUntouched] = useState<string | null>(content);
  if (untouched !== null && untouched !== content) setUntouched(null);
  return (
    <View ref={ref} collapsable={false} style={styles.column}>
      {children}
      {untouched === null && <TapShield key={content} />}
    </View>
  );
}

const styles = StyleSheet.create({ column: { gap: space.snug } });
