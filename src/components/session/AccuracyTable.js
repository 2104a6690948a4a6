import PropTypes from 'prop-types';
import { StyleSheet, View } from 'react-native';
import { Card, equalDigits, Meter, Row, space, Text } from '../../design-system';
import { formatAccuracy } from '../../domain/accuracy';
import { formatScore } from '../../domain/counts';

const styles = StyleSheet.create({
  line: { gap: space.xs },
  name: { flex: 1 },
  percent: { minWidth: 56, textAlign: 'right', ...equalDigits },
});

/** Accuracy for a few groups, with the throws that it rests on. A line is `<testID>-<key>`, or its own `testID`. */
export default function AccuracyTable({ title, lines, testID }) {
  return (
    <Card>
      <Text variant="strong" role="heading" aria-level={2}>{title}</Text>
      {lines.map((line) => (
        <View key={line.key} accessible style={styles.line} testID={line.testID ?? `${testID}-${line.key}`}>
          <Row>
            <Text style={styles.name}>{line.label}</Text>
            <Text tone="quiet" style={equalDigits}>{formatScore(line)}</Text>
            <Text variant="strong" style={styles.percent}>{formatAccuracy(line)}</Text>
          </Row>
          <Meter fraction={line.hits / line.attempts} label={line.label} aria-hidden />
        </View>
      ))}
    </Card>
  );
}

AccuracyTable.propTypes = {
  title: PropTypes.string.isRequired,
  lines: PropTypes.arrayOf(PropTypes.shape({
    key: PropTypes.string,
    label: PropTypes.string,
    hits: PropTypes.number,
    attempts: PropTypes.number,
    testID: PropTypes.string,
  })).isRequired,
  testID: PropTypes.string.isRequired,
};
