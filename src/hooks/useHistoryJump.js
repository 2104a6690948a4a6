import { useRef, useState } from 'react';
import useTopAfterSession from './useTopAfterSession';

/**
 * Moves the Progress list between its figures and the history beneath them. The list's header is measured
 * with `onHeaderLayout`, and History's heading, with which it ends, with `onHeadingLayout`.
 */
export default function useHistoryJump() {
  const list = useTopAfterSession();
  const [headerHeight, setHeaderHeight] = useState(0);
  const headingHeight = useRef(0);
  const [inHistory, setInHistory] = useState(false);

  // A tab that is out of sight measures 0.
  const whenMeasured = (keep) => ({ nativeEvent: { layout } }) => layout.height > 0 && keep(layout.height);

  return {
    list,
    headerHeight,
    inHistory,
    cross: () => list.current?.scrollToOffset({
      offset: inHistory ? 0 : headerHeight - headingHeight.current, animated: false,
    }),
    onHeaderLayout: whenMeasured(setHeaderHeight),
    onHeadingLayout: whenMeasured((height) => { headingHeight.current = height; }),
    onScroll({ nativeEvent: { contentOffset: { y }, layoutMeasurement } }) {
      if (layoutMeasurement.height > 0) setInHistory(y > 0 && y + layoutMeasurement.height > headerHeight);
    },
  };
}
