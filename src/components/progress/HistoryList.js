import PropTypes from 'prop-types';
import { useCallback, useMemo } from 'react';
import { FlatList, StyleSheet, useWindowDimensions } from 'react-native';
import { PAGE_CONTENT } from '../app/Page';
import filterProp from './filterProp';
import HistoryItem, { historyHeights } from './HistoryItem';

// A list adds up the heights of the rows that it leaves out, and knows nothing of a gap between them.
const styles = StyleSheet.create({ content: { ...PAGE_CONTENT, gap: 0 } });

const keyOf = (row, place) => String(place);

/** The `top` and `height` of every row, with the `month` on the first of each. */
function layOut(months, heights) {
  const rows = [];
  let top = 0;
  for (const month of months) {
    for (let n = 0; n < month.sessions; n += 1) {
      const height = heights.session + (n === 0 ? heights.month : 0);
      rows.push({ top, height, month: n === 0 ? month : null });
      top += height;
    }
  }
  return rows;
}

/**
 * History beneath a header. It has its whole length from the start, and each row reads itself when it comes
 * near, so the oldest is as quick to reach as the thumb can scroll. The rest of the props are a FlatList's.
 */
export default function HistoryList({ filter, months, headerHeight, ...props }) {
  const { fontScale } = useWindowDimensions();
  const heights = useMemo(() => historyHeights(fontScale), [fontScale]);
  const rows = useMemo(() => layOut(months, heights), [months, heights]);

  const renderRow = useCallback(({ item: { height, month }, index }) => (
    <HistoryItem filter={filter} place={index} height={height} month={month} monthHeight={heights.month} />
  ), [filter, heights]);

  // The header counts as part of the first row. A list whose window ends before its first row draws every row.
  function layoutOf(data, index) {
    const top = PAGE_CONTENT.paddingTop + headerHeight + data[index].top;
    const offset = index === 0 ? 0 : top;
    return { index, offset, length: top + data[index].height - offset };
  }

  return (
    <FlatList
      strictMode
      data={rows}
      renderItem={renderRow}
      keyExtractor={keyOf}
      getItemLayout={layoutOf}
      windowSize={7}
      contentContainerStyle={styles.content}
      {...props}
    />
  );
}

HistoryList.propTypes = {
  filter: filterProp.isRequired,
  months: PropTypes.arrayOf(PropTypes.shape({ sessions: PropTypes.number })).isRequired,
  headerHeight: PropTypes.number.isRequired,
};
