import { type ReactElement, type ReactNode, useEffect, useState } from 'react';
import { ActivityIndicator, View } from 'react-native';

import { themedStyles, useTheme } from '@/hooks/use-theme';
import { messageOf } from '@/models/refusal';
import { space } from '@/theme';

import { PillButton, type Action } from './PillButton';
import { Icon, type IconName } from './Icon';
import { Notice } from './Notice';
import { Text } from './Text';

interface EmptyMessageProps {
  icon: IconName;
  title: string;
  message?: string;
  action?: Action;
  /** Further buttons, under the main one. */
  children?: ReactNode;
}

export function EmptyMessage({ icon, title, message, action, children }: EmptyMessageProps): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.state}>
      <View style={styles.circle}>
        <Icon name={icon} size={40} color="action" />
      </View>
      <Text variant="heading" center>
        {title}
      </Text>
      {message ? (
        <Text color="quiet" center>
          {message}
        </Text>
      ) : null}
      {action && <PillButton {...action} large style={styles.action} />}
      {children}
    </View>
  );
}

const SPINNER_AFTER_MS = 300;

/** Shows nothing at first: most reads are over before a spinner could do more than flash. */
export function Loading({ label = 'Loading' }: { label?: string }): ReactElement | null {
  const styles = useStyles();
  const { colors } = useTheme();
  const [slow, setSlow] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setSlow(true), SPINNER_AFTER_MS);
    return () => clearTimeout(timer);
  }, []);
  if (!slow) return null;
  return <ActivityIndicator size="large" color={colors.action} aria-label={label} style={styles.state} />;
}

interface LoadErrorProps {
  message?: string;
  /** What was thrown, or its message. */
  error?: unknown;
  onRetry: () => void;
}

export function LoadError({ message = 'This could not be loaded.', error, onRetry }: LoadErrorProps): ReactElement {
  const detail = error ? messageOf(error) : undefined;
  return <Notice tone="error" message={message} detail={detail} action={{ label: 'Retry', onPress: onRetry }} />;
}

const useStyles = themedStyles((colors) => ({
  state: { gap: space.snug, paddingVertical: space.wide },
  circle: {
    alignSelf: 'center',
    alignItems: 'center',
    justifyContent: 'center',
    width: 96,
    height: 96,
    borderRadius: 48,
    borderWidth: 1,
    borderColor: colors.hairline,
    backgroundColor: colors.tint,
  },
  action: { marginTop: space.close },
}));
