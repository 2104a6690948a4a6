import PropTypes from 'prop-types';
import { useMemo } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { MIN_TOUCH, space, Text } from '../../../design-system';
import { formatScore } from '../../../domain/counts';
import { describeCondition, linesOf } from '../../../domain/throwGrid';
import { useSettings } from '../../../hooks/settings';
import { PAGE_CONTENT, useContentWidth } from '../../app/Page';
import entriesProp from '../entriesProp';
import ThrowMark from './ThrowMark';

const styles = StyleSheet.create({
  content: { ...PAGE_CONTENT, gap: 0 },
  header: { gap: space.md },
  footer: { gap: space.xl, marginTop: space.xl },
  line: { flexDirection: 'row', alignItems: 'center' },
  opening: { marginTop: space.sm },
  heading: { flex: 1, paddingVertical: space.xs },
});

/** A page that scrolls through a session's entries, run by run. A tap on a mark gives `onPick({ index, number })`. */
export default function ThrowList({ entries, chosenIndex = null, onPick, idSuffix, header, footer = null, testID }) {
  const { units } = useSettings();
  const room = Math.max(MIN_TOUCH, useContentWidth());
  const columns = Math.floor(room / MIN_TOUCH);
  const lines = useMemo(() => linesOf(entries, columns), [entries, columns]);

  const renderLine = ({ item: { run, marks } }) => (
    <View style={[styles.line, run && styles.opening]}>
      {run && (
        <Text variant="label" role="heading" aria-level={3} style={styles.heading} testID="run-heading">
          {describeCondition(run, units)} <Text variant="caption" tone="quiet"> {formatScore(run)}</Text>
        </Text>
      )}
      {marks.map(({ entry, index, number }) => (
        <ThrowMark
          key={index}
          hits={entry.hits}
          attempts={entry.attempts}
          index={index}
          number={number}
          width={room / columns}
          chosen={index === chosenIndex}
          onPick={onPick}
          idSuffix={idSuffix}
        />
      ))}
    </View>
  );

  return (
    <FlatList
      data={lines}
      renderItem={renderLine}
      contentContainerStyle={styles.content}
      ListHeaderComponent={header}
      ListHeaderComponentStyle={styles.header}
      ListEmptyComponent={<Text tone="quiet" style={styles.opening}>This session has no throws.</Text>}
      ListFooterComponent={footer}
      ListFooterComponentStyle={styles.footer}
      keyboardShouldPersistTaps="handled"
      // On Android, clipping takes the focus from a field in the footer as the keyboard opens.
      removeClippedSubviews={false}
      testID={testID}
    />
  );
}

ThrowList.propTypes = {
  entries: entriesProp.isRequired,
  chosenIndex: PropTypes.number,
  onPick: PropTypes.func.isRequired,
  idSuffix: PropTypes.string.isRequired,
  header: PropTypes.element.isRequired,
  footer: PropTypes.element,
  testID: PropTypes.string.isRequired,
};
