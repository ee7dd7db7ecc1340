import {
  createContext,
  useCallback,
  useEffect,
  useRef,
  type ComponentRef,
  type ReactElement,
  type ReactNode,
  type RefObject,
} from 'react';
import { Platform, ScrollView, StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { space } from '@/theme';

export type ViewHandle = ComponentRef<typeof View>;

/** Scrolls a view to the top of the screen or sheet that holds it. */
export const RevealContext = createContext<(view: ViewHandle) => void>(() => {});

export const ScrollerContext = createContext<RefObject<ComponentRef<typeof ScrollView> | null>>({ current: null });

export const scrollBehaviour = {
  keyboardShouldPersistTaps: 'handled',
  // Lets a keyboard scroll a page that holds no control.
  tabIndex: Platform.OS === 'web' ? 0 : undefined,
} as const;

interface ScrollAreaProps {
  /** Each new one starts at the top. */
  step?: string;
  style?: StyleProp<ViewStyle>;
  children: ReactNode;
}

export function ScrollArea({ step, style, children }: ScrollAreaProps): ReactElement {
  const scroller = useRef<ComponentRef<typeof ScrollView>>(null);
  const content = useRef<ViewHandle>(null);
  const reveal = useCallback((view: ViewHandle) => {
    if (!content.current) return;
    view.measureLayout(content.current, (_x, y) => scroller.current?.scrollTo({ y: y - space.roomy, animated: false }));
  }, []);
  useEffect(() => {
    if (step) scroller.current?.scrollTo({ y: 0, animated: false });
  }, [step]);
  return (
    <ScrollView ref={scroller} style={style} contentContainerStyle={styles.grow} {...scrollBehaviour}>
      <View ref={content} collapsable={false} style={styles.grow}>
        <ScrollerContext value={scroller}>
          <RevealContext value={reveal}>{children}</RevealContext>
        </ScrollerContext>
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({ grow: { flexGrow: 1 } });
