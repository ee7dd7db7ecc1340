import { useContext, useImperativeHandle, useRef, type ReactElement, type ReactNode, type Ref } from 'react';
import { StyleSheet, View } from 'react-native';

import { themedStyles } from '@/hooks/use-theme';
import { radius, size, space } from '@/theme';

import { Icon } from './Icon';
import { RevealContext, type ViewHandle } from './ScrollArea';
import { Text } from './Text';
import { useSpokenAlert } from './use-spoken-alert';

export interface FieldProps {
  label: string;
  hint?: string;
  error?: string | null;
  /** Its `focus` brings the field into view, which a form does for its first error. */
  ref?: Ref<{ focus: () => void }>;
}

interface FrameProps extends FieldProps {
  /** The id under which a browser's control finds its hint and error. */
  id?: string;
  onFocusRequest?: () => void;
  children: ReactNode;
}

/** The label, hint and error around any control. */
export function Field({ label, hint, error, id, ref, onFocusRequest, children }: FrameProps): ReactElement {
  const frame = useRef<ViewHandle>(null);
  const reveal = useContext(RevealContext);
  useSpokenAlert(error && `${label}: ${error}`);
  useImperativeHandle(ref, () => ({
    focus: () => {
      onFocusRequest?.();
      if (frame.current) reveal(frame.current);
    },
  }));
  return (
    <View ref={frame} collapsable={false} style={styles.field}>
      <Text variant="strong">{label}</Text>
      {hint ? (
        <Text id={id && `${id}-hint`} variant="small" color="quiet">
          {hint}
        </Text>
      ) : null}
      {children}
      {error ? (
        <View style={styles.error}>
          <Icon name="alert-circle-outline" size={20} color="onError" />
          <Text id={id && `${id}-error`} role="alert" variant="small" color="onError">
            {error}
          </Text>
        </View>
      ) : null}
    </View>
  );
}

/** Ties a control to the words that `Field` draws around it. */
export function describedBy(
  id: string,
  { label, hint, error }: FieldProps,
): { 'aria-label': string; 'aria-invalid': boolean; 'aria-describedby'?: string } {
  const ids = [hint && `${id}-hint`, error && `${id}-error`].filter(Boolean).join(' ');
  return { 'aria-label': label, 'aria-invalid': !!error, 'aria-describedby': ids || undefined };
}

export const useInputStyles = themedStyles((colors) => ({
  box: {
    minHeight: size.target + space.tiny,
    paddingHorizontal: space.snug,
    paddingVertical: space.snug,
    borderRadius: radius.field,
    borderWidth: 1.5,
    borderColor: colors.outline,
    backgroundColor: colors.card,
  },
  invalid: { borderColor: colors.destructive },
}));

const styles = StyleSheet.create({
  field: { gap: 6 },
  error: { flexDirection: 'row', alignItems: 'flex-start', gap: space.tiny },
});
