import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { useContext, useRef, useState } from 'react';
import {
  FlatList,
  KeyboardAvoidingView,
  RefreshControl,
  ScrollView,
  SectionList,
  StyleSheet,
  View,
} from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { PAGE_WIDTH, radius, space, usePalette } from '../theme';
import ConnectionBanner from './ConnectionBanner';
import { Scroller } from './form/Field';
import { SheetCounter, useLooseLayout } from './looseLayout';

const NOTHING_STICKS = {
  stickyHeaderIndices: undefined,
  stickySectionHeadersEnabled: false,
};

const usePullToRefresh = onRefresh => {
  const palette = usePalette();
  const [refreshing, setRefreshing] = useState(false);
  const refresh = async () => {
    setRefreshing(true);
    try {
      await onRefresh();
    } finally {
      setRefreshing(false);
    }
  };
  return (
    onRefresh && (
      <RefreshControl
        refreshing={refreshing}
        onRefresh={refresh}
        tintColor={palette.primary}
        colors={[palette.headerTo]}
      />
    )
  );
};

/**
 * A page: `header` with the connection banner under it, a body and a fixed `footer`.
 * The body scrolls its children. With `list` (FlatList props, or SectionList
 * props when they hold `sections`) it is virtualised and the children head it.
 * With `scroll={false}` the children fill it and bring their own scrolling.
 *
 * Where they would crowd the page, header and footer scroll with it. A list's rows
 * may be thousands, so the footer then precedes them, unless the list has an ending.
 */
const Screen = ({
  header,
  footer,
  list,
  scroll = true,
  scrollRef,
  onRefresh,
  contentStyle,
  children,
}) => {
  const palette = usePalette();
  const insets = useSafeAreaInsets();
  const hasTabBar = useContext(BottomTabBarHeightContext) !== undefined;
  const paddingBottom = space.lg + (hasTabBar ? 0 : insets.bottom);
  const refreshControl = usePullToRefresh(onRefresh);
  const layout = useLooseLayout();
  const isLoose = layout.isLoose && scroll;
  const hasFixedFooter = Boolean(footer) && !isLoose;

  const ownRef = useRef();
  const scrolling = {
    ref: scrollRef ?? ownRef,
    refreshControl,
    // A page with no control in it must still scroll from a keyboard.
    tabIndex: 0,
    keyboardShouldPersistTaps: 'handled',
    contentContainerStyle: [
      styles.page,
      styles.content,
      !hasFixedFooter && { paddingBottom },
      contentStyle,
    ],
  };
  const List = list?.sections ? SectionList : FlatList;
  const footerColors = {
    backgroundColor: palette.surface,
    boxShadow: `0 -4px 20px ${palette.shadow}`,
  };

  const top = header && (
    <>
      {header}
      <ConnectionBanner />
    </>
  );
  const gutter = StyleSheet.flatten(contentStyle)?.padding ?? space.lg;
  const edgeToEdge = { marginHorizontal: -gutter };
  const looseTop = isLoose && top && (
    <View style={[edgeToEdge, { marginTop: -gutter - insets.top }]}>{top}</View>
  );
  const looseFooter = isLoose && footer && (
    <View style={[styles.looseFooter, footerColors, edgeToEdge]}>{footer}</View>
  );
  const ending = list?.ListFooterComponent;
  const opening = (looseTop || children || looseFooter) && (
    <>
      {looseTop}
      {children}
      {!ending && looseFooter}
    </>
  );
  const statusBar = { height: insets.top, backgroundColor: palette.headerFrom };

  return (
    <SheetCounter value={layout.countSheets}>
      <KeyboardAvoidingView
        behavior="padding"
        style={[styles.fill, { backgroundColor: palette.page }]}
      >
        {isLoose ? header && <View style={statusBar} /> : top}
        {list && (
          <List
            {...scrolling}
            ListHeaderComponent={
              opening ? <View style={styles.stack}>{opening}</View> : null
            }
            columnWrapperStyle={list.numColumns > 1 ? styles.stack : undefined}
            {...list}
            {...(isLoose && NOTHING_STICKS)}
            ListFooterComponent={
              ending && (
                <View style={styles.stack}>
                  {ending}
                  {looseFooter}
                </View>
              )
            }
          />
        )}
        {!list && scroll && (
          <ScrollView {...scrolling}>
            <Scroller value={scrolling.ref}>{opening}</Scroller>
          </ScrollView>
        )}
        {!list && !scroll && (
          <View style={[styles.fill, contentStyle]}>{children}</View>
        )}
        {hasFixedFooter && (
          <View
            style={[
              styles.page,
              styles.footer,
              footerColors,
              { paddingBottom },
            ]}
          >
            {footer}
          </View>
        )}
      </KeyboardAvoidingView>
    </SheetCounter>
  );
};

export default Screen;

const styles = StyleSheet.create({
  fill: { flex: 1 },
  page: { width: '100%', maxWidth: PAGE_WIDTH, alignSelf: 'center' },
  content: { flexGrow: 1, padding: space.lg, gap: space.md },
  stack: { gap: space.md },
  looseFooter: {
    gap: space.sm,
    marginTop: 'auto',
    padding: space.lg,
    borderRadius: radius.card,
  },
  footer: {
    gap: space.sm,
    paddingTop: space.xl,
    paddingHorizontal: space.xl,
    borderTopLeftRadius: radius.footer,
    borderTopRightRadius: radius.footer,
  },
});
