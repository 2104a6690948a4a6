import PropTypes from 'prop-types';
import { memo } from 'react';
import { equalDigits, Icon, Row, space, Text, themedStyles } from '../../design-system';
import { describeEntry, resultOf, timeOf } from '../../domain/entries';
import { formatClock } from '../../domain/stamps';
import { THROW_TYPE_LABELS } from '../../domain/throwTypes';
import RESULT_ICONS from '../session/resultIcons';

const useStyles = themedStyles((palette) => ({
  line: { paddingVertical: space.sm, paddingHorizontal: space.xs, borderTopWidth: 1, borderTopColor: palette.hairline },
  number: { minWidth: 28, textAlign: 'right', ...equalDigits },
  result: { minWidth: 40 },
  type: { flex: 1 },
}));

/** One throw. Its time is on the clock that the session started by. */
function AttemptLine({ number, entry, startedAt }) {
  const { throwType } = entry;
  const result = resultOf(entry);
  const styles = useStyles();
  return (
    <Row accessible style={styles.line} testID="attempt-row">
      <Text variant="caption" tone="quiet" style={styles.number}>{number}</Text>
      <Icon name={RESULT_ICONS[result]} size={20} tone={result === 'hit' ? 'mark' : 'ink'} />
      <Text variant="strong" style={styles.result}>{describeEntry(entry)}</Text>
      <Text style={styles.type}>{THROW_TYPE_LABELS[throwType]}</Text>
      <Text variant="caption" tone="quiet" style={equalDigits}>{formatClock(timeOf({ startedAt }, entry), startedAt)}</Text>
    </Row>
  );
}

AttemptLine.propTypes = {
  number: PropTypes.number.isRequired,
  entry: PropTypes.shape({ throwType: PropTypes.string }).isRequired,
  startedAt: PropTypes.string.isRequired,
};

export default memo(AttemptLine);
