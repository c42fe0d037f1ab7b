import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { NavigationContext } from '@react-navigation/native';
import { useContext, type PropsWithChildren, type ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { makeStyles, useTheme } from '@/hooks/useTheme';
import { FormScroll, type FormScrollProps } from './FormScroll';
import { Header } from './Header';
import { Text } from './Text';

interface ScreenProps extends FormScrollProps {
  /** With `back` it stands in the header; on a tab's first screen it is the large heading of the page. */
  title?: string;
  /** Shows the back arrow. A function replaces going back. */
  back?: boolean | (() => void);
  /** Replaces the header's sync button; null removes it. */
  right?: ReactNode;
  /** False leaves out the header, as on Sign in. */
  header?: boolean;
  /** Pinned under the header. */
  banner?: ReactNode;
  /** False for a screen that brings its own list: children then fill the column, unpadded, with no footer. */
  scroll?: boolean;
  /** Drawn over the column, such as an AddButton. */
  floating?: ReactNode;
  /** True for the wide column, and `full` for a table that takes the whole window. */
  wide?: boolean | 'full';
}

/** The frame of every screen but the cameras: header, safe areas, and a centred, padded column. */
export function Screen({
  title,
  back,
  right,
  header = true,
  banner,
  scroll = true,
  floating,
  wide,
  children,
  ...scrolling
}: PropsWithChildren<ScreenProps>) {
  const { size } = useTheme();
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const navigation = useContext(NavigationContext);
  const aboveTabBar = Boolean(useContext(BottomTabBarHeightContext));
  // Only forms have a footer, and they cover the tab bar.
  const bottomInset = aboveTabBar && !scrolling.footer ? 0 : insets.bottom;
  const maxWidth = wide === 'full' ? size.table : wide ? size.wideColumn : size.column;
  const onBack = back === true ? () => navigation?.goBack() : back || undefined;
  const pageTitle = title && !back && (
    <Text variant="title" heading={1} style={!scroll && styles.listTitle}>
      {title}
    </Text>
  );

  return (
    <View
      style={[
        styles.screen,
        { paddingLeft: insets.left, paddingRight: insets.right, paddingTop: header ? 0 : insets.top },
      ]}
    >
      {header && (
        <Header title={back ? title : undefined} onBack={onBack} right={right} maxWidth={maxWidth} />
      )}
      {banner}
      {scroll ? (
        <FormScroll {...scrolling} maxWidth={maxWidth} bottomInset={bottomInset}>
          {pageTitle || null}
          {children}
        </FormScroll>
      ) : (
        <View style={[styles.column, { maxWidth, paddingBottom: bottomInset }]}>
          {pageTitle || null}
          {children}
        </View>
      )}
      {floating ? <View style={[styles.floating, { maxWidth, bottom: bottomInset }]}>{floating}</View> : null}
    </View>
  );
}

const useStyles = makeStyles(({ colors, space }) => ({
  screen: { flex: 1, backgroundColor: colors.page },
  column: { flex: 1, width: '100%', alignSelf: 'center' },
  listTitle: { paddingHorizontal: space.lg, paddingTop: space.lg },
  floating: {
    position: 'absolute',
    width: '100%',
    height: 88,
    alignSelf: 'center',
    pointerEvents: 'box-none',
  },
}));
