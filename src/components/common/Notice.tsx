import { type ReactElement, useContext, useEffect, useRef } from 'react';
import { StyleSheet, View } from 'react-native';

import { useStacked } from '@/hooks/use-stacked';
import { useTheme } from '@/hooks/use-theme';
import { radius, size, space, tones, type Tone } from '@/theme';

import { PillButton, type Action } from './PillButton';
import { RevealContext, type ViewHandle } from './ScrollArea';
import { Text } from './Text';
import { useSpokenAlert } from './use-spoken-alert';

interface NoticeProps {
  /** An error is spoken and brought into view when it appears. Call `announce` for any other news. */
  tone?: Tone;
  message: string;
  detail?: string;
  action?: Action;
}

export function Notice({ tone = 'notice', message, detail, action }: NoticeProps): ReactElement {
  const { colors } = useTheme();
  const { ground, ink } = tones[tone];
  const stacked = useStacked(340) || !!detail;
  const tight = useStacked(200);
  const isError = tone === 'error';
  const alert = isError ? [message, detail].join(' ').trim() : null;
  const frame = useRef<ViewHandle>(null);
  const reveal = useContext(RevealContext);
  useSpokenAlert(alert);
  useEffect(() => {
    if (alert && frame.current) reveal(frame.current);
  }, [alert, reveal]);
  return (
    <View
      ref={frame}
      style={[
        styles.notice,
        tight && styles.tight,
        !stacked && styles.row,
        { backgroundColor: colors[ground], borderColor: colors[ink] },
      ]}
    >
      <View role={isError ? 'alert' : undefined} style={[styles.words, !stacked && styles.fill]}>
        <Text variant="strong" color={ink}>
          {message}
        </Text>
        {detail ? (
          <Text variant="small" color={ink}>
            {detail}
          </Text>
        ) : null}
      </View>
      {action && <PillButton {...action} variant="link" color={ink} style={stacked ? styles.below : styles.beside} />}
    </View>
  );
}

const styles = StyleSheet.create({
  notice: { paddingHorizontal: space.snug, borderRadius: radius.row, borderWidth: 1, borderLeftWidth: size.accentBar },
  tight: { paddingHorizontal: space.tiny },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.snug },
  words: { gap: space.tiny, paddingVertical: space.snug },
  fill: { flex: 1 },
  beside: { maxWidth: '45%' },
  below: { alignSelf: 'flex-start', marginTop: -space.close },
});
