import { useEffect, useLayoutEffect, useState, type ReactElement, type ReactNode } from 'react';
import { AccessibilityInfo, Animated, KeyboardAvoidingView, Platform, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { create } from 'zustand';

import { useStacked } from '@/hooks/use-stacked';
import { themedStyles } from '@/hooks/use-theme';
import { radius, size, space } from '@/theme';

import { PillButton, IconButton } from './PillButton';
import { HeaderBand } from './HeaderBand';
import { Notice } from './Notice';
import { Overlay } from './Overlay';
import { ScrollArea } from './ScrollArea';
import { TapShield } from './TapGuard';
import { Text } from './Text';

interface SheetProps {
  /** Leave it out to show the sheet for as long as it is mounted. */
  visible?: boolean;
  title: string;
  subtitle?: string;
  /** Changes whenever other buttons take the place of the last ones. */
  step?: string;
  onClose: () => void;
  /** Spaced 12 apart, and unmounted while the sheet is closed. */
  children?: ReactNode;
}

const useClosings = create(() => ({ count: 0 }));

/** Mounted once, above the screens, so that a double tap that closes a sheet presses nothing under it. */
export function ClosedSheetShield(): ReactElement | null {
  const { count } = useClosings();
  return count > 0 ? <TapShield key={count} /> : null;
}

/** A short rise into place, or none where the user has asked for less motion. */
function useRise(): Animated.Value {
  const [offset] = useState(() => new Animated.Value(space.wide));
  useEffect(() => {
    void AccessibilityInfo.isReduceMotionEnabled().then((reduced) => {
      if (reduced) offset.setValue(0);
      else Animated.timing(offset, { toValue: 0, duration: 150, useNativeDriver: Platform.OS !== 'web' }).start();
    });
  }, [offset]);
  return offset;
}

function Panel(props: SheetProps & { centered?: boolean }): ReactElement {
  const { title, subtitle, step, onClose, centered, children } = props;
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const stacked = useStacked();
  const translateY = useRise();
  useLayoutEffect(() => () => useClosings.setState(({ count }) => ({ count: count + 1 })), []);
  const floating = centered && !stacked;
  const header = (
    <HeaderBand
      variant="heading"
      title={title}
      subtitle={subtitle}
      trailingFirst
      trailing={<IconButton icon="close" label="Close" color="onHeader" onPress={onClose} />}
    />
  );
  return (
    <Overlay label={title} onClose={onClose}>
      <View aria-hidden style={styles.scrim} onStartShouldSetResponder={() => true} onResponderRelease={onClose} />
      <KeyboardAvoidingView
        behavior="padding"
        style={[styles.place, floating && styles.middle, { paddingTop: insets.top + space.wide }]}
      >
        <Animated.View style={[styles.panel, floating && styles.floating, { transform: [{ translateY }] }]}>
          {!stacked && header}
          <ScrollArea step={step}>
            {stacked && header}
            <View style={[styles.body, !floating && { paddingBottom: insets.bottom + space.wide }]}>{children}</View>
          </ScrollArea>
        </Animated.View>
      </KeyboardAvoidingView>
      <TapShield key={step} />
    </Overlay>
  );
}

export function Sheet({ visible = true, ...panel }: SheetProps): ReactElement | null {
  return visible ? <Panel {...panel} /> : null;
}

interface ConfirmDialogProps extends Omit<SheetProps, 'step' | 'onClose'> {
  message?: string;
  confirmLabel: string;
  cancelLabel?: string;
  destructive?: boolean;
  busy?: boolean;
  confirmDisabled?: boolean;
  /** Why the confirmed action failed. */
  error?: string | null;
  onConfirm: () => void;
  onCancel: () => void;
}

export function ConfirmDialog(props: ConfirmDialogProps): ReactElement | null {
  const { visible = true, title, subtitle, message, error, children, onCancel } = props;
  if (!visible) return null;
  return (
    <Panel centered title={title} subtitle={subtitle} onClose={onCancel}>
      {message ? <Text>{message}</Text> : null}
      {children}
      {error ? <Notice tone="error" message={error} /> : null}
      <PillButton
        label={props.confirmLabel}
        variant={props.destructive ? 'destructive' : 'primary'}
        busy={props.busy}
        disabled={props.confirmDisabled}
        onPress={props.onConfirm}
      />
      <PillButton label={props.cancelLabel ?? 'Cancel'} variant="outline" onPress={onCancel} />
    </Panel>
  );
}

const useStyles = themedStyles((colors) => ({
  scrim: { ...StyleSheet.absoluteFill, backgroundColor: colors.scrim },
  place: { flex: 1, alignItems: 'center', justifyContent: 'flex-end', pointerEvents: 'box-none' },
  middle: { justifyContent: 'center', paddingHorizontal: space.roomy },
  panel: {
    flexShrink: 1,
    width: '100%',
    maxWidth: size.content,
    overflow: 'hidden',
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: colors.card,
  },
  floating: { maxWidth: 440, marginBottom: space.wide, borderRadius: radius.sheet },
  body: { gap: space.snug, padding: space.roomy },
}));
