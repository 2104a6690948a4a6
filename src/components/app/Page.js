import PropTypes from 'prop-types';
import { useState } from 'react';
import { KeyboardAvoidingView, ScrollView, useWindowDimensions, View } from 'react-native';
import { useSafeAreaFrame, useSafeAreaInsets } from 'react-native-safe-area-context';
import { space, themedStyles } from '../../design-system';
import NoticeBanner from './NoticeBanner';
import PageHeader from './PageHeader';

/** The padding and spacing of a page's content, for a list that does its own scrolling. */
export const PAGE_CONTENT = { flexGrow: 1, padding: space.lg, paddingTop: space.sm, gap: space.md };

/** The width of that content, known before it is laid out. The app's frame may be narrower than the window. */
export function useContentWidth() {
  const { left, right } = useSafeAreaInsets();
  return useSafeAreaFrame().width - left - right - 2 * PAGE_CONTENT.padding;
}

const useStyles = themedStyles((palette) => ({
  page: { flex: 1, backgroundColor: palette.page },
  fill: { flex: 1 },
  content: PAGE_CONTENT,
  form: { gap: space.xl },
  footer: {
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    borderTopWidth: 1,
    borderTopColor: palette.hairline,
  },
}));

/**
 * A screen: a header, content that scrolls clear of the keyboard, and a footer for the main action.
 * `kind` is `tab` for a tab's first screen, `inTab` for one opened within a tab, `pushed` for one
 * that covers the tabs, or `sheet`. With `list`, the child is a list that scrolls by itself.
 */
export default function Page({
  title, kind = 'pushed', action = null, footer = null, list = false, form = false, children = null,
}) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const window = useWindowDimensions();
  const [sheetHeight, setSheetHeight] = useState(null);
  const sheet = kind === 'sheet';
  // On a phone a sheet starts below the top of the window. In a browser it reaches under the status bar.
  const sheetTop = sheetHeight === null ? insets.top : window.height - sheetHeight;
  const aboveTabBar = kind === 'tab' || kind === 'inTab';

  return (
    <View
      // Flattened, the page would hand its scroll view to an iOS sheet, which stretches it over the header.
      collapsable={false}
      onLayout={sheet ? ({ nativeEvent }) => setSheetHeight(nativeEvent.layout.height) : undefined}
      style={[styles.page, {
        paddingTop: sheet ? space.sm + Math.max(0, insets.top - sheetTop) : insets.top,
        paddingBottom: aboveTabBar ? 0 : insets.bottom,
        paddingLeft: insets.left,
        paddingRight: insets.right,
      }]}
    >
      <KeyboardAvoidingView
        behavior="padding"
        keyboardVerticalOffset={sheet ? sheetTop : 0}
        style={styles.fill}
      >
        <PageHeader title={title} kind={kind} action={action} />
        {list ? children : (
          <ScrollView
            contentContainerStyle={[styles.content, form && styles.form]}
            keyboardShouldPersistTaps="handled"
            nestedScrollEnabled
            // A keyboard can scroll a page that has nothing else to focus. Forms have their fields.
            tabIndex={form ? undefined : 0}
          >
            {children}
          </ScrollView>
        )}
        <NoticeBanner />
        {footer && <View style={styles.footer}>{footer}</View>}
      </KeyboardAvoidingView>
    </View>
  );
}

Page.propTypes = {
  title: PropTypes.string.isRequired,
  kind: PropTypes.oneOf(['tab', 'inTab', 'pushed', 'sheet']),
  action: PropTypes.node,
  footer: PropTypes.node,
  list: PropTypes.bool,
  form: PropTypes.bool,
  children: PropTypes.node,
};
