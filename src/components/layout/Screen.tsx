import {BottomTabBarHeightContext} from '@react-navigation/bottom-tabs';
import {useContext, useState, type ReactNode} from 'react';
import {ScrollView, StyleSheet, View, type ScrollViewProps} from 'react-native';
import {useSafeAreaInsets} from 'react-native-safe-area-context';
import {COLORS, MAX_CONTENT_WIDTH, SPACING} from '../../config/theme';
import {Scene} from './Scene';

interface ScreenProps {
  /** A `TabHeader` or a `StackHeader`. */
  header?: ReactNode;
  /** Stays below the content while it scrolls. */
  footer?: ReactNode;
  /** When false, `children` fill the screen with no scroll view and no padding. */
  scrollable?: boolean;
  maxWidth?: number;
  children: ReactNode;
}

/** The frame of every screen: safe-area insets, a centered column and, outside the tabs, the scene. */
export function Screen({
  header,
  footer,
  scrollable = true,
  maxWidth = MAX_CONTENT_WIDTH,
  children,
}: ScreenProps) {
  const insets = useSafeAreaInsets();
  const isAboveTabBar = useContext(BottomTabBarHeightContext) !== undefined;
  const insetStyle = {
    paddingTop: insets.top,
    paddingLeft: insets.left,
    paddingRight: insets.right,
    paddingBottom: isAboveTabBar ? 0 : insets.bottom,
  };
  const [viewHeight, setViewHeight] = useState(Infinity);
  const [contentHeight, setContentHeight] = useState(0);
  // A line separates the footer from content that scrolls under it.
  const hasOverflow = contentHeight > viewHeight + SPACING.lg;
  const overflowProps: ScrollViewProps = {
    onLayout: event => setViewHeight(event.nativeEvent.layout.height),
    onContentSizeChange: (_width, height) => setContentHeight(height),
  };
  const columnStyle = [styles.column, {maxWidth}];

  return (
    <View style={styles.fill}>
      {!isAboveTabBar && <Scene />}
      <View style={[styles.fill, insetStyle]}>
        <View style={columnStyle}>{header}</View>
        {scrollable ? (
          <ScrollView
            {...(footer ? overflowProps : {})}
            automaticallyAdjustKeyboardInsets
            keyboardDismissMode="on-drag"
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[columnStyle, styles.content]}
          >
            {children}
          </ScrollView>
        ) : (
          <View style={[columnStyle, styles.fill]}>{children}</View>
        )}
        {footer ? (
          <View
            style={[columnStyle, styles.footer, hasOverflow && styles.divided]}
          >
            {footer}
          </View>
        ) : null}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  fill: {flex: 1},
  column: {width: '100%', alignSelf: 'center'},
  content: {
    flexGrow: 1,
    gap: SPACING.md,
    paddingHorizontal: SPACING.lg,
    paddingTop: SPACING.xs,
    paddingBottom: SPACING.lg,
  },
  footer: {
    gap: SPACING.sm,
    paddingHorizontal: SPACING.lg,
    paddingTop: SPACING.sm,
    paddingBottom: SPACING.md,
    borderTopWidth: 1,
    borderTopColor: COLORS.transparent,
  },
  divided: {borderTopColor: COLORS.panelBorder},
});

/** The spacing of scrolling content, for a screen that brings its own list. */
export const SCREEN_CONTENT_STYLE = styles.content;
