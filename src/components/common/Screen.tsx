import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { NavigationContext } from '@react-navigation/native';
import { useContext, type ReactElement, type ReactNode } from 'react';
import { FlatList, KeyboardAvoidingView, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useStacked } from '@/hooks/use-stacked';
import { themedStyles } from '@/hooks/use-theme';
import { size, space } from '@/theme';

import { PillButton, IconButton, type Action } from './PillButton';
import { HeaderBand } from './HeaderBand';
import { ScrollArea, scrollBehaviour } from './ScrollArea';

interface ScreenProps {
  title: string;
  subtitle?: string;
  /** Shows a Back button: `true` leaves the screen, a function is called instead. */
  back?: boolean | (() => void);
  action?: Action;
  /** Stays in view above the keyboard. At large text it follows the content instead. */
  footer?: ReactNode;
  /** Spaced 12 apart. */
  children?: ReactNode;
}

interface FrameProps extends Omit<ScreenProps, 'children'> {
  /** Gets the header and the footer when they have to scroll with the content. */
  children: (header: ReactNode, footer: ReactNode) => ReactNode;
}

const SHORT_WINDOW = 480;

function Frame({ title, subtitle, back, action, footer, children }: FrameProps): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const navigation = useContext(NavigationContext);
  const aboveTabBar = useContext(BottomTabBarHeightContext) !== undefined;
  const { height } = useWindowDimensions();
  const scrollsWhole = useStacked() || height < SHORT_WINDOW;
  const goBack = typeof back === 'function' ? back : () => navigation?.goBack();

  const header = (
    <HeaderBand
      variant="screenTitle"
      title={title}
      subtitle={subtitle}
      leading={back && <IconButton icon="chevron-back" label="Back" color="onHeader" onPress={goBack} />}
      trailing={action && <PillButton {...action} variant="onHeader" />}
    />
  );
  const foot = footer ? (
    <View style={!scrollsWhole && styles.pinnedFooter}>
      <View style={[styles.column, styles.footer]}>{footer}</View>
    </View>
  ) : null;

  return (
    <View style={[styles.screen, { paddingLeft: insets.left, paddingRight: insets.right }]}>
      <View style={[styles.statusBar, { height: insets.top }]} />
      <KeyboardAvoidingView behavior="padding" style={styles.fill}>
        {!scrollsWhole && header}
        {children(scrollsWhole && header, scrollsWhole && foot)}
        {!scrollsWhole && foot}
      </KeyboardAvoidingView>
      {!aboveTabBar && <View style={[!!foot && !scrollsWhole && styles.homeBar, { height: insets.bottom }]} />}
    </View>
  );
}

export function Screen({ children, ...frame }: ScreenProps): ReactElement {
  const styles = useStyles();
  return (
    <Frame {...frame}>
      {(header, footer) => (
        <ScrollArea style={styles.fill}>
          {header}
          <View style={[styles.column, styles.body]}>{children}</View>
          {footer}
        </ScrollArea>
      )}
    </Frame>
  );
}

interface ListScreenProps<T> extends ScreenProps {
  /** Undefined until they have been read. The list is slow to draw, so it is not drawn once empty and again full. */
  items: readonly T[] | undefined;
  keyOf: (item: T) => string;
  renderItem: (item: T, index: number) => ReactNode;
  /** How many rows are in view before any scrolling. The others follow a frame later. */
  rowsInView?: number;
  /** Called near the end of the list, to load the next page. */
  onEndReached?: () => void;
  /** Shown when there are no items. */
  empty?: ReactNode;
  /** Shown after the last item. */
  after?: ReactNode;
}

/** A screen for a long list, which draws only the rows near the window. Its children come before the list. */
export function ListScreen<T>(props: ListScreenProps<T>): ReactElement {
  const { items, keyOf, renderItem, rowsInView, onEndReached, empty, after, children, ...frame } = props;
  const styles = useStyles();
  return (
    <Frame {...frame}>
      {(header, footer) =>
        !items ? (
          <ScrollArea style={styles.fill}>
            {header}
            <View style={[styles.column, styles.body]}>
              {children}
              {empty}
            </View>
          </ScrollArea>
        ) : (
          <FlatList
            {...scrollBehaviour}
            style={styles.fill}
            data={items}
            keyExtractor={keyOf}
            renderItem={({ item, index }) => (
              <View style={[styles.column, styles.item]}>{renderItem(item, index)}</View>
            )}
            onEndReached={onEndReached}
            onEndReachedThreshold={1}
            initialNumToRender={rowsInView}
            windowSize={7}
            ListHeaderComponent={
              <>
                {header}
                <View style={[styles.column, styles.before, !!children && styles.item]}>{children}</View>
              </>
            }
            ListFooterComponent={
              <>
                <View style={[styles.column, styles.item]}>
                  {items.length === 0 && empty}
                  {after}
                </View>
                {footer}
              </>
            }
          />
        )
      }
    </Frame>
  );
}

const useStyles = themedStyles((colors) => ({
  screen: { flex: 1, backgroundColor: colors.page },
  fill: { flex: 1 },
  statusBar: { backgroundColor: colors.header },
  homeBar: { backgroundColor: colors.card },
  column: {
    alignSelf: 'center',
    width: '100%',
    maxWidth: size.content,
    paddingHorizontal: space.roomy,
    gap: space.snug,
  },
  body: { flexGrow: 1, paddingTop: space.roomy, paddingBottom: space.wide },
  before: { paddingTop: space.roomy },
  item: { paddingBottom: space.snug },
  footer: { paddingVertical: space.snug },
  pinnedFooter: { borderTopWidth: 1, borderTopColor: colors.hairline, backgroundColor: colors.card },
}));
