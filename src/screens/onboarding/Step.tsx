import { useEffect, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';

import { announce, PillButton, Notice, Screen, type Action } from '@/components/common';
import { themedStyles } from '@/hooks/use-theme';
import { space } from '@/theme';

const LAST_STEP = 3;

interface StepProps {
  number: number;
  title: string;
  onBack?: () => void;
  next: Action;
  /** A quieter way on, under the wide button. */
  alternative?: Action;
  error: string | null;
  children: ReactNode;
}

export function Step({ number, title, onBack, next, alternative, error, children }: StepProps): ReactElement {
  const styles = useStyles();
  const place = `Step ${number} of ${LAST_STEP}`;
  useEffect(() => {
    if (number > 1) announce(`${title}. ${place}`);
  }, [number, title, place]);

  const footer = (
    <>
      {error && <Notice tone="error" message={error} />}
      <View aria-hidden style={styles.dots}>
        {Array.from({ length: LAST_STEP }, (_, index) => (
          <View key={index} style={[styles.dot, index + 1 === number && styles.current]} />
        ))}
      </View>
      <PillButton {...next} large />
      {alternative && <PillButton {...alternative} variant="link" />}
    </>
  );
  // The key starts each step at the top of the page.
  return (
    <Screen key={title} title={title} subtitle={place} back={onBack} footer={footer}>
      {children}
    </Screen>
  );
}

const useStyles = themedStyles((colors) => ({
  dots: { flexDirection: 'row', justifyContent: 'center', gap: space.close },
  dot: { width: space.close, height: space.close, borderRadius: space.tiny, backgroundColor: colors.outline },
  current: { width: space.wide, backgroundColor: colors.action },
}));
